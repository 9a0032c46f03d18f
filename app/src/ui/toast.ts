/** What the toast says. Its view is apart, so that a launch can show one without loading Ionic's toast first. */
import { createSignal } from '../device/signal.ts';
import { describeFailure } from '../i18n/failure-messages.ts';

export interface Toast {
  id: number;
  message: string;
  retry?(): unknown;
}

export const currentToast = createSignal<Toast | undefined>(undefined);

let count = 0;

/** One at a time: a new toast replaces the last. */
export function showToast(message: string, retry?: () => unknown): void {
  currentToast.set({ id: ++count, message, retry });
}

export function showFailure(failure: unknown, retry?: () => unknown): void {
  showToast(describeFailure(failure), retry);
}

/** A retry belongs to the screen that offered it. With `retry`, withdraws only the toast that offers that one. */
export function withdrawRetry(retry = currentToast.get()?.retry): void {
  if (retry && currentToast.get()?.retry === retry) currentToast.set(undefined);
}
