/** Signing up and in, mailed codes, and a new password or e-mail address: everything that Supabase Auth does. */
import type { AuthError, GoTrueClient, Session } from '@supabase/auth-js';
import type { Language } from '#contract';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { expireSession, freshTokens } from '../session/access-token.ts';
import { authClient } from '../session/auth-client.ts';
import { currentTokens, saveSession, session } from '../session/session.ts';
import { revoke } from '../session/sign-out.ts';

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

/** What a mail holds: its link, or its code with the address that it went to. */
export type MailProof = { token_hash: string } | { email: string; token: string };

type AuthRequest<Answer> = (auth: GoTrueClient) => Promise<Answer>;
type AuthAnswer = { data: unknown; error: AuthError | null };

/** Auth's "no", with its own error code. Its message can quote an address, so that is left behind. */
export class AuthRefusal extends Error {
  override readonly name = 'AuthRefusal';
  readonly code: string;

  constructor(code: string) {
    super(code);
    this.code = code;
  }
}

/** The same kind of mail went to this account within the last minute. */
export class MailTooSoon extends CallFailure {}

export function refusedWith(failure: unknown, ...codes: string[]): boolean {
  return failure instanceof AuthRefusal && codes.includes(failure.code);
}

function failureOf({ name, status, code, message }: AuthError): Error {
  if (status === 0) return new CallFailure('offline');
  // Only its words tell this from the store's limit on all mail, after which no mail is on its way.
  if (status === 429 && /can only request this/.test(message)) return new MailTooSoon('rate_limited', status);
  if (status === 429) return new CallFailure('rate_limited', status);
  if (name === 'AuthSessionMissingError') return new AuthRefusal('session_not_found');
  if (!code || !status || status >= 500) return new CallFailure('service_unavailable', status);
  return new AuthRefusal(code === 'user_already_exists' ? 'email_exists' : code);
}

async function askAuth<Answer extends AuthAnswer>(request: AuthRequest<Answer>): Promise<Answer['data']> {
  const { data, error } = await request(await authClient());
  if (error) throw failureOf(error);
  return data;
}

async function askAsCustomer<Answer extends AuthAnswer>(request: AuthRequest<Answer>): Promise<Answer['data']> {
  await freshTokens();
  return askAuth(request).catch((failure) => {
    if (refusedWith(failure, 'session_not_found', 'user_not_found', 'bad_jwt')) return expireSession();
    throw failure;
  });
}

/** Signs in with tokens that Auth has just issued. The session that they replace ends on the server too. */
export async function enter(issued: Session, prepare?: () => Promise<void>): Promise<void> {
  const before = currentTokens();
  await saveSession(issued, prepare);
  if (before) revoke(before);
}

/**
 * For an address with an account, Auth answers alike and sends nothing. For one that signed up before and never
 * confirmed, it sends a new mail but keeps the first details.
 */
export async function signUp(credentials: Credentials, details: Details): Promise<void> {
  const data = { ...details, terms_accepted: true, terms_version: TERMS_VERSION };
  await askAuth((auth) => auth.signUp({ ...credentials, options: { data } }));
}

export async function signIn(credentials: Credentials): Promise<void> {
  const { session } = await askAuth((auth) => auth.signInWithPassword(credentials));
  if (session) await enter(session);
}

/** For `email_change`, `email` is the new address. */
export async function sendMail(type: MailType, email: string): Promise<void> {
  if (type === 'signup') await askAuth((auth) => auth.resend({ type, email }));
  else if (type === 'recovery') await askAuth((auth) => auth.resetPasswordForEmail(email));
  else await askAsCustomer((auth) => auth.updateUser({ email }));
}

/** Spends a sign-up's or a reset's mail, which drops the password. Gives a session that nobody is signed in to yet. */
export async function spendMail(type: 'signup' | 'recovery', proof: MailProof): Promise<Session> {
  const { session } = await askAuth((auth) => auth.verifyOtp({ type, ...proof }));
  if (!session) throw new CallFailure('service_unavailable');
  return session;
}

/** Gives the user whose address has changed, or undefined after the first of two mails. It signs nobody in. */
export async function confirmEmailChange(proof: MailProof): Promise<string | undefined> {
  const { session } = await askAuth((auth) => auth.verifyOtp({ type: 'email_change', ...proof }));
  if (session) revoke(session);
  return session?.user.id;
}

/** The address that the customer has asked for, and not yet confirmed. */
export async function readPendingEmail(): Promise<string | null> {
  const { user } = await askAsCustomer((auth) => auth.getUser());
  return user?.new_email || null;
}

/** For an account without a password. Ends every other session. */
export async function setPassword(password: string): Promise<void> {
  await askAsCustomer((auth) => auth.updateUser({ password })).catch((failure) => {
    // An earlier try worked, and its answer was lost.
    if (!refusedWith(failure, 'same_password')) throw failure;
  });
}

/** A new password that was sent without an answer coming back. */
let unanswered: string | undefined;
session.subscribe(() => {
  unanswered = undefined;
});

/** Signs in again first, because Auth skips its check of the current password in a session that began with a mail. */
export async function changePassword(current: Credentials, password: string): Promise<void> {
  const works = (tried: string): Promise<boolean> =>
    signIn({ ...current, password: tried }).then(
      () => true,
      (failure) => (refusedWith(failure, 'invalid_credentials') ? false : Promise.reject(failure)),
    );
  if (await works(current.password)) {
    unanswered = password;
    await askAsCustomer((auth) => auth.updateUser({ password, current_password: current.password })).catch(
      (failure) => {
        if (failure instanceof AuthRefusal) unanswered = undefined;
        throw failure;
      },
    );
  } else if (unanswered !== password || !(await works(password))) {
    throw new AuthRefusal('current_password_invalid');
  }
  unanswered = undefined;
}
