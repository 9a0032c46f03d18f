/** Apart from the other fields, so that only the forms that ask for a number load the numbering plans. */
import { type CountryCode, parsePhoneNumberFromString } from 'libphonenumber-js/max';
import * as v from 'valibot';
import { problem } from './field-rules.ts';

/** Where a number without a country code may be from, the likeliest first. */
const HOME_COUNTRIES: CountryCode[] = ['NL', 'BE'];

/** `0475 12 34 56` is a Belgian mobile and a Dutch landline. The field asks for a mobile, so that reading wins. */
function readPhoneNumber(typed: string): string | undefined {
  const readings = HOME_COUNTRIES.map((country) => parsePhoneNumberFromString(typed, country)).filter((reading) =>
    reading?.isValid(),
  );
  return (readings.find((reading) => reading?.getType() === 'MOBILE') ?? readings[0])?.formatInternational();
}

/** An optional number, as `+31 6 12345678` or null. */
export const phoneField = v.pipe(
  v.string(),
  v.trim(),
  v.transform((typed) => (typed === '' ? null : readPhoneNumber(typed))),
  v.nullable(v.string(problem('phoneInvalid'))),
);
