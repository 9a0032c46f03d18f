import type { Page } from '@playwright/test';
import { button, field, loseAnswer, newAddress, newestMail, passwordWorks, typeCode } from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { shown } from '../support/screen.ts';
import { register } from '../support/sign-up.ts';

async function askForAddress(page: Page, email: string) {
  await field(page, 'New e-mail').fill(email);
  await button(page, 'Send mail').click();
}

test('a new e-mail address counts once its mail is confirmed, and a sign-up that never was gives way', async ({
  page,
  store,
  openApp,
}) => {
  const [other, email] = [await store.newCustomer(), await register(page)];
  const customer = await openApp('/profile/email');
  await askForAddress(page, other.email);
  await expect(field(page, 'New e-mail')).toHaveAccessibleDescription('This e-mail address already has an account.');
  await askForAddress(page, email);
  await expect(shown(page, email)).toBeVisible();
  expect((await customer.row()).email).toBe(customer.email);
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(page.getByRole('link', { name: email })).toBeVisible();
  expect(await passwordWorks(store, email, customer.password)).toBe(true);
});

test('where Auth mails both addresses, as it does hosted, the app takes both codes', async ({
  page,
  store,
  openApp,
}) => {
  const email = newAddress();
  const customer = await openApp('/profile/email');
  // The sandbox mails the new address only. This is hosted Auth's answer to the first of two codes.
  await page.route('**/verify', (route) =>
    route.request().postDataJSON().email === customer.email
      ? route.fulfill({ json: { code: '200' } })
      : route.continue(),
  );
  await askForAddress(page, email);
  await expect(shown(page, email)).toBeVisible();
  const { code, link } = await newestMail(store, email);
  await typeCode(page, code === '1111111111' ? '2222222222' : '1111111111');
  await expect(page.getByRole('alert')).toContainText('One more to go');
  await expect(field(page, 'Code from the mail')).toBeEmpty();
  await page.goto(link);
  await expect(page.getByRole('link', { name: email })).toBeVisible();
});

test('a new password takes the current one, and signs other devices out', async ({ page, store, openApp }) => {
  const { email, password } = await openApp('/profile/password');
  const otherDevice = await store.signIn(email);
  await field(page, 'Current password').fill('wrong-2027');
  await field(page, 'New password').fill('narcissen-2027');
  await button(page, 'Save').click();
  await expect(field(page, 'Current password')).toHaveAccessibleDescription('This is not your current password.');
  await field(page, 'Current password').fill(password);
  await button(page, 'Save').click();
  await expect(page.getByRole('link', { name: email })).toBeVisible();
  expect(await passwordWorks(store, email, 'narcissen-2027')).toBe(true);
  expect((await otherDevice.wallet('POST', 'pay-tokens')).status).toBe(401);
  await page.goto('/pay');
  await expect(page.getByTestId('pay-code')).toBeVisible();
});

test('a signed-in customer who forgot the password replaces it with a mailed code', async ({
  page,
  store,
  openApp,
}) => {
  const { email } = await openApp('/profile/password');
  await button(page, 'Forgot password').click();
  await expect(shown(page, email)).toBeVisible();
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(shown(page, 'Are your details right?')).toBeVisible();
  await field(page, 'New password').fill('narcissen-2027');
  await button(page, 'Save').click();
  await page.getByRole('tab', { name: 'Home' }).click();
  await page.getByRole('tab', { name: 'Profile' }).click();
  await expect(button(page, 'Sign out')).toBeVisible();
  expect(await passwordWorks(store, email, 'narcissen-2027')).toBe(true);
});

test('/new-password asks for the current password of an account that has one', async ({ page, openApp }) => {
  await openApp('/new-password');
  await field(page, 'New password').fill('narcissen-2027');
  await button(page, 'Save').click();
  await expect(field(page, 'Current password')).toHaveAccessibleDescription('Fill in this field.');
});

test('a password change whose answer is lost is not called a wrong password', async ({ page, store, openApp }) => {
  const { email, password } = await openApp('/profile/password');
  await loseAnswer(page, '**/auth/v1/user', 'PUT');
  await field(page, 'Current password').fill(password);
  await field(page, 'New password').fill('narcissen-2027');
  await button(page, 'Save').click();
  await button(page, 'Retry').click();
  await expect(page.getByRole('alert')).toContainText('Your password has been saved.');
  expect(await passwordWorks(store, email, 'narcissen-2027')).toBe(true);
});

test('a pending e-mail change outlasts a lost answer and a restart, and can be mended or cancelled', async ({
  page,
  store,
  openApp,
}) => {
  const [wrong, mended] = [newAddress(), newAddress()];
  await openApp('/profile/email');
  await loseAnswer(page, '**/auth/v1/user', 'PUT');
  await askForAddress(page, wrong);
  await expect(shown(page, wrong)).toBeVisible();
  await page.goto('/profile');
  await page.getByRole('link', { name: wrong }).click();
  await button(page, 'Wrong address?').click();
  await askForAddress(page, mended);
  await expect(field(page, 'Code from the mail')).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(button(page, 'Sign out')).toBeVisible();
  await expect(shown(page, mended)).toHaveCount(0);
  for (const email of [wrong, mended]) {
    const token = (await newestMail(store, email)).code;
    expect((await store.auth('verify', { body: { type: 'email_change', email, token } })).status).toBe(403);
  }
});
