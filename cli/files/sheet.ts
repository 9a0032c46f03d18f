/** A table that somebody saved as CSV: under a title or not, with its columns in any order and others between them. */
import { isUtf8 } from 'node:buffer';
import { readFile } from 'node:fs/promises';
import { InvalidArgumentError } from 'commander';
import { CsvError, type Info, parse } from 'csv-parse/sync';
import { decodeBuffer } from 'encoding-sniffer';
import { Failure } from '../command/failure.ts';
import { restoreText } from '../output/csv.ts';
import { Problems } from './problems.ts';

const MOST_ROWS = 200_000;
const MOST_ROWS_ABOVE_HEADER = 30;
const DELIMITERS = [';', ',', '\t', '|'];
const RECORDS = { relax_column_count: true, record_delimiter: ['\r\n', '\n', '\r'] };
const HIDDEN_CHARACTER = /(?![\t\r\n])\p{Cc}/u;
const TOTAL = /^(sub|eind|grand )?totaa?l:?$/i;

export interface Layout<Field extends string> {
  /** The headers that each field can have. Case, accents, punctuation and a closing "in euros" do not count. */
  headers: Record<Field, string[]>;
  /** The row that has these is the header: of a list, any one. The first tells a row from a line with totals. */
  required: [Field | Field[], ...Field[]];
  /** Otherwise a refusal names only the first rows that have one. */
  namesEveryProblem?: boolean;
  /** Says what is wrong with a header that has the required fields. `others` are the columns that will be ignored. */
  checkHeader?(fields: Field[], others: string[]): string | undefined;
}

export interface SheetRow<Field extends string> {
  /** As a spreadsheet numbers it. */
  number: number;
  /** How much of the file has been read, from 0 to 1. */
  progress: number;
  /** Undefined if the file has no such column. */
  text(field: Field): string | undefined;
  /** Undefined for an empty cell too. What `reader` refuses is a problem of this row and column. */
  read<T>(field: Field, reader: (typed: string) => T): T | undefined;
}

/** Thrown by a reader of rows. The other rows are still read, so that one run names every problem. */
export class RowProblem extends Error {}

interface Header<Field extends string> {
  delimiter: string;
  rowNumber: number;
  /** The byte at which it begins. */
  start: number;
  cells: string[];
  places: Map<Field, number>;
}

/** Gives what `readRow` makes of each row, except undefined. Fails if any row has a problem. */
export async function readSheet<Field extends string, T>(
  path: string,
  layout: Layout<Field>,
  readRow: (row: SheetRow<Field>) => T | undefined,
): Promise<T[]> {
  const content = await readContent(path);
  const header = findHeader(content, layout);
  const problems = new Problems(layout.namesEveryProblem);
  const results: T[] = [];
  let rows = 0;

  const take = (record: string[], info: Info): null => {
    const number = rowNumberAt(header, info);
    const cells = record.map((cell) => cell.trim());
    if (isFiller(cells, header, layout)) return null;
    if (++rows > MOST_ROWS) throw new Failure('usage', `A file has at most ${MOST_ROWS} rows. Split it.`);
    try {
      const result = readRow(rowOf(cells, header, number, info.bytes / content.length));
      if (result !== undefined) results.push(result);
    } catch (error) {
      if (!(error instanceof RowProblem)) throw error;
      problems.add(number, error.message);
    }
    return null;
  };
  try {
    // The parser builds an error for each row that is not as long as its first. So no title or empty line may count.
    const { delimiter, start } = header;
    parse(content.subarray(start), {
      ...RECORDS,
      delimiter,
      trim: delimiter !== '\t',
      skip_empty_lines: true,
      on_record: take,
    });
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    problems.add(
      rowNumberAt(header, error as CsvError & Info) + 1,
      'A quotation mark is out of place or never closed. Save the file again as CSV.',
    );
  }
  problems.failIfAny();
  return results;
}

function rowNumberAt({ rowNumber }: Header<string>, { records, empty_lines }: Info): number {
  return rowNumber - 1 + records + empty_lines;
}

/** As UTF-8. Excel on Windows saves plain "CSV" in Windows-1252, and marks its other encodings. */
async function readContent(path: string): Promise<Buffer> {
  const bytes = await readFile(path).catch((cause: Error) => {
    throw new Failure('usage', `The file cannot be read: ${cause.message}.`, { cause });
  });
  return Buffer.from(decodeBuffer(bytes, { defaultEncoding: isUtf8(bytes) ? 'utf-8' : 'windows-1252' }));
}

