/** A launch at Pay draws the code, then the rest of Pay, and only then starts Ionic behind it. */
import { finishLaunch } from '../device/launch.ts';
import { showBareCode } from '../features/pay/bare-code.ts';
import { payState } from '../features/pay/pay-store.ts';

/** Starting React, drawing Pay and starting Ionic keep the processor busy, so each gives way this long to a code that is on its way. */
const REACT_WAITS_MS = 50;
const IONIC_WAITS_MS = 1500;
/** Android draws no frame behind its splash screen. */
const FRAME_DEADLINE_MS = 100;

function nextPaint(): Promise<void> {
  return new Promise((resolve) => {
    requestAnimationFrame(() => setTimeout(resolve));
    setTimeout(resolve, FRAME_DEADLINE_MS);
  });
}

/** Resolves once Pay's code is on the glass or Pay is closed, or else at the deadline. */
function codeOrDeadline(deadlineMs: number): Promise<void> {
  return new Promise((resolve) => {
    const timer = setTimeout(() => finish(), deadlineMs);
    const finish = (painted?: Promise<void>): void => {
      clearTimeout(timer);
      stopListening();
      resolve(painted);
    };
    const finishIfDone = (): unknown => (payState.get()?.code || !payState.get()) && finish(nextPaint());
    const stopListening = payState.subscribe(finishIfDone);
    finishIfDone();
  });
}

/** Resolves when the rest of the app may start. */
export async function launchAtPay(): Promise<void> {
  const hideBareCode = showBareCode();
  await codeOrDeadline(REACT_WAITS_MS);
  finishLaunch();
  const { restoreCustomer, startPayLayer } = await import('./pay-layer.tsx');
  await restoreCustomer();
  await codeOrDeadline(REACT_WAITS_MS);
  hideBareCode();
  startPayLayer();
  await codeOrDeadline(IONIC_WAITS_MS);
}
