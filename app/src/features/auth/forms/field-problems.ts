import { defineMessages } from '../../../i18n/messages.ts';

/** What can be wrong with a field. The names in snake_case are Supabase Auth's error codes. */
export const fieldProblems = defineMessages({
  required: { nl: 'Vul dit veld in.', en: 'Fill in this field.' },
  nameTooLong: { nl: 'Gebruik maximaal 100 tekens.', en: 'Use at most 100 characters.' },
  emailInvalid: {
    nl: 'Vul een e-mailadres in, zoals naam@voorbeeld.nl.',
    en: 'Enter an e-mail address, such as name@example.com.',
  },
  emailUnchanged: { nl: 'Dit is al je e-mailadres.', en: 'This is already your e-mail address.' },
  phoneInvalid: {
    nl: 'Vul een nummer in zoals 06 12345678, of begin met de landcode.',
    en: 'Enter a number such as 06 12345678, or start with the country code.',
  },
  passwordTooShort: { nl: 'Te kort: gebruik minimaal 8 tekens.', en: 'Too short: use at least 8 characters.' },
  passwordTooLong: {
    nl: 'Te lang: gebruik maximaal 72 tekens. Een teken als é telt dubbel.',
    en: 'Too long: use at most 72 characters. One such as é counts double.',
  },
  passwordNeedsLetter: { nl: 'Gebruik minimaal één letter van a tot z.', en: 'Use at least one letter from a to z.' },
  passwordNeedsDigit: { nl: 'Gebruik minimaal één cijfer.', en: 'Use at least one digit.' },
  codeInvalid: { nl: 'Typ de 10 cijfers uit de mail.', en: 'Type the 10 digits from the mail.' },
  termsNotAccepted: { nl: 'Accepteer de voorwaarden om verder te gaan.', en: 'Accept the terms to continue.' },
  invalid_credentials: { nl: 'Het e-mailadres of wachtwoord klopt niet.', en: 'Wrong e-mail address or password.' },
  current_password_invalid: { nl: 'Dit is niet je huidige wachtwoord.', en: 'This is not your current password.' },
  same_password: {
    nl: 'Kies een ander wachtwoord dan je nu hebt.',
    en: 'Choose a password other than your current one.',
  },
  weak_password: {
    nl: 'Dit wachtwoord is te makkelijk te raden. Kies een ander.',
    en: 'This password is too easy to guess. Choose another.',
  },
  email_exists: { nl: 'Er is al een account met dit e-mailadres.', en: 'This e-mail address already has an account.' },
  email_address_invalid: {
    nl: 'Naar dit adres kunnen we geen mail sturen.',
    en: 'We cannot send mail to this address.',
  },
  otp_expired: {
    nl: 'Deze code klopt niet of is verlopen. Gebruik de nieuwste mail.',
    en: 'This code is wrong or has expired. Use the newest mail.',
  },
});

export type FieldProblem = keyof typeof fieldProblems;
