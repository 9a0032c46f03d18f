/** Erasure, seen from outside: whatever is stored about two customers who bought different things must read the same. */
import { expect, test } from 'vitest';
import { takeBack } from '../support/baskets.ts';
import { dumpTables } from '../support/books.ts';
import { store, useStore } from '../support/store-under-test.ts';

useStore();

const SOLD_AT = '2027-03-01T10:00:00Z';
const line = (description, category, amountCents) => ({ description, category, amountCents, code: description });

/** Each costs €20,00 and earns 11 points, which are the customer's own money and points. The last line comes back. */
const BASKETS = [
  [line('Kaas', 'goods', 1155), line('Nicotinepleisters', 'medicine', 815), line('Pleister', 'medicine', 30)],
  [line('Jenever', 'alcohol', 1150), line('Shag', 'tobacco', 820), line('Tas', 'goods', 30)],
];
/** The same one item each, which is the easiest to look up. */
const SINGLE_ITEMS = [[line('Zwangerschapstest', 'goods', 2000)], [line('Koffie', 'goods', 2000)]];

const keepReceipts = (on) => (customer) =>
  store.sql('update customers set keeps_receipts = $2 where id = $1', [customer.id, on]);
const upkeepOn = (day) => async () => {
  await store.setClock(`${day}T12:00:00Z`);
  await store.upkeep();
};
const [afterReturns, afterTwoYears] = [upkeepOn('2027-05-31'), upkeepOn('2029-03-02')];

async function shop(lines, keepsReceipts) {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  await keepReceipts(keepsReceipts)(customer);
  const sale = { lines, receiptRef: `R${customer.id}`, requestId: crypto.randomUUID() };
  const charge = (await store.charge(customer, 2000, sale)).body;
  const back = lines.at(-1);
  const { returnId } = (await takeBack(charge, back.amountCents, { lines: [back] })).body;
  return { ...customer, ids: [customer.id, charge.chargeId, returnId] };
}

/** Every row that names them, without what is theirs whatever they buy: ids, codes, their number and their address. */
async function tracesOf(customers) {
  const tables = Object.entries<string[]>(await dumpTables(store.sql));
  const anonymous = (row) =>
    row.replace(/[\w-]+@[\w.]+|[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}|\b[A-Z]{10,}\b|(?<=tr_)\w+|\b1\d{7}\b/g, '*');
  return customers.map(({ ids }) =>
    tables
      .flatMap(([name, rows]) => rows.map((row) => `${name} ${row}`))
      .filter((row) => ids.some((id) => row.includes(id)))
      .map(anonymous)
      .sort(),
  );
}

test.each([
  ['never kept receipts', SINGLE_ITEMS, false, []],
  ['switch receipts off', SINGLE_ITEMS, true, [keepReceipts(false)]],
  ['delete their account', BASKETS, true, [(customer) => customer.wallet('DELETE', 'account')]],
  ['kept no receipts, and can no longer return anything', BASKETS, false, [afterReturns]],
  ['switch receipts off when they can no longer return anything', BASKETS, true, [afterReturns, keepReceipts(false)]],
  ['bought it two years ago', BASKETS, true, [afterReturns, afterTwoYears]],
])('nothing tells two purchases apart, of customers who %s', async (_, baskets, keepsReceipts, steps) => {
  await upkeepOn('2027-02-28')();
  await store.setClock(SOLD_AT);
  const customers = [await shop(baskets[0], keepsReceipts), await shop(baskets[1], keepsReceipts)];
  if (steps.length > 0) {
    const [one, other] = await tracesOf(customers);
    expect(one).not.toEqual(other);
  }

  for (const step of steps) for (const customer of customers) await step(customer);
  const [one, other] = await tracesOf(customers);
  expect(one.join()).toMatch(/public\.charges.*public\.returns/);
  expect(one).toEqual(other);
});
