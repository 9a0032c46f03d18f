/** What the app asks of a slow link. Times are the benchmark's; these are the counts behind them. */
import type { Page, Request } from '@playwright/test';
import type { Store } from '../../support/store.ts';
import { expect, storeSession, test } from '../support/fixtures.ts';
import { tapPay, whenListening } from '../support/live.ts';
import { API } from '../support/network.ts';
import { scanPayCode, storedText } from '../support/screen.ts';

/** Leaves an expired session on the device, and gives the list of all that the app sends from then on. */
async function comeBackAfterAWeek(page: Page, store: Store) {
  const customer = await store.newCustomer({ balanceCents: 2000, points: 10 });
  await storeSession(page, store.origin, { ...customer.session, expires_at: 1 });
  const requests: Request[] = [];
  page.on('request', (request) => API.test(request.url()) && requests.push(request));
  return { customer, requests };
}

const nameOf = (request: Request) => new URL(request.url()).pathname.split('/').at(-1);

test('a launch at Home takes six requests, its offline copies and the ask after its join included', async ({
  page,
  store,
}) => {
  const { requests } = await comeBackAfterAWeek(page, store);
  await Promise.all([whenListening(page), page.goto('/home')]);
  for (const copy of ['overview', 'recent-receipts']) await expect.poll(() => storedText(page)).toContain(`["${copy}"`);
  expect(requests.map(nameOf).sort()).toEqual(['news', 'news', 'overview', 'pay-key', 'recent_receipts', 'token']);
});

test('a charge brings no catalogue', async ({ page, store, openApp }) => {
  const [, customer] = await Promise.all([whenListening(page), openApp('/home', { balanceCents: 2000 })]);
  const read = page.waitForResponse('**/rpc/overview');
  await store.charge(customer, 100);
  const parts = Object.keys(await (await read).json());
  expect([parts.includes('history'), parts.includes('rewards')]).toEqual([true, false]);
});

test('a tap on Pay waits for none of Home’s reads', async ({ page, openApp }) => {
  await page.route('**/rest/v1/**', () => {});
  await openApp();
  await tapPay(page);
  await scanPayCode(page);
});
