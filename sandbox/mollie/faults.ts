/** The ways in which the stand-in can be told to misbehave. With none set, it is a Mollie on a good day. */
import * as v from 'valibot';

const MAX_WAIT_MS = 60 * 60_000;
const MAX_TIMES = 100;

function upTo(max: number): v.GenericSchema<number> {
  const message = `must be a whole number from 0 to ${max}`;
  return v.message(v.pipe(v.number(), v.integer(), v.minValue(0), v.maxValue(max)), message);
}

const flag = v.boolean('must be true or false');

export const faults = v.partial(
  v.strictObject(
    {
      /** Each API call does its work at once and answers this much later, by when the answer may be stale. */
      slowMs: upTo(MAX_WAIT_MS),
      /** Each API call gets 503. */
      down: flag,
      /** Each API call gets 429, with Retry-After. */
      rateLimited: flag,
      /** With `rateLimited`: this many calls still get through. */
      callsBeforeLimit: upTo(MAX_TIMES),
      /** Each new payment gets 422. */
      refusing: flag,
      /** The next creates make their payment, and then a gateway answers 504 in HTML. */
      lostCreateAnswers: upTo(MAX_TIMES),
      /** The next fetches get 404 for a payment that exists. */
      notFoundTimes: upTo(MAX_TIMES),
      /** A new payment is paid, and its webhook answered, before the create answers that it is open. */
      early: flag,
      /** Fetches give a chargeback's amount with a minus sign, as some of Mollie's own examples do. */
      negativeChargebacks: flag,
      /** A new payment can be cancelled while it is open, whatever its method. */
      cancelable: flag,
      /** How long a new payment stays open. */
      expiresInMs: upTo(MAX_WAIT_MS),
      webhookDelayMs: upTo(MAX_WAIT_MS),
      /** Each webhook is sent this many times at once. 0 drops it. */
      webhookCopies: upTo(MAX_TIMES),
      /** The wait before each retry of a webhook that got no 200, instead of Mollie's minutes and hours. */
      webhookRetryMs: upTo(MAX_WAIT_MS),
    },
    'is not a known fault',
  ),
);

export type Faults = v.InferOutput<typeof faults>;

/** Uses up one turn of a fault that happens a number of times. */
export function strikes(current: Faults, fault: 'lostCreateAnswers' | 'notFoundTimes' | 'callsBeforeLimit'): boolean {
  const times = current[fault] ?? 0;
  if (times > 0) current[fault] = times - 1;
  return times > 0;
}
