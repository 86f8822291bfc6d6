import {openProfile, setPreference, signOut} from './steps/accounts';
import {confirmDeletion, expectNoTrace, openDeletion, storedOn, takeLeave} from './steps/deletion';
import {expectHome} from './steps/logging';
import {filesOn, logWithPhoto} from './steps/photos';
import {
  daysAgo,
  expect,
  makeAccount,
  makeGroup,
  makeUser,
  rpc,
  seedLog,
  findUserTraces,
  test,
} from './support';

test('acceptance 11: a deleted user is signed out, cannot sign in and is on no leaderboard', async ({
  phone,
}) => {
  const [user, educator] = await Promise.all([makeUser(), makeUser({role: 'educator'})]);
  const group = await makeGroup(educator, {members: [user]});
  // Enough to be among the top rows, whoever else is in the database.
  await seedLog(user, {amount: 200_000});
  const boardsWithUser = async () => {
    const boards = ['week', 'all'].flatMap(period =>
      [null, group.id].map(group_id =>
        rpc(educator, 'leaderboard', {period, today: daysAgo(0), group_id}),
      ),
    );
    return (await Promise.all(boards)).filter(board =>
      JSON.stringify(board).includes(user.displayName),
    );
  };

  await phone.signIn(user);
  await openDeletion(phone);
  await expect(phone.text('1 action and 1,000,000 points')).toBeVisible();
  await confirmDeletion(phone, 'DELET');
  await expect(phone.text('Type DELETE to confirm.')).toBeVisible();
  expect(await boardsWithUser()).toHaveLength(4);

  await confirmDeletion(phone, ' Delete ');
  await expect(phone.button('Done')).toBeVisible();
  await phone.expectAccessible();
  await takeLeave(phone);

  await phone.field('Email or username').fill(user.email);
  await phone.field('Password').fill(user.password);
  await phone.button('Sign in').click();
  await expect(phone.text(/^Wrong email, username or password/)).toBeVisible();
  expect(await boardsWithUser()).toEqual([]);
});

test('an educator sees fresh counts, and what becomes of her groups and students', async ({
  phone,
}) => {
  const educator = await makeUser({role: 'educator'});
  const colleague = await makeUser({role: 'educator'});
  await seedLog(educator);
  await phone.signIn(educator);
  await openDeletion(phone);
  await expect(phone.text('1 action and 50 points')).toBeVisible();
  await expect(phone.text('Your groups and students')).toBeHidden();
  await phone.button('Keep my account').click();

  await seedLog(educator, {status: 'pending'});
  const shared = await makeGroup(educator, {members: [colleague]});
  const own = await makeGroup(educator, {members: [await makeUser({role: 'student', educator})]});
  await phone.button('Delete account').click();

  const row = title => phone.text(title).locator('..');
  await expect(phone.text('2 actions and 50 points')).toBeVisible();
  await expect(phone.text('Your profile and your place in 2 groups')).toBeVisible();
  await expect(row(shared.name)).toContainText(`Passes to ${colleague.displayName}`);
  await expect(row(own.name)).toContainText('Is deleted');
  await expect(row('1 student')).toContainText('Keeps their account and points');
  await phone.expectAccessible();
  await confirmDeletion(phone);
  await takeLeave(phone);
});

test("a shared tablet keeps nothing of the user, and a classmate's unsent log stays", async ({
  phone,
  page,
}) => {
  const [user, classmate] = await Promise.all([makeUser(), makeUser()]);
  await page.route('**/log-action', route => route.fulfill({status: 503}));
  await phone.signIn(classmate);
  await logWithPhoto(phone);
  await phone.button('Done').click();
  await signOut(phone);

  await phone.signIn(user);
  await logWithPhoto(phone);
  await phone.button('Done').click();
  await expect(phone.text('Waiting to send').first()).toBeVisible();
  await openProfile(phone);
  await setPreference(phone, 'Theme', 'Dark');
  await openDeletion(phone);
  await expect(phone.text('1 unsent action on this device')).toBeVisible();
  await expect(phone.text('1 photo')).toBeVisible();
  expect(await filesOn(phone)).toHaveLength(2);
  expect(await storedOn(phone)).toContain(user.email);

  await confirmDeletion(phone);
  await takeLeave(phone);
  await expectNoTrace(phone, user);
  expect(await storedOn(phone)).not.toContain('"dark');
  expect(await filesOn(phone)).toEqual([expect.stringContaining(classmate.id)]);

  await page.unroute('**/log-action');
  await phone.signIn(classmate);
  await expectHome(phone, {totalPoints: '50'});
});

const fromStep = phone => phone.button('Delete account').click();

for (const [who, make, open] of [
  ['a student', () => makeUser({role: 'student'}), openDeletion],
  ['a reviewer', () => makeUser({role: 'reviewer'}), openDeletion],
  [
    'someone due a new password',
    () => makeUser({role: 'student', mustChangePassword: true}),
    fromStep,
  ],
  ['someone with no companion', () => makeUser({companion: null}), fromStep],
  ['someone with no profile', () => makeAccount(), fromStep],
]) {
  test(`${who} can leave`, async ({phone}) => {
    const user = await make();
    await phone.signIn(user);
    await open(phone);
    await confirmDeletion(phone);
    await takeLeave(phone);
    expect(await findUserTraces(user)).toEqual([]);
  });
}

test('the button can be reached in French, 320 wide, at 200% with the keyboard open', async ({
  phone,
  page,
}) => {
  await phone.signIn(await makeUser());
  await page.setViewportSize({width: 320, height: 568});
  await phone.launch({language: 'fr', textScale: 2});
  await openProfile(phone);
  await phone.button('Supprimer le compte').click();
  await phone.field('Tape DELETE pour confirmer').fill('delete');

  // What a keyboard leaves of the screen.
  await page.setViewportSize({width: 320, height: 308});
  const button = phone.button('Supprimer mon compte');
  await button.scrollIntoViewIfNeeded();
  await expect(button).toBeInViewport({ratio: 0.99});
  await button.click();
  await expect(phone.text('Ton compte est supprimé')).toBeVisible();
});
