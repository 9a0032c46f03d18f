import { REWARD_PICTURES } from '#contract';
import { expect, testInOwnStore as test } from '../support/fixtures.ts';
import { confirmButton, myRewards, redeem, redeemButton, sheet } from '../support/rewards.ts';
import { readQr, readyForOffline, settled, shown } from '../support/screen.ts';

test.use({ reducedMotion: 'no-preference' });

const redemptions = (store) => store.sql('select * from redemptions');
const redeemElsewhere = async (customer, reward) =>
  (await customer.wallet('POST', 'redemptions', { requestId: crypto.randomUUID(), rewardId: reward.id })).body;

test.beforeEach(({ store }) => store.sql('delete from rewards'));

test('acceptance 9: 100 points buy one voucher of 100, whose code shows under My rewards', async ({
  page,
  store,
  openApp,
}) => {
  await store.addReward({ cost_points: 100 });
  await openApp('/rewards', { points: 100 });
  await redeem(page);
  await expect(sheet(page)).toBeHidden();
  await expect(page.getByTestId('points-total')).toHaveText('0 points');
  const [{ voucher_code }] = await redemptions(store);
  await expect(myRewards(page).getByText(voucher_code.match(/.{4}/g).join('-'))).toBeInViewport();
  await expect(redeemButton(page)).toBeDisabled();
  await expect(shown(page, '100 points to go')).toBeVisible();
});

test('the catalogue says when it is empty, and shows the back office’s words as text', async ({
  page,
  store,
  openApp,
}) => {
  await openApp('/rewards', { points: 100 });
  await expect(shown(page, 'No rewards available yet.')).toBeVisible();
  await store.addReward({ title: 'Taart', title_en: '<i>Pie</i>', description: '<img src=x>', stock: 0 });
  await page.reload();
  await expect(page.getByRole('heading', { name: '<i>Pie</i>' })).toBeVisible();
  await expect(shown(page, '<img src=x>')).toBeVisible();
  await expect(shown(page, 'Out of stock')).toBeVisible();
  await expect(redeemButton(page)).toBeDisabled();
});

test('a double tap redeems once, and a later tap redeems again', async ({ page, store, openApp }) => {
  await store.addReward({ kind: 'bonus_credit', bonus_cents: 250 });
  const customer = await openApp('/rewards', { points: 300 });
  await redeemButton(page).click();
  await confirmButton(page).dblclick();
  await expect(myRewards(page)).toContainText('€2,50 added to your balance');
  await expect(sheet(page)).toBeHidden();
  expect(await customer.row()).toMatchObject({ points_balance: 200, balance_cents: 250 });
  await redeem(page);
  await expect(page.getByTestId('points-total')).toHaveText('100 points');
});

test('four rewards are in view on a small phone, each with its own picture and Redeem', async ({
  page,
  store,
  openApp,
}) => {
  for (const [place, picture] of REWARD_PICTURES.entries()) {
    await store.addReward({ picture, cost_points: 50 + 25 * place, description: 'Vers uit onze eigen oven.' });
  }
  await page.setViewportSize({ width: 360, height: 740 });
  await openApp('/rewards', { points: 100 });
  await expect(redeemButton(page)).toHaveCount(REWARD_PICTURES.length);
  await expect(redeemButton(page).nth(3)).toBeInViewport({ ratio: 1 });
  const drawings = await page.locator('.reward-picture').evaluateAll((all) => all.map(({ innerHTML }) => innerHTML));
  expect(new Set(drawings).size).toBe(REWARD_PICTURES.length);
});

test('a new voucher comes wholly into view, under a long catalogue too', async ({ page, store, openApp }) => {
  for (const picture of REWARD_PICTURES) await store.addReward({ picture, cost_points: 50 });
  await openApp('/rewards', { points: 100 });
  for (const count of [1, 2]) {
    await redeemButton(page).first().click();
    await confirmButton(page).click();
    await expect(sheet(page)).toHaveCount(0);
    await expect(myRewards(page).locator('ion-item')).toHaveCount(count);
    await expect(myRewards(page).locator('ion-item').first()).toBeInViewport({ ratio: 0.99 });
  }
});

test('live vouchers stand above the catalogue, and every used one is there with its date', async ({
  page,
  store,
  openApp,
}) => {
  await store.setClock('2099-03-01T10:00:00+01:00');
  const reward = await store.addReward({ cost_points: 1 });
  const customer = await openApp('/terms', { points: 23 });
  await redeemElsewhere(customer, reward);
  for (let used = 0; used < 22; used++) {
    await store.till('voucher/use', { code: (await redeemElsewhere(customer, reward)).voucherCode, receiptRef: 'r-0' });
  }
  await page.goto('/rewards');
  const mine = myRewards(page).locator('ion-item');
  await expect(mine).toHaveText([/Valid until/, /Used on 1 March 2099/]);
  await expect(page.getByRole('heading', { level: 2 })).toHaveText(['Your points', 'My rewards', 'On offer']);
  await page.getByRole('button', { name: 'Show all' }).click();
  await page.getByRole('button', { name: 'Show more' }).click();
  await expect(mine.filter({ hasText: 'Used on 1 March 2099' })).toHaveCount(22);
  await expect(page.getByRole('button', { name: 'Show more' })).toHaveCount(0);
});

