/** What was stored with format 1 opens, whole, in this version. format-1/make.ts tells what the store holds. */
import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { readMigrations } from '../../supabase/catalogue/migrations.ts';
import { pushMigrations } from '../deploy/support/supabase-cli.ts';
import { findBrokenRules } from '../server/support/books.ts';
import { call, succeeded } from '../support/http.ts';
import { runSql } from '../support/postgres.ts';
import { openStore, type Store } from '../support/store.ts';
import {
  copyInto,
  createReleasedDatabase,
  facts,
  readDataFolder,
  readRows,
  unpackDataFolder,
} from './released-store.ts';

const UPGRADES = {
  'as a data folder': (dataDir) => openStore({ dataDir }),
  async 'by supabase db push'(_, before) {
    const database = await createReleasedDatabase();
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
 * the sign-up form, which no later edit reached; and the version of the notice in force.
 */
function asUpgraded(row) {
  if (row.action === 'delete') return { ...row, reason: 'Erased with the account.' };
  if (row.terms_version && row.singleton) return { ...row, terms_version: expect.any(String) };
  const copy = ['raw_user_meta_data', 'identity_data'].find((column) => row[column]);
  if (!copy) return row;
  const { first_name, last_name, phone, ...rest } = row[copy];
  return { ...row, [copy]: rest };
}

describe.each(Object.entries(UPGRADES))('upgraded %s', (_, upgrade) => {
  let before;
  let store: Store;
  let sanne;

  beforeAll(async () => {
    const dataDir = unpackDataFolder();
    before = await readDataFolder(dataDir);
    store = await upgrade(dataDir, before);
    await store.setClock(facts.madeAt);
  });
  afterAll(() => store.close());

  test('every row is there, with every value that it had', async () => {
    const kinds = new Set(before.tables['public.ledger_entries'].map(({ kind }) => kind));
    expect(kinds).toEqual(
      new Set(['topup', 'charge', 'reversal', 'bonus_credit', 'chargeback', 'forfeit', 'correction']),
    );
    const after = await readRows(store.databaseUrl);
    for (const [name, rows] of Object.entries(before.tables)) {
      expect(after[name], name).toHaveLength(rows.length);
      for (const row of rows) expect(after[name], name).toContainEqual(expect.objectContaining(asUpgraded(row)));
    }
    expect(await store.sql('select * from desk.audit')).toEqual([]);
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
