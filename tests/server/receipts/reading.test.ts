/** What the app reads about one customer's transactions and receipts. */
import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { requestTopUp, store, useStore, voucherOf } from '../support/store-under-test.ts';

useStore();

const read = (customer, name, body = {}) => succeeded(customer.rest(`rpc/${name}`, { body }));
const buy = async (customer, ...descriptions) => {
  const lines = descriptions.map((description) => ({ description, amountCents: 100 }));
  return (await succeeded(store.charge(customer, 100 * lines.length, { lines }))).chargeId;
};
const found = async (customer, words) =>
  (await read(customer, 'search_receipts', { words })).flatMap((row) => row.matches);

test("the desk's correction of points is one line, alone or with an amount", async () => {
  const customer = await store.newCustomer();
  await store.sql("select desk.correct_customer($1, 0, 'Desk', 'Missed points', 40)", [customer.id]);
  await store.sql("select desk.correct_customer($1, 250, 'Desk', 'Goodwill', -5)", [customer.id]);
  const lines = [
    { kind: 'correction', amount_cents: 250, points: -5 },
    { kind: 'correction', amount_cents: 0, points: 40 },
  ];
  expect(await read(customer, 'transactions')).toMatchObject(lines);
  expect(await read(customer, 'transactions', { filter: 'points' })).toMatchObject(lines);
});

test('an attempt that never had a checkout leaves no line, and one that had does', async () => {
  const customer = await store.newCustomer();
  for (const faults of [{ down: true }, { refusing: true }]) {
    store.mollie.setFaults(faults);
    await requestTopUp(customer, 2000);
  }
  expect(await store.sql('select from top_ups where customer_id = $1', [customer.id])).not.toEqual([]);
  expect(await read(customer, 'transactions')).toEqual([]);

  store.mollie.setFaults({});
  await customer.openTopUp(1000);
  expect(await read(customer, 'transactions')).toMatchObject([
    { kind: 'topup', standing: 'waiting', amount_cents: 1000 },
  ]);
});

test("a month starts at its own last moment, by the store's clock", async () => {
  const customer = await store.newCustomer({ balanceCents: 5000 });
  await store.setClock('2099-03-31T23:59:59.999+02:00');
  await store.charge(customer, 100);
  await store.setClock('2099-04-01T00:00:00+02:00');
  await store.charge(customer, 200);
  const amountsFrom = async (month) => (await read(customer, 'transactions', { month })).map((row) => row.amount_cents);
  expect(await amountsFrom('2099-03-01')).toEqual([-100, 5000]);
  expect(await amountsFrom('2099-04-01')).toEqual([-200, -100, 5000]);
  expect((await read(customer, 'history_months')).slice(0, 2)).toEqual(['2099-04-01', '2099-03-01']);
});

test('a receipt has its lines, what earned nothing by the terms of then, its vouchers and its returns', async () => {
  const customer = await store.newCustomer({ balanceCents: 5000, points: 100 });
  const beer = { description: 'Beer', amountCents: 600, quantity: 2, category: 'alcohol' };
  const lines = [beer, { description: 'Tobacco', amountCents: 1150, category: 'tobacco' }];
  const { chargeId } = await succeeded(store.charge(customer, 1750, { lines, vouchers: [await voucherOf(customer)] }));
  const back = { chargeId, amountCents: 300, lines: [{ ...beer, amountCents: 300, quantity: 1 }] };
  const { returnId } = await succeeded(store.till('return', { ...back, receiptRef: 'R1', requestId: randomUUID() }));

  await store.sql("update settings set earning_categories = '{goods}'");
  const [payment] = await read(customer, 'transaction_in_full', { id: chargeId });
  await store.sql('update settings set earning_categories = default');
  expect(payment).toMatchObject({ amount_cents: -1750, points: 6, returned_cents: 300 });
  expect(payment.receipt).toMatchObject({
    lines: [
      { description: 'Beer', amount_cents: 600, quantity: 2, earns: true },
      { description: 'Tobacco', category: 'tobacco', earns: false },
    ],
    earning_cents: 600,
    vouchers: [{ title: 'Appeltaart' }],
    returns: [{ id: returnId, amount_cents: 300, points: -3, lines: [{ description: 'Beer' }] }],
  });
  expect((await read(customer, 'recent_receipts'))[0]).toEqual(payment);
  expect(await read(customer, 'transaction_in_full', { id: returnId })).toMatchObject([
    { kind: 'return', charge_id: chargeId, returned_lines: [{ description: 'Beer' }] },
  ]);
  expect((await read(customer, 'transactions'))[0]).toMatchObject({ kind: 'return', amount_cents: 300, points: -3 });
});

