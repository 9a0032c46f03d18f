import { useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { useAsOf } from '../sending/use-connection.ts';
import { overviewPart } from './overview.ts';

/** Only one that is announced, and does not run yet, has `starts_at`. */
export type Promotion = Omit<Tables<'promotions'>, 'created_at' | 'ended_at'> & { starts_at?: string; ends_at: string };

/**
 * `promotions` run today by the store's clock and can still be had by this customer, the first to end first.
 * `upcomingPromotions` start within a week. Only an old copy is checked against the phone's clock.
 */
export function usePromotions(part: 'promotions' | 'upcomingPromotions'): Promotion[] {
  const read = useQuery(overviewPart<Promotion[] | undefined>(part));
  const isOld = useAsOf(read) !== undefined;
  return read.data?.filter(({ ends_at }) => !isOld || Date.parse(ends_at) > Date.now()) ?? [];
}
