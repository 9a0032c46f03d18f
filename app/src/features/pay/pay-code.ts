/** Getting a pay code, timing it, and keeping it through a restart. */
import type { PayTokenAnswer } from '#contract';
import { CallFailure, failedWith } from '../../backend/sending/call-failure.ts';
import { send } from '../../backend/sending/connection.ts';
import { answerOf, walletForm } from '../../backend/sending/wallet.ts';
import { asCustomer } from '../../backend/session/access-token.ts';
import { currentPayKey, replaceRefusedPayKey } from '../../backend/session/pay-key.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { isOnline } from '../../device/network.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import type { PayCode, PayMemory } from './pay-machine.ts';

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
export async function issuePayCode(requestId: string): Promise<PayCode> {
  if (!isOnline()) throw new CallFailure('offline');
  let sentAtMs = 0;
  const sendWith = (proof: Record<string, string>): Promise<Response> => {
    sentAtMs = nowMs();
    return send(...walletForm('pay-tokens', { requestId, ...proof }));
  };
  const codeIn = async (response: Promise<Response>): Promise<PayCode> => {
    const { id, token, expiresInMs } = await answerOf<PayTokenAnswer>(await response);
    return { id, token, lifetimeMs: expiresInMs, endsAtMs: sentAtMs + expiresInMs };
  };
  const withAccessToken = (): Promise<PayCode> => codeIn(asCustomer((token) => sendWith({ access_token: token })));

  const payKey = await currentPayKey();
  if (!payKey) return withAccessToken();
  return codeIn(sendWith({ payKey })).catch((failure) => {
    if (!failedWith(failure, 'pay_key_refused', 'session_ended')) throw failure;
    replaceRefusedPayKey(payKey);
    return withAccessToken();
  });
}

/** Only the wall clock runs on through a restart, so each moment is stored by that clock. */
const isMoment = (key: string): boolean => key.endsWith('AtMs');

export function storeMemory({ code, request, watch }: PayMemory): Promise<void> {
  const toWallMs = Date.now() - nowMs();
  const stored = { memory: { code, request, watch }, storedAtMs: nowMs() };
  const text = JSON.stringify(stored, (key, value) => (isMoment(key) ? value + toWallMs : value));
  return secureStorage.setItem(STORAGE_KEYS.payCode, text);
}

/** If it seems to come from the future, the clock was set back and nothing is known. */
export async function storedMemory(): Promise<PayMemory | undefined> {
  const text = (await secureStorage.getItem(STORAGE_KEYS.payCode)) ?? '{}';
  const fromWallMs = nowMs() - Date.now();
  const { memory, storedAtMs } = JSON.parse(text, (key, value) => (isMoment(key) ? value + fromWallMs : value));
  return storedAtMs <= nowMs() ? memory : undefined;
}
