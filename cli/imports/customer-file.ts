import { EXPORT_AGAIN, readAddress, readCardNumber, readCredit, readWhole } from '../files/cells.ts';
import { groupBy } from '../files/group-by.ts';
import { Problems } from '../files/problems.ts';
import { headerNames, type Layout, RowProblem, readSheet } from '../files/sheet.ts';

/** A spreadsheet keeps this many digits of a number, and turns the rest into zeros. */
const KEPT_DIGITS = 15;
const ROUNDED = `A spreadsheet has rounded it to ${KEPT_DIGITS} digits. ${EXPORT_AGAIN}`;
const KEEP_ONE = 'Keep one row, with the total.';

/** It has an address, a card's number, or both. */
export interface Holder {
  rowNumber: number;
  email?: string;
  card?: string;
  cents: number;
  points: number;
}

const LAYOUT: Layout<'email' | 'card' | 'credit' | 'points'> = {
  headers: {
    email: ['E-mail', 'E-mailadres', 'E-mail address', 'Mail', 'Mailadres', 'Customer e-mail', 'E-mail klant'],
    card: ['Card', 'Kaartnummer', 'Card number', 'Card no', 'Kaart', 'Kaartnr', 'Pasnummer', 'Klantenkaart'],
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
  required: [['email', 'card']],
  // A column that is missing may be one of the others, under a name that we do not know.
  checkHeader(fields, others) {
    const missing = (['credit', 'points'] as const).filter((field) => !fields.includes(field));
    if (missing.length === 0 || (missing.length === 1 && others.length === 0)) return undefined;
    const names = missing.map((field) => headerNames(LAYOUT, field));
    return `There is no column ${names.join(', and no column ')}. Rename the one that has it, or add an empty one.`;
  },
};

/** The rows that bring credit or points, and how many bring neither. */
export async function readHolders(
  path: string,
  onProgress: (fraction: number) => void,
): Promise<{ holders: Holder[]; emptyRows: number }> {
  const rowOfCard = new Map<string, number>();
  const firstOfAddress = new Map<string, Holder>();
  const longNumbers: Holder[] = [];
  let emptyRows = 0;
  const holders = await readSheet(path, LAYOUT, (row): Holder | undefined => {
    onProgress(row.progress);
    const holder: Holder = {
      rowNumber: row.number,
      email: row.read('email', readAddress),
      card: row.read('card', readCardNumber),
      cents: row.read('credit', readCredit) ?? 0,
      points: row.read('points', readWhole) ?? 0,
    };
    const { email, card } = holder;
    const isLong = card !== undefined && card.length > KEPT_DIGITS && /^[1-9][\d.,]*$/.test(row.text('card') ?? '');
    if (isLong) longNumbers.push(holder);

    if (card && rowOfCard.has(card)) {
      const cause = isLong && looksRounded(holder) ? ROUNDED : KEEP_ONE;
      throw new RowProblem(`Card ${card} is on row ${rowOfCard.get(card)} too. ${cause}`);
    }
    if (card) rowOfCard.set(card, row.number);
    const first = email && firstOfAddress.get(email);
    if (first && !(first.card && card)) throw new RowProblem(`${email} is on row ${first.rowNumber} too. ${KEEP_ONE}`);
    if (email && !first) firstOfAddress.set(email, holder);

    if (holder.cents + holder.points === 0) return void emptyRows++;
    if (!email && !card) throw new RowProblem('It has credit or points, but no e-mail address or card number.');
    return holder;
  });
  refuseRounded(longNumbers);
  return { holders, emptyRows };
}

function looksRounded({ card = '' }: Holder): boolean {
  return /^0+$/.test(card.slice(KEPT_DIGITS));
}

/** One real number of 16 digits in ten ends in a zero, so only the whole column tells whether it was rounded. */
function refuseRounded(longNumbers: Holder[]): void {
  const problems = new Problems();
  for (const [length, alike] of groupBy(longNumbers, ({ card = '' }) => card.length)) {
    const suspects = alike.filter(looksRounded);
    const byChance = alike.length / 10 ** (length - KEPT_DIGITS);
    if (suspects.length <= alike.length / 2 && byChance >= 0.01) continue;
    for (const { rowNumber, card } of suspects) {
      problems.add(rowNumber, `Card ${card} ends in zero. ${ROUNDED} If the number is right, put a space in it.`);
    }
  }
  problems.failIfAny();
}
