/** A receipt in words and figures, for the screen and for the file that is shared. */
import { type Language, type Receipt, type ReceiptLine, referenceOf, type Transaction } from '#contract';
import { brand } from '../../brand.ts';
import type { Format } from '../../i18n/format.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { transactionLabels } from '../../i18n/transaction-labels.ts';
import { describeTransaction, inLanguage } from '../../i18n/transaction-words.ts';
import { categoryNames, receiptMessages } from './receipt-messages.ts';

export interface PrintedLine {
  words: string;
  /** Why it earned nothing. */
  note?: string;
  cents: number;
}

export function printLines(lines: ReceiptLine[], language: Language): PrintedLine[] {
  const t = messagesIn(receiptMessages, language);
  const names = messagesIn(categoryNames, language);
  return lines.map(({ description, quantity = 1, amount_cents, category, earns }) => ({
    // With a decimal comma in both languages, as amounts have.
    words: quantity === 1 ? description : `${String(quantity).replace('.', ',')} × ${description}`,
    note: earns ? undefined : t.noPointsOn(names[category] ?? names.other_no_points),
    cents: amount_cents,
  }));
}

/** The sale's total first. The charge may be only a part of it. */
export function printTotals(charge: Transaction, { lines, earning_cents }: Receipt, language: Language): PrintedLine[] {
  const t = messagesIn(receiptMessages, language);
  const paidCents = -charge.amount_cents;
  const saleCents = lines.length > 0 ? lines.reduce((sum, line) => sum + line.amount_cents, 0) : paidCents;
  const totals = [{ words: lines.length > 0 ? t.total : t.paidWithCredit, cents: saleCents }];
  if (saleCents > paidCents) {
    totals.push(
      { words: t.paidWithCredit, cents: paidCents },
      { words: t.paidOtherwise, cents: saleCents - paidCents },
    );
  }
  if (earning_cents < paidCents) totals.push({ words: t.earnsPoints, cents: earning_cents });
  return totals;
}

export function receiptText(charge: Transaction, receipt: Receipt, language: Language, format: Format): string {
  const t = messagesIn(receiptMessages, language);
  const labels = messagesIn(transactionLabels, language);
  const { status, promotion } = describeTransaction(charge, language);
  const when = (moment: string): string => `${format.date(moment)}, ${format.time(moment)}`;
  const asText = ({ words, note, cents }: PrintedLine): string =>
    `${words}  ${format.amount(cents)}${note ? `  (${note})` : ''}`;
  const blocks = [
    [brand.name, brand.contact.address, when(charge.created_at)],
    printLines(receipt.lines, language).map(asText),
    printTotals(charge, receipt, language).map(asText),
    receipt.vouchers.map(({ title, title_en }) => `Voucher: ${inLanguage(language, title, title_en)}`),
    ...receipt.returns.map(({ created_at, amount_cents, lines }) => [
      `${t.aReturn} ${when(created_at)}  ${format.change(amount_cents)}`,
      ...printLines(lines, language).map(asText),
    ]),
    [
      `${labels.status}: ${status}`,
      `${labels.pointsEarned}: ${format.points(charge.points)}${promotion ? ` (${promotion})` : ''}`,
      `${labels.receipt}: ${charge.receipt_ref}`,
      `${labels.reference}: ${referenceOf(charge.source_id)}`,
    ],
    [t.notForTax],
  ];
  const filled = blocks.filter((block) => block.length > 0);
  return `${filled.map((block) => block.join('\n')).join('\n\n')}\n`;
}
