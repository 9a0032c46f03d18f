import { useState } from 'react';
import { useLocation } from 'react-router-dom';
import { toDecimal } from '#contract';
import { judgeCents, judgeTyped, type Verdict } from './amount-rules.ts';
import type { Offer } from './use-offer.ts';

export const PRESETS_CENTS = [1000, 2000, 5000, 10_000];

/** A preset in cents, or what was typed in the field. */
type Choice = number | string;

export interface Amount extends Verdict {
  choice: Choice;
  choose(choice: Choice): void;
  /** The bonus that stood beside this amount when it was chosen. A promotion may have begun or ended since. */
  agreedBonusCents: number;
  /** The customer has been told that the bonus changed. */
  acceptBonus(): void;
}

/** Pay and "Try again" suggest an amount as `?cents=`. Otherwise it is the last one, if that is still possible. */
function suggestedChoice(search: string, offer: Offer): Choice {
  const asked = Number(/[?&]cents=(\d{1,8})(&|$)/.exec(search)?.[1]);
  const cents = asked || (offer.last && judgeCents(offer.last.amount_cents, offer).cents);
  if (!cents) return '';
  return PRESETS_CENTS.includes(cents) ? cents : toDecimal(cents, ',');
}

export function useAmount(offer: Offer | undefined): Amount {
  const { pathname, search, key } = useLocation();
  const [chosen, setChosen] = useState<{ key: string; choice: Choice; bonusCents?: number }>();
  // Ionic may show a screen again that it kept mounted. Each visit starts from its own suggestion.
  const own = chosen?.key === key ? chosen : undefined;
  const choice = own?.choice ?? (offer ? suggestedChoice(search, offer) : '');
  const verdict = offer && (typeof choice === 'number' ? judgeCents(choice, offer) : judgeTyped(choice, offer));
  const bonusCents = verdict?.bonus?.bonus_cents ?? 0;
  // Once on screen, neither the amount nor its bonus is swapped under the customer's thumb.
  const isInView = pathname === '/top-up';
  if (isInView && offer && choice !== '' && own?.bonusCents === undefined) setChosen({ key, choice, bonusCents });

  return {
    ...verdict,
    choice,
    choose: (next) => setChosen({ key, choice: next }),
    agreedBonusCents: own?.bonusCents ?? bonusCents,
    acceptBonus: () => setChosen({ key, choice }),
  };
}
