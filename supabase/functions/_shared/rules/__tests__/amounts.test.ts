import fc from 'fast-check';
import {checkAmount, readAmount} from '../amounts.ts';
import {toDisplayAmount} from '../units.ts';

describe('an amount as people type it', () => {
  test.each([
    ['2,5', 'km', 2.5],
    ['2.5', 'km', 2.5],
    [' 10 ', 'km', 10],
    ['10 km', 'km', 10],
    ['10KM', 'km', 10],
    ['10\u00a0kilomètres', 'km', 10],
    ['3,4 Kilómetros', 'km', 3.4],
    [',5', 'km', 0.5],
    ['5.', 'km', 5],
    ['+5', 'km', 5],
    ['007', 'km', 7],
    ['0,500', 'km', 0.5],
    ['1 200', 'km', 1200],
    ['1\u202f200,5', 'km', 1200.5],
    ['１２', 'km', 12],
    ['2 repas', 'meal', 2],
    ['2,0', 'meal', 2],
    ['3 min.', 'minute', 3],
    ['1,5 L', 'litre', 1.5],
    ['4 kWh', 'kWh', 4],
    ['٢٫٥', 'km', 2.5],
    ['\u200f۱۲ km', 'km', 12],
    ['3 miles', 'km', 4.83],
    ['1,5 millas', 'km', 2.41],
    ['800 m', 'km', 0.8],
    ['1 250 mètres', 'km', 1.25],
    ['125m', 'km', 0.13],
    ['500 ml', 'litre', 0.5],
    ['33cl', 'litre', 0.33],
    ['1500 Wh', 'kWh', 1.5],
    ['2h', 'minute', 120],
    ['1,5 heure', 'minute', 90],
    ['1h30', 'minute', 90],
    ['1:30', 'minute', 90],
    ['١:٣٠', 'minute', 90],
    ['1 h 05 min', 'minute', 65],
    ['1h 30m', 'minute', 90],
    ['2 horas y 15 minutos', 'minute', 135],
    ['90 s', 'minute', 1.5],
  ])('reads %j in %s as %d', (typed, unit, amount) => {
    expect(readAmount(typed, {unit})).toEqual({amount});
  });

  test.each([
    ['', 'km', 'invalid_amount'],
    ['0', 'km', 'invalid_amount'],
    ['-3', 'km', 'invalid_amount'],
    ['ten', 'km', 'invalid_amount'],
    ['1e3', 'km', 'invalid_amount'],
    ['1 2', 'km', 'invalid_amount'],
    ['1,2,3', 'km', 'invalid_amount'],
    ['9'.repeat(400), 'km', 'invalid_amount'],
    ['1,200', 'km', 'amount_ambiguous'],
    ['1.200', 'km', 'amount_ambiguous'],
    ['0.125', 'km', 'amount_too_precise'],
    ['1,5', 'meal', 'amount_not_whole'],
    ['1,200 m', 'km', 'amount_ambiguous'],
    ['4 m', 'km', 'amount_too_small'],
    ['0 m', 'km', 'invalid_amount'],
    ['0:00', 'minute', 'invalid_amount'],
    ['1:5', 'minute', 'invalid_amount'],
    ['1h75', 'minute', 'invalid_amount'],
    ['1h30s', 'minute', 'invalid_amount'],
    ['500 ml', 'km', 'amount_wrong_unit'],
    ['1h30', 'km', 'amount_wrong_unit'],
    ['3 miles', 'minute', 'amount_wrong_unit'],
  ])('refuses %j in %s as %s', (typed, unit, problem) => {
    expect(readAmount(typed, {unit})).toEqual({problem});
  });

  test('items may be called by their own noun, in any language, and by no other', () => {
    const itemNoun = {
      one: {en: 'day', fr: 'jour', es: 'día'},
      other: {en: 'days', fr: 'jours', es: 'días'},
    };
    const read = typed => readAmount(typed, {unit: 'item', itemNoun});

    expect(['1 day', '2 Días', '2 weeks'].map(read)).toEqual([
      {amount: 1},
      {amount: 2},
      {problem: 'amount_wrong_unit'},
    ]);
  });

  test.each([
    ['3', 'km', 4.83],
    ['3 km', 'km', 3],
    ['3', 'litre', 3],
  ])('reads %j in %s as %d for a user who chose miles', (typed, unit, amount) => {
    expect(readAmount(typed, {unit}, 'mile')).toEqual({amount});
  });

  test('a distance in miles is displayed as it was typed', () => {
    const property = fc.property(fc.integer({min: 1, max: 99_999}), hundredths => {
      const {amount} = readAmount((hundredths / 100).toFixed(2), {unit: 'km'}, 'mile');
      expect(toDisplayAmount(amount, 'km', 'mile')).toBe(hundredths / 100);
    });
    fc.assert(property, {seed: 1, numRuns: 1000});
  });

  test('a comma and a point give the same amount', () => {
    const property = fc.property(fc.integer({min: 1, max: 999_999}), hundredths => {
      const written = (hundredths / 100).toFixed(2);
      expect(readAmount(written, {unit: 'km'})).toEqual({amount: hundredths / 100});
      expect(readAmount(written.replace('.', ','), {unit: 'km'})).toEqual({
        amount: hundredths / 100,
      });
    });
    fc.assert(property, {seed: 1});
  });

  test('any text gives an amount that the server accepts, or a problem', () => {
    const text = fc.string({unit: fc.constantFrom(..."0123456789.,' +km")});
    const property = fc.property(text, typed => {
      const {amount, problem} = readAmount(typed, {unit: 'km'});
      expect(problem ? null : checkAmount(amount, 'km')).toBeNull();
    });
    fc.assert(property, {seed: 1, numRuns: 2000});
  });
});
