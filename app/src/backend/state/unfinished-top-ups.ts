import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { askDataApi } from '../sending/data-api.ts';

export type UnfinishedTopUp = Pick<Tables<'top_ups'>, 'id' | 'amount_cents' | 'state'>;

/** Top-ups that may still be paid, newest first. They count toward the cap. */
export function useUnfinishedTopUps(): UseQueryResult<UnfinishedTopUp[]> {
  return useQuery({
    queryKey: ['unfinished-top-ups'],
    queryFn: () =>
      askDataApi((api) =>
        api.from('unfinished_top_ups').select('id, amount_cents, state').order('created_at', { ascending: false }),
      ),
  });
}
