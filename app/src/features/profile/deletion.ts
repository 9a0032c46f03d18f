import { failedWith } from '../../backend/sending/call-failure.ts';
import { createFinalAction } from '../../backend/sending/final-action.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { endSession, STORAGE_KEYS, session } from '../../backend/session/session.ts';
import { queryClient, refreshAll } from '../../backend/state/cache.ts';
import { customerQuery } from '../../backend/state/customer.ts';

/** The terms are the balance that the customer has agreed to lose. Welcome tells that it worked. */
export const deletion = createFinalAction<{ expectedBalanceCents: number }, true>({
  storageKey: STORAGE_KEYS.deletion,
  async send(terms) {
    await callWallet('DELETE', 'account', terms);
    return true;
  },
  // Without an account this read ends the session, and Auth then says why.
  findOut: () =>
    queryClient.fetchQuery({ ...customerQuery, staleTime: 0 }).then(
      () => undefined,
      (failure) => (session.get().endedBy === 'deleted' ? true : Promise.reject(failure)),
    ),
  report(outcome) {
    if (outcome.is === 'done') return endSession('deleted');
    return failedWith(outcome.failure, 'offer_changed', 'account_blocked') && refreshAll();
  },
});
