import { randomUUID } from 'node:crypto';
import { expect, testInOwnStore } from '../support/fixtures.ts';
import { payScreen, tapPay } from '../support/live.ts';
import { scanPayCode } from '../support/screen.ts';

testInOwnStore(
  'someone without credit earns, and no screen says that credit moved',
  async ({ page, store, openApp }) => {
    await store.sql('update settings set other_payments_earn_percent = 50');
    const customer = await openApp('/home');
    await expect(page.getByText('Credit earns more.')).toBeVisible();
    await tapPay(page);
    const { chargeId } = (await store.charge(customer, 0, { token: await scanPayCode(page), otherCents: 4210 })).body;
    await expect(payScreen(page)).toContainText(/Purchase recorded\s*\+21 points\s*€42,10 paid in another way/);

    await store.till('return', {
      chargeId,
      amountCents: 0,
      otherCents: 500,
      receiptRef: 'back',
      requestId: randomUUID(),
    });
    await page.getByRole('button', { name: 'Receipt' }).click();
    await expect(page.getByRole('list', { name: 'Total', exact: true }).getByRole('listitem')).toHaveText([
      'Total €42,10',
      'Paid in another way €42,10',
    ]);
    await page.goto('/history');
    await expect(page.locator('.spending-total')).toContainText('€37,10 of which €37,10 paid in another way');
    await expect(page.locator('.history-row', { hasText: 'Paid without credit' })).toContainText('€42,10 +21 points');
    await expect(page.locator('.history-row', { hasText: 'Not through your balance' })).toContainText(
      '€5,00 −3 points',
    );
  },
);
