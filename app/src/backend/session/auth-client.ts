import type { GoTrueClient, SupportedStorage } from '@supabase/auth-js';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { send } from '../sending/connection.ts';
import { freshTokens } from './access-token.ts';
import { currentTokens, endSession, STORAGE_KEYS, saveSession } from './session.ts';

/** auth-js keeps its session in ours, so that signing in through it is what the whole app follows. */
const storage: SupportedStorage = {
  getItem: (key) => (key === STORAGE_KEYS.session && currentTokens() ? JSON.stringify(currentTokens()) : null),
  setItem: (key, text) => (key === STORAGE_KEYS.session ? saveSession(JSON.parse(text)) : undefined),
  removeItem: (key) => (key === STORAGE_KEYS.session ? endSession('expired') : undefined),
};

let client: GoTrueClient | undefined;

async function loadClient(): Promise<GoTrueClient> {
  const { GoTrueClient } = await import('@supabase/auth-js').catch(() => {
    throw new CallFailure('offline');
  });
  client ??= new GoTrueClient({
    url: `${SUPABASE_URL}/auth/v1`,
    headers: API_KEY_HEADER,
    fetch: send,
    storage,
    storageKey: STORAGE_KEYS.session,
    autoRefreshToken: false,
    detectSessionInUrl: false,
  });
  return client;
}

/** Supabase Auth, loaded on first use. With someone signed in, its access token is good for the next call. */
export async function authClient(): Promise<GoTrueClient> {
  if (currentTokens()) await freshTokens();
  return loadClient();
}

/** Wipes the device at once, offline too. The server hears of it if it can be reached. */
export async function signOut(): Promise<void> {
  const accessToken = currentTokens()?.access_token;
  await endSession('signed_out');
  if (!accessToken) return;
  loadClient().then(
    (auth) => auth.admin.signOut(accessToken, 'local'),
    () => undefined,
  );
}
