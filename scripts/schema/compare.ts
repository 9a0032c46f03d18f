/** Compares supabase/schema/ with a migrated database, by running it there. PostgreSQL is the only parser. */
import { readdirSync, readFileSync } from 'node:fs';
import type pg from 'pg';
import { TABLES_FILE } from './tables.ts';

const SCHEMA_DIR = 'supabase/schema';
/** A file changes the database again when a view under it has. Past this, two files are undoing each other. */
const MOST_COPIES = 3;

/** Every function, view and trigger of ours. `xmin` is the transaction that last defined it. */
const OBJECTS = `
  with ours as (select oid from pg_namespace where nspname in ('public', 'private', 'desk'))
  select 'function ' || oid::regprocedure as name, xmin, concat(pg_get_functiondef(oid), proacl) as definition
  from pg_proc where pronamespace in (table ours)
  union all
  select 'view ' || ev_class::regclass, pg_rewrite.xmin, concat(pg_get_viewdef(ev_class), reloptions, relacl)
  from pg_rewrite join pg_class on pg_class.oid = ev_class where relnamespace in (table ours)
  union all
  select format('trigger %s on %s', tgname, tgrelid::regclass), pg_trigger.xmin, pg_get_triggerdef(pg_trigger.oid)
  from pg_trigger join pg_proc on pg_proc.oid = tgfoid where pronamespace in (table ours)`;

export interface SchemaFile {
  path: string;
  sql: string;
}

export function readSchema(): SchemaFile[] {
  return readdirSync(SCHEMA_DIR, { recursive: true, encoding: 'utf8' })
    .filter((path) => path.endsWith('.sql') && `${SCHEMA_DIR}/${path}` !== TABLES_FILE)
    .sort()
    .map((path) => ({ path, sql: readFileSync(`${SCHEMA_DIR}/${path}`, 'utf8') }));
}

async function fingerprint(database: pg.Client): Promise<string> {
  const { rows } = await database.query(
    `select md5(string_agg(definition, '' order by name)) from (${OBJECTS}) as objects`,
  );
  return rows[0].md5;
}

/**
 * Brings the database up to the files, and gives those that changed it, in an order that works.
 * A file that needs another is tried again after it, so nobody keeps a list of what goes first.
 */
export async function applyChanged(database: pg.Client, files: SchemaFile[]): Promise<SchemaFile[]> {
  const changed: SchemaFile[] = [];
  let before = await fingerprint(database);
  for (;;) {
    const count = changed.length;
    const failures: string[] = [];
    for (const file of files) {
      await database.query(file.sql).catch((error: Error) => failures.push(`${file.path}: ${error.message}`));
      const after = await fingerprint(database);
      if (after !== before) changed.push(file);
      before = after;
    }
    if (changed.length > MOST_COPIES * files.length) {
      throw new Error(`${changed.at(-1)?.path} defines something that another file defines too.`);
    }
    if (changed.length > count) continue;
    if (failures.length > 0) throw new Error(failures.join('\n'));
    return changed;
  }
}

/** What the database has and no file defines. A migration must drop it by hand. */
export async function findLeftovers(database: pg.Client, files: SchemaFile[]): Promise<string[]> {
  await database.query('begin');
  for (const { sql } of files) await database.query(sql);
  const { rows } = await database.query(
    `select name from (${OBJECTS}) as objects where xmin <> pg_current_xact_id()::xid order by name`,
  );
  await database.query('rollback');
  return rows.map(({ name }) => name);
}
