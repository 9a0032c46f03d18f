import manifest from '#package' with { type: 'json' };
import { button } from './support/account.ts';
import { expect, test, testInOwnStore } from './support/fixtures.ts';
import { countRequests } from './support/network.ts';
import { expectAccessible, scanPayCode, shown } from './support/screen.ts';

testInOwnStore(
  'an app older than the store supports says to update, and still pays',
  async ({ page, store, openApp }) => {
    await store.sql("update settings set min_app_version = '0.10.0'");
    await openApp('/history', { balanceCents: 2000 });
    await expect(shown(page, 'Update the app')).toBeVisible();
    await expect(page.getByRole('tab')).toHaveCount(0);
    await expectAccessible(page);
    await button(page, 'Pay').click();
    await scanPayCode(page);
    await page.goBack();

    await Promise.all([page.waitForEvent('load'), button(page, 'Reload').click()]);
    await store.sql('update settings set min_app_version = $1', [manifest.version]);
    await page.reload();
    await expect(page.getByRole('heading', { name: 'History' })).toBeVisible();
  },
);

test('a web view without AbortSignal.timeout says to update, and asks for no code', async ({ page, openApp }) => {
  await page.addInitScript(() => {
    delete AbortSignal.timeout;
    Object.assign(window, { androidBridge: {} });
  });
  const calls = countRequests(page, '/v1/');
  await openApp('/pay');
  await expect(page.getByRole('heading', { name: 'Update Android System WebView' })).toBeVisible();
  await expect(page.getByRole('link')).toHaveAttribute('href', /play\.google\.com.*android\.webview$/);
  expect(calls()).toBe(0);
});

test('a browser that can run none of our scripts says to update', async ({ page }) => {
  await page.addInitScript(() => Object.assign(window, { AbortSignal: undefined, CSS: undefined }));
  await page.route('**/assets/*', (route) => route.abort());
  await page.goto('/');
  await expect(page.getByRole('heading', { name: 'Update your browser' })).toBeVisible();
});
