import {QueryClient} from '@tanstack/react-query';
import {findCachedLog, getLogListQueryKey, LOGGING_CONTEXT_QUERY_KEY, writeLogs} from '../cache';

const log = {id: 'a', actionTypeId: 'cycle', amount: 25, doneOn: '2027-01-07', status: 'pending'};

let queryClient;
const getList = status => queryClient.getQueryData(getLogListQueryKey(status)).pages[0].items;
const getContext = () => queryClient.getQueryData(LOGGING_CONTEXT_QUERY_KEY);

beforeEach(() => {
  jest.useFakeTimers({now: new Date('2027-01-08T12:00:00Z')});
  queryClient = new QueryClient();
  for (const status of [null, 'pending', 'approved']) {
    const emptyList = {pages: [{items: [], next: null}], pageParams: [null]};
    queryClient.setQueryData(getLogListQueryKey(status), emptyList);
  }
  queryClient.setQueryData(LOGGING_CONTEXT_QUERY_KEY, {logs: [], lastAmounts: []});
  writeLogs(queryClient, [log]);
});

test('a new log is added to the lists that match its status', () => {
  expect([getList(null), getList('pending'), getList('approved')]).toEqual([[log], [log], []]);
});

test('a new log counts towards the daily limit and sets the last amount', () => {
  expect(getContext()).toEqual({logs: [log], lastAmounts: [{actionTypeId: 'cycle', amount: 25}]});
});

test('each log of a batch moves to the list of its new status', () => {
  const approvedLog = {...log, status: 'approved'};
  writeLogs(queryClient, [{...log, id: 'b'}]);
  writeLogs(queryClient, [approvedLog, {...log, id: 'b', status: 'rejected'}]);
  expect([getList('pending'), getList('approved')]).toEqual([[], [approvedLog]]);
});

test('an edit changes the last amount', () => {
  writeLogs(queryClient, [{...log, amount: 2.5}]);
  expect(getContext().lastAmounts).toEqual([{actionTypeId: 'cycle', amount: 2.5}]);
});

test('a removed log is in no query', () => {
  writeLogs(queryClient, [], [log.id]);
  expect(findCachedLog(queryClient, log.id)).toBeUndefined();
  expect(getContext()).toEqual({logs: [], lastAmounts: []});
});

test('removing the latest log restores the amount of the one before it', () => {
  writeLogs(queryClient, [{...log, id: 'b', amount: 3}]);
  writeLogs(queryClient, [], ['b']);
  expect(getContext().lastAmounts).toEqual([{actionTypeId: 'cycle', amount: 25}]);
});
