import { expect, test } from 'vitest';
import { store, useStore } from '../support/store-under-test.ts';

useStore();

const slice = async () => (await store.sql('select private.audit_slice(false) as has_more'))[0].has_more;
const lastAudit = async () => (await store.sql('table desk.last_audit'))[0];

test("it is due once from three at night, on the store's clock", async () => {
  const finishedAfter = async (time) => {
    await store.setClock(time);
    await slice();
    return (await lastAudit()).finished_at.toISOString();
  };
  await store.setClock('2031-03-03T12:00:00Z');
  await store.sql('select desk.run_audit()');
  expect(await finishedAfter('2031-03-04T01:59:59Z')).toBe('2031-03-03T12:00:00.000Z');
  expect(await finishedAfter('2031-03-04T02:00:00Z')).toBe('2031-03-04T02:00:00.000Z');
  expect(await finishedAfter('2031-03-04T23:30:00Z')).toBe('2031-03-04T02:00:00.000Z');
});

test('slices find exactly what the whole audit finds, and the last result stands until they end', async () => {
  const before = await lastAudit();
  await store.tamper(`
    insert into customers (first_name, last_name, email, balance_cents)
    select 'A', 'B', n || '@example.com', 1 from generate_series(1, 60) as n;
    insert into ledger_entries (customer_id, sequence, source_id, kind, amount_cents, balance_after_cents)
    select id, n, gen_random_uuid(), 'correction', 1, n from customers, generate_series(1, 400) as n
    where customer_number % 10 > 0`);
  const [{ faults }] = await store.sql('select count(*) as faults from desk.audit');

  await store.setClock('2031-03-05T02:00:00Z');
  expect([await slice(), await slice(), await lastAudit()]).toEqual([true, true, before]);
  expect(await slice()).toBe(false);
  expect(await lastAudit()).toMatchObject({ faults, customer_numbers: { length: 20 } });
  await store.tamper('delete from ledger_entries; delete from customers');
});
