/** Makes races happen on purpose: hold a row, let the rivals queue up behind it, and let go. */
import pg from 'pg';
import { expect } from 'vitest';
import { store } from './store-under-test.ts';

export const POLL = { interval: 5, timeout: 30_000 };

/** Runs a statement in a transaction that stays open. Returns the function that commits it. */
export async function holdLock(text, values) {
  const client = new pg.Client(store.databaseUrl).on('error', () => {});
  await client.connect();
  await client.query('begin');
  await client.query(text, values);
  return () => client.query('commit').finally(() => client.end());
}

export const holdCustomer = ({ id }) => holdLock('select from customers where id = $1 for update', [id]);

export const waitingBackends = () =>
  store.sql(
    'select pid from pg_stat_activity where datname = current_database() and cardinality(pg_blocking_pids(pid)) > 0',
  );

/** Until `count` connections wait for a lock. `countFinished` tells how many of them got by without one. */
export const untilWaiting = (count, countFinished = () => 0) =>
  Promise.resolve(
    expect.poll(async () => countFinished() + (await waitingBackends()).length, POLL).toBeGreaterThanOrEqual(count),
  );
