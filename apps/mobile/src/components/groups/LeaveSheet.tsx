import type {Group} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {ConfirmSheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {showNotice} from '@/lib/notices';
import {useLeaveGroupMutation} from '@/queries/groups/mutations';
import {useMyGroupsQuery} from '@/queries/groups/reads';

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
  const leaveMutation = useLeaveGroupMutation(() => {
    showNotice(t('done', {name}));
    onLeft();
  });

  return (
    <ConfirmSheet
      open
      danger
      title={t('title', {name})}
      text={t(outcome, {successorName})}
      confirmLabel={t(outcome === 'isDeleted' ? 'confirmDeletion' : 'confirm')}
      busy={isFetching || leaveMutation.isPending}
      error={leaveMutation.error}
      onConfirm={() => trackRequest(leaveMutation.mutateAsync(group), {})}
      onClose={onClose}
    />
  );
}
