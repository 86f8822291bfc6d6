import {exactSum} from '@kelpling/rules';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Clock from 'lucide-react-native/icons/clock';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {useUnsentLogs} from '@/queries/outbox';

interface WaitingCardProps {
  pendingActions: number;
  onOpen: () => void;
}

/** What the user has logged that the totals don't hold yet. */
export function WaitingCard({pendingActions, onOpen}: WaitingCardProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const unsent = useUnsentLogs();
  const onTheirWay = unsent.filter(log => log.status !== 'refused');
  const refusedActions = unsent.length - onTheirWay.length;
  if (unsent.length + pendingActions === 0) return null;

  return (
    <Card dense>
      {refusedActions > 0 && (
        <ListRow
          leading={<IconTile icon={CircleAlert} tone="danger" />}
          title={t('home.waiting.refused', {count: refusedActions})}
          subtitle={t('home.waiting.refusedHint')}
          onPress={onOpen}
        />
      )}
      {onTheirWay.length > 0 && (
        <ListRow
          leading={<IconTile icon={CloudUpload} tone="warm" />}
          title={t('home.waiting.unsent', {count: onTheirWay.length})}
          subtitle={t('home.waiting.unsentHint', {
            points: format.points(exactSum(onTheirWay.map(log => log.points))),
          })}
          onPress={onOpen}
        />
      )}
      {pendingActions > 0 && (
        <ListRow
          leading={<IconTile icon={Clock} tone="warm" />}
          title={t('home.waiting.pending', {count: pendingActions})}
          subtitle={t('home.waiting.pendingHint')}
          onPress={onOpen}
        />
      )}
    </Card>
  );
}
