import { queryOptions, type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { queryClient } from './cache.ts';
import { fromOverview } from './overview.ts';

/** The store's figures: the same row that the SQL functions go by. */
export type Settings = Tables<'settings'>;

export const settingsQuery = queryOptions({
  queryKey: ['settings'],
  queryFn: () => fromOverview<Settings>('settings'),
});

export function useSettings(): UseQueryResult<Settings> {
  return useQuery(settingsQuery, queryClient);
}
