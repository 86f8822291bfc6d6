import {randomUUID} from 'node:crypto';
import {LIMITS} from '@kelpling/rules';
import {
  callFunction,
  fetchGroup,
  invoke,
  makeAccount,
  makeGroup,
  makeUser,
  newClient,
  refusal,
  rpc,
  sql,
} from '../support';
import {createConfirmedRequest, SUCCESS} from './deletion';

describe('a request that names the preview that the user saw', () => {
  let owner, colleague;
  beforeEach(async () => {
    [owner, colleague] = await Promise.all([
      makeUser({role: 'educator'}),
      makeUser({role: 'educator'}),
    ]);
  });

  test('passes the group to the successor that it showed', async () => {
    const group = await makeGroup(owner, {visibility: 'public', members: [colleague]});

    await invoke(owner, 'delete-account', await createConfirmedRequest(owner));

    expect(await fetchGroup(colleague, group)).toMatchObject({membership: 'owner'});
  });

  test.each([
    ['the successor has left', () => [owner, colleague]],
    ['the user has inherited a group', () => [colleague, owner]],
  ])('is refused if %s since, until it is confirmed again', async (_, getRoles) => {
    const [user, leaver] = getRoles();
    const group = await makeGroup(owner, {visibility: 'public', members: [colleague]});
    const request = await createConfirmedRequest(user);
    await rpc(leaver, 'leave_group', {group_id: group.id});

    expect(await callFunction(user, 'delete-account', request)).toEqual(
      refusal('successor_changed'),
    );
    expect(await fetchGroup(user, group)).toMatchObject({membership: 'owner'});
    expect(await callFunction(user, 'delete-account', await createConfirmedRequest(user))).toEqual(
      SUCCESS,
    );
  });
});

describe('cancel_deletion', () => {
  test('voids a request that was confirmed earlier and arrives later', async () => {
    const user = await makeUser();
    const request = await createConfirmedRequest(user);
    await rpc(user, 'cancel_deletion');

    expect(await callFunction(user, 'delete-account', request)).toEqual(
      refusal('confirmation_required'),
    );
    expect(await rpc(user, 'my_profile')).toMatchObject({deletionUnderWay: false});
  });

  test('does not affect a request that is confirmed afterwards', async () => {
    const user = await makeUser();
    await rpc(user, 'cancel_deletion');

    expect(await callFunction(user, 'delete-account', await createConfirmedRequest(user))).toEqual(
      SUCCESS,
    );
  });

  test('reports a deletion that has already begun', async () => {
    const user = await makeUser();
    await sql`select public.begin_deletion(${user.id})`;

    expect(await rpc(user, 'cancel_deletion')).toMatchObject({deletionUnderWay: true});
  });
});

describe('accounts_exist, called without a session', () => {
  const checkAccounts = ids => rpc({client: newClient()}, 'accounts_exist', {account_ids: ids});

  test('tells a deleted account from one in any other state, and nothing more', async () => {
    const [active, unfinished, marked, deleted] = await Promise.all([
      makeUser(),
      makeAccount(),
      makeUser(),
      makeUser(),
    ]);
    await sql`select public.begin_deletion(${marked.id})`;
    await invoke(deleted, 'delete-account', {confirm: 'DELETE'});

    expect(await checkAccounts([active.id, unfinished.id, marked.id, deleted.id])).toEqual({
      [active.id]: true,
      [unfinished.id]: true,
      [marked.id]: true,
      [deleted.id]: false,
    });
  });

  test('answers up to its limit of ids', async () => {
    const ids = Array.from({length: LIMITS.accountsPerCheck}, () => randomUUID());

    expect(Object.keys(await checkAccounts(ids))).toHaveLength(ids.length);
    await expect(checkAccounts([...ids, randomUUID()])).rejects.toThrow('request_too_large');
  });
});
