import { tzOffset } from '@date-fns/tz/tzOffset';

const MINUTE_MS = 60_000;

/** A moment as the clock on the store's wall shows it: `2027-01-05` and `14:30:59`. */
export function wallClock(moment: Date, timeZone: string): [day: string, time: string] {
  const shifted = new Date(moment.getTime() + tzOffset(timeZone, moment) * MINUTE_MS).toISOString();
  return [shifted.slice(0, 10), shifted.slice(11, 19)];
}

/** `2027-01-05` is `05-01-2027`. */
export function formatDay(day: string): string {
  return day.split('-').reverse().join('-');
}
