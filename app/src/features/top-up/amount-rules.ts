/** The server's rules for an amount, checked as the customer types. The server has the last word. */
import { parseAmount } from '#contract';
import type { UnfinishedTopUp } from '../../backend/state/unfinished-top-ups.ts';

export interface Bonus {
  promotion_id: string;
  from_cents: number;
  bonus_cents: number;
  per_customer: number;
}

export interface Limits {
  minCents: number;
  maxCents: number;
  capCents: number;
  balanceCents: number;
  unfinished: UnfinishedTopUp[];
  /** Those that this customer can still get, the largest first. */
  bonuses: Bonus[];
}

export type AmountProblem = 'not_an_amount' | 'ambiguous' | 'too_many_decimals' | 'too_low' | 'too_high' | 'over_cap';

/** An empty field has neither `cents` nor `problem`. */
export interface Verdict {
  cents?: number;
  bonus?: Bonus;
  /** The amount reaches this bonus, which does not fit under the cap beside it. */
  missedBonus?: Bonus;
  problem?: AmountProblem;
  /** When unfinished top-ups are what is in the way: the moment by which enough of them have expired. */
  fitsAt?: number;
}

export function totalCents(topUps: UnfinishedTopUp[]): number {
  return topUps.reduce((sum, { amount_cents, bonus_cents }) => sum + amount_cents + bonus_cents, 0);
}

/** A reversal can leave a balance above the cap. */
export function roomCents({ capCents, balanceCents, unfinished }: Limits): number {
  return Math.max(0, capCents - balanceCents - totalCents(unfinished));
}

function whenItFits(neededCents: number, limits: Limits): number | undefined {
  const endOf = ({ expires_at }: UnfinishedTopUp): number => (expires_at ? Date.parse(expires_at) : Infinity);
  const leftAt = (moment: number): UnfinishedTopUp[] => limits.unfinished.filter((topUp) => endOf(topUp) > moment);
  return limits.unfinished
    .map(endOf)
    .filter(Number.isFinite)
    .sort((one, other) => one - other)
    .find((moment) => roomCents({ ...limits, unfinished: leftAt(moment) }) >= neededCents);
}

export function judgeCents(cents: number, limits: Limits): Verdict {
  const room = roomCents(limits);
  if (cents < limits.minCents) return { problem: 'too_low' };
  if (cents > limits.maxCents) return { problem: limits.maxCents <= room ? 'too_high' : 'over_cap' };
  if (cents > room) return { problem: 'over_cap', fitsAt: whenItFits(cents, limits) };

  const reached = limits.bonuses.filter(({ from_cents }) => from_cents <= cents);
  const bonus = reached.find(({ bonus_cents }) => cents + bonus_cents <= room);
  return { cents, bonus, missedBonus: bonus === reached[0] ? undefined : reached[0] };
}

/** The amount in a text, or why there is none. */
export function readTyped(typed: string): Verdict {
  const parsed = parseAmount(typed);
  if (parsed.ok) return { cents: parsed.cents };
  if (parsed.problem === 'empty') return {};
  return { problem: parsed.problem === 'too_large' ? 'too_high' : parsed.problem };
}
