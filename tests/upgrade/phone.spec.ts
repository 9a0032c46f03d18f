import { expect, test } from '@playwright/test';
import { openStore } from '../support/store.ts';
import { factsOf, RELEASES, unpackDataFolder } from './released-store.ts';

test.use({ serviceWorkers: 'block' });

for (const release of Object.keys(RELEASES)) {
  test(`an app that is updated from ${release} keeps its customer signed in, and pays`, async ({ page }) => {
    const store = await openStore({ dataDir: unpackDataFolder(release) });
    const crashes = [];
    page.on('pageerror', (error) => crashes.push(error));
    try {
      await page.goto(`${store.origin}/icons/icon.svg`);
      await page.evaluate((stored) => Object.assign(localStorage, stored), factsOf(release).phone);
      await page.goto(`${store.origin}/pay`);
      await expect(page.getByTestId('pay-code')).toBeVisible();
      await page.goto(`${store.origin}/home`);
      await expect(page.getByTestId('balance')).toHaveText('€43,59');
      expect(crashes).toEqual([]);
    } finally {
      await store.close();
    }
  });
}
