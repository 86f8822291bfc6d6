import {
  displayNameField,
  emailField,
  isUsername,
  needsGuardian,
  passwordField,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {getToday} from '@/lib/clock';
import type {TextKey} from '@/i18n';

/** `otp_length` in the project's Auth settings. */
const CODE_LENGTH = 6;

const say = (key: TextKey) => key;
const filled = z.string().trim().min(1, 'required');
const knownPassword = z.string().min(1, 'required');

export const signInForm = z.object({identifier: filled, password: knownPassword});

export const addressForm = z.object({
  email: filled.refine(typed => !isUsername(typed), say('auth.askEducator')).pipe(emailField),
});

/** A pasted email holds other numbers too, such as how long its code lasts. */
function codeIn(typed: string): string {
  const numbers = typed.split(/\D+/);
  return numbers.find(digits => digits.length === CODE_LENGTH) ?? numbers.join('');
}

export const codeForm = z.object({
  code: z
    .string()
    .transform(codeIn)
    .refine(code => code.length === CODE_LENGTH, say('auth.code.wrongLength')),
});

export const newPasswordForm = z
  .object({current: knownPassword.optional(), password: passwordField, repeated: z.string()})
  .refine(({password, repeated}) => password === repeated, {
    path: ['repeated'],
    message: say('auth.newPassword.mismatch'),
  });

const birthFields = z.object({
  birthMonth: z
    .string()
    .trim()
    .regex(/^(0?[1-9]|1[0-2])$/, say('auth.birth.invalidMonth')),
  birthYear: z
    .string()
    .trim()
    .regex(/^(19|20)\d\d$/, say('auth.birth.invalidYear')),
});
type Birth = z.infer<typeof birthFields>;

const joined = ({birthYear, birthMonth}: Birth) => `${birthYear}-${birthMonth.padStart(2, '0')}`;

/** What the typed month and year say, or null until both can be read. */
export function readBirth(typed: Birth) {
  const {data} = birthFields.safeParse(typed);
  if (!data) return null;

  const today = getToday();
  const yearMonth = joined(data);
  const isFuture = yearMonth > today;
  return {isFuture, needsGuardian: !isFuture && needsGuardian(yearMonth, today)};
}

const profileFields = birthFields.extend({
  displayName: displayNameField,
  guardianAgrees: z.boolean(),
});
export type ProfileValues = z.input<typeof profileFields>;

export const BLANK_PROFILE: ProfileValues = {
  displayName: '',
  birthMonth: '',
  birthYear: '',
  guardianAgrees: false,
};

function checkAge(values: ProfileValues, context: z.RefinementCtx) {
  const birth = readBirth(values);
  const refuse = (field: keyof ProfileValues, message: TextKey) =>
    context.addIssue({code: 'custom', path: [field], message});

  if (birth?.isFuture) refuse('birthYear', 'auth.birth.inFuture');
  if (birth?.needsGuardian && !values.guardianAgrees) {
    refuse('guardianAgrees', 'auth.birth.needsGuardian');
  }
}

const withBirthYearMonth = <Values extends Birth>(values: Values) => ({
  ...values,
  birthYearMonth: joined(values),
});

export const profileForm = profileFields.superRefine(checkAge).transform(withBirthYearMonth);

export const signUpForm = profileFields
  .extend({email: filled.pipe(emailField), password: passwordField})
  .superRefine(checkAge)
  .transform(withBirthYearMonth);
