import { expect, type Page } from '@playwright/test';
import { acceptTerms, button, field, newAddress } from './account.ts';
import { shown } from './screen.ts';

export const PASSWORD = 'tulpen-2027';

export async function fillIn(page: Page, typed: Record<string, string>) {
  const fields = { 'First name': 'Zoë', 'Last name': "van 't Hof", Password: PASSWORD, ...typed };
  for (const [label, value] of Object.entries(fields)) await field(page, label).fill(value);
  await acceptTerms(page);
}

export async function register(page: Page, email = newAddress(), typed = {}) {
  await page.goto('/register');
  await fillIn(page, { 'E-mail': email, ...typed });
  await button(page, 'Create account').click();
  await expect(page.getByRole('heading', { name: 'Check your e-mail' })).toBeVisible();
  return email;
}

export async function choosePassword(page: Page, password: string, details: Record<string, string> = {}) {
  await page.getByRole('link', { name: 'Choose password' }).click();
  for (const [label, value] of Object.entries({ 'New password': password, ...details }))
    await field(page, label).fill(value);
  await button(page, 'Save').click();
  await expect(page).toHaveURL('/home');
  await expect(shown(page, 'Choose a password first')).toHaveCount(0);
}

export const customerOf = async (store, email) =>
  (await store.sql('select * from customers where email = $1', [email]))[0];
export const letAuthMailAgain = (store, email) =>
  store.sql("update auth.users set confirmation_sent_at = now() - interval '2 minutes' where email = $1", [email]);
