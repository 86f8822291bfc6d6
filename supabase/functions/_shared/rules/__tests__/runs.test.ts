import fc from 'fast-check';
import {shiftDay} from '../days.ts';
import {getLongestRunDays, mergeRuns, removeDayFromRuns, runCovering} from '../streak.ts';

const DAYS = Array.from({length: 30}, (_, index) => shiftDay('2026-12-20', index));
const runsArbitrary = fc.array(
  fc
    .tuple(fc.nat(24), fc.nat(5))
    .map(([startIndex, length]) => ({from: DAYS[startIndex], to: DAYS[startIndex + length]})),
);
const getCoveredDays = runs => DAYS.filter(day => runCovering(runs, day));
const checkProperty = predicate => fc.assert(fc.property(runsArbitrary, predicate), {seed: 2027});

test('merged runs cover the same days', () => {
  checkProperty(runs => expect(getCoveredDays(mergeRuns(runs))).toEqual(getCoveredDays(runs)));
});

test('the longest run is the longest sequence of covered days', () => {
  checkProperty(runs => {
    const calendar = DAYS.map(day => (runCovering(runs, day) ? 'x' : ' ')).join('');
    const expectedDays = Math.max(...calendar.split(' ').map(sequence => sequence.length));
    expect(getLongestRunDays(runs)).toBe(expectedDays);
  });
});

test('removing a day uncovers that day alone', () => {
  checkProperty(runs => {
    const expectedDays = getCoveredDays(runs).filter(day => day !== DAYS[12]);
    expect(getCoveredDays(removeDayFromRuns(runs, DAYS[12]))).toEqual(expectedDays);
  });
});
