import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

export type Reward = Tables<'rewards'>;

/** What is on offer, cheapest first. */
const rewardsQuery = overviewPart<Reward[]>('rewards');

export function useRewards(): UseQueryResult<Reward[]> {
  return useQuery(rewardsQuery);
}
