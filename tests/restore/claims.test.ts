import { afterAll, beforeAll, expect, test } from 'vitest';
import { customersOf, openTrade } from './lost-hours.ts';

const COLUMNS = `kind createdAt tillId receiptRef customerNumber cardNumber amountCents chargeId pointsEarned
  newBalanceCents pointsBalance`.split(/\s+/);
let trade;
let customer;

async function claim(claimant, cardNumber) {
  const { token } = (await claimant.wallet('POST', 'pay-tokens')).body;
  await trade.atTill('claim', 'claim', { token, cardNumber, receiptRef: undefined });
  await trade.wait(10);
}

/** One claim is undone before the backup. After it, another card is claimed and partly spent. */
beforeAll(async () => {
  trade = await openTrade();
  await trade.store.sql(
    "select desk.import_credit('{null,null}', '{900,2500}', '{9,40}', 'Anouk', false, '{001,002}')",
  );
  customer = await trade.newCustomer('card@example.com');
  await claim(customer, '001');
  await trade.store.sql("select desk.undo_claim('001', 'Anouk', 'Mistyped')");
  await trade.wait(10);
  await trade.dump();
  await claim(customer, '002');
  await customer.spend(1000);
});

afterAll(() => trade.close());

async function expectTheTruth(restored) {
  expect(await customersOf(restored)).toEqual(await customersOf(trade.store));
  expect(await restored.sql("select card_number from desk.imported_credit where state = 'waiting'")).toEqual([
    { card_number: '001' },
  ]);
  expect([...(await restored.faults()), ...(await restored.sql('table desk.attention'))]).toEqual([]);
}

test('a lost claim is booked once, also when the charge that it paid for comes first', async () => {
  const restored = await trade.restore();
  await restored.book(trade.journal.slice(-1), COLUMNS);
  await restored.book(trade.journal, COLUMNS);
  await restored.book(trade.journal, COLUMNS);
  await expectTheTruth(restored);
});

test('a card that its customer has shown again since the restore is not booked twice', async () => {
  const restored = await trade.restore();
  await restored.desk(`waiting claim 002 ${customer.number}`);
  await restored.book(trade.journal, COLUMNS);
  await expectTheTruth(restored);
});

test('a lost claim of a card that somebody else has now is listed', async () => {
  const restored = await trade.restore();
  await restored.register('other@example.com');
  await restored.desk('waiting claim 002 other@example.com');
  await restored.book(trade.journal, COLUMNS);
  expect(await restored.sql('table desk.attention')).toContainEqual(
    expect.objectContaining({ kind: 'lost_claim', customer_number: customer.number }),
  );
});
