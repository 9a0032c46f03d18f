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

  app.post('/top-ups/:id/continue', async (context) => {
    const sessionId = await sessionOf(context, services);
    const { id, state, checkoutUrl } = await continueTopUp(
      services,
      sessionId,
      checked(topUpPath, context.req.param()).id,
    );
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
  request: TopUpRequest,
  returnUrl: string,
): Promise<TopUp> {
  const { requestId, amountCents, method, expectedBonusCents } = request;
  const stored = await findEarlier(services, sessionId, request);
  const earlier = stored && (await check(services, stored));
  // It may have been paid without our hearing of it. For as long as that is possible, nobody is sent to pay again.
  if (stored && !earlier) {
    if (request.replaces) throw unavailable();
    return { ...stored, checkoutUrl: null };
  }

  const terms = [amountCents, returnUrl, method, expectedBonusCents, earlier?.id];
  const record = (): Promise<OwnTopUp> => services.database.call('create_top_up', sessionId, requestId, ...terms);
  // The earlier checkout goes only once there is a new one, unless the new one needs its room.
  let isCanceled = false;
  const recorded = await record().catch(async (error) => {
    if (!hasCode(error, 'balance_limit') || !(await cancel(services, earlier))) throw error;
    isCanceled = true;
    return record();
  });
  if (recorded.state !== 'created') {
    if (recorded.paymentId === null) throw paymentRefused();
    return recorded;
  }
  const opened = await openCheckout(services, recorded);
  if (!isCanceled) await cancel(services, earlier);
  return opened;
}

async function findEarlier(
  { database }: PaymentServices,
  sessionId: string,
  request: TopUpRequest,
): Promise<FoundTopUp | null> {
  if (request.replaces) return database.call('find_own_top_up', sessionId, request.replaces);
  return request.continues ? database.call('find_same_top_up', sessionId, request.amountCents) : null;
}

/** Says whether the checkout was cancelled. One that is not expires by itself. */
async function cancel(services: PaymentServices, topUp: TopUp | null | undefined): Promise<boolean> {
  if (topUp?.state !== 'open' || !topUp.isCancelable || topUp.paymentId === null) return false;
  const sentAt = new Date();
  const payment = await services.mollie.cancelPayment(topUp.paymentId).catch(ignoreOutage);
  return payment !== undefined && (await applyPayment(services, payment, sentAt))?.state === 'canceled';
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
    const opened = await applyPayment(services, payment, sentAt);
    // Its request was withdrawn meanwhile, or its room is no longer held.
    if (!opened) throw unavailable();
    return opened;
  } catch (error) {
    if (hasCode(error, 'provider_refused')) await services.database.call('fail_top_up', id);
    if (hasCode(error, 'provider_unavailable')) await services.database.call('release_top_up', id);
    throw error;
  }
}

/** The top-up as Mollie has it now. Undefined when it may still be paid, and Mollie cannot or may not be asked. */
async function check(services: PaymentServices, topUp: FoundTopUp): Promise<TopUp | undefined> {
  if (topUp.paymentId === null) return topUp;
  const fetched = topUp.mayAsk ? await syncPayment(services, topUp.paymentId).catch(ignoreOutage) : undefined;
  // What the webhook has settled is still good news, or bad, while Mollie is down.
  return fetched ?? (topUp.state === 'open' || topUp.state === 'pending' ? undefined : topUp);
}

async function continueTopUp(services: PaymentServices, sessionId: string, topUpId: string): Promise<TopUp> {
  const stored = await services.database.call<FoundTopUp>('find_own_top_up', sessionId, topUpId);
  const current = await check(services, stored);
  await services.database.call('continue_top_up', sessionId, topUpId);
  return current ?? { ...stored, checkoutUrl: null };
}

async function refreshTopUp(services: PaymentServices, sessionId: string, topUpId: string): Promise<RefreshAnswer> {
  const stored = await services.database.call<FoundTopUp>('find_own_top_up', sessionId, topUpId);
  const current = await check(services, stored);
  if (current) return { id: current.id, state: current.state };
  if (stored.mayAsk) throw unavailable();
  return { id: stored.id, state: stored.state, isUnchecked: true };
}

function ignoreOutage(error: unknown): undefined {
  if (!hasCode(error, 'provider_unavailable')) throw error;
}

function hasCode(error: unknown, code: Refusal['code']): boolean {
  return error instanceof Refusal && error.code === code;
}
