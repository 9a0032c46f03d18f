import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import {
  answered,
  balanceOf,
  ledgerOf,
  refresh,
  refused,
  requestTopUp,
  rowsOf,
  store,
  times,
  useStore,
  withSetting,
} from '../support/store-under-test.ts';

useStore();

async function paymentsAtMollie(customer) {
  const rows = await store.sql(
    `select payment from sandbox.mollie_payments
     where payment -> 'metadata' ->> 'topUpId' in (select id::text from top_ups where customer_id = $1)`,
    [customer.id],
  );
  return rows.map(({ payment }) => payment);
}

test('a top-up with only an amount opens a checkout, and credits nothing yet', async () => {
  const customer = await store.newCustomer({ language: 'nl' });
  const answer = await requestTopUp(customer, 1999);
  const { id } = answer.body;
  expect(answer).toEqual(answered({ id, state: 'open', checkoutUrl: expect.stringContaining('/checkout/') }));
  expect(await paymentsAtMollie(customer)).toMatchObject([
    {
      amountCents: 1999,
      currency: 'EUR',
      description: expect.stringMatching(/^Opwaardering /),
      locale: 'nl_NL',
      redirectUrl: `${store.origin}/top-up/${id}`,
    },
  ]);
  expect(await refresh(customer, { id })).toEqual(answered({ id, state: 'open' }));
  expect(await balanceOf(customer)).toBe(0);
});

test('Mollie returns the customer to the phone app or to our own site, never elsewhere', async () => {
  const customer = await store.newCustomer();
  for (const origin of ['capacitor://localhost', 'https://shop.example']) {
    await store.supabase('/functions/v1/wallet/top-ups', {
      bearer: customer.session.access_token,
      headers: { origin },
      body: { requestId: randomUUID(), amountCents: 1000 },
    });
  }
  const returns = (await paymentsAtMollie(customer)).map(({ redirectUrl }) => redirectUrl.slice(0, -37));
  expect(returns.sort()).toEqual([`${store.origin}/top-up`, 'storecredit://app/top-up']);
});

describe('a repeated request', () => {
  test('is one top-up, and its webhook five times at once is one entry', async () => {
    const customer = await store.newCustomer();
    const requestId = randomUUID();
    store.mollie.setFaults({ slowMs: 100 });
    const [first, second] = await times(2, () => requestTopUp(customer, 2000, requestId));
    expect([first.status, second]).toEqual([200, first]);

    const payments = await paymentsAtMollie(customer);
    store.mollie.setFaults({ webhookCopies: 5 });
    expect((await store.mollie.changePayment(payments[0].id, { status: 'paid' })).webhookStatus).toBe(200);
    expect(payments).toHaveLength(1);
    expect(await ledgerOf(customer)).toEqual(['topup 2000']);
    expect((await requestTopUp(customer, 2000, requestId)).body).toMatchObject({ id: first.body.id, state: 'paid' });
  });

  test('with another amount is a conflict, and from another customer is a new top-up', async () => {
    const [customer, other] = await times(2, () => store.newCustomer());
    const requestId = randomUUID();
    const { id } = (await requestTopUp(customer, 2000, requestId)).body;
    expect(await requestTopUp(customer, 2001, requestId)).toEqual(refused(409, 'request_conflict', 'requestId'));
    expect((await requestTopUp(other, 2000, requestId)).body).toMatchObject({
      id: expect.not.stringMatching(id),
      state: 'open',
    });
  });
});

