import {
  type ActionLog,
  LOG_STATUSES,
  type LogChangeCursor,
  logChangeCursor,
  type LoggingContext,
  loggingContextReply,
  logPageReply,
  type LogStatus,
  type Paged,
} from '@kelpling/rules';
import type {QueryClient} from '@tanstack/react-query';
import {getToday} from '@/lib/clock';
import {createPagedDataSchema, flattenPages, type PagedData} from '../cache/paging';
import type {StoredQuery} from '../cache/storage';
import {createQueryKey, refreshQueries, replaceQueryData, updateQueryData} from '../cache/updates';
import {updateLoggingContext} from './context';
import {removeFromPages, upsertIntoPages} from './pages';

const LOGS_QUERY_KEY = ['logs'];
/** Null is the unfiltered list. */
const LIST_STATUSES = [null, ...LOG_STATUSES];

export const LOGGING_CONTEXT_QUERY_KEY = createQueryKey<LoggingContext>('logs', 'context');
export const LOG_CHANGES_QUERY_KEY = createQueryKey<LogChangeCursor>('logChanges');

export const getLogListQueryKey = (status: LogStatus | null) =>
  createQueryKey<PagedData<Paged<ActionLog>>>('logs', 'list', status);

export const getLogQueryKey = (logId: string) =>
  createQueryKey<ActionLog | null>('logs', 'detail', logId);

export const LOG_STORED_QUERIES: StoredQuery[] = [
  {queryKey: ['logs', 'list'], schema: createPagedDataSchema(logPageReply)},
  {queryKey: LOGGING_CONTEXT_QUERY_KEY, schema: loggingContextReply},
  {queryKey: LOG_CHANGES_QUERY_KEY, schema: logChangeCursor},
];

export function getListedLogs(queryClient: QueryClient): ActionLog[] {
  return LIST_STATUSES.flatMap(status => {
    const list = queryClient.getQueryData(getLogListQueryKey(status));
    return list ? flattenPages(list) : [];
  });
}

export function findCachedLog(queryClient: QueryClient, logId: string): ActionLog | undefined {
  return (
    queryClient.getQueryData(getLogQueryKey(logId)) ??
    getListedLogs(queryClient).find(log => log.id === logId)
  );
}

/** Writes to every query that holds logs. Each is updated, and so stored, once for the whole batch. */
export function writeLogs(
  queryClient: QueryClient,
  logs: ActionLog[],
  removedIds: string[] = [],
): void {
  for (const log of logs) replaceQueryData(queryClient, getLogQueryKey(log.id), log);
  for (const id of removedIds) replaceQueryData(queryClient, getLogQueryKey(id), null);

  for (const status of LIST_STATUSES) {
    const includedLogs = logs.filter(log => status === null || status === log.status);
    const excludedIds = logs.filter(log => !includedLogs.includes(log)).map(log => log.id);
    updateQueryData(queryClient, getLogListQueryKey(status), list => {
      const pages = [...excludedIds, ...removedIds].reduce(removeFromPages, list.pages);
      return {...list, pages: includedLogs.reduce(upsertIntoPages, pages)};
    });
  }

  updateQueryData(queryClient, LOGGING_CONTEXT_QUERY_KEY, context =>
    updateLoggingContext(context, logs, removedIds, getToday()),
  );
}

/** Copies newer versions from a fetched page to the single-log queries, so that both panes agree. */
export function updateOpenLogs(queryClient: QueryClient, fetchedLogs: ActionLog[]): void {
  for (const log of fetchedLogs) {
    const queryKey = getLogQueryKey(log.id);
    const openLog = queryClient.getQueryData(queryKey);
    if (openLog && openLog.updatedAt < log.updatedAt) replaceQueryData(queryClient, queryKey, log);
  }
}

export function refreshLogs(queryClient: QueryClient): void {
  void refreshQueries(queryClient, LOGS_QUERY_KEY);
}
