import type { RefreshAnswer, Tables, TopUpState } from '#contract';
import { CallFailure } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { callWallet } from '../../backend/sending/wallet.ts';

export interface TopUp extends Tables<'top_ups'> {
  /** Once it is paid: the balance with it in it. */
  balanceCents?: number;
}

export function isFinal(state: TopUpState | undefined): boolean {
  return state === 'paid' || state === 'failed' || state === 'canceled' || state === 'expired';
}

/** Has the server ask Mollie, and book the payment if it is paid. */
export function refreshTopUp(id: string): Promise<RefreshAnswer> {
  return callWallet('POST', `top-ups/${encodeURIComponent(id)}/refresh`);
}

export async function readTopUp(id: string): Promise<TopUp> {
  const [topUp] = await askDataApi((api) => api.from('top_ups').select().eq('id', id));
  if (!topUp) throw new CallFailure('not_found', 404);
  if (topUp.state !== 'paid') return topUp;
  // Read after the top-up, because any earlier read may be from before it was booked.
  const [customer] = await askDataApi((api) => api.from('customers').select('balance_cents'));
  return { ...topUp, balanceCents: customer?.balance_cents };
}
