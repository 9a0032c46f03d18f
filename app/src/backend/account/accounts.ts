/** Signing up and in, mailed codes, and a new password or e-mail address: everything that Supabase Auth does. */
import type { AuthError, GoTrueClient } from '@supabase/auth-js';
import type { Language } from '#contract';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { authClient } from '../session/auth-client.ts';

export const MAIL_TYPES = ['signup', 'recovery', 'email_change'] as const;
export type MailType = (typeof MAIL_TYPES)[number];

export interface Credentials {
  email: string;
  password: string;
}

export interface Details {
  first_name: string;
  last_name: string;
  phone: string | null;
  language: Language;
}

/** A first sign-up sends its mail in the same moment. */
const SAME_MOMENT_MS = 10_000;

/** Auth's "no", with its own error code. Its message can quote an address, so that is left behind. */
class AuthRefusal extends Error {
  override readonly name = 'AuthRefusal';
  readonly code: string;

  constructor(code: string) {
    super(code);
    this.code = code;
  }
}

export function refusedWith(failure: unknown, code: string): boolean {
  return failure instanceof AuthRefusal && failure.code === code;
}

function failureOf({ name, status, code }: AuthError): Error {
  if (status === 0) return new CallFailure('offline');
  if (status === 429) return new CallFailure('rate_limited', status);
  if (name === 'AuthSessionMissingError') return new CallFailure('session_ended', 401);
  if (!code || !status || status >= 500) return new CallFailure('service_unavailable', status);
  return new AuthRefusal(code === 'user_already_exists' ? 'email_exists' : code);
}

async function askAuth<Answer extends { data: unknown; error: AuthError | null }>(
  request: (auth: GoTrueClient) => Promise<Answer>,
): Promise<Answer['data']> {
  const { data, error } = await request(await authClient());
  if (error) throw failureOf(error);
  return data;
}

/**
 * For an address with an account, Auth answers alike and sends nothing. For one that signed up before and never
 * confirmed, it sends a new mail but keeps the first password and details: that is `isRepeat`.
 */
export async function signUp(credentials: Credentials, details: Details): Promise<{ isRepeat: boolean }> {
  const data = { ...details, terms_accepted: true, terms_version: TERMS_VERSION };
  const { user } = await askAuth((auth) => auth.signUp({ ...credentials, options: { data } }));
  const waitedMs = Date.parse(user?.confirmation_sent_at ?? '') - Date.parse(user?.created_at ?? '');
  return { isRepeat: waitedMs > SAME_MOMENT_MS };
}

export async function signIn(credentials: Credentials): Promise<void> {
  await askAuth((auth) => auth.signInWithPassword(credentials));
}

/** For `email_change`, `email` is the new address. */
export async function sendMail(type: MailType, email: string): Promise<void> {
  if (type === 'signup') await askAuth((auth) => auth.resend({ type, email }));
  else if (type === 'recovery') await askAuth((auth) => auth.resetPasswordForEmail(email));
  else await askAuth((auth) => auth.updateUser({ email }));
}

/** Signs in. False after the first of an e-mail change's two mails, which changes nothing yet. */
export async function confirmMail(
  type: MailType,
  proof: { token_hash: string } | { email: string; token: string },
): Promise<boolean> {
  const { session } = await askAuth((auth) => auth.verifyOtp({ type, ...proof }));
  return session !== null;
}

/** For a session that began with a mailed code or link. Ends every other session. */
export async function setPassword(password: string): Promise<void> {
  await askAuth((auth) => auth.updateUser({ password }));
}

/** Signs in again first, because Auth skips its check of the current password in a session that began with a mail. */
export async function changePassword(current: Credentials, password: string): Promise<void> {
  await signIn(current).catch((failure) => {
    throw refusedWith(failure, 'invalid_credentials') ? new AuthRefusal('current_password_invalid') : failure;
  });
  await askAuth((auth) => auth.updateUser({ password, current_password: current.password }));
}
