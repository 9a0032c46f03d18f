import type { Charge } from './charges.ts';

export interface TillNews {
  payment?: Charge;
  /** The last attempt, when nothing was paid: declined, or approved and then cancelled at the till. */
  setback?: Charge;
  /** Tokens that no till will accept any more. */
  deadTokenIds: string[];
}

/** Reads charges, newest first. An approval wins over any decline, such as that of a till that repeats itself. */
export function readTillNews(charges: Charge[]): TillNews {
  const payment = charges.find(({ state }) => state === 'approved');
  const dead = charges.filter(({ decline_reason }) => decline_reason !== 'insufficient_funds');
  return {
    payment,
    setback: payment ? undefined : charges[0],
    deadTokenIds: dead.map(({ pay_token_id }) => pay_token_id),
  };
}

export function shortfallCents({ amount_cents, balance_after_cents }: Charge): number {
  return amount_cents - (balance_after_cents ?? 0);
}

/** The smallest top-up in whole euros that covers a shortfall, as far as the store's limits allow. */
export function coveringTopUpCents(
  charge: Charge,
  limits: { top_up_min_cents: number; top_up_max_cents: number },
): number {
  const wholeEurosCents = Math.ceil(shortfallCents(charge) / 100) * 100;
  return Math.min(Math.max(wholeEurosCents, limits.top_up_min_cents), limits.top_up_max_cents);
}
