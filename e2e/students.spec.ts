import {pickFirstCompanion, savePassword} from './steps/accounts';
import {memberRow, openGroup, openGroupTab} from './steps/groups';
import {
  openAddStudents,
  openCommand,
  openMyStudents,
  pasteList,
  shownLogins,
} from './steps/students';
import {expect, findUserTraces, makeGroup, makeUser, rpc, test} from './support';

test('acceptance 9: two students get passwords, shown once, and must change them', async ({
  phone,
  page,
  newPhone,
}) => {
  const educator = await makeUser({role: 'educator'});
  const group = await makeGroup(educator);
  const consoleLines = [];
  page.on('console', message => consoleLines.push(message.text()));
  await phone.launchSignedIn(educator);
  await openAddStudents(phone, group.name);

  await pasteList(phone, 'Student Name\nÅse, Bjørn\nWeiß, Łucja');
  await phone.button('Create accounts').click();
  const [bjorn, lucja] = await shownLogins(phone, 2);
  expect(bjorn.password).not.toBe(lucja.password);

  await phone.button('Done').click();
  await phone.button('Leave').click();
  await openGroupTab(phone, 'Members');
  await expect(memberRow(phone, 'Łucja')).toContainText(lucja.username);
  const stored = await page.evaluate(() => JSON.stringify(localStorage));
  expect(stored + consoleLines.join() + (await page.content())).not.toContain(lucja.password);

  const pupil = await newPhone();
  await pupil.launch();
  await pupil.signIn(lucja);
  await expect(pupil.text('Choose your own password')).toBeVisible();
  await expect(pupil.page.getByRole('tab')).toHaveCount(0);
  await savePassword(pupil, 'my very own');
  await pickFirstCompanion(pupil);
  await openGroup(pupil, group.name);
});

test('at the year’s end, an educator hands one student over and deletes the rest', async ({
  phone,
}) => {
  const [educator, colleague] = await Promise.all([1, 2].map(() => makeUser({role: 'educator'})));
  const [staying, ...leavers] = await Promise.all(
    [1, 2, 3].map(() => makeUser({role: 'student', educator})),
  );
  await makeGroup(colleague, {members: [educator]});
  await phone.launchSignedIn(educator);
  await openMyStudents(phone);

  await openCommand(phone, staying.displayName, 'Hand over to an educator');
  await phone.page.getByRole('radio', {name: colleague.displayName}).click();
  await phone.button('Hand over').click();
  await openCommand(phone, 'Select all (2)', 'Delete accounts');
  await phone.field(/DELETE/).fill('delete');
  await phone.button('Delete 2 accounts').click();

  await expect(phone.text('No students yet')).toBeVisible();
  expect(await rpc(colleague, 'my_students')).toMatchObject([{userId: staying.id}]);
  expect(await Promise.all(leavers.map(findUserTraces))).toEqual([[], []]);
});
