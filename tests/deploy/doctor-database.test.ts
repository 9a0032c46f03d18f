import { afterEach, beforeEach, describe, expect, onTestFinished, test } from 'vitest';
import { createDatabase } from '../support/postgres.ts';
import { openStore, type Store } from '../support/store.ts';
import { readSupportSql } from './support/hosted-project.ts';
import { examine, faultSaying, runDoctor } from './support/run-doctor.ts';

let store: Store;
const found = async (check) => (await examine(store.databaseUrl))[check];

beforeEach(async () => {
  store = await openStore();
  await store.upkeep();
});
afterEach(() => store.close());

test('a sound store passes every check, and a fault gives exit code 1 and its mend', async () => {
  const sound = await runDoctor(store.databaseUrl, '--url', store.origin);
  expect(sound.exitCode).toBe(0);
  expect(sound.stdout).toMatch(/^(ok {2}.*\n){21}$/);

  await store.sql('update private.tills set disabled_at = now()');
  const faulty = await runDoctor(store.databaseUrl, '--url', store.origin);
  expect(faulty).toMatchObject({ exitCode: 1, message: 'To mend: tills.' });
  expect(faulty.stdout).toMatch(/FAULT +tills +No till can take payments\.\n +Run "store-credit till add /);
});

test('a migration that is missing is a fault, and one from a newer version a warning', async () => {
  await store.sql("insert into supabase_migrations.schema_migrations values ('9000')");
  expect(await found('migrations')).toMatchObject({ status: 'warning', finding: expect.stringContaining('9000') });

  await store.sql("delete from supabase_migrations.schema_migrations where version = '0060'");
  expect(await found('migrations')).toMatchObject(faultSaying(/Not applied: 0060\./, /db push/));

  const empty = await createDatabase();
  onTestFinished(empty.drop);
  expect((await examine(empty.url)).migrations).toMatchObject(faultSaying(/all of them/, /db push/));
});

test('the SQL that it gives mends wrong grants, row-level security and policies', async () => {
  await store.sql(`
    grant update on customers to authenticated;
    grant select on charges to anon;
    revoke select on rewards from authenticated;
    alter table top_ups disable row level security;
    create policy "Enable read access for all users" on charges for select using (true)`);
  const { status, mend } = await found('access');
  expect(status).toBe('fault');
  expect(mend).toContain('drop policy "Enable read access for all users" on public.charges;');

  await store.sql(mend.replace('Run this SQL:', ''));
  expect(await found('access')).toMatchObject({ status: 'ok' });
});

test('a long audit log in Auth is a warning', async () => {
  await store.sql('insert into auth.audit_log_entries (id) select gen_random_uuid() from generate_series(0, 200000)');
  expect(await found('auth log')).toMatchObject({ status: 'warning' });
});

describe('outside a sandbox', () => {
  beforeEach(() => store.sql('alter table sandbox.secrets rename to unmarked'));

  test('a test key is a warning, and a live key is not', async () => {
    expect(await found('Mollie mode')).toMatchObject({ status: 'warning', finding: expect.stringMatching(/^Test/) });
    await store.sql("update private.upkeep set mollie_mode = 'live'");
    expect(await found('Mollie mode')).toMatchObject({ status: 'ok', finding: expect.stringMatching(/^Live/) });
  });

  test('silent upkeep is traced to the first link that is broken', async () => {
    await store.sql("update private.upkeep set last_run_at = now() - interval '10 minutes'");
    expect(await found('upkeep')).toMatchObject(faultSaying(/10 minutes ago/, /no pg_cron/));

    await store.sql(`${readSupportSql('scheduler-stand-ins')}; delete from private.upkeep`);
    await store.sql("insert into cron.job values ('store-credit-upkeep', false)");
    expect(await found('upkeep')).toMatchObject(faultSaying(/never run/, /private\.schedule_upkeep/));
    expect(await found('Mollie mode')).toMatchObject({ status: 'warning', finding: expect.stringMatching(/^Unknown/) });

    await store.sql('update cron.job set active = true');
    expect((await found('upkeep')).mend).toMatch(/^In the dashboard.*Vault/);

    await store.sql("insert into vault.decrypted_secrets values ('project_url', $1), ('upkeep_secret', 'old')", [
      `${store.origin}/`,
    ]);
    expect((await found('upkeep')).mend).toMatch(/No call has been answered/);
    expect(await found('webhook'), 'found by the address in Vault').toMatchObject({ status: 'ok' });

    await store.sql("insert into net._http_response (status_code, content) values (401, 'upkeep_unauthorized')");
    expect((await found('upkeep')).mend).toMatch(/last call got 401: upkeep_unauthorized\n.*Vault/);
  });
});
