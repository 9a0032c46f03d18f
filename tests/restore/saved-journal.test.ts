import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { onBothDatabases, RECORD } from '../cli/support/desk.ts';

onBothDatabases((desk) => {
  test('a journal that a spreadsheet has saved books only the charge that the books lack', async () => {
    const folder = mkdtempSync(join(tmpdir(), 'store-credit-journal-'));
    onTestFinished(() => rmSync(folder, { recursive: true }));
    await desk.setClock('2027-03-01T13:05:20Z');
    const customer = await desk.newCustomer({ balanceCents: 5000 });
    await desk.charge(customer, 1240, { receiptRef: '04711' });
    await desk.setClock('2027-03-02T09:00:00Z');
    const number = (await customer.row()).customer_number.toLocaleString('nl');
    const rows = [`1-3-2027;2:05 PM;Kassa 1;4.711;${number};€ 12,40`, `1-3-2027;16.30;till-3;4.712;${number};40,-`];
    writeFileSync(join(folder, 'journal.csv'), ['Datum;Tijd;Kassa;Bon;Klantnummer;Bedrag', ...rows].join('\r\n'));

    expect(await desk.ok('restore charges', join(folder, 'journal.csv'), ...RECORD)).toMatch(
      /Booked 1 lost charge, of €40,00 in all. The books already had 1 row.*0 waiting rows and 1 gap/,
    );
    expect(await customer.row()).toMatchObject({ status: 'active', balance_cents: 0, points_balance: 52 });
    expect(await desk.json('report attention')).toMatchObject([{ kind: 'restore_gap', amountCents: 240 }]);
  });
});
