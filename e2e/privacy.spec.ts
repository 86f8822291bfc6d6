import app from '../apps/mobile/package.json';
import {expectSignedIn, openProfile} from './steps/accounts';
import {breakCounts} from './steps/crashes';
import {storedOn} from './steps/deletion';
import {expect, makeUser, project, seedLog, sql, test} from './support';

const REPORT = '**/rpc/report_crash';

async function expectBareReport(response) {
  const request = response.request();
  const {authorization, cookie} = await request.allHeaders();
  expect({authorization, cookie}).toEqual({authorization: `Bearer ${project.anonKey}`});

  const sent = request.postDataJSON();
  expect(sent).toEqual({
    stack: expect.stringMatching(/^([\w$.]+@\d+:\d+(\n|$))+$/),
    app_version: app.version,
    device_model: 'Browser preview',
  });
  const [row] = await sql`delete from public.crash_reports where stack = ${sent.stack} returning *`;
  expect(row).toEqual({...sent, id: expect.any(String), received_hour: expect.any(Date)});
}

/** From any tab: opens a screen whose counts throw as they are drawn. */
async function crashAScreen(phone, message) {
  await openProfile(phone);
  const mendCounts = await breakCounts(phone, message);
  await phone.button('Delete account').click();
  await expect(phone.text('Oops, we got tangled up')).toBeVisible();
  await mendCounts();
}

test('a crash whose message holds an email is reported with three fields and no token', async ({
  phone,
  page,
}) => {
  const user = await makeUser();
  await seedLog(user);
  await phone.signIn(user);
  await expect(phone.text('Points in total')).toBeVisible();

  const reported = page.waitForResponse(REPORT);
  await crashAScreen(phone, `No figures for\n    at ${user.email}:1:2`);
  await expectBareReport(await reported);

  await phone.expectAccessible();
  await phone.button('Back to Kelpling').click();
  await expectSignedIn(phone);

  await page.route(REPORT, route => route.fulfill({status: 204}));
  await crashAScreen(phone, 'Again');
  await phone.button('Sign out').click();
  await expect(phone.button('Sign in')).toBeVisible();
});

test('an uncaught error while offline and signed out is reported on a later start', async ({
  phone,
  page,
  faults,
}) => {
  await phone.launch();
  await phone.goOffline();
  await page.evaluate(() => {
    window.phoneActivity.haptics.push = () => {
      throw new Error('No haptics for mia@example.com');
    };
  });
  await phone.button('Privacy').click();
  await expect.poll(() => faults.pageErrors.splice(0)).toHaveLength(1);
  expect(await storedOn(phone)).not.toContain('mia@example.com');

  await phone.launch();
  await expect(phone.text('You’re offline')).toBeVisible();
  const reported = page.waitForResponse(REPORT);
  await phone.goOnline();
  await expectBareReport(await reported);
});

test('planted fault: a report with a message or a token fails the check', async ({phone, page}) => {
  await phone.launch();
  await page.route(REPORT, route => route.fulfill({status: 204}));

  for (const {leak, stack = 'save@1:2', token = project.anonKey} of [
    {leak: 'mia@example.com', stack: 'Error: mia@example.com\nsave@1:2'},
    {leak: 'users-token', token: 'users-token'},
  ]) {
    const body = JSON.stringify({stack, app_version: app.version, device_model: 'Browser preview'});
    const reported = page.waitForResponse(REPORT);
    await page.evaluate(
      ([url, init]) => void fetch(url, init),
      [
        `${project.url}/rest/v1/rpc/report_crash`,
        {method: 'POST', headers: {authorization: `Bearer ${token}`}, body},
      ],
    );
    await expect(expectBareReport(await reported)).rejects.toThrow(leak);
  }
});
