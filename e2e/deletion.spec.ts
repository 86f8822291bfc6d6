import {readSheet} from 'read-excel-file/node';
import {openProfile, signOut} from './steps/accounts';
import {confirmDeletion, expectNoTrace, openDeletion, storedOn, takeLeave} from './steps/deletion';
import {expectHome} from './steps/logging';
import {filesOn, logWithPhoto} from './steps/photos';
import {
  daysAgo,
  expect,
  findUserTraces,
  invoke,
  makeGroup,
  makeUser,
  rpc,
  seedLog,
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

test('an educator saves her data, and is asked again after her successor leaves', async ({
  phone,
  page,
}) => {
  const [educator, colleague] = await Promise.all([
    makeUser({role: 'educator'}),
    makeUser({role: 'educator'}),
  ]);
  await makeUser({role: 'student', educator});
  await seedLog(educator, {note: '=1+1'});
  const group = await makeGroup(educator, {members: [colleague]});
  await phone.signIn(educator);
  await openDeletion(phone);
  await expect(phone.text(`Passes to ${colleague.displayName}`)).toBeVisible();
  await phone.expectAccessible();

  await phone.button(/^Save my data/).click();
  const download = page.waitForEvent('download');
  await phone.button('Save the spreadsheet').click();
  const [, logRow] = await readSheet(await (await download).createReadStream());
  expect(logRow).toEqual(expect.arrayContaining([10, 'km', 50, 'Counted', '=1+1']));
  await phone.button('Close').click();

  await rpc(colleague, 'leave_group', {group_id: group.id});
  await confirmDeletion(phone);
  const sheet = page.getByRole('dialog', {name: 'Your groups have changed'});
  await expect(sheet).toContainText('Is deleted');
  await sheet.getByRole('button', {name: 'Delete my account'}).click();
  await takeLeave(phone);
  expect(await findUserTraces(educator)).toEqual([]);
  expect(await filesOn(phone)).toEqual([]);
  await expectNoTrace(phone, educator);
});

test("a class tablet erases a user deleted elsewhere, and keeps a classmate's unsent log", async ({
  phone,
  page,
}) => {
  const [user, classmate] = await Promise.all([makeUser(), makeUser()]);
  await page.route('**/log-action', route => route.fulfill({status: 503}));
  for (const pupil of [classmate, user]) {
    await phone.signIn(pupil);
    await logWithPhoto(phone);
    await phone.button('Done').click();
    await signOut(phone);
  }
  expect(await filesOn(phone)).toHaveLength(2);

  await invoke(user, 'delete-account', {confirm: 'DELETE'});
  await page.unroute('**/log-action');
  await phone.signIn(classmate);

  await expectHome(phone, {totalPoints: '50'});
  await expect.poll(() => storedOn(phone)).not.toContain(user.id);
});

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
