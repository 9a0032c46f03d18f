import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  choose: { nl: 'Kies een bedrag', en: 'Choose an amount' },
  afterwards: { nl: 'Na opwaarderen', en: 'After this top-up' },
  otherAmount: { nl: 'Ander bedrag', en: 'Other amount' },
  range: {
    nl: (min: string, max: string) => `Van ${min} tot en met ${max} per keer.`,
    en: (min: string, max: string) => `From ${min} to ${max} at a time.`,
  },
  room: {
    nl: (room: string, cap: string) => `Er past nog ${room} bij, tot de limiet van ${cap}.`,
    en: (room: string, cap: string) => `${room} still fits under the limit of ${cap}.`,
  },
  unfinishedCount: {
    nl: (amount: string) => `${amount} aan onafgeronde opwaarderingen telt mee.`,
    en: (amount: string) => `${amount} in unfinished top-ups counts toward it.`,
  },
  noRefunds: { nl: 'Tegoed wordt niet terugbetaald', en: 'Store credit is non-refundable' },
  onlyHere: {
    nl: (store: string) => `Je besteedt het alleen bij ${store}, en je kunt het niet aan een ander overdragen.`,
    en: (store: string) => `You can spend it only at ${store}, and cannot transfer it to someone else.`,
  },
  payAmount: { nl: (amount: string) => `${amount} betalen`, en: (amount: string) => `Pay ${amount}` },
  throughMollie: { nl: 'Veilig via Mollie · geen terugbetaling', en: 'Secured by Mollie · no refunds' },
  needsConnection: { nl: 'Opwaarderen kan alleen online', en: 'Topping up needs a connection' },
  payWith: { nl: 'Betalen met', en: 'Pay with' },
  otherMethod: { nl: 'Andere methode', en: 'Other method' },

  bonusFrom: {
    nl: (bonus: string, from: string) => `${bonus} bonustegoed bij opwaarderen vanaf ${from}`,
    en: (bonus: string, from: string) => `${bonus} bonus credit when you top up ${from} or more`,
  },
  bonusComes: {
    nl: (bonus: string) => `Je krijgt er ${bonus} bonustegoed bij`,
    en: (bonus: string) => `You get ${bonus} bonus credit with this`,
  },
  bonusTimes: {
    nl: (times: number) => `${times === 1 ? 'Eén' : times} keer per klant.`,
    en: (times: number) => `${times === 1 ? 'Once' : `${times} times`} per customer.`,
  },
  bonusShared: {
    nl: (bonus: string, other: string) =>
      `De bonus van ${bonus} hoort ook bij je onafgeronde opwaardering van ${other}`,
    en: (bonus: string, other: string) => `The ${bonus} bonus also comes with your unfinished top-up of ${other}`,
  },
  firstPaid: { nl: 'Wat het eerst is betaald, gaat voor.', en: 'Whichever is paid first comes first.' },
  bonusMissed: {
    nl: (bonus: string) => `Deze keer zonder de bonus van ${bonus}`,
    en: (bonus: string) => `Without the ${bonus} bonus this time`,
  },
  bonusMissedWhy: {
    nl: 'Die past niet onder je tegoedlimiet. Opwaarderen kan wel.',
    en: 'It does not fit under your balance limit. You can still top up.',
  },
  bonusChanged: {
    nl: (was: string, is: string) => `De bonus bij dit bedrag is net veranderd, van ${was} naar ${is}.`,
    en: (was: string, is: string) => `The bonus with this amount has just changed, from ${was} to ${is}.`,
  },
  bonusCredit: { nl: 'Bonustegoed', en: 'Bonus credit' },
  bonusUsed: {
    nl: 'De bonus van deze actie had je al gekregen.',
    en: 'You had already had this promotion’s bonus.',
  },

  elsewhere: { nl: 'Het resultaat staat in de app', en: 'The result is in the app' },
  elsewhereHow: {
    nl: 'In deze browser ben je niet ingelogd. Ga terug naar waar je bent begonnen: daar zie je hoe je opwaardering is afgelopen. Betaal niet nog een keer.',
    en: 'You are not signed in in this browser. Go back to where you started, to see how your top-up ended. Do not pay again.',
  },
  signInToSee: {
    nl: 'Log in om te zien hoe je opwaardering is afgelopen. Betaal niet nog een keer.',
    en: 'Sign in to see how your top-up ended. Do not pay again.',
  },
  openApp: { nl: 'Open de app', en: 'Open the app' },
  signInHere: { nl: 'Hier inloggen', en: 'Sign in here' },
});

const LIMITS_CHANGED = {
  nl: 'Dit bedrag kan nu niet. Er is niets afgeschreven.',
  en: 'This amount is not possible now. Nothing was charged.',
};

/** By the wallet function's error code. Trying the same again would not help. */
export const refusals = defineMessages({
  amount_too_low: LIMITS_CHANGED,
  amount_too_high: LIMITS_CHANGED,
  balance_limit: {
    nl: 'Dit past niet onder je tegoedlimiet. Onafgeronde opwaarderingen tellen mee tot ze vervallen.',
    en: 'This does not fit under your balance limit. Unfinished top-ups count until they expire.',
  },
  offer_changed: {
    nl: 'De bonus is veranderd. Er is niets afgeschreven. Bekijk het bedrag, en kies opnieuw Betalen.',
    en: 'The bonus has changed. Nothing was charged. Look at the amount, and choose Pay again.',
  },
});

/** Why an amount cannot be topped up. */
export const amountMessages = defineMessages({
  not_an_amount: { nl: 'Vul een bedrag in, zoals 25 of 12,50.', en: 'Type an amount, such as 25 or 12,50.' },
  ambiguous: {
    nl: 'Gebruik hoogstens twee decimalen, en geen scheidingsteken voor duizendtallen.',
    en: 'Use at most two decimals, and no thousands separator.',
  },
  too_many_decimals: { nl: 'Gebruik hoogstens twee decimalen.', en: 'Use at most two decimals.' },
  too_low: { nl: (min: string) => `Het minimum is ${min}.`, en: (min: string) => `The minimum is ${min}.` },
  too_high: {
    nl: (max: string) => `Het maximum is ${max} per keer.`,
    en: (max: string) => `The maximum is ${max} at a time.`,
  },
  over_cap: {
    nl: (cap: string) => `Dat past er niet bij: tegoedlimiet ${cap}.`,
    en: (cap: string) => `That does not fit: balance limit ${cap}.`,
  },
  fitsAt: {
    nl: (time: string) => `Om ${time} past het wel: dan vervalt wat je niet hebt afgerond.`,
    en: (time: string) => `It will fit at ${time}, when what you did not finish expires.`,
  },
});
