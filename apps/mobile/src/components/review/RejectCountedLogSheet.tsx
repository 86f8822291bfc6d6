import {useTranslation} from 'react-i18next';
import {InlineNotice} from '@/components/core';
import {useReviewDecisions} from '@/hooks/useReviewDecisions';
import {RejectSheet} from './RejectSheet';

interface RejectCountedLogSheetProps {
  log: {id: string; updatedAt: string; displayName: string};
  /** The user closed the sheet, or the displayed version of `log` no longer needs a decision. */
  onClose: () => void;
}

export function RejectCountedLogSheet({log, onClose}: RejectCountedLogSheetProps) {
  const {t} = useTranslation();
  const {reject, getPendingDecision} = useReviewDecisions(onClose);

  return (
    <RejectSheet
      open
      authorName={log.displayName}
      busy={getPendingDecision(log.id) !== undefined}
      onReject={reason => reject(log, reason)}
      onClose={onClose}>
      <InlineNotice kind="warm" text={t('review.reject.countedWarning')} />
    </RejectSheet>
  );
}
