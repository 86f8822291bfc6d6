import {randomUUID} from 'node:crypto';
import {
  callFunction,
  GROUP_PASSWORD,
  invoke,
  makeGroup,
  makeUser,
  refusal,
  rpc,
  sql,
} from '../support';
import {fetchMyGroup, findGroups, makeEducator} from './groups';

let owner, colleague, participant;

beforeAll(async () => {
  [owner, colleague, participant] = await Promise.all([makeEducator(), makeEducator(), makeUser()]);
});

describe('save-group', () => {
  test('a new group is private, owned by its maker, and stores only a hash of its password', async () => {
    const group = await makeGroup(owner, {name: '  Year   6  '});

    expect(group).toMatchObject({
      name: 'Year 6',
      visibility: 'private',
      membership: 'owner',
      memberCount: 1,
      inviteCode: expect.stringMatching(/^[A-Z2-9]{10}$/),
    });
    expect(await fetchMyGroup(owner, group)).toEqual(group);
    const [stored] = await sql`select password_hash from public.groups where id = ${group.id}`;
    expect(stored.password_hash).toMatch(/^\$2a\$10\$/);
  });

  test('two simultaneous requests with one requestId create one group', async () => {
    const fields = {visibility: 'public', requestId: randomUUID()};

    const [first, second] = await Promise.all([makeGroup(owner, fields), makeGroup(owner, fields)]);

    expect(second).toEqual(first);
  });

  test("a requestId never returns another educator's group", async () => {
    const fields = {visibility: 'public', requestId: randomUUID()};
    const first = await makeGroup(owner, fields);

    expect((await makeGroup(colleague, fields)).id).not.toBe(first.id);
  });

  test('a new member does not make an edit outdated', async () => {
    const {id, updatedAt} = await makeGroup(owner, {visibility: 'public', members: [colleague]});

    expect(
      await invoke(owner, 'save-group', {id, name: 'Year 8', seenUpdatedAt: updatedAt}),
    ).toMatchObject({name: 'Year 8'});
  });

  test('only an educator makes a group, and only its owner edits it', async () => {
    const {id} = await makeGroup(owner, {members: [colleague]});
    const fields = {name: 'Mine now', visibility: 'public'};

    expect(await callFunction(participant, 'save-group', fields)).toEqual(refusal('forbidden'));
    expect(await callFunction(colleague, 'save-group', {id, ...fields})).toEqual(
      refusal('forbidden'),
    );
    expect(await callFunction(owner, 'save-group', {id: randomUUID(), ...fields})).toEqual(
      refusal('group_not_found'),
    );
  });

  test('an edit keeps the password unless it gives a new one', async () => {
    const {id, name} = await makeGroup(owner);
    const join = (user, password) => callFunction(user, 'join-group', {groupId: id, password});

    await invoke(owner, 'save-group', {id, name, description: 'Tuesdays', password: ''});
    expect((await join(participant, GROUP_PASSWORD)).body).toMatchObject({description: 'Tuesdays'});

    await invoke(owner, 'save-group', {id, name, password: 'new term'});
    expect(await join(colleague, GROUP_PASSWORD)).toEqual(
      refusal('wrong_password', {triesLeft: 4}),
    );
    expect((await join(colleague, 'new term')).status).toBe(200);
  });

  test('an edit keeps the description and visibility that it leaves out', async () => {
    const group = await makeGroup(owner, {description: 'Tuesdays', visibility: 'public'});
    const edit = fields => invoke(owner, 'save-group', {id: group.id, name: 'Year 7', ...fields});

    expect(await edit()).toEqual({...group, name: 'Year 7', updatedAt: expect.any(String)});
    expect(await edit({description: null, visibility: null})).toMatchObject({
      description: '',
      visibility: 'public',
    });
  });

  test('making a group private needs a password, even if it once had one', async () => {
    const {id, name} = await makeGroup(owner);
    await invoke(owner, 'save-group', {id, name, visibility: 'public'});

    for (const body of [{name}, {id, name, visibility: 'private', password: '  '}]) {
      expect(await callFunction(owner, 'save-group', body)).toEqual(refusal('password_required'));
    }
  });
});

describe('the text filter', () => {
  const DESCRIPTION = 'Write to ada@example.org';

  async function makeGroupWithUnfilteredText() {
    const group = await makeGroup(owner, {visibility: 'public'});
    await sql.begin(async transaction => {
      await transaction`set local session_replication_role = replica`;
      await transaction`
        update public.groups set description = ${DESCRIPTION}, fails_filter = true
        where id = ${group.id}`;
    });
    return group;
  }

  test.each([
    ['name', 'invalid_group_name'],
    ['description', 'invalid_group_description'],
  ])('refuses a new %s and names the violation', async (field, code) => {
    const body = {name: 'Reef club', visibility: 'public', [field]: DESCRIPTION};

    expect(await callFunction(owner, 'save-group', body)).toEqual(
      refusal(code, {violation: 'email_address'}),
    );
  });

  test('lets the owner change other fields beside stored text that fails it', async () => {
    const {id} = await makeGroupWithUnfilteredText();
    const fields = {name: 'Year 9', description: DESCRIPTION};

    expect(await invoke(owner, 'save-group', {id, ...fields})).toMatchObject(fields);
  });

  test('keeps stored text that fails it from outsiders', async () => {
    const {name, inviteCode} = await makeGroupWithUnfilteredText();

    expect(await findGroups(participant, name)).toEqual([]);
    expect(await rpc(participant, 'preview_invite', {code: inviteCode})).toMatchObject({
      group: {description: ''},
    });
  });
});
