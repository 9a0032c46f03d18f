/** A bad line to the server, and the retries that a client makes over it. */
import { randomInt } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { Pool } from 'undici';

const ANSWER_DEADLINE_MS = 5000;
/** A quarter of a real till's wait, so that a restart outlasts three retries and charges are given up. */
const RETRY_WAIT_MS = 250;
/** Refusals that a busy customer can really meet. Any other error but a 503 is a fault. */
const EXPECTED_REFUSALS = ['rate_limited', 'balance_limit', 'insufficient_points', 'out_of_stock', 'account_blocked'];

export const percentOfTheTime = (percent: number) => randomInt(1000) < percent * 10;

export function openLine(origin: string, { lostPercent, stopped, tally }) {
  // `fetch` would make the clients, and not the store, the slowest part.
  const pool = new Pool(origin);
  async function post(path, { bearer = '', body }, signal) {
    const headers = { 'content-type': 'application/json', authorization: `Bearer ${bearer}` };
    const answer = await pool.request({ method: 'POST', path, headers, body: JSON.stringify(body), signal });
    return { status: answer.statusCode, body: await answer.body.json() };
  }

  /** The answer's body, or undefined when none came. Half of the losses hang up while the server is at work. */
  async function attempt(path, request) {
    const isFunction = path.startsWith('/functions/');
    const isLost = isFunction && percentOfTheTime(lostPercent);
    const hangUp = new AbortController();
    const timer = setTimeout(() => hangUp.abort(), isLost && percentOfTheTime(50) ? randomInt(20) : ANSWER_DEADLINE_MS);
    const answer = await post(path, request, hangUp.signal).catch(() => {});
    clearTimeout(timer);

    if (isLost) tally.lostAnswers++;
    else if (!answer || answer.status === 503 || (!isFunction && answer.status === 500)) tally.failedAttempts++;
    else if (answer.status !== 200 && !EXPECTED_REFUSALS.includes(answer.body.code)) {
      throw new Error(`${path} answered ${answer.status}: ${JSON.stringify(answer.body)}`);
    } else {
      if (isFunction) tally.operations++;
      if (answer.body.replayed) tally.replays++;
      return answer.body;
    }
  }

  /** Sends the same message until it is answered, by default for as long as the soak may last. */
  async function send(path, request, maxRetries = Number.POSITIVE_INFINITY) {
    for (let retries = 0; ; retries++) {
      stopped.throwIfAborted();
      const body = await attempt(path, request);
      if (body || retries === maxRetries) return { body, wasRetried: retries > 0 };
      await sleep(RETRY_WAIT_MS);
    }
  }

  return { send, close: () => pool.destroy() };
}
