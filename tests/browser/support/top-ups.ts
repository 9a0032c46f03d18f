import type { Page } from '@playwright/test';
import type { Customer, Store } from '../../support/store.ts';
import { expect } from './fixtures.ts';

export const payButton = (page: Page) => page.getByRole('button', { name: /^Pay( €.*)?$/ });
export const preset = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
export const outcome = (page: Page) => page.locator('.top-up-outcome:visible');
export const atMollie = (page: Page) => expect(page.locator('button[value=paid]')).toBeVisible();
export const chooseAtMollie = (page: Page, status: string) => page.locator(`button[value=${status}]`).click();
export const topUpsOf = (store: Store, { id }: Customer) =>
  store.sql('select * from top_ups where customer_id = $1 order by created_at', [id]);

export async function goToCheckout(page: Page, amount = '20') {
  await page.getByLabel('Other amount').fill(amount);
  await payButton(page).click();
  await atMollie(page);
}
