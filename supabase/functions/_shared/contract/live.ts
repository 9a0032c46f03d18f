/** What an open app hears of its account: from `public.news()`, and in a message through Realtime. */
import type { Tables } from './database.ts';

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
  /** Paid another way, and the share of that which counts for points. */
  otherCents: number;
  otherEarnPercent: number;
  otherReturnedCents: number;
  /** The part that earned points. Null for a charge without lines, which earns on all that counts. */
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

/** An old card that a till has put on the account. */
export interface ClaimNews {
  id: string;
  payTokenId: string;
  amountCents: number;
  points: number;
}

export interface AccountNews {
  customer: Tables<'customers'>;
  activeTokenId: string | null;
  /** Pay tokens that were ended before their time, unused. */
  withdrawnTokenIds: string[];
  /** The last few of the past hour, newest first. */
  charges: ChargeNews[];
  /** Those of the past minutes. */
  claims: ClaimNews[];
}

/** Each changes with what it stands for. They have no order. */
export interface Stamps {
  account: string;
  /** The settings and today's promotions. */
  offers: string;
  /** The rewards. */
  catalogue: string;
}

export interface LiveNews extends AccountNews {
  stamps: Stamps;
  /** The customer's private channel. It changes when any of their sessions ends. */
  topic: string | null;
}

/** The payload of the event `change`. Each means "ask for news", and an approved charge brings its own. */
export type LiveMessage = { charge?: undefined } | { charge: ChargeNews; balanceCents: number; pointsBalance: number };
