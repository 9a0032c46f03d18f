// Makes a release's store.tar.br and store.json, with that release's own server and app. In a built checkout of the
// release: npx tsx THIS_FILE 0.2. It writes to the folder of that name beside this file.
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { fileURLToPath } from 'node:url';
import { brotliCompressSync, constants } from 'node:zlib';
import { chromium } from '@playwright/test';

const { openStore } = await import(resolve('tests/support/store.ts'));
const { findChromium } = await import(resolve('tests/support/programs.js'));
const release = process.argv[2];
const beside = (name: string) => fileURLToPath(new URL(`${release}/${name}`, import.meta.url));
mkdirSync(beside(''), { recursive: true });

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

const cheapest = async (kind: string) =>
  (await store.sql('select id from rewards where kind = $1 order by cost_points', [kind]))[0].id;
await keep(sanne, 'redemptions', { rewardId: await cheapest('bonus_credit') });
const used = await keep(sanne, 'redemptions', { rewardId: await cheapest('voucher'), expectedCostPoints: 25 });
await keep('till', 'voucher/use', { code: used.voucherCode, receiptRef: 'R-4' });
await store.sql('update settings set voucher_days = 3650');
const live = await keep(sanne, 'redemptions', { rewardId: await cheapest('voucher') });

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

/** What 0.1 did not have. */
async function addBasketsAndImports() {
  await desk("add_promotion('Dubbele punten', '2027-01-01', '2100-01-01', p_points_times => 2)");
  await desk("add_promotion('Extra tegoed', '2027-01-01', '2100-01-01', null, null, 10000, 500)");
  await desk("import_credit('{noor@example.com,waiting@example.com}', '{750,2500}', '{10,120}', 'Anouk')");
  const noor = await store.register({ email: 'noor@example.com', firstName: 'Noor' });
  await noor.topUp(10_000);
  const lines = [
    { description: 'Crème fraîche', amountCents: 1200, quantity: 4, code: '8710400000001' },
    { description: 'Shag', amountCents: 1800, category: 'tobacco' },
  ];
  const token = await noor.payToken();
  const { chargeId } = await keep('till', 'charge', { token, amountCents: 3000, receiptRef: 'R-10', lines });
  const item = { ...lines[0], amountCents: 300, quantity: 1 };
  await keep('till', 'return', { chargeId, amountCents: 300, receiptRef: 'R-11', lines: [item] });

  const owing = await store.register({ email: 'owing@example.com', firstName: 'Daan' });
  await owing.rest(`customers?id=eq.${owing.id}`, { method: 'PATCH', body: { keeps_receipts: false } });
  const { paymentId } = await owing.topUp(5000);
  await keep('till', 'charge', { token: await owing.payToken(), amountCents: 3000, receiptRef: 'R-12', lines });
  await store.payment(paymentId, { chargedBackCents: 5000 });
  await desk("add_staff('Anouk')");

  const days = '(private.store_day(private.now()), private.store_day(private.now()))';
  const sources = [
    ...['customers', 'charges', 'returns', 'corrections', 'vouchers', 'imported_credit', 'staff', 'attention'],
    ...['liability', 'journal', 'top_ups', 'chargebacks', 'day_totals'].map((name) => name + days),
  ];
  const deskRows = {};
  for (const source of sources) {
    deskRows[source] = (await store.sql(`select to_jsonb(row) as row from desk.${source} as row`)).map(
      ({ row }) => row,
    );
  }
  const [staffRole] = await store.sql("select rolname, rolpassword from pg_authid where rolname = 'staff_anouk'");
  return { receiptId: chargeId, deskRows, staffRole };
}
const since01 = release === '0.1' ? {} : await addBasketsAndImports();

// What the app leaves on the phone.
const browser = await chromium.launch({ executablePath: findChromium() });
const page = await browser.newPage({ baseURL: store.origin, locale: 'en-GB', serviceWorkers: 'block' });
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

const facts = {
  madeAt: new Date(),
  tills: [...store.tills, { tillId: 'till-2', secret: rotatedSecret.secret }],
  password: sanne.password,
  refreshToken: sanne.session.refresh_token,
  chargeId: charge.chargeId,
  liveToken: await sanne.payToken(),
  liveVoucherCode: live.voucherCode,
  openPaymentId,
  replays,
  phone,
  ...since01,
};
writeFileSync(beside('store.json'), `${JSON.stringify(facts, null, 2)}\n`);
await store.sql('checkpoint');
const tar = execFileSync('tar', ['-c', '--owner=0', '--group=0', '-C', store.dataDir, 'postgres'], {
  maxBuffer: 2 ** 28,
});
const params = { [constants.BROTLI_PARAM_QUALITY]: 9, [constants.BROTLI_PARAM_LGWIN]: 24 };
writeFileSync(beside('store.tar.br'), brotliCompressSync(tar, { params }));
await store.close();
