/** The store's side of a comparison: sends the model's messages for real, and reads the state back. */
import { succeeded } from '../../support/http.ts';
import { codeIn } from '../../support/shop-client.ts';
import { createUser, openSession } from '../support/quick-customers.ts';
import { callFunction, deliverWebhook, store } from '../support/store-under-test.ts';
import { connectDesk, endPromotions } from './real-desk.ts';
import { REWARDS } from './world.ts';

const STATE = `
  select balance_cents as balance, points_balance - points_debt as points, shortfall_cents as shortfall, status,
    (select coalesce(-sum(amount_cents), 0)::int from ledger_entries where customer_id = c.id and kind = 'forfeit') as forfeited,
    ((select coalesce(sum(amount_cents), 0) from desk.settlements where customer_id = c.id and action = 'write_off')
      - (select coalesce(sum(recovered_cents), 0) from private.chargebacks where customer_id = c.id))::int as "writtenOff",
    keeps_receipts as "keepsReceipts", (select count(*)::int from receipts where customer_id = c.id) as receipts,
    exists (select from auth.sessions where user_id = auth_user_id) as "signedIn",
    array(select token from pay_tokens where customer_id = c.id and state = 'active' and expires_at > private.now()) as "liveTokens",
    (select count(voucher_code)::int from redemptions where customer_id = c.id and state = 'used') as "usedVouchers",
    array(select amount_cents || ' ' || case when private.is_abandoned(state, created_at) then 'failed' else state end
          from top_ups where customer_id = c.id and request_id is not null order by 1) as "topUps"
  from customers c where id = any ($1) order by array_position($1, id)`;

/** An error's code, or else the answer, cut down by `keep` to what the model speaks of. */
const read = async (answer, keep = (body) => body) => {
  const { status, body } = await answer;
  return status < 300 ? keep(body) : { code: body.code ?? status };
};
const nothing = () => ({});

/** Two tills of the run's own, so that their totals hold nothing of an earlier run. */
async function connectTills(users) {
  const tills = await store.sql(
    'select id, desk.add_till(id) as secret from (select gen_random_uuid()::text as id from generate_series(1, 2)) as named',
  );
  const numbers = await store.sql(
    'select customer_number from customers where id = any ($1) order by array_position($1, id)',
    [users.map(({ id }) => id)],
  );
  const whoHas = (number) => numbers.findIndex(({ customer_number }) => customer_number === number);
  const withWho = (body) => (body.customerNumber ? { ...body, customerNumber: whoHas(body.customerNumber) } : body);
  const till =
    (path, keep) =>
    ({ till: index, who: _, ...message }) =>
      read(
        callFunction(`till/${path}`, { bearer: tills[index].secret, body: { tillId: tills[index].id, ...message } }),
        keep,
      );

  return {
    charge: till('charge', withWho),
    claim: till('claim', withWho),
    balance: till('balance', (body) =>
      body.vouchers ? { ...body, vouchers: body.vouchers.map(({ title }) => title).sort() } : body,
    ),
    reverse: till('reverse'),
    takeReturn: till('return'),
    status: till('status', ({ charges }) => ({ charges: charges.map((c) => `${c.state} ${c.amountCents}`) })),
    find: till('find', ({ charges }) => ({
      charges: charges.map((c) => [c.state, c.returnedCents, c.returnableCents]),
    })),
    totals: till('totals', (body) =>
      Object.fromEntries(Object.entries(body).filter(([key]) => !key.endsWith('Count'))),
    ),
    checkVoucher: till('voucher/check'),
    useVoucher: till('voucher/use'),
    undoVoucher: till('voucher/undo'),
  };
}

export async function connectRealStore(balances) {
  // Upkeep would otherwise fetch the payments that earlier runs left open.
  await store.sql("update top_ups set state = 'expired' where state in ('created', 'open', 'pending')");
  await endPromotions();
  const users = await Promise.all(balances.map((cents) => createUser(store.sql, cents)));
  const bearers = await Promise.all(users.map((user) => openSession(store.sql, user)));
  const rewardIds = {};
  for (const [title, { cost, stock, bonusCents }] of Object.entries(REWARDS)) {
    const kind = bonusCents ? 'bonus_credit' : 'voucher';
    rewardIds[title] = (await store.addReward({ title, kind, cost_points: cost, stock, bonus_cents: bonusCents })).id;
  }

  const wallet = (who, path, body, keep) =>
    read(callFunction(`wallet/${path}`, { method: 'POST', bearer: bearers[who], body }), keep);
  const paymentIdOf = async (id) =>
    (await store.sql('select * from top_ups where id = $1', [id]))[0].provider_payment_id;

  const operations = {
    ...(await connectTills(users)),
    ...connectDesk(users),
    keepReceipts: ({ who, on }) =>
      store
        .sql("update customers set keeps_receipts = $2 where id = $1 and status <> 'deleted'", [users[who].id, on])
        .then(nothing),
    payToken: ({ who }) => wallet(who, 'pay-tokens', {}, ({ token }) => ({ token })),
    redeem: ({ who, requestId, reward }) => wallet(who, 'redemptions', { requestId, rewardId: rewardIds[reward] }),
    refresh: ({ who, topUp }) => wallet(who, `top-ups/${topUp}/refresh`),
    topUp({ who, fault, ...body }) {
      store.mollie.setFaults(fault ? { [fault]: true } : {});
      return wallet(who, 'top-ups', body, ({ id, state }) => ({ id, state })).finally(() => store.mollie.setFaults({}));
    },
    atMollie: async ({ topUp, change }) =>
      read(store.payment(await paymentIdOf(topUp), { ...change, webhook: false }), nothing),
    webhook: async ({ topUp }) => read(deliverWebhook(await paymentIdOf(topUp))),
    // A token is expired in one run, and dropped in the next.
    async upkeep() {
      const runs = [await store.upkeep(), await store.upkeep()];
      return runs.find(({ body }) => body.failedPayments !== 0) ?? {};
    },
    async signOut({ who }) {
      const answer = await store.auth('logout?scope=global', { method: 'POST', bearer: bearers[who] });
      return answer.status < 500 ? {} : answer;
    },
    async signIn({ who }) {
      bearers[who] = await openSession(store.sql, users[who]);
      return {};
    },
    deleteAccount: ({ who }) => read(callFunction('wallet/account', { method: 'DELETE', bearer: bearers[who] })),
    async answerMail({ who }) {
      const [{ email }] = await store.sql('select email from customers where id = $1', [users[who].id]);
      await succeeded(store.auth('recover', { body: { email } }));
      const body = { type: 'recovery', email, token: codeIn((await store.mail(email))[0]) };
      bearers[who] = (await succeeded(store.auth('verify', { body }))).access_token;
      return {};
    },
  };

  return {
    users,
    send: ({ op, ...message }) => operations[op](message),
    async readState() {
      const [customers, [{ stock }]] = await Promise.all([
        store.sql(STATE, [users.map(({ id }) => id)]),
        store.sql('select stock from rewards where id = $1', [rewardIds.cake]),
      ]);
      return { cakes: stock, customers };
    },
  };
}
