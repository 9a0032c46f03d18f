import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { overviewPart } from './overview.ts';

export type UnfinishedTopUp = Pick<
  Tables<'top_ups'>,
  | 'id'
  | 'amount_cents'
  | 'bonus_cents'
  | 'promotion_id'
  | 'state'
  | 'chosen_method'
  | 'expires_at'
  | 'is_replaced'
  | 'is_cancelable'
>;

/** Top-ups that may still be paid, newest first. They count toward the cap. */
export const unfinishedTopUpsQuery = overviewPart<UnfinishedTopUp[]>('unfinishedTopUps');

export function useUnfinishedTopUps(): UseQueryResult<UnfinishedTopUp[]> {
  return useQuery(unfinishedTopUpsQuery);
}

/** The one of them that the customer is told about. */
export function useCurrentTopUp(): UnfinishedTopUp | undefined {
  return useUnfinishedTopUps().data?.find(({ state, is_replaced }) => state !== 'created' && !is_replaced);
}
