import {breakCounts} from '../../steps/crashes';
import {daysAgo, makeUser, seedLog, sql} from '../../support';
import type {Tour} from '../tour';

/** Amounts by action type. Their short names have long words in at least one language. */
const USUAL_ACTIONS = {
  scoot: 3,
  veggie_meal: 1,
  shorter_shower: 3,
  fan_not_ac: 120,
  heating_down: 1,
  recycle_plastic_bottle: 4,
};

/** Yesterday is the only gap after a streak of two days. The name is one long word. */
async function makeRegularUser() {
  const user = await makeUser({displayName: 'Hippocampinae'});
  for (const age of [40, 41, 42, 43, 44, 75, 110]) {
    await seedLog(user, {actionTypeId: 'scoot', amount: 20, doneOn: daysAgo(age)});
  }
  for (const [actionTypeId, amount] of Object.entries(USUAL_ACTIONS)) {
    for (const age of [2, 3]) await seedLog(user, {actionTypeId, amount, doneOn: daysAgo(age)});
  }
  await seedLog(user, {actionTypeId: 'air_dry', amount: 1, status: 'pending', doneOn: daysAgo(5)});
  await sql`
    insert into public.bonus_attempts (user_id, question_id, choice_index, correct)
    select distinct on (category) ${user.id}::uuid, id, correct_index, true
    from public.bonus_questions where active and id not like 'test-%' order by category, id`;
  return user;
}

/** The button's label is shorter with large text. */
export async function logSelection({t, press, getControl}: Tour, count: number) {
  const fullButton = getControl('button', t('home.logSelected', {count, points: ''}));
  await press(fullButton.or(getControl('button', t('home.logSelectedShort', {count}))));
}

async function tourDayCard(tour: Tour) {
  const {phone, t, press, getControl, inspectScreen, inspectSection, visitScreen} = tour;
  const catchUpText = t('home.day.catchUp', {count: 2});
  await inspectScreen('home', catchUpText);
  await inspectSection('home-catch-up', catchUpText);
  await press(getControl('button', catchUpText));
  for (const index of [0, 1, 2]) await press(phone.page.getByRole('checkbox').nth(index));
  await inspectSection('home-selection', t('home.day.question.yesterday'));
  await visitScreen('change-amounts', 'home.amounts.title', t('home.amounts.title'));
  await logSelection(tour, 3);
}

async function tourResultForSeveralLogs(tour: Tour) {
  const {phone, t, press, inspectScreen, inspectSection} = tour;
  const dialog = phone.page.getByRole('dialog');
  await inspectScreen('result-several', t('common.statuses.counted'));
  await press(phone.page.getByRole('radio').first());
  await inspectSection('result-question', t('bonus.titleInTurn', {number: 1, total: 3}));
  await press('common.done');
  await inspectScreen('unchecked-answer', t('bonus.unchecked.text'));
  await press(dialog.getByRole('button', {name: t('bonus.confirm')}));
  await inspectScreen('result-next-question', t('bonus.next'));
  await press('common.done');
}

async function tourCardsBelowChart({t, getControl, openTab, inspectSection, visitScreen}: Tour) {
  await openTab('common.tabs.home');
  await inspectSection('home-chart', t('home.chart.title'));
  await inspectSection('home-top-savings', t('home.top.tryNext', {action: ''}));
  const factsCard = getControl('button', t('bonus.facts.title'));
  await visitScreen('facts', factsCard, t('bonus.facts.collection'));
}

async function tourCatalogueForEarlierDay({phone, t, press, getControl, inspectScreen}: Tour) {
  await press(phone.page.getByRole('radio').first());
  await press('home.logAction');
  await press(getControl('checkbox', t('common.categories.water')));
  await inspectScreen('catalogue-earlier-day', t('catalogue.chosenDay', {day: ''}));
}

async function tourCrashScreen({phone, t, press, inspectScreen}: Tour) {
  await phone.page.route('**/rpc/report_crash', route => route.fulfill({status: 204}));
  await breakCounts(phone, 'Planted');
  await press('catalogue.showAll');
  await inspectScreen('crash', t('privacy.crash.title'));
}

export async function tourHome(tour: Tour) {
  await tour.launchApp(await makeRegularUser());
  await tourDayCard(tour);
  await tourResultForSeveralLogs(tour);
  await tourCardsBelowChart(tour);
  await tourCatalogueForEarlierDay(tour);
  await tourCrashScreen(tour);
}
