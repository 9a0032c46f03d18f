/** A local Mollie: its Payments API, its hosted checkout and its webhooks, with controls for trying faults. */
import { setMaxListeners } from 'node:events';
import { Hono } from 'hono';
import type pg from 'pg';
import { API_KEY, createApi } from './api.ts';
import { createCheckout } from './checkout.ts';
import { type Controls, createControlRoutes, createControls } from './controls.ts';
import { sweepUntilClosed } from './expiry.ts';
import { openPaymentTable } from './payment-table.ts';
import type { Provider } from './provider.ts';

export type { ChangedPayment } from './controls.ts';
export type { Faults } from './faults.ts';
export type { PaymentChange } from './payment.ts';

export interface MollieStandIn extends Controls {
  /** The API and the checkout, to be mounted at `url`. */
  app: Hono;
  /** The controls over HTTP, to be mounted at `/sandbox/api`. */
  controls: Hono;
  apiKey: string;
  /** How many calls have counted toward the store's rate limit. */
  countApiCalls(): number;
  /** Ends every wait and webhook retry. Call it before ending the pool. */
  close(): Promise<void>;
}

interface StandInOptions {
  pool: pg.Pool;
  url: string;
  sweepEveryMs?: number;
}

export async function createMollieStandIn({ pool, url, sweepEveryMs }: StandInOptions): Promise<MollieStandIn> {
  const closing = new AbortController();
  // Every webhook and every wait listens, and there may be many at once.
  setMaxListeners(0, closing.signal);
  const provider: Provider = {
    url,
    payments: await openPaymentTable(pool),
    faults: {},
    apiCalls: 0,
    closed: closing.signal,
  };
  const controls = createControls(provider);
  const sweeping = sweepUntilClosed(provider, sweepEveryMs);

  return {
    ...controls,
    app: new Hono().route('/v2', createApi(provider)).route('/checkout', createCheckout(provider)),
    controls: createControlRoutes(controls),
    apiKey: API_KEY,
    countApiCalls: () => provider.apiCalls,
    async close() {
      closing.abort();
      await sweeping;
    },
  };
}
