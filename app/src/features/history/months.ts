export interface Month<Row> {
  name: string;
  rows: Row[];
}

/** For rows in order of time. Naming a month is slow, so a month's end is found by halving. */
export function groupByMonth<Row extends { atMs: number }>(
  rows: Row[],
  monthOf: (moment: number) => string,
): Month<Row>[] {
  const nameAt = (place: number): string => monthOf((rows[place] as Row).atMs);
  const months: Month<Row>[] = [];
  for (let start = 0, end = 0; start < rows.length; start = end) {
    const name = nameAt(start);
    end = rows.length;
    for (let inside = start; inside + 1 < end; ) {
      const middle = (inside + end) >> 1;
      if (nameAt(middle) === name) inside = middle;
      else end = middle;
    }
    months.push({ name, rows: rows.slice(start, end) });
  }
  return months;
}

/** For a month given by its first day. The 15th is in the same month in every time zone. */
export const middleOf = (month: string): string => `${month.slice(0, 7)}-15`;
