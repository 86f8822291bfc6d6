import {expect, mailedCode, type Phone, uniqueWord} from '../support';

export function newcomer() {
  return {
    displayName: `Star ${uniqueWord()}`,
    email: `${uniqueWord()}@example.com`,
    password: uniqueWord(),
    birthMonth: '3',
    birthYear: '2008',
  };
}

type Newcomer = ReturnType<typeof newcomer>;

const getRulesTick = (phone: Phone) =>
  phone.page.getByRole('checkbox', {name: 'I agree to follow these rules'});

/** From Sign-in to a Create account form that is filled in and not yet sent. */
export async function fillSignUp(phone: Phone, person: Newcomer): Promise<void> {
  await phone.button('Create account').click();
  await phone.field('Display name').fill(person.displayName);
  await phone.field('Email').fill(person.email);
  await phone.field('Password').fill(person.password);
  await phone.field('Birth month').fill(person.birthMonth);
  await phone.field('Birth year').fill(person.birthYear);
  await getRulesTick(phone).click();
}

/** From Sign-in, by way of "Email me a code" or "Forgot password?". */
export async function askForCode(phone: Phone, button: string, email: string) {
  await phone.button(button).click();
  await phone.field('Email').fill(email);
  await phone.button('Send code').click();
}

export async function enterMailedCode(phone: Phone, email: string): Promise<void> {
  const field = phone.field('6-digit code');
  await expect(field).toBeVisible();
  await field.fill(await mailedCode(email));
}

export async function pickFirstCompanion(phone: Phone, name = 'Octopus'): Promise<void> {
  await phone.page.getByRole('radio', {name}).click();
  await phone.button('Continue').click();
  await expectSignedIn(phone);
}

export async function expectSignedIn(phone: Phone): Promise<void> {
  await expect(phone.page.getByRole('tab', {name: 'Home', selected: true})).toBeVisible();
}

export async function openProfile(phone: Phone): Promise<void> {
  await phone.page.getByRole('tab', {name: /^(Profile|Profil|Perfil)$/}).click();
}

/** Presses Sign out on the screen in front, and confirms it. */
export async function signOutHere(phone: Phone): Promise<void> {
  await phone.button('Sign out').click();
  await confirmSignOut(phone);
}

async function confirmSignOut(phone: Phone): Promise<void> {
  await phone.page.getByRole('dialog').getByRole('button', {name: 'Sign out'}).click();
  await expect(phone.button('Sign in')).toBeVisible();
}

/** From any tab. */
export async function signOut(phone: Phone): Promise<void> {
  await openProfile(phone);
  await signOutHere(phone);
}

/** On Profile: opens a row such as "Language", and picks from its sheet. */
export async function setPreference(phone: Phone, row: string, option: string): Promise<void> {
  await phone.button(new RegExp(`^${row}`)).click();
  await phone.page.getByRole('radio', {name: option}).click();
  await expect(phone.page.getByRole('dialog')).toBeHidden();
}

/** Also accepts the rules, which a student's first password form asks for. */
export async function savePassword(phone: Phone, password: string, current?: string) {
  if (current) await phone.field('Current password').fill(current);
  await phone.field('New password').fill(password);
  await phone.field('Type it again').fill(password);
  if (await getRulesTick(phone).isVisible()) await getRulesTick(phone).click();
  await phone.button('Save password').click();
}
