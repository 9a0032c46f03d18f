import { formatAmount, formatRoundAmount, type Language } from '#contract';
import type { Period } from '../../typed/dates.ts';
import type { Titled } from './figures.ts';
import { WORDS, type Words } from './words.ts';

const LOCALES = { nl: 'nl-NL', en: 'en-GB' };

/** How the page says things in one language. Counts are grouped as amounts are, with full stops in both. */
export interface Voice extends Words {
  count(count: number): string;
  amount(cents: number): string;
  roundAmount(cents: number): string;
  /** A count or an amount, by its column's name. */
  figure(column: string, value: number): string;
  day(day: string, parts: Intl.DateTimeFormatOptions): string;
  range(period: Period, month?: 'long' | 'short'): string;
  code(code: string): string;
  titleOf(row: Titled): string;
}

export function voiceOf(language: Language): Voice {
  const words = WORDS[language];
  const count = new Intl.NumberFormat('nl-NL').format;
  const amount = (cents: number): string => formatAmount(cents, language);
  const calendar = (parts: Intl.DateTimeFormatOptions): Intl.DateTimeFormat =>
    new Intl.DateTimeFormat(LOCALES[language], { ...parts, timeZone: 'UTC' });
  return {
    ...words,
    count,
    amount,
    roundAmount: (cents) => formatRoundAmount(Math.round(cents), language),
    figure: (column, value) => (column.endsWith('_cents') ? amount(value) : count(value)),
    day: (day, parts) => calendar(parts).format(new Date(day)),
    range: ({ from, to }, month = 'long') =>
      calendar({ day: 'numeric', month, year: 'numeric' }).formatRange(new Date(from), new Date(to)),
    code: (code) => words.codes[code as keyof Words['codes']] ?? code,
    titleOf: ({ title, title_en }) => (language === 'en' && title_en) || title,
  };
}
