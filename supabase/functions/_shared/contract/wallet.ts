/** Messages between the app and the wallet function. */
import * as v from 'valibot';
import { amountCents, uuid, wholeNumber } from './fields.ts';
import { MAX_AMOUNT_CENTS } from './limits.ts';

const MAX_POINTS = 2_147_483_647;

const NO_BONUS = 'must be a whole number of cents, or 0 for no bonus';
const NO_METHOD = 'must be the name of a Mollie method, such as "ideal"';
const NO_TERMS = "must be the reward's terms_id";

/** A form, and all of it is optional. A pay key takes the place of the access token. */
export const payTokenRequest = v.object({ requestId: v.optional(uuid), payKey: v.optional(v.string()) });

export const topUpRequest = v.object({
  requestId: uuid,
  amountCents,
  /** The bonus that the customer was shown. */
  expectedBonusCents: v.nullish(
    v.pipe(v.number(NO_BONUS), v.integer(NO_BONUS), v.minValue(0, NO_BONUS), v.maxValue(MAX_AMOUNT_CENTS, NO_BONUS)),
  ),
  /** Skips Mollie's choice of methods, if the store offers this one. */
  method: v.nullish(v.pipe(v.string(NO_METHOD), v.regex(/^[\w-]{1,40}$/, NO_METHOD))),
  /** The top-up that this one is in place of. If that turns out to be paid or pending, it is the answer. */
  replaces: v.nullish(uuid),
  /** An unfinished top-up of this amount is the answer, and no second checkout is opened beside it. */
  continues: v.nullish(v.boolean('must be true or false')),
});

export const redemptionRequest = v.object({
  requestId: uuid,
  rewardId: uuid,
  expectedCostPoints: v.nullish(/* @__PURE__ */ wholeNumber('points', MAX_POINTS)),
  expectedTermsId: v.nullish(v.pipe(v.string(NO_TERMS), v.regex(/^[0-9a-f]{32}$/, NO_TERMS))),
});

export type TopUpRequest = v.InferInput<typeof topUpRequest>;
export type RedemptionRequest = v.InferInput<typeof redemptionRequest>;

export type TopUpState = 'created' | 'open' | 'pending' | 'paid' | 'failed' | 'canceled' | 'expired';

export interface PayTokenAnswer {
  id: string;
  token: string;
  /** For a repeated request, what is left of the token's time: 0 once it is used or ended. */
  expiresInMs: number;
}

export interface PayKeyAnswer {
  payKey: string;
}

export interface RefreshAnswer {
  id: string;
  state: TopUpState;
  /** Mollie was not asked, because of the rate limit. The state is the last that we heard. */
  isUnchecked?: true;
}

export interface TopUpAnswer {
  id: string;
  state: TopUpState;
  /** Null once there is nothing left to pay, and when Mollie cannot say whether there is. */
  checkoutUrl: string | null;
}

export interface RedemptionAnswer {
  id: string;
  /** Null for bonus credit. */
  voucherCode: string | null;
  /** What was added to the balance, for bonus credit. */
  bonusCents?: number;
}

/** What the request had made before it could be withdrawn. With neither it made nothing, and never will. */
export interface WithdrawalAnswer {
  topUp?: TopUpAnswer;
  redemption?: RedemptionAnswer;
}

/** The drawings that the app has for rewards. The store picks one by name. */
export const REWARD_PICTURES = [
  'coffee',
  'bread',
  'biscuit',
  'cake',
  'flowers',
  'fruit',
  'vegetables',
  'cheese',
  'bottle',
  'bag',
  'credit',
  'gift',
] as const;

export type RewardPicture = (typeof REWARD_PICTURES)[number];
