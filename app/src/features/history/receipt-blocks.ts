/** The lists of a receipt. They say what stands now, so what was undone since is in them too. */

import type { Chargeback, FullTransaction, Language, Receipt, ReceiptLine, Transaction } from '#contract';
import type { Format } from '../../i18n/format.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { describeTransaction, inLanguage, mainFigure, otherPartOf } from '../../i18n/transaction-words.ts';
import { categoryNames, receiptMessages } from './receipt-messages.ts';

export interface Reader {
  language: Language;
  format: Format;
  keepsReceipts: boolean;
  /** After all chargebacks together. */
  owedCents: number;
}

export interface PrintedLine {
  words: string;
  figure?: string;
  note?: string;
  /** What the other lines come to. */
  isSum?: boolean;
  isUndone?: boolean;
}

export interface Block {
  subject: 'items' | 'returnedItems' | 'total' | 'points' | 'vouchers' | 'returns' | 'amounts';
  lines: PrintedLine[];
}

type Lines = (PrintedLine | false)[];

const sum = (figures: number[]): number => figures.reduce((total, figure) => total + figure, 0);
const centsOf = (items: { amount_cents: number }[]): number => sum(items.map(({ amount_cents }) => amount_cents));

/** With a decimal comma in both languages, as amounts have, and without what a till's floats leave behind. */
const quantities = new Intl.NumberFormat('nl-NL', { maximumFractionDigits: 6, useGrouping: false });

function nameOf({ description, quantity = 1 }: ReceiptLine): string {
  const count = quantities.format(quantity);
  return count === '1' ? description : `${count} × ${description}`;
}

function itemLines(lines: ReceiptLine[], { language, format }: Reader): Lines {
  const t = messagesIn(receiptMessages, language);
  const names = messagesIn(categoryNames, language);
  return lines.map((line) => ({
    words: nameOf(line),
    figure: format.amount(line.amount_cents),
    note: line.earns ? undefined : t.noPointsOn(names[line.category] ?? names.other_no_points),
  }));
}

/** The sale's total, how it was paid, and what came back. The charge may be only a part of the sale. */
function totalLines(charge: Transaction, { lines, had_lines, returns }: Receipt, { language, format }: Reader): Lines {
  const t = messagesIn(receiptMessages, language);
  const paidCents = -charge.amount_cents;
  const otherCents = charge.other_cents ?? (lines.length > 0 ? centsOf(lines) - paidCents : 0);
  const totalCents = lines.length > 0 ? centsOf(lines) : paidCents + otherCents;
  const backCents = charge.state === 'reversed' ? paidCents : centsOf(returns);
  return [
    (lines.length > 0 || otherCents > 0) && { words: t.total, figure: format.amount(totalCents), isSum: true },
    paidCents > 0 &&
      (otherCents > 0 || (lines.length === 0 && (had_lines || backCents > 0))) && {
        words: t.paidWithCredit,
        figure: format.amount(paidCents),
      },
    otherCents > 0 && { words: t.paidOtherwise, figure: format.amount(otherCents) },
    backCents > 0 && { words: t.backInBalance, figure: format.amount(backCents) },
    backCents > 0 && { words: t.spentInTheEnd, figure: format.amount(paidCents - backCents), isSum: true },
  ];
}

function shareOfSale(
  paidCents: number,
  lines: ReceiptLine[],
  reader: Pick<Reader, 'language' | 'format'>,
): string | undefined {
  const { amount } = reader.format;
  const payable = lines.filter(({ is_payable }) => is_payable);
  const earningCents = centsOf(payable.filter(({ earns }) => earns));
  if (paidCents >= centsOf(payable) || earningCents <= 0) return undefined;
  return messagesIn(receiptMessages, reader.language).shareOfSale(
    amount(paidCents),
    amount(centsOf(payable)),
    amount(earningCents),
  );
}

