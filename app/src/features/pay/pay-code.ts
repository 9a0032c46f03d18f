/** Getting a pay code, timing it, and keeping it through a restart. */
import type { PayTokenAnswer } from '#contract';
import { CallFailure } from '../../backend/sending/call-failure.ts';
import { send } from '../../backend/sending/connection.ts';
import { answerOf, walletForm } from '../../backend/sending/wallet.ts';
import { asCustomer } from '../../backend/session/access-token.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { isOnline } from '../../device/network.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import type { PayCode } from './pay-machine.ts';

let last = { wallMs: Date.now(), steadyMs: performance.now(), elapsedMs: 0 };

/**
 * Pay's clock. The steady clock stands still while a phone sleeps, and the wall clock can be set back, so it believes
 * whichever has run further. Neither has to know the right time.
 */
export function nowMs(): number {
  const [wallMs, steadyMs] = [Date.now(), performance.now()];
  last = { wallMs, steadyMs, elapsedMs: last.elapsedMs + Math.max(wallMs - last.wallMs, steadyMs - last.steadyMs) };
  return last.elapsedMs;
}

/** Its time runs from the request, not the answer, so that it never outlives the server's token. */
export async function issuePayCode(): Promise<PayCode> {
  if (!isOnline()) throw new CallFailure('offline');
  let sentAtMs = 0;
  const response = await asCustomer((accessToken) => {
    sentAtMs = nowMs();
    return send(...walletForm('pay-tokens', accessToken));
  });
  const { id, token, expiresInMs } = await answerOf<PayTokenAnswer>(response);
  return { id, token, lifetimeMs: expiresInMs, endsAtMs: sentAtMs + expiresInMs };
}

/** Only the wall clock runs on through a restart. */
export function storePayCode(code: PayCode | undefined): Promise<void> {
  if (!code) return secureStorage.removeItem(STORAGE_KEYS.payCode);
  const stored: PayCode = { ...code, endsAtMs: code.endsAtMs - nowMs() + Date.now() };
  return secureStorage.setItem(STORAGE_KEYS.payCode, JSON.stringify(stored));
}

/** It may have run out. With more than its lifetime left the clock was set back, and nothing is known. */
export async function storedPayCode(): Promise<PayCode | undefined> {
  const stored: PayCode | null = JSON.parse((await secureStorage.getItem(STORAGE_KEYS.payCode)) ?? 'null');
  const leftMs = (stored?.endsAtMs ?? 0) - Date.now();
  return stored && leftMs <= stored.lifetimeMs ? { ...stored, endsAtMs: nowMs() + leftMs } : undefined;
}
