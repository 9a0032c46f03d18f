import type { Page } from '@playwright/test';
import { expect, test, testInOwnStore } from '../support/fixtures.ts';
import { openBehindRelay, payScreen, tapPay } from '../support/live.ts';
import { countRequests } from '../support/network.ts';
import { readQr, scanPayCode, setForeground, shown } from '../support/screen.ts';

test.use({ reducedMotion: 'no-preference' });

const secondsLeft = async (page: Page) => Number(await page.getByRole('timer').textContent());

testInOwnStore(
  'acceptance 6: after 61 seconds there is a new code, and the old one is token_expired',
  async ({ page, store, openApp }) => {
    await page.clock.install();
    const customer = await openApp('/pay', { balanceCents: 2000 });
    const first = await scanPayCode(page);
    await store.setClock(new Date(Date.now() + 61_000));
    await page.clock.fastForward(61_000);
    const second = await scanPayCode(page, first);

    expect((await store.charge(customer, 100, { token: first })).body).toEqual({
      result: 'declined',
      reason: 'token_expired',
    });
    await expect(shown(page, 'That code no longer worked')).toBeVisible();
    expect((await store.charge(customer, 100, { token: second })).body.result).toBe('approved');
  },
);

test('acceptance 7: a charge of €12,40 shows with its points, and the identical message is token_used', async ({
  page,
  store,
  openApp,
}) => {
  await openApp('/home', { balanceCents: 2000 });
  await tapPay(page);
  const message = { token: await scanPayCode(page), amountCents: 1240, receiptRef: 'R-7' };

  expect((await store.till('charge', message)).body).toMatchObject({ result: 'approved', newBalanceCents: 760 });
  expect((await store.till('charge', message)).body).toMatchObject({ result: 'declined', reason: 'token_used' });
  await expect(page.locator('[aria-live]', { hasText: 'Payment received −€12,40, +12 points' })).toBeAttached();
  await expect(payScreen(page)).toContainText('New balance €7,60');

  await page.getByRole('button', { name: 'Done' }).click();
  await expect(page).toHaveURL('/home');
  await expect(page.getByTestId('balance')).toHaveText('€7,60');
  await expect(page.getByTestId('points')).toHaveText('12 points');
  await expect(page.getByRole('listitem')).toHaveText([/Payment.*Paid.*−€12,40/, /Top-up.*\+€20,00/]);
});

test('acceptance 8: €8 on a balance of €5 is declined, and the same code then pays €5', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/pay', { balanceCents: 500, language: 'nl' });
  const token = await scanPayCode(page);

  expect((await store.charge(customer, 800, { token })).body).toMatchObject({
    reason: 'insufficient_funds',
    availableCents: 500,
  });
  await expect(shown(page, '€ 3,00 te kort')).toBeVisible();
  await expect(payScreen(page)).toContainText('Tegoed € 5,00');
  expect((await customer.row()).balance_cents).toBe(500);
  expect(await readQr(page)).toBe(token);

  await store.charge(customer, 500, { token });
  await expect(payScreen(page)).toContainText('Betaling ontvangen −€ 5,00, +5 punten');
});

test('one tap leads from a decline to a top-up that covers it, and Back from there is Home', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/pay', { balanceCents: 500 });
  await store.charge(customer, 2810, { token: await scanPayCode(page) });
  await expect(shown(page, '€23,10 short')).toBeVisible();
  await page.getByRole('button', { name: 'Top up €24' }).click();
  await expect(page.getByRole('button', { name: 'Pay €24,00' })).toBeEnabled();

  await page.getByRole('button', { name: 'Back' }).click();
  await expect(page).toHaveURL('/home');
  await expect(page.getByTestId('balance')).toBeVisible();
  await expect(payScreen(page)).toBeHidden();
});

test('a dark screenshot of Pay decodes to the token', async ({ page, store, openApp }) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  const customer = await openApp('/pay');
  const scanned = await scanPayCode(page);
  expect(await store.sql('select token from pay_tokens where customer_id = $1', [customer.id])).toEqual([
    { token: scanned },
  ]);
});

test('the browser’s Back closes Pay, and a double tap opens it once', async ({ page, openApp }) => {
  const tokens = countRequests(page, 'pay-tokens');
  await openApp();
  await page.getByRole('button', { name: 'Pay', exact: true }).dblclick();
  await scanPayCode(page);
  await expect(page).toHaveURL('/pay');
  await page.goBack();
  await expect(payScreen(page)).toBeHidden();
  await expect(page.getByTestId('balance')).toBeVisible();
  expect(tokens()).toBe(1);
});

