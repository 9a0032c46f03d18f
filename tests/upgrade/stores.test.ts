/** What was stored with each release opens, whole, in this version. make-store.ts tells what the stores hold. */
import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { pushMigrations } from '../deploy/support/supabase-cli.ts';
import { findBrokenRules } from '../server/support/books.ts';
import { call, succeeded } from '../support/http.ts';
import { createDatabase, runSql } from '../support/postgres.ts';
import { openStore, type Store } from '../support/store.ts';
import {
  copyInto,
  factsOf,
  migrateTo,
  RELEASES,
  readDataFolder,
  readRows,
  unpackDataFolder,
} from './released-store.ts';

const UPGRADES = {
  'as a data folder': (dataDir) => openStore({ dataDir }),
  async 'by supabase db push'(_, before, release) {
    const database = await createDatabase();
    await migrateTo(release, database.url);
    await copyInto(database.url, before);
    await pushMigrations(database.url);
    // The Supabase CLI records a migration statement by statement, and the sandbox expects it whole.
    for (const { version, sql } of await readMigrations()) {
      const record =
        'update supabase_migrations.schema_migrations set statements = array[$2] where version = $1 returning 1';
      expect(await runSql(database.url, record, [version, sql])).toHaveLength(1);
    }
    return openStore({ database });
  },
};

/**
 * What the upgrade changes on purpose: the reason for a deletion, which still named the person; Auth's copies of
 * the sign-up form, which no later edit reached; the checksums of a receipt's lines; and the version of the notice in force.
 */
function asUpgraded({ lines_checksum, ...row }) {
  if (row.action === 'delete') return { ...row, reason: 'Erased with the account.' };
  if (row.terms_version && row.singleton) return { ...row, terms_version: expect.any(String) };
  const copy = ['raw_user_meta_data', 'identity_data'].find((column) => row[column]);
  if (!copy) return row;
  const { first_name, last_name, phone, ...rest } = row[copy];
  return { ...row, [copy]: rest };
}

const ROADS = Object.keys(RELEASES).flatMap((release) => Object.keys(UPGRADES).map((way) => [release, way]));

