import {logRow, openMyActions} from './steps/actions';
import {
  amountField,
  expectHome,
  figure,
  logAction,
  openLogForm,
  signInForOffline,
  storedLogs,
} from './steps/logging';
import {daysAgo, expect, makeUser, seedLog, test} from './support';

test('acceptance 2: 10 km cycled gives 50 points and 2.00 kg, once for a double tap', async ({
  phone,
  page,
}) => {
  const user = await makeUser();
  await phone.signIn(user);
  await openLogForm(phone);
  await amountField(phone).fill('10');
  await phone.field('Note').fill(' To the pool ');
  await expect(phone.text('50 points · 2.00 kg CO₂')).toBeVisible();
  await phone.expectAccessible();

  // Both taps come before the screen can answer the first.
  await phone.button('Log it').evaluate(button => [button.click(), button.click()]);
  await expect(phone.text('Counted')).toBeVisible();
  await expect(figure(phone, 'points')).toHaveText('+50');
  await expect(figure(phone, 'CO₂ saved')).toHaveText('2.00 kg');
  await expect(phone.text(/are estimates/)).toBeVisible();
  expect((await phone.activity()).haptics).toContain('notificationSuccess');
  await phone.expectAccessible();

  await phone.button('Done').click();
  await expect(page.getByRole('tab', {name: 'My Actions', selected: true})).toBeVisible();
  await expectHome(phone, {
    weekPoints: '50',
    weekCo2: '2.00 kg',
    totalPoints: '50',
    totalCo2: '2.00 kg',
  });
  await expect(phone.text(/like 10\skm not driven/)).toBeVisible();
  expect(await storedLogs(user)).toEqual([
    {amount: 10, doneOn: daysAgo(0), note: 'To the pool', status: 'counted'},
  ]);
});

test('acceptance 6: an amount of 0 or a future day is refused, in sight, and nothing typed is lost', async ({
  phone,
  page,
}) => {
  const user = await makeUser();
  await page.setViewportSize({width: 360, height: 480});
  await page.clock.install();
  await phone.signIn(user);
  await openLogForm(phone);

  await amountField(phone).fill('0');
  await phone.field('Note').fill('To the pool');
  await phone.button('Gallery').scrollIntoViewIfNeeded();
  await expect(amountField(phone)).not.toBeInViewport();
  await phone.button('Log it').click();
  await expect(phone.text('Enter a number greater than 0.')).toBeInViewport();

  // The picker offers no future day, so one comes about only when the clock is set back.
  await amountField(phone).fill('10');
  await page.clock.setSystemTime(`${daysAgo(1)}T12:00Z`);
  await phone.switchAwayAndBack();
  await phone.button('Log it').click();
  await expect(phone.text(/That day is in the future/)).toBeInViewport();

  await phone.pressBack();
  await phone.button('Keep editing').click();
  await expect(phone.field('Note')).toHaveValue('To the pool');
  expect(await storedLogs(user)).toEqual([]);
});

test('acceptance 10: after eight days unused, a log made in airplane mode waits, then counts on reconnecting', async ({
  phone,
  page,
}) => {
  const user = await makeUser();
  await seedLog(user, {doneOn: daysAgo(8)});
  await page.clock.install({time: `${daysAgo(8)}T12:00Z`});
  // Through the form, so that the session's expiry is by the phone's clock.
  await phone.launch();
  await signInForOffline(phone, user);
  await expectHome(phone, {weekPoints: '50'});

  await phone.goOffline();
  await page.clock.setSystemTime(new Date());
  await phone.launch();
  await logAction(phone, {amount: '10'});
  await expect(figure(phone, 'points')).toHaveText('+50');
  await phone.pressBack();
  await expect(phone.text('1 action waiting to send')).toBeVisible();
  await expectHome(phone, {weekPoints: '0', totalPoints: '50'});
  await openMyActions(phone);
  await expect(logRow(phone, 'Today')).toContainText('Waiting to send');

  const renewal = page.waitForResponse('**/token?grant_type=refresh_token');
  await phone.goOnline();
  await renewal;
  await expect(logRow(phone, 'Today')).toContainText('Counted');
  await expectHome(phone, {totalPoints: '100', totalCo2: '4.00 kg', streak: '1 day'});
  await expect(phone.text(/waiting to send/)).toBeHidden();
});
