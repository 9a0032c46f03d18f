/** One store per test file, and the steps that many of its tests take. */
import { randomUUID } from 'node:crypto';
import { afterAll, afterEach, beforeAll, expect } from 'vitest';
import { call, succeeded } from '../../support/http.ts';
import { openStore, type Store } from '../../support/store.ts';
import { findBrokenRules } from './books.ts';

export let store: Store;

/** Whatever a test is about, the books must add up after it. */
export function useStore(options?: Parameters<typeof openStore>[0]) {
  // A broken rule stays broken, and fails only the test that broke it.
  let broken = [];
  beforeAll(async () => {
    store = await openStore(options);
  });
  afterEach(async () => {
    store.mollie.setFaults({});
    await store.setClock(null);
    const before = broken;
    broken = await findBrokenRules(store.sql);
    expect(broken).toEqual(before);
  });
  afterAll(() => store?.close());
}

export const answered = (body) => ({ status: 200, body });
export const declined = (reason, extra = {}) => answered({ result: 'declined', reason, ...extra });
export const refused = (status, code, message = '') => ({
  status,
  body: { code, message: expect.stringContaining(message) },
});

export const callFunction = (path, init) => call(`${store.origin}/functions/v1/${path}`, init);
export const deliverWebhook = (id) =>
  callFunction('mollie-webhook', {
    body: `id=${id}`,
    headers: { 'content-type': 'application/x-www-form-urlencoded' },
  });

export const balanceOf = async (customer) => (await customer.row()).balance_cents;

/** Oldest first, as `kind cents`. */
export async function ledgerOf(customer) {
  const entries = await store.sql('select * from ledger_entries where customer_id = $1 order by sequence', [
    customer.id,
  ]);
  return entries.map((entry) => `${entry.kind} ${entry.amount_cents}`);
}

export const rowsOf = (table, customer) =>
  store.sql(`select * from ${table} where customer_id = $1 order by created_at`, [customer.id]);

export const block = (customer) => store.sql("update customers set status = 'blocked' where id = $1", [customer.id]);

/** A charge message with a fresh token, not sent yet. */
export async function saleTo(customer, amountCents, extra = {}) {
  return { token: await customer.payToken(), amountCents, receiptRef: randomUUID(), ...extra };
}

export const requestTopUp = (customer, amountCents, requestId = randomUUID()) =>
  customer.wallet('POST', 'top-ups', { requestId, amountCents });

export const refresh = (customer, topUp) => customer.wallet('POST', `top-ups/${topUp.id}/refresh`);

export const redeem = (customer, reward, extra = {}) =>
  customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: reward.id, ...extra });

/** Spends 100 of the customer's points. */
export async function voucherOf(customer) {
  return (await succeeded(redeem(customer, await store.addReward({ pos_code: 'TAART' })))).voucherCode;
}

export const times = (count, action) => Promise.all(Array.from({ length: count }, (_, index) => action(index)));

/** Runs `action` with a column of the settings row changed. */
export async function withSetting(column, value, action) {
  await store.sql(`update settings set ${column} = $1`, [value]);
  await action().finally(() => store.sql(`update settings set ${column} = default`));
}