/** From the amount to the points that stand. Empty when every euro earned, and nothing was taken back. */
function pointsLines(
  charge: Transaction,
  { lines, earning_cents, other_earn_percent = 0, returns }: Receipt,
  { language, format }: Reader,
): Lines {
  const t = messagesIn(receiptMessages, language);
  const paidCents = -charge.amount_cents;
  const otherCents = charge.other_cents ?? 0;
  const allEarned = earning_cents === paidCents + otherCents;
  const isReversed = charge.state === 'reversed';
  if (allEarned && returns.length === 0 && !isReversed) return [];

  const share =
    otherCents > 0
      ? messagesIn(otherPaymentMessages, language).share(other_earn_percent)
      : shareOfSale(paidCents, lines, { language, format });
  const { promotion } = describeTransaction(charge, language);
  const withReturns = sum(returns.map(({ points }) => points));
  const left = charge.points + withReturns;
  const keptCents = paidCents - centsOf(returns);
  return [
    !allEarned && { words: t.earnsPoints, figure: format.amount(earning_cents), note: share },
    {
      words: t.earned,
      figure: format.points(charge.points),
      note: promotion && `${promotion}: ${format.pointsChange(charge.promotion?.extra_points ?? 0)}`,
    },
    withReturns < 0 && {
      words: t.takenWithReturns,
      figure: format.pointsChange(withReturns),
      note: keptCents > 0 && otherCents === 0 ? t.workedOutAgain(format.amount(keptCents)) : undefined,
    },
    isReversed && left > 0 && { words: t.takenWithReversal, figure: format.pointsChange(-left) },
    (isReversed || returns.length > 0) && {
      words: t.pointsKept,
      figure: format.points(isReversed ? 0 : left),
      isSum: true,
    },
  ];
}

function saleLines(charge: Transaction, receipt: Receipt, reader: Reader): Partial<Record<Block['subject'], Lines>> {
  const { language, format, keepsReceipts } = reader;
  const t = messagesIn(receiptMessages, language);
  const { lines, had_lines, vouchers, returns } = receipt;
  return {
    items:
      had_lines && lines.length === 0
        ? [{ words: keepsReceipts ? t.notKept : t.receiptsAreOff }]
        : itemLines(lines, reader),
    total: totalLines(charge, receipt, reader),
    points: pointsLines(charge, receipt, reader),
    vouchers: vouchers.map(({ title, title_en, is_given_back }) => ({
      words: inLanguage(language, title, title_en),
      note: is_given_back ? t.givenBack : undefined,
      isUndone: is_given_back,
    })),
    returns: returns.map(({ created_at, lines, ...back }) => ({
      words: lines.map(nameOf).join(', ') || t.aReturn,
      figure: mainFigure(back, format),
      note: [
        format.dateTime(created_at),
        otherPartOf({ kind: 'return', ...back }, language, format),
        back.points !== 0 && format.pointsChange(back.points),
      ]
        .filter(Boolean)
        .join(' · '),
    })),
  };
}

function chargebackLines({ state, amount_cents }: Transaction, chargeback: Chargeback, reader: Reader): Lines {
  const t = messagesIn(receiptMessages, reader.language);
  const { amount, date } = reader.format;
  const { top_up_at, top_up_cents, sent_back_cents, bonus_cents, bonus_returned_cents, shortfall_cents } = chargeback;
  const isUndoing = state === 'undoing';
  const setOffCents = sent_back_cents + bonus_returned_cents - amount_cents;
  return [
    { words: t.topUpOf(date(top_up_at)), figure: amount(top_up_cents) },
    { words: isUndoing ? t.cameBack : t.sentBack, figure: amount(sent_back_cents) },
    !isUndoing && bonus_cents > 0 && { words: t.bonusWithdrawn, figure: amount(bonus_cents) },
    isUndoing && bonus_returned_cents > 0 && { words: t.bonusRestored, figure: amount(bonus_returned_cents) },
    isUndoing && setOffCents > 0 && { words: t.setOff, figure: amount(setOffCents) },
    { words: isUndoing ? t.backInBalance : t.takenFromBalance, figure: amount(Math.abs(amount_cents)) },
    !isUndoing && shortfall_cents > 0 && { words: t.notCovered, figure: amount(shortfall_cents) },
    shortfall_cents > 0 && { words: t.owedNow, figure: amount(reader.owedCents), isSum: true },
  ];
}

export function blocksOf(transaction: FullTransaction, reader: Reader): Block[] {
  const { receipt, returned_lines, chargeback } = transaction;
  const linesBySubject = {
    ...(receipt && saleLines(transaction, receipt, reader)),
    ...(returned_lines && { returnedItems: itemLines(returned_lines, reader) }),
    ...(chargeback && { amounts: chargebackLines(transaction, chargeback, reader) }),
  };
  return Object.entries<Lines>(linesBySubject)
    .map(([subject, lines]) => ({
      subject: subject as Block['subject'],
      lines: lines.filter((line) => line !== false),
    }))
    .filter(({ lines }) => lines.length > 0);
}
