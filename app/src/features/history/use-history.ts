import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { cursorAfter, type HistoryFilter, newestQuery, useOlderTransactions } from '../../backend/state/history.ts';
import type { Transaction } from '../../i18n/transaction-words.ts';

export interface OlderRows {
  isLoading: boolean;
  load(): void;
}

interface History {
  /** The read that the rows come from, for its error and its time. */
  read: UseQueryResult<Transaction[]>;
  transactions: Transaction[] | undefined;
  /** Undefined at the end of the history. */
  older: OlderRows | undefined;
}

/** Lists that were read this close together are equally fresh. */
const READ_TOGETHER_MS = 10_000;

/** The filters as the `history` function applies them, for picking from the stored rows when it cannot be asked. */
const MATCHES: Record<HistoryFilter, (row: Transaction) => boolean> = {
  all: () => true,
  payments: ({ kind }) => kind === 'charge' || kind === 'reversal',
  top_ups: ({ kind }) => kind === 'topup' || kind === 'chargeback',
  points: ({ points }) => points !== 0,
};

export function useHistory(filter: HistoryFilter, isOnline: boolean): History {
  const all = useQuery(newestQuery('all'));
  const filtered = useQuery(newestQuery(filter));
  const read = !isOnline && all.dataUpdatedAt - filtered.dataUpdatedAt > READ_TOGETHER_MS ? all : filtered;
  const newest = read.data;
  const cursor = cursorAfter(newest);
  const { data, hasNextPage, isFetching, fetchNextPage } = useOlderTransactions(filter, cursor);

  const transactions = useMemo(
    () => newest?.filter(MATCHES[filter]).concat(...(data?.pages ?? [])),
    [newest, data, filter],
  );
  const hasOlder = data ? hasNextPage : cursor !== undefined;
  const load = (): void => void fetchNextPage({ cancelRefetch: false });
  return { read, transactions, older: hasOlder ? { isLoading: isFetching, load } : undefined };
}
