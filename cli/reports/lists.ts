import type { Command } from 'commander';
import { atDesk, defineCommand } from '../command/define.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from './period.ts';

/** Each query takes a period's first and last day. */
const LISTS = {
  days: {
    description: "each till's totals for each day",
    sql: 'select * from desk.day_totals($1, $2)',
    columns: [
      'day',
      'till_id',
      'charges',
      'charges_cents',
      'reversals_cents',
      'returns_cents',
      'net_cents',
      'vouchers',
    ],
    labels: { charges_cents: 'Charged', reversals_cents: 'Reversed', returns_cents: 'Returned' },
    none: 'There were no tills',
  },
  corrections: {
    description: "the desk's corrections, with who and why",
    sql: `select * from desk.corrections
          where created_at >= (select private.store_midnight($1)) and created_at < (select private.store_day_end($2))
          order by created_at, id`,
    columns: ['created_at', 'reference', 'customer_number', 'action', 'amount_cents', 'points', 'actor', 'reason'],
    none: 'No correction was booked',
  },
  vouchers: {
    description: 'the vouchers that the tills took',
    sql: 'select * from desk.used_vouchers($1, $2)',
    columns: ['used_at', 'till_id', 'receipt', 'title', 'pos_code', 'cost_points', 'customer_number', 'restored_at'],
    none: 'No voucher was used',
  },
};

export function addPeriodLists(report: Command): void {
  for (const [name, { description, none, ...listing }] of Object.entries(LISTS)) {
    const command = defineCommand(report, name, `${description}; this month unless told`, [
      `report ${name} vorige maand --csv > ${name}.csv`,
    ]);
    withPeriod(command)
      .addOption(limitOption())
      .action(
        atDesk(async (desk, options: PeriodOptions & LimitOptions, words: string[]) => {
          const period = periodOf(words, options, desk.today);
          const empty = `${none} in ${formatPeriod(period)}.`;
          await printListing(desk, { ...listing, values: [period.from, period.to], empty }, options);
        }),
      );
  }
}
