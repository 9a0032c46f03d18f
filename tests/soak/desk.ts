/** The desk. Its database is killed too, and its commands have no requestId, so it keeps a note of each in the same transaction. */
import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

const RETRY_WAIT_MS = 250;
/** PostgreSQL's classes for a lost connection, a lock that took too long, and a server that stops or starts. */
const OUTAGE = /^(08|55P03|57)/;

export async function openDesk(pool, stopped: AbortSignal) {
  await pool.query('create table sandbox.desk_notes (id uuid primary key, result jsonb)');

  async function attempt(id, work) {
    const client = await pool.connect();
    const sql = async (text, values?) => (await client.query(text, values)).rows;
    try {
      await sql('begin');
      const [note] = await sql('select result from sandbox.desk_notes where id = $1', [id]);
      const result = note ? note.result : ((await work(sql)) ?? null);
      if (!note) await sql('insert into sandbox.desk_notes values ($1, $2)', [id, JSON.stringify(result)]);
      await sql('commit');
      client.release();
      return result;
    } catch (error) {
      client.release(true);
      throw error;
    }
  }

  /** Runs `work(sql)` exactly once, and gives its result. */
  return async function atDesk(work) {
    const id = randomUUID();
    for (;;) {
      stopped.throwIfAborted();
      try {
        return await attempt(id, work);
      } catch (error) {
        if (error.severity ? !OUTAGE.test(error.code) : !/connect|ECONN|EPIPE/i.test(error.message)) throw error;
        await sleep(RETRY_WAIT_MS);
      }
    }
  };
}
