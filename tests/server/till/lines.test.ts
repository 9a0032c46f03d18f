import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { LINE_CATEGORIES } from '#contract';
import { linesOf, MIXED_BASKET, multiplyPoints, takeBack } from '../support/baskets.ts';
import { dumpTables } from '../support/books.ts';
import { holdLock, untilWaiting } from '../support/locks.ts';
import {
  answered,
  balanceOf,
  refused,
  rowsOf,
  saleTo,
  store,
  useStore,
  withSetting,
} from '../support/store-under-test.ts';

useStore({ queuesForLocks: true });

const rich = () => store.newCustomer({ balanceCents: 100_000 });
const pointsOf = async (customer, cents, lines?) => (await store.charge(customer, cents, { lines })).body.pointsEarned;

describe('points', () => {
  test.each([
    ['tobacco, lottery and deposit earn nothing', 6640, MIXED_BASKET, 20],
    ['a part of a sale earns its share', 3320, MIXED_BASKET, 10],
    ['the share is rounded down', 3319, MIXED_BASKET, 9],
    ['a gift card is no part of what is payable', 1000, linesOf({ goods: 1000, gift_card: 5000 }), 10],
    ['a discount lowers what earns', 700, [...linesOf({ goods: 1000 }), ...linesOf({ goods: -300 })], 7],
    ['no more than the amount earns', 400, linesOf({ goods: 1000, deposit: -600 }), 4],
    ['no less than nothing earns', 500, linesOf({ tobacco: 1000, goods: -500 }), 0],
    ['a line without a category is goods', 1240, [{ description: 'Kaas', amountCents: 1240, category: null }], 12],
    ['an empty list is no lines', 1240, [], 12],
    ['the largest sale does not overflow', 100_000, Array(500).fill(linesOf({ goods: 100_000_000 })[0]), 1000],
  ])('%s', async (_, cents, lines, points) => {
    expect(await pointsOf(await rich(), cents, lines)).toBe(points);
  });

  test('by default goods and alcohol earn, and the store can choose otherwise', async () => {
    const customer = await rich();
    const earning = async () => {
      const found = [];
      for (const category of LINE_CATEGORIES.slice(0, -2)) {
        if (await pointsOf(customer, 100, linesOf({ [category]: 100 }))) found.push(category);
      }
      return found;
    };
    expect(await earning()).toEqual(['goods', 'alcohol']);
    await withSetting('earning_categories', ['goods', 'postage'], async () =>
      expect(await earning()).toEqual(['goods', 'postage']),
    );
  });

  test("the highest promotion multiplies whole euros, from the store's midnight to the store's midnight", async () => {
    await multiplyPoints(2, '2027-03-27', '2027-03-28');
    const triple = await multiplyPoints(3, '2027-03-28');
    const customer = await rich();
    const pointsAt = async (time) => store.setClock(time).then(() => pointsOf(customer, 1290));

    expect(await pointsAt('2027-03-26T23:59:59.999+01:00')).toBe(12);
    expect(await pointsAt('2027-03-27T00:00+01:00')).toBe(24);
    expect(await pointsAt('2027-03-28T00:00+01:00')).toBe(36);
    expect((await store.charge(customer, 6640, { lines: MIXED_BASKET })).body).toMatchObject({
      pointsEarned: 60,
      pointsTimes: 3,
    });
    await triple.end();
    expect(await pointsAt('2027-03-28T23:59:59.999+02:00')).toBe(24);
    expect(await pointsAt('2027-03-29T00:00+02:00')).toBe(12);
  });

  test('customers see a promotion from its first day, and its terms cannot be changed', async () => {
    const { id } = await multiplyPoints(2, '2027-06-01');
    const customer = await rich();
    const seenAt = async (time, table) => {
      await store.setClock(time);
      return (await customer.rest(`${table}?id=eq.${id}`)).body.length;
    };
    expect(await seenAt('2027-05-31T23:59+02:00', 'promotions')).toBe(0);
    expect(await seenAt('2027-06-01T00:00+02:00', 'running_promotions')).toBe(1);
    expect(await seenAt('2027-06-02T00:00+02:00', 'running_promotions')).toBe(0);
    expect(await seenAt('2027-06-02T00:00+02:00', 'promotions')).toBe(1);
    await expect(store.sql('update promotions set points_times = 5')).rejects.toThrow('promised these terms');
  });
});

test.each(['gift_card', 'cash'])('credit cannot pay for %s, and the token stays good', async (category) => {
  const customer = await rich();
  const sale = await saleTo(customer, 1001, { lines: linesOf({ goods: 1000, [category]: 2500 }) });
  expect(await store.till('charge', sale)).toEqual(refused(400, 'invalid_request', 'amountCents is above 1000'));
  expect((await store.till('charge', { ...sale, amountCents: 1000 })).body.result).toBe('approved');
});

