import {randomUUID} from 'node:crypto';
import {colleagueListReply, LIMITS, studentListReply} from '@kelpling/rules';
import {
  callFunction,
  daysAgo,
  findUserTraces,
  invoke,
  makeAccount,
  makeGroup,
  makeUser,
  refusal,
  rpc,
  seedLog,
  sql,
  uniqueWord,
} from '../support';
import {makeClassroom} from './classroom';
import {bucketOf, JPEG, myLog} from './logging';

let educator, colleague, student, staffRoom;

const fetchStudents = async user => studentListReply.parse(await rpc(user, 'my_students'));
const handOver = (from, to, studentIds = [student.id]) =>
  rpc(from, 'hand_over_students', {educator_id: to.id, student_ids: studentIds});
const deleteStudent = (user, {id}, confirm = 'delete') =>
  callFunction(user, 'delete-student', {studentId: id, confirm});

beforeAll(async () => {
  [educator, colleague] = await Promise.all([1, 2].map(() => makeUser({role: 'educator'})));
  staffRoom = await makeGroup(colleague, {visibility: 'public', members: [educator]});
});

beforeEach(async () => {
  await sql`delete from public.student_links where educator_id in (${educator.id}, ${colleague.id})`;
  student = await makeUser({role: 'student', educator});
});

describe('my_students', () => {
  test('lists students who are in no group, in alphabetical order', async () => {
    await Promise.all(
      ['zoe', 'Élodie'].map(displayName => makeUser({role: 'student', educator, displayName})),
    );

    const names = (await fetchStudents(educator)).map(({displayName}) => displayName);
    expect(names).toEqual(['Élodie', student.displayName, 'zoe']);
  });

  test('gives the day of the last action', async () => {
    await Promise.all([2, 5].map(days => seedLog(student, {doneOn: daysAgo(days)})));

    expect(await fetchStudents(educator)).toMatchObject([
      {username: student.username, hasSignedIn: true, lastActionOn: daysAgo(2)},
    ]);
  });

  test('marks a new account as not signed in', async () => {
    const students = [{displayName: 'Mia', username: uniqueWord()}];
    await invoke(colleague, 'create-students', {groupId: staffRoom.id, students});

    expect(await fetchStudents(colleague)).toMatchObject([
      {hasSignedIn: false, lastActionOn: null, groupIds: [staffRoom.id]},
    ]);
  });
});

describe('rename_student', () => {
  const rename = (user, name) =>
    rpc(user, 'rename_student', {
      student_id: student.id,
      display_name: name,
      seen_display_name: student.displayName,
    });

  test('stores the normalized name', async () => {
    await rename(educator, '  Emma   B. ');

    expect(await rpc(student, 'my_profile')).toMatchObject({displayName: 'Emma B.'});
  });

  test('applies the name filter', async () => {
    await expect(rename(educator, 'emma@example.org')).rejects.toThrow('invalid_display_name');
  });

  test('is refused for another educator', async () => {
    await expect(rename(colleague, 'Emma')).rejects.toThrow('forbidden');
  });
});

describe('add_students_to_group', () => {
  const addToGroup = (user, {id}) =>
    rpc(user, 'add_students_to_group', {group_id: id, student_ids: [student.id]});

  test('lifts a removal, so the student can later leave and join again', async () => {
    const group = await makeGroup(educator, {visibility: 'public', members: [student]});
    await rpc(educator, 'remove_member', {group_id: group.id, member_id: student.id});

    await addToGroup(educator, group);

    expect(await rpc(student, 'my_groups')).toMatchObject([{id: group.id}]);
    await rpc(student, 'leave_group', {group_id: group.id});
    expect(await invoke(student, 'join-group', {groupId: group.id})).toMatchObject({id: group.id});
  });

  test("needs both the group's owner and the student's educator", async () => {
    await expect(addToGroup(educator, staffRoom)).rejects.toThrow('forbidden');
    await expect(addToGroup(colleague, staffRoom)).rejects.toThrow('forbidden');
  });
});

