/** Whether the store can be reached. One bar of reception is a network to the device, so requests decide. */
import { isForeground, onForegroundChange } from '../../device/lifecycle.ts';
import { isOnline, onOnlineChange } from '../../device/network.ts';
import { createSignal } from '../../device/signal.ts';
import { reportFailedCall } from '../monitoring/monitoring.ts';
import { API_KEY_HEADER, SUPABASE_URL } from './address.ts';
import { CallFailure } from './call-failure.ts';

/** A silence this long gets a probe, which tells a slow payment provider from a dead network. */
const PROBE_AFTER_MS = 1000;
/** With no answer to anything for this long, the app is offline. The call itself may still come through. */
const OFFLINE_AFTER_MS = 2500;
/** Longer than the wallet function waits for Mollie. */
const CALL_DEADLINE_MS = 15_000;
const PROBE_EVERY_MS = 2000;
const PROBE_DEADLINE_MS = 8000;

export const online = createSignal(isOnline());

let answerCount = 0;
let waitingCalls = 0;
let silenceTimers: number[] = [];

/** Times the silence anew, for as long as any call is waiting. */
function watchSilence(): void {
  for (const timer of silenceTimers.splice(0)) clearTimeout(timer);
  if (waitingCalls === 0) return;
  silenceTimers = [
    window.setTimeout(probe, PROBE_AFTER_MS),
    window.setTimeout(() => online.set(false), OFFLINE_AFTER_MS),
  ];
}

/** An answer outranks the device's word, unless the device has lost its network since the request left. */
async function fetchAndNote(url: RequestInfo | URL, init: RequestInit, deadlineMs: number): Promise<Response> {
  const hadNetwork = isOnline();
  // The browser's cache would keep a customer's rows after sign-out.
  const response = await fetch(url, { ...init, cache: 'no-store', signal: AbortSignal.timeout(deadlineMs) });
  const body = await response.text();
  answerCount += 1;
  watchSilence();
  if (isOnline() || !hadNetwork) online.set(true);
  return new Response(body || null, response);
}

/** Any answer will do, whatever its status. */
function probe(): void {
  if (!isOnline() || !isForeground()) return;
  fetchAndNote(`${SUPABASE_URL}/auth/v1/health`, { headers: API_KEY_HEADER }, PROBE_DEADLINE_MS).catch(() => undefined);
}

/** Follows the device's network, and while offline keeps trying whether the store is back. */
export function watchConnection(): void {
  const probeIfOffline = (): void => {
    if (!online.get()) probe();
  };
  onOnlineChange((hasNetwork) => online.set(hasNetwork));
  onForegroundChange(probeIfOffline);
  setInterval(probeIfOffline, PROBE_EVERY_MS);
}

/** The app's only `fetch`. It resolves once the whole answer is in, and else rejects with the failure `offline`. */
export async function send(url: RequestInfo | URL, init: RequestInit = {}): Promise<Response> {
  const answersBefore = answerCount;
  waitingCalls += 1;
  if (waitingCalls === 1) watchSilence();
  try {
    const response = await fetchAndNote(url, init, CALL_DEADLINE_MS);
    if (!response.ok) reportFailedCall(url, response.status);
    return response;
  } catch {
    if (answerCount === answersBefore) online.set(false);
    reportFailedCall(url, 0);
    throw new CallFailure('offline');
  } finally {
    waitingCalls -= 1;
    if (waitingCalls === 0) watchSilence();
  }
}
