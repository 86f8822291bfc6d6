import {randomUUID} from 'node:crypto';
import {
  memberPageReply,
  passwordField,
  profileReply,
  studentEmail,
  studentsReply,
  temporaryPasswordReply,
} from '@kelpling/rules';
import {resetStudentPassword} from '../../functions/_shared/resetStudentPassword';
import {createStudents} from '../../functions/create-students/createStudents';
import {
  callFunction,
  invoke,
  makeAccount,
  makeGroup,
  makeUser,
  newClient,
  project,
  refusal,
  rpc,
  sql,
  uniqueWord,
} from '../support';

const MADE = {temporaryPassword: expect.stringMatching(/^[a-z]{8}[2-9]{4}$/)};

let educator, group;

const row = (fields = {}) => ({displayName: 'Mia', username: `mia.${uniqueWord()}`, ...fields});
const failure = code => ({error: {code}});

async function add(students) {
  const reply = await invoke(educator, 'create-students', {groupId: group.id, students});
  return studentsReply.parse(reply).students;
}

async function signIn(username, password) {
  const client = newClient();
  const {error} = await client.auth.signInWithPassword({email: studentEmail(username), password});
  return {client, error};
}

/** A function's call by the educator, with some of its requests answered by `intercept`. */
function callWith(body, intercept) {
  const customFetch = async (url, init) => (await intercept(url, init)) ?? fetch(url, init);
  return {caller: educator, body, db: newClient(project.serviceKey, customFetch), now: new Date()};
}

/**
 * Not every local Auth applies an admin's password update, so this answers that request in its place.
 * With `isApplied` false, it reports success and changes nothing.
 */
function interceptPasswordUpdate(isApplied) {
  return async (url, init) => {
    const [, id] = /\/admin\/users\/(.+)$/.exec(url) ?? [];
    if (!id || init.method !== 'PUT') return null;
    const {password} = JSON.parse(init.body);
    await sql`
      update auth.users
      set encrypted_password = extensions.crypt(${password}, extensions.gen_salt('bf'))
      where id = ${id} and ${isApplied}`;
    return Response.json({id});
  };
}

beforeAll(async () => {
  educator = await makeUser({role: 'educator'});
});

beforeEach(async () => {
  group = await makeGroup(educator, {visibility: 'public'});
});

afterEach(() => jest.restoreAllMocks());

describe('create-students', () => {
  test('acceptance 9: two students get temporary passwords, which they must change first', async () => {
    const rows = [row(), row()];
    const students = await add(rows);
    expect(students).toEqual(rows.map(({username}) => ({username, ...MADE})));

    const student = await signIn(
      rows[0].username,
      passwordField.parse(students[0].temporaryPassword),
    );
    expect(profileReply.parse(await rpc(student, 'my_profile'))).toMatchObject({
      role: 'student',
      email: null,
      companion: null,
      mustChangePassword: true,
    });
    await expect(rpc(student, 'my_groups')).rejects.toThrow('password_change_required');

    await student.client.auth.updateUser({password: 'my very own one'});
    expect(await rpc(student, 'my_groups')).toMatchObject([{id: group.id}]);
    const {items} = memberPageReply.parse(
      await rpc(educator, 'group_members', {group_id: group.id}),
    );
    expect(items.flatMap(({username}) => username ?? []).sort()).toEqual(
      rows.map(({username}) => username).sort(),
    );
  });

  test('a bad or taken row fails alone, and sending again makes no duplicates', async () => {
    const word = uniqueWord();
    const rows = [
      row({username: `\u200e Zoé.${word} \u200b`}),
      row({username: 'two words'}),
      row({username: `zoe.${word}`}),
      row({displayName: 'Z'}),
      row(),
    ];
    const failures = ['invalid_username', 'username_taken', 'invalid_display_name'].map(failure);
    const taken = failure('username_taken');

    expect(await add(rows)).toMatchObject([{username: `zoe.${word}`, ...MADE}, ...failures, MADE]);
    expect(await add(rows)).toMatchObject([taken, ...failures, taken]);
    expect(await rpc(educator, 'find_groups', {query: group.name})).toMatchObject([
      {memberCount: 3},
    ]);
  });

  test('a row with an empty cell fails alone too', async () => {
    expect(await add([row({displayName: null}), {displayName: 'Mia'}, row()])).toMatchObject([
      failure('invalid_display_name'),
      failure('invalid_username'),
      MADE,
    ]);
  });

  test('a name that the filter refuses fails alone, with its cause', async () => {
    expect(await add([row({displayName: 'mia@example.org'}), row()])).toMatchObject([
      {error: {code: 'invalid_display_name', violation: 'email_address'}},
      MADE,
    ]);
  });

  test('a class of 60 is made in one request, and 61 are refused', async () => {
    const students = Array.from({length: 61}, () => row());
    expect(await callFunction(educator, 'create-students', {groupId: group.id, students})).toEqual(
      refusal('too_many_students'),
    );

    const made = await add(students.slice(1));

    expect(made).toEqual(students.slice(1).map(({username}) => ({username, ...MADE})));
    expect(new Set(made.map(({temporaryPassword}) => temporaryPassword)).size).toBe(60);
  });

  test('a row that the database fails leaves no account behind, and can be sent again', async () => {
    const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
    const [unlucky, lucky] = [row(), row()];
    const call = callWith({groupId: group.id, students: [unlucky, lucky]}, (url, init) =>
      url.endsWith('/enrol_student') && init.body.includes(unlucky.username)
        ? Response.json({code: '57014', message: 'timed out'}, {status: 500})
        : null,
    );

    expect((await createStudents(call)).students).toMatchObject([
      failure('student_not_created'),
      MADE,
    ]);

    expect(logged.mock.calls).toEqual([[new Error('enrol_student failed: 57014 timed out')]]);
    expect(await add([unlucky])).toMatchObject([MADE]);
  });

  test('on a slow server it answers in time with the passwords so far, and the rest can follow', async () => {
    const students = Array.from({length: 11}, () => row());
    const aMinuteLater = Date.now() + 60_000;
    const call = callWith({groupId: group.id, students}, url => {
      if (url.endsWith('/enrol_student')) jest.spyOn(Date, 'now').mockReturnValue(aMinuteLater);
    });

    expect((await createStudents(call)).students).toMatchObject([
      ...Array(10).fill(MADE),
      failure('student_not_created'),
    ]);

    expect(await add(students.slice(10))).toMatchObject([MADE]);
  });

  test('a username held by an abandoned account is freed, but never one in use', async () => {
    const [abandoned, beingMade] = [row(), row()];
    const orphan = await makeAccount({email: studentEmail(abandoned.username)});
    await makeAccount({email: studentEmail(beingMade.username)});
    const {id, username} = await makeUser({role: 'student'});
    await sql`update auth.users set created_at = now() - interval '1 hour' where id in (${orphan.id}, ${id})`;

    expect(await add([abandoned, beingMade, row({username})])).toMatchObject([
      MADE,
      failure('username_taken'),
      failure('username_taken'),
    ]);
  });
});

