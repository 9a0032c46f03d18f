import { randomUUID } from 'node:crypto';
import { decode, sign } from 'hono/jwt';
import { describe, expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { codeIn, PASSWORD } from '../../support/shop-client.ts';
import { dumpTables } from '../support/books.ts';
import {
  answered,
  block,
  callFunction,
  declined,
  redeem,
  refresh,
  refused,
  requestTopUp,
  saleTo,
  store,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore();

const SESSION_ENDED = refused(401, 'session_ended');
const changePassword = ({ access_token }) =>
  succeeded(
    store.auth('user', {
      method: 'PUT',
      bearer: access_token,
      body: { password: 'another-password-1', current_password: PASSWORD },
    }),
  );

test('signing up makes an empty account that records the terms, and without them makes none', async () => {
  const customer = await store.newCustomer({ firstName: ' Noor ', phone: '', language: 'nl' });
  expect(await customer.row()).toMatchObject({
    first_name: 'Noor',
    email: customer.email,
    phone: null,
    language: 'nl',
    balance_cents: 0,
    points_balance: 0,
    terms_accepted_at: expect.any(Date),
  });

  const email = `${randomUUID()}@example.com`;
  const data = { first_name: 'Noor', last_name: 'Smit', language: 'nl', terms_accepted: false };
  expect((await store.auth('signup', { body: { email, password: PASSWORD, data } })).status).not.toBe(200);
  expect(JSON.stringify(await dumpTables(store.sql))).not.toContain(email);
});

describe('a session', () => {
  test.each([
    ['signing out', (customer) => customer.signOut()],
    ['signing out everywhere from another phone', async ({ email }) => (await store.signIn(email)).signOut('global')],
    ['a password change on another phone', async ({ email }) => changePassword((await store.signIn(email)).session)],
    [
      'a password reset',
      async ({ email }) => {
        await succeeded(store.auth('recover', { body: { email } }));
        const token = codeIn((await store.mail(email))[0]);
        await changePassword(await succeeded(store.auth('verify', { body: { type: 'recovery', email, token } })));
      },
    ],
  ])('that was ended by %s can do and read nothing, and its pay token is dead', async (_, end) => {
    const customer = await store.newCustomer({ balanceCents: 500, points: 100 });
    const [topUp, reward, sale] = [
      await customer.openTopUp(1000),
      await store.addReward(),
      await saleTo(customer, 100),
    ];
    await end(customer);

    const answers = await Promise.all([
      customer.wallet('POST', 'pay-tokens'),
      requestTopUp(customer, 1000),
      refresh(customer, topUp),
      redeem(customer, reward),
      customer.wallet('GET', 'export'),
      customer.wallet('DELETE', 'account'),
    ]);
    expect(answers).toEqual(answers.map(() => SESSION_ENDED));
    for (const path of ['customers', 'ledger_entries', 'rewards', 'settings', 'monthly_spending', 'rpc/transactions']) {
      expect(await customer.rest(path), path).toEqual(answered([]));
    }
    await customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { first_name: 'Changed' } });
    expect(await customer.row()).toMatchObject({ first_name: 'Sanne', status: 'active' });
    expect(await store.till('charge', sale)).toEqual(declined('token_expired'));
  });

  test('outlives its own password change, and the sign-out of another phone', async () => {
    const customer = await store.newCustomer();
    await (await store.signIn(customer.email)).signOut();
    await changePassword(customer.session);
    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(200);
  });

  test('needs an access token that is genuine and unexpired', async () => {
    const { session } = await store.newCustomer();
    const { payload } = decode(session.access_token);
    const [{ secret }] = await store.sql("select secret from sandbox.secrets where kind = 'jwt'");
    const unsigned = `${Buffer.from('{"alg":"none"}').toString('base64url')}.${session.access_token.split('.')[1]}.`;
    const issueWith = (bearer) => callFunction('wallet/pay-tokens', { method: 'POST', bearer });

    expect((await issueWith(await sign(payload, secret))).status).toBe(200);
    const expired = await sign({ ...payload, exp: payload.iat - 1 }, secret);
    for (const bearer of [undefined, 'text', store.publishableKey, unsigned, await sign(payload, 'other'), expired]) {
      expect(await issueWith(bearer)).toEqual(SESSION_ENDED);
    }
  });
});

test('a blocked customer can read, but cannot pay, top up, redeem or delete the account', async () => {
  const customer = await store.newCustomer({ balanceCents: 500, points: 100 });
  const [topUp, reward, sale] = [await customer.openTopUp(1000), await store.addReward(), await saleTo(customer, 100)];
  await block(customer);

  const answers = await Promise.all([
    customer.wallet('POST', 'pay-tokens'),
    requestTopUp(customer, 1000),
    redeem(customer, reward),
    customer.wallet('DELETE', 'account'),
  ]);
  expect(answers).toEqual(answers.map(() => refused(403, 'account_blocked', 'store desk')));
  expect(await store.till('charge', sale)).toEqual(declined('account_blocked'));
  expect((await customer.rest('customers')).body).toMatchObject([{ status: 'blocked', balance_cents: 500 }]);
  expect([(await refresh(customer, topUp)).status, (await customer.wallet('GET', 'export')).status]).toEqual([
    200, 200,
  ]);
});

test("the export has every row about the customer, nothing of another's, and no token or password", async () => {
  const [customer, other] = [await store.newCustomer({ points: 100 }), await store.newCustomer({ points: 100 })];
  await store.till('voucher/use', { code: await voucherOf(customer), receiptRef: 'r' });
  await store.payment((await customer.topUp(2000)).paymentId, { chargedBackCents: 500 });
  await store.sql(
    "insert into private.desk_actions (customer_id, action, actor, reason) values ($1, 'block', 'Marloes', 'Lost phone')",
    [customer.id],
  );
  const token = await customer.payToken();
  const exported = await succeeded(customer.wallet('GET', 'export'));

  const tables = {
    public: ['ledger_entries', 'points_entries', 'charges', 'top_ups', 'redemptions', 'pay_tokens'],
    private: ['chargebacks', 'desk_actions'],
  };
  for (const [schema, name] of Object.entries(tables).flatMap(([schema, names]) =>
    names.map((name) => [schema, name]),
  )) {
    const ids = (await store.sql(`select id from ${schema}.${name} where customer_id = $1`, [customer.id])).map(
      ({ id }) => id,
    );
    expect(ids, name).not.toEqual([]);
    expect(exported[name].map(({ id }) => id).sort(), name).toEqual(ids.sort());
  }
  expect(exported).toMatchObject({
    customer: { email: customer.email, balance_cents: 1500 },
    sign_in: { email: customer.email },
    voucher_uses: [{ till_receipt_ref: 'r' }],
  });
  const [{ encrypted_password }] = await store.sql('select * from auth.users where email = $1', [customer.email]);
  for (const kept of [other.id, token, encrypted_password, 'Marloes'])
    expect(JSON.stringify(exported)).not.toContain(kept);
});
