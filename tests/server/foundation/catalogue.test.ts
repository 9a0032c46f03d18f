/** Over everything that the migrations make, so that a new table or function is closed until somebody opens it. */
import { expect, test } from 'vitest';
import { findAccessFaults, readRights } from '../../../supabase/catalogue/rights.ts';
import { store, useStore } from '../support/store-under-test.ts';

useStore();

const OURS = "select oid from pg_namespace where nspname in ('public', 'private', 'desk')";

const database = { query: async (text) => ({ rows: await store.sql(text) }) };
const names = async (query) => (await store.sql(query)).map(({ name }) => name).sort();
const rightsOf = async (role) =>
  (await readRights(database)).filter((right) => right.endsWith(` to ${role}`)).map((right) => right.split(' to ')[0]);
const otherThan = (rights, allowed) => rights.filter((right) => !allowed.test(right));

test('a visitor holds no right at all', async () => {
  expect(await rightsOf('anon')).toEqual([]);
});

test('a customer reads public tables, and writes only their own profile and choices', async () => {
  const rights = await rightsOf('authenticated');
  expect(otherThan(rights, /^(select .*on public\.|execute on )/)).toEqual(
    ['first_name', 'keeps_receipts', 'language', 'last_name', 'phone', 'wants_voucher_reminder'].map(
      (name) => `update (${name}) on public.customers`,
    ),
  );
  expect(rights).toContain('select (state) on public.pay_tokens');
  expect(rights.join()).not.toMatch(/select (\(token\) )?on public\.pay_tokens/);
});

test('the functions can call their entry points, and touch no table', async () => {
  expect(otherThan(await rightsOf('store_functions'), /^execute on function private\./)).toEqual([
    'usage on schema private',
  ]);
  expect(
    await names(`select proname as name from pg_proc where pronamespace in (${OURS})
                 and has_function_privilege('store_functions', oid, 'execute') and not prosecdef`),
  ).toEqual([]);
});

test("the staff reach the desk's schema and the settings, and nothing that runs with more rights elsewhere", async () => {
  expect(otherThan(await rightsOf('store_staff'), /^(select on desk\.|execute on |usage on )/)).toEqual([
    'select on public.settings',
  ]);
  expect(
    await names(`select proname as name from pg_proc where pronamespace = 'private'::regnamespace
                 and has_function_privilege('store_staff', oid, 'execute') and prosecdef`),
  ).toEqual([]);
});

test('every table has row-level security', async () => {
  const tables = `select relname as name from pg_class where relnamespace in (${OURS}) and relkind in ('r', 'p')`;
  expect(await names(tables)).toEqual(expect.arrayContaining(['customers', 'tills']));
  expect(await names(`${tables} and not relrowsecurity`)).toEqual([]);
});

test.each([
  'for select using (true)',
  'for insert with check (true)',
  'for update using (customer_id = private.current_customer_id()) with check (true)',
])('every policy asks whether the session still exists, and one %s would be found', async (policy) => {
  expect(await findAccessFaults(database)).toEqual([]);
  await store.sql(`create policy careless on charges ${policy}`);
  const faults = await findAccessFaults(database).finally(() => store.sql('drop policy careless on charges'));
  expect(faults).toEqual(['drop policy careless on public.charges']);
});

test('every view that the Data API exposes runs as its reader', async () => {
  expect(
    await names(`
      select relname as name from pg_class
      where relnamespace = 'public'::regnamespace and relkind in ('v', 'm')
        and not coalesce(reloptions && '{security_invoker=true,security_invoker=on}', false)`),
  ).toEqual([]);
});

test('every function pins its search_path, or has a body that was bound when it was made', async () => {
  expect(
    await names(`
      select proname as name from pg_proc
      where pronamespace in (${OURS}) and prosqlbody is null and not coalesce('search_path=""' = any (proconfig), false)`),
  ).toEqual([]);
});

test("whatever a customer can call with its owner's rights asks for the session", async () => {
  const callable = `select proname as name from pg_proc where pronamespace in (${OURS})
                    and prosecdef and has_function_privilege('authenticated', oid, 'execute')`;
  // The stamps are only hashes of what all customers share.
  expect(await names(`${callable} and pg_get_functiondef(oid) !~ 'current_customer_id'`)).toEqual(['stamps']);
  expect(await names(callable)).toContain('current_customer_id');
});

test('time comes from one function', async () => {
  const ownClock = String.raw`(?<!private\.)\m(now\(|\w+_timestamp\M|current_date|localtimestamp)`;
  const readers = await store.sql(
    `select proname as name from pg_proc where pronamespace in (${OURS}) and coalesce(pg_get_function_sqlbody(oid), prosrc) ~* $1
     union all select adrelid::regclass::text from pg_attrdef join pg_class c on c.oid = adrelid
       where relnamespace in (${OURS}) and pg_get_expr(adbin, adrelid) ~* $1
     union all select relname from pg_class where relnamespace in (${OURS}) and relkind = 'v' and pg_get_viewdef(oid) ~* $1`,
    [ownClock],
  );
  // The schedule clears pg_cron's own log, which is kept in real time.
  expect(readers.map(({ name }) => name).sort()).toEqual(['now', 'schedule_upkeep']);
});

test('a table and a function that are added later start closed', async () => {
  await store.sql('create table public.later (id int); create function public.later() returns int return 1');
  const open = await store.sql(`
    select role from unnest('{anon,authenticated}'::text[]) role
    where has_table_privilege(role, 'public.later', 'select, insert, update, delete')
       or has_function_privilege(role, 'public.later()', 'execute')`);
  await store.sql('drop table public.later; drop function public.later');
  expect(open).toEqual([]);
});
