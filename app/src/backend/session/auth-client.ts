import type { GoTrueClient, SupportedStorage } from '@supabase/auth-js';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { send } from '../sending/connection.ts';
import { currentTokens, STORAGE_KEYS } from './session.ts';

/**
 * auth-js reads our session and never changes it, so no answer of Auth's signs anybody in or out unasked. To it the
 * access token never expires, so it renews none.
 */
const storage: SupportedStorage = {
  getItem(key) {
    const tokens = key === STORAGE_KEYS.session && currentTokens();
    return tokens ? JSON.stringify({ ...tokens, expires_at: Number.MAX_SAFE_INTEGER }) : null;
  },
  setItem: () => undefined,
  removeItem: () => undefined,
};

let client: GoTrueClient | undefined;

/** Supabase Auth, loaded on first use. */
export async function authClient(): Promise<GoTrueClient> {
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
