import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { readHolders } from '../../../cli/imports/customer-file.ts';
import { dumpTables } from '../../server/support/books.ts';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';
import { saved } from '../support/files.ts';

const address = () => `${randomUUID()}@example.com`;
const cards = (...rows: string[]) => saved(['Kaartnummer;E-mail;Tegoed;Punten', ...rows].join('\r\n'));
const numbersIn = async (...cells: string[]) =>
  (await readHolders(saved(['Card;Credit', ...cells.map((cell) => `${cell};1`)].join('\n')), () => {})).holders.map(
    ({ card }) => card,
  );

test.each([
  [
    ['0042', '42', "'007", '"=""008"""'],
    ['0042', '42', '007', '008'],
  ],
  [
    ['6035 7100-12', 'ab-12e3', '4.711,00', 'Totaal'],
    ['6035710012', 'AB12E3', '4711'],
  ],
  [
    ['6035710012345670', '6035710012345688'],
    ['6035710012345670', '6035710012345688'],
  ],
  [['6035 7100 1234 5670'], ['6035710012345670']],
])('the numbers %j are read as text', async (cells, numbers) => {
  expect(await numbersIn(...cells)).toEqual(numbers);
});

test.each([
  [['6,03571E+15'], /Row 2: .* exponent/],
  [['1', '6E+15'], /Row 3: .* exponent/],
  [['6035710012345670', '6035710012345680'], /Row 2: .* rounded/],
  [['6035710012345670', '6035710012345670'], /Row 3: .* rounded/],
  [['6035710012345671234', '6035710012345671235', '6035710012345680000'], /Row 4: .* rounded/],
  [['00 42', '0042'], /Row 3: Card 0042 is on row 2 too/],
  [['-'], /Row 2: .* no e-mail address or card number/],
  [['geen'], /Row 2: .* Leave the cell empty/],
])('the numbers %j are refused, with the cause', async (cells, cause) => {
  await expect(numbersIn(...cells)).rejects.toThrow(cause);
});

