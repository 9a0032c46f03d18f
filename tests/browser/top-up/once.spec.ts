/** Credit cannot be refunded, so nothing on screen may lead to a second payment or claim what is not known. */
import type { Page } from '@playwright/test';
import { expect, test, testInOwnStore } from '../support/fixtures.ts';
import { shown } from '../support/screen.ts';
import { atMollie, chooseAtMollie, goToCheckout, outcome, payButton, preset, topUpsOf } from '../support/top-ups.ts';

test.use({ reducedMotion: 'no-preference' });

const invitations = (page: Page) => page.locator('a:visible, ion-button:visible').getByText(/Continue|Try again/);

async function abandon(page: Page, amount: string, times = 1) {
  for (let attempt = 0; attempt < times; attempt++) {
    await page.goto('/top-up');
    await goToCheckout(page, amount);
  }
}

test('the same amount continues the open checkout, and after a success no earlier attempt is offered', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp();
  await abandon(page, '50');
  await abandon(page, '20', 4);
  await chooseAtMollie(page, 'paid');
  await page.getByRole('link', { name: 'Done' }).click();
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await expect(shown(page, /top-up of/)).toHaveCount(0);
  const topUps = await topUpsOf(store, customer);
  expect(topUps).toMatchObject([{ amount_cents: 5000, state: 'open' }, { state: 'paid' }]);

  await page.goto(`/top-up/${topUps[0].id}`);
  await expect(outcome(page)).toContainText('You have started or paid another top-up since');
  await expect(invitations(page)).toHaveCount(0);
});

test('"Continue payment" just as the payment is confirmed is a success', async ({ page, store, openApp }) => {
  const customer = await openApp();
  const { id, paymentId } = await customer.openTopUp(2000);
  await page.goto(`/top-up/${id}`);
  await page.route('**/continue', (route) => store.payment(paymentId, { status: 'paid' }).then(() => route.continue()));
  await page.getByRole('button', { name: 'Continue payment' }).click();
  await expect(outcome(page)).toContainText(/Success.*New balance €20,00/);
  expect(await topUpsOf(store, customer)).toHaveLength(1);

  await store.payment(paymentId, { chargedBackCents: 500 });
  await expect(outcome(page)).toContainText(/Taken back.*€5,00.*went back to your bank/);
  await expect(page.getByRole('button', { name: 'Show your code' })).toHaveCount(0);
});

test('a top-up that is confirmed under the open form is said, and Pay waits for a new choice', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp();
  const { paymentId } = await customer.openTopUp(2000);
  await store.payment(paymentId, { status: 'pending' });
  await page.goto('/top-up?cents=2000');
  await expect(shown(page, 'is waiting for confirmation')).toBeVisible();
  await store.payment(paymentId, { status: 'paid' });
  await expect(shown(page, 'Your top-up of €20,00 has been added')).toBeVisible();
  await expect(payButton(page)).toBeDisabled();
  await goToCheckout(page);
});

test('Retry sends what the form shows, and the form stands still while it is sent', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/top-up?cents=20000');
  await page.route('**/wallet/top-ups', (route) => route.fulfill({ status: 504 }), { times: 1 });
  await payButton(page).click();
  await expect(page.getByRole('button', { name: 'Retry' })).toBeVisible();
  await preset(page, '€20').click();
  const held = new Promise((hold) => page.route('**/wallet/top-ups', hold));
  await page.getByRole('button', { name: 'Retry' }).click();
  const request = await held;
  await preset(page, '€50').click();
  await page.getByLabel('Other amount').pressSequentially('75');
  await expect(page.getByLabel('Other amount')).toHaveValue('');
  await expect(payButton(page)).toHaveAccessibleName('Pay €20,00');
  await request.continue();
  await atMollie(page);
  expect(await topUpsOf(store, customer)).toMatchObject([{ amount_cents: 2000 }]);
});

test('four abandoned checkouts of €250 leave room for €20', async ({ page, openApp }) => {
  await openApp();
  await abandon(page, '250', 4);
  await abandon(page, '20');
  await chooseAtMollie(page, 'paid');
  await expect(outcome(page)).toContainText('New balance €20,00');
});

