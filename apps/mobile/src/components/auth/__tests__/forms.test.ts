import {addressForm, codeForm, newPasswordForm, profileForm, signUpForm} from '../forms';

const problems = (form, values) =>
  Object.fromEntries(
    (form.safeParse(values).error?.issues ?? [])
      .map(({path, message}) => [path[0], message])
      .reverse(),
  );

const born = (birthMonth, birthYear, guardianAgrees = false) => ({
  displayName: 'SeaStar',
  birthMonth,
  birthYear,
  guardianAgrees,
  acceptsRules: true,
});

beforeAll(() => jest.useFakeTimers({now: new Date(2027, 0, 7)}));
afterAll(() => jest.useRealTimers());

test.each(['3', '03', ' 3 '])('reads the birth month "%s"', month => {
  expect(profileForm.parse(born(month, '2008 ')).birthYearMonth).toBe('2008-03');
});

test.each([
  ['٣', '٢٠٠٨'],
  ['۰۳', '۲۰۰۸'],
  ['３', '２００８'],
])('reads a birth in %s/%s, in the digits of another script', (month, year) => {
  expect(profileForm.parse(born(month, year)).birthYearMonth).toBe('2008-03');
});

test.each([
  ['13', '2008', {birthMonth: 'auth.birth.invalidMonth'}],
  ['0', '2008', {birthMonth: 'auth.birth.invalidMonth'}],
  ['3', '08', {birthYear: 'auth.birth.invalidYear'}],
  ['2', '2027', {birthYear: 'auth.birth.inFuture'}],
])('refuses a birth in %s/%s', (month, year, expected) => {
  expect(problems(profileForm, born(month, year))).toEqual(expected);
});

test('needs a guardian until the month of the 13th birthday is over', () => {
  expect(problems(profileForm, born('12', '2013'))).toEqual({});
  expect(problems(profileForm, born('1', '2014'))).toEqual({
    guardianAgrees: 'auth.birth.needsGuardian',
  });
  expect(problems(profileForm, born('1', '2014', true))).toEqual({});
});

test('names every problem of a sign-up at once', () => {
  const typed = {...born('5', '2016'), displayName: 'x', email: ' ', password: 'é'.repeat(37)};
  expect(problems(signUpForm, typed)).toEqual({
    displayName: 'invalid_display_name',
    email: 'required',
    password: 'password_too_long',
    guardianAgrees: 'auth.birth.needsGuardian',
  });
});

test.each([
  '012345',
  ' 012 345\n',
  '012-345',
  '٠١٢٣٤٥',
  '०१२ ३४५',
  '012\u00a0345',
  '012345 · Kelpling',
  '012345\nIt works for 15 minutes.',
])('reads the pasted code %j', code => expect(codeForm.parse({code})).toEqual({code: '012345'}));

test.each(['01234', '0123456'])('refuses the code %s for its length', code => {
  expect(problems(codeForm, {code})).toEqual({code: 'auth.code.wrongLength'});
});

test.each([
  ['', 'required'],
  ['pebble', 'auth.askEducator'],
  ['sam@example', 'invalid_email'],
])('mails no code to "%s"', (email, message) => {
  expect(problems(addressForm, {email})).toEqual({email: message});
});

test('takes a new password only when it is typed the same twice', () => {
  const typed = {password: 'kelp forest', repeated: 'kelp forests'};
  expect(problems(newPasswordForm, typed)).toEqual({repeated: 'auth.newPassword.mismatch'});
});
