/** What the account forms accept, and the clean form in which it is sent. Each message is a `FieldProblem`. */
import * as v from 'valibot';
import { isEmailAddress, MAX_TEXT_CHARACTERS } from '#contract';
import type { FieldProblem } from './field-problems.ts';

const MIN_PASSWORD_CHARACTERS = 8;
/** Auth hashes with bcrypt, which reads no further. */
const MAX_PASSWORD_BYTES = 72;

export const problem = (name: FieldProblem): FieldProblem => name;

/** A pasted name may bring control characters or half an emoji, which PostgreSQL would refuse. */
export const nameField = v.pipe(
  v.string(),
  v.transform((typed) => typed.replace(/[\s\p{Control}\p{Surrogate}\u200b\ufffd]+/gu, ' ')),
  v.trim(),
  v.normalize('NFC'),
  v.nonEmpty(problem('required')),
  v.maxCodePoints(MAX_TEXT_CHARACTERS, problem('nameTooLong')),
);

/** Phone keyboards put a space after a full stop. A space between two words stays, and is refused. */
export const emailField = v.pipe(
  v.string(),
  v.transform((typed) => typed.replace(/\p{Format}/gu, '').replace(/\s*([.@])\s*/g, '$1')),
  v.trim(),
  v.toLowerCase(),
  v.nonEmpty(problem('required')),
  v.check(isEmailAddress, problem('emailInvalid')),
);

/** Never trimmed: a space is as much a part of a password as any other character. */
export const passwordField = v.pipe(v.string(), v.nonEmpty(problem('required')));

/** Auth's `letters_digits` rule, which counts only the letters a to z. */
export const newPasswordField = v.pipe(
  v.string(),
  v.minCodePoints(MIN_PASSWORD_CHARACTERS, problem('passwordTooShort')),
  v.maxBytes(MAX_PASSWORD_BYTES, problem('passwordTooLong')),
  v.regex(/\d/, problem('passwordNeedsDigit')),
  v.regex(/[a-z]/i, problem('passwordNeedsLetter')),
);
