import {studentEmail} from '@kelpling/rules';
import type {Locator} from '@playwright/test';
import {expect, type Phone} from '../support';
import {openGroup, tab} from './groups';

/** From any tab. */
export async function openAddStudents(phone: Phone, groupName: string): Promise<void> {
  await openGroup(phone, groupName);
  await phone.button('Add students').click();
}

/** From any tab. */
export async function openMyStudents(phone: Phone): Promise<void> {
  await tab(phone, 'Groups').click();
  await phone.button(/^My students/).click();
}

/** On My students: ticks the checkbox named `selection`, and opens `command` for it. */
export async function openCommand(phone: Phone, selection: string, command: string): Promise<void> {
  await phone.page.getByRole('checkbox', {name: selection}).click();
  await phone.button(/^Manage/).click();
  await phone.button(command).click();
}

export async function pasteList(phone: Phone, list: string): Promise<void> {
  await phone.button('Paste a list').click();
  await phone.field('Class list').fill(list);
  await phone.button(/^Continue with/).click();
}

function credentials({page}: Phone, label: string): Locator {
  return page
    .getByRole('group')
    .getByText(label, {exact: true})
    .locator('xpath=following-sibling::*');
}

/** Waits until this many are shown. */
export async function shownLogins(phone: Phone, count: number) {
  await expect(credentials(phone, 'Username')).toHaveCount(count);
  const usernames = await credentials(phone, 'Username').allInnerTexts();
  const passwords = await credentials(phone, 'Temporary password').allInnerTexts();
  return usernames.map((username, index) => ({
    email: studentEmail(username),
    username,
    password: passwords[index],
  }));
}
