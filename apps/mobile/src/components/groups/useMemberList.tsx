import type {Group, Member} from '@kelpling/rules';
import {useState} from 'react';
import {type ListProps, Loaded, Skeleton} from '@/components/core';
import {NewPasswordSheet} from '@/components/students/NewPasswordSheet';
import {useMembersQuery} from '@/queries/members';
import {MemberRow} from './MemberRow';
import {RemoveMemberSheet} from './RemoveMemberSheet';

export function useMemberList(group: Group, isShown: boolean): ListProps<Member> {
  const members = useMembersQuery(group.id, isShown);
  const [toRemove, setToRemove] = useState<Member | null>(null);
  const [student, setStudent] = useState<Member | null>(null);
  const mayRemove = group.membership === 'owner';

  return {
    items: members.data ?? [],
    keyOf: member => member.userId,
    renderItem: member => (
      <MemberRow
        member={member}
        onRemove={mayRemove && !member.isOwner ? () => setToRemove(member) : undefined}
        onNewPassword={() => setStudent(member)}
      />
    ),
    empty: (
      <Loaded query={members} skeleton={<Skeleton height={64} count={5} />}>
        {() => null}
      </Loaded>
    ),
    // The sheets take no room here. In a row they would be recycled with it.
    footer: (
      <>
        {toRemove && (
          <RemoveMemberSheet
            groupId={group.id}
            member={toRemove}
            onClose={() => setToRemove(null)}
          />
        )}
        <NewPasswordSheet student={student} onClose={() => setStudent(null)} />
      </>
    ),
    paging: members,
  };
}
