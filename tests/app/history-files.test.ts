import { parse } from 'csv-parse/sync';
import { expect, test, vi } from 'vitest';
import { groupByMonth } from '../../app/src/features/history/months.ts';
import { historyCsv } from '../../app/src/features/profile/history-csv.ts';
import { formatIn } from '../../app/src/i18n/format.ts';

vi.hoisted(() => vi.stubGlobal('navigator', { languages: ['nl'] }));

const ZONE = 'Europe/Amsterdam';
const row = (fields) => ({
  created_at: '2027-01-31T23:30:00Z',
  kind: 'charge',
  state: 'approved',
  standing: 'booked',
  amount_cents: -123_450,
  points: 1234,
  source_id: '12e45678-0000-4000-8000-000000000000',
  receipt_ref: '0042',
  ...fields,
});
const records = (rows) => parse(historyCsv(rows, 'en', ZONE), { bom: true, delimiter: ';', columns: true });

test('the CSV has a BOM, semicolons, decimal commas and the store’s time, as a Dutch Excel expects', () => {
  expect(historyCsv([row({})], 'nl', ZONE)).toBe(
    '\ufeffDatum;Soort;Status;Bedrag;Niet geboekt;Punten;Betaalmethode;Bonnummer;Kenmerk;Actie\r\n' +
      '2027-02-01 00:30:00;Betaling;Betaald;-1234,50;;1234;Tegoed;#0042;#12E45678;\r\n',
  );
});

test('what was declined or never paid stays out of the amounts', () => {
  const rows = [
    row({ state: 'declined', standing: 'void' }),
    row({ kind: 'topup', state: 'canceled', standing: 'void', amount_cents: 2000 }),
  ];
  expect(records(rows)).toMatchObject([
    { Amount: '', 'Not booked': '-1234,50' },
    { Amount: '', 'Not booked': '20,00' },
  ]);
});

test.each(['=1+1', '+1', '-1+1', '@SUM(A1)', '\t1'])('the title %j stays text in a spreadsheet', (title) => {
  const [record] = records([row({ kind: 'voucher', title, points: -100 })]);
  expect(record).toMatchObject({ Type: `'${title}`, Points: '-100' });
});

test.each([',', ';', '\t', '\n'])('split on %j, no part of a text is a formula', (separator) => {
  const text = `x${separator}=2+2${separator} @y`;
  const csv = historyCsv(
    [row({ kind: 'voucher', title: text, receipt_ref: text, promotion: { title: text } })],
    'en',
    ZONE,
  );
  expect(csv.split(separator).filter((cell) => /^[\s"]*[=@]/.test(cell))).toEqual([]);
  expect(csv.match(/'=2\+2/g)).toHaveLength(3);
});

test('quotes, semicolons and line breaks stay inside their cell', () => {
  const title = 'Thee; "groen"\n1';
  expect(records([row({ kind: 'voucher', title })])).toMatchObject([{ Type: title }]);
});

test('an empty history still has its column names', () => {
  expect(historyCsv([], 'en', ZONE)).toMatch(/^\ufeffDate;Type;/);
});

test('a month ends at the store’s midnight, in winter and in summer time', () => {
  const moments = ['2027-06-30T22:00:00Z', '2027-06-30T21:59:59Z', '2026-12-31T23:00:00Z', '2026-12-31T22:59:59Z'];
  const months = groupByMonth(
    moments.map((moment) => ({ atMs: Date.parse(moment) })),
    formatIn('nl', ZONE).month,
  );
  expect(months.map(({ name }) => name)).toEqual(['juli 2027', 'juni 2027', 'januari 2027', 'december 2026']);
});
