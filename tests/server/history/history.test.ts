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

test("my rewards are the customer's own: live vouchers first, then every other with the moment that it ended", async () => {
  const [customer, other] = [await store.newCustomer({ points: 23 }), await store.newCustomer({ points: 1 })];
  const voucher = await store.addReward({ cost_points: 1 });
  const bonus = await store.addReward({ cost_points: 1, kind: 'bonus_credit', bonus_cents: 1 });
  const [live, used] = [await succeeded(redeem(customer, voucher)), await succeeded(redeem(customer, voucher))];
  const bonuses = [];
  for (let count = 0; count < 21; count++) bonuses.unshift((await redeem(customer, bonus)).body.id);
  await redeem(other, bonus);
  const usedAt = new Date(Date.now() + 86_400_000);
  await store.setClock(usedAt);
  await succeeded(store.till('voucher/use', { code: used.voucherCode, receiptRef: '1' }));

  const { redemptions: first } = await succeeded(customer.rest('rpc/overview', { body: {} }));
  const body = { before_at: first.at(-1).created_at, before_id: first.at(-1).id };
  const rest = await succeeded(customer.rest('rpc/past_rewards', { body }));
  expect([...first, ...rest].map(({ id }) => id)).toEqual([live.id, ...bonuses, used.id]);
  expect(new Date(rest.at(-1).ended_at)).toEqual(usedAt);
});

test('a promotion is announced from a week before its first day, until it starts or is ended', async () => {
  const customer = await store.newCustomer();
  await store.setClock('2099-05-01T12:00:00+02:00');
  await store.sql("select desk.add_promotion('Double', '2099-05-09', '2099-05-10', p_points_times => 2)");
  const announcedAt = async (moment) => {
    await store.setClock(moment);
    return (await succeeded(customer.rest('rpc/upcoming_promotions', { body: {} }))).map(({ title }) => title);
  };
  expect(await announcedAt('2099-05-01T23:59:59+02:00')).toEqual([]);
  expect(await announcedAt('2099-05-02T00:00:00+02:00')).toEqual(['Double']);
  expect(await announcedAt('2099-05-09T00:00:00+02:00')).toEqual([]);
  await store.sql("select desk.end_promotion('Double')");
  expect(await announcedAt('2099-05-08T12:00:00+02:00')).toEqual([]);
});
