/** Keeps one stream open: notices a silence, and connects again. It knows nothing of what the stream carries. */
import { failedWith } from '../sending/call-failure.ts';

/** Two heartbeats have been missed. */
const SILENT_AFTER_MS = 2500;
/** A stream that has worked is given up sooner than one that is still getting through. */
const STREAM_DEADLINE_MS = 4000;
const CONNECT_DEADLINE_MS = 8000;
/** From the start of one try to the start of the next. It doubles with each failure. */
const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 6000;
/** Spreads out the phones that one worker dropped together. */
const RETRY_SPREAD_MS = 500;

/** `refused` is an answer, so the store can be reached, but it brings no news. */
export type LinkState = 'connecting' | 'live' | 'silent' | 'refused';

export interface Attempt {
  signal: AbortSignal;
  /** The request is about to leave. What went before, such as a renewal, had a silence of its own. */
  onSending(): void;
  onHeard(): void;
}

/** `listen` resolves when its stream ends, and else rejects with a `CallFailure`. Gives the way to hang up. */
export function holdLink(listen: (attempt: Attempt) => Promise<void>, report: (state: LinkState) => void): () => void {
  let state: LinkState;
  let failures = 0;
  let current: AbortController;
  let silenceTimer: ReturnType<typeof setTimeout>;
  let nextTimer: ReturnType<typeof setTimeout>;

  function enter(next: LinkState): void {
    state = next;
    report(next);
  }

  function timeSilence(): void {
    clearTimeout(silenceTimer);
    silenceTimer = setTimeout(() => enter('silent'), SILENT_AFTER_MS);
  }

  function connectIn(delayMs: number): void {
    clearTimeout(nextTimer);
    nextTimer = setTimeout(connect, delayMs);
  }

  async function connect(): Promise<void> {
    current?.abort();
    current = new AbortController();
    const { signal } = current;
    const startedAtMs = performance.now();
    let hasHeard = false;
    if (state === 'refused') timeSilence();
    connectIn(CONNECT_DEADLINE_MS);

    const onSending = (): unknown => !signal.aborted && state === 'connecting' && timeSilence();
    const onHeard = (): void => {
      if (signal.aborted) return;
      hasHeard = true;
      timeSilence();
      connectIn(STREAM_DEADLINE_MS);
      enter('live');
    };
    const failure = await listen({ signal, onSending, onHeard }).catch((thrown: unknown) => thrown);
    if (signal.aborted) return;

    // A stream that ends is no news: workers retire. The silence tells if the next one fails to come.
    failures = hasHeard ? 0 : failures + 1;
    const gapMs = Math.min(FIRST_RETRY_MS * 2 ** Math.max(failures - 1, 0), LONGEST_RETRY_MS);
    connectIn(startedAtMs + gapMs + Math.random() * RETRY_SPREAD_MS - performance.now());
    if (hasHeard) return;
    clearTimeout(silenceTimer);
    enter(failedWith(failure, 'offline') ? 'silent' : 'refused');
  }

  enter('connecting');
  timeSilence();
  void connect();
  return () => {
    current.abort();
    clearTimeout(silenceTimer);
    clearTimeout(nextTimer);
  };
}
