/** The terminal's side of the guided desk. No question is asked inside a transaction. */
import { styleText } from 'node:util';
import * as clack from '@clack/prompts';
import type { Language } from '#contract';
import { printable } from '../output/printable.ts';
import { type Choice, choose, wrapped } from './list.ts';
import type { Words } from './words.ts';

/** Escape, a no or a refusal: the step before asks again. A refusal's code is the `cause`. */
export class Back extends Error {}

/** Ctrl-C or Ctrl-D. */
export class Quit extends Error {}

export interface Question<Value> {
  message: string;
  placeholder?: string;
  initialValue?: string;
  /** Undefined for an answer that will not do, and then `problem` shows. */
  read(typed: string): Value | undefined;
  problem?: string;
}

const MARKS = { success: styleText('green', '✓'), warn: styleText('yellow', '!'), info: styleText('blue', 'i') };

export class Prompts {
  language: Language;
  readonly #quit = new AbortController();
  readonly #notices: string[] = [];
  #title = '';
  #rowsAbove = 0;

  constructor(language: Language) {
    this.language = language;
    // The library reads "j" as Down, which would turn a Dutch yes into a no.
    for (const letter of 'hjkl') clack.settings.aliases.delete(letter);
    // It also reports Escape and Ctrl-C alike.
    process.stdin.on('keypress', (_, key) => key.ctrl && ['c', 'd'].includes(key.name) && this.#quit.abort());
  }

  t = (...[dutch, english]: Words): string => (this.language === 'nl' ? dutch : english);

  /** Starts on an empty screen, so the next customer does not read the last one's page. */
  page(title: string, lines: string[] = []): void {
    console.clear();
    clack.intro(styleText('bold', printable(title)));
    if (lines.length > 0) clack.log.message(lines.map(printable));
    this.#title = title;
    this.#rowsAbove = lines.length > 0 ? lines.length + 2 : 1;
  }

  /** Shows right above the next question, also if that is on a new page. */
  tell(tone: keyof typeof MARKS, text: string): void {
    this.#notices.push(styleText('gray', clack.S_BAR), ...wrapped(printable(text), MARKS[tone]).split('\n'));
  }

  async type<Value>({ read, problem, ...question }: Question<Value>): Promise<Value> {
    const validate = (typed = ''): string | undefined => (read(typed.trim()) === undefined ? problem : undefined);
    const typed = await this.#ask((signal) =>
      clack.text({ ...question, message: printable(question.message), validate, signal }),
    );
    return read(typed.trim()) as Value;
  }

  /** Returns only on a yes. */
  async confirm(message: string, initialValue: boolean): Promise<void> {
    const labels = { active: this.t('Ja', 'Yes'), inactive: this.t('Nee', 'No') };
    const isYes = await this.#ask((signal) =>
      clack.confirm({ message: printable(message), ...labels, initialValue, signal }),
    );
    if (!isYes) throw new Back();
  }

  /** Asks, under the title that the screen has, until a choice has run to its end. */
  async pick(message: string, choices: Choice[]): Promise<void> {
    const title = this.#title;
    let choice: Choice | undefined;
    do {
      this.page(title);
      choice = await this.#choose(message, choices, choice);
    } while (!(await finishes(choice.run)));
  }

  /** Draws and asks again after each choice, until Escape. */
  async menu(message: string, draw: () => Promise<Choice[]>): Promise<never> {
    let last: Choice | undefined;
    for (;;) {
      last = await this.#choose(message, await draw(), last);
      await finishes(last.run);
    }
  }

  #choose(message: string, choices: Choice[], last?: Choice): Promise<Choice> {
    const first = choices.find(({ label }) => label === last?.label) ?? choices.find(({ isLikely }) => isLikely);
    const help = this.t(
      '↑ ↓ en Enter, of typ een woord. Esc gaat terug.',
      '↑ ↓ and Enter, or type a word. Esc goes back.',
    );
    return this.#ask((signal) => choose({ message, choices, first, help, rowsAbove: this.#rowsAbove, signal }));
  }

  async #ask<Value>(prompt: (signal: AbortSignal) => Promise<Value>): Promise<Exclude<Value, symbol>> {
    this.#rowsAbove += this.#notices.length;
    for (const line of this.#notices.splice(0)) console.log(line);
    const answer = await prompt(this.#quit.signal);
    if (this.#quit.signal.aborted || process.stdin.readableEnded) throw new Quit();
    if (typeof answer === 'symbol') throw new Back();
    return answer as Exclude<Value, symbol>;
  }
}

/** False when the step was left by going back. */
export async function finishes(step: () => Promise<unknown>): Promise<boolean> {
  try {
    await step();
    return true;
  } catch (error) {
    if (error instanceof Back) return false;
    throw error;
  }
}
