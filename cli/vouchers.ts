import type { Command } from 'commander';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from './command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from './command/define.ts';
import { type LimitOptions, limitOption, printListing } from './output/listing.ts';

export function addVoucherCommands(program: Command): void {
  const voucher = defineGroup(program, 'voucher', "look up customers' vouchers, and give one back");

  defineCommand(voucher, 'find', "find a voucher, or all of one customer's, and see where it was used", [
    'voucher find BCDF-GHJK-LNPR',
    'voucher find 10000001',
  ])
    .argument('<text...>', "a voucher's code or reference, or a customer number or e-mail address")
    .addOption(limitOption())
    .action(atDesk(find));

  recorded(
    defineCommand(voucher, 'restore', 'make a used or expired voucher valid again, as long as a new one', [
      'voucher restore BCDF-GHJK-LNPR --reason "Scanned, but the tulips were sold out"',
    ]),
  )
    .argument('<voucher...>', 'its code or reference')
    .action(atDesk(restore));
}

async function find(desk: Desk, options: LimitOptions, words: string[]): Promise<void> {
  const listing = {
    sql: 'select * from desk.find_vouchers($1)',
    values: [words.join(' ')],
    columns: ['reference', 'code', 'title', 'state', 'expires_at', 'used_at', 'till_id', 'receipt', 'customer_number'],
    empty: `No voucher matches "${words.join(' ')}".`,
  };
  await printListing(desk, listing, options);
}

async function restore(desk: Desk, options: RecordedOptions, words: string[]): Promise<void> {
  const voucher = await makeChange(desk, options, {
    sql: 'select * from desk.restore_voucher($1, $2, $3)',
    values: [words.join(' '), ...whoAndWhy(options)],
    question: ({ title, name, customer_number }) => `Give "${title}" back to ${name} (${customer_number})?`,
  });
  desk.out.record(voucher, `${voucher.name} can use "${voucher.title}" again.`);
}
