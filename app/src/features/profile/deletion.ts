import { failedWith } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { createFinalAction } from '../../backend/sending/final-action.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { expireSession } from '../../backend/session/access-token.ts';
import { endSession, STORAGE_KEYS, session } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';

/** The terms are the balance that the customer has agreed to lose. Welcome tells that it worked. */
export const deletion = createFinalAction<{ expectedBalanceCents: number }, true>({
  storageKey: STORAGE_KEYS.deletion,
  async send(terms) {
    await callWallet('DELETE', 'account', terms);
    return true;
  },
  async findOut() {
    try {
      const customers = await askDataApi((api) => api.from('customers').select('id'));
      // Without an account this ends the session, and Auth then says why.
      return customers.length > 0 ? undefined : await expireSession();
    } catch (failure) {
      if (session.get().endedBy === 'deleted') return true;
      throw failure;
    }
  },
  report(outcome) {
    if (outcome.is === 'done') return endSession('deleted');
    return failedWith(outcome.failure, 'offer_changed', 'account_blocked') && refreshAll();
  },
});
