import type { Locator, Page } from '@playwright/test';
import type { Customer, Store } from '../../support/store.ts';
import { expect, storeSession } from '../support/fixtures.ts';
import { settled, shown } from '../support/screen.ts';

export type Tour = ReturnType<typeof startTour>;

const DAY_MS = 86_400_000;
/** Days ago, and cents spent then. */
const SHOPPING = [
  [150, 6420],
  [125, 8315],
  [96, 5190],
  [88, 4735],
  [62, 11_860],
  [33, 7245],
  [19, 3480],
  [9, 2795],
  [2, 1865],
  [1, 2340],
];

/** What a journey works with. `onState` is called at every screen and state that it passes. */
export function startTour(page: Page, store: Store, language: 'nl' | 'en', onState: (name: string) => Promise<void>) {
  const say = (english: string, dutch: string) => (language === 'en' ? english : dutch);
  const button = (english: string, dutch: string) => page.getByRole('button', { name: say(english, dutch) });

  async function open(customer: Customer, path: string) {
    await storeSession(page, store.origin, customer.session);
    await page.goto(path);
    return customer;
  }

  return {
    page,
    store,
    language,
    button,
    text: (english: string, dutch = english) => shown(page, say(english, dutch)),
    fill: (name: string, value: string) => page.locator(`input[name=${name}]:visible`).first().fill(value),
    submit: () => page.locator('button[type=submit]:visible').click(),
    follow: (href: string) => page.locator(`a[href="${href}"]:visible`).first().click(),
    tab: (name: string) => page.locator(`#tab-button-${name}`).click(),

    /** Names the state that the app is in once `sign` shows and nothing is loading. */
    async look(name: string, sign: Locator, { isLoading = false } = {}) {
      await expect(sign.first()).toBeVisible();
      if (!isLoading) await expect(page.locator('.skeleton:visible')).toHaveCount(0);
      await expect(page.locator('.page:visible').nth(1)).toBeHidden();
      await expect(page.locator('.ripple-effect')).toHaveCount(0);
      await settled(page);
      await onState(name);
    },

    openAsNewcomer: async (path: string, fields = {}) => open(await store.newCustomer({ language, ...fields }), path),

    /** Sanne has shopped here for half a year, and has €42,55 and 537 points. */
    async openAsRegular(path: string) {
      const customer = await store.newCustomer({ language, email: 'sanne@example.com', phone: '+31 6 12345678' });
      for (const [visit, [daysAgo, cents]] of SHOPPING.entries()) {
        const time = Date.now() - daysAgo * DAY_MS;
        await store.setClock(new Date(new Date(time).setUTCHours(9 + (visit % 8), 7 + visit * 5)));
        if ((await customer.row()).balance_cents < cents) await store.fund(customer.id, cents > 9000 ? 13_500 : 7500);
        await store.setClock(new Date(new Date(time).setUTCHours(9 + (visit % 8), 11 + visit * 5)));
        await store.charge(customer, cents, { receiptRef: `2-${4180 + visit * 37}` });
      }
      await store.setClock(null);
      return open(customer, path);
    },
  };
}
