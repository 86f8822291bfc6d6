import {
  admin,
  callFunction,
  invoke,
  makeAccount,
  makeGroup,
  makeUser,
  newClient,
  refusal,
  rpc,
  sql,
  uniqueWord,
} from '../support';
import {fetchMember} from '../support/safety';

const PHONE_NUMBER = 'Mia 07700 900123';

let educator;
beforeAll(async () => {
  educator = await makeUser({role: 'educator'});
});

/** Stores a value without the filter, as release 1.0.0 did, then refreshes the row's flag. */
async function storeUnfiltered(table, id, column, value) {
  await sql.begin(async tx => {
    await tx`set local session_replication_role = replica`;
    await tx`update ${sql(table)} set ${sql(column)} = ${value} where id = ${id}`;
  });
  await sql`update ${sql(table)} set ${sql(column)} = ${sql(column)} where id = ${id}`;
}

test.each([
  ['check_display_name', args => newClient().rpc('check_display_name', args)],
  ['update_profile', args => educator.client.rpc('update_profile', args)],
  [
    'create_profile',
    async args => {
      const {client} = await makeAccount();
      return client.rpc('create_profile', {...args, birth_year_month: '2005-06', language: 'en'});
    },
  ],
  ['a write with the secret key', args => admin.from('users').update(args).eq('id', educator.id)],
])('%s refuses a display name and names the violation', async (_, send) => {
  const {error} = await send({display_name: PHONE_NUMBER});
  expect(error.message).toBe('invalid_display_name');
  expect(JSON.parse(error.details)).toEqual({violation: 'phone_number'});
});

test.each([
  ['invisible', '\u034f\u034f'],
  ['stacked_marks', `a${'\u0301'.repeat(29)}`],
])('update_profile refuses a name as %s', async (violation, name) => {
  const {error} = await educator.client.rpc('update_profile', {display_name: name});
  expect(JSON.parse(error.details)).toEqual({violation});
});

test.each([
  ['name', 'invalid_group_name'],
  ['description', 'invalid_group_description'],
])('save-group refuses a %s and names the violation', async (field, expectedCode) => {
  const body = {name: 'Reef club', visibility: 'public', [field]: 'Write to mia@example.org'};
  expect(await callFunction(educator, 'save-group', body)).toEqual(
    refusal(expectedCode, {violation: 'email_address'}),
  );
});

test('a nickname generated without a session is a valid display name', async () => {
  const visitor = {client: newClient()};
  const nickname = await rpc(visitor, 'generate_nickname');
  expect(nickname).toMatch(/^[A-Z][a-z]+ \d{4}$/);
  expect(
    (await visitor.client.rpc('check_display_name', {display_name: nickname})).error,
  ).toBeNull();
});

describe('a stored display name that fails the filter', () => {
  let user;
  beforeAll(async () => {
    user = await makeUser();
  });
  beforeEach(() => storeUnfiltered('users', user.id, 'display_name', PHONE_NUMBER));

  test('stays its owner’s and blocks no other change', async () => {
    expect(
      await rpc(user, 'update_profile', {display_name: PHONE_NUMBER, theme: 'dark'}),
    ).toMatchObject({displayName: PHONE_NUMBER, nameFailsFilter: true, theme: 'dark'});
  });

  test('shows as the alias, in a private group too', async () => {
    const group = await makeGroup(educator, {members: [user]});
    const {alias} = await rpc(user, 'my_profile');
    expect((await fetchMember(educator, group, user)).displayName).toBe(alias);
  });

  test('loses its flag when it is replaced', async () => {
    expect((await rpc(user, 'update_profile', {display_name: 'Mia'})).nameFailsFilter).toBe(false);
  });
});

test('a group whose stored description fails the filter is not found until it is edited', async () => {
  const {id, name} = await makeGroup(educator, {name: uniqueWord()});
  await storeUnfiltered('groups', id, 'description', PHONE_NUMBER);
  expect(await rpc(educator, 'find_groups', {query: name})).toEqual([]);

  await invoke(educator, 'save-group', {id, name, description: 'Our class'});
  expect(await rpc(educator, 'find_groups', {query: name})).toMatchObject([{id}]);
});

test('a stored description that fails the filter is withheld from a public group’s members', async () => {
  const member = await makeUser();
  const {id} = await makeGroup(educator, {visibility: 'public', members: [member]});
  await storeUnfiltered('groups', id, 'description', PHONE_NUMBER);
  expect(await rpc(member, 'my_groups')).toMatchObject([{id, description: ''}]);
});

test('a stored group name that fails the filter shows to an invitee as an alias', async () => {
  const {id, inviteCode: code} = await makeGroup(educator);
  await storeUnfiltered('groups', id, 'name', PHONE_NUMBER);
  const fetchName = async viewer => (await rpc(viewer, 'preview_invite', {code})).group.name;

  expect(await fetchName(await makeUser())).toMatch(/^Kelpling [\dA-F]{4}$/);
  expect(await fetchName(educator)).toBe(PHONE_NUMBER);
});
