/**
 * The session's pay key. It gets pay tokens and nothing else, so Pay need not wait for Auth. It is replaced after each
 * sign-in and renewal, which makes a copy of it useless as soon as its owner opens the app.
 */
import type { PayKeyAnswer } from '#contract';
import { bestEffort } from '../../device/platform.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { online, send } from '../sending/connection.ts';
import { answerOf, walletForm } from '../sending/wallet.ts';
import { freshTokens } from './access-token.ts';
import { currentTokens, issueCount, STORAGE_KEYS, session, sessionIdOf } from './session.ts';

interface StoredKey {
  payKey: string;
  sessionId: string;
  /** Tells apart the access token with which it was made from the next. */
  tokenExpiresAt?: number;
}

let isReplacing = false;

async function storedKey(): Promise<StoredKey | undefined> {
  return bestEffort(async () => {
    const stored: StoredKey | null = JSON.parse((await secureStorage.getItem(STORAGE_KEYS.payKey)) ?? 'null');
    const tokens = currentTokens();
    return tokens && stored?.sessionId === sessionIdOf(tokens) ? stored : undefined;
  });
}

/** Undefined without one, and while the server may have replaced it already. */
export async function currentPayKey(): Promise<string | undefined> {
  const stored = await storedKey();
  return isReplacing ? undefined : stored?.payKey;
}

/** The old key serves for as long as this waits for Auth. */
async function replace(): Promise<void> {
  const tokens = await freshTokens();
  if (isReplacing) return;
  isReplacing = true;
  try {
    const response = await send(...walletForm('pay-key', { access_token: tokens.access_token }));
    const { payKey } = await answerOf<PayKeyAnswer>(response);
    const stored: StoredKey = { payKey, sessionId: sessionIdOf(tokens), tokenExpiresAt: tokens.expires_at };
    if (currentTokens()) await secureStorage.setItem(STORAGE_KEYS.payKey, JSON.stringify(stored));
  } finally {
    isReplacing = false;
  }
}

/** A failure waits for the next occasion: until then the old key or the access token serves. */
async function replaceUnless(isGood: (stored: StoredKey) => boolean): Promise<void> {
  const stored = await storedKey();
  if (currentTokens() && !(stored && isGood(stored))) await replace().catch(() => undefined);
}

export function replaceRefusedPayKey(refused: string): void {
  void replaceUnless(({ payKey }) => payKey !== refused);
}

for (const occasion of [session, issueCount, online]) {
  occasion.subscribe(() => {
    if (online.get()) void replaceUnless(({ tokenExpiresAt }) => tokenExpiresAt === currentTokens()?.expires_at);
  });
}
