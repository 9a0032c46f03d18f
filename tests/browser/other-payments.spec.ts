import { randomUUID } from 'node:crypto';
import { expect, testInOwnStore } from './support/fixtures.ts';
import { payScreen, tapPay } from './support/live.ts';
import { scanPayCode } from './support/screen.ts';

testInOwnStore(
  'someone without credit earns at the till, and no screen says that credit moved',
  async ({ page, store, openApp }) => {
    const shot = async (n) => {
      await page.waitForTimeout(700);
      await page.screenshot({ path: `/tmp/other_shots/${n}.png` });
    }; // SHOT
    await store.sql('update settings set other_payments_earn_percent = 50');
    const customer = await openApp('/home');
    await expect(page.getByText('Credit earns more.')).toBeVisible();
    await shot(1); // SHOT
    await tapPay(page);
    const token = await scanPayCode(page);
    await shot(2); // SHOT
    const { chargeId } = (await store.charge(customer, 0, { token, otherCents: 4210 })).body;
    await expect(payScreen(page)).toContainText(/Purchase recorded\s*\+21 points\s*€42,10 paid in another way/);
    await shot(3); // SHOT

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
    await shot(4); // SHOT
    await customer.topUp(3000);
    await page.goto('/home');
    await tapPay(page);
    await store.charge(customer, 3000, { token: await scanPayCode(page), otherCents: 1250 });
    await page.getByRole('button', { name: 'Done' }).waitFor();
    await shot(5);
    await page.getByRole('button', { name: 'Receipt' }).click();
    await shot(6);
    await page.goto('/rewards');
    await shot(7);
    await page.goto('/history');
    await shot(8); // SHOT
    await page.goto('/history');
    await expect(page.locator('.spending-total')).toContainText(/of which €\d+,\d+ paid in another way/);
    await expect(page.locator('.history-row', { hasText: 'Paid without credit' })).toContainText(
      /€42,10\s*\+21 points/,
    );
    await expect(page.locator('.history-row', { hasText: 'Not through your balance' })).toContainText(
      /€5,00\s*−3 points/,
    );
  },
);
