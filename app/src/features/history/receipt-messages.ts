import { defineMessages } from '../../i18n/messages.ts';

export const receiptMessages = defineMessages({
  receipt: { nl: 'Kassabon', en: 'Receipt' },
  items: { nl: 'Boodschappen', en: 'Items' },
  returnedItems: { nl: 'Teruggebracht', en: 'Brought back' },
  total: { nl: 'Totaal', en: 'Total' },
  paidWithCredit: { nl: 'Betaald met tegoed', en: 'Paid with credit' },
  paidOtherwise: { nl: 'Anders betaald', en: 'Paid in another way' },
  earnsPoints: { nl: 'Telt mee voor punten', en: 'Counts toward points' },
  noPointsOn: { nl: (what: string) => `Geen punten op ${what}`, en: (what: string) => `No points on ${what}` },
  vouchers: { nl: 'Vouchers', en: 'Vouchers' },
  returns: { nl: 'Retouren', en: 'Returns' },
  aReturn: { nl: 'Retour', en: 'Return' },
  notKept: { nl: 'De boodschappen van deze bon zijn niet bewaard.', en: 'The items of this receipt were not kept.' },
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
