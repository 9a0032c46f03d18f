import { defineMessages } from '../../i18n/messages.ts';

const CHANGED = {
  nl: 'Deze beloning is net veranderd. Er is niets ingewisseld.',
  en: 'This reward has just changed. Nothing was redeemed.',
};

export const messages = defineMessages({
  yourPoints: { nl: 'Jouw punten', en: 'Your points' },
  earnRate: {
    nl: (amount: string) => `1 punt per ${amount} die je met tegoed betaalt.`,
    en: (amount: string) => `1 point for every ${amount} paid with credit.`,
  },
  rateToday: {
    nl: (promotion: string, points: string, amount: string) =>
      `${promotion}: vandaag ${points} per ${amount} die je met tegoed betaalt.`,
    en: (promotion: string, points: string, amount: string) =>
      `${promotion}: today ${points} for every ${amount} paid with credit.`,
  },
  onOffer: { nl: 'Sparen voor', en: 'On offer' },
  noRewards: { nl: 'Nog geen beloningen beschikbaar.', en: 'No rewards available yet.' },
  noRewardsHint: {
    nl: 'Je punten blijven staan. Kijk later nog eens.',
    en: 'Your points will keep. Look again later.',
  },
  voucher: { nl: 'Voucher', en: 'Voucher' },
  bonusCredit: { nl: (amount: string) => `${amount} bonustegoed`, en: (amount: string) => `${amount} bonus credit` },
  redeem: { nl: 'Inwisselen', en: 'Redeem' },
  toGo: { nl: (points: string) => `Nog ${points}`, en: (points: string) => `${points} to go` },
  soldOut: { nl: 'Op dit moment op', en: 'Out of stock' },
  redeemThis: { nl: 'Deze beloning inwisselen?', en: 'Redeem this reward?' },
  redeemFor: { nl: (points: string) => `Inwisselen voor ${points}`, en: (points: string) => `Redeem for ${points}` },
  needsConnection: { nl: 'Inwisselen kan alleen online.', en: 'Redeeming needs a connection.' },
  changed: CHANGED,
  wasAndIs: {
    nl: (was: string, is: string) => `“${was}” is nu “${is}”.`,
    en: (was: string, is: string) => `“${was}” is now “${is}”.`,
  },
  newOffer: { nl: 'Dit is het nieuwe aanbod', en: 'This is the new offer' },
  showChange: { nl: 'Bekijk het nieuwe aanbod', en: 'Show the new offer' },
  voucherTerms: {
    nl: 'Je krijgt een voucher die je aan de kassa laat scannen. Inwisselen is definitief.',
    en: 'You get a voucher to have scanned at the till. Redeeming is final.',
  },
  bonusTerms: {
    nl: 'Het bedrag komt meteen bij je tegoed. Je kunt het niet laten uitbetalen of overdragen.',
    en: 'The amount is added to your balance at once. It cannot be refunded or transferred.',
  },
  unlockToRedeem: { nl: 'Punten inwisselen', en: 'Redeem points' },
  voucherReady: {
    nl: (title: string) => `Je voucher voor ${title} staat klaar bij Mijn beloningen.`,
    en: (title: string) => `Your voucher for ${title} is ready under My rewards.`,
  },
  bonusAdded: {
    nl: (amount: string) => `${amount} bij je tegoed`,
    en: (amount: string) => `${amount} added to your balance`,
  },
  unknown: {
    nl: (title: string) => `We weten nog niet of ${title} is ingewisseld`,
    en: (title: string) => `We do not know yet whether ${title} was redeemed`,
  },
  unknownHow: {
    nl: 'We laten het je weten zodra we het weten. Je punten gaan er nooit twee keer af.',
    en: 'We will tell you as soon as we do. Your points are never taken twice.',
  },
  check: { nl: 'Opnieuw nagaan', en: 'Check again' },
  kept: { nl: 'Er is niets ingewisseld.', en: 'Nothing was redeemed.' },
  notRedeemed: {
    nl: (title: string) => `${title} is niet ingewisseld. Je houdt je punten.`,
    en: (title: string) => `${title} was not redeemed. You keep your points.`,
  },
  myRewards: { nl: 'Mijn beloningen', en: 'My rewards' },
  showAll: { nl: 'Alles tonen', en: 'Show all' },
  showMore: { nl: 'Meer tonen', en: 'Show more' },
  showLess: { nl: 'Minder tonen', en: 'Show less' },
  validUntil: { nl: (day: string) => `Geldig t/m ${day}`, en: (day: string) => `Valid until ${day}` },
  expiredAfter: { nl: (day: string) => `Verlopen, was geldig t/m ${day}`, en: (day: string) => `Expired after ${day}` },
  used: { nl: 'Gebruikt', en: 'Used' },
  usedOn: { nl: (day: string) => `Gebruikt op ${day}`, en: (day: string) => `Used on ${day}` },
  usedHint: { nl: 'De kassa heeft deze voucher gescand.', en: 'The till has scanned this voucher.' },
  voucherQr: { nl: 'QR-code van de voucher', en: 'The voucher’s QR code' },
  showAtTill: {
    nl: 'Laat deze code aan de kassa scannen. Dat kan ook zonder internet.',
    en: 'Have this code scanned at the till. That works offline too.',
  },
  expiredHere: {
    nl: 'Volgens de klok van deze telefoon is deze voucher verlopen.',
    en: 'By this phone’s clock, this voucher has expired.',
  },
  blockedVoucher: {
    nl: 'Je kunt deze voucher niet gebruiken zolang je account is geblokkeerd.',
    en: 'You cannot use this voucher while your account is blocked.',
  },
  notFound: { nl: 'Deze voucher is niet gevonden', en: 'This voucher was not found' },
  notFoundHint: { nl: 'Je vouchers staan bij Mijn beloningen.', en: 'Your vouchers are under My rewards.' },
});

/** By the wallet function's error code. After each of these, nothing was taken. */
export const refusals = defineMessages({
  cost_changed: CHANGED,
  offer_changed: CHANGED,
  account_blocked: {
    nl: 'Je account is geblokkeerd. Neem contact op met de servicebalie.',
    en: 'Your account is blocked. Contact the store desk.',
  },
  out_of_stock: {
    nl: 'Deze beloning is net op. Je houdt je punten.',
    en: 'This reward has just run out. You keep your points.',
  },
  reward_unavailable: {
    nl: 'Deze beloning is er niet meer. Je houdt je punten.',
    en: 'This reward is no longer on offer. You keep your points.',
  },
  insufficient_points: { nl: 'Je hebt hiervoor niet genoeg punten.', en: 'You do not have enough points for this.' },
  balance_limit: {
    nl: 'Hiermee zou je tegoed boven de limiet komen. Geef eerst wat uit; je houdt je punten.',
    en: 'This would take you over the balance limit. Spend some first; you keep your points.',
  },
});
