import { Option } from 'commander';
import type { Desk } from '../command/define.ts';
import type { Database, Row } from '../database/connection.ts';
import { readCount } from '../typed/figures.ts';
import type { List, Page } from './output.ts';

const TABLE_ROWS = 50;
const MOST_TABLE_ROWS = 2_000;
const PAGE_ROWS = 2_000;

/** Compiling a report's plan takes longer than it saves. A cursor here is always read to its end. */
const BEGIN_SNAPSHOT =
  'begin isolation level repeatable read read only; set local jit = off; set local cursor_tuple_fraction = 1';

export interface LimitOptions {
  limit?: number;
}

/** For a list that is short by nature, and so has no `--limit`. */
export const WHOLE: LimitOptions = { limit: Number.MAX_SAFE_INTEGER };

export interface Listing extends Omit<List, 'rows'> {
  /** A query in the order of the list, without a limit. */
  sql: string;
  values?: unknown[];
}

export function limitOption(
  description = `the most rows (default: ${TABLE_ROWS} in a table, all in JSON and CSV)`,
): Option {
  return new Option('--limit <rows>', description).argParser(readCount(1));
}

/** Several reads that see the books at one moment. `read` must not print. */
export async function inSnapshot<T>(database: Database, read: () => Promise<T>): Promise<T> {
  await database.rows(BEGIN_SNAPSHOT);
  const result = await read();
  await database.rows('commit');
  return result;
}

/** Prints the start of a list as a table, or all its rows and columns as JSON or CSV. Returns whether it has any. */
export async function printListing(desk: Desk, listing: Listing, options: LimitOptions): Promise<boolean> {
  if (desk.out.format !== 'table') return (await desk.out.stream(readPages(desk, listing, options))) > 0;

  const { rows, remark } = await inSnapshot(desk, () => readStart(desk, listing, options));
  desk.out.list({ ...listing, rows });
  if (remark) desk.out.note(remark);
  return rows.length > 0;
}

/** As many rows as a table should show, with a remark if there are more. */
export async function readStart(
  database: Database,
  { sql, values = [] }: Pick<Listing, 'sql' | 'values'>,
  options: LimitOptions,
): Promise<{ rows: Row[]; remark?: string }> {
  return startOf(await database.rows(`${sql} limit ${mostRows(options) + 1}`, ...values), options);
}

function mostRows({ limit = TABLE_ROWS }: LimitOptions): number {
  return Math.min(limit, MOST_TABLE_ROWS);
}

export function startOf(rows: Row[], options: LimitOptions): { rows: Row[]; remark?: string } {
  const most = mostRows(options);
  if (rows.length <= most) return { rows };
  return {
    rows: rows.slice(0, most),
    remark: `There are more than these ${most} rows. Use --csv for all, or --limit for up to ${MOST_TABLE_ROWS}.`,
  };
}

async function* readPages(desk: Desk, { sql, values = [] }: Listing, { limit }: LimitOptions): AsyncIterable<Page> {
  await desk.rows(BEGIN_SNAPSHOT);
  await desk.rows(`declare listing no scroll cursor for ${sql} limit ${limit ?? 'all'}`, ...values);
  for (let isFull = true; isFull; ) {
    const { rows, fields } = await desk.query(`fetch ${PAGE_ROWS} from listing`);
    yield { rows, columns: fields.map(({ name }) => name) };
    isFull = rows.length === PAGE_ROWS;
  }
  await desk.rows('commit');
}
