import {admin, makeGroup, makeUser, rpc, sql} from '../support';
import {fetchMyGroup, findGroups, makeEducator} from './groups';

let owner, colleague, participant;

beforeAll(async () => {
  [owner, colleague, participant] = await Promise.all([makeEducator(), makeEducator(), makeUser()]);
});

describe('succession', () => {
  test("a public group's owner sees the alias of a successor who uses one", async () => {
    const successor = await makeEducator();
    await rpc(successor, 'update_profile', {uses_alias: true});
    const group = await makeGroup(owner, {visibility: 'public', members: [successor]});
    const {alias} = await rpc(successor, 'my_profile');

    expect(await fetchMyGroup(owner, group)).toMatchObject({successorName: alias});
  });

  test('the group passes to the educator who joined first, as its owner was told', async () => {
    const first = await makeEducator();
    const group = await makeGroup(owner, {members: [participant, first, colleague]});
    expect(await fetchMyGroup(owner, group)).toMatchObject({successorName: first.displayName});

    await rpc(owner, 'leave_group', {group_id: group.id});

    expect(await fetchMyGroup(owner, group)).toBeUndefined();
    expect(await fetchMyGroup(first, group)).toMatchObject({membership: 'owner', memberCount: 3});
  });

  test('with no other educator it is deleted, and leaving again is no error', async () => {
    const group = await makeGroup(owner, {members: [participant]});

    await rpc(owner, 'leave_group', {group_id: group.id});
    await rpc(owner, 'leave_group', {group_id: group.id});

    expect(await findGroups(participant, group.name)).toEqual([]);
  });

  test.each([
    ['leave', (user, group) => user.client.rpc('leave_group', {group_id: group.id})],
    ['start deleting their accounts', user => admin.rpc('begin_deletion', {caller_id: user.id})],
    ['are deleted by the operator', user => admin.auth.admin.deleteUser(user.id)],
  ])('when owner and successor %s at once, the third educator takes over', async (_, go) => {
    const pair = await Promise.all([makeEducator(), makeEducator()]);
    const group = await makeGroup(pair[0], {members: [pair[1], colleague]});

    // Holding the group until both wait for it makes them truly overlap.
    const {going} = await sql.begin(async holder => {
      await holder`select from public.groups where id = ${group.id} for update`;
      const both = Promise.all(pair.map(user => go(user, group)));
      await holder`select pg_sleep(0.3)`;
      return {going: both};
    });

    expect(await going).toMatchObject([{error: null}, {error: null}]);
    expect(await fetchMyGroup(colleague, group)).toMatchObject({
      membership: 'owner',
      memberCount: 1,
    });
  });
});
