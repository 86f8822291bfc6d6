import {type Day, dayOf, getDayInTimeZone} from '@kelpling/rules';
import {getTimeZone} from 'react-native-localize';

/**
 * The current day in the time zone that the device reports now. Hermes caches the UTC offset at
 * launch, so a `Date`'s local fields are used only for a zone name that the platform rejects.
 */
export function getToday(): Day {
  const now = new Date();
  return getDayInTimeZone(now, getTimeZone()) ?? dayOf(now);
}
