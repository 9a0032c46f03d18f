import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { addCustomerImport } from '../imports/customers.ts';
import { inSnapshot, type LimitOptions, limitOption, printListing, readStart } from '../output/listing.ts';
import { addAccountCommands, type Customer } from './accounts.ts';
import { addCorrectionCommands } from './corrections.ts';
import { addExportCommand } from './export.ts';

const STATEMENT_LINES = 20;

export function addCustomerCommands(program: Command): void {
  const customer = defineGroup(program, 'customer', 'find a customer, and act on an account');
  const text = ['<text...>', 'a name, e-mail address, phone number, customer number or reference'] as const;

  defineCommand(customer, 'find', 'find customers, whatever the case or accents', [
    'customer find zoe de vries',
    'customer find 06-12345678',
  ])
    .argument(...text)
    .addOption(limitOption())
    .action(atDesk(find));

  defineCommand(customer, 'show', "show one customer's balance, points and statement", [
    'customer show 10000001',
    'customer show zoe@example.com --csv > statement.csv',
  ])
    .argument(...text)
    .addOption(limitOption(`the most lines of the statement (default: ${STATEMENT_LINES}, and all in CSV)`))
    .action(atDesk(show));

  addAccountCommands(customer);
  addExportCommand(customer);
  addCorrectionCommands(customer);
  addCustomerImport(customer);
}

async function find(desk: Desk, options: LimitOptions, words: string[]): Promise<void> {
  const listing = {
    sql: 'select * from desk.find_customers($1)',
    values: [words.join(' ')],
    columns: ['customer_number', 'name', 'email', 'phone', 'status', 'balance_cents', 'points'],
    empty: `No customer matches "${words.join(' ')}".`,
  };
  await printListing(desk, listing, options);
}

async function show(desk: Desk, options: LimitOptions, words: string[]): Promise<void> {
  const { id } = await findOne(desk, words.join(' '));
  const lines = {
    sql: 'select * from desk.statement($1)',
    values: [id],
    columns: ['created_at', 'kind', 'amount_cents', 'balance_cents', 'points', 'reference', 'detail'],
    empty: 'The statement is empty.',
  };
  if (desk.out.format === 'csv') return void (await printListing(desk, lines, options));

  const limit = options.limit ?? STATEMENT_LINES;
  const { customer, statement, actions } = await inSnapshot(desk, async () => ({
    customer: await desk.row('select * from desk.customer($1)', id),
    statement: await readStart(desk, lines, { limit }),
    actions: await desk.rows(
      'select * from desk.actions where customer_id = $1 order by created_at desc limit $2',
      id,
      limit,
    ),
  }));
  // Most customers owe nothing, and a line that says so would only be noise.
  const { points_debt, shortfall_cents } = customer;
  desk.out.report({
    json: { ...customer, statement: statement.rows, desk_actions: actions },
    text: [
      desk.out.fields({ ...customer, points_debt: points_debt || null, shortfall_cents: shortfall_cents || null }),
      desk.out.table({ ...lines, rows: statement.rows }),
      desk.out.table({
        rows: actions,
        columns: ['created_at', 'action', 'amount_cents', 'points', 'actor', 'reason'],
        empty: 'The desk has done nothing to this account.',
      }),
    ],
  });
  if (statement.remark) desk.out.note(statement.remark);
}

async function findOne(desk: Desk, text: string): Promise<Customer> {
  const [first, second] = await desk.rows<Customer>('select * from desk.find_customers($1) limit 2', text);
  if (!first) throw new Failure('notFound', `No customer matches "${text}".`);
  if (second) {
    throw new Failure('usage', `Several customers match "${text}". Get the number from "store-credit customer find".`);
  }
  return first;
}
