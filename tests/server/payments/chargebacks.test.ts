import { describe, expect, onTestFinished, test } from 'vitest';
import { addTopUpBonus, endPromotions } from '../../support/top-up-bonus.ts';
import { readAccounts } from '../support/conservation.ts';
import { deliverWebhook, ledgerOf, rowsOf, store, useStore } from '../support/store-under-test.ts';

useStore();

async function paidTopUp({ cents = 5000, spentCents = 0 } = {}) {
  const customer = await store.newCustomer();
  const { paymentId } = await customer.topUp(cents);
  if (spentCents) await store.charge(customer, spentCents);
  /** Mollie may send any webhook twice. */
  const changeAtMollie = async (change) => {
    await store.payment(paymentId, change);
    expect((await deliverWebhook(paymentId)).status).toBe(200);
  };
  return { customer, paymentId, changeAtMollie };
}

test('a chargeback takes what there is, once, and its shortfall blocks the account', async () => {
  const { customer, changeAtMollie } = await paidTopUp({ spentCents: 3000 });
  await changeAtMollie({ chargedBackCents: 5000 });
  expect(await customer.row()).toMatchObject({ balance_cents: 0, shortfall_cents: 3000, status: 'blocked' });
  expect(await ledgerOf(customer)).toEqual(['topup 5000', 'charge -3000', 'chargeback -2000']);
  expect(await rowsOf('top_ups', customer)).toMatchObject([{ state: 'paid' }]);
});

test('each refund and chargeback is booked by its own id, and one that is covered blocks nothing', async () => {
  const { customer, changeAtMollie } = await paidTopUp();
  await changeAtMollie({ refundedCents: 1000 });
  await changeAtMollie({ refundedCents: 2000 });
  store.mollie.setFaults({ negativeChargebacks: true });
  await changeAtMollie({ chargedBackCents: 3000 });
  expect(await ledgerOf(customer)).toEqual(['topup 5000', 'chargeback -1000', 'chargeback -1000', 'chargeback -3000']);
  expect(await customer.row()).toMatchObject({ shortfall_cents: 0, status: 'active' });
});

test('a payment that is first seen with its chargeback books both', async () => {
  const customer = await store.newCustomer();
  const { paymentId } = await customer.openTopUp(5000);
  await store.payment(paymentId, { status: 'paid', chargedBackCents: 5000 });
  expect(await ledgerOf(customer)).toEqual(['topup 5000', 'chargeback -5000']);
});

test.each([
  ['a reversed chargeback', { chargedBackCents: 5000 }, { chargedBackCents: 0 }],
  ['a failed refund', { refundedCents: 5000 }, { refundStatus: 'failed' }],
])('%s clears the shortfall first and gives back the rest, once', async (_, taking, undoing) => {
  const { customer, changeAtMollie } = await paidTopUp({ spentCents: 3000 });
  await changeAtMollie(taking);
  await changeAtMollie(undoing);
  expect((await ledgerOf(customer)).slice(2)).toEqual(['chargeback -2000', 'chargeback 2000']);
  // Only the desk lifts a block.
  expect(await customer.row()).toMatchObject({ balance_cents: 2000, shortfall_cents: 0, status: 'blocked' });
});

test('a lower total gives nothing back', async () => {
  const { customer, paymentId, changeAtMollie } = await paidTopUp();
  const [{ payment }] = await store.sql('select payment from sandbox.mollie_payments where id = $1', [paymentId]);
  await changeAtMollie({ chargedBackCents: 2000, refundedCents: 1000 });
  // Mollie answers as it did before, as a stale fetch would.
  await store.sql('update sandbox.mollie_payments set payment = $2 where id = $1', [paymentId, payment]);
  await changeAtMollie({});
  expect((await customer.row()).balance_cents).toBe(2000);
});

test('an older fetch never takes again what was given back', async () => {
  const { customer, changeAtMollie } = await paidTopUp();
  await changeAtMollie({ refundedCents: 1000, refundStatus: 'failed' });
  await changeAtMollie({ refundStatus: 'processing' });
  expect(await ledgerOf(customer)).toEqual(['topup 5000']);
});

test('a refund is booked once it can no longer be withdrawn', async () => {
  const { customer, changeAtMollie } = await paidTopUp();
  await changeAtMollie({ refundedCents: 1000, refundStatus: 'pending' });
  expect(await ledgerOf(customer)).toEqual(['topup 5000']);
  await changeAtMollie({ refundStatus: 'processing' });
  expect(await ledgerOf(customer)).toEqual(['topup 5000', 'chargeback -1000']);
});

test('a chargeback that comes again does not block an account that was unblocked', async () => {
  const { customer, changeAtMollie } = await paidTopUp({ spentCents: 3000 });
  await changeAtMollie({ chargedBackCents: 5000 });
  await store.sql("update customers set status = 'active' where id = $1", [customer.id]);
  await changeAtMollie({});
  expect((await customer.row()).status).toBe('active');
});

