/** The open connections of one isolate. The pooler has no LISTEN, so one query a round asks for all of them. */
import { type AccountNews, LIVE_HEARTBEAT_MS, type LiveMessage, Refusal } from '../_shared/contract/index.ts';
import type { Database } from '../_shared/database.ts';

const MIN_PAUSE_MS = 80;
const MAX_PAUSE_MS = 500;
/** A slow round is followed by a longer pause, so that a busy database spends its time on the tills. */
const PAUSE_PER_ROUND_TIME = 10;
/** A hosted worker lives 150 s. The phone connects again, and proves its access token anew. */
const LIFETIME_MS = 120_000;
/** The oldest makes way, because a phone that lost its network has left a connection that looks open. */
const MAX_PER_CUSTOMER = 8;

interface Round {
  storeStamp: string;
  /** Without news, that session is over. */
  changes: { index: number; stamp: string | null; news: AccountNews | null }[];
}

export interface Line {
  send(message: LiveMessage): void;
  close(): void;
}

interface Phone {
  sessionId: string;
  line: Line;
  news: AccountNews;
  stamp: string | null;
  storeStamp?: string;
  openedAtMs: number;
  toldAtMs: number;
}

/** Starts sending on a line, and gives the way to stop. */
export type Attach = (line: Line) => () => void;

export class LiveHub {
  readonly #database: Pick<Database, 'call'>;
  readonly #phones = new Set<Phone>();
  #isRunning = false;

  constructor(database: Pick<Database, 'call'>) {
    this.#database = database;
  }

  /** Refuses before anything is sent, so that a refusal is an ordinary error. */
  async admit(sessionId: string): Promise<Attach> {
    const { storeStamp, changes } = await this.#database.call<Round>('open_live', sessionId);
    const { news, stamp = null } = changes[0] ?? {};
    if (!news) throw new Refusal('session_ended', 'The session has ended. Sign in again.');

    return (line) => {
      const own = [...this.#phones].filter((other) => other.news.customer.id === news.customer.id);
      if (own[0] && own.length >= MAX_PER_CUSTOMER) this.#hangUp(own[0]);
      const phone: Phone = { sessionId, line, news, stamp, openedAtMs: performance.now(), toldAtMs: 0 };
      this.#phones.add(phone);
      tellNews(phone, storeStamp);
      void this.#run();
      return () => void this.#phones.delete(phone);
    };
  }

  async #run(): Promise<void> {
    if (this.#isRunning) return;
    this.#isRunning = true;
    for (let pauseMs = MIN_PAUSE_MS; this.#phones.size > 0; ) {
      await new Promise((resolve) => setTimeout(resolve, pauseMs));
      const startedAtMs = performance.now();
      for (const phone of this.#phones) if (startedAtMs - phone.openedAtMs >= LIFETIME_MS) this.#hangUp(phone);
      await this.#askForAll([...this.#phones]);
      const wantedPauseMs = PAUSE_PER_ROUND_TIME * (performance.now() - startedAtMs);
      pauseMs = Math.min(Math.max(wantedPauseMs, MIN_PAUSE_MS), MAX_PAUSE_MS);
    }
    this.#isRunning = false;
  }

  /** A round that fails sends nothing: a heartbeat vouches for the figures, and phones notice a silence. */
  async #askForAll(phones: Phone[]): Promise<void> {
    if (phones.length === 0) return;
    const seen = [phones.map(({ sessionId }) => sessionId), phones.map(({ stamp }) => stamp)];
    const round = await this.#database.call<Round>('live_news', ...seen).catch(() => undefined);
    if (!round) return;

    const changes = new Map(round.changes.map((change) => [phones[change.index], change]));
    for (const phone of phones.filter((asked) => this.#phones.has(asked))) {
      const change = changes.get(phone);
      if (change && !change.news) {
        tell(phone, { type: 'session_ended' });
        this.#hangUp(phone);
      } else if (change || phone.storeStamp !== round.storeStamp) {
        phone.news = change?.news ?? phone.news;
        phone.stamp = change?.stamp ?? phone.stamp;
        tellNews(phone, round.storeStamp);
      } else if (performance.now() - phone.toldAtMs >= LIVE_HEARTBEAT_MS) {
        tell(phone, { type: 'heartbeat' });
      }
    }
  }

  #hangUp(phone: Phone): void {
    this.#phones.delete(phone);
    phone.line.close();
  }
}

function tell(phone: Phone, message: LiveMessage): void {
  phone.toldAtMs = performance.now();
  phone.line.send(message);
}

function tellNews(phone: Phone, storeStamp: string): void {
  phone.storeStamp = storeStamp;
  tell(phone, { type: 'news', news: { ...phone.news, storeStamp } });
}
