import {
  type InfiniteData,
  queryOptions,
  type UseInfiniteQueryResult,
  type UseQueryResult,
  useInfiniteQuery,
  useQuery,
} from '@tanstack/react-query';
import type { Enums } from '#contract';
import type { Transaction } from '../../i18n/transaction-words.ts';
import { askDataApi } from '../sending/data-api.ts';
import { queryClient } from './cache.ts';

export type HistoryFilter = Enums<'history_filter'>;

export interface MonthlySpending {
  /** The month's first day, as `2027-01-01`. */
  month: string;
  spent_cents: number;
}

/** A page starts after this row, or without an `id` at this moment. */
type Cursor = { created_at: string; id?: string };

const PAGE_SIZE = 50;
const EXPORT_PAGE_SIZE = 1000;
const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/;
const SOURCE_TABLES = ['charges', 'top_ups', 'redemptions', 'ledger_entries'] as const;

function readPage(filter: HistoryFilter, after?: Cursor, page_size = PAGE_SIZE): Promise<Transaction[]> {
  const cursor = { before_at: after?.created_at, before_id: after?.id };
  return askDataApi((api) => api.rpc('history', { filter, page_size, ...cursor }, { get: true }));
}

/** The row that the next page starts after, if there can be a next. */
export function cursorAfter(page: Transaction[] | undefined): Transaction | undefined {
  return page?.[PAGE_SIZE - 1];
}

/** The first page: the one that is kept fresh, and kept for offline. */
export const newestQuery = (filter: HistoryFilter) =>
  queryOptions({ queryKey: ['history', filter], queryFn: () => readPage(filter) });

export const spendingQuery = queryOptions({
  queryKey: ['monthly-spending'],
  queryFn: async () =>
    (await askDataApi((api) => api.from('monthly_spending').select().order('month'))) as MonthlySpending[],
});

/** Each of these pages is read once: to refresh them would take a request for every page scrolled past. */
export function useOlderTransactions(
  filter: HistoryFilter,
  after: Transaction | undefined,
): UseInfiniteQueryResult<InfiniteData<Transaction[]>> {
  return useInfiniteQuery({
    queryKey: ['older-history', filter, after?.id],
    queryFn: ({ pageParam }) => readPage(filter, pageParam),
    initialPageParam: after,
    getNextPageParam: cursorAfter,
    enabled: false,
    gcTime: 0,
    structuralSharing: false,
    meta: { keepOffline: false },
  });
}

export async function readWholeHistory(): Promise<Transaction[]> {
  const rows: Transaction[] = [];
  // Only an empty page is the end, because a project may allow fewer rows in an answer than were asked for.
  for (let count = -1; rows.length > count; ) {
    count = rows.length;
    rows.push(...(await readPage('all', rows.at(-1), EXPORT_PAGE_SIZE)));
  }
  return rows;
}

function findLoaded(id: string): Transaction | undefined {
  const lists = (name: string) =>
    queryClient.getQueriesData<Transaction[]>({ queryKey: [name] }).map(([, rows]) => rows);
  const older = queryClient.getQueriesData<InfiniteData<Transaction[]>>({ queryKey: ['older-history'] });
  return [...lists('recent-transactions'), ...lists('history'), ...older.flatMap(([, data]) => data?.pages)]
    .flat()
    .find((row) => row?.id === id);
}

/** History is ordered by time, so a row that no list has loaded is found by way of its moment. */
async function findMoment(id: string): Promise<string | undefined> {
  if (!UUID.test(id)) return undefined;
  const found = await Promise.all(
    SOURCE_TABLES.map((table) => askDataApi((api) => api.from(table).select('created_at').eq('id', id))),
  );
  return found.flat()[0]?.created_at;
}

/** Null when the customer has no such transaction. */
export function useTransaction(id: string): UseQueryResult<Transaction | null> {
  return useQuery({
    queryKey: ['transaction', id],
    async queryFn() {
      const created_at = findLoaded(id)?.created_at ?? (await findMoment(id));
      const page = created_at ? await readPage('all', { created_at }) : [];
      return page.find((row) => row.id === id) ?? null;
    },
    initialData: () => findLoaded(id),
    initialDataUpdatedAt: 0,
    gcTime: 0,
    meta: { keepOffline: false },
  });
}
