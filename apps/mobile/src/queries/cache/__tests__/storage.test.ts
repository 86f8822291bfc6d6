import {z} from 'zod/v3';
import {useLocalDatabase as openDatabase} from '@/lib/database/realm';
import {Failure} from '@/types/failure';
import {createPagedDataSchema} from '../paging';
import {createQueryClient} from '../queryClient';
import {connectQueryStorage} from '../storage';

const cacheTable = openDatabase().cache;
const storedQueries = [
  {queryKey: ['stats'], schema: z.object({points: z.number()})},
  {queryKey: ['logs'], schema: createPagedDataSchema(z.number())},
];

function openCache({ownerId = 'a', table = cacheTable} = {}) {
  const queryClient = createQueryClient(() => {});
  const disconnect = connectQueryStorage(queryClient, {table, ownerId, storedQueries});
  return Object.assign(queryClient, {disconnect});
}

beforeEach(() => {
  jest.useFakeTimers();
  cacheTable.clear('a');
});

test('a stored query opens a year later', async () => {
  await openCache().fetchQuery({queryKey: ['stats'], queryFn: () => ({points: 50})});
  jest.advanceTimersByTime(365 * 86_400_000);
  expect(openCache().getQueryData(['stats'])).toEqual({points: 50});
});

test('a stored query does not open for another user', () => {
  openCache().setQueryData(['stats'], {points: 50});
  expect(openCache({ownerId: 'b'}).getQueryData(['stats'])).toBeUndefined();
});

test('a query that has not opted in is never written', async () => {
  await openCache().fetchQuery({queryKey: ['url'], queryFn: () => 'signed', gcTime: Infinity});
  expect(cacheTable.list('a')).toEqual([]);
});

test('a failed refetch keeps the stored data', async () => {
  openCache().setQueryData(['stats'], {points: 50});
  const queryFn = jest.fn(() => Promise.reject(new Failure('offline')));
  await openCache().prefetchQuery({queryKey: ['stats'], queryFn});

  expect(queryFn).toHaveBeenCalledTimes(1);
  expect(openCache().getQueryData(['stats'])).toEqual({points: 50});
});

test('an invalidated query is still invalidated after a restart', async () => {
  const queryClient = openCache();
  queryClient.setQueryData(['stats'], {points: 50});
  await queryClient.invalidateQueries();
  expect(openCache().getQueryState(['stats']).isInvalidated).toBe(true);
});

test('only the first pages of a long list are stored', () => {
  openCache().setQueryData(['logs'], {pages: [1, 2, 3], pageParams: [null, 'x', 'y']});
  expect(openCache().getQueryData(['logs'])).toEqual({pages: [1, 2], pageParams: [null, 'x']});
});

test('a response that arrives after disconnecting is not written', () => {
  const queryClient = openCache();
  queryClient.disconnect();
  queryClient.setQueryData(['stats'], {points: 50});
  expect(cacheTable.list('a')).toEqual([]);
});

test('unchanged data is not written again', () => {
  openCache().setQueryData(['stats'], {points: 50});
  const put = jest.fn();
  const queryClient = openCache({table: {...cacheTable, put}});

  for (const points of [50, 60, 60, 50]) queryClient.setQueryData(['stats'], {points});
  expect(put).toHaveBeenCalledTimes(2);
});

test('a removed query is stored again when it returns unchanged', () => {
  const queryClient = openCache();
  queryClient.setQueryData(['stats'], {points: 3});
  queryClient.removeQueries();
  expect(cacheTable.list('a')).toEqual([]);

  queryClient.setQueryData(['stats'], {points: 3});
  expect(openCache().getQueryData(['stats'])).toEqual({points: 3});
});

test.each([
  ['truncated', json => json.slice(0, 20)],
  ['of the wrong shape', json => json.replace('50', '"fifty"')],
  ['of an unknown format', json => json.replace('"format":2', '"format":9')],
])('a record that is %s is dropped', (_, corruptJson) => {
  openCache().setQueryData(['stats'], {points: 50});
  const [record] = cacheTable.list('a');
  cacheTable.put({...record, json: corruptJson(record.json)});

  expect(openCache().getQueryData(['stats'])).toBeUndefined();
  expect(cacheTable.list('a')).toEqual([]);
});

test('a write that a full disk rejected is retried with the next write', () => {
  const put = jest.fn(cacheTable.put).mockImplementationOnce(() => {
    throw new Error('No space left on device');
  });
  const queryClient = openCache({table: {...cacheTable, put}});
  queryClient.setQueryData(['stats'], {points: 50});
  queryClient.setQueryData(['logs'], {pages: [1], pageParams: [null]});

  expect(openCache().getQueryData(['stats'])).toEqual({points: 50});
});
