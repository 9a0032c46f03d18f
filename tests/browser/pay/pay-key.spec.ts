/** How Pay gets its code: in one request, without Auth, and over a link that loses answers. */
import type { Page, Request } from '@playwright/test';
import { expect, test } from '../support/fixtures.ts';
import { payScreen, tapPay } from '../support/live.ts';
import { scanPayCode, shown, storedText } from '../support/screen.ts';

const storedKey = (page: Page) => page.evaluate(() => JSON.parse(localStorage['pay-key'] ?? '{}').payKey);

/** Leaves the app with a pay key and an expired access token. Gives the key. */
async function stayAwayForAWeek(page: Page) {
  await expect.poll(() => storedKey(page)).toBeTruthy();
  await page.goto('/icons/icon.svg');
  await page.evaluate(() => {
    localStorage.session = JSON.stringify({ ...JSON.parse(localStorage.session), expires_at: 1 });
  });
  return storedKey(page);
}

test('while Auth does not answer a code takes one request, with no preflight, and pays', async ({
  page,
  store,
  openApp,
}) => {
  await page.clock.install();
  const customer = await openApp('/home', { balanceCents: 2000 });
  const payKey = await stayAwayForAWeek(page);
  await page.route('**/auth/v1/**', () => {});
  // No request times out, and none is tried again.
  await page.clock.pauseAt(Date.now() + 10_000);
  const requests: Request[] = [];
  page.on('request', (request) => request.url().includes('/functions/') && requests.push(request));
  await page.goto('/pay');
  const token = await scanPayCode(page);

  expect(requests).toHaveLength(1);
  const { authorization, apikey, 'content-type': type } = requests[0].headers();
  expect([authorization, apikey, type]).toEqual([
    undefined,
    undefined,
    expect.stringContaining('x-www-form-urlencoded'),
  ]);
  expect(requests[0].url()).not.toContain(payKey);
  expect((await store.charge(customer, 300, { token })).body.result).toBe('approved');
  await page.clock.resume();
  await page.clock.fastForward(4000);
  await expect(shown(page, 'Check with the till')).toBeVisible();
});

test('the key is replaced once the session is renewed, and goes with the session', async ({ page, store, openApp }) => {
  const customer = await openApp();
  const payKey = await stayAwayForAWeek(page);
  await page.goto('/home');
  await expect.poll(() => storedKey(page)).not.toBe(payKey);
  expect((await store.walletForm('pay-tokens', { payKey })).status).toBe(403);

  await customer.signOut();
  await page.goto('/pay');
  await expect(page).toHaveURL('/sign-in');
  await expect.poll(() => storedText(page)).not.toMatch(/payKey|watch/);
});

test('with a key that is no good Pay renews first, and nobody is signed out', async ({ page, openApp }) => {
  const customer = await openApp();
  const payKey = await stayAwayForAWeek(page);
  await customer.payKey();
  await page.goto('/pay');
  await scanPayCode(page);
  await expect.poll(() => storedKey(page)).not.toBe(payKey);
});

test('when answers are lost Pay shows no dead code, says that it waits, and gets a good one by itself', async ({
  page,
  store,
  openApp,
}) => {
  await page.clock.install();
  const customer = await openApp('/pay', { balanceCents: 2000 });
  const first = await scanPayCode(page);
  await page.getByRole('button', { name: 'Close' }).click();
  let isLosing = true;
  await page.route('**/pay-tokens*', (route) => (isLosing ? route.fetch() : route.continue()));
  await tapPay(page);
  await expect(shown(page, 'Getting your code')).toBeVisible();
  await page.clock.fastForward(6000);
  await expect(page.getByRole('button', { name: 'Try again' })).toBeVisible();
  await expect(page.getByTestId('pay-code')).toBeHidden();

  isLosing = false;
  await page.clock.fastForward(6000);
  const token = await scanPayCode(page, first);
  expect(await store.sql('select from pay_tokens where customer_id = $1', [customer.id])).toHaveLength(2);
  expect((await store.charge(customer, 300, { token })).body.result).toBe('approved');
});

test('what was on screen before a restart is not news after it, and an unseen payment is', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/pay', { balanceCents: 500 });
  const first = await scanPayCode(page);
  await store.charge(customer, 800, { token: first });
  await expect(shown(page, '€3,00 short')).toBeVisible();
  await store.fund(customer.id, 100);
  await page.goto('/pay');
  const token = await scanPayCode(page, first);
  await expect(payScreen(page)).toContainText(/Have this code scanned.*Balance €6,00/);

  await page.goto('/icons/icon.svg');
  await store.charge(customer, 100, { token });
  await page.goto('/pay');
  await expect(payScreen(page)).toContainText('Payment received −€1,00');
});
