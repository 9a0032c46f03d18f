/**
 * All of one list that has been read, newest first. Each page replaces its own stretch of the list, and no more.
 * A row remembers the account's version that it was read at, so that it is read again only when somebody looks at it.
 */
import type { Transaction } from '#contract';

/** As the database's functions have it. */
export const PAGE_SIZE = 50;

export interface KnownRow {
  /** A top-up moves to the moment at which it is paid, and is then another row of the list. */
  key: string;
  transaction: Transaction;
  atMs: number;
  version?: number;
}

export interface KnownRows {
  rows: KnownRow[];
  /** Set when nothing follows the last row. */
  end?: { version?: number };
}

export interface Page {
  /** It has all that comes after this, or from the top, up to and including `through`, or to the end. */
  after?: Transaction;
  through?: Transaction;
  transactions: Transaction[];
  version?: number;
}

export const lastOfFull = (transactions: Transaction[]): Transaction | undefined => transactions[PAGE_SIZE - 1];

/** Where the rows begin that the server puts after `mark`. It counts microseconds, which only the texts have. */
function placeAfter(rows: KnownRow[], mark: Transaction): number {
  const markMs = Date.parse(mark.created_at);
  const place = rows.findIndex(({ atMs, transaction: { created_at, id } }) => {
    if (atMs !== markMs) return atMs < markMs;
    return created_at === mark.created_at ? id < mark.id : created_at < mark.created_at;
  });
  return place < 0 ? rows.length : place;
}

export function withPage({ rows, end }: KnownRows, { after, through, transactions, version }: Page): KnownRows {
  const ids = new Set(transactions.map(({ id }) => id));
  const others = rows.filter(({ transaction }) => !ids.has(transaction.id));
  const read = transactions.map((transaction) => ({
    key: `${transaction.id} ${transaction.created_at}`,
    transaction,
    atMs: Date.parse(transaction.created_at),
    version,
  }));
  const newer = after ? others.slice(0, placeAfter(others, after)) : [];
  const older = through ? others.slice(placeAfter(others, through)) : [];
  // A full page with no known row behind it may well have unknown ones there.
  const knownEnd = older.length > 0 ? end : undefined;
  return { rows: [...newer, ...read, ...older], end: through ? knownEnd : { version } };
}

/** The page to read next, so that the places `first` to `last` are current. The end has the place after the last row. */
export function nextPage(
  { rows, end }: KnownRows,
  first: number,
  last: number,
  version: number,
): Pick<Page, 'after'> | undefined {
  for (let place = first; place <= Math.min(last, rows.length); place++) {
    if ((rows[place] ?? end)?.version !== version) return { after: rows[place - 1]?.transaction };
  }
  return undefined;
}
