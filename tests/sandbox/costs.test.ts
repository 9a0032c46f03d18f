import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { expect, onTestFinished, test } from 'vitest';
import { mountFunctions } from '../../sandbox/functions.ts';
import { openStore } from '../support/store.ts';

/** Stands between the functions and PostgreSQL, and counts each time that the client speaks after the server. */
async function countingProxy(databaseUrl) {
  const url = new URL(databaseUrl);
  const { port, hostname } = url;
  const counter = { roundTrips: 0 };
  const server = createServer((client) => {
    const database = connect(port, hostname);
    let lastSpeaker;
    client.on('data', () => {
      if (lastSpeaker !== client) counter.roundTrips++;
      lastSpeaker = client;
    });
    database.on('data', () => {
      lastSpeaker = database;
    });
    for (const socket of [client, database]) socket.on('error', () => {});
    client.pipe(database).pipe(client);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void server.close());
  url.port = server.address().port;
  return Object.assign(counter, { url: url.href });
}

test('a pay token and a charge each take one round trip to the database', async () => {
  let proxy;
  const store = await openStore({
    async functions(settings) {
      proxy = await countingProxy(settings.databaseUrl);
      return mountFunctions({ ...settings, databaseUrl: proxy.url });
    },
  });
  onTestFinished(store.close);
  const customer = await store.newCustomer({ balanceCents: 2000 });
  await customer.payToken(); // Connects.

  await store.charge(customer, 1);
  proxy.roundTrips = 0;
  const token = await customer.payToken();
  expect(proxy.roundTrips).toBe(1);
  expect((await store.charge(customer, 1240, { token })).body.result).toBe('approved');
  expect(proxy.roundTrips).toBe(2);
});
