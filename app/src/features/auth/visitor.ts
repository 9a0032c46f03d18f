/** What a visitor's screens hand on to each other. It is in memory only. */
import type { AwaitedMail } from '../../backend/account/awaited-mail.ts';
import { session } from '../../backend/session/session.ts';
import { createSignal } from '../../device/signal.ts';

/** The e-mail address that a visitor typed last, so that the next screen need not ask for it again. */
export const typedEmail = createSignal('');
session.subscribe(() => typedEmail.set(''));

export function codeScreenOf({ type }: Pick<AwaitedMail, 'type'>): string {
  return type === 'recovery' ? '/check-email?next=/new-password' : '/check-email';
}

/** Since the app started. */
export const codeScreen = { wasShown: false };
