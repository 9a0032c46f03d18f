import { userInfo } from 'node:os';
import { type Command, Option } from 'commander';
import type { Database, Row } from '../database/connection.ts';
import { readText } from '../typed/figures.ts';
import { confirm } from './confirm.ts';
import { Failure } from './failure.ts';

export interface ConfirmOptions {
  yes?: boolean;
}

export interface RecordedOptions extends ConfirmOptions {
  reason: string;
  by?: string;
}

export interface Change<Result> {
  /** One statement, which gives the changed row. */
  sql: string;
  values: unknown[];
  question(result: Result): string;
}

export function yesOption(): Option {
  return new Option('-y, --yes', 'do not ask for confirmation');
}

export function byOption(): Option {
  const description = 'who, for the record (default: your login name; a staff login is always recorded as itself)';
  return new Option('--by <name>', description).argParser(readText);
}

/** The options of a command that is kept on record. */
export function recorded(command: Command): Command {
  return command
    .requiredOption('--reason <text>', 'why, for the record', readText)
    .addOption(byOption())
    .addOption(yesOption());
}

export function whoAndWhy({ by, reason }: RecordedOptions): [actor: string, reason: string] {
  return [actorOf(by), reason];
}

export function actorOf(by?: string): string {
  try {
    return by ?? userInfo().username;
  } catch (cause) {
    // As in a container that runs under a bare user number.
    throw new Failure('usage', 'This user has no login name. Say who you are with --by.', { cause });
  }
}

/**
 * Makes a change after a yes. It is first rehearsed and rolled back, so the question can name the
 * outcome, and nobody confirms what the database would refuse.
 */
export async function makeChange<Result = Row>(
  database: Database,
  options: ConfirmOptions,
  { sql, values, question }: Change<Result>,
): Promise<Result> {
  if (!options.yes) await confirm(question(await rehearse<Result>(database, sql, values)));
  return database.row<Result>(sql, ...values);
}

/** What a change would give. It leaves no transaction open, also when the database refuses. */
export async function rehearse<Result>(database: Database, sql: string, values: unknown[]): Promise<Result> {
  await database.rows('begin');
  return database.row<Result>(sql, ...values).finally(() => database.rows('rollback'));
}

/** For `update … set`: the given columns, with placeholders from `$1`. */
export function assignments(fields: Row): { columns: string[]; places: string[]; values: unknown[] } {
  const given = Object.entries(fields).filter(([, value]) => value !== undefined);
  return {
    columns: given.map(([column]) => column),
    places: given.map((_, index) => `$${index + 1}`),
    values: given.map(([, value]) => value),
  };
}
