import {
  type Group,
  groupListReply,
  groupReply,
  inviteReply,
  type SaveGroupRequest,
} from '@kelpling/rules';
import {invoke, rpc} from './calls';
import {sql} from './project';
import {type TestAccount, uniqueWord} from './users';

export const GROUP_PASSWORD = 'sea otter';

interface GroupOptions extends Partial<SaveGroupRequest> {
  /** They join in this order, with no password asked. */
  members?: {id: string}[];
}

/** A private group with `GROUP_PASSWORD`, unless told otherwise. The owner must be an educator. */
export async function makeGroup(owner: TestAccount, options: GroupOptions = {}): Promise<Group> {
  const {members = [], ...fields} = options;
  const body = {name: `Reef ${uniqueWord()}`, password: GROUP_PASSWORD, ...fields};
  const group = groupReply.parse(await invoke(owner, 'save-group', body));
  for (const member of members) {
    await sql`insert into public.memberships ${sql({group_id: group.id, user_id: member.id})}`;
  }
  return group;
}

export async function makeOneTimeCode(owner: TestAccount, group: {id: string}): Promise<string> {
  return inviteReply.parse(await invoke(owner, 'create-invite', {groupId: group.id})).inviteCode;
}

/** The group as `my_groups` gives it to `user`, or undefined if they are not a member. */
export async function fetchGroup(
  user: TestAccount,
  group: {id: string},
): Promise<Group | undefined> {
  return groupListReply.parse(await rpc(user, 'my_groups')).find(({id}) => id === group.id);
}
