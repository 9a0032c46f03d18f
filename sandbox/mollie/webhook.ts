/** Mollie's classic webhook: an unsigned form with only the id, sent again until it gets a 200. */
import type { Payment } from './payment.ts';
import { type Provider, pause } from './provider.ts';

const ANNOUNCED =
  /^(payment (authorized|paid|canceled|expired|failed)|refund (processing|refunded|failed)|chargeback received)/;
const ANSWER_DEADLINE_MS = 15_000;
/** Ten attempts over 26 hours. A restart forgets the ones to come, and the store's upkeep makes up for it. */
const RETRY_WAITS_MS = [1, 2, 4, 8, 16, 29, 60, 120, 1320].map((minutes) => minutes * 60_000);

/**
 * Mollie tells of a status that is final or `authorized`, of a new chargeback, and of a refund that is processing,
 * refunded or failed. It tells of no reversed chargeback. A change that changes none of this is a webhook sent twice.
 */
export function promisesWebhook(before: Payment, after: Payment): boolean {
  const known = eventsOf(before);
  const news = eventsOf(after).filter((event) => !known.includes(event));
  return (news.length > 0 ? news : [`payment ${after.status}`]).some((event) => ANNOUNCED.test(event));
}

function eventsOf({ status, refunds, chargebacks }: Payment): string[] {
  return [
    `payment ${status}`,
    ...refunds.map((refund) => `refund ${refund.status} ${refund.id}`),
    ...chargebacks.map(({ id, reversedAt }) => `chargeback ${reversedAt ? 'reversed' : 'received'} ${id}`),
  ];
}

/** Resolves to the status of the first attempt (the worst, of copies), or null if it got none. Never rejects. */
export async function deliverWebhook(provider: Provider, { id, webhookUrl }: Payment): Promise<number | null> {
  const { webhookDelayMs, webhookCopies = 1 } = provider.faults;
  if (webhookUrl === null || webhookCopies === 0) return null;
  if (webhookDelayMs) await pause(provider, webhookDelayMs);

  const send = (): Promise<number | null> => post(provider, webhookUrl, id);
  const failures = (await Promise.all(Array.from({ length: webhookCopies }, send))).filter((status) => status !== 200);
  if (failures.length === 0) return 200;
  void retry(provider, send);
  return failures[0] ?? null;
}

async function retry(provider: Provider, send: () => Promise<number | null>): Promise<void> {
  for (const waitMs of RETRY_WAITS_MS) {
    const isOpen = await pause(provider, provider.faults.webhookRetryMs ?? waitMs);
    if (!isOpen || (await send()) === 200) return;
  }
}

async function post({ closed }: Provider, url: string, id: string): Promise<number | null> {
  // Not AbortSignal.any with AbortSignal.timeout: Node 20 can collect that timer before it fires.
  const attempt = new AbortController();
  const abort = (): void => attempt.abort();
  const deadline = setTimeout(abort, ANSWER_DEADLINE_MS);
  closed.addEventListener('abort', abort);
  try {
    closed.throwIfAborted();
    const body = new URLSearchParams({ id });
    const response = await fetch(url, { method: 'POST', body, redirect: 'manual', signal: attempt.signal });
    await response.arrayBuffer();
    return response.status;
  } catch {
    return null;
  } finally {
    clearTimeout(deadline);
    closed.removeEventListener('abort', abort);
  }
}
