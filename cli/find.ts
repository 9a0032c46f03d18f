import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from './command/define.ts';
import { printListing, WHOLE } from './output/listing.ts';

export function addFindCommand(program: Command): void {
  defineCommand(
    program,
    'find',
    'find what a reference stands for: a charge, return, top-up, voucher or anything else',
    ['find 3FA85F64', 'find tr_7UhSN1zuXS'],
  )
    .argument('<reference...>', "a reference from the app or a bank statement, a voucher's code, or an id of Mollie")
    .action(atDesk(find));
}

async function find(desk: Desk, _: unknown, words: string[]): Promise<void> {
  const listing = {
    sql: 'select * from desk.find_reference($1)',
    values: [words.join(' ')],
    columns: [
      'reference',
      'kind',
      'created_at',
      'amount_cents',
      'points',
      'state',
      'detail',
      'customer_number',
      'name',
    ],
    empty: `Nothing has the reference "${words.join(' ')}". A reference has eight characters, from 0 to 9 and A to F.`,
  };
  await printListing(desk, listing, WHOLE);
}
