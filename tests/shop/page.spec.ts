import { expect } from '@playwright/test';
import { findViolations } from '../browser/support/axe.ts';
import { openShop, test } from './shop-page.ts';

test('the page fits a laptop, and is accessible in light and dark', async ({ shop, store, page }) => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  await shop.code.fill(await customer.payToken());
  await shop.press('Charge');
  await expect(shop.mailbox).toContainText(customer.email);

  const size = await page.locator('html').evaluate((html) => ({ width: html.scrollWidth, height: html.scrollHeight }));
  expect(size).toEqual(page.viewportSize());
  for (const width of [800, 1000, 1280]) {
    await page.setViewportSize({ width, height: 720 });
    for (const name of ['Phone', 'Till']) await expect(page.getByRole('region', { name })).toBeInViewport({ ratio: 1 });
  }
  for (const colorScheme of ['light', 'dark'] as const) {
    await page.emulateMedia({ colorScheme });
    expect(await findViolations(page)).toEqual([]);
  }
});

test("a mail's markup and foreign links stay out of the page", async ({ shop, page }) => {
  const html = `<p>Hello <img src="/missing" onerror="document.title = 'ran'"></p><script>document.title = 'ran'</script>
    <a href="javascript:document.title = 'ran'">Click</a>`;
  const mail = { id: '1', to: 'a@example.com', sentAt: new Date(), subject: '<i>Hi</i>', html };
  await page.route('**/sandbox/api/mail', (route) => route.fulfill({ json: [mail] }));

  await expect(shop.mailbox).toContainText('<i>Hi</i>Hello');
  await expect(shop.mailbox.locator('img, script, a, i')).toHaveCount(0);
  await expect(page).not.toHaveTitle('ran');
});

test('the page says when the sandbox is gone, and carries on when it is back', async ({ page, store }) => {
  await page.clock.install();
  const shop = await openShop(page, store.origin);
  await page.route('**/{sandbox/api,functions}/**', (route) => route.abort());
  await page.clock.fastForward(5000);
  await expect(page.getByText('The sandbox does not answer')).toBeVisible();
  await shop.code.fill('BCDF');
  await shop.press('Charge');
  await expect(shop.display).toContainText('No answer');

  await page.unrouteAll();
  await shop.press('Retry');
  await expect(shop.display).toContainText('That is not a pay code');
  await page.clock.fastForward(5000);
  await expect(page.getByText('The sandbox does not answer')).toBeHidden();
});
