import type { Command } from 'commander';
import { Failure } from '../command/failure.ts';
import { formatDay } from '../output/calendar.ts';
import { type Period, readPeriod } from '../typed/dates.ts';

export interface PeriodOptions {
  from?: string;
  to?: string;
}

export function withPeriod(
  command: Command,
  description = 'a day, month, quarter or year (default: this month)',
): Command {
  return command
    .argument('[period...]', description)
    .option('--from <date>', 'instead of a period: its first day')
    .option('--to <date>', 'with --from: its last day (default: today)');
}

export function periodOf(words: string[], options: PeriodOptions, today: string): Period {
  if (options.from === undefined) {
    if (options.to !== undefined) throw new Failure('usage', 'Give --from with --to.');
    return readPeriod(words.length > 0 ? words.join(' ') : 'this month', today);
  }
  if (words.length > 0)
    throw new Failure('usage', 'Give a period or --from, not both. Put a date with spaces in quotes.');

  const period = { from: readPeriod(options.from, today).from, to: readPeriod(options.to ?? 'today', today).to };
  if (period.from > period.to) throw new Failure('usage', `The period ends before it begins: ${formatPeriod(period)}.`);
  return period;
}

export function formatPeriod({ from, to }: Period): string {
  return from === to ? formatDay(from) : `${formatDay(from)} through ${formatDay(to)}`;
}
