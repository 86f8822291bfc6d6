import {useLocalDatabase as openDatabase} from '@/lib/database/realm';
import {Failure} from '@/types/failure';
import {dropLaterPages, MEMORY_ONLY, openCache} from '../cache';
import {pagedRead} from '../reads';

const table = openDatabase().cache;
const open = (ownerId = 'a') => openCache(table, ownerId, () => {});

beforeEach(() => {
  jest.useFakeTimers();
  table.clear('a');
});

test('a read opens a year later, for its owner only', async () => {
  await open().queries.fetchQuery({queryKey: ['home'], queryFn: () => ({points: 50})});
  jest.advanceTimersByTime(365 * 86_400_000);

  expect(open().queries.getQueryData(['home'])).toEqual({points: 50});
  expect(open('b').queries.getQueryData(['home'])).toBeUndefined();
});

test('a failed refresh keeps what was saved', async () => {
  open().queries.setQueryData(['home'], {points: 50});
  const queryFn = jest.fn(() => Promise.reject(new Failure('offline')));
  await open().queries.prefetchQuery({queryKey: ['home'], queryFn});

  expect(queryFn).toHaveBeenCalledTimes(1);
  expect(open().queries.getQueryData(['home'])).toEqual({points: 50});
});

test('only the first pages of a long list are saved', () => {
  open().queries.setQueryData(['logs'], {pages: [1, 2, 3], pageParams: [null, 'x', 'y']});
  expect(open().queries.getQueryData(['logs'])).toEqual({pages: [1, 2], pageParams: [null, 'x']});
});

test('a memory-only read is never written', async () => {
  await open().queries.fetchQuery({queryKey: ['url'], queryFn: () => 'signed', ...MEMORY_ONLY});
  expect(table.list('a')).toEqual([]);
});

test('a reply that comes after closing is never written', () => {
  const cache = open();
  cache.close();
  cache.queries.setQueryData(['home'], {points: 50});
  expect(table.list('a')).toEqual([]);
});

test('a reply that brings nothing new is not written again', () => {
  open().queries.setQueryData(['home'], {points: 50});
  const put = jest.fn();
  const {queries} = openCache({...table, put}, 'a', () => {});

  for (const points of [50, 60, 60, 50]) queries.setQueryData(['home'], {points});
  expect(put).toHaveBeenCalledTimes(2);
});

test('a read that was removed is saved when it comes back unchanged', () => {
  const {queries} = open();
  queries.setQueryData(['group'], {size: 3});
  queries.removeQueries();
  expect(table.list('a')).toEqual([]);

  queries.setQueryData(['group'], {size: 3});
  expect(open().queries.getQueryData(['group'])).toEqual({size: 3});
});

test('a list scrolled far is refreshed seldom, and from its top by its first pages only', async () => {
  const {queries} = open();
  const fetchPage = jest.fn(async after => ({items: [], next: `${after}+`}));
  const read = pagedRead(['logs'], fetchPage);
  await queries.fetchInfiniteQuery({...read, pages: 40});
  fetchPage.mockClear();

  jest.advanceTimersByTime(60_000);
  await queries.fetchInfiniteQuery(read);
  expect(fetchPage).not.toHaveBeenCalled();

  dropLaterPages(queries, read.queryKey);
  await queries.fetchInfiniteQuery({...read, staleTime: 0});
  expect(fetchPage).toHaveBeenCalledTimes(2);
});
