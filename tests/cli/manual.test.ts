import { randomUUID } from 'node:crypto';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { formatCode, referenceOf } from '#contract';
import { type Desk, failed, openDesk } from './support/desk.ts';
import { examplesIn, leavesOf, storeProgram } from './support/examples.ts';
import { EXPORT_HEADER, exportRow } from './support/files.ts';
import { keepCommandWarm } from './support/store-credit.ts';

const page = (name: string) => readFileSync(`docs/${name}.md`, 'utf8');
const block = (name: string, language: string) =>
  new RegExp(`\`\`\`${language}\n([^\`]+)\`\`\``).exec(page(name))?.[1] ?? '';
const leaves = leavesOf(storeProgram());
const folder = mkdtempSync(join(tmpdir(), 'store-credit-manual-'));
const inFolder = keepCommandWarm({}, folder);

let desk: Desk;
/** What stands in this store for the references that the pages made up. */
let real: Record<string, string>;

/** The store that the pages speak of. */
beforeAll(async () => {
  desk = await openDesk();
  const zoe = await desk.newCustomer({ firstName: 'Zoë', balanceCents: 5000, points: 25 });
  const debtor = await desk.customerWithShortfall();
  await desk.fund(debtor.id, 1000);
  const charge = async (receiptRef: string) => (await desk.charge(zoe, 1240, { receiptRef })).body.chargeId;
  const [chargeId, , twice] = [await charge('4711'), await charge('4712'), await charge('4712')];
  const [{ id: rewardId }] = await desk.sql('select id from rewards where cost_points = 25');
  const { voucherCode: code } = (await zoe.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId })).body;
  await desk.till('voucher/use', { code, receiptRef: '4712' });
  const held = await zoe.openTopUp(5000);
  await desk.payment(held.paymentId, { status: 'paid', amountCents: 4000 });

  real = {
    '3FA85F64': referenceOf(chargeId),
    '5D22A0C4': referenceOf(twice),
    '7C01B2E9': referenceOf(held.id),
    'BCDF-GHJK-LNPR': formatCode(code),
  };
  writeFileSync(join(folder, 'cards.csv'), block('moving-in', 'csv'));
  writeFileSync(join(folder, 'mollie.csv'), `${EXPORT_HEADER}\n${exportRow(debtor.paymentId, 5000)}`);
});

afterAll(async () => {
  await Promise.all([inFolder.close(), desk.close()]);
  rmSync(folder, { recursive: true });
});

test.each(['desk', 'books', 'rewards', 'moving-in', 'commands'])(
  'the commands of %s.md run, in their order',
  async (name) => {
    const examples = examplesIn(page(name));
    expect(examples.length).toBeGreaterThan(5);
    for (const { words, output } of examples) {
      const leaf = leaves.find((one) => `${words.join(' ')} `.startsWith(`${one.name} `));
      const yes = leaf?.command.options.some(({ long }) => long === '--yes') ? ['--yes'] : [];
      const result = await inFolder.run([...words.map((word) => real[word] ?? word), ...yes, ...desk.where]);
      expect(result, words.join(' ')).toMatchObject({
        code: 0,
        stdout: expect.not.stringMatching(/^No(thing has| \w+ matches)/),
      });
      if (output) writeFileSync(join(folder, output), result.stdout);
    }
    expect(await desk.sql('select * from desk.audit')).toEqual([]);
  },
);

test("a person's login can run the reports and the desk's commands, and cannot import", async () => {
  const { user: username, password } = await desk.json('staff add --yes', `Clerk ${randomUUID().slice(0, 8)}`);
  const { href } = Object.assign(new URL(desk.databaseUrl), { username, password });
  const run = (line: string) => inFolder.run([...line.split(' '), '--database-url', href]);
  const reports = [
    'overview',
    'balances',
    'liability',
    'journal',
    'days',
    'corrections',
    'vouchers',
    'payouts mollie.csv 2020',
  ].map((name) => `report ${name}`);
  const changes = ['move karin@example.com k@example.com', 'cancel k@example.com'].map(
    (one) => `waiting ${one} -y --reason Asked`,
  );
  await desk.ok('customer import --yes', join(folder, 'cards.csv'));

  for (const line of [
    ...reports,
    ...changes,
    'waiting list',
    'customer list',
    `find ${real['3FA85F64']}`,
    'voucher find 10000001',
    'journal-accounts',
  ]) {
    expect(await run(line), line).toMatchObject({ code: 0 });
  }
  expect(await desk.json('waiting list --all')).toContainEqual(
    expect.objectContaining({ actor: expect.stringMatching(/^Clerk/) }),
  );
  for (const line of ['customer import cards.csv -y', 'journal-accounts credit 1 -y']) {
    expect(await run(line), line).toEqual(failed(4, /needs the owner's login/));
  }
});

test("the reference's SQL runs", async () => {
  for (const statement of block('commands', 'sql').trim().split('\n')) await desk.sql(statement);
  expect(await desk.sql("select points from desk.corrections where reason = 'Waited an hour'")).toEqual([
    { points: 50 },
  ]);
});

test('the reference names every command', () => {
  expect(leaves.map(({ name }) => name).filter((name) => !page('commands').includes(`\`${name}\``))).toEqual([]);
});
