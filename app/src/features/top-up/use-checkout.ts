import { useMutation } from '@tanstack/react-query';
import { useRef } from 'react';
import { failedWith, isRefusal } from '../../backend/sending/call-failure.ts';
import { newRequestId } from '../../backend/sending/request-id.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { openCheckout } from '../../device/checkout.ts';
import { useGoTo } from '../../ui/link.tsx';
import { showFailure, withdrawRetry } from '../../ui/toast.tsx';
import { useOnClosed } from '../../ui/use-on-closed.ts';
import { rememberTopUp } from './remembered-top-up.ts';
import { requestTopUp } from './top-ups.ts';

interface Checkout {
  /** With the `requestId` of an unfinished top-up, continues that one. */
  start(amountCents: number, requestId?: string): void;
  isStarting: boolean;
}

/** Makes the top-up, puts its return screen in this screen's place, and opens Mollie's checkout over it. */
export function useCheckout(): Checkout {
  const goTo = useGoTo();
  const isBusy = useRef(false);
  /** By amount. A request whose answer was lost may have made a top-up, so trying again must repeat it. */
  const unanswered = useRef(new Map<number, string>());
  // On a later visit, the same amount is a new top-up.
  useOnClosed(() => unanswered.current.clear());

  const { mutate, isPending } = useMutation({
    async mutationFn(request: { amountCents: number; requestId: string }): Promise<void> {
      const screen = location.pathname;
      const { id, checkoutUrl } = await requestTopUp(request);
      await rememberTopUp(id);
      // Someone who went back while this was under way finds the top-up on Home.
      if (location.pathname !== screen) return;
      goTo({ to: `/top-up/${id}`, replace: true });
      if (checkoutUrl) await openCheckout(checkoutUrl);
    },
    onSettled(_result, failure, { amountCents }) {
      isBusy.current = false;
      if (!failure || isRefusal(failure)) unanswered.current.delete(amountCents);
      // After a refusal this also brings the figures with which the form explains it.
      void refreshAll();
    },
  });

  function start(amountCents: number, knownRequestId?: string): void {
    if (isBusy.current) return;
    isBusy.current = true;
    withdrawRetry();
    const requestId = knownRequestId ?? unanswered.current.get(amountCents) ?? newRequestId();
    unanswered.current.set(amountCents, requestId);
    mutate(
      { amountCents, requestId },
      {
        onError(failure) {
          if (failedWith(failure, 'amount_too_low', 'amount_too_high', 'balance_limit', 'account_blocked')) return;
          showFailure(failure, () => start(amountCents, knownRequestId));
        },
      },
    );
  }

  return { start, isStarting: isPending };
}
