import Big from 'big.js';

export interface Rates {
  pointsPerUnit: number;
  co2KgPerUnit: number;
}

export interface Score {
  points: number;
  co2Kg: number;
}

/** Exact decimal arithmetic with halves rounded up: in floats, 1.005 would round down. */
export function score(amount: number, rates: Rates): Score {
  const earned = (rate: number, decimals: number) =>
    new Big(amount).times(rate).round(decimals, Big.roundHalfUp).toNumber();
  return {points: earned(rates.pointsPerUnit, 0), co2Kg: earned(rates.co2KgPerUnit, 2)};
}

export function exactSum(values: readonly number[]): number {
  return values.reduce((total, value) => total.plus(value), new Big(0)).toNumber();
}
