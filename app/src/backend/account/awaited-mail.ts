/** The mail that this device asked for. It is stored, because a phone may restart the app behind the mail app. */
import { useSyncExternalStore } from 'react';
import type { SignUpState } from '#contract';
import { secureStorage } from '../../device/secure-storage.ts';
import { createSignal } from '../../device/signal.ts';
import { newRequestId } from '../sending/request-id.ts';
import { STORAGE_KEYS, session } from '../session/session.ts';
import { MailTooSoon, type MailType, sendMail } from './accounts.ts';

/** Its code has long expired by then, but "Resend" saves filling in the form again. */
const AWAIT_FOR_MS = 24 * 3_600_000;

export interface AwaitedMail {
  type: MailType;
  email: string;
  /** In milliseconds, or 0 for a mail that went some time ago. */
  sentAt: number;
  /** Shows the server that this device awaited the sign-up before it was confirmed. */
  ticket?: string;
  /** What the server last said of that sign-up. It is not stored. */
  state?: SignUpState;
}

/** Undefined until the stored one has been read. */
export const awaitedMail = createSignal<AwaitedMail | null | undefined>(undefined);

/** The mail that was awaited when the app started. */
export const storedMail: Promise<AwaitedMail | null> = secureStorage
  .getItem(STORAGE_KEYS.mail)
  .then((text) => {
    const stored: AwaitedMail & { until?: number } = JSON.parse(text ?? '');
    return Date.now() < (stored.until ?? stored.sentAt + AWAIT_FOR_MS) ? stored : null;
  })
  .catch(() => null)
  .then((stored) => {
    if (awaitedMail.get() === undefined) awaitedMail.set(stored);
    return stored;
  });

export function awaitMail(sent: Pick<AwaitedMail, 'type' | 'email' | 'sentAt'>): void {
  const mail = { ...sent, ticket: awaitedMail.get()?.ticket ?? newRequestId() };
  awaitedMail.set(mail);
  void secureStorage.setItem(STORAGE_KEYS.mail, JSON.stringify({ ...mail, until: Date.now() + AWAIT_FOR_MS }));
}

export function forgetMail(): void {
  awaitedMail.set(null);
  void secureStorage.removeItem(STORAGE_KEYS.mail);
}

session.subscribe(forgetMail);

export function useAwaitedMail(): AwaitedMail | null | undefined {
  return useSyncExternalStore(awaitedMail.subscribe, awaitedMail.get);
}

export async function sendAndAwaitMail(type: MailType, email: string): Promise<void> {
  await sendMail(type, email);
  awaitMail({ type, email, sentAt: Date.now() });
}

/** Asks for a first mail. When Auth finds that too soon after the same mail, the one that went will do. */
export async function requestMail(
  type: 'signup' | 'recovery',
  email: string,
  request = (): Promise<void> => sendMail(type, email),
): Promise<void> {
  await request().catch((failure) => {
    if (!(failure instanceof MailTooSoon)) throw failure;
  });
  awaitMail({ type, email, sentAt: Date.now() });
}
