/** What a customer and a visitor cannot do: through the Data API, and in SQL under the role that it gives them. */
import { decode } from 'hono/jwt';
import pg from 'pg';
import { beforeAll, describe, expect, test } from 'vitest';
import { dumpTables } from '../support/books.ts';
import { store, useStore, voucherOf } from '../support/store-under-test.ts';

useStore();

const OWN_TABLES = [
  'ledger_entries',
  'points_entries',
  'charges',
  'top_ups',
  'unfinished_top_ups',
  'redemptions',
  'pay_tokens',
];
const NO_PERMISSION = '42501';

let customer;
let other;
let relations;

beforeAll(async () => {
  [customer, other] = [await store.newCustomer({ points: 100 }), await store.newCustomer({ points: 100 })];
  for (const each of [customer, other]) await Promise.all([voucherOf(each), each.openTopUp(1000)]);
  relations = await store.sql(`
    select table_schema as schema, table_name as name from information_schema.tables
    where table_schema in ('public', 'private', 'desk', 'auth')`);
});

/** Resolves to the rows, or to the SQLSTATE of the refusal. Nothing is committed. */
async function runAs(who, statements) {
  const client = new pg.Client(store.databaseUrl);
  await client.connect();
  const claims = who ? decode(who.session.access_token).payload : { role: 'anon' };
  const outcomes = {};
  for (const statement of statements) {
    await client.query('begin');
    await client.query(
      `select set_config('role', $1, true), set_config('request.jwt.claims', $2, true),
              set_config('request.jwt.claim.sub', $3, true)`,
      [claims.role, claims, claims.sub],
    );
    outcomes[statement] = await client.query(statement).then(
      ({ rows }) => rows,
      ({ code }) => code,
    );
    await client.query('rollback');
  }
  await client.end();
  return outcomes;
}

async function expectNoPermission(who, statements) {
  expect(await runAs(who, statements)).toEqual(Object.fromEntries(statements.map((each) => [each, NO_PERMISSION])));
}

const isRefused = ({ status }) => status >= 400 && status < 500;

describe('a customer', () => {
  test("reads their own rows and nobody else's", async () => {
    expect((await customer.rest('customers?select=id')).body).toEqual([{ id: customer.id }]);
    for (const table of OWN_TABLES) {
      const { body } = await customer.rest(`${table}?select=customer_id`);
      expect(new Set(body.map((row) => row.customer_id)), table).toEqual(new Set([customer.id]));
    }
    const query = 'select distinct customer_id from charges';
    expect(await runAs(customer, [query])).toEqual({ [query]: [{ customer_id: customer.id }] });
  });

  test('sees only rewards that are on offer', async () => {
    const [active, withdrawn] = [await store.addReward(), await store.addReward({ active: false })];
    const { body } = await customer.rest(`rewards?select=id&id=in.(${active.id},${withdrawn.id})`);
    expect(body).toEqual([{ id: active.id }]);
  });

  test('cannot read a pay token, or find it by filtering or sorting', async () => {
    for (const query of ['select=token', 'select=*', 'select=id&token=like.B*', 'select=id&order=token']) {
      expect(await customer.rest(`pay_tokens?${query}`), query).toSatisfy(isRefused);
    }
    await expectNoPermission(customer, ['select token from pay_tokens']);
  });

  test("edits their own name, phone and language, and not another's", async () => {
    const body = { first_name: 'Fatima', last_name: "'t Hart; <b>", phone: '+31 6 1234 5678', language: 'nl' };
    const before = await other.row();
    for (const { id } of [customer, other]) await customer.rest(`customers?id=eq.${id}`, { method: 'PATCH', body });
    expect(await customer.row()).toMatchObject(body);
    expect(await other.row()).toEqual(before);
  });

  test('cannot change their balance, points, status or any other column', async () => {
    const before = await customer.row();
    const {
      first_name,
      last_name,
      phone,
      language,
      keeps_receipts,
      wants_voucher_reminder,
      customer_number,
      ...guarded
    } = {
      ...before,
      balance_cents: 9999,
    };
    for (const [column, value] of Object.entries(guarded)) {
      const answer = await customer.rest(`customers?id=eq.${customer.id}`, {
        method: 'PATCH',
        body: { [column]: value },
      });
      expect(answer, column).toSatisfy(isRefused);
    }
    await expectNoPermission(
      customer,
      Object.keys(guarded).map((column) => `update customers set ${column} = ${column}`),
    );
    expect(await customer.row()).toEqual(before);
  });
});

describe.each([
  ['a customer', () => customer],
  ['a visitor', () => undefined],
])('%s', (_, who) => {
  const rest = (path, init) => store.supabase(`/rest/v1/${path}`, { bearer: who()?.session.access_token, ...init });

  test('cannot add to or delete from any table', async () => {
    const before = await dumpTables(store.sql);
    const tables = Object.keys(before);
    for (const table of tables.filter((name) => name.startsWith('public.')).map((name) => name.slice(7))) {
      expect(await rest(table, { body: {} }), table).toSatisfy(isRefused);
      expect(await rest(`${table}?id=not.is.null`, { method: 'DELETE' }), table).toSatisfy(isRefused);
    }
    await expectNoPermission(
      who(),
      tables.flatMap((name) => [`insert into ${name} default values`, `delete from ${name}`]),
    );
    expect(await dumpTables(store.sql)).toEqual(before);
  });

  test("cannot read a till's secret, or anything else outside the public schema", async () => {
    const hidden = relations.filter(({ schema }) => schema !== 'public');
    expect(hidden).toContainEqual({ schema: 'private', name: 'tills' });
    for (const { schema, name } of [...hidden, { schema: 'sandbox', name: 'secrets' }]) {
      expect(await rest(name, { headers: { 'accept-profile': schema } }), name).toSatisfy(isRefused);
    }
    await expectNoPermission(
      who(),
      hidden.map(({ schema, name }) => `select from ${schema}.${name}`),
    );
  });

  test('cannot call a money function, or any other private one', async () => {
    const functions = await store.sql(`
      select pronamespace::regnamespace as schema, proname as name, pronargs as arity from pg_proc
      where pronamespace::regnamespace::text in ('private', 'desk')`);
    expect(functions.map(({ name }) => name)).toEqual(expect.arrayContaining(['charge', 'post', 'apply_payment']));
    await expectNoPermission(
      who(),
      functions.map(({ schema, name, arity }) => `select ${schema}.${name}(${Array(arity).fill('null')})`),
    );
    const body = {
      p_customer_id: customer.id,
      p_source_id: customer.id,
      p_now: 'now',
      p_kind: 'topup',
      p_amount_cents: 1,
    };
    for (const headers of [{}, { 'content-profile': 'private' }]) {
      expect(await rest('rpc/post', { body, headers })).toSatisfy(isRefused);
    }
  });
});

test('a visitor reads nothing and changes no balance', async () => {
  const exposed = relations.filter(({ schema }) => schema === 'public').map(({ name }) => name);
  for (const path of [...exposed, 'rpc/transactions'])
    expect(await store.supabase(`/rest/v1/${path}`), path).toSatisfy(isRefused);
  const patch = { method: 'PATCH', body: { balance_cents: 9999 } };
  expect(await store.supabase(`/rest/v1/customers?id=eq.${customer.id}`, patch)).toSatisfy(isRefused);
  await expectNoPermission(undefined, [
    ...exposed.map((name) => `select from ${name}`),
    'update customers set balance_cents = 1',
  ]);
});
