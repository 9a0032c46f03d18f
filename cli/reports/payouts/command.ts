import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from '../../command/define.ts';
import { Failure } from '../../command/failure.ts';
import type { Row } from '../../database/connection.ts';
import { groupBy } from '../../files/group-by.ts';
import { inSnapshot, type LimitOptions, limitOption, startOf } from '../../output/listing.ts';
import type { Period } from '../../typed/dates.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from '../period.ts';
import { type BookRecord, compare } from './compare.ts';
import type { ExportRow, RowKind } from './export-file.ts';

const KINDS: RowKind[] = ['top_ups', 'refunds', 'chargebacks', 'fees', 'reserves', 'other'];
const FIGURES = [...KINDS.map((kind) => `${kind}_cents`), 'net_cents'];
const DIFFERENCE = ['difference', 'row', 'mollie_id', 'mollie_cents', 'books_cents', 'customer_number', 'detail'];

/** A top-up around midnight began on one day and was paid on the next. It says nothing of the day outside. */
const DAYS_OF_EXPORT = `
  select least(first_day, last_day) as "from", greatest(first_day, last_day) as "to"
  from (select private.store_day(min(ended_at)) as first_day, private.store_day(max(began_at)) as last_day
        from desk.mollie_records where state = 'paid' and mollie_id = any ($1)) as days
  where first_day is not null`;

const DUE = `
  select * from desk.mollie_records
  where is_due and began_at >= (select private.store_midnight($1)) and ended_at < (select private.store_day_end($2))
  order by ended_at, mollie_id`;

export function addPayoutsReport(report: Command): void {
  const command = defineCommand(
    report,
    'payouts',
    "Mollie's export per payout; exit 1 with the rows that differ from the books",
    ['report payouts mollie.csv', 'report payouts mollie.csv vorige maand'],
  ).argument('<file>', "the CSV export of Mollie's dashboard");
  withPeriod(command, 'the days that it should cover (default: those of its top-ups)')
    .addOption(limitOption())
    .action(atDesk(reportPayouts));
}

async function reportPayouts(
  desk: Desk,
  options: PeriodOptions & LimitOptions,
  path: string,
  words: string[],
): Promise<void> {
  const isPeriodGiven = words.length > 0 || options.from !== undefined || options.to !== undefined;
  const given = isPeriodGiven ? periodOf(words, options, desk.today) : undefined;
  const { readExport } = await import('./export-file.ts');
  const rows = await readExport(path);
  const ids = rows.map(({ id }) => id);
  const { period, differences } = await inSnapshot(desk, async () => {
    const period = given ?? (await desk.rows<Period>(DAYS_OF_EXPORT, ids))[0];
    const known = await desk.rows<BookRecord>(
      'select * from desk.mollie_records where mollie_id = any ($1) or payment_id = any ($1)',
      ids,
    );
    const due = period ? await desk.rows<BookRecord>(DUE, period.from, period.to) : [];
    return { period, differences: compare(rows, known, due) };
  });
  if (!period && rows.length === 0)
    throw new Failure('usage', 'The export has no rows. Give the days that it should cover.');

  const payouts = payoutsOf(rows);
  const lines = (line: string, all: Row[]): Row[] => all.map((row) => ({ line, ...row }));
  const shown = startOf(differences, options);
  const { out } = desk;
  out.report({
    json: { first_day: period?.from ?? null, last_day: period?.to ?? null, payouts, differences },
    csv: {
      rows: lines('payout', payouts).concat(lines('difference', differences)),
      columns: ['line', 'payout_reference', ...FIGURES, ...DIFFERENCE, 'reference'],
    },
    text: [
      out.table({
        rows: payouts.map((payout) => ({ ...payout, payout_reference: payout.payout_reference ?? 'Not paid out yet' })),
        columns: ['payout_reference', ...FIGURES],
        labels: { payout_reference: 'Payout', top_ups_cents: 'Top-ups' },
        empty: 'The export has no money in it.',
      }),
      period
        ? `Compared with the books of ${formatPeriod(period)}.`
        : 'It has no top-up that the books know, so it names no days.',
      out.table({ rows: shown.rows, columns: DIFFERENCE, empty: 'Every row agrees with the books.' }),
    ],
  });
  if (shown.remark && out.format === 'table') out.note(shown.remark);
  if (differences.length > 0)
    throw new Failure('faultsFound', `The export and the books differ in ${differences.length} of their rows.`);
}

/** Each payout's parts, signed, so that they add up to the net amount on the bank statement. */
function payoutsOf(rows: ExportRow[]): Row[] {
  const sum = (some: ExportRow[]): number => some.reduce((cents, row) => cents + row.settledCents, 0);
  const moved = rows.filter(({ hasMoved }) => hasMoved);
  return [...groupBy(moved, ({ payout }) => payout)]
    .sort(([a], [b]) => Number(a === '') - Number(b === '') || a.localeCompare(b))
    .map(([payout, own]) => ({
      payout_reference: payout || null,
      ...Object.fromEntries(KINDS.map((kind) => [`${kind}_cents`, sum(own.filter((row) => row.kind === kind))])),
      net_cents: sum(own),
    }));
}
