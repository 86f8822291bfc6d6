import type {Group} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ConfirmSheet} from '@/components/core';
import {useCountdown} from '@/hooks/useCountdown';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {showNotice} from '@/lib/notices';
import {useLeaveGroupMutation} from '@/queries/groups/mutations';
import {useMyGroupsQuery} from '@/queries/groups/reads';
import {hasFailureCode} from '@/types/failure';

/** Keeps the second tap of a double tap from confirming an outcome that the user has not read. */
const RECONFIRM_DELAY_SECONDS = 1;

interface LeaveSheetProps {
  group: Group;
  onLeft: () => void;
  onClose: () => void;
}

function getLeaveOutcome({membership, successorName}: Group) {
  if (membership !== 'owner') return 'carriesOn';
  return successorName === null ? 'isDeleted' : 'passesOn';
}

export function LeaveSheet({group, onLeft, onClose}: LeaveSheetProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.leave'});
  const {name, successorName} = group;
  const outcome = getLeaveOutcome(group);
  // Mounting refetches the group, whose successor changes as members come and go.
  const {isFetching} = useMyGroupsQuery();
  const trackRequest = useRequestFeedback();
  const reconfirmDelay = useCountdown();
  const leaveMutation = useLeaveGroupMutation(() => {
    showNotice(t('done', {name}));
    onLeft();
  });

  function onError(error: unknown) {
    if (hasFailureCode(error, 'successor_changed')) reconfirmDelay.start(RECONFIRM_DELAY_SECONDS);
  }

  return (
    <ConfirmSheet
      open
      danger
      title={t('title', {name})}
      text={t(outcome, {successorName})}
      confirmLabel={t(outcome === 'isDeleted' ? 'confirmDeletion' : 'confirm')}
      busy={isFetching || leaveMutation.isPending || reconfirmDelay.secondsLeft > 0}
      error={leaveMutation.error}
      onConfirm={() => trackRequest(leaveMutation.mutateAsync(group, {onError}), {})}
      onClose={onClose}
    />
  );
}
