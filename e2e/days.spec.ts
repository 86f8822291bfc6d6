// These need a JavaScript runtime whose own time zone has daylight saving time, or the real Auth.
import {
  choice,
  expectHome,
  logAction,
  openLogForm,
  signInForOffline,
  submitLog,
} from './steps/logging';
import {daysAgo, expect, makeUser, seedLog, test} from './support';

/** Signs in, at this time on the phone's clock, someone who cycled 10 km on each of these days. */
async function openAt(phone, time, days = []) {
  const user = await makeUser();
  for (const doneOn of days) await seedLog(user, {doneOn});
  await phone.page.clock.install({time});
  await signInForOffline(phone, user);
  return user;
}

test.describe('in Paris', () => {
  test.use({timezoneId: 'Europe/Paris'});

  test('the streak and the week hold when the clocks go back', async ({phone}) => {
    await openAt(phone, '2026-10-25T23:30+01:00', ['2026-10-23', '2026-10-24']);
    await expectHome(phone, {streak: '2 days', weekPoints: '100'});
  });

  test('and when they go forward, and the short day can be picked', async ({phone}) => {
    await openAt(phone, '2027-03-29T00:30+02:00', ['2027-03-26', '2027-03-27', '2027-03-28']);
    await expectHome(phone, {streak: '3 days', weekPoints: '0'});

    await openLogForm(phone);
    await choice(phone, 'Other day').click();
    await phone.pickDate('2027-03-28');
    await expect(phone.text('Up to 50 km more that day')).toBeVisible();
  });

  test('just after midnight the picker offers today and 30 days back, and slips none', async ({
    phone,
    page,
  }) => {
    await openAt(phone, '2027-01-12T00:20+01:00');
    await openLogForm(phone);
    await choice(phone, 'Other day').click();

    for (const day of ['2026-12-13', '2026-12-12', '2027-01-13']) {
      await phone.pickDate(day);
      await expect(choice(phone, '13 Dec 2026')).toBeChecked();
    }
    await phone.pickDate('2027-01-12');
    await expect(phone.text('Up to 60 km today')).toBeVisible();

    await phone.pickDate('2026-12-13');
    const request = page.waitForRequest('**/log-action');
    await submitLog(phone);
    expect((await request).postDataJSON()).toMatchObject({
      doneOn: '2026-12-13',
      timeZone: 'Europe/Paris',
    });
  });
});

test('a clock that runs a day fast is named as the cause, and wears out no token', async ({
  phone,
  page,
}) => {
  const renewals = [];
  page.on('request', request => request.url().endsWith('refresh_token') && renewals.push(request));
  await page.clock.install({time: `${daysAgo(-1)}T23:00Z`});
  await phone.launch();
  await phone.signIn(await makeUser());

  await logAction(phone);
  await expect(phone.text(/Check the date on your device/)).toBeVisible();
  expect(renewals).toHaveLength(0);
});
