/**
 * Who is signed in, from what the device has stored. Only the server's refusal or the customer's own wish ends a
 * session: being offline never does, however old the access token is.
 */
import type { Session } from '@supabase/auth-js';
import { secureStorage } from '../../device/secure-storage.ts';
import { createSignal } from '../../device/signal.ts';

/** Everything that the app stores about a customer. All of it goes when the session ends. */
export const STORAGE_KEYS = {
  session: 'session',
  cache: 'cache',
  topUp: 'top-up',
  mail: 'mail',
  deletion: 'deletion',
  payKey: 'pay-key',
  payCode: 'pay-code',
  topUpAttempt: 'top-up-attempt',
  redeemAttempt: 'redeem-attempt',
} as const;

/** Outlives the session, until the server has heard of its end. */
export const UNSENT_SIGN_OUTS_KEY = 'unsent-sign-outs';

export type SessionEnd = 'expired' | 'signed_out' | 'deleted';

export interface SessionState {
  /** The auth user's id, or undefined for a visitor. */
  userId?: string;
  endedBy?: SessionEnd;
}

export const session = createSignal<SessionState>({});
/** Counts this tab's sign-ins and renewals. */
export const issueCount = createSignal(0);

let tokens: Session | undefined;
let replacement: Promise<unknown> | undefined;

export function currentTokens(): Session | undefined {
  return tokens;
}

export function sessionIdOf({ access_token }: Session): string {
  const claims = String(access_token.split('.')[1]).replaceAll('-', '+').replaceAll('_', '/');
  return JSON.parse(atob(claims)).session_id;
}

function parseTokens(text: string | null): Session | undefined {
  try {
    const parsed: Session = JSON.parse(text ?? '');
    return parsed.access_token && parsed.refresh_token && parsed.user.id ? parsed : undefined;
  } catch {
    return undefined;
  }
}

function wipe(): Promise<unknown> {
  return Promise.all(Object.values(STORAGE_KEYS).map((key) => secureStorage.removeItem(key)));
}

function adopt(next: Session): void {
  tokens = next;
  if (session.get().userId !== next.user.id) session.set({ userId: next.user.id });
}

/** For the launch, and for whenever another tab may have renewed or ended the session. */
export async function restoreSession(): Promise<void> {
  const stored = parseTokens(await secureStorage.getItem(STORAGE_KEYS.session));
  if (stored) adopt(stored);
  else await endSession('signed_out');
}

/** A browser's tabs share their storage, and so their session. */
export function followOtherTabs(): void {
  addEventListener('storage', ({ key }) => (key === STORAGE_KEYS.session || key === null) && restoreSession());
}

/** For tokens that Auth has just issued. `prepare` can call as the customer before any screen follows. */
export async function saveSession(issued: Session, prepare?: () => Promise<void>): Promise<void> {
  if (tokens && tokens.user.id !== issued.user.id) await wipe();
  replacement = undefined;
  // By the phone's clock, which may be wrong, and is the one that this is compared with.
  tokens = { ...issued, expires_at: Math.floor(Date.now() / 1000) + issued.expires_in };
  await secureStorage.setItem(STORAGE_KEYS.session, JSON.stringify(tokens));
  await prepare?.();
  if (tokens) adopt(tokens);
  issueCount.set(issueCount.get() + 1);
}

/** For a call that ends this session on the server and gives a new one. News of the end may outrun its answer. */
export function replaceSession<Answer>(call: Promise<Answer>): Promise<Answer> {
  replacement = call.catch(() => undefined);
  return call;
}

export async function sessionReplaced(): Promise<void> {
  await replacement;
}

export async function endSession(endedBy: SessionEnd): Promise<void> {
  if (!tokens) return;
  tokens = undefined;
  const removed = wipe();
  session.set({ endedBy });
  await removed;
}
