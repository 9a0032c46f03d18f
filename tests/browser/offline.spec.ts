import type { Page } from '@playwright/test';
import { expect, test, testInOwnStore } from './support/fixtures.ts';
import { openBehindRelay, whenLive } from './support/live.ts';
import { API } from './support/network.ts';
import { readyForOffline, scanPayCode, shown, storedText } from './support/screen.ts';

const banner = (page: Page) => shown(page, /You are offline · as of \d+ \w+,? (at )?\d\d:\d\d/);

test.describe('as an installed app', () => {
  test.use({ serviceWorkers: 'allow' });

  testInOwnStore(
    'acceptance 10: a cold start with the network off shows the cached balance, and disables Top up and Redeem',
    async ({ page, context, store, openApp }) => {
      await store.sql('update rewards set active = false');
      await store.addReward();
      await openApp('/home', { balanceCents: 2000, points: 100 });
      await readyForOffline(page, '["redemptions"');
      await page.close();

      await context.setOffline(true);
      const cold = await context.newPage();
      await cold.goto('/');
      await expect(cold.getByTestId('balance')).toHaveText('€20,00');
      await expect(banner(cold)).toBeVisible();
      await expect(cold.getByRole('button', { name: 'Top up' })).toBeDisabled();
      await cold.getByRole('tab', { name: 'Rewards' }).click();
      await expect(cold.getByRole('button', { name: /Redeem/ })).toBeDisabled();

      await context.setOffline(false);
      await expect(cold.getByRole('button', { name: /Redeem/ })).toBeEnabled();
    },
  );

  test('offline a week later, with an expired access token, the balance shows and the customer stays signed in', async ({
    page,
    context,
    openApp,
  }) => {
    await openApp('/home', { balanceCents: 2000 });
    await readyForOffline(page, 'balance_cents');
    await context.setOffline(true);
    await page.clock.setSystemTime(Date.now() + 7 * 86_400_000);

    // The second start finds what the first one saved after its reads had failed.
    for (let start = 0; start < 2; start++) {
      await page.reload();
      await expect(page.getByTestId('balance')).toHaveText('€20,00');
      await expect(banner(page)).toBeVisible();
      await page.waitForTimeout(1000);
    }
    await page.getByRole('button', { name: 'Pay', exact: true }).click();
    await expect(shown(page, 'Connect to show your code')).toBeVisible();
    await context.setOffline(false);
    await scanPayCode(page);
  });

  test('the service worker answers for the app’s own screens only, and keeps no customer’s data', async ({
    page,
    openApp,
  }) => {
    await openApp();
    await readyForOffline(page, 'balance_cents');
    await page.reload();
    await whenLive(page);
    const kept = await page.evaluate(async () => {
      const requests = await Promise.all((await caches.keys()).map(async (name) => (await caches.open(name)).keys()));
      return requests.flat().map(({ url }) => url);
    });
    expect(kept.length).toBeGreaterThan(0);
    expect(kept.filter((url) => API.test(url))).toEqual([]);

    expect((await page.goto('/top-up?cents=1000'))?.fromServiceWorker()).toBe(true);
    for (const path of ['/sandbox/api/info', '/auth/v1/user', '/rest/v1/customers', '/functions/v1/wallet/export']) {
      expect((await page.goto(path))?.headers()['content-type']).toContain('json');
    }
  });
});

test('a network that goes silent counts as offline within three seconds, and signs nobody out', async ({
  page,
  store,
}) => {
  await page.clock.install();
  const relay = await openBehindRelay(page, store, await store.newCustomer({ balanceCents: 2000 }), '/home');
  await whenLive(page);
  await expect.poll(() => storedText(page)).toContain('["redemptions"');

  // Two hours on, so that the access token needs renewing too.
  await page.clock.setSystemTime(Date.now() + 2 * 3_600_000);
  await page.clock.pauseAt(Date.now() + 2 * 3_600_000 + 1000);
  await page.waitForTimeout(1500); // For a heartbeat, from which the silence counts.
  relay.silence();
  await page.waitForTimeout(200);
  await expect(banner(page)).toBeHidden();
  await page.getByRole('button', { name: 'Pay', exact: true }).dispatchEvent('click');
  await page.clock.runFor(2900);
  await expect(shown(page, 'Connect to show your code')).toBeVisible();

  await page.clock.runFor(60_000);
  await page.clock.resume();
  relay.mend();
  await scanPayCode(page);
});
