/** Every kind and state of transaction in plain words, for Home and History alike. */

import type { Language, Standing, Transaction } from '#contract';
import type { Format } from './format.ts';
import { defineMessages, messagesIn } from './messages.ts';
import { otherPaymentMessages } from './other-payment-messages.ts';

export interface TransactionWords {
  title: string;
  status: string;
  /** The title of the promotion that brought something. */
  promotion?: string;
}

const titles = defineMessages({
  charge: { nl: 'Betaling', en: 'Payment' },
  topup: { nl: 'Opwaardering', en: 'Top-up' },
  reversal: { nl: 'Betaling teruggeboekt', en: 'Payment reversed' },
  return: { nl: 'Retour', en: 'Return' },
  import: { nl: 'Van je oude kaart', en: 'From your old card' },
  importUndone: { nl: 'Oude kaart teruggedraaid', en: 'Old card taken back' },
  adjust: { nl: 'Punten aangepast', en: 'Points adjusted' },
  bonus_credit: { nl: 'Bonustegoed', en: 'Bonus credit' },
  voucher: { nl: 'Voucher', en: 'Voucher' },
  chargeback: { nl: 'Opwaardering teruggeboekt', en: 'Top-up taken back' },
  chargebackUndone: { nl: 'Opwaardering hersteld', en: 'Top-up restored' },
  forfeit: { nl: 'Tegoed vervallen', en: 'Balance forfeited' },
  correction: { nl: 'Correctie door de winkel', en: 'Correction by the store' },
  other: { nl: 'Transactie', en: 'Transaction' },
});

const statuses = defineMessages({
  paid: { nl: 'Betaald', en: 'Paid' },
  partlyReturned: { nl: 'Deels retour', en: 'Partly returned' },
  returned: { nl: 'Retour gebracht', en: 'Returned' },
  completed: { nl: 'Verwerkt', en: 'Completed' },
  undone: { nl: 'Ongedaan gemaakt', en: 'Undone' },
  redeemed: { nl: 'Ingewisseld', en: 'Redeemed' },
  used: { nl: 'Gebruikt', en: 'Used' },
  expired: { nl: 'Verlopen', en: 'Expired' },
  unfinished: { nl: 'Niet afgerond', en: 'Not finished' },
  pending: { nl: 'In behandeling', en: 'Pending' },
  failed: { nl: 'Mislukt', en: 'Failed' },
  canceled: { nl: 'Geannuleerd', en: 'Cancelled' },
  reversed: { nl: 'Geannuleerd aan de kassa', en: 'Cancelled at the till' },
  declined: { nl: 'Geweigerd', en: 'Declined' },
  insufficient_funds: { nl: 'Geweigerd: te weinig tegoed', en: 'Declined: balance too low' },
  token_expired: { nl: 'Geweigerd: code verlopen', en: 'Declined: code expired' },
  token_used: { nl: 'Geweigerd: code al gebruikt', en: 'Declined: code already used' },
  account_blocked: { nl: 'Geweigerd: account geblokkeerd', en: 'Declined: account blocked' },
  voucher_unknown: { nl: 'Geweigerd: voucher onbekend', en: 'Declined: unknown voucher' },
  voucher_used: { nl: 'Geweigerd: voucher al gebruikt', en: 'Declined: voucher already used' },
  voucher_expired: { nl: 'Geweigerd: voucher verlopen', en: 'Declined: voucher expired' },
});

type Status = keyof typeof statuses;

/** By kind and state. What is not here is an entry that was simply booked. */
const STATUS_OF: Record<string, Status> = {
  'charge approved': 'paid',
  'charge declined': 'declined',
  'charge reversed': 'reversed',
  'topup created': 'unfinished',
  'topup open': 'unfinished',
  'topup pending': 'pending',
  'topup paid': 'paid',
  'topup failed': 'failed',
  'topup canceled': 'canceled',
  'topup expired': 'expired',
  'voucher issued': 'redeemed',
  'voucher used': 'used',
  'voucher expired': 'expired',
};

/** A title or description of the store's: in English for those who chose it, if the store gave one. */
export function inLanguage(language: Language, dutch: string, english: string | null | undefined): string {
  return (language === 'en' && english) || dutch;
}

export function isUndoneClaim({ kind, amount_cents, points }: Transaction): boolean {
  return kind === 'import' && amount_cents + points < 0;
}

function statusOf(transaction: Transaction): Status {
  const { kind, state, amount_cents, other_cents = 0, chargeback } = transaction;
  const returnedCents = (transaction.returned_cents ?? 0) + (transaction.other_returned_cents ?? 0);
  if (chargeback?.undone_at && state !== 'undoing') return 'undone';
  if (state === 'approved' && returnedCents > 0)
    return returnedCents < other_cents - amount_cents ? 'partlyReturned' : 'returned';
  return STATUS_OF[`${kind} ${state}`] ?? 'completed';
}

export function describeTransaction(transaction: Transaction, language: Language): TransactionWords {
  const { kind, state, title, title_en, decline_reason, promotion } = transaction;
  const titleWords: Record<string, string | undefined> = messagesIn(titles, language);
  const statusWords: Record<string, string | undefined> = messagesIn(statuses, language);
  const status = statusOf(transaction);
  const plainTitle =
    titleWords[state === 'undoing' ? 'chargebackUndone' : isUndoneClaim(transaction) ? 'importUndone' : kind];
  return {
    title: kind === 'voucher' && title ? inLanguage(language, title, title_en) : (plainTitle ?? titles.other[language]),
    status: statusWords[decline_reason ?? status] ?? statuses[status][language],
    promotion: promotion && inLanguage(language, promotion.title, promotion.title_en),
  };
}

type Figures = Pick<Transaction, 'amount_cents' | 'other_cents' | 'points'>;

/** What `mainFigure` leaves unsaid of the part that was paid, or went back, another way. */
export function otherPartOf(
  { kind, standing, amount_cents, other_cents }: Figures & { kind: string; standing?: Standing },
  language: Language,
  format: Format,
): string | undefined {
  if (!other_cents || standing === 'void') return undefined;
  const t = messagesIn(otherPaymentMessages, language);
  if (amount_cents === 0) return kind === 'charge' ? t.paidWithoutCredit : t.backWithoutCredit;
  return (kind === 'charge' ? t.alsoPaid : t.alsoBack)(format.amount(other_cents));
}

/** Its amount, or its points when only those moved. Only credit has a sign. */
export function mainFigure({ amount_cents, other_cents, points }: Figures, format: Format): string {
  if (amount_cents !== 0) return format.change(amount_cents);
  if (other_cents) return format.amount(other_cents);
  return points === 0 ? format.amount(0) : format.pointsChange(points);
}
