/** Sending a request, and whether the store can be reached. */
import { isOnline } from '../../device/network.ts';
import { createSignal } from '../../device/signal.ts';
import { reportFailedCall } from '../monitoring/monitoring.ts';
import { CallFailure } from './call-failure.ts';

/** Longer than the wallet function waits for Mollie. */
const CALL_DEADLINE_MS = 15_000;

/** One bar of reception is a network to the device. So the live connection decides, whenever there is one. */
export const online = createSignal(isOnline());

/** Resolves once the whole answer is in, and else rejects with the failure `offline`. */
export async function send(url: RequestInfo | URL, init: RequestInit = {}): Promise<Response> {
  // The browser's cache would keep a customer's rows after sign-out. It keeps only a GET, and `no-store` on any other
  // request would make the browser forget its preflight.
  const cache = (init.method ?? 'GET') === 'GET' ? 'no-store' : 'default';
  try {
    const response = await fetch(url, { ...init, cache, signal: AbortSignal.timeout(CALL_DEADLINE_MS) });
    const body = await response.text();
    if (!response.ok) reportFailedCall(url, response.status);
    return new Response(body || null, response);
  } catch {
    reportFailedCall(url, 0);
    throw new CallFailure('offline');
  }
}
