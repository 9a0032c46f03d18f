import { defineMessages } from './messages.ts';

/** Words of the forms that a visitor and a customer both fill in. */
export const accountMessages = defineMessages({
  firstName: { nl: 'Voornaam', en: 'First name' },
  lastName: { nl: 'Achternaam', en: 'Last name' },
  email: { nl: 'E-mailadres', en: 'E-mail' },
  phone: { nl: 'Mobiel nummer (optioneel)', en: 'Mobile number (optional)' },
  password: { nl: 'Wachtwoord', en: 'Password' },
  newPassword: { nl: 'Nieuw wachtwoord', en: 'New password' },
  passwordRule: {
    nl: 'Minimaal 8 tekens, met een letter en een cijfer.',
    en: '8 or more characters, with a letter and a digit.',
  },
  show: { nl: 'Wachtwoord tonen', en: 'Show password' },
  hide: { nl: 'Wachtwoord verbergen', en: 'Hide password' },
  forgotPassword: { nl: 'Wachtwoord vergeten', en: 'Forgot password' },
  emailChanged: { nl: 'Je e-mailadres is gewijzigd.', en: 'Your e-mail address has been changed.' },
  oneMoreMail: { nl: 'Nog één te gaan', en: 'One more to go' },
  confirmOtherMail: {
    nl: 'Deze is bevestigd. Gebruik nu de link of de code uit de mail aan je andere adres.',
    en: 'This one is confirmed. Now use the link or the code in the mail to your other address.',
  },
  signIn: { nl: 'Inloggen', en: 'Sign in' },
  sendMail: { nl: 'Mail versturen', en: 'Send mail' },
  save: { nl: 'Opslaan', en: 'Save' },
  terms: { nl: 'Voorwaarden', en: 'Terms' },
  privacy: { nl: 'Privacyverklaring', en: 'Privacy notice' },
  changePassword: { nl: 'Wachtwoord wijzigen', en: 'Change password' },
  passwordFirst: { nl: 'Kies eerst een wachtwoord', en: 'Choose a password first' },
  noPasswordYet: {
    nl: 'Je account heeft nog geen wachtwoord, dus je kunt niet zomaar opnieuw inloggen.',
    en: 'Your account has no password yet, so you cannot simply sign in again.',
  },
  choosePassword: { nl: 'Wachtwoord kiezen', en: 'Choose password' },
  keepReceipts: { nl: 'Kassabonnen bewaren', en: 'Keep my receipts' },
  keepReceiptsHint: {
    nl: 'Zie en doorzoek wat je kocht, twee jaar lang',
    en: 'See and search what you bought, for two years',
  },
  language: { nl: 'Taal', en: 'Language' },
});
