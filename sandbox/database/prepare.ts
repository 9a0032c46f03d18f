import pg from 'pg';
import { type Migration, readMigrations } from '../../supabase/catalogue/migrations.ts';
import { findAccessFaults } from '../../supabase/catalogue/rights.ts';
import { createAuthSchema } from '../lite.ts';
import { publishableKey } from '../publishable-key.js';
import { createRealtimeSchema } from '../realtime/messages.ts';
import { claimDatabase, type Queryable } from './mark.ts';
import { applyMigrations } from './migrations.ts';
import { seed } from './seed.ts';

const CONNECT_DEADLINE_MS = 5_000;

/** Roles belong to the whole server, where another sandbox may be making them at this moment. */
const CREATE_API_ROLES = `
  do $$
  declare
    role text;
  begin
    foreach role in array '{anon,authenticated,service_role}'::text[] loop
      begin
        if to_regrole(role) is null then execute format('create role %I nologin', role); end if;
        if not (select rolsuper from pg_roles where rolname = current_user) then
          execute format('grant %I to current_user', role);
        end if;
      exception when duplicate_object or unique_violation then null;
      end;
    end loop;
  end $$`;

const JOIN_FUNCTIONS_ROLE = `
  do $$ begin
    if not (select rolsuper from pg_roles where rolname = current_user) then grant store_functions to current_user; end if;
  end $$`;

export interface SandboxSecrets {
  jwtSecret: string;
  tills: { tillId: string; secret: string }[];
}

/** Brings an empty or earlier sandbox database up to date. Each step is whole, and safe to repeat. */
export async function prepareSandboxDatabase(url: string): Promise<SandboxSecrets> {
  const client = await connect(url);
  try {
    await migrateSandboxDatabase(client, url, await readMigrations());
    await client.query(JOIN_FUNCTIONS_ROLE);
    await client.query('begin; lock sandbox.secrets');
    await seed(client);
    await createRealtimeSchema(client);
    await client.query('select private.set_up_realtime($1)', [publishableKey]);
    await client.query('commit');

    const faults = await findAccessFaults(client);
    if (faults.length > 0) throw new Error(`The database's grants are unsafe. To mend them:\n${faults.join(';\n')};`);
    return await readSecrets(client);
  } finally {
    await client.end();
  }
}

export async function migrateSandboxDatabase(client: Queryable, url: string, migrations: Migration[]): Promise<void> {
  await claimDatabase(client);
  await client.query(CREATE_API_ROLES);
  const { rows } = await client.query("select to_regclass('public.customers') is null as is_new");
  if (rows[0].is_new) await createAuthSchema(url);
  await applyMigrations(client, migrations);
}

async function connect(url: string): Promise<pg.Client> {
  if (!/^postgres(ql)?:\/\//.test(url)) throw new Error('The database URL must begin with postgres://.');
  const client = new pg.Client({ connectionString: url, connectionTimeoutMillis: CONNECT_DEADLINE_MS });
  client.on('error', () => {}); // The query that was under way fails, and says why.
  await client.connect().catch((cause: NodeJS.ErrnoException) => {
    throw new Error(`Cannot connect to the database at ${client.host}:${client.port}: ${cause.message || cause.code}`);
  });
  return client;
}

async function readSecrets(database: Queryable): Promise<SandboxSecrets> {
  const { rows } = await database.query('select kind, name, secret from sandbox.secrets order by name');
  return {
    jwtSecret: rows.find(({ kind }) => kind === 'jwt').secret,
    tills: rows.filter(({ kind }) => kind === 'till').map(({ name, secret }) => ({ tillId: name, secret })),
  };
}
