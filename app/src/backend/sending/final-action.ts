/**
 * The one way to do what cannot be undone. What the customer saw is written down with one `requestId` before it is
 * sent, and stays on the device until the server has said what became of it: after a lost answer, a closed screen or a
 * restart too. Nothing is ever sent twice, and nothing new is sent while the last attempt's end is unknown.
 */
import { onForegroundChange } from '../../device/lifecycle.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { createSignal, type Signal } from '../../device/signal.ts';
import { session } from '../session/session.ts';
import { CallFailure, isRefusal } from './call-failure.ts';
import { online } from './connection.ts';
import { newRequestId } from './request-id.ts';

const FIND_OUT_EVERY_MS = 3000;
/** After this it waits for the network, the app or the customer to come back. */
const MAX_TIMED_TRIES = 20;

/** `not_done` is certain: the server refused, or has seen to it that the request can no longer work. */
export type Outcome<Terms, Result> =
  { is: 'done'; terms: Terms; result: Result } | { is: 'not_done' | 'unknown'; terms: Terms; failure: unknown };

export interface Definition<Terms, Result> {
  /** Where the attempt waits. One of `STORAGE_KEYS` goes when the session ends. */
  storageKey: string;
  /** The server must refuse when the terms are no longer its own. */
  send(terms: Terms, requestId: string): Promise<Result>;
  /** The result if the request worked, undefined if it did not and never will. Throws when it cannot tell. */
  findOut(terms: Terms, requestId: string): Promise<Result | undefined>;
  /** Called once for each attempt whose end is known, whatever is on screen. It is late when no `run` waits for it. */
  report?(outcome: Outcome<Terms, Result>, isLate: boolean): unknown;
}

export interface Progress<Terms, Result> {
  /** A `run` is under way. */
  isBusy: boolean;
  /** Of the latest attempt. */
  outcome?: Outcome<Terms, Result>;
}

export interface FinalAction<Terms, Result> {
  /** `terms` is plain JSON: what the screen showed. A second call meanwhile, as of a double tap, joins the first. */
  run(terms: Terms): Promise<Outcome<Terms, Result>>;
  /** Finds out about an attempt whose end is unknown, if there is one. It also does so by itself. */
  settle(): Promise<unknown>;
  progress: Signal<Progress<Terms, Result>>;
}

interface Attempt<Terms> {
  userId: string | undefined;
  requestId: string;
  terms: Terms;
}

class Runner<Terms, Result> implements FinalAction<Terms, Result> {
  readonly progress = createSignal<Progress<Terms, Result>>({ isBusy: false });
  readonly #definition: Definition<Terms, Result>;
  #running?: Promise<Outcome<Terms, Result>>;
  #settling?: Promise<Outcome<Terms, Result> | undefined>;
  #timer?: ReturnType<typeof setTimeout>;
  #timedTries = 0;

  constructor(definition: Definition<Terms, Result>) {
    this.#definition = definition;
  }

  run = (terms: Terms): Promise<Outcome<Terms, Result>> => {
    this.#running ??= this.#attempt(terms).finally(() => {
      this.#running = undefined;
      this.progress.set({ ...this.progress.get(), isBusy: false });
    });
    return this.#running;
  };

  settle = (): Promise<unknown> => this.#running ?? this.#settleStored();

  async #attempt(terms: Terms): Promise<Outcome<Terms, Result>> {
    this.progress.set({ ...this.progress.get(), isBusy: true });
    this.#timedTries = 0;
    const earlier = await this.#settleStored();
    // Asking for the same again, without having heard how it ended, is a retry and not a second wish.
    const isRetry = earlier?.is === 'done' && JSON.stringify(earlier.terms) === JSON.stringify(terms);
    if (earlier && (isRetry || earlier.is === 'unknown')) return earlier;

    const { storageKey, send } = this.#definition;
    const attempt = { userId: session.get().userId, requestId: newRequestId(), terms };
    this.progress.set({ isBusy: true });
    let outcome: Outcome<Terms, Result>;
    try {
      await secureStorage.setItem(storageKey, JSON.stringify(attempt));
      outcome = { is: 'done', terms, result: await send(terms, attempt.requestId) };
    } catch (failure) {
      outcome = isRefusal(failure) ? { is: 'not_done', terms, failure } : await this.#findOut(attempt, failure);
    }
    return this.#conclude(outcome, false);
  }

  #settleStored(): Promise<Outcome<Terms, Result> | undefined> {
    this.#settling ??= this.#readStored()
      .then(async (attempt) => {
        const { isBusy, outcome } = this.progress.get();
        const failure = outcome?.is === 'unknown' ? outcome.failure : new CallFailure('offline');
        if (attempt) return this.#conclude(await this.#findOut(attempt, failure), true);
        // Another tab has found out.
        if (outcome?.is === 'unknown') this.progress.set({ isBusy });
        return undefined;
      })
      .finally(() => {
        this.#settling = undefined;
      });
    return this.#settling;
  }

  async #readStored(): Promise<Attempt<Terms> | undefined> {
    const attempt: Attempt<Terms> | null = JSON.parse(
      (await secureStorage.getItem(this.#definition.storageKey)) ?? 'null',
    );
    const { userId } = session.get();
    // With nobody signed in it is still asked about: a deletion that worked has ended the session.
    return attempt && (userId === undefined || userId === attempt.userId) ? attempt : undefined;
  }

  #findOut({ terms, requestId }: Attempt<Terms>, failure: unknown): Promise<Outcome<Terms, Result>> {
    return this.#definition.findOut(terms, requestId).then(
      (result) => (result === undefined ? { is: 'not_done', terms, failure } : { is: 'done', terms, result }),
      () => ({ is: 'unknown', terms, failure }),
    );
  }

  async #conclude(outcome: Outcome<Terms, Result>, isLate: boolean): Promise<Outcome<Terms, Result>> {
    clearTimeout(this.#timer);
    if (outcome.is !== 'unknown') {
      await secureStorage.removeItem(this.#definition.storageKey);
      await this.#definition.report?.(outcome, isLate);
    } else if (this.#timedTries++ < MAX_TIMED_TRIES) {
      this.#timer = setTimeout(this.settle, FIND_OUT_EVERY_MS);
    }
    this.progress.set({ ...this.progress.get(), outcome });
    return outcome;
  }
}

/** For the top of a module. Loading that module picks up an attempt from before a restart. */
export function createFinalAction<Terms, Result>(definition: Definition<Terms, Result>): FinalAction<Terms, Result> {
  const action = new Runner(definition);
  const settleIf = (isWorthTrying: boolean): unknown => isWorthTrying && action.settle();
  online.subscribe(settleIf);
  onForegroundChange(settleIf);
  session.subscribe(() => action.progress.set({ isBusy: action.progress.get().isBusy }));
  void action.settle();
  return action;
}
