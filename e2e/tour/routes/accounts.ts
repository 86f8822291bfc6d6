import {mailedCode, makeAccount, uniqueWord} from '../../support';
import {makeStudent} from '../fixtures';
import type {Tour} from '../tour';

async function tourSignedOutScreens({phone, t, press, inspectScreen, visitScreen}: Tour) {
  await inspectScreen('sign-in', t('auth.promise'));
  await press('auth.createAccount');
  await inspectScreen('create-account', t('help.rules.accept'));
  await press('auth.createAccount');
  await inspectScreen('create-account-errors', t('help.rules.required'));
  await phone.pressBack();
  await visitScreen('help', 'help.title', t('help.writeToUs'));
  await visitScreen('privacy', 'profile.privacy', t('privacy.promise.title'));
}

/** An account made on the website has no profile yet, so this leads to the onboarding. */
async function tourPasswordRecovery({t, press, fillField, inspectScreen}: Tour) {
  const {email} = await makeAccount();
  const password = uniqueWord();
  await press('auth.forgotPassword');
  await inspectScreen('request-code', t('auth.request.send'));
  await fillField('auth.email', email);
  await press('auth.request.send');
  await inspectScreen('enter-code', t('auth.code.hint'));
  await fillField('auth.code.label', await mailedCode(email));
  await inspectScreen('new-password', t('auth.newPassword.save'));
  await fillField('auth.newPassword.label', password);
  await fillField('auth.newPassword.repeat', password);
  await press('auth.newPassword.save');
}

async function tourOnboarding({t, press, getControl, fillField, inspectScreen}: Tour) {
  await fillField('profile.displayName', 'Lulu');
  await fillField('auth.birth.month', '3');
  await fillField('auth.birth.year', String(new Date().getFullYear() - 11));
  await inspectScreen('finish-profile', t('auth.birth.guardian'));
  await press(getControl('checkbox', t('auth.birth.guardian')));
  await press(getControl('checkbox', t('help.rules.accept')));
  await press('common.continue');
  await press(getControl('radio', t('common.companions.seal')));
  await inspectScreen('choose-companion', t('profile.companion.title'));
  await press('common.continue');
}

async function tourEmptyStates({t, getControl, openTab, inspectScreen, visitScreen}: Tour) {
  await inspectScreen('home-empty', t('home.cheers.empty'));
  const factsCard = getControl('button', t('bonus.facts.title'));
  await visitScreen('facts-empty', factsCard, t('bonus.facts.empty.title'));
  await openTab('common.tabs.actions');
  await inspectScreen('my-actions-empty', t('actions.empty.title'));
  await openTab('common.tabs.groups');
  await inspectScreen('groups-empty', t('groups.empty.title'));
  await visitScreen('teacher', 'groups.teacher.button', t('groups.teacher.benefits'));
}

async function tourProfile(tour: Tour) {
  const {phone, t, press, getControl, openTab, inspectScreen, visitScreen} = tour;
  await openTab('common.tabs.profile');
  await inspectScreen('profile', t('safety.alias.required'));
  const nameRow = getControl('button', t('profile.displayName'));
  await visitScreen('change-name', nameRow, t('profile.changeName'));
  await visitScreen('theme', phone.text(t('profile.theme')), t('profile.choices.dark'));
  await visitScreen('change-password', 'profile.password.change', t('auth.newPassword.save'));
  await press('profile.signOut.label');
  await inspectScreen('sign-out', t('profile.signOut.text'));
  await press(phone.page.getByRole('dialog').getByText(t('profile.signOut.label'), {exact: true}));
}

async function tourFirstPassword({t, press, fillField, inspectScreen}: Tour) {
  const student = await makeStudent(undefined, {companion: null, mustChangePassword: true});
  await fillField('auth.identifier', student.username);
  await fillField('auth.password', student.password);
  await press('auth.signIn');
  await inspectScreen('first-password', t('profile.password.dueTitle'));
}

export async function tourAccounts(tour: Tour) {
  await tour.launchApp();
  await tourSignedOutScreens(tour);
  await tourPasswordRecovery(tour);
  await tourOnboarding(tour);
  await tourEmptyStates(tour);
  await tourProfile(tour);
  await tourFirstPassword(tour);
}
