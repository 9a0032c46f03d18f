import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { linesOf, takeBack } from '../support/baskets.ts';
import { answered, declined, ledgerOf, refused, store, useStore, withSetting } from '../support/store-under-test.ts';

useStore();

const earning = (percent, run) => withSetting('other_payments_earn_percent', percent, run);

async function sale(amountCents, otherCents, extra = {}) {
  const customer = await store.newCustomer({ balanceCents: amountCents });
  return { customer, charge: (await store.charge(customer, amountCents, { otherCents, ...extra })).body };
}
const pointsTaken = async (charge, cents, otherCents, lines?) =>
  (await takeBack(charge, cents, { otherCents, lines })).body.pointsRemoved;

test('by default only credit earns', async () => {
  expect((await sale(1000, 5000)).charge).toMatchObject({ result: 'approved', newBalanceCents: 0, pointsEarned: 10 });
  const { charge } = await sale(0, 5000);
  expect(charge).toMatchObject({ result: 'approved', pointsEarned: 0 });
  expect(await pointsTaken(charge, 0, 2000)).toBe(0);
});

test.each([
  [0, 2599, undefined, 12],
  [1050, 1100, undefined, 16],
  [1000, 3000, { goods: 2000, tobacco: 2000 }, 12],
  [1000, 6000, { goods: 2000, gift_card: 5000 }, 15],
  [0, 5000, { gift_card: 5000 }, 0],
  [0, 4700, { gift_card: 5000, deposit: -300 }, 0],
])('at half the rate, %i in credit and %i another way for %j earn %i', (amountCents, otherCents, basket, points) =>
  earning(50, async () => {
    expect((await sale(amountCents, otherCents, { lines: basket && linesOf(basket) })).charge.pointsEarned).toBe(
      points,
    );
  }),
);

test('a sale paid by card is retried, found, returned and reversed, and no credit or total moves', () =>
  earning(100, async () => {
    const totals = await store.till('totals', {});
    const customer = await store.newCustomer();
    const token = await customer.payToken();
    const message = { token, amountCents: 0, otherCents: 4000, receiptRef: 'card', requestId: randomUUID() };
    const charge = (await store.till('charge', message)).body;
    expect(await store.till('charge', message)).toEqual(answered({ ...charge, pointsEarned: 40, replayed: true }));
    expect(await store.till('charge', { ...message, otherCents: 4001 })).toMatchObject({ status: 409 });
    expect((await store.till('charge', { ...message, requestId: null })).body.detail).toBe('already_approved');

    expect(await takeBack(charge, 1)).toEqual(
      declined('exceeds_charge', { returnableCents: 0, returnableOtherCents: 4000 }),
    );
    expect(await pointsTaken(charge, 0, 1500)).toBe(15);
    expect((await takeBack(charge, 0, { otherCents: 2501 })).body.returnableOtherCents).toBe(2500);
    expect((await store.till('find', { reference: charge.chargeId })).body.charges).toMatchObject([
      { amountCents: 0, returnableCents: 0, otherCents: 4000, returnedOtherCents: 1500, returnableOtherCents: 2500 },
    ]);
    expect((await store.till('reverse', { token, receiptRef: 'card' })).body).toMatchObject({ pointsRemoved: 25 });

    expect(await customer.row()).toMatchObject({ balance_cents: 0, points_balance: 0, points_debt: 0 });
    expect(await ledgerOf(customer)).toEqual([]);
    expect(await store.till('totals', {})).toEqual(totals);
  }));

test('a return goes by the share that its charge was made on', async () => {
  let charge: unknown;
  await earning(50, async () => ({ charge } = await sale(1000, 4000)));
  expect(await pointsTaken(charge, 0, 2000)).toBe(10);
  expect(await pointsTaken(charge, 500, 1000, linesOf({ goods: 1500 }))).toBe(10);
});

test('returns in any steps leave the points of what is kept', async () => {
  const cents = fc.integer({ min: 0, max: 3000 });
  const customer = await store.newCustomer({ balanceCents: 1_000_000 });
  await earning(33, () =>
    fc.assert(
      fc.asyncProperty(
        fc.array(fc.tuple(cents, fc.integer({ min: 1, max: 3000 })), { minLength: 1, maxLength: 3 }),
        async (parts) => {
          const sum = (index) => parts.reduce((total, part) => total + part[index], 0);
          let [credit, other] = [sum(0), sum(1)];
          const charge = (await store.charge(customer, credit, { otherCents: other })).body;
          let points = charge.pointsEarned;
          for (const part of parts) {
            points -= await pointsTaken(charge, ...part);
            [credit, other] = [credit - part[0], other - part[1]];
            expect(points).toBe(Math.floor((credit * 100 + other * 33) / 10_000));
          }
        },
      ),
      { seed: 25, numRuns: 15 },
    ),
  );
});

test('a sale that is reversed after its account was deleted leaves the books whole', () =>
  earning(100, async () => {
    const { customer, charge } = await sale(0, 2000);
    await customer.wallet('DELETE', 'account');
    expect((await store.till('reverse', { chargeId: charge.chargeId })).body.result).toBe('reversed');
    expect(await store.sql('select * from desk.audit')).toEqual([]);
  }));

test.each([
  [{ amountCents: 0 }, 'amountCents must be a whole number of cents, from 1'],
  [{ amountCents: 0, otherCents: 0 }, 'amountCents and otherCents together'],
  [{ amountCents: 1, otherCents: 100_000_000 }, 'amountCents and otherCents together'],
  [{ amountCents: 100, otherCents: -1 }, 'otherCents must be'],
  [{ amountCents: 100, otherCents: 1.5 }, 'otherCents must be'],
])('%j is refused', async (amounts, cause) => {
  expect(await store.till('charge', { token: 'x', receiptRef: '1', ...amounts })).toEqual(
    refused(400, 'invalid_request', cause),
  );
});

test('more than five sales in a day that were paid another way need attention, as one item', async () => {
  const customer = await store.newCustomer({ balanceCents: 1000 });
  const items = () =>
    store.sql('select kind, id, amount_cents from desk.attention where customer_id = $1', [customer.id]);
  let minute = 10;
  async function byCard() {
    await store.setClock(`2027-03-01T09:${minute++}Z`);
    await store.charge(customer, 0, { otherCents: 1000 });
  }

  for (let count = 0; count < 5; count++) await byCard();
  await store.charge(customer, 1000);
  expect(await items()).toEqual([]);

  await byCard();
  const [item, ...others] = await items();
  expect([item, others]).toMatchObject([{ kind: 'many_sales', amount_cents: 6000 }, []]);
  await store.sql("select desk.resolve($1, 'Sam', 'Shops for the neighbours')", [item.id]);
  await byCard();
  expect(await items()).toEqual([]);
});

test('History calls each step by its name, whether or not it took points', () =>
  earning(100, async () => {
    const { customer, charge } = await sale(0, 2050);
    await takeBack(charge, 0, { otherCents: 50 });
    await takeBack(charge, 0, { otherCents: 500 });
    await store.till('reverse', { chargeId: charge.chargeId });
    for (const filter of ['all', 'payments']) {
      expect((await customer.rest(`rpc/transactions?filter=${filter}`)).body).toMatchObject([
        { kind: 'reversal', amount_cents: 0, other_cents: 1500, points: -15 },
        { kind: 'return', amount_cents: 0, other_cents: 500, points: -5 },
        { kind: 'return', amount_cents: 0, other_cents: 50, points: 0 },
        { kind: 'charge', amount_cents: 0, other_cents: 2050, other_returned_cents: 550, points: 20 },
      ]);
    }
  }));
