import { randomInt } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import pMap from 'p-map';
import pg from 'pg';
import { createUser, openSession } from '../server/support/quick-customers.ts';
import { call, succeeded } from '../support/http.ts';
import { OTHER_PERCENT } from './checkout.ts';
import { visit } from './client.ts';
import { closeUp, runUpkeep } from './closing.ts';
import { openDesk } from './desk.ts';
import { createJournal, findDifferences, POINTS_TIMES, TOP_UP_BONUS } from './journal.ts';
import { openLine } from './line.ts';
import { checkMail, type Outage } from './mail.ts';
import { startVictims } from './victims.ts';

const OPENING_CENTS = 50_000;
const UPKEEP_PAUSE_MS = 3_000;
const COUNTS = `operations serverKills postgresKills mailKills lostAnswers failedAttempts replays chargesGivenUp baskets
  chargesWithVoucher bonuses chargebacks chargebacksUndone webhooks accepted settled writtenOff mailboxesMoved claims
  deletions refundsAfterDeletion`.split(/\s+/);
const BOOKED_KINDS = ['charges', 'returns', 'topUps', 'redemptions', 'imports'];
/** Clients crowd onto a few customers, so that they collide, and move on before the rate limits bite. */
const CROWDED_CUSTOMERS = 100;
const VISITS_PER_CUSTOMER = 20;

export interface SoakPlan {
  clients: number;
  customers: number;
  operations: number;
  /** Of the server and of PostgreSQL, in turn. The mail server is killed as often. */
  kills: number;
  lostPercent: number;
  /** Of the webhooks that Mollie promises, the share that it sends. */
  webhookPercent: number;
  /** Ends the soak early, as a failure. */
  signal: AbortSignal;
  onStep?(step: string): void;
}

export async function soak(plan: SoakPlan) {
  const victims = await startVictims();
  const pool = new pg.Pool({ connectionString: victims.databaseUrl });
  // A kill can reach a connection at any moment, also while the pool hands it over.
  pool.on('error', () => {}).on('connect', (client) => client.on('error', () => {}));
  const sql = async (text, values?) => (await pool.query(text, values)).rows;
  try {
    const customers = await pMap(
      Array.from({ length: plan.customers }),
      async () => {
        const user = await createUser(sql, OPENING_CENTS);
        await sql('update auth.users set email_confirmed_at = now() where id = $1', [user.userId]);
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
    await sql('update settings set other_payments_earn_percent = $1', [OTHER_PERCENT]);
    const opening = { customers, openingCents: OPENING_CENTS, rewards: await sql('table rewards') };
    const startedAt = performance.now();
    const { journal, tally, outages } = await trade(plan, { ...victims, pool }, opening);
    tally.operationsPerSecond = Math.round((1000 * tally.operations) / (performance.now() - startedAt));

    plan.onStep?.('closing');
    await closeUp(victims, sql, journal.topUps.size);

    plan.onStep?.('checking');
    const ids = customers.map(({ id }) => id);
    const { confirmations, doubles, differences } = await checkMail(sql, ids, victims.mails, outages);
    const booked = Object.fromEntries(BOOKED_KINDS.map((kind) => [kind, journal[kind].size]));
    return {
      figures: { ...tally, ...booked, confirmations },
      doubleMails: doubles,
      differences: [...(await findDifferences(sql, journal, opening)), ...differences],
    };
  } finally {
    await pool.end();
    await victims.stop();
  }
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
    !stopped.aborted &&
    (tally.operations < plan.operations ||
      Math.min(tally.serverKills + tally.postgresKills, tally.mailKills) < plan.kills);

  let visits = 0;
  async function runClient() {
    while (isOpen()) {
      const index = Math.floor(visits++ / VISITS_PER_CUSTOMER) + randomInt(CROWDED_CUSTOMERS);
      await visit(shop, customers[index % customers.length]);
    }
  }

  /** Far more often than when deployed, so that it races the webhooks and is killed half way. */
  async function keepUp() {
    while (isOpen()) await Promise.all([runUpkeep(victims, 'now').catch(() => {}), sleep(UPKEEP_PAUSE_MS)]);
  }

  // All are waited for, so that no restart is under way when the processes are stopped.
  const { killers, outages } = startKillers(plan, victims, tally, stopped);
  const tasks = [...killers, keepUp(), ...Array.from({ length: plan.clients }, runClient)];
  await Promise.all(tasks.map((task) => task.catch((error) => failure.abort(error))));
  await close();
  stopped.throwIfAborted();
  return { ...shop, outages };
}

/** The kills are spread evenly over the operations, so each falls in full traffic. */
function startKillers(plan: SoakPlan, victims, tally, signal: AbortSignal) {
  const outages: Outage[] = [];
  async function until(condition: () => boolean) {
    while (!condition()) await sleep(5, undefined, { signal });
  }
  async function kill(victim: string, count: string, killAndRestart: () => Promise<void>) {
    plan.onStep?.(`${tally.operations} operations: kill -9 ${victim}`);
    const from = Date.now();
    await killAndRestart();
    outages.push({ from, until: Date.now() });
    tally[count]++;
  }
  const isTimeFor = (turn: number) => () => tally.operations >= (plan.operations * turn) / (plan.kills + 1);

  async function killStore() {
    for (let turn = 1; turn <= plan.kills; turn++) {
      await until(isTimeFor(turn));
      if (turn % 2 === 1) await kill('the server', 'serverKills', victims.killServer);
      else await kill('PostgreSQL', 'postgresKills', victims.killPostgres);
    }
  }

  /** Between the others, and while mail is coming in. */
  async function killMail() {
    for (let turn = 1; turn <= plan.kills; turn++) {
      await until(isTimeFor(turn - 0.5));
      const taken = victims.mails.length;
      await until(() => victims.mails.length > taken);
      await kill('the mail server', 'mailKills', victims.killMailServer);
    }
  }
  return { killers: [killStore(), killMail()], outages };
}
