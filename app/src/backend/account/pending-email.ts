/** A new e-mail address that is not confirmed yet. Auth keeps it, so it shows after a restart and on every device. */
import { queryOptions, useQuery } from '@tanstack/react-query';
import { callWallet } from '../sending/wallet.ts';
import { queryClient } from '../state/cache.ts';
import { confirmEmailChange, readPendingEmail, refusedWith } from './accounts.ts';
import { awaitMail, forgetMail, sendAndAwaitMail } from './awaited-mail.ts';

const pendingQuery = queryOptions({
  queryKey: ['pending-email'],
  queryFn: readPendingEmail,
  // Auth's own rows make no news, so each screen that shows this asks again.
  staleTime: 0,
  meta: { failsQuietly: true },
});

export function usePendingEmail(currentEmail: string): string | undefined {
  const { data } = useQuery(pendingQuery);
  return data && data !== currentEmail ? data : undefined;
}

async function showPending(email: string | null): Promise<void> {
  await queryClient.cancelQueries(pendingQuery);
  queryClient.setQueryData(pendingQuery.queryKey, email);
}

/** A sign-up that was never confirmed gives way. */
async function mailNewAddress(email: string): Promise<void> {
  await sendAndAwaitMail('email_change', email).catch(async (failure) => {
    if (!refusedWith(failure, 'email_exists')) throw failure;
    const { freed } = await callWallet<{ freed: boolean }>('POST', 'free-address', { email });
    if (!freed) throw failure;
    await sendAndAwaitMail('email_change', email);
  });
}

export async function askForEmail(email: string): Promise<void> {
  await mailNewAddress(email).catch(async (failure) => {
    // The answer to this request, or to an earlier one, may have been lost.
    if ((await readPendingEmail().catch(() => null)) !== email) throw failure;
    awaitMail({ type: 'email_change', email, sentAt: Date.now() });
  });
  await showPending(email);
}

/** Its links and codes stop working. */
export async function cancelEmailChange(): Promise<void> {
  await callWallet('DELETE', 'email-change');
  forgetMail();
  await showPending(null);
}

/**
 * Auth mails a code to each address, and checks it against that address. The customer need not say which it is.
 * False after the first of the two.
 */
export async function confirmEitherCode(newEmail: string, oldEmail: string, token: string): Promise<boolean> {
  const userId = await confirmEmailChange({ email: newEmail, token }).catch((failure) => {
    if (!refusedWith(failure, 'otp_expired')) throw failure;
    return confirmEmailChange({ email: oldEmail, token });
  });
  return userId !== undefined;
}
