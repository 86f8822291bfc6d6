// The way through every screen and sheet. Each leg starts and ends on Sign-in or a tab.
import {logRow} from '../steps/actions';
import {linkTo} from '../steps/groups';
import {actionCard, amountField} from '../steps/logging';
import {breakCounts} from '../steps/crashes';
import {mailedCode, sql, uniqueWord} from '../support';
import type {Guide} from './guide';
import {type Scene, setScene} from './scene';

async function signIn({fill, press}: Guide, {email, password}: Scene['educator']) {
  await fill('auth.identifier', email);
  await fill('auth.password', password);
  await press('auth.signIn');
}

/** A wide screen shows the detail beside its list, so there is nothing to go back from. */
async function leaveDetail({phone, t}: Guide) {
  if (await phone.button(t('common.back')).isVisible()) await phone.pressBack();
}

/** Someone with an account from the website, who has forgotten its password. */
async function arrive(guide: Guide, {visitor}: Scene) {
  const {phone, t, press, fill, stopAt, visit} = guide;
  await stopAt('sign-in', t('auth.promise'));
  await press('auth.createAccount');
  await press('auth.createAccount');
  await stopAt('create-account', t('auth.birth.invalidYear'));
  await phone.pressBack();
  await visit('help', 'help.title', 'help.writeToUs');
  await visit('privacy', 'profile.privacy', 'privacy.promise.title');

  await press('auth.forgotPassword');
  await stopAt('request-code', t('auth.request.send'));
  await fill('auth.email', visitor.email);
  await press('auth.request.send');
  await stopAt('enter-code', t('auth.code.hint'));
  await fill('auth.code.label', await mailedCode(visitor.email));
  await stopAt('new-password', t('auth.newPassword.save'));
  const password = uniqueWord();
  await fill('auth.newPassword.label', password);
  await fill('auth.newPassword.repeat', password);
  await press('auth.newPassword.save');

  await fill('profile.displayName', 'Lulu');
  await fill('auth.birth.month', '3');
  await fill('auth.birth.year', String(new Date().getFullYear() - 11));
  await stopAt('finish-profile', t('auth.birth.guardian'));
  for (const tickBox of await phone.page.getByRole('checkbox').all()) await tickBox.click();
  await press('common.continue');
  await phone.page.getByRole('radio', {name: t('common.companions.seal')}).click();
  await stopAt('choose-companion', t('profile.companion.title'));
  await press('common.continue');
}

async function lookAround({phone, t, openTab, stopAt}: Guide, {group}: Scene) {
  await stopAt('home-empty', t('home.cheers.empty'));
  await openTab('common.tabs.actions');
  await stopAt('my-actions-empty', t('actions.empty.title'));
  await openTab('common.tabs.groups');
  await stopAt('groups-empty', t('groups.empty.title'));
  await phone.openLink(linkTo(group.inviteCode));
  await stopAt('join-group', t('groups.join.whatTheySee'));
  await phone.pressBack();
}

async function leave({phone, t, press, openTab, stopAt}: Guide) {
  await openTab('common.tabs.profile');
  await phone.goOffline();
  await press('profile.deleteAccount');
  await stopAt('offline', t('common.unloaded.offlineTitle'));
  await phone.goOnline();
  await phone.page.route('**/delete-account', route => route.fulfill({status: 500}), {times: 1});
  await phone.field(t('deletion.typeWord', {word: 'DELETE'})).fill('DELETE');
  await press('deletion.confirm');
  await stopAt('finish-deletion', t('deletion.unfinished.title'));
  await press('deletion.unfinished.retry');
  await phone.field(t('deletion.typeWord', {word: 'DELETE'})).fill('DELETE');
  await press('deletion.confirm');
  await stopAt('goodbye', t('deletion.goodbye.title'));
  await press('common.done');
}

async function startAsStudent(guide: Guide, {newStudent}: Scene) {
  const {phone, t, press, stopAt} = guide;
  await signIn(guide, newStudent);
  await stopAt('first-password', t('profile.password.dueTitle'));
  await press('profile.signOut.label');
  await stopAt('sign-out', t('profile.signOut.text'));
  await phone.page.getByRole('dialog').getByText(t('profile.signOut.label'), {exact: true}).click();
}

