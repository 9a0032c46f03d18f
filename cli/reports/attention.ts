import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';

export function addAttentionReport(report: Command, program: Command): void {
  defineCommand(report, 'attention', 'what needs a person, oldest first', ['report attention'])
    .addOption(limitOption())
    .action(atDesk(reportAttention));

  const command = defineCommand(program, 'resolve', 'take an item off the attention list; it moves no money', [
    'resolve 3FA85F64 --reason "Two separate sales, checked on the journal"',
  ]);
  recorded(command).argument('<reference>', 'its reference in "report attention"').action(atDesk(resolve));

  const accept = defineCommand(program, 'accept', 'credit a payment that was held, for what was really paid', [
    'accept 3FA85F64 --reason "Paid €40, seen at Mollie"',
    'accept tr_7UhSN1zuXS --customer 10100052 --reason "Showed her bank statement"',
  ]);
  recorded(accept)
    .argument('<reference>', 'its reference in "report attention", or its Mollie id')
    .option('--customer <customer>', 'whose it is, for an unknown_payment')
    .action(atDesk(acceptPayment));
}

async function reportAttention(desk: Desk, options: LimitOptions): Promise<void> {
  const listing = {
    sql: 'select * from desk.attention',
    columns: ['reference', 'kind', 'since', 'customer_number', 'amount_cents', 'detail'],
    empty: 'Nothing needs attention.',
  };
  await printListing(desk, listing, options);
}

async function resolve(desk: Desk, options: RecordedOptions, reference: string): Promise<void> {
  const item = await makeChange(desk, options, {
    sql: 'select * from desk.resolve($1, $2, $3)',
    values: [reference, ...whoAndWhy(options)],
    question: ({ kind, detail }) => `Take this ${kind} (${detail}) off the list?`,
  });
  desk.out.record(item, `${item.reference} is off the attention list.`);
}

interface AcceptOptions extends RecordedOptions {
  customer?: string;
}

type Accepted = {
  mollie_id: string;
  amount_cents: number;
  customer_number: number;
  name: string;
  balance_cents: number;
};

async function acceptPayment(desk: Desk, options: AcceptOptions, reference: string): Promise<void> {
  const describe = ({ mollie_id, amount_cents, name, customer_number }: Accepted): string =>
    `${formatAmount(amount_cents, 'en')} of ${mollie_id} to ${name} (${customer_number})`;
  const payment = await makeChange<Accepted>(desk, options, {
    sql: 'select * from desk.accept_payment($1, $2, $3, $4)',
    values: [reference, ...whoAndWhy(options), options.customer],
    question: (rehearsal) => `Credit ${describe(rehearsal)}?`,
  });
  desk.out.record(payment, `Credited ${describe(payment)}, who now has ${formatAmount(payment.balance_cents, 'en')}.`);
}
