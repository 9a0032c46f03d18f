/** The calls that we make to Mollie's API. */
import * as v from 'valibot';
import { type Language, Refusal, referenceOf, toDecimal } from './contract/index.ts';
import { type ListedRow, type MolliePayment, molliePage, molliePayment } from './mollie-payment.ts';

/** For a whole call, waits included. Mollie's webhook gives us 15 seconds. */
const DEFAULT_DEADLINE_MS = 8_000;
const IN_FLIGHT_WAIT_MS = 200;
/** The most that Mollie gives. */
const PAGE_ROWS = 250;
const LOCALES: Record<Language, string> = { nl: 'nl_NL', en: 'en_GB' };
/** On the checkout and on the bank statement. */
const DESCRIPTIONS: Record<Language, string> = { nl: 'Opwaardering', en: 'Top-up' };

export interface MollieSettings {
  /** Without `/v2`. */
  apiUrl: string;
  apiKey: string;
  /** Without a list Mollie also offers bank transfer, which stays open for 12 days. */
  methods: string[];
  /** Left out where Mollie cannot reach us. Refresh and upkeep then do the work. */
  webhookUrl?: string;
  deadlineMs?: number;
}

export interface NewPayment {
  topUpId: string;
  /** What Mollie keeps besides the id, so that a top-up that a restore has lost comes back as it was. */
  metadata: object;
  amountCents: number;
  /** The one method to offer, if the store has it. */
  method?: string | null;
  language: Language;
  redirectUrl: string;
}

export type ListName = 'payments' | 'refunds' | 'chargebacks';

export interface Page {
  /** Newest first. */
  rows: ListedRow[];
  /** The first row of the next page, or null on the last. */
  nextId: string | null;
}

export interface Mollie {
  mode: 'live' | 'test';
  /** Safe to repeat. Throws `provider_refused` only when it is certain that no payment was made. */
  createPayment(payment: NewPayment): Promise<MolliePayment>;
  /** Undefined when Mollie does not know the id, which it can briefly say of a payment that exists. */
  getPayment(id: string): Promise<MolliePayment | undefined>;
  /** Only for a payment that `isCancelable`. Undefined when it no longer is. */
  cancelPayment(id: string): Promise<MolliePayment | undefined>;
  /** The page that begins at a row, or the newest. Undefined when that row is no longer on the list. */
  getPage(list: ListName, fromId: string | null): Promise<Page | undefined>;
}

interface Answer {
  status: number;
  body: unknown;
}

class MollieError extends Error {
  readonly status: number;
  readonly field: unknown;

  constructor({ status, body }: Answer) {
    super(`Mollie answered ${status}.`);
    this.status = status;
    this.field = (body as { field?: unknown } | null)?.field;
  }
}

export function connectMollie(settings: MollieSettings): Mollie {
  const deadline = (): AbortSignal => AbortSignal.timeout(settings.deadlineMs ?? DEFAULT_DEADLINE_MS);

  async function send(path: string, init: RequestInit): Promise<Answer> {
    const headers = { authorization: `Bearer ${settings.apiKey}`, ...init.headers };
    try {
      const response = await fetch(`${settings.apiUrl}/v2/${path}`, { ...init, headers });
      // Whatever stands before Mollie's API may say this too, and not in JSON.
      if (response.status === 429) return { status: 429, body: await response.text() };
      return { status: response.status, body: await response.json() };
    } catch (cause) {
      throw unavailable(cause);
    }
  }

  async function get(path: string): Promise<Answer> {
    const answer = await send(path, { signal: deadline() });
    if (answer.status === 401) throw new Refusal('misconfigured', 'Mollie refuses MOLLIE_API_KEY.');
    return answer;
  }

  return {
    mode: settings.apiKey.startsWith('live_') ? 'live' : 'test',

    async createPayment({ topUpId, metadata, amountCents, method, language, redirectUrl }) {
      const request: RequestInit = {
        method: 'POST',
        signal: deadline(),
        headers: { 'content-type': 'application/json', 'idempotency-key': topUpId },
        body: JSON.stringify({
          amount: { currency: 'EUR', value: toDecimal(amountCents) },
          description: `${DESCRIPTIONS[language]} ${referenceOf(topUpId)}`,
          redirectUrl,
          webhookUrl: settings.webhookUrl,
          locale: LOCALES[language],
          method: method && settings.methods.includes(method) ? method : settings.methods,
          metadata: { topUpId, ...metadata },
        }),
      };
      let answer = await send('payments', request);
      // The same key is in flight, after a double tap. Its payment is ours too.
      while (answer.status === 409) {
        await new Promise((resolve) => setTimeout(resolve, IN_FLIGHT_WAIT_MS));
        answer = await send('payments', request);
      }
      if (isRefusal(answer.status)) throw paymentRefused(new MollieError(answer));
      return read(molliePayment, answer);
    },

    async getPayment(id) {
      const answer = await get(`payments/${encodeURIComponent(id)}?embed=refunds,chargebacks`);
      return answer.status === 404 ? undefined : read(molliePayment, answer);
    },

    async cancelPayment(id) {
      const answer = await send(`payments/${encodeURIComponent(id)}`, { method: 'DELETE', signal: deadline() });
      return answer.status === 422 ? undefined : read(molliePayment, answer);
    },

    async getPage(list, fromId) {
      const answer = await get(`${list}?limit=${PAGE_ROWS}${fromId ? `&from=${encodeURIComponent(fromId)}` : ''}`);
      return fromId && [400, 404].includes(answer.status) ? undefined : pageOf(list, answer);
    },
  };
}

/** Only the id is taken from the link to the next page, so that the key goes to no other address. */
function pageOf(list: ListName, answer: Answer): Page {
  const { _embedded, _links } = read(molliePage, answer);
  return {
    rows: _embedded?.[list] ?? [],
    nextId: _links.next ? new URL(_links.next.href).searchParams.get('from') : null,
  };
}

function isRefusal(status: number): boolean {
  return status >= 400 && status < 500 && status !== 408 && status !== 429;
}

function read<Schema extends v.GenericSchema>(schema: Schema, answer: Answer): v.InferOutput<Schema> {
  const result = v.safeParse(schema, answer.body);
  if (answer.status >= 300 || !result.success) throw unavailable(new MollieError(answer));
  return result.output;
}

/** Whether a call failed because the store has used up its rate limit. */
export function isRateLimit(error: unknown): boolean {
  return error instanceof Refusal && error.cause instanceof MollieError && error.cause.status === 429;
}

export function paymentRefused(cause?: unknown): Refusal {
  return new Refusal('provider_refused', 'Mollie did not accept this payment. Start a new top-up.', { cause });
}

export function unavailable(cause?: unknown): Refusal {
  return new Refusal('provider_unavailable', 'Mollie gave no usable answer. Try again in a moment.', { cause });
}
