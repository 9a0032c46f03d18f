import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { referenceOf } from '#contract';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';

onBothDatabases((desk) => {
  const itemsOf = ({ id }: { id: string }) => desk.sql('select * from desk.attention where customer_id = $1', [id]);
  const resolve = (id: string) => desk.sql("select desk.resolve($1, 'Anouk', 'Looked into')", [id]);

  test('a sale that was charged twice is listed with both charges, until the desk resolves it', async () => {
    const customer = await desk.newCustomer({ balanceCents: 5000 });
    expect(await desk.ok('report attention')).toBe('Nothing needs attention.\n');
    const first = (await desk.charge(customer, 1000, { receiptRef: 'R1' })).body.chargeId;
    const second = (await desk.charge(customer, 1000, { receiptRef: 'R1' })).body.chargeId;
    expect(await desk.json('report attention')).toMatchObject([
      { kind: 'charged_twice', id: second, relatedId: first, amountCents: 1000 },
    ]);
    expect(await desk.ok('report attention')).toMatch(new RegExp(`${referenceOf(second)}.*${referenceOf(first)}`));

    await desk.ok('resolve', referenceOf(second), ...RECORD);
    expect(await desk.json('report attention')).toEqual([]);
    expect((await desk.json('customer show', customer.id)).deskActions).toMatchObject([
      { action: 'resolve_charged_twice', actor: 'Anouk' },
    ]);
    expect(await desk.run('resolve', second, ...RECORD)).toEqual(failed(3, /Nothing on the attention list/));
  });

  test.each([0, 1])('reversing charge %i of a double clears it', async (which) => {
    const customer = await desk.newCustomer({ balanceCents: 5000 });
    const charges = [
      await desk.charge(customer, 1000, { receiptRef: 'R2' }),
      await desk.charge(customer, 1000, { receiptRef: 'R2' }),
    ];
    await desk.till('reverse', { chargeId: charges[which].body.chargeId });
    expect(await itemsOf(customer)).toEqual([]);
  });

  test('an approval that the till repeated without a requestId is listed once', async () => {
    const customer = await desk.newCustomer({ balanceCents: 5000 });
    const sale = { token: await customer.payToken(), receiptRef: 'R3' };
    const { chargeId } = (await desk.charge(customer, 1000, sale)).body;
    await desk.charge(customer, 1000, sale);
    await desk.charge(customer, 1000, sale);
    expect(await itemsOf(customer)).toMatchObject([{ kind: 'paid_twice', id: chargeId }]);
  });

  test('a top-up is stuck once every method would have expired, and a wrong amount is listed at once', async () => {
    const customer = await desk.newCustomer();
    await desk.setClock('2027-05-01T10:00:00Z');
    const { id, paymentId } = await customer.openTopUp(2000);
    await desk.setClock('2027-05-01T11:10:00Z');
    expect(await itemsOf(customer)).toEqual([]);
    await desk.setClock('2027-05-01T11:16:00Z');
    expect(await itemsOf(customer)).toMatchObject([{ kind: 'stuck_top_up', id, detail: `${paymentId}: still open` }]);
    await resolve(id);
    expect((await customer.rest('unfinished_top_ups')).body).toEqual([]);

    await desk.setClock('2027-05-01T10:01:00Z');
    await desk.payment(paymentId, { status: 'paid', amountCents: 1900 });
    expect(await itemsOf(customer)).toMatchObject([
      { kind: 'amount_mismatch', detail: expect.stringContaining('paid €19,00, not €20,00') },
    ]);
    await resolve(id);
    expect(await itemsOf(customer)).toEqual([]);
  });

  test('a resolved points debt comes back only when it grows', async () => {
    const customer = await desk.newCustomer({ balanceCents: 20_000 });
    const { chargeId } = (await desk.charge(customer, 10_000)).body;
    await customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: (await desk.addReward()).id });
    await desk.till('reverse', { chargeId });
    expect(await itemsOf(customer)).toMatchObject([
      { kind: 'points_debt', detail: expect.stringMatching(/^100 points/) },
    ]);

    await resolve(chargeId);
    const later = (await desk.charge(customer, 3000)).body;
    expect(await itemsOf(customer)).toEqual([]);
    await desk.till('reverse', { chargeId: later.chargeId });
    expect(await itemsOf(customer)).toMatchObject([{ kind: 'points_debt' }]);
  });

  test('money that came after a deletion is listed, but not the balance that the deletion forfeited', async () => {
    const customer = await desk.newCustomer({ balanceCents: 1000 });
    const { chargeId } = (await desk.charge(customer, 400)).body;
    const { id, paymentId } = await customer.openTopUp(2000);
    await customer.wallet('DELETE', 'account');
    await desk.payment(paymentId, { status: 'paid' });
    await desk.till('reverse', { chargeId });
    expect(await itemsOf(customer)).toMatchObject([
      { kind: 'money_after_deletion', id, amount_cents: 2000, detail: expect.stringContaining(paymentId) },
      { kind: 'money_after_deletion', id: chargeId, amount_cents: 400 },
    ]);
    await Promise.all([resolve(id), resolve(chargeId)]);
    expect(await itemsOf(customer)).toEqual([]);
  });

  test('a shortfall cannot be waved away', async () => {
    const customer = await desk.customerWithShortfall();
    const [item] = await itemsOf(customer);
    expect(item).toMatchObject({ kind: 'shortfall', amount_cents: 3000 });
    expect(await desk.run('resolve', item.reference, ...RECORD)).toEqual(failed(4, /settled or written off/));
    await desk.sql("select desk.settle_shortfall($1, 'Anouk', 'Paid')", [customer.id]);
    expect(await itemsOf(customer)).toEqual([]);
  });

  test('a chargeback that is returned lists the block that it leaves behind', async () => {
    const customer = await desk.customerWithShortfall();
    await desk.sql("select desk.write_off_shortfall($1, 'Anouk', 'No answer', 1200)", [customer.id]);
    await desk.payment(customer.paymentId, { chargedBackCents: 0 });
    await desk.upkeep();
    expect(await itemsOf(customer)).toMatchObject([{ kind: 'still_blocked' }]);
    await desk.sql("select desk.unblock_customer($1, 'Anouk', 'Returned')", [customer.id]);
    expect(await itemsOf(customer)).toEqual([]);
  });
});
