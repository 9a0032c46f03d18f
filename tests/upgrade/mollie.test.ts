import { expect, onTestFinished, test } from 'vitest';
import { ownDataFolder } from '../../sandbox/database/data-folder.ts';
import { succeeded } from '../support/http.ts';
import { runSql } from '../support/postgres.ts';
import { openStore } from '../support/store.ts';
import { unpackDataFolder } from './released-store.ts';

test('a store of 0.1 keeps its mode, and its old payments are compared without being booked again', async () => {
  const dataDir = unpackDataFolder('0.1');
  // As every run of that version's upkeep notes.
  const folder = await ownDataFolder(dataDir);
  await runSql(folder.url, "insert into private.upkeep values (true, now(), 'test')").finally(folder.close);
  const store = await openStore({ dataDir });
  onTestFinished(store.close);
  expect(await store.sql('select mode from private.books_mode')).toEqual([{ mode: 'test' }]);

  const entries = () => store.sql('select id from ledger_entries order by id');
  const before = await entries();
  expect(await succeeded(store.upkeep())).toMatchObject({ comparedPages: 3, failedPayments: 0 });
  expect(await entries()).toEqual(before);

  const [{ id }] = await store.sql(
    `select id from sandbox.mollie_payments
     where payment ->> 'status' = 'paid' and json_array_length(payment -> 'refunds') = 0
       and id in (select provider_payment_id from top_ups where state = 'paid') order by id limit 1`,
  );
  await succeeded(store.payment(id, { refundedCents: 123, webhook: false }));
  await store.upkeep();
  expect(await store.sql('select from private.chargebacks where amount_cents = 123')).toHaveLength(1);
});
