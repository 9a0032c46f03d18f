import pg from 'pg';
import { fillDemo } from '../../cli/demo/fill.ts';
import { type AppRead, recordAppReads } from '../support/app-reads.ts';
import { expect, testInOwnStore as test } from './support/fixtures.ts';

/** A tenth of the history. A page takes up to 50 rows of each kind and their sources: some 550, as the demo falls. */
const MOST_ROWS_READ = 1000;

/** Runs a call as the Data API does: as the customer, with named arguments. */
async function rowsReadBy({ path, body = {} }: AppRead, databaseUrl: string, session) {
  const claims = Buffer.from(session.access_token.split('.')[1], 'base64url').toString();
  const client = new pg.Client(databaseUrl);
  await client.connect();
  await client.query('begin; set local role authenticated');
  await client.query(
    "select set_config('request.jwt.claims', $1, true), set_config('request.jwt.claim.sub', $2, true)",
    [claims, session.user.id],
  );
  const named = Object.keys(body).map((name, index) => `${name} => $${index + 1}`);
  await client.query(`select * from ${/^rpc\/(\w+)/.exec(path)[1]}(${named})`, Object.values(body));
  const { rows } = await client.query(
    'select sum(seq_tup_read + coalesce(idx_tup_fetch, 0))::int as read from pg_stat_xact_user_tables',
  );
  await client.end();
  return rows[0].read;
}

test("no read that the app makes grows with the store or the customer's history", async ({ page, store }) => {
  const signIn = await fillDemo(store.databaseUrl, { customers: 2000, entries: 30_000, signInEntries: 10_000 });
  const { session } = await store.signIn(signIn.email, signIn.password);
  const reads = await recordAppReads(page, store.origin, session);
  expect(reads.map(({ name }) => name)).toEqual(
    expect.arrayContaining(['overview', 'transactions points before_at before_id', 'transaction_in_full id']),
  );

  // The overview holds a page of History and the rest of Home. Its chart sums six months, and nothing older.
  const [{ on_chart }] = await store.sql(
    "select count(*)::int as on_chart from charges where customer_id = $1 and created_at > date_trunc('month', now()) - interval '5 months 1 day'",
    [signIn.customerId],
  );
  for (const read of reads) {
    const most = MOST_ROWS_READ + (read.name === 'overview' ? MOST_ROWS_READ + on_chart : 0);
    expect.soft(await rowsReadBy(read, store.databaseUrl, session), read.name).toBeLessThan(most);
  }
});
