import type { PayTokenAnswer } from '#contract';
import { callWallet } from '../../backend/sending/wallet.ts';
import { startStopwatch } from './stopwatch.ts';

export interface PayCode extends PayTokenAnswer {
  remainingMs(): number;
}

/** Its time runs from the request, not the answer, so that it never outlives the server's token. */
export async function issuePayCode(): Promise<PayCode> {
  const elapsedMs = startStopwatch();
  const answer = await callWallet<PayTokenAnswer>('POST', 'pay-tokens');
  return { ...answer, remainingMs: () => Math.max(0, answer.expiresInMs - elapsedMs()) };
}
