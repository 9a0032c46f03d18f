/** Which two periods an overview compares, and in what steps it plots them. Days are UTC dates, so each has 24 hours. */
import type { Period } from '../../typed/dates.ts';

const DAY_MS = 86_400_000;
const MOST_DAYS_BY_DAY = 45;
const MOST_DAYS_BY_WEEK = 190;

export type Step = 'day' | 'week' | 'month';

/**
 * Calendar months are compared with as many months before them, and any other period with as many days.
 * One that is still running ends today, and the one before is cut as short: five days are not set beside a month.
 */
export function comparedPeriods({ from, to }: Period, today: string): { period: Period; before: Period } {
  const isWholeMonths = from.endsWith('-01') && addDays(to, 1).endsWith('-01');
  const start = isWholeMonths
    ? monthStart(from, -monthsBetween(from, to) - 1)
    : addDays(from, -daysBetween(from, to) - 1);
  const end = addDays(from, -1);
  if (today < from || to <= today) return { period: { from, to }, before: { from: start, to: end } };

  const days = Math.min(daysBetween(from, today), daysBetween(start, end));
  return { period: { from, to: today }, before: { from: start, to: addDays(start, days) } };
}

export function stepOf({ from, to }: Period): Step {
  const days = daysBetween(from, to);
  return days < MOST_DAYS_BY_DAY ? 'day' : days < MOST_DAYS_BY_WEEK ? 'week' : 'month';
}

/** A period in steps. It may begin or end in the middle of one, which is then not whole. */
export function stepsOf({ from, to }: Period, step: Step): (Period & { isWhole: boolean })[] {
  const steps = [];
  for (let day = from; day <= to; ) {
    const next = step === 'month' ? monthStart(day, 1) : addDays(day, step === 'day' ? 1 : 7);
    const last = addDays(next, -1);
    steps.push({ from: day, to: last, isWhole: last <= to && (step !== 'month' || day.endsWith('-01')) });
    day = next;
  }
  return steps;
}

/** The first of the month that lies `months` after the day's own. */
export function monthStart(day: string, months: number): string {
  const date = new Date(day);
  return toDay(date.setUTCMonth(date.getUTCMonth() + months, 1));
}

function monthsBetween(from: string, to: string): number {
  const [first, last] = [new Date(from), new Date(to)];
  return (last.getUTCFullYear() - first.getUTCFullYear()) * 12 + last.getUTCMonth() - first.getUTCMonth();
}

function addDays(day: string, days: number): string {
  return toDay(Date.parse(day) + days * DAY_MS);
}

function daysBetween(from: string, to: string): number {
  return (Date.parse(to) - Date.parse(from)) / DAY_MS;
}

function toDay(ms: number): string {
  return new Date(ms).toISOString().slice(0, 10);
}
