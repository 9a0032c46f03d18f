import { type UseQueryResult, useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import type { HistoryFilter, Transaction } from '#contract';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { cursorOf, readTransactions, transactionsQuery } from '../../backend/state/history.ts';

/** What the customer has chosen to see. A search goes through all receipts, whatever the filter and the month. */
export interface HistoryView {
  filter: HistoryFilter;
  /** The first day of the month that the list starts with. Without one, it starts today. */
  month?: string;
  words?: string;
}

export interface OlderRows {
  isLoading: boolean;
  hasFailed: boolean;
  load(): void;
}

interface History {
  /** The read that the rows come from, for its error and its time. */
  read: UseQueryResult<Transaction[]>;
  transactions: Transaction[] | undefined;
  /** Undefined at the end of the history. */
  older: OlderRows | undefined;
}

/** As the database's functions have it. */
const PAGE_SIZE = 50;

/** The row that the next page starts after, if there can be a next. */
const lastOfFull = (page: Transaction[] | undefined): Transaction | undefined => page?.[PAGE_SIZE - 1];

async function readPage({ words, ...page }: HistoryView, after?: Transaction): Promise<Transaction[]> {
  if (!words) return readTransactions(page, after);
  // In the body of a POST, because an address ends up in logs.
  const rows: unknown = await askDataApi((api) => api.rpc('search_receipts', { words, ...cursorOf(after) }));
  return rows as Transaction[];
}

export function useHistory(view: HistoryView, isOnline: boolean): History {
  const newest = useQuery(transactionsQuery);
  // The newest rows are on the device. They stand in for a filter that cannot be asked for, or that has no others.
  const holdsAll = newest.data !== undefined && !lastOfFull(newest.data);
  const startsToday = !view.month && !view.words;
  const isNewest = startsToday && (view.filter === 'all' || holdsAll);
  const chosen = useQuery({
    queryKey: ['transactions', view],
    queryFn: () => readPage(view),
    enabled: !isNewest && view.words !== '' && isOnline,
    gcTime: 0,
    meta: { keepOffline: false },
  });
  const read = isNewest || (startsToday && !isOnline && !chosen.data) ? newest : chosen;
  const first = read.data;
  const cursor = lastOfFull(first);

  // Each of these pages is read once: to refresh them would take a request for every page scrolled past.
  const { data, hasNextPage, isFetching, isError, fetchNextPage } = useInfiniteQuery({
    queryKey: ['older-transactions', view, cursor?.id],
    queryFn: ({ pageParam }) => readPage(view, pageParam),
    initialPageParam: cursor,
    getNextPageParam: lastOfFull,
    enabled: false,
    gcTime: 0,
    structuralSharing: false,
    meta: { keepOffline: false, failsQuietly: true, readOnce: true },
  });

  const transactions = useMemo(
    () => first?.filter(({ filters }) => filters.includes(view.filter)).concat(...(data?.pages ?? [])),
    [first, data, view.filter],
  );
  const hasOlder = data ? hasNextPage : cursor !== undefined;
  const load = (): void => void fetchNextPage({ cancelRefetch: false });
  return { read, transactions, older: hasOlder ? { isLoading: isFetching, hasFailed: isError, load } : undefined };
}
