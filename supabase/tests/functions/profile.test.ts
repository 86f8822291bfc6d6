import {displayNameField, profileReply} from '@kelpling/rules';
import {mailedCode, makeAccount, makeUser, newClient, rpc, sql, uniqueWord} from '../support';

const DETAILS = {display_name: 'Marina', birth_year_month: '2012-04', language: 'fr'};

const myProfile = async user => profileReply.nullable().parse(await rpc(user, 'my_profile'));
const create = async (user, fields) =>
  profileReply.parse(await rpc(user, 'create_profile', {...DETAILS, ...fields}));
const update = async (user, fields) =>
  profileReply.parse(await rpc(user, 'update_profile', fields));

describe('creating a profile', () => {
  test('whoever signs up is a participant, whatever their metadata says', async () => {
    const user = {client: newClient()};
    const email = `${uniqueWord()}@example.com`;
    const options = {data: {role: 'reviewer'}};
    const {data} = await user.client.auth.signUp({email, password: uniqueWord(), options});
    expect(data.session).toBeNull();
    await user.client.auth.verifyOtp({email, token: await mailedCode(email), type: 'signup'});

    expect(await myProfile(user)).toBeNull();
    expect(await create(user, {display_name: ' Zoe\u0301 \u00a0\n B '})).toEqual({
      id: data.user.id,
      email,
      username: null,
      displayName: 'Zoé B',
      role: 'participant',
      companion: null,
      language: 'fr',
      languageOverridden: false,
      theme: 'system',
      mustChangePassword: false,
      deletionUnderWay: false,
      distanceUnit: 'km',
      alias: expect.any(String),
      usesAlias: false,
      isAliasRequired: false,
      nameFailsFilter: false,
      isOffBoards: false,
      notices: [],
    });
  });

  test.each([
    ['invalid_display_name', {display_name: ' M '}],
    ['invalid_display_name', {display_name: 'M'.repeat(31)}],
    ['invalid_display_name', {display_name: null}],
    ['invalid_birth_month', {birth_year_month: '2012-13'}],
    ['invalid_birth_month', {birth_year_month: '2099-01'}],
    ['invalid_birth_month', {birth_year_month: null}],
  ])('%s for %j', async (code, fields) => {
    const account = await makeAccount();
    await expect(create(account, fields)).rejects.toThrow(code);
    expect(await myProfile(account)).toBeNull();
  });
});

describe('editing a profile', () => {
  test('only the fields that are sent change', async () => {
    const user = await makeUser();
    const before = await myProfile(user);
    await update(user, {display_name: '🐙'.repeat(30), language: 'es', language_overridden: true});
    expect(await update(user, {companion: 'crab', theme: 'dark'})).toEqual({
      ...before,
      displayName: '🐙'.repeat(30),
      language: 'es',
      languageOverridden: true,
      companion: 'crab',
      theme: 'dark',
    });
    await expect(update(user, {display_name: ''})).rejects.toThrow('invalid_display_name');
  });

  test('the database and the forms tidy a name alike, and refuse one that shows nothing', async () => {
    const user = await makeUser();
    const tidied = {
      '\u202eZo\u00ade\u0301\u202c': 'Zoé',
      '\u3164Sea\u2007\u200e Star\ufeff': 'Sea Star',
      '👩‍🔬 ❤️': '👩‍🔬 ❤️',
    };
    for (const [typed, name] of Object.entries(tidied)) {
      expect((await update(user, {display_name: typed})).displayName).toBe(name);
      expect(displayNameField.parse(typed)).toBe(name);
    }
    for (const typed of ['\u3164\u3164', '\u2800\u2800', '\u200e\u2060', '\u200d \ufe0f']) {
      await expect(update(user, {display_name: typed})).rejects.toThrow('invalid_display_name');
      expect(displayNameField.safeParse(typed).success).toBe(false);
    }
  });

  test.each([false, true])(
    'no edit changes a role, a username or a must-change flag that is %s',
    async mustChangePassword => {
      const student = await makeUser({role: 'student', mustChangePassword});
      const {client, id} = student;
      const before = await myProfile(student);
      const claims = [
        {role: 'educator'},
        {username: uniqueWord()},
        {must_change_password: !mustChangePassword},
      ];

      for (const claim of claims) {
        expect((await client.rpc('update_profile', claim)).error).not.toBeNull();
        expect((await client.from('users').update(claim).eq('id', id)).error).not.toBeNull();
        await client.auth.updateUser({data: claim});
      }
      expect((await client.from('users').delete().eq('id', id)).error).not.toBeNull();
      expect(await create(student)).toEqual(before);
    },
  );
});

describe('changes in Auth', () => {
  test('a new password clears the must-change flag, and the same one does not', async () => {
    const student = await makeUser({role: 'student', mustChangePassword: true});
    await student.client.auth.updateUser({password: student.password});
    await expect(update(student, {companion: 'seal'})).rejects.toThrow('password_change_required');

    await student.client.auth.updateUser({password: uniqueWord()});
    expect((await update(student, {companion: 'seal'})).mustChangePassword).toBe(false);
  });

  test('a student cannot change their address', async () => {
    const student = await makeUser({role: 'student'});
    const {error} = await student.client.auth.updateUser({email: `${uniqueWord()}@example.com`});
    expect(error).not.toBeNull();
    const [row] = await sql`select email, email_change from auth.users where id = ${student.id}`;
    expect([row.email, row.email_change || null]).toEqual([student.email, null]);
  });

  test("anyone else's new address reaches their profile", async () => {
    const user = await makeUser();
    const email = `${uniqueWord()}@example.com`;
    await sql`update auth.users set email = ${email} where id = ${user.id}`;
    expect((await myProfile(user)).email).toBe(email);
  });
});
