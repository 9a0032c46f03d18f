/**
 * Calls as the customer. The access token is renewed here and not by auth-js, which would stand between a launch and
 * its pay token, and which after one failure offline goes on failing for a while when the network is back.
 */
import type { Session } from '@supabase/auth-js';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { send } from '../sending/connection.ts';
import { currentTokens, endSession, restoreSession, saveSession } from './session.ts';

/** Wider than auth-js's own margin, so that it never finds a token to renew. */
const RENEW_BEFORE_EXPIRY_MS = 120_000;
/** How Supabase Auth says that a refresh token is no good. */
const REFUSED_STATUSES = [400, 401, 403];

let renewal: Promise<Session> | undefined;

function requireTokens(): Session {
  const tokens = currentTokens();
  if (!tokens) throw new CallFailure('session_ended', 401);
  return tokens;
}

export async function expireSession(): Promise<never> {
  await endSession('expired');
  throw new CallFailure('session_ended', 401);
}

async function exchange(stale: Session): Promise<Session> {
  const isReplaced = (): boolean => requireTokens().refresh_token !== stale.refresh_token;
  await restoreSession();
  if (isReplaced()) return requireTokens();

  const response = await send(`${SUPABASE_URL}/auth/v1/token?grant_type=refresh_token`, {
    method: 'POST',
    headers: { ...API_KEY_HEADER, 'content-type': 'application/json' },
    body: JSON.stringify({ refresh_token: stale.refresh_token }),
  });
  // The customer may have signed out meanwhile, here or in another tab.
  await restoreSession();
  if (isReplaced()) return requireTokens();

  // A proxy's refusal is a page, and says nothing about the session.
  const answer: Session | undefined = await response.json().catch(() => undefined);
  if (answer && REFUSED_STATUSES.includes(response.status)) return expireSession();
  if (!answer?.access_token) throw new CallFailure('service_unavailable', response.status);
  // By the phone's clock, which may be wrong, and is the one that this is compared with.
  await saveSession({ ...answer, expires_at: Math.floor(Date.now() / 1000) + answer.expires_in });
  return requireTokens();
}

/** A refresh token works once, so calls that need a new one share a single exchange. */
function renew(stale: Session): Promise<Session> {
  renewal ??= exchange(stale).finally(() => {
    renewal = undefined;
  });
  return renewal;
}

export async function freshTokens(): Promise<Session> {
  const tokens = requireTokens();
  return (tokens.expires_at ?? 0) * 1000 - Date.now() < RENEW_BEFORE_EXPIRY_MS ? renew(tokens) : tokens;
}

/** A 401 gets one more try with a new access token. A second one means that the session is over. */
export async function sendAsCustomer(url: RequestInfo | URL, init: RequestInit = {}): Promise<Response> {
  const sendWith = async ({ access_token, user }: Session): Promise<Response> => {
    const headers = new Headers(init.headers);
    headers.set('apikey', API_KEY_HEADER.apikey);
    headers.set('authorization', `Bearer ${access_token}`);
    const response = await send(url, { ...init, headers });
    // An answer that outlives its customer's session must reach no screen and no cache.
    if (requireTokens().user.id !== user.id) throw new CallFailure('session_ended', 401);
    return response;
  };
  const tokens = await freshTokens();
  const first = await sendWith(tokens);
  const response = first.status === 401 ? await sendWith(await renew(tokens)) : first;
  return response.status === 401 ? expireSession() : response;
}
