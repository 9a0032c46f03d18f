import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { expect, onTestFinished, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { openLive } from '../../support/live-client.ts';
import {
  callFunction,
  redeem,
  refresh,
  refused,
  store,
  times,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore();

const PATIENTLY = { timeout: 15_000, interval: 20 };

async function listen(customer) {
  const messages = [];
  const line = await openLive(`${store.origin}/functions/v1`, customer.session.access_token, (m) => messages.push(m));
  onTestFinished(() => line.close?.());
  const news = () => messages.findLast(({ type }) => type === 'news')?.news;
  /** Resolves once the server has vouched for the account as it is now. */
  async function heartbeat() {
    const count = messages.length;
    await expect.poll(() => messages.slice(count), PATIENTLY).toContainEqual({ type: 'heartbeat' });
  }
  return { ...line, messages, news, heartbeat, hears: (part) => expect.poll(news, PATIENTLY).toMatchObject(part) };
}

test('a phone hears its account at once, then a charge with all that Pay shows, and nothing of anybody else', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 2000 }));
  const phone = await listen(customer);
  await phone.hears({ customer: { id: customer.id, balance_cents: 2000 }, charges: [] });
  await store.charge(other, 700);
  await phone.heartbeat();
  expect(phone.messages.filter(({ type }) => type === 'news')).toHaveLength(1);

  const { id, token } = await succeeded(customer.wallet('POST', 'pay-tokens'));
  await phone.hears({ activeTokenId: id });
  const { chargeId } = (await store.charge(customer, 1240, { token })).body;
  await phone.hears({
    customer: { balance_cents: 760 },
    charges: [
      { id: chargeId, payTokenId: id, state: 'approved', amountCents: 1240, pointsEarned: 12, pointsToDebt: 0 },
    ],
  });
  expect(JSON.stringify(phone.messages)).not.toMatch(new RegExp(`${other.id}|${token}`));
  expect(JSON.stringify(store.logs)).not.toContain(customer.session.access_token);
});

test('a till that repeats itself does not push its approval out of the news', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const token = await customer.payToken();
  await times(10, () => store.charge(customer, 100, { token }));
  await (await listen(customer)).hears({ charges: [{ state: 'approved' }] });
});

test('every kind of change raises the version, and asking Mollie without news does not', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000, points: 100 });
  const phone = await listen(customer);
  const desk = (name) => store.sql(`select desk.${name}($1, 'Anna', 'Asked by phone')`, [customer.id]);
  let topUp: { paymentId: string };
  let code: string;
  const changes = {
    decline: () => store.charge(customer, 99_000),
    'new top-up': async () => (topUp = await customer.openTopUp(1000)),
    'cancelled top-up': () => store.payment(topUp.paymentId, { status: 'canceled' }),
    redemption: async () => (code = await voucherOf(customer)),
    'voucher use': () => store.till('voucher/use', { code, receiptRef: '1' }),
    'voucher undo': () => store.till('voucher/undo', { code, receiptRef: '1' }),
    name: () => customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { first_name: 'Zoë' } }),
    block: () => desk('block_customer'),
    unblock: () => desk('unblock_customer'),
    'voucher expiry': () => store.setClock(new Date(Date.now() + 40 * 86_400_000)).then(store.upkeep),
  };
  for (const [name, change] of Object.entries(changes)) {
    const before = Number((await customer.row()).version);
    await change();
    const version = Number((await customer.row()).version);
    expect(version, name).toBeGreaterThan(before);
    await phone.hears({ customer: { version } });
  }

  await store.setClock(null);
  const open = await customer.openTopUp(1000);
  const { version } = await customer.row();
  await succeeded(refresh(customer, open));
  await customer.payToken();
  expect((await customer.row()).version).toBe(version);
});

test('a new column of customers must say whether it raises the version', async () => {
  const unwatched = await store.sql(
    `select attname from pg_attribute, pg_trigger
     where attrelid = 'customers'::regclass and attnum > 0 and not attisdropped
       and tgrelid = attrelid and tgname = 'raise_version' and attnum <> all (tgattr::int2[]) order by 1`,
  );
  const byPostings = ['balance_cents', 'points_balance', 'points_debt', 'version'];
  const neverShownChanging = ['auth_user_id', 'created_at', 'customer_number', 'id'];
  expect(unwatched.map(({ attname }) => attname)).toEqual([...byPostings, ...neverShownChanging].sort());
});

test('the store’s stamp follows the rewards and the day, and not another customer’s redemption', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ points: 200 }));
  const phone = await listen(customer);
  const stamp = async () => (await succeeded(customer.rest('rpc/overview', { body: {} }))).storeStamp;
  const stamps = [await stamp()];
  const reward = await store.addReward({ stock: 2 });
  stamps.push(await stamp());
  await succeeded(redeem(other, reward));
  expect(await stamp()).toBe(stamps[1]);
  await succeeded(redeem(other, reward));
  stamps.push(await stamp());
  await store.setClock(new Date(Date.now() + 90_000_000));
  stamps.push(await stamp());
  expect(new Set(stamps).size).toBe(4);
  await phone.hears({ storeStamp: stamps[3] });
});

test('a connection ends with its session, and the customer’s other phone stays', async () => {
  const customer = await store.newCustomer();
  const [leaving, staying] = [await listen(customer), await listen(await store.signIn(customer.email))];
  await customer.signOut();
  await leaving.ended;
  expect(leaving.messages.at(-1)).toEqual({ type: 'session_ended' });
  await staying.heartbeat();
  expect(await listen(customer)).toMatchObject(refused(401, 'session_ended'));
  expect(await succeeded(customer.rest('rpc/overview', { body: {} }))).toBeNull();
});

test('only a genuine access token in a header or a form opens it, and never one in the address', async () => {
  const { access_token } = (await store.newCustomer()).session;
  expect(await listen({ session: { access_token: randomUUID() } })).toMatchObject(refused(401, 'session_ended'));
  const inAddress = await callFunction(`wallet/live?access_token=${access_token}`, { method: 'POST' });
  expect(inAddress).toEqual(refused(401, 'session_ended'));
});

test('a customer’s ninth connection ends the first, and the sixty-first in a minute is refused', async () => {
  await store.setClock(new Date());
  const [customer, other] = await times(2, () => store.newCustomer());
  const [bystander, first] = [await listen(other), await listen(customer)];
  await times(7, () => listen(customer));
  await first.heartbeat();
  await listen(customer);
  await first.ended;
  await times(51, () => listen(customer));
  expect(await listen(customer)).toMatchObject(refused(429, 'rate_limited', '60'));
  await bystander.heartbeat();
});

test('a customer who is locked by an open transaction can connect, and is still followed', async () => {
  const customer = await store.newCustomer();
  const desk = new pg.Client(store.databaseUrl);
  await desk.connect();
  onTestFinished(() => desk.end());
  await desk.query('begin');
  await desk.query(`select desk.block_customer($1, 'Anna', 'Lost phone')`, [customer.id]);
  const phone = await listen(customer);
  await phone.heartbeat();
  expect(phone.news().customer.status).toBe('active');
  await desk.query('commit');
  await phone.hears({ customer: { status: 'blocked' } });
});