test('where open checkouts fill the limit, the app says when that ends', async ({ page, store, openApp }) => {
  const customer = await openApp('/home', { balanceCents: 75_000 });
  await abandon(page, '250');
  await page.goto('/top-up');
  await preset(page, '€20').click();
  const { expires_at } = (await topUpsOf(store, customer))[1];
  const time = expires_at.toLocaleTimeString('en-GB', { timeStyle: 'short', timeZone: 'Europe/Amsterdam' });
  await expect(shown(page, `balance limit €1.000. It will fit at ${time}`)).toBeVisible();
  await expect(payButton(page)).toBeDisabled();
  await goToCheckout(page, '250');
});

testInOwnStore(
  'attempts that got no checkout leave no notice, no line and the room',
  async ({ page, store, openApp }) => {
    const customer = await openApp('/top-up?cents=25000');
    const faults = [{ down: true }, { down: true }, ...Array(4).fill({ refusing: true })];
    for (const [attempt, fault] of faults.entries()) {
      store.mollie?.setFaults({ ...fault });
      await payButton(page).click();
      await expect.poll(async () => (await topUpsOf(store, customer)).length).toBe(attempt + 1);
      await expect(page.getByRole('alert')).toContainText('Nothing was charged');
    }
    await expect(shown(page, '€1.000 still fits')).toBeVisible();
    await expect(shown(page, /top-up of/)).toHaveCount(0);
    await page.goto('/history');
    await expect(shown(page, 'No transactions yet.')).toBeVisible();
  },
);

for (const status of ['paid', 'canceled', 'open']) {
  testInOwnStore(
    `a checkout that is ${status} while Mollie is down cannot be checked`,
    async ({ page, store, openApp }) => {
      const customer = await openApp();
      const { id, paymentId } = await customer.openTopUp(2000);
      if (status !== 'open') await store.payment(paymentId, { status, webhook: false });
      store.mollie?.setFaults({ down: true });

      await page.goto('/home');
      await expect(shown(page, 'We cannot check your top-up of €20,00 now.')).toBeVisible();
      await expect(invitations(page)).toHaveCount(0);
      await page.goto('/top-up?cents=2000');
      await payButton(page).click();
      await expect(page).toHaveURL(`/top-up/${id}`);
      await expect(outcome(page).getByRole('heading')).toHaveText('We cannot check this now');
      await expect(invitations(page)).toHaveCount(0);

      store.mollie?.setFaults({});
      const title = { paid: 'Success', canceled: 'Cancelled', open: 'Not finished' }[status] as string;
      await expect(outcome(page).getByRole('heading')).toHaveText(title);
    },
  );
}

testInOwnStore('Retry opens a checkout a quarter of an hour after an outage too', async ({ page, store, openApp }) => {
  await openApp('/top-up?cents=2000');
  store.mollie?.setFaults({ down: true });
  await payButton(page).click();
  await expect(page.getByRole('alert')).toContainText('cannot be reached');
  store.mollie?.setFaults({});
  await store.setClock(new Date(Date.now() + 16 * 60_000));
  await page.getByRole('button', { name: 'Retry' }).click();
  await atMollie(page);
});

test('continuing a payment while blocked says to contact the store desk', async ({ page, store, openApp }) => {
  const customer = await openApp();
  await page.goto(`/top-up/${(await customer.openTopUp(2000)).id}`);
  await page.route('**/continue', async (route) => {
    await store.sql("update customers set status = 'blocked' where id = $1", [customer.id]);
    await route.continue();
  });
  await page.getByRole('button', { name: 'Continue payment' }).click();
  await expect(page.getByRole('alert')).toContainText('Contact the store desk');
  await expect(page.getByRole('link', { name: /^Call/ })).toBeVisible();
  await expect(invitations(page)).toHaveCount(0);
});

test('a browser where nobody is signed in says that the result is in the app, and leads there', async ({
  page,
  store,
}) => {
  const customer = await store.newCustomer();
  const { id } = await customer.topUp(2000);
  await page.goto(`/top-up/${id}`);
  await expect(page.getByRole('heading', { name: 'The result is in the app' })).toBeVisible();
  await expect(page.getByRole('link', { name: 'Open the app' })).toHaveAttribute(
    'href',
    `storecredit://app/top-up/${id}`,
  );

  await page.getByRole('link', { name: 'Sign in here' }).click();
  await page.locator('input[name=email]').fill(customer.email);
  await page.locator('input[name=password]').fill(customer.password);
  await page.getByRole('button', { name: 'Sign in', exact: true }).click();
  await expect(outcome(page)).toContainText('Success');
});
