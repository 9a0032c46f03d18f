import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import pg from 'pg';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { generateTypes, TYPES_FILE } from '../../scripts/database-types.ts';
import { applyChanged, findLeftovers, readSchema } from '../../scripts/schema/compare.ts';
import { readReleased } from '../../scripts/schema/released.ts';
import { describeTables, TABLES_FILE } from '../../scripts/schema/tables.ts';
import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { createDatabase } from '../support/postgres.ts';

let url: string;
let database: pg.Client;

beforeEach(async () => {
  ({ url } = await createDatabase(undefined, process.env.TEST_STORE_TEMPLATE));
  database = new pg.Client(url);
  await database.connect();
});
afterEach(() => database.end());

test('the migrations end in exactly supabase/schema (if not: npm run schema)', async () => {
  expect(await applyChanged(database, readSchema())).toEqual([]);
  expect(await findLeftovers(database, readSchema())).toEqual([]);
  expect(readFileSync(TYPES_FILE, 'utf8')).toBe(generateTypes(url));
});

test("tables.sql has today's tables (if not: npm run schema), and each says what it is for", async () => {
  const described = await describeTables(database);
  expect(readFileSync(TABLES_FILE, 'utf8')).toBe(described);
  expect(described.match(/(?<=\n\ncreate (unlogged )?table )\S+/g)).toBeNull();
});

test('a changed body or grant is copied, after the file that it needs, and what no file defines is found', async () => {
  const view = { path: 'a.sql', sql: 'create or replace view private.later as select private.answer()' };
  const answer = (figure: number, grant = '') => ({
    path: 'b.sql',
    sql: `create or replace function private.answer() returns int return ${figure}; ${grant}`,
  });
  const granted = answer(2, 'grant execute on function private.answer to anon');

  expect(await applyChanged(database, [view, answer(1)])).toEqual([answer(1), view]);
  expect(await applyChanged(database, [view, answer(2)])).toEqual([answer(2)]);
  expect(await applyChanged(database, [view, granted])).toEqual([granted]);
  await expect(applyChanged(database, [answer(1), answer(2)])).rejects.toThrow('another file defines too');
  expect(await findLeftovers(database, [...readSchema(), granted])).toEqual(['view private.later']);
});

test('no released migration has changed or gone, and none has come between them', async () => {
  const released = readReleased();
  const first = (await readMigrations()).slice(0, released.size);
  expect(
    first.map(({ version, name, sql }) => [`${version}_${name}.sql`, createHash('sha256').update(sql).digest('hex')]),
  ).toEqual([...released]);
});
