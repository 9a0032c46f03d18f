import { test as base, expect, type Page } from '@playwright/test';
import { type Customer, openStore, type Store } from '../../support/store.ts';

export { expect };

type NewCustomer = Parameters<Store['newCustomer']>[0];

interface Fixtures {
  /** Registers a customer, gives the page their session and opens a screen. */
  openApp(path?: string, customer?: NewCustomer): Promise<Customer>;
  noUncaughtErrors: undefined;
}

const keepSession = (text: string) => localStorage.setItem('session', text);

/** Leaves a session on the device, as signing in does. */
export async function storeSession(page: Page, origin: string, session: object) {
  await page.goto(`${origin}/icons/icon.svg`);
  await page.evaluate(keepSession, JSON.stringify(session));
}

/** Tests in one worker share a store, each with customers of its own. */
export const test = base.extend<Fixtures & { store: Store }, { sharedStore: Store }>({
  sharedStore: [
    // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern.
    async ({}, use) => {
      const store = await openStore();
      await use(store);
      await store.close();
    },
    { scope: 'worker' },
  ],
  store: ({ sharedStore }, use) => use(sharedStore),
  baseURL: ({ store }, use) => use(store.origin),
  // Installing it downloads the whole app. A test of an offline start allows it.
  serviceWorkers: 'block',
  openApp: ({ page, store }, use) =>
    use(async (path = '/home', fields = {}) => {
      const customer = await store.newCustomer(fields);
      // For this load only, so that a reload finds what the app has left.
      const signIn = await page.addInitScript(keepSession, JSON.stringify(customer.session));
      await page.goto(path);
      await signIn.dispose();
      return customer;
    }),
  noUncaughtErrors: [
    async ({ page }, use) => {
      const errors: string[] = [];
      page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
      await use(undefined);
      expect(errors).toEqual([]);
    },
    { auto: true },
  ],
});

/** For a test that changes what all customers share: the settings, the rewards, the clock or Mollie's faults. */
export const testInOwnStore = test.extend({
  // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern.
  store: async ({}, use) => {
    const store = await openStore();
    await use(store);
    await store.close();
  },
});
