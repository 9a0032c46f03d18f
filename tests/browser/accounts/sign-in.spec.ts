import { button, field, newAddress, newestMail, passwordWorks, signIn, typeCode } from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { shown } from '../support/screen.ts';

test('a wrong password gets an inline error, and the right one leads to Home', async ({ page, store }) => {
  const { email, password } = await store.newCustomer({ balanceCents: 1250 });
  await page.goto('/sign-in');
  await signIn(page, email, 'wrong-2027');
  await expect(field(page, 'Password')).toHaveAccessibleDescription('Wrong e-mail address or password.');
  await signIn(page, ` ${email.toUpperCase()} `, password);
  await expect(page.getByTestId('balance')).toHaveText('€12,50');
});

test('Auth’s rate limit is explained, and not taken for a wrong password', async ({ page }) => {
  const json = { code: 429, error_code: 'over_request_rate_limit', msg: 'Request rate limit reached' };
  await page.route('**/token?*', (route) => route.fulfill({ status: 429, json }));
  await page.goto('/sign-in');
  await signIn(page, 'sanne@example.com', 'tulpen-2027');
  await expect(page.getByRole('alert')).toContainText('Wait a minute');
  await expect(field(page, 'Password')).toHaveAccessibleDescription('');
});

for (const way of ['link', 'code']) {
  test(`a forgotten password is replaced by the mail’s ${way}, which ends the other sessions`, async ({
    page,
    store,
  }) => {
    const customer = await store.newCustomer();
    await page.goto('/sign-in');
    await field(page, 'E-mail').fill(customer.email);
    await page.getByRole('link', { name: 'Forgot password' }).click();
    await expect(page.getByRole('textbox')).toHaveCount(1);
    await expect(field(page, 'E-mail')).toHaveValue(customer.email);
    await button(page, 'Send mail').click();
    await expect(shown(page, customer.email)).toBeVisible();

    const { link, code } = await newestMail(store, customer.email);
    await (way === 'link' ? page.goto(link) : typeCode(page, code));
    await field(page, 'New password').fill('narcissen-2027');
    await button(page, 'Save').click();
    await expect(page.getByTestId('balance')).toBeVisible();
    expect(await passwordWorks(store, customer.email, 'narcissen-2027')).toBe(true);
    expect(await passwordWorks(store, customer.email, customer.password)).toBe(false);
    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(401);
  });
}

test('a mail scanner that opens the reset link spends nothing, and the customer’s tap does', async ({
  page,
  browser,
  store,
}) => {
  const { email, password } = await store.newCustomer();
  await store.auth('recover', { body: { email } });
  const { link } = await newestMail(store, email);
  const scanner = await browser.newPage({ locale: 'en-GB' });
  await scanner.goto(link, { waitUntil: 'networkidle' });
  await expect(button(scanner, 'Continue')).toBeVisible();
  expect(await scanner.evaluate(() => localStorage.length)).toBe(0);
  await scanner.close();
  expect(await passwordWorks(store, email, password)).toBe(true);

  await page.goto(link);
  await button(page, 'Continue').dblclick();
  await expect(field(page, 'New password')).toBeVisible();
  await button(page, 'Back').click();
  await expect(shown(page, 'Choose a password first')).toBeVisible();
});

test('another account’s link asks first, and a yes ends the session that it replaces', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/home', { balanceCents: 2000 });
  const email = newAddress();
  const data = { first_name: 'Jan', last_name: 'Smit', language: 'en', terms_accepted: true };
  await store.auth('signup', { body: { email, password: 'tulpen-2027', data } });
  const { link } = await newestMail(store, email);
  await page.goto(link);
  await expect(shown(page, 'You are already signed in')).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(page.getByTestId('balance')).toHaveText('€20,00');

  await page.goto(link);
  await button(page, 'Continue').click();
  await expect(page.getByRole('alert')).toContainText(`You are now signed in as ${email}.`);
  await expect(page.getByTestId('balance')).toHaveText('€0,00');
  await expect.poll(async () => (await customer.wallet('POST', 'pay-tokens')).status).toBe(401);
});

test('the link of an e-mail change signs nobody in', async ({ page, store }) => {
  const [customer, email] = [await store.newCustomer(), newAddress()];
  await store.auth('user', { method: 'PUT', bearer: customer.session.access_token, body: { email } });
  await page.goto((await newestMail(store, email)).link);
  await button(page, 'Continue').click();
  await expect(shown(page, 'The e-mail address has been changed')).toBeVisible();
  await page.getByRole('link', { name: 'Go to the app' }).click();
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
  await expect
    .poll(() => store.sql('select from auth.sessions where user_id = $1', [customer.session.user.id]))
    .toHaveLength(1);
  expect((await customer.row()).email).toBe(email);
});

test('after Cancel, no form holds the last person’s address or password', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('link', { name: 'Sign in' }).click();
  await field(page, 'E-mail').fill(newAddress());
  await field(page, 'Password').fill('tulpen-2027');
  await page.getByRole('link', { name: 'Forgot password' }).click();
  await button(page, 'Send mail').click();
  await button(page, 'Cancel').click();
  await page.getByRole('link', { name: 'Sign in' }).click();
  await expect(field(page, 'Password')).toBeEmpty();
  await expect(field(page, 'E-mail')).toBeEmpty();
  await page.getByRole('link', { name: 'Forgot password' }).click();
  await expect(page.getByRole('textbox')).toHaveCount(1);
  await expect(field(page, 'E-mail')).toBeEmpty();
});

test('what a new password ends is said first, by its form and by a reset link', async ({ page, store, openApp }) => {
  const [customer, email] = [await openApp('/home'), newAddress()];
  await store.auth('user', { method: 'PUT', bearer: customer.session.access_token, body: { email } });
  await page.goto('/profile/password');
  await expect(shown(page, `cancels the change of your e-mail address to ${email}`)).toBeVisible();
  await store.auth('recover', { body: { email: customer.email } });
  await page.goto((await newestMail(store, customer.email)).link);
  await expect(shown(page, 'your old password stops working')).toBeVisible();
  await expect(shown(page, `cancels the change of your e-mail address to ${email}`)).toBeVisible();
  expect(await passwordWorks(store, customer.email, customer.password)).toBe(true);
});

test('a password field opens hidden, however it was left', async ({ page }) => {
  await page.goto('/');
  const password = page.getByLabel('Password', { exact: true });
  await page.getByRole('link', { name: 'Sign in' }).click();
  await button(page, 'Show password').click();
  await expect(password).toHaveAttribute('type', 'text');
  await page.getByRole('link', { name: 'Forgot password' }).click();
  await expect(password).toBeHidden();
  await page.goBack();
  await expect(password).toBeVisible();
  await expect(password).toHaveAttribute('type', 'password');
});

test.describe('in Dutch', () => {
  test.use({ locale: 'nl' });

  test('the password’s eye has a Dutch name, whichever way it stands', async ({ page }) => {
    await page.goto('/sign-in');
    await button(page, 'Wachtwoord tonen').click();
    await button(page, 'Wachtwoord verbergen').click();
    await expect(button(page, 'Wachtwoord tonen')).toBeVisible();
  });
});
