import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { createMollieStandIn } from '../../sandbox/mollie/stand-in.ts';
import { call } from '../support/http.ts';
import { answerWebhooksWith, choose, create, get, PATIENCE, store, url, webhooksOf } from './merchant.ts';

/** A second stand-in, with the same payments. */
async function openOtherStandIn(options = {}) {
  const pool = new pg.Pool({ connectionString: store.databaseUrl });
  const other = await createMollieStandIn({ pool, url, ...options });
  onTestFinished(() => other.close().then(() => pool.end()));
  return other;
}

describe('webhooks', () => {
  test('a change sends a form with only the id, unless told not to', async () => {
    const { id } = await create();
    expect((await store.payment(id, { status: 'pending', webhook: false })).body.webhookStatus).toBeNull();
    expect((await store.payment(id, { status: 'paid' })).body).toMatchObject({ payment: { id }, webhookStatus: 200 });
    expect(webhooksOf(id)).toMatchObject([
      { contentType: expect.stringMatching(/^application\/x-www-form-urlencoded/) },
    ]);
  });

  test('a webhook that gets no 200 is tried ten times', async () => {
    const { id } = await create();
    answerWebhooksWith(503);
    store.mollie.setFaults({ webhookRetryMs: 0 });
    expect((await store.mollie.changePayment(id, { status: 'paid' })).webhookStatus).toBe(503);
    await vi.waitFor(() => expect(webhooksOf(id)).toHaveLength(10), PATIENCE);
    await store.mollie.changePayment((await create()).id, {});
    expect(webhooksOf(id)).toHaveLength(10);
  });

  test('closing ends a webhook that is still to be sent', async () => {
    const { id } = await create();
    const other = await openOtherStandIn();
    other.setFaults({ webhookDelayMs: 600_000 });
    const changing = other.changePayment(id, { status: 'paid' });
    await other.close();
    expect((await changing).webhookStatus).toBeNull();
    expect(webhooksOf(id)).toEqual([]);
  });

  test('a payment that nobody asks for expires, and says so', async () => {
    await openOtherStandIn({ sweepEveryMs: 10 });
    store.mollie.setFaults({ expiresInMs: 0 });
    const { id } = await create();
    await vi.waitFor(() => expect(webhooksOf(id)).toHaveLength(1), PATIENCE);
    await choose(id, { status: 'paid' });
    expect(await get(id)).toMatchObject({ status: 'expired', expiredAt: expect.any(String) });
  });
});

describe('the checkout', () => {
  test.each(['paid', 'canceled', 'failed', 'expired'])('%s is final, and sends the payer back', async (status) => {
    const { id } = await create();
    const answer = await choose(id, { status, method: 'bancontact' });
    expect([answer.status, answer.headers.get('location')]).toEqual([303, 'storecredit://app/top-up/1']);
    await vi.waitFor(() => expect(webhooksOf(id)).toHaveLength(1), PATIENCE);
    await choose(id, { status: 'pending' });
    expect(await get(id)).toMatchObject({ status, method: 'bancontact' });
  });

  test('a pending payment sends no webhook, and can still be paid', async () => {
    const { id } = await create();
    await choose(id, { status: 'pending' });
    expect((await get(id)).status).toBe('pending');
    expect(webhooksOf(id)).toEqual([]);
    await choose(id, { status: 'paid' });
    expect((await get(id)).status).toBe('paid');
  });

  test("the page is in the payment's language, and its description stays text", async () => {
    const { id } = await create({ locale: 'nl_NL', description: '<b>Kaas & brood</b>' });
    const { body } = await call(`${url}/checkout/${id}`);
    for (const text of ['lang="nl"', 'Betalen', '€\u00a020,00', '&lt;b&gt;Kaas &amp; brood'])
      expect(body).toContain(text);
  });

  test('a method that was not offered is refused', async () => {
    const { id } = await create({ method: 'ideal' });
    expect((await choose(id, { status: 'paid', method: 'creditcard' })).status).toBe(400);
    expect((await get(id)).status).toBe('open');
  });
});

describe('faults and controls', () => {
  const setFaults = (body: object) => call(`${store.origin}/sandbox/api/mollie/faults`, { body });

  test.each([
    [{ down: true }, 503],
    [{ rateLimited: true }, 429],
    [{ refusing: true }, 422],
  ])('%o answers %i until it is mended', async (faults, status) => {
    await setFaults(faults);
    await expect(create()).rejects.toMatchObject({ status });
    await setFaults({});
    expect((await create()).status).toBe('open');
  });

  test('a lost answer has made its payment, which the same key finds', async () => {
    const key = randomUUID();
    const made = () => store.sql('select id from sandbox.mollie_payments where idempotency_key = $1', [key]);
    await setFaults({ lostCreateAnswers: 1 });
    await expect(create({}, key)).rejects.toMatchObject({ statusCode: 504 });
    expect(await made()).toEqual([{ id: (await create({}, key)).id }]);
  });

  test('a payment can be missing once', async () => {
    const { id } = await create();
    await setFaults({ notFoundTimes: 1 });
    await expect(get(id)).rejects.toMatchObject({ status: 404 });
    expect((await get(id)).id).toBe(id);
  });

  test('an early webhook, here in five copies, comes before the answer that says open', async () => {
    await setFaults({ early: true, webhookCopies: 5 });
    const { id, status } = await create();
    expect([status, webhooksOf(id).length, (await get(id)).status]).toEqual(['open', 5, 'paid']);
  });

  test('a payment can be altered, and doubled', async () => {
    const { id } = await create({ metadata: { topUpId: 'a' } });
    const second = await call(`${store.origin}/sandbox/api/payments/${id}/duplicate`, { method: 'POST' });
    await store.payment(id, { amountCents: 1999, currency: 'USD', mode: 'live' });
    expect(await get(id)).toMatchObject({ amount: { value: '19.99', currency: 'USD' }, mode: 'live' });
    expect(await get(second.body.id)).toMatchObject({ amount: { value: '20.00' }, metadata: { topUpId: 'a' } });
  });

  test.each([
    [{ status: 'settled' }, 'status must be one of'],
    [{ chargedBack: 5 }, 'chargedBack is not something'],
    [{ refundedCents: 1.5 }, 'refundedCents must be a whole number'],
    [{ refundedCents: 500 }, 'needs a paid payment'],
    [{ status: 'paid', chargedBackCents: 2001 }, 'more than the 2000 paid'],
    [{ status: 'paid', refundStatus: 'failed' }, 'needs a refund'],
  ])('the change %o is refused with its cause, and changes nothing', async (change, cause) => {
    const payment = await create();
    expect(await store.payment(payment.id, change)).toEqual({
      status: 400,
      body: { code: 'invalid_request', message: expect.stringContaining(cause) },
    });
    expect(await get(payment.id)).toEqual(payment);
  });

  test('an unknown payment or fault is named', async () => {
    expect(await store.payment('tr_unknown', {})).toMatchObject({ status: 404, body: { code: 'not_found' } });
    expect((await setFaults({ slow: true })).body.message).toBe('slow is not a known fault.');
  });
});
