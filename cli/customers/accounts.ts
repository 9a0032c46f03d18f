import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { makeChange, type RecordedOptions, recorded, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';

/** A row of `desk.customers`, as far as the commands read it. */
export type Customer = {
  id: string;
  customer_number: number;
  name: string;
  email: string;
  status: 'active' | 'blocked' | 'deleted';
  balance_cents: number;
  points: number;
  points_debt: number;
  shortfall_cents: number;
};

interface AccountAction {
  description: string;
  /** A function of the `desk` schema. */
  call: string;
  exampleReason: string;
  question(who: string, before: Customer): string;
  outcome(who: string): string;
  warnsOfShortfall?: boolean;
}

const ACTIONS: Record<string, AccountAction> = {
  block: {
    description: 'stop all paying, topping up and redeeming, the live code too',
    call: 'block_customer',
    exampleReason: 'Phone stolen',
    question: (who) => `Block ${who}?`,
    outcome: (who) => `${who} is blocked.`,
  },
  unblock: {
    description: 'lift a block',
    call: 'unblock_customer',
    exampleReason: 'Showed ID at the desk',
    question: (who) => `Let ${who} pay again?`,
    outcome: (who) => `${who} can pay again.`,
    warnsOfShortfall: true,
  },
  'sign-out': {
    description: 'end every session, and the live code',
    call: 'sign_out_customer',
    exampleReason: 'Phone lost',
    question: (who) => `Sign ${who} out on every device?`,
    outcome: (who) => `${who} is signed out on every device.`,
  },
  delete: {
    description: 'erase the personal data and forfeit the balance, for good',
    call: 'delete_customer',
    exampleReason: 'Asked for erasure by letter',
    question: (who, { balance_cents, points }) =>
      `Delete ${who} for good, and forfeit ${formatAmount(balance_cents, 'en')} and ${points} points?`,
    outcome: (who) => `${who} is deleted.`,
    warnsOfShortfall: true,
  },
};

export function addAccountCommands(customer: Command): void {
  for (const [name, action] of Object.entries(ACTIONS)) {
    const example = `customer ${name} 10000001 --reason "${action.exampleReason}"`;
    defineAccountCommand(customer, name, action.description, [example, `${example} --by Anouk --yes`]).action(
      atDesk((desk, options: RecordedOptions, named: string) => act(desk, options, named, action)),
    );
  }
  defineAccountCommand(customer, 'set-email', 'give a customer who lost their mailbox a new address', [
    'customer set-email 10000001 sanne@example.com --reason "Showed ID, old mailbox is closed"',
  ])
    .argument('<address>', 'the new e-mail address')
    .action(atDesk(setEmail));
}

async function setEmail(desk: Desk, options: RecordedOptions, named: string, address: string): Promise<void> {
  const { before, who } = await readCustomer(desk, named);
  const balance = formatAmount(before.balance_cents, 'en');
  const after = await makeChange<Customer>(desk, options, {
    sql: 'select * from desk.set_customer_email($1, $2, $3, $4)',
    values: [before.id, address, ...whoAndWhy(options)],
    question: ({ email }) =>
      `Whoever reads ${email} gets the account of ${who}, with ${balance}. Did you check who is asking?`,
  });
  const next = 'They are signed out, and choose a new password with Forgot password in the app.';
  desk.out.record(after, `${who} now has the address ${after.email}. ${next}`);
}

/** A command that changes one account, and records who and why. */
export function defineAccountCommand(parent: Command, name: string, description: string, examples: string[]): Command {
  return recorded(defineCommand(parent, name, description, examples)).argument(
    '<customer>',
    'a customer number, e-mail address or id',
  );
}

export async function readCustomer(desk: Desk, named: string): Promise<{ before: Customer; who: string }> {
  const before = await desk.row<Customer>('select * from desk.customer($1)', named);
  return { before, who: `${before.name} (${before.customer_number})` };
}

async function act(desk: Desk, options: RecordedOptions, named: string, action: AccountAction): Promise<void> {
  const { before, who } = await readCustomer(desk, named);
  if (action.warnsOfShortfall && before.shortfall_cents > 0) {
    desk.out.note(`warning: ${who} still owes a shortfall of ${formatAmount(before.shortfall_cents, 'en')}.`);
  }
  const after = await makeChange(desk, options, {
    sql: `select * from desk.${action.call}($1, $2, $3)`,
    values: [before.id, ...whoAndWhy(options)],
    question: () => action.question(who, before),
  });
  desk.out.record(after, action.outcome(who));
}
