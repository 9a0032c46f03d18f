/** Where a top-up stands for the customer: what we know, what we say, and what we offer. Every screen goes by this. */
import {
  alertOutline,
  arrowUndoOutline,
  checkmark,
  close,
  helpOutline,
  hourglassOutline,
  lockClosedOutline,
  pauseOutline,
  timeOutline,
} from 'ionicons/icons';
import type { TopUpState } from '#contract';
import type { Tone } from '../../ui/icon.tsx';
import type { noticeMessages, standingMessages } from './standing-messages.ts';
import type { TopUp } from './top-ups.ts';

export interface Facts {
  /** Undefined until it has been read. */
  topUp?: Pick<TopUp, 'state' | 'held_reason' | 'is_replaced' | 'taken_back_cents' | 'amount_cents' | 'balance_cents'>;
  /** The state that Mollie has just confirmed. `failed_to_ask` when Mollie, or our server, could not be asked. */
  check?: TopUpState | 'failed_to_ask';
  isMissing: boolean;
  isBlocked: boolean;
  /** The customer has waited for two minutes. */
  isOverdue: boolean;
}

type Text = keyof typeof standingMessages;

export interface Standing {
  icon: string;
  tone: Tone;
  title: Text;
  text: Text;
  /** Its line on Home and on Top up. Without one it is not mentioned there. */
  notice?: keyof typeof noticeMessages;
  /** Only `continue` and `again` lead to paying, and only Mollie's own word leads to those. */
  offer?: 'continue' | 'again' | 'check' | 'desk' | 'code';
}

// biome-ignore format: a table, one standing to a line.
export const STANDINGS = {
  checking:       { icon: hourglassOutline,  tone: 'accent',  title: 'pending',     text: 'checkingHow',    notice: 'checking' },
  unknown:        { icon: helpOutline,       tone: 'warning', title: 'cannotCheck', text: 'cannotCheckHow', notice: 'cannotCheck', offer: 'check' },
  unknownForLong: { icon: helpOutline,       tone: 'warning', title: 'cannotCheck', text: 'laterIfPaid',    notice: 'cannotCheck', offer: 'check' },
  unfinished:     { icon: pauseOutline,      tone: 'warning', title: 'unfinished',  text: 'unfinishedHow',  notice: 'unfinished',  offer: 'continue' },
  replaced:       { icon: pauseOutline,      tone: 'quiet',   title: 'unfinished',  text: 'replacedHow' },
  blocked:        { icon: lockClosedOutline, tone: 'danger',  title: 'unfinished',  text: 'blockedHow',                            offer: 'desk' },
  pending:        { icon: hourglassOutline,  tone: 'accent',  title: 'pending',     text: 'pendingHow',     notice: 'pending' },
  pendingForLong: { icon: hourglassOutline,  tone: 'accent',  title: 'pending',     text: 'later',          notice: 'pending' },
  held:           { icon: alertOutline,      tone: 'warning', title: 'held',        text: 'heldHow',        notice: 'held' },
  paid:           { icon: checkmark,         tone: 'good',    title: 'paid',        text: 'paidHow',        notice: 'paid',        offer: 'code' },
  paidAndSpent:   { icon: checkmark,         tone: 'good',    title: 'paid',        text: 'addedHow',       notice: 'paid' },
  paidButBlocked: { icon: checkmark,         tone: 'good',    title: 'paid',        text: 'addedHow',                              offer: 'desk' },
  takenBack:      { icon: arrowUndoOutline,  tone: 'warning', title: 'takenBack',   text: 'takenBackHow' },
  canceled:       { icon: close,             tone: 'warning', title: 'canceled',    text: 'nothingCharged', notice: 'notPaid',     offer: 'again' },
  expired:        { icon: timeOutline,       tone: 'warning', title: 'expired',     text: 'nothingCharged', notice: 'notPaid',     offer: 'again' },
  failed:         { icon: alertOutline,      tone: 'danger',  title: 'failed',      text: 'nothingCharged', notice: 'notPaid',     offer: 'again' },
  missing:        { icon: helpOutline,       tone: 'warning', title: 'missing',     text: 'missingHow' },
} as const satisfies Record<string, Standing>;

export type StandingName = keyof typeof STANDINGS;

export function standingOf({ topUp, check, isMissing, isBlocked, isOverdue }: Facts): StandingName {
  if (isMissing) return 'missing';
  if (topUp?.state === 'paid') {
    if (topUp.taken_back_cents > 0) return 'takenBack';
    if (isBlocked) return 'paidButBlocked';
    return topUp.balance_cents < topUp.amount_cents ? 'paidAndSpent' : 'paid';
  }
  if (topUp && topUp.state !== 'open' && topUp.state !== 'pending') {
    // One that never had a checkout cannot have been paid.
    return topUp.state === 'created' ? 'failed' : topUp.state;
  }
  if (topUp?.held_reason) return 'held';

  // From here on it may have been paid a second ago, so our own row proves nothing.
  if (check === 'failed_to_ask') return isOverdue ? 'unknownForLong' : 'unknown';
  if (!topUp || check !== topUp.state) return 'checking';
  if (topUp.state === 'pending') return isOverdue ? 'pendingForLong' : 'pending';
  if (isBlocked) return 'blocked';
  return topUp.is_replaced ? 'replaced' : 'unfinished';
}
