/** One result in three forms. Columns are named as in SQL, and a name that ends in `_cents` is money. */

import type { Row } from '../database/connection.ts';
import { csvHeader, csvLines } from './csv.ts';
import { printable, printableJson } from './printable.ts';
import { spool } from './spool.ts';
import { drawRecord, drawTable, type Labels } from './table.ts';

export interface OutputOptions {
  json?: boolean;
  csv?: boolean;
}

export interface Page {
  rows: Row[];
  /** JSON has every field of the rows, not only these. */
  columns: string[];
}

export interface List extends Page {
  /** What a person reads instead of an empty table. */
  empty: string;
  labels?: Labels;
}

export class Output {
  readonly format: 'table' | 'json' | 'csv';
  readonly #timeZone: string;

  constructor(options: OutputOptions, timeZone = 'UTC') {
    this.format = options.json ? 'json' : options.csv ? 'csv' : 'table';
    this.#timeZone = timeZone;
  }

  list(list: List): void {
    this.report({ json: list.rows, csv: list, text: [this.table(list)] });
  }

  /** One row. A person reads `sentence` instead, if there is one. */
  record(row: Row, sentence?: string): void {
    const text = sentence === undefined ? this.fields(row) : printable(sentence);
    this.report({ json: row, csv: { rows: [row], columns: Object.keys(row) }, text: [text] });
  }

  /** A result of several parts. `text` holds paragraphs that are safe to print. */
  report({ json, csv, text }: { json?: unknown; csv?: Page; text: string[] }): void {
    if (this.format === 'json') {
      process.stdout.write(`${toJson(json, 2)}\n`);
    } else if (this.format === 'csv' && csv) {
      process.stdout.write(csvHeader(csv.columns) + csvLines(csv.rows, csv.columns, this.#timeZone));
    } else {
      process.stdout.write(`${text.join('\n\n')}\n`);
    }
  }

  /** JSON or CSV of any length, with one page in memory. Only the last page may be empty. Returns the number of rows. */
  async stream(pages: AsyncIterable<Page>): Promise<number> {
    let count = 0;
    await spool(async (write) => {
      for await (const { rows, columns } of pages) {
        if (this.format === 'json') {
          await write(count === 0 ? '[' : '', ...rows.map((row, at) => `${count + at ? ',' : ''}\n  ${toJson(row)}`));
        } else {
          await write(count === 0 ? csvHeader(columns) : '', csvLines(rows, columns, this.#timeZone));
        }
        count += rows.length;
      }
      if (this.format === 'json') await write(count === 0 ? ']\n' : '\n]\n');
    });
    return count;
  }

  table({ rows, columns, empty, labels }: List): string {
    return rows.length === 0 ? printable(empty) : drawTable(rows, columns, this.#timeZone, labels);
  }

  fields(row: Row, labels?: Labels): string {
    return drawRecord(row, this.#timeZone, labels);
  }

  /** A remark goes to stderr, so that stdout stays what a program expects. */
  note(text: string): void {
    process.stderr.write(`${printable(text)}\n`);
  }
}

/** Fields are camelCase, as in every other JSON of the product. */
function toJson(value: unknown, indent?: number): string {
  const camelCase = (name: string): string => name.replace(/_(.)/g, (_, letter: string) => letter.toUpperCase());
  const json = JSON.stringify(
    value,
    (_, part) =>
      part?.constructor === Object
        ? Object.fromEntries(Object.entries(part).map(([name, field]) => [camelCase(name), field]))
        : part,
    indent,
  );
  return printableJson(json);
}