onBothDatabases((desk) => {
  const load = (file: string, ...words: string[]) => desk.run('customer import --yes', file, ...words);
  const owed = async () => (await desk.sql("select * from desk.liability('2000-01-01', '2099-01-01')"))[0];
  const holdings = async (customer) => {
    const { balance_cents, points_balance } = await customer.row();
    return [balance_cents, points_balance];
  };

  test('numbered cards need no address and may share one, and no file books them twice', async () => {
    const shared = address();
    const rows = ['0101;;5;50', `0102;${shared};7;0`, `0103;${shared};7;0`];
    expect(await load(cards(...rows))).toMatchObject({ code: 0 });
    expect(await owed()).toMatchObject({ waiting_cents: '1900', difference_cents: '0' });
    expect(await holdings(await desk.newCustomer({ email: shared }))).toEqual([1400, 0]);

    expect(await load(cards(...rows, '0104;;1;0'))).toMatchObject({
      stderr: expect.stringContaining('Imported €1,00'),
    });
    expect(await load(cards('0101;;5,01;50'))).toEqual(failed(2, /Card 0101 .* other figures/));
    expect(await load(cards('101;;5;50'))).toEqual(failed(2, /Card 101 .* zeros at its start/));
    expect(await load(cards(`;${shared};7;0`))).toEqual(failed(2, /other figures/));
    expect(await load(cards(`;${shared};14;0`))).toMatchObject({ code: 0 });
    expect(await load(cards(`0105;${shared};1;0`, `;${shared};2;0`))).toEqual(failed(2, /on row 2 too/));
    expect(await owed()).toMatchObject({ closing_cents: '2000', difference_cents: '0' });
  });

  test('credit that was imported by address gets its number from a later file, and is not added again', async () => {
    const [email, summed, customer] = [address(), address(), await desk.newCustomer()];
    await load(cards(`;${email};3;30`, `;${summed};9;0`));
    const { closing_cents } = await owed();
    expect(await load(cards(`0203;${summed};4;0`, `0204;${summed};5;0`))).toEqual(failed(2, /other figures/));
    await load(cards(`0201;${email};3;30`));
    expect(await owed()).toMatchObject({ closing_cents });

    await desk.ok('waiting claim 0201', customer.id, ...RECORD);
    expect(await holdings(customer)).toEqual([300, 30]);
    expect(await holdings(await desk.newCustomer({ email }))).toEqual([0, 0]);
  });

  test("the desk undoes a wrong claim while the credit is there, and only the day's report shows it", async () => {
    const [wrong, right] = [await desk.newCustomer(), await desk.newCustomer()];
    await desk.setClock('2031-01-30T12:00:00Z');
    await load(cards('0301;;20;40'));
    const january = () => desk.json('report liability 1-2031');
    await desk.setClock('2031-01-31T12:00:00Z');
    await desk.ok('waiting claim 03-01', wrong.id, ...RECORD);
    const before = await january();
    expect(await desk.run('waiting claim 0301', right.id, ...RECORD)).toEqual(failed(4, /is on the account of/));
    expect(await desk.run('waiting claim 301', right.id, ...RECORD)).toEqual(failed(3, /No card has the number/));

    await desk.setClock('2031-02-01T12:00:00Z');
    const { chargeId } = (await desk.charge(wrong, 100)).body;
    expect(await desk.run('waiting undo-claim 0301', ...RECORD)).toEqual(failed(4, /The balance is €19,00/));
    await desk.till('reverse', { chargeId });
    await desk.ok('waiting undo-claim 0301', ...RECORD);
    expect(await desk.run('waiting undo-claim 0301', ...RECORD)).toEqual(failed(3, /No account has/));
    expect(await desk.json('waiting list 0301')).toMatchObject([{ cardNumber: '0301', amountCents: 2000 }]);
    expect(await desk.json('report liability 2-2031')).toMatchObject({ importsCents: 0, differenceCents: 0 });
    expect(await load(cards('0301;;20;40', '0302;;0;1'))).toMatchObject({ code: 0 });

    await desk.setClock('2031-02-01T12:05:00Z');
    await desk.ok('waiting claim 0301', right.id, ...RECORD);
    expect([await holdings(wrong), await holdings(right)]).toEqual([
      [0, 0],
      [2000, 40],
    ]);
    expect(await january()).toEqual(before);
    expect((await desk.json('report journal 2-2031')).filter(({ description }) => /Import/.test(description))).toEqual(
      [],
    );
    expect((await desk.json('report day 1-2-2031')).claims).toMatchObject([
      { action: 'undo_claim', cardNumber: '0301', amountCents: -2000, points: -40, actor: 'Anouk' },
      { action: 'claim', cardNumber: '0301', amountCents: 2000, points: 40 },
    ]);
  });

  test("a card's number is in its customer's export, and goes with the account or on cancelling", async () => {
    const [customer, file] = [
      await desk.newCustomer(),
      cards('XY04010401;holder@example.com;41,01;7', 'XY04020402;;41,02;0'),
    ];
    await load(file);
    await desk.ok('waiting claim xy04010401', customer.id, ...RECORD);
    await desk.ok('waiting undo-claim XY04010401', ...RECORD);
    await desk.ok('waiting claim XY04010401', customer.id, ...RECORD);
    const exported = await desk.ok('customer export', customer.id, ...RECORD);
    expect(exported).toContain('XY04010401');
    expect(exported).not.toContain('holder@');
    await desk.ok('customer delete', customer.id, ...RECORD);
    await desk.ok('waiting cancel XY04020402', ...RECORD);
    await load(file);
    expect(JSON.stringify(await dumpTables(desk.sql))).not.toContain('XY040');
    expect(await load(cards('XY04010401;;41,01;7'))).toEqual(failed(2, /--allow-lookalikes/));
  });
});
