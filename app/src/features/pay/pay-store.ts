/** Everything that Pay does: the token, its countdown, and asking what the till did. It needs neither React nor Ionic. */
import { failedWith } from '../../backend/sending/call-failure.ts';
import { online } from '../../backend/sending/connection.ts';
import { session } from '../../backend/session/session.ts';
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { passLock } from '../../device/lock.ts';
import { createSignal } from '../../device/signal.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { type Charge, readCharges } from './charges.ts';
import { messages } from './messages.ts';
import { issuePayCode, type PayCode } from './pay-code.ts';
import { startStopwatch } from './stopwatch.ts';
import { readTillNews } from './till-news.ts';

/** With the request and the drawing, a payment shows within 700 ms. */
const POLL_EVERY_MS = 400;
/** How long a request that hangs keeps the next one from being sent. */
const POLL_PATIENCE_MS = 2000;
const ISSUE_PATIENCE_MS = 8000;
const ISSUE_AGAIN_AFTER_MS = 2000;
/** A screen that nobody has touched for this long gets no new code. */
const REST_AFTER_MS = 5 * 60_000;
/** A till may have taken any recent code, also while the phone was offline. */
const MAX_WATCHED_TOKENS = 6;

export interface PayState {
  /** Always one that is still valid. */
  code?: PayCode;
  secondsLeft?: number;
  /** Why Pay has stopped asking. */
  halt?: 'locked' | 'resting' | 'blocked';
  /** Why there is no code. */
  failure?: unknown;
  /** A till may have scanned a code, and the app cannot find out. */
  isUnsure?: boolean;
  payment?: Charge;
  setback?: Charge;
}

/** One opening of Pay. An answer to an earlier one is dropped. */
interface Visit {
  code?: PayCode;
  tokenIds: string[];
  /** Undefined while halted or hidden. */
  running?: { unattendedMs(): number; poller: number; countdown?: number };
  issueCount: number;
  issueAfterMs: number;
  pollAfterMs: number;
  hasPollFailed: boolean;
}

/** Undefined while Pay is closed. */
export const payState = createSignal<PayState | undefined>(undefined);

let visit: Visit | undefined;
/** Outlasts its visit, to be shown again when there is no network for a new one. */
let lastCode: PayCode | undefined;

function update(change: PayState): void {
  payState.set({ ...payState.get(), ...change });
}

function stop(own: Visit, change: PayState = {}): void {
  clearInterval(own.running?.poller);
  clearTimeout(own.running?.countdown);
  own.running = undefined;
  update({ ...change, code: undefined });
}

function adopt(own: Visit, code: PayCode): void {
  own.code = lastCode = code;
  own.tokenIds = [...new Set([...own.tokenIds, code.id])].slice(-MAX_WATCHED_TOKENS);
}

async function issue(own: Visit): Promise<void> {
  if (!online.get() || performance.now() < own.issueAfterMs) return;
  own.issueAfterMs = performance.now() + ISSUE_PATIENCE_MS;
  const attempt = ++own.issueCount;
  const isLatest = (): boolean => own === visit && attempt === own.issueCount;
  try {
    const code = await issuePayCode();
    if (!isLatest()) return;
    own.issueAfterMs = 0;
    adopt(own, code);
    update({ failure: undefined });
  } catch (failure) {
    if (!isLatest()) return;
    own.issueAfterMs = performance.now() + ISSUE_AGAIN_AFTER_MS;
    if (failedWith(failure, 'account_blocked')) stop(own, { halt: 'blocked' });
    else update({ failure });
  }
  countDown(own);
}

async function poll(own: Visit): Promise<void> {
  if (own.tokenIds.length === 0 || !online.get() || performance.now() < own.pollAfterMs) return;
  own.pollAfterMs = performance.now() + POLL_PATIENCE_MS;
  const charges = await readCharges(own.tokenIds).catch(() => undefined);
  if (own !== visit || payState.get()?.payment) return;
  own.hasPollFailed = !charges;
  if (charges) {
    own.pollAfterMs = 0;
    const { payment, setback, deadTokenIds } = readTillNews(charges);
    if (lastCode && deadTokenIds.includes(lastCode.id)) own.code = lastCode = undefined;
    if (payment) stop(own, { payment, setback });
    else if (setback && setback.id !== payState.get()?.setback?.id) update({ setback });
  }
  countDown(own);
}

/** Shows the code and its seconds, or asks for the next code. It runs again when the second changes. */
function countDown(own: Visit): void {
  const { running } = own;
  if (!running) return;
  if (!own.code && !online.get() && lastCode?.remainingMs()) adopt(own, lastCode);
  const remainingMs = own.code?.remainingMs() ?? 0;
  const next = {
    code: remainingMs > 0 ? own.code : undefined,
    secondsLeft: Math.ceil(remainingMs / 1000),
    isUnsure: own.tokenIds.length > 0 && (own.hasPollFailed || !online.get()),
  };
  if (Object.entries(next).some(([key, value]) => payState.get()?.[key as keyof PayState] !== value)) update(next);
  clearTimeout(running.countdown);
  running.countdown = window.setTimeout(() => countDown(own), Math.ceil(remainingMs % 1000) || 1000);

  if (next.code) return;
  if (running.unattendedMs() < REST_AFTER_MS) return void issue(own);
  stop(own, { halt: 'resting' });
  void poll(own);
}

/** Starts asking, or starts again. The lock comes before the token. */
export async function resumePay(): Promise<void> {
  const own = visit;
  if (!own) return;
  stop(own, { halt: undefined, failure: undefined });
  const t = messagesIn(messages);
  const isOwner = await passLock({ reason: t.showCode, cancel: t.notNow });
  if (own !== visit || own.running || !isForeground() || payState.get()?.payment) return;
  if (!isOwner) return update({ halt: 'locked' });
  own.issueAfterMs = 0;
  own.running = { unattendedMs: startStopwatch(), poller: window.setInterval(() => poll(own), POLL_EVERY_MS) };
  void poll(own);
  countDown(own);
}

export function openPay(): void {
  if (visit) return;
  visit = { tokenIds: [], issueCount: 0, issueAfterMs: 0, pollAfterMs: 0, hasPollFailed: false };
  void resumePay();
}

export function closePay(): void {
  if (visit) stop(visit);
  visit = undefined;
  payState.set(undefined);
}

onForegroundChange((isInView) => {
  if (!visit) return;
  // A success that was left on the screen must not pass for the next purchase's.
  if (payState.get()?.payment) return isInView || closePay();
  return isInView ? resumePay() : stop(visit);
});

online.subscribe(() => visit && countDown(visit));

session.subscribe(() => {
  lastCode = undefined;
  closePay();
});
