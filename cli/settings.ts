import { type Command, InvalidArgumentError, Option } from 'commander';
import { formatAmount } from '#contract';
import manifest from '#package' with { type: 'json' };
import { assignments, type ConfirmOptions, makeChange, yesOption } from './command/change.ts';
import { atDesk, type Desk, defineCommand } from './command/define.ts';
import type { Row } from './database/connection.ts';
import { readCategories } from './typed/categories.ts';
import { readCents, readCount, readText } from './typed/figures.ts';

/** Each column of `public.settings`, with the option that changes it. */
const SETTINGS = Object.entries({
  top_up_min_cents: new Option('--top-up-min <euros>', 'the smallest top-up').argParser(readCents),
  top_up_max_cents: new Option('--top-up-max <euros>', 'the largest top-up').argParser(readCents),
  balance_cap_cents: new Option('--balance-cap <euros>', 'the most that a customer can top up to').argParser(readCents),
  low_balance_cents: new Option('--low-balance <euros>', 'below this, the app suggests a top-up').argParser(readCents),
  pay_token_seconds: new Option('--pay-token-seconds <seconds>', 'how long a code is valid').argParser(
    readCount(5, 600),
  ),
  cents_per_point: new Option('--cents-per-point <cents>', 'the spending that earns a point').argParser(readCount(1)),
  earning_categories: new Option(
    '--earning-categories <list>',
    'the kinds of line that earn points, with commas',
  ).argParser(readCategories),
  other_payments_earn_percent: new Option(
    '--other-payments-earn <percent>',
    'the share that earns points of what is paid another way',
  ).argParser((typed) => readCount(0, 100)(typed.replace(/\s*%\s*$/, ''))),
  return_days: new Option('--return-days <days>', 'for how long a charge can be returned').argParser(
    readCount(0, 3650),
  ),
  voucher_days: new Option('--voucher-days <days>', 'how long a new voucher lasts').argParser(readCount(1, 3650)),
  time_zone: new Option('--time-zone <name>', "where the store's days begin and end").argParser(readTimeZone),
  terms_version: new Option('--terms-version <text>', 'the version of the terms in force').argParser(readText),
  min_app_version: new Option(
    '--min-app-version <version>',
    'an older app says to update, and offers only Pay (0 allows all)',
  ).argParser(readVersion),
});

/** The driver reads a list of text, but not a list of our own type. */
const COLUMNS = SETTINGS.map(([column]) => (column === 'earning_categories' ? `${column}::text[]` : column));

export function addSettingsCommand(program: Command): void {
  const command = defineCommand(program, 'settings', "show the store's figures, or change those that are given", [
    'settings',
    'settings --top-up-max 300 --balance-cap 1.500,00',
    'settings --earning-categories goods --return-days 30',
    'settings --other-payments-earn 50',
    'settings --time-zone Europe/Brussels --yes',
    'settings --min-app-version 0.3.0',
  ]);
  for (const [, option] of SETTINGS) command.addOption(option);
  command.addOption(yesOption()).action(atDesk(settings));
}

async function settings(desk: Desk, options: ConfirmOptions & Row): Promise<void> {
  const before = await desk.row(`select ${COLUMNS} from public.settings`);
  const { columns, places, values } = assignments(
    Object.fromEntries(SETTINGS.map(([column, option]) => [column, options[option.attributeName()]])),
  );
  if (columns.length === 0) return desk.out.record(before);

  const show = (row: Row, column: string): unknown =>
    column.endsWith('_cents') ? formatAmount(row[column] as number, 'en') : row[column];
  const describe = (after: Row): string[] =>
    SETTINGS.filter(([column]) => columns.includes(column)).map(
      ([column, option]) => `${option.name()} from ${show(before, column)} to ${show(after, column)}`,
    );
  const changed = await makeChange(desk, options, {
    sql: `update public.settings set (${columns}) = row (${places}) returning ${COLUMNS}`,
    values,
    question: (after) => `Change ${describe(after).join(', and ')}?`,
  });
  desk.out.record(changed);
}

/** `v0.4`, `0,4` and `0.4.0` are the same. */
function readVersion(typed: string): string {
  const numbers = /^v?(\d{1,6})(?:[.,](\d{1,6}))?(?:[.,](\d{1,6}))?$/i.exec(typed.trim())?.slice(1);
  if (!numbers) throw new InvalidArgumentError(`Give a version such as ${manifest.version}, which is this release's.`);
  return numbers.map((number) => Number(number ?? 0)).join('.');
}

/** The app reads the zone too, so it must be one that JavaScript knows. */
function readTimeZone(typed: string): string {
  try {
    return new Intl.DateTimeFormat('en', { timeZone: typed.trim() }).resolvedOptions().timeZone;
  } catch {
    throw new InvalidArgumentError('Give a name such as Europe/Amsterdam or Europe/Brussels.');
  }
}
