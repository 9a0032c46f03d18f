import { brand } from '../../brand.ts';
import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  customerNumber: { nl: 'Klantnummer', en: 'Customer number' },
  forTheDesk: { nl: 'voor de servicebalie', en: 'for the store desk' },
  name: { nl: 'Naam', en: 'Name' },
  mobile: { nl: 'Mobiel nummer', en: 'Mobile number' },
  notGiven: { nl: 'Niet ingevuld', en: 'Not given' },

  security: { nl: 'Beveiliging', en: 'Security' },
  appLock: { nl: 'Vergrendeling', en: 'App lock' },
  appLockHint: {
    nl: 'Vraag je vingerafdruk, gezicht of code voor betalen en inwisselen',
    en: 'Ask for your fingerprint, face or passcode to pay and redeem',
  },
  unlockToChange: { nl: 'Vergrendeling wijzigen', en: 'Change the app lock' },

  emailPending: {
    nl: (email: string) => `Bevestig nog de wijziging naar ${email}`,
    en: (email: string) => `Still to confirm: the change to ${email}`,
  },

  downloads: { nl: 'Downloaden', en: 'Download' },
  downloadHistory: { nl: 'Je transacties', en: 'Your transactions' },
  historyFormat: { nl: 'CSV, voor een spreadsheet', en: 'CSV, for a spreadsheet' },
  historyFile: { nl: 'transacties', en: 'transactions' },
  downloadData: { nl: 'Al je gegevens', en: 'All your data' },
  dataFormat: { nl: 'JSON, alles wat we van je bewaren', en: 'JSON, everything that we hold' },
  dataFile: { nl: 'gegevens', en: 'data' },
  preparing: { nl: 'Bezig met verzamelen…', en: 'Preparing…' },

  about: { nl: `Over ${brand.name}`, en: `About ${brand.name}` },
  callDesk: { nl: 'Bel de servicebalie', en: 'Call the store desk' },
  mailDesk: { nl: 'Mail de servicebalie', en: 'Write to the store desk' },
  signOut: { nl: 'Uitloggen', en: 'Sign out' },
  signOutAnyway: { nl: 'Toch uitloggen', en: 'Sign out anyway' },
  deleteAccount: { nl: 'Account verwijderen', en: 'Delete account' },

  forfeit: {
    nl: (amount: string) => `Je tegoed van ${amount} vervalt`,
    en: (amount: string) => `Your remaining balance of ${amount} is forfeited`,
  },
  anyForfeit: { nl: 'Resterend tegoed vervalt', en: 'Any remaining balance is forfeited' },
  spendFirst: {
    nl: 'We betalen het niet terug, ook niet als een opwaardering nog onderweg is. Maak het dus eerst op.',
    en: 'It is not refunded, and nor is a top-up that is still on its way. So spend it first.',
  },
  pointsLost: { nl: 'Je punten en vouchers vervallen', en: 'Your points and vouchers are lost' },
  detailsErased: {
    nl: 'We wissen meteen je naam, e-mailadres en nummer',
    en: 'Your name, e-mail address and number are erased at once',
  },
  booksKept: {
    nl: 'De bedragen blijven in onze administratie, zonder je naam',
    en: 'The amounts stay in our books, without your name',
  },
  typeToConfirm: {
    nl: (word: string) => `Typ ${word} om te bevestigen`,
    en: (word: string) => `Type ${word} to confirm`,
  },
  final: { nl: 'Dit kan niet ongedaan worden gemaakt.', en: 'This cannot be undone.' },
  balanceChanged: { nl: 'Je tegoed is intussen veranderd', en: 'Your balance has changed meanwhile' },
  confirmAgain: {
    nl: (amount: string) => `Er is niets verwijderd. Er vervalt nu ${amount}. Bevestig opnieuw als je dat wilt.`,
    en: (amount: string) => `Nothing was deleted. You would now lose ${amount}. Confirm again if you want that.`,
  },
  deletionUnknown: {
    nl: 'We weten nog niet of je account is verwijderd. We zoeken het uit zodra er verbinding is.',
    en: 'We do not know yet whether your account was deleted. We will find out as soon as there is a connection.',
  },
  notDeleted: { nl: 'Je account is niet verwijderd.', en: 'Your account was not deleted.' },
  blockedDeletion: {
    nl: 'Je account is geblokkeerd. Alleen de servicebalie kan het nu verwijderen.',
    en: 'Your account is blocked. Only the store desk can delete it now.',
  },
  signInToDelete: {
    nl: `Log in om je account bij ${brand.name} te verwijderen. Lukt dat niet, mail dan naar ${brand.contact.email}.`,
    en: `Sign in to delete your ${brand.name} account. If you cannot, write to ${brand.contact.email}.`,
  },
});
