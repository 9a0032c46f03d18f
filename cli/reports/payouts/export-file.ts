/** The CSV export of Mollie's dashboard. A payer's name and bank account are never taken out of it. */
import { InvalidArgumentError } from 'commander';
import { readSigned } from '../../files/cells.ts';
import { type Layout, RowProblem, readSheet, type SheetRow } from '../../files/sheet.ts';

export type RowKind = 'top_ups' | 'refunds' | 'chargebacks' | 'fees' | 'reserves' | 'other';

export interface ExportRow {
  rowNumber: number;
  /** Empty for fees, reserves and Mollie's corrections. */
  id: string;
  kind: RowKind;
  status: string;
  /** False for a payment that was never made, or a refund that failed. */
  hasMoved: boolean;
  currency: string;
  /** Both are below zero for money that left. */
  cents: number;
  settledCents: number;
  refundedCents: number;
  /** Empty until it is paid out. */
  payout: string;
}

const HEADERS = {
  id: ['ID', 'Transaction ID', 'Transactie-ID'],
  amount: ['Amount', 'Bedrag'],
  payout: ['Settlement reference', 'Uitbetalingsreferentie'],
  settled: ['Settlement amount', 'Uitbetalingsbedrag'],
  refunded: ['Amount refunded', 'Teruggestort bedrag'],
  status: ['Status'],
  currency: ['Currency', 'Valuta'],
  method: ['Payment method', 'Betaalmethode'],
  description: ['Description', 'Omschrijving'],
};

type Field = keyof typeof HEADERS;

const LAYOUT: Layout<Field> = { headers: HEADERS, required: ['id', 'amount', 'payout', 'status'] };
const FELL_THROUGH = /^(expired|failed|cancell?ed|verlopen|mislukt|geannuleerd)$/;
/** A refund that is still on its way has been taken from the balance. A payment has not been added to it. */
const NOT_YET_PAID = /^(open|pending|authorized|in afwachting)$/;

export function readExport(path: string): Promise<ExportRow[]> {
  return readSheet(path, LAYOUT, (row): ExportRow => {
    const id = row.read('id', readId) ?? '';
    const status = row.text('status')?.toLowerCase() ?? '';
    const [amount, settled] = [row.read('amount', readSigned), row.read('settled', readSigned)];
    const given = amount ?? settled;
    if (given === undefined) throw new RowProblem('It has no amount.');
    // Where only the settlement amount has a minus, it is the one that tells the direction.
    const cents = (settled ?? 0) < 0 ? -Math.abs(given) : given;
    const kind = kindOf(row, id, cents);
    return {
      rowNumber: row.number,
      id,
      kind,
      status,
      hasMoved: !FELL_THROUGH.test(status) && !(kind === 'top_ups' && NOT_YET_PAID.test(status)),
      currency: row.text('currency')?.toUpperCase().replace('€', 'EUR') || 'EUR',
      cents,
      settledCents: settled ?? cents,
      refundedCents: Math.abs(row.read('refunded', readSigned) ?? 0),
      payout: row.text('payout') ?? '',
    };
  });
}

function readId(typed: string): string {
  if (/^[a-z]+_[A-Za-z0-9.]+$/.test(typed)) return typed;
  throw new InvalidArgumentError('An id of Mollie looks like tr_7UhSN1zuXS.');
}

function kindOf(row: SheetRow<Field>, id: string, cents: number): RowKind {
  const words = `${row.text('method') ?? ''} ${row.text('description') ?? ''}`;
  if (id.startsWith('re_')) return 'refunds';
  if (id.startsWith('chb_')) return 'chargebacks';
  // Money that leaves can also stand under the id of its payment.
  if (id.startsWith('tr_')) return cents >= 0 ? 'top_ups' : /refund/i.test(words) ? 'refunds' : 'chargebacks';
  if (id) return 'other';
  if (/reserv/i.test(words)) return 'reserves';
  if (/fee|kosten|invoice|factuur/i.test(words)) return 'fees';
  // Mollie's own corrections go either way.
  return cents > 0 || /correcti/i.test(words) ? 'other' : 'fees';
}
