import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { type Desk, failed, MAIN, openDesk, storeCredit } from './support/desk.ts';
import { examplesIn, leavesOf, storeProgram } from './support/examples.ts';
import { saved } from './support/files.ts';

const UNREACHABLE = 'postgres://postgres:hunter2@127.0.0.1:1/store';
const folder = mkdtempSync(join(tmpdir(), 'store-credit-cli-'));
let desk: Desk;

beforeAll(async () => {
  desk = await openDesk();
});
afterAll(async () => {
  await desk.close();
  rmSync(folder, { recursive: true });
});

/** Runs a command on a terminal, by util-linux's `script`, and types the answer when it is asked. */
async function onTerminal(command: string, answer = '') {
  const line = `${process.execPath} ${MAIN} ${command}`;
  const child = spawn('script', ['-qec', line, '/dev/null'], {
    env: { ...process.env, DATABASE_URL: desk.databaseUrl },
  });
  let screen = '';
  child.stdout.on('data', (chunk) => {
    const wasAsked = screen.includes('[y/N]');
    screen += chunk;
    if (!wasAsked && screen.includes('[y/N]')) child.stdin.write(answer);
  });
  const [code] = await once(child, 'close');
  return { code, screen };
}

test('every command has examples in its help, and they parse', () => {
  const program = storeProgram();
  const examples = leavesOf(program).flatMap(({ command, name }) => {
    const help: string[] = [];
    command
      .action(() => {})
      .configureOutput({ writeOut: (text) => help.push(text) })
      .outputHelp();
    const own = examplesIn(help.join(''));
    expect(own, name).not.toEqual([]);
    return own;
  });

  for (const { words } of examples) expect(() => program.parse(words, { from: 'user' }), words.join(' ')).not.toThrow();
});

test('the database is --database-url, else --data, else DATABASE_URL, else the default folder', async () => {
  const codeOf = async (words: string[], DATABASE_URL: string) =>
    (await storeCredit(words, { env: { DATABASE_URL }, cwd: folder })).code;
  expect(await codeOf(['--database-url', desk.databaseUrl, 'till', 'list', '--data', 'none'], UNREACHABLE)).toBe(0);
  expect(await codeOf(['till', 'list', '--data', 'none'], desk.databaseUrl)).toBe(6);
  expect(await codeOf(['till', 'list'], desk.databaseUrl)).toBe(0);
  expect(await storeCredit(['till', 'list'], { cwd: folder })).toEqual(failed(6, /no sandbox in ".data"/));
  expect(await storeCredit(['audit', '--data', folder])).toEqual(failed(6, /no sandbox in/));
  expect(readdirSync(folder)).toEqual([]);

  expect(await codeOf(['demo', '--customers', '1'], '')).toBe(0);
  expect(await codeOf(['customer', 'show', 'demo@example.com'], '')).toBe(0);
});

