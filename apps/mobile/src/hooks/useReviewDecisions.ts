import {useTranslation} from 'react-i18next';
import {useErrorText} from '@/i18n';
import {showNotice} from '@/lib/notices';
import {isDecisionObsolete, usePendingDecisions, useReviewMutation} from '@/queries/review';

interface LogVersion {
  id: string;
  updatedAt: string;
}

/** `onClosed` is called for each log whose displayed version no longer needs a decision. */
export function useReviewDecisions(onClosed: (logId: string) => void) {
  const {t} = useTranslation();
  const errorText = useErrorText();
  const pendingDecisions = usePendingDecisions();

  const {mutate} = useReviewMutation(({logId, decision}, error) => {
    if (!error || isDecisionObsolete(error)) onClosed(logId);
    if (error) showNotice(errorText(error), 'error');
    else showNotice(t(`review.${decision}.done`));
  });

  return {
    approve: ({id, updatedAt}: LogVersion) =>
      mutate({logId: id, seenUpdatedAt: updatedAt, decision: 'approve'}),
    reject: ({id, updatedAt}: LogVersion, reason: string) =>
      mutate({logId: id, seenUpdatedAt: updatedAt, decision: 'reject', reason}),
    getPendingDecision: (logId: string) =>
      pendingDecisions.find(request => request.logId === logId)?.decision,
  };
}
