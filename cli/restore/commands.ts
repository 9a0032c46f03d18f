import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy, yesOption } from '../command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { readDay } from '../typed/dates.ts';
import { readCents, readCount, readText } from '../typed/figures.ts';
import { finishRestore } from './finish.ts';
import { readId, readJournal, readTime } from './journal.ts';

interface ChargeOptions extends RecordedOptions {
  till: string;
  receipt: string;
  amount: number;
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
    .requiredOption('--day <day>', 'the day of the sale')
    .requiredOption('--time <time>', "its time, by the store's clock", readTime)
    .option('--points <points>', 'the points that it earned (default: those of the whole amount)', readCount(0))
    .option('--charge-id <id>', 'its chargeId, so that the reference on the receipt stays good', readId)
    .action(atDesk(bookLostCharge));

  const charges = defineCommand(restore, 'charges', 'book all lost charges in a journal that was saved as CSV', [
    'restore charges journal.csv --reason "Restore of 5 January"',
  ]);
  recorded(charges)
    .argument('<file>', 'with the columns customer, till, receipt, amount, date and time')
    .action(atDesk(bookLostCharges));
}

async function bookLostCharge(desk: Desk, options: ChargeOptions, customer: string): Promise<void> {
  const { till, receipt, amount, points, chargeId } = options;
  const soldAt = `${readDay(options.day, desk.today)} ${options.time}`;
  const what = `${formatAmount(amount, 'en')} on receipt ${receipt}`;
  const charge = await makeChange(desk, options, {
    sql: `select * from desk.book_lost_charge(
      $1, $2, $3, $4, $5::timestamp at time zone (select time_zone from public.settings), $6, $7, $8, $9)`,
    values: [customer, till, receipt, amount, soldAt, ...whoAndWhy(options), points, chargeId],
    question: (one) => `Charge ${one.name} (${one.customer_number}) ${what}, with ${one.points} points?`,
  });
  desk.out.record(charge, `Booked ${what} for ${charge.name}, as ${charge.reference}.`);
}

type Booked = { booked_charges: number; booked_cents: number; known_charges: number };

async function bookLostCharges(desk: Desk, options: RecordedOptions, file: string): Promise<void> {
  const describe = ({ booked_charges, booked_cents }: Booked): string =>
    `${booked_charges} lost charges, of ${formatAmount(booked_cents, 'en')} in all`;
  const booked = await makeChange<Booked>(desk, options, {
    sql: 'select * from desk.book_lost_charges($1, $2, $3)',
    values: [JSON.stringify(await readJournal(file, desk.today)), ...whoAndWhy(options)],
    question: (rehearsal) => `Book ${describe(rehearsal)}?`,
  });
  desk.out.record(booked, `Booked ${describe(booked)}. The books already had ${booked.known_charges} others.`);
}
