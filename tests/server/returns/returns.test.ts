import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { linesOf, MIXED_BASKET, multiplyPoints, takeBack } from '../support/baskets.ts';
import {
  answered,
  balanceOf,
  block,
  declined,
  ledgerOf,
  refused,
  rowsOf,
  store,
  times,
  useStore,
  voucherOf,
  withSetting,
} from '../support/store-under-test.ts';

useStore();

async function paid(cents, extra = {}) {
  const customer = await store.newCustomer({ balanceCents: cents });
  return { customer, charge: (await store.charge(customer, cents, extra)).body };
}
const pointsTaken = async (charge, cents, lines?) => (await takeBack(charge, cents, { lines })).body.pointsRemoved;
const reverse = ({ chargeId }) => store.till('reverse', { chargeId });

test('a return from any till goes to credit, and its points are worked out again on what is kept', async () => {
  const { customer, charge } = await paid(6640, { lines: MIXED_BASKET });
  expect(await takeBack(charge, 349, { lines: linesOf({ goods: 349 }) }, 1)).toEqual(
    answered({ result: 'returned', returnId: expect.any(String), newBalanceCents: 349, pointsRemoved: 4 }),
  );
  expect(await pointsTaken(charge, 3640, linesOf({ tobacco: 3640 }))).toBe(0);
  expect(await customer.row()).toMatchObject({ balance_cents: 3989, points_balance: 16 });
});

test("without lines, a return earns in the charge's own proportion", async () => {
  expect(await pointsTaken((await paid(6640, { lines: MIXED_BASKET })).charge, 3320)).toBe(10);
});

test('no more earns than is kept, whatever the lines of a return say', async () => {
  expect(await pointsTaken((await paid(6640, { lines: MIXED_BASKET })).charge, 6000, linesOf({ tobacco: 6000 }))).toBe(
    14,
  );
  expect(await pointsTaken((await paid(1000)).charge, 500, linesOf({ tobacco: 500 }))).toBe(5);
});

test('many small returns take what one large one would', async () => {
  const customer = await store.newCustomer({ balanceCents: 10_000_000 });
  const [cents, parts] = [
    fc.integer({ min: 1, max: 5000 }),
    fc.array(fc.integer({ min: 1, max: 700 }), { minLength: 2, maxLength: 6 }),
  ];
  const property = fc.asyncProperty(
    cents,
    cents,
    parts,
    fc.constantFrom(null, 'goods', 'tobacco'),
    async (goods, tobacco, small, category) => {
      const total = small.reduce((sum, part) => sum + part);
      fc.pre(total <= goods + tobacco);
      const taken = [0, 0];
      for (const [index, amounts] of [small, [total]].entries()) {
        const { body } = await store.charge(customer, goods + tobacco, { lines: linesOf({ goods, tobacco }) });
        for (const part of amounts)
          taken[index] += await pointsTaken(body, part, category && linesOf({ [category]: part }));
      }
      expect(taken[0]).toBe(taken[1]);
      expect(taken[0]).toBeGreaterThanOrEqual(0);
    },
  );
  await fc.assert(property, { seed: 2027, numRuns: 25, endOnFailure: true });
});

test('a charge keeps the rate, the categories and the promotion that it was made on', async () => {
  await store.setClock('2027-03-01T09:00Z');
  await multiplyPoints(2, '2027-03-01');
  const { charge } = await paid(3000, { lines: linesOf({ goods: 1000, alcohol: 2000 }) });
  await store.setClock('2027-03-02T09:00Z');
  await multiplyPoints(5, '2027-03-02');
  await withSetting('cents_per_point', 10, () =>
    withSetting('earning_categories', ['goods'], async () =>
      expect(await pointsTaken(charge, 500, linesOf({ alcohol: 500 }))).toBe(10),
    ),
  );
});

test('a charge that kept no terms gives its points up in proportion when the rate has changed', async () => {
  const { charge } = await paid(2000);
  await store.sql('update charges set cents_per_point = null where id = $1', [charge.chargeId]);
  await withSetting('cents_per_point', 10, async () =>
    expect([await pointsTaken(charge, 500), await pointsTaken(charge, 1500)]).toEqual([5, 15]),
  );
});

test('returns and a reversal together give back the charge, and no more', async () => {
  const { customer, charge } = await paid(2000);
  await takeBack(charge, 800);
  const reversal = answered({
    result: 'reversed',
    chargeId: charge.chargeId,
    newBalanceCents: 2000,
    pointsRemoved: 12,
  });
  expect([await reverse(charge), await reverse(charge)]).toEqual([reversal, reversal]);
  expect(await takeBack(charge, 1)).toEqual(declined('exceeds_charge', { returnableCents: 0 }));
  expect(await ledgerOf(customer)).toEqual(['topup 2000', 'charge -2000', 'return 800', 'reversal 1200']);
});

