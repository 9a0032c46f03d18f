import { randomInt } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import pMap from 'p-map';
import pg from 'pg';
import { createUser, openSession } from '../server/support/quick-customers.ts';
import { call, succeeded } from '../support/http.ts';
import { visit } from './client.ts';
import { openDesk } from './desk.ts';
import { createJournal, findDifferences, POINTS_TIMES, TOP_UP_BONUS } from './journal.ts';
import { openLine } from './line.ts';
import { startVictims } from './victims.ts';

const OPENING_CENTS = 50_000;
const UPKEEP_PAUSE_MS = 3_000;
/** Closing may take 20 runs of upkeep, and one more for every so many top-ups. */
const TOP_UPS_PER_CLOSING_UPKEEP = 100;
const COUNTS = `operations serverKills postgresKills lostAnswers failedAttempts replays chargesGivenUp baskets
  chargesWithVoucher bonuses chargebacks chargebacksUndone webhooks accepted settled writtenOff mailboxesMoved
  deletions refundsAfterDeletion`.split(/\s+/);
const BOOKED_KINDS = ['charges', 'returns', 'topUps', 'redemptions', 'imports'];
/** Clients crowd onto a few customers, so that they collide, and move on before the rate limits bite. */
const CROWDED_CUSTOMERS = 100;
const VISITS_PER_CUSTOMER = 20;

export interface SoakPlan {
  clients: number;
  customers: number;
  operations: number;
  /** Of the server and of PostgreSQL, in turn. */
  kills: number;
  lostPercent: number;
  /** Of the webhooks that Mollie promises, the share that it sends. */
  webhookPercent: number;
  /** Ends the soak early, as a failure. */
  signal: AbortSignal;
  onKill?(victim: string, operations: number): void;
}

export async function soak(plan: SoakPlan) {
  const victims = await startVictims();
  const pool = new pg.Pool({ connectionString: victims.databaseUrl }).on('error', () => {});
  const sql = async (text, values?) => (await pool.query(text, values)).rows;
  try {
    const customers = await pMap(
      Array.from({ length: plan.customers }),
      async () => {
        const user = await createUser(sql, OPENING_CENTS);
        return { id: user.id, bearer: await openSession(sql, user) };
      },
      { concurrency: 8 },
    );
    await sql(
      `insert into promotions (title, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
       values ('More points', current_date - 1, current_date + 2, $1, null, null, null),
              ('Bonus credit', current_date - 1, current_date + 2, null, $2, $3, 1000000)`,
      [POINTS_TIMES, TOP_UP_BONUS.fromCents, TOP_UP_BONUS.cents],
    );
    const opening = { customers, openingCents: OPENING_CENTS, rewards: await sql('table rewards') };
    const startedAt = performance.now();
    const { journal, tally } = await trade(plan, { ...victims, pool }, opening);
    tally.operationsPerSecond = Math.round((1000 * tally.operations) / (performance.now() - startedAt));

    await catchUp(victims, sql, 20 + journal.topUps.size / TOP_UPS_PER_CLOSING_UPKEEP);
    const booked = Object.fromEntries(BOOKED_KINDS.map((kind) => [kind, journal[kind].size]));
    return { figures: { ...tally, ...booked }, differences: await findDifferences(sql, journal, opening) };
  } finally {
    await pool.end();
    await victims.stop();
  }
}

const runUpkeep = ({ origin }) => call(`${origin}/sandbox/api/upkeep`, { method: 'POST' });

/** What no webhook told of is upkeep's to find, a bounded part in each run, until its lists are newer than all trade. */
async function catchUp(victims, sql, mostRuns: number) {
  const [{ closed_at }] = await sql('select private.now() as closed_at');
  const isDone = 'select from private.mollie_lists having min(compared_at) > $1 and private.has_caught_up()';
  for (let run = 0; run < mostRuns && (await sql(isDone, [closed_at])).length === 0; run++) await runUpkeep(victims);
}

async function trade(plan: SoakPlan, victims, { customers, rewards, openingCents }) {
  const tally = Object.fromEntries(COUNTS.map((name) => [name, 0]));
  const failure = new AbortController();
  const stopped = AbortSignal.any([plan.signal, failure.signal]);
  const { tills } = await succeeded(call(`${victims.origin}/sandbox/api/info`));
  const { send, close } = openLine(victims.origin, { lostPercent: plan.lostPercent, stopped, tally });
  const atDesk = await openDesk(victims.pool, stopped);
  const { webhookPercent } = plan;
  const shop = { send, atDesk, tills, rewards, openingCents, tally, webhookPercent, journal: createJournal(customers) };
  const isOpen = () =>
    !stopped.aborted && (tally.operations < plan.operations || tally.serverKills + tally.postgresKills < plan.kills);

  let visits = 0;
  async function runClient() {
    while (isOpen()) {
      const index = Math.floor(visits++ / VISITS_PER_CUSTOMER) + randomInt(CROWDED_CUSTOMERS);
      await visit(shop, customers[index % customers.length]);
    }
  }

  /** The kills are spread evenly over the operations, so each falls in full traffic. */
  async function runKiller() {
    for (let kill = 1; kill <= plan.kills; kill++) {
      while (tally.operations < (plan.operations * kill) / (plan.kills + 1))
        await sleep(10, undefined, { signal: stopped });
      const isServer = kill % 2 === 1;
      plan.onKill?.(isServer ? 'the server' : 'PostgreSQL', tally.operations);
      await (isServer ? victims.killServer() : victims.killPostgres());
      tally[isServer ? 'serverKills' : 'postgresKills']++;
    }
  }

  /** Far more often than when deployed, so that it races the webhooks and is killed half way. */
  async function keepUp() {
    while (isOpen()) await Promise.all([runUpkeep(victims).catch(() => {}), sleep(UPKEEP_PAUSE_MS)]);
  }

  // All are waited for, so that no restart is under way when the processes are stopped.
  const tasks = [runKiller(), keepUp(), ...Array.from({ length: plan.clients }, runClient)];
  await Promise.all(tasks.map((task) => task.catch((error) => failure.abort(error))));
  await close();
  stopped.throwIfAborted();
  return shop;
}
