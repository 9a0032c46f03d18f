import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import type { HistoryFilter, Transaction } from '#contract';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { cursorOf, readTransactions, transactionsQuery } from '../../backend/state/history.ts';
import { type KnownRow, type KnownRows, lastOfFull, nextPage, PAGE_SIZE, withPage } from './known-rows.ts';

/** What the customer has chosen to see. A search goes through all receipts, whatever the filter and the month. */
export interface HistoryView {
  filter: HistoryFilter;
  /** The first day of the month that the list starts with. Without one, it starts today. */
  month?: string;
  words?: string;
}

export interface History {
  rows: KnownRow[];
  hasOlder: boolean;
  isLoading: boolean;
  error: Error | null;
  retry(): unknown;
}

/** The key of the place after the last row. */
export const END = 'end';
/** This many fill the screen under the chart. */
export const FIRST_ROWS = 6;

let listed: KnownRow[] = [];

/** Lets a row's own screen open at once. */
export function findListed(id: string): Transaction | undefined {
  return listed.find(({ transaction }) => transaction.id === id)?.transaction;
}

async function readPage({ words, ...page }: HistoryView, after?: Transaction): Promise<Transaction[]> {
  if (!words) return readTransactions(page, after);
  // In the body of a POST, because an address ends up in logs.
  const rows: unknown = await askDataApi((api) => api.rpc('search_receipts', { words, ...cursorOf(after) }));
  return rows as Transaction[];
}

function placesOf(rows: KnownRow[], near: ReadonlySet<string>): [first: number, last: number] {
  const isNear = ({ key }: KnownRow): boolean => near.has(key);
  const last = near.has(END) ? rows.length : rows.findLastIndex(isNear);
  const first = rows.findIndex(isNear);
  // From the start of a page, or scrolling back up would ask again for every row.
  return [Math.floor(Math.max(first < 0 ? last : first, 0) / PAGE_SIZE) * PAGE_SIZE, Math.max(last, FIRST_ROWS)];
}

/** One view's rows, of which those with a key in `near` are kept current. Another view needs another instance. */
export function useHistory(view: HistoryView, near: ReadonlySet<string>): History {
  const isOnline = useOnline();
  const { data: customer, error: accountError, refetch: readAccount } = useCustomer();
  const [known, setKnown] = useState<KnownRows>({ rows: [] });

  // The newest rows come with the account and are on the device, so a list that starts today never asks for them.
  const { data } = useQuery(transactionsQuery);
  const startsToday = !view.month && !view.words;
  const newest = startsToday ? data : undefined;
  const top = newest?.filter(({ filters }) => filters.includes(view.filter)) ?? [];
  const [taken, setTaken] = useState<Transaction[]>();
  const isTopTaken = newest === taken;
  if (newest && !isTopTaken) {
    setTaken(newest);
    setKnown(withPage(known, { transactions: top, through: lastOfFull(newest) }));
  }

  const version = customer?.version;
  const [first, last] = placesOf(known.rows, near);
  const mayAsk = version !== undefined && isTopTaken && (!startsToday || (newest && lastOfFull(newest)));
  const wanted = mayAsk ? nextPage(known, Math.max(first, top.length), last, version) : undefined;
  const after = wanted?.after;
  const page = useQuery({
    queryKey: ['history-page', view, version, wanted && cursorOf(after)],
    queryFn: () => readPage(view, after),
    enabled: wanted !== undefined && isOnline,
    gcTime: 0,
    // At the list's end, a failure is told there.
    meta: { keepOffline: false, failsQuietly: after === known.rows.at(-1)?.transaction },
  });
  if (wanted && page.data) {
    setKnown(withPage(known, { after, through: lastOfFull(page.data), transactions: page.data, version }));
  }

  useEffect(() => {
    listed = known.rows;
    return () => {
      listed = [];
    };
  }, [known]);

  return {
    rows: known.rows,
    hasOlder: !known.end,
    isLoading: page.isFetching,
    error: customer ? page.error : accountError,
    retry: () => (customer ? wanted && page.refetch({ cancelRefetch: false }) : readAccount()),
  };
}
