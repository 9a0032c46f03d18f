/** Where the desk meets the other rules. tests/cli has the desk's own commands and reports. */
import { expect, test } from 'vitest';
import { ledgerOf, rowsOf, saleTo, store, useStore } from '../support/store-under-test.ts';

useStore();

const attentionFor = ({ id }) => store.sql('select * from desk.attention where customer_id = $1', [id]);

test('a correction is a ledger entry of its own kind, with who and why kept beside the ledger', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const correct = (cents) =>
    store.sql("select desk.correct_customer($1, $2, 'Marloes', 'Wrong price')", [customer.id, cents]);
  await correct(-200);
  await expect(correct(-301)).rejects.toMatchObject({ hint: 'insufficient_funds' });

  expect(await ledgerOf(customer)).toEqual(['topup 500', 'correction -200']);
  const entry = (await rowsOf('ledger_entries', customer)).at(-1);
  expect(await store.sql('select actor, reason from desk.corrections where id = $1', [entry.source_id])).toEqual([
    { actor: 'Marloes', reason: 'Wrong price' },
  ]);
  expect(JSON.stringify((await customer.rest('ledger_entries')).body)).not.toMatch(/Marloes|Wrong price/);
});

test('an approved charge whose repeat was declined needs attention', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const sale = await saleTo(customer, 100);
  const { chargeId } = (await store.till('charge', sale)).body;
  expect(await attentionFor(customer)).toEqual([]);
  await store.till('charge', sale);
  expect(await attentionFor(customer)).toMatchObject([{ kind: 'paid_twice', id: chargeId }]);
});

test('two charges for one sale both need attention, until one is reversed', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const scan = async () => (await store.charge(customer, 100, { receiptRef: 'same' })).body.chargeId;
  const [first, second] = [await scan(), await scan()];
  expect(await attentionFor(customer)).toMatchObject([{ kind: 'charged_twice', id: second, related_id: first }]);
  await store.till('reverse', { chargeId: first });
  expect(await attentionFor(customer)).toEqual([]);
});

test('a held payment needs attention, and so does what is left of money after deletion', async () => {
  const customer = await store.newCustomer();
  const [held, late] = [await customer.openTopUp(1000), await customer.openTopUp(2000)];
  await customer.wallet('DELETE', 'account');
  await store.payment(held.paymentId, { status: 'paid', amountCents: 999 });
  await store.payment(late.paymentId, { status: 'paid', chargedBackCents: 500 });

  const items = (await attentionFor(customer)).map(({ kind, amount_cents }) => `${kind} ${amount_cents}`);
  expect(items.sort()).toEqual(['amount_mismatch 1000', 'money_after_deletion 1500']);
});
