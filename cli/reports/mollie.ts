import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { inSnapshot, type LimitOptions, limitOption, printListing } from '../output/listing.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from './period.ts';

const PER_METHOD = `
  select case grouping(method) when 1 then 'Total' else method end as method,
         count(*) as top_ups, sum(amount_cents) as amount_cents
  from desk.top_ups($1, $2) group by rollup (method) order by grouping(method), method`;

/** The two lists that together match Mollie's settlement. */
export function addMollieReports(report: Command): void {
  const topUps = defineCommand(report, 'top-ups', 'each credited top-up, with its Mollie id; this month unless told', [
    'report top-ups vorige maand --csv > top-ups.csv',
    'report top-ups gisteren',
  ]);
  withPeriod(topUps).addOption(limitOption()).action(atDesk(reportTopUps));

  const chargebacks = defineCommand(report, 'chargebacks', "Mollie's chargebacks and refunds; this month unless told", [
    'report chargebacks vorige maand',
  ]);
  withPeriod(chargebacks).addOption(limitOption()).action(atDesk(reportChargebacks));
}

async function reportTopUps(desk: Desk, options: PeriodOptions & LimitOptions, words: string[]): Promise<void> {
  const period = periodOf(words, options, desk.today);
  const listing = {
    sql: 'select * from desk.top_ups($1, $2)',
    values: [period.from, period.to],
    columns: ['booked_at', 'mollie_id', 'method', 'amount_cents', 'customer_number', 'reference'],
    empty: `No top-up was booked in ${formatPeriod(period)}.`,
  };
  const hasRows = await printListing(desk, listing, options);
  if (!hasRows || desk.out.format !== 'table') return;

  const rows = await inSnapshot(desk, () => desk.rows(PER_METHOD, ...listing.values));
  const totals = desk.out.table({ rows, columns: ['method', 'top_ups', 'amount_cents'], empty: '' });
  desk.out.report({ text: [`\nAll top-ups, ${formatPeriod(period)}\n${totals}`] });
}

async function reportChargebacks(desk: Desk, options: PeriodOptions & LimitOptions, words: string[]): Promise<void> {
  const period = periodOf(words, options, desk.today);
  const listing = {
    sql: 'select * from desk.chargebacks($1, $2)',
    values: [period.from, period.to],
    columns: [
      'booked_at',
      'mollie_id',
      'payment_id',
      'event',
      'amount_cents',
      'balance_change_cents',
      'shortfall_change_cents',
      'bonus_change_cents',
      'customer_number',
      'recovered_cents',
    ],
    empty: `No chargeback or refund was booked in ${formatPeriod(period)}.`,
  };
  await printListing(desk, listing, options);
}
