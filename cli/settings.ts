import { type Command, InvalidArgumentError, Option } from 'commander';
import { formatAmount } from '#contract';
import manifest from '#package' with { type: 'json' };
import { assignments, type ConfirmOptions, makeChange, yesOption } from './command/change.ts';
import { atDesk, type Desk, defineCommand } from './command/define.ts';
import type { Row } from './database/connection.ts';
import { readAddress } from './files/cells.ts';
import { readCategories } from './typed/categories.ts';
import { readCents, readCount, readText } from './typed/figures.ts';

/** Commander would turn a null into empty text. */
const NOBODY = Symbol('nobody');

/** Each column of `public.settings`, with the option that changes it. */
const FIGURES = Object.entries({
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

/** These are kept where no customer can read them. */
const ALERT_SETTINGS = Object.entries({
  alerts_to: new Option('--alerts-to <address>', 'who gets alerts and the morning mail, or "none"').argParser(
    readRecipient,
  ),
  gifts_alert_cents: new Option('--gifts-alert <euros>', "alert when a day's corrections give more").argParser(
    readCents,
  ),
});
const SETTINGS = [...FIGURES, ...ALERT_SETTINGS];

export function addSettingsCommand(program: Command): void {
  const command = defineCommand(program, 'settings', "show the store's figures, or change those that are given", [
    'settings',
    'settings --top-up-max 300 --balance-cap 1.500,00',
    'settings --earning-categories goods --return-days 30',
    'settings --other-payments-earn 50',
    'settings --time-zone Europe/Brussels --yes',
    'settings --min-app-version 0.3.0',
    'settings --alerts-to eigenaar@example.nl --gifts-alert 100',
  ]);
  for (const [, option] of SETTINGS) command.addOption(option);
  command.addOption(yesOption()).action(atDesk(settings));
}

async function settings(desk: Desk, options: ConfirmOptions & Row): Promise<void> {
  const before = await desk.row(statementFor([]));
  const given = SETTINGS.map(([column, option]) => [column, options[option.attributeName()]]);
  const { columns, values } = assignments(Object.fromEntries(given));
  if (columns.length === 0) return desk.out.record(before);

  const show = (row: Row, column: string): unknown =>
    column.endsWith('_cents') ? formatAmount(row[column] as number, 'en') : (row[column] ?? 'nobody');
  const describe = (after: Row): string[] =>
    SETTINGS.filter(([column]) => columns.includes(column)).map(
      ([column, option]) => `${option.name()} from ${show(before, column)} to ${show(after, column)}`,
    );
  const changed = await makeChange(desk, options, {
    sql: statementFor(columns),
    values: values.map((value) => (value === NOBODY ? null : value)),
    question: (after) => `Change ${describe(after).join(', and ')}?`,
  });
  desk.out.record(changed);
}

/** Gives these columns the values from `$1` on, in whichever table they are, and returns every setting. */
function statementFor(changed: string[]): string {
  const part = (table: string, settings: typeof SETTINGS): string => {
    const columns = settings.map(([column]) => column);
    const changes = changed.flatMap((column, at) => (columns.includes(column) ? `${column} = $${at + 1}` : []));
    // The driver reads a list of text, but not a list of our own type.
    const read = columns.map((column) => (column === 'earning_categories' ? `${column}::text[]` : column));
    return changes.length > 0 ? `update ${table} set ${changes} returning ${read}` : `select ${read} from ${table}`;
  };
  return `with figures as (${part('public.settings', FIGURES)}),
    alerts as (${part('desk.alert_settings', ALERT_SETTINGS)}) select * from figures, alerts`;
}

function readRecipient(typed: string): string | symbol {
  return /^(none|geen)$/i.test(typed.trim()) ? NOBODY : readAddress(typed.trim());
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
