import { readFileSync } from 'node:fs';
import { button } from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';

test('a download goes on for as long as data comes, and is given up after 15 s of silence', async ({
  page,
  openApp,
}) => {
  await page.clock.install();
  // A route answers in one piece, so the slow answer is made in the page.
  await page.addInitScript(() => {
    const { fetch: realFetch } = window;
    window.fetch = async (url, init) => {
      if (!String(url).endsWith('/export')) return realFetch(url, init);
      const start = (stream) => {
        init.signal.onabort = () => stream.error();
        Object.assign(window, { feed: (bytes) => (bytes ? stream.enqueue(new Uint8Array(bytes)) : stream.close()) });
      };
      return new Response(new ReadableStream({ start }));
    };
  });
  const begin = async () => {
    await page.evaluate('window.feed = undefined');
    await button(page, /All your data/).click();
    await page.waitForFunction('window.feed');
  };
  await openApp('/profile');
  await begin();
  const download = page.waitForEvent('download');
  for (const byte of Buffer.from('["é"]')) {
    await page.evaluate(`feed([${byte}])`);
    await page.clock.fastForward(5000);
  }
  // The phone sleeps for a minute, which is no silence of the line.
  await page.clock.fastForward(60_000);
  await page.evaluate('feed()');
  expect(JSON.parse(readFileSync(await (await download).path(), 'utf8'))).toEqual(['é']);

  await begin();
  await page.clock.fastForward(15_000);
  await expect(page.getByRole('alert')).toContainText('No connection');
});

test('the sixth download is told the true wait, by a toast that covers nothing', async ({ page, openApp }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  const customer = await openApp('/profile');
  for (let made = 0; made < 5; made++) await customer.wallet('GET', 'export');
  await button(page, /All your data/).click();
  await expect(page.getByRole('alert')).toHaveText(/Try again in (59|60) minutes\.$/);

  const [content, toast, tabs] = await Promise.all(
    [page.getByRole('main'), page.getByRole('alert'), page.locator('ion-tab-bar')].map((part) => part.boundingBox()),
  );
  expect(toast.y).toBeGreaterThanOrEqual(content.y + content.height);
  expect(tabs.y).toBeGreaterThanOrEqual(toast.y + toast.height);
});
