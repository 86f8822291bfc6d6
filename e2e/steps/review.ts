import type {Locator} from '@playwright/test';
import {expect, type Phone} from '../support';
import {openHome} from './logging';

export function reviewPrompt(phone: Phone): Locator {
  return phone.button(/^Review queue/);
}

/** From any tab. */
export async function openReviewQueue(phone: Phone): Promise<void> {
  await openHome(phone);
  await reviewPrompt(phone).click();
}

/** The queue's cards, or those that hold this text. */
export function reviewCard({page}: Phone, hasText: string | RegExp = ''): Locator {
  return page.getByRole('article').filter({hasText});
}

/** Waits out the previous decision's cooldown, because Playwright scrolls when it retries a click. */
async function pressDecision(card: Locator, name: string): Promise<void> {
  const button = card.getByRole('button', {name});
  await expect(button).toBeEnabled();
  await button.click();
}

export async function approve(card: Locator): Promise<void> {
  await pressDecision(card, 'Approve');
}

/** In the open rejection sheet. */
export async function confirmRejection(phone: Phone, reason: string): Promise<void> {
  await phone.page.getByRole('radio', {name: reason}).click();
  await phone.button('Reject').click();
}

export async function reject(phone: Phone, card: Locator, reason: string): Promise<void> {
  await pressDecision(card, 'Reject');
  await confirmRejection(phone, reason);
}
