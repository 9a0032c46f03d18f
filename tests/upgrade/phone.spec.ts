import { expect, test } from '@playwright/test';
import { openStore } from '../support/store.ts';
import { facts, unpackDataFolder } from './released-store.ts';

test.use({ serviceWorkers: 'block' });

test('an app that is updated from format 1 keeps its customer signed in, and pays', async ({ page }) => {
  const store = await openStore({ dataDir: unpackDataFolder() });
  try {
    await page.goto(`${store.origin}/icons/icon.svg`);
    await page.evaluate((stored) => Object.assign(localStorage, stored), facts.phone);
    await page.goto(`${store.origin}/pay`);
    await expect(page.getByTestId('pay-code')).toBeVisible();
    await page.goto(`${store.origin}/home`);
    await expect(page.getByTestId('balance')).toHaveText('€43,59');
  } finally {
    await store.close();
  }
});
