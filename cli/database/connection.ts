import type { Command } from 'commander';
import pg from 'pg';
import { Failure } from '../command/failure.ts';
import { explainDatabaseError } from './errors.ts';

const CONNECT_DEADLINE_MS = 15_000;

export type Row = Record<string, unknown>;

export interface DatabaseOptions {
  databaseUrl?: string;
  data?: string;
}

/** Statements are unnamed and set nothing, because a pooler and the embedded database share their sessions. */
export interface Database {
  client: pg.Client;
  query(text: string, values?: unknown[]): Promise<pg.QueryResult>;
  rows<T = Row>(text: string, ...values: unknown[]): Promise<T[]>;
  /** For a statement that always gives one row. */
  row<T = Row>(text: string, ...values: unknown[]): Promise<T>;
}

export interface Address {
  url: string;
  close?(): Promise<void>;
}

/** Options of the program itself, so that they are read before and after a subcommand. */
export function addDatabaseOptions(program: Command): void {
  program
    .option('--database-url <url>', 'a PostgreSQL address (without this or --data: $DATABASE_URL)')
    .option('--data <dir>', "a sandbox's data folder (without any of them: the default folder)");
}

/** Connects to the database that the command's options name, for as long as `work` takes. */
export async function withDatabase<T>(command: Command, work: (database: Database) => Promise<T>): Promise<T> {
  const address = await findDatabase(command.optsWithGlobals());
  try {
    return await withConnection(address.url, work);
  } finally {
    await address.close?.();
  }
}

export async function withConnection<T>(url: string, work: (database: Database) => Promise<T>): Promise<T> {
  const client = await connect(url);
  const query: Database['query'] = (text, values) =>
    client.query(text, values).catch((error) => {
      throw explainDatabaseError(error);
    });
  try {
    return await work({
      client,
      query,
      rows: async (text, ...values) => (await query(text, values)).rows,
      row: async (text, ...values) => (await query(text, values)).rows[0],
    });
  } finally {
    await client.end();
  }
}

export async function findDatabase(
  { databaseUrl, data }: DatabaseOptions,
  { mayCreate = false } = {},
): Promise<Address> {
  const url = databaseUrl ?? (data === undefined ? process.env.DATABASE_URL || undefined : undefined);
  if (url !== undefined) return { url };

  const { DEFAULT_DATA_DIR, isDataFolder, openDataFolder } = await import('../../sandbox/database/data-folder.ts');
  const dir = data ?? DEFAULT_DATA_DIR;
  if (!mayCreate && !isDataFolder(dir)) {
    throw new Failure(
      'database',
      `There is no sandbox in "${dir}". Check --data, or make one with "store-credit start".`,
    );
  }
  return openDataFolder(dir).catch((cause: Error) => {
    throw new Failure('database', cause.message, { cause });
  });
}

async function connect(url: string): Promise<pg.Client> {
  // The driver would read any other text, an unset shell variable too, as "the local default database".
  if (!/^postgres(ql)?:\/\//.test(url)) {
    throw new Failure('usage', 'The database address must look like postgres://user:password@host:5432/name.');
  }
  try {
    const client = new pg.Client({ connectionString: url, connectionTimeoutMillis: CONNECT_DEADLINE_MS });
    client.setTypeParser(pg.types.builtins.INT8, Number);
    // A store day has no time zone, so it stays text.
    client.setTypeParser(pg.types.builtins.DATE, String);
    // A broken connection also fails the running query. Without a listener, the event ends the process first.
    client.on('error', () => {});
    await client.connect();
    return client;
  } catch (error) {
    const { message, code } = error as NodeJS.ErrnoException;
    throw new Failure('database', `Could not connect to the database: ${message || code}.`, { cause: error });
  }
}
