/** Test money never becomes real, and real books never take test money. */
import { expect, onTestFinished, test } from 'vitest';
import { examine, faultSaying } from '../../deploy/support/run-doctor.ts';
import { openStore } from '../../support/store.ts';
import {
  balanceOf,
  deliverWebhook,
  refresh,
  refused,
  requestTopUp,
  store,
  useStore,
} from '../support/store-under-test.ts';

useStore();

test('the first payment that is booked fixes the mode, and not even the owner can change it', async () => {
  const trial = await openStore();
  onTestFinished(trial.close);
  const { id, paymentId } = await (await trial.newCustomer()).openTopUp(2000);
  await trial.upkeep();
  expect(await trial.sql('select mode from private.books_mode')).toEqual([]);

  await trial.payment(paymentId, { status: 'paid' });
  const live = { id: 'tr_live', top_up_id: id, state: 'paid', amount_cents: 2000, currency: 'EUR', mode: 'live' };
  await expect(trial.sql("select private.apply_payment($1, 'live')", [live])).rejects.toThrow('has booked test');
  for (const change of ["update private.books_mode set mode = 'live'", 'delete from private.books_mode']) {
    await expect(trial.sql(change)).rejects.toThrow('test money never becomes real');
  }
});

test('books with live money give a test key no checkout, book nothing for it, and doctor says why', async () => {
  const customer = await store.newCustomer();
  const topUp = await customer.openTopUp(2000);
  await store.sql("insert into private.books_mode (mode) values ('live')");
  await store.payment(topUp.paymentId, { status: 'paid', webhook: false });

  const refusal = refused(500, 'misconfigured', 'MOLLIE_API_KEY is a test_ key, but this database has booked live');
  expect(await requestTopUp(customer, 3000)).toEqual(refusal);
  expect(await deliverWebhook(topUp.paymentId)).toEqual(refusal);
  expect(await refresh(customer, topUp)).toEqual(refusal);
  expect(await store.upkeep()).toEqual(refusal);
  expect(await balanceOf(customer)).toBe(0);
  expect((await examine(store.databaseUrl))['Mollie mode']).toMatchObject(faultSaying(/hold live money/, /live_ key/));
});
