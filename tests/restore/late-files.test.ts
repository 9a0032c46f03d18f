/** A file that is read last can hold what happened first, and the true order decides what a chargeback leaves. */
import { afterAll, beforeAll, expect, test } from 'vitest';
import { customersOf, openTrade } from './lost-hours.ts';

let trade;

const chargeBack = (paymentId, chargedBackCents) => trade.store.payment(paymentId, { chargedBackCents, webhook: true });

/** Each customer has spent €50 of €50 since the backup. Ten minutes pass between the steps. */
const STORIES = {
  'a return, whose charge is then reversed at another till': ({ chargeId }, customer) => [
    () => trade.atTill('return', 'return', { chargeId, amountCents: 2000 }),
    () => customer.spend(500),
    () => chargeBack(customer.paymentId, 1000),
    () => trade.atTill('reversal', 'reverse', { chargeId }, 1),
  ],
  'a reversal that another till sends again': ({ chargeId }, customer) => [
    () => trade.atTill('reversal', 'reverse', { chargeId }),
    () => customer.spend(500),
    () => chargeBack(customer.paymentId, 1000),
    () => trade.atTill('reversal', 'reverse', { chargeId }, 1),
  ],
  'a chargeback that took a bonus, and came back': (_, customer) => [
    () => trade.store.sql("select desk.add_promotion('Extra', current_date - 9, current_date, null, null, 10000, 500)"),
    async () => Object.assign(customer, { second: await customer.topUp(10_000) }),
    () => chargeBack(customer.second.paymentId, 2000),
    () => customer.spend(500),
    () => chargeBack(customer.second.paymentId, 0),
  ],
  'a block that the desk lifted, for a debt that the bank then cleared': (_, customer) => [
    async () => Object.assign(customer, { second: await customer.topUp(1000) }),
    () => customer.spend(1000),
    () => chargeBack(customer.second.paymentId, 500),
    () => chargeBack(customer.earlier.paymentId, 0),
    () => trade.store.sql("select desk.unblock_customer($1, 'Anouk', 'Talked')", [customer.id]),
  ],
};

beforeAll(async () => {
  trade = await openTrade();
  const plays = [];
  for (const story of Object.values(STORIES)) {
    const customer = await trade.newCustomer(`${plays.length}@example.com`);
    const earlier = await customer.topUp(2000);
    await chargeBack(earlier.paymentId, 2000);
    plays.push({ story, customer: { ...customer, earlier, paymentId: (await customer.topUp(5000)).paymentId } });
  }
  await trade.dump();
  await trade.wait(10);
  const stepsOf = await Promise.all(
    plays.map(async ({ story, customer }) => story(await customer.spend(5000), customer)),
  );
  for (const step of stepsOf.flat()) await trade.wait(10).then(step);
});
afterAll(() => trade.close());

test.each(['till-1 till-2', 'till-2 till-1'])(
  'the charges, and then the journals of %s, end at the truth',
  async (tills) => {
    const copy = await trade.restore();
    await copy.finish();
    await copy.book(trade.journal.filter(({ kind, amountCents }) => kind === 'charge' && amountCents === 5000));
    for (const till of tills.split(' ')) await copy.book(trade.journal.filter(({ tillId }) => tillId === till));

    expect(trade.journal.filter(({ kind }) => kind === 'reversal')).toHaveLength(3);
    expect(await customersOf(copy)).toEqual(await customersOf(trade.store));
    expect(await copy.sql('select kind from desk.attention')).toEqual([]);
    expect(await copy.faults()).toEqual([]);
  },
);
