import { defineMessages } from '../../i18n/messages.ts';

/** Words of the forms in which a customer changes their details, address or password. */
export const messages = defineMessages({
  yourDetails: { nl: 'Je gegevens', en: 'Your details' },
  saved: { nl: 'Je gegevens zijn opgeslagen.', en: 'Your details have been saved.' },
  currentPassword: { nl: 'Huidig wachtwoord', en: 'Current password' },
  resetSentTo: { nl: 'We hebben een link en een code gestuurd naar', en: 'We sent a link and a code to' },
  resetEnds: {
    nl: 'Gebruik je er een, dan vervalt je oude wachtwoord en word je op andere apparaten uitgelogd.',
    en: 'If you use either, your old password stops working and your other devices are signed out.',
  },
  cancelsChange: {
    nl: (email: string) => `Met een nieuw wachtwoord vervalt de wijziging van je e-mailadres naar ${email}.`,
    en: (email: string) => `A new password cancels the change of your e-mail address to ${email}.`,
  },
  chooseLead: {
    nl: 'Je account heeft nu geen wachtwoord. Kies er een, zodat je opnieuw kunt inloggen.',
    en: 'Your account has no password now. Choose one, so that you can sign in again.',
  },
  checkDetails: { nl: 'Kloppen je gegevens?', en: 'Are your details right?' },
  passwordSaved: {
    nl: 'Je wachtwoord is opgeslagen. Op andere apparaten ben je uitgelogd.',
    en: 'Your password has been saved. Other devices are signed out.',
  },
  changeEmail: { nl: 'E-mailadres wijzigen', en: 'Change e-mail' },
  currentEmail: { nl: 'Je logt nu in met', en: 'You now sign in with' },
  emailStays: {
    nl: 'Dat blijft zo tot je het nieuwe adres hebt bevestigd.',
    en: 'That stays so until you confirm the new address.',
  },
  newEmail: { nl: 'Nieuw e-mailadres', en: 'New e-mail' },
  changeSentTo: {
    nl: 'Gebruik de link of code in de mail aan',
    en: 'Use the link or the code in the mail to',
  },
  confirmBoth: {
    nl: 'Krijg je ook een mail op je huidige adres? Bevestig ze dan allebei.',
    en: 'If your current address gets a mail too, confirm both.',
  },
});
