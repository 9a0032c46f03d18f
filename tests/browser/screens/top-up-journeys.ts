import { addTopUpBonus } from '../../support/top-up-bonus.ts';
import { askNow } from '../support/network.ts';
import { sheet } from '../support/rewards.ts';
import type { Tour } from './tour.ts';

export async function toppingUp(tour: Tour) {
  const { page, store, look, text } = tour;
  await page.goto(`/top-up/${crypto.randomUUID()}`);
  await look('top-up-elsewhere', page.locator('.empty-state'));
  const customer = await tour.openAsNewcomer('/home', { balanceCents: 760, points: 12 });
  await look('home-low', page.getByTestId('balance'));
  await page.goto('/top-up');
  await look('top-up', text('Mollie'));
  const unfinished = await customer.openTopUp(2000);
  await page.goto(`/top-up/${unfinished.id}`);
  await look('top-up-unfinished', text('Not finished', 'Niet afgerond'));
  store.mollie?.setFaults({ down: true });
  await look('top-up-unknown', text('cannot check', 'niet nagaan'));
  store.mollie?.setFaults({});

  await addTopUpBonus(store, { fromCents: 2000, bonusCents: 100, perCustomer: 2 });
  for (const [status, sign] of [
    ['pending', text('your bank', 'je bank')],
    ['canceled', text('Cancelled', 'Geannuleerd')],
    ['failed', text('Failed', 'Mislukt')],
    ['expired', text('Expired', 'Verlopen')],
    ['paid', text('New balance', 'Nieuw tegoed')],
  ] as const) {
    const { id, paymentId } = await customer.openTopUp(2000);
    await store.payment(paymentId, { status });
    await page.goto(`/top-up/${id}`);
    await look(`top-up-${status}`, sign);
  }
  await page.goto('/top-up?cents=2000');
  await look('top-up-bonus', text('You get', 'Je krijgt er'));
  await store.fund(customer.id, 90_000);
  await page.goto('/top-up');
  await page.locator('input[inputmode=decimal]').fill('40');
  await look('top-up-over-limit', text('does not fit', 'past er niet bij'));
}

export async function redeeming(tour: Tour) {
  const { page, store, look, text, button } = tour;
  await tour.openAsRegular('/rewards');
  await look('rewards', button('Redeem', 'Inwisselen'));
  await button('Redeem', 'Inwisselen').nth(2).click();
  const confirm = sheet(page).locator('.button-solid');
  await look('redeem', confirm);
  await store.sql('update rewards set cost_points = 110 where cost_points = 100');
  await askNow(page);
  await look('redeem-changed', sheet(page).getByRole('alert'));
  await sheet(page).getByRole('alert').getByRole('button').click();
  await page.route('**/wallet/{redemptions,requests/*/withdraw}', (route) => route.fulfill({ status: 503 }));
  await confirm.click();
  await look('redeem-unknown', text('do not know yet', 'weten nog niet'));
  await page.unrouteAll();
  await look('redeem-failed', text('Something went wrong', 'iets mis'));
  await confirm.click();
  await text('is ready', 'staat klaar').waitFor();
  await page.locator('.toast').getByRole('button').click();
  await look('rewards-mine', page.locator('.voucher-code'));
  await page.locator('.voucher-code').click();
  await look('voucher', page.getByTestId('voucher-qr'));
  const [{ voucher_code: code }] = await store.sql('select voucher_code from redemptions');
  await store.sql("update customers set status = 'blocked'");
  await look('voucher-blocked', text('cannot use this', 'niet gebruiken'));
  await store.sql("update customers set status = 'active'");
  await store.till('voucher/use', { code, receiptRef: '2-5001' });
  await look('voucher-used', text('has scanned', 'gescand'));
  await store.sql('update rewards set cost_points = cost_points * 10');
  await store.sql('update rewards set stock = 0 where cost_points = 1100');
  await page.goto('/rewards');
  await text('Out of stock', 'Op dit moment op').scrollIntoViewIfNeeded();
  await look('rewards-saving', text('173'));
  await store.sql('update rewards set active = false');
  await page.goto('/rewards');
  await look('rewards-none', text('No rewards available yet.', 'Nog geen beloningen'));
}
