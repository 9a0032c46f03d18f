import stringWidth from 'string-width';
import { formatAmount } from '#contract';
import type { Row } from '../database/connection.ts';
import { formatDay, wallClock } from './calendar.ts';
import { printable } from './printable.ts';

/** For the columns whose own name would not do. */
export type Labels = Record<string, string>;

/** Columns under their names, without a frame, so that a line can be copied or searched. */
export function drawTable(rows: Row[], columns: string[], timeZone: string, labels: Labels = {}): string {
  const isFigure = (column: string): boolean => rows.some((row) => typeof row[column] === 'number');
  return draw(
    [
      columns.map((column) => (labels[column] ?? labelOf(column)).toUpperCase()),
      ...rows.map((row) => columns.map((column) => cellOf(column, row[column], timeZone))),
    ],
    columns.map((column) => (isFigure(column) ? 'right' : 'left')),
  );
}

/** One row, a field to a line. Empty fields are left out. */
export function drawRecord(row: Row, timeZone: string, labels: Labels = {}): string {
  const fields = Object.entries(row).filter(([, value]) => value !== null && value !== '');
  return draw(
    fields.map(([column, value]) => [labels[column] ?? labelOf(column), cellOf(column, value, timeZone)]),
    ['left', fields.every(([, value]) => typeof value === 'number') ? 'right' : 'left'],
  );
}

function draw(lines: string[][], sides: ('left' | 'right')[]): string {
  const widths = lines.map((cells) => cells.map((cell) => stringWidth(cell)));
  const widest = sides.map((_, column) => widths.reduce((most, line) => Math.max(most, line[column] ?? 0), 0));
  const pad = (cell: string, line: number, column: number): string => {
    const room = ' '.repeat((widest[column] ?? 0) - (widths[line]?.[column] ?? 0));
    return sides[column] === 'right' ? room + cell : cell + room;
  };
  return lines
    .map((cells, line) =>
      cells
        .map((cell, column) => pad(cell, line, column))
        .join('  ')
        .trimEnd(),
    )
    .join('\n');
}

/** `balance_cents` is "Balance", `created_at` is "Created", `till_id` is "Till". */
function labelOf(column: string): string {
  const words = column.replace(/_(cents|at)$|(?<=till)_id$|(?<=customer)_number$/, '').replaceAll('_', ' ');
  return words.charAt(0).toUpperCase() + words.slice(1);
}

function cellOf(column: string, value: unknown, timeZone: string): string {
  if (value instanceof Date) {
    const [day, time] = wallClock(value, timeZone);
    return `${formatDay(day)} ${time.slice(0, 5)}`;
  }
  if (typeof value === 'boolean') return value ? 'yes' : 'no';
  if (typeof value === 'number' && column.endsWith('_cents')) return formatAmount(value, 'en');
  return printable(String(value ?? ''));
}
