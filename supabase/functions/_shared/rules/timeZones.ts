import {millisecondsInHour} from 'date-fns/constants';
import {getTimezoneOffset} from 'date-fns-tz/getTimezoneOffset';
import {toZonedTime} from 'date-fns-tz/toZonedTime';
import {type Day, dayOf} from './days.ts';

const MAX_UTC_OFFSET_MS = 14 * millisecondsInHour;

function isValidTimeZone(timeZone: string, moment: Date): boolean {
  try {
    return Math.abs(getTimezoneOffset(timeZone, moment)) <= MAX_UTC_OFFSET_MS;
  } catch {
    return false;
  }
}

/** The calendar day at `moment` in `timeZone`, or null if the runtime does not know that zone. */
export function getDayInTimeZone(moment: Date, timeZone: string): Day | null {
  // A device that is set to a UTC offset instead of a region reports a name such as "GMT+05:30".
  const zone = timeZone.replace(/^GMT(?=[+-]\d\d)/, '');
  return isValidTimeZone(zone, moment) ? dayOf(toZonedTime(moment, zone)) : null;
}
