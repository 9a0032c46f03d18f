import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { readAddress } from '../files/cells.ts';
import { counted } from '../output/counted.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';

/** A row of `desk.imported_credit`, as far as the commands read it. */
type Credit = { amount_cents: number; points: number; email: string | null; customer_number: number | null };

export function addWaitingCommands(program: Command): void {
  const waiting = defineGroup(program, 'waiting', 'imported credit that has no account yet');
  const named = ['<credit>', 'the address that it waits under, or its reference'] as const;

  defineCommand(waiting, 'list', 'list the credit that is waiting, by address', [
    'waiting list jansen',
    'waiting list --all --csv > imported.csv',
  ])
    .argument('[text]', 'a part of an address')
    .option('--all', 'also what was booked or cancelled')
    .addOption(limitOption())
    .action(atDesk(list));

  recorded(
    defineCommand(waiting, 'move', 'let it wait under another address; a confirmed one gets it at once', [
      'waiting move old@example.com new@example.com --reason "Showed the old card"',
    ]),
  )
    .argument(...named)
    .argument('<address>', 'the new e-mail address', readAddress)
    .action(atDesk(move));

  recorded(
    defineCommand(waiting, 'cancel', 'take it out of the books, and erase its address', [
      'waiting cancel old@example.com --reason "Spent with the old card after the export"',
    ]),
  )
    .argument(...named)
    .action(atDesk(cancel));
}

async function list(desk: Desk, options: LimitOptions & { all?: boolean }, text = ''): Promise<void> {
  const listing = {
    sql: `select * from desk.imported_credit
          where ($1 or state = 'waiting') and strpos(concat_ws(' ', email, imported_email), $2) > 0 order by email, id`,
    values: [options.all === true, text.trim().toLowerCase()],
    columns: ['reference', 'email', 'amount_cents', 'points', 'imported_at'].concat(
      options.all ? ['state', 'customer_number', 'action', 'actor', 'reason'] : [],
    ),
    empty: text ? `No credit is waiting under an address with "${text}".` : 'No credit is waiting.',
  };
  await printListing(desk, listing, options);
}

async function move(desk: Desk, options: RecordedOptions, named: string, address: string): Promise<void> {
  const fate = ({ customer_number }: Credit): string =>
    customer_number ? `onto the account of ${address} (${customer_number})` : `to wait for ${address}`;
  const credit = await makeChange<Credit>(desk, options, {
    sql: 'select * from desk.move_waiting_credit($1, $2, $3, $4)',
    values: [named, address, ...whoAndWhy(options)],
    question: (outcome) => `Move ${worth(outcome)} ${fate(outcome)}?`,
  });
  desk.out.record(credit, `Moved ${worth(credit)} ${fate(credit)}.`);
}

async function cancel(desk: Desk, options: RecordedOptions, named: string): Promise<void> {
  const credit = await makeChange<Credit>(desk, options, {
    sql: 'select * from desk.cancel_waiting_credit($1, $2, $3)',
    values: [named, ...whoAndWhy(options)],
    question: (outcome) => `Cancel the ${worth(outcome)} of ${named}, for good?`,
  });
  desk.out.record(credit, `Cancelled ${worth(credit)}.`);
}

function worth({ amount_cents, points }: Credit): string {
  return `${formatAmount(amount_cents, 'en')} and ${counted(points, 'point')}`;
}
