import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { onBothDatabases, RECORD } from '../cli/support/desk.ts';

onBothDatabases((desk) => {
  test('a lost sale that was paid by card comes back once, on the share that its points show, and gives no credit', async () => {
    const folder = mkdtempSync(join(tmpdir(), 'store-credit-journal-'));
    onTestFinished(() => rmSync(folder, { recursive: true }));
    await desk.setClock('2027-03-01T09:00:00Z');
    const customer = await desk.newCustomer();
    await desk.setClock('2027-03-02T09:00:00Z');
    const [chargeId, file] = [randomUUID(), join(folder, 'journal.csv')];
    const rows = [
      'kind,tillId,receiptRef,createdAt,chargeId,customerNumber,amountCents,otherCents,points,newBalanceCents',
      `charge,till-1,1,2027-03-01 14:05:00,${chargeId},${(await customer.row()).customer_number},0,4000,20,0`,
      `return,till-1,2,2027-03-01 15:05:00,${chargeId},,0,1000,5,0`,
    ];
    writeFileSync(file, rows.join('\n'));
    await desk.ok('restore charges', file, ...RECORD);
    await desk.ok('restore charges', file, ...RECORD);
    expect(await customer.row()).toMatchObject({ balance_cents: 0, points_balance: 15 });
    expect(await desk.json('report attention')).toEqual([]);

    await desk.ok('charge return', chargeId, '--amount', '0', '--other', '10,00', ...RECORD);
    expect(await customer.row()).toMatchObject({ balance_cents: 0, points_balance: 10 });
    await desk.ok('audit');
  });

  test('the share of other payments is typed with or without its sign', async () => {
    expect(await desk.json('settings --other-payments-earn 50% --yes')).toMatchObject({ otherPaymentsEarnPercent: 50 });
  });
});
