import * as v from 'valibot';
import { expect, test } from 'vitest';
import { emailField, nameField, newPasswordField } from '../../app/src/features/auth/forms/field-rules.ts';
import { MAIL_CODE_FORM } from '../../app/src/features/auth/forms/mail-code-form.ts';
import { phoneField } from '../../app/src/features/auth/forms/phone-field.ts';

/** The clean value, or else the first problem, which is the one that the form shows. */
function read(field, typed) {
  const result = v.safeParse(field, typed);
  return result.success ? result.output : result.issues[0].message;
}

test.each([
  [' Zoe@Example.NL ', 'zoe@example.nl'],
  ['zoe. hof @ example. nl\n', 'zoe.hof@example.nl'],
  ['\u200bzoe@example.nl\u00a0', 'zoe@example.nl'],
  ["o'brien+winkel@mail.example.be", "o'brien+winkel@mail.example.be"],
  ['  ', 'required'],
  ['zoe hof@example.nl', 'emailInvalid'],
  ['zoe@example', 'emailInvalid'],
  ['zoe@example,nl', 'emailInvalid'],
  ['zoe..hof@example.nl', 'emailInvalid'],
])('the e-mail address %j reads as %j', (typed, expected) => {
  expect(read(emailField, typed)).toBe(expected);
});

test.each([
  ["  Zoë  van 't Hof ", "Zoë van 't Hof"],
  ['Zoe\u0308', 'Zoë'],
  ['李', '李'],
  ['<b>Jan</b>', '<b>Jan</b>'],
  ['Jan\0\ud83d', 'Jan'],
  ['🌷'.repeat(100), '🌷'.repeat(100)],
  ['a'.repeat(101), 'nameTooLong'],
  [' \t\u200b', 'required'],
])('the name %j reads as %j', (typed, expected) => {
  expect(read(nameField, typed)).toBe(expected);
});

test.each([
  ['06-12345678', '+31 6 12345678'],
  ['06 12 34 56 78', '+31 6 12345678'],
  ['+31 (0)6 1234 5678', '+31 6 12345678'],
  ['0031612345678', '+31 6 12345678'],
  ['31612345678', '+31 6 12345678'],
  ['0475/12.34.56', '+32 475 12 34 56'],
  ['(020) 123 45 67', '+31 20 123 4567'],
  ['+49 1512 3456789', '+49 1512 3456789'],
  [' ', null],
  ['06-123456', 'phoneInvalid'],
  ['geen', 'phoneInvalid'],
])('the phone number %j reads as %j', (typed, expected) => {
  expect(read(phoneField, typed)).toBe(expected);
});

test.each([
  ['abcdefg1', 'abcdefg1'],
  [' drie tulpen 3 ', ' drie tulpen 3 '],
  ['abcde1', 'passwordTooShort'],
  ['abcdefgh', 'passwordNeedsDigit'],
  ['12345678', 'passwordNeedsLetter'],
  ['éééé1234', 'passwordNeedsLetter'],
  [`a1${'é'.repeat(36)}`, 'passwordTooLong'],
])('the new password %j reads as %j', (typed, expected) => {
  expect(read(newPasswordField, typed)).toBe(expected);
});

test.each([
  [' 012 345 6789 ', '0123456789'],
  ['01234-56789', '0123456789'],
  ['Code: 0123456789\u200b', '0123456789'],
  ['012345', 'codeInvalid'],
  ['01234567890', 'codeInvalid'],
])('the mailed code %j reads as %j', (typed, expected) => {
  expect(read(MAIL_CODE_FORM.schema.entries.code, typed)).toBe(expected);
});
