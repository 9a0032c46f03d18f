import { useLayoutEffect, useRef, useSyncExternalStore } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { openCheckout } from '../../device/checkout.ts';
import { createSignal } from '../../device/signal.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoTo } from '../../ui/link.tsx';
import { showFailure, showToast, withdrawRetry } from '../../ui/toast.ts';
import { refusals } from './messages.ts';
import { type Order, placeOrder } from './orders.ts';

/** One order at a time, from whichever screen. */
const placing = createSignal(false);

/** The router's key tells two visits to one address apart. */
const historyEntry = (): string => `${location.pathname} ${history.state?.key}`;

interface Listeners {
  onBusy?(isBusy: boolean): void;
  onOfferChanged?(): void;
}

/**
 * `pay` places the order that the screen shows at that tap, also when the tap is on a toast's Retry. It puts the
 * top-up's screen in this screen's place, and opens Mollie's checkout over it.
 */
export function useCheckout(order?: Order, listeners: Listeners = {}): { pay(): Promise<void>; isBusy: boolean } {
  const goTo = useGoTo();
  const reasons: Record<string, string | undefined> = useMessages(refusals);
  const shown = useRef({ order, ...listeners });
  useLayoutEffect(() => {
    shown.current = { order, ...listeners };
  });

  function explain(failure: unknown): void {
    const reason = reasons[Object(failure).code];
    if (reason) showToast(reason);
    else showFailure(failure, failedWith(failure, 'account_blocked') ? undefined : pay);
    if (failedWith(failure, 'offer_changed')) shown.current.onOfferChanged?.();
  }

  async function pay(): Promise<void> {
    const { order, onBusy } = shown.current;
    if (!order || placing.get()) return;
    const entry = historyEntry();
    withdrawRetry();
    placing.set(true);
    onBusy?.(true);
    try {
      const { id, checkoutUrl } = await placeOrder(order);
      // Someone who went back while this was under way finds the top-up on Home.
      if (historyEntry() !== entry) return;
      goTo({ to: `/top-up/${id}`, replace: true });
      if (checkoutUrl) await openCheckout(checkoutUrl).catch(showFailure);
    } catch (failure) {
      if (historyEntry() === entry) explain(failure);
    } finally {
      placing.set(false);
      onBusy?.(false);
    }
  }

  return { pay, isBusy: useSyncExternalStore(placing.subscribe, placing.get) };
}
