/** Sending a request, and whether the store can be reached. */
import { isOnline, onOnlineChange } from '../../device/network.ts';
import { createSignal } from '../../device/signal.ts';
import { reportFailedCall } from '../monitoring/monitoring.ts';
import { CallFailure } from './call-failure.ts';

/** A call is given up after this much silence, which is longer than the wallet function waits for Mollie. */
const MAX_SILENCE_MS = 15_000;

/** Auth can be down while the store is not. Pay then gets a code every minute, which shows that. */
const AUTH_ALONE_MS = 90_000;

/** One bar of reception is a network to the device. So requests decide: whether the latest got any answer. */
export const online = createSignal(isOnline());
onOnlineChange(online.set);

let answeredAtMs = -Infinity;

async function readText({ body }: Response, onData: () => void): Promise<string> {
  const [reader, decoder] = [body?.getReader(), new TextDecoder()];
  let text = '';
  for (let part = await reader?.read(); part?.value; part = await reader?.read()) {
    onData();
    text += decoder.decode(part.value, { stream: true });
  }
  return text;
}

/** Resolves once the whole answer is in, and else rejects with the failure `offline`. */
export async function send(url: RequestInfo | URL, init: RequestInit = {}): Promise<Response> {
  // The browser's cache would keep a customer's rows after sign-out. It keeps only a GET, and `no-store` on any other
  // request would make the browser forget its preflight.
  const cache = (init.method ?? 'GET') === 'GET' ? 'no-store' : 'default';
  const call = new AbortController();
  let deadline: ReturnType<typeof setTimeout> | undefined;
  const keepWaiting = (): void => {
    clearTimeout(deadline);
    const sinceMs = performance.now();
    // A timer that is far overdue says that the phone was asleep, not that the line was silent.
    const hasSlept = (): boolean => performance.now() - sinceMs > 2 * MAX_SILENCE_MS;
    deadline = setTimeout(() => (hasSlept() ? keepWaiting() : call.abort()), MAX_SILENCE_MS);
  };
  const doubtedSinceMs = performance.now() - (String(url).includes('/auth/v1/') ? AUTH_ALONE_MS : 0);
  const hadNetwork = isOnline();
  try {
    keepWaiting();
    const response = await fetch(url, { ...init, cache, signal: call.signal });
    const body = await readText(response, keepWaiting);
    answeredAtMs = performance.now();
    // An answer that was on its way when the network went says nothing of the present.
    if (isOnline() || !hadNetwork) online.set(true);
    if (!response.ok) reportFailedCall(url, response.status);
    return new Response(body || null, response);
  } catch {
    if (answeredAtMs < doubtedSinceMs) online.set(false);
    reportFailedCall(url, 0);
    throw new CallFailure('offline');
  } finally {
    clearTimeout(deadline);
  }
}
