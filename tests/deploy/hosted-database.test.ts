import { execFileSync } from 'node:child_process';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { findAccessFaults } from '../../supabase/catalogue/rights.ts';
import { postgresProgram } from '../support/postgres.ts';
import { type Project, readSupportSql, startHostedCluster } from './support/hosted-project.ts';

let cluster: Awaited<ReturnType<typeof startHostedCluster>>;
let project: Project;

beforeAll(async () => {
  cluster = await startHostedCluster();
  project = await cluster.newProject('live');
  await project.push();
  await project.sql("insert into private.tills (id, secret_hash) values ('till-1', sha256('secret'))");
});
afterAll(() => cluster.stop());

const accessFaultsOf = ({ sql }) => findAccessFaults({ query: async (text) => ({ rows: await sql(text) }) });
const answerOf = async ({ as }, call, ...values) =>
  (await as('store_functions')(`select private.${call} as answer`, values))[0].answer;
const charge = (where, token, cents) =>
  answerOf(where, "charge('till-1', sha256('secret'), $1, $2, 'R1', null)", token, cents);
const payToken = async (where, { sessionId }) => (await answerOf(where, 'issue_pay_token($1)', sessionId)).token;

async function customerWith20Euros(email) {
  const customer = await project.signUp(email);
  const { id } = await answerOf(
    project,
    "create_top_up($1, gen_random_uuid(), 2000, 'https://shop.example', null, null, null)",
    customer.sessionId,
  );
  const payment = { id: `tr_${id}`, top_up_id: id, state: 'paid', amount_cents: 2000, currency: 'EUR', mode: 'live' };
  await answerOf(project, "apply_payment($1, 'live')", payment);
  return customer;
}

test('db push applies every migration once, as a role that is no superuser, without pg_cron, pg_net or Vault', async () => {
  expect(
    await project.sql(
      "select current_setting('is_superuser') as is_superuser, array(select extname::text from pg_extension) as extensions",
    ),
  ).toEqual([{ is_superuser: 'off', extensions: ['plpgsql', 'unaccent'] }]);
  expect(await project.sql('select version, name from supabase_migrations.schema_migrations order by 1')).toEqual(
    (await readMigrations()).map(({ version, name }) => ({ version, name })),
  );
  expect(await project.push()).toContain('up to date');
});

test("a project's wide default grants reach none of our tables and functions", async () => {
  expect(await accessFaultsOf(project)).toEqual([]);
});

test("a customer whom Auth's own role signed up can pay, and reads only their own rows", async () => {
  const [customer] = [await customerWith20Euros('one@example.com'), await customerWith20Euros('two@example.com')];

  expect(await charge(project, await payToken(project, customer), 1240)).toMatchObject({ result: 'approved' });
  expect(await customer.asCustomer('select email, balance_cents from customers')).toEqual([
    { email: 'one@example.com', balance_cents: 760 },
  ]);
  expect(await customer.asCustomer('select transactions()')).toMatchObject([
    { transactions: [{ amount_cents: -1240 }, { amount_cents: 2000 }] },
  ]);
  expect(await customer.asCustomer('select max(spent_cents)::int from monthly_spending')).toEqual([{ max: 1240 }]);
  await expect(customer.asCustomer('update customers set balance_cents = 1')).rejects.toThrow('permission denied');
});

test('a new address and a sign-out by Auth reach our tables', async () => {
  const customer = await customerWith20Euros('old@example.com');
  const token = await payToken(project, customer);

  await project.asAuth("update auth.users set email = 'new@example.com' where id = $1", [customer.userId]);
  expect(await customer.asCustomer('select email from customers')).toEqual([{ email: 'new@example.com' }]);

  await project.asAuth('delete from auth.sessions where id = $1', [customer.sessionId]);
  expect(await customer.asCustomer('select from customers')).toEqual([]);
  expect(await charge(project, token, 100)).toMatchObject({ reason: 'token_expired' });
});

test("deleting an account empties Auth's tables of it, although we do not own them", async () => {
  const { userId, sessionId } = await customerWith20Euros('leaving@example.com');
  const dumpAuth = () =>
    String(execFileSync(postgresProgram('pg_dump'), [project.url, '--data-only', '--schema=auth']));
  expect((await answerOf(project, 'begin_export($1)', sessionId)).fields.sessions).toMatchObject([{ ip: '192.0.2.1' }]);
  expect(dumpAuth()).toContain(userId);

  await answerOf(project, 'delete_account($1, null)', sessionId);
  expect(dumpAuth()).not.toMatch(new RegExp(`${userId}|leaving@`));
});

test('the schedule calls upkeep with the address and the secret in Vault, and says so when they are missing', async () => {
  await project.sql(readSupportSql('scheduler-stand-ins'));
  await expect(project.sql('select private.call_upkeep()')).rejects.toThrow('Vault lacks project_url or upkeep_secret');

  await project.sql(
    "insert into vault.decrypted_secrets values ('project_url', 'https://project.example/'), ('upkeep_secret', 'abc')",
  );
  await project.sql('select private.call_upkeep()');
  expect(await project.sql('select url, headers from net.requests')).toEqual([
    {
      url: 'https://project.example/functions/v1/upkeep',
      headers: { 'Content-Type': 'application/json', Authorization: 'Bearer abc' },
    },
  ]);
});

test('every role has its deadlines, in the database itself', async () => {
  const deadlinesOf = async (role) =>
    (
      await project.as(role)(
        "select current_setting('lock_timeout') as lock, current_setting('statement_timeout') as statement",
      )
    )[0];
  await project.sql("select desk.add_staff('Deadline')");
  expect(await deadlinesOf('store_functions')).toEqual({ lock: '25ms', statement: '5s' });
  expect(await deadlinesOf('staff_deadline')).toEqual({ lock: '5s', statement: '5min' });
  expect(await deadlinesOf('supabase_auth_admin')).toMatchObject({ lock: '10s' });
  expect(await deadlinesOf('postgres')).toMatchObject({ lock: '10s' });
  // PostgREST reads these for the role that it switches to.
  expect(await project.sql("select rolconfig from pg_roles where rolname in ('anon', 'authenticated')")).toEqual(
    Array(2).fill({ rolconfig: ['statement_timeout=2s'] }),
  );
});

test.each([
  'select from auth.users',
  'select from ledger_entries',
  'select from private.tills',
  "select private.post(gen_random_uuid(), gen_random_uuid(), now(), 'topup', 100)",
  "select desk.add_till('mine')",
  'create table public.mine ()',
  'create domain pg_temp.uuid as text',
  'set role authenticated',
])("neither the functions' login nor a person's can: %s", async (statement) => {
  await project.sql("select desk.add_staff('Limited') where to_regrole('staff_limited') is null");
  for (const role of ['store_functions', 'staff_limited']) {
    await expect(project.as(role)(statement), role).rejects.toThrow('permission denied');
  }
});
