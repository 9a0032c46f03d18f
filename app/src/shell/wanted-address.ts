import { session } from '../backend/session/session.ts';
import { createSignal } from '../device/signal.ts';
import { closePay, openPay } from '../features/pay/pay-store.ts';
import { allowedAddress } from './sections.ts';

/** Where the router is asked to go from outside it. It waits here if Ionic has not started yet. */
export const wantedAddress = createSignal<string | undefined>(undefined);

/** For a deep link, the Pay shortcut, and Pay's way to a top-up. */
export function leadTo(address: string): void {
  const allowed = allowedAddress(address, session.get().userId !== undefined);
  if (allowed === '/pay') {
    openPay();
  } else {
    closePay();
    wantedAddress.set(allowed);
  }
}
