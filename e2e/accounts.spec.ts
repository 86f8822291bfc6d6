import {
  askForCode,
  enterMailedCode,
  expectSignedIn,
  fillSignUp,
  newcomer,
  openProfile,
  pickFirstCompanion,
  savePassword,
  signOutHere,
} from './steps/accounts';
import {admin, expect, makeUser, newClient, sql, test} from './support';

test('a child signs up on a small phone, although the reply to the code is lost', async ({
  phone,
  page,
}) => {
  const child = {...newcomer(), birthYear: String(new Date().getFullYear() - 10)};
  await page.setViewportSize({width: 375, height: 667});
  await phone.launch();
  await fillSignUp(phone, child);
  await phone.button('Suggest a nickname').click();
  await expect(phone.field('Display name')).not.toHaveValue(child.displayName);
  const nickname = await phone.field('Display name').inputValue();

  await phone.button('Create account').click();
  await expect(phone.text(/^Under 13, you need a parent/)).toBeInViewport({ratio: 1});
  await page.getByRole('checkbox', {name: /parent or guardian agrees/}).click();
  await phone.button('Create account').click();

  await page.route('**/auth/v1/verify', route => route.fetch().then(() => route.abort()), {
    times: 1,
  });
  await enterMailedCode(phone, child.email);
  await expect(phone.text(/^We can’t reach Kelpling/)).toBeVisible();
  await phone.button('Continue').click();
  await pickFirstCompanion(phone, 'Seal');

  const profiles = await sql`
    select display_name, birth_year_month, companion, role
    from public.users join public.rule_acceptances on user_id = id
    where email = ${child.email}`.values();
  expect([...profiles]).toEqual([[nickname, `${child.birthYear}-03`, 'seal', 'participant']]);
});

test('an unconfirmed address signs in by code across a restart, and chooses a password', async ({
  phone,
}) => {
  const {email, password} = newcomer();
  await admin.auth.admin.createUser({email, password: 'the first try'});
  await phone.launch();
  await askForCode(phone, 'Email me a code', email);
  await expect(phone.field('6-digit code')).toBeVisible();

  await phone.launch();
  await enterMailedCode(phone, email);
  await savePassword(phone, password);

  await expect(phone.text('Finish your profile')).toBeVisible();
  expect((await newClient().auth.signInWithPassword({email, password})).error).toBeNull();
});

test('a password is recovered by code, changed in Profile and used to sign in', async ({
  phone,
  page,
}) => {
  const {email} = await makeUser();
  await phone.launch();
  await askForCode(phone, 'Forgot password?', email);
  await enterMailedCode(phone, email);
  await savePassword(phone, 'kelp forest');

  await openProfile(phone);
  await phone.button('Change password').click();
  await savePassword(phone, 'coral garden', 'kelp forest');
  await expect(phone.text('Password changed')).toBeVisible();
  await signOutHere(phone);

  await phone.field('Email or username').fill(` ${email.toUpperCase()} `);
  await page.keyboard.press('Enter');
  await expect(phone.field('Password')).toBeFocused();
  await page.keyboard.type('coral garden\n');
  await expectSignedIn(phone);
});
