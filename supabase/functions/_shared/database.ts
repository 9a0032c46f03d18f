import pLimit from 'p-limit';
import pg from 'pg';
import { type ErrorCode, Refusal } from './contract/index.ts';

/** Supabase runs many isolates of a function, and they share the pooler's connections. */
const MAX_CONNECTIONS = 4;
const CONNECT_DEADLINE_MS = 5_000;
/** For a database that has gone silent. One that is there ends a statement sooner by itself. */
const QUERY_DEADLINE_MS = 8_000;
/** How long a call keeps trying for a customer whom somebody else has locked. */
const LOCK_DEADLINE_MS = 2_500;
const MAX_LOCK_PAUSE_MS = 250;

const LOCK_NOT_AVAILABLE = '55P03';
/** The SQLSTATE of `private.refuse`. */
const REFUSED = 'SC001';
/** SQLSTATE classes that pass by themselves: connection, rollback, resources, a lock, shutdown. */
const PASSING = /^(08|40|53|55P03|57)/;

export interface Database {
  /** Calls one function of the `private` schema: one transaction, one round trip. */
  call<Answer>(name: string, ...values: unknown[]): Promise<Answer>;
  /** Starts on the first connection, whose handshakes then pass while a cold function does other things. */
  warmUp(): void;
  close(): Promise<void>;
}

/** Statements are unnamed, because Supabase's transaction pooler keeps none between calls. */
export function connectDatabase(url: string, options: Pick<pg.PoolConfig, 'max' | 'ssl'> = {}): Database {
  const pool = new pg.Pool({
    connectionString: url,
    max: MAX_CONNECTIONS,
    ...options,
    connectionTimeoutMillis: CONNECT_DEADLINE_MS,
    query_timeout: QUERY_DEADLINE_MS,
  });
  // The pool replaces a connection that breaks. Without a listener, the event ends the process.
  pool.on('error', () => {}).on('connect', (client) => client.on('error', () => {}));

  const outwaitLocks = createLockWaiter();

  return {
    async call<Answer>(name: string, ...values: unknown[]): Promise<Answer> {
      const text = `select private.${name}(${values.map((_, index) => `$${index + 1}`)}) as answer`;
      const result = await outwaitLocks(() => queryOn(pool, text, values)).catch((error) => {
        throw explain(error);
      });
      return result.rows[0].answer;
    },
    warmUp: () => pool.connect((_error, _client, release) => release()),
    close: () => pool.end(),
  };
}

/** `pool.query` would close its connection after any error, and so make a refusal cost a new TLS handshake. */
async function queryOn(pool: pg.Pool, text: string, values: unknown[]): Promise<pg.QueryResult> {
  const client = await pool.connect();
  try {
    const result = await client.query(text, values);
    client.release();
    return result;
  } catch (error) {
    client.release(!(error instanceof pg.DatabaseError && error.severity === 'ERROR'));
    throw error;
  }
}

/**
 * The database waits only a moment for a lock, and rolls the call back. The rest of the wait is here, without a
 * connection, and further tries go one at a time. So calls for a locked customer cannot crowd out anybody else's.
 */
function createLockWaiter(): <Result>(attempt: () => Promise<Result>) => Promise<Result> {
  const oneAtATime = pLimit(1);
  return async (attempt) => {
    const deadline = performance.now() + LOCK_DEADLINE_MS;
    let outcome = attempt();
    for (let pauseMs = 5; ; pauseMs = Math.min(2 * pauseMs, MAX_LOCK_PAUSE_MS)) {
      try {
        return await outcome;
      } catch (error) {
        const isLocked = error instanceof pg.DatabaseError && error.code === LOCK_NOT_AVAILABLE;
        if (!isLocked || performance.now() + pauseMs > deadline) throw error;
        await new Promise((resolve) => setTimeout(resolve, pauseMs));
        outcome = oneAtATime(() => (performance.now() > deadline ? Promise.reject(error) : attempt()));
      }
    }
  };
}

function explain(error: unknown): unknown {
  // FATAL is a connection that was refused or ended, whatever code a pooler gives it.
  if (!(error instanceof pg.DatabaseError) || error.severity === 'FATAL' || PASSING.test(error.code ?? '')) {
    return new Refusal('service_unavailable', 'The database did not answer. Send the same message again.', {
      cause: error,
    });
  }
  if (error.code === REFUSED) {
    return new Refusal(error.hint as ErrorCode, error.message, {
      retryAfterSeconds: Number(error.detail) || undefined,
    });
  }
  // One requestId sent for two customers at once passes both their locks, and meets here.
  if (error.constraint?.endsWith('_request_once')) {
    return new Refusal('request_conflict', 'This requestId was already used with another body.');
  }
  return error;
}
