/** The history as a file that a Dutch or Belgian Excel opens as it is: semicolons, decimal commas and a BOM. */

import { stringify } from 'csv-stringify/browser/esm/sync';
import { type Language, referenceOf, type Transaction, toDecimal } from '#contract';
import { messagesIn } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { describeMethod } from '../../i18n/payment-methods.ts';
import { transactionLabels } from '../../i18n/transaction-labels.ts';
import { describeTransaction } from '../../i18n/transaction-words.ts';

/** A spreadsheet would read receipt `0042` as 42, `1-2` as a date and reference `12E45678` as a huge number. */
const asLabel = (text: string | undefined): string | undefined => text && `#${text}`;

/** A spreadsheet that splits on another character starts a cell in the middle of a text. */
const withoutFormulas = (text: string): string => text.replace(/([,;\t\r\n][\s"]*)(?=[=+\-@])/g, "$1'");

/** The amounts add up to the balance: what was declined or never paid has a column of its own. */
export function historyCsv(transactions: Transaction[], language: Language, timeZone: string): string {
  const t = messagesIn(transactionLabels, language);
  const { otherColumn } = messagesIn(otherPaymentMessages, language);
  // Swedish writes `2027-01-05 14:05:00`, which every spreadsheet reads as a date.
  const moments = new Intl.DateTimeFormat('sv-SE', { dateStyle: 'short', timeStyle: 'medium', timeZone });
  const rows = transactions.map((transaction) => {
    const { title, status, promotion } = describeTransaction(transaction, language);
    const { kind, other_cents } = transaction;
    const isBooked = transaction.standing === 'booked';
    // As a bigint it is told from points, and its minus sign is not taken for a formula.
    const cents = BigInt(transaction.amount_cents);
    return {
      [t.date]: moments.format(new Date(transaction.created_at)),
      [t.type]: title,
      [t.status]: status,
      [t.amount]: isBooked ? cents : null,
      [t.unbooked]: isBooked ? null : cents,
      [t.points]: transaction.points,
      [t.method]: describeMethod(transaction, language),
      [t.receipt]: asLabel(transaction.receipt_ref),
      [t.reference]: asLabel(referenceOf(transaction.source_id)),
      [t.promotion]: promotion,
      [otherColumn]: isBooked && other_cents ? BigInt(kind === 'charge' ? -other_cents : other_cents) : null,
    };
  });
  const columns = [
    t.date,
    t.type,
    t.status,
    t.amount,
    t.unbooked,
    t.points,
    t.method,
    t.receipt,
    t.reference,
    t.promotion,
    ...(transactions.some(({ other_cents }) => other_cents) ? [otherColumn] : []),
  ];
  return stringify(rows, {
    columns,
    header: true,
    bom: true,
    delimiter: ';',
    record_delimiter: 'windows',
    quoted_match: /[\r\n]/,
    escape_formulas: true,
    cast: { string: withoutFormulas, bigint: (cents) => toDecimal(Number(cents), ',') },
  });
}
