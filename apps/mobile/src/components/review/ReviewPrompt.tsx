import {useNavigation} from '@react-navigation/native';
import ClipboardCheck from 'lucide-react-native/icons/clipboard-check';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {useReviewCountQuery} from '@/queries/review';

/** The way to the review queue, for those who have one. */
export function ReviewPrompt() {
  const {role} = useProfile();
  return role === 'educator' || role === 'reviewer' ? <QueueCard /> : null;
}

function QueueCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const count = useReviewCountQuery().data;
  const status = count ? t('review.waiting', {count}) : t('review.empty.title');

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={ClipboardCheck} tone={count ? 'warm' : 'accent'} />}
        title={t('review.title')}
        subtitle={count === undefined ? undefined : status}
        onPress={() => navigation.navigate('ReviewQueue')}
      />
    </Card>
  );
}
