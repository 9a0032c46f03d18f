import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { inSnapshot } from '../output/listing.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from './period.ts';

const SUM = {
  opening_cents: '  Opening',
  top_ups_cents: '+ Top-ups',
  reward_bonus_cents: '+ Bonus credit for points',
  top_up_bonus_cents: '+ Top-up bonuses',
  charges_cents: '− Charges',
  reversals_cents: '+ Reversals',
  returns_cents: '+ Returns',
  chargebacks_cents: '− Chargebacks',
  forfeits_cents: '− Forfeits',
  goodwill_cents: '± Goodwill',
  shortfalls_paid_cents: '− Shortfalls paid from credit',
  imports_cents: '± Imports',
  closing_cents: '= Closing',
};

const POINTS = {
  opening_points: '  Opening',
  earned_points: '+ Earned',
  redeemed_points: '− Redeemed',
  taken_back_points: '− Taken back',
  forfeited_points: '− Forfeited',
  goodwill_points: '± Goodwill',
  imported_points: '± Imports',
  closing_points: '= Closing',
  points_debt: '+ Points debt',
  outstanding_points: '= Outstanding points',
};

const PROMOTIONS = {
  top_up_bonus_cents: '  Top-up bonuses given',
  top_up_bonus_taken_back_cents: '  Taken back by chargebacks',
  promotion_points: '  Extra points',
};

const BESIDE = {
  waiting_cents: '  Of the closing, waiting for an account',
  twelve_months_payments_cents: "  Twelve months' payments",
};

export function addLiabilityReport(report: Command): void {
  const command = defineCommand(report, 'liability', 'what the store owes its customers; this month unless told', [
    'report liability',
    'report liability vorige maand --csv > liability.csv',
    'report liability --from 1-1-2027 --to 31-3-2027',
  ]);
  withPeriod(command).action(atDesk(reportLiability));
}

async function reportLiability(desk: Desk, options: PeriodOptions, words: string[]): Promise<void> {
  const period = periodOf(words, options, desk.today);
  const row = await inSnapshot(desk, () =>
    desk.row('select * from desk.liability($1, $2), desk.points_moved($1, $2)', period.from, period.to),
  );
  const part = (labels: Record<string, string>): string =>
    desk.out.fields(Object.fromEntries(Object.keys(labels).map((column) => [column, row[column]])), labels);

  desk.out.report({
    json: row,
    csv: { rows: [row], columns: Object.keys(row) },
    text: [
      `Unspent credit, ${formatPeriod(period)}`,
      part(SUM),
      part(BESIDE),
      `Points\n${part(POINTS)}`,
      `Cost of promotions\n${part(PROMOTIONS)}`,
    ],
  });
  if (row.above_psd2_threshold) {
    desk.out.note(
      "warning: twelve months' payments are above €1 million. PSD2's limited-network exclusion asks for a notification.",
    );
  }
  if (row.difference_cents !== 0) {
    const difference = formatAmount(row.difference_cents as number, 'en');
    throw new Failure('faultsFound', `The balances differ from the ledger by ${difference}. Run "store-credit audit".`);
  }
}
