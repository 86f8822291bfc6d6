import {normalizeDigits} from '../digits.ts';

const NUMBERING_SYSTEMS = `arab arabext nkoo deva beng guru gujr orya tamldec telu knda mlym sinh
  thai laoo tibt mymr khmr mong fullwide`.split(/\s+/);

test.each(NUMBERING_SYSTEMS)('converts the digits of %s', numberingSystem => {
  const text = (1234567890).toLocaleString('en', {numberingSystem, useGrouping: false});
  expect(text).not.toMatch(/\d/);
  expect(normalizeDigits(text)).toBe('1234567890');
});

test('converts the Arabic decimal separator', () => {
  expect(normalizeDigits('٢٫٥')).toBe('2.5');
});

test('leaves other text unchanged', () => {
  expect(normalizeDigits('2,5 km é م 🐙')).toBe('2,5 km é م 🐙');
});
