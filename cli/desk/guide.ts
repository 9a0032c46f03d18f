import { formatAmount, type Language, parseAmount, toDecimal } from '#contract';
import { rehearse } from '../command/change.ts';
import type { Desk } from '../command/define.ts';
import { EXIT, Failure } from '../command/failure.ts';
import type { Row } from '../database/connection.ts';
import { formatDay, wallClock } from '../output/calendar.ts';
import { Back, finishes, Prompts } from './prompts.ts';
import { REFUSALS } from './words.ts';

export interface Step<Result> {
  /** One statement, on the functions that the commands call. `$1` is who, `$2` is why, and the values follow. */
  sql: string;
  values: unknown[];
  reason: string;
  /** What will happen, by a rehearsal. */
  question(result: Result): string;
  done?(result: Result): string;
  /** Enter alone then means no. */
  isGrave?: boolean;
  /** What a refusal means in this step, where its code says too little. */
  refusals?: Record<string, string>;
}

const MOST_REASON_CHARACTERS = 300;

/** What every step works with: the database, the clerk's language, and the one way to change something. */
export class Guide extends Prompts {
  readonly desk: Desk;
  readonly actor: string;
  readonly #timeZone: string;

  constructor(desk: Desk, language: Language, actor: string, timeZone: string) {
    super(language);
    this.desk = desk;
    this.actor = actor;
    this.#timeZone = timeZone;
  }

  euros = (cents: number): string => formatAmount(cents, this.language);

  points = (count: number): string =>
    `${count} ${Math.abs(count) === 1 ? this.t('punt', 'point') : this.t('punten', 'points')}`;

  moment = (moment: Date): string => {
    const [day, time] = wallClock(moment, this.#timeZone);
    return `${formatDay(day)} ${time.slice(0, 5)}`;
  };

  day = (moment: Date): string => formatDay(wallClock(moment, this.#timeZone)[0]);

  /** Says why a step cannot go on. Throw what it gives. */
  stop(why: string, cause?: string): Back {
    this.tell('warn', why);
    return new Back(why, { cause });
  }

  askCents(message: string, suggestedCents?: number): Promise<number> {
    return this.type({
      message,
      initialValue: suggestedCents === undefined ? undefined : toDecimal(suggestedCents, ','),
      read: (typed) => {
        const amount = parseAmount(typed);
        return amount.ok && amount.cents > 0 ? amount.cents : undefined;
      },
      problem: this.t('Typ een bedrag in euro’s, zoals 12,50.', 'Type an amount in euros, such as 12,50.'),
    });
  }

  askReason(
    message = this.t('Wat is de reden? Die wordt bewaard.', 'What is the reason? It is kept.'),
  ): Promise<string> {
    return this.type({
      message,
      read: (typed) => (typed && typed.length <= MOST_REASON_CHARACTERS ? typed : undefined),
      problem: this.t('Typ een paar woorden.', 'Type a few words.'),
    });
  }

  /** Escape in what follows an answer asks for that answer again. */
  async after<Value>(ask: () => Promise<Value>, next: (answer: Value) => Promise<unknown>): Promise<void> {
    for (;;) {
      const answer = await ask();
      if (await finishes(() => next(answer))) return;
    }
  }

  /** Rehearses, asks once, and books. It is one statement, so an interruption leaves all of it or nothing. */
  async change<Result = Row>(step: Step<Result>): Promise<Result> {
    const values = [this.actor, step.reason, ...step.values];
    try {
      const question = step.question(await rehearse(this.desk, step.sql, values));
      await this.confirm(question, !step.isGrave);
      const result = await this.desk.row<Result>(step.sql, ...values);
      if (step.done) this.tell('success', step.done(result));
      return result;
    } catch (error) {
      throw this.#explain(error, step.refusals);
    }
  }

  /** A refusal is told in the clerk's words. Trouble with the database ends the command, as it ends any other. */
  #explain(error: unknown, refusals: Record<string, string> = {}): unknown {
    if (!(error instanceof Failure)) return error;
    const { hint = '', code = '' } = error.cause as { hint?: string; code?: string };
    const known = REFUSALS[hint] ?? REFUSALS[code];
    if (!known && error.exitCode === EXIT.database) return error;
    const why = refusals[hint] ?? (known ? this.t(...known) : error.message);
    return this.stop(`${why} ${this.t('Er is niets veranderd.', 'Nothing was changed.')}`, hint);
  }
}
