/** What the database itself refuses, whatever a function or a person with SQL tries. */
import pg from 'pg';
import { expect, test } from 'vitest';
import { findBrokenRules } from '../support/books.ts';
import { holdCustomer, holdLock, untilWaiting } from '../support/locks.ts';
import { declined, ledgerOf, rowsOf, saleTo, store, times, useStore } from '../support/store-under-test.ts';

useStore({ queuesForLocks: true });

test.each(['ledger_entries', 'points_entries'])('%s is append-only', async (table) => {
  await store.newCustomer({ points: 5 });
  for (const statement of [`update ${table} set created_at = now()`, `delete from ${table}`, `truncate ${table}`]) {
    await expect(store.sql(statement)).rejects.toThrow('append-only');
  }
});

test.each([
  'update customers set balance_cents = balance_cents + 1',
  'update customers set points_balance = 1000',
  'update customers set points_debt = 0',
  'delete from customers',
  'update customers set id = gen_random_uuid()',
  'truncate customers cascade',
  `insert into ledger_entries (customer_id, sequence, source_id, kind, amount_cents, balance_after_cents)
   select id, 1000, gen_random_uuid(), 'topup', 1, balance_cents + 1 from customers`,
  `insert into points_entries (customer_id, sequence, source_id, kind, points)
   select id, 1000, gen_random_uuid(), 'earn', 1 from customers`,
  "update private.desk_actions set actor = 'Somebody else'",
  "update private.desk_actions set reason = 'Erased with the account.'",
  'update private.desk_actions set amount_cents = 1',
  'delete from private.desk_actions',
  'truncate private.desk_actions cascade',
])('the owner is refused: %s', async (statement) => {
  const { id } = await store.newCustomer({ points: 5 });
  await store.sql("select desk.correct_customer($1, 50, 'Anouk', 'Goodwill')", [id]);
  await expect(store.sql(statement)).rejects.toThrow('is refused');
});

test('every kind of entry has its sign, and only a correction or a chargeback has both', async () => {
  const { id } = await store.newCustomer({ balanceCents: 500, points: 5 });
  const signsOf = async (type, call) => {
    const signs = {};
    for (const { kind } of await store.sql(`select unnest(enum_range(null::${type}))::text as kind`)) {
      signs[kind] = '';
      for (const [sign, figure] of [
        ['+', 1],
        ['-', -1],
      ]) {
        const post = `perform private.post('${id}', gen_random_uuid(), now(), ${call(kind, figure)})`;
        const error = await store.sql(`do $$ begin ${post}; raise 'accepted'; end $$`).catch((error) => error);
        if (error.message === 'accepted') signs[kind] += sign;
        else expect(error.constraint).toBe('sign_goes_with_kind');
      }
    }
    return signs;
  };
  expect(await signsOf('ledger_kind', (kind, cents) => `'${kind}', ${cents}`)).toEqual({
    topup: '+',
    reversal: '+',
    return: '+',
    bonus_credit: '+',
    import: '+-',
    charge: '-',
    forfeit: '-',
    chargeback: '+-',
    correction: '+-',
  });
  expect(await signsOf('points_kind', (kind, points) => `null, 0, '${kind}', ${points}`)).toEqual({
    earn: '+',
    redeem: '-',
    adjust: '+-',
  });
});

test('a customer who is inserted with a balance gets it as a correction on the record', async () => {
  const [customer] = await store.sql(
    "insert into customers (first_name, last_name, email, balance_cents, points_balance) values ('A', 'B', 'a@b.nl', 700, 3) returning id",
  );
  expect(await ledgerOf(customer)).toEqual(['correction 700']);
  expect(
    await store.sql('select amount_cents, points, reason from desk.corrections where customer_id = $1', [customer.id]),
  ).toEqual([{ amount_cents: 700, points: 3, reason: 'Opening balance' }]);
});

test('with triggers off, as during a restore, a posting is an error and not a silence', async () => {
  const { id } = await store.newCustomer();
  const client = new pg.Client(store.databaseUrl);
  await client.connect();
  await client.query('set session_replication_role = replica');
  const correction = client.query("select desk.correct_customer($1, 50, 'Anouk', 'Goodwill')", [id]);
  await expect(correction.finally(() => client.end())).rejects.toThrow('NOT NULL');
});

test('a source is booked once, and a balance never goes below zero', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const [topUp] = await rowsOf('top_ups', customer);
  const post = (kind, cents) =>
    store.sql('select private.post($1, $2, now(), $3, $4)', [customer.id, topUp.id, kind, cents]);
  await expect(post('topup', 500)).rejects.toMatchObject({ constraint: 'ledger_entries_once' });
  await expect(post('charge', -501)).rejects.toMatchObject({ constraint: 'nothing_below_zero' });
});

test('the check of the books that follows every test notices a cent or a point out of place', async () => {
  const { id } = await store.newCustomer({ balanceCents: 500 });
  const shift = (by) =>
    store.tamper(
      `update customers set balance_cents = balance_cents + ${by}, points_debt = points_debt + ${by} where id = '${id}'`,
    );
  await shift(1);
  const broken = await findBrokenRules(store.sql);
  await shift(-1);
  expect(broken).toEqual([
    { id, rule: 'the balance is the sum of the ledger entries' },
    { id, rule: 'points less debt is the sum of the points entries' },
  ]);
});

test('no row is shared by all charges: one passes while the till, the settings and another customer are locked', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 500 }));
  const releases = [await holdLock('select from private.tills, settings for update'), await holdCustomer(other)];
  const answer = await store.charge(customer, 100).finally(() => Promise.all(releases.map((release) => release())));
  expect(answer.body.result).toBe('approved');
});

test('the clock is read after the lock, so a token that expires during the wait is declined', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const sale = await saleTo(customer, 100);
  const release = await holdCustomer(customer);
  const answer = store.till('charge', sale);
  await untilWaiting(1);
  await store.sql('update pay_tokens set expires_at = private.now() where token = $1', [sale.token]).finally(release);
  expect(await answer).toEqual(declined('token_expired'));
});

test.each([
  'delete from settings',
  'update settings set top_up_min_cents = 25001',
  'update settings set cents_per_point = 0',
  "update settings set time_zone = 'Europe/Atlantis'",
  "update settings set time_zone = '+01:00'",
  'insert into settings default values',
])('the settings refuse: %s', async (statement) => {
  await expect(store.sql(statement)).rejects.toThrow(/is refused|violates|not recognized/);
});
