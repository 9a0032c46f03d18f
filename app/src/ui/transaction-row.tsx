import {
  addOutline,
  arrowUndoOutline,
  basketOutline,
  createOutline,
  giftOutline,
  receiptOutline,
  ticketOutline,
} from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Standing, Transaction } from '#contract';
import { type Format, useFormat } from '../i18n/format.ts';
import { useLanguage } from '../i18n/messages.ts';
import { describeTransaction } from '../i18n/transaction-words.ts';
import type { Tone } from './icon.tsx';
import { Row } from './list.tsx';
import './transaction-row.css';

/** A row that a search found names this many of its products. */
const MATCHES_SHOWN = 3;

const ICONS: Record<string, string> = {
  charge: basketOutline,
  topup: addOutline,
  reversal: arrowUndoOutline,
  return: arrowUndoOutline,
  chargeback: arrowUndoOutline,
  bonus_credit: giftOutline,
  voucher: ticketOutline,
  correction: createOutline,
};

export function transactionIcon({ kind, amount_cents, standing }: Transaction): { icon: string; tone: Tone } {
  const tones: Record<Standing, Tone> = {
    booked: amount_cents > 0 ? 'good' : 'accent',
    waiting: 'warning',
    void: 'quiet',
  };
  return { icon: ICONS[kind] ?? receiptOutline, tone: tones[standing] };
}

/** Its amount, or its points when no money moved. */
export function mainFigure({ amount_cents, points }: Transaction, format: Format): string {
  return amount_cents === 0 ? format.pointsChange(points) : format.change(amount_cents);
}

/** Opens the transaction's details. */
export function TransactionRow({ transaction }: { transaction: Transaction }): ReactElement {
  const format = useFormat();
  const { title, status, promotion } = describeTransaction(transaction, useLanguage());
  const { id, created_at, amount_cents: cents, points, standing, matches } = transaction;
  const extraPoints = transaction.promotion?.extra_points;
  const detail = (
    <>
      {format.dateTime(created_at)} · {status}{' '}
      {matches && (
        <span className="transaction-matches">{[...new Set(matches)].slice(0, MATCHES_SHOWN).join(', ')}</span>
      )}{' '}
      {promotion && !matches && (
        <span className="transaction-promotion">
          {extraPoints ? `${promotion}: ${format.pointsChange(extraPoints)}` : promotion}
        </span>
      )}
    </>
  );
  const end = (
    <>
      <span className="transaction-amount figures" data-standing={standing} data-incoming={cents > 0}>
        {mainFigure(transaction, format)}
      </span>{' '}
      {cents !== 0 && points !== 0 && <span className="row-detail figures">{format.pointsChange(points)}</span>}
    </>
  );
  return <Row {...transactionIcon(transaction)} title={title} detail={detail} end={end} to={`/history/${id}`} />;
}
