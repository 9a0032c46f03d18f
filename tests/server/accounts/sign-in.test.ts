import { randomUUID } from 'node:crypto';
import { decode } from 'hono/jwt';
import { describe, expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { codeIn, PASSWORD } from '../../support/shop-client.ts';
import { dumpTables } from '../support/books.ts';
import { answered, callFunction, refused, store, useStore } from '../support/store-under-test.ts';

useStore();

const newAddress = () => `${randomUUID()}@example.com`;
const update = ({ session }, body) => store.auth('user', { method: 'PUT', bearer: session.access_token, body });
const signIn = (email, password = PASSWORD) => store.auth('token?grant_type=password', { body: { email, password } });
const customerOf = async (email) => (await store.sql('select * from customers where email = $1', [email]))[0];
const isStored = async (text) => JSON.stringify(await dumpTables(store.sql)).includes(text);
const authRefusal = (status, error_code) => ({ status, body: expect.objectContaining({ error_code }) });

async function signUp(email = newAddress()) {
  const data = { first_name: 'Noor', last_name: 'Smit', terms_accepted: true };
  await succeeded(store.auth('signup', { body: { email, password: PASSWORD, data } }));
  return email;
}

/** The newest mail's link and code, as calls that are not made yet. */
async function proofsOf(email: string) {
  const [mail] = await store.mail(email);
  const [, token_hash, type] = /token_hash=(\w+)&type=(\w+)/.exec(mail.text);
  const verify = (proof) => () => store.auth('verify', { body: { type, ...proof } });
  return { link: verify({ token_hash }), code: verify({ email, token: codeIn(mail) }) };
}

async function askForReset(email: string) {
  await succeeded(store.auth('recover', { body: { email } }));
  return proofsOf(email);
}

async function askForAddress(customer) {
  const email = newAddress();
  await succeeded(update(customer, { email }));
  return proofsOf(email);
}

async function expectDead({ link, code }) {
  expect([await link(), await code()]).toEqual([authRefusal(403, 'otp_expired'), authRefusal(403, 'otp_expired')]);
}

describe('a password', () => {
  test.each([
    ['its own mail', proofsOf],
    ['a reset mail', askForReset],
  ])('that was chosen at sign-up opens nothing once the address is confirmed by %s', async (_, mail) => {
    const email = await signUp();
    const session = await succeeded((await mail(email)).link());
    expect(await signIn(email)).toEqual(authRefusal(400, 'invalid_credentials'));
    expect(await customerOf(email)).toMatchObject({ needs_password: true });

    await succeeded(update({ session }, { password: PASSWORD }));
    expect((await signIn(email)).status).toBe(200);
    expect(await customerOf(email)).toMatchObject({ needs_password: false });
  });

  test('outlasts a request for a reset, and goes with every session when that mail is used', async () => {
    const customer = await store.newCustomer();
    const { code } = await askForReset(customer.email);
    expect((await signIn(customer.email)).status).toBe(200);
    const reset = store.signedIn(await succeeded(code()));
    expect(await signIn(customer.email)).toEqual(authRefusal(400, 'invalid_credentials'));
    expect(await customer.wallet('POST', 'pay-tokens')).toEqual(refused(401, 'session_ended'));
    expect((await reset.wallet('POST', 'pay-tokens')).status).toBe(200);
  });

  test('is changed in an ordinary session only with the current one, as on hosted Auth', async () => {
    const phone = await store.signIn((await store.newCustomer()).email);
    const change = (current_password?: string) => update(phone, { password: 'narcissen-2027', current_password });
    expect(await change()).toEqual(authRefusal(400, 'current_password_required'));
    expect(await change('wrong-2027')).toEqual(authRefusal(400, 'current_password_invalid'));
    expect((await change(PASSWORD)).status).toBe(200);
  });

  test('must be right before Auth says that an address is not confirmed, as on hosted Auth', async () => {
    const email = await signUp();
    expect(await signIn(email, 'wrong-2027')).toEqual(authRefusal(400, 'invalid_credentials'));
    expect(await signIn(email)).toEqual(authRefusal(400, 'email_not_confirmed'));
  });
});

describe('links and codes', () => {
  test('of a reset die with a new address', async () => {
    const customer = await store.newCustomer();
    const reset = await askForReset(customer.email);
    await succeeded((await askForAddress(customer)).link());
    await expectDead(reset);
    expect((await signIn((await customer.row()).email)).status).toBe(200);
  });

  test('of a reset and of an e-mail change die with a new password', async () => {
    const customer = await store.newCustomer();
    const mails = [await askForReset(customer.email), await askForAddress(customer)];
    await succeeded(update(customer, { password: 'narcissen-2027', current_password: PASSWORD }));
    for (const mail of mails) await expectDead(mail);
  });

  test('of a sign-up die when a reset mail confirms the address', async () => {
    const email = await signUp();
    const confirmation = await proofsOf(email);
    await succeeded((await askForReset(email)).link());
    await expectDead(confirmation);
  });

  test('of an e-mail change die when the customer cancels it, which a signed-out phone cannot', async () => {
    const customer = await store.newCustomer();
    const signedOut = await store.signIn(customer.email);
    await signedOut.signOut();
    const change = await askForAddress(customer);
    expect(await signedOut.wallet('DELETE', 'email-change')).toEqual(refused(401, 'session_ended'));
    expect(await customer.wallet('DELETE', 'email-change')).toEqual(answered({ cancelled: true }));
    await expectDead(change);
  });
});

test('a request for a magic link brings a mail without a link or a code', async () => {
  const { email } = await store.newCustomer();
  await succeeded(store.auth('otp', { body: { email } }));
  const [mail] = await store.mail(email);
  expect(mail.subject).toContain('Sign in with your password');
  expect(mail.html).not.toMatch(/href|token|\d{10}/);
});

describe('a sign-up that is not confirmed', () => {
  const details = { first_name: 'Nora', last_name: 'Smit', phone: null, language: 'en' };
  const follow = (email, ticket, details?) => callFunction('wallet/sign-up', { body: { email, ticket, details } });

  test('takes the details of a later form, and none once it is confirmed', async () => {
    const email = await signUp();
    await succeeded(follow(email, randomUUID(), details));
    await succeeded((await proofsOf(email)).link());
    await succeeded(follow(email, randomUUID(), { ...details, first_name: 'Stranger' }));
    expect(await customerOf(email)).toMatchObject(details);
    expect(await follow(email, randomUUID(), { ...details, phone: 'none' })).toEqual(
      refused(400, 'invalid_request', 'phone'),
    );
  });

  test('tells of its confirmation only to the ticket that was left before', async () => {
    const [email, ticket] = [await signUp(), randomUUID()];
    const unconfirmed = answered({ state: 'unconfirmed' });
    expect(await follow(email, ticket)).toEqual(unconfirmed);
    const session = await succeeded((await proofsOf(email)).link());
    expect([await follow(email, randomUUID()), await follow(newAddress(), ticket)]).toEqual([unconfirmed, unconfirmed]);
    expect(await follow(email, ticket)).toEqual(answered({ state: 'needs_password' }));
    await succeeded(update({ session }, { password: PASSWORD }));
    expect(await follow(email, ticket)).toEqual(answered({ state: 'has_password' }));
  });

  test('gives its address to a customer who asks, which an account never does', async () => {
    const [customer, other, email] = [await store.newCustomer(), await store.newCustomer(), await signUp()];
    const free = (email) => customer.wallet('POST', 'free-address', { email });
    expect([await free(other.email), await free(email)]).toEqual([
      answered({ freed: false }),
      answered({ freed: true }),
    ]);
    expect(await isStored(email)).toBe(false);
    for (let turn = 3; turn <= 5; turn++) await succeeded(free(newAddress()));
    expect(await free(newAddress())).toMatchObject({ status: 429, body: { code: 'rate_limited' } });
  });

  test('does not stop a change to its address that was asked for earlier', async () => {
    const customer = await store.newCustomer();
    const change = await askForAddress(customer);
    const [{ email_change: email }] = await store.sql('select email_change from auth.users where email = $1', [
      customer.email,
    ]);
    await signUp(email);
    await succeeded(change.link());
    expect(await customerOf(email)).toMatchObject({ id: customer.id });
  });
});

test('a form that Auth writes back after its insert, as hosted Auth does, leaves no copy', async () => {
  const values = [{ first_name: 'Hendrika', phone: '+31 6 11223344' }, (await store.newCustomer()).session.user.id];
  await store.sql('update auth.users set raw_user_meta_data = raw_user_meta_data || $1 where id = $2', values);
  await store.sql('update auth.identities set identity_data = identity_data || $1 where user_id = $2', values);
  expect([await isStored('Hendrika'), await isStored('11223344')]).toEqual([false, false]);
});

test('a session’s id ends that session and no other, and an unknown id is answered alike', async () => {
  const customer = await store.newCustomer();
  const phone = await store.signIn(customer.email);
  const signOut = (sessionId) => callFunction('wallet/sign-out', { body: { sessionId } });
  for (const id of [decode(phone.session.access_token).payload.session_id, randomUUID()]) {
    expect(await signOut(id)).toEqual(answered({ signedOut: true }));
  }
  expect(await signOut('text')).toEqual(refused(400, 'invalid_request', 'sessionId'));
  expect(await phone.wallet('POST', 'pay-tokens')).toEqual(refused(401, 'session_ended'));
  expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(200);
});

test('a name or phone number that was replaced is nowhere in the database', async () => {
  const customer = await store.newCustomer({ firstName: 'Wilhelmina', phone: '+31 6 87654321' });
  const body = { first_name: 'Mina', phone: null };
  await customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body });
  expect([await isStored('Wilhelmina'), await isStored('87654321'), await isStored('Mina')]).toEqual([
    false,
    false,
    true,
  ]);
});