describe('create-students after a lost reply', () => {
  let body;

  async function repeatRequest(fields = {}) {
    const call = callWith({...body, ...fields}, interceptPasswordUpdate(true));
    return (await createStudents(call, newClient)).students;
  }

  beforeEach(async () => {
    body = {groupId: group.id, requestId: randomUUID(), students: [row(), row()]};
    await invoke(educator, 'create-students', body);
  });

  test('gives every account of the first attempt a working password', async () => {
    const students = await repeatRequest();

    expect(students).toMatchObject([MADE, MADE]);
    for (const {username, temporaryPassword} of students) {
      const student = await signIn(username, temporaryPassword);
      expect(await rpc(student, 'my_profile')).toMatchObject({mustChangePassword: true});
    }
  });

  test('leaves the password of a student who has signed in since', async () => {
    const [{username}] = body.students;
    await sql`update public.users set must_change_password = false where username = ${username}`;

    expect(await repeatRequest()).toMatchObject([failure('username_taken'), MADE]);
  });

  test('changes no password under another request id', async () => {
    const taken = failure('username_taken');
    expect(await repeatRequest({requestId: randomUUID()})).toMatchObject([taken, taken]);
  });
});

describe('reset-student-password', () => {
  let student;

  function resetPassword({isApplied, signInClient = newClient()}) {
    const call = callWith({studentId: student.id}, interceptPasswordUpdate(isApplied));
    return resetStudentPassword(call, signInClient);
  }

  async function fetchProfile(password) {
    return rpc(await signIn(student.username, password), 'my_profile');
  }

  beforeEach(async () => {
    student = await makeUser({role: 'student', educator});
  });

  test("is for the student's own educator alone", async () => {
    const others = await Promise.all([makeUser({role: 'educator'}), makeUser({role: 'reviewer'})]);
    await makeGroup(others[0], {members: [student]});
    const ask = (caller, {id}) => callFunction(caller, 'reset-student-password', {studentId: id});

    for (const caller of [...others, student]) {
      expect(await ask(caller, student)).toEqual(refusal('forbidden'));
    }
    expect(await ask(educator, others[0])).toEqual(refusal('forbidden'));
  });

  test('replaces the password of a student in no group with one that must be changed', async () => {
    const reply = temporaryPasswordReply.parse(await resetPassword({isApplied: true}));

    expect(await fetchProfile(reply.temporaryPassword)).toMatchObject({mustChangePassword: true});
    expect((await signIn(student.username, student.password)).error.code).toBe(
      'invalid_credentials',
    );
  });

  test('is refused, and changes nothing, when Auth only reports the update', async () => {
    await expect(resetPassword({isApplied: false})).rejects.toThrow('password_not_set');

    expect(await fetchProfile(student.password)).toMatchObject({mustChangePassword: false});
  });

  test('returns the password when its sign-in check meets a 429', async () => {
    const rateLimitedFetch = jest.fn(async () =>
      Response.json({error_code: 'over_request_rate_limit', msg: 'Too many'}, {status: 429}),
    );
    const signInClient = newClient(project.anonKey, rateLimitedFetch);

    const reply = await resetPassword({isApplied: true, signInClient});

    expect(rateLimitedFetch).toHaveBeenCalledTimes(1);
    expect(await fetchProfile(reply.temporaryPassword)).toMatchObject({mustChangePassword: true});
  });
});
