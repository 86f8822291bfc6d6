import assert from 'node:assert/strict';
import {randomBytes, randomUUID} from 'node:crypto';
import {
  actionCatalogueReply,
  DELETE_WORD,
  groupReply,
  homeStatsReply,
  logReply,
  PHOTO_BUCKET,
  photoKeyFor,
  profileReply,
  reviewPageReply,
  studentEmail,
  studentsReply,
  temporaryPasswordReply,
} from '@kelpling/rules';
import type {Project, Session} from './project';

const EMPTY_JPEG = Uint8Array.of(0xff, 0xd8, 0xff, 0xd9);

const getUtcDay = () => new Date().toISOString().slice(0, 10);

async function mustChangePassword(student: Session): Promise<boolean> {
  return profileReply.parse(await student.callDatabase('my_profile')).mustChangePassword;
}

export async function createEducator(project: Project): Promise<Session> {
  const educator = await project.createAccount();
  await educator.callDatabase('create_profile', {
    display_name: 'Deployment check',
    birth_year_month: '1990-01',
    language: 'en',
  });
  await project.sql`select private.grant_role(${educator.email}, 'educator')`;
  return educator;
}

export async function createStudent(project: Project, educator: Session): Promise<Session> {
  const group = groupReply.parse(
    await educator.callFunction('save-group', {name: 'Deployment check', password: randomUUID()}),
  );
  const username = `check.${randomBytes(6).toString('hex')}`;
  const email = studentEmail(username);
  const {students} = studentsReply.parse(
    await educator.callFunction('create-students', {
      groupId: group.id,
      students: [{displayName: 'Deployment check', username}],
    }),
  );
  const rows = await project.sql<{id: string}[]>`select id from auth.users where email = ${email}`;
  project.accounts.push(...rows.map(({id}) => ({id, email})));
  return project.signIn(email, temporaryPasswordReply.parse(students[0]).temporaryPassword);
}

export async function replaceTemporaryPassword(student: Session): Promise<void> {
  assert.ok(await mustChangePassword(student), 'mustChangePassword is false before the change');
  assert.ifError((await student.client.auth.updateUser({password: randomUUID()})).error);
  assert.ok(!(await mustChangePassword(student)), 'mustChangePassword is true after the change');
}

export async function logWithPhoto(student: Session): Promise<void> {
  const {items} = actionCatalogueReply.parse(await student.callDatabase('action_catalogue'));
  const actionType = items.find(({active, requiresReview}) => active && requiresReview);
  assert.ok(actionType, 'No active action type has requiresReview');

  const id = randomUUID();
  const photoKey = photoKeyFor(student.id, id);
  const bucket = student.client.storage.from(PHOTO_BUCKET);
  assert.ifError((await bucket.upload(photoKey, EMPTY_JPEG, {contentType: 'image/jpeg'})).error);
  const log = await student.callFunction('log-action', {
    id,
    actionTypeId: actionType.id,
    amount: actionType.typicalAmount,
    doneOn: getUtcDay(),
    timeZone: 'UTC',
    photoKey,
  });
  assert.equal(logReply.parse(log).status, 'pending');
}

export async function reviewLog(educator: Session, student: Session): Promise<void> {
  const [item] = reviewPageReply.parse(await educator.callDatabase('review_queue')).items;
  assert.ok(item?.photoKey, 'review_queue has no log with a photoKey');
  const bucket = educator.client.storage.from(PHOTO_BUCKET);
  const {data, error} = await bucket.createSignedUrl(item.photoKey, 60);
  if (error) throw error;
  assert.deepEqual(new Uint8Array(await (await fetch(data.signedUrl)).arrayBuffer()), EMPTY_JPEG);

  await educator.callFunction('review-action', {
    logId: item.id,
    decision: 'approve',
    seenUpdatedAt: item.updatedAt,
  });
  const stats = await student.callDatabase('home_stats', {today: getUtcDay()});
  assert.equal(homeStatsReply.parse(stats).totalPoints, item.points);
}

export async function resetPassword(project: Project, educator: Session, student: Session) {
  const reply = await educator.callFunction('reset-student-password', {studentId: student.id});
  const {temporaryPassword} = temporaryPasswordReply.parse(reply);
  await replaceTemporaryPassword(await project.signIn(student.email, temporaryPassword));
}

export async function deleteAccounts(educator: Session, student: Session): Promise<void> {
  await educator.callFunction('delete-student', {studentId: student.id, confirm: DELETE_WORD});
  await educator.callFunction('delete-account', {confirm: DELETE_WORD});
}

export async function assertNothingRemains({sql, accounts}: Project): Promise<void> {
  const ids = accounts.map(({id}) => id);
  const patterns = accounts.flatMap(({id, email}) => [`%${id}%`, `%${email}%`]);
  const rows = await sql<{name: string}[]>`
    select 'auth.users' as name from auth.users where id = any (${ids}::uuid[])
    union
    select 'public.users' from public.users where id = any (${ids}::uuid[])
    union
    select 'storage.objects' from storage.objects where name like any (${patterns}::text[])
    union
    select 'auth.audit_log_entries' from auth.audit_log_entries
    where created_at > now() - interval '1 hour' and payload::text like any (${patterns}::text[])`;
  const tableNames = rows.map(({name}) => name).join(', ');
  assert.ok(rows.length === 0, `An id or email remains in ${tableNames}`);
}
