import {DEMO_PASSWORD, PARTICIPANT} from '../../dev/demo/cast';
import {fillDemo} from '../../dev/demo/fill';
import {getAskedQuestion, selectChoice} from '../steps/bonus';
import {openGroup, standing} from '../steps/groups';
import {expect, sql, test} from '../support';
import {waitUntilRendered} from '../tour/inspection';
import {saveSheet} from './sheet';

test.use({deviceScaleFactor: 1.5, viewport: {width: 420, height: 956}, reducedMotion: 'reduce'});

test('the README’s picture', async ({phone, page}) => {
  const screenshots: Buffer[] = [];
  async function takeScreenshot() {
    await waitUntilRendered(phone);
    screenshots.push(await page.screenshot());
  }
  await fillDemo();
  const startTime = new Date();

  await phone.signIn({email: PARTICIPANT.login, password: DEMO_PASSWORD});
  await expect(phone.text('Last 12 months')).toBeVisible();
  for (const index of [0, 3]) await page.getByRole('checkbox').nth(index).click();
  await takeScreenshot();

  await phone.button(/^Log 2 actions/).click();
  await expect(phone.text('Counted')).toBeVisible();
  await expect(phone.text('Sending')).toHaveCount(0);
  await selectChoice(phone, (await getAskedQuestion(phone)).right);
  await takeScreenshot();

  await phone.launch();
  await phone.button('Log action').click();
  await expect(page.getByRole('heading', {name: 'Food'})).toBeVisible();
  await takeScreenshot();

  await phone.pressBack();
  await page.emulateMedia({colorScheme: 'dark'});
  await openGroup(phone, 'Bike to School');
  await expect(standing(phone).first()).toBeVisible();
  await takeScreenshot();

  await sql`
    delete from public.action_logs
    where created_at > ${startTime}
      and user_id = (select id from public.users where email = ${PARTICIPANT.login})`;
  await saveSheet(screenshots, screenshots.length, 'docs/screens.webp');
});
