import {addDays} from 'date-fns/addDays';
import {differenceInCalendarDays} from 'date-fns/differenceInCalendarDays';
import {formatISO} from 'date-fns/formatISO';
import {parseISO} from 'date-fns/parseISO';
import {startOfISOWeek} from 'date-fns/startOfISOWeek';
import {LIMITS} from './limits.ts';

/** A calendar day, "YYYY-MM-DD". It has no time zone, so it never shifts, and it sorts as text. */
export type Day = string;

/** The day that the local calendar shows at this moment. */
export function dayOf(moment: Date): Day {
  return formatISO(moment, {representation: 'date'});
}

/** The start of the day in local time. */
export function dateOf(day: Day): Date {
  return parseISO(day);
}

export function shiftDay(day: Day, by: number): Day {
  return dayOf(addDays(dateOf(day), by));
}

export function daysBetween(from: Day, to: Day): number {
  return differenceInCalendarDays(dateOf(to), dateOf(from));
}

/** Sorts days in ascending order, without the cost of parsing them. */
export function compareDays(a: Day, b: Day): number {
  return Number(a > b) - Number(a < b);
}

export function mondayOf(day: Day): Day {
  return dayOf(startOfISOWeek(dateOf(day)));
}

export function earliestDay(today: Day): Day {
  return shiftDay(today, -LIMITS.daysBack);
}

export function checkDay(day: Day, today: Day): 'date_in_future' | 'date_too_old' | null {
  if (day > today) return 'date_in_future';
  return day < earliestDay(today) ? 'date_too_old' : null;
}
