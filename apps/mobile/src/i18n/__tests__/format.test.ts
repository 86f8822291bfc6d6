import {LANGUAGES, readAmount, UNITS} from '@kelpling/rules';
import {formatFor} from '../format';

const CANS = {
  unit: 'item',
  itemNoun: {
    one: {en: 'can', fr: 'canette', es: 'lata'},
    other: {en: 'cans', fr: 'canettes', es: 'latas'},
  },
};

it.each([
  ['points', [1], '1 point', '1 point', '1 punto'],
  ['points', [0], '0 points', '0 point', '0 puntos'],
  ['points', [14310], '14,310 points', '14 310 points', '14.310 puntos'],
  ['points', [1e6], '1,000,000 points', '1 000 000 points', '1.000.000 puntos'],
  ['kg', [2], '2.00 kg', '2,00 kg', '2,00 kg'],
  ['kg', [0], '0.00 kg', '0,00 kg', '0,00 kg'],
  ['savedKg', [0.01], '0.01 kg', '0,01 kg', '0,01 kg'],
  ['savedKg', [0], 'under 0.01 kg', 'moins de 0,01 kg', 'menos de 0,01 kg'],
  ['amount', [1.5, {unit: 'litre'}], '1.5 litres', '1,5 litre', '1,5 litros'],
  ['amount', [0, CANS], '0 cans', '0 canette', '0 latas'],
  ['amount', [1, CANS], '1 can', '1 canette', '1 lata'],
  ['longDay', ['2027-01-07'], 'Thursday 7 January', 'jeudi 7 janvier', 'jueves, 7 de enero'],
  ['longDay', ['2027-03-01'], 'Monday 1 March', 'lundi 1er mars', 'lunes, 1 de marzo'],
  ['relativeDay', ['2027-01-01', '2027-01-01'], 'Today', 'Aujourd’hui', 'Hoy'],
  ['relativeDay', ['2026-12-31', '2027-01-01'], 'Yesterday', 'Hier', 'Ayer'],
  ['relativeDay', ['2027-01-05', '2027-01-07'], '5 Jan', '5 janv.', '5 ene'],
  ['relativeDay', ['2026-12-28', '2027-01-07'], '28 Dec 2026', '28 déc. 2026', '28 dic 2026'],
  ['monthInitial', ['2027-01'], 'J', 'J', 'E'],
])('%s of %j', (name, args, ...expected) => {
  const written = LANGUAGES.map(language => formatFor(language)[name](...args));
  expect(written.map(text => text.replace(/\s/g, ' '))).toEqual(expected);
});

it.each(LANGUAGES)('writes amounts in %s that the form reads back', language => {
  const format = formatFor(language);
  expect(readAmount(format.editable(1200.5), {unit: 'km'})).toEqual({amount: 1200.5});
  for (const unit of UNITS)
    expect(readAmount(format.amount(2, {unit}), {unit})).toEqual({amount: 2});
});

it.each([
  [4.83, 'km', '3 miles', '3 miles', '3 millas'],
  [1.61, 'km', '1 mile', '1 mile', '1 milla'],
  [10, 'km', '6.21 miles', '6,21 miles', '6,21 millas'],
  [2, 'litre', '2 litres', '2 litres', '2 litros'],
])('formats %d %s for a user who chose miles', (amount, unit, ...expected) => {
  const written = LANGUAGES.map(language => formatFor(language, 'mile').amount(amount, {unit}));
  expect(written.map(text => text.replace(/\s/g, ' '))).toEqual(expected);
});