test('a deletion forfeits only the balance that it names', async () => {
  const customer = await store.newCustomer({ balanceCents: 5000 });
  const remove = (expectedBalanceCents) => customer.wallet('DELETE', 'account', { expectedBalanceCents });
  expect(await remove(0)).toEqual(refused(422, 'offer_changed'));
  expect(await remove('50')).toEqual(refused(400, 'invalid_request', 'expectedBalanceCents'));
  expect(await customer.row()).toMatchObject({ status: 'active', balance_cents: 5000 });
  expect(await remove(5000)).toEqual(answered({ deleted: true }));
});

test('upkeep erases a sign-up after 30 days, unless it was confirmed, holds something or has just had a mail', async () => {
  const [stale, young, funded, mailed] = [await signUp(), await signUp(), await signUp(), await signUp()];
  const confirmed = (await store.newCustomer()).email;
  await store.fund((await customerOf(funded)).id, 100);
  const age = (days: number, emails: string[]) =>
    store.sql(
      `update auth.users set created_at = now() - make_interval(days => $1), confirmation_sent_at = now() - interval '1 day'
       where email = any ($2)`,
      [days, emails],
    );
  await age(31, [stale, funded, mailed, confirmed]);
  await age(29, [young]);
  await succeeded(store.auth('resend', { body: { type: 'signup', email: mailed } }));

  await succeeded(store.upkeep());
  expect(await isStored(stale)).toBe(false);
  for (const email of [young, funded, mailed, confirmed])
    expect(await customerOf(email)).toMatchObject({ status: 'active' });
});

test('a read that nests one table in another and back is refused at once', async () => {
  const customer = await store.newCustomer({ points: 1 });
  expect((await customer.rest('charges?select=customers(id)')).status).toBe(200);
  for (const select of ['charges(customers(charges(id)))', 'a:charges(count(),b:customers(id))']) {
    expect(await customer.rest(`customers?select=${select}`)).toMatchObject({ status: 400, body: { code: '54001' } });
  }
});
