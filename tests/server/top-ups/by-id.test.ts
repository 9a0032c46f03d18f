/** A top-up that is named by its id: continued, replaced or withdrawn. */
import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { addTopUpBonus, endPromotions } from '../../support/top-up-bonus.ts';
import { answered, balanceOf, block, refused, rowsOf, store, useStore } from '../support/store-under-test.ts';

useStore();

const goOn = (customer, { id }) => customer.wallet('POST', `top-ups/${id}/continue`);
const order = (customer, amountCents, extra = {}) =>
  customer.wallet('POST', 'top-ups', { requestId: randomUUID(), amountCents, ...extra });
const statesOf = async (customer) =>
  (await rowsOf('top_ups', customer)).filter(({ request_id }) => request_id).map(({ state }) => state);
const offered = async (customer) =>
  (await customer.rest('unfinished_top_ups?is_replaced=eq.false')).body.map(({ id }) => id);

describe('continuing', () => {
  test('gives the same checkout and makes it the current one, to its own active customer only', async () => {
    const customer = await store.newCustomer();
    const { paymentId, ...first } = await customer.openTopUp(2000);
    await customer.openTopUp(2000);
    expect(await goOn(customer, first)).toEqual(answered(first));
    expect(await offered(customer)).toEqual([first.id]);
    expect(await goOn(await store.newCustomer(), first)).toEqual(refused(404, 'not_found'));
    await block(customer);
    expect(await goOn(customer, first)).toEqual(refused(403, 'account_blocked'));
  });

  test('gives no checkout when Mollie cannot be asked, or when it was paid without our hearing of it', async () => {
    const customer = await store.newCustomer();
    const { id, paymentId } = await customer.openTopUp(2000);
    await store.payment(paymentId, { status: 'paid', webhook: false });
    store.mollie.setFaults({ notFoundTimes: 1 });
    expect(await goOn(customer, { id })).toEqual(answered({ id, state: 'open', checkoutUrl: null }));
    expect(await goOn(customer, { id })).toEqual(answered({ id, state: 'paid', checkoutUrl: null }));
  });
});

describe('a top-up in place of another', () => {
  test.each([true, false])('is that other one if it was paid, with a webhook: %s', async (webhook) => {
    const customer = await store.newCustomer();
    const { id, paymentId } = await customer.openTopUp(2000);
    await store.payment(paymentId, { status: 'paid', webhook });
    expect(await order(customer, 5000, { replaces: id })).toEqual(answered({ id, state: 'paid', checkoutUrl: null }));
  });

  test.each([{ refusing: true }, { down: true }, { lostCreateAnswers: 1 }])(
    'that fails by %j leaves the other one to be continued',
    async (faults) => {
      const customer = await store.newCustomer();
      store.mollie.setFaults({ cancelable: true });
      const { id } = await customer.openTopUp(2000);
      store.mollie.setFaults({ ...faults });
      expect((await order(customer, 5000, { replaces: id })).body.code).toMatch(/^provider_/);
      expect(await offered(customer)).toEqual([id]);
    },
  );

  test.each([
    [0, true, ['canceled', 'open']],
    [85_000, true, ['canceled', 'open']],
    [0, false, ['open', 'open']],
    [85_000, false, ['open']],
  ])('at a balance of %i, where Mollie can cancel: %s, leaves %j', async (balanceCents, cancelable, states) => {
    const customer = await store.newCustomer({ balanceCents });
    store.mollie.setFaults({ cancelable });
    const { id } = (await order(customer, 10_000, { method: 'ideal' })).body;
    await order(customer, 10_000, { replaces: id });
    expect(await statesOf(customer)).toEqual(states);
  });
});

describe('a checkout that nobody was given', () => {
  async function expectNoTrace(customer) {
    expect((await customer.rest('unfinished_top_ups')).body).toEqual([]);
    expect((await customer.rest('rpc/transactions', { body: {} })).body).toEqual([]);
  }
  const paymentOf = async ({ id }) =>
    (
      await store.sql("select id from sandbox.mollie_payments where payment -> 'metadata' ->> 'customerId' = $1", [id])
    )[0]?.id;

  test('takes no room and leaves no line, whatever Mollie tells of it, but its money is credited', async () => {
    const customer = await store.newCustomer();
    store.mollie.setFaults({ lostCreateAnswers: 1 });
    await order(customer, 2000);
    for (const status of ['open', 'expired']) {
      await store.payment(await paymentOf(customer), { status, webhook: true });
      await expectNoTrace(customer);
    }
    await store.payment(await paymentOf(customer), { status: 'paid' });
    expect(await balanceOf(customer)).toBe(2000);
  });

  test('does not open after its request was withdrawn', async () => {
    const customer = await store.newCustomer();
    const requestId = randomUUID();
    store.mollie.setFaults({ lostCreateAnswers: 1 });
    await order(customer, 2000, { requestId });
    expect((await customer.wallet('POST', `requests/${requestId}/withdraw`)).body.topUp.state).toBe('failed');
    expect(await order(customer, 2000, { requestId })).toEqual(refused(502, 'provider_refused'));
    await expectNoTrace(customer);
  });
});

test('a bonus that does not fit under the cap is left out, unless the customer was shown it', async () => {
  await addTopUpBonus(store);
  const customer = await store.newCustomer({ balanceCents: 90_000 });
  expect(await order(customer, 10_000, { expectedBonusCents: 500 })).toEqual(refused(422, 'balance_limit'));
  expect((await order(customer, 10_000, { expectedBonusCents: 0 })).status).toBe(200);
  expect((await rowsOf('top_ups', customer)).at(-1)).toMatchObject({ bonus_cents: 0, promotion_id: null });
  await endPromotions(store);
});

test('where a top-up stands is told to its own customer only', async () => {
  const customer = await store.newCustomer();
  const { id, paymentId } = await customer.topUp(2000);
  const read = async (who) => (await who.rest('rpc/top_up_standing', { body: { id } })).body;
  await store.payment(paymentId, { chargedBackCents: 500 });
  expect(await read(customer)).toMatchObject({ state: 'paid', balance_cents: 1500, taken_back_cents: 500 });
  await store.payment(paymentId, { chargedBackCents: 0, webhook: true });
  expect(await read(customer)).toMatchObject({ balance_cents: 2000, taken_back_cents: 0 });
  expect(await read(await store.newCustomer())).toBeFalsy();
});
