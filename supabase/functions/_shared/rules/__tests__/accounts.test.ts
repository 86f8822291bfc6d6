import {
  displayNameField,
  emailField,
  isDeleteWord,
  needsGuardian,
  passwordField,
  signInEmail,
  studentEmail,
  usernameField,
} from '../accounts.ts';

const problemOf = (field, typed) => field.safeParse(typed).error?.issues[0].message;

test('letter case, accents and outer spaces do not matter at sign-in', () => {
  expect(signInEmail(' Sea.Star@Example.COM ')).toBe('sea.star@example.com');
  expect(signInEmail(' Zoé.8B ')).toBe(studentEmail(usernameField.parse('zoe.8b')));
});

test('the hidden marks around pasted text do not matter', () => {
  const pasted = text => `\u202a${text}\u202c\u200b`;
  expect(signInEmail(pasted('zoe.8b'))).toBe(studentEmail('zoe.8b'));
  expect(signInEmail(pasted('zoe@example.com'))).toBe('zoe@example.com');
  expect(emailField.parse(pasted('Zoe@example.com'))).toBe('zoe@example.com');
  expect(isDeleteWord(pasted('DELETE'))).toBe(true);
});

test("nobody signs up with a student's address", () => {
  expect(problemOf(emailField, studentEmail('otter'))).toBe('invalid_email');
});

test.each(['ab', 'two words', 'a@b', '.otter', 'sea..star', 'x'.repeat(31)])(
  '%j is no username',
  typed => expect(problemOf(usernameField, typed)).toBe('invalid_username'),
);

test('a display name is one tidy line of 2 to 30 characters', () => {
  expect(displayNameField.parse('  Sea\n\u00a0Star ')).toBe('Sea Star');
  expect(displayNameField.parse('🐢'.repeat(30))).toBe('🐢'.repeat(30));
  expect(problemOf(displayNameField, '🐢'.repeat(31))).toBe('invalid_display_name');
  expect(problemOf(displayNameField, ' a\u200b ')).toBe('invalid_display_name');
});

test('a password is 8 characters to 72 bytes, without its outer spaces', () => {
  expect(passwordField.parse(' kelp  forest ')).toBe('kelp  forest');
  expect(problemOf(passwordField, '1234567')).toBe('password_too_short');
  expect(problemOf(passwordField, 'é'.repeat(36))).toBeUndefined();
  expect(problemOf(passwordField, 'é'.repeat(37))).toBe('password_too_long');
});

test('a guardian is needed until the month of the 13th birthday is over', () => {
  expect(needsGuardian('2014-01', '2027-01-31')).toBe(true);
  expect(needsGuardian('2013-12', '2027-01-01')).toBe(false);
});

test('DELETE is accepted in any letter case, and no translation of it', () => {
  expect(['DELETE', ' delete ', 'SUPPRIMER', ''].map(isDeleteWord)).toEqual([
    true,
    true,
    false,
    false,
  ]);
});
