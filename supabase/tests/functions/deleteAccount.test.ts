import {groupReply, leaderboardReply, profileReply} from '@kelpling/rules';
import {eraseAccount} from '../../functions/_shared/eraseAccount.ts';
import {
  admin,
  callFunction,
  daysAgo,
  findUserTraces,
  invoke,
  makeAccount,
  makeUser,
  newClient,
  project,
  refusal,
  rpc,
  sql,
} from '../support';
import {makeClassroom} from './classroom';
import {fetchPreview, makeFullClassroom, requestDeletion, SUCCESS} from './deletion';
import {EXPORTED_REFERENCES, OMITTED_REFERENCES} from './exportCoverage';
import {adminFailingAt} from './faults';
import {atOnce, countPhotos, homeStats, logRequest, sendLog, uploadPhoto} from './logging';

const USER_TABLES = Object.keys({...EXPORTED_REFERENCES, ...OMITTED_REFERENCES})
  .map(column => column.slice(0, column.lastIndexOf('.')))
  .concat('auth.users', 'auth.sessions', 'storage.objects');

/** Whichever way she is deleted, nothing of hers remains and nothing of anyone else's is lost. */
async function expectCleanExit(deleteEducator) {
  const {educator, colleague, student, sharedClub, pendingLog} = await makeFullClassroom();
  const figures = () => Promise.all([homeStats(colleague), homeStats(student)]);
  const before = await figures();
  expect(await findUserTraces(educator)).toEqual(expect.arrayContaining(USER_TABLES));

  await deleteEducator(educator);

  expect(await findUserTraces(educator)).toEqual([]);
  expect(await figures()).toEqual(before);
  const groupsOf = async user => groupReply.array().parse(await rpc(user, 'my_groups'));
  expect(await groupsOf(student)).toMatchObject([{id: sharedClub.id, memberCount: 2}]);
  expect((await groupsOf(colleague)).find(({id}) => id === sharedClub.id).membership).toBe('owner');

  const decision = {logId: pendingLog.id, decision: 'approve', seenUpdatedAt: pendingLog.updatedAt};
  const staff = await makeUser({role: 'reviewer'});
  expect(await invoke(staff, 'review-action', decision)).toMatchObject({status: 'approved'});
}

describe('an educator leaves no trace', () => {
  test('with 1,100 photos, most of them without a log', () =>
    expectCleanExit(async educator => {
      await sql`
        insert into storage.objects (bucket_id, name, owner_id, metadata, version, created_at)
        select bucket_id, owner_id || '/' || gen_random_uuid() || '.jpg', owner_id, metadata, version,
          now() - interval '2 days'
        from storage.objects, generate_series(1, 1099)
        where owner_id = ${educator.id}`;
      expect(await countPhotos(educator)).toBe(1100);

      // The local Storage removes any number at once, and the hosted one 1,000.
      const removals = [];
      const db = newClient(project.serviceKey, (url, init) => {
        if (url.includes('/storage/')) removals.push(JSON.parse(init.body).prefixes.length);
        return fetch(url, init);
      });
      await eraseAccount(db, educator.id);
      expect(removals).toEqual([1000, 100]);
    }));

  test.each([
    ['before the mark', 1, 'request', SUCCESS],
    ['after the mark', 1, 'reply', SUCCESS],
    ['after the photos', 2, 'reply', SUCCESS],
    ['before the Auth user', 3, 'request', SUCCESS],
    ['after the Auth user', 3, 'reply', refusal('user_not_found')],
  ])('with a failure %s, then a retry', (_, nth, lost, replyToRetry) =>
    expectCleanExit(async educator => {
      const attempt = eraseAccount(adminFailingAt(nth, lost), educator.id);
      await expect(attempt).rejects.toThrow();
      expect(await requestDeletion(educator)).toEqual(replyToRetry);
    }),
  );

  test('with logs and photos sent while two devices delete her', () =>
    expectCleanExit(async educator => {
      async function logUntilRefused() {
        const [reply] = await Promise.all([
          callFunction(educator, 'log-action', logRequest({amount: 0.1})),
          Promise.allSettled([uploadPhoto(educator)]),
        ]);
        return reply.status === 200 ? logUntilRefused() : reply;
      }
      const [logs, deletions] = await Promise.all([
        atOnce(4, logUntilRefused),
        atOnce(2, () => requestDeletion(educator)),
      ]);
      const gone = refusal('user_not_found');
      for (const reply of logs) expect([refusal('deletion_under_way'), gone]).toContainEqual(reply);
      for (const reply of deletions) expect([SUCCESS, gone]).toContainEqual(reply);
    }));
});

