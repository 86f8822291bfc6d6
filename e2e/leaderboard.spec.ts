import {randomInt} from 'node:crypto';
import {type Day, shiftDay} from '@kelpling/rules';
import {openGroup, openLeaderboard, standing, tab} from './steps/groups';
import {expect, invoke, makeGroup, makeUser, type Phone, rpc, seedLog, sql, test} from './support';
import {makeCrowd} from './support/crowd';

/** Enough to lead the all-time board, whatever else the database holds. */
const RECORD_KM = 1_000_000;

/** Sets the phone to a Monday long ago, so that the weekly board holds only this test's logs. */
async function goToQuietWeek(phone: Phone): Promise<Day> {
  const monday = shiftDay('1971-01-04', 21 * randomInt(900));
  const logs = await sql`
    select id from public.action_logs where done_on between ${monday} and ${shiftDay(monday, 13)}`;
  if (logs.length > 0) return goToQuietWeek(phone);

  await phone.page.clock.install({time: `${monday}T12:00Z`});
  return monday;
}

test('one’s own row is in view at rank 13, in both orientations', async ({phone}) => {
  const doneOn = await goToQuietWeek(phone);
  const me = await makeUser({displayName: 'Ada'});
  for (const rival of await makeCrowd(12)) await seedLog(rival, {doneOn, amount: 0.4});
  await seedLog(me, {doneOn, amount: 0.2});

  await phone.signIn(me);
  await openLeaderboard(phone);
  const pinnedRow = standing(phone, 'Ada').last();
  await expect(pinnedRow).toHaveAccessibleName('Rank 13, 1 point: Ada (you)');
  await expect(pinnedRow).toBeInViewport({ratio: 1});
  await phone.expectAccessible();

  await phone.page.mouse.move(200, 400);
  await phone.page.mouse.wheel(0, 2000);
  await expect(standing(phone, 'Swimmer 0012')).toBeInViewport();
  await expect(standing(phone, 'Ada')).toHaveCount(1);
  await phone.page.mouse.wheel(0, -2000);

  // In landscape there is no room to pin it, so it comes first.
  await phone.page.setViewportSize({width: 844, height: 390});
  await expect(standing(phone).first()).toContainText('Ada');
});

test('a student’s alias is reported, staff take it off the board, and the student is told', async ({
  phone,
  newPhone,
}) => {
  const doneOn = await goToQuietWeek(phone);
  const [stranger, student, staff] = await Promise.all([
    makeUser(),
    makeUser({role: 'student'}),
    makeUser({role: 'reviewer'}),
  ]);
  await seedLog(student, {doneOn});
  const {alias} = await rpc(student, 'my_profile');

  await phone.signIn(stranger);
  await openLeaderboard(phone);
  await standing(phone, alias).click();
  await phone.button('Report').click();
  await phone.page.getByRole('radio', {name: 'Actions that aren’t true'}).click();
  await phone.button('Send report').click();
  await expect(phone.text(/^Report sent/)).toBeVisible();

  const staffPhone = await newPhone();
  await staffPhone.signIn(staff);
  for (const name of [/^Review/, /^Reports/, new RegExp(student.displayName), /^Take off/]) {
    await staffPhone.button(name).click();
  }
  await expect(staffPhone.text('Report closed.')).toBeVisible();
  const board = await rpc(stranger, 'leaderboard', {period: 'week', today: doneOn});
  expect(board.rows).toEqual([]);

  const studentPhone = await newPhone();
  await studentPhone.signIn(student);
  await expect(studentPhone.text(/took you off the public leaderboards/)).toBeVisible();
});

test('acceptance 11: a deleted user is absent from the leaderboards', async ({phone}) => {
  const doneOn = await goToQuietWeek(phone);
  const [me, leaver] = await Promise.all([makeUser({role: 'educator'}), makeUser()]);
  const group = await makeGroup(me, {members: [leaver]});
  await seedLog(leaver, {doneOn, amount: RECORD_KM});

  async function expectOnEachBoard(rows: number) {
    for (const open of [
      () => openLeaderboard(phone),
      () => tab(phone, 'All time').click(),
      () => openGroup(phone, group.name),
      () => tab(phone, 'All time').click(),
    ]) {
      await open();
      await expect(standing(phone, me.displayName)).toBeVisible();
      await expect(standing(phone, leaver.displayName)).toHaveCount(rows);
    }
  }

  await phone.signIn(me);
  await expectOnEachBoard(1);
  await invoke(leaver, 'delete-account', {confirm: 'DELETE'});
  await phone.launch();
  await expectOnEachBoard(0);
});
