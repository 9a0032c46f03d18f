import { beforeAll, expect, test } from 'vitest';
import { call } from '../support/http.ts';
import { create, paid, sdk, store, url, webhooksOf } from './merchant.ts';

const ids: string[] = [];

beforeAll(async () => {
  for (let count = 0; count < 5; count++) ids.push(await paid());
  // Not in the order of the payments, because a list goes by its own rows' age.
  for (const id of [ids[3], ids[0], ids[4]]) await store.payment(id, { refundedCents: 500, chargedBackCents: 700 });
});

async function pagesOf(first, list, field) {
  const pages = [];
  for await (const { result } of await first) pages.push(result.embedded[list].map((row) => row[field]));
  return pages;
}

test("Mollie's SDK pages through all payments, newest first", async () => {
  expect(await pagesOf(sdk.payments.list({ limit: 2 }), 'payments', 'id')).toEqual([
    [ids[4], ids[3]],
    [ids[2], ids[1]],
    [ids[0]],
  ]);
  const { result } = await sdk.payments.list({ from: ids[2], limit: 2 });
  expect(result.links.previous.href).toContain(`from=${ids[4]}`);
});

test.each(['refunds', 'chargebacks'])("Mollie's SDK pages through all %s, newest first", async (list) => {
  expect(await pagesOf(sdk[list].all({ limit: 2 }), list, 'paymentId')).toEqual([[ids[4], ids[0]], [ids[3]]]);
});

test('a reversal shows only on the old row of its chargeback', async () => {
  await store.payment(ids[3], { chargedBackCents: 0 });
  const [reversals] = await pagesOf(sdk.chargebacks.all({}), 'chargebacks', 'reversedAt');
  expect(reversals).toEqual([null, null, expect.any(String)]);
});

test.each([
  ['limit=251', 'limit'],
  ['from=tr_unknown', 'from'],
  ['from=%00', 'from'],
])('a list refuses %s', async (query, field) => {
  expect(await call(`${url}/v2/payments?${query}`, { bearer: store.mollie.apiKey })).toMatchObject({
    status: 400,
    body: { field },
  });
});

test('a webhook is sent only for what Mollie promises to tell', async () => {
  const { id } = await create();
  const changes = [
    [{ status: 'pending' }, false],
    [{ status: 'authorized' }, true],
    [{ status: 'paid' }, true],
    [{ chargedBackCents: 500 }, true],
    [{ chargedBackCents: 0 }, false],
    [{ refundedCents: 500, refundStatus: 'queued' }, false],
    [{ refundStatus: 'canceled' }, false],
    [{ refundedCents: 500, refundStatus: 'processing' }, true],
    [{ refundStatus: 'failed' }, true],
  ] as const;
  for (const [change, isTold] of changes) {
    const before = webhooksOf(id).length;
    await store.payment(id, change);
    expect(webhooksOf(id).length > before, JSON.stringify(change)).toBe(isTold);
  }
});
