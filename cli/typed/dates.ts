/** Days and periods as people type them, in Dutch or English. The day comes before the month. */
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { isExists } from 'date-fns/isExists';
import { lightFormat } from 'date-fns/lightFormat';
import { Failure } from '../command/failure.ts';

/** The first and the last store day, both included, such as `2027-01-31`. */
export interface Period {
  from: string;
  to: string;
}

type Span = { year?: number; month: number; day?: number; months?: number };

const MONTHS = [
  'januari january',
  'februari february',
  'maart march mrt',
  'april',
  'mei may',
  'juni june',
  'juli july',
  'augustus august',
  'september',
  'oktober october',
  'november',
  'december',
].map((names) => names.split(' '));

const WEEKDAY = /^((ma|di|wo|do|vr|za|zo|mon|tue|wed|thu|fri|sat|sun)|[a-z]+da[gy]) (?=\d|[a-z]{3})/;
const DAYS_AGO = new Map(
  Object.entries({
    vandaag: 0,
    today: 0,
    gisteren: 1,
    gister: 1,
    yesterday: 1,
    eergisteren: 2,
    morgen: -1,
    tomorrow: -1,
  }),
);
const MONTHS_AGO = new Map(Object.entries({ 'deze maand': 0, 'this month': 0, 'vorige maand': 1, 'last month': 1 }));

const SPELLINGS = [
  /^(?<year>\d{4})( (?<month>\d\d?)( (?<day>\d\d?))?)?$/,
  /^(?<year>20\d\d)(?<month>0\d|1[0-2])(?<day>\d\d)$/,
  /^(?<day>\d\d)(?<month>\d\d)(?<year>20\d\d)$/,
  /^(?<day>\d\d?) (?<month>\d\d?|[a-z]{3,})( (?<year>\d{4}|\d\d))?$/,
  /^(?<month>[a-z]{3,}) (?<day>\d\d?) (?<year>\d{4})$/,
  /^(?<month>\d\d?|[a-z]{3,}) (?<year>\d{4})$/,
  /^(?<month>[a-z]{3,})$/,
  /^([qk]|kwartaal) (?<quarter>[1-4])( (?<year>\d{4}))?$/,
  /^(?<year>\d{4}) [qk] (?<quarter>[1-4])$/,
];

/** Which year is meant when none is typed: the latest in which the period has begun, or the first in which it has not ended. */
type Direction = 'past' | 'coming';

/** A day, a month, a quarter or a year. */
export function readPeriod(typed: string, today: string, direction: Direction = 'past'): Period {
  const now = new Date(`${today}T12:00`);
  const words = (typed.toLowerCase().match(/\p{L}+|\d+/gu) ?? []).join(' ').replace(WEEKDAY, '');
  const span = relativeSpan(words, now) ?? writtenSpan(words);
  if (!span) {
    throw new Failure(
      'usage',
      `"${typed}" is not a date. Write 5-1-2027, 5 januari, gisteren, januari 2027 or Q1 2027.`,
    );
  }

  const { month, day = 1, months } = span;
  const hasBegun = new Date(now.getFullYear(), month - 1, day) <= now;
  const hasEnded = new Date(now.getFullYear(), month - 1 + (months ?? 0), months ? 1 : day + 1) <= now;
  const year = span.year ?? now.getFullYear() + (direction === 'past' ? -Number(!hasBegun) : Number(hasEnded));
  if (year < 2000 || year > 2099) throw new Failure('usage', `"${typed}" is not in the years 2000 to 2099.`);
  if (!isExists(year, month - 1, day)) {
    throw new Failure('usage', `"${typed}" does not exist. The day comes first, then the month: 31-1-2027.`);
  }
  const first = new Date(year, month - 1, day, 12);
  const last = months ? addDays(addMonths(first, months), -1) : first;
  return { from: lightFormat(first, 'yyyy-MM-dd'), to: lightFormat(last, 'yyyy-MM-dd') };
}

export function readDay(typed: string, today: string, direction?: Direction): string {
  const { from, to } = readPeriod(typed, today, direction);
  if (from !== to) throw new Failure('usage', `"${typed}" is more than one day. Give a day, such as 5-1-2027.`);
  return from;
}

function relativeSpan(words: string, now: Date): Span | undefined {
  const daysAgo = DAYS_AGO.get(words);
  const monthsAgo = MONTHS_AGO.get(words);
  if (daysAgo === undefined && monthsAgo === undefined) return undefined;
  const date = addMonths(addDays(now, -(daysAgo ?? 0)), -(monthsAgo ?? 0));
  const length = daysAgo === undefined ? { months: 1 } : { day: date.getDate() };
  return { year: date.getFullYear(), month: date.getMonth() + 1, ...length };
}

function writtenSpan(words: string): Span | undefined {
  const parts = SPELLINGS.map((spelling) => spelling.exec(words)?.groups).find(Boolean);
  if (!parts) return undefined;
  const year = parts.year === undefined ? undefined : Number(parts.year.padStart(4, '20'));
  if (parts.quarter) return { year, month: Number(parts.quarter) * 3 - 2, months: 3 };
  const { month: name, day } = parts;
  if (!name) return { year, month: 1, months: 12 };

  const month = /\d/.test(name) ? Number(name) : MONTHS.findIndex((all) => all.some((one) => one.startsWith(name))) + 1;
  if (month === 0) return undefined;
  return day ? { year, month, day: Number(day) } : { year, month, months: 1 };
}
