/** After a restore: close the store, bring back what Mollie knows, and say what only a person can redo. */
import { setTimeout as sleep } from 'node:timers/promises';
import type { Command } from 'commander';
import { Refusal } from '#contract';
import { connectDatabase } from '../../supabase/functions/_shared/database.ts';
import { connectMollie, type Mollie } from '../../supabase/functions/_shared/mollie.ts';
import { readMollieAccess } from '../../supabase/functions/_shared/settings.ts';
import { compareWithMollie } from '../../supabase/functions/upkeep/comparison.ts';
import { type ConfirmOptions, makeChange } from '../command/change.ts';
import { Failure } from '../command/failure.ts';
import { type Database, findDatabase, withConnection } from '../database/connection.ts';
import { Output, type OutputOptions } from '../output/output.ts';
import { printable } from '../output/printable.ts';

/** Enough for two million payments. */
const MAX_RUNS = 2_000;
/** Runs in a row in which Mollie refused or failed. */
const MAX_SETBACKS = 4;
const SETBACK_WAIT_MS = 1_000;

type Closed = {
  last_charge_at: Date | null;
  ended_sessions: number;
  disabled_tills: string[];
  staff: string[];
};

const COUNT = `
  select (select count(*) from public.top_ups where state = 'paid') as top_ups,
         (select count(*) from private.chargebacks) as chargebacks,
         (select count(*) from private.payment_checks where differs_since is not null) as failed_payments,
         (select count(*) from desk.attention) as attention_items`;

type Counts = Record<'top_ups' | 'chargebacks' | 'failed_payments' | 'attention_items', number>;

export async function finishRestore(command: Command, options: ConfirmOptions & OutputOptions): Promise<void> {
  const address = await findDatabase(command.optsWithGlobals());
  try {
    await withConnection(address.url, (database) => finish(database, address.url, options));
  } catch (error) {
    throw error instanceof Refusal ? new Failure('refused', error.message, { cause: error }) : error;
  } finally {
    await address.close?.();
  }
}

async function finish(database: Database, url: string, options: ConfirmOptions & OutputOptions): Promise<void> {
  const mollie = connectMollie({ ...readMollieAccess(process.env), methods: [] });
  await database.rows('select private.require_mode($1)', mollie.mode);
  const before = await database.row<Counts>(COUNT);
  const closed = await makeChange<Closed>(database, options, {
    sql: 'select * from desk.close_restored_store()',
    values: [],
    question: ({ ended_sessions, disabled_tills }) =>
      `Sign out ${ended_sessions} sessions, and disable ${disabled_tills.length} tills until each has a new secret?`,
  });

  const isWhole = await catchUp(database, url, mollie);
  await database.rows('select desk.reckon_chargebacks()');
  const after = await database.row<Counts>(COUNT);
  const result = {
    last_charge_at: closed.last_charge_at,
    ended_sessions: closed.ended_sessions,
    disabled_tills: closed.disabled_tills.length,
    recovered_top_ups: after.top_ups - before.top_ups,
    recovered_chargebacks: after.chargebacks - before.chargebacks,
    attention_items: after.attention_items,
  };
  const { time_zone } = await database.row<{ time_zone: string }>('select time_zone from public.settings');
  const out = new Output(options, time_zone);
  const running = await database.rows<{ title: string }>('select title from public.running_promotions order by 1');
  const steps = stepsToRedo(
    closed,
    running.map(({ title }) => title),
  );
  out.report({
    json: { ...result, to_redo: steps },
    csv: { rows: steps.map((step) => ({ step })), columns: ['step'] },
    text: [out.fields(result), 'Still to do:', steps.map((step, at) => printable(`${at + 1}. ${step}`)).join('\n')],
  });
  if (!isWhole || after.failed_payments > 0) {
    throw new Failure('faultsFound', 'The store is closed, but Mollie did not give everything. Run this again.');
  }
}

/** Upkeep's own comparison, run after run. False when Mollie keeps refusing. */
async function catchUp(database: Database, url: string, mollie: Mollie): Promise<boolean> {
  const services = { database: connectDatabase(url), mollie };
  try {
    for (let runs = 0, setbacks = 0; runs < MAX_RUNS && setbacks < MAX_SETBACKS; runs++) {
      if (setbacks > 0) await sleep(setbacks * SETBACK_WAIT_MS);
      const { comparedPages, syncedPayments, failedPages, stoppedBy } = await compareWithMollie(services);
      if ((await database.row('select private.has_caught_up() as is_done')).is_done) return true;
      const wasRefused = stoppedBy === 'rate_limit';
      if (wasRefused && comparedPages + syncedPayments > 0) setbacks = 1;
      else setbacks = wasRefused || failedPages > 0 ? setbacks + 1 : 0;
    }
    return false;
  } finally {
    await services.database.close();
  }
}

function stepsToRedo({ disabled_tills, staff }: Closed, promotions: string[]): string[] {
  const named = (names: string[]): string => (names.length > 0 ? `: ${names.join(', ')}` : '');
  return [
    'Give the functions a new database password with "functions-login".',
    `Check who may have a login, and give each a new one with "staff remove" and "staff add"${named(staff)}.`,
    'Book the tills\' journals with "restore charges". They must reach back to the last charge above.',
    'Enter again what the desk did since the backup: blocks, deletions, corrections, returns and shortfalls.',
    `Enter again what was changed in settings, rewards and imports, and check which promotions run${named(promotions)}.`,
    'Work through "report attention". Who registered since the backup must register again, and then gets their payments with "accept".',
    `Last, give each till that is still in use a new secret with "till rotate"${named(disabled_tills)}.`,
    'Tell customers to sign in again, with the password that they had at the time of the backup.',
  ];
}
