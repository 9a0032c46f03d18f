import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { dumpTables } from '../support/books.ts';
import { answered, ledgerOf, redeem, refused, rowsOf, store, useStore } from '../support/store-under-test.ts';

useStore();

const stockOf = async ({ id }) => (await store.sql('select stock from rewards where id = $1', [id]))[0].stock;
const addBonus = (fields = {}) => store.addReward({ kind: 'bonus_credit', bonus_cents: 500, ...fields });

test('redeeming takes points and stock, and keeps the reward as it was at that moment', async () => {
  const customer = await store.newCustomer({ points: 130 });
  const reward = await store.addReward({ stock: 3, title_en: 'Apple pie', description: 'Vers', pos_code: 'TAART' });
  expect(await redeem(customer, reward)).toEqual(
    answered({ id: expect.any(String), voucherCode: expect.stringMatching(/^[BCDFGHJKLNPRSTVX]{12}$/) }),
  );
  await store.sql(
    "update rewards set title = 'Vlaai', description = '', cost_points = 5, pos_code = 'X' where id = $1",
    [reward.id],
  );

  expect([(await customer.row()).points_balance, await stockOf(reward)]).toEqual([30, 2]);
  expect(await rowsOf('redemptions', customer)).toMatchObject([
    {
      title: 'Appeltaart',
      title_en: 'Apple pie',
      description: 'Vers',
      cost_points: 100,
      pos_code: 'TAART',
      state: 'issued',
    },
  ]);
});

test('bonus credit is booked at once, up to the cap exactly', async () => {
  const customer = await store.newCustomer({ points: 100, balanceCents: 99_500 });
  expect((await redeem(customer, await addBonus())).body.voucherCode).toBeNull();
  expect(await customer.row()).toMatchObject({ balance_cents: 100_000, points_balance: 0 });
  expect((await ledgerOf(customer)).at(-1)).toBe('bonus_credit 500');
});

test.each([
  ['insufficient_points', { cost_points: 101 }, {}],
  ['out_of_stock', { stock: 0 }, {}],
  ['reward_unavailable', { active: false }, {}],
  ['cost_changed', { cost_points: 90 }, { expectedCostPoints: 100 }],
  ['balance_limit', { kind: 'bonus_credit', bonus_cents: 501, stock: 1 }, {}],
])('%s is refused before anything is taken', async (code, fields, extra) => {
  const customer = await store.newCustomer({ points: 100, balanceCents: 99_500 });
  const reward = await store.addReward(fields);
  const before = await dumpTables(store.sql);
  expect(await redeem(customer, reward, extra)).toEqual(refused(422, code));
  expect(await dumpTables(store.sql)).toEqual(before);
});

test.each([
  'bonus_cents = 250',
  "title = 'Narcissen'",
  "title_en = 'Daffodils'",
  "description = 'Alleen op maandag'",
  "description_en = 'Mondays only'",
])('a reward is refused when it has got %s since it was shown', async (change) => {
  const customer = await store.newCustomer({ points: 100 });
  const shown = await addBonus();
  const [changed] = await store.sql(`update rewards set ${change} where id = $1 returning *`, [shown.id]);
  const termsOf = (reward) => ({ expectedCostPoints: 100, expectedTermsId: reward.terms_id });
  expect(await redeem(customer, shown, termsOf(shown))).toEqual(refused(422, 'offer_changed'));
  expect((await redeem(customer, shown, termsOf(changed))).body.bonusCents).toBe(changed.bonus_cents);
});

test('its stock, its picture and the till’s code are no part of a reward’s terms', async () => {
  const customer = await store.newCustomer({ points: 100 });
  const shown = await store.addReward({ stock: 5 });
  await store.sql("update rewards set stock = 4, picture = 'cake', pos_code = 'X' where id = $1", [shown.id]);
  expect((await redeem(customer, shown, { expectedTermsId: shown.terms_id })).status).toBe(200);
});

test('a repeated redemption gets the first voucher, even once the reward is gone', async () => {
  const customer = await store.newCustomer({ points: 200 });
  const reward = await store.addReward({ stock: 1 });
  const request = { requestId: randomUUID(), expectedCostPoints: 100 };
  const first = await redeem(customer, reward, request);
  await store.sql('update rewards set active = false, cost_points = 1 where id = $1', [reward.id]);

  expect([first.status, await redeem(customer, reward, request)]).toEqual([200, first]);
  expect(await redeem(customer, await addBonus(), request)).toEqual(refused(409, 'request_conflict'));
  expect(await redeem(customer, reward, { ...request, expectedCostPoints: 1 })).toEqual(
    refused(409, 'request_conflict'),
  );
  expect((await customer.row()).points_balance).toBe(100);
});

test('a requestId is not shared between a top-up and a redemption', async () => {
  const customer = await store.newCustomer({ points: 200 });
  const reward = await store.addReward();
  const topUp = (requestId) => customer.wallet('POST', 'top-ups', { requestId, amountCents: 1000 });
  const [first, second] = [randomUUID(), randomUUID()];
  await topUp(first);
  await redeem(customer, reward, { requestId: second });
  expect(await redeem(customer, reward, { requestId: first })).toEqual(refused(409, 'request_conflict'));
  expect(await topUp(second)).toEqual(refused(409, 'request_conflict'));
});

test.each([
  [{ cost_points: 0 }, 'cost_points_is_above_zero'],
  [{ stock: -1 }, 'stock_is_not_negative'],
  [{ title: ' ' }, 'short_text_has_1_to_100_characters'],
  [{ kind: 'bonus_credit' }, 'bonus_cents_goes_with_bonus_credit'],
  [{ bonus_cents: 500 }, 'bonus_cents_goes_with_bonus_credit'],
  [{ kind: 'bonus_credit', bonus_cents: -500 }, 'bonus_cents_is_1_to_100000000'],
  [{ kind: 'bonus_credit', bonus_cents: 500, pos_code: 'X' }, 'pos_code_goes_with_a_voucher'],
])('the database refuses a reward with %j', async (fields, constraint) => {
  await expect(store.addReward(fields)).rejects.toMatchObject({ constraint });
});
