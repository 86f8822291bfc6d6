import {compareDays, type Day, daysBetween, shiftDay} from './days.ts';

/** Consecutive days that each have a counted or approved log, both ends included. */
export interface Run {
  from: Day;
  to: Day;
}

export function runCovering(runs: readonly Run[], day: Day): Run | undefined {
  return runs.find(run => run.from <= day && day <= run.to);
}

/** Days in a row up to today, or up to yesterday while today is empty. Runs may touch or overlap. */
export function streakOn(today: Day, runs: readonly Run[]): number {
  const last = runCovering(runs, today) ? today : shiftDay(today, -1);
  let gap = last;
  for (let run = runCovering(runs, gap); run; run = runCovering(runs, gap)) {
    gap = shiftDay(run.from, -1);
  }
  return daysBetween(gap, last);
}

/** Splits each run that covers `day` into the parts before and after it. */
export function removeDayFromRuns(runs: readonly Run[], day: Day): Run[] {
  return runs.flatMap(run => {
    if (day < run.from || day > run.to) return [run];
    const before = {from: run.from, to: shiftDay(day, -1)};
    const after = {from: shiftDay(day, 1), to: run.to};
    return [before, after].filter(part => part.from <= part.to);
  });
}

/** Sorts `runs`, and joins those that touch or overlap. */
export function mergeRuns(runs: readonly Run[]): Run[] {
  const mergedRuns: Run[] = [];
  for (const run of [...runs].sort((a, b) => compareDays(a.from, b.from))) {
    const previousRun = mergedRuns.at(-1);
    if (!previousRun || run.from > shiftDay(previousRun.to, 1)) mergedRuns.push({...run});
    else if (run.to > previousRun.to) previousRun.to = run.to;
  }
  return mergedRuns;
}

/** The number of days in the longest run. Runs may touch or overlap. */
export function getLongestRunDays(runs: readonly Run[]): number {
  return Math.max(0, ...mergeRuns(runs).map(run => daysBetween(run.from, run.to) + 1));
}
