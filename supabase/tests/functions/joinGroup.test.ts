import {randomUUID} from 'node:crypto';
import {
  groupReply,
  invitePreviewReply,
  inviteReply,
  leaderboardReply,
  memberPageReply,
} from '@kelpling/rules';
import {
  callFunction,
  daysAgo,
  GROUP_PASSWORD,
  invoke,
  makeGroup,
  makeOneTimeCode,
  makeUser,
  refusal,
  rpc,
  sql,
} from '../support';

const JOINED = {status: 200, body: {membership: 'member'}};
const LOCKED = refusal('locked', {retryAfterSeconds: expect.any(Number)});

let owner, ada, ben, group;

const join = (user, fields) => callFunction(user, 'join-group', {groupId: group.id, ...fields});
const preview = async (user, code) =>
  invitePreviewReply.parse(await rpc(user, 'preview_invite', {code}));
const guess = (user, times) =>
  Promise.all(Array.from({length: times}, () => join(user, {password: 'wrong'})));
const backdateTries = minutes => sql`
  update public.group_lockouts set last_try_at = last_try_at - make_interval(mins => ${minutes})
  where group_id = ${group.id}`;

beforeAll(async () => {
  [owner, ada, ben] = await Promise.all([makeUser({role: 'educator'}), makeUser(), makeUser()]);
});

beforeEach(async () => {
  group = await makeGroup(owner);
});

test('a public group is joined at once, and joining twice makes one member', async () => {
  group = await makeGroup(owner, {visibility: 'public'});

  for (const {body} of await Promise.all([join(ada), join(ada)])) {
    expect(groupReply.parse(body)).toEqual({
      ...group,
      membership: 'member',
      memberCount: 2,
      succession: 'unchanged',
    });
  }
  expect(await join(ada, {groupId: randomUUID()})).toEqual(refusal('group_not_found'));
});

describe('passwords', () => {
  test('acceptance 8: a wrong one is refused, and the right one leads to Members and the board', async () => {
    expect(await join(ada)).toEqual(refusal('password_required'));
    expect(await guess(ada, 1)).toEqual([refusal('wrong_password', {triesLeft: 4})]);
    expect(await join(ada, {password: ` ${GROUP_PASSWORD} `})).toMatchObject(JOINED);

    const args = {group_id: group.id};
    const members = memberPageReply.parse(await rpc(ada, 'group_members', args));
    const board = leaderboardReply.parse(
      await rpc(ada, 'leaderboard', {...args, period: 'week', today: daysAgo(0)}),
    );
    expect(members.items.map(({userId}) => userId)).toEqual([owner.id, ada.id]);
    expect(board.rows.find(({isMe}) => isMe).displayName).toBe(ada.displayName);
  });

  test('one matches whichever keyboard or chat it came from, but not in other letter case', async () => {
    group = await makeGroup(owner, {password: 'L’été “bleu”\u202f!'});

    expect(await join(ada, {password: 'l’été “bleu” !'})).toEqual(
      refusal('wrong_password', {triesLeft: 4}),
    );
    expect(await join(ada, {password: `\u200eL'e\u0301té  "bleu" !\u200b`})).toMatchObject(JOINED);
  });

  test('of twelve wrong tries at once five are checked, and lock only that user and group', async () => {
    const replies = await guess(ada, 12);

    const triesLeft = replies.flatMap(({body}) => body.error.triesLeft ?? []);
    expect(triesLeft.sort()).toEqual([1, 2, 3, 4]);
    expect(replies.filter(({status}) => status === 429)).toEqual(Array(8).fill(LOCKED));
    expect(await join(ada, {password: GROUP_PASSWORD})).toEqual(LOCKED);

    const other = await makeGroup(owner);
    expect(await join(ben, {password: GROUP_PASSWORD})).toMatchObject(JOINED);
    expect(await join(ada, {groupId: other.id, password: GROUP_PASSWORD})).toMatchObject(JOINED);
  });

  test('wrong tries expire 15 minutes after the last one', async () => {
    await guess(ada, 4);

    await backdateTries(15);

    expect(await guess(ada, 1)).toEqual([refusal('wrong_password', {triesLeft: 4})]);
  });

  test('the lock says how long is left, is not prolonged, and ends after 15 minutes', async () => {
    await guess(ada, 5);

    await backdateTries(14);
    const [{body}] = await guess(ada, 1);
    expect(body.error.retryAfterSeconds).toBeGreaterThan(0);
    expect(body.error.retryAfterSeconds).toBeLessThanOrEqual(60);

    await backdateTries(1);
    expect(await guess(ada, 1)).toEqual([refusal('wrong_password', {triesLeft: 4})]);
  });
});

