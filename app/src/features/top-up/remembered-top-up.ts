/** A bank's app may return to another browser, or not at all. So the device remembers a top-up until its end is shown. */

import { failedWith } from '../../backend/sending/call-failure.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { defineMessages, messagesIn } from '../../i18n/messages.ts';
import { showToast } from '../../ui/toast.ts';
import { isFinal, refreshTopUp } from './top-ups.ts';

const messages = defineMessages({
  notCompleted: {
    nl: 'Je laatste opwaardering is niet doorgegaan. Er is niets afgeschreven.',
    en: 'Your last top-up did not go through. Nothing was charged.',
  },
});

export function rememberTopUp(id: string): Promise<void> {
  return secureStorage.setItem(STORAGE_KEYS.topUp, id);
}

export async function forgetTopUp(id: string): Promise<void> {
  if ((await secureStorage.getItem(STORAGE_KEYS.topUp)) === id) await secureStorage.removeItem(STORAGE_KEYS.topUp);
}

/** Asks what became of the remembered top-up. When it was paid, gives the address of the screen that says so. */
export async function pickUpTopUp(): Promise<string | undefined> {
  const id = await secureStorage.getItem(STORAGE_KEYS.topUp);
  if (id === null) return undefined;
  try {
    const { state } = await refreshTopUp(id);
    if (!isFinal(state)) return undefined;
    void refreshAll();
    if (state === 'paid') return `/top-up/${id}`;
    showToast(messagesIn(messages).notCompleted);
  } catch (failure) {
    if (!failedWith(failure, 'not_found')) return undefined;
  }
  await forgetTopUp(id);
  return undefined;
}
