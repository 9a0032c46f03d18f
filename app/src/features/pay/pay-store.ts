/** Runs Pay's machine on the real clock, network and lock. It needs neither React nor Ionic. */
import { liveNews, liveState, watchClosely } from '../../backend/live/live.ts';
import { online } from '../../backend/sending/connection.ts';
import { session } from '../../backend/session/session.ts';
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { passLock } from '../../device/lock.ts';
import { bestEffort } from '../../device/platform.ts';
import { createSignal } from '../../device/signal.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { lockMessages } from './lock-messages.ts';
import { issuePayCode, nowMs, storedMemory, storeMemory } from './pay-code.ts';
import { CLOSED, type PayEvent, step } from './pay-machine.ts';
import { type PayView, viewOf } from './pay-view.ts';
import { ignoreSecondTap } from './second-tap.ts';

/** Undefined while Pay is closed. */
export const payState = createSignal<PayView | undefined>(undefined);

let pay = CLOSED;
let tickTimer: number | undefined;
let restoring: Promise<void> | undefined;

function dispatch(event: PayEvent): void {
  const before = pay;
  const now = nowMs();
  pay = step(before, event, now);
  const { phase, code, request, watch } = pay;

  if ((phase === 'closed') !== (before.phase === 'closed')) ignoreSecondTap();
  if (phase === 'unlocking' && before.phase !== 'unlocking') void unlock();
  if (!restoring && (code !== before.code || request !== before.request || watch !== before.watch))
    void storeMemory(pay);
  if (phase === 'scanning' && request && request !== before.request) ask(request.id);
  watchClosely(phase !== 'closed' && phase !== 'resting');
  clearTimeout(tickTimer);
  if (phase === 'scanning' || phase === 'paid') {
    const nextSecondMs = Math.ceil(((code?.endsAtMs ?? now) - now) % 1000) || 1000;
    tickTimer = window.setTimeout(() => dispatch({ type: 'tick' }), nextSecondMs);
  }
  payState.set(viewOf(pay, now));
}

/** An answer for the last customer names a request that the machine has forgotten, and is dropped. */
function ask(requestId: string): void {
  issuePayCode(requestId).then(
    (code) => dispatch({ type: 'issued', requestId, code }),
    (failure) => dispatch({ type: 'refused', requestId, failure }),
  );
}

/** The lock comes before the pay key and the token. */
async function unlock(): Promise<void> {
  const isOwner = await passLock(messagesIn(lockMessages));
  await restoring;
  dispatch({ type: 'unlocked', isOwner });
}

async function restore(userId: string | undefined): Promise<void> {
  const memory = await bestEffort(storedMemory);
  if (session.get().userId !== userId) return;
  restoring = undefined;
  if (memory && userId) dispatch({ type: 'restored', memory });
}

export function openPay(): void {
  dispatch({ type: 'open' });
  if (!isForeground()) dispatch({ type: 'hide' });
}

export const closePay = (): void => dispatch({ type: 'close' });
export const resumePay = (): void => dispatch({ type: 'resume' });
/** Between the QR code and its letters. */
export const switchForm = (): void => dispatch({ type: 'switch_form' });

function followConnection(): void {
  dispatch({ type: 'connection', isOffline: !online.get(), isCutOff: ['silent', 'refused'].includes(liveState.get()) });
}

onForegroundChange((isInView) => dispatch({ type: isInView ? 'show' : 'hide' }));
liveNews.subscribe((news) => news && dispatch({ type: 'news', news }));
liveState.subscribe(followConnection);
online.subscribe(followConnection);

session.subscribe(({ userId }) => {
  pay = CLOSED;
  restoring = restore(userId);
  followConnection();
});
