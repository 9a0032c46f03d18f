import type { Language } from './money.ts';

const NAMES = new Map<string, string | Record<Language, string>>([
  ['credit', { nl: 'Tegoed', en: 'Store credit' }],
  ['creditcard', { nl: 'Creditcard', en: 'Card' }],
  ['banktransfer', { nl: 'Overschrijving', en: 'Bank transfer' }],
  ['ideal', 'iDEAL | Wero'],
  ['applepay', 'Apple Pay'],
  ['googlepay', 'Google Pay'],
  ['paypal', 'PayPal'],
  ['kbc', 'KBC/CBC'],
]);

/** Mollie adds methods, so one that is not listed goes by its own name: `wero` is "Wero". */
export function nameOfMethod(method: string, language: Language): string {
  const name = NAMES.get(method) ?? method.charAt(0).toUpperCase() + method.slice(1);
  return typeof name === 'string' ? name : name[language];
}
