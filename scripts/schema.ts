// npm run schema [-- NAME]: copies what changed in supabase/schema/ into the newest migration, below what was
// written there by hand. With a name, or when the newest is released, it starts a new migration.
import { writeFileSync } from 'node:fs';
import pg from 'pg';
import { migrateSandboxDatabase } from '../sandbox/database/prepare.ts';
import { type Migration, readMigrations } from '../supabase/catalogue/migrations.ts';
import { RIGHTS_FILE, readRights } from '../supabase/catalogue/rights.ts';
import { startCluster } from '../tests/support/postgres.ts';
import { generateTypes, TYPES_FILE } from './database-types.ts';
import { applyChanged, findLeftovers, readSchema } from './schema/compare.ts';
import { readReleased } from './schema/released.ts';

const MARK = '-- Everything below is copied from supabase/schema/ by `npm run schema`. Edit it there.\n';
const VERSION_STEP = 10;

const fileNameOf = ({ version, name }: Migration): string => `${version}_${name}.sql`;

/** The migrations, of which the last is the one to copy into, cut off at its mark. */
async function readDraft(newName: string | undefined): Promise<Migration[]> {
  const migrations = await readMigrations();
  const newest = migrations.at(-1) as Migration;
  if (!newName && !readReleased().has(fileNameOf(newest))) {
    return migrations.with(-1, { ...newest, sql: newest.sql.split(MARK)[0] ?? '' });
  }
  const version = String(Number(newest.version) + VERSION_STEP).padStart(newest.version.length, '0');
  return [...migrations, { version, name: newName ?? 'next', sql: '' }];
}

async function copyChanges(database: pg.Client, draft: Migration): Promise<void> {
  const files = readSchema();
  const changed = await applyChanged(database, files);
  const leftovers = await findLeftovers(database, files);
  if (leftovers.length > 0) {
    throw new Error(`No file defines these any more. Drop them in ${fileNameOf(draft)}:\n${leftovers.join('\n')}`);
  }
  const copies = changed.map(({ path, sql }) => `\n-- ── ${path}\n${sql}`).join('');
  const sql = copies ? `${draft.sql.trimEnd()}\n\n${MARK}${copies}`.trimStart() : draft.sql;
  if (sql || process.argv[2]) writeFileSync(`supabase/migrations/${fileNameOf(draft)}`, sql);
  console.log(`${changed.length} of ${files.length} files differ from the migrations before ${fileNameOf(draft)}.`);
}

const cluster = await startCluster();
const database = new pg.Client(cluster.url);
try {
  const migrations = await readDraft(process.argv[2]);
  await database.connect();
  await migrateSandboxDatabase(database, cluster.url, migrations);
  await copyChanges(database, migrations.at(-1) as Migration);
  writeFileSync(RIGHTS_FILE, `${(await readRights(database)).join('\n')}\n`);
  writeFileSync(TYPES_FILE, generateTypes(cluster.url));
} catch (error) {
  console.error((error as Error).message);
  process.exitCode = 1;
} finally {
  await database.end();
  await cluster.stop();
}
