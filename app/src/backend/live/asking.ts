/** When the app asks for news, and which answer counts. It knows no browser and no network. */
import type { LiveMessage, LiveNews } from '#contract';
import { failedWith } from '../sending/call-failure.ts';

/** The longest wait between two asks: without a channel that works, with one, and after failures. */
const ON_PAY_MS = { alone: 2000, withChannel: 5000, failing: 4000 };
const ELSEWHERE_MS = { alone: 10_000, withChannel: 60_000, failing: 10_000 };
/** Up to this part of a wait is left out at random, so that phones that were in step do not stay so. */
const SPREAD = { answered: 0.15, failing: 0.5 };
const FIRST_RETRY_MS = 1000;
/** After this the app no longer vouches for its figures. An answer that comes later is still used. */
const PATIENCE_MS = 3000;

/** `refused` is an answer, so the store can be reached, but it brings no news. */
export type Contact = 'live' | 'silent' | 'refused';

export interface Source {
  read(): Promise<LiveNews>;
  onNews(news: LiveNews): void;
  onContact(contact: Contact): void;
}

/** The news after a charge that it lacks. The ask that follows every message fills in the rest. */
function withCharge(news: LiveNews, message: LiveMessage): LiveNews | undefined {
  const { customer, charges, activeTokenId } = news;
  const { charge } = message;
  const isKnown = charges.some(({ id, createdAt }) => id === charge?.id || createdAt > (charge?.createdAt ?? ''));
  if (!message.charge || isKnown) return undefined;
  const figures = { balance_cents: message.balanceCents, points_balance: message.pointsBalance };
  return {
    ...news,
    customer: { ...customer, ...figures, version: customer.version + 1 },
    activeTokenId: activeTokenId === message.charge.payTokenId ? null : activeTokenId,
    charges: [message.charge, ...charges],
  };
}

export class Asking {
  readonly #source: Source;
  #news?: LiveNews;
  #askCount = 0;
  /** Answers to the asks up to this one are older than what is known. */
  #outdatedUpTo = 0;
  #failures = 0;
  #waitingSinceMs = 0;
  #answeredAtMs = -Infinity;
  #timer?: ReturnType<typeof setTimeout>;
  #isOnPay = false;
  /** `joined` may still be silent. Only a message since Pay opened makes it `proven`. */
  #channel: 'none' | 'joined' | 'proven' = 'none';
  #isStopped = false;

  constructor(source: Source) {
    this.#source = source;
  }

  /** Sends a request now, whatever is under way. Never rejects. */
  async ask(isRoutine = false): Promise<void> {
    const number = ++this.#askCount;
    const askedAtMs = performance.now();
    this.#plan(askedAtMs);
    const patience = setTimeout(() => this.#answeredAtMs < askedAtMs && this.#fail(number, 'silent'), PATIENCE_MS);
    let news: LiveNews;
    try {
      news = await this.#source.read();
    } catch (failure) {
      return this.#fail(number, failedWith(failure, 'offline') ? 'silent' : 'refused');
    } finally {
      clearTimeout(patience);
    }
    if (this.#isStopped || number <= this.#outdatedUpTo) return;

    const wasUnannounced = isRoutine && news.customer.version !== this.#news?.customer.version;
    if (wasUnannounced && number === this.#askCount) this.#channel = 'none';
    this.#outdatedUpTo = number;
    this.#answeredAtMs = performance.now();
    this.#failures = 0;
    this.#plan();
    this.#tell(news);
    this.#source.onContact('live');
  }

  hear(message: LiveMessage): void {
    this.#channel = 'proven';
    const news = this.#news && withCharge(this.#news, message);
    if (news) {
      this.#outdatedUpTo = this.#askCount;
      this.#tell(news);
    }
    void this.ask();
  }

  /** What changed before the channel was ready has had no message. */
  channelReady(): void {
    this.#channel = 'joined';
    void this.ask();
  }

  channelLost(): void {
    if (this.#channel === 'none') return;
    this.#channel = 'none';
    // Realtime drops all its phones at the same moment.
    this.#plan(Math.max(this.#waitingSinceMs, performance.now() - Math.random() * ELSEWHERE_MS.alone));
  }

  setOnPay(isOnPay: boolean): void {
    if (isOnPay === this.#isOnPay) return;
    this.#isOnPay = isOnPay;
    if (this.#channel === 'proven') this.#channel = 'joined';
    this.#plan();
  }

  stop(): void {
    this.#isStopped = true;
    clearTimeout(this.#timer);
  }

  #tell(news: LiveNews): void {
    this.#news = news;
    this.#source.onNews(news);
  }

  #fail(number: number, contact: Contact): void {
    if (this.#isStopped || number <= this.#outdatedUpTo) return;
    this.#failures++;
    if (number === this.#askCount) this.#plan(performance.now());
    this.#source.onContact(contact);
  }

  #waitMs(): number {
    const longest = this.#isOnPay ? ON_PAY_MS : ELSEWHERE_MS;
    if (this.#failures > 0) {
      const backOffMs = Math.min(FIRST_RETRY_MS * 2 ** (this.#failures - 1), longest.failing);
      return backOffMs * (1 - Math.random() * SPREAD.failing);
    }
    const hasChannel = this.#isOnPay ? this.#channel === 'proven' : this.#channel !== 'none';
    return (hasChannel ? longest.withChannel : longest.alone) * (1 - Math.random() * SPREAD.answered);
  }

  #plan(sinceMs = this.#waitingSinceMs): void {
    this.#waitingSinceMs = sinceMs;
    clearTimeout(this.#timer);
    if (!this.#isStopped) this.#timer = setTimeout(() => this.ask(true), sinceMs + this.#waitMs() - performance.now());
  }
}
