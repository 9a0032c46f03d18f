/** Follows the link in a mail. It holds all that is needed, so it works on any device. */
import { confirmMail, MAIL_TYPES, type MailType, refusedWith } from '../../backend/account/accounts.ts';
import { currentTokens } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { showToast } from '../../ui/toast.tsx';
import { messages } from './messages.ts';

export type LinkOutcome =
  { result: 'confirmed' | 'one_more' | 'dead'; type?: MailType } | { result: 'failed'; failure: unknown };

/** A link works once, and its screen is mounted anew when it signs someone in. */
let last: { query: string; outcome: Promise<LinkOutcome> } | undefined;

async function follow(query: URLSearchParams): Promise<LinkOutcome> {
  const type = MAIL_TYPES.find((known) => known === query.get('type'));
  const token_hash = query.get('token_hash');
  if (!type || !token_hash) return { result: 'dead', type };

  const userBefore = currentTokens()?.user;
  try {
    if (!(await confirmMail(type, { token_hash }))) return { result: 'one_more', type };
  } catch (failure) {
    if (refusedWith(failure, 'otp_expired')) return { result: 'dead', type };
    last = undefined;
    return { result: 'failed', failure };
  }

  const { id, email = '' } = currentTokens()?.user ?? {};
  // Nobody should top up a stranger's wallet because they tapped that stranger's link.
  if (userBefore && userBefore.id !== id) showToast(messagesIn(messages).otherAccount(email));
  else if (type === 'email_change') showToast(messagesIn(accountMessages).emailChanged);
  if (userBefore) void refreshAll();
  return { result: 'confirmed', type };
}

export function followMailLink(query: string): Promise<LinkOutcome> {
  if (last?.query !== query) last = { query, outcome: follow(new URLSearchParams(query)) };
  return last.outcome;
}
