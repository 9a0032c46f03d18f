/** Whether the sign-up that this device awaits was confirmed somewhere else. Auth would only say "wrong". */
import type { SignUpState } from '#contract';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { send } from '../sending/connection.ts';
import type { Details } from './accounts.ts';
import { awaitedMail } from './awaited-mail.ts';

/** `details` take the place of an earlier form's. Without an answer the sign-up counts as unconfirmed. */
export async function followSignUp(email: string, details?: Details): Promise<SignUpState> {
  const mail = awaitedMail.get();
  if (mail?.type !== 'signup' || mail.email !== email || !mail.ticket) return 'unconfirmed';
  const answer: { state?: SignUpState } | undefined = await send(`${SUPABASE_URL}/functions/v1/wallet/sign-up`, {
    method: 'POST',
    headers: { ...API_KEY_HEADER, 'content-type': 'application/json' },
    body: JSON.stringify({ email, ticket: mail.ticket, details }),
  })
    .then((response) => response.json())
    .catch(() => undefined);
  const state = answer?.state ?? 'unconfirmed';
  if (state !== 'unconfirmed' && awaitedMail.get() === mail) awaitedMail.set({ ...mail, state });
  return state;
}
