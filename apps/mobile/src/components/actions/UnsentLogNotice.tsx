import {getDailyAllowance} from '@kelpling/rules';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import {useTranslation} from 'react-i18next';
import {Button, InlineNotice} from '@/components/core';
import {useLogErrorText} from '@/components/logging/useLogErrorText';
import {useAccount} from '@/queries/account';
import {useActionType, useActionTypesQuery} from '@/queries/catalogue';
import {useLoggingContextQuery} from '@/queries/logs/recent';
import {hasPersistentFault, isPhotoStuck, needsUpload, type QueuedLog} from '@/sync/entries';
import {Failure} from '@/types/failure';

/** The reason for a refusal. A daily limit is described as it is now, as it may have been freed. */
function useRefusalText({draft, refusal}: QueuedLog): string | undefined {
  const {t} = useTranslation();
  const actionType = useActionType(draft.actionTypeId);
  const actionTypes = useActionTypesQuery().data ?? [];
  const getErrorText = useLogErrorText(actionType);
  // A refusal invalidates this query, so it is stale until it includes the logs that caused it.
  const {data: loggingContext, isStale} = useLoggingContextQuery();
  if (!refusal) return undefined;

  let {details} = refusal;
  if (refusal.code === 'over_daily_limit' && actionType && loggingContext && !isStale) {
    const {logs} = loggingContext;
    const {remaining} = getDailyAllowance(actionType, draft.doneOn, {actionTypes, logs});
    if (remaining >= draft.amount) return t('actions.status.limitFreed');
    details = {remaining};
  }
  return t('actions.status.refused', {reason: getErrorText(new Failure(refusal.code, details))});
}

/** Says why a log is still in the outbox, with the ways to get it sent. */
export function UnsentLogNotice({log, isWaiting}: {log: QueuedLog; isWaiting: boolean}) {
  const {t} = useTranslation();
  const {outbox} = useAccount();
  const refusalText = useRefusalText(log);

  // Once the photo is uploaded, the log may have arrived with it.
  const skipPhotoButton = needsUpload(log) && (
    <Button
      variant="text"
      label={t('actions.stuckPhoto.sendWithout')}
      onPress={() => outbox.sendWithoutPhoto(log)}
    />
  );

  if (refusalText !== undefined || isPhotoStuck(log)) {
    return (
      <InlineNotice kind="error" text={refusalText ?? t('actions.stuckPhoto.text')}>
        <Button label={t('common.tryAgain')} onPress={() => outbox.retryLog(log)} />
        {skipPhotoButton}
      </InlineNotice>
    );
  }
  if (hasPersistentFault(log)) {
    return <InlineNotice kind="warm" text={t('actions.status.persistentFault')} />;
  }
  if (isWaiting) {
    return (
      <InlineNotice kind="warm" icon={CloudOff} text={t('actions.status.waiting')}>
        {skipPhotoButton}
      </InlineNotice>
    );
  }
  return (
    needsUpload(log) && (
      <InlineNotice icon={CloudUpload} text={t('actions.status.uploading')}>
        {skipPhotoButton}
      </InlineNotice>
    )
  );
}