test('an audit that could not run does not exit 1, and no message shows a password', async () => {
  const down = await storeCredit(['audit', '--database-url', UNREACHABLE]);
  expect(down).toEqual(failed(6, /Could not connect.*ECONNREFUSED/));
  expect(down.stderr).not.toContain('hunter2');
  expect(await storeCredit(['audit', '--database-url', ''])).toEqual(failed(2, /must look like postgres:/));
  expect(await storeCredit(['audit', '--database-url', `${process.env.TEST_POSTGRES_URL}`])).toEqual(
    failed(6, /not a store's database/),
  );
  expect(await desk.run('audit --json --csv')).toEqual(failed(2, /cannot be used with/));
  expect(await desk.run('audti')).toEqual(failed(2, /Did you mean audit/));
});

test('without a terminal or --yes, no money or access changes', async () => {
  const { id } = await desk.customerWithShortfall();
  const everything = () =>
    desk.sql(
      'select (select json_agg(c) from customers c) as c, (select json_agg(t) from private.tills t) as t, (select count(*) from private.desk_actions), * from settings',
    );
  const before = await everything();
  const commands = [
    ...['block', 'unblock', 'sign-out', 'delete', 'correct --amount 5', 'settle', 'write-off'].map(
      (name) => `customer ${name} ${id} --reason x`,
    ),
    ...['till add new', 'till rotate till-1', 'till disable till-1', 'settings --top-up-min 5'],
  ];
  for (const command of commands) expect(await desk.run(command), command).toEqual(failed(5, /\? .*--yes/));
  expect(await everything()).toEqual(before);
});

test.runIf(process.platform === 'linux')(
  'on a terminal only a yes makes the change, and demo and an import show their progress',
  async () => {
    const { id, row } = await desk.newCustomer({ balanceCents: 100 });
    const correct = `customer correct ${id} --amount 3,49 --reason Return`;
    for (const no of ['\r', 'nee\r', '\u0003', '\u0004'])
      expect((await onTerminal(correct, no)).code, JSON.stringify(no)).toBe(5);
    expect(await onTerminal(correct, 'ja\r')).toEqual({
      code: 0,
      screen: expect.stringContaining('will then have €4,49'),
    });
    expect(await row()).toMatchObject({ balance_cents: 449 });
    expect((await onTerminal('demo --customers 2')).screen).toMatch(/A year of shopping .* \d+%/);
    const cards = saved('email;credit;points\ncard@example.com;1;0');
    expect((await onTerminal(`customer import ${cards}`, 'ja\r')).screen).toMatch(
      /Reading .*%.*Importing .*%.*Imported €1,00/s,
    );
  },
);

test('CSV opens in a Dutch Excel, and text that looks like a formula stays text', async () => {
  const customer = await desk.newCustomer({ firstName: '=1+1', lastName: 'Zoë; "Z"', balanceCents: 200_000 });
  await desk.setClock('2027-08-01T22:30:00Z');
  for (const receiptRef of ['=HYPERLINK("x")', '@SUM(1)', '-2+3', 'a\n=1'])
    await desk.charge(customer, 10_050, { receiptRef });
  const rows = await desk.csv('charge find');
  await desk.setClock(null);

  expect(rows.map(({ receipt }) => receipt).sort()).toEqual(["'-2+3", `'=HYPERLINK("x")`, "'@SUM(1)", "a\n'=1"]);
  expect(rows[0]).toMatchObject({ name: `'=1+1 Zoë; "Z"`, amount_eur: '100,50', created_at: '2027-08-02 00:30:00' });
  expect(await desk.ok('customer show --csv', customer.id)).toMatch(/^\uFEFFcreated_at;.*\r\n.*;-100,50;/);
});

test('a name stays text when the CSV is split on commas, and a receipt or phone number keeps its digits', async () => {
  const customer = await desk.newCustomer({ firstName: 'x,=2+2,y', phone: '0612345678', balanceCents: 100 });
  const receipts = ['0042', '1-2', '123456789012', '12E3', '4711'];
  for (const receiptRef of receipts) await desk.charge(customer, 1, { receiptRef });

  expect((await desk.ok('customer find --csv', customer.id)).split(',')).toContain("'=2+2");
  expect(await desk.csv('customer find', customer.id)).toMatchObject([{ phone: "'0612345678" }]);
  const written = (await desk.csv('charge find --customer', customer.id)).map(({ receipt }) => receipt);
  expect(written.sort()).toEqual(["'0042", "'1-2", "'123456789012", "'12E3", '4711']);
});

test("a customer's text cannot steer the terminal, in a table, a question or JSON", async () => {
  const lastName = 'Evil\u001b[2J\r\n\u009b31m\u202e';
  const { id } = await desk.newCustomer({ lastName });
  const results = [
    await desk.run('customer find evil'),
    await desk.run('customer block --reason x', id),
    await desk.run('customer show evil --json'),
  ];
  for (const { stdout, stderr } of results) {
    expect(stdout + stderr).toContain('Evil');
    expect((stdout + stderr).replaceAll('\n', '')).not.toMatch(/[\p{Cc}\p{Bidi_Control}]/u);
  }
  expect(results[0].stdout.trim().split('\n')).toHaveLength(2);
  expect(JSON.parse(results[2].stdout).name).toBe(`Sanne ${lastName}`);
});

test('no API role can reach the desk', async () => {
  const reach = await desk.sql(
    "select role from unnest('{anon,authenticated,service_role}'::text[]) as role where has_schema_privilege(role, 'desk', 'usage')",
  );
  expect(reach).toEqual([]);
  const customer = await desk.newCustomer();
  expect((await customer.rest('customers', { headers: { 'accept-profile': 'desk' } })).status).toBeGreaterThanOrEqual(
    400,
  );
});
