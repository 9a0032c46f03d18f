/** The part of History that other screens show too, or that is kept on the device for offline. */
import { queryOptions } from '@tanstack/react-query';
import type { FullTransaction, HistoryFilter, Transaction } from '#contract';
import { askDataApi } from '../sending/data-api.ts';
import { overviewPart } from './overview.ts';

export interface MonthlySpending {
  /** The month's first day, as `2027-01-01`. */
  month: string;
  spent_cents: number;
  /** Paid another way. A chart that an older app stored has none. */
  other_cents?: number;
}

interface PageRequest {
  filter?: HistoryFilter;
  /** Starts at the end of the month that this day is in. */
  month?: string;
  page_size?: number;
}

/** The arguments that make a page start after a row. */
export function cursorOf(row: Transaction | undefined): { before_at?: string; before_id?: string } {
  return { before_at: row?.created_at, before_id: row?.id };
}

export async function readTransactions(page: PageRequest, after?: Transaction): Promise<Transaction[]> {
  const rows: unknown = await askDataApi((api) => api.rpc('transactions', { ...page, ...cursorOf(after) }));
  return rows as Transaction[];
}

export const transactionsQuery = overviewPart<Transaction[]>('history');

export const spendingQuery = overviewPart<MonthlySpending[]>('spending');

export const recentReceiptsQuery = queryOptions({
  queryKey: ['recent-receipts'],
  queryFn: async () => (await askDataApi((api) => api.rpc('recent_receipts'))) as unknown as FullTransaction[],
  meta: { failsQuietly: true },
});
