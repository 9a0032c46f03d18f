import { queryOptions, type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { askDataApi } from '../sending/data-api.ts';
import { expireSession } from '../session/access-token.ts';
import { queryClient } from './cache.ts';

/** The store's figures: the same row that the SQL functions go by. */
export type Settings = Tables<'settings'>;

export const settingsQuery = queryOptions({
  queryKey: ['settings'],
  async queryFn(): Promise<Settings> {
    const [settings] = await askDataApi((api) => api.from('settings').select());
    return settings ?? expireSession();
  },
});

export function useSettings(): UseQueryResult<Settings> {
  return useQuery(settingsQuery, queryClient);
}
