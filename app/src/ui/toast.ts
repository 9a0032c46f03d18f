/** What the toast says. It outlasts a change of screen, so `ToastPlace` only draws it. */
import { createSignal } from '../device/signal.ts';
import { describeFailure } from '../i18n/failure-messages.ts';

const SHOWN_FOR_MS = 6000;
const RETRY_OFFERED_FOR_MS = 20_000;

export interface Toast {
  id: number;
  message: string;
  retry?(): unknown;
}

export const currentToast = createSignal<Toast | undefined>(undefined);

let count = 0;
let timer: ReturnType<typeof setTimeout> | undefined;

export function closeToast(): void {
  currentToast.set(undefined);
}

/** One at a time: a new toast replaces the last. */
export function showToast(message: string, retry?: () => unknown): void {
  currentToast.set({ id: ++count, message, retry });
  clearTimeout(timer);
  timer = setTimeout(closeToast, retry ? RETRY_OFFERED_FOR_MS : SHOWN_FOR_MS);
}

export function showFailure(failure: unknown, retry?: () => unknown): void {
  // A toast is gone long before such a wait is over.
  showToast(describeFailure(failure), Object(failure).retryAfterSeconds ? undefined : retry);
}

/** A retry belongs to the screen that offered it. With `retry`, withdraws only the toast that offers that one. */
export function withdrawRetry(retry = currentToast.get()?.retry): void {
  if (retry && currentToast.get()?.retry === retry) closeToast();
}
