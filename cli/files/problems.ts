import { Failure } from '../command/failure.ts';

const MOST_SHOWN = 20;

/** What is wrong with a file's rows. */
export class Problems {
  readonly #lines: string[] = [];
  readonly #mostShown: number;
  #count = 0;

  constructor(namesAll = false) {
    this.#mostShown = namesAll ? Number.POSITIVE_INFINITY : MOST_SHOWN;
  }

  add(rowNumber: number, problem: string): void {
    if (++this.#count <= this.#mostShown) this.#lines.push(`Row ${rowNumber}: ${problem}`);
  }

  /** For rows that were counted elsewhere, and of which only some are known. */
  addUnnamed(count: number): void {
    this.#count += count;
  }

  failIfAny(): void {
    if (this.#count === 0) return;
    const rows = this.#count === 1 ? '1 row has' : `${this.#count} rows have`;
    const shown = this.#count > this.#lines.length ? ` These are the first ${this.#lines.length}.` : '';
    throw new Failure('usage', [`${rows} a problem, so nothing was done.${shown}`, ...this.#lines]);
  }
}