test('the preview gives real counts and the fate of each owned group', async () => {
  const {educator, colleague, ownClass, sharedClub} = await makeClassroom();
  await sendLog(educator, {actionTypeId: 'led_bulb', amount: 1});
  expect(await fetchPreview(educator)).toEqual({
    asOf: expect.any(String),
    actions: 2,
    points: 60,
    photos: 1,
    memberships: 2,
    students: 1,
    ownedGroups: [
      {id: ownClass.id, name: ownClass.name, successorName: null, succession: 'deleted'},
      {
        id: sharedClub.id,
        name: sharedClub.name,
        successorName: colleague.displayName,
        succession: colleague.id,
      },
    ],
  });
});

test('an unfinished deletion takes a student off the board and stops their writes', async () => {
  const {educator, student, ownClass} = await makeClassroom();
  await expect(eraseAccount(adminFailingAt(2, 'request'), student.id)).rejects.toThrow();

  const board = await rpc(educator, 'leaderboard', {
    period: 'all',
    today: daysAgo(0),
    group_id: ownClass.id,
  });
  expect(leaderboardReply.parse(board).rows).toMatchObject([{isMe: true}]);
  expect(profileReply.parse(await rpc(student, 'my_profile')).deletionUnderWay).toBe(true);
  await expect(sendLog(student)).rejects.toThrow('deletion_under_way');
  await expect(uploadPhoto(student)).rejects.toThrow();
  // Storage finishes an upload that has passed the policy with rights like these.
  await expect(uploadPhoto({id: student.id, client: admin})).rejects.toThrow();

  expect(await requestDeletion(student)).toEqual(SUCCESS);
  expect(await findUserTraces(student)).toEqual([]);
});

test.each([
  [
    'a student who is due a password change',
    () => makeUser({role: 'student', mustChangePassword: true}),
  ],
  ['a reviewer', () => makeUser({role: 'reviewer'})],
  ['an account with no profile', () => makeAccount()],
])('%s can preview and delete', async (_, make) => {
  const user = await make();
  expect(await fetchPreview(user)).toMatchObject({actions: 0, points: 0, ownedGroups: []});
  expect(await requestDeletion(user, 'yes')).toEqual(refusal('confirmation_required'));
  expect(await requestDeletion(user, ' delete ')).toEqual(SUCCESS);
  expect(await findUserTraces(user)).toEqual([]);
});

test("a deleted user's token and password are useless, and the address starts from nothing", async () => {
  const user = await makeUser();
  const credentials = {email: user.email, password: user.password};
  await sendLog(user);
  await requestDeletion(user);

  const details = {display_name: 'Marina', birth_year_month: '2008-04', language: 'en'};
  await expect(rpc(user, 'my_profile')).rejects.toThrow('user_not_found');
  await expect(rpc(user, 'create_profile', details)).rejects.toThrow('user_not_found');
  await expect(uploadPhoto(user)).rejects.toThrow();
  const {error} = await newClient().auth.signInWithPassword(credentials);
  expect(error.code).toBe('invalid_credentials');

  const newcomer = await makeAccount(credentials);
  await rpc(newcomer, 'create_profile', details);
  expect(await homeStats(newcomer)).toMatchObject({totalPoints: 0, totalActions: 0});
});

test("an operator's deletion from the dashboard leaves no row either", async () => {
  const user = await makeUser();
  await sendLog(user);
  await admin.auth.admin.deleteUser(user.id);
  expect(await findUserTraces(user)).toEqual([]);
});
