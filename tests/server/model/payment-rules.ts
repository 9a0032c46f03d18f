/** What happens at Mollie, and the three ways in which the store hears of it. */
import { hasHadBonus } from './basket-rules.ts';
import { book, DAY, MINUTE } from './world.ts';

const topUpOf = (world, id) => world.topUps.find((topUp) => topUp.id === id);

/** The standing refunds or chargebacks of a payment. `total` is `refundedCents` or `chargedBackCents`. */
export const standingReturns = (payment, total) =>
  payment.returns.filter((item) => item.total === total && !item.undone);

export const sumOf = (returns) => returns.reduce((sum, { cents }) => sum + cents, 0);

/** A higher total is a new return, and a lower one undoes the newest. The store does not know yet. */
export function atMollie(world, { topUp, change: { status, currency, ...totals } }) {
  const { payment } = topUpOf(world, topUp);
  if (status) Object.assign(payment, { status, currency: currency ?? 'EUR' });
  for (const [total, cents] of Object.entries(totals)) {
    const standing = standingReturns(payment, total);
    if (cents > sumOf(standing)) payment.returns.push({ total, cents: cents - sumOf(standing) });
    else standing.at(-1).undone = true;
  }
  return {};
}

function hear(world, topUp) {
  const { status, currency, returns } = topUp.payment;
  const customer = world.customers[topUp.who];
  if (status !== 'paid') {
    topUp.state = status === 'authorized' ? 'pending' : status;
    return;
  }
  if (currency !== 'EUR') {
    Object.assign(topUp, { state: 'pending', held: true });
    return;
  }
  if (topUp.state !== 'paid') {
    const isDue = customer.status !== 'deleted' && !hasHadBonus(world, topUp.who, topUp.bonusCents);
    topUp.bookedBonusCents = isDue ? topUp.bonusCents : 0;
    book(customer, topUp.amountCents + topUp.bookedBonusCents);
  }
  topUp.state = 'paid';

  for (const item of returns.filter(({ booked, undone }) => booked && undone)) {
    const cleared = Math.min(item.cents + item.bonusCents, customer.shortfall);
    customer.shortfall -= cleared;
    book(customer, item.cents + item.bonusCents - cleared);
    item.booked = false;
  }
  for (const item of returns.filter(({ booked, undone }) => !booked && !undone)) {
    // The first that stands takes the whole bonus with it.
    item.bonusCents = returns.some((other) => other.booked && other.bonusCents) ? 0 : topUp.bookedBonusCents;
    const short = Math.max(item.cents + item.bonusCents - customer.balance, 0);
    customer.shortfall += short;
    book(customer, short - item.cents - item.bonusCents);
    if (short > 0 && customer.status === 'active') customer.status = 'blocked';
    item.booked = true;
  }
}

export function webhook(world, { topUp }) {
  hear(world, topUpOf(world, topUp));
  return {};
}

export function refresh(world, { who, topUp: id }) {
  const topUp = topUpOf(world, id);
  if (!world.customers[who].signedIn) return { code: 'session_ended' };
  if (topUp.who !== who) return { code: 'not_found' };
  hear(world, topUp);
  return { id, state: topUp.state };
}

export function upkeep(world) {
  for (const topUp of world.topUps) if (['open', 'pending'].includes(topUp.state)) hear(world, topUp);
  // Mollie's lists show everything about a paid payment, whatever our row says.
  for (const topUp of world.topUps) if (topUp.payment?.status === 'paid') hear(world, topUp);
  for (const token of world.tokens) {
    const isNamed = world.charges.some((charge) => charge.token === token.name);
    if (!isNamed && world.now - token.at >= MINUTE + DAY) token.dropped = true;
  }
  return {};
}
