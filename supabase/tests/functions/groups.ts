import {groupReply} from '@kelpling/rules';
import {makeUser, rpc} from '../support';

const groupListReply = groupReply.strict().array();

export const makeEducator = () => makeUser({role: 'educator'});

/** `group` as `my_groups` returns it to `user`, or undefined if `user` is not a member. */
export async function fetchMyGroup(user, group) {
  const groups = groupListReply.parse(await rpc(user, 'my_groups'));
  return groups.find(({id}) => id === group.id);
}

export async function findGroups(user, query) {
  return groupListReply.parse(await rpc(user, 'find_groups', {query}));
}
