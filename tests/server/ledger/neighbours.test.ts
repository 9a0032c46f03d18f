/** One customer can neither hold up another nor learn anything about them. */
import { expect, test } from 'vitest';
import { connectDatabase } from '../../../supabase/functions/_shared/database.ts';
import { succeeded } from '../../support/http.ts';
import { holdCustomer, waitingBackends } from '../support/locks.ts';
import { ledgerOf, refused, rowsOf, saleTo, store, times, useStore } from '../support/store-under-test.ts';

useStore();

test("while a transaction holds one customer, their calls get a 503 and everybody else's go first", async () => {
  const [held, other] = await times(2, () => store.newCustomer({ balanceCents: 500 }));
  const sale = await saleTo(held, 100);
  const release = await holdCustomer(held);

  // More calls than the functions have connections.
  const order = [];
  const retries = times(32, async (turn) => {
    const answer = await (turn % 2 ? store.till('charge', sale) : held.wallet('POST', 'pay-tokens'));
    order.push('held');
    return answer;
  });
  await expect.poll(waitingBackends, { interval: 5, timeout: 30_000 }).not.toEqual([]);
  order.push((await store.charge(other, 100)).body.result);

  expect(await retries).toEqual(Array(32).fill(refused(503, 'service_unavailable', 'again')));
  expect(order[0]).toBe('approved');
  expect(await waitingBackends()).toEqual([]);
  await release();
  expect(await ledgerOf(held)).toEqual(['topup 500']);
  expect((await store.till('charge', sale)).body.result).toBe('approved');
});

test('a charge outlasts a short lock on its customer', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const sale = await saleTo(customer, 100);
  const release = await holdCustomer(customer);
  const answer = store.till('charge', sale);
  // Until it has met the lock, and has been rolled back.
  await expect.poll(waitingBackends, { interval: 5, timeout: 30_000 }).not.toEqual([]);
  await expect.poll(waitingBackends, { interval: 5, timeout: 30_000 }).toEqual([]);
  await release();
  expect((await answer).body).toMatchObject({ result: 'approved', newBalanceCents: 400 });
});

test('a function keeps at most four connections, and a refusal costs it none', async () => {
  const database = connectDatabase(`${store.databaseUrl}?application_name=counted`);
  const backends = () =>
    store.sql(
      "select pid from pg_stat_activity where datname = current_database() and application_name = 'counted' order by pid",
    );
  const flood = () => times(40, () => expect(database.call('begin_export', null)).rejects.toThrow('session has ended'));
  await flood();
  const before = await backends();
  await flood();
  expect(await backends().finally(database.close)).toEqual(before);
  expect(before).toHaveLength(4);
});

test("sequences, token ids and charge ids do not count other people's sales", async () => {
  const [watcher, lonely, other] = await times(3, () => store.newCustomer({ balanceCents: 5000 }));
  for (const customer of [lonely, lonely, watcher, ...Array(7).fill(other), watcher]) await store.charge(customer, 100);

  for (const table of ['ledger_entries', 'points_entries']) {
    const sequencesOf = (customer) => succeeded(customer.rest(`${table}?select=sequence&order=sequence`));
    expect(await sequencesOf(watcher)).toEqual(await sequencesOf(lonely));
  }
  // Ids that count would share their first digits.
  const starts = await store.sql('select distinct left(id::text, 3) from charges where customer_id = $1', [other.id]);
  expect(starts.length).toBeGreaterThan(3);
  // A token's id tells when it was issued, and the rest is random.
  for (const { id, issued_at } of await store.sql('select * from pay_tokens where customer_id = $1', [watcher.id])) {
    expect(Math.abs(Number.parseInt(id.replace('-', '').slice(0, 12), 16) - issued_at)).toBeLessThanOrEqual(1);
  }
});

test("a reference with a mistyped last character finds nobody's charge", async () => {
  const customer = await store.newCustomer({ balanceCents: 5000 });
  for (let count = 0; count < 5; count++) await store.charge(customer, 100);
  const { id } = (await rowsOf('charges', customer))[2];
  const found = await store.sql(
    "select id from regexp_split_to_table('0123456789ABCDEF', '') as typed, desk.find_charges($1 || typed)",
    [id.slice(0, 7)],
  );
  expect(found).toEqual([{ id }]);
});
