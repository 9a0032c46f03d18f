import { defineMessages } from '../../i18n/messages.ts';

export const receiptMessages = defineMessages({
  receipt: { nl: 'Kassabon', en: 'Receipt' },
  items: { nl: 'Boodschappen', en: 'Items' },
  returnedItems: { nl: 'Teruggebracht', en: 'Brought back' },
  total: { nl: 'Totaal', en: 'Total' },
  paidWithCredit: { nl: 'Betaald met tegoed', en: 'Paid with credit' },
  paidOtherwise: { nl: 'Anders betaald', en: 'Paid in another way' },
  backInBalance: { nl: 'Terug op je tegoed', en: 'Back in your balance' },
  spentInTheEnd: { nl: 'Tegoed uitgegeven', en: 'Credit spent' },
  points: { nl: 'Punten', en: 'Points' },
  shareOfSale: {
    nl: (paid: string, sale: string, earning: string) =>
      `Je betaalde ${paid} van de ${sale} met tegoed. Hetzelfde deel van de ${earning} die punten oplevert, telt mee.`,
    en: (paid: string, sale: string, earning: string) =>
      `You paid ${paid} of ${sale} with credit. The same share counts of the ${earning} that earns points.`,
  },
  earned: { nl: 'Gespaard', en: 'Earned' },
  takenWithReturns: { nl: 'Af door retour', en: 'Taken back with returns' },
  workedOutAgain: {
    nl: (amount: string) => `Opnieuw berekend over wat je houdt, tot de ${amount} die met tegoed betaald blijft.`,
    en: (amount: string) => `Worked out again on what you keep, up to the ${amount} that stays paid with credit.`,
  },
  takenWithReversal: { nl: 'Af door annulering', en: 'Taken back when cancelled' },
  pointsKept: { nl: 'Je houdt', en: 'You keep' },
  givenBack: { nl: 'Niet gebruikt: je hebt hem teruggekregen', en: 'Not used: you got it back' },
  amounts: { nl: 'Bedragen', en: 'Amounts' },
  topUpOf: { nl: (day: string) => `Opwaardering van ${day}`, en: (day: string) => `Top-up of ${day}` },
  sentBack: { nl: 'Terug naar je bank of kaart', en: 'Back to your bank or card' },
  cameBack: { nl: 'Terug bij de winkel', en: 'Back with the store' },
  bonusWithdrawn: { nl: 'Bonus vervallen', en: 'Bonus withdrawn' },
  bonusRestored: { nl: 'Bonus hersteld', en: 'Bonus restored' },
  setOff: { nl: 'Verrekend met wat je tekortkwam', en: 'Set against what was not covered' },
  takenFromBalance: { nl: 'Van je tegoed af', en: 'Taken from your balance' },
  notCovered: { nl: 'Te weinig tegoed voor', en: 'Not covered by your balance' },
  owedNow: { nl: 'Staat nu nog open', en: 'You now owe' },
  earnsPoints: { nl: 'Telt mee voor punten', en: 'Counts toward points' },
  noPointsOn: { nl: (what: string) => `Geen punten op ${what}`, en: (what: string) => `No points on ${what}` },
  vouchers: { nl: 'Vouchers', en: 'Vouchers' },
  returns: { nl: 'Retouren', en: 'Returns' },
  aReturn: { nl: 'Retour', en: 'Return' },
  notKept: { nl: 'De boodschappen van deze bon zijn niet bewaard.', en: 'The items of this receipt were not kept.' },
  receiptsAreOff: {
    nl: 'We bewaren je kassabonnen niet. In Profiel kun je dat aanzetten.',
    en: 'We do not keep your receipts. You can turn that on in Profile.',
  },
  notOnDevice: {
    nl: 'De rest van deze bon zie je zodra er verbinding is.',
    en: 'The rest of this receipt will show once there is a connection.',
  },
  share: { nl: 'Bon delen', en: 'Share receipt' },
  fileName: { nl: 'bon', en: 'receipt' },
  notForTax: {
    nl: 'Dit is geen btw-bon. Die krijg je aan de kassa.',
    en: 'This is not a VAT receipt. The till gives you that.',
  },
});

/** To follow "No points on". */
export const categoryNames = defineMessages({
  goods: { nl: 'boodschappen', en: 'groceries' },
  alcohol: { nl: 'alcohol', en: 'alcohol' },
  tobacco: { nl: 'tabak', en: 'tobacco' },
  infant_formula: { nl: 'zuigelingenvoeding', en: 'infant formula' },
  medicine: { nl: 'geneesmiddelen', en: 'medicine' },
  lottery: { nl: 'loten', en: 'lottery tickets' },
  postage: { nl: 'postzegels', en: 'postage' },
  deposit: { nl: 'statiegeld', en: 'deposits' },
  other_no_points: { nl: 'dit artikel', en: 'this item' },
  gift_card: { nl: 'cadeaukaarten', en: 'gift cards' },
  cash: { nl: 'contant geld', en: 'cash' },
});

/** What a transaction that may surprise means for the customer's money. */
export const explanations = defineMessages({
  void: { nl: 'Je tegoed is niet veranderd.', en: 'Your balance did not change.' },
  waiting: {
    nl: 'Dit bedrag komt bij je tegoed zodra de betaling is bevestigd.',
    en: 'This amount is added to your balance once the payment is confirmed.',
  },
  reversed: {
    nl: 'De kassa heeft deze betaling geannuleerd. Het bedrag staat weer op je tegoed.',
    en: 'The till cancelled this payment. The amount is back in your balance.',
  },
  chargeback: {
    nl: 'Geld van een opwaardering is teruggegaan naar je bank of kaart.',
    en: 'Money of a top-up went back to your bank or card.',
  },
  undoneOn: {
    nl: (day: string) => `Op ${day} is dat ongedaan gemaakt.`,
    en: (day: string) => `That was undone on ${day}.`,
  },
  undoing: {
    nl: 'De winkel heeft het geld van deze opwaardering weer gekregen.',
    en: 'The store got the money of this top-up back.',
  },
  correction: {
    nl: 'De servicebalie heeft je tegoed of punten aangepast.',
    en: 'The store desk adjusted your balance or points.',
  },
  return: {
    nl: 'Je hebt iets teruggebracht. Het bedrag staat weer op je tegoed.',
    en: 'You brought something back. The amount is back in your balance.',
  },
  importUndone: {
    nl: 'Deze kaart was per vergissing op je account gezet. De servicebalie heeft dat hersteld.',
    en: 'This card was put on your account by mistake. The store desk has put that right.',
  },
  import: { nl: 'Dit stond op je vorige klanten- of tegoedkaart.', en: 'This was on your earlier store card.' },
});
