import type {Locator} from '@playwright/test';
import {expect, type Phone} from '../support';

export const linkTo = (code: string | null) => `kelpling://join/${code}`;

export function tab({page}: Phone, name: string): Locator {
  return page.getByRole('tab', {name, exact: true});
}

export async function openLeaderboard(phone: Phone, period = 'This week'): Promise<void> {
  await tab(phone, 'Leaderboard').click();
  await tab(phone, period).click();
}

/** The rows of the board in front, or one person's. Each is named "Rank 1, 50 points: Ada". */
export function standing({page}: Phone, displayName = ''): Locator {
  return page.getByLabel(/^(Rank \d|No rank yet)/).filter({hasText: displayName, visible: true});
}

/** A group among one's own, or among those found. */
export function groupRow(phone: Phone, name = ''): Locator {
  return phone.button(/ · [\d,]+\smember/).filter({hasText: name});
}

/** From any tab. */
export async function openGroup(phone: Phone, name: string): Promise<void> {
  await tab(phone, 'Groups').click();
  await groupRow(phone, name).click();
  await expectGroup(phone, name);
}

export async function expectGroup(phone: Phone, name: string): Promise<void> {
  await expect(phone.button('Invite')).toBeVisible();
  await expect(phone.page.getByRole('heading', {name})).toBeVisible();
}

export async function openGroupTab(
  {page}: Phone,
  name: 'Leaderboard' | 'Activity' | 'Members',
): Promise<void> {
  await page.getByRole('tablist', {name: 'Parts of the group'}).getByRole('tab', {name}).click();
}

export function memberRow({page}: Phone, displayName: string): Locator {
  return page
    .getByRole('button', {name: displayName})
    .or(page.getByRole('group').filter({hasText: displayName}));
}

/** From any tab. */
export async function findGroups(phone: Phone, text: string): Promise<void> {
  await tab(phone, 'Groups').click();
  await phone.button('Find groups').click();
  await phone.page.getByRole('searchbox').fill(text);
}

/** On a private group's preview. */
export async function tryPassword(phone: Phone, password: string): Promise<void> {
  await phone.field('Group password').fill(password);
  await phone.button('Join').click();
}
