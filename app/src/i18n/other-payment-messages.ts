import { defineMessages } from './messages.ts';

/** For the part of a sale that was not paid with credit. */
export const otherPaymentMessages = defineMessages({
  registered: { nl: 'Aankoop genoteerd', en: 'Purchase recorded' },
  otherColumn: { nl: 'Anders betaald', en: 'Paid in another way' },
  paidWithoutCredit: { nl: 'Zonder tegoed betaald', en: 'Paid without credit' },
  backWithoutCredit: { nl: 'Niet via je tegoed', en: 'Not through your balance' },
  paidOtherwise: {
    nl: (amount: string) => `${amount} anders betaald`,
    en: (amount: string) => `${amount} paid in another way`,
  },
  alsoPaid: {
    nl: (amount: string) => `En ${amount} anders betaald`,
    en: (amount: string) => `Plus ${amount} paid in another way`,
  },
  alsoBack: {
    nl: (amount: string) => `En ${amount} niet via je tegoed`,
    en: (amount: string) => `Plus ${amount} not through your balance`,
  },
  ofWhich: {
    nl: (amount: string) => `waarvan ${amount} anders betaald`,
    en: (amount: string) => `of which ${amount} paid in another way`,
  },
  balanceUnchanged: { nl: 'Je tegoed is niet veranderd.', en: 'Your balance did not change.' },
  undoneOtherwise: {
    nl: 'Je tegoed is niet veranderd. Wat je anders betaalde, regelt de winkel met je.',
    en: 'Your balance did not change. The store settles what you paid in another way.',
  },
  restAtTheTill: {
    nl: 'Wat je anders betaalde, regelt de winkel met je.',
    en: 'The store settles what you paid in another way.',
  },
  /** What paying another way earns, by the store's percentage. */
  share: {
    nl: (percent: number) => {
      if (percent === 0) return 'Je spaart alleen op wat je met tegoed betaalt.';
      if (percent === 100) return 'Betaal je anders, dan spaar je net zoveel.';
      return `Betaal je anders, dan telt ${percent}% mee. Met tegoed spaar je meer.`;
    },
    en: (percent: number) => {
      if (percent === 0) return 'Only what you pay with credit earns points.';
      if (percent === 100) return 'Paying in another way earns just as much.';
      return `If you pay in another way, ${percent}% counts. Credit earns more.`;
    },
  },
  scanAnyway: { nl: 'Ook zonder tegoed spaar je', en: 'You earn without credit too' },
  scanAnywayHow: { nl: 'Laat je code scannen bij de kassa.', en: 'Have your code scanned at the till.' },
});
