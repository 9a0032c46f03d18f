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
import { chargebackWords } from '../i18n/chargeback-words.ts';
import { useFormat } from '../i18n/format.ts';
import { useLanguage, useMessages } from '../i18n/messages.ts';
import { describeTransaction, mainFigure, otherPartOf } from '../i18n/transaction-words.ts';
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

/** Opens the transaction's details. */
export function TransactionRow({ transaction }: { transaction: Transaction }): ReactElement {
  const t = useMessages(chargebackWords);
  const format = useFormat();
  const language = useLanguage();
  const { title, status, promotion } = describeTransaction(transaction, language);
  const otherPart = otherPartOf(transaction, language, format);
  const { id, created_at, state, amount_cents: cents, points, standing, matches, chargeback } = transaction;
  const extraPoints = transaction.promotion?.extra_points;
  const detail = (
    <>
      {format.dateTime(created_at)} · {status} {otherPart && <span className="transaction-about">{otherPart}</span>}{' '}
      {matches && <span className="transaction-about">{[...new Set(matches)].slice(0, MATCHES_SHOWN).join(', ')}</span>}{' '}
      {chargeback && state !== 'undoing' && (
        <span className="transaction-about">{t.wentBack(format.amount(chargeback.sent_back_cents))}</span>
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
      {(cents !== 0 || otherPart) && points !== 0 && (
        <span className="row-detail figures">{format.pointsChange(points)}</span>
      )}
    </>
  );
  return <Row {...transactionIcon(transaction)} title={title} detail={detail} end={end} to={`/history/${id}`} />;
}
