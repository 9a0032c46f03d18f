/** A payment that stays open for too long expires, which sends a webhook like any other ending. */
import { changed, type Payment } from './payment.ts';
import { type Provider, pause } from './provider.ts';
import { deliverWebhook } from './webhook.ts';

const SWEEP_EVERY_MS = 5_000;

function isOverdue({ status, expiresAt }: Payment): boolean {
  return status === 'open' && Date.parse(expiresAt) <= Date.now();
}

/** Reads a payment as it is now, so that nothing depends on when the sweep last ran. */
export async function currentPayment(provider: Provider, id: string): Promise<Payment | undefined> {
  let hasExpired = false;
  const payment = await provider.payments.update(id, (stored) => {
    hasExpired = isOverdue(stored);
    return hasExpired ? changed(stored, { status: 'expired' }, stored.expiresAt) : stored;
  });
  if (payment && hasExpired) void deliverWebhook(provider, payment);
  return payment;
}

/** Expires the payments that nobody asks for, until the stand-in closes. */
export async function sweepUntilClosed(provider: Provider, everyMs = SWEEP_EVERY_MS): Promise<void> {
  while (await pause(provider, everyMs)) {
    try {
      for (const id of await provider.payments.findOverdueIds()) await currentPayment(provider, id);
    } catch {
      // The database is away. The next sweep finds the same payments.
    }
  }
}