describe('limits', () => {
  test('a top-up is €10 to €250, or what the settings say', async () => {
    const customer = await store.newCustomer();
    expect(await requestTopUp(customer, 999)).toEqual(refused(422, 'amount_too_low', '€10'));
    expect(await requestTopUp(customer, 25_001)).toEqual(refused(422, 'amount_too_high', '€250'));
    expect((await requestTopUp(customer, 1000)).status).toBe(200);
    expect((await requestTopUp(customer, 25_000)).status).toBe(200);
    await withSetting('top_up_min_cents', 500, async () => {
      expect((await requestTopUp(customer, 500)).status).toBe(200);
    });
  });

  test('the balance and the unfinished top-ups together stay within the cap', async () => {
    const customer = await store.newCustomer({ balanceCents: 98_000 });
    expect(await requestTopUp(customer, 2001)).toEqual(refused(422, 'balance_limit', '€1000'));
    const unfinished = await customer.openTopUp(2000);
    expect(await requestTopUp(customer, 1000)).toEqual(refused(422, 'balance_limit', 'unfinished top-ups come to €20'));
    expect((await customer.rest('unfinished_top_ups?select=checkout_url')).body).toEqual([
      { checkout_url: unfinished.checkoutUrl },
    ]);

    await store.payment(unfinished.paymentId, { status: 'canceled' });
    expect((await requestTopUp(customer, 2000)).status).toBe(200);
  });

  test('a customer starts 10 top-ups a minute, and a repeat is not a new one', async () => {
    await store.setClock('2027-03-01T09:00Z');
    const customer = await store.newCustomer();
    const requestIds = await times(10, () => randomUUID());
    await Promise.all(requestIds.map((requestId) => requestTopUp(customer, 1000, requestId)));
    expect(await requestTopUp(customer, 1000)).toEqual(refused(429, 'rate_limited', '10 new top-ups a minute'));
    expect((await requestTopUp(customer, 1000, requestIds[0])).status).toBe(200);
    await store.setClock('2027-03-01T09:01Z');
    expect((await requestTopUp(customer, 1000)).status).toBe(200);
  });
});

describe('when Mollie does not open a checkout', () => {
  test('a definite refusal fails the top-up, which is never sent again', async () => {
    const customer = await store.newCustomer();
    const requestId = randomUUID();
    store.mollie.setFaults({ refusing: true });
    expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(502, 'provider_refused'));
    store.mollie.setFaults({});
    expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(502, 'provider_refused'));
    expect(await rowsOf('top_ups', customer)).toMatchObject([{ state: 'failed' }]);
    expect(await paymentsAtMollie(customer)).toEqual([]);
  });

  test.each([{ down: true }, { rateLimited: true }, { lostCreateAnswers: 1 }])(
    'after %j a retry finishes the same top-up, with one payment',
    async (faults) => {
      const customer = await store.newCustomer();
      const requestId = randomUUID();
      store.mollie.setFaults({ ...faults });
      expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(503, 'provider_unavailable'));
      store.mollie.setFaults({});
      // A change of language must not change the request behind the idempotency key.
      await customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { language: 'nl' } });
      expect((await requestTopUp(customer, 2000, requestId)).body.state).toBe('open');
      expect(await paymentsAtMollie(customer)).toHaveLength(1);
    },
  );

  test.each([{ down: true }, { refusing: true }])('attempts during %j take no room under the cap', async (faults) => {
    const customer = await store.newCustomer();
    store.mollie.setFaults({ ...faults });
    for (let attempt = 0; attempt < 5; attempt++) {
      expect((await requestTopUp(customer, 25_000)).body.code).toMatch(/^provider_/);
    }
    store.mollie.setFaults({});
    expect((await customer.rest('unfinished_top_ups')).body).toEqual([]);
    expect((await requestTopUp(customer, 25_000)).status).toBe(200);
  });

  test('a retry needs its room again', async () => {
    const customer = await store.newCustomer({ balanceCents: 98_000 });
    const requestId = randomUUID();
    store.mollie.setFaults({ down: true });
    await requestTopUp(customer, 2000, requestId);
    store.mollie.setFaults({});
    await customer.openTopUp(2000);
    expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(422, 'balance_limit'));
  });

  test('two top-ups that wait for Mollie at once cannot share the last room', async () => {
    const customer = await store.newCustomer({ balanceCents: 98_000 });
    store.mollie.setFaults({ slowMs: 200 });
    const answers = await times(2, () => requestTopUp(customer, 2000));
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 422]);
  });

  test('after 15 minutes without a payment it is never sent again, with no help from upkeep', async () => {
    await store.setClock('2027-03-01T09:00Z');
    const customer = await store.newCustomer({ balanceCents: 98_000 });
    const requestId = randomUUID();
    store.mollie.setFaults({ down: true });
    await requestTopUp(customer, 2000, requestId);
    await store.setClock('2027-03-01T09:14:59.999Z');
    expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(503, 'provider_unavailable'));
    store.mollie.setFaults({});

    await store.setClock('2027-03-01T09:15Z');
    expect(await requestTopUp(customer, 2000, requestId)).toEqual(refused(502, 'provider_refused'));
    expect(await paymentsAtMollie(customer)).toEqual([]);
    expect((await requestTopUp(customer, 2000)).status).toBe(200);
  });
});

