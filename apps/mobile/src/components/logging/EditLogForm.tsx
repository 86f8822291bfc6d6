import type {ActionType} from '@kelpling/rules';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useRefusalReason} from '@/components/actions/useRefusalReason';
import {InlineNotice} from '@/components/core';
import {useEditLogMutation} from '@/queries/logs/mutations';
import {useQueuedLog} from '@/queries/outbox';
import {useIsOnline} from '@/stores/connection';
import type {LogFormDraft, ShownLog} from '@/types/log';
import {LogChangeNotice} from './LogChangeNotice';
import {LogFormPage} from './LogFormPage';

interface EditLogFormProps {
  log: ShownLog;
  actionType: ActionType;
  draft?: LogFormDraft;
  onSaved: () => void;
}

export function EditLogForm({log, actionType, draft, onSaved}: EditLogFormProps) {
  const {t} = useTranslation();
  const isOnline = useIsOnline();
  const editLog = useEditLogMutation(log, actionType);
  const queued = useQueuedLog(log.id);
  const refusalReason = useRefusalReason(queued);
  const [initialLog] = useState(log);
  // The form's own save changes the log too.
  const hasChangedElsewhere =
    log.updatedAt !== initialLog.updatedAt && !editLog.isPending && !editLog.isSuccess;

  const notices = (
    <>
      {refusalReason && <InlineNotice kind="error" text={refusalReason.text} />}
      {!queued && !isOnline && (
        <InlineNotice kind="warm" icon={CloudOff} text={t('logging.edit.needsConnection')} />
      )}
      {log.status === 'approved' && initialLog.status === 'approved' && (
        <InlineNotice kind="warm" text={t('logging.edit.returnsToReview')} />
      )}
    </>
  );

  return (
    <LogFormPage
      title={t('logging.edit.title')}
      saveLabel={t('common.save')}
      actionType={{...actionType, ...log.rates}}
      defaults={{amount: log.amount, doneOn: log.doneOn, note: log.note ?? ''}}
      draft={draft}
      editedLog={log}
      notices={notices}
      footerNotice={
        hasChangedElsewhere && (
          <LogChangeNotice initialLog={initialLog} log={log} actionType={actionType} />
        )
      }
      onSave={details => editLog.mutateAsync(details).then(onSaved)}
    />
  );
}
