import { type Language, nameOfMethod, type Transaction } from '#contract';

/** How it was paid. */
export function describeMethod({ kind, method }: Transaction, language: Language): string | undefined {
  if (kind === 'charge') return nameOfMethod('credit', language);
  return method ? nameOfMethod(method, language) : undefined;
}
