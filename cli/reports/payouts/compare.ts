/** Mollie's export beside the books, row by row. */
import { formatAmount } from '#contract';
import { groupBy } from '../../files/group-by.ts';
import type { ExportRow } from './export-file.ts';

/** A row of `desk.mollie_records`. */
export type BookRecord = {
  mollie_id: string;
  payment_id: string;
  amount_cents: number;
  state: string;
  customer_number: number | null;
  reference: string | null;
};

export type Difference = {
  difference: string;
  row: number | null;
  mollie_id: string;
  payout_reference: string | null;
  mollie_cents: number | null;
  books_cents: number | null;
  customer_number: number | null;
  reference: string | null;
  detail: string;
};

type Verdict = [difference: string, detail: string] | undefined;

/** `known` are the records of the export's ids and of its payments. `due` are those that its days must have. */
export function compare(rows: ExportRow[], known: BookRecord[], due: BookRecord[]): Difference[] {
  const byId = groupBy(known, (record) => record.mollie_id);
  const byPayment = groupBy(known, (record) => record.payment_id);
  const rowOfRecord = new Map<string, number>();
  const differences: Difference[] = [];

  for (const row of rows.filter(({ id }) => id !== '')) {
    const isUnderPayment = row.id.startsWith('tr_') && row.kind !== 'top_ups';
    const fitting = ((isUnderPayment ? byPayment : byId).get(row.id) ?? []).filter(
      (record) => record.amount_cents < 0 === row.cents < 0,
    );
    const record = fitting.find((one) => one.amount_cents === row.cents && !rowOfRecord.has(keyOf(one))) ?? fitting[0];
    const earlier = record && rowOfRecord.get(keyOf(record));
    if (record && !earlier) rowOfRecord.set(keyOf(record), row.rowNumber);

    const verdict: Verdict = earlier
      ? ['twice_in_export', `It is on row ${earlier} too.`]
      : judge(row, record, byPayment.get(row.id) ?? []);
    if (verdict) differences.push(differenceOf(verdict, row, record));
  }
  const absent = due.filter((record) => !rowOfRecord.has(keyOf(record)));
  const missing: Verdict = ['not_in_export', 'It is booked, but the export does not have it.'];
  return differences.concat(absent.map((record) => differenceOf(missing, undefined, record)));
}

/** A chargeback and its reversal share an id. */
function keyOf({ mollie_id, amount_cents }: BookRecord): string {
  return `${mollie_id} ${Math.sign(amount_cents)}`;
}

function judge(row: ExportRow, record: BookRecord | undefined, ofPayment: BookRecord[]): Verdict {
  if (!row.hasMoved) {
    const stands = record?.state === 'paid' || record?.state === 'taken';
    return stands ? ['other_status', `It is booked, but the export calls it ${row.status}.`] : undefined;
  }
  if (!record) return ['not_in_books', 'The books do not have it.'];
  if (record.state === 'held') return ['held', 'It is paid and not credited. See "report attention".'];
  if (row.kind === 'top_ups' && !['paid', 'sent_back'].includes(record.state)) {
    return ['other_status', `It is paid, but the books call it ${record.state}.`];
  }
  if (row.currency !== 'EUR') return ['other_amount', `The export has it in ${row.currency}.`];
  if (row.cents !== record.amount_cents) return ['other_amount', 'The amounts differ.'];
  if (row.settledCents !== row.cents) {
    return ['other_amount', `Its settlement amount is ${formatAmount(row.settledCents, 'en')}.`];
  }
  const refunds = ofPayment.filter(({ mollie_id, amount_cents }) => mollie_id.startsWith('re_') && amount_cents < 0);
  if (row.kind === 'top_ups' && row.refundedCents > refunds.reduce((sum, refund) => sum - refund.amount_cents, 0)) {
    return [
      'refund_not_in_books',
      `${formatAmount(row.refundedCents, 'en')} of it is refunded, and the books have less.`,
    ];
  }
  return undefined;
}

function differenceOf([difference, detail]: NonNullable<Verdict>, row?: ExportRow, record?: BookRecord): Difference {
  return {
    difference,
    row: row?.rowNumber ?? null,
    mollie_id: row?.id ?? record?.mollie_id ?? '',
    payout_reference: row?.payout || null,
    mollie_cents: row?.cents ?? null,
    books_cents: record?.amount_cents ?? null,
    customer_number: record?.customer_number ?? null,
    reference: record?.reference ?? null,
    detail,
  };
}
