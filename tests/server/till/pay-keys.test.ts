import { randomUUID } from 'node:crypto';
import { decode } from 'hono/jwt';
import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { codeIn, PASSWORD } from '../../support/shop-client.ts';
import { dumpTables } from '../support/books.ts';
import { block, callFunction, refused, store, useStore } from '../support/store-under-test.ts';

useStore();

const KEY_REFUSED = refused(403, 'pay_key_refused');
const DAY_MS = 86_400_000;

const issueWith = (payKey) => store.walletForm('pay-tokens', { payKey });
const sessionIdOf = ({ session }) => decode(session.access_token).payload.session_id;
const renew = ({ session: { refresh_token } }) =>
  store.auth('token?grant_type=refresh_token', { body: { refresh_token } });
const atDesk = (action, customer, ...values) =>
  store.sql(
    `select desk.${action}($1, ${values.map((_, index) => `$${index + 2}, `).join('')}'Marloes', 'Lost phone')`,
    [customer.id, ...values],
  );

test('a pay key gets a token that pays, and only its hash is stored', async () => {
  const customer = await store.newCustomer({ balanceCents: 100 });
  const payKey = await customer.payKey();
  const { token } = await succeeded(issueWith(payKey));
  expect((await store.charge(customer, 100, { token })).body.result).toBe('approved');
  expect(payKey).toMatch(/^[\w-]{43}$/);
  expect(JSON.stringify([await dumpTables(store.sql), store.logs])).not.toContain(payKey);
});

test('a session has one key, which outlives a renewal and the end of another session', async () => {
  const customer = await store.newCustomer();
  const other = await store.signIn(customer.email);
  const [replaced, payKey, othersKey] = [await customer.payKey(), await customer.payKey(), await other.payKey()];
  expect(await issueWith(replaced)).toEqual(KEY_REFUSED);
  expect((await issueWith(othersKey)).status).toBe(200);
  await other.signOut();
  await succeeded(renew(customer));
  await store.setClock(new Date(Date.now() + DAY_MS));
  expect((await issueWith(payKey)).status).toBe(200);
});

test('a key lasts 35 days, however often it is used', async () => {
  const customer = await store.newCustomer();
  const madeAtMs = Date.now();
  await store.setClock(new Date(madeAtMs));
  const payKey = await customer.payKey();
  await store.setClock(new Date(madeAtMs + 35 * DAY_MS - 1));
  expect((await issueWith(payKey)).status).toBe(200);
  await store.setClock(new Date(madeAtMs + 35 * DAY_MS));
  expect(await issueWith(payKey)).toEqual(KEY_REFUSED);
});

test.each<[string, (customer) => Promise<unknown>]>([
  ['signing out', (customer) => customer.signOut()],
  [
    'signing out offline',
    (customer) => callFunction('wallet/sign-out', { body: { sessionId: sessionIdOf(customer) } }),
  ],
  ['signing out everywhere', async ({ email }) => (await store.signIn(email)).signOut('global')],
  [
    'a new password on another phone',
    async ({ email }) => {
      const body = { password: 'narcissen-2027', current_password: PASSWORD };
      await store.auth('user', { method: 'PUT', bearer: (await store.signIn(email)).session.access_token, body });
    },
  ],
  [
    'a reset mail',
    async ({ email }) => {
      await store.auth('recover', { body: { email } });
      await store.auth('verify', { body: { type: 'recovery', email, token: codeIn((await store.mail(email))[0]) } });
    },
  ],
  ['a sign-out at the desk', (customer) => atDesk('sign_out_customer', customer)],
  ['a new address at the desk', (customer) => atDesk('set_customer_email', customer, `${randomUUID()}@example.com`)],
  ['deleting the account', (customer) => customer.wallet('DELETE', 'account')],
])('%s deletes the key', async (_, end) => {
  const customer = await store.newCustomer();
  const payKey = await customer.payKey();
  await end(customer);
  expect(await issueWith(payKey)).toEqual(KEY_REFUSED);
  expect(await customer.wallet('POST', 'pay-key')).toEqual(refused(401, 'session_ended'));
  expect(await store.sql('select from private.pay_keys where session_id = $1', [sessionIdOf(customer)])).toEqual([]);
});

test.each([
  [
    'a ban',
    "update auth.users set banned_until = now() + interval '1 year' where id = (select user_id from auth.sessions where id = $1)",
  ],
  ['its time limit', 'update auth.sessions set not_after = now() where id = $1'],
  ['a stolen refresh token', 'update auth.refresh_tokens set revoked = true, updated_at = now() where session_id = $1'],
])('a session that Auth keeps but will not renew after %s has no good key', async (_, statement) => {
  const customer = await store.newCustomer();
  const payKey = await customer.payKey();
  await store.sql(statement, [sessionIdOf(customer)]);
  await store.setClock(new Date(Date.now() + 60_000));
  expect(await issueWith(payKey)).toEqual(KEY_REFUSED);
});

test('a blocked customer’s key gets no token, and works again when the block is lifted', async () => {
  const customer = await store.newCustomer();
  const payKey = await customer.payKey();
  await block(customer);
  expect(await issueWith(payKey)).toEqual(refused(403, 'account_blocked'));
  await atDesk('unblock_customer', customer);
  expect((await issueWith(payKey)).status).toBe(200);
});

test('a key reads and changes nothing else, and makes no other key', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const payKey = await customer.payKey();
  const before = await dumpTables(store.sql);
  const calls = ['POST pay-key', 'POST top-ups', 'POST redemptions', `POST requests/${randomUUID()}/withdraw`];
  for (const [method, path] of [...calls, 'DELETE account', 'DELETE email-change', 'GET export'].map((call) =>
    call.split(' '),
  )) {
    const answers = [await callFunction(`wallet/${path}`, { method, bearer: payKey })];
    if (method !== 'GET') answers.push(await store.walletForm(path, { payKey, access_token: payKey }, method));
    for (const answer of answers) expect(answer, path).toEqual(refused(401, 'session_ended'));
  }
  for (const path of ['/rest/v1/customers', '/auth/v1/user'])
    expect([401, 403], path).toContain((await store.supabase(path, { bearer: payKey })).status);
  expect(await dumpTables(store.sql)).toEqual(before);
  expect(Object.keys(await succeeded(issueWith(payKey)))).toEqual(['id', 'token', 'expiresInMs']);
});

test.each(['', 'text', '\0', 'k'.repeat(5000)])('other text is no key, and signs nobody out', async (payKey) => {
  expect(await issueWith(payKey)).toEqual(KEY_REFUSED);
});
