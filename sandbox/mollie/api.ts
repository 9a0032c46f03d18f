/** The part of Mollie's Payments API that a store uses, under `/v2`. */
import { createHash } from 'node:crypto';
import { type Context, Hono, type MiddlewareHandler } from 'hono';
import { ApiError } from './api-error.ts';
import { currentPayment } from './expiry.ts';
import { strikes } from './faults.ts';
import { LISTS, listPage } from './lists.ts';
import { newPayment } from './new-payment.ts';
import { changed, isCancelable, type Payment } from './payment.ts';
import type { Idempotency } from './payment-table.ts';
import { type Provider, pause } from './provider.ts';
import { DOCUMENTATION, HAL_JSON, link, paymentResource } from './resource.ts';
import { deliverWebhook } from './webhook.ts';

export const API_KEY = 'test_sandboxsandboxsandboxsandbox00';

export function createApi(provider: Provider): Hono {
  const api = new Hono();
  api.onError((error) =>
    (error instanceof ApiError ? error : new ApiError(500, 'The stand-in could not reach its database.')).toResponse(),
  );

  api.use(async (context, next) => {
    if (context.req.header('authorization') !== `Bearer ${API_KEY}`) throw new ApiError(401, 'The API key is wrong.');
    await next();
  });
  api.post('/payments', oneCallPerKey());
  api.use(misbehave(provider));

  api.post('/payments', async (context) => {
    const payment = await createOnce(provider, await context.req.text(), context.req.header('idempotency-key'));
    if (strikes(provider.faults, 'lostCreateAnswers')) return context.html('<h1>Gateway Timeout</h1>', 504);
    return hal(paymentResource(payment, provider.url), 201);
  });

  api.get('/payments/:id', async (context) => {
    const embed = context.req.query('embed')?.split(',');
    return hal(paymentResource(await paymentAt(provider, context), provider.url, embed));
  });

  api.delete('/payments/:id', async (context) => {
    const { id } = await paymentAt(provider, context);
    const canceled = (await provider.payments.update(id, (stored) => {
      if (!isCancelable(stored)) throw new ApiError(422, 'This payment cannot be cancelled.');
      return changed(stored, { status: 'canceled' }, new Date().toISOString());
    })) as Payment;
    void deliverWebhook(provider, canceled);
    return hal(paymentResource(canceled, provider.url));
  });

  for (const name of ['payments', 'refunds', 'chargebacks'] as const) {
    api.get(`/${name}`, async (context) => hal(await listPage(provider, name, context.req.query())));
  }

  for (const name of ['refunds', 'chargebacks'] as const) {
    api.get(`/payments/:id/${name}`, async (context) => {
      const items = LISTS[name](await paymentAt(provider, context), provider.url);
      const links = { self: link(context.req.url), previous: null, next: null, documentation: DOCUMENTATION };
      return hal({ count: items.length, _embedded: { [name]: items }, _links: links });
    });
  }

  api.all('*', () => new ApiError(404, 'The stand-in has no such endpoint.').toResponse());
  return api;
}

/** A key is in flight until its call has answered, slowness included. */
function oneCallPerKey(): MiddlewareHandler {
  const keysInFlight = new Set<string>();
  return async (context, next) => {
    const key = context.req.header('idempotency-key');
    if (key === undefined) return next();
    if (keysInFlight.has(key)) throw new ApiError(409, 'A request with this Idempotency-Key is still being handled.');
    keysInFlight.add(key);
    await next().finally(() => keysInFlight.delete(key));
  };
}

function misbehave(provider: Provider): MiddlewareHandler {
  return async (_context, next) => {
    provider.apiCalls++;
    const { down, rateLimited, slowMs } = provider.faults;
    if (down) throw new ApiError(503, 'The payment platform is unavailable for the moment.');
    if (rateLimited && !strikes(provider.faults, 'callsBeforeLimit'))
      throw new ApiError(429, 'Too many requests. Wait before sending more.');
    await next();
    if (slowMs) await pause(provider, slowMs);
  };
}

async function createOnce(provider: Provider, body: string, key: string | undefined): Promise<Payment> {
  if (key === undefined) return create(provider, body);
  const requestHash = createHash('sha256').update(body).digest('hex');
  const first = await provider.payments.findByKey(key);
  if (!first) return create(provider, body, { key, requestHash });
  if (first.requestHash !== requestHash) throw new ApiError(400, 'This Idempotency-Key was used with another body.');
  return asCreated(first.payment, body);
}

/** A repeated call gets the first call's answer, whatever has become of the payment since. */
function asCreated({ id, createdAt, expiresAt, mayCancel }: Payment, body: string): Payment {
  return { ...newPayment(body), id, createdAt, expiresAt, mayCancel };
}

async function create(provider: Provider, body: string, idempotency?: Idempotency): Promise<Payment> {
  const { refusing, early, expiresInMs, cancelable } = provider.faults;
  const payment = { ...newPayment(body, expiresInMs), mayCancel: cancelable };
  if (refusing) throw new ApiError(422, 'The payment method is not switched on for this profile.', 'method');
  const stored = early ? changed(payment, { status: 'paid' }, payment.createdAt) : payment;
  await provider.payments.insert(stored, idempotency);
  if (early) await deliverWebhook(provider, stored);
  return payment;
}

async function paymentAt(provider: Provider, context: Context): Promise<Payment> {
  const payment = await currentPayment(provider, context.req.param('id') ?? '');
  if (!payment || strikes(provider.faults, 'notFoundTimes')) throw new ApiError(404, 'No payment has this id.');
  if (!provider.faults.negativeChargebacks) return payment;
  return { ...payment, chargebacks: payment.chargebacks.map((item) => ({ ...item, cents: -item.cents })) };
}

function hal(body: object, status: number = 200): Response {
  return Response.json(body, { status, headers: { 'content-type': HAL_JSON } });
}
