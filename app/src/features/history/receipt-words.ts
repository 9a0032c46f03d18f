/** A transaction in words and figures, worked out once: the screen draws it, and the file that is shared spells it out. */

import { type FullTransaction, type Language, referenceOf, type Transaction } from '#contract';
import { brand } from '../../brand.ts';
import { chargebackWords } from '../../i18n/chargeback-words.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { describeMethod } from '../../i18n/payment-methods.ts';
import { transactionLabels } from '../../i18n/transaction-labels.ts';
import { describeTransaction, inLanguage, isUndoneClaim, mainFigure } from '../../i18n/transaction-words.ts';
import { type Block, blocksOf, type Reader } from './receipt-blocks.ts';
import { explanations, receiptMessages } from './receipt-messages.ts';

export interface Printed {
  title: string;
  figure: string;
  /** What it means for the customer's money, if that may surprise. */
  explanation?: string;
  blocks: Block[];
  facts: [label: string, value: string][];
}

function explain(transaction: Transaction, { language, format }: Reader): string | undefined {
  const { kind, state, standing, amount_cents, other_cents, chargeback } = transaction;
  const t = messagesIn(explanations, language);
  if (standing !== 'booked') return t[standing];
  const isReversed = kind === 'reversal' || state === 'reversed';
  if (other_cents && (isReversed || kind === 'return')) {
    const other = messagesIn(otherPaymentMessages, language);
    return amount_cents === 0 ? other.undoneOtherwise : `${isReversed ? t.reversed : t.return} ${other.restAtTheTill}`;
  }
  if (isReversed) return t.reversed;
  if (isUndoneClaim(transaction)) return t.importUndone;
  if (kind === 'correction' || kind === 'return' || kind === 'import') return t[kind];
  if (!chargeback) return undefined;
  if (state === 'undoing') return t.undoing;
  const { undone_at, blocks } = chargeback;
  const sentences = [
    t.chargeback,
    blocks && messagesIn(chargebackWords, language).blocks,
    undone_at && t.undoneOn(format.date(undone_at)),
  ];
  return sentences.filter(Boolean).join(' ');
}

function factsOf(transaction: Transaction, { language, format }: Reader, hasPointsBlock: boolean): Printed['facts'] {
  const t = messagesIn(transactionLabels, language);
  const { kind, state, created_at, points, title, title_en, receipt_ref, source_id } = transaction;
  const { status, promotion } = describeTransaction(transaction, language);
  const extraPoints = transaction.promotion?.extra_points;
  type Fact = [label: string, value: string | false | undefined];
  const aboutPoints: Fact[] = [
    kind === 'charge' && state === 'approved'
      ? [t.pointsEarned, format.points(points)]
      : [t.points, kind !== 'charge' && points !== 0 && format.pointsChange(points)],
    [t.promotion, extraPoints ? `${promotion}: ${format.pointsChange(extraPoints)}` : promotion],
  ];
  const facts: Fact[] = [
    [t.status, status],
    [t.date, `${format.date(created_at)}, ${format.time(created_at)}`],
    [t.reward, kind === 'bonus_credit' && title && inLanguage(language, title, title_en)],
    ...(hasPointsBlock ? [] : aboutPoints),
    [t.method, describeMethod(transaction, language)],
    [t.receipt, receipt_ref],
    [t.reference, referenceOf(source_id)],
  ];
  return facts.filter((fact): fact is [string, string] => Boolean(fact[1]));
}

export function printTransaction(transaction: FullTransaction, reader: Reader): Printed {
  const blocks = blocksOf(transaction, reader);
  const hasPointsBlock = blocks.some(({ subject }) => subject === 'points');
  return {
    title: describeTransaction(transaction, reader.language).title,
    figure: mainFigure(transaction, reader.format),
    explanation: explain(transaction, reader),
    blocks,
    facts: factsOf(transaction, reader, hasPointsBlock),
  };
}

export function asText({ title, figure, explanation, blocks, facts }: Printed, language: Language): string {
  const t = messagesIn(receiptMessages, language);
  const paragraphs = [
    [brand.name, brand.contact.address],
    [`${title}  ${figure}`, explanation],
    ...blocks.map(({ subject, lines }) => [
      subject !== 'total' && t[subject],
      ...lines.map(({ words, figure, note }) => [words, figure, note && `(${note})`].filter(Boolean).join('  ')),
    ]),
    facts.map(([label, value]) => `${label}: ${value}`),
    [t.notForTax],
  ];
  return `${paragraphs.map((lines) => lines.filter(Boolean).join('\n')).join('\n\n')}\n`;
}
