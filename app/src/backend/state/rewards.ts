import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { askDataApi } from '../sending/data-api.ts';

export type Reward = Tables<'rewards'>;

/** What is on offer, cheapest first. */
export function useRewards(): UseQueryResult<Reward[]> {
  return useQuery({
    queryKey: ['rewards'],
    queryFn: () => askDataApi((api) => api.from('rewards').select().order('cost_points').order('title')),
  });
}
