/**
 * Ending a session on the server. Until the server has heard, the device keeps the session's id, with which it can be
 * ended later, and nothing that opens the account.
 */
import type { Session } from '@supabase/auth-js';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { bestEffort } from '../../device/platform.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { online, send } from '../sending/connection.ts';
import { authClient } from './auth-client.ts';
import { currentTokens, endSession, sessionIdOf, UNSENT_SIGN_OUTS_KEY } from './session.ts';

const TRY_EVERY_MS = 5000;
/** After this it waits for the network or the app to come back. */
const MAX_TIMED_TRIES = 12;

let timer: ReturnType<typeof setTimeout> | undefined;
let lastChange: Promise<unknown> = Promise.resolve();

async function readUnsent(): Promise<string[]> {
  return (await secureStorage.getItem(UNSENT_SIGN_OUTS_KEY))?.split(' ') ?? [];
}

/** One change at a time, so that none undoes another. */
function markUnsent(sessionId: string, isUnsent: boolean): Promise<unknown> {
  lastChange = lastChange.then(async () => {
    const ids = (await readUnsent()).filter((id) => id !== sessionId).concat(isUnsent ? sessionId : []);
    if (ids.length > 0) await secureStorage.setItem(UNSENT_SIGN_OUTS_KEY, ids.join(' '));
    else await secureStorage.removeItem(UNSENT_SIGN_OUTS_KEY);
  });
  return lastChange;
}

export async function sendUnsentSignOuts(triesLeft = MAX_TIMED_TRIES): Promise<void> {
  for (const sessionId of await readUnsent()) {
    const response = await send(`${SUPABASE_URL}/functions/v1/wallet/sign-out`, {
      method: 'POST',
      headers: { ...API_KEY_HEADER, 'content-type': 'application/json' },
      body: JSON.stringify({ sessionId }),
    }).catch(() => undefined);
    // A Wi-Fi portal answers 200 too.
    if ((await response?.json().catch(() => undefined))?.signedOut) await markUnsent(sessionId, false);
  }
  clearTimeout(timer);
  if (triesLeft > 0 && (await readUnsent()).length > 0) {
    timer = setTimeout(() => sendUnsentSignOuts(triesLeft - 1), TRY_EVERY_MS);
  }
}

for (const follow of [online.subscribe, onForegroundChange]) follow((isBack) => isBack && sendUnsentSignOuts());

/** For a session that this device no longer uses. */
export function revoke(tokens: Session): void {
  void bestEffort(async () => {
    const sessionId = sessionIdOf(tokens);
    await markUnsent(sessionId, true);
    const answer = await bestEffort(async () => (await authClient()).admin.signOut(tokens.access_token, 'local'));
    // Auth takes no expired access token either.
    await (answer && !answer.error ? markUnsent(sessionId, false) : sendUnsentSignOuts());
  });
}

/** Wipes the device at once, offline too. */
export async function signOut(): Promise<void> {
  const tokens = currentTokens();
  if (tokens) revoke(tokens);
  await endSession('signed_out');
}
