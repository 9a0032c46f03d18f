import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { formatCode, referenceOf } from '#contract';
import type { Json } from '../../support/http.ts';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';

onBothDatabases((desk) => {
  async function withVoucher() {
    const customer = await desk.newCustomer({ points: 100 });
    const { body } = await customer.wallet('POST', 'redemptions', {
      requestId: randomUUID(),
      rewardId: (await desk.addReward()).id,
    });
    const use = async (receiptRef: string) =>
      (await desk.till('voucher/use', { code: body.voucherCode, receiptRef })).body;
    return { customer, id: body.id, code: body.voucherCode, use };
  }

  test('any reference that a customer can read out is found', async () => {
    const { customer, id, code } = await withVoucher();
    const topUp = await customer.topUp(2000);
    const { chargeId } = (await desk.charge(customer, 500)).body;
    const back = { chargeId, amountCents: 100, receiptRef: 'R', requestId: randomUUID() };
    const { returnId } = (await desk.till('return', back)).body;
    await desk.payment(topUp.paymentId, { refundedCents: 100 });
    await desk.ok('customer correct --points 5', customer.id, ...RECORD);
    const kinds = async (text: string) =>
      (await desk.sql('select * from desk.find_reference($1)', [text])).map(({ kind }) => kind);

    const sources = await desk.sql('select distinct source_id from desk.statement($1)', [customer.id]);
    expect(sources).toHaveLength(8);
    for (const { source_id } of sources) expect(await kinds(referenceOf(source_id))).toHaveLength(1);
    const named = [
      referenceOf(topUp.id).toLowerCase(),
      topUp.paymentId,
      referenceOf(id),
      formatCode(code),
      returnId,
      'nonsense',
    ];
    expect(await Promise.all(named.map(kinds))).toEqual([
      ['top_up'],
      ['top_up'],
      ['voucher'],
      ['voucher'],
      ['return'],
      [],
    ]);
    expect(await desk.json('customer find', referenceOf(id))).toMatchObject([{ id: customer.id }]);
    expect(await desk.json('find', referenceOf(topUp.id))).toMatchObject([
      { kind: 'top_up', amountCents: 2000, state: 'paid', customerNumber: (await customer.row()).customer_number },
    ]);
  });

  test('a used voucher is found with its till and receipt, and can be restored once', async () => {
    const { customer, code, use } = await withVoucher();
    await desk.setClock('2028-05-01T10:00:00Z');
    await desk.sql("update redemptions set expires_at = '2028-05-03' where voucher_code = $1", [code]);
    await use('0042');
    expect(await desk.json('voucher find', formatCode(code).toLowerCase())).toMatchObject([
      { state: 'used', tillId: 'till-1', receipt: '0042' },
    ]);

    await desk.setClock('2028-05-02T10:00:00Z');
    expect(await desk.json('voucher restore', code, ...RECORD)).toMatchObject({
      state: 'issued',
      expiresAt: '2028-06-01T22:00:00.000Z',
    });
    expect(await desk.run('voucher restore', code, ...RECORD)).toEqual(failed(4, /is valid/));
    expect([(await use('43')).result, (await use('44')).reason]).toEqual(['approved', 'voucher_used']);

    const listed = await desk.json('report vouchers mei 2028');
    expect(listed.map((row: Json) => [row.receipt, row.restoredAt !== null])).toEqual([
      ['0042', true],
      ['43', false],
    ]);
    expect(await desk.json('report days 1-5-2028')).toMatchObject([{ tillId: 'till-1', vouchers: 1 }, { vouchers: 0 }]);
    expect(await desk.json('customer show', customer.id)).toMatchObject({
      points: 0,
      deskActions: [{ action: 'restore_voucher' }],
    });
  });

  test("an expired voucher can be restored, but not a deleted account's", async () => {
    const [late, gone] = [await withVoucher(), await withVoucher()];
    await desk.ok('customer delete', gone.customer.id, ...RECORD);
    await desk.setClock('2040-01-01T10:00:00Z');
    expect(await desk.json('voucher find', late.customer.email)).toMatchObject([{ state: 'expired' }]);
    await desk.ok('voucher restore', referenceOf(late.id), ...RECORD);
    expect((await late.use('1')).result).toBe('approved');
    expect(await desk.run('voucher restore', gone.code, ...RECORD)).toEqual(failed(4, /is deleted/));
  });

  test('a pasted customer number is not booked as points', async () => {
    const customer = await desk.newCustomer();
    for (const points of ['10000002', '-10000002']) {
      expect(await desk.run('customer correct --points', points, customer.id, ...RECORD)).toEqual(
        failed(4, /at most 100000 points/),
      );
    }
    expect(await customer.row()).toMatchObject({ points_balance: 0, points_debt: 0 });
  });
});
