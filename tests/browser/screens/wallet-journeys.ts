import { randomUUID } from 'node:crypto';
import { addPromotion, redeemVoucher } from '../support/live.ts';
import { scanPayCode, setForeground } from '../support/screen.ts';
import type { Tour } from './tour.ts';

export async function paying(tour: Tour) {
  const { page, store, look, text, button } = tour;
  const customer = await tour.openAsRegular('/home');
  await look('home', page.getByTestId('balance'));
  await page.goto('/pay');
  await look('pay', page.getByTestId('pay-code'));
  const { balance_cents } = await customer.row();
  await store.charge(customer, balance_cents + 300, { token: await scanPayCode(page) });
  await look('pay-short', text('3,00'));
  const paid = await store.charge(customer, 1240, { token: await scanPayCode(page) });
  await look('pay-received', text('Payment received', 'Betaling ontvangen'));
  await store.till('reverse', { chargeId: paid.body.chargeId });
  await look('pay-reversed', text('The till cancelled', 'De kassa heeft'));

  await page.goto('/pay');
  const replaced = await scanPayCode(page);
  await customer.payToken();
  await look('pay-replaced', text('on another device', 'op een ander toestel'));
  await button('Show it here', 'Toon hem hier').click();
  await scanPayCode(page);
  await store.charge(customer, 500, { token: replaced });
  await look('pay-code-refused', text('no longer worked', 'werkte niet meer'));

  const token = await scanPayCode(page);
  await setForeground(page, false);
  await store.till('reverse', { chargeId: (await store.charge(customer, 500, { token })).body.chargeId });
  await setForeground(page, true);
  await look('pay-cancelled', text('The till cancelled', 'De kassa heeft'));

  await button('Show as text', 'Toon als tekst').click();
  await look('pay-as-text', page.getByTestId('pay-code-text'));
  await page.context().setOffline(true);
  await look('pay-connection-lost', text('Already scanned?', 'Al gescand?'));
  await page.route('**/v1/**', (route) => route.abort());
  await page.evaluate(() => localStorage.removeItem('pay-code'));
  await page.context().setOffline(false);
  await page.reload();
  await look('pay-offline', text('Connect to show your code', 'Maak verbinding'));
}

export async function payingWithExtras(tour: Tour) {
  const { page, store, look, text, button } = tour;
  await addPromotion(store, { title: 'Dubbele punten', title_en: 'Double points', points_times: 2 });
  const bonus = { top_up_from_cents: 10_000, bonus_cents: 500, per_customer: 1 };
  await addPromotion(store, { title: 'Winteractie', title_en: 'Winter offer', ...bonus });
  const customer = await tour.openAsNewcomer('/home', { balanceCents: 100_000, points: 50 });
  const { voucherCode } = await redeemVoucher(store, customer, { title_en: 'Apple pie' });
  await look('home-promotions', text('comes with your code', 'Je code bevat'));
  await button('Pay', 'Betalen').click();
  const token = await scanPayCode(page);
  await look('pay-vouchers', text('comes with your code', 'Je code bevat'));
  await store.charge(customer, 137_000, { token });
  await look('pay-short-at-limit', text('370,00'));
  const { chargeId } = (await store.charge(customer, 100_000, { token, vouchers: [voucherCode] })).body;
  await store.till('return', { chargeId, amountCents: 349, receiptRef: '2-5002', requestId: randomUUID() });
  await look('pay-received-in-full', text('Returned', 'Retour'));
  await button('Done', 'Klaar').click();
  await page.goto('/pay');
  await store.charge(customer, 37_349, { token: await scanPayCode(page) });
  await look('pay-short-after-top-up', text('120,00'));
}

export async function waiting(tour: Tour) {
  const { page, store, look, text } = tour;
  await page.clock.install();
  const customer = await tour.openAsNewcomer('/pay', { balanceCents: 2000 });
  await scanPayCode(page);
  await page.clock.fastForward('05:01');
  await look('pay-resting', text('Still there?', 'Ben je er nog?'));

  const { id, paymentId } = await customer.openTopUp(2000);
  await store.payment(paymentId, { status: 'pending' });
  await page.goto(`/top-up/${id}`);
  await text('20,00').waitFor();
  await page.clock.fastForward('02:00');
  await look('top-up-later', text('once confirmed', 'We werken je tegoed bij'));
  await page.goto('/home');
  await look('home-unfinished', page.locator('.notice'));

  await page.route('**/pay-tokens*', (route) => route.fulfill({ status: 503 }));
  await page.goto('/pay');
  await look('pay-failed', text('did not load', 'niet geladen'));

  await page.route('**/assets/legal-page-*', (route) => route.abort());
  await page.goto('/terms');
  await look('crashed', text('This screen did not load', 'Dit scherm is niet geladen'));
}

export async function readingHistory(tour: Tour) {
  const { page, store, look, text } = tour;
  const customer = await tour.openAsRegular('/history');
  await look('history', page.locator('.spending-bar'));
  await page.locator('a[href^="/history/"]').first().click();
  await look('transaction', text('Reference', 'Kenmerk'));

  await store.charge(customer, 99_000);
  const { body } = await store.charge(customer, 450);
  await store.till('reverse', { chargeId: body.chargeId });
  const { paymentId } = await customer.topUp(2000);
  await store.payment(paymentId, { chargedBackCents: 2000 });
  for (const { id } of await store.sql('select id from rewards where cost_points in (25, 250)')) {
    await customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: id });
  }
  await page.goto('/history');
  await look('history-every-kind', text('Declined', 'Geweigerd'));
  await text('Declined', 'Geweigerd').click();
  await look('transaction-declined', text('Reference', 'Kenmerk'));
  await page.goto(`/history/${randomUUID()}`);
  await look('transaction-unknown', text('not found', 'niet gevonden'));
}

export async function havingBadLuck(tour: Tour) {
  const { page, store, look, text, tab } = tour;
  await page.route('**/rest/v1/**', (route) => route.fulfill({ status: 503 }));
  await tour.openAsRegular('/history');
  await look('history-failed', text('This did not load', 'Dit is niet geladen'));
  await page.route('**/rest/v1/**', () => {});
  await page.goto('/home');
  await look('home-loading', page.locator('.skeleton'), { isLoading: true });
  await page.unrouteAll({ behavior: 'ignoreErrors' });

  await page.reload();
  for (const name of ['rewards', 'history', 'home']) {
    await tab(name);
    await page.locator(`.page:visible :is(.reward-offer, .row-title)`).first().waitFor();
  }
  await page.context().setOffline(true);
  for (const name of ['home', 'rewards', 'history']) {
    await tab(name);
    await look(`${name}-offline`, text('You are offline', 'Je bent offline'));
  }
  await page.context().setOffline(false);

  await store.sql('update customers set needs_password = true');
  await page.goto('/home');
  await look('home-no-password', text('Choose a password', 'Kies eerst'));

  await store.sql("update customers set status = 'blocked'");
  for (const name of ['home', 'rewards', 'pay']) {
    await page.goto(`/${name}`);
    await look(`${name}-blocked`, text('Contact the store desk', 'servicebalie'));
  }
}
