import Big from 'big.js';
import {minutesInHour} from 'date-fns/constants';
import {normalizeDigits} from './digits.ts';
import {LIMITS} from './limits.ts';
import type {Measure} from './replies/catalogue.ts';
import {foldText} from './text.ts';
import {findUnitSize, getDisplayUnitSize} from './units.ts';
import type {DistanceUnit, Unit} from './vocabulary.ts';

export {getDisplayUnitSize, toDisplayAmount} from './units.ts';

type AmountRefusal = 'invalid_amount' | 'amount_not_whole' | 'amount_too_precise';
export type AmountProblem =
  AmountRefusal | 'amount_ambiguous' | 'amount_wrong_unit' | 'amount_too_small';
export type AmountReading = {amount: number} | {problem: AmountProblem};

/** Checked first, as normalizing and matching pasted text take more than linear time. */
const MAX_AMOUNT_LENGTH = 100;

const NUMBER_THEN_WORDS = /^\+?([\d.,' ]*\d[.,]?) ?([a-z][a-z -]*)?\.?$/;
const PLAIN_DECIMAL = /^(\d+[.,]?\d*|[.,]\d+)$/;
const SPACED_THOUSANDS = /^\d{1,3}([ ']\d{3})+([.,]\d+)?$/;
/** "1,200" is twelve hundred in English and one and a fifth in French. */
const THOUSANDS_OR_DECIMALS = /^[1-9]\d{0,2}([.,]\d{3})+([.,]\d+)?$/;
/** "1:30" */
const CLOCK_DURATION = /^(\d+) ?: ?([0-5]\d)(?: ?h)?$/;
/** "1h30", "1 h 30 min", "1 hour and 30 minutes" */
const WORDED_DURATION =
  /^(\d+) ?h(?:r|our|eure|ora)?s?[.,]?(?: and| et| y)? ?([0-5]?\d) ?(?:m|mn|mins?|minut[eo]s?)?\.?$/;

export function isCountedWhole(unit: Unit): boolean {
  return unit === 'meal' || unit === 'item';
}

export function checkAmount(amount: number, unit: Unit): AmountRefusal | null {
  if (!Number.isFinite(amount) || amount <= 0) return 'invalid_amount';
  if (isCountedWhole(unit) && !Number.isInteger(amount)) return 'amount_not_whole';
  return new Big(amount).round(LIMITS.amountDecimals).eq(amount) ? null : 'amount_too_precise';
}

function toReading(amount: number, unit: Unit): AmountReading {
  const problem = checkAmount(amount, unit);
  return problem ? {problem} : {amount};
}

function findTypedUnitSize(words: string, {unit, itemNoun}: Measure): number | undefined {
  const nouns = itemNoun ? Object.values(itemNoun).flatMap(noun => Object.values(noun)) : [];
  return nouns.map(foldText).includes(words) ? 1 : findUnitSize(words, unit);
}

/**
 * Reads an amount as people type it, and converts it to `measure.unit`. The same text means the
 * same in every language. A distance typed with no unit is in `distanceUnit`.
 */
export function readAmount(
  typed: string,
  measure: Measure,
  distanceUnit: DistanceUnit = 'km',
): AmountReading {
  if (typed.length > MAX_AMOUNT_LENGTH) return {problem: 'invalid_amount'};
  const {unit} = measure;
  const text = foldText(normalizeDigits(typed));

  const [, hours, minutes] = CLOCK_DURATION.exec(text) ?? WORDED_DURATION.exec(text) ?? [];
  if (hours && unit !== 'minute') return {problem: 'amount_wrong_unit'};
  if (hours) return toReading(Number(hours) * minutesInHour + Number(minutes), unit);

  const [, written, words] = NUMBER_THEN_WORDS.exec(text) ?? [];
  if (!written) return {problem: 'invalid_amount'};
  const size = words ? findTypedUnitSize(words, measure) : getDisplayUnitSize(unit, distanceUnit);
  if (size === undefined) return {problem: 'amount_wrong_unit'};
  if (THOUSANDS_OR_DECIMALS.test(written)) return {problem: 'amount_ambiguous'};
  if (!PLAIN_DECIMAL.test(written) && !SPACED_THOUSANDS.test(written)) {
    return {problem: 'invalid_amount'};
  }

  const count = Number(written.replace(/[ ']/g, '').replace(',', '.'));
  if (size === 1 || count === 0) return toReading(count, unit);
  const amount = new Big(count).times(size).round(LIMITS.amountDecimals).toNumber();
  return amount > 0 ? {amount} : {problem: 'amount_too_small'};
}
