/** Messages between the app and the wallet function. */
import * as v from 'valibot';
import { amountCents, uuid, wholeNumber } from './fields.ts';

const MAX_POINTS = 2_147_483_647;

export const topUpRequest = v.object({ requestId: uuid, amountCents });

export const redemptionRequest = v.object({
  requestId: uuid,
  rewardId: uuid,
  expectedCostPoints: v.nullish(/* @__PURE__ */ wholeNumber('points', MAX_POINTS)),
});

export type TopUpRequest = v.InferInput<typeof topUpRequest>;
export type RedemptionRequest = v.InferInput<typeof redemptionRequest>;

export type TopUpState = 'created' | 'open' | 'pending' | 'paid' | 'failed' | 'canceled' | 'expired';

export interface PayTokenAnswer {
  id: string;
  token: string;
  expiresInMs: number;
}

export interface RefreshAnswer {
  id: string;
  state: TopUpState;
}

export interface TopUpAnswer extends RefreshAnswer {
  /** Null once there is nothing left to pay. */
  checkoutUrl: string | null;
}

export interface RedemptionAnswer {
  id: string;
  /** Null for bonus credit. */
  voucherCode: string | null;
}

/** The drawings that the app has for rewards. The store picks one by name. */
export const REWARD_PICTURES = [
  'coffee',
  'bread',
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
