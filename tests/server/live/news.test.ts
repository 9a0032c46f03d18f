/** What an app is told when it asks. */
import pg from 'pg';
import { expect, onTestFinished, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { redeem, refresh, store, times, useStore, voucherOf } from '../support/store-under-test.ts';

useStore();

const newsOf = (customer) => succeeded(customer.rest('rpc/news', { body: {} }));
const overviewOf = (customer, known?) => succeeded(customer.rest('rpc/overview', { body: { known } }));
const messagesTo = async (topic) =>
  (await store.sql('delete from realtime.messages where topic = $1 returning payload', [topic])).map((m) => m.payload);

async function inOpenTransaction(text, values = []) {
  const client = new pg.Client(store.databaseUrl);
  await client.connect();
  onTestFinished(() => client.end());
  await client.query('begin');
  await client.query(text, values);
  return () => client.query('commit');
}

test('the news has all that Pay shows, a charge’s message has the same, and neither has anything of another', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 2000, firstName: 'Zoë' }));
  const { id, token } = await succeeded(customer.wallet('POST', 'pay-tokens'));
  const { topic, ...first } = await newsOf(customer);
  expect(first).toMatchObject({ customer: { id: customer.id, balance_cents: 2000 }, activeTokenId: id, charges: [] });

  await store.charge(other, 700);
  const lines = [{ description: 'Zalf', amountCents: 1240 }];
  const { chargeId } = (await store.charge(customer, 1240, { token, lines })).body;
  const news = await newsOf(customer);
  expect(news).toMatchObject({
    customer: { balance_cents: 760 },
    charges: [
      { id: chargeId, payTokenId: id, state: 'approved', amountCents: 1240, pointsEarned: 12, pointsToDebt: 0 },
    ],
  });
  const messages = await messagesTo(topic);
  expect(messages).toMatchObject([{ charge: news.charges[0], balanceCents: 760, pointsBalance: 12 }]);
  expect(JSON.stringify(news)).not.toMatch(new RegExp(`${other.id}|${token}`));
  expect(JSON.stringify(messages)).not.toMatch(new RegExp(`Zoë|Zalf|${customer.email}|${token}`));
});

test('no number of declines pushes an approval out of the news', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  await store.charge(customer, 100);
  const token = await customer.payToken();
  await times(7, () => store.charge(customer, 9000, { token }));
  expect((await newsOf(customer)).charges.map(({ state }) => state)).toEqual([
    ...Array(5).fill('declined'),
    'approved',
  ]);
});

test('every kind of change raises the version and sends one message, and asking Mollie without news does neither', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000, points: 100 });
  const open = await customer.openTopUp(1000);
  const desk = (name) => store.sql(`select desk.${name}($1, 'Anna', 'Asked by phone')`, [customer.id]);
  const token = await customer.payToken();
  const { topic } = await newsOf(customer);
  await succeeded(refresh(customer, open));
  expect(await messagesTo(topic)).toEqual([]);

  let code: string;
  let chargeId: string;
  const changes = {
    decline: () => store.charge(customer, 99_000, { token }),
    charge: async () => ({ chargeId } = (await store.charge(customer, 100, { token })).body),
    reversal: () => store.till('reverse', { chargeId }),
    'paid top-up': () => store.payment(open.paymentId, { status: 'paid' }),
    redemption: async () => (code = await voucherOf(customer)),
    'voucher use': () => store.till('voucher/use', { code, receiptRef: '1' }),
    'voucher undo': () => store.till('voucher/undo', { code, receiptRef: '1' }),
    name: () => customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { first_name: 'Zoë' } }),
    block: () => desk('block_customer'),
    unblock: () => desk('unblock_customer'),
    'voucher expiry': () => store.setClock(new Date(Date.now() + 40 * 86_400_000)).then(store.upkeep),
  };
  for (const [name, change] of Object.entries(changes)) {
    const before = (await newsOf(customer)).customer.version;
    await change();
    expect((await newsOf(customer)).customer.version, name).toBeGreaterThan(before);
    expect(await messagesTo(topic), name).toHaveLength(1);
  }
});

