import {createHash} from 'node:crypto';
import {type ActionType, type Day, daysBetween, shiftDay} from '@kelpling/rules';
import type {Person} from './cast';

const HISTORY_DAYS = 365;
const HABITS_EACH = 6;

/** A number from 0 to 1 that is always the same for the same words. */
function chance(...words: string[]): number {
  return createHash('sha256').update(words.join()).digest().readUInt32BE() / 2 ** 32;
}

function pick(types: ActionType[], count: number, ...words: string[]): ActionType[] {
  return types.toSorted((a, b) => chance(a.id, ...words) - chance(b.id, ...words)).slice(0, count);
}

function hasLogOn(day: Day, daysAgo: number, person: Person): boolean {
  const {login, keenness, streak, bestStreak = 0} = person;
  if (streak) {
    const gaps = [0, streak + 1, streak + bestStreak + 2];
    if (daysAgo <= Math.max(...gaps)) return !gaps.includes(daysAgo);
  }
  // Habits grow over the year, which gives the chart a shape.
  return chance(login, day) < keenness * (1 - (0.7 * daysAgo) / HISTORY_DAYS);
}

/** What a person did on each day after their last logged one, or else over the past year. */
export function deedsSince(
  lastDay: Day | null,
  today: Day,
  person: Person,
  catalogue: ActionType[],
) {
  const habits = pick(
    catalogue.filter(type => type.active && !type.requiresReview),
    HABITS_EACH,
    person.login,
  );
  const length = lastDay ? daysBetween(lastDay, today) : HISTORY_DAYS;

  return Array.from({length}, (_, daysAgo) => shiftDay(today, -daysAgo))
    .filter((day, daysAgo) => hasLogOn(day, daysAgo, person))
    .flatMap(day => {
      const count = 1 + Math.floor(3 * chance(day, person.login));
      return pick(habits, count, person.login, day).map(type => ({type, day}));
    });
}
