import type {Paged} from '@kelpling/rules';
import {
  type InfiniteData,
  infiniteQueryOptions,
  type QueryClient,
  type QueryKey,
} from '@tanstack/react-query';
import {z} from 'zod/v3';
import {STALE_TIME_MS} from './queryClient';

const RETAINED_PAGE_COUNT = 2;

export type PagedData<Page> = InfiniteData<Page, string | null>;

export function getPagedQueryOptions<Page extends Paged<unknown>>(
  queryKey: QueryKey,
  fetchPage: (after: string | null) => Promise<Page>,
) {
  return infiniteQueryOptions({
    queryKey,
    queryFn: ({pageParam}) => fetchPage(pageParam),
    initialPageParam: null as string | null,
    getNextPageParam: page => page.next,
    // A refetch requests every loaded page in sequence, so a longer list is refetched less often.
    staleTime: ({state}) => STALE_TIME_MS * (state.data?.pages.length ?? 1),
  });
}

export function createPagedDataSchema(pageSchema: z.ZodTypeAny) {
  return z.object({pages: z.array(pageSchema).min(1), pageParams: z.array(z.string().nullable())});
}

export function flattenPages<Item>({pages}: {pages: Paged<Item>[]}): Item[] {
  return pages.flatMap(page => page.items);
}

function isPagedData(data: unknown): data is PagedData<unknown> {
  return typeof data === 'object' && data !== null && 'pageParams' in data;
}

/** Returns paged data with only its first pages, and any other data unchanged. */
export function truncatePages(data: unknown): unknown {
  if (!isPagedData(data)) return data;
  return {
    pages: data.pages.slice(0, RETAINED_PAGE_COUNT),
    pageParams: data.pageParams.slice(0, RETAINED_PAGE_COUNT),
  };
}

/** For a list that is scrolled to its top, so that a refetch does not request every loaded page. */
export function dropLaterPages(queryClient: QueryClient, queryKey: QueryKey): void {
  const filters = {
    queryKey,
    predicate: ({state}: {state: {data: unknown}}) => isPagedData(state.data),
  };
  queryClient.setQueriesData(filters, truncatePages);
}