test('a receipt has the vouchers that its till used for it by themselves, and says which were given back', async () => {
  const [customer, other] = [
    await store.newCustomer({ balanceCents: 500, points: 400 }),
    await store.newCustomer({ points: 100 }),
  ];
  const [named, alone, elsewhere] = [await voucherOf(customer), await voucherOf(customer), await voucherOf(customer)];
  const receiptRef = randomUUID();
  for (const code of [alone, await voucherOf(other)]) await succeeded(store.till('voucher/use', { code, receiptRef }));
  await succeeded(store.till('voucher/use', { code: elsewhere, receiptRef }, 1));
  const sell = async () => (await succeeded(store.charge(customer, 100, { receiptRef, vouchers: [named] }))).chargeId;
  const givenBack = async (id) =>
    (await read(customer, 'transaction_in_full', { id }))[0].receipt.vouchers.map((voucher) => voucher.is_given_back);

  const chargeId = await sell();
  expect(await givenBack(chargeId)).toEqual([false, false]);
  await succeeded(store.till('reverse', { chargeId }));
  const again = await sell();
  expect([await givenBack(chargeId), await givenBack(again)]).toEqual([
    [true, false],
    [false, false],
  ]);
  await succeeded(store.till('voucher/undo', { code: alone, receiptRef }));
  expect(await givenBack(again)).toEqual([false, true]);

  await store.setClock(new Date(Date.now() + 86_400_000));
  expect(await givenBack((await succeeded(store.charge(customer, 100, { receiptRef }))).chargeId)).toEqual([]);
});

test('a search finds a line with all the words, whatever their case, accents and order, and takes signs as text', async () => {
  const customer = await store.newCustomer({ balanceCents: 5000 });
  await buy(customer, 'CRÈME FRAÎCHE', 'Halfvolle melk 1.5L', 'Kaas 48+ (jong)');
  await buy(customer, 'Melkchocolade', 'Lay’s 100%', 'a\\b [x]', 'Kiełbasa', 'Œufs', 'ВАРЕНИКИ 2 €');
  const expected = {
    'creme fraiche': ['CRÈME FRAÎCHE'],
    'cre\u0300me': ['CRÈME FRAÎCHE'],
    MÉLK: ['Melkchocolade', 'Halfvolle melk 1.5L'],
    '  melk   half ': ['Halfvolle melk 1.5L'],
    'melk kaas': [],
    '48+ (': ['Kaas 48+ (jong)'],
    "lay's": ['Lay’s 100%'],
    lays: ['Lay’s 100%'],
    kielbasa: ['Kiełbasa'],
    oeufs: ['Œufs'],
    вареники: ['ВАРЕНИКИ 2 €'],
    _: [],
    '%': ['Lay’s 100%'],
    '\\b [': ['a\\b [x]'],
    '.': ['Halfvolle melk 1.5L'],
    '.*': [],
    '***=': [],
    ' ': [],
  };
  for (const [words, lines] of Object.entries(expected)) expect(await found(customer, words), words).toEqual(lines);
});

test('a search goes on where its page ended', async () => {
  const customer = await store.newCustomer({ balanceCents: 6000 });
  const ids = [];
  for (let sale = 0; sale < 52; sale++) ids.unshift(await buy(customer, 'Milk'));
  const first = await read(customer, 'search_receipts', { words: 'milk' });
  const cursor = { before_at: first.at(-1).created_at, before_id: first.at(-1).id };
  const rest = await read(customer, 'search_receipts', { words: 'milk', ...cursor });
  expect([...first, ...rest].map(({ id }) => id)).toEqual(ids);
});

test('another customer, and a session that has ended, read none of it', async () => {
  const [customer, other] = [await store.newCustomer({ balanceCents: 500 }), await store.newCustomer()];
  const id = await buy(customer, 'Milk');
  const reads = {
    transactions: {},
    recent_receipts: {},
    transaction_in_full: { id },
    search_receipts: { words: 'milk' },
  };
  for (const [name, body] of Object.entries(reads)) expect(await read(customer, name, body), name).not.toEqual([]);
  await customer.signOut();
  for (const reader of [other, customer]) {
    for (const [name, body] of Object.entries(reads)) expect(await read(reader, name, body), name).toEqual([]);
  }
});
