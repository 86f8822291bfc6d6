import {
  colleagueListReply,
  type CreateStudentsRequest,
  DELETE_WORD,
  studentListReply,
  studentsReply,
  temporaryPasswordReply,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {StudentIdentity} from '@/types/student';
import {callDatabase, callFunction} from './calls';
import type {Client} from './clients';

export const fetchStudents = (client: Client) =>
  callDatabase(client, 'my_students', {}, studentListReply);

export const fetchColleagues = (client: Client) =>
  callDatabase(client, 'my_colleagues', {}, colleagueListReply);

export const createStudents = (client: Client, request: CreateStudentsRequest) =>
  callFunction(client, 'create-students', request, studentsReply);

export const resetStudentPassword = (client: Client, studentId: string) =>
  callFunction(client, 'reset-student-password', {studentId}, temporaryPasswordReply);

export const deleteStudent = (client: Client, studentId: string) =>
  callFunction(client, 'delete-student', {studentId, confirm: DELETE_WORD}, z.unknown());

export function renameStudent(client: Client, student: StudentIdentity, newName: string) {
  const parameters = {
    student_id: student.userId,
    display_name: newName,
    seen_display_name: student.displayName,
  };
  return callDatabase(client, 'rename_student', parameters, z.unknown());
}

export function addStudentsToGroup(client: Client, groupId: string, studentIds: string[]) {
  const parameters = {group_id: groupId, student_ids: studentIds};
  return callDatabase(client, 'add_students_to_group', parameters, z.unknown());
}

export function handOverStudents(client: Client, educatorId: string, studentIds: string[]) {
  const parameters = {educator_id: educatorId, student_ids: studentIds};
  return callDatabase(client, 'hand_over_students', parameters, z.unknown());
}
