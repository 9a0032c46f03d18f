/** What the till function answers. The OpenAPI file is made from these. */
import * as v from 'valibot';
import { amountCents, uuid } from './fields.ts';

const count = v.pipe(v.number(), v.integer(), v.minValue(0));
const moment = v.pipe(v.string(), v.isoTimestamp());
const day = v.pipe(v.string(), v.isoDate());
const replayed = v.optional(v.pipe(v.literal(true), v.description('This requestId was seen before.')));
const otherCents = v.optional(v.pipe(count, v.description('Only for a sale with otherCents.')));
const voucher = v.strictObject({ code: v.string(), title: v.string(), posCode: v.nullable(v.string()) });

const TOKEN_REASONS = ['token_expired', 'token_used', 'account_blocked'] as const;
const VOUCHER_REASONS = ['voucher_unknown', 'voucher_used', 'voucher_expired'] as const;
const chargeDeclineReason = v.pipe(
  v.picklist(['insufficient_funds', ...TOKEN_REASONS, ...VOUCHER_REASONS]),
  v.description('Only a charge that names vouchers can get a voucher_ reason.'),
);

export const chargeAnswer = v.variant('result', [
  v.strictObject({
    result: v.literal('approved'),
    chargeId: uuid,
    newBalanceCents: count,
    pointsEarned: count,
    customerNumber: count,
    pointsBalance: count,
    pointsTimes: v.optional(v.pipe(count, v.description('During a promotion: what the points were multiplied by.'))),
    vouchers: v.optional(v.pipe(v.array(voucher), v.description('The vouchers that were used with it.'))),
    replayed,
    possibleDuplicateOf: v.optional(
      v.pipe(uuid, v.description('A standing charge of the last 15 minutes that looks like the same sale.')),
    ),
  }),
  v.strictObject({
    result: v.literal('declined'),
    reason: chargeDeclineReason,
    detail: v.optional(v.picklist(['token_unknown', 'already_approved', 'reversed'])),
    chargeId: v.optional(v.pipe(uuid, v.description('With already_approved: the charge that paid this sale.'))),
    availableCents: v.optional(v.pipe(count, v.description('With insufficient_funds: the most that can be charged.'))),
    code: v.optional(v.pipe(v.string(), v.description('With a voucher_ reason: the voucher that it is about.'))),
    replayed,
  }),
]);

export const balanceAnswer = v.variant('result', [
  v.strictObject({
    result: v.literal('approved'),
    balanceCents: count,
    pointsBalance: count,
    vouchers: v.pipe(v.array(voucher), v.description('Those that can be used now, the first to expire first.')),
  }),
  v.strictObject({
    result: v.literal('declined'),
    reason: v.picklist(TOKEN_REASONS),
    detail: v.optional(v.literal('token_unknown')),
  }),
]);

export const claimAnswer = v.variant('result', [
  v.strictObject({
    result: v.literal('approved'),
    claimedCents: count,
    claimedPoints: count,
    newBalanceCents: count,
    customerNumber: count,
    replayed,
  }),
  v.strictObject({
    result: v.literal('declined'),
    reason: v.picklist([...TOKEN_REASONS, 'card_unknown', 'card_claimed']),
    detail: v.optional(v.picklist(['token_unknown', 'same_customer', 'limit_reached', 'undone'])),
    replayed,
  }),
]);

export const reverseAnswer = v.variant('result', [
  v.strictObject({ result: v.literal('reversed'), chargeId: uuid, newBalanceCents: count, pointsRemoved: count }),
  v.strictObject({ result: v.literal('declined'), reason: v.picklist(['too_late', 'charge_not_found']) }),
]);

export const statusAnswer = v.strictObject({
  charges: v.array(
    v.strictObject({
      chargeId: uuid,
      state: v.picklist(['approved', 'declined', 'reversed']),
      amountCents: count,
      otherCents,
      returnedOtherCents: otherCents,
      returnedCents: v.optional(v.pipe(amountCents, v.description('Once a part has been returned.'))),
      pointsEarned: count,
      reason: v.optional(chargeDeclineReason),
      requestId: v.optional(uuid),
      createdAt: moment,
    }),
  ),
});

export const findAnswer = v.strictObject({
  charges: v.array(
    v.strictObject({
      chargeId: uuid,
      state: v.picklist(['approved', 'reversed']),
      amountCents: count,
      returnedCents: count,
      returnableCents: v.pipe(count, v.description('The most that a return can give back now.')),
      otherCents,
      returnedOtherCents: otherCents,
      returnableOtherCents: otherCents,
      lastReturnDay: day,
      pointsEarned: count,
      tillId: v.string(),
      receiptRef: v.string(),
      createdAt: moment,
    }),
  ),
});

export const returnAnswer = v.variant('result', [
  v.strictObject({
    result: v.literal('returned'),
    returnId: uuid,
    newBalanceCents: count,
    pointsRemoved: count,
    replayed,
  }),
  v.strictObject({
    result: v.literal('declined'),
    reason: v.picklist(['charge_not_found', 'too_late', 'exceeds_charge']),
    detail: v.optional(v.picklist(['account_deleted'])),
    returnableCents: v.optional(v.pipe(count, v.description('With exceeds_charge: what is left of the charge.'))),
    returnableOtherCents: otherCents,
  }),
]);

export const totalsAnswer = v.strictObject({
  day,
  chargedCents: count,
  reversedCents: count,
  returnedCents: count,
  netCents: v.pipe(v.number(), v.integer(), v.description('Charged, less reversed and returned. It can be negative.')),
  chargeCount: count,
  reversalCount: count,
  returnCount: count,
  voucherCount: count,
  declineCount: count,
});

export const voucherAnswer = v.variant('result', [
  v.strictObject({ result: v.literal('approved'), title: v.string(), posCode: v.nullable(v.string()), replayed }),
  v.strictObject({
    result: v.literal('declined'),
    reason: v.picklist([...VOUCHER_REASONS, 'account_blocked']),
    detail: v.optional(v.picklist(['undone', 'too_late'])),
    replayed,
  }),
]);

export type ChargeAnswer = v.InferOutput<typeof chargeAnswer>;
export type BalanceAnswer = v.InferOutput<typeof balanceAnswer>;
export type ClaimAnswer = v.InferOutput<typeof claimAnswer>;
export type ReverseAnswer = v.InferOutput<typeof reverseAnswer>;
export type StatusAnswer = v.InferOutput<typeof statusAnswer>;
export type FindAnswer = v.InferOutput<typeof findAnswer>;
export type ReturnAnswer = v.InferOutput<typeof returnAnswer>;
export type TotalsAnswer = v.InferOutput<typeof totalsAnswer>;
export type VoucherAnswer = v.InferOutput<typeof voucherAnswer>;
