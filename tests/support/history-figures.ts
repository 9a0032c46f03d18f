import { parse } from 'csv-parse/sync';

export const sum = (figures: number[]) => figures.reduce((total, figure) => total + figure, 0);

/** Cents or points, as a person reads them: `−€1.234,50`, `-1234,50`, `+12 points`. Nothing reads as 0. */
export const figureIn = (text: string) => Number(text.replace('−', '-').replace(/[^\d-]/g, ''));

/** What a spreadsheet makes of an English download's columns. */
export function totalsOfCsv(text: string) {
  const records = parse<Record<string, string>>(text, { bom: true, delimiter: ';', columns: true });
  return {
    cents: sum(records.map((record) => figureIn(record.Amount))),
    points: sum(records.map((record) => figureIn(record.Points))),
  };
}

/** What both have to be. A debt of points is a total below 0. */
export const totalsOfCustomer = (row) => ({ cents: row.balance_cents, points: row.points_balance - row.points_debt });

export function totalsOfRows(rows) {
  const booked = rows.filter(({ standing }) => standing === 'booked');
  return { cents: sum(booked.map((row) => row.amount_cents)), points: sum(rows.map((row) => row.points)) };
}
