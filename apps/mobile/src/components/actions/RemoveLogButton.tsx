import Trash from 'lucide-react-native/icons/trash';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useRemoveLogMutation} from '@/queries/logs/mutations';
import {hasFailureCode} from '@/types/failure';
import type {ShownLog} from '@/types/log';

export function RemoveLogButton({log, onRemoved}: {log: ShownLog; onRemoved: () => void}) {
  const keyPrefix = log.updatedAt === undefined ? 'actions.discard' : 'actions.delete';
  const {t} = useTranslation();
  // The version that the user is asked about, or null while the sheet is closed.
  const [askedLog, setAskedLog] = useState<ShownLog | null>(null);
  const removal = useRemoveLogMutation(log, () => {
    showNotice(t(`${keyPrefix}.done`));
    onRemoved();
  });

  function ask() {
    removal.reset();
    setAskedLog(log);
  }

  function handleError(error: unknown) {
    if (!hasFailureCode(error, 'log_changed')) return;
    setAskedLog(null);
    showNotice(t('actions.delete.changed'), 'info');
  }

  return (
    <>
      <Button
        variant="softDanger"
        icon={Trash}
        label={t(`${keyPrefix}.button`)}
        busy={removal.isPending}
        onPress={ask}
      />
      <ConfirmSheet
        danger
        open={askedLog !== null}
        title={t(`${keyPrefix}.title`)}
        text={t(`${keyPrefix}.text`)}
        confirmLabel={t(`${keyPrefix}.confirm`)}
        busy={removal.isPending}
        error={removal.error}
        onConfirm={() => removal.mutate(askedLog?.updatedAt, {onError: handleError})}
        onClose={() => setAskedLog(null)}
      />
    </>
  );
}
