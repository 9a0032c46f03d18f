/** What Pay's screen shows of the machine. */
import type { ChargeNews } from '#contract';
import { type Halt, type PayCode, type PayMachine, watchedCharges } from './pay-machine.ts';

const HALTS: string[] = ['locked', 'resting', 'replaced', 'blocked'] satisfies Halt[];

export interface PayView {
  /** Always one that is still valid. */
  code?: PayCode;
  secondsLeft: number;
  /** Why Pay has stopped asking. */
  halt?: Halt;
  /** Why there is no code. */
  failure?: unknown;
  /** A till may have scanned a code, and the app cannot find out. */
  isUnsure: boolean;
  payment?: ChargeNews;
  /** The last attempt, when nothing was paid: declined, or approved and then cancelled at the till. */
  setback?: ChargeNews;
}

export interface TopUpLimits {
  top_up_min_cents: number;
  top_up_max_cents: number;
  balance_cap_cents: number;
}

/** Undefined while Pay is closed. */
export function viewOf(pay: PayMachine, nowMs: number): PayView | undefined {
  if (pay.phase === 'closed') return undefined;
  const code = pay.phase === 'scanning' && !pay.wantsNewCode ? pay.code : undefined;
  const isUnsure = pay.isCutOff && pay.watched.length > 0;
  return {
    code,
    secondsLeft: code ? Math.ceil((code.endsAtMs - nowMs) / 1000) : 0,
    halt: HALTS.includes(pay.phase) ? (pay.phase as Halt) : undefined,
    failure: pay.failure,
    isUnsure,
    payment: pay.payment,
    // Once the line is lost, an earlier decline may have been followed by an approval.
    setback: isUnsure ? undefined : setbackOf(pay),
  };
}

function setbackOf(pay: PayMachine): ChargeNews | undefined {
  const [last] = watchedCharges(pay);
  if (!last || pay.payment || pay.seenChargeIds.includes(last.id)) return undefined;
  if (pay.isBlocked || last.declineReason === 'account_blocked') return undefined;
  const isCovered = last.amountCents <= (pay.news?.customer.balance_cents ?? 0);
  return last.declineReason === 'insufficient_funds' && isCovered ? undefined : last;
}

/** The smallest top-up in whole euros that covers a shortfall, as far as the store's limits allow. Or else none. */
export function coveringTopUpCents(shortCents: number, balanceCents: number, limits: TopUpLimits): number | undefined {
  const wantedCents = Math.max(Math.ceil(shortCents / 100) * 100, limits.top_up_min_cents);
  const cents = Math.min(wantedCents, limits.top_up_max_cents, limits.balance_cap_cents - balanceCents);
  return cents >= limits.top_up_min_cents ? cents : undefined;
}
