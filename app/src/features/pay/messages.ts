import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  code: { nl: 'Je betaalcode, als QR-code', en: 'Your pay code, as a QR code' },
  holdUp: { nl: 'Laat deze code scannen bij de kassa', en: 'Have this code scanned at the till' },
  validFor: {
    nl: (seconds: number) => `Nog ${seconds} ${seconds === 1 ? 'seconde' : 'seconden'} geldig`,
    en: (seconds: number) => `Valid for ${seconds} more ${seconds === 1 ? 'second' : 'seconds'}`,
  },
  gettingCode: { nl: 'Je code komt eraan', en: 'Getting your code' },
  showCode: { nl: 'Toon je code', en: 'Show your code' },
  showText: { nl: 'Lukt scannen niet? Toon als tekst', en: 'Won’t scan? Show as text' },
  showQr: { nl: 'Toon de QR-code', en: 'Show the QR code' },
  haveTyped: { nl: 'Laat deze letters intypen bij de kassa', en: 'Have the cashier type these letters' },
  replaced: { nl: 'Je code staat op een ander toestel', en: 'Your code is on another device' },
  replacedWhy: { nl: 'Er werkt maar één code tegelijk.', en: 'Only one code works at a time.' },
  takeBack: { nl: 'Toon hem hier', en: 'Show it here' },
  connect: { nl: 'Maak verbinding om je code te tonen', en: 'Connect to show your code' },
  connectHow: {
    nl: 'Hij verschijnt vanzelf zodra je weer online bent.',
    en: 'It appears as soon as you are back online.',
  },
  locked: { nl: 'Je code is vergrendeld', en: 'Your code is locked' },
  resting: { nl: 'Ben je er nog?', en: 'Still there?' },
  noCode: { nl: 'Je code is niet geladen', en: 'Your code did not load' },
  unsure: { nl: 'Geen verbinding', en: 'No connection' },
  checkWithTill: {
    nl: 'Al gescand? Vraag bij de kassa of je betaling is gelukt.',
    en: 'Already scanned? Check with the till whether your payment went through.',
  },
  short: { nl: (amount: string) => `${amount} te kort`, en: (amount: string) => `${amount} short` },
  shortHow: {
    nl: 'Er is niets afgeschreven. Waardeer op, of betaal de rest anders.',
    en: 'Nothing was charged. Top up, or pay the rest another way.',
  },
  shortNoRoom: {
    nl: 'Er is niets afgeschreven. Je tegoed zit aan de limiet, dus betaal de rest anders.',
    en: 'Nothing was charged. Your balance is at its limit, so pay the rest another way.',
  },
  stillShort: {
    nl: (amount: string) => `Meer kan niet in één keer. Daarna kom je nog ${amount} te kort.`,
    en: (amount: string) => `That is the most for now. It leaves you ${amount} short.`,
  },
  voucherRefused: { nl: 'Een voucher werkte niet', en: 'A voucher did not work' },
  payWithout: {
    nl: 'Er is niets afgeschreven. De kassa kan afrekenen zonder die voucher.',
    en: 'Nothing was charged. The till can charge without it.',
  },
  topUpBy: { nl: (amount: string) => `${amount} opwaarderen`, en: (amount: string) => `Top up ${amount}` },
  codeRefused: { nl: 'Die code werkte niet meer', en: 'That code no longer worked' },
  scanAgain: {
    nl: 'Er is niets afgeschreven. Laat deze code scannen.',
    en: 'Nothing was charged. Have this one scanned.',
  },
  reversed: { nl: 'De kassa heeft de betaling geannuleerd', en: 'The till cancelled the payment' },
  moneyBack: { nl: 'Het bedrag staat weer op je tegoed.', en: 'The amount is back in your balance.' },
  received: { nl: 'Betaling ontvangen', en: 'Payment received' },
  promotionBrought: {
    nl: (title: string, points: string) => `${title}: waarvan ${points} extra`,
    en: (title: string, points: string) => `${title}: includes ${points} extra`,
  },
  debtPaid: {
    nl: (points: string) => `${points} verrekend met wat je nog schuldig was van een teruggedraaide aankoop`,
    en: (points: string) => `${points} went to what you still owed from a purchase that was undone`,
  },
  vouchersUsed: { nl: (titles: string) => `Gebruikt: ${titles}`, en: (titles: string) => `Used: ${titles}` },
  returned: {
    nl: (amount: string, points: string) => `Retour: ${amount} en ${points}`,
    en: (amount: string, points: string) => `Returned: ${amount} and ${points}`,
  },
  youHave: { nl: 'Je hebt nu', en: 'You now have' },
});
