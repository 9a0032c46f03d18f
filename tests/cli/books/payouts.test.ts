import { beforeAll, expect, test } from 'vitest';
import { dumpTables } from '../../server/support/books.ts';
import type { Json } from '../../support/http.ts';
import { onBothDatabases } from '../support/desk.ts';
import { EXPORT_HEADER, exportRow, saved } from '../support/files.ts';

onBothDatabases((desk) => {
  const rows: Record<string, string> = {};
  const ids: Record<string, string> = {};
  const SECOND = { payout: '1234567.2803.02' };

  async function report(changes: Record<string, string> = {}, ...words: string[]) {
    const file = saved([EXPORT_HEADER, ...Object.values({ ...rows, ...changes })].join('\n'));
    const { code, stdout } = await desk.run('report payouts --json', file, ...words);
    const { payouts, differences } = JSON.parse(stdout);
    return { file, code, payouts, found: differences.map((one: Json) => [one.difference, one.row, one.mollieId]) };
  }

  beforeAll(async () => {
    const customer = await desk.newCustomer();
    const topUp = async (name: string, time: string, cents: number) => {
      await desk.setClock(time);
      ids[name] = (await customer.topUp(cents)).paymentId;
    };
    await topUp('before', '2028-02-29T22:59:00Z', 1000);
    await topUp('first', '2028-02-29T23:00:00Z', 5000);
    await topUp('second', '2028-03-02T10:00:00Z', 2000);
    ids.open = (await customer.openTopUp(1500)).paymentId;
    await desk.payment(ids.first, { refundedCents: 1000 });
    await desk.payment(ids.second, { chargedBackCents: 2000 });
    await desk.payment(ids.second, { chargedBackCents: 0, webhook: true });
    await topUp('last', '2028-03-03T10:00:00Z', 3000);
    await topUp('after', '2028-03-04T10:00:00Z', 4000);
    // The stand-in for Mollie keeps the real time.
    await desk.sql("update top_ups set paid_at = created_at where state = 'paid'");
    const taken = await desk.sql('select provider_id from private.chargebacks order by provider_id');
    [ids.chargeback, ids.refund] = taken.map(({ provider_id }) => provider_id);

    Object.assign(rows, {
      first: exportRow(ids.first, 5000, { status: 'refunded', refunded: '10.00' }),
      second: exportRow(ids.second, 2000),
      open: exportRow(ids.open, 1500, { status: 'expired', payout: '', settled: '' }),
      refund: exportRow(ids.refund, -1000),
      chargeback: exportRow(ids.chargeback, -2000),
      fees: exportRow('', -64, { description: 'Withheld fees MOL-NL-R2028.0001' }),
      reserve: exportRow('', -500, { method: 'rollingreserve', description: 'Withheld' }),
      reversal: exportRow(ids.chargeback, 2000, SECOND),
      release: exportRow('', 500, { ...SECOND, description: 'Release of rolling reserve' }),
      last: exportRow(ids.last, 3000, { status: 'paid', payout: '' }),
    });
  });

  test('each payout adds up to the amount on the bank statement, and a matching export exits 0', async () => {
    const { code, payouts, found, file } = await report();
    expect([code, found]).toEqual([0, []]);
    expect(payouts.map(Object.values)).toEqual([
      ['1234567.2803.01', 7000, -1000, -2000, -64, -500, 0, 3436],
      ['1234567.2803.02', 0, 0, 2000, 0, 500, 0, 2500],
      [null, 3000, 0, 0, 0, 0, 0, 3000],
    ]);
    expect(await desk.ok('report payouts', file)).toMatch(/€34,36\n.*01-03-2028 through 03-03-2028.*Every row agrees/s);
  });

  test('each row that is missing or different, on either side, is named', async () => {
    const { code, found } = await report({
      first: exportRow(ids.first, 5001),
      second: '',
      open: exportRow(ids.open, 1500),
      reversal: exportRow('tr_stranger', 700),
      release: exportRow(ids.refund, -1000),
      last: exportRow(ids.last, 3000, { status: 'failed' }),
    });
    expect(code).toBe(1);
    expect(found.slice(0, 5)).toEqual([
      ['other_amount', 2, ids.first],
      ['other_status', 4, ids.open],
      ['not_in_books', 9, 'tr_stranger'],
      ['twice_in_export', 10, ids.refund],
      ['other_status', 11, ids.last],
    ]);
    expect(found.slice(5).sort()).toEqual([
      ['not_in_export', null, ids.chargeback],
      ['not_in_export', null, ids.second],
    ]);
  });

  test('a refund that only shows on its payment is named, and one under the id of its payment is matched', async () => {
    expect((await report({ second: exportRow(ids.second, 2000, { refunded: '5.00' }) })).found).toEqual([
      ['refund_not_in_books', 3, ids.second],
    ]);
    expect((await report({ refund: exportRow(ids.first, -1000, { method: 'refund' }) })).found).toEqual([]);
  });

  test('with a period, a whole day that the export lacks is found too', async () => {
    expect((await report({}, 'maart 2028')).found).toEqual([['not_in_export', null, ids.after]]);
  });

  test('a held payment is named, until all of it has gone back', async () => {
    const { paymentId } = await (await desk.newCustomer()).openTopUp(5000);
    await desk.payment(paymentId, { status: 'paid', amountCents: 4000 });
    const held = exportRow(paymentId, 4000);
    expect((await report({ held })).found).toEqual([['held', 12, paymentId]]);
    await desk.payment(paymentId, { refundedCents: 4000 });
    expect((await report({ held, back: exportRow(paymentId, -4000, { method: 'refund' }) })).found).toEqual([]);
  });

  test("no payer's name or bank account is printed or kept", async () => {
    const { file } = await report({ second: exportRow('tr_stranger', 700, { description: 'Vries' }) });
    const runs = [await desk.run('report payouts', file), await desk.run('report payouts --csv', file)];
    expect(runs[1].stdout).toContain('tr_stranger');
    expect(JSON.stringify([runs, await dumpTables(desk.sql)])).not.toMatch(/Vries, Z|NL91ABNA/);
    expect(JSON.stringify(runs)).not.toContain('Vries');
  });
});
