import {useNavigation} from '@react-navigation/native';
import Pencil from 'lucide-react-native/icons/pencil';
import {useTranslation} from 'react-i18next';
import {Button, Grid} from '@/components/core';
import {useQueuedLog} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';
import {RemoveLogButton} from './RemoveLogButton';
import {ShareLogButton} from './ShareLogButton';

export function LogButtons({log, onRemoved}: {log: ShownLog; onRemoved: () => void}) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const refusal = useQueuedLog(log.id)?.refusal;

  const share = <ShareLogButton log={log} />;
  const remove = <RemoveLogButton log={log} onRemoved={onRemoved} />;
  const edit = (
    <Button
      variant={refusal ? 'primary' : 'soft'}
      icon={Pencil}
      label={t('common.edit')}
      onPress={() => navigation.navigate('EditAction', {logId: log.id})}
    />
  );

  switch (log.status) {
    // It may already have arrived, so it can't be changed.
    case 'sending':
    case 'waiting':
      return share;
    case 'rejected':
      return remove;
    case 'refused':
      return (
        <>
          {refusal && edit}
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
