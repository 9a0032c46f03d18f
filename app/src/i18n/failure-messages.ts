import { defineMessages, messagesIn } from './messages.ts';

/** By the failure's code. A screen that can say more about a code does so itself. */
const failureMessages = defineMessages({
  offline: {
    nl: 'Geen verbinding. Controleer je internet en probeer het opnieuw.',
    en: 'No connection. Check your internet and try again.',
  },
  session_ended: { nl: 'Je sessie is verlopen. Log opnieuw in.', en: 'Your session has ended. Sign in again.' },
  account_blocked: {
    nl: 'Je account is geblokkeerd. Neem contact op met de servicebalie.',
    en: 'Your account is blocked. Contact the store desk.',
  },
  rate_limited: {
    nl: 'Dat was te vaak achter elkaar. Wacht een minuut en probeer het opnieuw.',
    en: 'That was too often in a row. Wait a minute and try again.',
  },
  provider_unavailable: {
    nl: 'De betaaldienst is even niet bereikbaar. Er is niets afgeschreven.',
    en: 'The payment service cannot be reached right now. Nothing was charged.',
  },
  provider_refused: {
    nl: 'De betaaldienst heeft deze betaling geweigerd. Er is niets afgeschreven.',
    en: 'The payment service refused this payment. Nothing was charged.',
  },
  unknown: {
    nl: 'Er ging aan onze kant iets mis. Probeer het opnieuw.',
    en: 'Something went wrong on our side. Try again.',
  },
});

const longWait = defineMessages({
  minutes: {
    nl: (minutes: number) => `Dat was te vaak achter elkaar. Probeer het over ${minutes} minuten opnieuw.`,
    en: (minutes: number) => `That was too often in a row. Try again in ${minutes} minutes.`,
  },
});

/** What to tell the customer about anything that a call has thrown. */
export function describeFailure(failure: unknown): string {
  const minutes = Math.ceil(Object(failure).retryAfterSeconds / 60);
  if (minutes > 1) return messagesIn(longWait).minutes(minutes);
  const t = messagesIn(failureMessages);
  const code = failure instanceof Error && 'code' in failure ? String(failure.code) : 'unknown';
  return Object.hasOwn(t, code) ? t[code as keyof typeof t] : t.unknown;
}
