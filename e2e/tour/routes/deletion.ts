import {DELETE_WORD} from '@kelpling/rules';
import {rpc, sql} from '../../support';
import {makeClass} from '../fixtures';
import type {Tour} from '../tour';

export async function tourDeletion(tour: Tour) {
  const {phone, t, press, inspectScreen, inspectSection, visitScreen} = tour;
  const {educator, colleague, group} = await makeClass();
  await tour.launchApp(educator);
  await tour.openTab('common.tabs.profile');
  await visitScreen('save-data', 'deletion.export.title', t('deletion.export.xlsx.button'));

  await phone.goOffline();
  await press('profile.deleteAccount');
  await inspectScreen('offline', t('common.unloaded.offlineTitle'));
  await phone.goOnline();
  await inspectScreen('delete-account', t('deletion.losses.title'));
  await inspectSection('delete-account-students', t('deletion.handover.openStudents'));

  await rpc(colleague, 'leave_group', {group_id: group.id});
  await phone.field(t('deletion.typeWord', {word: DELETE_WORD})).fill(DELETE_WORD);
  await press('deletion.confirm');
  await inspectScreen('successor-changed', t('deletion.changed.text'));

  await phone.page.route('**/delete-account', route => route.fulfill({status: 500}), {times: 1});
  await press(phone.page.getByRole('dialog').getByText(t('deletion.confirm')));
  await inspectScreen('deletion-unconfirmed', t('deletion.unfinished.unconfirmed'));
  await sql`select public.begin_deletion(${educator.id})`;
  await press('deletion.keep');
  await inspectScreen('deletion-begun', t('deletion.unfinished.begun'));
  await press('deletion.unfinished.finish');
  await inspectScreen('goodbye', t('deletion.goodbye.title'));
}
