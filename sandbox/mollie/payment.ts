/** A payment as the stand-in keeps it, and the ways in which it changes. Nothing here does I/O. */
import { randomBytes } from 'node:crypto';
import * as v from 'valibot';
import { amountCents, MAX_AMOUNT_CENTS, Refusal, shortText } from '#contract';

const STATUSES = ['open', 'pending', 'authorized', 'paid', 'canceled', 'expired', 'failed'] as const;
const REFUND_STATUSES = ['queued', 'pending', 'processing', 'refunded', 'failed', 'canceled'] as const;

export type Status = (typeof STATUSES)[number];

/** Money that went back to the payer. */
interface Return {
  id: string;
  cents: number;
  createdAt: string;
}

export interface Refund extends Return {
  status: (typeof REFUND_STATUSES)[number];
}

export interface Chargeback extends Return {
  reversedAt: string | null;
}

export interface Payment {
  id: string;
  mode: 'test' | 'live';
  status: Status;
  amountCents: number;
  currency: string;
  description: string;
  /** What the checkout offers. */
  methods: string[];
  /** What the payer chose. */
  method: string | null;
  locale: string;
  metadata: unknown;
  redirectUrl: string;
  webhookUrl: string | null;
  createdAt: string;
  expiresAt: string;
  /** When it reached its status. */
  changedAt: string;
  /** Made under the fault `cancelable`. */
  mayCancel?: boolean;
  refunds: Refund[];
  chargebacks: Chargeback[];
}

const oneOf = <const Options extends readonly string[]>(options: Options): v.PicklistSchema<Options, string> =>
  v.picklist(options, `must be one of ${options.join(', ')}`);

const NOT_A_TOTAL = `must be a whole number of cents, from 0 to ${MAX_AMOUNT_CENTS}`;
const totalCents = v.message(v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(MAX_AMOUNT_CENTS)), NOT_A_TOTAL);

export const paymentChange = v.partial(
  v.strictObject(
    {
      status: oneOf(STATUSES),
      chargedBackCents: totalCents,
      refundedCents: totalCents,
      /** Of the newest refund, which starts as `refunded`. */
      refundStatus: oneOf(REFUND_STATUSES),
      amountCents,
      currency: v.message(v.pipe(v.string(), v.regex(/^[A-Z]{3}$/)), 'must be three capitals, such as EUR'),
      mode: oneOf(['test', 'live']),
      method: shortText,
      webhook: v.boolean('must be true or false'),
    },
    'is not something that can be changed',
  ),
);

export type PaymentChange = v.InferOutput<typeof paymentChange>;

export function newId(prefix: string): string {
  return `${prefix}_${randomBytes(10).toString('hex')}`;
}

export function isFinal({ status }: Payment): boolean {
  return status !== 'open' && status !== 'pending' && status !== 'authorized';
}

/** Of the methods that a store uses, Mollie cancels only an open bank transfer. */
export function isCancelable({ status, method, mayCancel = false }: Payment): boolean {
  return status === 'open' && (method === 'banktransfer' || mayCancel);
}

export function refundedCents({ refunds }: Pick<Payment, 'refunds'>): number {
  return sumOf(refunds.filter(refundStands));
}

export function chargedBackCents({ chargebacks }: Pick<Payment, 'chargebacks'>): number {
  return sumOf(chargebacks.filter(chargebackStands));
}

/** Any status may follow any other here, so that a test can also show what Mollie should never say. */
export function changed(payment: Payment, change: PaymentChange, now: string): Payment {
  const { status = payment.status, amountCents = payment.amountCents } = change;
  const hasChosen = status !== 'open' && status !== 'canceled' && status !== 'expired';
  for (const field of ['chargedBackCents', 'refundedCents'] as const) {
    const cents = change[field] ?? 0;
    if (cents > 0 && status !== 'paid') throw new Refusal('invalid_request', `${field} needs a paid payment.`);
    if (cents > amountCents) throw new Refusal('invalid_request', `${field} is more than the ${amountCents} paid.`);
  }
  return {
    ...payment,
    status,
    amountCents,
    changedAt: status === payment.status ? payment.changedAt : now,
    currency: change.currency ?? payment.currency,
    mode: change.mode ?? payment.mode,
    method: change.method ?? payment.method ?? (hasChosen ? (payment.methods[0] ?? null) : null),
    refunds: changedRefunds(payment.refunds, change, now),
    chargebacks: withTotal(payment.chargebacks, change.chargedBackCents, {
      stands: chargebackStands,
      undo: (chargeback) => ({ ...chargeback, reversedAt: now }),
      make: (cents) => ({ id: newId('chb'), cents, createdAt: now, reversedAt: null }),
    }),
  };
}

function changedRefunds(before: Refund[], { refundedCents, refundStatus }: PaymentChange, now: string): Refund[] {
  const refunds = withTotal<Refund>(before, refundedCents, {
    stands: refundStands,
    undo: (refund) => ({ ...refund, status: 'failed' }),
    make: (cents) => ({ id: newId('re'), cents, createdAt: now, status: 'refunded' }),
  });
  if (!refundStatus) return refunds;
  const newest = refunds.at(-1);
  if (!newest) throw new Refusal('invalid_request', 'refundStatus needs a refund. Send refundedCents too.');
  return refunds.with(-1, { ...newest, status: refundStatus });
}

interface ReturnKind<Item> {
  stands(item: Item): boolean;
  undo(item: Item): Item;
  make(cents: number): Item;
}

/** Records never shrink or vanish: the newest are undone until the total fits, and a new one fills the gap. */
function withTotal<Item extends Return>(items: Item[], total: number | undefined, kind: ReturnKind<Item>): Item[] {
  if (total === undefined) return items;
  const gapCents = total - sumOf(items.filter(kind.stands));
  if (gapCents >= 0) return gapCents === 0 ? items : [...items, kind.make(gapCents)];
  const newest = items.findLast(kind.stands);
  return withTotal(
    items.map((item) => (item === newest ? kind.undo(item) : item)),
    total,
    kind,
  );
}

function refundStands({ status }: Refund): boolean {
  return status !== 'failed' && status !== 'canceled';
}

function chargebackStands({ reversedAt }: Chargeback): boolean {
  return reversedAt === null;
}

function sumOf(items: Return[]): number {
  return items.reduce((sum, { cents }) => sum + cents, 0);
}
