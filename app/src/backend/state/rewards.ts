import { queryOptions, type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { fromOverview } from './overview.ts';

export type Reward = Tables<'rewards'>;

/** What is on offer, cheapest first. */
export const rewardsQuery = queryOptions({ queryKey: ['rewards'], queryFn: () => fromOverview<Reward[]>('rewards') });

export function useRewards(): UseQueryResult<Reward[]> {
  return useQuery(rewardsQuery);
}
