import type { Page } from '@playwright/test';
import { expect, test, testInOwnStore } from '../support/fixtures.ts';
import { openBehindRelay, whenListening, whenLive } from '../support/live.ts';
import { API } from '../support/network.ts';
import { readyForOffline, scanPayCode, shown } from '../support/screen.ts';

const banner = (page: Page) => shown(page, /You are offline · as of \d+ \w+,? (at )?\d\d:\d\d/);

test.describe('as an installed app', () => {
  test.use({ serviceWorkers: 'allow' });

  testInOwnStore(
    'acceptance 10: a cold start with the network off shows the cached balance, and disables Top up and Redeem',
    async ({ page, context, store, openApp }) => {
      await store.sql('update rewards set active = false');
      await store.addReward();
      await openApp('/home', { balanceCents: 2000, points: 100 });
      await readyForOffline(page, '"redemptions"');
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
    await page.clock.install();
    await openApp('/home', { balanceCents: 2000 });
    await readyForOffline(page, 'balance_cents');
    await context.setOffline(true);
    await page.clock.setSystemTime(Date.now() + 7 * 86_400_000);

    // The second start finds what the first one saved after its reads had failed.
    for (let start = 0; start < 2; start++) {
      await page.reload();
      await expect(page.getByTestId('balance')).toHaveText('€20,00');
      await expect(banner(page)).toBeVisible();
      await page.clock.runFor(1000);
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

test('a network that goes silent dates the figures, then counts as offline, and signs nobody out', async ({
  page,
  store,
}) => {
  await page.clock.install();
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const [, relay] = await Promise.all([whenListening(page), openBehindRelay(page, store, customer, '/home')]);
  await whenLive(page);
  relay.silence();
  // Two hours on, so that the access token needs renewing too.
  await page.clock.setSystemTime(Date.now() + 2 * 3_600_000);
  await page.clock.runFor(63_000);
  await expect(shown(page, /Not updating right now · as of/)).toBeVisible();
  await page.clock.runFor(60_000);
  await expect(banner(page)).toBeVisible();

  relay.mend();
  await page.getByRole('button', { name: 'Pay', exact: true }).click();
  await scanPayCode(page);
});

test('after four quiet minutes "as of" is the last contact, also after a restart', async ({
  page,
  context,
  openApp,
}) => {
  await page.clock.install();
  await openApp('/home', { balanceCents: 2000 });
  await whenLive(page);
  const contactAt = Date.now() + 4 * 60_000;
  await Promise.all([
    page.waitForResponse('**/rpc/news').then((news) => news.finished()),
    page.clock.pauseAt(contactAt),
  ]);
  await page.clock.runFor(100);
  await context.setOffline(true);
  await page.clock.resume();

  const readAt = () =>
    page.evaluate(() => JSON.parse(localStorage.cache ?? '{}').clientState?.queries[0]?.state.dataUpdatedAt ?? 0);
  await expect.poll(readAt).toBeGreaterThanOrEqual(contactAt);
  const time = new Date(await readAt()).toLocaleTimeString('en-GB', {
    timeZone: 'Europe/Amsterdam',
    timeStyle: 'short',
  });
  await expect(banner(page)).toContainText(time);
});
