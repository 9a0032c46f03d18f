import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { expect, test } from 'vitest';
import { dumpTables } from '../../server/support/books.ts';
import type { Json } from '../../support/http.ts';
import { codeIn } from '../../support/shop-client.ts';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';
import { saved } from '../support/files.ts';

const address = () => `${randomUUID()}@example.com`;
const cards = (...rows: [email: string, credit: string, points: number][]) =>
  saved(['E-mail;Tegoed;Punten', ...rows.map((row) => row.join(';'))].join('\r\n'));

onBothDatabases((desk) => {
  const load = (file: string, ...words: string[]) => desk.run('customer import --yes', file, ...words);
  const owed = async () => (await desk.sql("select * from desk.liability('2000-01-01', '2099-01-01')"))[0];
  const holdings = async (customer: Json) => {
    const { balance_cents, points_balance } = await customer.row();
    return [balance_cents, points_balance];
  };

  test("an old card's credit waits as a liability, and is booked once, when its address is confirmed", async () => {
    const [email, regular] = [address(), await desk.newCustomer({ balanceCents: 100 })];
    const file = cards([email.toUpperCase(), '12,50', 340], [regular.email, '5', 0]);
    expect(await desk.json('customer import --dry-run', file)).toEqual([
      { outcome: 'at_once', customers: 1, amountCents: 500, points: 0 },
      { outcome: 'waiting', customers: 1, amountCents: 1250, points: 340 },
      { outcome: 'known', customers: 0, amountCents: 0, points: 0 },
    ]);
    expect(await desk.run('customer import', file)).toEqual(failed(5, /Import €17,50 and 340 points for 2 customers/));
    expect(await owed()).toMatchObject({ closing_cents: '100' });

    expect(await load(file)).toMatchObject({ code: 0 });
    expect(await holdings(regular)).toEqual([600, 0]);
    const before = { closing_cents: '1850', imports_cents: '1750', outstanding_points: '340', difference_cents: '0' };
    expect(await owed()).toMatchObject({ ...before, waiting_cents: '1250' });

    const holder = await desk.newCustomer({ email });
    expect(await holdings(holder)).toEqual([1250, 340]);
    expect(await load(file)).toMatchObject({ code: 0, stderr: expect.stringContaining('Nothing in this file is new') });
    expect(await owed()).toMatchObject({ ...before, waiting_cents: '0' });
    expect((await desk.charge(holder, 1250)).body.result).toBe('approved');
  });

  test('registering with an address is not enough, and changing to it is', async () => {
    const [unproved, later] = [address(), address()];
    const data = { first_name: 'A', last_name: 'B', terms_accepted: true };
    await desk.auth('signup', { body: { email: unproved, password: 'geheim-123', data } });
    await load(cards([unproved, '7', 0], [later, '0', 80]));
    expect(await desk.json('waiting list', unproved)).toMatchObject([{ amountCents: 700, state: 'waiting' }]);

    const customer = await desk.newCustomer();
    for (const email of [later, address(), later]) {
      await desk.sql('update auth.users set email = $1 where id = $2', [email, customer.session.user.id]);
      expect(await holdings(customer)).toEqual([0, 80]);
    }
  });

  test('an address that the desk typed brings no credit until a mail to it is answered', async () => {
    const [customer, mistyped, meant] = [await desk.newCustomer(), address(), address()];
    await load(cards([mistyped, '25', 0]));
    for (const email of [mistyped, meant]) {
      await desk.ok('customer set-email', customer.id, email, ...RECORD);
      await desk.auth('recover', { body: { email } });
    }
    await load(cards([meant, '4', 40]));
    await desk.upkeep();
    expect(await holdings(customer)).toEqual([0, 0]);

    await desk.auth('verify', { body: { type: 'recovery', email: meant, token: codeIn((await desk.mail(meant))[0]) } });
    expect(await holdings(customer)).toEqual([400, 40]);
    expect(await holdings(await desk.newCustomer({ email: mistyped }))).toEqual([2500, 0]);
  });

  test('of one file that is imported twice at once, one run says that it imported it', async () => {
    const file = cards([address(), '3,33', 3]);
    const said = (await Promise.all([load(file), load(file), load(file)])).map(({ stderr }) => stderr).sort();
    const nothing = 'Nothing in this file is new.\n';
    expect(said).toEqual(['Imported €3,33 and 3 points for 1 customer.\n', nothing, nothing]);
  });

  test('a longer file adds only its new rows, and one that contradicts an earlier import adds nothing', async () => {
    const [first, second, third] = [address(), address(), address()];
    await load(cards([first, '1', 1]));
    const { closing_cents } = await owed();
    expect(await load(cards([second, '2', 2], [first, '1,01', 1]))).toEqual(failed(2, /Row 3: .* with other figures/));
    expect(await load(cards([second, '2', 2], [third, '1.000', 1]))).toEqual(failed(2, /Row 3: Tegoed is "1.000"/));
    expect(await owed()).toMatchObject({ closing_cents });

    const longer = cards([first, '1', 1], [second, '2', 2]);
    await Promise.all([load(longer), load(longer)]);
    expect(Number((await owed()).closing_cents)).toBe(Number(closing_cents) + 200);
  });

  test('the desk moves waiting credit, and the file does not bring it back under the old address', async () => {
    const [typo, right, customer] = [address(), address(), await desk.newCustomer()];
    await load(cards([typo, '20', 5]));
    expect(await desk.json('waiting move', typo, right, ...RECORD)).toMatchObject({ email: right, state: 'waiting' });
    await load(cards([typo, '20', 5], [address(), '1', 0]));
    expect(await holdings(await desk.newCustomer({ email: typo }))).toEqual([0, 0]);

    expect(await desk.json('waiting move', right, customer.email, ...RECORD)).toMatchObject({
      state: 'booked',
      actor: 'Anouk',
    });
    expect(await holdings(customer)).toEqual([2000, 5]);
    expect(await desk.run('waiting move', right, typo, ...RECORD)).toEqual(failed(3, /No credit is waiting/));
  });

  test('cancelled credit leaves the books on the day it is cancelled, and is never booked', async () => {
    const email = address();
    const file = cards([email, '33,33', 0]);
    await desk.setClock('2031-01-31T12:00:00Z');
    await load(file);
    await desk.setClock('2031-02-01T12:00:00Z');
    await desk.ok('waiting cancel', email, ...RECORD);
    await load(file);
    expect(await desk.json('report liability 1-2031')).toMatchObject({ importsCents: 3333 });
    expect(await desk.json('report liability 2-2031')).toMatchObject({ importsCents: -3333, differenceCents: 0 });
    await desk.setClock(null);
    expect(await holdings(await desk.newCustomer({ email }))).toEqual([0, 0]);
  });

  test('no address outlives its account, and still the credit does not come a second time', async () => {
    const [old, customer] = [address(), await desk.newCustomer()];
    await load(cards([old, '41,17', 9]));
    await desk.ok('waiting move --yes --reason Zoë-rang', old, customer.email);
    await desk.ok('customer delete', customer.id, ...RECORD);
    await desk.upkeep();
    expect(JSON.stringify(await dumpTables(desk.sql))).not.toMatch(new RegExp(`${old}|${customer.email}|Zoë-rang`));

    expect(await load(cards([old, '41,17', 9]))).toMatchObject({ code: 0 });
    expect(await load(cards([address(), '1', 0], [old, '41,17', 9]))).toEqual(failed(2, /Row 3: .*--allow-lookalikes/));
    expect(await desk.json('waiting list', old)).toEqual([]);
    const stranger = address();
    await load(cards([stranger, '41,17', 9]), '--allow-lookalikes');
    expect(await desk.json('waiting list', stranger)).toHaveLength(1);
  });

  test('an import waits for no customer, and upkeep books the one that it passed over', async ({ skip }) => {
    if (desk.dataDir) skip('The embedded database has one session.');
    const [busy, free] = [await desk.newCustomer(), await desk.newCustomer()];
    const holder = new pg.Client(desk.databaseUrl);
    await holder.connect();
    await holder.query(`begin; select private.lock_customer('${busy.id}')`);
    const result = await load(cards([busy.email, '3', 0], [free.email, '4', 0])).finally(() => holder.end());
    expect(result).toMatchObject({ code: 0, stderr: expect.stringContaining('1 busy account') });
    expect([await holdings(busy), await holdings(free)]).toEqual([
      [0, 0],
      [400, 0],
    ]);
    await desk.upkeep();
    expect(await holdings(busy)).toEqual([300, 0]);
  });
});
