/** Follows the account while a customer is signed in and the app is in view and in use. */
import type { LiveNews } from '#contract';
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { isOnline, onOnlineChange } from '../../device/network.ts';
import { createSignal } from '../../device/signal.ts';
import { API_KEY_HEADER, SUPABASE_URL } from '../sending/address.ts';
import { online } from '../sending/connection.ts';
import { readAccount } from '../sending/read-account.ts';
import { freshTokens } from '../session/access-token.ts';
import { session } from '../session/session.ts';
import { Asking, type Contact } from './asking.ts';

/** Longer than any queue, so that a voucher on screen is still followed when its turn comes. */
const FORGOTTEN_AFTER_MS = 15 * 60_000;

/** `paused` is an app that nobody has touched for long. `closed` is one that is hidden, or has no customer. */
export const liveState = createSignal<Contact | 'connecting' | 'paused' | 'closed'>('closed');

/** The last that was heard, set anew with every answer. The first is set before the state turns `live`. */
export const liveNews = createSignal<LiveNews | undefined>(undefined);

let asking: Asking | undefined;
let isOnPay = false;
let realtime: typeof import('./channel.ts') | undefined;
let channel: { topic: string; leave(): void } | undefined;
let forgetTimer: number | undefined;

/** For as long as Pay waits for a till. */
export function watchClosely(isOn: boolean): void {
  isOnPay = isOn;
  asking?.setOnPay(isOn);
}

/** Resolves when a request that leaves now has been answered, or has failed. */
export async function askForNews(): Promise<void> {
  await asking?.ask();
}

/** Until this is called, the app only asks. */
export async function startListening(): Promise<void> {
  realtime = await import('./channel.ts');
  followTopic();
}

function followTopic(): void {
  const topic = asking && liveNews.get()?.topic;
  if (channel && channel.topic === topic) return;
  channel?.leave();
  channel = undefined;
  if (!asking || !topic || !realtime) return;
  const freshAccessToken = async (): Promise<string> => (await freshTokens()).access_token;
  const settings = { supabaseUrl: SUPABASE_URL, params: API_KEY_HEADER, topic, freshAccessToken };
  channel = { topic, leave: realtime.holdChannel(settings, asking) };
}

function stop(state: ReturnType<typeof liveState.get>): void {
  asking?.stop();
  asking = undefined;
  followTopic();
  liveState.set(state);
}

function noteUse(): void {
  clearTimeout(forgetTimer);
  forgetTimer = window.setTimeout(() => asking && stop('paused'), FORGOTTEN_AFTER_MS);
}

function restart(): void {
  if (!session.get().userId || !isForeground()) stop('closed');
  else if (!isOnline()) stop('silent');
  else {
    stop('connecting');
    asking = new Asking({
      read: () => readAccount<LiveNews>('news'),
      onNews(news) {
        liveNews.set(news);
        followTopic();
      },
      onContact: liveState.set,
    });
    asking.setOnPay(isOnPay);
    void asking.ask();
    noteUse();
  }
}

export function startLive(): void {
  for (const touch of ['pointerdown', 'keydown', 'click']) {
    addEventListener(touch, () => (liveState.get() === 'paused' ? restart() : noteUse()), { capture: true });
  }
  onForegroundChange(restart);
  onOnlineChange(restart);
  // Another request got no answer. The next ask may be a minute away, and Top up would be off until then.
  online.subscribe((isReachable) => isReachable || liveState.get() !== 'live' || askForNews());
  session.subscribe(() => {
    liveNews.set(undefined);
    restart();
  });
  restart();
}
