import { brand } from '../../brand.ts';
import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  pitch: { nl: 'Scan, betaal en spaar', en: 'Scan, pay and earn' },
  pitchTopUp: { nl: 'Waardeer je tegoed op in de app', en: 'Top up your credit in the app' },
  pitchPay: { nl: 'Betaal aan de kassa met één code', en: 'Pay at the till with one code' },
  pitchPoints: { nl: 'Spaar punten voor iets lekkers', en: 'Earn points for something nice' },
  createAccount: { nl: 'Account aanmaken', en: 'Create account' },
  acceptTerms: {
    nl: `Ik accepteer de voorwaarden. Ik weet dat tegoed alleen bij ${brand.name} geldt, en dat ik het niet kan terugkrijgen of overdragen.`,
    en: `I accept the terms. I know that credit is for ${brand.name} only, and that it cannot be refunded or transferred.`,
  },
  sessionEnded: { nl: 'Je sessie is verlopen. Log opnieuw in.', en: 'Your session has ended. Sign in again.' },
  noAccount: { nl: 'Nog geen account?', en: 'No account yet?' },
  forgotLead: {
    nl: 'Vul je e-mailadres in. We sturen je een link en een code waarmee je een nieuw wachtwoord kiest.',
    en: 'Enter your e-mail address. We will send you a link and a code with which to choose a new password.',
  },
  signupSentTo: {
    nl: 'We stuurden een bevestigingsmail naar',
    en: 'We sent a confirmation mail to',
  },
  recoverySentTo: {
    nl: 'Als dit adres een account heeft, is er een mail onderweg naar',
    en: 'If it has an account, a mail is on its way to',
  },
  linkOrCode: { nl: 'Tik op de link in de mail, of typ de code.', en: 'Tap the link in it, or type its code.' },
  noSignupMail: {
    nl: 'Geen mail? Kijk bij je ongewenste mail. Is dit adres al bevestigd, dan sturen we niets: log in, of kies een nieuw wachtwoord.',
    en: 'No mail? Look in your spam. If this address is already confirmed, we send nothing: sign in, or choose a new password.',
  },
  noRecoveryMail: { nl: 'Geen mail? Kijk bij je ongewenste mail.', en: 'No mail? Look in your spam.' },
  confirmed: { nl: 'Adres bevestigd', en: 'Address confirmed' },
  confirmedWithout: {
    nl: (email: string) => `Je account heeft nog geen wachtwoord. We mailen ${email} een code waarmee je er een kiest.`,
    en: (email: string) => `Your account has no password yet. We will mail ${email} a code with which to choose one.`,
  },
  confirmedWith: {
    nl: 'Gebruik het wachtwoord dat je na het bevestigen hebt gekozen.',
    en: 'Use the password that you chose after confirming.',
  },
  neverChoseOne: {
    nl: 'Na de link in onze mail geen wachtwoord gekozen? Tik dan hieronder.',
    en: 'Did you choose no password after the link in our mail? Then tap below.',
  },
  deleted: { nl: 'Je account is verwijderd.', en: 'Your account has been deleted.' },

  signupLink: { nl: 'Bevestig je e-mailadres', en: 'Confirm your e-mail address' },
  signupLinkLead: {
    nl: 'Ga verder als je zelf een account hebt aangemaakt. Je bent dan op dit apparaat ingelogd.',
    en: 'Continue if you created an account yourself. You are then signed in on this device.',
  },
  recoveryLink: { nl: 'Kies een nieuw wachtwoord', en: 'Choose a new password' },
  recoveryLinkLead: {
    nl: 'Als je verdergaat, vervalt je oude wachtwoord en word je op andere apparaten uitgelogd.',
    en: 'If you continue, your old password stops working and your other devices are signed out.',
  },
  email_changeLink: { nl: 'Bevestig je nieuwe e-mailadres', en: 'Confirm your new e-mail address' },
  email_changeLinkLead: {
    nl: 'Ga alleen verder als je zelf om deze wijziging hebt gevraagd.',
    en: 'Continue only if you asked for this change yourself.',
  },
  goOn: { nl: 'Verder', en: 'Continue' },
  swapAccount: { nl: 'Je bent al ingelogd', en: 'You are already signed in' },
  maySwap: {
    nl: 'Hoort deze link bij een ander account, dan word je hier uitgelogd en bij dat account ingelogd.',
    en: 'If this link belongs to another account, you are signed out here and signed in to that one.',
  },
  otherAccount: { nl: 'Deze link hoort bij een ander adres', en: 'This link belongs to another address' },
  signInAs: {
    nl: (email: string) => `Wil je inloggen als ${email}?`,
    en: (email: string) => `Do you want to sign in as ${email}?`,
  },
  addressChanged: { nl: 'Het e-mailadres is gewijzigd', en: 'The e-mail address has been changed' },
  signInWithNew: {
    nl: 'Log voortaan in met het nieuwe adres. Het wachtwoord blijft hetzelfde.',
    en: 'From now on, sign in with the new address. The password stays the same.',
  },
  confirming: { nl: 'Link controleren', en: 'Checking your link' },
  confirmTitle: { nl: 'Bevestigen', en: 'Confirm' },
  linkDead: { nl: 'Deze link werkt niet meer', en: 'This link no longer works' },
  linkDeadSignup: {
    nl: 'Hij is al gebruikt of verlopen. Log in: is je adres nog niet bevestigd, dan kun je een nieuwe mail aanvragen.',
    en: 'It was already used, or has expired. Sign in: if your address is not confirmed yet, you can ask for a new mail.',
  },
  linkDeadOther: {
    nl: 'Hij is al gebruikt of verlopen. Gebruik de nieuwste mail, of vraag een nieuwe aan.',
    en: 'It was already used, or has expired. Use the newest mail, or ask for a new one.',
  },
  newMail: { nl: 'Nieuwe mail aanvragen', en: 'Ask for a new mail' },
  toApp: { nl: 'Naar de app', en: 'Go to the app' },
  signedInAs: {
    nl: (email: string) => `Je bent nu ingelogd als ${email}.`,
    en: (email: string) => `You are now signed in as ${email}.`,
  },
});
