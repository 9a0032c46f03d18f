/** Reading the body of a create call. */
import * as v from 'valibot';
import { ApiError } from './api-error.ts';
import { newId, type Payment } from './payment.ts';

const MAX_DESCRIPTION_CHARACTERS = 255;
const MINUTE_MS = 60_000;

/** The methods that this stand-in's account has switched on. */
export const METHODS: Record<string, { name: string; openForMs: number }> = {
  ideal: { name: 'iDEAL | Wero', openForMs: 15 * MINUTE_MS },
  bancontact: { name: 'Bancontact', openForMs: 60 * MINUTE_MS },
  creditcard: { name: 'Card', openForMs: 30 * MINUTE_MS },
  applepay: { name: 'Apple Pay', openForMs: 30 * MINUTE_MS },
  banktransfer: { name: 'Bank transfer', openForMs: 12 * 24 * 60 * MINUTE_MS },
};

const method = v.picklist(Object.keys(METHODS));
const url = v.pipe(v.string(), v.url(), v.regex(/^[!-~]+$/));

const createRequest = v.object({
  amount: v.object({
    currency: v.pipe(v.string(), v.regex(/^[A-Z]{3}$/)),
    value: v.pipe(
      v.string(),
      v.regex(/^\d{1,7}\.\d\d$/),
      v.transform((value) => Number(value.replace('.', ''))),
      v.minValue(1),
    ),
  }),
  description: v.pipe(v.string(), v.nonEmpty()),
  redirectUrl: url,
  webhookUrl: v.nullish(v.pipe(url, v.regex(/^https?:/))),
  locale: v.nullish(v.pipe(v.string(), v.regex(/^[a-z]{2}_[A-Z]{2}$/)), 'en_US'),
  method: v.nullish(v.union([method, v.pipe(v.array(method), v.nonEmpty())]), Object.keys(METHODS)),
  metadata: v.optional(v.unknown(), null),
});

export function newPayment(body: string, openForMs?: number): Payment {
  const request = readRequest(body);
  const methods = [request.method].flat();
  const now = new Date();
  const lifetimeMs = openForMs ?? Math.min(...methods.map((name) => METHODS[name]?.openForMs ?? 0));
  return {
    id: newId('tr'),
    mode: 'test',
    status: 'open',
    amountCents: request.amount.value,
    currency: request.amount.currency,
    description: [...request.description].slice(0, MAX_DESCRIPTION_CHARACTERS).join(''),
    methods,
    method: methods.length === 1 ? (methods[0] ?? null) : null,
    locale: request.locale,
    metadata: request.metadata,
    redirectUrl: request.redirectUrl,
    webhookUrl: request.webhookUrl ?? null,
    createdAt: now.toISOString(),
    changedAt: now.toISOString(),
    expiresAt: new Date(now.getTime() + lifetimeMs).toISOString(),
    refunds: [],
    chargebacks: [],
  };
}

function readRequest(body: string): v.InferOutput<typeof createRequest> {
  const result = v.safeParse(v.pipe(v.string(), v.parseJson(), createRequest), body, { abortEarly: true });
  if (result.success) return result.output;
  const [issue] = result.issues;
  const field = v.getDotPath(issue);
  if (field === null) throw new ApiError(400, 'The body is not a JSON object.');
  throw new ApiError(422, `The field ${field} is ${issue.input === undefined ? 'missing' : 'invalid'}.`, field);
}
