import {AIR_DRYING, choice, expectHome, logAction, storedLogs} from './steps/logging';
import {daysAgo, expect, makeUser, seedLog, test} from './support';

test('acceptance 1: a new account sees zeros, no streak and the prompt, until something counts', async ({
  phone,
  page,
}) => {
  const zeros = {
    weekPoints: '0',
    weekCo2: '0.00 kg',
    totalPoints: '0',
    totalCo2: '0.00 kg',
    streak: '0 days',
  };
  await phone.signIn(await makeUser());

  await expectHome(phone, zeros);
  await expect(phone.text('Log your first action')).toBeVisible();
  await expect(phone.text(/are estimates/)).toBeVisible();
  await expect(choice(phone, /^0 points in/)).toHaveCount(12);

  await logAction(phone, {action: AIR_DRYING});
  await expect(phone.text('Pending review')).toBeVisible();
  await expect(phone.text('These will count after review.')).toBeVisible();
  await expect(phone.text(/streak/)).toBeHidden();

  await phone.pressBack();
  await expect(phone.text('1 action waiting for review')).toBeVisible();
  await expectHome(phone, zeros);
  await choice(phone, 'CO₂').click();
  await expect(choice(phone, /^0\.00\skg in/)).toHaveCount(12);
  expect(await page.locator('#root').innerHTML()).not.toContain('NaN');
});

test('acceptance 7: logs on three days in a row, ending today, make a streak of 3', async ({
  phone,
}) => {
  const user = await makeUser();
  for (const days of [4, 2, 1]) await seedLog(user, {doneOn: daysAgo(days)});
  await phone.signIn(user);
  await expect(phone.text('Ready for day 3?')).toBeVisible();

  await logAction(phone);
  await expect(phone.text('3-day streak')).toBeVisible();
  await phone.button('Done').click();

  await expectHome(phone, {streak: '3 days'});
  await expect(phone.text('3 days in a row!')).toBeVisible();
  await phone.expectAccessible();
});

test('one usual action takes 2 taps, five take 6, and two days of three take 12', async ({
  phone,
  page,
}) => {
  const user = await makeUser();
  for (const actionTypeId of ['cycle', 'walk', 'bus', 'refill_bottle', 'lights_off']) {
    await seedLog(user, {actionTypeId, amount: 1, doneOn: daysAgo(3)});
  }
  await phone.signIn(user);
  const getTiles = count =>
    Array.from({length: count}, (_, index) => page.getByRole('checkbox').nth(index));
  const getDay = dayCount =>
    page
      .getByRole('radiogroup', {name: 'Day to log for'})
      .getByRole('radio')
      .nth(6 - dayCount);
  const logButton = phone.button(/^Log \d/);
  const returnHome = [phone.button('Done'), page.getByRole('tab', {name: 'Home'})];
  const scenarios = [
    {taps: [...getTiles(1), logButton], expectedTapCount: 2, expectedDays: [0]},
    {taps: [...getTiles(5), logButton], expectedTapCount: 6, expectedDays: [0, 0, 0, 0, 0]},
    {
      taps: [
        getDay(2),
        ...getTiles(3),
        logButton,
        ...returnHome,
        getDay(1),
        ...getTiles(3),
        logButton,
      ],
      expectedTapCount: 12,
      expectedDays: [2, 2, 2, 1, 1, 1],
    },
  ];

  for (const {taps, expectedTapCount, expectedDays} of scenarios) {
    const previousCount = (await storedLogs(user)).length;
    expect(taps).toHaveLength(expectedTapCount);
    for (const target of taps) await target.tap();
    await expect
      .poll(async () => (await storedLogs(user)).slice(previousCount).map(log => log.doneOn))
      .toEqual(expectedDays.map(daysAgo));
    await phone.pressBack();
  }
});

test('at 320×568, "Log action" is in view, and a double tap on it opens only the catalogue', async ({
  phone,
  page,
}) => {
  await page.setViewportSize({width: 320, height: 568});
  await phone.signIn(await makeUser());
  await expect(phone.button('Log action')).toBeInViewport({ratio: 1});
  const {x, y, width, height} = await phone.button('Log action').boundingBox();

  // With the clock paused, the two taps are a double tap however slow this computer is.
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 5000);
  await page.touchscreen.tap(x + width / 2, y + height / 2);
  await expect(phone.text('Pick an action')).toBeVisible();
  await page.touchscreen.tap(x + width / 2, y + height / 2);
  await page.clock.runFor(1000);
  await expect(phone.text('Pick an action')).toBeVisible();
});
