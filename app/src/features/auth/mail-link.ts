/**
 * Follows the link in a mail. It holds all that is needed, so it works on any device, and for a mail scanner too.
 * Nothing is spent until a person taps, unless this device asked for the mail.
 */
import type { Session } from '@supabase/auth-js';
import {
  confirmEmailChange,
  MAIL_TYPES,
  type MailType,
  refusedWith,
  spendMail,
} from '../../backend/account/accounts.ts';
import { awaitedMail, forgetMail, storedMail } from '../../backend/account/awaited-mail.ts';
import { currentTokens, replaceSession } from '../../backend/session/session.ts';
import { revoke } from '../../backend/session/sign-out.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { createSignal } from '../../device/signal.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { showToast } from '../../ui/toast.ts';
import { messages } from './messages.ts';
import { enterByMail } from './sign-up.ts';

export type LinkStep =
  | { is: 'busy' | 'dead' | 'one_more' | 'changed_elsewhere' | 'done' }
  | { is: 'untapped'; go(): void }
  | { is: 'failed'; failure: unknown; go(): void }
  /** It was followed for a mail that this device asked for, and turned out to be another. */
  | { is: 'other_account'; email: string; go(): void; decline(): void };

export interface OpenLink {
  query: string;
  type: MailType;
  step: LinkStep;
}

/** Outside its screen, which is mounted anew when the link signs someone in. */
export const openLink = createSignal<OpenLink | undefined>(undefined);

interface Link {
  type: MailType;
  token_hash: string;
  show(step: LinkStep): void;
}

async function changeAddress({ token_hash }: Link): Promise<LinkStep> {
  const userId = await confirmEmailChange({ token_hash });
  if (userId === undefined) return { is: 'one_more' };
  if (userId !== currentTokens()?.user.id) return { is: 'changed_elsewhere' };
  forgetMail();
  void refreshAll();
  showToast(messagesIn(accountMessages).emailChanged);
  return { is: 'done' };
}

async function signInWith(issued: Session): Promise<LinkStep> {
  const before = currentTokens()?.user.id;
  await enterByMail(issued);
  if (before === issued.user.id) await refreshAll();
  // Nobody should top up a stranger's wallet because they tapped that stranger's link.
  else if (before) showToast(messagesIn(messages).signedInAs(issued.user.email ?? ''));
  return { is: 'done' };
}

async function spend(link: Link, expectedEmail?: string): Promise<LinkStep> {
  const { type, token_hash, show } = link;
  if (type === 'email_change') return changeAddress(link);
  const issued = await spendMail(type, { token_hash });
  const { email = '' } = issued.user;
  if (expectedEmail === undefined || expectedEmail === email) return signInWith(issued);
  return {
    is: 'other_account',
    email,
    go: () => run(link, () => signInWith(issued)),
    decline() {
      revoke(issued);
      show({ is: 'dead' });
    },
  };
}

function run(link: Link, action: () => Promise<LinkStep>): void {
  link.show({ is: 'busy' });
  replaceSession(action()).then(link.show, (failure) => {
    // Auth calls a link that was cut short invalid, and not expired.
    const isDead = refusedWith(failure, 'otp_expired', 'validation_failed');
    link.show(isDead ? { is: 'dead' } : { is: 'failed', failure, go: () => run(link, action) });
  });
}

export async function followMailLink(query: string): Promise<void> {
  if (openLink.get()?.query === query) return;
  const fields = new URLSearchParams(query);
  const type = MAIL_TYPES.find((known) => known === fields.get('type'));
  const token_hash = fields.get('token_hash');
  openLink.set({ query, type: type ?? 'signup', step: { is: type && token_hash ? 'busy' : 'dead' } });
  if (!type || !token_hash) return;

  const show = (step: LinkStep): unknown => openLink.get()?.query === query && openLink.set({ query, type, step });
  const link = { type, token_hash, show };
  await storedMail;
  const asked = awaitedMail.get();
  if (asked?.type === type) run(link, () => spend(link, asked.email));
  else show({ is: 'untapped', go: () => run(link, () => spend(link)) });
}
