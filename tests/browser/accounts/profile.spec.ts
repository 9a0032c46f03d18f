import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { parse } from 'csv-parse/sync';
import { button, field, loseAnswer, signIn } from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { shown, storedText } from '../support/screen.ts';

async function download(page: Page, name: RegExp) {
  const [file] = await Promise.all([page.waitForEvent('download'), button(page, name).click()]);
  return readFileSync(await file.path(), 'utf8');
}

test('acceptance 11: deleting an account with €3 warns, takes DELETE, signs out, and signing in fails', async ({
  page,
  openApp,
}) => {
  const customer = await openApp('/profile', { balanceCents: 300 });
  await page.getByRole('link', { name: 'Delete account' }).click();
  await expect(shown(page, 'Your remaining balance of €3,00 is forfeited')).toBeVisible();
  await field(page, 'Type DELETE to confirm').fill('DELET');
  await expect(button(page, 'Delete account')).toBeDisabled();
  await field(page, 'Type DELETE to confirm').fill('DELETE');
  await button(page, 'Delete account').click();

  await expect(page.getByRole('alert')).toContainText('Your account has been deleted.');
  await expect.poll(() => storedText(page)).toBe('');
  expect(await customer.row()).toMatchObject({ status: 'deleted', balance_cents: 0, email: '' });
  await page.getByRole('link', { name: 'Sign in' }).click();
  await signIn(page, customer.email, customer.password);
  await expect(shown(page, 'Wrong e-mail address or password.')).toBeVisible();
});

test('/delete-account takes a visitor in a browser through signing in to deletion', async ({ page, store }) => {
  const customer = await store.newCustomer();
  await page.goto('/delete-account');
  await expect(shown(page, 'Any remaining balance is forfeited')).toBeVisible();
  await page.getByRole('link', { name: 'Sign in' }).click();
  await signIn(page, customer.email, customer.password);
  await field(page, 'Type DELETE to confirm').fill('DELETE ');
  await button(page, 'Delete account').click();
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
  expect((await customer.row()).status).toBe('deleted');
});

test('Profile shows the customer number, and saves details as text', async ({ page, openApp }) => {
  const customer = await openApp('/profile');
  await expect(shown(page, String((await customer.row()).customer_number))).toBeVisible();
  await page.getByRole('link', { name: 'Sanne de Vries' }).click();
  await field(page, 'First name').fill(' <b>Zoë</b> ');
  await field(page, 'Mobile number (optional)').fill('0475/12.34.56');
  await button(page, 'Back').click();
  await button(page, 'Cancel').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('link', { name: '<b>Zoë</b> de Vries' })).toBeVisible();
  expect(await customer.row()).toMatchObject({ first_name: '<b>Zoë</b>', phone: '+32 475 12 34 56' });
});

test('a form that was left starts afresh, and a tab that is opened again shows what changed', async ({
  page,
  store,
  openApp,
}) => {
  await page.clock.install();
  const customer = await openApp('/profile');
  await page.getByRole('link', { name: 'Change password' }).click();
  await field(page, 'Current password').fill(customer.password);
  await button(page, 'Back').click();
  await expect(page.getByLabel('Current password')).toBeHidden();
  await page.getByRole('link', { name: 'Change password' }).click();
  await expect(field(page, 'Current password')).toBeEmpty();
  await button(page, 'Back').click();

  await page.getByRole('tab', { name: 'History' }).click();
  await expect(page).toHaveTitle(/^History/);
  await expect(shown(page, 'No transactions yet.')).toBeVisible();
  await store.sql("update customers set last_name = 'Bakker' where id = $1", [customer.id]);
  await page.clock.fastForward(5000);
  await page.getByRole('tab', { name: 'Profile' }).click();
  await expect(page.getByRole('link', { name: 'Sanne Bakker' })).toBeVisible();
});

test('the chosen language is the account’s, and outlasts a restart', async ({ page, openApp }) => {
  const customer = await openApp('/profile');
  await page.locator('ion-segment-button', { hasText: 'Nederlands' }).click();
  await expect(page.getByRole('heading', { name: 'Profiel' })).toBeVisible();
  expect((await customer.row()).language).toBe('nl');
  await page.goto('/home');
  await expect(page.getByTestId('balance')).toHaveText('€ 0,00');
});

