import {explanationsIn} from '../supabase/tests/content/explanations';
import {logRow, openLog} from './steps/actions';
import {answerBonus, getAskedQuestion, getCheckButton, selectChoice} from './steps/bonus';
import {expectHome, logAction, signInForOffline} from './steps/logging';
import {expect, makeUser, project, test} from './support';

const RIGHT_INDEX = /correct_?index\W*:\s*\d/gi;

test('acceptance 4: a right answer adds its points once, even on a double tap', async ({
  phone,
  page,
}) => {
  await phone.signIn(await makeUser());
  await logAction(phone, {amount: '10'});
  const question = await getAskedQuestion(phone);
  await expect(getCheckButton(phone)).toBeDisabled();
  await selectChoice(phone, question.wrong);
  await expect(getCheckButton(phone)).toBeInViewport({ratio: 1});
  await selectChoice(phone, question.right);
  await phone.expectAccessible();

  // Both taps land before the app can draw again.
  await getCheckButton(phone).evaluate((button: HTMLElement) => [button.click(), button.click()]);
  for (const text of [
    'That’s right!',
    question.right,
    question.explanation,
    `Source: ${question.source}`,
    '+60',
  ]) {
    await expect(phone.text(text)).toBeInViewport();
  }

  await phone.button('Done').click();
  await expect(logRow(phone)).toContainText('60 points');
  await expect(logRow(phone)).not.toContainText('Bonus to win');
  await expectHome(phone, {weekPoints: '60', totalPoints: '60'});

  await openLog(phone);
  await expect(phone.text(question.explanation)).toBeVisible();
  await expect(page.getByRole('radio')).toBeHidden();
});

test('on a small phone, an answer given offline becomes a fact that opens offline', async ({
  phone,
  page,
}) => {
  await page.setViewportSize({width: 320, height: 568});
  await signInForOffline(phone, await makeUser());
  await phone.goOffline();
  await logAction(phone, {amount: '10'});
  await expect(getCheckButton(phone)).toBeInViewport({ratio: 1});
  const question = await answerBonus(phone, 'right');
  await expect(phone.text('Your answer is locked in')).toBeVisible();

  await phone.launch();
  await expectHome(phone, {totalPoints: '0'});
  await phone.goOnline();
  await expectHome(phone, {totalPoints: '60'});

  await phone.goOffline();
  await phone.launch();
  await phone.button(/^My facts/).click();
  await expect(phone.text(question.explanation)).toBeVisible();
  await phone.expectAccessible();
});

test('nothing that the phone receives or stores holds an answer before the attempt', async ({
  phone,
  page,
}) => {
  const received: Promise<string>[] = [];
  page.on('requestfinished', request => {
    if (!request.url().startsWith(project.url)) return;
    received.push(request.response().then(reply => reply.text()));
  });
  const everything = async () =>
    [
      ...(await Promise.all(received)),
      ...(await page.evaluate(() => Object.values(localStorage))),
    ].join('\n');

  await phone.signIn(await makeUser());
  await logAction(phone);
  await expect(phone.text('Counted')).toBeVisible();
  await phone.button('Done').click();
  await openLog(phone);
  const question = await getAskedQuestion(phone);

  const before = await everything();
  expect(before.includes(question.text)).toBe(true);
  expect(explanationsIn(before)).toEqual([]);
  expect(before.match(RIGHT_INDEX)).toBeNull();

  await answerBonus(phone, 'wrong');
  await expect(phone.text(question.explanation)).toBeVisible();
  const after = await everything();
  expect(explanationsIn(after)).toEqual([
    question.explanation,
    expect.any(String),
    expect.any(String),
  ]);
  expect(after.match(RIGHT_INDEX)).not.toBeNull();
});
