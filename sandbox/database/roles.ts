import type { Queryable } from './mark.ts';

/**
 * The owner's address, turned into one that acts as the functions' role, with that role's deadlines. The role's
 * password belongs to the whole server, so the sandbox sets none. The embedded database ignores these options.
 */
export async function asFunctionsRole(database: Queryable, ownerUrl: string): Promise<string> {
  const { rows } = await database.query(`
    select unnest(setconfig) as setting from pg_db_role_setting
    where setrole = 'store_functions'::regrole
      and setdatabase in (0, (select oid from pg_database where datname = current_database()))
    order by setdatabase`);
  const settings = ['role=store_functions', ...rows.map(({ setting }) => setting)];
  const url = new URL(ownerUrl);
  url.searchParams.set('options', settings.map((setting) => `-c ${setting}`).join(' '));
  return url.href;
}
