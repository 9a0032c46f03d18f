/** Runs Pay's machine on the real clock, network and lock. It needs neither React nor Ionic. */
import { liveNews, liveState } from '../../backend/live/live.ts';
import { session } from '../../backend/session/session.ts';
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { passLock } from '../../device/lock.ts';
import { bestEffort } from '../../device/platform.ts';
import { createSignal } from '../../device/signal.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { lockMessages } from './lock-messages.ts';
import { issuePayCode, nowMs, storedPayCode, storePayCode } from './pay-code.ts';
import { CLOSED, type PayEvent, step, WATCH_AFTER_END_MS } from './pay-machine.ts';
import { type PayView, viewOf } from './pay-view.ts';

/** Undefined while Pay is closed. */
export const payState = createSignal<PayView | undefined>(undefined);

let pay = CLOSED;
let tickTimer: number | undefined;

function dispatch(event: PayEvent): void {
  const before = pay;
  const now = nowMs();
  pay = step(before, event, now);
  const { phase, code, askCount } = pay;

  if (phase === 'unlocking' && before.phase !== 'unlocking') void unlock();
  if (code !== before.code) void storePayCode(code);
  if (askCount !== before.askCount) {
    issuePayCode().then(
      (issued) => dispatch({ type: 'issued', askCount, code: issued }),
      (failure) => dispatch({ type: 'refused', askCount, failure }),
    );
  }
  clearTimeout(tickTimer);
  if (phase === 'scanning' || phase === 'paid') {
    const nextSecondMs = Math.ceil(((code?.endsAtMs ?? now) - now) % 1000) || 1000;
    tickTimer = window.setTimeout(() => dispatch({ type: 'tick' }), nextSecondMs);
  }
  payState.set(viewOf(pay, now));
}

/** The lock comes before the token. */
async function unlock(): Promise<void> {
  dispatch({ type: 'unlocked', isOwner: await passLock(messagesIn(lockMessages)) });
}

export function openPay(): void {
  dispatch({ type: 'open' });
  if (!isForeground()) dispatch({ type: 'hide' });
}

export const closePay = (): void => dispatch({ type: 'close' });
export const resumePay = (): void => dispatch({ type: 'resume' });
/** Makes sure that the code lasts long enough to be typed. */
export const startTyping = (): void => dispatch({ type: 'typing' });

onForegroundChange((isInView) => dispatch({ type: isInView ? 'show' : 'hide' }));
liveNews.subscribe((news) => news && dispatch({ type: 'news', news }));
liveState.subscribe((state) => dispatch({ type: 'connection', isCutOff: state === 'silent' || state === 'refused' }));

session.subscribe(async ({ userId }) => {
  // The count goes on, so that an answer for the last customer is dropped.
  pay = { ...CLOSED, askCount: pay.askCount + 1, isCutOff: pay.isCutOff };
  dispatch({ type: 'tick' });
  const code = userId && (await bestEffort(storedPayCode));
  const isWorthWatching = code && nowMs() < code.endsAtMs + WATCH_AFTER_END_MS;
  if (isWorthWatching && session.get().userId === userId) dispatch({ type: 'restored', code });
});
