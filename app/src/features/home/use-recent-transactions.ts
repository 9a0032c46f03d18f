import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import { askDataApi } from '../../backend/sending/data-api.ts';
import type { Transaction } from '../../i18n/transaction-words.ts';

export const RECENT_COUNT = 3;

export function useRecentTransactions(): UseQueryResult<Transaction[]> {
  return useQuery({
    queryKey: ['recent-transactions'],
    queryFn: () => askDataApi((api) => api.rpc('history', { page_size: RECENT_COUNT }, { get: true })),
  });
}
