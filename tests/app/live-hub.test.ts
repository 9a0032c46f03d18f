import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { LiveHub } from '../../supabase/functions/wallet/live-hub.ts';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

/** A hub on a database in which nothing changes. Each session is a customer of that name. */
function newHub() {
  const database = {
    rounds: 0,
    isDown: false,
    async call(name: string, sessionId: unknown): Promise<never> {
      if (name === 'live_news') database.rounds++;
      if (database.isDown) throw new Error('Down');
      const first = { index: 0, stamp: '1', news: { customer: { id: sessionId } } };
      return { storeStamp: 'store', changes: name === 'open_live' ? [first] : [] } as never;
    },
  };
  const hub = new LiveHub(database);
  async function connect(sessionId: string) {
    const heard: string[] = [];
    const attach = await hub.admit(sessionId);
    return { heard, leave: attach({ send: ({ type }) => heard.push(type), close: () => heard.push('closed') }) };
  }
  return { database, connect };
}

test('a thousand phones cost the queries of one, and none are made once all have left', async () => {
  const [one, many] = [newHub(), newHub()];
  await one.connect('a');
  const phones = await Promise.all(Array.from({ length: 1000 }, (_, index) => many.connect(`${index}`)));
  await vi.advanceTimersByTimeAsync(3200);
  expect(many.database.rounds).toBe(one.database.rounds);
  expect(phones[999].heard).toEqual(['news', 'heartbeat', 'heartbeat', 'heartbeat']);

  for (const { leave } of phones) leave();
  const { rounds } = many.database;
  await vi.advanceTimersByTimeAsync(5000);
  expect(many.database.rounds).toBe(rounds);
});

test('no heartbeat vouches for a database that does not answer', async () => {
  const { database, connect } = newHub();
  const { heard } = await connect('a');
  database.isDown = true;
  await vi.advanceTimersByTimeAsync(5000);
  expect(heard).toEqual(['news']);
  database.isDown = false;
  await vi.advanceTimersByTimeAsync(100);
  expect(heard).toEqual(['news', 'heartbeat']);
});

test('a connection ends before a hosted worker does, and leaves no timer', async () => {
  const { heard } = await newHub().connect('a');
  await vi.advanceTimersByTimeAsync(121_000);
  expect([heard.at(-1), vi.getTimerCount()]).toEqual(['closed', 0]);
});
