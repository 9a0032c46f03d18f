import { defineMessages } from './messages.ts';

/** Why points differ from euros, wherever points are shown. */
export const pointsMessages = defineMessages({
  earnedOver: {
    nl: (amount: string) => `Punten over ${amount}. De rest van je aankoop levert geen punten op.`,
    en: (amount: string) => `Points on ${amount}. The rest of this purchase earns none.`,
  },
  // A return, a cancelled payment and the desk's correction can each leave a debt, so this names no cause.
  pointsOwed: {
    nl: (points: string) => `Je staat ${points} in de min. Nieuwe punten vullen dat eerst aan.`,
    en: (points: string) => `You still owe ${points}. New points settle that first.`,
  },
});
