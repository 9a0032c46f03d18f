import { queryOptions } from '@tanstack/react-query';
import type { RedemptionAnswer, RedemptionRequest, Tables } from '#contract';
import { askDataApi } from '../sending/data-api.ts';
import { callWallet } from '../sending/wallet.ts';

export type Redemption = Tables<'redemptions'>;

/** Every voucher that can be used and the latest of the rest, newest first. */
export const redemptionsQuery = queryOptions({
  queryKey: ['redemptions'],
  queryFn: (): Promise<Redemption[]> => askDataApi((api) => api.rpc('my_rewards', undefined, { get: true })),
});

export function redeem(request: RedemptionRequest): Promise<RedemptionAnswer> {
  return callWallet('POST', 'redemptions', request);
}
