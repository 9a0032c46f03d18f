/** A store that trades by a clock of the test's own, with the journal that its tills keep, and copies restored from a dump. */
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, vi } from 'vitest';
import { RECORD } from '../cli/support/desk.ts';
import { keepCommandWarm } from '../cli/support/store-credit.ts';
import { findBrokenRules } from '../server/support/books.ts';
import { openSession } from '../server/support/quick-customers.ts';
import { createDatabase, postgresProgram, runSql } from '../support/postgres.ts';
import { openStore } from '../support/store.ts';

const MINUTE_MS = 60_000;
const COLUMNS = `kind createdAt tillId receiptRef customerNumber amountCents chargeId returnId code pointsEarned
  pointsRemoved newBalanceCents pointsBalance`.split(/\s+/);
const ADD_USER = `
  insert into auth.users (id, aud, role, email, email_confirmed_at, raw_user_meta_data)
  values (gen_random_uuid(), 'authenticated', 'authenticated', $1, now(),
          '{"first_name": "Sanne", "last_name": "de Vries", "terms_accepted": true}') returning id`;
const clockAt = (time) =>
  `create or replace function private.now() returns timestamptz language sql volatile security definer return ${time}`;

export async function openTrade() {
  const store = await openStore();
  const folder = mkdtempSync(join(tmpdir(), 'store-credit-journal-'));
  const warm = keepCommandWarm({
    MOLLIE_API_URL: `${store.origin}/sandbox/mollie`,
    MOLLIE_API_KEY: store.mollie.apiKey,
  });
  const databases = [];
  const journal = [];
  let backup;

  // The stand-in for Mollie reads this process's clock, and the database a table.
  vi.useFakeTimers({ toFake: ['Date'], now: Math.floor(Date.now() / MINUTE_MS - 5 * 24 * 60) * MINUTE_MS + 20_000 });
  await store.sql(`create table sandbox.clock as select timestamptz '${new Date().toISOString()}' as at`);
  await store.sql(clockAt('(select at from sandbox.clock)'));

  /** Sends a till's message, and keeps it with its answer if it was not declined. */
  async function atTill(kind, path, body, tillIndex = 0) {
    const message = { receiptRef: `000${journal.length}`, requestId: randomUUID(), ...body };
    const { body: answer } = await store.till(path, kind === 'reversal' ? body : message, tillIndex);
    if (!answer.result || answer.result === 'declined') return undefined;
    const { tillId } = store.tills[tillIndex];
    const row = { ...message, ...answer, kind, tillId, createdAt: new Date().toISOString() };
    const withIt = { kind: 'voucher', tillId, createdAt: row.createdAt, receiptRef: row.receiptRef };
    journal.push(row, ...(body.vouchers ?? []).map((code) => ({ ...withIt, code, chargeId: row.chargeId })));
    return row;
  }

  async function newCustomer(email) {
    const [{ id: userId }] = await store.sql(ADD_USER, [email]);
    const [{ id, number }] = await store.sql('select id, customer_number as number from customers where email = $1', [
      email,
    ]);
    const session = async () => store.signedIn({ access_token: await openSession(store.sql, { userId }) });
    const wallet = async (...call) => (await session()).wallet(...call);
    return {
      ...{ id, number, email, wallet },
      topUp: async (cents) => (await session()).topUp(cents),
      redeem: async (reward) =>
        (await wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: reward.id })).body,
      async spend(amountCents, extra = {}, tillIndex = 0) {
        const { token } = (await wallet('POST', 'pay-tokens')).body;
        return token && atTill('charge', 'charge', { token, amountCents, ...extra }, tillIndex);
      },
    };
  }

  async function restore() {
    const database = await createDatabase(undefined, new URL(backup.url).pathname.slice(1));
    databases.push(database);
    const sql = (text, values?) => runSql(database.url, text, values);
    const run = (...words) => warm.run([...words, '--database-url', database.url]);
    async function ok(...words) {
      const result = await run(...words, '--json');
      expect(result, words.join(' ')).toMatchObject({ code: 0 });
      return JSON.parse(result.stdout);
    }
    return {
      ...{ sql, run },
      desk: (words) => ok(...words.split(' '), ...RECORD),
      finish: () => ok('restore', 'finish', '--yes'),
      book: (rows, columns = COLUMNS) => ok('restore', 'charges', save(rows, columns), ...RECORD),
      register: (email) => sql(ADD_USER, [email]),
      faults: async () => [...(await sql('table desk.audit')), ...(await findBrokenRules(sql))],
    };
  }

  function save(rows, columns) {
    const path = join(folder, `${randomUUID()}.csv`);
    writeFileSync(
      path,
      [columns, ...rows.map((row) => columns.map((name) => row[name] ?? ''))]
        .map((cells) => cells.join(';'))
        .join('\n'),
    );
    return path;
  }

  return {
    ...{ store, journal, atTill, newCustomer, restore, save },
    async wait(minutes) {
      vi.setSystemTime(Date.now() + minutes * MINUTE_MS);
      await store.sql('update sandbox.clock set at = $1', [new Date()]);
    },
    async dump() {
      backup = await createDatabase();
      databases.push(backup);
      const input = execFileSync(postgresProgram('pg_dump'), [store.databaseUrl], { maxBuffer: 2 ** 28 });
      execFileSync(postgresProgram('psql'), [backup.url, '--single-transaction', '--set=ON_ERROR_STOP=1'], { input });
      await runSql(backup.url, clockAt('clock_timestamp()'));
    },
    async close() {
      vi.useRealTimers();
      await Promise.all([warm.close(), store.close(), ...databases.map(({ drop }) => drop())]);
      rmSync(folder, { recursive: true });
    },
  };
}

/** What each customer has, by the number that they had. */
export async function customersOf({ sql }) {
  const rows = await sql(`
    select coalesce((select customer_number from private.lost_numbers where customer_id = id), customer_number) as number,
           status, balance_cents as balance, shortfall_cents as owed, points_balance - points_debt as points,
           (select coalesce(-sum(amount_cents), 0)::int from ledger_entries where customer_id = c.id and kind = 'forfeit') as forfeited
    from customers c`);
  return Object.fromEntries(rows.map(({ number, ...customer }) => [number, customer]));
}
