import * as v from 'valibot';
import { problem } from './field-rules.ts';

/** As `otp_length` in supabase/config.jsonc. */
export const MAIL_CODE_DIGITS = 10;

/** Whatever comes along when a code is pasted is left out. */
function digitsOf(typed: string): string {
  return typed.normalize('NFKC').replace(/\D/g, '');
}

const code = v.pipe(v.string(), v.transform(digitsOf), v.length(MAIL_CODE_DIGITS, problem('codeInvalid')));

/** The form in which a mailed code is typed, whatever the mail was for. */
export const MAIL_CODE_FORM = {
  schema: v.object({ code }),
  initial: { code: '' },
  refusals: { otp_expired: 'code' },
  forgetsWhenSent: true,
} as const;
