import type {Group} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ConfirmSheet} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useLeaveGroupMutation} from '@/queries/groups/mutations';
import {useMyGroupsQuery} from '@/queries/groups/reads';

function outcomeOfLeaving({membership, successorName}: Group) {
  if (membership !== 'owner') return 'carriesOn';
  return successorName === null ? 'isDeleted' : 'passesOn';
}

export function LeaveButton({group, onLeft}: {group: Group; onLeft: () => void}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.leave'});
  const [isAsking, setAsking] = useState(false);
  const {name, successorName} = group;
  const outcome = outcomeOfLeaving(group);
  const groups = useMyGroupsQuery();
  const leaving = useLeaveGroupMutation(group.id, () => {
    showNotice(t('done', {name}));
    onLeft();
  });

  function ask() {
    leaving.reset();
    // Who would take over changes as others come and go.
    void groups.refetch();
    setAsking(true);
  }

  return (
    <>
      <Button variant="soft" label={t('button')} onPress={ask} />
      <ConfirmSheet
        danger
        open={isAsking}
        title={t('title', {name})}
        text={t(outcome, {successorName})}
        confirmLabel={t(outcome === 'isDeleted' ? 'confirmDeletion' : 'confirm')}
        busy={groups.isFetching || leaving.isPending}
        error={leaving.error}
        onConfirm={() => leaving.mutate()}
        onClose={() => setAsking(false)}
      />
    </>
  );
}
