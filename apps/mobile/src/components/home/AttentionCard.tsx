import {useNavigation} from '@react-navigation/native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useUnsentLogs} from '@/queries/outbox';

/** Leads to the logs that cannot be sent until the user acts. */
export function AttentionCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const refusedCount = useUnsentLogs().filter(log => log.status === 'refused').length;
  if (refusedCount === 0) return null;

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={CircleAlert} tone="danger" />}
        title={t('home.waiting.refused', {count: refusedCount})}
        subtitle={t('home.waiting.refusedHint')}
        onPress={() =>
          navigation.navigate('Tabs', {screen: 'MyActions', params: {filter: 'attention'}})
        }
      />
    </Card>
  );
}
