import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { referenceOf } from '#contract';
import { call, succeeded } from '../../support/http.ts';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';

onBothDatabases((desk) => {
  const kindsFor = async ({ id }) =>
    (await desk.sql('select kind from desk.attention where customer_id = $1', [id])).map(({ kind }) => kind);
  const unknownPayments = () => desk.sql("select * from desk.attention where kind = 'unknown_payment'");
  const balanceOf = async (customer) => (await customer.row()).balance_cents;
  const correct = ({ id }, cents) => desk.sql("select desk.correct_customer($1, $2, 'Anouk', 'By hand')", [id, cents]);

  /** €40 is paid on a top-up of €50. */
  async function heldPayment(change = {}) {
    const customer = await desk.newCustomer();
    const topUp = await customer.openTopUp(5000);
    await desk.payment(topUp.paymentId, { status: 'paid', amountCents: 4000, ...change });
    return { customer, ...topUp };
  }

  async function unknownPayment() {
    const body = {
      amount: { currency: 'EUR', value: '25.00' },
      description: 'Top-up',
      redirectUrl: 'https://shop.example',
      metadata: { topUpId: randomUUID(), customerId: randomUUID() },
    };
    const { id } = await succeeded(
      call(`${desk.origin}/sandbox/mollie/v2/payments`, { bearer: desk.mollie.apiKey, body }),
    );
    await desk.payment(id, { status: 'paid' });
    await desk.upkeep();
    return id;
  }

  test('a held payment is credited against its top-up, once, so its chargeback takes it back', async () => {
    const { customer, id, paymentId } = await heldPayment();
    expect(await desk.ok('accept', referenceOf(id), ...RECORD)).toContain(`Credited €40,00 of ${paymentId}`);
    expect(await desk.run('accept', paymentId, ...RECORD)).toEqual(failed(3, /No payment that is held/));
    await desk.upkeep();
    expect([await balanceOf(customer), await kindsFor(customer)]).toEqual([4000, []]);
    expect(await desk.sql('select action, actor from desk.actions where customer_id = $1', [customer.id])).toEqual([
      { action: 'accept_payment', actor: 'Anouk' },
    ]);

    await desk.payment(paymentId, { chargedBackCents: 4000 });
    expect(await balanceOf(customer)).toBe(0);
  });

  test('two people who accept it at once credit it once', async () => {
    const { customer, id } = await heldPayment();
    const accept = () => desk.sql("select desk.accept_payment($1, 'Anouk', 'Seen')", [id]);
    const outcomes = await Promise.allSettled([accept(), accept()]);
    expect(outcomes.map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
    expect(await balanceOf(customer)).toBe(4000);
  });

  test('what went back while it was held is booked with it, and all of it ends the item', async () => {
    const [partly, wholly] = [await heldPayment(), await heldPayment()];
    await desk.payment(partly.paymentId, { refundedCents: 1500, webhook: false });
    await desk.payment(wholly.paymentId, { refundedCents: 4000, webhook: false });
    await desk.upkeep();
    expect(await desk.upkeep()).toMatchObject({ body: { syncedPayments: 0 } });
    expect([await kindsFor(partly.customer), await kindsFor(wholly.customer)]).toEqual([['amount_mismatch'], []]);

    await desk.ok('accept', partly.paymentId, ...RECORD);
    expect(await balanceOf(partly.customer)).toBe(2500);
  });

  test('one that was credited with a correction is not credited again, and its chargeback is listed', async () => {
    const { customer, id, paymentId } = await heldPayment();
    await correct(customer, 4000);
    await desk.ok('resolve', id, ...RECORD);
    expect(await desk.run('accept', id, ...RECORD)).toEqual(failed(4, /Anouk credited this amount by hand/));

    await desk.payment(paymentId, { chargedBackCents: 4000 });
    expect(await kindsFor(customer)).toEqual(['held_payment_returned']);
    await correct(customer, -4000);
    expect(await kindsFor(customer)).toEqual([]);
  });

  test.each([{ currency: 'USD' }, { mode: 'live' }])('one with %j cannot become credit', async (change) => {
    const { id } = await heldPayment(change);
    expect(await desk.run('accept', id, ...RECORD)).toEqual(failed(2, /another currency or mode/));
  });

  test("one customer's payment cannot be given to another", async () => {
    const [{ id }, other] = [await heldPayment(), await desk.newCustomer()];
    expect(await desk.run('accept', id, '--customer', other.email, ...RECORD)).toEqual(failed(2, /another customer's/));
  });

  test('a payment of an unknown customer is listed, and is booked for whom the desk names', async () => {
    const [paymentId, customer] = [await unknownPayment(), await desk.newCustomer()];
    expect(await desk.ok('report attention')).toMatch(new RegExp(`unknown_payment.*€25,00.*${paymentId}`));
    expect(await desk.run('accept', paymentId, ...RECORD)).toEqual(failed(2, /Name the customer/));

    await desk.ok('accept', paymentId, '--customer', customer.email, ...RECORD);
    await desk.payment(paymentId, { chargedBackCents: 1000 });
    await desk.upkeep();
    expect([await balanceOf(customer), await unknownPayments()]).toEqual([1500, []]);
  });

  test('a payment of an unknown customer shows its chargeback, and stays off the list once resolved', async () => {
    const paymentId = await unknownPayment();
    await desk.payment(paymentId, { chargedBackCents: 2500 });
    await desk.upkeep();
    const [item] = await unknownPayments();
    expect(item.detail).toContain('€25,00 of it went back');

    await desk.ok('resolve', item.reference, ...RECORD);
    await desk.payment(paymentId, { chargedBackCents: 2500, webhook: true });
    await desk.upkeep();
    expect(await unknownPayments()).toEqual([]);
  });
});
