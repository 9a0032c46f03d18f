import type { Command } from 'commander';
import { formatAmount, formatChange } from '#contract';
import { makeChange, type RecordedOptions, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk } from '../command/define.ts';
import { readCents, readCount } from '../typed/figures.ts';
import { type Customer, defineAccountCommand, readCustomer } from './accounts.ts';

interface CorrectOptions extends RecordedOptions {
  amount?: number;
  points?: number;
}

interface ShortfallOptions extends RecordedOptions {
  amount?: number;
  fromBalance?: boolean;
}

export function addCorrectionCommands(customer: Command): void {
  const part = ['--amount <euros>', 'a part of the shortfall (default: all of it)', readCents] as const;

  defineAccountCommand(customer, 'correct', 'goodwill: add to or take from the balance or the points', [
    'customer correct 10000001 --amount 5 --points 50 --reason "Waited an hour for a delivery"',
    'customer correct 10000001 --amount -5 --reason "Goodwill was given twice"',
  ])
    .option('--amount <euros>', 'what to add to the balance; with a minus, what to take', readCents)
    .option('--points <points>', 'the points to add; with a minus, to take', readCount())
    .action(atDesk(correct));

  defineAccountCommand(customer, 'settle', "record that a chargeback's shortfall was paid", [
    'customer settle 10000001 --reason "Paid by card, receipt 4713"',
    'customer settle 10000001 --from-balance --amount 10 --reason "Agreed at the desk"',
  ])
    .option(...part)
    .option('--from-balance', 'take it from the balance, as a correction')
    .action(atDesk(settle));

  defineAccountCommand(customer, 'write-off', "give up on a chargeback's shortfall", [
    'customer write-off 10000001 --reason "No answer to three letters"',
  ])
    .option(...part)
    .action(atDesk(writeOff));
}

async function correct(desk: Desk, options: CorrectOptions, named: string): Promise<void> {
  const { amount = 0, points = 0 } = options;
  const { before, who } = await readCustomer(desk, named);
  const what = [amount && formatChange(amount, 'en'), points && `${points > 0 ? '+' : '−'}${Math.abs(points)} points`]
    .filter(Boolean)
    .join(' and ');
  const after = await makeChange<Customer>(desk, options, {
    sql: 'select * from desk.correct_customer($1, $2, $3, $4, $5)',
    values: [before.id, amount, ...whoAndWhy(options), points],
    question: (outcome) => `Book ${what} for ${who}, who will then have ${holdings(outcome)}?`,
  });
  desk.out.record(after, `Booked ${what}. ${who} now has ${holdings(after)}.`);
}

function settle(desk: Desk, options: ShortfallOptions, named: string): Promise<void> {
  return lowerShortfall(desk, options, named, {
    call: `settle_shortfall($1, $2, $3, $4, ${options.fromBalance === true})`,
    as: options.fromBalance ? 'paid from the balance' : 'paid by other means',
  });
}

function writeOff(desk: Desk, options: ShortfallOptions, named: string): Promise<void> {
  return lowerShortfall(desk, options, named, { call: 'write_off_shortfall($1, $2, $3, $4)', as: 'written off' });
}

async function lowerShortfall(
  desk: Desk,
  options: ShortfallOptions,
  named: string,
  { call, as }: { call: string; as: string },
): Promise<void> {
  const { before, who } = await readCustomer(desk, named);
  // The amount that is confirmed is the one that is booked, even if a chargeback comes in between.
  const cents = options.amount ?? before.shortfall_cents;
  const after = await makeChange<Customer>(desk, options, {
    sql: `select * from desk.${call}`,
    values: [before.id, ...whoAndWhy(options), cents],
    question: () => `Record ${formatAmount(cents, 'en')} of the shortfall of ${who} as ${as}?`,
  });
  const left = formatAmount(after.shortfall_cents, 'en');
  desk.out.record(after, `${formatAmount(cents, 'en')} is ${as}. ${who} now owes ${left}.`);
  if (after.status === 'blocked') desk.out.note('The account stays blocked until "store-credit customer unblock".');
}

function holdings({ balance_cents, points, points_debt }: Customer): string {
  const owned = points_debt > 0 ? `a debt of ${points_debt}` : points;
  return `${formatAmount(balance_cents, 'en')} and ${owned} points`;
}
