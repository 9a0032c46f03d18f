/** The one road from a payment at Mollie to the books. The webhook, refresh and upkeep all take it. */
import type { Language, TopUpAnswer } from './contract/index.ts';
import type { Database } from './database.ts';
import { type Mollie, unavailable } from './mollie.ts';
import { isUndone, isWithdrawable, type MolliePayment } from './mollie-payment.ts';

export interface PaymentServices {
  database: Database;
  mollie: Mollie;
}

export interface TopUp extends TopUpAnswer {
  customerId: string;
  amountCents: number;
  paymentId: string | null;
  language: Language;
  returnUrl: string;
  isCancelable: boolean;
}

/** Fetches a payment and applies it. Null for one without a top-up, and undefined when Mollie answers 404. */
export async function fetchAndApply(services: PaymentServices, paymentId: string): Promise<TopUp | null | undefined> {
  const fetchedAt = new Date();
  const payment = await services.mollie.getPayment(paymentId);
  return payment && applyPayment(services, payment, fetchedAt);
}

/** The same, for a caller who should try again when Mollie denies a payment that we know. */
export async function syncPayment(services: PaymentServices, paymentId: string): Promise<TopUp | null> {
  const topUp = await fetchAndApply(services, paymentId);
  if (topUp === undefined && (await services.database.call<boolean>('knows_payment', paymentId))) throw unavailable();
  return topUp ?? null;
}

export function applyPayment(
  { database, mollie }: PaymentServices,
  payment: MolliePayment,
  fetchedAt: Date,
): Promise<TopUp | null> {
  const { refunds = [], chargebacks = [] } = payment._embedded ?? {};
  const facts = {
    id: payment.id,
    top_up_id: payment.metadata?.topUpId,
    customer_id: payment.metadata?.customerId,
    metadata: payment.metadata,
    state: payment.status === 'authorized' ? 'pending' : payment.status,
    amount_cents: payment.amount.cents,
    currency: payment.amount.currency,
    mode: payment.mode,
    method: payment.method,
    checkout_url: payment._links?.checkout?.href,
    created_at: payment.createdAt,
    expires_at: payment.expiresAt,
    is_cancelable: payment.isCancelable === true,
    paid_at: payment.paidAt,
    fetched_at: fetchedAt,
    chargebacks: [...chargebacks, ...refunds.filter((refund) => !isWithdrawable(refund))].map((item) => ({
      id: item.id,
      amount_cents: item.amount,
      undone: isUndone(item),
      created_at: item.createdAt,
      reversed_at: 'reversedAt' in item ? item.reversedAt : null,
    })),
  };
  return database.call('apply_payment', JSON.stringify(facts), mollie.mode);
}
