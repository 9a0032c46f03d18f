import { defineMessages } from '../../i18n/messages.ts';

export const standingMessages = defineMessages({
  pending: { nl: 'In behandeling', en: 'Pending' },
  checkingHow: { nl: 'We kijken of je hebt betaald.', en: 'We are checking whether you have paid.' },
  pendingHow: {
    nl: 'We wachten op de bevestiging van je bank. Dat duurt meestal een paar seconden.',
    en: 'We are waiting for your bank to confirm. That usually takes a few seconds.',
  },
  later: {
    nl: 'We werken je tegoed bij zodra de betaling is bevestigd',
    en: "We'll update your balance once confirmed",
  },
  cannotCheck: { nl: 'We kunnen dit nu niet nagaan', en: 'We cannot check this now' },
  cannotCheckHow: {
    nl: 'We weten niet of er is betaald. Heb je betaald? Betaal dan niet nog een keer.',
    en: 'We do not know whether it was paid. If you have paid, do not pay again.',
  },
  laterIfPaid: {
    nl: 'Heb je betaald? Betaal dan niet nog een keer. We werken je tegoed bij zodra de betaling is bevestigd.',
    en: "If you have paid, do not pay again. We'll update your balance once confirmed.",
  },
  unfinished: { nl: 'Niet afgerond', en: 'Not finished' },
  unfinishedHow: {
    nl: 'Je kunt verder waar je was gebleven. Al betaald? Dan zie je dat hier zo.',
    en: 'You can go on where you left off. Already paid? Then it will show here in a moment.',
  },
  replacedHow: {
    nl: 'Je hebt hierna een andere opwaardering gestart of betaald. Deze is niet betaald, en vervalt vanzelf.',
    en: 'You have started or paid another top-up since. This one was not paid, and will expire by itself.',
  },
  blockedHow: { nl: 'Deze opwaardering is niet betaald.', en: 'This top-up was not paid.' },
  held: { nl: 'We zoeken dit uit', en: 'We are looking into this' },
  heldHow: {
    nl: 'De betaling klopt niet met deze opwaardering. Betaal niet nog een keer; de servicebalie helpt je verder.',
    en: 'The payment does not match this top-up. Do not pay again; the store desk can help you.',
  },
  paid: { nl: 'Gelukt', en: 'Success' },
  paidHow: { nl: 'Je kunt er meteen mee betalen.', en: 'You can spend it right away.' },
  addedHow: { nl: 'Dit bedrag is bij je tegoed opgeteld.', en: 'This amount was added to your balance.' },
  takenBack: { nl: 'Teruggeboekt', en: 'Taken back' },
  takenBackHow: {
    nl: 'Zoveel van deze opwaardering is naar je bank teruggegaan.',
    en: 'This much of the top-up went back to your bank.',
  },
  canceled: { nl: 'Geannuleerd', en: 'Cancelled' },
  failed: { nl: 'Mislukt', en: 'Failed' },
  expired: { nl: 'Verlopen', en: 'Expired' },
  nothingCharged: {
    nl: 'Er is niets afgeschreven en je tegoed is niet veranderd.',
    en: 'Nothing was charged, and your balance has not changed.',
  },
  missing: { nl: 'Deze opwaardering kennen we niet', en: 'We cannot find this top-up' },
  missingHow: { nl: 'Misschien hoort de link bij een ander account.', en: 'The link may belong to another account.' },
});

export const noticeMessages = defineMessages({
  checking: {
    nl: (amount: string) => `We kijken naar je opwaardering van ${amount}.`,
    en: (amount: string) => `We are checking your top-up of ${amount}.`,
  },
  cannotCheck: {
    nl: (amount: string) => `We kunnen je opwaardering van ${amount} nu niet nagaan.`,
    en: (amount: string) => `We cannot check your top-up of ${amount} now.`,
  },
  unfinished: {
    nl: (amount: string) => `Je opwaardering van ${amount} is nog niet afgerond.`,
    en: (amount: string) => `Your top-up of ${amount} is not finished.`,
  },
  pending: {
    nl: (amount: string) => `Je opwaardering van ${amount} wacht op bevestiging.`,
    en: (amount: string) => `Your top-up of ${amount} is waiting for confirmation.`,
  },
  paid: {
    nl: (amount: string) => `Je opwaardering van ${amount} is gelukt en bijgeschreven.`,
    en: (amount: string) => `Your top-up of ${amount} has been added to your balance.`,
  },
  notPaid: {
    nl: (amount: string) => `Je opwaardering van ${amount} is niet doorgegaan.`,
    en: (amount: string) => `Your top-up of ${amount} did not go through.`,
  },
  held: {
    nl: (amount: string) => `We zoeken je opwaardering van ${amount} uit. Betaal niet nog een keer.`,
    en: (amount: string) => `We are looking into your top-up of ${amount}. Do not pay again.`,
  },
});

export const nextStepMessages = defineMessages({
  continue: { nl: 'Verder', en: 'Continue' },
  view: { nl: 'Bekijken', en: 'View' },
  continuePayment: { nl: 'Verder met betalen', en: 'Continue payment' },
  otherwise: { nl: 'Ander bedrag of andere methode', en: 'Other amount or method' },
  checkAgain: { nl: 'Opnieuw nagaan', en: 'Check again' },
  showCode: { nl: 'Toon je code', en: 'Show your code' },
  toHome: { nl: 'Naar Home', en: 'Back to Home' },
});