test('a new pay token and a withdrawn one each send a message, and leave the version alone', async () => {
  const customer = await store.newCustomer();
  const { topic, stamps } = await newsOf(customer);
  await customer.payToken();
  const token = await customer.payToken();
  await store.till('reverse', { token, receiptRef: 'never charged' });
  expect(await messagesTo(topic)).toHaveLength(3);
  expect(await newsOf(customer)).toMatchObject({ stamps, activeTokenId: null });
});

test('a transaction that changes many accounts sends twenty messages at most', async () => {
  await store.sql(`
    insert into auth.users (id, email, raw_user_meta_data)
    select gen_random_uuid(), n || '@many.example', '{"first_name":"Many","last_name":"Of","terms_accepted":true}'
    from generate_series(1, 50) as n;
    insert into private.topics select id, 'many' from customers where first_name = 'Many'`);
  await store.sql("update customers set last_name = 'Them' where first_name = 'Many'");
  expect(await messagesTo('many')).toHaveLength(20);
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

test('only what changed is sent: no catalogue for a charge, no history for a promotion', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 2000, points: 200 }));
  let { stamps } = await overviewOf(customer);
  async function readAfter(change) {
    await change;
    const [news, overview] = [await newsOf(customer), await overviewOf(customer, stamps)];
    expect(overview.stamps).toEqual(news.stamps);
    const changed = Object.keys(stamps).filter((name) => stamps[name] !== news.stamps[name]);
    stamps = news.stamps;
    return [...changed, ...['history', 'rewards'].filter((part) => part in overview)];
  }
  expect(await readAfter(store.charge(customer, 100))).toEqual(['account', 'history']);
  const promotion = `insert into promotions (title, points_times, first_day, last_day)
    values ('Dubbel', 2, current_date - 1, current_date + 9)`;
  expect(await readAfter(store.sql(promotion))).toEqual(['offers']);
  expect(await readAfter(store.sql('update settings set low_balance_cents = 1'))).toEqual(['offers']);
  const reward = await store.addReward({ stock: 2 });
  expect(await readAfter(reward)).toEqual(['catalogue', 'rewards']);
  expect(await readAfter(succeeded(redeem(other, reward)))).toEqual([]);
  expect(await readAfter(succeeded(redeem(other, reward)))).toEqual(['catalogue', 'rewards']);
  expect(await readAfter(store.setClock(new Date(Date.now() + 90_000_000)))).toEqual(['account', 'history']);
});

test('two changes to the catalogue do not wait for each other, and each shows when it commits', async () => {
  const customer = await store.newCustomer();
  const stamp = async () => (await newsOf(customer)).stamps.catalogue;
  const stamps = [await stamp()];
  const commitSlow = await inOpenTransaction(
    "insert into rewards (title, cost_points, kind) values ('Traag', 1, 'voucher')",
  );
  await store.addReward();
  stamps.push(await stamp());
  await commitSlow();
  expect(new Set([...stamps, await stamp()]).size).toBe(3);
});

test('a customer who is locked by an open transaction still gets news', async () => {
  const customer = await store.newCustomer();
  const commit = await inOpenTransaction(`select desk.block_customer($1, 'Anna', 'Lost phone')`, [customer.id]);
  expect((await newsOf(customer)).customer.status).toBe('active');
  await commit();
  expect((await newsOf(customer)).customer.status).toBe('blocked');
});

test('a charge is approved and in the news when Realtime’s table is locked, and when Realtime is missing', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  await newsOf(customer);
  const unlock = await inOpenTransaction('lock realtime.messages');
  expect((await store.charge(customer, 100)).body.result).toBe('approved');
  await unlock();

  await store.sql('drop schema realtime cascade');
  expect((await store.charge(customer, 200)).body.result).toBe('approved');
  expect((await newsOf(customer)).charges).toMatchObject([{ amountCents: 200 }, { amountCents: 100 }]);
  await customer.signOut();
  expect([await newsOf(customer), await overviewOf(customer)]).toEqual([null, null]);
});
