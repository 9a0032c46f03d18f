import { expect, storeSession, test } from './support/fixtures.ts';
import { scriptsBeforeBalance } from './support/launch-scripts.ts';
import { countRequests } from './support/network.ts';
import { readQr, scanPayCode } from './support/screen.ts';

test.use({ reducedMotion: 'no-preference' });

test('Home shows with at most 200 kB of gzipped script, and without the validator or auth-js', async ({
  page,
  store,
}) => {
  await storeSession(page, store.origin, (await store.newCustomer()).session);
  // What the app loads once it is idle must not count because this machine was slow.
  await page.addInitScript(() => {
    const { setTimeout: schedule } = window;
    Object.assign(window, { setTimeout: (work: () => void, ms = 0) => schedule(work, ms >= 1000 ? 600_000 : ms) });
  });
  const { gzippedBytes, sources } = await scriptsBeforeBalance(page, '/home');
  expect(gzippedBytes).toBeGreaterThan(100_000);
  expect(gzippedBytes).toBeLessThanOrEqual(200_000);
  expect(sources.filter((source) => /must be a UUID|GoTrueClient@/.test(source))).toHaveLength(0);
});

test('a launch at Pay draws its one code before React has loaded, and Pay takes it over where it stands', async ({
  page,
  openApp,
}) => {
  const tokens = countRequests(page, 'pay-tokens');
  const qr = page.getByTestId('pay-code');
  const bare = page.waitForRequest('**/pay-tokens*').then(async () => {
    return { token: await scanPayCode(page), box: await qr.boundingBox(), element: await qr.elementHandle() };
  });
  await page.route('**/assets/pay-*.js', (route) => bare.then(() => route.continue()));
  await page.route('**/assets/app-*.js', (route) =>
    page
      .getByRole('timer')
      .waitFor()
      .then(() => route.continue()),
  );
  await openApp('/pay');

  await expect(page.getByTestId('balance')).toBeAttached();
  await expect(page).toHaveURL('/pay');
  const { token, box, element } = await bare;
  expect(await readQr(page)).toBe(token);
  expect(await element.boundingBox()).toEqual(box);
  await expect(qr).toHaveCount(1);
  expect(tokens()).toBe(1);
});

test('when the link fails after the launch, Home keeps its balance and Pay', async ({ page, openApp }) => {
  await page.route(/\/assets\/(home-details|refresher)-/, (route) => route.abort());
  const failed = page.waitForEvent('requestfailed', (request) => request.url().includes('home-details'));
  await openApp();
  await failed;
  await page.getByRole('button', { name: 'Pay', exact: true }).click();
  await scanPayCode(page);
  await expect(page.getByTestId('balance')).toBeAttached();
});
