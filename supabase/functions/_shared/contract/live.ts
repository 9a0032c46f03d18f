/** What the wallet function sends on the live connection, as server-sent events. */
import type { Tables } from './database.ts';

/** A connection on which nothing has changed still says so this often. */
export const LIVE_HEARTBEAT_MS = 1000;

export interface Titled {
  title: string;
  titleEn: string | null;
}

export interface ChargeNews {
  id: string;
  payTokenId: string;
  tillId: string;
  createdAt: string;
  state: 'approved' | 'declined' | 'reversed';
  declineReason: string | null;
  amountCents: number;
  /** The part that earned points. Null for a charge without lines, which earns on all of it. */
  earningCents: number | null;
  returnedCents: number;
  /** With what a promotion added. */
  pointsEarned: number;
  pointsReturned: number;
  /** The part of `pointsEarned` that paid off a debt of points. */
  pointsToDebt: number;
  promotion: (Titled & { pointsTimes: number }) | null;
  vouchers: Titled[];
}

export interface AccountNews {
  customer: Tables<'customers'>;
  activeTokenId: string | null;
  /** Pay tokens that were ended before their time, unused. */
  withdrawnTokenIds: string[];
  /** The last few of the past hour, newest first. */
  charges: ChargeNews[];
}

export interface LiveNews extends AccountNews {
  /** Changes with the rewards, the promotions, the settings and the store's day. */
  storeStamp: string;
}

export type LiveMessage = { type: 'news'; news: LiveNews } | { type: 'heartbeat' } | { type: 'session_ended' };
