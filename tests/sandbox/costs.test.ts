import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import pg from 'pg';
import { expect, onTestFinished, test } from 'vitest';
import { fillDemo } from '../../cli/demo/fill.ts';
import { mountFunctions } from '../../sandbox/functions.ts';
import { appReads } from '../support/app-reads.ts';
import { openStore } from '../support/store.ts';

/** A page of History reads up to 50 rows from each of five sources, and the charge of each reversal. */
const MOST_ROWS_READ = 300;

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

test("no read of the app grows with the store or the customer's history", async () => {
  const store = await openStore();
  onTestFinished(store.close);
  const signIn = await fillDemo(store.databaseUrl, { customers: 2000, entries: 30_000, signInEntries: 10_000 });
  const { session } = await store.signIn(signIn.email, signIn.password);
  const claims = Buffer.from(session.access_token.split('.')[1], 'base64url').toString();
  const [{ pay_token_id, charges_on_chart }] = await store.sql(
    `select min(pay_token_id::text) as pay_token_id, count(*)::int as charges_on_chart
     from charges where customer_id = $1 and created_at > date_trunc('month', now()) - interval '5 months 1 day'`,
    [signIn.customerId],
  );
  const halfAYearAgo = new Date(Date.now() - 183 * 86_400_000).toISOString();

  for (const [name, { sql }] of Object.entries(appReads(pay_token_id, halfAYearAgo))) {
    const client = new pg.Client(store.databaseUrl);
    await client.connect();
    await client.query('begin; set local role authenticated');
    await client.query(
      "select set_config('request.jwt.claims', $1, true), set_config('request.jwt.claim.sub', $2, true)",
      [claims, session.user.id],
    );
    const { rowCount } = await client.query(sql);
    const { rows } = await client.query(
      'select sum(seq_tup_read + coalesce(idx_tup_fetch, 0))::int as read from pg_stat_xact_user_tables',
    );
    await client.end();
    if (name !== 'unfinished top-ups') expect(rowCount, name).toBeGreaterThan(0);
    // The chart sums its six months, and nothing older.
    expect.soft(rows[0].read, name).toBeLessThan(MOST_ROWS_READ + (name === 'spending chart' ? charges_on_chart : 0));
  }
});
