/**
 * Calls as the customer. The access token is renewed here and not by auth-js, which would stand between a launch and
 * its pay token, and which after one failure offline goes on failing for a while when the network is back.
 */
import type { Session } from '@supabase/auth-js';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { send } from '../sending/connection.ts';
import { currentTokens, endSession, restoreSession, saveSession, sessionReplaced } from './session.ts';

/** Just enough for a call to arrive. Everybody on the store's Wi-Fi shares Auth's limit on renewals. */
const RENEW_BEFORE_EXPIRY_MS = 15_000;
/** The Data API can refuse a fresh token for a few seconds, and a gateway has 401s of its own. */
const WAITS_AFTER_FAULT_MS = [300, 700, 1500, 2500];
/** Auth's own words for a session that is over. `validation_failed` is for text that never was a refresh token. */
const SESSION_OVER =
  /^(refresh_token_(not_found|already_used)|session_(not_found|expired)|user_(not_found|banned)|validation_failed)$/;

/** What Auth, the Data API or the wallet says went wrong. */
interface Complaint {
  error_code?: string;
  code?: string;
  message?: string;
}

let renewal: Promise<Session> | undefined;

/** A proxy answers with a page, which says nothing about the session. */
async function complaintIn(response: Response): Promise<Complaint> {
  return Object(await response.json().catch(() => undefined));
}

function requireTokens(): Session {
  const tokens = currentTokens();
  if (!tokens) throw new CallFailure('session_ended', 401);
  return tokens;
}

function headersOf(accessToken: string): Record<string, string> {
  return { ...API_KEY_HEADER, authorization: `Bearer ${accessToken}` };
}

/** Ends a session that the server has called over, unless another has taken its place. Gives that other one. */
async function end(over: Session): Promise<Session> {
  // The answer to a deletion may have been lost, or have gone to another device.
  const why = await send(`${SUPABASE_URL}/auth/v1/user`, { headers: headersOf(over.access_token) }).then(
    complaintIn,
    (): Complaint => ({}),
  );
  await sessionReplaced();
  if (requireTokens().refresh_token === over.refresh_token) {
    await endSession(why.error_code === 'user_not_found' ? 'deleted' : 'expired');
  }
  return requireTokens();
}

async function exchange(stale: Session): Promise<Session> {
  const isReplaced = (): boolean => requireTokens().refresh_token !== stale.refresh_token;
  await restoreSession();
  if (isReplaced()) return requireTokens();

  // Plain text and no header of its own, so that the browser sends no preflight first.
  const query = new URLSearchParams({ grant_type: 'refresh_token', ...API_KEY_HEADER });
  const body = JSON.stringify({ refresh_token: stale.refresh_token });
  const response = await send(`${SUPABASE_URL}/auth/v1/token?${query}`, { method: 'POST', body });
  // The customer may have signed out meanwhile, here or in another tab.
  await restoreSession();
  if (isReplaced()) return requireTokens();

  const answer: Complaint & Partial<Session> = await complaintIn(response);
  if (response.status < 500 && SESSION_OVER.test(answer.error_code ?? '')) return end(stale);
  if (!answer.access_token) throw new CallFailure('service_unavailable', 503);
  await saveSession(answer as Session);
  return requireTokens();
}

/** A refresh token works once, so calls that need a new one share a single exchange. */
function renew(stale: Session): Promise<Session> {
  renewal ??= exchange(stale).finally(() => {
    renewal = undefined;
  });
  return renewal;
}

/** For a sign that the session is over, such as a read without rows. Auth decides, and the call fails either way. */
export async function expireSession(): Promise<never> {
  await renew(requireTokens());
  throw new CallFailure('service_unavailable', 503);
}

export async function freshTokens(): Promise<Session> {
  const tokens = requireTokens();
  const leftMs = (): number => (tokens.expires_at ?? 0) * 1000 - Date.now();
  if (leftMs() > RENEW_BEFORE_EXPIRY_MS) return tokens;
  return renew(tokens).catch((failure) => {
    if (leftMs() <= 0) throw failure;
    return requireTokens();
  });
}

/**
 * Makes a request with the customer's access token, and never gives a 401. A token that is called bad is renewed once,
 * the wallet's word on the new one ends the session, and any other 401 is a fault that is waited out.
 */
export async function asCustomer(request: (accessToken: string) => Promise<Response>): Promise<Response> {
  const waitsMs = [...WAITS_AFTER_FAULT_MS];
  let tokens = await freshTokens();
  let isRenewed = false;
  for (;;) {
    const response = await request(tokens.access_token);
    // An answer that outlives its customer's session must reach no screen and no cache.
    if (requireTokens().user.id !== tokens.user.id) throw new CallFailure('session_ended', 401);
    if (response.status !== 401) return response;

    const { code, message = '' } = await complaintIn(response);
    if (!isRenewed && (code === 'session_ended' || code === 'PGRST301' || /expired/i.test(message))) {
      tokens = await renew(tokens);
      isRenewed = true;
      continue;
    }
    if (code === 'session_ended') await end(tokens);
    const waitMs = waitsMs.shift();
    if (waitMs === undefined) throw new CallFailure('service_unavailable', 503);
    await new Promise((resolve) => setTimeout(resolve, waitMs));
    if (requireTokens().user.id === tokens.user.id) tokens = requireTokens();
  }
}

export function sendAsCustomer(url: RequestInfo | URL, init: RequestInit = {}): Promise<Response> {
  return asCustomer((accessToken) => {
    const headers = { ...Object.fromEntries(new Headers(init.headers)), ...headersOf(accessToken) };
    return send(url, { ...init, headers });
  });
}
