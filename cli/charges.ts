import { type Command, InvalidArgumentError } from 'commander';
import { formatAmount, type LineCategory } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from './command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from './command/define.ts';
import { readCustomer } from './customers/accounts.ts';
import { formatDay } from './output/calendar.ts';
import { type LimitOptions, limitOption, printListing } from './output/listing.ts';
import { readCategory } from './typed/categories.ts';
import { readDay } from './typed/dates.ts';
import { readCents, readCount } from './typed/figures.ts';

interface FindOptions extends LimitOptions {
  receipt?: string;
  reference?: string;
  till?: string;
  day?: string;
  customer?: string;
}

interface ReturnOptions extends RecordedOptions {
  amount: number;
  other?: number;
  category?: LineCategory;
  line?: number;
}

type Return = {
  charge: string;
  name: string;
  customer_number: number;
  points_removed: number;
  balance_after_cents: number;
};

export function addChargeCommands(program: Command): void {
  const charge = defineGroup(program, 'charge', "look up the tills' charges, or return a part of one");
  defineCommand(charge, 'find', "find charges, newest first; today's unless told", [
    'charge find 4711',
    'charge find --reference 3FA85F64',
    'charge find --till kassa-3 --day gisteren --csv',
  ])
    .argument('[text]', 'a receipt or a reference')
    .option('--receipt <receipt>', "the till's receiptRef")
    .option('--reference <reference>', "the reference that the app shows, or the till's chargeId", readReference)
    .option('--till <till>', "a till: all that makes up its net, reversals and returns of other tills' charges too")
    .option('--day <day>', 'a store day, such as 5-1-2027 or gisteren')
    .option('--customer <customer>', 'a customer number, e-mail address or id')
    .addOption(limitOption())
    .action(atDesk(find));

  recorded(
    defineCommand(charge, 'lines', 'show what was bought; that you asked is recorded', [
      'charge lines 3FA85F64 --reason "Asks about a price"',
    ]),
  )
    .argument('<reference>', "the reference that the app shows, or the till's chargeId", readReference)
    .action(atDesk(showLines));

  const giveBack = defineCommand(charge, 'return', 'give a part of a charge back, as credit', [
    'charge return 3FA85F64 --amount 3,49 --reason "A torn bag of rice"',
    'charge return 3FA85F64 --amount 12,00 --category tobacco --reason "Wrong brand"',
  ])
    .argument('<reference>', "the reference that the app shows, or the till's chargeId", readReference)
    .requiredOption('--amount <euros>', 'what to give back as credit', readCents)
    .option('--other <euros>', 'what the store pays back another way; it only takes its points', readCents)
    .option('--category <category>', "what it was, for the points (default: the charge's own proportion)", readCategory)
    .option('--line <number>', 'the item, by its number in "charge lines"; it gives the category', readCount(1));
  recorded(giveBack).action(atDesk(bookReturn));
}

async function find(desk: Desk, options: FindOptions, text?: string): Promise<void> {
  const { receipt, reference, till, customer } = options;
  const isNarrowed = [text, receipt, reference, till, customer].some((filter) => filter !== undefined);
  const typedDay = options.day ?? (isNarrowed ? undefined : 'today');
  const day = typedDay === undefined ? undefined : readDay(typedDay, desk.today);
  // A mistyped till or customer is an error, not a day without charges.
  if (till !== undefined) await desk.row('select from desk.till($1)', till);
  const customerId = customer === undefined ? undefined : (await readCustomer(desk, customer)).before.id;

  const listing = {
    sql: `select *${till === undefined ? '' : ', desk.till_net_cents(id, $4, $5)'}
      from desk.find_charges($1, $2, $3, $4, $5, $6)`,
    values: [text, receipt, reference, till, day, customerId],
    columns: [
      'reference',
      'created_at',
      'till_id',
      'receipt',
      'amount_cents',
      'returned_cents',
      ...(till === undefined ? [] : ['till_net_cents']),
      'state',
      'decline_reason',
      'customer_number',
      'name',
    ],
    empty: day ? `No charge on ${formatDay(day)} matches.` : 'No charge matches.',
  };
  await printListing(desk, listing, options);
}

async function showLines(desk: Desk, options: RecordedOptions, reference: string): Promise<void> {
  const sql = 'select line, description, quantity::float8, amount_cents, category, left_cents';
  desk.out.list({
    rows: await desk.rows(`${sql} from desk.receipt_lines($1, $2, $3)`, reference, ...whoAndWhy(options)),
    columns: ['line', 'description', 'quantity', 'amount_cents', 'category', 'left_cents'],
    labels: { left_cents: 'Not returned' },
    empty: 'The till sent no lines, or the customer does not keep receipts.',
  });
}

async function bookReturn(desk: Desk, options: ReturnOptions, reference: string): Promise<void> {
  const otherPart = options.other ? ` (and ${formatAmount(options.other, 'en')} another way)` : '';
  const amount = formatAmount(options.amount, 'en') + otherPart;
  const describe = ({ charge, name, customer_number, points_removed }: Return): string =>
    `${amount} of charge ${charge} to ${name} (${customer_number}), less ${points_removed} points`;
  const booked = await makeChange<Return>(desk, options, {
    sql: 'select * from desk.return_charge($1, $2, $3, $4, $5, $6, $7)',
    values: [reference, options.amount, ...whoAndWhy(options), options.category, options.line, options.other ?? 0],
    question: (outcome) => `Return ${describe(outcome)}?`,
  });
  const balance = formatAmount(booked.balance_after_cents, 'en');
  desk.out.record(booked, `Returned ${describe(booked)}. The balance is now ${balance}.`);
}

function readReference(typed: string): string {
  if (/^[\s#-]*([0-9a-f][\s-]*){8,32}$/i.test(typed)) return typed;
  throw new InvalidArgumentError('A reference has eight characters, from 0 to 9 and A to F.');
}
