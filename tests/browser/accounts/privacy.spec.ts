import type { Page } from '@playwright/test';
import { TERMS_VERSION } from '../../../app/src/i18n/legal/document.ts';
import { button } from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { scanPayCode, shown, storedText } from '../support/screen.ts';
import { buyAndReturn, registeredBeforeReceipts } from '../support/shopping.ts';

const tile = (page: Page) => shown(page, 'Our terms and privacy notice have changed');
const receiptsSwitch = (page: Page) => page.getByRole('switch', { name: /Keep my receipts/ });
const answersOf = (store, customer) =>
  store.sql('select version, accepted, keeps_receipts from notice_answers where customer_id = $1', [customer.id]);

test('changed terms are shown until they are answered, and never stand before Pay', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/terms');
  await registeredBeforeReceipts(store, customer);
  await page.goto('/home');
  await expect(tile(page)).toBeVisible();
  await button(page, 'Pay').click();
  await scanPayCode(page);

  await page.goto('/home');
  await page.getByRole('link', { name: 'View', exact: true }).click();
  await expect(receiptsSwitch(page)).not.toBeChecked();
  await receiptsSwitch(page).click();
  await expect(receiptsSwitch(page)).toBeChecked();
  await button(page, 'Agree').click();
  await expect(page.getByTestId('balance')).toBeVisible();
  await expect(tile(page)).toBeHidden();
  expect(await answersOf(store, customer)).toEqual([{ version: TERMS_VERSION, accepted: true, keeps_receipts: true }]);
  expect(await customer.row()).toMatchObject({ terms_version: TERMS_VERSION, keeps_receipts: true });
});

test('a notice that is put aside stays away, and turns nothing on', async ({ page, store, openApp }) => {
  const customer = await openApp('/terms');
  await registeredBeforeReceipts(store, customer);
  await page.goto('/home');
  await page.route('**/notice-answers', (route) => route.fulfill({ status: 503 }), { times: 1 });
  await button(page, 'Hide').click();
  await expect(page.getByRole('alert')).toBeVisible();
  await expect(tile(page)).toBeVisible();
  await button(page, 'Hide').click();
  await expect(tile(page)).toBeHidden();
  expect(await answersOf(store, customer)).toEqual([
    { version: TERMS_VERSION, accepted: false, keeps_receipts: false },
  ]);
  expect(await customer.row()).toMatchObject({ terms_version: '2027-01', keeps_receipts: false });
});

test('turning receipts off asks first, and erases them on the server and on the phone', async ({
  page,
  store,
  openApp,
}) => {
  const customer = await openApp('/terms', { balanceCents: 5000, points: 25 });
  const chargeId = await buyAndReturn(store, customer);
  await page.goto('/profile');
  await expect.poll(() => storedText(page)).toContain('Halfvolle melk');
  await receiptsSwitch(page).click();
  await button(page, 'Cancel').click();
  await expect(receiptsSwitch(page)).toBeChecked();

  await receiptsSwitch(page).click();
  await button(page, 'Turn off and erase').click();
  await expect(receiptsSwitch(page)).not.toBeChecked();
  await expect.poll(() => storedText(page)).not.toContain('Halfvolle melk');
  expect(await store.sql('select from receipts where customer_id = $1', [customer.id])).toEqual([]);
  await page.goto(`/history/${chargeId}`);
  await expect(shown(page, 'We do not keep your receipts')).toBeVisible();

  await page.goto('/profile');
  await receiptsSwitch(page).click();
  await expect.poll(async () => (await customer.row()).keeps_receipts).toBe(true);
});

test('the reminder of vouchers starts on, and Profile turns it off', async ({ page, openApp }) => {
  const customer = await openApp('/profile');
  const reminder = page.getByRole('switch', { name: /Voucher reminder/ });
  await expect(reminder).toBeChecked();
  await reminder.click();
  await expect.poll(customer.row).toMatchObject({ wants_voucher_reminder: false, keeps_receipts: true });
  await expect(reminder).not.toBeChecked();
});
