/** What happens at Mollie, and the three ways in which the store hears of it. */
import { hasHadBonus } from './basket-rules.ts';
import { book, DAY, MINUTE } from './world.ts';

const topUpOf = (world, id) => world.topUps.find((topUp) => topUp.id === id);

/** The standing refunds or chargebacks of a payment. `total` is `refundedCents` or `chargedBackCents`. */
export const standingReturns = (payment, total) =>
  payment.returns.filter((item) => item.total === total && !item.undone);

export const sumOf = (returns) => returns.reduce((sum, { cents }) => sum + cents, 0);

/** A higher total is a new return, and a lower one undoes the newest. The store does not know yet. */
export function atMollie(world, { topUp, change: { status, currency, amountCents, ...totals } }) {
  const { payment } = topUpOf(world, topUp);
  if (status) Object.assign(payment, { status, currency: currency ?? 'EUR', amountCents });
  for (const [total, cents] of Object.entries(totals)) {
    const standing = standingReturns(payment, total);
    if (cents > sumOf(standing)) payment.returns.push({ total, cents: cents - sumOf(standing) });
    else standing.at(-1).undone = true;
  }
  return {};
}

function hear(world, topUp) {
  const { status, currency, amountCents = topUp.amountCents, returns } = topUp.payment;
  if (status !== 'paid') {
    topUp.state = status === 'authorized' ? 'pending' : status;
    return;
  }
  for (const item of returns) item.heard = item.undone ? 'undone' : 'standing';
  if (currency !== 'EUR' || amountCents !== topUp.amountCents) {
    Object.assign(topUp, { state: 'pending', held: true });
    return;
  }
  credit(world, topUp);
}

/** The bonus stays for as long as what is left of the top-up would have brought it. Gives what that changes. */
function bonusChange(topUp) {
  const leftCents = topUp.amountCents - sumOf(topUp.payment.returns.filter(({ booked }) => booked));
  const before = topUp.keptBonusCents;
  topUp.keptBonusCents = leftCents >= topUp.bonusFromCents ? topUp.bookedBonusCents : 0;
  return topUp.keptBonusCents - before;
}

function take(world, topUp, item) {
  const customer = world.customers[topUp.who];
  item.booked = true;
  const cents = item.cents - bonusChange(topUp);
  const short = Math.max(cents - customer.balance - customer.forfeited, 0);
  customer.shortfall += short;
  book(customer, short - cents);
  if (short > 0 && customer.status === 'active') customer.status = 'blocked';
}

/** First the shortfall, then what was written off, and only then the balance. */
function giveBack(world, topUp, item) {
  const customer = world.customers[topUp.who];
  item.booked = false;
  const cents = item.cents + bonusChange(topUp);
  const cleared = Math.min(cents, customer.shortfall);
  const recovered = Math.min(cents - cleared, customer.writtenOff);
  customer.shortfall -= cleared;
  customer.writtenOff -= recovered;
  book(customer, cents - cleared - recovered);
}

function credit(world, topUp) {
  const customer = world.customers[topUp.who];
  if (topUp.state !== 'paid') {
    const isDue = customer.status !== 'deleted' && !hasHadBonus(world, topUp.who, topUp.bonusCents);
    topUp.keptBonusCents = topUp.bookedBonusCents = isDue ? topUp.bonusCents : 0;
    topUp.bonusFromCents = world.bonusesFrom[topUp.bonusCents];
    book(customer, topUp.amountCents + topUp.bookedBonusCents);
  }
  topUp.state = 'paid';

  const { returns } = topUp.payment;
  for (const item of returns) if (item.booked && item.heard === 'undone') giveBack(world, topUp, item);
  for (const item of returns) if (!item.booked && item.heard === 'standing') take(world, topUp, item);
}

/** The desk credits what was really paid, without a bonus, and with what the store has heard of its refunds. */
export function accept(world, { topUp: id }) {
  const topUp = topUpOf(world, id);
  if (topUp.payment.currency !== 'EUR') return { code: 'invalid_request' };
  Object.assign(topUp, { held: false, amountCents: topUp.payment.amountCents, bonusCents: 0 });
  credit(world, topUp);
  return {};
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
