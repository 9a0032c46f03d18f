import type { Command } from 'commander';
import { type ConfirmOptions, makeChange, yesOption } from './command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from './command/define.ts';
import { printListing, WHOLE } from './output/listing.ts';
import { readCount, readText } from './typed/figures.ts';

const OVERLAP_HOURS = 24;
const MOST_OVERLAP_HOURS = 30 * 24;

export function addTillCommands(program: Command): void {
  const till = defineGroup(program, 'till', 'give tills their secrets');
  const id = ['<till>', 'the tillId that the till sends', readText] as const;

  defineCommand(till, 'add', 'add a till, and show its secret once', [
    'till add kassa-3',
    'till add kassa-3 --yes --json',
  ])
    .argument(...id)
    .addOption(yesOption())
    .action(atDesk(add));

  defineCommand(till, 'list', 'list the tills, and when each last charged', ['till list']).action(atDesk(list));

  defineCommand(till, 'rotate', 'give a till a new secret; a disabled till comes back', [
    'till rotate kassa-3',
    'till rotate kassa-3 --overlap 0    # the old secret has leaked',
  ])
    .argument(...id)
    .option('--overlap <hours>', 'how long the old secret still works', readCount(0, MOST_OVERLAP_HOURS), OVERLAP_HOURS)
    .addOption(yesOption())
    .action(atDesk(rotate));

  defineCommand(till, 'disable', "refuse a till's messages from now on", ['till disable kassa-3'])
    .argument(...id)
    .addOption(yesOption())
    .action(atDesk(disable));
}

async function add(desk: Desk, options: ConfirmOptions, tillId: string): Promise<void> {
  const { secret } = await makeChange(desk, options, {
    sql: 'select desk.add_till($1) as secret',
    values: [tillId],
    question: () => `Add till "${tillId}", which can then charge customers?`,
  });
  await printSecret(desk, tillId, secret);
}

async function list(desk: Desk): Promise<void> {
  const listing = {
    sql: 'select * from desk.tills left join desk.last_charges() using (till_id) order by length(till_id), till_id',
    columns: ['till_id', 'status', 'created_at', 'last_charge_at', 'old_secret_expires_at'],
    empty: 'There are no tills yet. Add one with "store-credit till add".',
  };
  await printListing(desk, listing, WHOLE);
}

async function rotate(desk: Desk, options: ConfirmOptions & { overlap: number }, tillId: string): Promise<void> {
  const { status } = await desk.row('select status from desk.till($1)', tillId);
  const ending = options.overlap === 0 ? 'at once' : `in ${options.overlap} hours`;
  const { secret } = await makeChange(desk, options, {
    sql: 'select desk.rotate_till($1, make_interval(hours => $2)) as secret',
    values: [tillId, options.overlap],
    question: () =>
      status === 'disabled'
        ? `Enable till "${tillId}" again, with a new secret?`
        : `Give till "${tillId}" a new secret, and end the present one ${ending}?`,
  });
  await printSecret(desk, tillId, secret);
}

async function disable(desk: Desk, options: ConfirmOptions, tillId: string): Promise<void> {
  const till = await makeChange(desk, options, {
    sql: 'select * from desk.disable_till($1)',
    values: [tillId],
    question: () => `Disable till "${tillId}", so that it can no longer charge?`,
  });
  desk.out.record(till, `Till "${tillId}" is disabled. Rotate it to bring it back.`);
}

async function printSecret(desk: Desk, tillId: string, secret: unknown): Promise<void> {
  const till = await desk.row('select till_id, $2 as secret, old_secret_expires_at from desk.till($1)', tillId, secret);
  desk.out.record(till);
  desk.out.note('Put the secret in the till now. It is not kept, so it cannot be shown again.');
}
