import {enterMailedCode, fillSignUp, newcomer} from './steps/accounts';
import {
  expectGroup,
  findGroups,
  groupRow,
  memberRow,
  openGroup,
  openGroupTab,
  standing,
  tryPassword,
} from './steps/groups';
import {expect, GROUP_PASSWORD, makeGroup, makeUser, seedLog, sql, test} from './support';
import {makeCrowd} from './support/crowd';

const makeEducator = () => makeUser({role: 'educator'});

test('acceptance 8: a private group refuses a wrong password and takes the right one', async ({
  phone,
}) => {
  const [owner, me] = await Promise.all([makeEducator(), makeUser()]);
  const group = await makeGroup(owner);
  await seedLog(me);
  await phone.launchSignedIn(me);
  await findGroups(phone, group.name);
  await groupRow(phone, group.name).click();

  await tryPassword(phone, 'sea urchin');
  await expect(phone.text('That’s not the group’s password. You have 4 tries left.')).toBeVisible();
  await phone.expectAccessible();

  await tryPassword(phone, GROUP_PASSWORD);
  await expect(standing(phone, me.displayName)).toHaveAccessibleName(/^Rank 1, 50 points/);
  await openGroupTab(phone, 'Members');
  await expect(memberRow(phone, me.displayName)).toBeVisible();
  await expect(memberRow(phone, owner.displayName)).toContainText('Owner');
  await openGroupTab(phone, 'Activity');
  await expect(phone.text('10 km · Today')).toBeVisible();

  await phone.button('Back').click();
  await expect(groupRow(phone, group.name)).toContainText('Private · 2 members');
  await expect(phone.button('Find groups')).toBeVisible();
});

test("an owner's one-time link admits a newcomer after a restart and sign-up", async ({
  phone,
  newPhone,
}) => {
  const owner = await makeEducator();
  const group = await makeGroup(owner);
  await phone.launchSignedIn(owner);
  await openGroup(phone, group.name);
  await phone.button('Invite').click();
  await phone.button('Make a one-time link').click();
  await phone.button('Share one-time link').click();
  const link = (await phone.sharedText()).split('\n').find(line => line.startsWith('https://'));

  const [friend, person] = [await newPhone(), newcomer()];
  await friend.launch({link});
  await expect(friend.text(/^You’ve been invited to a group/)).toBeVisible();
  await friend.launch();
  await fillSignUp(friend, person);
  await friend.button('Create account').click();
  await enterMailedCode(friend, person.email);
  await friend.page.getByRole('radio', {name: 'Octopus'}).click();
  await friend.button('Continue').click();
  await friend.button('Join').click();

  await expectGroup(friend, group.name);
});

test('in French at 320 wide and 200% text, every tab is in view and stays there', async ({
  phone,
  page,
}) => {
  const owner = await makeEducator();
  const group = await makeGroup(owner);
  const tabs = page.getByRole('tablist', {name: 'Rubriques du groupe'});
  await page.setViewportSize({width: 320, height: 568});
  await phone.launchSignedIn(owner, {language: 'fr', textScale: 2});
  await page.getByRole('tab', {name: 'Groupes'}).click();
  await phone.button(new RegExp(group.name)).click();
  await tabs.scrollIntoViewIfNeeded();

  await tabs.getByRole('tab', {name: 'Activité'}).click();

  await expect(phone.text('Pas encore d’actions')).toBeVisible();
  await expect(tabs.getByRole('tab', {name: 'Membres'})).toBeInViewport({ratio: 0.9});
});

test('a large group opens on its ranking, and its lists page with few rows mounted', async ({
  phone,
  page,
}) => {
  const owner = await makeEducator();
  const crowd = await makeCrowd(299);
  const group = await makeGroup(owner, {description: 'Tuesdays after lunch'});
  await sql`insert into public.memberships ${sql(crowd.map(({id}) => ({group_id: group.id, user_id: id})))}`;
  for (const member of crowd.slice(0, 120))
    await seedLog(member, {amount: 0.2, doneOn: '1970-06-01'});
  const rows = phone.text(/^Swimmer/);

  async function scrollToRow(displayName: string) {
    await rows.first().hover();
    await expect(async () => {
      await page.mouse.wheel(0, 50_000);
      expect(await phone.text(displayName).isVisible()).toBe(true);
    }).toPass({intervals: [50], timeout: 20_000});
    expect(await rows.count()).toBeLessThan(60);
  }

  await page.setViewportSize({width: 375, height: 667});
  await phone.launchSignedIn(owner);
  await openGroup(phone, group.name);
  await expect(phone.text('Private · 300 members')).toBeVisible();
  await expect(rows.first()).toBeInViewport({ratio: 1});

  await openGroupTab(phone, 'Activity');
  await scrollToRow('Swimmer 0001');
  await openGroupTab(phone, 'Members');
  await scrollToRow('Swimmer 0299');
});
