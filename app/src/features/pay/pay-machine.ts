/** Pay's rules, as a state machine. It has no clock, network or screen: each event comes with its moment. */
import type { AccountNews, ChargeNews } from '#contract';
import { failedWith } from '../../backend/sending/call-failure.ts';

/** A screen that nobody has touched for this long gets no new code, and a payment or a hidden Pay closes. */
export const REST_AFTER_MS = 5 * 60_000;
/** A Pay that is opened again shows what a till did with a code that ran out no longer ago than this. */
export const WATCH_AFTER_END_MS = 2 * 60_000;
/** How long a request that hangs keeps the next one from being sent. */
export const ASK_PATIENCE_MS = 8000;
export const ASK_AGAIN_AFTER_MS = 5000;
const ANSWER_GRACE_MS = 1000;
/** What a cashier needs to type a code. */
export const TYPING_MS = 40_000;

export interface PayCode {
  id: string;
  token: string;
  lifetimeMs: number;
  endsAtMs: number;
}

export type Halt = 'locked' | 'resting' | 'replaced' | 'blocked';
export type Phase = 'closed' | 'unlocking' | 'scanning' | 'hidden' | 'paid' | Halt;

export interface PayMachine {
  phase: Phase;
  /** When the phase began. */
  sinceMs: number;
  /** Still valid, as far as the phone knows. It outlasts a visit, for when there is no network to get another. */
  code?: PayCode;
  /** Each visit asks for a code with its full time, and shows the one that it has only if none can be had. */
  wantsNewCode: boolean;
  /** Rises when a code is to be requested. An answer to an earlier request is dropped. */
  askCount: number;
  isAsking: boolean;
  askAfterMs: number;
  failure?: unknown;
  /** Codes that a till may have scanned, and whose payment the customer has not seen. */
  watched: Pick<PayCode, 'id' | 'endsAtMs'>[];
  /** Declines and reversals of earlier visits. */
  seenChargeIds: string[];
  payment?: ChargeNews;
  news?: AccountNews;
  isBlocked: boolean;
  /** The live connection is down, so `news` may be old. */
  isCutOff: boolean;
}

export type PayEvent =
  | { type: 'open' | 'close' | 'resume' | 'hide' | 'show' | 'tick' | 'typing' }
  | { type: 'unlocked'; isOwner: boolean }
  | { type: 'issued'; askCount: number; code: PayCode }
  | { type: 'refused'; askCount: number; failure: unknown }
  | { type: 'restored'; code: PayCode }
  | { type: 'news'; news: AccountNews }
  | { type: 'connection'; isCutOff: boolean };

export const CLOSED: PayMachine = {
  phase: 'closed',
  sinceMs: 0,
  wantsNewCode: false,
  askCount: 0,
  isAsking: false,
  askAfterMs: 0,
  watched: [],
  seenChargeIds: [],
  isBlocked: false,
  isCutOff: false,
};

export function step(pay: PayMachine, event: PayEvent, nowMs: number): PayMachine {
  const rules = [followPayment, followCode, followBlock, rest, ask];
  return rules.reduce((next, rule) => rule(next, nowMs), react(pay, event, nowMs));
}

/** What tills did with the watched codes, newest first. */
export function watchedCharges({ news, watched }: PayMachine): ChargeNews[] {
  return news?.charges.filter(({ payTokenId }) => watched.some(({ id }) => id === payTokenId)) ?? [];
}

function enter(pay: PayMachine, phase: Phase, nowMs: number): PayMachine {
  // A payment that has been shown must not pass for the next purchase's.
  const left = pay.phase === 'paid' && { payment: undefined, watched: [] };
  const closed = phase === 'closed' && { seenChargeIds: pay.news?.charges.map(({ id }) => id) ?? [] };
  return { ...pay, ...left, ...closed, phase, sinceMs: nowMs };
}

function start(pay: PayMachine, nowMs: number): PayMachine {
  const askAfterMs = pay.isAsking ? pay.askAfterMs : 0;
  return { ...enter(pay, 'unlocking', nowMs), failure: undefined, askAfterMs };
}

function adopt(pay: PayMachine, code: PayCode): PayMachine {
  return { ...pay, code, watched: [...pay.watched, { id: code.id, endsAtMs: code.endsAtMs }] };
}