describe.each(ROADS)('a store of %s, upgraded %s', (release, way) => {
  const facts = factsOf(release);
  let before;
  let store: Store;
  let sanne;

  beforeAll(async () => {
    const dataDir = unpackDataFolder(release);
    before = await readDataFolder(dataDir);
    store = await UPGRADES[way](dataDir, before, release);
    await store.setClock(facts.madeAt);
  });
  afterAll(() => store.close());

  test('every row is there, with every value that it had', async () => {
    const kinds = new Set(before.tables['public.ledger_entries'].map(({ kind }) => kind));
    expect(kinds.size).toBe(release === '0.1' ? 7 : 9);
    const after = await readRows(store.databaseUrl);
    for (const [name, rows] of Object.entries(before.tables)) {
      expect(after[name], name).toHaveLength(rows.length);
      for (const row of rows) expect(after[name], name).toContainEqual(expect.objectContaining(asUpgraded(row)));
    }
    expect(await store.sql('select * from desk.audit')).toEqual([]);
  });

  test.runIf(facts.deskRows)('the desk schema gives what it gave then', async () => {
    for (const [source, rows] of Object.entries(facts.deskRows)) {
      const now = await store.sql(`select to_jsonb(row) as row from desk.${source} as row`);
      expect
        .soft(
          now.map(({ row }) => row),
          source,
        )
        .toEqual(expect.arrayContaining(rows.map((row) => expect.objectContaining(row))));
      expect.soft(now, source).toHaveLength(rows.length);
    }
  });

  test('a session goes on, passwords work, and blocked and deleted stay so', async () => {
    const session = await succeeded(
      store.auth('token?grant_type=refresh_token', { body: { refresh_token: facts.refreshToken } }),
    );
    expect(
      await succeeded(store.supabase('/rest/v1/customers?select=email', { bearer: session.access_token })),
    ).toEqual([{ email: 'sanne@example.com' }]);
    sanne = await store.signIn('sanne@example.com', facts.password);
    const blocked = await store.signIn('blocked@example.com', facts.password);
    expect((await blocked.wallet('POST', 'pay-tokens')).body.code).toBe('account_blocked');
    await expect(store.signIn('zoe@example.com', facts.password)).rejects.toThrow('invalid_credentials');
  });

  test('each requestId still replays its first answer', async () => {
    for (const { isTill, path, request, answer } of facts.replays) {
      const again = isTill ? store.till(path, request) : sanne.wallet('POST', path, request);
      expect(await succeeded(again), path).toMatchObject(answer);
    }
  });

  test('every till secret works, the one before a rotation too, and a reference finds its charge', async () => {
    for (const { tillId, secret } of facts.tills) {
      const status = await call(`${store.origin}/functions/v1/till/status`, {
        bearer: secret,
        body: { tillId, receiptRef: 'R-1' },
      });
      expect(status.status).toBe(200);
    }
    expect(await store.sql('select id from desk.find_charges($1)', [facts.chargeId.slice(0, 8)])).toEqual([
      { id: facts.chargeId },
    ]);
  });

  test.runIf(facts.receiptId)('a receipt, a promotion, waiting credit and a shortfall go on as they were', async () => {
    const noor = await store.signIn('noor@example.com', facts.password);
    const [{ receipt }] = await succeeded(noor.rest('rpc/transaction_in_full', { body: { id: facts.receiptId } }));
    expect(receipt).toMatchObject({
      lines: [{ description: 'Crème fraîche' }, { description: 'Shag' }],
      returns: [{ amount_cents: 300 }],
    });
    expect((await store.charge(noor, 1000)).body).toMatchObject({ pointsEarned: 20, newBalanceCents: 7550 });
    await noor.topUp(10_000);
    const balanceOf = async (customer) => (await succeeded(customer.rest('customers')))[0].balance_cents;
    expect(await balanceOf(noor), 'the bonus was once only').toBe(17_550);
    expect(await balanceOf(await store.register({ email: 'waiting@example.com' }))).toBe(2500);

    await store.sql("select desk.settle_shortfall('owing@example.com', 'Anouk', 'Paid at the till', 1000)");
    expect(await store.sql("select shortfall_cents from customers where email = 'owing@example.com'")).toEqual([
      { shortfall_cents: 2000 },
    ]);
  });

  test.runIf(facts.staffRole && way === 'as a data folder')('a staff login keeps its password, and works', async () => {
    const { rolname } = facts.staffRole;
    const roles = await store.sql('select rolname, rolpassword from pg_authid where rolname = $1', [rolname]);
    expect(roles).toEqual([facts.staffRole]);
    const client = new pg.Client(store.databaseUrl);
    await client.connect();
    const [, , found] = await client
      .query(`begin; set local role ${rolname}; select email from desk.find_customers('noor'); commit`)
      .finally(() => client.end());
    expect(found.rows).toEqual([{ email: 'noor@example.com' }]);
  });

  test('trade goes on where it stopped, and the books stay right', async () => {
    const balance = async () => (await succeeded(sanne.rest('customers')))[0].balance_cents;
    const opening = await balance();
    expect((await store.charge(sanne, 100, { token: facts.liveToken })).body.result).toBe('approved');
    expect((await store.till('voucher/use', { code: facts.liveVoucherCode, receiptRef: 'R-5' })).body.result).toBe(
      'approved',
    );
    // Its webhook would go to the address that the store had then.
    await succeeded(store.payment(facts.openPaymentId, { status: 'paid', webhook: false }));
    await succeeded(store.upkeep());
    const item = { chargeId: facts.chargeId, amountCents: 240, receiptRef: 'R-6', requestId: randomUUID() };
    expect((await store.till('return', item)).body).toMatchObject({ result: 'returned', pointsRemoved: 2 });
    expect((await store.till('reverse', { chargeId: facts.chargeId })).body.pointsRemoved).toBe(210);
    await sanne.topUp(1000);

    expect(await balance()).toBe(opening - 100 + 2000 + 21_240 + 1000);
    const exported = await succeeded(sanne.wallet('GET', 'export'));
    expect(exported.ledger_entries.reduce((sum, entry) => sum + entry.amount_cents, 0)).toBe(await balance());
    await succeeded(sanne.wallet('DELETE', 'account'));
    expect(await store.sql('select * from desk.audit')).toEqual([]);
    expect(await findBrokenRules(store.sql)).toEqual([]);
  });
});
