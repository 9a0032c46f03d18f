import { defineMessages } from '../../i18n/messages.ts';

export const messages = defineMessages({
  hello: { nl: (name: string) => `Hallo ${name}`, en: (name: string) => `Hello ${name}` },
  toGo: {
    nl: (points: string, reward: string) => `${reward}: nog ${points}`,
    en: (points: string, reward: string) => `${reward}: ${points} to go`,
  },
  enoughFor: {
    nl: (reward: string) => `${reward}: je hebt genoeg punten`,
    en: (reward: string) => `${reward}: you have enough points`,
  },
  earnAsYouPay: { nl: 'Je spaart bij elke betaling', en: 'You earn with every payment' },
  pointsTimes: { nl: (times: number) => `${times}× punten`, en: (times: number) => `${times}× points` },
  topUpBonus: {
    nl: (bonus: string, from: string) => `${bonus} extra bij opwaarderen vanaf ${from}`,
    en: (bonus: string, from: string) => `${bonus} extra on a top-up of ${from} or more`,
  },
  until: { nl: (day: string) => `t/m ${day}`, en: (day: string) => `until ${day}` },
  onDay: { nl: (day: string) => `op ${day}`, en: (day: string) => `on ${day}` },
  fromDay: { nl: (day: string) => `van ${day}`, en: (day: string) => `from ${day}` },
  soon: { nl: (title: string) => `Binnenkort: ${title}`, en: (title: string) => `Coming up: ${title}` },
  low: { nl: 'Je tegoed is bijna op', en: 'Your balance is running low' },
  lowHow: {
    nl: 'Waardeer op voordat je bij de kassa staat.',
    en: 'Add some before you get to the till.',
  },
  empty: { nl: 'Zet tegoed op je kaart', en: 'Put credit on your card' },
  emptyHow: {
    nl: 'Daarna betaal je bij de kassa met je code.',
    en: 'Then pay at the till with your code.',
  },
  recent: { nl: 'Laatste transacties', en: 'Recent transactions' },
  seeAll: { nl: 'Alles', en: 'See all' },
  firstOneHere: {
    nl: 'Je betalingen en opwaarderingen komen hier te staan.',
    en: 'Your payments and top-ups will show here.',
  },
});
