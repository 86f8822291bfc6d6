import {
  type Day,
  getLongestRunDays,
  type HomeStats,
  removeDayFromRuns,
  runCovering,
  shiftDay,
} from '@kelpling/rules';
import {useLoggingContextQuery} from '@/queries/logs/recent';
import {useHomeStatsQuery} from '@/queries/stats';
import {addStreakDays} from '@/queries/stats/updates';
import {isCounted, type ShownLog} from '@/types/log';
import {useUnsentCountingLogs} from './useUnsentCountingLogs';

const MILESTONE_DAYS = [3, 7, 14, 30, 100] as const;

interface StreakProgress {
  streakDays: number;
  milestone?: (typeof MILESTONE_DAYS)[number];
  isNewBest?: boolean;
}

/** Compares the current run with the longest part of it that existed without `addedDays`. */
function getStreakProgress(stats: HomeStats, addedDays: Day[]): StreakProgress {
  const {today, runs, streakDays, bestEarlierStreakDays} = stats;
  const currentRun = runCovering(runs, today) ?? runCovering(runs, shiftDay(today, -1));
  if (!currentRun) return {streakDays};

  const previousDays = getLongestRunDays(addedDays.reduce(removeDayFromRuns, [currentRun]));
  const otherRuns = runs.filter(run => run !== currentRun);
  const recordDays = Math.max(bestEarlierStreakDays, getLongestRunDays(otherRuns));
  const isJustReached = (days: number) => previousDays < days && days <= streakDays;

  return {
    streakDays,
    milestone: MILESTONE_DAYS.findLast(isJustReached),
    isNewBest: recordDays > 0 && isJustReached(recordDays + 1),
  };
}

/** The streak once `countingLogs` and the rest of the outbox are sent, and what these logs reach. */
export function useStreakProgress(countingLogs: ShownLog[]): StreakProgress {
  const stats = useHomeStatsQuery().data;
  const sentLogs = useLoggingContextQuery().data?.logs;
  const unsentLogs = useUnsentCountingLogs();
  if (!stats) return {streakDays: 0};

  const days = [...countingLogs, ...unsentLogs].map(log => log.doneOn);
  const statsWithLogs = addStreakDays(stats, days);
  if (!sentLogs) return {streakDays: statsWithLogs.streakDays};

  const countedLogs = sentLogs.filter(isCounted);
  const otherDays = [...countedLogs, ...unsentLogs]
    .filter(other => !countingLogs.some(log => log.id === other.id))
    .map(log => log.doneOn);
  const addedDays = days.filter(day => !otherDays.includes(day));
  return getStreakProgress(statsWithLogs, addedDays);
}
