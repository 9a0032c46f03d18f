/** When the app asks for news, on a clock that the test turns. */
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { Asking } from '../../app/src/backend/live/asking.ts';
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const pass = (ms) => vi.advanceTimersByTimeAsync(ms);
const CHARGE = { id: 'c', payTokenId: 't', createdAt: '2027-01-05T10:00:00' };
const MESSAGE = { charge: CHARGE, balanceCents: 760, pointsBalance: 12 };
const PAID = { customer: { version: 2, balance_cents: 760 }, activeTokenId: null, charges: [CHARGE] };

async function openPhone() {
  const server = {
    news: { customer: { version: 1, balance_cents: 2000 }, activeTokenId: 't', charges: [] },
    delayMs: 0,
  };
  const phone = { server, askedAt: [], heard: [], contact: undefined, failure: undefined };
  const asking = new Asking({
    async read() {
      phone.askedAt.push(performance.now());
      const { news, delayMs } = server;
      if (delayMs) await new Promise((resolve) => setTimeout(resolve, delayMs));
      if (phone.failure) throw phone.failure;
      return news;
    },
    onNews: (news) => phone.heard.push(news),
    onContact: (contact) => (phone.contact = contact),
  });
  await asking.ask();
  /** The shortest and the longest wait between the asks of the next ten minutes, in seconds. */
  async function pace() {
    const from = phone.askedAt.length;
    await pass(600_000);
    const waits = phone.askedAt.slice(from + 1).map((at, index) => at - phone.askedAt[from + index]);
    return { least: Math.min(...waits) / 1000, most: Math.max(...waits) / 1000 };
  }
  async function expectPace(seconds) {
    const { least, most } = await pace();
    expect(most).toBeLessThanOrEqual(seconds);
    expect(least).toBeGreaterThan(0.8 * seconds);
  }
  return Object.assign(phone, { asking, expectPace });
}

test('it asks every 10 s, or 60 with a channel; on Pay every 2 s, or 5 once a message has come', async () => {
  const { asking, expectPace } = await openPhone();
  await expectPace(10);
  asking.channelReady();
  await expectPace(60);
  asking.hear({});
  asking.setOnPay(true);
  await expectPace(2);
  asking.hear({});
  await expectPace(5);
  asking.channelLost();
  await expectPace(2);
});

test('a channel that missed a change is not trusted until its next message', async () => {
  const { asking, server, expectPace } = await openPhone();
  asking.channelReady();
  await pass(0);
  server.news = PAID;
  await pass(60_000);
  await expectPace(10);
  asking.hear({});
  await expectPace(60);
});

test('a charge shows from its message, and neither an older answer nor the same message again undoes or doubles it', async () => {
  const { asking, server, heard } = await openPhone();
  server.delayMs = 500;
  void asking.ask();
  await pass(100);
  server.news = PAID;
  asking.hear(MESSAGE);
  expect(heard.at(-1)).toMatchObject(PAID);
  asking.hear(MESSAGE);
  await pass(1000);
  for (const news of heard.slice(1)) expect(news).toMatchObject(PAID);
});

test('a message that comes after a later charge is known changes nothing', async () => {
  const { asking, server, heard } = await openPhone();
  server.news = {
    ...PAID,
    customer: { version: 9, balance_cents: 1 },
    charges: [{ id: 'd', createdAt: '2027-01-05T10:01:00' }],
  };
  await asking.ask();
  asking.hear(MESSAGE);
  expect(heard.at(-1)).toBe(server.news);
});

test('after three seconds without an answer it stops vouching, and an answer of nine seconds is still used', async () => {
  const phone = await openPhone();
  await pass(1);
  Object.assign(phone.server, { news: PAID, delayMs: 9000 });
  void phone.asking.ask();
  await pass(2999);
  expect(phone.contact).toBe('live');
  await pass(1);
  expect(phone.contact).toBe('silent');
  await pass(6000);
  expect([phone.contact, phone.heard.at(-1)]).toEqual(['live', PAID]);
});

test('phones that fail together, or lose their channel together, do not come back together', async () => {
  const phones = await Promise.all(Array.from({ length: 200 }, openPhone));
  async function busiestSecondAfter(event) {
    for (const phone of phones) await event(phone);
    for (const phone of phones) phone.askedAt.length = 0;
    await pass(40_000);
    const seconds = phones.flatMap(({ askedAt }) => askedAt.map((at) => Math.floor(at / 1000)));
    return (from) => Math.max(...seconds.filter((s) => s >= from).map((s) => seconds.filter((o) => o === s).length));
  }
  for (const { asking } of phones) asking.channelReady();
  await pass(30_000);
  expect((await busiestSecondAfter(({ asking }) => asking.channelLost()))(0)).toBeLessThan(70);

  const failedAt = performance.now() / 1000;
  const busiest = await busiestSecondAfter((phone) => {
    phone.failure = new CallFailure('service_unavailable', 503);
    return phone.asking.ask();
  });
  expect(busiest(failedAt + 15)).toBeLessThan(70);
  expect(phones[0].contact).toBe('refused');
});

test('once stopped it asks nothing, and drops an answer that was under way', async () => {
  const { asking, server, heard, askedAt } = await openPhone();
  server.delayMs = 500;
  void asking.ask();
  asking.stop();
  asking.channelLost();
  await pass(600_000);
  expect([askedAt.length, heard.length]).toEqual([2, 1]);
});
