import {exactSum} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import Clock from 'lucide-react-native/icons/clock';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useUnsentCountingLogs} from '@/hooks/useUnsentCountingLogs';
import {useFormat} from '@/i18n';
import type {LogFilter} from '@/queries/logs/list';
import {useUnsentLogs} from '@/queries/outbox';

/** The logs that the totals do not include yet. */
export function WaitingCard({pendingCount}: {pendingCount: number}) {
  const {t} = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const unsentCount = useUnsentLogs().filter(log => log.status !== 'refused').length;
  const countingLogs = useUnsentCountingLogs();
  const points = format.points(exactSum(countingLogs.map(log => log.points)));
  const reviewCount = unsentCount - countingLogs.length;
  const unsentHints = [
    countingLogs.length > 0 && t('home.waiting.unsentHint', {points}),
    reviewCount > 0 && t('home.waiting.unsentReview', {count: reviewCount}),
  ];
  if (unsentCount + pendingCount === 0) return null;

  function openLogs(filter: LogFilter) {
    navigation.navigate('Tabs', {screen: 'MyActions', params: {filter}});
  }

  return (
    <Card dense>
      {unsentCount > 0 && (
        <ListRow
          leading={<IconTile icon={CloudUpload} tone="warm" />}
          title={t('home.waiting.unsent', {count: unsentCount})}
          subtitle={unsentHints.filter(Boolean).join(' · ')}
          onPress={() => openLogs('unsent')}
        />
      )}
      {pendingCount > 0 && (
        <ListRow
          leading={<IconTile icon={Clock} tone="warm" />}
          title={t('home.waiting.pending', {count: pendingCount})}
          subtitle={t('home.waiting.pendingHint')}
          onPress={() => openLogs('pending')}
        />
      )}
    </Card>
  );
}