test('what is to go counts the points that are owed, and no cause is blamed', async ({ page, store, openApp }) => {
  await store.addReward({ cost_points: 30 });
  const customer = await openApp('/rewards');
  await store.sql("select desk.correct_customer($1, 0, 'Desk', 'Booked twice', -410)", [customer.id]);
  await expect(shown(page, '440 points to go')).toBeVisible();
  await expect(shown(page, 'You still owe 410 points. New points settle that first.')).toBeVisible();
});

test('Home announces a promotion that is coming, and Rewards says the rate of one that runs', async ({
  page,
  store,
  openApp,
}) => {
  await store.setClock('2099-03-01T10:00:00+01:00');
  await store.sql(`insert into promotions (title, first_day, last_day, points_times)
                   values ('Double', '2099-03-01', '2099-03-02', 2), ('Triple', '2099-03-06', '2099-03-06', 3)`);
  await openApp('/home');
  await expect(page.getByRole('listitem').filter({ hasText: 'Triple' })).toHaveText(
    'Coming up: Triple 3× points, on 6 March 2099',
  );
  await page.getByRole('tab', { name: 'Rewards' }).click();
  await expect(shown(page, 'Double: today 2 points for every €1 paid with credit.')).toBeVisible();
});

test('a bonus that would pass the cap says so, and takes nothing', async ({ page, store, openApp }) => {
  await store.addReward({ kind: 'bonus_credit', bonus_cents: 500 });
  const customer = await openApp('/rewards', { points: 100, balanceCents: 99_900 });
  await redeem(page);
  await expect(sheet(page).getByRole('alert')).toContainText('balance limit');
  expect((await customer.row()).points_balance).toBe(100);
});

test('a voucher keeps its conditions, and follows the till however long it has been on screen', async ({
  page,
  store,
  openApp,
}) => {
  await page.clock.install();
  const reward = await store.addReward({ description: 'Not on Sundays.', cost_points: 1 });
  const customer = await openApp('/home', { points: 21 });
  const { id, voucherCode: code } = await redeemElsewhere(customer, reward);
  await store.sql("update rewards set description = 'Any day.'");
  for (let newer = 0; newer < 20; newer++) {
    await store.till('voucher/use', { code: (await redeemElsewhere(customer, reward)).voucherCode, receiptRef: 'r-0' });
  }
  await page.goto(`/rewards/${id}`);
  await expect(shown(page, 'Not on Sundays.')).toBeVisible();
  await page.clock.fastForward('05:01');

  await store.till('voucher/use', { code, receiptRef: 'r-1' });
  await expect(shown(page, 'The till has scanned this voucher.')).toBeVisible();
  await store.till('voucher/undo', { code, receiptRef: 'r-1' });
  await expect(page.getByTestId('voucher-qr')).toBeVisible();
});

test('only a voucher that the till would take says to have it scanned', async ({ page, store, openApp }) => {
  const customer = await openApp('/home', { points: 100 });
  const { id } = await redeemElsewhere(customer, await store.addReward());
  const invitation = shown(page, 'Have this code scanned');
  await page.goto(`/rewards/${id}`);
  await expect(invitation).toBeVisible();

  await store.sql("update customers set status = 'blocked'");
  await expect(shown(page, 'cannot use this voucher while your account is blocked')).toBeVisible();
  await expect(invitation).toHaveCount(0);

  await store.sql("update customers set status = 'active'");
  await store.sql("update redemptions set expires_at = now() - interval '1 minute'");
  await page.reload();
  await expect(shown(page, 'this voucher has expired')).toBeVisible();
  await expect(invitation).toHaveCount(0);
  await store.upkeep();
  await expect(page.getByTestId('voucher-qr')).toBeHidden();
  await expect(shown(page, 'Expired after')).toBeVisible();
});

test.describe('installed', () => {
  test.use({ serviceWorkers: 'allow', timezoneId: 'Asia/Tokyo' });

  test('a voucher shows its QR and the store’s last day offline, and hears when the till used it', async ({
    page,
    context,
    store,
    openApp,
  }) => {
    await store.setClock('2099-03-01T10:00:00+01:00');
    const reward = await store.addReward();
    const customer = await openApp('/home', { points: 200 });
    const body = await redeemElsewhere(customer, reward);
    await page.reload();
    await readyForOffline(page, body.voucherCode);
    await context.setOffline(true);
    await page.goto('/rewards');
    await expect(redeemButton(page)).toBeDisabled();
    await page.getByRole('link', { name: 'Valid until 31 March 2099' }).click();
    await expect(page.getByTestId('voucher-qr')).toBeVisible();
    await settled(page);
    const code = await readQr(page);
    expect(code).toBe(body.voucherCode);

    await context.setOffline(false);
    await store.till('voucher/use', { code, receiptRef: 'r-1' });
    await expect(shown(page, 'The till has scanned this voucher.')).toBeVisible();
    await expect(page.getByTestId('voucher-qr')).toBeHidden();
  });
});
