import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy, yesOption } from '../command/change.ts';
import { confirm } from '../command/confirm.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { counted } from '../output/counted.ts';
import { readCents, readCount, readText } from '../typed/figures.ts';
import { finishRestore } from './finish.ts';
import { readId, readJournal } from './journal.ts';
import { readRecentDay, readTime } from './moments.ts';

interface ChargeOptions extends RecordedOptions {
  till: string;
  receipt: string;
  amount: number;
  other?: number;
  day: string;
  time: string;
  points?: number;
  chargeId?: string;
}

export function addRestoreCommands(program: Command): void {
  const restore = defineGroup(program, 'restore', 'what to do after a backup has been restored');

  defineCommand(restore, 'finish', 'make the store safe, and bring back what Mollie knows; needs $MOLLIE_API_KEY', [
    'restore finish',
  ])
    .addOption(yesOption())
    .action((options, command: Command) => finishRestore(command, options));

  const charge = defineCommand(restore, 'charge', "book a lost charge from the till's journal", [
    'restore charge 10000001 --till till-1 --receipt 4711 --amount 12,40 --day gisteren --time 14:05 --reason "Journal"',
  ]);
  recorded(charge)
    .argument('<customer>', 'the customer number in the journal, or an e-mail address')
    .requiredOption('--till <till>', 'the till that made it', readText)
    .requiredOption('--receipt <receipt>', 'its receipt', readText)
    .requiredOption('--amount <euros>', 'what was paid with credit', readCents)
    .option('--other <euros>', 'what was paid another way', readCents)
    .requiredOption('--day <day>', 'the day of the sale')
    .requiredOption('--time <time>', "its time, by the store's clock", readTime)
    .option('--points <points>', 'the points that it earned (default: those of the whole amount)', readCount(0))
    .option('--charge-id <id>', 'its chargeId, so that the reference on the receipt stays good', readId)
    .action(atDesk(bookLostCharge));

  const charges = defineCommand(restore, 'charges', "book what was lost of a till's journal, saved as CSV", [
    'restore charges journal.csv --reason "Restore of 5 January"',
  ]);
  recorded(charges)
    .argument('<file>', 'its charges, reversals, returns and vouchers, in any order')
    .action(atDesk(bookJournal));
}

async function bookLostCharge(desk: Desk, options: ChargeOptions, customer: string): Promise<void> {
  const { till, receipt, amount, points, chargeId } = options;
  const soldAt = `${readRecentDay(options.day, desk.today)} ${options.time}`;
  const what = `${formatAmount(amount, 'en')} on receipt ${receipt}`;
  const charge = await makeChange(desk, options, {
    sql: `select * from desk.book_lost_charge(
      $1, $2, $3, $4, $5::timestamp at time zone (select time_zone from public.settings), $6, $7, $8, $9, $10)`,
    values: [customer, till, receipt, amount, soldAt, ...whoAndWhy(options), points, chargeId, options.other],
    question: (one) => `Charge ${one.name} (${one.customer_number}) ${what}, with ${one.points} points?`,
  });
  desk.out.record(charge, `Booked ${what} for ${charge.name}, as ${charge.reference}.`);
}

type Outcome = Record<
  `booked_${'charges' | 'cents' | 'reversals' | 'returns' | 'vouchers'}` | 'known_charges' | 'waiting_rows' | 'gaps',
  number
>;

/** Rows that an earlier run has dealt with keep that run's id. */
const OUTCOME = `
  select count(*) filter (where state = 'booked' and kind = 'charge') as booked_charges,
         coalesce(sum(amount_cents) filter (where state = 'booked' and kind = 'charge'), 0) as booked_cents,
         count(*) filter (where state = 'booked' and kind = 'reversal') as booked_reversals,
         count(*) filter (where state = 'booked' and kind = 'return') as booked_returns,
         count(*) filter (where state = 'booked' and kind = 'voucher') as booked_vouchers,
         $2 - count(*) filter (where state <> 'known') as known_charges,
         count(*) filter (where state in ('new', 'waiting')) as waiting_rows,
         (select count(*) from desk.attention where kind = 'restore_gap') as gaps
  from private.journal_rows where journal_id = $1`;

async function bookJournal(desk: Desk, options: RecordedOptions, file: string): Promise<void> {
  const rows = await readJournal(file, desk.today);
  if (!options.yes) await confirm(`Book what the books lack of this journal's ${counted(rows.length, 'row')}?`);
  const values = [JSON.stringify(rows), ...whoAndWhy(options)];
  const { id } = await desk.row('select desk.read_journal($1, $2, $3) as id', ...values);
  while ((await desk.row('select desk.book_journal() as has_more')).has_more);

  const outcome = await desk.row<Outcome>(OUTCOME, id, rows.length);
  desk.out.record(outcome, describe(outcome));
}

function describe(outcome: Outcome): string {
  const { booked_charges, booked_cents, known_charges, waiting_rows, gaps } = outcome;
  const others = (['reversal', 'return', 'voucher'] as const).map((kind) => counted(outcome[`booked_${kind}s`], kind));
  const sentences = [
    `Booked ${counted(booked_charges, 'lost charge')}, of ${formatAmount(booked_cents, 'en')} in all.`,
    `The books already had ${counted(known_charges, 'row')}. Also booked: ${others.join(', ')}.`,
  ];
  if (waiting_rows + gaps > 0) {
    sentences.push(`See "report attention" for ${counted(waiting_rows, 'waiting row')} and ${counted(gaps, 'gap')}.`);
  }
  return sentences.join(' ');
}
