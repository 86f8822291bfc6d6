import {z} from 'zod/v3';
import type {Day} from './days.ts';
import type {ErrorCode} from './errors.ts';
import {LIMITS} from './limits.ts';
import {countCharacters, foldText, nameField, normalizeSingleLine} from './text.ts';

/** `.invalid` is reserved, so no mail to a student's address can reach anyone. */
const STUDENT_DOMAIN = 'students.kelpling.invalid';

export const DELETE_WORD = 'DELETE';

export const displayNameField = nameField(
  LIMITS.displayNameMin,
  LIMITS.displayNameMax,
  'invalid_display_name',
);

export const emailField = z
  .string()
  .transform(normalizeSingleLine)
  .pipe(z.string().toLowerCase().email('invalid_email'))
  .refine(email => !email.endsWith(`@${STUDENT_DOMAIN}`), 'invalid_email');

export const usernameField = z
  .string()
  .transform(foldText)
  .pipe(
    z
      .string()
      .min(LIMITS.usernameMin, 'invalid_username')
      .max(LIMITS.usernameMax, 'invalid_username')
      .regex(/^[a-z0-9]+([._-][a-z0-9]+)*$/, 'invalid_username'),
  );

export function secretField(min: number, tooShort: ErrorCode) {
  return z
    .string()
    .refine(secret => countCharacters(secret) >= min, tooShort)
    .refine(
      secret => new TextEncoder().encode(secret).length <= LIMITS.passwordMaxBytes,
      'password_too_long',
    );
}

/** Outer spaces come from keyboards and pasting, and can't be seen in a masked field. */
export const passwordField = z
  .string()
  .trim()
  .pipe(secretField(LIMITS.passwordMin, 'password_too_short'));

export function studentEmail(username: string): string {
  return `${foldText(username)}@${STUDENT_DOMAIN}`;
}

export function isUsername(identifier: string): boolean {
  return !identifier.includes('@');
}

/** The address under which Auth knows whoever typed this email or username. */
export function signInEmail(identifier: string): string {
  return isUsername(identifier)
    ? studentEmail(identifier)
    : normalizeSingleLine(identifier).toLowerCase();
}

/** The day of birth is not asked, so a birthday counts once its month is over. */
export function needsGuardian(birthYearMonth: string, today: Day): boolean {
  const year = Number(today.slice(0, 4)) - LIMITS.guardianAge;
  return birthYearMonth >= `${year}-${today.slice(5, 7)}`;
}

export function isDeleteWord(typed: string): boolean {
  return normalizeSingleLine(typed).toUpperCase() === DELETE_WORD;
}
