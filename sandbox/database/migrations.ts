import type { Migration } from '../../supabase/catalogue/migrations.ts';
import type { Queryable } from './mark.ts';

const HISTORY = `
  create schema if not exists supabase_migrations;
  create table if not exists supabase_migrations.schema_migrations (version text primary key, statements text[], name text)`;

/** Applies the new migrations as the Supabase CLI does: each in a transaction of its own, and recorded in its table. */
export async function applyMigrations(database: Queryable, migrations: Migration[]): Promise<void> {
  for (const migration of migrations) {
    // The lock makes two starts at once take turns.
    await database.query(`begin; lock sandbox.secrets; ${HISTORY}`);
    await applyOnce(database, migration);
    await database.query('commit');
  }
}

async function applyOnce(database: Queryable, { version, name, sql }: Migration): Promise<void> {
  const { rows } = await database.query(
    'select statements = array[$2] as is_same from supabase_migrations.schema_migrations where version = $1',
    [version, sql],
  );
  if (rows[0]?.is_same) return;
  if (rows[0]) {
    throw new Error(
      `Migration ${version}_${name} has changed since this database got it. Use a new data folder or database.`,
    );
  }
  await database.query(sql).catch((cause: Error) => {
    throw new Error(`Migration ${version}_${name} failed: ${cause.message}`, { cause });
  });
  await database.query(
    'insert into supabase_migrations.schema_migrations (version, name, statements) values ($1, $2, array[$3])',
    [version, name, sql],
  );
}