function plain(header: string): string {
  return header
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^a-z0-9]/g, '')
    .replace(/(in)?(eur|euros?)$/, '');
}

/** For a message: `"Credit" or "Tegoed"`. */
export function headerNames<Field extends string>({ headers }: Layout<Field>, fields: Field | Field[]): string {
  const names = ([fields].flat() as Field[]).flatMap((field) => headers[field].slice(0, 2));
  return `"${names.join('" or "')}"`;
}

function findHeader<Field extends string>(content: Buffer, layout: Layout<Field>): Header<Field> {
  const fieldOf = new Map(
    Object.entries<string[]>(layout.headers).flatMap(([field, names]) =>
      names.map((name) => [plain(name), field as Field]),
    ),
  );
  for (const delimiter of DELIMITERS) {
    const lenient = { relax_quotes: true, skip_records_with_error: true };
    const starts = [0];
    const noteEnd = (record: string[], { bytes }: Info): string[] => {
      starts.push(bytes);
      return record;
    };
    const top: string[][] = parse(content, {
      ...RECORDS,
      ...lenient,
      delimiter,
      to: MOST_ROWS_ABOVE_HEADER + 1,
      on_record: noteEnd,
    });
    const index = top.findIndex((row) =>
      layout.required.every((one) =>
        row.some((cell) => [one].flat().some((field) => field === fieldOf.get(plain(cell)))),
      ),
    );
    const cells = top[index]?.map((cell) => cell.trim());
    if (!cells) continue;

    const fail = (problem: string): Failure => new Failure('usage', `Row ${index + 1}: ${problem}`);
    const places = new Map<Field, number>();
    for (const [place, cell] of cells.entries()) {
      const field = fieldOf.get(plain(cell));
      if (field === undefined) continue;
      const rival = cells[places.get(field) ?? -1];
      if (rival) throw fail(`The columns "${rival}" and "${cell}" mean the same. Rename or remove one.`);
      places.set(field, place);
    }
    const others = cells.filter((cell) => cell !== '' && !fieldOf.has(plain(cell)));
    const problem = layout.checkHeader?.([...places.keys()], others);
    if (problem) throw fail(problem);
    return { delimiter, rowNumber: index + 1, start: starts[index] ?? 0, cells, places };
  }
  const wanted = layout.required.map((fields) => headerNames(layout, fields)).join(', and ');
  throw new Failure(
    'usage',
    `No row of headers was found. It needs a column ${wanted}. Save an Excel workbook as CSV first.`,
  );
}

/** An empty row, a line with totals, or the header again where two files were joined. */
function isFiller<Field extends string>(cells: string[], header: Header<Field>, { required }: Layout<Field>): boolean {
  const first = cells.find((cell) => cell !== '');
  const keys = ([required[0]].flat() as Field[]).map((field) => cells[header.places.get(field) ?? -1]);
  if (first === undefined || (TOTAL.test(first) && keys.every((key) => !key || key === first))) return true;
  return header.cells.every((name, place) => cells[place] === name);
}

function rowOf<Field extends string>(
  cells: string[],
  header: Header<Field>,
  number: number,
  progress: number,
): SheetRow<Field> {
  // An unquoted 12,50 pushes every later cell aside, also when the one that falls off the end is empty.
  const surplus = cells.slice(header.cells.length);
  if (surplus.some((cell) => cell !== '' || header.delimiter === ',')) {
    throw new RowProblem(
      `It has ${cells.length} cells and the header has ${header.cells.length}. Put quotation marks around a cell with "${header.delimiter}" in it.`,
    );
  }
  const text = (field: Field): string | undefined => {
    const place = header.places.get(field);
    if (place === undefined) return undefined;
    const cell = cells[place] ?? '';
    if (HIDDEN_CHARACTER.test(cell))
      throw new RowProblem(`${header.cells[place]} holds a control character. Type it again.`);
    return restoreText(cell);
  };
  const read = <T>(field: Field, reader: (typed: string) => T): T | undefined => {
    const typed = text(field);
    try {
      return typed ? reader(typed) : undefined;
    } catch (error) {
      if (!(error instanceof InvalidArgumentError)) throw error;
      throw new RowProblem(`${header.cells[header.places.get(field) ?? -1]} is "${typed}". ${error.message}`);
    }
  };
  return { number, progress, text, read };
}
