import {
  displayNameField,
  emailField,
  isUsername,
  needsGuardian,
  normalizeDigits,
  passwordField,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {getToday} from '@/lib/clock';
import type {TextKey} from '@/i18n';
import type {NewProfile} from '@/types/auth';

/** `otp_length` in the project's Auth settings. */
const CODE_LENGTH = 6;

const say = (key: TextKey) => key;
const filled = z.string().trim().min(1, 'required');
const rulesAcceptance = z.boolean().refine(Boolean, say('help.rules.required'));
const knownPassword = z.string().min(1, 'required');

export const signInForm = z.object({identifier: filled, password: knownPassword});

export const addressForm = z.object({
  email: filled.refine(typed => !isUsername(typed), say('auth.askEducator')).pipe(emailField),
});

/** A pasted email holds other numbers too, such as how long its code lasts. */
function codeIn(typed: string): string {
  const numbers = normalizeDigits(typed).split(/\D+/);
  return numbers.find(digits => digits.length === CODE_LENGTH) ?? numbers.join('');
}

export const codeForm = z.object({
  code: z
    .string()
    .transform(codeIn)
    .refine(code => code.length === CODE_LENGTH, say('auth.code.wrongLength')),
});

export const newPasswordForm = z
  .object({
    current: knownPassword.optional(),
    password: passwordField,
    repeated: z.string().trim(),
    acceptsRules: rulesAcceptance.optional(),
  })
  .refine(({password, repeated}) => password === repeated, {
    path: ['repeated'],
    message: say('auth.newPassword.mismatch'),
  });

const createDigitsSchema = (pattern: RegExp, message: TextKey) =>
  z
    .string()
    .transform(typed => normalizeDigits(typed).trim())
    .refine(digits => pattern.test(digits), message);

const birthFields = z.object({
  birthMonth: createDigitsSchema(/^(0?[1-9]|1[0-2])$/, 'auth.birth.invalidMonth'),
  birthYear: createDigitsSchema(/^(19|20)\d\d$/, 'auth.birth.invalidYear'),
});
type Birth = z.infer<typeof birthFields>;

const formatYearMonth = ({birthYear, birthMonth}: Birth) =>
  `${birthYear}-${birthMonth.padStart(2, '0')}`;

/** What the typed month and year say, or null until both can be read. */
export function readBirth(typed: Birth) {
  const {data} = birthFields.safeParse(typed);
  if (!data) return null;

  const today = getToday();
  const yearMonth = formatYearMonth(data);
  const isFuture = yearMonth > today;
  return {isFuture, needsGuardian: !isFuture && needsGuardian(yearMonth, today)};
}

const profileFields = birthFields.extend({
  displayName: displayNameField,
  guardianAgrees: z.boolean(),
  acceptsRules: rulesAcceptance,
});
export type ProfileValues = z.input<typeof profileFields>;

export const BLANK_PROFILE: ProfileValues = {
  displayName: '',
  birthMonth: '',
  birthYear: '',
  guardianAgrees: false,
  acceptsRules: false,
};

/** The values of a form that was submitted as `profile`. */
export function toProfileValues({displayName, birthYearMonth}: NewProfile): ProfileValues {
  const [birthYear = '', birthMonth = ''] = birthYearMonth.split('-');
  const guardianAgrees = needsGuardian(birthYearMonth, getToday());
  return {displayName, birthMonth, birthYear, guardianAgrees, acceptsRules: true};
}

function checkAge(values: ProfileValues, context: z.RefinementCtx) {
  const birth = readBirth(values);
  const refuse = (field: keyof ProfileValues, message: TextKey) =>
    context.addIssue({code: 'custom', path: [field], message});

  if (birth?.isFuture) refuse('birthYear', 'auth.birth.inFuture');
  if (birth?.needsGuardian && !values.guardianAgrees) {
    refuse('guardianAgrees', 'auth.birth.needsGuardian');
  }
}

const toNewProfile = (values: ProfileValues): NewProfile => ({
  displayName: values.displayName,
  birthYearMonth: formatYearMonth(values),
});

export const profileForm = profileFields.superRefine(checkAge).transform(toNewProfile);

export const signUpForm = profileFields
  .extend({email: filled.pipe(emailField), password: passwordField})
  .superRefine(checkAge)
  .transform(({email, password, ...values}) => ({email, password, profile: toNewProfile(values)}));
