/** An overview's figures. They are counts and sums, so nothing here can name a customer. */
import type { Database } from '../../database/connection.ts';
import { inSnapshot } from '../../output/listing.ts';
import type { Period } from '../../typed/dates.ts';
import { comparedPeriods } from './periods.ts';

type Counts<Name extends string> = Record<Name, number>;
export type Titled = { id: string; title: string; title_en: string | null };

/** The lines that it takes from the liability report. */
const MONEY = [
  'opening_cents',
  'top_ups_cents',
  'bonus_cents',
  'charges_cents',
  'reversals_cents',
  'returns_cents',
  'closing_cents',
] as const;

interface Lists {
  days: ({ day: string } & Counts<'top_ups' | 'top_ups_cents' | 'spending_cents'>)[];
  cohorts: ({ month: string } & Counts<'members' | 'new_members' | 'active' | 'still_shopping' | 'lapsing'>)[];
  busy_hours: Counts<'weekday' | 'hour' | 'visits' | 'baskets_cents'>[];
  decline_reasons: { reason: string; declines: number }[];
  checkout_outcomes: { outcome: string; checkouts: number }[];
  promotions: (Titled &
    Record<'first_day' | 'last_day', string> &
    Counts<'uses' | 'customers' | 'bonus_cents' | 'extra_points'>)[];
  rewards: (Titled & Counts<'taken' | 'used' | 'expired' | 'points'>)[];
  idle_credit: ({ idle: string } & Counts<'balances' | 'balance_cents'>)[];
}

export type Totals = Counts<
  | (typeof MONEY)[number]
  | 'members'
  | 'new_members'
  | 'active'
  | 'lapsing'
  | 'top_ups'
  | 'spending_cents'
  | 'visits'
  | 'basket_cents'
  | 'declines'
  | 'checkouts'
  | 'abandoned'
>;

export type Figures = Period & Totals & Lists;
export type Overview = Figures & { before: Figures };

/** Both periods as the books stood at one moment. It only reads, so no till waits for it. */
export function readOverview(database: Database, asked: Period, today: string): Promise<Overview> {
  const { period, before } = comparedPeriods(asked, today);
  return inSnapshot(database, async () => ({
    ...(await readFigures(database, period)),
    before: await readFigures(database, before),
  }));
}

async function readFigures({ row, rows }: Database, { from, to }: Period): Promise<Figures> {
  const list = <T>(name: string): Promise<T[]> => rows(`select * from desk.${name}($1, $2)`, from, to);
  const money = await row<Counts<(typeof MONEY)[number]>>(`select ${MONEY} from desk.liability($1, $2)`, from, to);
  const lists: Lists = {
    days: await list('daily_money'),
    cohorts: await list('cohorts'),
    busy_hours: await list('busy_hours'),
    decline_reasons: await list('declines'),
    checkout_outcomes: await list('checkouts'),
    promotions: await list('promotion_uptake'),
    rewards: await list('reward_uptake'),
    idle_credit: await rows('select * from desk.idle_credit($1)', to),
  };
  const { cohorts, busy_hours, checkout_outcomes } = lists;
  const visits = sum(busy_hours, 'visits');
  return {
    from,
    to,
    members: sum(cohorts, 'members'),
    new_members: sum(cohorts, 'new_members'),
    active: sum(cohorts, 'active'),
    lapsing: sum(cohorts, 'lapsing'),
    top_ups: sum(lists.days, 'top_ups'),
    ...money,
    spending_cents: money.charges_cents - money.reversals_cents - money.returns_cents,
    visits,
    basket_cents: visits && Math.round(sum(busy_hours, 'baskets_cents') / visits),
    declines: sum(lists.decline_reasons, 'declines'),
    checkouts: sum(checkout_outcomes, 'checkouts'),
    abandoned: checkout_outcomes.find(({ outcome }) => outcome === 'abandoned')?.checkouts ?? 0,
    ...lists,
  };
}

export function sum<Name extends string>(rows: Counts<NoInfer<Name>>[], column: Name): number {
  return rows.reduce((total, row) => total + row[column], 0);
}
