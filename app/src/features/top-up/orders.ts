/** The two ways to a checkout: a new top-up on the terms that the form showed, or an unfinished one by its id. */
import type { TopUpAnswer, TopUpRequest } from '#contract';
import { createFinalAction } from '../../backend/sending/final-action.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { withdrawRequest } from '../../backend/sending/withdraw.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { rememberTopUp } from './remembered-top-up.ts';
import { refreshTopUp } from './top-ups.ts';

type Terms = Pick<TopUpRequest, 'amountCents' | 'expectedBonusCents' | 'method' | 'replaces'>;

interface Continuation extends Pick<Terms, 'replaces'> {
  continues: string;
}

export type Order = Terms | Continuation;

const starting = createFinalAction<Terms, TopUpAnswer>({
  storageKey: STORAGE_KEYS.topUpAttempt,
  send: (terms, requestId) => callWallet('POST', 'top-ups', { ...terms, requestId }),
  async findOut(_terms, requestId) {
    const { topUp } = await withdrawRequest(requestId);
    return topUp && ['open', 'pending', 'paid'].includes(topUp.state) ? topUp : undefined;
  },
  async report(outcome) {
    if (outcome.is === 'done') await rememberTopUp(outcome.result.id);
    // After a refusal this also brings the figures with which the form explains it.
    void refreshAll();
  },
});

/** It never makes a payment, so it needs no `requestId`. */
async function continueTopUp({ continues: id, replaces }: Continuation): Promise<TopUpAnswer> {
  try {
    if (replaces && replaces !== id) {
      // As the server does for a new top-up: the one that the form spoke of may have been paid a moment ago.
      const { state, isUnchecked } = await refreshTopUp(replaces);
      if (state === 'paid' || state === 'pending' || isUnchecked) return { id: replaces, state, checkoutUrl: null };
    }
    const topUp = await callWallet<TopUpAnswer>('POST', `top-ups/${id}/continue`);
    await rememberTopUp(id);
    return topUp;
  } finally {
    void refreshAll();
  }
}

async function startTopUp(terms: Terms): Promise<TopUpAnswer> {
  const outcome = await starting.run(terms);
  if (outcome.is !== 'done') throw outcome.failure;
  return outcome.result;
}

/** Gives the top-up to show, with a `checkoutUrl` only if the customer has yet to pay it. */
export async function placeOrder(order: Order): Promise<TopUpAnswer> {
  const topUp = await ('continues' in order ? continueTopUp(order) : startTopUp(order));
  return topUp.state === 'open' ? topUp : { ...topUp, checkoutUrl: null };
}
