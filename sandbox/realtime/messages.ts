/** Realtime's side of the database: the table that `realtime.send` writes to, and the policy on it. */
import type pg from 'pg';
import type { Queryable } from '../database/mark.ts';

/** Partitioned, indexed and written as on Supabase, so that a benchmark pays for a message what a store would. */
const SCHEMA = `
  create schema realtime;
  create table realtime.messages (
    id uuid not null default gen_random_uuid(),
    topic text not null,
    extension text not null,
    event text,
    payload jsonb,
    private boolean default false,
    inserted_at timestamp not null default now(),
    updated_at timestamp not null default now(),
    primary key (id, inserted_at)
  ) partition by range (inserted_at);
  create table realtime.messages_of_any_day partition of realtime.messages default;
  create index on realtime.messages (inserted_at desc, topic) where extension = 'broadcast' and private;
  alter table realtime.messages enable row level security;

  create function realtime.topic() returns text language sql stable
  return nullif(current_setting('realtime.topic', true), '');

  create function realtime.send(payload jsonb, event text, topic text, private boolean default true) returns void
  language plpgsql as $$
  declare
    v_id uuid := gen_random_uuid();
  begin
    execute format('set local realtime.topic to %L', topic);
    insert into realtime.messages (id, topic, extension, event, payload, private)
    values (v_id, topic, 'broadcast', event, jsonb_build_object('id', v_id) || payload, private);
  exception when others then
    raise warning 'The message was not sent: %', sqlerrm;
  end $$;

  grant usage on schema realtime to anon, authenticated;
  grant select, insert, update on realtime.messages to anon, authenticated;
  grant execute on all functions in schema realtime to anon, authenticated`;

export interface Message {
  id: string;
  topic: string;
  event: string;
  payload: unknown;
}

export interface Claims {
  role: string;
  sub?: string;
  exp?: number;
}

/** A later start empties the table, which the embedded database never tidies by itself. */
export async function createRealtimeSchema(database: Queryable): Promise<void> {
  const { rows } = await database.query("select to_regnamespace('realtime') is null as is_missing");
  await database.query(rows[0].is_missing ? SCHEMA : 'truncate realtime.messages');
}

/** Supabase reads them from the replication log, which the embedded database lacks. So here the table is a queue. */
export async function takeMessages(database: Queryable): Promise<Message[]> {
  const { rows } = await database.query(`
    with taken as (delete from realtime.messages returning *)
    select id, topic, event, payload from taken where private order by inserted_at`);
  return rows;
}

/** As Realtime does it: a row with only a topic is written or read as the client, and then rolled back. */
export async function isAllowed(pool: pg.Pool, act: 'hear' | 'send', topic: string, claims: Claims): Promise<boolean> {
  const client = await pool.connect();
  const write = (): Promise<unknown> =>
    client.query("insert into realtime.messages (topic, extension) values ($1, 'broadcast')", [topic]);
  try {
    await client.query('begin');
    if (act === 'hear') await write();
    await client.query(
      `select set_config('role', $1, true), set_config('request.jwt.claims', $2, true),
              set_config('realtime.topic', $3, true), set_config('request.jwt.claim.sub', $4, true)`,
      // Lite's auth.uid() reads only the last. Supabase's also looks in the claims.
      [claims.role, JSON.stringify(claims), topic, claims.sub ?? ''],
    );
    if (act === 'send') return Boolean(await write());
    return (
      (await client.query('select from realtime.messages where topic = $1 and event is null', [topic])).rowCount !== 0
    );
  } catch {
    return false;
  } finally {
    await client.query('rollback').finally(() => client.release());
  }
}
