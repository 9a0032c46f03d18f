import { randomUUID } from 'node:crypto';
import { beforeAll, expect, test } from 'vitest';
import type { Json } from '../../support/http.ts';
import { failed, onBothDatabases } from '../support/desk.ts';

onBothDatabases((desk) => {
  const payments: string[] = [];

  /** March 2028 holds every kind of entry. Summer time begins on the 26th, so that day has 23 hours. */
  beforeAll(async () => {
    const [anna, ben, leaver] = [await desk.newCustomer(), await desk.newCustomer(), await desk.newCustomer()];
    const charge = async (customer: typeof anna, amountCents: number, till = 0) =>
      (await desk.till('charge', { token: await customer.payToken(), amountCents, receiptRef: randomUUID() }, till))
        .body;
    const redeem = async (reward: Record<string, unknown>) =>
      (
        await anna.wallet('POST', 'redemptions', {
          requestId: randomUUID(),
          rewardId: (await desk.addReward(reward)).id,
        })
      ).body;

    await desk.setClock('2028-02-29T22:59:59Z');
    await anna.topUp(10_000);
    await desk.setClock('2028-02-29T23:00:00Z');
    for (const [customer, cents] of [
      [anna, 2000],
      [ben, 5000],
      [leaver, 1000],
    ] as const) {
      payments.push((await customer.topUp(cents)).paymentId);
    }
    await anna.openTopUp(1500);

    await desk.setClock('2028-03-25T22:59:59Z');
    await charge(anna, 100);
    await desk.setClock('2028-03-25T23:00:00Z');
    await charge(anna, 6050);
    await desk.till('reverse', { chargeId: (await charge(anna, 1240)).chargeId }, 1);
    await charge(ben, 9999, 1);
    await redeem({ kind: 'bonus_credit', bonus_cents: 250, cost_points: 20 });
    const [used, undone] = [await redeem({ cost_points: 10 }), await redeem({ cost_points: 10 })];
    for (const { voucherCode: code } of [used, undone]) await desk.till('voucher/use', { code, receiptRef: 'V' });
    await desk.till('voucher/undo', { code: undone.voucherCode, receiptRef: 'V' });
    await desk.sql("select desk.correct_customer($1, -75, 'Anouk', 'Counted twice')", [anna.id]);
    await desk.setClock('2028-03-26T21:59:59Z');
    await charge(ben, 3000, 1);
    await desk.setClock('2028-03-26T22:00:00Z');
    await charge(anna, 200);

    await desk.payment(payments[1], { chargedBackCents: 5000 });
    await desk.sql("select desk.settle_shortfall($1, 'Anouk', 'Paid by card', 1000)", [ben.id]);
    await leaver.wallet('DELETE', 'account');
    await desk.setClock('2028-03-31T22:00:00Z');
    await desk.payment(payments[1], { chargedBackCents: 0, webhook: true });
  });

  test("report day gives each till's own total for the store's day, and the corrections", async () => {
    await desk.setClock('2028-03-26T21:00:00Z');
    const report = await desk.json('report day');
    expect(report.tills).toEqual([
      {
        tillId: 'till-1',
        charges: 2,
        chargesCents: 7290,
        reversals: 0,
        reversalsCents: 0,
        returns: 0,
        returnsCents: 0,
        netCents: 7290,
        vouchers: 1,
        declines: 0,
      },
      {
        tillId: 'till-2',
        charges: 1,
        chargesCents: 3000,
        reversals: 1,
        reversalsCents: 1240,
        returns: 0,
        returnsCents: 0,
        netCents: 1760,
        vouchers: 0,
        declines: 1,
      },
    ]);
    expect(report).toMatchObject({
      day: '2028-03-26',
      total: { netCents: 9050, correctionsCents: -75 },
      corrections: [{ amountCents: -75, actor: 'Anouk', reason: 'Counted twice' }],
      settlements: [],
    });
    expect(await desk.ok('report day 26 maart')).toMatch(/^Total +3 +€102,90 +1 +€12,40 +0 +€0,00 +€90,50 +1 +1$/m);
    expect((await desk.csv('report day 27-3-2028')).map((row) => [row.line, row.net_eur, row.amount_eur])).toEqual([
      ['till', '2,00', ''],
      ['till', '0,00', ''],
      ['settlement', '', '10,00'],
    ]);
  });

  test('report liability closes to the cent, and a month opens as the one before closed', async () => {
    await desk.setClock('2028-04-02T10:00:00Z');
    expect(await desk.json('report liability vorige maand')).toEqual({
      firstDay: '2028-03-01',
      lastDay: '2028-03-31',
      openingCents: 10_000,
      topUpsCents: 8000,
      bonusCents: 250,
      chargesCents: 10_590,
      reversalsCents: 1240,
      chargebacksCents: 2000,
      forfeitsCents: 1000,
      correctionsCents: -75,
      closingCents: 10_000 + 8000 + 250 - 10_590 + 1240 - 2000 - 1000 - 75,
      differenceCents: 0,
      outstandingPoints: 53,
      pointsDebt: 0,
      twelveMonthsPaymentsCents: 9350,
      abovePsd2Threshold: false,
      returnsCents: 0,
      importsCents: 0,
      rewardBonusCents: 250,
      topUpBonusCents: 0,
      goodwillCents: -75,
      shortfallsPaidCents: 0,
      waitingCents: 0,
      waitingPoints: 0,
      topUpBonusTakenBackCents: 0,
      promotionPoints: 0,
      openingPoints: 0,
      earnedPoints: 1 + 60 + 12 + 30 + 2,
      redeemedPoints: 40,
      takenBackPoints: 12,
      forfeitedPoints: 0,
      goodwillPoints: 0,
      importedPoints: 0,
      closingPoints: 53,
    });
    expect(await desk.json('report liability')).toMatchObject({
      openingCents: 5825,
      chargebacksCents: -3000,
      closingCents: 8825,
    });
    expect(await desk.ok('report liability --from 1-3-2028 --to 25/3/28')).toMatch(/^= Closing +€179,00$/m);
    expect(await desk.run('report liability --from 2-3-2028 --to 1-3-2028')).toEqual(
      failed(2, /ends before it begins/),
    );
  });

  test("report top-ups lists the credited ones with Mollie's ids, and adds up to the liability's line", async () => {
    expect(
      (await desk.json('report top-ups 3-2028')).map((row: Json) => [row.mollieId, row.method, row.amountCents]),
    ).toEqual([
      [payments[0], 'ideal', 2000],
      [payments[1], 'ideal', 5000],
      [payments[2], 'ideal', 1000],
    ]);
    expect(await desk.ok('report top-ups maart 2028 --limit 1')).toMatch(/^Total +3 +€80,00$/m);
    expect(await desk.ok('report top-ups 2020 --csv')).toMatch(/^\uFEFFbooked_at;mollie_id;[^\n]*\r\n$/);
  });

  test("report chargebacks splits Mollie's amount over the balance and the shortfall", async () => {
    expect(await desk.json('report chargebacks 2028')).toMatchObject([
      {
        paymentId: payments[1],
        event: 'taken',
        amountCents: -5000,
        balanceChangeCents: -2000,
        shortfallChangeCents: 3000,
      },
      {
        paymentId: payments[1],
        event: 'returned',
        amountCents: 5000,
        balanceChangeCents: 3000,
        shortfallChangeCents: -2000,
      },
    ]);
  });

  test("twelve months' payments above €1 million bring a warning, until they are a year old", async () => {
    await desk.setClock('2030-06-15T10:00:00Z');
    const customer = await desk.newCustomer({ balanceCents: 100_000_001 });
    await desk.charge(customer, 100_000_000);
    expect((await desk.run('report liability')).stderr).toBe('');
    await desk.charge(customer, 1);
    await desk.setClock('2031-06-14T10:00:00Z');
    expect((await desk.run('report liability')).stderr).toMatch(/above €1 million.*PSD2/);
    await desk.setClock('2031-06-15T10:00:00Z');
    expect(await desk.json('report liability')).toMatchObject({ twelveMonthsPaymentsCents: 0 });
  });
});
