import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readHolders } from '../../../cli/imports/customer-file.ts';
import { csvHeader, csvLines } from '../../../cli/output/csv.ts';
import { readExport } from '../../../cli/reports/payouts/export-file.ts';
import { readRewardRows } from '../../../cli/rewards/import-file.ts';
import { EXPORT_HEADER, exportRow, inWindows1252, saved } from '../support/files.ts';

const holdersIn = async (content: string | Buffer) =>
  (await readHolders(saved(content), () => {})).holders.map(({ email, cents, points }) => [email, cents, points]);

const DUTCH =
  'Naam;E-mailadres;Tegoed (€);Punten\r\nZoë;zoe@example.com;€ 12,50;340\r\nBen;ben@example.com;1.000,00;\r\n';

test.each<[string, string | Buffer]>([
  ['a clean file', 'email,credit,points\nzoe@example.com,12.50,340\nben@example.com,1000,0\n'],
  ['Dutch headers and figures', DUTCH],
  ["Excel's CSV", inWindows1252(DUTCH)],
  ["Excel's CSV UTF-8", `\uFEFF${DUTCH}`],
  ["Excel's Unicode text", Buffer.from(`\uFEFF${DUTCH.replaceAll(';', '\t')}`, 'utf16le')],
  [
    'a title and empty rows',
    `sep=;\nKlantenkaarten, per 1 januari\n;;;\n\n${DUTCH.replace('Ben', ';;;\r\n\r\nBen')}\n;;;`,
  ],
  ['a line with totals', `${DUTCH}Totaal;;1.012,50;340`],
  [
    'another order and case',
    'POINTS , Card,Balance,E-Mail\r"340,00",7, "12,5", ZOE@Example.com \r-,8,"1,000.00",Ben <ben@example.com>',
  ],
  ['rows without credit or points', `${DUTCH}Nobody;;;\r\nCas;cas@example.com;0;0`],
])('%s gives the same customers', async (_, content) => {
  expect(await holdersIn(content)).toEqual([
    ['zoe@example.com', 1250, 340],
    ['ben@example.com', 100_000, 0],
  ]);
});

test.each([
  [
    'Title\n\nemail;credit;points\na@b.nl;1.000;0',
    /Row 4: credit is "1.000". That mark can mean thousands or decimals/,
  ],
  ['email;credit;points\na@b.nl;1;1,000', /Row 2: points is "1,000". That mark/],
  ['email;credit;points\na@b.nl;1;2,5', /Row 2: points is "2,5". Give a whole number/],
  ['email;credit;points\na@b.nl;1;10000002', /Row 2: points is "10000002"/],
  ['email;credit;points\na@b.nl;-5;0', /Row 2: .*below zero/],
  ['email;credit;points\na@b.nl;1;0\nA@B.nl ;1;0', /Row 3: a@b.nl is on row 2 too/],
  [
    'email;credit;points\na@b;1;0\n;2;0',
    /2 rows have a problem.*\nRow 2: .*not one e-mail address.*\nRow 3: .*no e-mail/,
  ],
  ['email,credit,points\na@b.nl,12,50,', /Row 2: It has 4 cells and the header has 3/],
  ['email;name;credit;points\na@b.nl;"Bo;1;0\nc@d.nl;"Cas";1;0', /Row 2: A quotation mark/],
  ['email;saldo;tegoed;points\na@b.nl;1;2;0', /Row 1: The columns "saldo" and "tegoed" mean the same/],
  ['email;credit_cents;points\na@b.nl;1250;3', /Row 1: There is no column "Credit" or "Tegoed"/],
  ['email;credit;points\na@b.nl;(5,00);0', /Row 2: .*below zero/],
  ['email;credit;points\na@b.nl\0;5;0', /Row 2: email holds a control character/],
  ['Één titel\r\nemail;credit;points\r\n\r\n \r\n;\r\na@b;1;0', /Row 6: .*not one e-mail address/],
  ['email;credit;points\n\n\na@b.nl;"1;0', /Row 4: A quotation mark/],
  ['a@b.nl;1;0', /No row of headers/],
  ['', /No row of headers/],
])('%j is refused with its row and cause', async (content, message) => {
  await expect(holdersIn(content)).rejects.toThrow(message);
});

