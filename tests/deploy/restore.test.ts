/** The commands of docs/restore.md, as they stand there, with trade between the dump and the restore. */
import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { delimiter, dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { sign } from 'hono/jwt';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { mountFunctions } from '../../sandbox/functions.ts';
import { findAccessFaults } from '../../supabase/catalogue/rights.ts';
import { failed, MAIN, RECORD, storeCredit } from '../cli/support/desk.ts';
import { findBrokenRules } from '../server/support/books.ts';
import { call, succeeded } from '../support/http.ts';
import { postgresProgram } from '../support/postgres.ts';
import { openStore } from '../support/store.ts';
import { startHostedCluster } from './support/hosted-project.ts';
import { examine, faultSaying } from './support/run-doctor.ts';

const SECRET = 'a-secret-of-this-test-that-is-long-enough';
const GUIDE = readFileSync('docs/restore.md', 'utf8');
const cwd = mkdtempSync(join(tmpdir(), 'store-credit-backup-'));
const toClose = [];
/** Only its stand-in for Mollie is used, which outlives the store's database as Mollie does. */
let sandbox;
let old;
let restored;
let trade;

const mollieAccess = () => ({
  MOLLIE_API_URL: `${sandbox.origin}/sandbox/mollie`,
  MOLLIE_API_KEY: sandbox.mollie.apiKey,
});
const run = (command, env = mollieAccess()) =>
  storeCredit([...command.split(' '), ...(command.includes('finish') ? ['--yes'] : RECORD)], {
    env: { DATABASE_URL: restored.url, ...env },
  });

/** Runs the guide's command that starts with these words. */
async function follow(start, more = '') {
  const [command] = new RegExp(`^${start}(.*\\\\\\n)*.*`, 'm').exec(GUIDE);
  const PATH = dirname(postgresProgram('pg_dump')) + delimiter + process.env.PATH;
  const env = { PATH, SOURCE: old.url, TARGET: restored.url, DATABASE_URL: restored.url, ...mollieAccess() };
  const script = `${command.replace(/^store-credit/, `"${process.execPath}" "${MAIN}"`)} ${more}`;
  return (await promisify(execFile)('sh', ['-ec', script], { cwd, env })).stdout;
}

/** A project with its functions deployed. No webhook reaches it. */
async function deploy(project, login = 'store_functions') {
  const { MOLLIE_API_URL: apiUrl, MOLLIE_API_KEY: apiKey } = mollieAccess();
  const functions = await mountFunctions({
    databaseUrl: project.url.replace('postgres@', `${login}@`),
    mail: sandbox.mailServer.settings,
    ...{ origin: sandbox.origin, publishableKey: '', webOrigins: [sandbox.origin], appScheme: 'storecredit' },
    ...{ jwtSecret: SECRET, upkeepSecret: SECRET, mollie: { apiUrl, apiKey, methods: ['ideal'] }, log() {} },
  });
  const server = createServer(functions.handle).listen(0, '127.0.0.1');
  await once(server, 'listening');
  toClose.push(functions.close, () => server.close().closeAllConnections());
  const post = (path, bearer, body = {}) => call(`http://127.0.0.1:${server.address().port}/${path}`, { bearer, body });
  const wallet = async ({ userId, sessionId }, path, body?) =>
    post(`wallet/${path}`, await sign({ sub: userId, session_id: sessionId, role: 'authenticated' }, SECRET), body);

  return {
    ...project,
    wallet,
    upkeep: () => succeeded(post('upkeep', SECRET)),
    charge: (secret, body) => post('till/charge', secret, { tillId: 'till-1', ...body }),
    async openTopUp(customer, amountCents) {
      const { id, checkoutUrl } = await succeeded(
        wallet(customer, 'top-ups', { requestId: randomUUID(), amountCents }),
      );
      return { id, paymentId: /tr_\w+/.exec(checkoutUrl)[0] };
    },
    rowOf: async ({ userId }) => (await project.sql('select * from customers where auth_user_id = $1', [userId]))[0],
    async everyRow() {
      const tables = await project.sql(
        "select schemaname || '.' || tablename as name from pg_tables where schemaname in ('public', 'private', 'desk', 'auth') order by 1",
      );
      const parts = tables.map(
        ({ name }) => `select '${name}' as name, array(select t::text from ${name} t order by 1)`,
      );
      return project.sql(parts.join(' union all '));
    },
  };
}

async function tradeAroundTheDump() {
  const pay = (topUp) => sandbox.payment(topUp.paymentId, { status: 'paid' }).then(old.upkeep);
  const [{ secret }] = await old.sql("select desk.add_till('till-1') as secret, desk.add_staff('Anouk')");
  await old.sql('update settings set voucher_days = 45');
  await old.sql(`insert into promotions (title, first_day, last_day, top_up_from_cents, bonus_cents, per_customer)
    values ('€5 extra', current_date - 1, current_date + 2, 5000, 500, 1)`);
  const [sanne, ben] = [await old.signUp('sanne@example.com'), await old.signUp('ben@example.com')];
  await pay(await old.openTopUp(sanne, 2000));
  const openAtDump = await old.openTopUp(sanne, 3000);
  const { token: tokenAtDump } = await succeeded(old.wallet(sanne, 'pay-tokens'));
  const rowsAtDump = await old.everyRow();
  await follow('pg_dump');

  await pay(openAtDump);
  const [afterDump, newcomer] = [await old.openTopUp(ben, 5000), await old.signUp('newcomer@example.com')];
  const newcomersTopUp = await old.openTopUp(newcomer, 1500);
  for (const topUp of [afterDump, newcomersTopUp]) await pay(topUp);
  const { token } = await succeeded(old.wallet(sanne, 'pay-tokens'));
  const journal = await succeeded(old.charge(secret, { token, amountCents: 1240, receiptRef: '4711' }));
  await old.sql("select desk.disable_till('till-1'), desk.block_customer('sanne@example.com', 'Anouk', 'Stolen')");
  await sandbox.payment(afterDump.paymentId, { chargedBackCents: 1000 });
  return { sanne, ben, newcomer, secret, tokenAtDump, rowsAtDump, afterDump, newcomersTopUp, journal };
}

beforeAll(async () => {
  // Two servers, because roles belong to a server.
  const clusters = await Promise.all([startHostedCluster(), startHostedCluster()]);
  sandbox = await openStore();
  toClose.push(sandbox.close, ...clusters.map(({ stop }) => stop));
  [old, restored] = await Promise.all(
    clusters.map(async (cluster) => {
      const project = await cluster.newProject('store');
      await project.push();
      return deploy(project);
    }),
  );
  trade = await tradeAroundTheDump();
  await follow('psql');
});
afterAll(async () => {
  for (const close of toClose.reverse()) await close();
  rmSync(cwd, { recursive: true });
});

// Each test goes on where the one before it ended, as the guide does.

test('a new project gets every row of the dump, and a store with customers refuses one', async () => {
  expect(await restored.everyRow()).toEqual(trade.rowsAtDump);
  expect(await findAccessFaults({ query: async (text) => ({ rows: await restored.sql(text) }) })).toEqual([]);
  await expect(follow('psql')).rejects.toThrow('This database has customers');
});

test("without the store's own Mollie key, nothing is changed", async () => {
  expect(await run('restore finish', { MOLLIE_API_KEY: '' })).toEqual(failed(4, /MOLLIE_API_KEY is not set/));
  expect(await run('restore finish', { MOLLIE_API_KEY: 'live_other' })).toEqual(failed(4, /has booked test/));
  expect(await restored.everyRow()).toEqual(trade.rowsAtDump);
});

test('one command brings back what Mollie knows, once, and lists what a person must redo', async () => {
  const result = JSON.parse(await follow('store-credit restore finish', '--yes --json'));
  expect(result).toMatchObject({ endedSessions: 2, disabledTills: 1, recoveredTopUps: 2, recoveredChargebacks: 1 });
  expect(result.toRedo.join('\n')).toMatch(
    /staff add": Anouk.*restore charges.*blocks.*€5 extra.*till rotate": till-1/s,
  );

  expect(await follow('store-credit restore finish', '--yes')).toMatch(/Recovered top.ups +0/i);
  await restored.upkeep();
  expect(await restored.rowOf(trade.sanne)).toMatchObject({ balance_cents: 5000 });
  expect(await restored.rowOf(trade.ben)).toMatchObject({ balance_cents: 4000 });
  expect(
    await restored.sql('select state, booked_bonus_cents from top_ups where id = $1', [trade.afterDump.id]),
  ).toEqual([{ state: 'paid', booked_bonus_cents: 500 }]);
});

test('a phone that was blocked since the dump cannot pay, nor can a till that was disabled since', async () => {
  const sale = { token: trade.tokenAtDump, amountCents: 100, receiptRef: 'R1' };
  expect((await restored.wallet(trade.sanne, 'pay-tokens')).status).toBe(401);
  expect((await restored.charge(trade.secret, sale)).status).toBe(401);
  const [{ secret }] = await restored.sql("select desk.rotate_till('till-1') as secret");
  expect((await restored.charge(trade.secret, sale)).status).toBe(401);
  expect((await restored.charge(secret, sale)).body.reason).toBe('token_expired');
});

test('who registered since the dump gets a number that nobody had, and their payment from the attention list', async () => {
  const { paymentId } = trade.newcomersTopUp;
  expect(await restored.sql('select kind, detail from desk.attention')).toEqual([
    { kind: 'unknown_payment', detail: expect.stringContaining(paymentId) },
  ]);
  const again = await restored.signUp('newcomer@example.com');
  expect(await run(`accept ${paymentId} --customer newcomer@example.com`)).toMatchObject({ code: 0 });
  const { customer_number, balance_cents } = await restored.rowOf(again);
  expect(balance_cents).toBe(1500);
  expect(customer_number).toBeGreaterThan((await old.rowOf(trade.newcomer)).customer_number);
});

test("a lost charge is booked from the till's journal, once, and then the books are as they were", async () => {
  const { customerNumber, chargeId, pointsEarned } = trade.journal;
  const [{ day, time }] = await old.sql(
    `select to_char(moment, 'DD-MM-YYYY') as day, to_char(moment, 'HH24:MI') as time
     from charges, timezone('Europe/Amsterdam', created_at) as moment`,
  );
  // The options that come last count.
  const fromJournal = `--day ${day} --time ${time} --charge-id ${chargeId} --points ${pointsEarned} --yes`;
  expect(customerNumber).toBe(10000001);
  await follow('store-credit restore charge ', fromJournal);
  await expect(follow('store-credit restore charge ', fromJournal)).rejects.toThrow('The books have this charge');

  const sale = `restore charge 10000001 --till till-1 --day ${day} --time ${time}`;
  expect(await run(`${sale} --receipt 4711 --amount 12,40`)).toEqual(failed(4, /The books have this charge/));
  expect(await run(`${sale} --receipt 4712 --amount 5 --day 1-1-2099`)).toEqual(failed(2, /in the past/));

  await old.upkeep();
  for (const query of [
    'select email, balance_cents, points_balance from customers order by email',
    'select id, amount_cents, points_earned from charges where amount_cents = 1240',
    'select till_id, net_cents from desk.till_totals(private.store_day(private.now())) where net_cents <> 0',
  ]) {
    expect(await restored.sql(query)).toEqual(await old.sql(query));
  }
  expect([...(await restored.sql('table desk.audit')), ...(await findBrokenRules(restored.sql))]).toEqual([]);
});

test('a journal as the guide of 0.2 describes it is booked, and can be run again', async () => {
  const [{ day }] = await restored.sql("select to_char(private.store_day(private.now()) - 1, 'DD-MM-YYYY') as day");
  const save = (...rows) =>
    writeFileSync(
      join(cwd, 'journal.csv'),
      ['Kassajournaal', 'Datum;Kassa;Bon;Klantnummer;Bedrag', ...rows].join('\r\n'),
    );
  const book = () => follow('store-credit restore charges', '--yes');
  const rows = [`${day} 9:05;till-1;0042;10000002;3,50`, `${day} 10:15:30;till-1;0043;newcomer@example.com;1,50`];

  save(...rows, `${day} 11:00;till-1;0042;10000002;-3,50`, `${day};till-1;0045;10000002;1,00`);
  await expect(book()).rejects.toThrow(/Row 5: .*A charge is above 0.*Row 6: It has no time/s);

  save(...rows);
  expect(await book()).toContain('Booked 2 lost charges, of €5,00 in all');
  expect(await book()).toContain('Booked 0 lost charges, of €0,00 in all. The books already had 2 rows');
  expect(await restored.rowOf(trade.ben)).toMatchObject({ balance_cents: 3650, points_balance: 3 });
  expect(await restored.sql('table desk.audit')).toEqual([]);
});

test("the staff's logins are not in a dump, and the guide's commands make them again", async () => {
  expect(await restored.sql("select to_regrole('staff_anouk') as role")).toEqual([{ role: null }]);
  for (const words of ['staff remove Anouk', 'staff add Anouk', 'functions-login']) {
    const result = await storeCredit([...words.split(' '), '--yes', '--database-url', restored.url]);
    expect(result, words).toMatchObject({ code: 0 });
  }
  const asAnouk = restored.url.replace('postgres@', 'staff_anouk@');
  expect(await storeCredit(['report', 'attention', '--database-url', asAnouk])).toMatchObject({ code: 0 });
  expect(await storeCredit(['restore', 'finish', '--yes', '--database-url', asAnouk], { env: mollieAccess() })).toEqual(
    failed(4, /needs the owner's login/),
  );
});

test('doctor reports functions that connect as the owner', async () => {
  await restored.upkeep();
  expect((await examine(restored.url))['functions login'].status).toBe('ok');
  await (await deploy(restored, 'postgres')).upkeep();
  expect((await examine(restored.url))['functions login']).toMatchObject(faultSaying(/as postgres/, /functions-login/));
});
