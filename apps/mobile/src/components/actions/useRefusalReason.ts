import {getDailyAllowance} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {useLogErrorText} from '@/components/logging/useLogErrorText';
import {useActionType, useActionTypesQuery} from '@/queries/catalogue';
import {useLoggingContextQuery} from '@/queries/logs/recent';
import type {QueuedLog} from '@/sync/entries';
import {Failure} from '@/types/failure';

interface RefusalReason {
  text: string;
  isStillOverLimit: boolean;
}

/** Why the server refused `log`. A daily limit is described as it is now, as it may have been freed. */
export function useRefusalReason(log: QueuedLog | undefined): RefusalReason | undefined {
  const {t} = useTranslation();
  const actionType = useActionType(log?.draft.actionTypeId);
  const actionTypes = useActionTypesQuery().data ?? [];
  const getErrorText = useLogErrorText(actionType);
  // A refusal invalidates this query, so it is stale until it includes the logs that caused it.
  const {data: loggingContext, isStale} = useLoggingContextQuery();
  if (!log?.refusal) return undefined;

  const {draft, refusal} = log;
  const isOverLimit = refusal.code === 'over_daily_limit';
  let {details} = refusal;
  if (isOverLimit && actionType && loggingContext && !isStale) {
    const {logs} = loggingContext;
    const {remaining} = getDailyAllowance(actionType, draft.doneOn, {actionTypes, logs});
    if (remaining >= draft.amount)
      return {text: t('actions.status.limitFreed'), isStillOverLimit: false};
    details = {remaining};
  }

  const reason = getErrorText(new Failure(refusal.code, details));
  return {text: t('actions.status.refused', {reason}), isStillOverLimit: isOverLimit};
}
