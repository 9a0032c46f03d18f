import { expect, test } from 'vitest';
import { POLL } from '../support/locks.ts';
import { callFunction, deliverWebhook, requestTopUp, store, useStore, voucherOf } from '../support/store-under-test.ts';

useStore();

test('each request logs one line, and no line has a token, secret, name, e-mail address or product', async () => {
  const person = { firstName: 'Quirijn', lastName: 'Zwartendijk', email: 'quirijn@example.com' };
  const customer = await store.newCustomer({ ...person, balanceCents: 500, points: 100 });
  const [code, token, { id, paymentId }] = [
    await voucherOf(customer),
    await customer.payToken(),
    await customer.openTopUp(1000),
  ];
  const [{ secret, tillId }] = store.tills;
  const product = 'Zwangerschapstest';
  const lines = [{ description: product, amountCents: 100, code: product, category: 'medicine' }];
  const hidden = ['medicine', ...Object.values(person), code, token, secret, customer.session.access_token, product];
  const sale = { token, amountCents: 100, receiptRef: person.email, lines };

  /** PostgreSQL quotes the whole failing row in this error. */
  async function chargeThatFailsInSql() {
    await store.sql('alter table customers add constraint planted check (false) not valid');
    return store.till('charge', sale).finally(() => store.sql('alter table customers drop constraint planted'));
  }

  const requests = [
    [chargeThatFailsInSql, { route: '/till/charge', status: 500, cause: expect.stringContaining('planted') }],
    [() => store.till('charge', sale), { status: 200, tillId, result: 'approved', chargeId: expect.any(String) }],
    [() => store.till('charge', sale), { status: 200, result: 'declined', reason: 'token_used' }],
    [() => store.till('charge', { ...sale, amountCents: token }), { status: 400, code: 'invalid_request' }],
    [() => store.till('charge', { ...sale, tillId: secret }), { status: 401, code: 'till_unauthorized' }],
    [() => store.till('charge', { ...sale, token: token.repeat(9000) }), { status: 413 }],
    [() => store.till(`${token}?secret=${secret}`, sale), { status: 404 }],
    [() => store.till('charge', { ...sale, lines: [{ [product]: 1, ...lines[0] }] }), { status: 400 }],
    [() => store.till('return', { ...sale, chargeId: id, requestId: id }), { reason: 'charge_not_found' }],
    [
      () => store.till('reverse', { token, receiptRef: sale.receiptRef }),
      { route: '/till/reverse', result: 'reversed' },
    ],
    [() => store.till('voucher/use', { code, receiptRef: 'r' }), { route: '/till/voucher/use', result: 'approved' }],
    [() => customer.wallet('POST', `top-ups/${token}/refresh`), { route: '/wallet/top-ups/:id/refresh', status: 400 }],
    [() => requestTopUp(customer, 1), { function: 'wallet', status: 422, code: 'amount_too_low' }],
    [() => callFunction('wallet/export', { bearer: secret }), { status: 401 }],
    [() => customer.wallet('GET', 'export'), { method: 'GET', status: 200 }],
    [() => deliverWebhook(paymentId), { function: 'mollie-webhook', topUpId: id }],
    [() => store.upkeep(), { function: 'upkeep', syncedPayments: 1 }],
    [() => customer.wallet('DELETE', 'account'), { method: 'DELETE', status: 200 }],
  ];
  // The set-up made five requests: two tokens, a charge, a redemption and a top-up.
  let count = 5;
  await expect.poll(() => store.logs, POLL).toHaveLength(count);
  for (const [send, line] of requests) {
    await send();
    await expect.poll(() => store.logs, POLL).toHaveLength(++count);
    expect(store.logs.at(-1)).toMatchObject({ durationMs: expect.any(Number), ...line });
  }
  for (const text of hidden) expect(JSON.stringify(store.logs)).not.toContain(text);
});
