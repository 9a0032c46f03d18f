/** A top-up calls SQL before Mollie and after, so that no transaction waits on the network. */
import type { Context } from 'hono';
import * as v from 'valibot';
import {
  type RefreshAnswer,
  Refusal,
  type TopUpAnswer,
  type TopUpRequest,
  topUpRequest,
  uuid,
} from '../_shared/contract/index.ts';
import { paymentRefused } from '../_shared/mollie.ts';
import { applyPayment, type PaymentServices, syncPayment, type TopUp } from '../_shared/payments.ts';
import { checked, readMessage } from '../_shared/request.ts';
import { PHONE_ORIGINS, sessionOf, type Wallet, type WalletServices } from './services.ts';

const topUpPath = v.object({ id: uuid });

export function addTopUpRoutes(app: Wallet, services: WalletServices): void {
  app.post('/top-ups', async (context) => {
    const sessionId = await sessionOf(context, services);
    const request = await readMessage(context, topUpRequest);
    const { id, state, checkoutUrl } = await startTopUp(services, sessionId, request, returnUrlOf(context, services));
    context.set('logFields', { topUpId: id, state });
    return context.json({ id, state, checkoutUrl } satisfies TopUpAnswer);
  });

  app.post('/top-ups/:id/refresh', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { id, state } = await refreshTopUp(services, sessionId, checked(topUpPath, context.req.param()).id);
    context.set('logFields', { topUpId: id, state });
    return context.json({ id, state } satisfies RefreshAnswer);
  });
}

/** Mollie sends the customer back to the app that they came from, and only ever to one of ours. */
function returnUrlOf(context: Context, { appScheme, webOrigins }: WalletServices): string {
  const origin = context.req.header('origin') ?? '';
  if (PHONE_ORIGINS.includes(origin)) return `${appScheme}://app/top-up`;
  return `${webOrigins.includes(origin) ? origin : webOrigins[0]}/top-up`;
}

async function startTopUp(
  services: PaymentServices,
  sessionId: string,
  { requestId, amountCents }: TopUpRequest,
  returnUrl: string,
): Promise<TopUp> {
  const recorded = await services.database.call<TopUp>('create_top_up', sessionId, requestId, amountCents, returnUrl);
  const topUp = recorded.state === 'created' ? await openCheckout(services, recorded) : recorded;
  if (topUp.paymentId === null) throw paymentRefused();
  return topUp;
}

/** Without an answer from Mollie the top-up stays `created`, and a retry sends the same payment again. */
async function openCheckout(services: PaymentServices, topUp: TopUp): Promise<TopUp> {
  const sentAt = new Date();
  try {
    const payment = await services.mollie.createPayment({
      topUpId: topUp.id,
      amountCents: topUp.amountCents,
      language: topUp.language,
      redirectUrl: `${topUp.returnUrl}/${topUp.id}`,
    });
    return (await applyPayment(services, payment, sentAt)) ?? topUp;
  } catch (error) {
    if (hasCode(error, 'provider_refused')) await services.database.call('fail_top_up', topUp.id);
    throw error;
  }
}

async function refreshTopUp(services: PaymentServices, sessionId: string, topUpId: string): Promise<TopUp> {
  const topUp = await services.database.call<TopUp>('find_own_top_up', sessionId, topUpId);
  if (topUp.paymentId === null) return topUp;
  try {
    return (await syncPayment(services, topUp.paymentId)) ?? topUp;
  } catch (error) {
    // What the webhook has settled is still good news, or bad, while Mollie is down.
    const isFinal = topUp.state !== 'open' && topUp.state !== 'pending';
    if (isFinal && hasCode(error, 'provider_unavailable')) return topUp;
    throw error;
  }
}

function hasCode(error: unknown, code: Refusal['code']): boolean {
  return error instanceof Refusal && error.code === code;
}
