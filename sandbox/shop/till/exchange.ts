/** One message to the till function, and what came back. */
import type {
  BalanceAnswer,
  ChargeAnswer,
  ClaimAnswer,
  ErrorBody,
  Line,
  ReturnAnswer,
  ReverseAnswer,
  StatusAnswer,
  VoucherAnswer,
} from '#contract';
import { leftToReturn } from './basket.ts';

const ANSWER_DEADLINE_MS = 5_000;

export interface TillSecret {
  tillId: string;
  secret: string;
}

export interface Answers {
  balance: BalanceAnswer;
  charge: ChargeAnswer;
  claim: ClaimAnswer;
  return: ReturnAnswer;
  reverse: ReverseAnswer;
  status: StatusAnswer;
  'voucher/check': VoucherAnswer;
  'voucher/use': VoucherAnswer;
  'voucher/undo': VoucherAnswer;
}

export interface Message {
  path: keyof Answers;
  body: {
    tillId: string;
    receiptRef?: string;
    token?: string;
    code?: string;
    cardNumber?: string;
    amountCents?: number;
    otherCents?: number;
    chargeId?: string;
    requestId?: string;
    lines?: Line[];
    vouchers?: string[];
  };
}

export interface Reply {
  status: number;
  body: Answers[keyof Answers] | ErrorBody;
}

export interface Exchange extends Message {
  id: string;
  sentAt: string;
  /** Null while waiting, and for good when no answer came. */
  reply: Reply | null;
}

export async function post({ path, body }: Message, secret: string | undefined): Promise<Reply | null> {
  try {
    const response = await fetch(`/functions/v1/till/${path}`, {
      method: 'POST',
      headers: { authorization: `Bearer ${secret}`, 'content-type': 'application/json' },
      body: JSON.stringify(body),
      signal: AbortSignal.timeout(ANSWER_DEADLINE_MS),
    });
    return { status: response.status, body: await response.json() };
  } catch {
    return null;
  }
}

/** The answer of an exchange on this path, if it got a 200. */
export function answerTo<Path extends keyof Answers>(path: Path, exchange: Exchange): Answers[Path] | undefined {
  return exchange.path === path && exchange.reply?.status === 200 ? (exchange.reply.body as Answers[Path]) : undefined;
}

export function isOutcomeUnknown({ reply }: Exchange): boolean {
  return reply === null || reply.status >= 500;
}

/** The charge that paid the sale, if the answer names one. */
export function chargeIdOf(exchange: Exchange): string | undefined {
  return answerTo('charge', exchange)?.chargeId;
}

/** What a cashier can send next about an exchange, by the name of its button. */
export function followUps(exchange: Exchange, chosenTillId: string): Record<string, Message> {
  const { tillId, receiptRef, token, code } = exchange.body;
  const chargeId = chargeIdOf(exchange);
  const messages: Record<string, Message> = { Retry: { path: exchange.path, body: exchange.body } };

  if (exchange.path === 'charge' && (chargeId || isOutcomeUnknown(exchange))) {
    // Any till may reverse a charge by its id. Without one, only the till that sent it can.
    const body = chargeId ? { tillId: chosenTillId, receiptRef, chargeId } : { tillId, receiptRef, token };
    messages.Reverse = { path: 'reverse', body };
  }
  if (exchange.path === 'charge') {
    messages.Status = { path: 'status', body: { tillId, receiptRef } };
  }
  if (answerTo('voucher/use', exchange)?.result === 'approved') {
    messages.Undo = { path: 'voucher/undo', body: { tillId, code, receiptRef, requestId: newRequestId() } };
  }
  return messages;
}

/** After too little credit: the same sale again, for what there is. The rest is paid by card. */
export function partialCharge(exchange: Exchange): Message | undefined {
  const answer = answerTo('charge', exchange);
  const amountCents = answer && 'availableCents' in answer ? answer.availableCents : undefined;
  if (!amountCents) return undefined;
  const { amountCents: askedCents = 0, otherCents = 0 } = exchange.body;
  return {
    path: 'charge',
    body: {
      ...exchange.body,
      amountCents,
      otherCents: otherCents + askedCents - amountCents,
      requestId: newRequestId(),
    },
  };
}

/** A return of one item of a paid sale, for each product that is left, by its name. */
export function possibleReturns(sale: Exchange, journal: Exchange[], tillId: string): Record<string, Message> {
  const chargeId = chargeIdOf(sale);
  const since = journal.filter(({ body }) => body.chargeId === chargeId);
  if (!chargeId || since.some((exchange) => answerTo('reverse', exchange)?.result === 'reversed')) return {};
  // By requestId, because a retry is the same return. One without an answer counts, until a retry tells.
  const returns = since.filter(
    (exchange) =>
      exchange.path === 'return' && (isOutcomeUnknown(exchange) || answerTo('return', exchange)?.result === 'returned'),
  );
  const bodies = [...new Map(returns.map(({ body }) => [body.requestId, body])).values()];
  const returned = bodies.flatMap(({ lines }) => lines ?? []);
  const creditCents = bodies.reduce((left, { amountCents = 0 }) => left - amountCents, sale.body.amountCents ?? 0);
  const receiptRef = `R${sale.body.receiptRef}`;
  return Object.fromEntries(
    leftToReturn(sale.body.lines ?? [], returned).map((item) => {
      // Credit goes back first.
      const otherCents = sale.body.otherCents && Math.max(item.amountCents - creditCents, 0);
      const body = {
        tillId,
        chargeId,
        receiptRef,
        amountCents: item.amountCents - (otherCents ?? 0),
        otherCents,
        lines: [item],
        requestId: newRequestId(),
      };
      return [item.description, { path: 'return', body }];
    }),
  );
}

/** A random UUID. `crypto.randomUUID` is missing over plain HTTP on any address but loopback, as with `--host`. */
export function newRequestId(): string {
  const digits = [...crypto.getRandomValues(new Uint8Array(30))].map((byte) => (byte % 16).toString(16)).join('');
  return digits.replace(/(.{8})(.{4})(.{3})(.{3})/, '$1-$2-4$3-8$4-');
}
