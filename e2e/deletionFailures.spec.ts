import {expectSignedIn, signOutHere} from './steps/accounts';
import {confirmDeletion, expectNoTrace, openDeletion, takeLeave} from './steps/deletion';
import {logAction} from './steps/logging';
import {expect, makeUser, sql, findUserTraces, test} from './support';

const DELETION = '**/delete-account';
const UNFINISHED = 'Deletion isn’t finished';

let user;

test.beforeEach(async ({phone}) => {
  user = await makeUser();
  await phone.signIn(user);
});

/** The server takes its first step, and fails at the next. */
async function failHalfway(route) {
  await sql`select public.begin_deletion(${user.id})`;
  await route.fulfill({status: 500});
}

async function tryDeleting(phone, fate) {
  await phone.page.route(DELETION, fate, {times: 1});
  await openDeletion(phone);
  await confirmDeletion(phone);
}

test('offline, it asks for a connection and starts nothing', async ({phone}) => {
  await expectSignedIn(phone);
  await phone.goOffline();
  await openDeletion(phone);
  await expect(phone.text(/needs a connection/)).toBeVisible();
  await expect(phone.button('Delete my account')).toBeHidden();

  await phone.goOnline();
  await expect(phone.text('What goes')).toBeVisible();
  await phone.goOffline();
  await confirmDeletion(phone);
  await expect(phone.page.getByRole('alert')).toContainText('needs a connection');
  await phone.launch();
  await expectSignedIn(phone);
});

test('a deletion that failed halfway is finished after a restart', async ({phone}) => {
  await tryDeleting(phone, failHalfway);
  await expect(phone.text(UNFINISHED)).toBeVisible();
  await expect(phone.button('Keep my account')).toBeHidden();
  await phone.expectAccessible();

  await phone.launch();
  await phone.page.route(DELETION, failHalfway, {times: 1});
  await phone.button('Finish deleting').click();
  await expect(phone.text(/^Something went wrong on our side/)).toBeVisible();
  await phone.button('Finish deleting').click();
  await takeLeave(phone);
  expect(await findUserTraces(user)).toEqual([]);
});

test('finished on another device, it wipes this one too', async ({phone, newPhone}) => {
  await tryDeleting(phone, failHalfway);
  await expect(phone.text(UNFINISHED)).toBeVisible();

  const tablet = await newPhone();
  await tablet.signIn(user);
  await tablet.button('Finish deleting').click();
  await takeLeave(tablet);

  await phone.launch();
  await takeLeave(phone);
  await expectNoTrace(phone, user);
});

test('signing out of an unfinished deletion leaves no unsent log behind', async ({phone, page}) => {
  await page.route('**/log-action', route => route.fulfill({status: 503}));
  await logAction(phone);
  await phone.button('Done').click();
  await tryDeleting(phone, failHalfway);
  await expect(phone.text(UNFINISHED)).toBeVisible();
  await signOutHere(phone);
  await expectNoTrace(phone, user);
});

test('a request lost on its way leaves the choice open, after a restart too', async ({phone}) => {
  await tryDeleting(phone, route => route.abort());
  await expect(phone.text(UNFINISHED)).toBeVisible();
  await phone.launch();
  await phone.button('Keep my account').click();
  await expectSignedIn(phone);
});

test('a lost reply still ends in the goodbye and the wipe', async ({phone}) => {
  await tryDeleting(phone, route => route.fetch().then(() => route.abort()));
  await takeLeave(phone);
  await expectNoTrace(phone, user);
});

for (const [answer, fate] of [
  ['403', route => route.fulfill({status: 403, json: {code: 'user_not_found'}})],
  ['nothing', () => undefined],
]) {
  test(`it ends at Sign-in when the sign-out call answers ${answer}`, async ({phone, page}) => {
    await page.route('**/logout*', fate);
    const signOutCall = page.waitForRequest('**/logout*');
    await openDeletion(phone);
    await confirmDeletion(phone);
    await signOutCall;
    await takeLeave(phone);

    await phone.launch();
    await expect(phone.button('Sign in')).toBeVisible();
    await expectNoTrace(phone, user);
  });
}