test('the browser’s Forward to a closed Pay leaves the app working', async ({ page, openApp }) => {
  await openApp();
  await tapPay(page);
  await page.getByRole('button', { name: 'Close' }).click();
  await expect(page).toHaveURL('/home');
  await page.goForward();
  await expect(page).toHaveURL('/home');
  await page.getByRole('button', { name: 'Top up' }).click();
  await page.getByLabel('Other amount').fill('15');
  await expect(page).toHaveURL('/top-up');
});

test('with the connection lost it says to check with the till, and shows the payment once it is back', async ({
  page,
  store,
}) => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const relay = await openBehindRelay(page, store, customer, '/pay');
  const token = await scanPayCode(page);
  relay.silence();
  await expect(shown(page, 'Check with the till')).toBeVisible();
  expect(await readQr(page)).toBe(token);

  await store.charge(customer, 700, { token });
  await expect(payScreen(page)).not.toContainText(/fail|declin|nothing was charged/i);
  relay.mend();
  await expect(payScreen(page)).toContainText('Payment received −€7,00');
});

test('offline it shows the last code while that is valid, and then asks to connect', async ({
  page,
  context,
  openApp,
}) => {
  await page.clock.install();
  await openApp('/home', { balanceCents: 2000 });
  await tapPay(page);
  const token = await scanPayCode(page);
  await page.getByRole('button', { name: 'Close' }).click();
  await expect(page).toHaveURL('/home');

  await context.setOffline(true);
  await tapPay(page);
  expect(await scanPayCode(page)).toBe(token);
  await page.clock.fastForward(60_000);
  await expect(shown(page, 'Connect to show your code')).toBeVisible();
  await expect(page.getByTestId('pay-code')).toBeHidden();

  await context.setOffline(false);
  await scanPayCode(page, token);
});

for (const [offset, hours] of [
  ['behind', -30],
  ['ahead', 30],
] as const) {
  test(`the countdown is right with the phone’s clock a day ${offset}`, async ({ page, store, openApp }) => {
    await page.clock.setSystemTime(Date.now() + hours * 3_600_000);
    const renewals = countRequests(page, 'grant_type=refresh_token');
    const customer = await openApp('/pay', { balanceCents: 2000 });
    const token = await scanPayCode(page);
    const [{ left }] = await store.sql(
      'select extract(epoch from expires_at - private.now())::float as left from pay_tokens where token = $1',
      [token],
    );
    expect(Math.abs((await secondsLeft(page)) - left)).toBeLessThan(10);
    await store.charge(customer, 100, { token });
    await expect(payScreen(page)).toContainText('Payment received');
    expect(renewals()).toBeLessThanOrEqual(1);
  });
}

test('after a sleep in which its timers stood still, Pay has a new code', async ({ page, openApp }) => {
  await page.clock.install();
  await openApp('/pay');
  const token = await scanPayCode(page);
  await setForeground(page, false);
  const requests = countRequests(page, 'pay-tokens');
  await page.clock.setSystemTime(Date.now() + 120_000);
  await setForeground(page, true);
  await scanPayCode(page, token);
  expect(requests()).toBe(1);
});

test('a forgotten Pay stops asking until it is tapped', async ({ page, openApp }) => {
  await page.clock.install();
  await openApp('/pay');
  const token = await scanPayCode(page);
  await page.clock.fastForward('05:01');
  await expect(shown(page, 'Still there?')).toBeVisible();
  const requests = countRequests(page, 'pay-tokens');
  await page.clock.fastForward(70_000);
  await page.getByRole('button', { name: 'Show your code' }).click();
  await scanPayCode(page, token);
  expect(requests()).toBe(1);
});

test('a server’s fault is named, and Pay recovers by itself', async ({ page, openApp }) => {
  await page.clock.install();
  await page.route('**/pay-tokens*', (route) => route.fulfill({ status: 502, body: '<h1>Bad gateway</h1>' }));
  await openApp('/pay');
  await expect(shown(page, 'Your code did not load')).toBeVisible();
  await page.unroute('**/pay-tokens*');
  await page.clock.fastForward(6000);
  await scanPayCode(page);
});

test('a blocked account is sent to the store desk, and has no Pay', async ({ page, store, openApp }) => {
  const customer = await openApp('/pay', { balanceCents: 2000 });
  await scanPayCode(page);
  await store.sql("update customers set status = 'blocked' where id = $1", [customer.id]);
  await expect(payScreen(page)).toContainText('Contact the store desk');
  await expect(page.getByTestId('pay-code')).toBeHidden();

  await page.getByRole('button', { name: 'Close' }).click();
  await expect(shown(page, 'Contact the store desk')).toBeVisible();
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await expect(page.getByRole('button', { name: /^(Pay|Top up)$/ })).toHaveCount(0);
});
