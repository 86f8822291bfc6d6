import type {ActionType} from '@kelpling/rules';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import {useTranslation} from 'react-i18next';
import {LogStatusNotice} from '@/components/actions/LogStatusNotice';
import {InlineNotice} from '@/components/core';
import {useEditLogMutation} from '@/queries/logs/mutations';
import {useQueuedLog} from '@/queries/outbox';
import {useIsOnline} from '@/stores/connection';
import type {ShownLog} from '@/types/log';
import {LogFormPage} from './LogFormPage';

interface EditLogFormProps {
  log: ShownLog;
  actionType: ActionType;
  onSaved: () => void;
}

export function EditLogForm({log, actionType, onSaved}: EditLogFormProps) {
  const {t} = useTranslation();
  const isOnline = useIsOnline();
  const editLog = useEditLogMutation(log.id, actionType);
  const queued = useQueuedLog(log.id);

  const notices = (
    <>
      {queued?.refusal && <LogStatusNotice log={log} />}
      {!queued && !isOnline && (
        <InlineNotice kind="warm" icon={CloudOff} text={t('logging.edit.needsConnection')} />
      )}
      {log.status === 'approved' && (
        <InlineNotice kind="warm" text={t('logging.edit.returnsToReview')} />
      )}
    </>
  );

  return (
    <LogFormPage
      title={t('logging.edit.title')}
      saveLabel={t('common.save')}
      actionType={actionType}
      start={{amount: log.amount, doneOn: log.doneOn, note: log.note ?? ''}}
      edited={log}
      notices={notices}
      onSave={details => editLog.mutateAsync(details).then(onSaved)}
    />
  );
}
