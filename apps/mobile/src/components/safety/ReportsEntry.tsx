import {useNavigation} from '@react-navigation/native';
import Flag from 'lucide-react-native/icons/flag';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {useReportQueueQuery} from '@/queries/safety/moderation';

/** The link from the review screen to the reports. Renders nothing unless the user is staff. */
export function ReportsEntry() {
  return useProfile().role === 'reviewer' ? <ReportCountCard /> : null;
}

function ReportCountCard() {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const navigation = useNavigation();
  const queue = useReportQueueQuery().data;
  const count = queue?.total;

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={Flag} tone={count ? 'warm' : 'accent'} />}
        title={t('title')}
        subtitle={queue && (count ? t('waiting', {count}) : t('empty.open.title'))}
        onPress={() => navigation.navigate('Reports')}
      />
    </Card>
  );
}
