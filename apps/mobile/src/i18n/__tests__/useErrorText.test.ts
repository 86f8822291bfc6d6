import {ERROR_STATUS, LANGUAGES} from '@kelpling/rules';
import {renderHook} from '@testing-library/react-native';
import {i18n, useErrorText} from '@/i18n';
import {Failure} from '@/types/failure';
import errors from '../locales/en/errors.json';

async function errorTextIn(language) {
  await i18n.changeLanguage(language);
  return renderHook(useErrorText).result.current;
}

it.each(LANGUAGES)('has a finished sentence of its own for every code in %s', async language => {
  const errorText = await errorTextIn(language);
  const {detailed, ...sentences} = errors;
  const codes = Object.keys({...ERROR_STATUS, ...sentences});
  const texts = codes.map(code => errorText(code));

  expect(new Set(texts).size).toBe(codes.length);
  expect(texts.filter(text => text.includes('{{'))).toEqual([]);
});

it.each([
  [new Failure('over_daily_limit', {remaining: 2.5}), 'still log 2.5 km'],
  [new Failure('over_daily_limit', {remaining: 0}), 'already reached'],
  [new Failure('wrong_password', {triesLeft: 1}), '1 try left'],
  [new Failure('locked', {retryAfterSeconds: 841}), 'in 15 minutes'],
  [new TypeError('undefined is not a function'), 'in the app'],
  ['note_too_long', '280 characters'],
  ['common.offlineBanner', 'You’re offline'],
  ['Expected string, received null', 'isn’t filled in right'],
])('explains %p with "%s"', async (error, words) => {
  const errorText = await errorTextIn('en');
  expect(errorText(error, {unit: 'km'})).toContain(words);
});
