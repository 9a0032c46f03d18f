/** What Pay's screen shows of the machine. */
import type { ChargeNews, ClaimNews } from '#contract';
import { ASK_AGAIN_AFTER_MS, type CodeForm, type Halt, type PayCode, type PayMachine } from './pay-machine.ts';
import { newCharges, newClaims } from './watch.ts';

const HALTS: string[] = ['locked', 'resting', 'replaced', 'blocked'] satisfies Halt[];

export interface PayView {
  /** Always one that is still valid. */
  code?: PayCode;
  secondsLeft: number;
  form: CodeForm;
  /** Why Pay has stopped asking. */
  halt?: Halt;
  /** Why there is no code. */
  failure?: unknown;
  /** A code was asked for a while ago, and has not come. */
  isSlow: boolean;
  /** A till may have scanned a code, and the app cannot find out. */
  isUnsure: boolean;
  payment?: ChargeNews;
  /** The last attempt, when nothing was paid: declined, or approved and then cancelled at the till. */
  setback?: ChargeNews;
  claims: ClaimNews[];
}

export interface TopUpLimits {
  top_up_min_cents: number;
  top_up_max_cents: number;
  balance_cap_cents: number;
}

/** Undefined while Pay is closed. */
export function viewOf(pay: PayMachine, nowMs: number): PayView | undefined {
  if (pay.phase === 'closed') return undefined;
  const code = pay.phase === 'scanning' ? pay.code : undefined;
  const isUnsure = pay.isCutOff && pay.watch.codes.length > 0;
  return {
    code,
    secondsLeft: code ? Math.ceil((code.endsAtMs - nowMs) / 1000) : 0,
    form: pay.form,
    halt: HALTS.includes(pay.phase) ? (pay.phase as Halt) : undefined,
    failure: pay.failure,
    isSlow: nowMs - (pay.waitingSinceMs ?? nowMs) >= ASK_AGAIN_AFTER_MS,
    isUnsure,
    payment: pay.payment,
    // Once the line is lost, an earlier decline may have been followed by an approval.
    setback: isUnsure ? undefined : setbackOf(pay),
    claims: newClaims(pay.watch, pay.news?.claims),
  };
}

function setbackOf({ news, watch, payment, isBlocked }: PayMachine): ChargeNews | undefined {
  if (!news || payment || isBlocked) return undefined;
  const [last] = newCharges(watch, news.charges);
  if (!last || last.state === 'approved' || last.declineReason === 'account_blocked') return undefined;
  // "Nothing was charged" is not to be said once something was, with whichever phone and at whichever till.
  if (news.charges.slice(0, news.charges.indexOf(last)).some(({ state }) => state !== 'declined')) return undefined;
  const isCovered = last.amountCents <= news.customer.balance_cents;
  return last.declineReason === 'insufficient_funds' && isCovered ? undefined : last;
}

/** The smallest top-up in whole euros that covers a shortfall, as far as the store's limits allow. Or else none. */
export function coveringTopUpCents(shortCents: number, balanceCents: number, limits: TopUpLimits): number | undefined {
  const wantedCents = Math.max(Math.ceil(shortCents / 100) * 100, limits.top_up_min_cents);
  const cents = Math.min(wantedCents, limits.top_up_max_cents, limits.balance_cap_cents - balanceCents);
  return cents >= limits.top_up_min_cents ? cents : undefined;
}
