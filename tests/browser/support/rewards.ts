import type { Page } from '@playwright/test';

/** Ionic keeps the dialog's role in its shadow DOM, where a query for the content cannot start. */
export const sheet = (page: Page) => page.locator('ion-modal');
export const confirmButton = (page: Page) => sheet(page).getByRole('button', { name: /^Redeem for/ });
export const redeemButton = (page: Page) => page.getByRole('button', { name: 'Redeem', exact: true });
export const myRewards = (page: Page) => page.locator('section', { hasText: 'My rewards' });

export async function redeem(page: Page) {
  await redeemButton(page).click();
  await confirmButton(page).click();
}
