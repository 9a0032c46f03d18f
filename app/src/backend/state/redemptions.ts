import { queryOptions } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { fromOverview } from './overview.ts';

export type Redemption = Tables<'redemptions'>;

/** Every voucher that can be used and the latest of the rest, newest first. */
export const redemptionsQuery = queryOptions({
  queryKey: ['redemptions'],
  queryFn: () => fromOverview<Redemption[]>('redemptions'),
});
