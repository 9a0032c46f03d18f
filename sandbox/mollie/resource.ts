/** A payment in the form that Mollie's API gives it. */
import { toDecimal } from '#contract';
import {
  type Chargeback,
  chargedBackCents,
  isCancelable,
  isFinal,
  type Payment,
  type Refund,
  refundedCents,
} from './payment.ts';

export const HAL_JSON = 'application/hal+json';
export const DOCUMENTATION = { href: 'https://docs.mollie.com/reference/overview', type: 'text/html' };

const PROFILE_ID = 'pfl_sandbox';
/** Personal data that Mollie does send, and that the store must not keep. */
export const PAYER = { consumerName: 'T. Testbetaler', consumerAccount: 'NL02TEST0123456789', consumerBic: 'TESTNL2A' };
const CARD = { cardHolder: PAYER.consumerName, cardNumber: '6787', cardLabel: 'Mastercard' };

export interface PaymentResource extends Record<string, unknown> {
  id: string;
  status: Payment['status'];
}

export function paymentResource(payment: Payment, url: string, embed: string[] = []): PaymentResource {
  const { id, mode, status, description, method, metadata, locale, redirectUrl, webhookUrl } = payment;
  const self = `${url}/v2/payments/${id}`;
  const embedded = {
    ...(embed.includes('refunds') && payment.refunds.length > 0 && { refunds: refundResources(payment, url) }),
    ...(embed.includes('chargebacks') &&
      payment.chargebacks.length > 0 && { chargebacks: chargebackResources(payment, url) }),
  };
  return {
    resource: 'payment',
    id,
    mode,
    createdAt: timestamp(payment.createdAt),
    amount: amount(payment.amountCents, payment),
    description,
    method,
    metadata,
    status,
    ...(!isFinal(payment) && { isCancelable: isCancelable(payment), expiresAt: timestamp(payment.expiresAt) }),
    ...(status !== 'open' && status !== 'pending' && { [`${status}At`]: timestamp(payment.changedAt) }),
    ...(status === 'paid' && paidFields(payment)),
    locale,
    profileId: PROFILE_ID,
    sequenceType: 'oneoff',
    redirectUrl,
    ...(webhookUrl !== null && { webhookUrl }),
    ...(Object.keys(embedded).length > 0 && { _embedded: embedded }),
    _links: {
      self: link(self),
      ...(status === 'open' && { checkout: link(`${url}/checkout/${id}`, 'text/html') }),
      dashboard: link(`${url}/checkout/${id}`, 'text/html'),
      ...(payment.refunds.length > 0 && { refunds: link(`${self}/refunds`) }),
      ...(payment.chargebacks.length > 0 && { chargebacks: link(`${self}/chargebacks`) }),
      documentation: DOCUMENTATION,
    },
  };
}

function paidFields(payment: Payment): object {
  return {
    amountRefunded: amount(refundedCents(payment), payment),
    amountRemaining: amount(payment.amountCents - refundedCents(payment), payment),
    ...(chargedBackCents(payment) > 0 && { amountChargedBack: amount(chargedBackCents(payment), payment) }),
    countryCode: 'NL',
    details: payment.method === 'creditcard' ? CARD : PAYER,
  };
}

/** Newest first, as all of Mollie's lists. */
export function refundResources(payment: Payment, url: string): { id: string }[] {
  return payment.refunds.toReversed().map((refund) => ({
    ...returnResource('refund', refund, payment, url),
    mode: payment.mode,
    description: payment.description,
    metadata: null,
    status: refund.status,
  }));
}

export function chargebackResources(payment: Payment, url: string): { id: string }[] {
  return payment.chargebacks.toReversed().map((chargeback) => ({
    ...returnResource('chargeback', chargeback, payment, url),
    reason: null,
    reversedAt: chargeback.reversedAt && timestamp(chargeback.reversedAt),
  }));
}

function returnResource(
  resource: string,
  item: Refund | Chargeback,
  payment: Payment,
  url: string,
): { id: string; [field: string]: unknown } {
  const paymentUrl = `${url}/v2/payments/${payment.id}`;
  return {
    resource,
    id: item.id,
    amount: amount(item.cents, payment),
    paymentId: payment.id,
    createdAt: timestamp(item.createdAt),
    _links: {
      self: link(`${paymentUrl}/${resource}s/${item.id}`),
      payment: link(paymentUrl),
      documentation: DOCUMENTATION,
    },
  };
}

export function link(href: string, type: string = HAL_JSON): { href: string; type: string } {
  return { href, type };
}

function amount(cents: number, { currency }: Payment): { value: string; currency: string } {
  return { value: toDecimal(cents), currency };
}

/** Whole seconds, with an offset. */
function timestamp(iso: string): string {
  return iso.replace(/\.\d+Z$/, '+00:00');
}
