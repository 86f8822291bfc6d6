// After a lost reply, fetched stats may already include a change. `asOf` tells whether they do.
import {
  type ActionLog,
  dateOf,
  type Day,
  dayOf,
  earliestDay,
  exactSum,
  getLongestRunDays,
  type HomeStats,
  type LoggingContext,
  mergeRuns,
  mondayOf,
  removeDayFromRuns,
  type Run,
  type Score,
  streakOn,
  type Verdict,
} from '@kelpling/rules';
import {subMonths} from 'date-fns/subMonths';
import {isCounted} from '@/types/log';

/** The logs of the date window after the change, or undefined if they are not cached. */
type RecentLogs = LoggingContext['logs'] | undefined;

/** Derives `today`'s stats from those of another day, so that Home is correct offline. */
export function getStatsForDay(stats: HomeStats, today: Day): HomeStats {
  const isSameWeek = mondayOf(today) === mondayOf(stats.today);
  const monthly = stats.monthly.map((_, index, months) => {
    const month = dayOf(subMonths(dateOf(today), months.length - 1 - index)).slice(0, 7);
    return months.find(totals => totals.month === month) ?? {month, points: 0, co2Kg: 0};
  });

  return {
    ...setRuns({...stats, today}, stats.runs),
    weekPoints: isSameWeek ? stats.weekPoints : 0,
    weekCo2Kg: isSameWeek ? stats.weekCo2Kg : 0,
    monthly,
  };
}

function addScore(stats: HomeStats, day: Day, {points, co2Kg}: Score): HomeStats {
  return {
    ...stats,
    ...(mondayOf(day) === mondayOf(stats.today) && {
      weekPoints: stats.weekPoints + points,
      weekCo2Kg: exactSum([stats.weekCo2Kg, co2Kg]),
    }),
    totalPoints: stats.totalPoints + points,
    totalCo2Kg: exactSum([stats.totalCo2Kg, co2Kg]),
    monthly: stats.monthly.map(totals =>
      day.startsWith(totals.month)
        ? {...totals, points: totals.points + points, co2Kg: exactSum([totals.co2Kg, co2Kg])}
        : totals,
    ),
  };
}

function setRuns(stats: HomeStats, unmergedRuns: Run[]): HomeStats {
  const runs = mergeRuns(unmergedRuns);
  return {
    ...stats,
    runs,
    streakDays: streakOn(stats.today, runs),
    bestStreakDays: Math.max(stats.bestEarlierStreakDays, getLongestRunDays(runs)),
  };
}

/** Extends the runs and streaks as if each of `days` had a counted log. */
export function addStreakDays(stats: HomeStats, days: Day[]): HomeStats {
  return setRuns(stats, [...stats.runs, ...[...new Set(days)].map(day => ({from: day, to: day}))]);
}

function addRecentSaving(stats: HomeStats, {actionTypeId, doneOn}: ActionLog, co2Kg: number) {
  if (doneOn <= earliestDay(stats.today)) return stats.recentSavings;
  const previous = stats.recentSavings.find(saving => saving.actionTypeId === actionTypeId);
  return [
    ...stats.recentSavings.filter(saving => saving !== previous),
    {actionTypeId, co2Kg: exactSum([previous?.co2Kg ?? 0, co2Kg])},
  ];
}

/** Adds (`sign` 1) or subtracts (`sign` -1) the log's contribution to the counts and totals. */
function applyContribution(stats: HomeStats, log: ActionLog, sign: 1 | -1): HomeStats {
  if (log.status === 'pending') return {...stats, pendingActions: stats.pendingActions + sign};
  if (!isCounted(log)) return stats;

  const contribution = {points: sign * (log.points + log.bonusPoints), co2Kg: sign * log.co2Kg};
  return {
    ...addScore(stats, log.doneOn, contribution),
    totalActions: stats.totalActions + sign,
    recentSavings: addRecentSaving(stats, log, contribution.co2Kg),
  };
}

function includeLog(stats: HomeStats, log: ActionLog): HomeStats {
  const updatedStats = applyContribution(stats, log, 1);
  return isCounted(log) ? addStreakDays(updatedStats, [log.doneOn]) : updatedStats;
}

export function addLogToStats(stats: HomeStats, log: ActionLog): HomeStats {
  return log.createdAt <= stats.asOf ? stats : {...includeLog(stats, log), asOf: log.createdAt};
}

export function removeLogFromStats(
  stats: HomeStats,
  log: ActionLog,
  recentLogs: RecentLogs,
): HomeStats {
  const updatedStats = applyContribution(stats, log, -1);
  const isDayKnownEmpty =
    log.doneOn >= earliestDay(stats.today) &&
    recentLogs?.every(other => other.doneOn !== log.doneOn || !isCounted(other));
  if (!isDayKnownEmpty) return updatedStats;
  return setRuns(updatedStats, removeDayFromRuns(stats.runs, log.doneOn));
}

export function replaceLogInStats(
  stats: HomeStats,
  previousLog: ActionLog,
  log: ActionLog,
  recentLogs: RecentLogs,
): HomeStats {
  if (log.updatedAt <= stats.asOf) return stats;
  const updatedStats = includeLog(removeLogFromStats(stats, previousLog, recentLogs), log);
  return {...updatedStats, asOf: log.updatedAt};
}

export function addBonusToStats(stats: HomeStats, log: ActionLog, verdict: Verdict): HomeStats {
  const {answeredAt: asOf, bonusPoints} = verdict;
  if (asOf <= stats.asOf || !isCounted(log)) return stats;
  return {...addScore(stats, log.doneOn, {points: bonusPoints, co2Kg: 0}), asOf};
}