test.each(['4.709', '4,709', '4709,00', '4.709,00'])('in a column of whole numbers, %s is 4709', async (points) => {
  expect(await holdersIn(`email;credit;points\na@b.nl;0;${points}`)).toEqual([['a@b.nl', 0, 4709]]);
});

test("Mollie's own corrections have no ID, and count under Other", async () => {
  const rows = [exportRow('', 1250, { description: 'Compensation' }), exportRow('', -80, { description: 'Correctie' })];
  expect(await readExport(saved([EXPORT_HEADER, ...rows].join('\n')))).toMatchObject([
    { kind: 'other', cents: 1250 },
    { kind: 'other', cents: -80 },
  ]);
});

test('empty rows do not count toward the limit, and keep their row numbers', async () => {
  await expect(holdersIn(`${DUTCH}${'\r\n'.repeat(400_000)};a@b;1;0`)).rejects.toThrow(/^1 row.*Row 400004: /s);
});

test('a file of more than 200,000 rows is refused', async () => {
  await expect(holdersIn(`email;credit;name;points\n${';;x;\n'.repeat(200_001)}`)).rejects.toThrow(
    /at most 200000 rows/,
  );
});

test('accents and the euro sign of a reward survive each encoding', async () => {
  const text = 'Titel;Punten;Bonus\r\nCrème fraîche;300;\r\n€ 5 extra tegoed;475;5,00\r\n';
  for (const content of [text, inWindows1252(text)]) {
    expect((await readRewardRows(saved(content))).map(({ fields }) => fields)).toMatchObject([
      { title: 'Crème fraîche', kind: 'voucher' },
      { title: '€ 5 extra tegoed', bonus_cents: 500 },
    ]);
  }
});

test('any text is written so that no split gives a formula, and reads back as it was', async () => {
  const text = fc.string({ unit: fc.constantFrom(...`=+-@,;'" \t\nE01x`), maxLength: 8 }).map((one) => one.trim());
  const rows = fc
    .sample(text, { seed: 1, numRuns: 5000 })
    .map((one) => ({ title: 'x', points: 1, pos_code: one, description: one }));
  const columns = Object.keys(rows[0]);
  const csv = csvHeader(columns) + csvLines(rows, columns, 'UTC');

  expect(csv.split(/[,;\t\n]/).filter((cell) => /^[ "]*[=+\-@]/.test(cell))).toEqual([]);
  const read = (await readRewardRows(saved(csv))).map(({ fields }) => [fields.pos_code ?? '', fields.description]);
  expect(read).toEqual(rows.map((row) => [row.pos_code, row.description]));
});

test("Mollie's export reads the same after a Dutch spreadsheet saved it, and without its payers", async () => {
  const original = await readExport(
    saved([EXPORT_HEADER, exportRow('tr_a1', 5000), exportRow('', -35, { description: 'Withheld fees' })].join('\n')),
  );
  const dutch = [
    'Boekhoudcode;Datum;Betaalmethode;Valuta;Bedrag;Status;ID;Omschrijving;Naam consument;Uitbetalingsbedrag;Uitbetalingsreferentie',
    '700;1-3-2028 10:00;ideal;EUR;50;paidout;tr_a1;Top-up;Zoë;50,00;1234567.2803.01',
    ';1-3-2028 10:00;;EUR;0,35;;;Withheld fees;;0,35-;1234567.2803.01',
  ];
  expect(await readExport(saved(inWindows1252(dutch.join('\r\n'))))).toEqual(original);
  expect(original).toMatchObject([
    { kind: 'top_ups', cents: 5000 },
    { kind: 'fees', cents: -35 },
  ]);
  expect(JSON.stringify(original)).not.toMatch(/Vries|ABNA/);
});
