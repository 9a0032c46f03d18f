/** The part of Mollie's payments and lists that we read. The rest, with the payer's name and IBAN, is dropped here. */
import * as v from 'valibot';
import { parseAmount, uuid } from './contract/index.ts';

const amount = v.pipe(
  v.object({ value: v.string(), currency: v.string() }),
  v.transform(({ value, currency }) => {
    const parsed = parseAmount(value);
    return { currency, cents: parsed.ok ? parsed.cents : null };
  }),
);

/** Mollie writes some chargebacks as negative amounts. */
const outgoingCents = v.pipe(
  amount,
  v.transform(({ cents }) => Math.abs(cents ?? 0)),
  v.minValue(1),
);

/** The store's other systems may share the Mollie account, with any metadata. */
const metadata = v.fallback(
  v.nullish(
    v.object({
      topUpId: uuid,
      customerId: v.optional(uuid),
      customerNumber: v.optional(v.number()),
      bonusCents: v.optional(v.number()),
      promotion: v.optional(v.record(v.string(), v.unknown())),
    }),
  ),
  null,
);

const outgoing = { id: v.string(), amount: outgoingCents, createdAt: v.nullish(v.string()) };

export const molliePayment = v.object({
  id: v.string(),
  mode: v.string(),
  status: v.picklist(['open', 'pending', 'authorized', 'paid', 'canceled', 'expired', 'failed']),
  amount,
  // Free text: Mollie adds methods.
  method: v.nullish(v.string()),
  paidAt: v.nullish(v.string()),
  createdAt: v.nullish(v.string()),
  expiresAt: v.nullish(v.string()),
  isCancelable: v.nullish(v.boolean()),
  metadata,
  _links: v.optional(v.object({ checkout: v.nullish(v.object({ href: v.string() })) })),
  _embedded: v.optional(
    v.object({
      refunds: v.optional(v.array(v.object({ ...outgoing, status: v.string() }))),
      chargebacks: v.optional(v.array(v.object({ ...outgoing, reversedAt: v.nullish(v.string()) }))),
    }),
  ),
});

export type MolliePayment = v.InferOutput<typeof molliePayment>;

/** A row of any of the three lists. It asks for little, so that another system's payment cannot spoil a page. */
const listedRow = v.object({
  id: v.string(),
  createdAt: v.string(),
  status: v.optional(v.string()),
  paymentId: v.nullish(v.string()),
  reversedAt: v.nullish(v.string()),
  metadata,
});

export const molliePage = v.object({
  _embedded: v.optional(v.record(v.string(), v.array(listedRow))),
  _links: v.object({ next: v.nullish(v.object({ href: v.pipe(v.string(), v.url()) })) }),
});

export type ListedRow = v.InferOutput<typeof listedRow>;

/** Until a refund is processed it can be withdrawn in the dashboard, of which no webhook tells. */
export function isWithdrawable({ status }: { status?: string }): boolean {
  return status === 'queued' || status === 'pending';
}

/** Of a refund or a chargeback: the money is the store's again. */
export function isUndone({ status, reversedAt }: { status?: string; reversedAt?: string | null }): boolean {
  return status === 'failed' || status === 'canceled' || !!reversedAt;
}
