/** What the database itself refuses, whatever a function or a person with SQL tries. */
import { expect, test } from 'vitest';
import { findBrokenRules } from './books.ts';
import { holdCustomer, holdLock, untilWaiting } from './locks.ts';
import { declined, rowsOf, saleTo, store, times, useStore } from './store-under-test.ts';

useStore({ queuesForLocks: true });

test.each(['ledger_entries', 'points_entries'])('%s is append-only', async (table) => {
  await store.newCustomer({ points: 5 });
  for (const statement of [`update ${table} set created_at = now()`, `delete from ${table}`, `truncate ${table}`]) {
    await expect(store.sql(statement)).rejects.toThrow('append-only');
  }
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
