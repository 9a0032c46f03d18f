/** The store that a release left behind, as a data folder or as a PostgreSQL database, not upgraded yet. */
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { brotliDecompressSync } from 'node:zlib';
import pg from 'pg';
import { ownDataFolder } from '../../sandbox/database/data-folder.ts';
import { migrateSandboxDatabase } from '../../sandbox/database/prepare.ts';
import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { runSql } from '../support/postgres.ts';

/** The last migration of each release. */
export const RELEASES = { '0.1': '0310', '0.2': '0430' };
export type Release = keyof typeof RELEASES;

export const factsOf = (release: Release) => JSON.parse(readFileSync(`tests/upgrade/${release}/store.json`, 'utf8'));

export function unpackDataFolder(release: Release) {
  const dir = mkdtempSync(join(tmpdir(), `store-credit-${release}-`));
  const input = brotliDecompressSync(readFileSync(`tests/upgrade/${release}/store.tar.br`));
  execFileSync('tar', ['-xf', '-', '--no-same-owner', '-C', dir], { input });
  return dir;
}

/** Every row, by table. */
export async function readRows(url: string) {
  const tables = await runSql(
    url,
    "select schemaname || '.' || tablename as name from pg_tables where schemaname in ('public', 'private', 'auth', 'sandbox')",
  );
  const parts = tables.map(({ name }) => `select '${name}' as name, array(select to_jsonb(t) from ${name} t) as rows`);
  const all = await runSql(url, parts.join(' union all '));
  return Object.fromEntries(all.map(({ name, rows }) => [name, rows]));
}

export async function readDataFolder(dir: string) {
  const folder = await ownDataFolder(dir);
  const sequences = await runSql(folder.url, 'select * from pg_sequences where last_value is not null');
  return { sequences, tables: await readRows(folder.url).finally(folder.close) };
}

export async function migrateTo(release: Release, url: string) {
  const client = new pg.Client(url);
  await client.connect();
  const migrations = (await readMigrations()).filter(({ version }) => version <= RELEASES[release]);
  await migrateSandboxDatabase(client, url, migrations).finally(() => client.end());
}

/** As a restore does it: with the triggers off. */
export async function copyInto(url: string, { tables, sequences }: Awaited<ReturnType<typeof readDataFolder>>) {
  const client = new pg.Client(url);
  await client.connect();
  await client.query(`
    set session_replication_role = replica;
    create table sandbox.mollie_payments (
      id text primary key, version int not null default 0, payment json not null, created_at timestamptz not null,
      open_until timestamptz, idempotency_key text, request_hash text);
    create table sandbox.mollie_rows (
      position bigint generated always as identity, id text primary key, list text not null, payment_id text not null)`);
  for (const [name, rows] of Object.entries(tables)) {
    const {
      rows: [{ columns }],
    } = await client.query(
      `select string_agg(quote_ident(attname), ',') as columns from pg_attribute
       where attrelid = $1::regclass and attnum > 0 and not attisdropped and attgenerated = ''`,
      [name],
    );
    await client.query(`delete from ${name}`);
    await client.query(
      `insert into ${name} (${columns}) overriding system value select ${columns} from jsonb_populate_recordset(null::${name}, $1)`,
      [JSON.stringify(rows)],
    );
  }
  for (const { schemaname, sequencename, last_value } of sequences) {
    await client.query('select setval($1, $2)', [`${schemaname}.${sequencename}`, last_value]);
  }
  await client.end();
}
