/** A few rows of one month. The long list draws or leaves out a run as a whole. */
export interface Run<Row> {
  month: string;
  startsMonth: boolean;
  endsMonth: boolean;
  rows: [Row, ...Row[]];
}

/** This many fill the screen under the chart. */
const RUN_LENGTH = 6;

/** Groups rows that are in order of time. More rows at the end never change where an earlier run starts. */
export function groupByMonth<Row extends { created_at: string }>(
  rows: Row[],
  monthOf: (moment: string) => string,
): Run<Row>[] {
  const runs: Run<Row>[] = [];
  for (const row of rows) {
    const month = monthOf(row.created_at);
    const run = runs.at(-1);
    if (run?.month !== month) runs.push({ month, startsMonth: true, endsMonth: true, rows: [row] });
    else if (run.rows.length < RUN_LENGTH) run.rows.push(row);
    else {
      run.endsMonth = false;
      runs.push({ month, startsMonth: false, endsMonth: true, rows: [row] });
    }
  }
  return runs;
}

/** The runs that fill the screen when it opens, and the rest. */
export function splitAtFold<Row>(runs: Run<Row>[]): [Run<Row>[], Run<Row>[]] {
  let rowCount = 0;
  let fold = 0;
  while (fold < runs.length && rowCount < RUN_LENGTH) rowCount += runs[fold++]?.rows.length ?? 0;
  return [runs.slice(0, fold), runs.slice(fold)];
}

/** Naming a moment's month is the slow part of grouping, which every new page would repeat for all rows. */
export function remembering(monthOf: (moment: string) => string): (moment: string) => string {
  const known = new Map<string, string>();
  return (moment) => {
    const name = known.get(moment) ?? monthOf(moment);
    known.set(moment, name);
    return name;
  };
}

/** For a month given by its first day. The 15th is in the same month in every time zone. */
export const middleOf = (month: string): string => `${month.slice(0, 7)}-15`;
