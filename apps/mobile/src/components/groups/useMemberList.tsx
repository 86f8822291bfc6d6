import type {Group, Member} from '@kelpling/rules';
import {useState} from 'react';
import {type ListProps, Loaded, Skeleton} from '@/components/core';
import {useMembersQuery} from '@/queries/members';
import {MemberActionsSheet} from './MemberActionsSheet';
import {MemberRow} from './MemberRow';

export function useMemberList(group: Group, isShown: boolean): ListProps<Member> {
  const members = useMembersQuery(group.id, isShown);
  const [selected, setSelected] = useState<Member | null>(null);

  return {
    items: members.data ?? [],
    keyOf: member => member.userId,
    renderItem: member => <MemberRow member={member} onSelect={setSelected} />,
    empty: (
      <Loaded query={members} skeleton={<Skeleton height={64} count={5} />}>
        {() => null}
      </Loaded>
    ),
    footer: selected && (
      <MemberActionsSheet group={group} member={selected} onClose={() => setSelected(null)} />
    ),
    paging: members,
  };
}
