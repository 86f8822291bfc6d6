import Trash from 'lucide-react-native/icons/trash';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useRemoveLogMutation} from '@/queries/logs/mutations';
import type {ShownLog} from '@/types/log';

export function RemoveLogButton({log, onRemoved}: {log: ShownLog; onRemoved: () => void}) {
  const keyPrefix = log.status === 'refused' ? 'actions.discard' : 'actions.delete';
  const {t} = useTranslation('translation', {keyPrefix});
  const [isAsking, setAsking] = useState(false);
  const removal = useRemoveLogMutation(log, () => {
    showNotice(t('done'));
    onRemoved();
  });

  function ask() {
    removal.reset();
    setAsking(true);
  }

  return (
    <>
      <Button
        variant="softDanger"
        icon={Trash}
        label={t('button')}
        busy={removal.isPending}
        onPress={ask}
      />
      <ConfirmSheet
        danger
        open={isAsking}
        title={t('title')}
        text={t('text')}
        confirmLabel={t('confirm')}
        busy={removal.isPending}
        error={removal.error}
        onConfirm={() => removal.mutate()}
        onClose={() => setAsking(false)}
      />
    </>
  );
}
