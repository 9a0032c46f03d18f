/** Readers for commander's options. Each takes a figure as a Dutch person types it, or says what is wrong with it. */
import { InvalidArgumentError } from 'commander';
import { type AmountProblem, formatRoundAmount, MAX_AMOUNT_CENTS, parseAmount } from '#contract';

const MOST = 1_000_000_000;

export const AMOUNT_PROBLEMS: Record<AmountProblem, string> = {
  empty: 'Give an amount in euros, such as 12,50.',
  not_an_amount: 'Give an amount in euros, such as 12,50.',
  ambiguous: 'That mark can mean thousands or decimals. Leave it out, or add the cents: 1000 or 1.000,00.',
  too_many_decimals: 'An amount has at most two decimals.',
  too_large: `An amount is at most ${formatRoundAmount(MAX_AMOUNT_CENTS, 'en')}.`,
};

export function readCents(typed: string): number {
  const amount = parseAmount(typed);
  if (!amount.ok) throw new InvalidArgumentError(AMOUNT_PROBLEMS[amount.problem]);
  return amount.cents;
}

/** A whole number has no decimals, so `1.000` is a thousand. */
export function readCount(least = -MOST, most = MOST): (typed: string) => number {
  return (typed) => {
    const text = typed.trim().replace(/^\p{Dash}/u, '-');
    const count = /^[-+]?(\d+|[1-9]\d{0,2}([. ]\d{3})+)$/.test(text) ? Number(text.replace(/[. ]/g, '')) : Number.NaN;
    if (count >= least && count <= most) return count;
    throw new InvalidArgumentError(`Give a whole number from ${least} to ${most}.`);
  };
}

export function readText(typed: string): string {
  if (typed.trim() === '') throw new InvalidArgumentError('It must not be empty.');
  return typed.trim();
}
