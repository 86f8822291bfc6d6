import {randomUUID} from 'node:crypto';
import {existsSync, readdirSync, readFileSync} from 'node:fs';
import path from 'node:path';
import {
  admin,
  callFunction,
  daysAgo,
  makeAccount,
  makeUser,
  project,
  refusal,
  rpc,
  seedLog,
  sql,
} from '../support';
import {logRequest} from './logging';

const SUPABASE_DIR = path.join(__dirname, '../..');
const id = randomUUID();
const today = daysAgo(0);

/** A well-formed body for each Edge Function. */
const BODIES = {
  'answer-bonus': {logId: id, questionId: 'any', choiceIndex: 0},
  'create-invite': {groupId: id},
  'create-students': {groupId: id, students: [{displayName: 'Marina', username: 'marina'}]},
  'delete-account': {confirm: 'DELETE'},
  'delete-action': {id},
  'delete-student': {studentId: id, confirm: 'DELETE'},
  'edit-action': logRequest(),
  'export-data': {format: 'json', language: 'en'},
  'join-group': {groupId: id},
  'log-action': logRequest(),
  'reset-student-password': {studentId: id},
  'review-action': {logId: id, decision: 'approve', seenUpdatedAt: new Date()},
  'save-group': {name: 'Reef club', visibility: 'public'},
};

/** Arguments for each database function that only an active user may call. */
const ARGUMENTS = {
  acknowledge_notice: {notice_id: id},
  add_students_to_group: {group_id: id, student_ids: [id]},
  block_user: {user_ref: 'A'.repeat(22)},
  decide_report: {report_id: id, decision: 'dismiss', seen_name: 'Marina'},
  find_groups: {query: 'reef'},
  group_activity: {group_id: id},
  group_members: {group_id: id},
  group_summary: {group_id: id, today},
  hand_over_students: {educator_id: id, student_ids: [id]},
  home_stats: {today},
  leaderboard: {period: 'all', today},
  leave_group: {group_id: id},
  lift_restriction: {target_id: id},
  my_blocks: {},
  logging_context: {today},
  mark_review_results_seen: {until: today},
  my_bonus_attempts: {},
  my_bonus_history: {},
  my_colleagues: {},
  my_groups: {},
  my_log: {log_id: id},
  my_log_changes: {},
  my_logs: {},
  my_review_results: {},
  my_students: {},
  preview_invite: {code: 'ANY'},
  remove_member: {group_id: id, member_id: id},
  rename_student: {student_id: id, display_name: 'Emma', seen_display_name: 'Tom'},
  report_group: {group_id: id, reason: 'name'},
  report_queue: {},
  report_queue_count: {},
  report_user: {user_ref: 'A'.repeat(22), reason: 'name'},
  reported_logs: {report_id: id},
  restricted_targets: {},
  review_queue: {},
  review_queue_count: {},
  unblock_user: {user_ref: 'A'.repeat(22)},
  update_profile: {theme: 'dark'},
};
const OPEN_TO_ANY_ACCOUNT = [
  'action_catalogue',
  'accept_rules',
  'accounts_exist',
  'cancel_deletion',
  'catalogue',
  'check_display_name',
  'create_profile',
  'generate_nickname',
  'deletion_preview',
  'my_profile',
  'question_bank',
  'needs_password',
];

test('these lists, and the configuration, name every function', async () => {
  const edgeFunctions = readdirSync(`${SUPABASE_DIR}/functions`).filter(name =>
    existsSync(`${SUPABASE_DIR}/functions/${name}/index.ts`),
  );
  const config = readFileSync(`${SUPABASE_DIR}/config.toml`, 'utf8');
  const configured = [...config.matchAll(/^\[functions\.(.+)\]\s+import_map/gm)];
  expect(Object.keys(BODIES)).toEqual(edgeFunctions.sort());
  expect(configured.map(([, name]) => name).sort()).toEqual(edgeFunctions);

  const granted = await sql`
    select routine_name from information_schema.routine_privileges
    where routine_schema = 'public' and grantee = 'authenticated'`.values();
  expect([...Object.keys(ARGUMENTS), ...OPEN_TO_ANY_ACCOUNT].sort()).toEqual(granted.flat().sort());
});

let sender;
beforeAll(async () => {
  sender = await makeUser({role: 'educator'});
});

describe.each(Object.entries(BODIES))('%s', (name, body) => {
  test('refuses no token, the publishable key and a made-up token', async () => {
    for (const caller of [null, {token: project.anonKey}, {token: 'made.up.token'}]) {
      expect(await callFunction(caller, name, body)).toEqual(refusal('unauthenticated'));
    }
  });

  test('refuses a malformed or oversized body', async () => {
    for (const malformed of ['', '{"id":', 'null', '[]']) {
      expect(await callFunction(sender, name, malformed)).toEqual(refusal('invalid_request'));
    }
    const padded = {...body, padding: ' '.repeat(100_000)};
    expect(await callFunction(sender, name, padded)).toEqual(refusal('request_too_large'));
  });
});

test.each(['participant', 'student'])('a %s may not do what is for educators', async role => {
  const educator = await makeUser({role: 'educator'});
  const [user, student] = await Promise.all([
    makeUser({role}),
    makeUser({role: 'student', educator}),
  ]);
  const {body: group} = await callFunction(educator, 'save-group', BODIES['save-group']);
  await callFunction(user, 'join-group', {groupId: group.id});
  const logId = await seedLog(student, {status: 'pending'});

  const names = [
    'create-invite',
    'create-students',
    'delete-student',
    'reset-student-password',
    'review-action',
    'save-group',
  ];
  for (const name of names) {
    const body = {...BODIES[name], groupId: group.id, studentId: student.id, logId};
    expect([name, await callFunction(user, name, body)]).toEqual([name, refusal('forbidden')]);
  }
});

async function userAfter(change) {
  const user = await makeUser({role: 'educator'});
  await change(user.id);
  return user;
}

test.each([
  ['profile_required', () => makeAccount()],
  ['password_change_required', () => makeUser({role: 'student', mustChangePassword: true})],
  ['deletion_under_way', () => userAfter(userId => sql`select public.begin_deletion(${userId})`)],
  ['user_not_found', () => userAfter(userId => admin.auth.admin.deleteUser(userId))],
])('every call that needs an active user answers %s', async (code, make) => {
  const user = await make();
  for (const [name, body] of Object.entries(BODIES)) {
    if (['delete-account', 'export-data'].includes(name)) continue;
    expect([name, await callFunction(user, name, body)]).toEqual([name, refusal(code)]);
  }
  for (const [name, args] of Object.entries(ARGUMENTS)) {
    expect([name, await rpc(user, name, args).catch(error => error.message)]).toEqual([name, code]);
  }
});

test("a browser's preflight request is allowed", async () => {
  const {status, headers} = await fetch(`${project.url}/functions/v1/log-action`, {
    method: 'OPTIONS',
    headers: {
      Origin: 'http://localhost',
      'Access-Control-Request-Method': 'POST',
      'Access-Control-Request-Headers': 'authorization',
    },
  });
  expect(status).toBeLessThan(300);
  expect(headers.get('Access-Control-Allow-Headers')).toMatch(/authorization/i);
});
