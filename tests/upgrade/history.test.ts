import { expect, onTestFinished, test } from 'vitest';
import { totalsOfCustomer, totalsOfRows } from '../support/history-figures.ts';
import { openStore } from '../support/store.ts';
import { unpackDataFolder } from './released-store.ts';

test('entries of 0.1, whose two ledgers were numbered apart, pair up in History and add up', async () => {
  const store = await openStore({ dataDir: unpackDataFolder('0.1') });
  onTestFinished(store.close);
  const paired = new Set();
  for (const customer of await store.sql("select * from customers where status <> 'deleted'")) {
    const page = await store.sql(
      "select private.describe_line(line) as row from private.history_page($1, 'all', 'infinity', gen_random_uuid(), 1000) line",
      [customer.id],
    );
    const rows = page.map(({ row }) => row);
    expect(totalsOfRows(rows)).toEqual(totalsOfCustomer(customer));
    expect(new Set(rows.map((row) => `${row.source_id} ${row.created_at}`)).size).toBe(rows.length);
    expect(customer.keeps_receipts).toBe(false);
    for (const row of rows) if (row.amount_cents && row.points) paired.add(row.kind);
  }
  expect([...paired]).toEqual(expect.arrayContaining(['charge', 'reversal', 'bonus_credit']));
});
