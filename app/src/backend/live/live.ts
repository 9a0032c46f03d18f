/** The app's one live connection. It is open while a customer is signed in and the app is in view and in use. */
import { createParser } from 'eventsource-parser';
import type { LiveMessage, LiveNews } from '#contract';
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { isOnline, onOnlineChange } from '../../device/network.ts';
import { createSignal } from '../../device/signal.ts';
import { reportFailedCall } from '../monitoring/monitoring.ts';
import { CallFailure } from '../sending/call-failure.ts';
import { online } from '../sending/connection.ts';
import { answerOf, walletForm } from '../sending/wallet.ts';
import { asCustomer, expireSession } from '../session/access-token.ts';
import { session } from '../session/session.ts';
import { type Attempt, holdLink, type LinkState } from './link.ts';

/** Longer than any queue, so that a voucher on screen is still followed when its turn comes. */
const FORGOTTEN_AFTER_MS = 15 * 60_000;

/** `paused` is an app that nobody has touched for long. `closed` is one that is hidden, or has no customer. */
export const liveState = createSignal<LinkState | 'paused' | 'closed'>('closed');

/** The last that was heard. The first news of a connection is set before its state turns `live`. */
export const liveNews = createSignal<LiveNews | undefined>(undefined);

function unreachable(): never {
  throw new CallFailure('offline');
}

async function listen({ signal, onSending, onHeard }: Attempt): Promise<void> {
  const response = await asCustomer(async (accessToken) => {
    const [url, init] = walletForm('live', { access_token: accessToken });
    onSending();
    const answer = await fetch(url, { ...init, signal }).catch(unreachable);
    if (!answer.ok) reportFailedCall(url, answer.status);
    return answer;
  });
  if (!response.ok || !response.body) return answerOf(response);

  const parser = createParser({
    onEvent({ data }) {
      const message: LiveMessage = JSON.parse(data);
      if (signal.aborted) return;
      if (message.type === 'session_ended') return void expireSession().catch(() => undefined);
      if (message.type === 'news') liveNews.set(message.news);
      onHeard();
    },
  });
  const texts = new WritableStream<string>({ write: (text) => parser.feed(text) });
  await response.body.pipeThrough(new TextDecoderStream()).pipeTo(texts).catch(unreachable);
}

function enter(state: ReturnType<typeof liveState.get>): void {
  liveState.set(state);
  online.set(state !== 'silent' && isOnline());
}

export function startLive(): void {
  let hangUp: (() => void) | undefined;
  let forgetTimer: number | undefined;

  function stop(state: 'silent' | 'paused' | 'closed'): void {
    hangUp?.();
    hangUp = undefined;
    enter(state);
  }

  function noteUse(): void {
    clearTimeout(forgetTimer);
    forgetTimer = window.setTimeout(() => hangUp && stop('paused'), FORGOTTEN_AFTER_MS);
  }

  function restart(): void {
    if (!session.get().userId || !isForeground()) stop('closed');
    else if (!isOnline()) stop('silent');
    else {
      hangUp?.();
      hangUp = holdLink(listen, enter);
      noteUse();
    }
  }

  for (const touch of ['pointerdown', 'keydown', 'click']) {
    addEventListener(touch, () => (liveState.get() === 'paused' ? restart() : noteUse()), { capture: true });
  }
  onForegroundChange(restart);
  onOnlineChange(restart);
  session.subscribe(() => {
    liveNews.set(undefined);
    restart();
  });
  restart();
}
