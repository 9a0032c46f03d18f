/** What doctor reads in the database. It changes nothing. */

import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { findAccessFaults } from '../../supabase/catalogue/rights.ts';
import type { Database } from '../database/connection.ts';
import { type Finding, findingsOf } from './finding.ts';

/** Deleting an account reads Auth's whole audit log, on which we may make no index. */
const MOST_AUDIT_LOG_ROWS = 200_000;

export async function hasRelation({ row }: Database, name: string): Promise<boolean> {
  return (await row<{ found: boolean }>('select to_regclass($1) is not null as found', name)).found;
}

export function isSandbox(database: Database): Promise<boolean> {
  return hasRelation(database, 'sandbox.secrets');
}

export async function checkMigrations(database: Database): Promise<Finding> {
  const { ok, warning, fault } = findingsOf('migrations');
  const history = (await hasRelation(database, 'supabase_migrations.schema_migrations'))
    ? await database.rows<{ version: string }>('select version from supabase_migrations.schema_migrations order by 1')
    : [];
  const applied = history.map(({ version }) => version);
  const ours = (await readMigrations()).map(({ version }) => version);
  const missing = ours.filter((version) => !applied.includes(version));
  const unknown = applied.filter((version) => !ours.includes(version));

  if (missing.length > 0) {
    const which = missing.length === ours.length ? 'all of them' : missing.join(', ');
    return fault(
      `Not applied: ${which}. The other checks of the database need them.`,
      'Run "supabase db push --remote".',
    );
  }
  if (unknown.length > 0) {
    return warning(
      `Applied, but not part of this version: ${unknown.join(', ')}.`,
      'Use the version of store-credit that was deployed.',
    );
  }
  return ok(`All ${ours.length} are applied.`);
}

export async function checkAccess({ client }: Database): Promise<Finding> {
  const { ok, fault } = findingsOf('access');
  const statements = await findAccessFaults(client);
  return statements.length === 0
    ? ok('Grants and row-level security are as the migrations left them.')
    : fault('Grants or row-level security were changed.', 'Run this SQL:', ...statements.map((sql) => `${sql};`));
}

export async function checkTills({ row }: Database): Promise<Finding> {
  const { ok, fault } = findingsOf('tills');
  const { tills } = await row<{ tills: number }>(
    'select count(*) as tills from private.tills where disabled_at is null',
  );
  return tills > 0
    ? ok(`${tills} can take payments.`)
    : fault('No till can take payments.', 'Run "store-credit till add till-1".');
}

export async function checkAuditLog({ row }: Database): Promise<Finding> {
  const { ok, warning } = findingsOf('auth log');
  const { is_long } = await row<{ is_long: boolean }>(
    'select exists (select from auth.audit_log_entries offset $1) as is_long',
    MOST_AUDIT_LOG_ROWS,
  );
  return is_long
    ? warning(
        `Auth's audit log has over ${MOST_AUDIT_LOG_ROWS} rows. Deleting an account reads them all, and may time out.`,
        'In the dashboard, under Authentication → Audit Logs, stop writing them to the database. Then run this SQL:',
        'delete from auth.audit_log_entries;',
      )
    : ok('Short enough for deleting an account.');
}
