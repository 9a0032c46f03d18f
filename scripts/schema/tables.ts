/** Today's types, tables, indexes and policies as one readable file, from a migrated database's own catalogue. */
import type pg from 'pg';

export const TABLES_FILE = 'supabase/schema/tables.sql';

const HEADER = `-- Today's types, tables, indexes and policies, for reading. \`npm run schema\` writes this file from the migrations.
-- Grants are in catalogue/rights.txt. Every table has row-level security, so one without a policy is closed.`;
const COMMENT_WIDTH = 112;
const IS_OURS = "::regnamespace::text in ('public', 'private', 'desk')";

const TYPES = `
  select obj_description(t.oid, 'pg_type') as comment, case typtype
    when 'e' then format(E'create type %s as enum\\n  (%s);', t.oid::regtype,
      (select string_agg(quote_literal(enumlabel), ', ' order by enumsortorder) from pg_enum where enumtypid = t.oid))
    when 'd' then format('create domain %s as %s%s;', t.oid::regtype, format_type(typbasetype, typtypmod),
      (select string_agg(format(E'\\n  constraint %I %s', conname, pg_get_constraintdef(oid, true)), '' order by conname)
       from pg_constraint where contypid = t.oid and contype = 'c'))
    else format(E'create type %s as (\\n%s\\n);', t.oid::regtype,
      (select string_agg(format('  %I %s', attname, format_type(atttypid, atttypmod)), E',\\n' order by attnum)
       from pg_attribute where attrelid = typrelid and not attisdropped)) end as sql
  from pg_type t left join pg_class c on c.oid = typrelid
  where typnamespace${IS_OURS} and (typtype in ('e', 'd') or relkind = 'c')
  order by typnamespace::regnamespace::text collate "C" desc, typname`;

const TABLES = `
  select oid, obj_description(oid, 'pg_class') as comment, oid::regclass::text as name,
         relpersistence = 'u' as is_unlogged, array_to_string(reloptions, ', ') as options
  from pg_class where relkind = 'r' and relnamespace${IS_OURS}
  order by relnamespace::regnamespace::text collate "C" desc, relname`;

const COLUMNS = `
  select col_description(attrelid, attnum) as comment, concat_ws(' ', quote_ident(attname), format_type(atttypid, atttypmod),
    case when attcollation <> typcollation then 'collate ' || attcollation::regcollation end,
    case when attnotnull then 'not null' end,
    case when attidentity <> '' then 'generated always as identity'
         when attgenerated <> '' then format('generated always as (%s) stored', pg_get_expr(adbin, adrelid, true))
         else 'default ' || pg_get_expr(adbin, adrelid, true) end) as sql
  from pg_attribute join pg_type on pg_type.oid = atttypid left join pg_attrdef on (adrelid, adnum) = (attrelid, attnum)
  where attrelid = $1 and attnum > 0 and not attisdropped order by attnum`;

/** A name that PostgreSQL made up tells nothing, and is left out. */
const CONSTRAINTS = `
  select obj_description(oid, 'pg_constraint') as comment,
         concat(case when conname !~ '_(pkey|key|fkey|check)\\d*$' then format('constraint %I ', conname) end,
                pg_get_constraintdef(oid, true)) as sql
  from pg_constraint where conrelid = $1 and contype in ('p', 'u', 'f', 'c', 'x')
  order by strpos('pufxc', contype::text), conname`;

const INDEXES = `
  select obj_description(indexrelid, 'pg_class') as comment,
         replace(pg_get_indexdef(indexrelid, 0, true), ' USING btree', '') as sql
  from pg_index where indrelid = $1 and not exists (select from pg_constraint where conindid = indexrelid and conrelid = $1)
  order by indexrelid::regclass::text collate "C"`;

const POLICIES = `
  select obj_description(oid, 'pg_policy') as comment, concat_ws(' ', 'create policy', polname, 'on', polrelid::regclass,
    case when not polpermissive then 'as restrictive' end,
    case polcmd when 'r' then 'for select' when 'a' then 'for insert' when 'w' then 'for update' when 'd' then 'for delete' end,
    'to', array_to_string(polroles::regrole[], ', '),
    'using (' || pg_get_expr(polqual, polrelid, true) || ')',
    'with check (' || pg_get_expr(polwithcheck, polrelid, true) || ')') as sql
  from pg_policy where polrelid = $1 order by polname`;

interface Part {
  comment: string | null;
  sql: string;
}

function commented({ comment, sql }: Part, indent = ''): string {
  const lines = comment?.match(new RegExp(`\\S.{0,${COMMENT_WIDTH}}(?=\\s|$)`, 'g')) ?? [];
  return [...lines.map((line) => `-- ${line}`), sql].map((line) => indent + line).join('\n');
}

/** As a person writes it: key words in lower case, short type names, and no cast on a literal. */
function plain(sql: string): string {
  const outsideQuotes = (code: string): string =>
    code
      .toLowerCase()
      .replace(/^::[\w.]+(\[\])?/, '')
      .replaceAll('timestamp with time zone', 'timestamptz')
      .replace(/\binteger\b/g, 'int')
      .replace(/\(\( select ([\w.]*?(\w+)\(.*?\)) as \2\)\)/g, '(select $1)');
  return sql
    .split(/('(?:[^']|'')*'|"[^"]*")/)
    .map((piece, place) => (place % 2 ? piece : outsideQuotes(piece)))
    .join('')
    .replaceAll("'\ufffd'", "U&'\\FFFD'");
}

export async function describeTables(database: pg.Client): Promise<string> {
  const read = async (query: string, ...values: unknown[]): Promise<Part[]> =>
    (await database.query(query, values)).rows.map(({ comment, sql }) => ({ comment, sql: plain(sql) }));
  const onOneLine = (part: Part): Part => ({ ...part, sql: part.sql.replace(/\s*\n\s*/g, ' ') });

  // With no search path, every name comes with its schema.
  await database.query("begin; set local search_path = ''");
  const blocks = [HEADER, ...(await read(TYPES)).map((type) => commented(type))];
  for (const { oid, name, comment, is_unlogged, options } of (await database.query(TABLES)).rows) {
    const inside = [...(await read(COLUMNS, oid)), ...(await read(CONSTRAINTS, oid))].map(onOneLine);
    const beside = [...(await read(INDEXES, oid)), ...(await read(POLICIES, oid))].map(onOneLine);
    const body = inside.map((part) => commented(part, '  ')).join(',\n');
    const sql = `create ${is_unlogged ? 'unlogged ' : ''}table ${name} (\n${body}\n)${options ? ` with (${options})` : ''};`;
    blocks.push([commented({ comment, sql }), ...beside.map((part) => `${commented(part)};`)].join('\n'));
  }
  await database.query('rollback');
  return `${blocks.join('\n\n')}\n`;
}
