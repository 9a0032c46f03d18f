/** Pay's machine against the database's own rules: two phones, two tills, and a link that loses, delays and doubles. */
import { createHash, randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { decode } from 'hono/jwt';
import pg from 'pg';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { ASK_AGAIN_AFTER_MS } from '../../app/src/features/pay/pay-machine.ts';
import { WATCH_AFTER_END_MS } from '../../app/src/features/pay/watch.ts';
import { openStore, type Store } from '../support/store.ts';
import { Phone } from './phone.ts';

const SEED = Number(process.env.SEED ?? 20270105);
const RUNS = Number(process.env.RUNS ?? 150);
const START_MS = Date.now();
const LIFETIME_MS = 60_000;

let store: Store;
let client: pg.Client;
let customer;

const sql = async (text: string, ...values: unknown[]) => (await client.query(text, values)).rows;
const call = async (name: string, ...values: unknown[]) =>
  (await sql(`select ${name}(${values.map((_, index) => `$${index + 1}`)}) as answer`, ...values))[0].answer;

beforeAll(async () => {
  store = await openStore();
  customer = await store.newCustomer({ balanceCents: 5000 });
  client = new pg.Client(store.databaseUrl);
  await client.connect();
  await sql(`create or replace function private.now() returns timestamptz language sql volatile
             return current_setting('test.now')::timestamptz`);
  await call('set_config', 'request.jwt.claims', decode(customer.session.access_token).payload, false);
  await call('set_config', 'request.jwt.claim.sub', customer.session.user.id, false);
});
afterAll(async () => {
  await client?.end();
  await store?.close();
});

/** Takes one out, or with `stays` a copy of it. */
const pick = <Item>(items: Item[], index: number, stays = false): Item | undefined =>
  stays ? items[index % items.length] : items.splice(index % items.length, 1)[0];

class Shop {
  nowMs = 0;
  readonly phones = [0, 1].map(() => new Phone(() => this.nowMs));
  /** By token: the phone whose request made it, and the next token's. */
  readonly tokens = new Map<string, { phone: Phone; endsAtMs: number; endedBy?: Phone }>();
  /** Newest first. */
  readonly scanned: string[] = [];

  async pass(ms: number) {
    this.nowMs += ms;
    await call('set_config', 'test.now', new Date(START_MS + this.nowMs).toISOString(), false);
    for (const phone of this.phones) phone.tick();
  }

  async serve(phone: Phone, request = phone.requests.pop()) {
    if (!request) return;
    const sessionId = decode(customer.session.access_token).payload.session_id;
    const { id, token, expiresInMs } = await call('private.issue_pay_token', sessionId, request.requestId);
    if (!this.tokens.has(id)) {
      for (const earlier of this.tokens.values()) earlier.endedBy ??= phone;
      this.tokens.set(id, { phone, endsAtMs: this.nowMs + expiresInMs });
    }
    const code = { id, token, lifetimeMs: expiresInMs, endsAtMs: request.sentAtMs + expiresInMs };
    phone.answers.push({ type: 'issued', requestId: request.requestId, code });
  }

  async getCode(phone: Phone) {
    await this.serve(phone);
    for (const answer of phone.answers.splice(-1)) phone.send(answer);
  }

  async readNews(phone: Phone) {
    if (phone.isInView) phone.news.push({ type: 'news', news: await call('public.news') });
  }

  async catchUp(phone: Phone) {
    await this.readNews(phone);
    for (const news of phone.news.splice(0)) phone.send(news);
    phone.send({ type: 'connection', isOffline: false, isCutOff: false });
    if (phone.view) await expectUpToDate(this, phone);
  }

  scan({ view }: Phone) {
    if (view?.code) this.scanned.unshift(view.code.token);
  }

  till(index: number) {
    const { tillId, secret } = store.tills[index];
    return [tillId, createHash('sha256').update(secret).digest()];
  }

  charge(token: string | undefined, cents: number, tillIndex = 0) {
    return token && call('private.charge', ...this.till(tillIndex), token, cents, randomUUID(), null);
  }
}

const chargesNow = () => sql('select * from charges order by created_at desc');

/** What holds at any moment, whatever the phone has heard. */
function expectTruthful(shop: Shop, phone: Phone) {
  const { code, payment, setback, halt, failure, isSlow } = phone.view ?? {};
  if (code) {
    expect(shop.tokens.get(code.id).endedBy === phone, 'it shows a code that it has ended itself').toBe(false);
    expect(shop.nowMs, 'it shows a code that has run out').toBeLessThan(shop.tokens.get(code.id).endsAtMs);
    expect(phone.pay.request, 'it shows a code that it may yet end').toBeUndefined();
  }
  if (halt === 'replaced') {
    const { endedBy } = shop.tokens.get(phone.lastCodeId);
    expect(endedBy && endedBy !== phone, 'it blames another device').toBe(true);
  }
  for (const { id } of [payment, setback].filter(Boolean)) {
    expect(phone.shownInVisit.get(id), 'it shows an old charge as new').toBe(phone.visit);
  }
  if (payment) {
    const ageMs = START_MS + phone.pay.sinceMs - Date.parse(payment.createdAt);
    expect(ageMs, 'it shows a payment of long ago').toBeLessThan(LIFETIME_MS + WATCH_AFTER_END_MS);
  }
  if (shop.nowMs - phone.emptySinceMs >= ASK_AGAIN_AFTER_MS) {
    expect(failure || isSlow, 'it waits without words').toBeTruthy();
  }
}

/** What holds once it has heard the latest news. */
async function expectUpToDate(shop: Shop, phone: Phone) {
  const { code, payment, setback } = phone.view;
  const charges = await chargesNow();
  if (code) {
    expect(await sql('select state from pay_tokens where id = $1', code.id)).toEqual([{ state: 'active' }]);
  }
  if (payment) expect(charges.find(({ id }) => id === payment.id).state).toBe(payment.state);
  if (setback?.state === 'declined') {
    const since = charges.slice(
      0,
      charges.findIndex(({ id }) => id === setback.id),
    );
    expect(
      since.filter(({ state }) => state !== 'declined'),
      '"nothing was charged" after a charge',
    ).toEqual([]);
  }
  const paid = charges.find(
    ({ state, pay_token_id }) => state === 'approved' && phone.tokenVisits.get(pay_token_id) === phone.visit,
  );
  if (paid && shop.nowMs - (paid.created_at - START_MS) < LIFETIME_MS && !phone.shownInVisit.has(paid.id)) {
    expect(payment, 'it hides a payment with its own code').toBeDefined();
  }
}

type Move = (shop: Shop, phone: Phone, choice: number) => unknown;

/** With how often each is drawn. */
const MOVES: Record<string, [weight: number, move: Move]> = {
  'opens Pay and gets a code': [
    5,
    (shop, phone) => {
      phone.tap('open');
      return shop.getCode(phone);
    },
  ],
  'opens Pay': [2, (_, phone) => phone.tap('open')],
  'closes Pay': [3, (_, phone) => phone.tap('close')],
  'taps the button': [2, (_, phone) => phone.tap('resume')],
  'switches to text': [1, (_, phone) => phone.tap('switch_form')],
  'is put away or taken out': [1, (_, phone, choice) => phone.setInView(choice > 1)],
  restarts: [2, (_, phone) => phone.restart()],
  'gives up on a request': [1, (_, phone) => phone.timeOut()],
  'is cut off': [1, (_, phone, choice) => phone.send({ type: 'connection', isOffline: choice > 1, isCutOff: true })],
  'has a request arrive, perhaps twice': [
    4,
    (shop, phone, choice) => shop.serve(phone, pick(phone.requests, choice, choice > 3)),
  ],
  'has an answer arrive, perhaps twice': [
    3,
    (_, phone, choice) => phone.send(pick(phone.answers, choice, choice > 3) ?? { type: 'tick' }),
  ],
  'loses an answer': [1, (_, phone, choice) => pick(phone.answers, choice)],
  'asks for news': [1, (shop, phone) => shop.readNews(phone)],
  'hears what it asked': [1, (_, phone) => phone.send(phone.news.shift() ?? { type: 'tick' })],
  'catches up': [6, (shop, phone) => shop.catchUp(phone)],
  'is scanned': [1, (shop, phone) => shop.scan(phone)],
  'is scanned and charged': [
    5,
    (shop, phone, choice) => {
      shop.scan(phone);
      return shop.charge(shop.scanned[0], choice < 3 ? 100 : 9000, Number(choice % 3 === 2));
    },
  ],
  'is declined, and the other phone pays': [
    1,
    async (shop, phone, choice) => {
      await shop.charge(phone.view?.code?.token, 9000);
      const other = shop.phones.find((each) => each !== phone);
      await shop.pass(1);
      other.tap('open');
      await shop.getCode(other);
      await shop.charge(other.view?.code?.token, 100, choice % 2);
    },
  ],
  'sees an earlier scan charged': [2, (shop, _, choice) => shop.charge(pick(shop.scanned, choice, true), 100)],
  'sees a payment reversed': [
    1,
    async (shop) => {
      const last = (await chargesNow()).find(({ state }) => state === 'approved');
      if (last) await call('private.reverse_charge', ...shop.till(0), last.id, null, null);
    },
  ],
  waits: [3, (shop, _, choice) => shop.pass([1, 5, 9, 30, 61, 130][choice] * 1000)],
};

const move = fc.tuple(
  fc.constantFrom(0, 0, 0, 1),
  fc.constantFrom(...Object.entries(MOVES).flatMap(([name, [weight]]) => Array(weight).fill(name))),
  fc.constantFrom(0, 1, 2, 3, 4, 5),
);

/** On a good link the next visit ends in a code that pays, also when every old request arrives after it. */
async function expectRecovery(shop: Shop) {
  const [phone] = shop.phones;
  phone.setInView(true);
  phone.tap('close');
  await shop.catchUp(phone);
  phone.tap('open');
  // The first answer may be to a request whose token is over.
  for (let answers = 0; answers < 2 && !phone.view.code; answers++) await shop.getCode(phone);
  while (phone.requests.length > 0) await shop.serve(phone);
  expect(await shop.charge(phone.view.code?.token, 1)).toMatchObject({ result: 'approved' });
}

test('Pay shows no code that it may have ended, no old payment, no false "nothing was charged" and no silent wait', async () => {
  const property = fc.asyncProperty(fc.array(move, { minLength: 1, maxLength: 80, size: 'max' }), async (moves) => {
    const shop = new Shop();
    await sql('begin');
    try {
      for (const [phoneIndex, name, choice] of moves) {
        await shop.pass(1);
        await MOVES[name][1](shop, shop.phones[phoneIndex], choice);
        for (const phone of shop.phones) expectTruthful(shop, phone);
      }
      await expectRecovery(shop);
    } finally {
      await sql('rollback');
    }
  });
  await fc.assert(property, { seed: SEED, numRuns: RUNS });
});