function react(pay: PayMachine, event: PayEvent, nowMs: number): PayMachine {
  const { phase } = pay;
  switch (event.type) {
    case 'open': {
      if (phase !== 'closed') return pay;
      const watched = pay.watched.filter(({ endsAtMs }) => nowMs < endsAtMs + WATCH_AFTER_END_MS);
      return { ...start(pay, nowMs), watched, wantsNewCode: true, isBlocked: false };
    }
    case 'close':
      return phase === 'closed' ? pay : enter(pay, 'closed', nowMs);
    case 'resume':
      return phase === 'closed' ? pay : start(pay, nowMs);
    case 'hide':
      if (phase === 'closed' || phase === 'hidden') return pay;
      return enter(pay, phase === 'paid' ? 'closed' : 'hidden', nowMs);
    case 'show':
      if (phase !== 'hidden') return pay;
      return nowMs - pay.sinceMs < REST_AFTER_MS ? start(pay, nowMs) : enter(pay, 'closed', nowMs);
    case 'unlocked':
      return phase === 'unlocking' ? enter(pay, event.isOwner ? 'scanning' : 'locked', nowMs) : pay;
    case 'typing': {
      const neededMs = Math.min(TYPING_MS, (2 * (pay.code?.lifetimeMs ?? 0)) / 3);
      return pay.code && pay.code.endsAtMs - nowMs < neededMs ? { ...pay, wantsNewCode: true } : pay;
    }
    case 'issued':
      if (event.askCount !== pay.askCount) return pay;
      return { ...adopt(pay, event.code), wantsNewCode: false, isAsking: false, askAfterMs: 0, failure: undefined };
    case 'refused': {
      if (event.askCount !== pay.askCount) return pay;
      const { failure } = event;
      const isBlocked = pay.isBlocked || failedWith(failure, 'account_blocked');
      const askAfterMs = nowMs + ASK_AGAIN_AFTER_MS;
      return { ...pay, failure, isBlocked, wantsNewCode: false, isAsking: false, askAfterMs };
    }
    case 'restored':
      return pay.watched.length > 0 ? pay : adopt(pay, event.code);
    case 'news':
      return { ...pay, news: event.news, isBlocked: event.news.customer.status === 'blocked' };
    case 'connection': {
      const isBack = pay.isCutOff && !event.isCutOff;
      // What was asked while there was no connection is probably lost, unless its answer is right behind.
      const soonMs = Math.min(pay.askAfterMs, pay.isAsking ? nowMs + ANSWER_GRACE_MS : 0);
      return { ...pay, isCutOff: event.isCutOff, askAfterMs: isBack ? soonMs : pay.askAfterMs };
    }
    case 'tick':
      return pay;
  }
}

/** An approval wins over any decline. Once shown, it is followed through its returns and its reversal. */
function followPayment(pay: PayMachine, nowMs: number): PayMachine {
  if (pay.phase === 'closed' || pay.phase === 'hidden') return pay;
  if (pay.payment)
    return { ...pay, payment: pay.news?.charges.find(({ id }) => id === pay.payment?.id) ?? pay.payment };
  const payment = watchedCharges(pay).find(({ state }) => state === 'approved');
  return payment ? { ...enter(pay, 'paid', nowMs), payment } : pay;
}

function followCode(pay: PayMachine, nowMs: number): PayMachine {
  const { code, news } = pay;
  if (!code) return pay;
  const without = { ...pay, code: undefined };
  if (nowMs >= code.endsAtMs) return without;
  if (news?.withdrawnTokenIds.includes(code.id)) {
    // To ask for another by itself would cancel the other phone's code, and that phone would do the same.
    const isReplaced = news.activeTokenId !== null && pay.phase === 'scanning' && !pay.isAsking && !pay.wantsNewCode;
    return isReplaced ? enter(without, 'replaced', nowMs) : without;
  }
  const isSpent = ({ payTokenId, state, declineReason }: ChargeNews): boolean =>
    payTokenId === code.id && (state !== 'declined' || declineReason === 'token_expired');
  if (news?.charges.some(isSpent)) return without;
  return pay.isCutOff ? { ...pay, wantsNewCode: false } : pay;
}

function followBlock(pay: PayMachine, nowMs: number): PayMachine {
  if (pay.phase === 'blocked') return pay.isBlocked ? pay : start(pay, nowMs);
  return pay.phase === 'scanning' && pay.isBlocked ? { ...enter(pay, 'blocked', nowMs), code: undefined } : pay;
}

function rest(pay: PayMachine, nowMs: number): PayMachine {
  if (nowMs - pay.sinceMs < REST_AFTER_MS) return pay;
  if (pay.phase === 'paid') return enter(pay, 'closed', nowMs);
  return pay.phase === 'scanning' && !pay.code ? enter(pay, 'resting', nowMs) : pay;
}

/** Also while cut off: a network may let a request through and hold a stream back. */
function ask(pay: PayMachine, nowMs: number): PayMachine {
  if (pay.phase !== 'scanning' || (pay.code && !pay.wantsNewCode) || nowMs < pay.askAfterMs) return pay;
  return { ...pay, askCount: pay.askCount + 1, isAsking: true, askAfterMs: nowMs + ASK_PATIENCE_MS };
}