export async function logCycling(guide: Guide) {
  const {phone, language, t, press, openTab, stopAt, visit} = guide;
  const [{name, question, answer}] = await sql`
    select t.name ->> ${language} as name, q.text ->> ${language} as question,
      q.choices -> q.correct_index ->> ${language} as answer
    from public.action_types t join public.bonus_questions q on q.id = t.bonus_question_id
    where t.id = 'cycle'`;

  await openTab('common.tabs.home');
  await stopAt('home', t('home.weekPoints'));
  await press('home.logAction');
  await stopAt('catalogue', name);
  await actionCard(phone, name).click();
  await visit('estimate', 'catalogue.estimate.title', 'catalogue.estimate.assumption');
  await amountField(phone).fill('0');
  await press('logging.logIt');
  await stopAt('log-action-error', t('errors.invalid_amount'));
  await amountField(phone).fill('10');
  await amountField(phone).blur();
  await stopAt('log-action', t('logging.when'));
  await press('logging.logIt');
  await phone.page.getByRole('radio', {name: answer}).click();
  await stopAt('result', question);
}

async function reviewOwnLog(guide: Guide) {
  const {phone, t, press, stopAt, visit} = guide;
  await press('bonus.confirm');
  await stopAt('verdict', t('bonus.right'));
  await press('common.done');
  await stopAt('my-actions', t('common.statuses.counted'));
  await logRow(phone).first().click();
  await stopAt('action-detail', t('actions.detail.co2'));
  await visit('edit-action', 'common.edit', 'logging.when');
  await visit('delete-action', 'actions.delete.button', 'actions.delete.text');
  await leaveDetail(guide);
}

async function runGroup(guide: Guide, {group, student}: Scene) {
  const {phone, t, press, openTab, stopAt, visit} = guide;
  await openTab('common.tabs.leaderboard');
  await stopAt('leaderboard', t('leaderboard.community.title'));
  await openTab('common.tabs.groups');
  await stopAt('groups', group.name);
  await visit('find-groups', 'groups.find.title', 'groups.find.start.title');
  await phone.button(new RegExp(group.name)).click();
  await stopAt('group-board', student.displayName);
  await openTab('groups.detail.tabs.activity');
  await stopAt('group-activity', student.displayName);
  await openTab('groups.detail.tabs.members');
  await stopAt('group-members', t('groups.owner'));
  await visit('invite', 'groups.invite.button', 'groups.invite.oneTime.text');
  await press('groups.detail.options');
  await stopAt('group-options', t('groups.summary.title'));
  await visit('edit-group', 'groups.form.editTitle', 'groups.form.whoJoins');
  await press('groups.detail.options');
  await visit('group-summary', 'groups.summary.title', 'groups.summary.noNames');

  await press('groups.detail.addStudents');
  await stopAt('add-students', t('students.intro'));
  await press('students.paste.open');
  await stopAt('paste-list', t('students.paste.hint'));
  await guide.fill('students.paste.label', 'Krill');
  await stopAt('list-preview', t('students.paste.columns.title'));
  await phone.button(t('students.paste.confirm', {count: 1})).click();
  await press('students.create');
  await stopAt('student-logins', t('students.logins.password'));
  await phone.pressBack();
  await press('students.leave.confirm');
  await stopAt('group-members', t('groups.owner'));
  await leaveDetail(guide);
}

async function review({phone, t, openTab, stopAt}: Guide, {student}: Scene) {
  await openTab('common.tabs.home');
  await phone.button(new RegExp(t('review.title'))).click();
  await stopAt('review-queue', student.displayName);
  await phone.text(t('review.reject.button')).click();
  await stopAt('reject', t('review.reject.other'));
  await phone.pressBack();
  await phone.pressBack();
}

async function manageAccount({phone, t, press, openTab, stopAt, visit}: Guide) {
  await openTab('common.tabs.profile');
  await stopAt('profile', t('profile.language'));
  await visit('change-password', 'profile.password.change', 'auth.newPassword.save');
  await visit('delete-account', 'profile.deleteAccount', 'deletion.losses.title');
  await phone.page.route('**/rpc/report_crash', route => route.fulfill({status: 204}));
  await breakCounts(phone, 'Planted');
  await press('profile.deleteAccount');
  await stopAt('crash', t('privacy.crash.title'));
}

export async function tourEveryScreen(guide: Guide): Promise<void> {
  const scene = await setScene();
  for (const leg of [arrive, lookAround, leave, startAsStudent]) await leg(guide, scene);
  await signIn(guide, scene.educator);
  for (const leg of [logCycling, reviewOwnLog, runGroup, review, manageAccount]) {
    await leg(guide, scene);
  }
}
