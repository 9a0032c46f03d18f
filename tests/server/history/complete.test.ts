import fc from 'fast-check';
import { expect, onTestFinished, test, vi } from 'vitest';
import { historyCsv } from '../../../app/src/features/profile/history-csv.ts';
import { anyLife, live } from '../../support/account-life.ts';
import { totalsOfCsv, totalsOfCustomer, totalsOfRows } from '../../support/history-figures.ts';
import { succeeded } from '../../support/http.ts';
import { openStore } from '../../support/store.ts';

vi.hoisted(() => vi.stubGlobal('navigator', { languages: ['en'] }));

async function readAll(customer, filter, page_size) {
  const rows = [];
  for (let asked = 0; rows.length === asked; asked += page_size) {
    const body = { filter, page_size, before_at: rows.at(-1)?.created_at, before_id: rows.at(-1)?.id };
    rows.push(...(await succeeded(customer.rest('rpc/transactions', { body }))));
  }
  return rows;
}

/** Not the shared store, whose books would be called broken by postings without a source. */
async function ownStore() {
  const store = await openStore();
  onTestFinished(store.close);
  return store;
}

test('whatever happens, the amounts add up to the balance and the points to the total, in pages of any size and in the CSV', async () => {
  const store = await ownStore();
  await store.sql(
    `insert into promotions (title, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
     values ('Double', '2000-01-01', '2100-01-01', 2, null, null, null), ('Bonus', '2000-01-01', '2100-01-01', null, 2000, 300, 2)`,
  );
  const kinds = new Set();
  const holds = fc.asyncProperty(
    anyLife(20),
    fc.integer({ min: 1, max: 7 }),
    fc.boolean(),
    async (events, pageSize, isOneInstant) => {
      const customer = await store.newCustomer();
      await store.setClock(isOneInstant ? new Date() : null);
      await live(store, customer, events);

      const rows = await readAll(customer, 'all', pageSize);
      const totals = totalsOfCustomer(await customer.row());
      expect(totalsOfRows(rows)).toEqual(totals);
      expect(totalsOfCsv(historyCsv(rows, 'en', 'UTC'))).toEqual(totals);
      expect(rows).toEqual(await readAll(customer, 'all', 1000));
      for (const filter of ['payments', 'top_ups', 'points']) {
        expect(await readAll(customer, filter, pageSize)).toEqual(
          rows.filter(({ filters }) => filters.includes(filter)),
        );
      }
      expect(totalsOfRows(rows.filter(({ filters }) => filters.includes('points'))).points).toBe(totals.points);
      for (const row of rows) {
        kinds.add(row.kind);
        expect(await succeeded(customer.rest('rpc/transaction_in_full', { body: { id: row.id } }))).toMatchObject([
          row,
        ]);
      }
    },
  );
  await fc.assert(holds, { seed: 13, numRuns: 8, endOnFailure: true });
  expect(kinds).toEqual(
    new Set([
      'topup',
      'charge',
      'return',
      'reversal',
      'voucher',
      'bonus_credit',
      'chargeback',
      'correction',
      'import',
      'adjust',
    ]),
  );
}, 120_000);

test('a kind of entry that is added later shows without a change to History', async () => {
  const store = await ownStore();
  const customer = await store.newCustomer();
  await readAll(customer, 'all', 50);
  await store.sql("alter type ledger_kind add value 'lottery_prize'; alter type points_kind add value 'birthday'");
  await store.sql("select private.post($1, gen_random_uuid(), private.now(), 'lottery_prize', 500, 'birthday', 7)", [
    customer.id,
  ]);
  await store.sql("select private.post($1, gen_random_uuid(), private.now(), null, 0, 'birthday', 25)", [customer.id]);
  expect(await readAll(customer, 'all', 50)).toMatchObject([
    { kind: 'birthday', amount_cents: 0, points: 25, standing: 'booked' },
    { kind: 'lottery_prize', amount_cents: 500, points: 7, standing: 'booked' },
  ]);
});

/** Of every ten postings, seven are charges, two are top-ups and one is a correction of money and points. */
const addPostings = (store, customer, count) =>
  store.tamper(`
    create temp table made on commit drop as
    select n, gen_random_uuid() as id, '${customer.id}'::uuid as customer_id, now() - n * interval '1 hour' as at,
           case when n % 10 < 7 then 'charge' when n % 10 < 9 then 'topup' else 'correction' end::ledger_kind as kind
    from generate_series(1, ${count}) n;
    insert into charges (id, customer_id, pay_token_id, created_at, amount_cents, points_earned, state, till_id, till_receipt_ref)
    select id, customer_id, id, at, 100, 1, 'approved', 'till-1', n from made where kind = 'charge';
    insert into top_ups (id, customer_id, created_at, amount_cents, state, provider_payment_id)
    select id, customer_id, at, 100, 'paid', id from made where kind = 'topup';
    insert into ledger_entries (customer_id, sequence, source_id, created_at, kind, amount_cents, balance_after_cents)
    select customer_id, n, id, at, kind, case kind when 'charge' then -100 else 100 end, 0 from made;
    insert into points_entries (customer_id, sequence, source_id, created_at, kind, points)
    select customer_id, n, id, at, case kind when 'charge' then 'earn' else 'adjust' end::points_kind, 1 from made where kind <> 'topup'`);

test('a page, a far month and a receipt read no more rows for 10,000 entries than for 1,000', async () => {
  const store = await ownStore();
  const [short, long] = [await store.newCustomer(), await store.newCustomer()];
  await addPostings(store, short, 1000);
  await addPostings(store, long, 10_000);
  await store.sql('analyze');

  async function rowsRead(customer, call) {
    const claims = Buffer.from(customer.session.access_token.split('.')[1], 'base64url').toString();
    const [{ id }] = await store.sql('select id from charges where customer_id = $1 order by created_at limit 1', [
      customer.id,
    ]);
    const read = 'select sum(seq_tup_read + coalesce(idx_tup_fetch, 0))::int as count from pg_stat_xact_user_tables';
    const results = await store.tamper(`
      set local role authenticated; set local request.jwt.claims = '${claims}'; set local request.jwt.claim.sub = '${customer.session.user.id}';
      ${read}; select ${call.replace('$oldest', `'${id}'`)} as answer; ${read}`);
    const [before, { answer }, after] = results.flatMap(({ rows }) => rows);
    expect(answer.length, call).toBeGreaterThan(0);
    return after.count - before.count;
  }

  const pages = ['all', 'payments', 'top_ups', 'points'].map((filter) => `transactions('${filter}')`);
  const farBack = "transactions(before_at => now() - interval '300 hours')";
  for (const call of [...pages, farBack, 'transaction_in_full($oldest)', 'recent_receipts()', 'history_months()']) {
    const few = await rowsRead(short, call);
    expect.soft(await rowsRead(long, call), call).toBeLessThanOrEqual(few + 10);
    expect.soft(few, call).toBeLessThan(600);
  }
  expect(await rowsRead(long, 'transactions(month => current_date - 200)')).toBeLessThan(600);
});
