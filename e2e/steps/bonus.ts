import type {Locator} from '@playwright/test';
import {type Phone, sql} from '../support';

export function getCheckButton(phone: Phone): Locator {
  return phone.button('Check my answer');
}

function getChoices(phone: Phone): Locator {
  return phone
    .text(/^Bonus question/)
    .locator('../..')
    .getByRole('radiogroup');
}

/** The question on the screen, with what only the server knows of it, in English. */
export async function getAskedQuestion(phone: Phone) {
  const text = await getChoices(phone).getAttribute('aria-label');
  const [question] = await sql`
    select id, category, source, text ->> 'en' as text, explanation ->> 'en' as explanation,
      choices -> correct_index ->> 'en' as right,
      choices -> (correct_index = 0)::int ->> 'en' as wrong
    from public.bonus_questions where text ->> 'en' = ${text}`;
  return question;
}

export async function selectChoice(phone: Phone, name: string): Promise<void> {
  await getChoices(phone).getByRole('radio', {name, exact: true}).click();
}

/** Selects a choice, submits it, and returns the question. */
export async function answerBonus(phone: Phone, answer: 'right' | 'wrong') {
  const question = await getAskedQuestion(phone);
  await selectChoice(phone, question[answer]);
  await getCheckButton(phone).click();
  return question;
}
