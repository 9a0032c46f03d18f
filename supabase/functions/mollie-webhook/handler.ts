import { Refusal } from '../_shared/contract/index.ts';
import { createEdgeFunction, type Handler, type Log } from '../_shared/edge-function.ts';
import { type PaymentServices, syncPayment } from '../_shared/payments.ts';

const MOLLIE_ID = /^[\w.-]{1,100}$/;

export interface WebhookServices extends PaymentServices {
  log: Log;
}

/**
 * The webhook is unsigned, so it is only a hint to go and ask Mollie. It gets its 200 after the
 * commit; any 5xx makes Mollie send it again. An id that is not ours gets the same 200.
 */
export function createWebhookHandler(services: WebhookServices): Handler {
  const app = createEdgeFunction('mollie-webhook', services.log);

  app.post('/', async (context) => {
    const id = new URLSearchParams(await context.req.text()).get('id') ?? '';
    if (!MOLLIE_ID.test(id)) throw new Refusal('invalid_request', 'id must be a Mollie id, in a form-encoded body.');
    if (!id.startsWith('tr_')) return context.json({});

    // Mollie's own retry would come no sooner than upkeep does.
    if (!(await services.database.call<boolean>('admit_webhook', id, services.mollie.mode))) {
      context.set('logFields', { isLeftToUpkeep: true });
      return context.json({ isLeftToUpkeep: true });
    }
    const topUp = await syncPayment(services, id);
    context.set('logFields', { topUpId: topUp?.id, state: topUp?.state });
    return context.json({});
  });

  return app.fetch;
}