describe('a request with `continues`', () => {
  const choose = (customer, amountCents, extra = {}) =>
    customer.wallet('POST', 'top-ups', { requestId: randomUUID(), amountCents, continues: true, ...extra });
  const offered = async (customer) =>
    (await customer.rest('unfinished_top_ups?is_replaced=eq.false')).body.map(({ amount_cents }) => amount_cents);

  test('the same amount continues the open checkout, also when that fills the cap', async () => {
    const customer = await store.newCustomer({ balanceCents: 75_000 });
    const first = await choose(customer, 25_000);
    for (let attempt = 0; attempt < 3; attempt++) expect(await choose(customer, 25_000)).toEqual(first);
    expect([first.status, (await paymentsAtMollie(customer)).length]).toEqual([200, 1]);
  });

  test('only the last one that was started or continued is offered, and none after a success', async () => {
    const customer = await store.newCustomer();
    const { paymentId } = await customer.openTopUp(2000);
    await choose(customer, 5000);
    expect(await offered(customer)).toEqual([5000]);
    await choose(customer, 2000);
    expect(await offered(customer)).toEqual([2000]);
    await choose(customer, 5000);
    await store.payment(paymentId, { status: 'paid' });
    expect(await offered(customer)).toEqual([]);
  });

  test.each([
    ['paid', 'paid', 1],
    ['pending', 'pending', 1],
    ['expired', 'open', 2],
  ])('a checkout that is %s without our knowing gives a top-up that is %s', async (status, state, payments) => {
    const customer = await store.newCustomer();
    await store.payment((await customer.openTopUp(2000)).paymentId, { status, webhook: false });
    expect((await choose(customer, 2000)).body.state).toBe(state);
    expect(await paymentsAtMollie(customer)).toHaveLength(payments);
  });

  test('nobody is sent to pay again while Mollie cannot say what became of the checkout', async () => {
    const customer = await store.newCustomer();
    const { id } = await customer.openTopUp(2000);
    store.mollie.setFaults({ notFoundTimes: 1 });
    expect(await choose(customer, 2000)).toEqual(answered({ id, state: 'open', checkoutUrl: null }));
  });

  test('a request that continued a top-up stays that top-up, after it is paid too', async () => {
    const customer = await store.newCustomer();
    const { id, paymentId } = await customer.openTopUp(2000);
    const request = { requestId: randomUUID() };
    await choose(customer, 2000, request);
    await store.payment(paymentId, { status: 'paid' });
    expect(await choose(customer, 2000, request)).toEqual(answered({ id, state: 'paid', checkoutUrl: null }));
    expect(await choose(customer, 1000, request)).toEqual(refused(409, 'request_conflict'));
  });

  test('a chosen method goes straight to it, and asking for the others opens a checkout with them', async () => {
    const customer = await store.newCustomer();
    await choose(customer, 2000, { method: 'bancontact' });
    expect(await paymentsAtMollie(customer)).toMatchObject([{ methods: ['bancontact'] }]);
    await choose(customer, 2000);
    await choose(customer, 3000, { method: 'banktransfer' });
    const lists = (await paymentsAtMollie(customer)).map(({ methods }) => methods).filter(({ length }) => length > 1);
    expect(lists).toEqual([expect.not.arrayContaining(['banktransfer']), lists[0]]);
  });
});

test('refreshing a top-up 300 times asks Mollie 45 times, and says that the other answers are unchecked', async () => {
  await store.setClock('2027-04-01T09:00Z');
  const [customer, other] = await times(2, () => store.newCustomer());
  const topUp = await customer.openTopUp(2000);
  store.mollie.setFaults({ notFoundTimes: 100 });
  const answers = [];
  for (let batch = 0; batch < 100; batch++) answers.push(...(await times(3, () => refresh(customer, topUp))));
  // Each call that reached Mollie got its 404, which the wallet reports as an outage.
  expect(answers.filter(({ status }) => status === 503)).toHaveLength(45);
  expect(answers.at(-1)).toEqual(answered({ id: topUp.id, state: 'open', isUnchecked: true }));

  store.mollie.setFaults({});
  const others = await other.openTopUp(2000);
  expect(await refresh(other, others)).toEqual(answered({ id: others.id, state: 'open' }));
  await store.payment(topUp.paymentId, { status: 'paid', webhook: false });
  await store.setClock('2027-04-01T09:01Z');
  expect(await refresh(customer, topUp)).toEqual(answered({ id: topUp.id, state: 'paid' }));
});
