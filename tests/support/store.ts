import { rmSync } from 'node:fs';
import pg from 'pg';
import { type SandboxOptions, startSandbox } from '../../sandbox/sandbox.ts';
import { createDataFolder } from './data-template.ts';
import { serveOnDeno } from './deno-functions.ts';
import type { Json } from './http.ts';
import { createDatabase, runSql } from './postgres.ts';
import { connectShop, type SignUp } from './shop-client.ts';

export type Store = Awaited<ReturnType<typeof openStore>>;
export type Customer = Awaited<ReturnType<Store['newCustomer']>>;

interface StoreOptions extends Pick<SandboxOptions, 'mollie' | 'mail' | 'functions' | 'wrapSite'> {
  /** PGlite in a data folder, not the test run's PostgreSQL. */
  embedded?: boolean;
  /** A data folder or a database that already holds a store. Closing removes it. */
  dataDir?: string;
  database?: Awaited<ReturnType<typeof createDatabase>>;
  /** The functions queue for a lock in the database, so that a test can line rivals up behind one. */
  queuesForLocks?: boolean;
}

/** A sandbox in this process, on a free port and a database of its own. FUNCTIONS_RUNTIME=deno moves its functions to Deno. */
export async function openStore({
  embedded = false,
  queuesForLocks = false,
  dataDir,
  database,
  ...options
}: StoreOptions = {}) {
  if (embedded) dataDir = await createDataFolder();
  if (!dataDir) database ??= await createDatabase(undefined, process.env.TEST_STORE_TEMPLATE);
  if (database && queuesForLocks) {
    const name = new URL(database.url).pathname.slice(1);
    await runSql(database.url, `alter role store_functions in database ${name} set lock_timeout = 0`);
  }
  const logs: Json[] = [];
  const log = (line: object) => logs.push(JSON.parse(JSON.stringify(line)));
  const functions = process.env.FUNCTIONS_RUNTIME === 'deno' && database ? serveOnDeno : undefined;
  const sandbox = await startSandbox({ port: 0, dataDir, databaseUrl: database?.url, log, functions, ...options });
  const shop = await connectShop(sandbox.origin);
  const pool = new pg.Pool({ connectionString: sandbox.databaseUrl }).on('error', () => {});
  const sql = async (text: string, values?: unknown[]): Promise<Json[]> => (await pool.query(text, values)).rows;

  /** A paid top-up of any size, which Mollie never saw. */
  async function fund(customerId: string, amountCents: number) {
    await sql(
      `with top_up as (
         insert into top_ups (customer_id, amount_cents, state, method, paid_at, provider_payment_id)
         values ($1, $2, 'paid', 'ideal', private.now(), 'tr_' || private.random_code(10)) returning *)
       select private.post(customer_id, id, paid_at, 'topup', amount_cents) from top_up`,
      [customerId, amountCents],
    );
  }

  /** Points are earned, so `points` also leaves a top-up and a charge in the history. */
  async function newCustomer({ balanceCents = 0, points = 0, ...signUp }: SignUp & Record<string, Json> = {}) {
    const customer = await shop.register(signUp);
    if (balanceCents + points > 0) await fund(customer.id, balanceCents + points * 100);
    if (points > 0) await shop.charge(customer, points * 100);
    return { ...customer, row: async () => (await sql('select * from customers where id = $1', [customer.id]))[0] };
  }

  return {
    ...shop,
    databaseUrl: sandbox.databaseUrl,
    dataDir,
    mollie: sandbox.mollie,
    mailServer: sandbox.mailServer,
    realtime: sandbox.realtime,
    logs,
    sql,
    fund,
    /** Runs SQL with every trigger off, to damage the books on purpose. */
    tamper: (text: string) => pool.query(`begin; set local session_replication_role = replica; ${text}; commit`),
    newCustomer,
    /** Columns of `rewards`. By default a voucher for 100 points. */
    async addReward(fields: Record<string, unknown> = {}) {
      const reward = { title: 'Appeltaart', cost_points: 100, kind: 'voucher', ...fields };
      const places = Object.keys(reward).map((_, index) => `$${index + 1}`);
      return (
        await sql(`insert into rewards (${Object.keys(reward)}) values (${places}) returning *`, Object.values(reward))
      )[0];
    },
    /** Stops the database's clock at a moment, or with null lets it run again. */
    async setClock(time: Date | string | null) {
      const now = time === null ? 'clock_timestamp()' : `timestamptz '${new Date(time).toISOString()}'`;
      await sql(`create or replace function private.now() returns timestamptz language sql volatile return ${now}`);
    },
    async close() {
      await pool.end();
      await sandbox.close();
      await database?.drop();
      if (dataDir) rmSync(dataDir, { recursive: true, force: true });
    },
  };
}
