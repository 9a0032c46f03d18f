/** What a test, or someone trying the sandbox, can make the stand-in do: as functions and over HTTP. */
import { Hono } from 'hono';
import { ERROR_STATUS, type ErrorBody, Refusal } from '#contract';
import { checked, readMessage } from '../../supabase/functions/_shared/request.ts';
import { type Faults, faults } from './faults.ts';
import { changed, newId, type Payment, type PaymentChange, paymentChange } from './payment.ts';
import type { Provider } from './provider.ts';
import { type PaymentResource, paymentResource } from './resource.ts';
import { deliverWebhook, promisesWebhook } from './webhook.ts';

export interface ChangedPayment {
  /** As Mollie's API gives it, with its refunds and chargebacks. */
  payment: PaymentResource;
  /** Null when no webhook was sent, or no answer came. */
  webhookStatus: number | null;
}

export interface Controls {
  /** Changes a payment, then delivers the webhook that Mollie would and waits for the answer. `webhook` overrules that. */
  changePayment(id: string, change: PaymentChange): Promise<ChangedPayment>;
  /** Makes a second, open payment with the same amount and metadata. */
  duplicatePayment(id: string): Promise<PaymentResource>;
  /** Replaces all faults: `{}` mends everything. */
  setFaults(faults: Faults): void;
}

export function createControls(provider: Provider): Controls {
  const show = (payment: Payment): PaymentResource =>
    paymentResource(payment, provider.url, ['refunds', 'chargebacks']);

  return {
    async changePayment(id, unchecked) {
      const change = checked(paymentChange, unchecked);
      const now = new Date().toISOString();
      let isPromised = false;
      const payment = known(
        await provider.payments.update(id, (stored) => {
          const next = changed(stored, change, now);
          isPromised = promisesWebhook(stored, next);
          return next;
        }),
      );
      const webhookStatus = (change.webhook ?? isPromised) ? await deliverWebhook(provider, payment) : null;
      return { payment: show(payment), webhookStatus };
    },

    async duplicatePayment(id) {
      const first = known(await provider.payments.find(id));
      const second: Payment = { ...first, id: newId('tr'), status: 'open', refunds: [], chargebacks: [] };
      await provider.payments.insert(second);
      return show(second);
    },

    setFaults(unchecked) {
      provider.faults = checked(faults, unchecked);
    },
  };
}

export function createControlRoutes({ changePayment, duplicatePayment, setFaults }: Controls): Hono {
  const routes = new Hono();
  routes.onError((error, context) => {
    const { code, message } = error instanceof Refusal ? error : new Refusal('internal_error', error.message);
    return context.json({ code, message } satisfies ErrorBody, ERROR_STATUS[code]);
  });

  routes.post('/payments/:id', async (context) =>
    context.json(await changePayment(context.req.param('id'), await readMessage(context, paymentChange))),
  );
  routes.post('/payments/:id/duplicate', async (context) =>
    context.json(await duplicatePayment(context.req.param('id'))),
  );
  routes.post('/mollie/faults', async (context) => {
    const wanted = await readMessage(context, faults);
    setFaults(wanted);
    return context.json(wanted);
  });
  return routes;
}

function known(payment: Payment | undefined): Payment {
  if (!payment) throw new Refusal('not_found', 'The Mollie stand-in has no payment with this id.');
  return payment;
}
