/** When something happened at a till. */
import { InvalidArgumentError } from 'commander';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { Failure } from '../command/failure.ts';
import { readDay } from '../typed/dates.ts';

/** Against a mistyped month or year, which would change a period that is closed. */
const MOST_DAYS_AGO = 60;
const TIME =
  /^(?<hour>[01]?\d|2[0-3])[:.uh]?(?<minute>[0-5]\d)(?:[:.](?<second>[0-5]\d)(?:[.,]\d+)?)?\s*(?<half>[ap]m)?(?<zone>z|[+-](?:0\d|1[0-4])(?::?[0-5]\d)?)?$/i;

export function readRecentDay(typed: string, today: string): string {
  const day = readDay(typed, today);
  const daysAgo = differenceInCalendarDays(today, day);
  if (daysAgo >= 0 && daysAgo <= MOST_DAYS_AGO) return day;
  throw new Failure('usage', `"${typed}" must be in the past, and at most ${MOST_DAYS_AGO} days ago.`);
}

/** As `14:05:00`, with the zone if it has one. */
export function readTime(typed: string): string {
  const { hour, minute, second = '00', half, zone = '' } = TIME.exec(typed.trim())?.groups ?? {};
  if (!hour) throw new InvalidArgumentError("Give a time by the store's clock, such as 14:05.");
  const hours = half ? (Number(hour) % 12) + (/p/i.test(half) ? 12 : 0) : Number(hour);
  return `${hours}:${minute}:${second}${zone.toUpperCase()}`;
}
