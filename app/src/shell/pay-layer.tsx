/** Pay has a React root of its own, so that a launch can draw the code first and start Ionic behind it. */
import { createRoot } from 'react-dom/client';
import { openCache } from '../backend/state/cache.ts';
import { followAccount } from '../backend/state/follow-account.ts';
import { finishLaunch } from '../device/launch.ts';
import { Pay } from '../features/pay/pay.tsx';
import { payState } from '../features/pay/pay-store.ts';
import { followCustomer } from './follow-customer.ts';
import { leadTo } from './wanted-address.ts';

/** A code that comes this soon is in the first paint, which saves drawing Pay twice. */
const FIRST_PAINT_WAITS_MS = 150;
/** How long Ionic's start, which keeps the processor busy, gives way to a code that is slow to come. */
const IONIC_WAITS_MS = 1500;
/** For the code to reach the glass. A frame callback would not do: Android draws none behind its splash screen. */
const PAINT_MS = 100;

export async function restoreCustomer(): Promise<void> {
  await openCache();
  followAccount();
  followCustomer();
}

export function startPayLayer(): void {
  createRoot(document.createElement('div')).render(<Pay onTopUp={(cents) => leadTo(`/top-up?cents=${cents}`)} />);
}

/** Resolves once Pay has a code or is closed, or else at the deadline. */
function codeOrDeadline(deadlineMs: number): Promise<void> {
  return new Promise((resolve) => {
    const finish = (): void => {
      stopListening();
      resolve();
    };
    const finishIfDone = (): unknown => (payState.get()?.code || !payState.get()) && finish();
    const stopListening = payState.subscribe(finishIfDone);
    setTimeout(finish, deadlineMs);
    finishIfDone();
  });
}

/** Draws Pay, and resolves when the rest of the app may start. */
export async function launchAtPay(): Promise<void> {
  await codeOrDeadline(FIRST_PAINT_WAITS_MS);
  startPayLayer();
  finishLaunch();
  await codeOrDeadline(IONIC_WAITS_MS);
  await new Promise((resolve) => setTimeout(resolve, PAINT_MS));
}
