import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';

export function addCustomerList(customer: Command): void {
  defineCommand(customer, 'list', 'list everybody, with their last visit', ['customer list --csv > customers.csv'])
    .addOption(limitOption())
    .action(atDesk(list));
}

async function list(desk: Desk, options: LimitOptions): Promise<void> {
  const listing = {
    sql: 'select * from desk.customer_list()',
    columns: ['customer_number', 'name', 'email', 'status', 'balance_cents', 'points', 'last_visit_at'],
    empty: 'There are no customers yet.',
  };
  await printListing(desk, listing, options);
}