test('only what was changed is saved, and a removed number is in no export', async ({ page, store, openApp }) => {
  const customer = await openApp('/profile', { phone: '+31 6 12345678' });
  await page.getByRole('link', { name: 'Sanne de Vries' }).click();
  await button(page, 'Back').click();
  await store.sql("update customers set last_name = 'Bakker' where id = $1", [customer.id]);
  await page.getByRole('link', { name: '+31 6 12345678' }).click();
  await field(page, 'Mobile number (optional)').fill('');
  const saved = page.waitForRequest((request) => request.method() === 'PATCH');
  await button(page, 'Save').click();
  expect((await saved).postDataJSON()).toEqual({ phone: null });
  await expect(page.getByRole('link', { name: 'Sanne Bakker' })).toBeVisible();
  expect(await download(page, /All your data/)).not.toContain('6 12345678');
});

test('money that arrives under the open deletion screen is named before it is forfeited', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/delete-account');
  await expect(shown(page, 'Any remaining balance is forfeited')).toBeVisible();
  await page.route('**/wallet/account', (route) => store.fund(customer.id, 5000).then(() => route.continue()), {
    times: 1,
  });
  await field(page, 'Type DELETE to confirm').fill('DELETE');
  await button(page, 'Delete account').click();
  await expect(shown(page, 'Your remaining balance of €50,00 is forfeited')).toBeVisible();
  await expect(page.getByRole('alert')).toContainText('Nothing was deleted.');
  await expect(button(page, 'Delete account')).toBeDisabled();
  expect(await customer.row()).toMatchObject({ status: 'active', balance_cents: 5000 });
  await field(page, 'Type DELETE to confirm').fill('DELETE');
  await button(page, 'Delete account').click();
  await expect(page.getByRole('alert')).toContainText('Your account has been deleted.');
});

test('a deletion that gets no answer is found out: it never arrived, or it worked', async ({ page, openApp }) => {
  const customer = await openApp('/delete-account');
  await page.route('**/wallet/account', (route) => route.abort(), { times: 1 });
  await field(page, 'Type DELETE to confirm').fill('DELETE');
  await button(page, 'Delete account').click();
  await expect(page.getByRole('alert')).toContainText('Your account was not deleted.');

  await loseAnswer(page, '**/wallet/account', 'DELETE');
  await button(page, 'Delete account').click();
  await expect(page.getByRole('alert')).toContainText('Your account has been deleted.');
  expect((await customer.row()).status).toBe('deleted');
  await expect.poll(() => storedText(page)).toBe('');
});

test('the downloads hold all the data, and a history that adds up to the balance', async ({ page, store, openApp }) => {
  const customer = await openApp('/profile', { balanceCents: 2000 });
  await store.charge(customer, 1240);
  await store.charge(customer, 5000);
  const data = JSON.parse(await download(page, /All your data/));
  expect(data.customer).toMatchObject({ email: customer.email, balance_cents: 760 });
  expect(data.charges).toHaveLength(2);
  const rows = parse(await download(page, /Your transactions/), { bom: true, delimiter: ';', columns: true });
  expect(rows.map((row) => row.Amount)).toEqual(['', '-12,40', '20,00']);
});

test('signing out leaves nothing of the customer, on the device or as a session', async ({ page, openApp }) => {
  const customer = await openApp('/');
  await page.getByRole('tab', { name: 'Profile' }).click();
  await expect.poll(() => storedText(page)).toContain('customer_number');
  await button(page, 'Sign out').click();
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
  await expect.poll(() => storedText(page)).toBe('');
  expect(await page.content()).not.toContain('Sanne');
  expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(401);
});

test('signing out of an account without a password asks for one first', async ({ page, store, openApp }) => {
  const customer = await openApp('/home');
  await store.sql("update auth.users set encrypted_password = '' where email = $1", [customer.email]);
  await page.goto('/profile');
  await expect(page.getByRole('link', { name: 'Choose password' })).toBeVisible();
  await button(page, 'Sign out').click();
  await button(page, 'Choose password').click();
  await expect(field(page, 'New password')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Sign out').click();
  await button(page, 'Sign out anyway').click();
  await page.getByRole('link', { name: 'Create account' }).click();
  await expect(page).toHaveURL('/register');
});
