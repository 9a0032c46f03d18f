import { stringify } from 'csv-stringify/sync';
import { toDecimal } from '#contract';
import type { Row } from '../database/connection.ts';
import { wallClock } from './calendar.ts';

/** What a Dutch Excel opens without questions. It reads accents only after a byte order mark. */
const DUTCH_EXCEL = { delimiter: ';', record_delimiter: 'windows', quoted_match: /[\r\n]/ } as const;

/** Where a cell can begin, if the reader splits on another mark than ours, and a formula would follow. */
const BEFORE_FORMULA = /(?<=^|[,;\t\r\n])([ "]*)(?='*[=+\-@＝＋－＠])/g;
const MARK_BEFORE_FORMULA = /(?<=^|[,;\t\r\n])([ "]*)'(?='*[=+\-@＝＋－＠])/g;

/** The columns whose digits are a name and not a quantity. */
const NAMING_COLUMN = /receipt|phone|reference|code|till_id|title/;
/** What Excel turns into a number or a date: `0042`, `1-2`, `12E3`, or more digits than it shows. */
const CHANGED_BY_EXCEL = /^'*(?![1-9]\d{0,10}$)\d[\d.,:/ -]*(e[+-]?\d+)?$/i;

/** An apostrophe keeps a spreadsheet from working a text out, or from rewriting it as a number. */
function keepAsText(text: string, column: string): string {
  // An apostrophe of the text's own gets one too, or reading it back would drop it.
  const isMarked = (NAMING_COLUMN.test(column) || text.startsWith("'")) && CHANGED_BY_EXCEL.test(text);
  return `${isMarked ? "'" : ''}${text}`.replace(BEFORE_FORMULA, "$1'");
}

/** Takes those apostrophes out again. */
export function restoreText(cell: string): string {
  if (!cell.includes("'")) return cell;
  const text = cell.replace(MARK_BEFORE_FORMULA, '$1');
  return CHANGED_BY_EXCEL.test(text) ? text.replace(/^'/, '') : text;
}

export function csvHeader(columns: string[]): string {
  return stringify([columns.map((column) => column.replace(/_cents$/, '_eur'))], { ...DUTCH_EXCEL, bom: true });
}

export function csvLines(rows: Row[], columns: string[], timeZone: string): string {
  return stringify(rows, {
    ...DUTCH_EXCEL,
    columns,
    cast: {
      string: (value, { column }) => keepAsText(value, String(column)),
      number: (value, { column }) => (String(column).endsWith('_cents') ? toDecimal(value, ',') : String(value)),
      boolean: (value) => (value ? 'yes' : 'no'),
      date: (value) => wallClock(value, timeZone).join(' '),
    },
  });
}
