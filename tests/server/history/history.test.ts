import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { redeem, store, useStore } from '../support/store-under-test.ts';

useStore();

test("monthly spending counts standing charges less their returns, by the store's months", async () => {
  const customer = await store.newCustomer({ balanceCents: 5000 });
  await store.setClock('2027-03-31T23:59:59+02:00');
  const { chargeId } = (await store.charge(customer, 130)).body;
  await store.setClock('2027-04-01T00:00:00+02:00');
  await store.charge(customer, 200);
  await succeeded(store.till('return', { chargeId, amountCents: 30, receiptRef: 'R1', requestId: randomUUID() }));
  await store.till('reverse', { chargeId: (await store.charge(customer, 400)).body.chargeId });

  const { body } = await customer.rest('monthly_spending?order=month');
  expect(body.map((row) => Number(row.spent_cents))).toEqual([0, 0, 0, 0, 100, 200]);
  expect(body.at(-1).month).toMatch(/^2027-04-01/);
});

test("my rewards are the customer's own: every voucher that is still issued, and the last 20 of the rest", async () => {
  const [customer, other] = [await store.newCustomer({ points: 22 }), await store.newCustomer({ points: 1 })];
  const voucher = await store.addReward({ cost_points: 1 });
  const bonus = await store.addReward({ cost_points: 1, kind: 'bonus_credit', bonus_cents: 1 });
  const newestFirst = [];
  for (const reward of [voucher, ...Array(21).fill(bonus)])
    newestFirst.unshift((await redeem(customer, reward)).body.id);
  await redeem(other, voucher);

  const { body } = await customer.rest('rpc/my_rewards');
  expect(body.map(({ id }) => id)).toEqual([...newestFirst.slice(0, 20), newestFirst.at(-1)]);
});
