import type { RefreshAnswer, Tables, TopUpAnswer, TopUpRequest } from '#contract';
import { CallFailure } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { callWallet } from '../../backend/sending/wallet.ts';

export type TopUp = Pick<Tables<'top_ups'>, 'id' | 'amount_cents' | 'state' | 'request_id'>;

/** Repeating a request gives the same top-up, with its checkout for as long as there is something to pay. */
export function requestTopUp(request: TopUpRequest): Promise<TopUpAnswer> {
  return callWallet('POST', 'top-ups', request);
}

/** Has the server ask Mollie, and book the payment if it is paid. */
export function refreshTopUp(id: string): Promise<RefreshAnswer> {
  return callWallet('POST', `top-ups/${encodeURIComponent(id)}/refresh`);
}

export async function readTopUp(id: string): Promise<TopUp> {
  const [topUp] = await askDataApi((api) =>
    api.from('top_ups').select('id, amount_cents, state, request_id').eq('id', id),
  );
  if (!topUp) throw new CallFailure('not_found', 404);
  return topUp;
}
