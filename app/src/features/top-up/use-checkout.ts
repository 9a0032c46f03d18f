import type { TopUpAnswer, TopUpRequest } from '#contract';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { createFinalAction } from '../../backend/sending/final-action.ts';
import { useProgress } from '../../backend/sending/use-final-action.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { withdrawRequest } from '../../backend/sending/withdraw.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { openCheckout } from '../../device/checkout.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoTo } from '../../ui/link.tsx';
import { showFailure, showToast, withdrawRetry } from '../../ui/toast.ts';
import { refusals } from './messages.ts';
import { rememberTopUp } from './remembered-top-up.ts';

type Terms = Pick<TopUpRequest, 'amountCents' | 'expectedBonusCents' | 'method'>;

const starting = createFinalAction<Terms, TopUpAnswer>({
  storageKey: STORAGE_KEYS.topUpAttempt,
  send: (terms, requestId) => callWallet('POST', 'top-ups', { ...terms, requestId, continues: true }),
  async findOut(_terms, requestId) {
    const { topUp } = await withdrawRequest(requestId);
    // Nobody has seen this one's checkout, so without one there is nothing to go on with.
    return topUp?.checkoutUrl ? topUp : undefined;
  },
  async report(outcome) {
    if (outcome.is === 'done') await rememberTopUp(outcome.result.id);
    // After a refusal this also brings the figures with which the form explains it.
    void refreshAll();
  },
});

interface Checkout {
  /** The server answers with the unfinished top-up of this amount, if there is one. */
  start(terms: Terms): Promise<void>;
  isStarting: boolean;
}

/** Starts the top-up, puts its return screen in this screen's place, and opens Mollie's checkout over it. */
export function useCheckout(onOfferChanged: () => void): Checkout {
  const goTo = useGoTo();
  const reasons: Record<string, string | undefined> = useMessages(refusals);

  async function start(terms: Terms): Promise<void> {
    if (starting.progress.get().isBusy) return;
    withdrawRetry();
    const screen = location.pathname;
    const outcome = await starting.run(terms);
    // Someone who went back while this was under way finds the top-up on Home.
    if (location.pathname !== screen) return;

    if (outcome.is === 'done') {
      const { id, state, checkoutUrl } = outcome.result;
      goTo({ to: `/top-up/${id}`, replace: true });
      if (state === 'open' && checkoutUrl) await openCheckout(checkoutUrl).catch(showFailure);
      return;
    }
    const { failure } = outcome;
    const reason = reasons[Object(failure).code];
    if (reason) showToast(reason);
    else showFailure(failure, failedWith(failure, 'account_blocked') ? undefined : () => start(terms));
    if (failedWith(failure, 'offer_changed')) onOfferChanged();
  }

  return { start, isStarting: useProgress(starting).isBusy };
}
