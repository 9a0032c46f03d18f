import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { readAddress } from '../files/cells.ts';
import { counted } from '../output/counted.ts';
import { type LimitOptions, limitOption, printListing } from '../output/listing.ts';

/** A row of `desk.imported_credit`, as far as the commands read it. */
type Credit = { amount_cents: number; points: number; card_number: string | null; customer_number: number | null };

export function addWaitingCommands(program: Command): void {
  const waiting = defineGroup(program, 'waiting', 'imported credit that has no account yet');
  const named = ['<credit>', 'the address or card number that it waits under, or its reference'] as const;

  defineCommand(waiting, 'list', 'list the credit that is waiting', [
    'waiting list jansen',
    'waiting list --all --csv > imported.csv',
  ])
    .argument('[text]', 'a part of an address or card number')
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

  const card = ['<card>', 'the number on the card, with any zeros at its start'] as const;
  recorded(
    defineCommand(waiting, 'claim', 'put an old card on the account of the customer who shows it', [
      'waiting claim 0042117 10000001 --reason "Showed the card"',
    ]),
  )
    .argument(...card)
    .argument('<customer>', 'a customer number, e-mail address or id')
    .action(atDesk(claimCard));

  recorded(
    defineCommand(waiting, 'undo-claim', 'take a card off the wrong account, while its credit is still there', [
      'waiting undo-claim 0042117 --reason "The cashier mistyped the number"',
    ]),
  )
    .argument(...card)
    .action(atDesk(undoClaim));
}

async function list(desk: Desk, options: LimitOptions & { all?: boolean }, text = ''): Promise<void> {
  const listing = {
    sql: `select * from desk.imported_credit
          where ($1 or state = 'waiting') and (strpos(concat_ws(' ', email, imported_email), $2) > 0
            or strpos(card_number, upper(translate($2, ' -', ''))) > 0)
          order by email, card_number, imported_at, id`,
    values: [options.all === true, text.trim().toLowerCase()],
    columns: ['reference', 'email', 'amount_cents', 'points', 'imported_at', 'card_number'].concat(
      options.all ? ['state', 'customer_number', 'action', 'actor', 'reason'] : [],
    ),
    empty: text ? `No credit is waiting under an address or number with "${text}".` : 'No credit is waiting.',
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

export async function claimCard(desk: Desk, options: RecordedOptions, card: string, customer: string): Promise<void> {
  const credit = await makeChange<Credit>(desk, options, {
    sql: 'select * from desk.claim_card($1, $2, $3, $4)',
    values: [customer, card, ...whoAndWhy(options)],
    question: (outcome) => `Put ${ofCard(outcome)} on the account of customer ${outcome.customer_number}?`,
  });
  desk.out.record(credit, `Customer ${credit.customer_number} has ${ofCard(credit)}.`);
}

export async function undoClaim(desk: Desk, options: RecordedOptions, card: string): Promise<void> {
  const credit = await makeChange<Credit>(desk, options, {
    sql: 'select * from desk.undo_claim($1, $2, $3)',
    values: [card, ...whoAndWhy(options)],
    question: (outcome) => `Take ${ofCard(outcome)} from customer ${outcome.customer_number}?`,
  });
  desk.out.record(credit, `Took ${ofCard(credit)} from customer ${credit.customer_number}. The card is waiting again.`);
}

function ofCard(credit: Credit): string {
  return `the ${worth(credit)} of card ${credit.card_number}`;
}

function worth({ amount_cents, points }: Credit): string {
  return `${formatAmount(amount_cents, 'en')} and ${counted(points, 'point')}`;
}
