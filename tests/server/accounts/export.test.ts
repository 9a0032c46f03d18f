import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { holdCustomer } from '../support/locks.ts';
import { store, times, useStore } from '../support/store-under-test.ts';

useStore();

/** Exactly two pages of entries, and top-ups that share a moment across a page's edge. */
async function customerWith1000Entries() {
  const customer = await store.newCustomer();
  await store.sql(
    `with paid as (
       insert into top_ups (customer_id, amount_cents, state, created_at)
       select $1, number, 'paid', timestamptz '2020-01-01' + number / 7 * interval '1 microsecond'
       from generate_series(1, 1000) as number returning *)
     select count(private.post(customer_id, id, created_at, 'topup', amount_cents)) from paid`,
    [customer.id],
  );
  return customer;
}

test('a long export holds every row once, in order, and takes no lock', async () => {
  const customer = await customerWith1000Entries();
  const release = await holdCustomer(customer);
  const exported = await succeeded(customer.wallet('GET', 'export')).finally(release);

  const numbers = Array.from({ length: 1000 }, (_, index) => index + 1);
  expect(exported.ledger_entries.map((entry) => entry.amount_cents)).toEqual(numbers);
  expect(exported.top_ups.map((topUp) => topUp.amount_cents).sort((a, b) => a - b)).toEqual(numbers);
  expect(exported.charges).toEqual([]);
});

test('what is booked during an export is left out, so its entries add up to its balance', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const [{ head }] = await store.sql('select private.export_head($1) as head', [customer.id]);
  await store.charge(customer, 100);
  const rowsOf = async (list) => {
    const values = [customer.id, list, head.fields.exported_at, head.fields.customer.version];
    const [{ page }] = await store.sql('select private.export_page($1, $2, null, $3, $4) as page', values);
    return JSON.parse(`[${page.rows ?? ''}]`);
  };
  expect(await rowsOf('ledger_entries')).toMatchObject([{ balance_after_cents: head.fields.customer.balance_cents }]);
  expect(await rowsOf('charges')).toEqual([]);
});

test('of twelve exports at once five are made, and an hour later there is room again', async () => {
  const [customer, other] = await times(2, () => store.newCustomer());
  const answers = await times(12, () => customer.wallet('GET', 'export'));
  expect(answers.filter(({ status }) => status !== 200)).toEqual(
    Array(7).fill({
      status: 429,
      body: {
        code: 'rate_limited',
        message: 'The limit is 5 exports an hour.',
        retryAfterSeconds: expect.closeTo(3600, -3),
      },
    }),
  );
  expect((await other.wallet('GET', 'export')).status).toBe(200);

  await store.setClock(new Date(Date.now() + 3_601_000));
  expect((await customer.wallet('GET', 'export')).status).toBe(200);
});

test('every table that names a customer is in the export, or is known to hold nothing more', async () => {
  const missing = await store.sql(`
    select attrelid::regclass::text as name from pg_attribute join pg_class on pg_class.oid = attrelid
    where attname = 'customer_id' and relkind = 'r' and attrelid not in (
      select relation::regclass from private.export_lists
      union all
      select refobjid from private.export_lists
      join pg_rewrite on ev_class = relation::regclass join pg_depend on objid = pg_rewrite.oid)
    order by 1`);
  // The customer's own name and number, spelt for the desk's search; and the random name of their channel.
  // A restore's working tables repeat the charges, corrections and customer number that it brought back.
  const known = ['customer_search', 'journal_rows', 'lost_numbers', 'reckonings', 'topics'];
  expect(missing).toEqual(known.map((name) => ({ name: `private.${name}` })));
});
