import { expect, test, testInOwnStore } from './support/fixtures.ts';
import { shown } from './support/screen.ts';

testInOwnStore(
  'Home shows the balance, the way to the next reward and the last three transactions',
  async ({ page, store, openApp }) => {
    await store.sql('update rewards set active = false');
    await store.addReward({ title: 'Uitverkocht', cost_points: 50, stock: 0 });
    await store.addReward({ title: 'Taart', title_en: '<b>Pie</b>', cost_points: 100 });
    const customer = await openApp('/home', { balanceCents: 5000, points: 30, firstName: '<i>Zoë</i>' });
    await store.charge(customer, 1000);
    await store.charge(customer, 9000);

    await expect(page.getByTestId('balance')).toHaveText('€40,00');
    await expect(shown(page, 'Hello <i>Zoë</i>')).toBeVisible();
    await expect(shown(page, '<b>Pie</b>: 60 points to go')).toBeVisible();
    await expect(page.getByRole('listitem')).toHaveText([
      /Declined: balance too low/,
      /−€10,00 \+10 points/,
      /−€30,00/,
    ]);
    await expect(shown(page, 'running low')).toBeHidden();
  },
);

test('pulling down reads the balance again, and a low one gets a nudge', async ({ page, context, store, openApp }) => {
  await page.route('**/rpc/news', (route) => route.fulfill({ status: 503 }));
  const customer = await openApp('/home', { balanceCents: 2000 });
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await expect(shown(page, /Not updating right now · as of/)).toBeVisible();
  await store.charge(customer, 1001);

  const devtools = await context.newCDPSession(page);
  await expect(async () => {
    await devtools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [{ x: 200, y: 120 }] });
    for (let y = 150; y <= 570; y += 30) {
      await devtools.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: [{ x: 200, y }] });
    }
    await devtools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    await expect(page.getByTestId('balance')).toHaveText('€9,99', { timeout: 4000 });
  }).toPass();
  await expect(shown(page, 'Your balance is running low')).toBeVisible();
});

test('a read that fails keeps what was shown, and a toast offers a retry', async ({ page, store, openApp }) => {
  const customer = await openApp('/home', { balanceCents: 2000 });
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await expect.poll(() => page.evaluate(() => localStorage.cache)).toContain('balance_cents');
  await page.route('**/rpc/news', (route) => route.fulfill({ status: 503 }));
  await page.route('**/rpc/overview', (route) => route.fulfill({ status: 503, json: { message: 'Down' } }));
  await page.reload();
  await store.charge(customer, 500);

  await expect(page.getByRole('alert')).toContainText('Something went wrong');
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await page.unroute('**/rpc/overview');
  await page.getByRole('button', { name: 'Retry' }).click();
  await expect(page.getByTestId('balance')).toHaveText('€15,00');
});

test('the customer’s language wins over the device’s', async ({ page, openApp }) => {
  await openApp('/home', { balanceCents: 1250, language: 'nl' });
  await expect(page.getByTestId('balance')).toHaveText('€ 12,50');
  await expect(page.getByRole('button', { name: 'Betalen' })).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'nl');
});

test('figures are tabular, so that an amount keeps its width as it changes', async ({ page, openApp }) => {
  await openApp();
  const widths = await page.getByTestId('balance').evaluate(async (balance) => {
    await document.fonts.load('1em Outfit');
    return ['1111', '8080'].map((digits) => {
      const span = balance.appendChild(Object.assign(document.createElement('span'), { textContent: digits }));
      return span.getBoundingClientRect().width;
    });
  });
  expect(widths[0]).toBeCloseTo(widths[1], 0);
});