describe('links', () => {
  test("a group's own code finds its preview, however it is typed, and never skips the password", async () => {
    const typed = group.inviteCode.toLowerCase().replace(/^.{5}/, '$&-');

    expect(await preview(ada, ` ${typed} `)).toEqual({
      group: {...group, membership: null, inviteCode: null, succession: 'unchanged'},
      oneTime: false,
    });
    expect(await join(ada, {inviteCode: typed})).toEqual(refusal('password_required'));
  });

  test('a one-time code skips the password and a lock, and is spent on joining alone', async () => {
    const inviteCode = (await makeOneTimeCode(owner, group)).toLowerCase();
    await guess(ada, 5);

    expect(await preview(ben, inviteCode)).toMatchObject({oneTime: true});
    expect((await join(owner, {inviteCode})).status).toBe(200);
    expect(await join(ada, {inviteCode})).toMatchObject(JOINED);

    expect(await join(ada, {inviteCode})).toMatchObject(JOINED);
    expect(await preview(ada, inviteCode)).toMatchObject({group: {membership: 'member'}});
    await expect(preview(ben, inviteCode)).rejects.toThrow('invite_used');
  });

  test.each([' ', '\u00a0', '\u2011', '\u200b'])(
    'a code that is broken up both previews and joins (%#)',
    async gap => {
      const inviteCode = (await makeOneTimeCode(owner, group)).replace(/.{4}/g, `$&${gap}`);

      expect(await preview(ada, inviteCode)).toMatchObject({oneTime: true});
      expect(await join(ada, {inviteCode})).toMatchObject(JOINED);
    },
  );

  test('an empty code is no code', async () => {
    expect(await join(ada, {inviteCode: ''})).toEqual(refusal('password_required'));
    expect(await join(ada, {inviteCode: ' ', password: GROUP_PASSWORD})).toMatchObject(JOINED);
  });

  test('of two people using a one-time code at once, one gets in', async () => {
    for (let round = 0; round < 5; round++) {
      group = await makeGroup(owner);
      const inviteCode = await makeOneTimeCode(owner, group);

      const replies = await Promise.all([ada, ben].map(user => join(user, {inviteCode})));

      expect(replies.sort((a, b) => a.status - b.status)).toMatchObject([
        JOINED,
        refusal('invite_used'),
      ]);
    }
  });

  test('a one-time code expires after 7 days', async () => {
    const {inviteCode, expiresAt} = inviteReply.parse(
      await invoke(owner, 'create-invite', {groupId: group.id}),
    );
    expect((Date.parse(expiresAt) - Date.now()) / 86_400_000).toBeCloseTo(7);

    await sql`update public.group_invites set expires_at = now() where code = ${inviteCode}`;

    await expect(preview(ada, inviteCode)).rejects.toThrow('invite_expired');
    expect(await join(ada, {inviteCode})).toEqual(refusal('invite_expired'));
  });

  test("an unknown code, or another group's, opens nothing", async () => {
    const inviteCode = await makeOneTimeCode(owner, await makeGroup(owner));

    await expect(preview(ada, '%')).rejects.toThrow('invite_unknown');
    expect(await join(ada, {inviteCode})).toEqual(refusal('invite_unknown'));
  });
});

describe('a removed member', () => {
  test('cannot rejoin although they left just before the removal', async () => {
    await join(ada, {password: GROUP_PASSWORD});
    await rpc(ada, 'leave_group', {group_id: group.id});

    await rpc(owner, 'remove_member', {group_id: group.id, member_id: ada.id});

    expect(await join(ada, {password: GROUP_PASSWORD})).toEqual(refusal('removed_from_group'));
  });

  test('gets no preview from a one-time code made before the removal', async () => {
    const inviteCode = await makeOneTimeCode(owner, group);
    await join(ada, {password: GROUP_PASSWORD});

    await rpc(owner, 'remove_member', {group_id: group.id, member_id: ada.id});

    await expect(preview(ada, inviteCode)).rejects.toThrow('removed_from_group');
  });

  test.each(['private', 'public'])(
    'returns to a %s group only by a one-time code',
    async visibility => {
      group = await makeGroup(owner, {visibility, members: [ada]});
      const usualWay = {password: GROUP_PASSWORD, inviteCode: group.inviteCode};
      await rpc(owner, 'remove_member', {group_id: group.id, member_id: ada.id});

      expect(await join(ada, usualWay)).toEqual(refusal('removed_from_group'));
      expect(await join(ada, {inviteCode: await makeOneTimeCode(owner, group)})).toMatchObject(
        JOINED,
      );

      await rpc(ada, 'leave_group', {group_id: group.id});
      expect(await join(ada, usualWay)).toMatchObject(JOINED);
    },
  );
});
