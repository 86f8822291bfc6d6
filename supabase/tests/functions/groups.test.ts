import {randomUUID} from 'node:crypto';
import {groupReply, groupSummaryReply, LIMITS} from '@kelpling/rules';
import {
  admin,
  callFunction,
  daysAgo,
  GROUP_PASSWORD,
  invoke,
  makeGroup,
  makeUser,
  refusal,
  rpc,
  seedLog,
  sql,
  uniqueWord,
} from '../support';

let owner, colleague, participant;

const makeEducator = () => makeUser({role: 'educator'});
const groupsOf = async user =>
  groupReply
    .strict()
    .array()
    .parse(await rpc(user, 'my_groups'));
const seenBy = async (user, group) => (await groupsOf(user)).find(({id}) => id === group.id);
const find = async query =>
  groupReply
    .strict()
    .array()
    .parse(await rpc(participant, 'find_groups', {query}));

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
    expect(await seenBy(owner, group)).toEqual(group);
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

describe('find_groups', () => {
  test('ignores letter case, accents, hyphens and spacing, and shows an outsider no code', async () => {
    const word = uniqueWord();
    const group = await makeGroup(owner, {name: `L’École-Cœur ${word}`, members: [colleague]});
    const outside = {
      ...group,
      memberCount: 2,
      membership: null,
      inviteCode: null,
      succession: 'unchanged',
    };

    expect(await find(`\u200e l'ecole   COEUR ${word} \u200b`)).toEqual([outside]);
    expect(await find(`ÉCOLE\u00a0cœur – ${word}`.normalize('NFD'))).toEqual([outside]);
  });

  test.each(['%', '_', '\\'])('reads %s as plain text', async sign => {
    const word = uniqueWord();
    const {id} = await makeGroup(owner, {name: `${word}${sign}a`, visibility: 'public'});
    await makeGroup(owner, {name: `${word}aa`, visibility: 'public'});

    expect(await find(`${word}${sign}a`)).toMatchObject([{id}]);
  });

  test('puts the exact name first, and finds nothing for an empty query', async () => {
    const word = uniqueWord();
    const names = [word, `${word} juniors`, `0 ${word}`];
    await Promise.all(names.map(name => makeGroup(owner, {name, visibility: 'public'})));

    expect((await find(word)).map(({name}) => name)).toEqual(names);
    expect(await find('  ')).toEqual([]);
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

    expect(await find(name)).toEqual([]);
    expect(await rpc(participant, 'preview_invite', {code: inviteCode})).toMatchObject({
      group: {description: ''},
    });
  });
});

describe('succession', () => {
  test("a public group's owner sees the alias of a successor who uses one", async () => {
    const successor = await makeEducator();
    await rpc(successor, 'update_profile', {uses_alias: true});
    const group = await makeGroup(owner, {visibility: 'public', members: [successor]});
    const {alias} = await rpc(successor, 'my_profile');

    expect(await seenBy(owner, group)).toMatchObject({successorName: alias});
  });

  test('the group passes to the educator who joined first, as its owner was told', async () => {
    const first = await makeEducator();
    const group = await makeGroup(owner, {members: [participant, first, colleague]});
    expect(await seenBy(owner, group)).toMatchObject({successorName: first.displayName});

    await rpc(owner, 'leave_group', {group_id: group.id});

    expect(await seenBy(owner, group)).toBeUndefined();
    expect(await seenBy(first, group)).toMatchObject({membership: 'owner', memberCount: 3});
  });

  test('with no other educator it is deleted, and leaving again is no error', async () => {
    const group = await makeGroup(owner, {members: [participant]});

    await rpc(owner, 'leave_group', {group_id: group.id});
    await rpc(owner, 'leave_group', {group_id: group.id});

    expect(await find(group.name)).toEqual([]);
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
    expect(await seenBy(colleague, group)).toMatchObject({membership: 'owner', memberCount: 1});
  });
});

describe('limits', () => {
  test('of two simultaneous groups at the limit, one is created', async () => {
    const educator = await makeEducator();
    await sql`
      insert into public.groups (name, visibility, owner_id)
      select 'Class ' || n, 'public', ${educator.id}
      from generate_series(2, ${LIMITS.groupsPerEducator}) n`;
    const createGroup = () =>
      callFunction(educator, 'save-group', {name: 'Last', visibility: 'public'});

    const replies = await Promise.all([createGroup(), createGroup()]);

    expect(replies.filter(({status}) => status !== 200)).toEqual([refusal('too_many_groups')]);
  });

  describe('one-time invites', () => {
    let educator, group;
    const createInvite = () => callFunction(educator, 'create-invite', {groupId: group.id});
    const backdateInvites = dayCount => sql`
      update public.group_invites
      set created_at = created_at - make_interval(days => ${dayCount}),
        expires_at = expires_at - make_interval(days => ${dayCount})
      where created_by = ${educator.id}`;

    beforeEach(async () => {
      educator = await makeEducator();
      group = await makeGroup(educator, {visibility: 'public'});
      const otherGroup = await makeGroup(educator, {visibility: 'public'});
      await sql`
        insert into public.group_invites (group_id, created_by)
        select ${otherGroup.id}, ${educator.id} from generate_series(2, ${LIMITS.invitesPerWeek})`;
      await invoke(educator, 'create-invite', {groupId: group.id});
    });

    test("are limited across all of an educator's groups", async () => {
      expect(await createInvite()).toEqual(refusal('too_many_invites'));
    });

    test('stop counting after 7 days', async () => {
      await backdateInvites(7);

      expect((await createInvite()).status).toBe(200);
    });

    test('are deleted 30 days after they expire', async () => {
      await backdateInvites(37);

      await createInvite();

      expect(
        await sql`select code from public.group_invites where created_by = ${educator.id}`,
      ).toHaveLength(1);
    });
  });
});

describe('group_summary', () => {
  const fetchSummary = async group =>
    groupSummaryReply
      .strict()
      .parse(await rpc(owner, 'group_summary', {group_id: group.id, today: daysAgo(0)}));

  test("sums members' counted and approved logs of the last 28 days", async () => {
    const [active, inactive, outsider] = await Promise.all([makeUser(), makeUser(), makeUser()]);
    const group = await makeGroup(owner, {visibility: 'public', members: [active, inactive]});
    await seedLog(active, {doneOn: daysAgo(0)});
    await seedLog(active, {doneOn: daysAgo(27), status: 'approved'});
    await seedLog(inactive, {doneOn: daysAgo(28)});
    await seedLog(inactive, {status: 'pending'});
    await seedLog(inactive, {status: 'rejected'});
    await seedLog(outsider);

    expect(await fetchSummary(group)).toEqual({
      actionCount: 2,
      co2Kg: 4,
      activeMemberCount: 1,
      memberCount: 3,
    });
  });

  test('is zero for a group with no logs', async () => {
    const group = await makeGroup(owner, {visibility: 'public'});

    expect(await fetchSummary(group)).toEqual({
      actionCount: 0,
      co2Kg: 0,
      activeMemberCount: 0,
      memberCount: 1,
    });
  });
});
