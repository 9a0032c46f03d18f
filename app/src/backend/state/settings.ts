import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { queryClient } from './cache.ts';
import { overviewPart } from './overview.ts';

/** The store's figures: the same row that the SQL functions go by. */
export type Settings = Tables<'settings'>;

const settingsQuery = overviewPart<Settings>('settings');

export function useSettings(): UseQueryResult<Settings> {
  return useQuery(settingsQuery, queryClient);
}
