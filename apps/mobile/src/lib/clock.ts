import {type Day, dayOf, getDayInTimeZone} from '@kelpling/rules';
import {millisecondsInMinute} from 'date-fns/constants';
import {getTimeZone} from 'react-native-localize';

/** Renders call `getToday`, and each conversion costs three `Intl` calls. */
let cached: {minute: number; timeZone: string; day: Day} | undefined;

/**
 * The current day in the time zone that the device reports now. Hermes caches the UTC offset at
 * launch, so a `Date`'s local fields are used only for a zone name that the platform rejects.
 */
export function getToday(): Day {
  const now = new Date();
  const minute = Math.floor(now.getTime() / millisecondsInMinute);
  const timeZone = getTimeZone();
  if (cached?.minute !== minute || cached.timeZone !== timeZone) {
    cached = {minute, timeZone, day: getDayInTimeZone(now, timeZone) ?? dayOf(now)};
  }
  return cached.day;
}
