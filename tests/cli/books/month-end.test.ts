import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import type { Json } from '../../support/http.ts';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';
import { EXPORT_HEADER, exportRow, saved } from '../support/files.ts';

const sum = (rows: Json[], figure: (row: Json) => number) => rows.reduce((all, row) => all + figure(row), 0);
const debitLessCredit = (line: Json) => line.debitCents - line.creditCents;

onBothDatabases((desk) => {
  /** Holds the journal, the liability report, the tills' totals and Mollie's export of a month against each other. */
  async function close(month: string) {
    const [journal, liability] = [await desk.json('report journal', month), await desk.json('report liability', month)];
    const balanceOf = (name: string, lines = journal) =>
      sum(
        lines.filter((line: Json) => line.accountName === name),
        debitLessCredit,
      );
    for (const number of new Set(journal.map((line: Json) => line.entryNumber))) {
      expect(
        sum(
          journal.filter((line: Json) => line.entryNumber === number),
          debitLessCredit,
        ),
      ).toBe(0);
    }
    expect(liability.openingCents - balanceOf('credit')).toBe(liability.closingCents);
    expect(-balanceOf('credit', await desk.json('report journal --from 2000 --to', month))).toBe(
      liability.closingCents,
    );
    expect(sum(await desk.json('report days', month), (day) => day.netCents)).toBe(
      liability.chargesCents - liability.reversalsCents - liability.returnsCents,
    );

    // Mollie's side is made from the payments themselves, and not from any report.
    const moved = await desk.sql(
      `select * from (
         select provider_payment_id, amount_cents, paid_at from top_ups where state = 'paid'
         union all select provider_id, -amount_cents, created_at from private.chargebacks
         union all select provider_id, amount_cents, undone_at from private.chargebacks) as moved (id, cents, at)
       where to_char(at at time zone 'Europe/Amsterdam', 'MM-YYYY') = $1`,
      [month],
    );
    const rows = [
      ...moved.map(({ id, cents }) => exportRow(id, cents)),
      exportRow('', -999, { description: 'Withheld fees' }),
    ];
    const { payouts, differences } = await desk.json(
      'report payouts',
      saved([EXPORT_HEADER, ...rows].join('\n')),
      month,
    );
    expect(differences).toEqual([]);
    expect(payouts[0].netCents + 999).toBe(balanceOf('mollie'));
    return { journal, liability, balanceOf };
  }

  test('a month of demo trade closes', async () => {
    await desk.setClock('2027-06-25T12:00:00Z');
    await desk.ok('demo --customers 40');
    const { journal, liability } = await close('06-2027');
    expect(new Set(journal.map((line: Json) => line.date)).size).toBeGreaterThan(20);
    expect(liability.chargebacksCents).toBeGreaterThan(0);
    expect((await close('05-2027')).liability.closingCents).toBe(liability.openingCents);
  });

  test('returns, bonuses, goodwill, imports, forfeits and shortfalls each have their own line', async () => {
    await desk.setClock('2028-03-10T12:00:00Z');
    await desk.sql(`
      insert into promotions (title, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
      values ('Driedubbel', '2028-03-10', '2028-03-10', 3, null, null, null), ('Bonus', '2028-03-10', '2028-03-10', null, 10000, 500, 1)`);
    const [anna, ben, leaver] = [await desk.newCustomer(), await desk.newCustomer(), await desk.newCustomer()];
    await anna.topUp(10_000);
    const { paymentId } = await ben.topUp(10_000);
    await leaver.topUp(1100);
    // The stand-in for Mollie keeps the real time.
    await desk.sql('update top_ups set paid_at = created_at where created_at = private.now()');
    const { chargeId } = (await desk.charge(anna, 2000)).body;
    await desk.till('reverse', { chargeId: (await desk.charge(anna, 700)).body.chargeId });
    await desk.charge(ben, 3000);
    const reward = await desk.addReward({ kind: 'bonus_credit', bonus_cents: 250, cost_points: 10 });
    await anna.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: reward.id });

    await desk.setClock('2028-03-11T12:00:00Z');
    await desk.till('return', { chargeId, amountCents: 400, receiptRef: 'R', requestId: randomUUID() });
    await desk.payment(paymentId, { chargedBackCents: 10_000 });
    await desk.ok('customer correct --amount 6', ben.id, ...RECORD);
    await desk.ok('customer settle --amount 6 --from-balance', ben.id, ...RECORD);
    await desk.ok('customer settle --amount 9', ben.id, ...RECORD);
    await desk.ok('customer write-off', ben.id, ...RECORD);
    await desk.ok('customer delete', leaver.id, ...RECORD);
    await desk.ok('customer import --yes', saved(`email;credit;points\n${anna.email};8;0\nlater@example.com;4;0`));
    await desk.ok('journal-accounts credit 1690 --yes');

    const { journal, liability, balanceOf } = await close('03-2028');
    const entries = journal.flatMap((debit: Json, at: number) =>
      at % 2
        ? []
        : [[debit.entryNumber, debit.description, debit.account, journal[at + 1].account, debit.debitCents].join(' ')],
    );
    expect(entries).toEqual([
      '20280310 Top-ups 2010 1690 21100',
      '20280310 Top-up bonuses 8820 1690 1000',
      '20280310 Bonus credit for points 8810 1690 250',
      '20280310 Charges 1690 2020 5700',
      '20280310 Reversals 2020 1690 700',
      '20280311 Returns 2020 1690 400',
      '20280311 Chargebacks and refunds 1690 2010 7500',
      '20280311 Shortfalls of chargebacks 1350 2010 3000',
      '20280311 Top-up bonuses taken back 2010 8820 500',
      '20280311 Shortfalls paid at the till 2020 1350 900',
      '20280311 Shortfalls paid from credit 1690 1350 600',
      '20280311 Shortfalls written off 4560 1350 1500',
      '20280311 Goodwill 4550 1690 600',
      '20280311 Imports 2030 1690 1200',
      '20280311 Forfeits 1690 8900 1100',
    ]);
    expect(balanceOf('shortfalls')).toBe(0);
    expect(liability).toMatchObject({
      bonusCents: 1250,
      rewardBonusCents: 250,
      topUpBonusCents: 1000,
      topUpBonusTakenBackCents: 500,
      promotionPoints: 2 * (20 + 30 - 4),
      returnsCents: 400,
      correctionsCents: 0,
      goodwillCents: 600,
      shortfallsPaidCents: 600,
      importsCents: 1200,
      waitingCents: 400,
      forfeitsCents: 1100,
    });
    expect((await desk.json('report corrections Q1 2028')).map((row: Json) => row.amountCents).sort()).toEqual([
      -600, 600,
    ]);

    await desk.setClock('2028-04-01T12:00:00Z');
    await desk.payment(paymentId, { chargedBackCents: 0, webhook: true });
    expect((await close('04-2028')).balanceOf('mollie')).toBe(10_000);
    expect(await desk.json('report journal 03-2028')).toEqual(journal);
  });

  test('the credit account cannot share its number', async () => {
    expect(await desk.run('journal-accounts credit 2010 --yes')).toEqual(failed(4, /is the account "mollie"/));
    expect(await desk.run('journal-accounts kas 1000 --yes')).toEqual(failed(3, /The accounts are .*tills/));
  });
});
