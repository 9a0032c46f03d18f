/** One visit to the form: what the customer chose, what the form shows for it, and what Pay sends. No React, no I/O. */
import { type Tables, toDecimal } from '#contract';
import type { UnfinishedTopUp } from '../../backend/state/unfinished-top-ups.ts';
import { judgeCents, type Limits, readTyped, type Verdict } from './amount-rules.ts';
import type { Order } from './orders.ts';

export const PRESETS_CENTS = [1000, 2000, 5000, 10_000];

export interface Offer extends Limits {
  isBlocked: boolean;
  /** The one of `unfinished` that the customer is told about. */
  current?: UnfinishedTopUp;
  /** The latest top-up that was paid. */
  last?: Pick<Tables<'top_ups'>, 'amount_cents' | 'method'> | null;
}

/** A preset in cents, or what was typed in the field. */
export type Choice = number | string;

/** Straight to the bank with the form's method, or to Mollie's choice of methods. */
export type Way = 'direct' | 'other';

export interface Visit {
  choice: Choice;
  method?: string;
  way: Way;
  /** The bonus that stood beside this amount when it was chosen. A promotion may have begun or ended since. */
  agreedBonusCents?: number;
  /** The unfinished top-up that the form speaks of. It stays after its end, so that the form can say how it ended. */
  earlier?: UnfinishedTopUp & { isToldPaid?: true };
}

export interface Form extends Verdict {
  choice: Choice;
  /** Without the checkout that this top-up would cancel. */
  limits: Limits;
  /** What the balance can be counted on to gain. */
  addedCents?: number;
  agreedBonusCents: number;
  /** Another unfinished top-up that was promised the same bonus. */
  rival?: UnfinishedTopUp;
  /** What Pay sends. Without one it is disabled. */
  order?: Order;
}

/** Pay and "Try again" suggest `?cents=`, and "Try again" also `&method=`. Otherwise it is as the last time. */
export function startVisit(search: string, offer: Offer): Visit {
  const query = new URLSearchParams(search);
  const askedCents = Number(/^\d{1,8}$/.exec(query.get('cents') ?? '')?.[0]);
  const cents = askedCents || (offer.last && judgeCents(offer.last.amount_cents, offer).cents);
  const choice = cents ? (PRESETS_CENTS.find((preset) => preset === cents) ?? toDecimal(cents, ',')) : '';
  const method = /^[\w-]{1,40}$/.exec(query.get('method') ?? '')?.[0] ?? offer.last?.method ?? undefined;
  return follow({ choice, method, way: query.get('method') === '' ? 'other' : 'direct' }, offer);
}

/** Takes in news of the account. Gives the same visit if that changes nothing. */
export function follow(visit: Visit, offer: Offer): Visit {
  const { current } = offer;
  if (current && current.id !== visit.earlier?.id) return follow({ ...visit, earlier: current }, offer);
  // Once on screen, neither the amount nor its bonus is swapped under the customer's thumb.
  if (visit.agreedBonusCents !== undefined) return visit;
  const { cents, agreedBonusCents } = formOf(visit, offer);
  return cents ? { ...visit, agreedBonusCents } : visit;
}

export function choose(visit: Visit, choice: Choice): Visit {
  return { ...visit, choice, agreedBonusCents: undefined };
}

/** What the customer came for may have just arrived. Whoever wants more chooses an amount again. */
export function toldPaid(visit: Visit): Visit {
  if (!visit.earlier || visit.earlier.isToldPaid) return visit;
  return { ...choose(visit, ''), earlier: { ...visit.earlier, isToldPaid: true } };
}

/** A new top-up is in place of the earlier one, unless the customer can see that that one is paid or on its way. */
function replacedId({ earlier }: Visit, { unfinished }: Offer): string | undefined {
  const isOnItsWay = unfinished.some(({ id, state }) => id === earlier?.id && state === 'pending');
  return earlier?.isToldPaid || isOnItsWay ? undefined : earlier?.id;
}

/** The unfinished top-up that a new one would only repeat. */
function sameTopUp(
  cents: number,
  method: string | undefined,
  fresh: Verdict,
  offer: Offer,
): UnfinishedTopUp | undefined {
  const ofAmount = offer.unfinished.filter(({ amount_cents }) => amount_cents === cents);
  const isAsGood = ({ state, chosen_method, bonus_cents }: UnfinishedTopUp): boolean =>
    state === 'open' && (chosen_method ?? method) === method && bonus_cents >= (fresh.bonus?.bonus_cents ?? 0);
  return ofAmount.find(({ state }) => state === 'pending') ?? ofAmount.find(isAsGood);
}

export function formOf(visit: Visit, offer: Offer): Form {
  const { choice } = visit;
  const replaces = replacedId(visit, offer);
  const staying = offer.unfinished.filter(({ id, is_cancelable }) => !(id === replaces && is_cancelable));
  const limits = { ...offer, unfinished: staying };
  const { cents, problem } = typeof choice === 'number' ? { cents: choice, problem: undefined } : readTyped(choice);
  if (cents === undefined) return { choice, limits, problem, agreedBonusCents: 0 };

  const method = visit.way === 'direct' ? visit.method : undefined;
  const fresh = judgeCents(cents, limits);
  const same = sameTopUp(cents, method, fresh, offer);
  const verdict = same ? { cents, bonus: offer.bonuses.find((it) => it.promotion_id === same.promotion_id) } : fresh;
  if (!verdict.cents) return { ...verdict, choice, limits, agreedBonusCents: 0 };

  const bonusCents = verdict.bonus?.bonus_cents ?? 0;
  const rival = staying.find((topUp) => topUp !== same && topUp.promotion_id === verdict.bonus?.promotion_id);
  const agreedBonusCents = same ? bonusCents : (visit.agreedBonusCents ?? bonusCents);
  return {
    ...verdict,
    choice,
    limits,
    addedCents: cents + (rival?.state === 'pending' ? 0 : bonusCents),
    agreedBonusCents,
    rival,
    order: same
      ? { continues: same.id, replaces }
      : { amountCents: cents, expectedBonusCents: agreedBonusCents, method, replaces },
  };
}
