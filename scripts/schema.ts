// npm run schema [-- NAME]: copies what changed in supabase/schema/ into the migration that has the mark, below what
// was written there by hand. With a name, or when all of those are released, it starts a new migration.
import { writeFileSync } from 'node:fs';
import pg from 'pg';
import { applyMigrations } from '../sandbox/database/migrations.ts';
import { migrateSandboxDatabase } from '../sandbox/database/prepare.ts';
import { type Migration, readMigrations } from '../supabase/catalogue/migrations.ts';
import { RIGHTS_FILE, readRights } from '../supabase/catalogue/rights.ts';
import { startCluster } from '../tests/support/postgres.ts';
import { generateTypes, TYPES_FILE } from './database-types.ts';
import { applyChanged, findLeftovers, readSchema } from './schema/compare.ts';
import { readReleased } from './schema/released.ts';
import { describeTables, TABLES_FILE } from './schema/tables.ts';

const MARK = '-- Everything below is copied from supabase/schema/ by `npm run schema`. Edit it there.\n';
const VERSION_STEP = 10;

const fileNameOf = ({ version, name }: Migration): string => `${version}_${name}.sql`;

/** The migrations, cut around the draft: the one to copy into, without its earlier copy. */
async function readDraft(newName?: string): Promise<{ before: Migration[]; draft: Migration; after: Migration[] }> {
  const all = await readMigrations();
  const open = all.findLast((migration) => migration.sql.includes(MARK) && !readReleased().has(fileNameOf(migration)));
  if (open && !newName) {
    const place = all.indexOf(open);
    const draft = { ...open, sql: open.sql.split(MARK)[0] ?? '' };
    return { before: all.slice(0, place), draft, after: all.slice(place + 1) };
  }
  const newest = (all.at(-1) as Migration).version;
  const version = String(Number(newest) + VERSION_STEP).padStart(newest.length, '0');
  return { before: all, draft: { version, name: newName ?? 'next', sql: '' }, after: [] };
}

const cluster = await startCluster();
const database = new pg.Client(cluster.url);
try {
  const { before, draft, after } = await readDraft(process.argv[2]);
  const files = readSchema();
  await database.connect();
  await migrateSandboxDatabase(database, cluster.url, [...before, draft]);
  const changed = await applyChanged(database, files);
  await applyMigrations(database, after);
  const leftovers = await findLeftovers(database, files);
  if (leftovers.length > 0) {
    throw new Error(`No file defines these any more. Drop them in a migration:\n${leftovers.join('\n')}`);
  }

  const copies = changed.map(({ path, sql }) => `\n-- ── ${path}\n${sql}`).join('');
  if (copies || draft.sql || process.argv[2]) {
    writeFileSync(`supabase/migrations/${fileNameOf(draft)}`, `${draft.sql.trimEnd()}\n\n${MARK}${copies}`.trimStart());
  }
  writeFileSync(RIGHTS_FILE, `${(await readRights(database)).join('\n')}\n`);
  writeFileSync(TABLES_FILE, await describeTables(database));
  writeFileSync(TYPES_FILE, generateTypes(cluster.url));
  console.log(`${changed.length} of ${files.length} files differ from the migrations before ${fileNameOf(draft)}.`);
} catch (error) {
  console.error((error as Error).message);
  process.exitCode = 1;
} finally {
  await database.end();
  await cluster.stop();
}
