import type { Language, Transaction } from '#contract';
import { defineMessages, messagesIn } from './messages.ts';

const same = (name: string): Record<Language, string> => ({ nl: name, en: name });

const methods = defineMessages({
  credit: { nl: 'Tegoed', en: 'Store credit' },
  creditcard: { nl: 'Creditcard', en: 'Card' },
  banktransfer: { nl: 'Overschrijving', en: 'Bank transfer' },
  ideal: same('iDEAL | Wero'),
  applepay: same('Apple Pay'),
  googlepay: same('Google Pay'),
  paypal: same('PayPal'),
  kbc: same('KBC/CBC'),
});

/** Mollie adds methods, so one that is not listed goes by its own name: `wero` is "Wero". */
export function nameOfMethod(method: string, language: Language): string {
  const names: Record<string, string> = messagesIn(methods, language);
  return (Object.hasOwn(names, method) && names[method]) || method.charAt(0).toUpperCase() + method.slice(1);
}

/** How it was paid. */
export function describeMethod({ kind, method }: Transaction, language: Language): string | undefined {
  if (kind === 'charge') return nameOfMethod('credit', language);
  return method ? nameOfMethod(method, language) : undefined;
}
