/** Random changes from a till, Mollie, the desk and another phone, on a link that is cut. LIVE_SEED plays another run. */
import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import fc from 'fast-check';
import { formatAmount, formatChange } from '#contract';
import type { Customer, Store } from '../../support/store.ts';
import { expect, testInOwnStore as test } from '../support/fixtures.ts';
import { openBehindRelay, payScreen, tapPay, whenLive } from '../support/live.ts';
import { readyForOffline, setForeground, shown } from '../support/screen.ts';

const FIRST_SEED = Number(process.env.LIVE_SEED ?? 1);
const ROUNDS = 4;
const MOVES_A_ROUND = 10;

test.use({ serviceWorkers: 'allow' });

type Move = (size: number) => Promise<unknown>;

/** A move that the rules refuse, such as a charge on a blocked account, is a move too. */
async function changesTo(store: Store, customer: Customer): Promise<Record<string, Move>> {
  const phone = await store.signIn(customer.email);
  const reward = await store.addReward({ cost_points: 3 });
  const wallet = (path: string, body?: object) => phone.wallet('POST', path, body);
  const pick = async (size: number, query: string) => {
    const rows = await store.sql(`${query} and customer_id = $1 order by created_at`, [customer.id]);
    return rows[size % rows.length]?.id;
  };
  const chargeId = (size: number) => pick(size, "select id from charges where state = 'approved'");
  const paymentId = (size: number, state: string) =>
    pick(size, `select provider_payment_id as id from top_ups where state = '${state}' and checkout_url is not null`);
  const desk = (call: string, ...values: unknown[]) =>
    store.sql(`select desk.${call}`, [customer.id, ...values]).catch((error) => expect(error.code).toBe('SC001'));
  const charge: Move = async (size) =>
    store.till('charge', { token: (await wallet('pay-tokens')).body.token, amountCents: size, receiptRef: `${size}` });

  return {
    'till charges': charge,
    'till charges more': (size) => charge(4 * size),
    'till reverses': async (size) => store.till('reverse', { chargeId: await chargeId(size) }),
    'till takes back': async (size) =>
      store.till('return', {
        chargeId: await chargeId(size),
        amountCents: 50,
        receiptRef: 'R',
        requestId: randomUUID(),
      }),
    'till uses a voucher': async (size) => {
      const code = await pick(size, "select voucher_code as id from redemptions where state = 'issued'");
      return store.till('voucher/use', { code, receiptRef: 'V' });
    },
    'Mollie pays': async (size) => {
      await wallet('top-ups', { requestId: randomUUID(), amountCents: 1000 + size });
      return store.payment(await paymentId(size, 'open'), { status: 'paid' });
    },
    'Mollie charges back': async (size) => store.payment(await paymentId(size, 'paid'), { chargedBackCents: 500 }),
    'desk corrects': (size) => desk("correct_customer($1, $2, 'Anna', 'Goodwill', 2)", size),
    'desk blocks or unblocks': async () =>
      desk(`${(await customer.row()).status === 'active' ? '' : 'un'}block_customer($1, 'Anna', 'Asked')`),
    'desk unblocks': () => desk("unblock_customer($1, 'Anna', 'Asked')"),
    'phone redeems': () => wallet('redemptions', { requestId: randomUUID(), rewardId: reward.id }),
    'phone renames': (size) =>
      phone.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { first_name: `Sanne ${size}` } }),
  };
}

async function expectScreenToEqualDatabase(page: Page, store: Store, customer: Customer) {
  const row = await customer.row();
  const vouchers = await store.sql("select from redemptions where state = 'issued'");
  const rows = (await customer.rest('rpc/transactions', { body: { page_size: 3 } })).body;
  const isActive = row.status === 'active';

  if (await payScreen(page).isVisible()) {
    await expect(payScreen(page)).toContainText(`Balance ${formatAmount(row.balance_cents, 'en')}`);
    await expect(payScreen(page).getByText('Contact the store desk', { exact: true })).toHaveCount(isActive ? 0 : 1);
    await page.getByRole('button', { name: 'Close' }).click();
  }
  await expect(page.getByTestId('balance')).toHaveText(formatAmount(row.balance_cents, 'en'));
  await expect(page.getByTestId('points')).toHaveText(new RegExp(`^${row.points_balance} points?$`));
  await expect(shown(page, /^Hello/)).toHaveText(`Hello ${row.first_name}`);
  await expect(page.getByRole('button', { name: 'Pay', exact: true })).toHaveCount(isActive ? 1 : 0);
  const voucherNotes = isActive && vouchers.length > 0 ? [new RegExp(`^${vouchers.length} voucher`)] : [];
  await expect(shown(page, /with your code$/)).toHaveText(voucherNotes);
  await expect(page.getByRole('listitem')).toHaveCount(rows.length);
  for (const [index, { id, amount_cents }] of rows.entries()) {
    const item = page.getByRole('listitem').nth(index);
    await expect(item.getByRole('link')).toHaveAttribute('href', `/history/${id}`);
    if (amount_cents) await expect(item).toContainText(formatChange(amount_cents, 'en').slice(1));
  }
  await whenLive(page);
}

for (const [place, realtime] of ['working', 'silent', 'absent'].entries()) {
  const seed = FIRST_SEED + place;
  test(`after random changes and cuts the screen equals the database, with Realtime ${realtime}`, async ({
    page,
    context,
    store,
  }) => {
    await page.clock.install();
    if (realtime === 'silent') store.realtime.setMode('silent');
    if (realtime === 'absent')
      await store.sql('drop schema realtime cascade').then(() => store.realtime.setMode('down'));
    const customer = await store.newCustomer({ balanceCents: 5000, points: 10 });
    const relay = await openBehindRelay(page, store, customer, '/home');
    await readyForOffline(page, 'recent-receipts');
    const moves: [string, Move][] = Object.entries({
      ...(await changesTo(store, customer)),
      'link is cut': async () => relay.cut(),
      'link goes silent': async () => relay.silence(),
      'link is back': async () => relay.mend(),
      'network goes or comes': (size) => context.setOffline(size % 2 === 0),
      'app goes or comes': (size) => setForeground(page, size % 2 === 0),
      'time passes': (size) => page.clock.runFor(5 * size),
    });
    const move = fc.tuple(fc.constantFrom(...moves), fc.integer({ min: 100, max: 2000 }));
    const round = fc.array(move, { minLength: MOVES_A_ROUND, maxLength: MOVES_A_ROUND });

    for (const [index, picks] of fc.sample(fc.noBias(round), { seed, numRuns: ROUNDS }).entries()) {
      if (index % 2 === 1 && (await customer.row()).status === 'active') await tapPay(page);
      for (const [[name, play], size] of picks) await test.step(`${name}: ${size}`, () => play(size));
      relay.mend();
      await context.setOffline(false);
      await setForeground(page, true);
      // Whatever was lost, the app asks within a minute.
      await page.clock.fastForward(60_000);
      await expectScreenToEqualDatabase(page, store, customer);
    }
  });
}
