/**
 * From the form to a confirmed account. The database drops the password at confirmation, because anybody can have
 * chosen it. So the form waits here, in memory only, and is sent again once the mailbox has been proved.
 */
import type { Session } from '@supabase/auth-js';
import {
  type Credentials,
  type Details,
  enter,
  refusedWith,
  setPassword,
  signIn,
  signUp,
} from '../../backend/account/accounts.ts';
import { awaitedMail, awaitMail, forgetMail, requestMail } from '../../backend/account/awaited-mail.ts';
import { followSignUp } from '../../backend/account/sign-up-state.ts';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { currentTokens, session } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { codeScreenOf } from './visitor.ts';

interface HeldForm {
  credentials: Credentials;
  /** Missing for someone who signed in with the password of the sign-up. Its details are theirs, unless a later form has replaced them. */
  details?: Details;
}

let held: HeldForm | undefined;

export function dropForm(): void {
  held = undefined;
}

/** If this fails the account stays without a password, and Home asks for one. */
async function sendHeldForm(): Promise<void> {
  const [form, user] = [held, currentTokens()?.user];
  dropForm();
  if (!form || form.credentials.email !== user?.email) return;
  if (!form.details && user.user_metadata.details_replaced) return;
  try {
    // No row comes back when a password has been chosen since.
    const [customer] = await askDataApi((api) => {
      const customers = api.from('customers');
      return form.details
        ? customers.update(form.details).eq('auth_user_id', user.id).eq('needs_password', true).select('id')
        : customers.select('id').eq('needs_password', true);
    });
    if (customer) await setPassword(form.credentials.password);
  } catch {
    return;
  }
}

// The link may have been opened in another tab of this browser.
session.subscribe(() => held && sendHeldForm().then(refreshAll));

/** Signs in with the session that a mail has opened. */
export async function enterByMail(issued: Session): Promise<void> {
  await enter(issued, sendHeldForm);
  forgetMail();
}

/** After a lost answer. Auth calls an address unconfirmed only for the password that signed it up. */
async function hasSignedUp(credentials: Credentials): Promise<boolean> {
  return signIn(credentials).then(
    () => true,
    (failure) => refusedWith(failure, 'email_not_confirmed'),
  );
}

export async function register(credentials: Credentials, details: Details): Promise<void> {
  await requestMail('signup', credentials.email, () =>
    signUp(credentials, details).catch(async (failure) => {
      if (!failedWith(failure, 'offline', 'service_unavailable') || !(await hasSignedUp(credentials))) throw failure;
    }),
  );
  if (currentTokens()) forgetMail();
  else held = { credentials, details };
  await followSignUp(credentials.email, details);
}

/** For someone who signs in before confirming. No new mail goes, as it would end the code that they may hold. */
export function awaitConfirmation(credentials: Credentials): void {
  const { email } = credentials;
  const last = awaitedMail.get();
  if (last?.type !== 'signup' || last.email !== email) awaitMail({ type: 'signup', email, sentAt: 0 });
  if (held?.credentials.email !== email) held = { credentials };
}

/** The link may have been opened on another device, and the same password chosen there. */
export async function isConfirmedElsewhere(email: string): Promise<boolean> {
  const state = await followSignUp(email);
  if (state === 'has_password' && held) await signIn(held.credentials).catch(() => undefined);
  return state !== 'unconfirmed';
}

/** Mails the code with which a visitor chooses a password. Gives the screen on which it is typed. */
export async function startReset(email: string): Promise<string> {
  await requestMail('recovery', email);
  dropForm();
  return codeScreenOf({ type: 'recovery' });
}
