import {useNavigation} from '@react-navigation/native';
import Flag from 'lucide-react-native/icons/flag';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {useReportCountQuery} from '@/queries/safety/moderation';

interface ReportsEntryProps {
  hideWhenEmpty?: boolean;
}

/** The link to the reports. Renders nothing unless the user is staff. */
export function ReportsEntry(props: ReportsEntryProps) {
  return useProfile().role === 'reviewer' ? <ReportCountCard {...props} /> : null;
}

function ReportCountCard({hideWhenEmpty}: ReportsEntryProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const navigation = useNavigation();
  const count = useReportCountQuery().data;
  const status = count ? t('waiting', {count}) : t('empty.open.title');
  if (hideWhenEmpty && !count) return null;

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={Flag} tone={count ? 'warm' : 'accent'} />}
        title={t('title')}
        subtitle={count === undefined ? undefined : status}
        onPress={() => navigation.navigate('Reports')}
      />
    </Card>
  );
}