test.each([true, false])('a retry needs the same lines, when keeping receipts is %s', async (keepsReceipts) => {
  const customer = await rich();
  await store.sql('update customers set keeps_receipts = $2 where id = $1', [customer.id, keepsReceipts]);
  const sale = await saleTo(customer, 6640, { lines: MIXED_BASKET, requestId: randomUUID() });
  const first = await store.till('charge', sale);
  await store.charge(customer, 500);

  expect(await store.till('charge', sale)).toEqual(answered({ ...first.body, replayed: true }));
  // Without a receipt, nothing is stored that could tell these apart.
  const subtle = [{ description: 'Kaas' }, { category: 'alcohol' }, { quantity: 2 }, { amountCents: 2001 }];
  for (const change of [{ category: 'tobacco' }, ...(keepsReceipts ? subtle : [])]) {
    const lines = MIXED_BASKET.with(0, { ...MIXED_BASKET[0], ...change });
    expect(await store.till('charge', { ...sale, lines })).toEqual(refused(409, 'request_conflict'));
  }
  expect(await store.till('charge', { ...sale, lines: undefined })).toEqual(refused(409, 'request_conflict'));
  expect(await balanceOf(customer)).toBe(100_000 - 6640 - 500);
});

describe('storing', () => {
  const product = () => ({ description: `Test ${randomUUID()}`, amountCents: 500, code: randomUUID() });
  const isAnywhere = async ({ description, code }) => {
    const everything = JSON.stringify(await dumpTables(store.sql));
    return everything.includes(description) || everything.includes(code);
  };
  const keepReceipts = (customer, keeps_receipts) =>
    customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { keeps_receipts } });

  test('a customer reads their own lines exactly as they were sent, and nobody else does', async () => {
    const [customer, other] = [await rich(), await rich()];
    const lines = [
      { description: 'Crème "fraîche", {30%} \\ 🥛', amountCents: 189, quantity: 2, code: 'NULL' },
      { description: 'Bananen', amountCents: 163, quantity: 0.842 },
      { description: 'Emballage', amountCents: -25, quantity: -1, category: 'deposit' },
    ];
    const { chargeId } = (await store.charge(customer, 327, { lines })).body;
    const query = `receipt_lines?receipt_id=eq.${chargeId}&order=position&select=description,amountCents:amount_cents,quantity,code,category`;

    const stored = (await customer.rest(query)).body.map((line) => ({ ...line, quantity: Number(line.quantity) }));
    expect(stored).toEqual(lines.map((line) => ({ code: null, category: 'goods', ...line })));
    expect((await other.rest(query)).body).toEqual([]);
  });

  test('a declined charge stores no lines', async () => {
    const line = product();
    await store.charge(await store.newCustomer(), 500, { lines: [line] });
    expect(await isAnywhere(line)).toBe(false);
  });

  test('switching off erases the lines and stores no more, while points and returns stay right', async () => {
    const [customer, before, back, after] = [await rich(), product(), product(), product()];
    const charge = (await store.charge(customer, 6640, { lines: [...MIXED_BASKET, before] })).body;
    await takeBack(charge, 1, { lines: [back] });
    expect([await isAnywhere(before), await isAnywhere(back)]).toEqual([true, true]);

    await keepReceipts(customer, false);
    const later = (await store.charge(customer, 7140, { lines: [...MIXED_BASKET, after] })).body;
    expect([later.pointsEarned, (await takeBack(later, 500, { lines: [after] })).body.pointsRemoved]).toEqual([25, 5]);
    await keepReceipts(customer, true);
    for (const line of [before, back, after]) expect(await isAnywhere(line)).toBe(false);
  });

  test('a charge that waited for the switch to go off stores no lines', async () => {
    const [customer, line] = [await rich(), product()];
    const sale = await saleTo(customer, 500, { lines: [line] });
    const commit = await holdLock('update customers set keeps_receipts = false where id = $1', [customer.id]);
    const answer = store.till('charge', sale);
    await untilWaiting(1).finally(commit);
    expect([(await answer).body.result, await isAnywhere(line)]).toEqual(['approved', false]);
  });

  test('lines go with the account, and a later return stores none', async () => {
    const [customer, line] = [await rich(), product()];
    const charge = (await store.charge(customer, 500, { lines: [line] })).body;
    await customer.wallet('DELETE', 'account');
    expect((await takeBack(charge, 500, { lines: [line] })).body).toMatchObject({ result: 'declined' });
    expect(await isAnywhere(line)).toBe(false);
  });

  test('upkeep drops lines after two years, and leaves the charge', async () => {
    await store.setClock('2021-03-01T09:00Z');
    const [customer, line] = [await rich(), product()];
    await store.charge(customer, 500, { lines: [line] });
    const isKeptAt = (time) =>
      store
        .setClock(time)
        .then(store.upkeep)
        .then(() => isAnywhere(line));
    expect([await isKeptAt('2023-03-01T08:59Z'), await isKeptAt('2023-03-01T09:00Z')]).toEqual([true, false]);
    expect(await rowsOf('charges', customer)).toHaveLength(1);
  });
});
