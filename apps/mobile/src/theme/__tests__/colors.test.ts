import {CATEGORIES} from '@kelpling/rules';
import {palettes} from '../colors';

const GROUNDS = [
  'washTop',
  'washMiddle',
  'washBottom',
  'card',
  'accentTint',
  'warmTint',
  'dangerTint',
  ...CATEGORIES.map(category => `${category}Tint`),
];
const FILLS = ['accent', 'warm', 'danger', ...CATEGORIES];
const PAIRS = [
  ...['ink', 'muted', ...FILLS].flatMap(tone => GROUNDS.map(ground => [tone, ground])),
  ...FILLS.map(fill => ['onAccent', fill]),
  ['onStreak', 'streak'],
];

// WCAG 2's relative luminance and contrast ratio.
function luminance(hex) {
  const [red, green, blue] = hex
    .match(/\w\w/g)
    .map(digits => parseInt(digits, 16) / 255)
    .map(share => (share <= 0.04045 ? share / 12.92 : ((share + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(pair) {
  const levels = pair.map(color => luminance(color) + 0.05);
  return Math.max(...levels) / Math.min(...levels);
}

it.each(Object.entries(palettes))('keeps a contrast of 4.5 for any text in %s', (_, colors) => {
  expect(PAIRS.filter(pair => contrast(pair.map(name => colors[name])) < 4.5)).toEqual([]);
});
