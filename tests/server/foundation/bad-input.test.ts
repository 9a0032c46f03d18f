/** Each refusal names its cause, and no table changes. */
import { randomUUID } from 'node:crypto';
import { afterEach, beforeAll, describe, expect, test } from 'vitest';
import { dumpTables } from '../support/books.ts';
import {
  callFunction,
  declined,
  deliverWebhook,
  redeem,
  refresh,
  refused,
  store,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore();

const NOT_TEXT = [1, true, [], ['a'], {}, '', 'a\0b', 'a\ud800b', '\udfff'];
const NOT_A_NAME = [...NOT_TEXT, ' \t', 'x'.repeat(101)];
const NOT_A_COUNT = ['1000', '12,40', 1000.5, 0, -1000, 2 ** 31, 2 ** 53, 1e308, true, [1000], {}];
const NOT_A_UUID = [...NOT_TEXT, '1', `${randomUUID()}\n`, randomUUID().replaceAll('-', ''), "' or 1=1 --"];
const LINE = { description: 'Melk', amountCents: 1000 };
const BAD_VALUES = {
  tillId: NOT_A_NAME,
  receiptRef: NOT_A_NAME,
  token: NOT_TEXT,
  code: NOT_TEXT,
  amountCents: [...NOT_A_COUNT, 100_000_001],
  expectedCostPoints: NOT_A_COUNT,
  requestId: NOT_A_UUID,
  chargeId: NOT_A_UUID,
  rewardId: NOT_A_UUID,
  reference: NOT_A_NAME,
  day: [...NOT_TEXT, 'today', '5-1-2027', '2027-02-30', '2027-13-01', '0000-01-01', '2027-01-05T00:00Z'],
  vouchers: ['BCDFGHJKLNPR', {}, 1, ...NOT_TEXT.map((code) => [code]), [null], Array(101).fill('B')],
  lines: [
    ...['Melk', {}, 1, [null], ['Melk'], [[]], [{}], [{ description: 'Melk' }], Array(501).fill(LINE)],
    ...NOT_A_NAME.flatMap((text) => [[{ ...LINE, description: text }], [{ ...LINE, code: text }]]),
    ...['1000', 1000.5, 100_000_001, -100_000_001, null].map((amountCents) => [{ ...LINE, amountCents }]),
    ...['2', 1e7, true].map((quantity) => [{ ...LINE, quantity }]),
    ...['tabacco', 'Tobacco', '', 1].map((category) => [{ ...LINE, category }]),
    [{ ...LINE, catagory: 'tobacco' }],
    [{ ...LINE, amountCents: 999 }],
    [{ ...LINE, category: 'cash' }],
  ],
};
const NOT_A_MESSAGE = [
  '',
  '{"tillId": ',
  'tillId=till-1',
  'null',
  '12',
  '"text"',
  '[]',
  '['.repeat(8000) + ']'.repeat(8000),
  Buffer.from('{"receiptRef": "caf\xe9"}', 'latin1'),
];

/** The fields of each call. One that ends in `?` may be left out. */
const CALLS = [
  ['till/charge', 'tillId token amountCents receiptRef requestId? lines? vouchers?'],
  ['till/balance', 'tillId token'],
  ['till/find', 'tillId reference'],
  ['till/return', 'tillId chargeId amountCents receiptRef requestId lines?'],
  ['till/totals', 'tillId day?'],
  ['till/reverse', 'tillId chargeId'],
  ['till/reverse', 'tillId token receiptRef'],
  ['till/status', 'tillId receiptRef'],
  ['till/voucher/check', 'tillId code receiptRef requestId?'],
  ['till/voucher/use', 'tillId code receiptRef requestId?'],
  ['till/voucher/undo', 'tillId code receiptRef requestId?'],
  ['wallet/top-ups', 'requestId amountCents'],
  ['wallet/redemptions', 'requestId rewardId expectedCostPoints?'],
];

let customer;
let otherTopUp;
/** Values that would be accepted, so that a refusal can only be about the one that a test spoils. */
let good;
let before;

beforeAll(async () => {
  await store.setClock(new Date(Date.now() + 60 * 60_000)); // The pay token outlasts the slowest run.
  customer = await store.newCustomer({ balanceCents: 5000, points: 200 });
  otherTopUp = await (await store.newCustomer()).openTopUp(1000);
  good = {
    tillId: store.tills[0].tillId,
    receiptRef: 'sale',
    chargeId: (await store.charge(customer, 1000)).body.chargeId,
    token: await customer.payToken(),
    code: await voucherOf(customer),
    amountCents: 1000,
    reference: '3FA85F64',
    day: '2027-01-05',
    lines: [LINE],
    vouchers: [],
    expectedCostPoints: 100,
    requestId: randomUUID(),
    rewardId: (await store.addReward()).id,
  };
  before = await dumpTables(store.sql);
});

afterEach(async () => expect(await dumpTables(store.sql)).toEqual(before));

const bearerFor = (path) => (path.startsWith('till') ? store.tills[0].secret : customer.session.access_token);

describe.each(CALLS)('%s with %s', (path, fieldList) => {
  const fields = fieldList.replaceAll('?', '').split(' ');
  const message = () => Object.fromEntries(fields.map((field) => [field, good[field]]));
  const send = (body) => callFunction(path, { bearer: bearerFor(path), body });

  test('refuses each wrong or missing field by name', async () => {
    for (const field of fields) {
      const missing = fieldList.includes(`${field}?`) ? [] : [undefined, null];
      for (const value of [...BAD_VALUES[field], ...missing]) {
        const answer = await send({ ...message(), [field]: value });
        expect(answer, `${field}: ${JSON.stringify(value)}`).toEqual(refused(400, 'invalid_request', field));
      }
      const nested = JSON.stringify({ ...message(), [field]: 'here' }).replace(
        '"here"',
        `${'{"a":'.repeat(2500)}1${'}'.repeat(2500)}`,
      );
      expect(await send(nested)).toEqual(refused(400, 'invalid_request', field));
    }
  });

  test('refuses a body that is not one JSON object in UTF-8', async () => {
    for (const body of NOT_A_MESSAGE) expect(await send(body)).toEqual(refused(400, 'invalid_request', 'JSON'));
  });
});

describe('the body limit', () => {
  const limitKbOf = (path) => (['till/charge', 'till/return'].includes(path) ? 256 : 16);
  const tooLarge = (path) => refused(413, 'body_too_large', ` ${limitKbOf(path)} kB`);
  const paths = [...new Set(CALLS.map(([path]) => path)), 'wallet/pay-tokens', 'mollie-webhook', 'upkeep'];
  const padded = (bytes) => JSON.stringify({ ...good, token: 'unknown', chargeId: randomUUID() }).padEnd(bytes);

  test('holds on every path, from the byte after 16 kB, or 256 kB for a basket', async () => {
    const send = (path, bytes) => callFunction(path, { bearer: bearerFor(path), body: padded(bytes) });
    for (const path of ['till/status', 'till/charge', 'till/return']) {
      expect((await send(path, limitKbOf(path) * 1024)).status, path).toBe(200);
    }
    for (const path of paths) expect(await send(path, limitKbOf(path) * 1024 + 1), path).toEqual(tooLarge(path));
  });

  test('holds for a body that does not announce its length', async () => {
    const response = await fetch(`${store.origin}/functions/v1/till/charge`, {
      method: 'POST',
      headers: { authorization: `Bearer ${store.tills[0].secret}` },
      body: new Blob([padded(256 * 1024 + 1)]).stream(),
      duplex: 'half',
    });
    expect({ status: response.status, body: await response.json() }).toEqual(tooLarge('till/charge'));
  });

  test('can be read by the app in a browser', async () => {
    const headers = { origin: 'capacitor://localhost' };
    const response = await fetch(`${store.origin}/functions/v1/wallet/top-ups`, {
      method: 'POST',
      headers,
      body: padded(20_000),
    });
    expect([response.status, response.headers.get('access-control-allow-origin')]).toEqual([413, headers.origin]);
  });
});

test('the largest amount and receipt are accepted, and any text as a token is a decline', async () => {
  const tokens = [
    ' ',
    '8712345678906',
    'https://example.com/?a=1',
    "'; drop table charges; --",
    '%',
    '🥕'.repeat(2000),
  ];
  for (const token of [...tokens, good.code, `${good.token}B`]) {
    expect(await store.till('charge', { token, amountCents: 100_000_000, receiptRef: '🥕'.repeat(100) })).toEqual(
      declined('token_expired', { detail: 'token_unknown' }),
    );
  }
});

test("another customer's id is answered like one that does not exist", async () => {
  const unknown = await refresh(customer, { id: randomUUID() });
  expect([unknown, await refresh(customer, otherTopUp)]).toEqual([refused(404, 'not_found', 'top-up'), unknown]);
  expect(await redeem(customer, otherTopUp)).toEqual(refused(422, 'reward_unavailable', 'reward'));
  expect(await store.till('reverse', { chargeId: otherTopUp.id })).toEqual(declined('charge_not_found'));
});

test('a malformed id in a path or a webhook is refused', async () => {
  for (const id of ['1', '%00', '%ED%A0%80', '%', '..%2Fmethods', 'x'.repeat(101)]) {
    expect(await refresh(customer, { id }), id).toEqual(refused(400, 'invalid_request', 'id must be a UUID'));
    expect(await deliverWebhook(`tr_${id}%20`), id).toEqual(refused(400, 'invalid_request', 'id must be a Mollie id'));
  }
  for (const body of ['', 'id=', { id: otherTopUp.paymentId }]) {
    expect(await callFunction('mollie-webhook', { body })).toEqual(refused(400, 'invalid_request', 'form-encoded'));
  }
});

test('a wrong path or method is not found, and upkeep needs its secret', async () => {
  for (const path of ['till/charge', 'till/refund', 'wallet/account', 'wallet/transfers', 'mollie-webhook', 'upkeep']) {
    expect(await callFunction(path, { bearer: bearerFor(path) }), path).toEqual(refused(404, 'not_found', 'path'));
  }
  for (const bearer of [undefined, 'wrong', bearerFor('till'), bearerFor('wallet')]) {
    expect(await callFunction('upkeep', { method: 'POST', bearer })).toEqual(
      refused(401, 'upkeep_unauthorized', 'secret'),
    );
  }
});

test.each([
  { first_name: 'x'.repeat(101) },
  { last_name: 'x'.repeat(101) },
  { first_name: ' ' },
  { first_name: 'a\0b' },
  { first_name: 'a\ud800b' },
  { first_name: null },
  { phone: 'call me' },
  { language: 'fr' },
])('a profile with %j is refused', async (body) => {
  expect((await customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body })).status).toBe(400);
});

test('a page of history is refused for an argument of another type, in a body or in an address', async () => {
  const noDay = [1, 1.5, true, [1], {}, 'soon', '2027-02-30'];
  const wrong = {
    month: noDay,
    before_at: noDay,
    filter: ['everything', 1],
    before_id: ['1', 1],
    page_size: [2 ** 40, 'x'],
  };
  for (const body of Object.entries(wrong).flatMap(([name, values]) => values.map((value) => ({ [name]: value })))) {
    expect((await customer.rest('rpc/transactions', { body })).status, JSON.stringify(body)).toBe(400);
  }
  for (const path of ['rpc/transactions?month=1', 'charges?created_at=eq.1', 'promotions?first_day=eq.1']) {
    expect((await customer.rest(path)).status, path).toBe(400);
  }
});
