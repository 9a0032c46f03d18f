// Made store.tar.br and store.json, with the release's own server, commands and app. In a built checkout of
// commit 5ceb343: npx tsx THIS_FILE. It writes beside this file.
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { fileURLToPath } from 'node:url';
import { brotliCompressSync, constants } from 'node:zlib';
import { chromium } from '@playwright/test';

const { openStore } = await import(resolve('tests/support/store.ts'));
const { findChromium } = await import(resolve('tests/support/programs.js'));
const beside = (name: string) => fileURLToPath(new URL(name, import.meta.url));

const store = await openStore({ embedded: true });
const desk = (call: string, ...values: unknown[]) => store.sql(`select desk.${call}`, values);
const replays = [];

/** A request that must get this same answer after every upgrade. */
async function keep(sender, path: string, body: object) {
  const request = { requestId: randomUUID(), ...body };
  const send = () => (sender === 'till' ? store.till(path, request) : sender.wallet('POST', path, request));
  const first = await send();
  replays.push({ isTill: sender === 'till', path, request, answer: (await send()).body });
  return first.body;
}

const sanne = await store.register({ email: 'sanne@example.com', phone: '+31 6 12345678' });
const paid = await sanne.topUp(25_000);
const returned = await sanne.topUp(1000);
await store.payment(returned.paymentId, { chargedBackCents: 1000 });
const sale = async (amountCents: number, receiptRef: string) => ({
  token: await sanne.payToken(),
  amountCents,
  receiptRef,
});
const charge = await keep('till', 'charge', await sale(21_240, 'R-1'));
await store.till('reverse', { chargeId: (await store.charge(sanne, 500, { receiptRef: 'R-2' })).body.chargeId });
await store.charge(sanne, 99_999, { receiptRef: 'R-3' });
await desk("correct_customer($1, 349, 'Anouk', 'A torn bag of rice', 200)", sanne.email);

const reward = async (title: string) => (await store.sql('select id from rewards where title_en = $1', [title]))[0].id;
await keep(sanne, 'redemptions', { rewardId: await reward('€2,50 bonus credit') });
const used = await keep(sanne, 'redemptions', { rewardId: await reward('Fresh coffee'), expectedCostPoints: 25 });
await keep('till', 'voucher/use', { code: used.voucherCode, receiptRef: 'R-4' });
await store.sql('update settings set voucher_days = 3650');
const live = await keep(sanne, 'redemptions', { rewardId: await reward('Fresh coffee') });

const open = await keep(sanne, 'top-ups', { amountCents: 2000 });
const [{ provider_payment_id: openPaymentId }] = await store.sql('select * from top_ups where id = $1', [open.id]);
// The stand-in expires a checkout by the real clock, and this one must stay open for as long as the fixture lives.
await store.sql(
  `update sandbox.mollie_payments set open_until = '2100-01-01', payment = payment::jsonb || '{"expiresAt": "2100-01-01T00:00:00Z"}'
   where id = $1`,
  [openPaymentId],
);

const blocked = await store.register({ email: 'blocked@example.com' });
await blocked.topUp(1500);
await desk("block_customer($1, 'Anouk', 'Phone stolen')", blocked.email);
const deleted = await store.register({ email: 'zoe@example.com', firstName: 'Zoë', phone: '+31 6 87654321' });
await deleted.topUp(1000);
await store.charge(deleted, 300);
await desk("delete_customer($1, 'Anouk', 'Zoe Vries rang from 06-87654321')", deleted.email);

const [rotatedSecret] = await store.sql("select desk.rotate_till('till-2', '100 years') as secret");
const liveToken = await sanne.payToken();

// What the released app asks of the Data API on its screens, and what it leaves on the phone.
const browser = await chromium.launch({ executablePath: findChromium() });
const page = await browser.newPage({ baseURL: store.origin, locale: 'en-GB', serviceWorkers: 'block' });
const paths = new Set<string>();
page.on('request', (request) => paths.add(request.url().split('/rest/v1/')[1]));
await page.goto('/sign-in');
await page.getByRole('textbox', { name: 'E-mail', exact: true }).fill(sanne.email);
await page.getByRole('textbox', { name: 'Password', exact: true }).fill(sanne.password);
await page.keyboard.press('Enter');
await page.getByTestId('balance').waitFor();
for (const screen of [
  `/history/${charge.chargeId}`,
  `/top-up/${paid.id}`,
  '/top-up',
  '/rewards',
  '/history',
  '/home',
]) {
  await page.goto(screen);
  await page.waitForTimeout(2500);
}
const phone = await page.evaluate(() => ({ ...localStorage }));
await browser.close();

const [{ pay_token_id }] = await store.sql('select * from charges where id = $1', [charge.chargeId]);
paths.add(`charges?select=*&pay_token_id=in.(${pay_token_id})&order=created_at.desc`); // Pay's poll.
for (const filter of ['payments', 'top_ups', 'points']) paths.add(`rpc/history?filter=${filter}&page_size=50`);
const reads = {};
for (const path of paths) if (path) reads[path] = (await sanne.rest(path)).body;

const facts = {
  madeAt: new Date(),
  tills: [...store.tills, { tillId: 'till-2', secret: rotatedSecret.secret }],
  password: sanne.password,
  refreshToken: sanne.session.refresh_token,
  chargeId: charge.chargeId,
  liveToken,
  liveVoucherCode: live.voucherCode,
  openPaymentId,
  replays,
  reads,
  phone,
};
writeFileSync(beside('store.json'), `${JSON.stringify(facts, null, 2)}\n`);
await store.sql('checkpoint');
const tar = execFileSync('tar', ['-c', '--owner=0', '--group=0', '-C', store.dataDir, 'postgres'], {
  maxBuffer: 2 ** 28,
});
const params = { [constants.BROTLI_PARAM_QUALITY]: 9, [constants.BROTLI_PARAM_LGWIN]: 24 };
writeFileSync(beside('store.tar.br'), brotliCompressSync(tar, { params }));
await store.close();
