import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import { succeeded } from '../../support/http.ts';
import type { Customer, Store } from '../../support/store.ts';
import { expect, storeSession } from './fixtures.ts';
import { openRelay } from './relay.ts';

export const payScreen = (page: Page) => page.getByRole('dialog');
export const tapPay = (page: Page) => page.getByRole('button', { name: 'Pay', exact: true }).click();

/** Home dates its balance until the news vouches for it. */
export async function whenLive(page: Page) {
  await expect(page.getByTestId('balance')).toBeAttached();
  await expect(page.getByText(/as of|stand van/)).toHaveCount(0);
}

/** Resolves when the app has joined its channel, and has had the answer to the ask that follows. Call it before the launch. */
export async function whenListening(page: Page) {
  const socket = await page.waitForEvent('websocket');
  await socket.waitForEvent('framereceived', ({ payload }) => payload.includes('"system"'));
  await (await page.waitForResponse('**/rpc/news')).finished();
  return socket;
}

export const SOON = { timeout: 500 };

/** For a page whose clock is installed: skips to the app's next asks, until `check` passes. */
export function letTimePassUntil(page: Page, check: () => Promise<unknown>) {
  return expect(() => page.clock.fastForward(10_000).then(check)).toPass({ intervals: [0], timeout: 30_000 });
}

/** Opens the app behind a link that the test controls. */
export async function openBehindRelay(page: Page, store: Store, customer: Customer, path: string) {
  const relay = await openRelay(store.origin);
  page.on('close', relay.close);
  // A phone has the app's own files already.
  await page.route('**/assets/*', (route) =>
    route.continue({ url: route.request().url().replace(relay.origin, store.origin) }),
  );
  await storeSession(page, relay.origin, customer.session);
  await page.goto(relay.origin + path);
  return relay;
}

/** Spends 100 of the customer's points. */
export async function redeemVoucher(store: Store, customer: Pick<Customer, 'wallet'>, fields = {}) {
  const { id: rewardId } = await store.addReward(fields);
  return succeeded(customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId }));
}

/** One that runs today. `terms` are its other columns. */
export function addPromotion(store: Store, terms: Record<string, unknown>) {
  const places = Object.keys(terms).map((_, index) => `$${index + 1}`);
  return store.sql(
    `insert into promotions (first_day, last_day, ${Object.keys(terms)})
     values (private.store_day(private.now()), private.store_day(private.now()), ${places})`,
    Object.values(terms),
  );
}
