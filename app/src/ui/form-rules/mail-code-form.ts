import * as v from 'valibot';
import { problem } from './account-fields.ts';

const code = v.pipe(
  v.string(),
  v.transform((typed) => typed.replace(/[\s\p{Dash}\p{Format}]/gu, '')),
  v.regex(/^\d{6}$/, problem('codeInvalid')),
);

/** The form in which a mailed code is typed, whatever the mail was for. */
export const MAIL_CODE_FORM = {
  schema: v.object({ code }),
  initial: { code: '' },
  refusals: { otp_expired: 'code' },
} as const;
