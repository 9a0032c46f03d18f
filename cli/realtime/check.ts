/** Doctor's check. The app also asks for its news, so a Realtime that fails is a warning. One that leaks is a fault. */
import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Database } from '../database/connection.ts';
import { type Finding, findingsOf } from '../doctor/finding.ts';

/** The topic and the policies are as in `private.set_up_realtime`. */
export const DOCTOR_TOPIC = 'doctor';
const OUR_POLICIES = ['customers_hear_their_own_topic', 'doctor_hears_itself'];

const MESSAGE_DEADLINE_MS = 3000;
const SET_UP = 'Run "store-credit set-up-realtime" with the address and the publishable key.';
const SLOWER = 'Payments are confirmed up to two seconds later.';

const { ok, warning, fault } = findingsOf('Realtime');

export async function hasRealtime(database: Database): Promise<boolean> {
  return (await database.rows("select where to_regproc('realtime.send') is not null")).length > 0;
}

export async function checkRealtime(database: Database, projectUrl: string | undefined): Promise<Finding> {
  const policies = await database.rows<{ name: string }>(
    `select quote_ident(policyname) as name from pg_policies
     where (schemaname, tablename) = ('realtime', 'messages') and permissive = 'PERMISSIVE'`,
  );
  const drops = policies.flatMap(({ name }) =>
    OUR_POLICIES.includes(name) ? [] : `drop policy ${name} on realtime.messages;`,
  );
  if (drops.length > 0) return fault('Another policy may let people hear or send messages.', 'Run this SQL:', ...drops);

  const [setup] = await database.rows<{ key: string }>('select publishable_key as key from private.realtime_setup');
  if (!setup || policies.length < OUR_POLICIES.length) return warning(`It is not set up. ${SLOWER}`, SET_UP);
  if (projectUrl === undefined)
    return warning('Not checked.', 'Pass --url with the address of the project or the sandbox.');
  return sendToSelf(database, projectUrl, setup.key);
}

async function sendToSelf(database: Database, projectUrl: string, publishableKey: string): Promise<Finding> {
  const number = randomUUID();
  const arrived = new AbortController();
  const onMessage = (payload: Record<string, unknown>): unknown => payload.number === number && arrived.abort();
  const { listen } = await import('./listen.ts');
  const leave = await listen({ projectUrl, publishableKey, topic: DOCTOR_TOPIC, onMessage }).catch(
    (error: Error) => error,
  );
  if (leave instanceof Error) {
    return warning(
      `It let nobody in: ${leave.message}. ${SLOWER}`,
      "In the dashboard, check that Realtime is on and within the plan's limits.",
      `If the key has changed: ${SET_UP}`,
    );
  }
  try {
    await database.rows("select realtime.send($1, 'check', $2, true)", { number }, DOCTOR_TOPIC);
    await sleep(MESSAGE_DEADLINE_MS, undefined, { signal: arrived.signal }).catch(() => undefined);
  } finally {
    leave();
  }
  if (arrived.signal.aborted) return ok('A message from the database arrived.');
  return warning(
    `A message from the database did not arrive within ${MESSAGE_DEADLINE_MS / 1000} seconds. ${SLOWER}`,
    "Read Realtime's log in the dashboard. It needs a free replication slot, and today's partition of realtime.messages.",
  );
}
