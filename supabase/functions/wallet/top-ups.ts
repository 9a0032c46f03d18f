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
import { paymentRefused, unavailable } from '../_shared/mollie.ts';
import { applyPayment, type PaymentServices, syncPayment, type TopUp } from '../_shared/payments.ts';
import { checked, readMessage } from '../_shared/request.ts';
import { PHONE_ORIGINS, sessionOf, type Wallet, type WalletServices } from './services.ts';

interface OwnTopUp extends TopUp {
  metadata: object;
  chosenMethod: string | null;
}

/** `mayAsk` is false when the customer, or the store, has asked Mollie too often just now. */
interface FoundTopUp extends TopUp {
  mayAsk: boolean;
}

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
    const answer = await refreshTopUp(services, sessionId, checked(topUpPath, context.req.param()).id);
    context.set('logFields', { topUpId: answer.id, state: answer.state });
    return context.json(answer);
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
  { requestId, amountCents, method, expectedBonusCents, continues }: TopUpRequest,
  returnUrl: string,
): Promise<TopUp> {
  const { database } = services;
  const earlier = continues && (await database.call<FoundTopUp | null>('find_same_top_up', sessionId, amountCents));
  // It may have been paid without our hearing of it. For as long as that is possible, nobody is sent to pay again.
  if (earlier && !(await check(services, earlier))) return { ...earlier, checkoutUrl: null };

  const recorded = await database.call<OwnTopUp>(
    'create_top_up',
    sessionId,
    requestId,
    amountCents,
    returnUrl,
    method,
    expectedBonusCents,
    earlier ? earlier.id : null,
  );
  const topUp = recorded.state === 'created' ? await openCheckout(services, recorded) : recorded;
  if (topUp.paymentId === null) throw paymentRefused();
  return topUp;
}

/** Without an answer from Mollie the top-up stays `created`, and a retry sends the same payment again. */
async function openCheckout(services: PaymentServices, topUp: OwnTopUp): Promise<TopUp> {
  const { id, metadata, amountCents, language, returnUrl, chosenMethod } = topUp;
  const request = {
    topUpId: id,
    metadata,
    amountCents,
    language,
    redirectUrl: `${returnUrl}/${id}`,
    method: chosenMethod,
  };
  const sentAt = new Date();
  try {
    const payment = await services.mollie.createPayment(request);
    return (await applyPayment(services, payment, sentAt)) ?? topUp;
  } catch (error) {
    if (hasCode(error, 'provider_refused')) await services.database.call('fail_top_up', id);
    if (hasCode(error, 'provider_unavailable')) await services.database.call('release_top_up', id);
    throw error;
  }
}

/** The top-up as Mollie has it now, or undefined when Mollie cannot or may not be asked. */
async function check(services: PaymentServices, topUp: FoundTopUp): Promise<TopUp | undefined> {
  if (topUp.paymentId === null) return topUp;
  if (!topUp.mayAsk) return undefined;
  try {
    return (await syncPayment(services, topUp.paymentId)) ?? topUp;
  } catch (error) {
    if (hasCode(error, 'provider_unavailable')) return undefined;
    throw error;
  }
}

async function refreshTopUp(services: PaymentServices, sessionId: string, topUpId: string): Promise<RefreshAnswer> {
  const stored = await services.database.call<FoundTopUp>('find_own_top_up', sessionId, topUpId);
  const current = await check(services, stored);
  const { id, state } = current ?? stored;
  // What the webhook has settled is still good news, or bad, while Mollie is down.
  if (current || (state !== 'open' && state !== 'pending')) return { id, state };
  if (stored.mayAsk) throw unavailable();
  return { id, state, isUnchecked: true };
}

function hasCode(error: unknown, code: Refusal['code']): boolean {
  return error instanceof Refusal && error.code === code;
}
