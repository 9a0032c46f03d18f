import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { addCustomerImport } from '../imports/customers.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';
import { addAccountCommands } from './accounts.ts';
import { addCorrectionCommands } from './corrections.ts';
import { addExportCommand } from './export.ts';
import { addCustomerList } from './list.ts';
import { STATEMENT_LINES, show } from './show.ts';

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

  defineCommand(customer, 'show', "show all that a customer's phone has, and what the desk did", [
    'customer show 10000001',
    'customer show zoe@example.com --csv > statement.csv',
  ])
    .argument(...text)
    .addOption(limitOption(`the most lines of the statement (default: ${STATEMENT_LINES}, and all in CSV)`))
    .action(atDesk(show));

  addCustomerList(customer);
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
