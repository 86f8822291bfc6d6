import {usernameField} from '@kelpling/rules';
import fc from 'fast-check';
import {fillUsernames} from '../usernames';

const GROUP = '000000ea-1111-4111-8111-111111111111';

const row = (displayName, username = '') => ({displayName, username});
const suggest = (rows, groupId = GROUP) =>
  fillUsernames(rows, groupId).map(({username}) => username);

test('makes a username from the name and the group, and leaves typed ones alone', () => {
  expect(suggest([row('Zoé L’Étoile'), row('海星'), row('Ray', 'Manta'), row(' ')])).toEqual([
    'zoeletoile1234',
    'kelp1234',
    'Manta',
    '',
  ]);
});

test.each([
  ['Bjørn Åse', 'bjornase1234'],
  ['Łucja Weiß', 'lucjaweiss1234'],
  ['Đặng Þór', 'dangthor1234'],
  ['Олена', 'olena1234'],
])('gives every letter of %s its Latin spelling', (name, username) => {
  expect(suggest([row(name)])).toEqual([username]);
});

test('skips reserved usernames', () => {
  expect(fillUsernames([row('Ada')], GROUP, ['ada1234'])).toEqual([row('Ada', 'ada1235')]);
});

test('counts on past the usernames in the form', () => {
  const rows = [row('Ada'), row('Ada'), row('Ben', 'ADA1235')];
  expect(suggest(rows)).toEqual(['ada1234', 'ada1236', 'ADA1235']);
});

test('any names get usernames that are valid and distinct', () => {
  const name = fc.string({unit: 'grapheme', size: 'medium'}).filter(text => text.trim() !== '');
  fc.assert(
    fc.property(
      fc.array(fc.oneof(name, fc.lorem()), {maxLength: 60}),
      fc.uuid(),
      (names, groupId) => {
        const usernames = suggest(
          names.map(text => row(text)),
          groupId,
        );
        expect(usernames.map(username => usernameField.parse(username))).toEqual(usernames);
        expect(new Set(usernames).size).toBe(names.length);
      },
    ),
    {seed: 9},
  );
});
