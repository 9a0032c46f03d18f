/** From the form to a confirmed account. What was typed stays in memory until then, and is never stored. */
import {
  type Credentials,
  type Details,
  refusedWith,
  setPassword,
  signIn,
  signUp,
} from '../../backend/account/accounts.ts';
import { saveDetails } from '../../backend/account/save-details.ts';
import { currentTokens, session } from '../../backend/session/session.ts';
import { showFailure } from '../../ui/toast.tsx';
import { awaitedMail, awaitMail, requestMail } from './awaited-mail.ts';

interface Unconfirmed {
  credentials: Credentials;
  /** Set when Auth ignored this form in favour of an earlier one for the same address. */
  ignoredDetails?: Details;
}

let unconfirmed: Unconfirmed | undefined;

/** The earlier form may be a stranger's, whose password must not open the wallet. The mailbox has proved this one. */
async function replaceEarlierForm(password: string, details: Details): Promise<void> {
  try {
    await setPassword(password).catch((failure) => {
      if (!refusedWith(failure, 'same_password')) throw failure;
    });
    await saveDetails(details);
  } catch (failure) {
    showFailure(failure, () => replaceEarlierForm(password, details));
  }
}

session.subscribe(() => {
  const { credentials, ignoredDetails } = unconfirmed ?? {};
  unconfirmed = undefined;
  if (ignoredDetails && credentials && credentials.email === currentTokens()?.user.email) {
    void replaceEarlierForm(credentials.password, ignoredDetails);
  }
});

export async function register(credentials: Credentials, details: Details): Promise<void> {
  const answer = await requestMail({ type: 'signup', email: credentials.email }, () => signUp(credentials, details));
  unconfirmed = { credentials, ignoredDetails: answer?.isRepeat === false ? undefined : details };
}

/** For someone who signs in before confirming. No new mail goes, as it would end the code that they may hold. */
export function awaitConfirmation(credentials: Credentials): void {
  const { email } = credentials;
  const last = awaitedMail.get();
  if (last?.type !== 'signup' || last.email !== email) awaitMail({ type: 'signup', email, sentAt: 0 });
  if (unconfirmed?.credentials.email !== email) unconfirmed = { credentials };
}

/** The link may have been opened in a browser or on another device. Until it has, this is refused, and no more. */
export async function signInIfConfirmed(): Promise<void> {
  if (unconfirmed) await signIn(unconfirmed.credentials).catch(() => undefined);
}
