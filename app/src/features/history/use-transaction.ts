import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { FullTransaction } from '#contract';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { queryClient } from '../../backend/state/cache.ts';
import { recentReceiptsQuery } from '../../backend/state/history.ts';
import { knownOverview } from '../../backend/state/overview.ts';
import { findListed } from './use-history.ts';

const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/i;

/** From the receipts that are kept for offline, or else from the list behind it. */
function findLoaded(id: string): FullTransaction | undefined {
  const stored = [
    ...(queryClient.getQueryData(recentReceiptsQuery.queryKey) ?? []),
    ...(knownOverview()?.history ?? []),
  ];
  return stored.find((row) => row.id === id) ?? findListed(id);
}

/** Null when the customer has no such transaction. */
export function useTransaction(id: string): UseQueryResult<FullTransaction | null> {
  return useQuery({
    queryKey: ['transaction', id],
    async queryFn() {
      const found: unknown = UUID.test(id) ? await askDataApi((api) => api.rpc('transaction_in_full', { id })) : [];
      return (found as FullTransaction[])[0] ?? null;
    },
    initialData: () => findLoaded(id),
    initialDataUpdatedAt: 0,
    gcTime: 0,
    meta: { keepOffline: false },
  });
}
