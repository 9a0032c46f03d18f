import { readAddress, readCredit, readWhole } from '../files/cells.ts';
import { type Layout, RowProblem, readSheet } from '../files/sheet.ts';

export interface Holder {
  rowNumber: number;
  email: string;
  cents: number;
  points: number;
}

const LAYOUT: Layout<'email' | 'credit' | 'points'> = {
  headers: {
    email: ['E-mail', 'E-mailadres', 'E-mail address', 'Mail', 'Mailadres', 'Customer e-mail', 'E-mail klant'],
    credit: [
      'Credit',
      'Tegoed',
      'Balance',
      'Saldo',
      'Amount',
      'Bedrag',
      'Store credit',
      'Credit balance',
      'Winkeltegoed',
    ],
    points: ['Points', 'Punten', 'Points balance', 'Loyalty points', 'Spaarpunten', 'Puntensaldo', 'Aantal punten'],
  },
  required: ['email'],
  // A column that is missing may be one of the others, under a name that we do not know.
  checkHeader(fields, others) {
    const missing = (['credit', 'points'] as const).filter((field) => !fields.includes(field));
    if (missing.length === 0 || (missing.length === 1 && others.length === 0)) return undefined;
    const names = missing.map((field) => `"${LAYOUT.headers[field].slice(0, 2).join('" or "')}"`);
    return `There is no column ${names.join(', and no column ')}. Rename the one that has it, or add an empty one.`;
  },
};

/** The rows that bring credit or points, and how many bring neither. */
export async function readHolders(
  path: string,
  onProgress: (fraction: number) => void,
): Promise<{ holders: Holder[]; emptyRows: number }> {
  const rowOfAddress = new Map<string, number>();
  let emptyRows = 0;
  const holders = await readSheet(path, LAYOUT, (row): Holder | undefined => {
    onProgress(row.progress);
    const email = row.read('email', readAddress);
    const earlier = email && rowOfAddress.get(email);
    if (earlier) throw new RowProblem(`${email} is on row ${earlier} too. Keep one row, with the total.`);
    if (email) rowOfAddress.set(email, row.number);

    const [cents, points] = [row.read('credit', readCredit) ?? 0, row.read('points', readWhole) ?? 0];
    if (cents + points === 0) return void emptyRows++;
    if (!email) throw new RowProblem('It has credit or points, but no e-mail address.');
    return { rowNumber: row.number, email, cents, points };
  });
  return { holders, emptyRows };
}
