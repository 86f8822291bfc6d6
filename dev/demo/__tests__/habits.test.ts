import {shiftDay} from '@kelpling/rules';
import {PEOPLE} from '../cast';
import {deedsSince} from '../habits';

const TODAY = '2027-03-01';
const participant = PEOPLE.find(person => person.streak);
const catalogue = [
  {id: 'cycle', active: true, requiresReview: false},
  {id: 'walk', active: true, requiresReview: false},
  {id: 'air_dry', active: true, requiresReview: true},
  {id: 'retired', active: false, requiresReview: false},
];

test("the participant's streak runs up to yesterday", () => {
  const days = deedsSince(null, TODAY, participant, catalogue).map(deed => deed.day);
  const logged = [0, 1, 2, 3, 4, 5, 6, 7].filter(ago => days.includes(shiftDay(TODAY, -ago)));
  expect(logged).toEqual([1, 2, 3, 4, 5, 6]);
});

test("the participant's best streak lasts 21 days", () => {
  const days = deedsSince(null, TODAY, participant, catalogue).map(deed => deed.day);
  const hasLog = Array.from({length: 23}, (_, index) => days.includes(shiftDay(TODAY, -7 - index)));
  expect(hasLog).toEqual([false, ...Array(21).fill(true), false]);
});

test('a habit counts at once, and is logged at most once a day', () => {
  const deeds = deedsSince(null, TODAY, participant, catalogue);
  expect(new Set(deeds.map(deed => deed.type.id))).toEqual(new Set(['cycle', 'walk']));
  expect(new Set(deeds.map(deed => deed.day + deed.type.id)).size).toBe(deeds.length);
});

test('a later run adds only the days since the last log', () => {
  const daysSince = day =>
    new Set(deedsSince(day, TODAY, participant, catalogue).map(deed => deed.day));
  expect(daysSince('2027-02-26')).toEqual(new Set(['2027-02-27', '2027-02-28']));
  expect(daysSince('2027-02-28').size).toBe(0);
  // A log made in a time zone that is ahead of this computer's.
  expect(daysSince('2027-03-02').size).toBe(0);
});
