import type { Block } from '#contract';
import { useFormat } from './format.ts';
import { defineMessages, useMessages } from './messages.ts';
import { sharedMessages } from './shared-messages.ts';

/** Money of a top-up that went back to the bank: in History, and wherever the account says that it is blocked. */
export const chargebackWords = defineMessages({
  wentBack: {
    nl: (amount: string) => `${amount} terug naar je bank`,
    en: (amount: string) => `${amount} back to your bank`,
  },
  whichTopUp: {
    nl: (amount: string, day: string) =>
      `Van je opwaardering van ${day} is ${amount} teruggegaan naar je bank of kaart.`,
    en: (amount: string, day: string) => `Of your top-up of ${day}, ${amount} went back to your bank or card.`,
  },
  bonusToo: {
    nl: (amount: string) => `Daarmee verviel de bonus van ${amount}.`,
    en: (amount: string) => `Its bonus of ${amount} was withdrawn.`,
  },
  blocks: {
    nl: 'Je tegoed was daarvoor te laag. Daarom is je account geblokkeerd.',
    en: 'Your balance did not cover that, so your account is blocked.',
  },
  owed: {
    nl: (amount: string) => `Er staat nog ${amount} open. Dat betaal je bij de servicebalie.`,
    en: (amount: string) => `You still owe ${amount}, which you can pay at the store desk.`,
  },
  settled: {
    nl: 'Er staat niets meer open. De servicebalie kan de blokkade opheffen.',
    en: 'You owe nothing any more. The store desk can lift the block.',
  },
  details: { nl: 'Bekijk de details', en: 'See the details' },
});

/** Which top-ups went back and what is owed, or else only that the account is blocked. */
export function useBlockWords({ chargebacks, owedCents }: Block): string {
  const t = { ...useMessages(sharedMessages), ...useMessages(chargebackWords) };
  const { amount, date } = useFormat();
  const causes = chargebacks.flatMap(({ sent_back_cents, top_up_at, bonus_cents }) => [
    t.whichTopUp(amount(sent_back_cents), date(top_up_at)),
    bonus_cents > 0 && t.bonusToo(amount(bonus_cents)),
  ]);
  const hasCause = causes.length > 0;
  const debt = owedCents > 0 ? t.owed(amount(owedCents)) : hasCause && t.settled;
  return [...causes, hasCause ? t.blocks : t.blocked, debt].filter(Boolean).join(' ');
}
