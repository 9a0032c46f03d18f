import { randomUUID } from 'node:crypto';
import { rmSync } from 'node:fs';
import { expect } from '@playwright/test';
import { acceptTerms } from '../browser/support/account.ts';
import { succeeded } from '../support/http.ts';
import { spawnSandbox } from '../support/sandbox-process.ts';
import { PASSWORD } from '../support/shop-client.ts';
import { openShop, type Shop, test } from './shop-page.ts';

const started: Awaited<ReturnType<typeof spawnSandbox>>[] = [];
const dataDir = () => test.info().outputPath('data');

async function start(port = '0') {
  const sandbox = await spawnSandbox([`--data=${dataDir()}`, `--port=${port}`]);
  started.push(sandbox);
  expect(sandbox.origin, sandbox.output.stderr).toBeDefined();
  return { ...sandbox, origin: sandbox.origin as string };
}

test.afterEach(async () => {
  for (const sandbox of started.splice(0)) await sandbox.stop();
  rmSync(dataDir(), { recursive: true, force: true });
});

const tap = ({ phone }: Shop, name: string) =>
  phone
    .getByRole('button', { name, exact: true })
    .or(phone.getByRole('link', { name, exact: true }))
    .click();
const onPhone = ({ phone }: Shop, text: string) => phone.getByText(text).filter({ visible: true }).first();

async function expectHistory(shop: Shop) {
  await expect(shop.phone.getByTestId('balance')).toHaveText('€7,60');
  await shop.phone.getByRole('tab', { name: 'History' }).click();
  await expect(shop.phone.getByRole('heading', { name: 'History' })).toBeVisible();
  for (const amount of ['−€12,40', '+€20,00']) await expect(onPhone(shop, amount)).toBeVisible();
}

test.describe('with the app installed, as in a real browser', () => {
  test.use({ serviceWorkers: 'allow', reducedMotion: 'no-preference', viewport: { width: 1280, height: 760 } });

  test('a newcomer registers, tops up and pays on one page, and it all outlives kill -9', async ({ page }) => {
    const first = await start();
    const shop = await openShop(page, first.origin);
    const { phone } = shop;

    await tap(shop, 'Create account');
    await phone.getByLabel('First name').fill('Sanne');
    await phone.getByLabel('Last name').fill('de Vries');
    await phone.getByLabel('E-mail').fill('sanne@example.com');
    await phone.getByLabel('Password', { exact: true }).fill(PASSWORD);
    await acceptTerms(phone);
    await phone.getByRole('button', { name: 'Create account' }).click();
    await expect(onPhone(shop, 'Check your e-mail')).toBeVisible();
    await shop.mailbox.getByRole('link', { name: 'Confirm e-mail address' }).click();
    await expect(phone.getByTestId('balance')).toHaveText('€0,00');
    await expect(onPhone(shop, 'Hello Sanne')).toBeVisible();

    await tap(shop, 'Top up');
    await tap(shop, '€20');
    await tap(shop, 'Pay €20,00');
    await expect(phone.getByRole('heading', { name: 'Test checkout' })).toBeVisible();
    await tap(shop, 'Pay');
    await tap(shop, 'Done');
    await expect(phone.getByTestId('balance')).toHaveText('€20,00');

    await tap(shop, 'Pay');
    await expect(phone.getByTestId('pay-code')).toBeVisible();
    await shop.press('Scan and charge');
    await expect(shop.display).toContainText('Approved €12,40');
    await expect(onPhone(shop, '−€12,40, +12 points')).toBeVisible();
    await tap(shop, 'Done');
    await expectHistory(shop);

    await first.stop('SIGKILL');
    await start(new URL(first.origin).port);
    // Only the session stays, so that what shows comes from the database and not from the app's cache.
    await page.goto(`${first.origin}/icons/icon.svg`);
    await page.evaluate(() => {
      for (const key of Object.keys(localStorage)) if (key !== 'session') localStorage.removeItem(key);
    });
    await expectHistory(await openShop(page, first.origin));
    await expect(shop.mailbox).toContainText('sanne@example.com');
  });
});

test("the till scans a voucher's picture, and only while it is on the screen", async ({ page, store, openApp }) => {
  const customer = await openApp('/home', { points: 100 });
  const redemption = { requestId: randomUUID(), rewardId: (await store.addReward()).id };
  const { id, voucherCode } = await succeeded(customer.wallet('POST', 'redemptions', redemption));
  const shop = await openShop(page, store.origin);
  await page.locator('iframe').evaluate((frame, path) => frame.setAttribute('src', path), `/rewards/${id}`);
  await expect(shop.phone.getByTestId('voucher-qr')).toBeVisible();

  await shop.press('Check voucher');
  await expect(shop.display).toHaveText('Voucher valid Appeltaart');
  expect((await shop.request()).code).toBe(voucherCode);

  await tap(shop, 'Back');
  await expect(shop.phone.getByTestId('voucher-qr')).toBeHidden();
  await shop.till.getByRole('button', { name: 'Scan', exact: true }).click();
  await expect(shop.till.getByRole('alert')).toContainText('The phone shows no code');
});
