import type { Command } from 'commander';
import { atDesk, type Desk, defineCommand } from './command/define.ts';
import { Failure } from './command/failure.ts';
import { type LimitOptions, limitOption, printListing } from './output/listing.ts';

export function addAuditCommand(program: Command): void {
  defineCommand(program, 'audit', 'check every balance and entry; exit 1 with the rows that are wrong', [
    'audit',
    'audit --csv > faults.csv',
  ])
    .addOption(limitOption())
    .action(atDesk(audit));
}

async function audit(desk: Desk, options: LimitOptions): Promise<void> {
  // It keeps the result, for doctor and the alerts. Only books with faults are read a second time, to list them.
  const { faults } = await desk.row<{ faults: number }>('select desk.run_audit() as faults');
  const listing = {
    sql: `select * from desk.audit where ${faults > 0}`,
    columns: [
      'fault',
      'customer_number',
      'reference',
      'expected_cents',
      'found_cents',
      'expected_points',
      'found_points',
    ],
    empty: 'The books agree: every balance matches its entries, and every entry its source.',
  };
  if (await printListing(desk, listing, options)) throw new Failure('faultsFound', 'The books do not agree.');
}
