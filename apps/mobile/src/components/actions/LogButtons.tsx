import {useNavigation} from '@react-navigation/native';
import Pencil from 'lucide-react-native/icons/pencil';
import {useTranslation} from 'react-i18next';
import {Button, Grid} from '@/components/core';
import {useQueuedLog} from '@/queries/outbox';
import {hasPersistentFault} from '@/sync/entries';
import type {ShownLog} from '@/types/log';
import {RemoveLogButton} from './RemoveLogButton';
import {ShareLogButton} from './ShareLogButton';

export function LogButtons({log, onRemoved}: {log: ShownLog; onRemoved: () => void}) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const queuedLog = useQueuedLog(log.id);

  const share = <ShareLogButton log={log} />;
  const remove = <RemoveLogButton log={log} onRemoved={onRemoved} />;
  const edit = (
    <Button
      variant="soft"
      icon={Pencil}
      label={t('common.edit')}
      onPress={() => navigation.navigate('EditAction', {logId: log.id})}
    />
  );

  switch (log.status) {
    // It may already have arrived, so it can't be changed.
    case 'sending':
    case 'waiting':
      return (
        <>
          {share}
          {queuedLog && hasPersistentFault(queuedLog) && remove}
        </>
      );
    case 'rejected':
      return remove;
    case 'refused':
      return (
        <>
          {queuedLog?.refusal && edit}
          {remove}
        </>
      );
    default:
      return (
        <>
          <Grid>
            {share}
            {edit}
          </Grid>
          {remove}
        </>
      );
  }
}
