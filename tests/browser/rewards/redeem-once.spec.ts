/** A redeem is final: it happens on the terms that were shown, at most once, and its end is always told. */
import type { Page } from '@playwright/test';
import { expect, testInOwnStore as test } from '../support/fixtures.ts';
import { confirmButton, myRewards, redeem, redeemButton, sheet } from '../support/rewards.ts';
import { settled, shown } from '../support/screen.ts';

test.use({ reducedMotion: 'no-preference' });

const redemptions = (store) => store.sql('select * from redemptions');
const pointsTotal = (page: Page) => page.getByTestId('points-total');
const showNewOffer = (page: Page) => page.getByRole('button', { name: 'Show the new offer' });
const loseAnswer = (page: Page) =>
  page.route('**/wallet/redemptions', (route) => route.fetch().then(() => route.fulfill({ status: 504 })));
const blockFindingOut = (page: Page) => page.route('**/withdraw', (route) => route.fulfill({ status: 504 }));

test.beforeEach(({ store }) => store.sql('delete from rewards'));

for (const [reward, change, said, told] of [
  [
    { kind: 'bonus_credit', bonus_cents: 1000 },
    'bonus_cents = 500',
    '“€10 bonus credit” is now “€5 bonus',
    '€5,00 added',
  ],
  [{ title: 'Tulips' }, "title = 'Daffodils'", '“Tulips” is now “Daffodils”', 'voucher for Daffodils'],
  [{}, 'cost_points = 150', '“100 points” is now “150 points”', 'voucher for Appeltaart'],
] as const) {
  test(`a reward that gets ${change} as it is confirmed is refused, shown and asked again`, async ({
    page,
    store,
    openApp,
  }) => {
    await store.addReward(reward);
    await openApp('/rewards', { points: 900 });
    await page.route('**/wallet/redemptions', async (route) => {
      await store.sql(`update rewards set ${change}`);
      await route.continue();
    });
    await redeem(page);
    await expect(sheet(page).getByRole('alert')).toContainText(said);
    await expect(confirmButton(page)).toBeDisabled();
    await showNewOffer(page).click();
    expect(await redemptions(store)).toEqual([]);
    await confirmButton(page).click();
    await expect(page.locator('.toast')).toContainText(told);
    expect(await redemptions(store)).toHaveLength(1);
  });
}

test('a cost that changes under the open sheet is said, and must be confirmed anew', async ({
  page,
  store,
  openApp,
}) => {
  await store.addReward({ cost_points: 25 });
  await page.clock.install();
  await openApp('/rewards', { points: 300 });
  await redeemButton(page).click();
  await expect(confirmButton(page)).toHaveAccessibleName('Redeem for 25 points');
  await store.sql('update rewards set cost_points = 250');
  await page.clock.fastForward(60_000);
  await expect(sheet(page).getByRole('alert')).toContainText('“25 points” is now “250 points”');
  await expect(confirmButton(page)).toBeDisabled();

  // Two separate taps on one spot, as by somebody who thinks that the first did nothing.
  await settled(page);
  const { x, y, width, height } = await showNewOffer(page).boundingBox();
  await page.mouse.click(x + width / 2, y + height / 2);
  await expect(sheet(page).getByRole('alert')).toContainText('This is the new offer');
  await page.mouse.click(x + width / 2, y + height / 2);
  await expect(confirmButton(page)).toHaveAccessibleName('Redeem for 250 points');
  expect(await redemptions(store)).toEqual([]);
  await confirmButton(page).click();
  await expect(pointsTotal(page)).toHaveText('50 points');
});

test('a slow redeem cannot be cancelled, and its end is told even after the browser’s Back', async ({
  page,
  store,
  openApp,
}) => {
  await store.addReward();
  await openApp('/home', { points: 300 });
  await page.getByRole('tab', { name: 'Rewards' }).click();
  const held = page.waitForRequest('**/wallet/redemptions');
  let release = () => {};
  await page.route('**/wallet/redemptions', (route) => {
    release = () => route.continue();
  });
  await redeem(page);
  await held;
  await expect(page.getByRole('button', { name: 'Cancel' })).toBeDisabled();
  await page.keyboard.press('Escape');
  await page.mouse.click(10, 10);
  expect(await sheet(page).evaluate((modal: HTMLIonModalElement) => modal.dismiss())).toBe(false);

  await page.goBack();
  await expect(page.getByTestId('balance')).toBeVisible();
  await expect(sheet(page)).toHaveCount(0);
  release();
  await expect(page.getByRole('alert')).toContainText('Your voucher for Appeltaart is ready');
});

test('a redeem whose answer is lost is found out about, and its voucher is shown', async ({ page, store, openApp }) => {
  await store.addReward();
  await openApp('/rewards', { points: 300 });
  await loseAnswer(page);
  await redeem(page);
  await expect(sheet(page)).toBeHidden();
  await expect(myRewards(page).locator('.voucher-code')).toBeInViewport();
  await expect(pointsTotal(page)).toHaveText('200 points');
});

test('while a redeem’s end is unknown, closing and redeeming again makes no second voucher', async ({
  page,
  store,
  openApp,
}) => {
  await store.addReward();
  await openApp('/rewards', { points: 300 });
  await loseAnswer(page);
  await blockFindingOut(page);
  await redeem(page);
  await expect(sheet(page).getByRole('alert')).toContainText('We do not know yet whether Appeltaart was redeemed');
  await sheet(page).getByRole('button', { name: 'Close' }).click();
  await expect(sheet(page)).toHaveCount(0);
  await redeemButton(page).click();
  await expect(sheet(page).getByRole('button', { name: 'Check again' })).toBeVisible();
  await expect(confirmButton(page)).toHaveCount(0);

  await page.unrouteAll();
  await expect(sheet(page)).toBeHidden();
  await expect(page.getByRole('alert')).toContainText('Your voucher for Appeltaart is ready');
  await expect(myRewards(page).locator('.voucher-code')).toBeInViewport();
  expect(await redemptions(store)).toHaveLength(1);
});

for (const [hasArrived, told] of [
  [true, 'Your voucher for Appeltaart is ready'],
  [false, 'Appeltaart was not redeemed. You keep your points.'],
] as const) {
  test(`after a restart the app tells that a redeem ${hasArrived ? 'worked' : 'did not work, and now cannot'}`, async ({
    page,
    store,
    openApp,
  }) => {
    await store.addReward();
    const customer = await openApp('/rewards', { points: 300 });
    await page.route('**/wallet/redemptions', () => {});
    const sent = page.waitForRequest('**/wallet/redemptions');
    await redeem(page);
    const request = (await sent).postDataJSON();
    if (hasArrived) await customer.wallet('POST', 'redemptions', request);

    await page.goto('/home');
    await expect(page.getByRole('alert')).toContainText(told);
    await customer.wallet('POST', 'redemptions', request);
    expect(await redemptions(store)).toHaveLength(hasArrived ? 1 : 0);
  });
}

test('the sheet’s Redeem is disabled offline', async ({ page, context, store, openApp }) => {
  await store.addReward();
  await openApp('/rewards', { points: 100 });
  await redeemButton(page).click();
  await expect(confirmButton(page)).toBeEnabled();
  await context.setOffline(true);
  await expect(confirmButton(page)).toBeDisabled();
  await expect(shown(page, 'Redeeming needs a connection.')).toBeVisible();
});
