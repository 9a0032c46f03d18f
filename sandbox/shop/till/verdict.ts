/** What the till's display tells the cashier about an exchange. */
import {
  type ChargeAnswer,
  type ClaimAnswer,
  type ErrorBody,
  formatAmount,
  type ReturnAnswer,
  type ReverseAnswer,
  type StatusAnswer,
  type VoucherAnswer,
} from '#contract';
import { answerTo, type Exchange, isOutcomeUnknown } from './exchange.ts';

export interface Verdict {
  tone: 'idle' | 'good' | 'warning' | 'danger';
  headline: string;
  detail: string;
}

type Declined = Extract<
  ChargeAnswer | ClaimAnswer | ReturnAnswer | ReverseAnswer | VoucherAnswer,
  { result: 'declined' }
>;
type Cause =
  | Declined['reason']
  | NonNullable<Extract<ChargeAnswer | ClaimAnswer | ReturnAnswer | VoucherAnswer, Declined>['detail']>;

const CAUSES: Record<Cause, string> = {
  insufficient_funds: 'Too little credit.',
  token_expired: 'The code has expired. Scan again.',
  token_unknown: 'That is not a pay code. Scan again.',
  token_used: 'The code has been used. Scan again.',
  already_approved: 'This code has paid this sale. Do not charge again.',
  reversed: 'That charge was reversed, so the sale is unpaid.',
  account_blocked: 'The account is blocked. The store desk can help.',
  too_late: 'It is too late to take that back.',
  exceeds_charge: 'That is more than is left of the charge.',
  account_deleted: 'That account is deleted, so nothing can go back to it.',
  charge_not_found: 'Nothing was charged, and this code can no longer pay.',
  voucher_unknown: 'No voucher has this code.',
  voucher_used: 'The voucher has been used.',
  voucher_expired: 'The voucher has expired.',
  undone: 'That was undone. Scan it again.',
  card_unknown: 'No card has this number. Cards come in with "store-credit customer import".',
  card_claimed: 'That card is on another account. The store desk can help.',
  same_customer: 'This customer has that card already.',
  limit_reached: 'This customer has had two cards. The store desk can add more.',
};

const euros = (cents: number): string => formatAmount(cents, 'en');
const points = (count: number): string => `${count} ${count === 1 ? 'point' : 'points'}`;
const good = (headline: string, detail: string): Verdict => ({ tone: 'good', headline, detail });

function amountsOf({ body: { amountCents = 0, otherCents } }: Exchange): string {
  return [amountCents > 0 && euros(amountCents), otherCents && `${euros(otherCents)} by card`]
    .filter(Boolean)
    .join(' + ');
}

export function verdictOn(exchange: Exchange): Verdict {
  if (!exchange.reply || isOutcomeUnknown(exchange)) {
    const advice = exchange.path === 'charge' ? 'Retry or reverse before you scan again.' : 'Retry it.';
    return { tone: 'warning', headline: 'No answer', detail: `It may or may not have gone through. ${advice}` };
  }
  const { status, body } = exchange.reply;
  if (status !== 200) return { tone: 'danger', headline: `Error ${status}`, detail: (body as ErrorBody).message };
  if ('charges' in body) return receiptStatus(exchange.body.receiptRef, body);
  if ('reason' in body) return declined(body);

  const charge = answerTo('charge', exchange);
  if (charge?.result === 'approved') return approved(amountsOf(exchange), charge);
  if ('balanceCents' in body) {
    return good(`Balance ${euros(body.balanceCents)}`, `${points(body.pointsBalance)}. Nothing was charged.`);
  }
  if ('claimedCents' in body) {
    const headline = `Old card: ${euros(body.claimedCents)}, ${points(body.claimedPoints)}`;
    return good(headline, `Balance ${euros(body.newBalanceCents)}. The code can still pay.`);
  }
  if ('pointsRemoved' in body) {
    const headline = 'returnId' in body ? `Returned ${amountsOf(exchange)}` : 'Reversed';
    return good(headline, `Balance ${euros(body.newBalanceCents)}, ${points(body.pointsRemoved)} taken back.`);
  }
  const done = { 'voucher/use': 'used', 'voucher/undo': 'given back' }[exchange.path as string] ?? 'valid';
  const { title, posCode } = body as Extract<VoucherAnswer, { result: 'approved' }>;
  return good(`Voucher ${done}`, posCode ? `${title} (${posCode})` : title);
}

function approved(amounts: string, answer: Extract<ChargeAnswer, { result: 'approved' }>): Verdict {
  const headline = `Approved ${amounts}`;
  if (answer.replayed) return good(headline, 'The first approval, replayed. Nothing was charged again.');
  if (answer.possibleDuplicateOf) {
    return { tone: 'warning', headline, detail: 'This sale seems to be paid twice now. Reverse one charge.' };
  }
  const earned = `${points(answer.pointsEarned)} earned${answer.pointsTimes ? ` (× ${answer.pointsTimes})` : ''}`;
  const vouchers = (answer.vouchers ?? []).map(({ title }) => ` Voucher: ${title}.`).join('');
  return good(headline, `Balance ${euros(answer.newBalanceCents)}, ${earned}.${vouchers}`);
}

function declined(answer: Declined): Verdict {
  const cause = ('detail' in answer && answer.detail) || answer.reason;
  const availableCents = 'availableCents' in answer ? answer.availableCents : undefined;
  const available = availableCents === undefined ? '' : ` ${euros(availableCents)} is available.`;
  return { tone: 'danger', headline: 'Declined', detail: CAUSES[cause] + available };
}

function receiptStatus(receiptRef: string | undefined, { charges }: StatusAnswer): Verdict {
  const lines = charges.map(({ amountCents, state }) => `${euros(amountCents)} ${state}`);
  return { tone: 'idle', headline: `Receipt ${receiptRef}`, detail: `${lines.join(', ') || 'No charges'}.` };
}
