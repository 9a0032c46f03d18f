import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import {
  answered,
  declined,
  refused,
  saleTo,
  store,
  times,
  useStore,
  withSetting,
} from '../support/store-under-test.ts';

useStore();

const issue = (customer) => customer.wallet('POST', 'pay-tokens');

test('a token is 32 random letters that every keyboard layout types alike', async () => {
  const customer = await store.newCustomer();
  expect(await issue(customer)).toEqual(
    answered({ id: expect.any(String), token: expect.stringMatching(/^[A-Z]{32}$/), expiresInMs: 60_000 }),
  );
  // A UUID has fixed digits, which must not show through.
  const codes = await store.sql('select private.random_code(32) as code from generate_series(1, 1000)');
  for (let place = 0; place < 32; place++) {
    expect([...new Set(codes.map(({ code }) => code[place]))].sort().join('')).toBe('BCDFGHJKLNPRSTVX');
  }
});

test("a token lasts 60 seconds by the database's clock, with no grace", async () => {
  await store.setClock('2027-03-01T09:00:00Z');
  const [early, late] = await times(2, async () => saleTo(await store.newCustomer({ balanceCents: 100 }), 100));
  await store.setClock('2027-03-01T09:00:59.999Z');
  expect((await store.till('charge', early)).body.result).toBe('approved');
  await store.setClock('2027-03-01T09:01:00Z');
  expect(await store.till('charge', late)).toEqual(declined('token_expired'));
});

test("a token's lifetime comes from the settings", async () => {
  await store.setClock('2027-03-01T09:00:00Z');
  const customer = await store.newCustomer({ balanceCents: 100 });
  await withSetting('pay_token_seconds', 10, async () => {
    const { token, expiresInMs } = (await issue(customer)).body;
    expect(expiresInMs).toBe(10_000);
    await store.setClock('2027-03-01T09:00:10Z');
    expect(await store.charge(customer, 100, { token })).toEqual(declined('token_expired'));
  });
});

test('a new token expires the old one, also from another phone', async () => {
  const customer = await store.newCustomer({ balanceCents: 100 });
  const old = await saleTo(customer, 100);
  const fresh = await saleTo(await store.signIn(customer.email), 100);
  expect(await store.till('charge', old)).toEqual(declined('token_expired'));
  expect((await store.till('charge', fresh)).body.result).toBe('approved');
});

test('a repeated request gets its first token with the time that is left, and ends no later one', async () => {
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 100 }));
  const requestId = randomUUID();
  const ask = ({ session }, id = requestId) =>
    store.walletForm('pay-tokens', { access_token: session.access_token, requestId: id });
  await store.setClock('2027-03-01T09:00:00Z');
  const [first, twin] = await times(2, () => ask(customer));
  expect(twin).toEqual(first);
  await store.setClock('2027-03-01T09:00:09Z');
  expect(await ask(customer)).toEqual(answered({ ...first.body, expiresInMs: 51_000 }));
  expect((await ask(other)).body.token).not.toBe(first.body.token);

  const later = await saleTo(customer, 100);
  expect(await ask(customer)).toEqual(answered({ ...first.body, expiresInMs: 0 }));
  expect((await store.till('charge', later)).body.result).toBe('approved');
  expect(await ask(customer, 'text')).toEqual(refused(400, 'invalid_request', 'requestId'));
});

test('a customer gets 60 tokens a minute, and a refusal leaves the last one valid', async () => {
  await store.setClock('2027-03-01T09:00:00Z');
  const [customer, other] = await times(2, () => store.newCustomer({ balanceCents: 100 }));
  await times(59, customer.payToken);
  const last = await saleTo(customer, 100);

  expect(await issue(customer)).toEqual(refused(429, 'rate_limited', '60 pay tokens a minute'));
  expect((await store.till('charge', last)).body.result).toBe('approved');
  expect((await issue(other)).status).toBe(200);
  await store.setClock('2027-03-01T09:01:00Z');
  expect((await issue(customer)).status).toBe(200);
});

test('a customer and a token inserted with only their plain fields can pay', async () => {
  const token = 'BCDF'.repeat(8);
  await store.sql(
    `with customer as (
       insert into customers (auth_user_id, first_name, last_name, email, language, status)
       values (gen_random_uuid(), 'Joost', 'Bakker', 'joost@example.com', 'nl', 'active') returning id)
     insert into pay_tokens (customer_id, token, issued_at, expires_at, state)
     select id, $1, now(), now() + interval '10 minutes', 'active' from customer`,
    [token],
  );
  await store.fund((await store.sql("select id from customers where first_name = 'Joost'"))[0].id, 500);
  expect((await store.till('charge', { token, amountCents: 500, receiptRef: 'r' })).body.result).toBe('approved');
});
