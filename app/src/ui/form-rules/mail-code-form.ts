import * as v from 'valibot';
import { problem } from './account-fields.ts';

/** As `otp_length` in supabase/config.jsonc. */
export const MAIL_CODE_DIGITS = 10;

/** Whatever comes along when a code is pasted is left out. */
function digitsOf(typed: string): string {
  return typed.normalize('NFKC').replace(/\D/g, '');
}

/** `123 456 7890`, in which a reader keeps their place. */
export function groupCode(typed: string): string {
  const digits = digitsOf(typed);
  return [digits.slice(0, 3), digits.slice(3, 6), digits.slice(6)].join(' ').trimEnd();
}

const code = v.pipe(v.string(), v.transform(digitsOf), v.length(MAIL_CODE_DIGITS, problem('codeInvalid')));

/** The form in which a mailed code is typed, whatever the mail was for. */
export const MAIL_CODE_FORM = {
  schema: v.object({ code }),
  initial: { code: '' },
  refusals: { otp_expired: 'code' },
  forgetsWhenSent: true,
} as const;
