/** Pay's rules, as a state machine. It has no clock, network or screen: each event comes with its moment. */
import type { AccountNews, ChargeNews } from '#contract';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { newRequestId } from '../../backend/sending/request-id.ts';
import { NO_WATCH, newCharges, noteShown, startVisit, type Watch, watchCode, withoutOldCodes } from './watch.ts';

/** A screen that nobody has touched for this long gets no new code, and a payment or a hidden Pay closes. */
export const REST_AFTER_MS = 5 * 60_000;
/** A request that has failed or not been answered is sent again after this long, and Pay says so. */
export const ASK_AGAIN_AFTER_MS = 5000;
/** No request reaches the server later than this after it was sent. */
export const REQUEST_LIFE_MS = 60_000;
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
/** With `new_letters` the code has changed while a cashier may have been typing it. */
export type CodeForm = 'qr' | 'letters' | 'new_letters';

/** What outlasts a restart. There is never both a code and a request, because a request ends the code before it. */
export interface PayMemory {
  /** Still valid, as far as the phone knows. It outlasts a visit, for when there is no network to get another. */
  code?: PayCode;
  /** It is repeated under one id until it is answered, so that no copy of it can end the code that another brought. */
  request?: { id: string; sentAtMs: number };
  watch: Watch;
}

export interface PayMachine extends PayMemory {
  phase: Phase;
  /** When the phase began. */
  sinceMs: number;
  form: CodeForm;
  /** A visit, and a cashier who types, get a code with its full time if one can be had. */
  wantsNewCode: boolean;
  /** Since when Pay has been asking without a code to show. */
  waitingSinceMs?: number;
  askAfterMs: number;
  failure?: unknown;
  payment?: ChargeNews;
  news?: AccountNews;
  isBlocked: boolean;
  /** Requests get no answer. */
  isOffline: boolean;
  /** The account cannot be read, so `news` may be old. A code can then still be had, as when only Auth is down. */
  isCutOff: boolean;
}

export type PayEvent =
  | { type: 'open' | 'close' | 'resume' | 'hide' | 'show' | 'tick' | 'switch_form' }
  | { type: 'unlocked'; isOwner: boolean }
  | { type: 'issued'; requestId: string; code: PayCode }
  | { type: 'refused'; requestId: string; failure: unknown }
  /** It comes before `unlocked`. */
  | { type: 'restored'; memory: PayMemory }
  | { type: 'news'; news: AccountNews }
  | { type: 'connection'; isOffline: boolean; isCutOff: boolean };

export const CLOSED: PayMachine = {
  phase: 'closed',
  sinceMs: 0,
  form: 'qr',
  wantsNewCode: false,
  askAfterMs: 0,
  watch: NO_WATCH,
  isBlocked: false,
  isOffline: false,
  isCutOff: false,
};

/** When this gives another `request` while scanning, that is to be sent. */
export function step(pay: PayMachine, event: PayEvent, nowMs: number): PayMachine {
  const rules = [followCharges, renewCode, followCode, followBlock, rest, ask];
  return rules.reduce((next, rule) => rule(next, nowMs), react(pay, event, nowMs));
}

function enter(pay: PayMachine, phase: Phase, nowMs: number): PayMachine {
  // A payment that has been shown must not pass for the next purchase's.
  const left = pay.phase === 'paid' && { payment: undefined, watch: startVisit(pay.watch), form: 'qr' as const };
  return { ...pay, ...left, phase, sinceMs: nowMs, waitingSinceMs: undefined };
}

function start(pay: PayMachine, nowMs: number): PayMachine {
  return { ...enter(pay, 'unlocking', nowMs), failure: undefined, askAfterMs: 0 };
}

