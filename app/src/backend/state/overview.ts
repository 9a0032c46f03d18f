/** One request gives all that a launch needs. Each query takes its own part, and they share the answer. */
import type { LiveNews } from '#contract';
import { liveState } from '../live/live.ts';
import { SUPABASE_URL } from '../sending/address.ts';
import { dataApiFailure } from '../sending/call-failure.ts';
import { expireSession, sendAsCustomer } from '../session/access-token.ts';
import { session } from '../session/session.ts';

/** Without a live connection to say that it is still true, an answer is shared for this long. */
const SHARED_FOR_MS = 2000;

/** The keys of `public.overview()`. */
type Part =
  | 'customer'
  | 'settings'
  | 'rewards'
  | 'promotions'
  | 'unfinishedTopUps'
  | 'topUpSuggestions'
  | 'redemptions'
  | 'history'
  | 'spending';

type Stamped = Pick<LiveNews, 'customer' | 'storeStamp'>;
type Overview = Record<Part, unknown> & Stamped;

let shared: { answer: Promise<Overview>; answeredAtMs?: number } | undefined;

export function stampOf({ customer, storeStamp }: Stamped): string {
  return `${customer.version} ${storeStamp}`;
}

/** Without the Data API's client, which a launch then need not load. */
async function read(): Promise<Overview> {
  const response = await sendAsCustomer(`${SUPABASE_URL}/rest/v1/rpc/overview`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: '{}',
  });
  const overview: Overview | null | undefined = await response.json().catch(() => undefined);
  if (!response.ok || overview === undefined) throw dataApiFailure(response.status);
  // An access token outlives its session. Row-level security then hides every row, and no 401 comes.
  return overview ?? expireSession();
}

function share(answer: Promise<Overview>): Promise<Overview> {
  const own: typeof shared = { answer };
  shared = own;
  answer.then(
    () => Object.assign(own, { answeredAtMs: performance.now() }),
    () => shared === own && forgetOverview(),
  );
  return answer;
}

export async function fromOverview<Data>(part: Part): Promise<Data> {
  const isOld = liveState.get() !== 'live' && performance.now() - (shared?.answeredAtMs ?? Infinity) > SHARED_FOR_MS;
  return (await (shared && !isOld ? shared.answer : share(read())))[part] as Data;
}

export function forgetOverview(): void {
  shared = undefined;
}

/** For a read that left before the connection was there. Nearly always nothing changed between the two. */
export function keepOverviewIf(stamp: string): void {
  if (shared) void share(shared.answer.then((overview) => (stampOf(overview) === stamp ? overview : read())));
}

session.subscribe(forgetOverview);
