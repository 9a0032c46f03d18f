import type { WithdrawalAnswer } from '#contract';
import { callWallet } from './wallet.ts';

/** Gives what the request has made. If that is nothing, the server refuses the request should it still arrive. */
export function withdrawRequest(requestId: string): Promise<WithdrawalAnswer> {
  return callWallet('POST', `requests/${requestId}/withdraw`);
}
