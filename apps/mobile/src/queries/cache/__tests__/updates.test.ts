import {QueryObserver} from '@tanstack/react-query';
import {dropLaterPages, getPagedQueryOptions} from '../paging';
import {createQueryClient} from '../queryClient';
import {markQueriesStale, refreshQueries, replaceQueryData, updateQueryData} from '../updates';

const queryKey = ['name'];
let queryClient;

beforeEach(() => {
  jest.useFakeTimers();
  queryClient = createQueryClient(() => {});
});

describe.each([
  ['with cached data', 'old'],
  ['without cached data', undefined],
])('a response that predates a write, %s', (_, initialData) => {
  test.each([
    ['replaceQueryData', () => replaceQueryData(queryClient, queryKey, 'new')],
    ['updateQueryData', () => updateQueryData(queryClient, queryKey, () => 'new')],
    ['refreshQueries', () => refreshQueries(queryClient, queryKey)],
    ['markQueriesStale', () => markQueriesStale(queryClient, queryKey)],
  ])('is discarded by %s', async (_name, writeToCache) => {
    let resolveOldRequest;
    const queryFn = jest
      .fn(async () => 'new')
      .mockImplementationOnce(() => new Promise(resolve => (resolveOldRequest = resolve)));
    new QueryObserver(queryClient, {queryKey, queryFn, initialData, staleTime: 0}).subscribe(
      () => {},
    );

    writeToCache();
    resolveOldRequest('old');
    await jest.advanceTimersByTimeAsync(0);
    expect(queryClient.getQueryData(queryKey)).toBe('new');
  });
});

test('a partial update leaves an invalidated query invalidated', () => {
  queryClient.setQueryData(queryKey, 'old');
  markQueriesStale(queryClient, queryKey);
  updateQueryData(queryClient, queryKey, () => 'new');
  expect(queryClient.getQueryState(queryKey)).toMatchObject({data: 'new', isInvalidated: true});
});

describe('a list with 40 loaded pages', () => {
  const fetchPage = jest.fn(async after => ({items: [], next: `${after}+`}));
  const options = getPagedQueryOptions(queryKey, fetchPage);

  beforeEach(async () => {
    await queryClient.fetchInfiniteQuery({...options, pages: 40});
    fetchPage.mockClear();
  });

  test('is still fresh after a minute', async () => {
    jest.advanceTimersByTime(60_000);
    await queryClient.fetchInfiniteQuery(options);
    expect(fetchPage).not.toHaveBeenCalled();
  });

  test('refetches two pages after dropLaterPages', async () => {
    dropLaterPages(queryClient, queryKey);
    await queryClient.fetchInfiniteQuery({...options, staleTime: 0});
    expect(fetchPage).toHaveBeenCalledTimes(2);
  });
});
