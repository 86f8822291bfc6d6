import {logRow} from '../../steps/actions';
import {actionCard, amountField} from '../../steps/logging';
import {daysAgo, makeUser, seedLog, sql, type TestUser} from '../../support';
import {LONG_NOTE} from '../fixtures';
import type {Tour} from '../tour';
import {logSelection} from './home';

async function makeUserWithLogs() {
  const user = await makeUser({displayName: 'Lulu', companion: 'octopus'});
  const claim = {actionTypeId: 'air_dry', amount: 1, status: 'pending', note: LONG_NOTE} as const;
  const rejectedId = await seedLog(user, {...claim, doneOn: daysAgo(1)});
  await seedLog(user, {...claim, doneOn: daysAgo(3)});
  await seedLog(user, {actionTypeId: 'walk', amount: 2.5, doneOn: daysAgo(3)});
  await sql`
    update public.action_logs
    set status = 'rejected', reject_reason = 'needs_evidence', reviewed_at = now() - interval '1 day'
    where id = ${rejectedId}`;
  return user;
}

async function fetchCyclingTexts({language}: Tour) {
  const [texts] = await sql`
    select t.name ->> ${language} as name, t.short_name ->> ${language} as "shortName",
      q.text ->> ${language} as question, q.choices -> q.correct_index ->> ${language} as answer
    from public.action_types t join public.bonus_questions q on q.id = t.bonus_question_id
    where t.id = 'cycle'`;
  return texts;
}

/** From Home to Result, with the right answer selected. It needs no connection. */
export async function tourNewLog(tour: Tour) {
  const {phone, t, press, getControl, inspectScreen, inspectSection, visitScreen} = tour;
  const {name, question, answer} = await fetchCyclingTexts(tour);
  const searchField = phone.page.getByRole('searchbox');

  await press('home.logAction');
  await phone.page.getByRole('heading', {name: t('common.categories.water')}).waitFor();
  await inspectScreen('catalogue', name);
  await searchField.fill('xyzzy');
  await inspectScreen('catalogue-no-match', t('catalogue.noMatch.title'));
  await searchField.fill(name);
  await inspectScreen('catalogue-search', t('catalogue.bestMatches'));
  await press(actionCard(phone, name));
  await inspectScreen('log-action', t('logging.when'));
  await visitScreen('estimate', 'catalogue.estimate.title', t('catalogue.estimate.assumption'));
  await amountField(phone).fill('3 miles');
  await inspectSection('log-action-miles', t('logging.loggedAs', {amount: ''}));
  await amountField(phone).fill('0');
  await press('logging.logIt');
  await inspectScreen('log-action-error', t('errors.invalid_amount'));
  await amountField(phone).fill('10');
  await press('logging.logIt');
  await inspectScreen('result', question);
  await press(getControl('radio', answer));
}

async function tourEditing(tour: Tour, user: TestUser) {
  const {phone, t, press, fillField, inspectScreen} = tour;
  await press('common.edit');
  await inspectScreen('edit-action', t('logging.when'));
  await fillField('logging.note', LONG_NOTE);
  await sql`
    update public.action_logs set amount = 20, points = 100, co2_kg = 4, updated_at = now()
    where user_id = ${user.id} and action_type_id = 'cycle'`;
  await press('common.save');
  await inspectScreen('edit-conflict', t('logging.edit.changed.intro'));
  await phone.pressBack();
  await inspectScreen('discard-changes', t('common.discard.text'));
  await press('common.discard.cancel');

  // The handler never replies, so the request stays pending.
  await phone.page.route('**/edit-action', () => undefined, {times: 1});
  await press('common.save');
  await phone.page.locator('[aria-busy=true]').waitFor();
  await phone.pressBack();
  await inspectScreen('still-saving', t('common.stillSaving.text'));
  await press('common.stillSaving.confirm');
}

async function tourMyActions(tour: Tour, user: TestUser) {
  const {phone, t, press, inspectScreen, visitScreen, closeDetail} = tour;
  await inspectScreen('my-actions', t('common.statuses.counted'));
  await press(logRow(phone, t('common.today')));
  await inspectScreen('action-detail', t('actions.detail.co2'));
  await tourEditing(tour, user);
  await visitScreen('delete-action', 'actions.delete.button', t('actions.delete.text'));
  await closeDetail();
  await press(logRow(phone, t('common.statuses.rejected')));
  await inspectScreen('action-rejected', t('actions.detail.nothingEarned.rejected'));
  await closeDetail();
}

/** Queues a log offline, which the server then refuses because another device used up the limit. */
async function tourOutbox(tour: Tour, user: TestUser) {
  const {phone, t, press, getControl, openTab, inspectScreen, inspectSection} = tour;
  const attentionText = t('home.waiting.refused', {count: 1});
  await openTab('common.tabs.home');
  await phone.goOffline();
  await press(getControl('checkbox', (await fetchCyclingTexts(tour)).shortName));
  await logSelection(tour, 1);
  await inspectScreen('result-offline', t('bonus.unavailable.action_limit'));
  await press('common.done');
  await openTab('common.tabs.home');
  await inspectSection('home-unsent', t('home.waiting.unsent', {count: 1}));

  await seedLog(user, {amount: 40});
  await phone.goOnline();
  await inspectSection('home-attention', attentionText);
  await press(getControl('button', attentionText));
  await press(logRow(phone, t('common.statuses.refused')));
  await inspectScreen('action-refused', t('actions.discard.button'));
}

export async function tourLogging(tour: Tour) {
  const user = await makeUserWithLogs();
  await tour.launchApp(user);
  await tourNewLog(tour);
  await tour.press('bonus.confirm');
  await tour.inspectScreen('verdict', tour.t('bonus.right'));
  await tour.press('common.done');
  await tourMyActions(tour, user);
  await tourOutbox(tour, user);
}
