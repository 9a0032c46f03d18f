import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { formatDay } from '../output/calendar.ts';
import { inSnapshot, type LimitOptions, limitOption, printListing } from '../output/listing.ts';
import { readPeriod } from '../typed/dates.ts';

export function addBalancesReport(report: Command): void {
  defineCommand(report, 'balances', "every balance at the end of a day; today's unless told", [
    'report balances 31-12-2026 --csv > balances.csv',
    'report balances vorige maand',
  ])
    .argument('[day...]', 'a store day, or a period for its last day')
    .addOption(limitOption())
    .action(atDesk(reportBalances));
}

async function reportBalances(desk: Desk, options: LimitOptions, words: string[]): Promise<void> {
  const { to } = readPeriod(words.join(' ') || 'today', desk.today);
  const day = formatDay(to);
  if (to >= desk.today) desk.out.note(`${day} is not over, so these are the balances of this moment.`);
  const listing = {
    sql: 'select * from desk.balances($1)',
    values: [to],
    columns: ['customer_number', 'name', 'balance_cents', 'points', 'last_activity_at'],
    empty: `There were no balances on ${day}.`,
  };
  const hasRows = await printListing(desk, listing, options);
  if (!hasRows || desk.out.format !== 'table') return;

  const { cents } = await inSnapshot(desk, () =>
    desk.row<{ cents: number }>('select sum(balance_cents)::bigint as cents from desk.balances($1)', to),
  );
  desk.out.report({ text: [`\nAll balances at the end of ${day}: ${formatAmount(cents, 'en')}`] });
}
