/** The mail that a visitor is waiting for. It is stored, because a phone may reload the app behind the mail app. */
import { useSyncExternalStore } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { STORAGE_KEYS, session } from '../../backend/session/session.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { createSignal } from '../../device/signal.ts';

export interface AwaitedMail {
  type: 'signup' | 'recovery';
  email: string;
  /** In milliseconds, or 0 for a mail that went some time ago. */
  sentAt: number;
}

/** Undefined until the stored one has been read. */
export const awaitedMail = createSignal<AwaitedMail | null | undefined>(undefined);

void secureStorage
  .getItem(STORAGE_KEYS.mail)
  .then((text): AwaitedMail | null => JSON.parse(text ?? 'null'))
  .catch(() => null)
  .then((stored) => awaitedMail.set(awaitedMail.get() ?? stored));

session.subscribe(() => {
  awaitedMail.set(null);
  void secureStorage.removeItem(STORAGE_KEYS.mail);
});

export function awaitMail(mail: AwaitedMail): void {
  awaitedMail.set(mail);
  void secureStorage.setItem(STORAGE_KEYS.mail, JSON.stringify(mail));
}

export function useAwaitedMail(): AwaitedMail | null | undefined {
  return useSyncExternalStore(awaitedMail.subscribe, awaitedMail.get);
}

/** Asks for a mail. When Auth finds that too soon after the same mail, the one that went will do: gives undefined. */
export async function requestMail<Answer>(
  { type, email }: Omit<AwaitedMail, 'sentAt'>,
  request: () => Promise<Answer>,
): Promise<Answer | undefined> {
  try {
    const answer = await request();
    awaitMail({ type, email, sentAt: Date.now() });
    return answer;
  } catch (failure) {
    const last = awaitedMail.get();
    if (failedWith(failure, 'rate_limited') && last?.type === type && last.email === email) return undefined;
    throw failure;
  }
}
