import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { describe, expect, test } from 'vitest';
import { PAYER } from '../../sandbox/mollie/resource.ts';
import { createMollieStandIn } from '../../sandbox/mollie/stand-in.ts';
import { call } from '../support/http.ts';
import { create, embedded, get, paid, request, sdk, store, url } from './merchant.ts';

describe('the API', () => {
  test('a new payment is open for 15 minutes, with a checkout link and its metadata', async () => {
    const payment = await create({ method: ['ideal', 'bancontact'], metadata: { topUpId: 'a' } });
    expect(payment).toMatchObject({ status: 'open', mode: 'test', method: null, metadata: { topUpId: 'a' } });
    expect(payment.links.checkout?.href).toBe(`${url}/checkout/${payment.id}`);
    expect(Date.parse(payment.expiresAt ?? '') - Date.parse(payment.createdAt)).toBe(15 * 60_000);
    expect(await get(payment.id)).toEqual(payment);
  });

  test("a paid payment has the payer's name and IBAN, and no checkout link", async () => {
    const payment = await get(await paid());
    expect(payment).toMatchObject({ status: 'paid', method: 'ideal', details: PAYER, paidAt: expect.any(String) });
    expect(payment.links.checkout).toBeUndefined();
  });

  test('an open bank transfer can be cancelled once, and an open iDEAL payment cannot', async () => {
    const [transfer, ideal] = [await create({ method: 'banktransfer' }), await create({ method: 'ideal' })];
    expect([transfer.isCancelable, ideal.isCancelable]).toEqual([true, false]);
    expect(await sdk.payments.cancel({ paymentId: transfer.id })).toMatchObject({ status: 'canceled' });
    for (const { id } of [transfer, ideal]) {
      await expect(sdk.payments.cancel({ paymentId: id })).rejects.toMatchObject({ status: 422 });
    }
  });

  test('a description is cut at 255 characters', async () => {
    expect((await create({ description: 'x'.repeat(300) })).description).toHaveLength(255);
  });

  test.each([
    ['amount.value', { amount: { currency: 'EUR', value: '20' } }],
    ['amount.value', { amount: { currency: 'EUR', value: '0.00' } }],
    ['description', { description: '' }],
    ['redirectUrl', { redirectUrl: 'nowhere' }],
    ['method', { method: 'paypal' }],
  ])('a wrong %s is a 422 that names the field', async (field, fields) => {
    await expect(create(fields)).rejects.toMatchObject({ status: 422, title: 'Unprocessable Entity', field });
  });

  test('an unknown payment is a 404, and a wrong key a 401', async () => {
    await expect(get('tr_unknown')).rejects.toMatchObject({ status: 404, title: 'Not Found' });
    expect((await call(`${url}/v2/payments`, { bearer: 'test_wrong', body: request() })).body.status).toBe(401);
  });

  test('an idempotency key returns the first answer, and refuses another body', async () => {
    const key = randomUUID();
    const first = await create({}, key);
    await store.mollie.changePayment(first.id, { status: 'paid' });
    expect(await create({}, key)).toEqual(first);
    await expect(create({ description: 'Other' }, key)).rejects.toMatchObject({ statusCode: 400 });
  });

  test('an idempotency key is forgotten after an hour', async () => {
    const key = randomUUID();
    const { id } = await create({}, key);
    await store.sql("update sandbox.mollie_payments set created_at = now() - interval '61 min' where id = $1", [id]);
    expect((await create({}, key)).id).not.toBe(id);
  });

  test('an idempotency key that is in flight is a 409', async () => {
    const key = randomUUID();
    const leaving = new AbortController();
    store.mollie.setFaults({ slowMs: 600_000 });
    const calls = [1, 2].map(() =>
      sdk.payments.create({ idempotencyKey: key, paymentRequest: request() }, { signal: leaving.signal }),
    );
    await expect(Promise.race(calls)).rejects.toMatchObject({ statusCode: 409 });
    leaving.abort();
    await Promise.allSettled(calls);
  });

  test('payments outlive the stand-in that made them', async () => {
    const id = await paid();
    const pool = new pg.Pool({ connectionString: store.databaseUrl });
    const next = await createMollieStandIn({ pool, url });
    const answer = await next.app.request(`/v2/payments/${id}`, {
      headers: { authorization: `Bearer ${next.apiKey}` },
    });
    expect(await answer.json()).toMatchObject({ id, status: 'paid' });
    await next.close();
    await pool.end();
  });
});

describe('refunds and chargebacks', () => {
  test('a higher total adds a record for the difference, and the status stays paid', async () => {
    const paymentId = await paid();
    for (const cents of [500, 500, 800])
      await store.payment(paymentId, { refundedCents: cents, chargedBackCents: cents });

    const total = { value: '8.00' };
    expect(await get(paymentId)).toMatchObject({ status: 'paid', amountRefunded: total, amountChargedBack: total });
    const records = [{ amount: { value: '3.00' } }, { amount: { value: '5.00' } }];
    expect((await sdk.refunds.list({ paymentId })).result.embedded.refunds).toMatchObject(records);
    expect((await sdk.chargebacks.list({ paymentId })).result.embedded.chargebacks).toMatchObject(records);
  });

  test('a lower total reverses a chargeback and fails a refund, and keeps both records', async () => {
    const id = await paid();
    await store.payment(id, { refundedCents: 500, chargedBackCents: 700 });
    await store.payment(id, { refundedCents: 200, chargedBackCents: 0 });
    expect(await embedded(id)).toMatchObject({
      refunds: [
        { amount: { value: '2.00' }, status: 'refunded' },
        { amount: { value: '5.00' }, status: 'failed' },
      ],
      chargebacks: [{ amount: { value: '7.00' }, reversedAt: expect.any(String) }],
    });
    expect((await get(id)).amountChargedBack).toBeUndefined();
    expect(Object.keys(await embedded(id, 'refunds'))).toEqual(['refunds']);
  });

  test('changes that come at once all hold, each once', async () => {
    const id = await paid();
    const changes = [{ refundedCents: 500 }, { chargedBackCents: 700 }];
    await Promise.all([...changes, ...changes, ...changes].map((change) => store.payment(id, change)));
    expect(await embedded(id)).toMatchObject({ refunds: [{}], chargebacks: [{}] });
  });

  test('the store books a chargeback whose amount has a minus sign', async () => {
    const customer = await store.newCustomer();
    const { paymentId } = await customer.topUp(2000);
    store.mollie.setFaults({ negativeChargebacks: true });
    await store.payment(paymentId, { chargedBackCents: 1300 });
    expect((await embedded(paymentId)).chargebacks[0].amount.value).toBe('-13.00');
    expect((await customer.row()).balance_cents).toBe(700);
  });
});
