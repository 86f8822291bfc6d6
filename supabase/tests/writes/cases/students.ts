import {randomUUID} from 'node:crypto';
import {
  callFunction,
  invoke,
  makeGroup,
  makeUser,
  refusal,
  rpc,
  seedLog,
  sql,
  uniqueWord,
} from '../../support';
import type {WriteCases} from '../types';

let educator, colleague;

beforeAll(async () => {
  [educator, colleague] = await Promise.all([1, 2].map(() => makeUser({role: 'educator'})));
});

/** A new student of the educator, and the only group that she shares with the colleague. */
async function createSchool() {
  await sql`delete from public.groups where owner_id = ${educator.id}`;
  const student = await makeUser({role: 'student', educator});
  const group = await makeGroup(educator, {visibility: 'public', members: [colleague]});
  const log = await rpc(student, 'my_log', {log_id: await seedLog(student)});
  const creation = {groupId: group.id, requestId: randomUUID()};
  const newStudent = {displayName: 'Mia', username: uniqueWord()};
  const rejection = {logId: log.id, seenUpdatedAt: log.updatedAt, decision: 'reject', reason: 'No'};

  return {
    readState: () => sql`
      select u.display_name, u.reviews_seen_until::text, link.educator_id,
        array(select group_id from public.memberships where user_id = u.id) as group_ids,
        array(select l::text from public.action_logs l where user_id = u.id) as logs
      from public.student_links link
      join public.users u on u.id = link.student_id
      where link.educator_id in (${educator.id}, ${colleague.id})
      order by u.id`,

    createStudent: () => invoke(educator, 'create-students', {...creation, students: [newStudent]}),
    renameStudent: (name = 'Emma') =>
      rpc(educator, 'rename_student', {
        student_id: student.id,
        display_name: name,
        seen_display_name: student.displayName,
      }),
    addToGroup: () =>
      rpc(educator, 'add_students_to_group', {group_id: group.id, student_ids: [student.id]}),
    handOver: () =>
      rpc(educator, 'hand_over_students', {educator_id: colleague.id, student_ids: [student.id]}),
    deleteStudent: () =>
      invoke(educator, 'delete-student', {studentId: student.id, confirm: 'DELETE'}),
    rejectLog: (reason = 'No') => invoke(educator, 'review-action', {...rejection, reason}),
    requestRejection: () => callFunction(educator, 'review-action', rejection),

    markResultsSeen: () => rpc(student, 'mark_review_results_seen', {until: log.updatedAt}),
    renameSelf: () => rpc(student, 'update_profile', {display_name: 'Tom'}),
    editLog: () =>
      invoke(student, 'edit-action', {id: log.id, amount: 1, doneOn: log.doneOn, timeZone: 'UTC'}),
    leaveAsColleague: () => rpc(colleague, 'leave_group', {group_id: group.id}),
  };
}

/** `request` and `concurrentRequest` name functions of `createSchool`. */
const createArrange = (request, concurrentRequest?) => async () => {
  const school = await createSchool();
  await school[concurrentRequest]?.();
  return {send: school[request], readState: school.readState};
};

export default {
  repeated: [
    {
      name: 'create-students',
      arrange: createArrange('createStudent'),
      // Passwords are never stored, so a repeat issues new ones; students.test.ts checks them.
      expectedSecondReply: {students: [expect.objectContaining({username: expect.any(String)})]},
    },
    {name: 'rename_student', arrange: createArrange('renameStudent')},
    {name: 'add_students_to_group', arrange: createArrange('addToGroup')},
    {name: 'hand_over_students', arrange: createArrange('handOver')},
    {name: 'delete-student', arrange: createArrange('deleteStudent')},
    {name: 'mark_review_results_seen', arrange: createArrange('markResultsSeen')},
    {
      name: 'review-action',
      arrange: createArrange('requestRejection'),
      expectedSecondReply: refusal('already_reviewed'),
    },
  ],
  outdated: [
    {
      name: 'rename_student after the student renamed herself',
      arrange: createArrange('renameStudent', 'renameSelf'),
      expectedCode: 'student_changed',
    },
    {
      name: 'hand_over_students after the colleague left the group',
      arrange: createArrange('handOver', 'leaveAsColleague'),
      expectedCode: 'educator_not_found',
    },
    {
      name: 'add_students_to_group after a handover',
      arrange: createArrange('addToGroup', 'handOver'),
      expectedCode: 'forbidden',
    },
    {
      name: 'delete-student after a handover',
      arrange: createArrange('deleteStudent', 'handOver'),
      expectedCode: 'forbidden',
    },
    {
      name: 'review-action on a counted log that was edited',
      arrange: createArrange('rejectLog', 'editLog'),
      expectedCode: 'log_changed',
    },
  ],
  oversized: [
    {
      name: 'rename_student',
      send: async text => (await createSchool()).renameStudent(text),
      expectedCode: 'invalid_display_name',
    },
    {
      name: 'review-action',
      send: async text => (await createSchool()).rejectLog(text),
      expectedCode: 'reason_too_long',
    },
  ],
} satisfies WriteCases;
