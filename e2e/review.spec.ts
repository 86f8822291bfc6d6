import {logRow, openMyActions} from './steps/actions';
import {openGroup, openGroupTab, standing} from './steps/groups';
import {AIR_DRYING, expectHome, logAction} from './steps/logging';
import {
  approve,
  confirmRejection,
  openReviewQueue,
  reject,
  reviewCard,
  reviewPrompt,
} from './steps/review';
import {daysAgo, expect, makeGroup, makeUser, seedLog, sql, test} from './support';

let educator;
let student;

test.beforeEach(async () => {
  educator = await makeUser({role: 'educator'});
  student = await makeUser({role: 'student', educator});
});

test('acceptance 3: a log that needs review counts once the educator approves it', async ({
  phone,
  newPhone,
}) => {
  await phone.signIn(student);
  await logAction(phone, {action: AIR_DRYING, amount: '1', note: 'On the balcony'});
  await expect(phone.text('Pending review')).toBeVisible();
  await phone.button('Done').click();
  await expectHome(phone, {totalPoints: '0', totalCo2: '0.00 kg'});
  await expect(reviewPrompt(phone)).toBeHidden();

  const desk = await newPhone();
  await desk.signIn(educator);
  await expect(reviewPrompt(desk)).toContainText('1 action is waiting for you');
  await openReviewQueue(desk);
  const card = reviewCard(desk, student.displayName);
  await expect(card).toContainText(/Today.*Air-dry.*1\sload.*On the balcony/);
  await desk.expectAccessible();
  await approve(card);
  await expect(desk.text('Nothing to review')).toBeVisible();

  await expect(phone.text(`Approved: ${AIR_DRYING}. You earned 30 points!`)).toBeVisible();
  await phone.switchAwayAndBack();
  await expectHome(phone, {totalPoints: '30', totalCo2: '1.10 kg', streak: '1 day'});
  await openMyActions(phone);
  await expect(logRow(phone)).toContainText('Approved');
  const {announcements} = await phone.activity();
  expect(announcements.filter(text => text.startsWith('Approved: '))).toHaveLength(1);
});

test('an educator takes back a false claim from Activity', async ({phone}) => {
  const group = await makeGroup(educator, {members: [student]});
  await seedLog(student);
  await phone.launchSignedIn(educator);
  await openGroup(phone, group.name);
  await expect(standing(phone, student.displayName)).toContainText('50');

  await openGroupTab(phone, 'Activity');
  await phone.button(new RegExp(student.displayName)).click();
  await phone.button('Reject this action').click();
  await confirmRejection(phone, 'Logged twice');

  await expect(phone.text(student.displayName)).toBeHidden();
  await openGroupTab(phone, 'Leaderboard');
  await expect(standing(phone, student.displayName)).not.toContainText('50');
});

const numbered = (phone, number) => reviewCard(phone, `Load ${number}.`);

async function scrollTo(phone, number) {
  await expect(async () => {
    await reviewCard(phone)
      .first()
      .evaluate((card, targetNumber) => {
        let list = card;
        while (getComputedStyle(list).overflowY !== 'auto') list = list.parentElement;
        const rowsAway = targetNumber - Number(/Load (\d+)/.exec(card.textContent)[1]);
        list.scrollTop += rowsAway * card.offsetHeight;
      }, number);
    await expect(numbered(phone, number)).toBeVisible({timeout: 200});
  }).toPass({intervals: [0], timeout: 40_000});
  await numbered(phone, number).evaluate(card => card.scrollIntoView());
}

test('a queue of three pages keeps its scroll position after a decision, and reloads no page', async ({
  phone,
  page,
}) => {
  await sql`
      insert into public.action_logs
        (id, user_id, action_type_id, amount, done_on, status, note, points, co2_kg, created_at)
      select gen_random_uuid(), ${student.id}, 'air_dry', 1, ${daysAgo(0)}, 'pending',
        'Load ' || n || '.', 30, 1.1, now() - (120 - n) * interval '1 second'
      from generate_series(1, 120) n`;
  await phone.signIn(educator);
  await expect(reviewPrompt(phone)).toContainText('120 actions');
  await openReviewQueue(phone);
  await expect(numbered(phone, 1)).toBeInViewport();

  // The next page is on its way during this decision, and must not bring the item back.
  const held = [];
  await page.route('**/review_queue', route => held.push(route), {times: 1});
  await scrollTo(phone, 50);
  await expect.poll(() => held.length).toBe(1);
  await approve(numbered(phone, 50));
  await expect(numbered(phone, 50)).toBeHidden();

  await held[0].continue();
  await expect(numbered(phone, 51)).toBeVisible();
  await expect(numbered(phone, 49)).toBeVisible();
  await expect(numbered(phone, 50)).toBeHidden();

  await scrollTo(phone, 105);
  const reloads = [];
  page.on('request', request => request.url().endsWith('/review_queue') && reloads.push(request));
  const position = await numbered(phone, 105).boundingBox();

  await approve(numbered(phone, 105));
  await expect(numbered(phone, 105)).toBeHidden();
  await reject(phone, numbered(phone, 106), 'Logged twice');
  await expect(numbered(phone, 106)).toBeHidden();

  await expect.poll(() => numbered(phone, 107).boundingBox()).toEqual(position);
  expect(reloads).toEqual([]);
  await phone.pressBack();
  await expect(reviewPrompt(phone)).toContainText('117 actions');
});