/** Gives a function that tells how the journal's accounts have changed since. */
async function watchJournal() {
  const before = await readAccounts(store.sql);
  return async () => {
    expect(await store.sql('table desk.audit')).toEqual([]);
    const changes = Object.entries(await readAccounts(store.sql)).map(([name, cents]) => [
      name,
      cents - (before[name] ?? 0),
    ]);
    return Object.fromEntries(changes.filter(([, cents]) => cents !== 0));
  };
}

const writeOff = ({ id }, cents = null) =>
  store.sql("select desk.write_off_shortfall($1, 'Anouk', 'No answer', $2)", [id, cents]);
const listed = ({ id }) => store.sql('select kind, amount_cents from desk.attention where customer_id = $1', [id]);

describe('after a write-off', () => {
  test.each([1200, 3000])('a returned chargeback recovers the %i cents before it gives credit', async (cents) => {
    const journal = await watchJournal();
    const { customer, changeAtMollie } = await paidTopUp({ spentCents: 3000 });
    await changeAtMollie({ chargedBackCents: 5000 });
    await writeOff(customer, cents);
    await changeAtMollie({ chargedBackCents: 0 });
    expect(await customer.row()).toMatchObject({ balance_cents: 2000, shortfall_cents: 0 });
    expect(await journal()).toEqual({ mollie: 5000, tills: -3000, credit: -2000 });
  });

  test('a write-off is recovered once, also when its own chargeback went to clear a later shortfall', async () => {
    const { customer, changeAtMollie } = await paidTopUp({ spentCents: 5000 });
    await changeAtMollie({ chargedBackCents: 2000 });
    await writeOff(customer);
    await changeAtMollie({ refundedCents: 3000 });
    await changeAtMollie({ chargedBackCents: 0 });
    await changeAtMollie({ refundStatus: 'failed' });
    expect(await customer.row()).toMatchObject({ balance_cents: 0, shortfall_cents: 0 });

    await store.fund(customer.id, 700);
    await changeAtMollie({ chargedBackCents: 700 });
    await changeAtMollie({ chargedBackCents: 0 });
    expect((await customer.row()).balance_cents).toBe(700);
  });

  test('a new shortfall of the same size can be written off for the same reason', async () => {
    const { customer, changeAtMollie } = await paidTopUp({ spentCents: 5000 });
    for (const chargedBackCents of [2000, 4000]) {
      await changeAtMollie({ chargedBackCents });
      await writeOff(customer, 1000);
    }
    await expect(writeOff(customer, 1000)).rejects.toMatchObject({ hint: 'already_booked' });
    expect((await customer.row()).shortfall_cents).toBe(2000);
  });
});

describe('after a deletion', () => {
  test('refunding a late payment undoes its forfeit, and a refund that fails forfeits it again', async () => {
    const journal = await watchJournal();
    const customer = await store.newCustomer();
    const { paymentId } = await customer.openTopUp(2000);
    await customer.wallet('DELETE', 'account');
    await store.payment(paymentId, { status: 'paid' });
    await store.payment(paymentId, { refundedCents: 2000 });
    expect([await journal(), await listed(customer)]).toEqual([{}, []]);

    await store.payment(paymentId, { refundStatus: 'failed' });
    expect(await journal()).toEqual({ mollie: 2000, forfeits: -2000 });
    expect(await listed(customer)).toEqual([{ kind: 'money_after_deletion', amount_cents: 2000 }]);
  });

  test('a chargeback leaves only what was spent as a shortfall', async () => {
    const journal = await watchJournal();
    const { customer, changeAtMollie } = await paidTopUp({ spentCents: 3000 });
    await customer.wallet('DELETE', 'account');
    await changeAtMollie({ chargedBackCents: 5000 });
    expect(await journal()).toEqual({ tills: -3000, shortfalls: 3000 });
    expect(await listed(customer)).toEqual([{ kind: 'shortfall', amount_cents: 3000 }]);
  });
});

test.each([
  ['stays while the rest would have brought it', [{ refundedCents: 100 }, { chargedBackCents: 4900 }], 10_500],
  ['goes once, when less is left', [{ refundedCents: 100 }, { chargedBackCents: 5000 }, { refundedCents: 200 }], 9800],
  [
    'comes back when enough is left again, whichever took it',
    [{ chargedBackCents: 4000 }, { refundedCents: 2000 }, { chargedBackCents: 0 }],
    13_500,
  ],
  [
    'stays away while too little is left, though what took it is undone',
    [{ chargedBackCents: 6000 }, { refundedCents: 6000 }, { chargedBackCents: 0 }],
    9000,
  ],
])('a bonus of €5 from €100, on a top-up of €150, %s', async (_, changes, balanceCents) => {
  await addTopUpBonus(store);
  onTestFinished(async () => void (await endPromotions(store)));
  const journal = await watchJournal();
  const { customer, changeAtMollie } = await paidTopUp({ cents: 15_000 });
  for (const change of changes) await changeAtMollie(change);
  expect((await customer.row()).balance_cents).toBe(balanceCents);
  const { mollie, promotions = 0, ...others } = await journal();
  expect([mollie + promotions, promotions, others]).toEqual([
    balanceCents,
    balanceCents > 10_000 ? 500 : 0,
    { credit: -balanceCents },
  ]);
});
