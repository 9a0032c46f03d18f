/** Who hears what: the makers' client against the stand-in, which runs our own policy. */
import pg from 'pg';
import { afterAll, afterEach, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { listen } from '../../cli/realtime/listen.ts';
import { publishableKey } from '../../sandbox/publishable-key.js';
import { isAllowed } from '../../sandbox/realtime/messages.ts';
import { call, succeeded } from '../support/http.ts';
import { openStore, type Store } from '../support/store.ts';

describe.each(['PostgreSQL', 'the embedded database'])('on %s', (name) => {
  let store: Store;
  beforeAll(async () => {
    store = await openStore({ embedded: name !== 'PostgreSQL' });
  });
  afterEach(() => store.realtime.setMode('working'));
  afterAll(() => store.close());

  const topicOf = async (customer) => (await succeeded(customer.rest('rpc/news', { body: {} }))).topic;
  const chargesIn = (heard) => heard.flatMap(({ charge }) => charge?.amountCents ?? []);

  async function join(customer, topic) {
    const heard = [];
    const accessToken = customer?.session.access_token;
    const onMessage = (message) => heard.push(message);
    onTestFinished(await listen({ projectUrl: store.origin, publishableKey, topic, accessToken, onMessage }));
    return heard;
  }

  test('a customer hears their own charge, and nobody else can join their topic', async () => {
    const [customer, other] = [await store.newCustomer({ balanceCents: 2000 }), await store.newCustomer()];
    const topic = await topicOf(customer);
    const [heard, heardByOther] = [await join(customer, topic), await join(other, await topicOf(other))];
    for (const stranger of [other, undefined, { session: { access_token: 'a.b.c' } }]) {
      await expect(join(stranger, topic)).rejects.toThrow(/Unauthorized/);
    }
    await store.charge(customer, 1240);
    await expect.poll(() => chargesIn(heard)).toEqual([1240]);
    expect(heardByOther).toEqual([]);
  });

  test('an ended session gets one empty message and no more, and the other phone gets a new topic', async () => {
    const leaving = await store.newCustomer({ balanceCents: 2000 });
    const staying = await store.signIn(leaving.email);
    const oldTopic = await topicOf(leaving);
    const heardByLeaving = await join(leaving, oldTopic);
    await leaving.signOut();

    const newTopic = await topicOf(staying);
    for (const topic of [oldTopic, newTopic]) await expect(join(leaving, topic)).rejects.toThrow(/Unauthorized/);
    const heard = await join(staying, newTopic);
    await store.charge(staying, 100);
    await expect.poll(() => chargesIn(heard)).toEqual([100]);
    expect(heardByLeaving).toEqual([{ id: expect.any(String) }]);
  });

  test('the policy lets no customer and no visitor send, not even on a topic that they hear', async () => {
    const customer = await store.newCustomer();
    const claims = JSON.parse(Buffer.from(customer.session.access_token.split('.')[1], 'base64url').toString());
    const pool = new pg.Pool({ connectionString: store.databaseUrl });
    onTestFinished(() => pool.end());
    for (const [topic, who] of [
      [await topicOf(customer), claims],
      ['doctor', { role: 'anon' }],
    ]) {
      expect([await isAllowed(pool, 'hear', topic, who), await isAllowed(pool, 'send', topic, who)]).toEqual([
        true,
        false,
      ]);
    }
  });

  test('it can be made to fail over HTTP', async () => {
    const setMode = (mode) => call(`${store.origin}/sandbox/api/realtime`, { body: { mode } });
    await setMode('over_quota');
    await expect(join(undefined, 'doctor')).rejects.toThrow(/Too many/);
    await setMode('down');
    await expect(join(undefined, 'doctor')).rejects.toThrow();
    expect((await setMode('broken')).status).toBe(400);
  });
});
