// Each change to a log that the server has confirmed, applied to every domain that it affects.
import type {ActionLog, Verdict} from '@kelpling/rules';
import type {QueryClient} from '@tanstack/react-query';
import {addBonusAttempts, refreshBonusAttempts} from '../bonus';
import {refreshQueries, restartRequests} from '../cache/updates';
import {markLeaderboardsStale} from '../leaderboard';
import {markActivityStale} from '../members';
import {refreshStats, updateStats} from '../stats';
import {
  addBonusToStats,
  addLogToStats,
  removeLogFromStats,
  replaceLogInStats,
} from '../stats/updates';
import {
  findCachedLog,
  LOG_CHANGES_QUERY_KEY,
  LOGGING_CONTEXT_QUERY_KEY,
  refreshLogs,
  writeLogs,
} from './cache';

function getRecentLogs(queryClient: QueryClient) {
  return queryClient.getQueryData(LOGGING_CONTEXT_QUERY_KEY)?.logs;
}

function writeOwnChange(queryClient: QueryClient, logs: ActionLog[], removedIds?: string[]): void {
  restartRequests(queryClient, LOG_CHANGES_QUERY_KEY);
  writeLogs(queryClient, logs, removedIds);
}

export function applyNewLog(queryClient: QueryClient, log: ActionLog): void {
  writeOwnChange(queryClient, [log]);
  updateStats(queryClient, stats => addLogToStats(stats, log));
}

export function applyEditedLog(queryClient: QueryClient, log: ActionLog): void {
  const previousLog = findCachedLog(queryClient, log.id);
  writeOwnChange(queryClient, [log]);
  if (!previousLog) return;
  const recentLogs = getRecentLogs(queryClient);
  updateStats(queryClient, stats => replaceLogInStats(stats, previousLog, log, recentLogs));
}

export function applyRemovedLog(queryClient: QueryClient, logId: string): void {
  const log = findCachedLog(queryClient, logId);
  writeOwnChange(queryClient, [], [logId]);
  if (!log) return;
  const recentLogs = getRecentLogs(queryClient);
  updateStats(queryClient, stats => removeLogFromStats(stats, log, recentLogs));
}

export function applyVerdict(queryClient: QueryClient, logId: string, verdict: Verdict): void {
  const log = findCachedLog(queryClient, logId);
  if (!log) return;
  const {bonusPoints} = verdict;
  writeOwnChange(queryClient, [{...log, bonusAnswered: true, bonusPoints, verdict}]);
  updateStats(queryClient, stats => addBonusToStats(stats, log, verdict));
}

function refreshTotals(queryClient: QueryClient): void {
  refreshStats(queryClient);
  markLeaderboardsStale(queryClient);
  markActivityStale(queryClient);
}

/** Applies logs that another device, the website or a reviewer changed. */
export function applyRemoteChanges(queryClient: QueryClient, logs: ActionLog[]): void {
  const verdicts = logs.flatMap(log => log.verdict ?? []);
  writeLogs(queryClient, logs);
  addBonusAttempts(queryClient, verdicts);
  refreshTotals(queryClient);
}

/** Refreshes what the server computes from logs. Call it once after a batch of local changes. */
export function refreshLogAggregates(queryClient: QueryClient): void {
  refreshTotals(queryClient);
  void refreshLogChanges(queryClient);
}

export function refreshLogChanges(queryClient: QueryClient): Promise<void> {
  return refreshQueries(queryClient, LOG_CHANGES_QUERY_KEY);
}

/** Downloads the logs and attempts again, for when it is unknown which of them changed. */
export function refreshAllLogData(queryClient: QueryClient): void {
  refreshLogs(queryClient);
  refreshBonusAttempts(queryClient);
  refreshTotals(queryClient);
}
