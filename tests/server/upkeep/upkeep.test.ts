import { expect, test } from 'vitest';
import { holdLock } from '../support/locks.ts';
import {
  answered,
  balanceOf,
  requestTopUp,
  rowsOf,
  store,
  times,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore();

const tokensOf = async ({ id }) =>
  (await store.sql('select token, state from pay_tokens where customer_id = $1', [id]))
    .map(({ token, state }) => `${token} ${state}`)
    .sort();

test('upkeep expires vouchers, tokens and abandoned top-ups, each only when its time has come', async () => {
  await store.setClock('2027-03-01T09:00Z');
  const customer = await store.newCustomer({ points: 100 });
  const token = await customer.payToken();
  await voucherOf(customer);
  store.mollie.setFaults({ down: true });
  await requestTopUp(customer, 1000);

  async function statesAfterUpkeepAt(time) {
    await store.setClock(time);
    await store.upkeep();
    const [payToken] = await store.sql('select state from pay_tokens where token = $1', [token]);
    const topUp = (await rowsOf('top_ups', customer)).find(({ request_id }) => request_id);
    const [voucher] = await rowsOf('redemptions', customer);
    return [payToken?.state, topUp.state, voucher.state];
  }
  expect(await statesAfterUpkeepAt('2027-03-01T09:00:59Z')).toEqual(['active', 'created', 'issued']);
  expect(await statesAfterUpkeepAt('2027-03-01T09:14:59Z')).toEqual(['expired', 'created', 'issued']);
  expect(await statesAfterUpkeepAt('2027-03-31T21:59:59Z')).toEqual([undefined, 'failed', 'issued']);
  expect(await statesAfterUpkeepAt('2027-03-31T22:00:00Z')).toEqual([undefined, 'failed', 'expired']);
});

test('upkeep drops only those old tokens that no charge names', async () => {
  await store.setClock('2027-03-01T09:00Z');
  const customer = await store.newCustomer({ balanceCents: 100 });
  const paid = await customer.payToken();
  await store.charge(customer, 100, { token: paid });
  const declined = await customer.payToken();
  await store.charge(customer, 100, { token: declined });
  await times(3, customer.payToken);

  await store.setClock('2027-03-03T09:00Z');
  await store.upkeep();
  await store.upkeep();
  expect(await tokensOf(customer)).toEqual([`${paid} used`, `${declined} expired`].sort());
});

test('upkeep works in bounded batches, and passes over a row that is locked', async () => {
  const customer = await store.newCustomer();
  await store.sql(
    `insert into pay_tokens (customer_id, token, expires_at, state)
     select $1, 'OLD' || number, '2020-01-01', 'expired' from generate_series(1, 2500) number`,
    [customer.id],
  );
  expect(await store.sql('select private.tidy(10)')).toMatchObject([{ tidy: { droppedTokens: 10 } }]);

  const [locked] = await store.sql('select token from pay_tokens where customer_id = $1 limit 1', [customer.id]);
  const release = await holdLock('select from pay_tokens where token = $1 for update', [locked.token]);
  expect((await store.upkeep().finally(release)).status).toBe(200);
  expect(await tokensOf(customer)).toEqual([`${locked.token} expired`]);
});

test('one payment that cannot be fetched stops no other, and gets its turn in the next run', async () => {
  const customer = await store.newCustomer();
  for (const { paymentId } of await times(3, () => customer.openTopUp(1000))) {
    await store.payment(paymentId, { status: 'paid', webhook: false });
  }
  store.mollie.setFaults({ notFoundTimes: 1 });
  expect(await store.upkeep()).toMatchObject(answered({ syncedPayments: 2, failedPayments: 1 }));
  expect(await store.upkeep()).toMatchObject(answered({ syncedPayments: 1, failedPayments: 0 }));
  expect(await balanceOf(customer)).toBe(3000);
});
