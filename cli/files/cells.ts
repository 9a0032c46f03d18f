/** Readers for a file's cells. Another program wrote these, so they guess less than those for what a person types. */
import { InvalidArgumentError } from 'commander';
import { isEmailAddress, parseAmount } from '#contract';
import { readCents } from '../typed/figures.ts';

const MOST_COUNT = 1_000_000;
/** How Excel's accounting format shows a zero. */
const DASH = /^€?\s*\p{Dash}\s*€?$/u;

export const EXPORT_AGAIN = 'Its last digits are lost: export the file again, and open that column as text.';

/** In lower case, as Auth keeps it. A mail program copies it as `Zoë <zoe@example.com>`, or as a link. */
export function readAddress(typed: string): string {
  const address = (/<([^<>]+)>$/.exec(typed)?.[1] ?? typed)
    .replace(/^mailto:|\p{Cf}/giu, '')
    .trim()
    .toLowerCase();
  if (!isEmailAddress(address)) throw new InvalidArgumentError('That is not one e-mail address.');
  return address;
}

/** Bookkeepers' formats write a negative amount as `(11,00)` or `11,00-`. The Dutch `11,-` is a round one. */
export function readSigned(typed: string): number {
  const { inside, before } = /^(?:€\s*)?\((?<inside>[^-]+)\)$|^(?<before>[^-]*\d)\s*-$/.exec(typed)?.groups ?? {};
  const negative = inside ?? before;
  if (negative !== undefined) return 0 - readCents(negative);
  return DASH.test(typed) ? 0 : readCents(typed);
}

export function readCredit(typed: string): number {
  const cents = readSigned(typed);
  if (cents < 0) throw new InvalidArgumentError('Credit cannot be below zero.');
  return cents;
}

/** A spreadsheet may write 120 as `120,00`. So `1.000` can be one or a thousand, but `4.709` is no fraction. */
export function readWhole(typed: string): number {
  if (DASH.test(typed)) return 0;
  const figure = parseAmount(typed.replace(/^([1-9]\d{0,2})[.,](?!000)(\d{3})$/, '$1$2'));
  if (!figure.ok && figure.problem === 'ambiguous') {
    throw new InvalidArgumentError('That mark can mean thousands or decimals. Leave it out: 1000.');
  }
  if (figure.ok && figure.cents >= 0 && figure.cents % 100 === 0 && !/€|eur/i.test(typed)) return figure.cents / 100;
  throw new InvalidArgumentError(`Give a whole number from 0 to ${MOST_COUNT}.`);
}

/** As `private.card_number` stores it. A spreadsheet may have dressed it up as `="0042"`, `'0042` or `4.711,00`. */
export function readCardNumber(typed: string): string | undefined {
  if (DASH.test(typed)) return undefined;
  if (/^\d+([.,]\d+E\+?|E\+)\d+$/i.test(typed)) {
    throw new InvalidArgumentError(`A spreadsheet has turned the number into an exponent. ${EXPORT_AGAIN}`);
  }
  const number = typed
    .replace(/^="(.*)"$|^'/, '$1')
    .replace(/(?<=\d)[.,]00?$/, '')
    .replace(/[\s./\p{Dash}\p{Cf}]|,(?=\d{3})/gu, '');
  if (/^(?=.*\d)[0-9a-z]{1,40}$/i.test(number)) return number.toUpperCase();
  throw new InvalidArgumentError(
    'A card number has up to 40 digits and letters. Leave the cell empty if there is none.',
  );
}

export function readYesOrNo(typed: string): boolean {
  if (/^(y|yes|j|ja|true|waar|1)$/i.test(typed)) return true;
  if (/^(n|no|nee|false|onwaar|0)$/i.test(typed)) return false;
  throw new InvalidArgumentError('Write yes or no.');
}