function react(pay: PayMachine, event: PayEvent, nowMs: number): PayMachine {
  const { phase } = pay;
  switch (event.type) {
    case 'open':
      if (phase !== 'closed') return pay;
      return { ...start(pay, nowMs), watch: startVisit(pay.watch), form: 'qr', wantsNewCode: true, isBlocked: false };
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
    case 'switch_form':
      if (pay.form !== 'qr') return { ...pay, form: 'qr' };
      return { ...pay, form: 'letters', wantsNewCode: (pay.code?.endsAtMs ?? 0) - nowMs < TYPING_MS };
    case 'issued': {
      if (event.requestId !== pay.request?.id) return pay;
      const { code } = event;
      return { ...pay, code, watch: watchCode(pay.watch, code), request: undefined, askAfterMs: 0, failure: undefined };
    }
    case 'refused':
      if (event.requestId !== pay.request?.id) return pay;
      return {
        ...pay,
        failure: event.failure,
        isBlocked: pay.isBlocked || failedWith(event.failure, 'account_blocked'),
      };
    case 'restored':
      return { ...pay, ...event.memory, watch: startVisit(event.memory.watch) };
    case 'news':
      return { ...pay, news: event.news, isBlocked: event.news.customer.status === 'blocked' };
    case 'connection': {
      const { isOffline, isCutOff } = event;
      return { ...pay, isOffline, isCutOff, askAfterMs: pay.isOffline && !isOffline ? 0 : pay.askAfterMs };
    }
    case 'tick':
      return pay;
  }
}

/** An approval wins over any decline. Once shown, it is followed through its returns and its reversal. */
function followCharges(pay: PayMachine, nowMs: number): PayMachine {
  if (pay.phase === 'hidden') return pay;
  const charges = pay.news?.charges ?? [];
  // While Pay is closed, Home shows them.
  const next = {
    ...pay,
    watch: noteShown(withoutOldCodes(pay.watch, nowMs), [...charges, ...(pay.news?.claims ?? [])]),
  };
  if (pay.phase === 'closed') return next;

  const news = newCharges(next.watch, charges).filter(({ state }) => state === 'approved');
  const payment = charges.find((charge) => charge.id === pay.payment?.id || news.includes(charge));
  if (!payment) return next;
  return { ...(pay.phase === 'paid' ? next : enter(next, 'paid', nowMs)), payment };
}

/** Offline nothing is sent, so the last code stays good. */
function renewCode(pay: PayMachine): PayMachine {
  if (pay.phase !== 'scanning' || !pay.wantsNewCode) return pay;
  return { ...pay, wantsNewCode: false, code: pay.isOffline ? pay.code : undefined };
}

function followCode(pay: PayMachine, nowMs: number): PayMachine {
  const { code, news } = pay;
  if (!code) return pay;
  const without: PayMachine = { ...pay, code: undefined, form: pay.form === 'qr' ? 'qr' : 'new_letters' };
  if (nowMs >= code.endsAtMs) return without;
  if (news?.withdrawnTokenIds.includes(code.id)) {
    // To ask for another by itself would cancel the other phone's code, and that phone would do the same.
    return news.activeTokenId !== null && pay.phase === 'scanning' ? enter(without, 'replaced', nowMs) : without;
  }
  const isSpent = ({ payTokenId, state, declineReason }: ChargeNews): boolean =>
    payTokenId === code.id && (state !== 'declined' || declineReason === 'token_expired');
  return news?.charges.some(isSpent) ? without : pay;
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

function ask(pay: PayMachine, nowMs: number): PayMachine {
  if (pay.phase !== 'scanning') return pay;
  if (pay.code) return { ...pay, waitingSinceMs: undefined };
  const waiting = { ...pay, waitingSinceMs: pay.waitingSinceMs ?? nowMs };
  if (nowMs < pay.askAfterMs) return waiting;
  // To repeat a request of long ago would only bring a code that has run out.
  const id = pay.request && nowMs - pay.request.sentAtMs < REQUEST_LIFE_MS ? pay.request.id : newRequestId();
  return { ...waiting, request: { id, sentAtMs: nowMs }, askAfterMs: nowMs + ASK_AGAIN_AFTER_MS };
}
