import {getDayInTimeZone} from '../timeZones.ts';

test.each([
  ['Europe/Paris', '2027-01-12'],
  ['America/Toronto', '2027-01-11'],
  ['GMT+05:30', '2027-01-12'],
  ['GMT-03:00', '2027-01-11'],
  ['GMT+23:00', null],
  ['Atlantis/Capital', null],
])('at 23:30 UTC on 11 January, the day in %s is %s', (timeZone, expectedDay) => {
  expect(getDayInTimeZone(new Date('2027-01-11T23:30:00Z'), timeZone)).toBe(expectedDay);
});
