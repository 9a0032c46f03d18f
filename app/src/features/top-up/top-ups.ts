import type { RefreshAnswer, Tables, TopUpState } from '#contract';
import { CallFailure } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { callWallet } from '../../backend/sending/wallet.ts';

/** With the balance of the same moment, so that a paid top-up is in it. */
export type TopUp = Tables<'top_ups'> & { balance_cents: number; taken_back_cents: number };

export function isFinal(state: TopUpState | undefined): boolean {
  return state === 'paid' || state === 'failed' || state === 'canceled' || state === 'expired';
}

/** Has the server ask Mollie, and book the payment if it is paid. */
export function refreshTopUp(id: string): Promise<RefreshAnswer> {
  return callWallet('POST', `top-ups/${encodeURIComponent(id)}/refresh`);
}

export async function readTopUp(id: string): Promise<TopUp> {
  const topUp = await askDataApi((api) => api.rpc('top_up_standing', { id }));
  if (!topUp) throw new CallFailure('not_found', 404);
  return topUp as TopUp;
}
