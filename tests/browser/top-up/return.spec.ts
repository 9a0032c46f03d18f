import { expect, test, testInOwnStore } from '../support/fixtures.ts';
import { countRequests } from '../support/network.ts';
import { settled, shown } from '../support/screen.ts';
import { atMollie, chooseAtMollie, goToCheckout, outcome, payButton, topUpsOf } from '../support/top-ups.ts';

test('after paying and never following the redirect, reopening the app shows the success, once', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/top-up');
  await goToCheckout(page);
  const [{ provider_payment_id }] = await topUpsOf(store, customer);
  await store.payment(provider_payment_id, { status: 'paid', webhook: false });

  await page.goto('/');
  await expect(outcome(page)).toContainText(/Success.*New balance €20,00/);
  await expect.poll(() => page.evaluate(() => localStorage.getItem('top-up'))).toBeNull();
  await page.goto('/');
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await expect(page).toHaveURL('/home');
});

test('a closed checkout is "not finished": it counts toward the cap and can be continued', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/top-up', { balanceCents: 97_000 });
  await goToCheckout(page);
  await page.goBack();
  await expect(outcome(page).getByRole('heading')).toHaveText('Not finished');

  await page.goto('/top-up');
  await expect(shown(page, /€10 still fits.*€20 in unfinished top-ups/)).toBeVisible();
  await page.goto('/home');
  await page.getByRole('link', { name: 'Continue' }).click();
  await page.getByRole('button', { name: 'Continue payment' }).click();
  await chooseAtMollie(page, 'paid');
  await expect(outcome(page)).toContainText('New balance €990,00');
  expect(await topUpsOf(store, customer)).toMatchObject([{ amount_cents: 97_000 }, { state: 'paid' }]);
});

test('a pending top-up is asked about for two minutes, and turns to Success when it is confirmed after that', async ({
  page,
  store,
  openApp,
}) => {
  await page.clock.install();
  const customer = await openApp();
  const { id, paymentId } = await customer.openTopUp(2000);
  await store.payment(paymentId, { status: 'pending' });
  await page.goto(`/top-up/${id}`);
  await expect(outcome(page)).toContainText(/Pending.*€20,00.*waiting for your bank/);

  await page.clock.fastForward('02:00');
  await expect(outcome(page)).toContainText("We'll update your balance once confirmed");
  // A request of its own comes back after those that the app had begun.
  const letPass = (ms) =>
    page.clock.runFor(ms).then(() => page.evaluate(async () => (await fetch('/sandbox/api/info')).ok));
  await letPass(2000);
  const refreshes = countRequests(page, '/refresh');
  for (let turn = 0; turn < 4; turn++) await letPass(2000);
  // The jump of the clock may have everything read once.
  expect(refreshes()).toBeLessThan(2);

  await store.payment(paymentId, { status: 'paid' });
  await expect(outcome(page)).toContainText(/Success.*New balance €20,00/);
});

test('Back after "Try again" is Home, however the return screen was reached', async ({ page, store, openApp }) => {
  const customer = await openApp();
  const { paymentId } = await customer.openTopUp(1500);
  await page.reload();
  await page.getByRole('button', { name: 'Top up' }).click();
  await page.locator('form').getByRole('link', { name: 'Continue' }).click();
  await store.payment(paymentId, { status: 'expired' });
  await page.getByRole('link', { name: 'Try again' }).click();
  await expect(page.getByRole('button', { name: 'Pay €15,00' })).toBeVisible();
  await settled(page);
  await page.getByRole('button', { name: 'Back' }).click();
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('Pending turns to Success by itself, without a webhook', async ({ page, store, openApp }) => {
  const customer = await openApp('/top-up');
  await goToCheckout(page);
  await chooseAtMollie(page, 'pending');
  await expect(outcome(page)).toContainText(/Pending.*€20,00/);
  await store.payment((await topUpsOf(store, customer))[0].provider_payment_id, { status: 'paid', webhook: false });
  await expect(outcome(page)).toContainText('Success');
});

test('a link to someone else’s top-up, or to none, says so', async ({ page, store, openApp }) => {
  const { id } = await (await store.newCustomer()).openTopUp(2000);
  await openApp(`/top-up/${id}`);
  await expect(outcome(page)).toContainText('We cannot find this top-up');
  await page.goto('/top-up/nonsense');
  await expect(outcome(page)).toContainText('We cannot find this top-up');
});

testInOwnStore(
  'with Mollie down a toast offers a retry, and a slow Mollie is not "offline"',
  async ({ page, store, openApp }) => {
    await page.clock.install();
    await openApp('/top-up?cents=2000');
    store.mollie?.setFaults({ down: true });
    await payButton(page).click();
    await expect(page.getByRole('alert')).toContainText('The payment service cannot be reached');

    store.mollie?.setFaults({});
    const held = new Promise((hold) => page.route('**/wallet/top-ups', hold));
    await page.getByRole('button', { name: 'Retry' }).click();
    const request = await held;
    await page.clock.runFor(3500);
    expect(await shown(page, 'You are offline').count()).toBe(0);
    await request.continue();
    await atMollie(page);
  },
);
