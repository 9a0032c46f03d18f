import { defineMessages } from './messages.ts';

/** Why points differ from euros, for the green screen and the receipt. */
export const pointsMessages = defineMessages({
  earnedOver: {
    nl: (amount: string) => `Punten over ${amount}. De rest van je aankoop levert geen punten op.`,
    en: (amount: string) => `Points on ${amount}. The rest of this purchase earns none.`,
  },
});
