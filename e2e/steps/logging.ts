import type {Locator} from '@playwright/test';
import {expect, type Phone, sql} from '../support';

export const CYCLING = 'Cycle instead of going by car';
/** An action that needs review: 30 points and 1.1 kg a load. */
export const AIR_DRYING = 'Air-dry a load of laundry';

const HOME_FIGURES = {
  weekPoints: 'Points this week',
  weekCo2: 'CO₂ this week',
  totalPoints: 'Points in total',
  totalCo2: 'CO₂ in total',
};

interface Deed {
  /** Its name in the catalogue. */
  action?: string;
  /** Left out, the form's own amount is logged. */
  amount?: string;
  note?: string;
}

export function actionCard(phone: Phone, action: string): Locator {
  return phone.page.getByRole('button', {name: `${action}, `});
}

/** In any of the three languages. */
export function amountField(phone: Phone): Locator {
  return phone.field(/^(Amount|Quantité|Cantidad) \(/);
}

/** A chip, such as "Yesterday", or a month of the chart. */
export function choice(phone: Phone, name: string | RegExp): Locator {
  return phone.page.getByRole('radio', {name, exact: true});
}

/** The figure above this caption, on Home or Result. */
export function figure(phone: Phone, caption: string): Locator {
  return phone.text(caption).locator('xpath=preceding-sibling::*[1]');
}

export async function openHome(phone: Phone): Promise<void> {
  await phone.page.getByRole('tab', {name: 'Home'}).click();
}

/** From any tab to the form of an action. */
export async function openLogForm(phone: Phone, action = CYCLING): Promise<void> {
  await openHome(phone);
  await phone.button('Log action').click();
  await actionCard(phone, action).click();
}

/** From the form to Result. */
export async function submitLog(phone: Phone): Promise<void> {
  await phone.button('Log it').click();
  await expect(phone.button('Done')).toBeVisible();
}

/** From any tab to Result. Its "Done" leads to My Actions. */
export async function logAction(phone: Phone, {action, amount, note}: Deed = {}): Promise<void> {
  await openLogForm(phone, action);
  if (amount !== undefined) await amountField(phone).fill(amount);
  if (note !== undefined) await phone.field('Note').fill(note);
  await submitLog(phone);
}

/** Opens Home from any tab and checks figures as they are written: "50", "2.00 kg", "3 days". */
export async function expectHome(
  phone: Phone,
  {streak, ...figures}: Partial<Record<keyof typeof HOME_FIGURES | 'streak', string>>,
): Promise<void> {
  await openHome(phone);
  for (const [name, caption] of Object.entries(HOME_FIGURES)) {
    const text = figures[name as keyof typeof HOME_FIGURES];
    if (text !== undefined) await expect(figure(phone, caption), caption).toHaveText(text);
  }
  if (streak) await expect(phone.text(`${parseInt(streak)}-day streak`)).toBeVisible();
}

/** Signs in, and waits until the phone has saved all that it needs to log with no connection. */
export async function signInForOffline(phone: Phone, user: Parameters<Phone['signIn']>[0]) {
  const replies = [
    'home_stats',
    'action_catalogue',
    'question_bank',
    'logging_context',
    'my_bonus_history',
    'my_logs',
  ].map(async read => (await phone.page.waitForResponse(`**/rpc/${read}`)).finished());
  await phone.signIn(user);
  await Promise.all(replies);
  await expect(phone.text(HOME_FIGURES.weekPoints)).toBeVisible();
}

/** The user's logs as the server holds them, oldest first. */
export async function storedLogs(user: {id: string}) {
  const logs = await sql`
    select amount::float, done_on::text as "doneOn", note, status
    from public.action_logs where user_id = ${user.id} order by created_at`;
  return [...logs];
}