test('a return above what is left is declined, and a reversal of nothing books nothing', async () => {
  const { customer, charge } = await paid(794);
  expect(await takeBack(charge, 7940)).toEqual(declined('exceeds_charge', { returnableCents: 794 }));
  await takeBack(charge, 794);
  expect(await takeBack(charge, 794)).toEqual(declined('exceeds_charge', { returnableCents: 0 }));
  expect((await reverse(charge)).body).toMatchObject({ result: 'reversed', newBalanceCents: 794, pointsRemoved: 0 });
  expect(await ledgerOf(customer)).toEqual(['topup 794', 'charge -794', 'return 794']);
});

test('of twenty returns at once, only those that fit are booked', async () => {
  const { customer, charge } = await paid(1000);
  const answers = await times(20, (index) => takeBack(charge, 300, {}, index % 2));
  expect(answers.filter(({ body }) => body.result === 'returned')).toHaveLength(3);
  expect(await customer.row()).toMatchObject({ balance_cents: 900, points_balance: 1 });
});

test('a retry gets the first answer, however late, and its requestId serves nothing else', async () => {
  const requestIdOfCharge = randomUUID();
  const { customer, charge } = await paid(2000, { requestId: requestIdOfCharge });
  const same = { requestId: randomUUID(), lines: linesOf({ goods: 800 }) };
  const answers = await times(5, () => takeBack(charge, 800, same));
  const first = answers.find(({ body }) => !body.replayed);
  expect(new Set(answers.map(({ body }) => body.returnId)).size).toBe(1);

  for (const other of [
    () => takeBack(charge, 700, same),
    () => takeBack({ chargeId: randomUUID() }, 800, same),
    () => takeBack(charge, 800, { ...same, receiptRef: 'other' }),
    () => takeBack(charge, 800, { ...same, lines: linesOf({ alcohol: 800 }) }),
    () => takeBack(charge, 800, { requestId: requestIdOfCharge }),
    () => store.charge(customer, 800, same),
  ]) {
    expect(await other()).toEqual(refused(409, 'request_conflict'));
  }
  await reverse(charge);
  await store.setClock('2040-01-01T00:00Z');
  expect(await takeBack(charge, 800, same)).toEqual(answered({ ...first.body, replayed: true }));
  expect(await balanceOf(customer)).toBe(2000);
});

test('a return is possible to the end of the 90th store day, or as the store sets it', async () => {
  await store.setClock('2027-01-15T00:00+01:00');
  const { charge } = await paid(1000);
  await store.setClock('2027-04-15T23:59:59.999+02:00');
  expect((await takeBack(charge, 100)).body.result).toBe('returned');
  await store.setClock('2027-04-16T00:00+02:00');
  expect(await takeBack(charge, 100)).toEqual(declined('too_late'));
  await withSetting('return_days', 91, async () => expect((await takeBack(charge, 100)).body.result).toBe('returned'));
});

test('an unknown or declined charge is not found', async () => {
  const customer = await store.newCustomer();
  await store.charge(customer, 800);
  for (const chargeId of [randomUUID(), (await rowsOf('charges', customer))[0].id]) {
    expect(await takeBack({ chargeId }, 800)).toEqual(declined('charge_not_found'));
  }
});

test('a return goes through above the cap and to a blocked account, and spent points become a debt', async () => {
  const { customer, charge } = await paid(10_000);
  await voucherOf(customer);
  await store.fund(customer.id, 100_000);
  await block(customer);
  expect((await takeBack(charge, 2500)).body.newBalanceCents).toBe(102_500);
  expect(await customer.row()).toMatchObject({ points_balance: 0, points_debt: 25 });
});

test('the database itself refuses to rewrite a return, or to return more than a charge', async () => {
  const { charge } = await paid(1000);
  await takeBack(charge, 100);
  await expect(store.sql('update returns set amount_cents = 1')).rejects.toThrow('append-only');
  await expect(store.sql('update charges set returned_cents = 1001 where id = $1', [charge.chargeId])).rejects.toThrow(
    'returns_stay_within_the_charge',
  );
});

const atDesk = ({ chargeId }, cents) =>
  store.sql("select desk.return_charge($1, $2, 'Anouk', 'Sour')", [chargeId, cents]);

test('nothing is returned to a deleted account, but a return from before it still replays', async () => {
  const { customer, charge } = await paid(1000);
  const requestId = randomUUID();
  await takeBack(charge, 100, { requestId });
  await customer.wallet('DELETE', 'account');

  expect(await takeBack(charge, 100)).toEqual(declined('charge_not_found', { detail: 'account_deleted' }));
  await expect(atDesk(charge, 100)).rejects.toMatchObject({ hint: 'account_deleted' });
  const { charges } = (await store.till('find', { reference: charge.chargeId })).body;
  expect(charges).toMatchObject([{ returnedCents: 100, returnableCents: 0 }]);
  expect((await takeBack(charge, 100, { requestId })).body).toMatchObject({ result: 'returned', replayed: true });
});

test('at the desk, the same amount and reason are a repeat only on the same charge', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const charges = [(await store.charge(customer, 1000)).body, (await store.charge(customer, 1000)).body];
  for (const charge of charges) await atDesk(charge, 129);
  await expect(atDesk(charges[0], 129)).rejects.toMatchObject({ hint: 'already_booked' });
  expect(await balanceOf(customer)).toBe(258);
});
