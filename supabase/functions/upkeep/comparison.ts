/**
 * A webhook is only a hint. Each run reads on in Mollie's lists, and fetches every payment that is unfinished or of
 * which a list shows more than the books. The database keeps the place, so a run may end at any point.
 */
import pMap from 'p-map';
import { Refusal } from '../_shared/contract/index.ts';
import { isRateLimit, type ListName } from '../_shared/mollie.ts';
import { isUndone, isWithdrawable, type ListedRow } from '../_shared/mollie-payment.ts';
import { fetchAndApply, type PaymentServices } from '../_shared/payments.ts';

/** A hosted function gets two seconds of processor time for a request. */
const MAX_PAGES_PER_LIST = 4;
const MAX_PAYMENTS = 500;
/** Pages and payments take turns, so that under a tight rate limit both get on. */
const PAYMENTS_PER_TURN = 20;
const FETCHES_AT_ONCE = 4;
/** A run ends before the next begins. What it leaves is first in line then. */
const RUN_DEADLINE_MS = 40_000;

export type Comparison = {
  comparedPages: number;
  failedPages: number;
  syncedPayments: number;
  failedPayments: number;
  /** Why the run ended with work left. */
  stoppedBy?: 'rate_limit' | 'deadline' | 'batch_size';
};

interface Run extends PaymentServices {
  number: number;
  deadline: number;
  counts: Comparison;
}

interface Place {
  name: ListName;
  nextId: string | null;
}

export async function compareWithMollie(services: PaymentServices): Promise<Comparison> {
  const { database, mollie } = services;
  const { run: number, lists } = await database.call<{ run: number; lists: Place[] }>('begin_comparison', mollie.mode);
  const counts: Comparison = { comparedPages: 0, failedPages: 0, syncedPayments: 0, failedPayments: 0 };
  const run: Run = { database, mollie, number, deadline: performance.now() + RUN_DEADLINE_MS, counts };

  // Passes go first, for they come by the newest page too. A pass that is under way would get there too late.
  const turns = [
    ...lists.map((place) => ({ ...place, pagesLeft: MAX_PAGES_PER_LIST })),
    ...lists.filter(({ nextId }) => nextId).map(({ name }) => ({ name, nextId: null, pagesLeft: 1 })),
  ];
  for (const { name, nextId: fromId, pagesLeft } of turns) {
    if (hasStopped(run)) break;
    const nextId = await comparePage(run, name, fromId);
    if (nextId && pagesLeft > 1) turns.push({ name, nextId, pagesLeft: pagesLeft - 1 });
    await checkPayments(run);
  }
  while (await checkPayments(run));
  return counts;
}

function hasStopped({ counts, deadline }: Run): boolean {
  if (performance.now() > deadline) counts.stoppedBy ??= 'deadline';
  return counts.stoppedBy !== undefined;
}

/** Returns where the list's pass goes on, or null when this run is done with it. */
async function comparePage(run: Run, list: ListName, fromId: string | null): Promise<string | null> {
  try {
    const page = await run.mollie.getPage(list, fromId);
    if (!page) return await run.database.call('restart_pass', list, fromId).then(() => null);

    const rows = JSON.stringify(page.rows.flatMap((row) => factsOf(list, row)));
    const place = [run.number, list, fromId, page.nextId, page.rows.at(-1)?.createdAt];
    const nextId = await run.database.call<string | null>('compare_page', ...place, rows);
    run.counts.comparedPages++;
    return nextId;
  } catch (error) {
    // A wrong key fails the whole run, and says so. Anything else leaves the other lists their turn.
    if (!(error instanceof Refusal) || error.code === 'misconfigured') throw error;
    if (isRateLimit(error)) run.counts.stoppedBy = 'rate_limit';
    else run.counts.failedPages++;
    return null;
  }
}

function factsOf(list: ListName, row: ListedRow): object[] {
  if (list === 'payments') return [{ payment_id: row.id, state: row.status, top_up_id: row.metadata?.topUpId }];
  return isWithdrawable(row) ? [] : [{ id: row.id, payment_id: row.paymentId, undone: isUndone(row) }];
}

/** Fetches the next payments in line. One that fails stops no other. False when this run has no more to fetch. */
async function checkPayments(run: Run): Promise<boolean> {
  const { database, counts } = run;
  if (hasStopped(run)) return false;
  const paymentIds = await database.call<string[]>('due_payment_ids', run.number, PAYMENTS_PER_TURN);
  if (paymentIds.length === 0) return false;
  if (counts.syncedPayments + counts.failedPayments >= MAX_PAYMENTS) {
    counts.stoppedBy = 'batch_size';
    return false;
  }

  const outcomes: { payment_id: string; failure: string | null }[] = [];
  const checkOne = async (paymentId: string): Promise<void> => {
    if (hasStopped(run)) return;
    const failure = await fetchAndApply(run, paymentId).then(
      (topUp) => (topUp === undefined ? 'Mollie answers 404.' : null),
      (error) => (isRateLimit(error) ? undefined : describe(error)),
    );
    // A 429 says nothing about this payment, which keeps its place.
    if (failure === undefined) counts.stoppedBy = 'rate_limit';
    else {
      counts[failure ? 'failedPayments' : 'syncedPayments']++;
      outcomes.push({ payment_id: paymentId, failure });
    }
  };
  await pMap(paymentIds, checkOne, { concurrency: FETCHES_AT_ONCE });
  await database.call('note_payment_checks', run.number, JSON.stringify(outcomes));
  return true;
}

/** Another error's own message may quote a row. */
function describe(error: Error & { code?: string }): string {
  return error instanceof Refusal ? error.message : `Booking it failed with error ${error.code ?? error.name}.`;
}
