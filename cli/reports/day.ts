import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import type { Row } from '../database/connection.ts';
import { formatDay } from '../output/calendar.ts';
import { inSnapshot } from '../output/listing.ts';
import { readDay } from '../typed/dates.ts';

const FIGURES = [
  'charges',
  'charges_cents',
  'reversals',
  'reversals_cents',
  'returns',
  'returns_cents',
  'net_cents',
  'vouchers',
  'declines',
];
const ACTION_COLUMNS = ['created_at', 'customer_number', 'action', 'amount_cents', 'points', 'actor', 'reason'];
const CLAIM_COLUMNS = [...ACTION_COLUMNS.slice(0, 3), 'card_number', 'till_id', ...ACTION_COLUMNS.slice(3)];
const DESK = '(the desk)';
const ON_THE_DAY = `where created_at >= (select private.store_midnight($1)) and created_at < (select private.store_day_end($1))
  order by created_at`;

export function addDayReport(report: Command): void {
  defineCommand(report, 'day', "each till's totals and what the desk booked; today's unless told", [
    'report day',
    'report day gisteren',
    'report day 5-1-2027 --csv > day.csv',
  ])
    .argument('[day...]', 'a store day')
    .action(atDesk(reportDay));
}

async function reportDay(desk: Desk, _: unknown, words: string[]): Promise<void> {
  const day = words.length > 0 ? readDay(words.join(' '), desk.today) : desk.today;
  const { tills, corrections, returns, settlements, email_changes, claims } = await inSnapshot(desk, async () => ({
    tills: await desk.rows('select * from desk.till_totals($1)', day),
    corrections: await desk.rows(`select * from desk.corrections ${ON_THE_DAY}`, day),
    // Together they are the line of `tills` that has no till.
    returns: await desk.rows(
      `select * from (select * from desk.actions where action = 'return') as returns ${ON_THE_DAY}`,
      day,
    ),
    // One that was paid from the balance is among the corrections.
    settlements: await desk.rows(
      `select * from (table desk.settlements except table desk.corrections) as rest ${ON_THE_DAY}`,
      day,
    ),
    email_changes: await desk.rows(`select * from desk.email_changes ${ON_THE_DAY}`, day),
    claims: await desk.rows(`select * from desk.card_claims ${ON_THE_DAY}`, day),
  }));
  const sum = (rows: Row[], column: string): number => rows.reduce((all, row) => all + Number(row[column]), 0);
  const total = Object.fromEntries(FIGURES.map((column) => [column, sum(tills, column)]));
  const lines = (line: string, rows: Row[]): Row[] => rows.map((row) => ({ day, line, ...row }));
  const { out } = desk;
  const section = (title: string, rows: Row[], columns = ACTION_COLUMNS): string[] =>
    rows.length > 0 ? [`${title}\n${out.table({ rows, columns, empty: '' })}`] : [];

  out.report({
    json: {
      day,
      tills,
      total: { ...total, corrections_cents: sum(corrections, 'amount_cents') },
      corrections,
      returns,
      settlements,
      email_changes,
      claims,
    },
    // No line with totals, so that a spreadsheet can add up each column.
    csv: {
      rows: [
        ...lines('till', tills),
        ...lines('correction', corrections),
        ...lines('return', returns),
        ...lines('settlement', settlements),
        ...lines('email_change', email_changes),
        ...lines('claim', claims),
      ],
      columns: ['day', 'line', 'till_id', ...FIGURES, ...ACTION_COLUMNS, 'card_number'],
    },
    text: [
      `Store day ${formatDay(day)}`,
      out.table({
        rows:
          tills.length > 0
            ? [...tills.map((row) => ({ ...row, till_id: row.till_id ?? DESK })), { till_id: 'Total', ...total }]
            : [],
        columns: ['till_id', ...FIGURES],
        labels: { charges_cents: 'Charged', reversals_cents: 'Reversed', returns_cents: 'Returned' },
        empty: 'There were no tills.',
      }),
      `Corrections\n${out.table({ rows: corrections, columns: ACTION_COLUMNS, empty: 'None.' })}`,
      ...section('Returns at the desk', returns),
      ...section('Shortfalls closed outside the ledger', settlements),
      ...section('New e-mail addresses', email_changes),
      ...section('Old cards', claims, CLAIM_COLUMNS),
    ],
  });
}
