import { expect, test } from 'vitest';
import { readDay, readPeriod } from '../../cli/typed/dates.ts';
import { readCount } from '../../cli/typed/figures.ts';

const TODAY = '2027-03-31';

test.each([
  ...[
    '5-1-2027',
    '05/01/2027',
    '5.1.27',
    '2027-01-05',
    '20270105',
    '05012027',
    ' 5 Januari 2027 ',
    "5 jan. '27",
    '5jan',
    '5-1',
  ],
  ...['di 5 jan', 'dinsdag 5 januari 2027', 'January 5, 2027'],
])('"%s" is 5 January 2027', (typed) => {
  expect(readDay(typed, TODAY)).toBe('2027-01-05');
});

test.each([
  ['Vandaag', '2027-03-31', '2027-03-31'],
  ['gisteren', '2027-03-30', '2027-03-30'],
  ['1-4', '2026-04-01', '2026-04-01'],
  ['this month', '2027-03-01', '2027-03-31'],
  ['vorige maand', '2027-02-01', '2027-02-28'],
  ['mrt', '2027-03-01', '2027-03-31'],
  ['december', '2026-12-01', '2026-12-31'],
  ['2-2028', '2028-02-01', '2028-02-29'],
  ['2026-10', '2026-10-01', '2026-10-31'],
  ['okt 2026', '2026-10-01', '2026-10-31'],
  ['Q4', '2026-10-01', '2026-12-31'],
  ['2027-K1', '2027-01-01', '2027-03-31'],
  ['2026', '2026-01-01', '2026-12-31'],
])('"%s" runs from %s through %s', (typed, from, to) => {
  expect(readPeriod(typed, TODAY)).toEqual({ from, to });
});

test.each([
  ['31 maart', '2027-03-31'],
  ['30 maart', '2028-03-30'],
  ['1 april', '2027-04-01'],
  ['morgen', '2027-04-01'],
])('looking ahead, "%s" is %s', (typed, day) => {
  expect(readDay(typed, TODAY, 'coming')).toBe(day);
});

test.each([
  ['29-2-2027', /does not exist/],
  ['1/31/2027', /day comes first/],
  ['5-1-1927', /2000 to 2099/],
  ['jan 27', /not a date/],
  ['5 smarch', /not a date/],
  ['', /not a date/],
  ['januari', /more than one day/],
])('"%s" is refused as a day, with its cause', (typed, cause) => {
  expect(() => readDay(typed, TODAY)).toThrow(cause);
});

test('a count may have Dutch thousands, but no fraction', () => {
  expect(['1000', '1.000', ' 1 000 ', '+1000'].map(readCount())).toEqual([1000, 1000, 1000, 1000]);
  for (const typed of ['1,5', '1.5', '1e3', '', '0x10']) expect(() => readCount()(typed)).toThrow(/whole number/);
});