describe('hand_over_students', () => {
  test('offers each educator who shares a group, once', async () => {
    const club = await makeGroup(educator, {members: [colleague, student]});

    expect(colleagueListReply.parse(await rpc(educator, 'my_colleagues'))).toMatchObject([
      {userId: colleague.id, displayName: colleague.displayName, groupName: club.name},
    ]);
  });

  test('moves pending reviews and access to their photos', async () => {
    const log = await myLog(student, await seedLog(student, {status: 'pending', withPhoto: true}));
    await bucketOf(student).upload(log.photoKey, JPEG, {contentType: 'image/jpeg'});
    const readAccess = async user => ({
      queueLength: (await rpc(user, 'review_queue')).total,
      canReadPhoto: !(await bucketOf(user).createSignedUrl(log.photoKey, 60)).error,
    });

    await handOver(educator, colleague);

    expect(await readAccess(colleague)).toEqual({queueLength: 1, canReadPhoto: true});
    expect(await readAccess(educator)).toEqual({queueLength: 0, canReadPhoto: false});
  });

  test("is refused whole if one student is someone else's", async () => {
    const stranger = await makeUser({role: 'student'});

    await expect(handOver(educator, colleague, [student.id, stranger.id])).rejects.toThrow(
      'forbidden',
    );
    expect(await fetchStudents(colleague)).toEqual([]);
  });

  test('is refused for a member who is no educator', async () => {
    await makeGroup(educator, {visibility: 'public', members: [student]});

    await expect(handOver(educator, student)).rejects.toThrow('educator_not_found');
  });

  test('is refused for more ids than a request may hold', async () => {
    const ids = Array.from({length: LIMITS.studentsPerRequest + 1}, () => randomUUID());

    await expect(handOver(educator, colleague, ids)).rejects.toThrow('too_many_students');
  });
});

describe('the limit on students for each educator', () => {
  /** Leaves the colleague room for one more student. */
  beforeEach(
    () => sql`
      with accounts as (
        insert into auth.users (id)
        select gen_random_uuid() from generate_series(2, ${LIMITS.studentsPerEducator}::integer)
        returning id
      ),
      profiles as (
        insert into public.users (id, display_name, role) select id, 'Mia', 'student' from accounts
      )
      insert into public.student_links select id, ${colleague.id} from accounts`,
  );

  afterEach(
    () => sql`
      delete from auth.users
      where id in (select student_id from public.student_links where educator_id = ${colleague.id})`,
  );

  test('holds for Add Students and for handovers', async () => {
    const createRow = () => ({displayName: 'Mia', username: uniqueWord()});
    const addStudents = students =>
      callFunction(colleague, 'create-students', {groupId: staffRoom.id, students});

    expect(await addStudents([createRow(), createRow()])).toEqual(
      refusal('too_many_students', {remaining: 1}),
    );
    expect((await addStudents([createRow()])).body.students[0]).toHaveProperty('temporaryPassword');
    await expect(handOver(educator, colleague)).rejects.toThrow('too_many_students');
  });
});

describe('delete-student', () => {
  test('leaves no trace of a student who has used the whole product', async () => {
    const classroom = await makeClassroom();
    expect(await findUserTraces(classroom.student)).toContain('storage.objects');

    await deleteStudent(classroom.educator, classroom.student);

    expect(await findUserTraces(classroom.student)).toEqual([]);
  });

  test('needs the typed word', async () => {
    expect(await deleteStudent(educator, student, 'yes')).toEqual(refusal('confirmation_required'));
  });

  test('is refused for any account but an own student', async () => {
    expect(await deleteStudent(colleague, student)).toEqual(refusal('forbidden'));
    for (const account of [educator, colleague, await makeAccount()]) {
      expect(await deleteStudent(educator, account)).toEqual(refusal('forbidden'));
    }
  });

  test('keeps an interrupted deletion listed, and finishes it', async () => {
    await sql`select public.begin_student_deletion(${educator.id}, ${student.id})`;
    expect(await fetchStudents(educator)).toMatchObject([{deletionUnderWay: true}]);

    await deleteStudent(educator, student);

    expect(await fetchStudents(educator)).toEqual([]);
  });
});

describe('private.link_students', () => {
  const linkStudents = (email, usernames) =>
    sql`select private.link_students(${email}, ${usernames}::text[])`;

  test('links a student who has no educator', async () => {
    await sql`delete from public.student_links where student_id = ${student.id}`;

    await linkStudents(colleague.email, [` ${student.username.toUpperCase()}`]);

    expect(await fetchStudents(colleague)).toMatchObject([{userId: student.id}]);
  });

  test('names an unknown username', async () => {
    await expect(linkStudents(colleague.email, [student.username, 'nobody!'])).rejects.toThrow(
      'No student has the username nobody!',
    );
  });
});
