import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { succeeded } from '../support/http.ts';
import { runSql } from '../support/postgres.ts';
import { type Desk, failed, openDesk, storeCredit } from './support/desk.ts';

let desk: Desk;
beforeAll(async () => {
  desk = await openDesk();
});
afterAll(() => desk.close());

/** Logins belong to the whole server, so each name is new. */
async function hire() {
  const name = `Zoë d'Hondt ${randomUUID().slice(0, 8)}`;
  const { user, password } = await desk.json('staff add --yes', name);
  const { href: url } = Object.assign(new URL(desk.databaseUrl), { username: user, password });
  const run = (command: string, ...words: string[]) =>
    storeCredit([...command.split(' '), ...words, '--database-url', url]);
  return { name, user, password, url, run };
}

test("a person's login does the desk's work, which is recorded under their name whatever they claim", async () => {
  const { name, user, run } = await hire();
  expect(user).toMatch(/^staff_zoe_dhondt_[0-9a-f]{8}$/);
  const customer = await desk.customerWithShortfall();
  const changes = [
    'settle --amount 1',
    'write-off',
    'unblock',
    'correct --amount 2',
    'block',
    'sign-out',
    'export',
    'delete',
  ];
  for (const change of changes) {
    expect(await run(`customer ${change} --by Boss -y --reason`, change, customer.id), change).toMatchObject({
      code: 0,
    });
  }
  const log = await desk.sql('select actor from desk.actions where customer_id = $1', [customer.id]);
  expect(log).toEqual(changes.map(() => ({ actor: name })));

  const reads = ['day', 'liability', 'top-ups', 'chargebacks', 'attention'].map((report) => `report ${report}`);
  for (const read of [
    ...reads,
    'audit',
    'customer find vries',
    `customer show ${customer.id}`,
    'charge find --till till-1',
  ]) {
    expect(await run(read), read).toMatchObject({ code: 0 });
  }
});

test('every view of the desk that is granted to the staff can be read by them', async () => {
  const { url } = await hire();
  const views = await runSql(
    url,
    "select oid::regclass::text as name from pg_class where relnamespace = 'desk'::regnamespace and has_table_privilege(oid, 'select')",
  );
  expect(views).toContainEqual({ name: 'desk.attention' });
  for (const { name } of views) await runSql(url, `select * from ${name}`);
});

test.each([
  'till add mine -y',
  'till rotate till-1 -y',
  'settings --balance-cap 5000 -y',
  'reward retire -y Tulips',
  'staff add Friend -y',
  'functions-login -y',
])("a person's login is refused: %s", async (command) => {
  expect(await (await hire()).run(command)).toEqual(failed(4, /needs the owner's login/));
});

test('removing a person ends an open connection too, and a name is taken only once', async () => {
  const { name, url } = await hire();
  expect(await desk.run('staff add --yes', name.toUpperCase())).toEqual(failed(4, /exists/));
  expect(await desk.json('staff list')).toContainEqual(expect.objectContaining({ name }));
  const open = new pg.Client(url);
  await open.connect();

  await desk.ok('staff remove --yes', name);
  await expect(open.query('select from desk.customers').finally(() => open.end())).rejects.toThrow('permission denied');
  await expect(runSql(url, 'select')).rejects.toThrow('does not exist');
  expect(await desk.run('staff remove --yes', name)).toEqual(failed(3, /Nobody on the staff/));
});

test('after a restore, which keeps the person and loses the login, they can be added again', async () => {
  const { name, user } = await hire();
  await desk.sql(`drop role ${user}`);
  expect(await desk.json('staff add --yes', name)).toMatchObject({ user });
});

test('functions-login gives the functions a new password each time', async () => {
  const stored = async () =>
    (await desk.sql("select rolpassword from pg_authid where rolname = 'store_functions'"))[0].rolpassword;
  const first = await desk.json('functions-login --yes');
  const before = await stored();
  expect(first).toEqual({ user: 'store_functions', password: expect.stringMatching(/^[A-Z]{40}$/) });
  expect((await desk.json('functions-login --yes')).password).not.toBe(first.password);
  expect(await stored()).toMatch(/^SCRAM-SHA-256/);
  expect(await stored()).not.toBe(before);
});

test("the desk's export is the app's, and is on the record", async () => {
  const customer = await desk.newCustomer({ balanceCents: 500, points: 3 });
  const atDesk = JSON.parse(await desk.ok('customer export -y --reason Letter', customer.email));
  const inApp = await succeeded(customer.wallet('GET', 'export'));
  expect({ ...atDesk, exported_at: null }).toEqual({ ...inApp, exported_at: null });
  expect(inApp.desk_actions).toMatchObject([{ action: 'export', reason: 'Letter' }]);
});

test('a new password keeps the same role, so a connection that a pooler holds stays good', async () => {
  const { name, user, password, url } = await hire();
  const role = () => desk.sql('select oid, rolpassword from pg_authid where rolname = $1', [user]);
  const [before] = await role();
  const open = new pg.Client(url);
  await open.connect();

  expect(await desk.json('staff password --yes', name)).toEqual({
    name,
    user,
    password: expect.not.stringMatching(password),
  });
  expect(await role()).toEqual([{ oid: before.oid, rolpassword: expect.not.stringContaining(before.rolpassword) }]);
  await open.query('select from desk.attention').finally(() => open.end());
  expect(await desk.run('staff password Nobody --yes')).toEqual(failed(3, /Nobody called/));
});
