import {linkTo} from '../../steps/groups';
import {expect, invoke, makeGroup, makeOneTimeCode} from '../../support';
import {makeClass} from '../fixtures';
import type {Tour} from '../tour';

type Class = Awaited<ReturnType<typeof makeClass>>;

async function tourGroupDetail(tour: Tour, {group, student: {displayName}}: Class) {
  const {phone, t, press, getControl, openTab, inspectScreen, visitScreen} = tour;
  await press(getControl('button', group.name));
  await inspectScreen('group-board', displayName);
  await visitScreen('invite', 'groups.invite.button', t('groups.invite.oneTime.title'));
  await openTab('groups.detail.tabs.activity');
  await inspectScreen('group-activity', t('common.today'));
  await openTab('groups.detail.tabs.members');
  await inspectScreen('group-members', t('groups.owner'));
  await press(getControl('button', displayName));
  await inspectScreen('member-actions', t('safety.report.userHint'));
  const removeButton = phone.button(t('groups.remove.button', {name: displayName}));
  await visitScreen('remove-member', removeButton, t('groups.remove.text'));
}

async function tourGroupOptions(tour: Tour, {group, educator}: Class) {
  const {phone, t, press, fillField, inspectScreen, visitScreen} = tour;
  await press('groups.detail.options');
  await inspectScreen('group-options', t('groups.summary.title'));
  await visitScreen('group-summary', 'groups.summary.title', t('groups.summary.noNames'));
  await press('groups.detail.options');
  await visitScreen('leave-group', 'groups.leave.button', t('groups.leave.confirm'));
  await press('groups.detail.options');
  await press('groups.form.editTitle');
  await inspectScreen('edit-group', t('groups.form.whoJoins'));
  await fillField('groups.form.name', 'Macrocystis 8C');
  await invoke(educator, 'save-group', {id: group.id, name: group.name, visibility: 'public'});
  await press('common.save');
  await inspectScreen('edit-group-conflict', t('groups.form.changed.intro'));
  await expect(phone.page.getByText(t('groups.form.changed.intro'))).toBeInViewport();
  await phone.pressBack();
  await press('common.discard.confirm');
}

async function tourInvite(tour: Tour, {colleague, student}: Class) {
  const {phone, t, press, inspectScreen, visitScreen} = tour;
  const group = await makeGroup(colleague, {name: 'Sargassum Muticum', description: 'Ad astra.'});
  const inviteCode = await makeOneTimeCode(colleague, group);
  await phone.openLink(linkTo(inviteCode));
  await inspectScreen('join-group', t('groups.join.oneTime'));
  await visitScreen('report-group', 'safety.report.group', t('safety.report.text'));
  await invoke(student, 'join-group', {groupId: group.id, inviteCode});
  await press('groups.join.button');
  await inspectScreen('join-used-link', t('groups.join.spent.private'));
}

export async function tourGroups(tour: Tour) {
  const schoolClass = await makeClass();
  await tour.launchApp(schoolClass.educator);
  await tour.openTab('common.tabs.groups');
  await tour.inspectScreen('groups', schoolClass.group.name);
  await tour.visitScreen('find-groups', 'groups.find.title', tour.t('groups.find.start.title'));
  await tourGroupDetail(tour, schoolClass);
  await tourGroupOptions(tour, schoolClass);
  await tourInvite(tour, schoolClass);
}
