/** Who may do what, read from the database's catalogue. The sandbox and `doctor` both refuse more, or less. */
import { readFileSync } from 'node:fs';
import type pg from 'pg';
import { packagePath } from './package-path.ts';

type Queryable = Pick<pg.ClientBase, 'query'>;

/** What the migrations grant, one right a line. `npm run schema` writes it, so a new right shows in a review. */
export const RIGHTS_FILE: string = packagePath('supabase', 'catalogue', 'rights.txt');

const OUR_SCHEMAS = "('public', 'private', 'desk')";

const RIGHTS_HELD = `
  with roles (role) as (values ('anon'), ('authenticated'), ('store_functions'), ('store_staff')),
  relations as (
    select c.oid, nspname || '.' || relname as name
    from pg_class c join pg_namespace n on n.oid = relnamespace
    where (nspname in ${OUR_SCHEMAS} or nspname = 'auth') and relkind in ('r', 'p', 'v', 'm')),
  rights (role, held) as (
    select role, format('%s on %s', privilege, name)
    from roles, relations, unnest('{select,insert,update,delete,truncate,references,trigger}'::text[]) privilege
    where has_table_privilege(role, oid, privilege)
    union all
    select role, format('%s (%s) on %s', privilege, attname, name)
    from roles, relations join pg_attribute on attrelid = oid, unnest('{select,insert,update}'::text[]) privilege
    where attnum > 0 and not attisdropped
      and has_column_privilege(role, oid, attnum, privilege) and not has_table_privilege(role, oid, privilege)
    union all
    select role, format('execute on function %s.%s', nspname, proname)
    from roles, pg_proc p join pg_namespace n on n.oid = pronamespace
    where nspname in ${OUR_SCHEMAS} and has_function_privilege(role, p.oid, 'execute')
      and not exists (select from pg_depend where objid = p.oid and deptype = 'e')
      and prorettype <> 'event_trigger'::regtype
    union all
    select role, format('usage on schema %s', nspname)
    from roles, pg_namespace
    where nspname in ${OUR_SCHEMAS} and nspname <> 'public' and has_schema_privilege(role, oid, 'usage'))
  select held || ' to ' || role as held from rights order by role, held collate "C"`;

/** A policy that a customer or a visitor can meet must ask for the session: in what it shows, and in what it lets in. */
const UNGUARDED_RELATIONS = `
  select case relkind
    when 'v' then format('alter view %s.%s set (security_invoker)', nspname, relname)
    else format('alter table %s.%s enable row level security', nspname, relname) end as mend
  from pg_class join pg_namespace n on n.oid = relnamespace
  where (nspname in ${OUR_SCHEMAS} and relkind in ('r', 'p') and not relrowsecurity)
     or (nspname = 'public' and relkind = 'v' and not coalesce(reloptions && '{security_invoker=true,security_invoker=on}', false))
  union all
  select format('drop policy %I on %s.%s', policyname, schemaname, tablename)
  from pg_policies
  where schemaname in ${OUR_SCHEMAS} and permissive = 'PERMISSIVE' and roles <> '{store_staff}'
    and (coalesce(qual, with_check, '') !~ 'current_customer_id' or with_check !~ 'current_customer_id')`;

export async function readRights(database: Queryable): Promise<string[]> {
  return (await database.query(RIGHTS_HELD)).rows.map((row) => row.held);
}

/** One SQL statement for each thing that is wrong, which mends it. Empty when all is well. */
export async function findAccessFaults(database: Queryable): Promise<string[]> {
  const expected = readFileSync(RIGHTS_FILE, 'utf8').trim().split('\n');
  const held = await readRights(database);
  const revoke = (right: string): string => `revoke ${right.replace(/ to (\w+)$/, ' from public, $1')}`;
  return [
    ...held.filter((right) => !expected.includes(right)).map(revoke),
    ...expected.filter((right) => !held.includes(right)).map((right) => `grant ${right}`),
    ...(await database.query(UNGUARDED_RELATIONS)).rows.map((row) => row.mend),
  ];
}
