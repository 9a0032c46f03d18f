import { type Language, nameOfMethod, type Transaction } from '#contract';

/** How it was paid. */
export function describeMethod({ kind, method, amount_cents }: Transaction, language: Language): string | undefined {
  if (kind === 'charge') return amount_cents === 0 ? undefined : nameOfMethod('credit', language);
  return method ? nameOfMethod(method, language) : undefined;
}
