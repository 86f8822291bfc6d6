import Big from 'big.js';
import {LIMITS} from './limits.ts';
import type {DistanceUnit, Unit} from './vocabulary.ts';

const KM_PER_MILE = 1.609344;

/** For each stored unit: the folded names of its kind in the three languages, and their sizes in it. */
const UNIT_SIZES: Record<Unit, [name: RegExp, size: number][]> = {
  km: [
    [/^(km|kilomet(re|er|ro))s?$/, 1],
    [/^(m|met(re|er|ro)s?)$/, 0.001],
    [/^(mi|(mile|mille|milla)s?)$/, KM_PER_MILE],
    [/^(yd|yard|yarda)s?$/, 0.0009144],
  ],
  meal: [[/^(meal|repas|comida)s?$/, 1]],
  item: [[/^(x|item|time|fois|vez|veces|article|objet|unite|articulo|objeto|unidad(es)?)s?$/, 1]],
  minute: [
    [/^(m|(mn|min|minute|minuto)s?)$/, 1],
    [/^(h|hr|hour|heure|hora)s?$/, 60],
    [/^(s|(sec|seg|seconde?|segundo)s?)$/, 1 / 60],
  ],
  kWh: [
    [/^(kw ?h|kilowatt[ -]?(hour|heure)s?|kilovatios?[ -]hora)$/, 1],
    [/^(wh|watt[ -]?(hour|heure)s?|vatios?[ -]hora)$/, 0.001],
  ],
  litre: [
    [/^(l|lit(re|er|ro)s?)$/, 1],
    [/^(dl|decilit(re|er|ro)s?)$/, 0.1],
    [/^(cl|centilit(re|er|ro)s?)$/, 0.01],
    [/^(ml|mill?ilit(re|er|ro)s?)$/, 0.001],
  ],
};

/** The size in `unit` of the unit called `foldedName`, or undefined if it is of another kind. */
export function findUnitSize(foldedName: string, unit: Unit): number | undefined {
  return UNIT_SIZES[unit].find(([name]) => name.test(foldedName))?.[1];
}

/** The size in `unit` of the unit that a user with this `distanceUnit` sees. */
export function getDisplayUnitSize(unit: Unit, distanceUnit: DistanceUnit): number {
  return unit === 'km' && distanceUnit === 'mile' ? KM_PER_MILE : 1;
}

/** Converts a stored amount to the unit that a user with this `distanceUnit` sees. */
export function toDisplayAmount(amount: number, unit: Unit, distanceUnit: DistanceUnit): number {
  const size = getDisplayUnitSize(unit, distanceUnit);
  return new Big(amount).div(size).round(LIMITS.amountDecimals).toNumber();
}
