import type { Page } from '@playwright/test';
import { storeSession } from '../browser/support/fixtures.ts';

export interface AppRead {
  /** The function or table, with what tells this read from its others. */
  name: string;
  /** Under `/rest/v1/`. */
  path: string;
  /** A function's arguments. */
  body?: Record<string, unknown>;
}

/** What the built app asks of the Data API while a customer with a long history looks around. */
export async function recordAppReads(page: Page, origin: string, session: object): Promise<AppRead[]> {
  const reads = new Map<string, AppRead>();
  page.on('request', (request) => {
    const path = request.url().split('/rest/v1/')[1];
    if (!path || request.method() === 'OPTIONS') return;
    const body = request.postDataJSON() ?? undefined;
    const details = Object.entries(body ?? {}).map(([key, value]) => (key === 'filter' ? value : key));
    const name = [path.replace(/^rpc\/|\?.*/g, ''), ...details].join(' ');
    reads.set(name, { name, path, body });
  });
  const untilRead = (name: string, act: () => Promise<unknown>, argument = '') =>
    Promise.all([
      page.waitForResponse(
        (response) =>
          response.url().endsWith(`/rpc/${name}`) && String(response.request().postData()).includes(argument),
      ),
      act(),
    ]);

  await storeSession(page, origin, session);
  await untilRead('recent_receipts', () => page.goto(`${origin}/history`));
  const scrollToEnd = () => page.locator('.history-end').evaluate((end) => end.scrollIntoView());
  await untilRead('transactions', scrollToEnd);
  for (const [place, filter] of ['payments', 'top_ups', 'points'].entries()) {
    const earlier = await page.locator('.history-months').elementHandle();
    // The newest rows are on the device, so a filter may ask for nothing until it is scrolled.
    await untilRead(
      'transactions',
      async () => {
        await page
          .locator('ion-segment-button')
          .nth(place + 1)
          .click();
        await earlier.waitForElementState('hidden');
        await scrollToEnd();
      },
      filter,
    );
  }
  await untilRead('history_months', () => page.locator('.history-buttons ion-button').first().click());
  await untilRead('transactions', () => page.locator('.action-sheet-button').nth(6).click(), 'month');
  await untilRead('transaction_in_full', () => page.locator('.history-row ion-item').first().click());
  await page.close();
  return [...reads.values()];
}
