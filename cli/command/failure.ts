import { printable } from '../output/printable.ts';

/** What a script can tell from the exit code. Only a check that ran and found faults gives 1. */
export const EXIT = {
  faultsFound: 1,
  usage: 2,
  notFound: 3,
  refused: 4,
  notConfirmed: 5,
  database: 6,
} as const;

/** An error whose message is meant for the person at the terminal. */
export class Failure extends Error {
  override readonly name = 'Failure';
  readonly exitCode: number;

  constructor(kind: keyof typeof EXIT, lines: string | string[], options?: ErrorOptions) {
    super([lines].flat().map(printable).join('\n'), options);
    this.exitCode = EXIT[kind];
  }
}
