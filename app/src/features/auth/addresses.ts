import type { AwaitedMail } from '../../backend/account/awaited-mail.ts';
import { createSignal } from '../../device/signal.ts';

/** The e-mail address that a visitor typed last, so that the next screen need not ask for it again. */
export const typedEmail = createSignal('');

export function codeScreenOf({ type }: Pick<AwaitedMail, 'type'>): string {
  return type === 'recovery' ? '/check-email?next=/new-password' : '/check-email';
}

/** Since the app started. */
export const codeScreen = { wasShown: false };
