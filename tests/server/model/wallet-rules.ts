/** What a customer must be told. */
import { bonusFor } from './basket-rules.ts';
import { book, expireTokens, MINUTE, newName, REWARDS } from './world.ts';

const CAP_CENTS = 100_000;

export const stateOf = (world, topUp) =>
  topUp.state === 'created' && world.now - topUp.at >= 15 * MINUTE ? 'failed' : topUp.state;

export const isUnfinished = (world, topUp) => !topUp.held && ['open', 'pending'].includes(stateOf(world, topUp));

function passesCap(world, who, cents) {
  const unfinished = world.topUps.filter((topUp) => topUp.who === who && isUnfinished(world, topUp));
  return (
    unfinished.reduce(
      (sum, topUp) => sum + topUp.amountCents + topUp.bonusCents,
      world.customers[who].balance + cents,
    ) > CAP_CENTS
  );
}

const inLastMinute = (world, list, who) =>
  list.filter((item) => item.who === who && world.now - item.at < MINUTE).length;

/** A rule that only a signed-in customer who is not blocked gets to. */
const whenActive = (rule) => (world, message) => {
  const { signedIn, status } = world.customers[message.who];
  if (!signedIn) return { code: 'session_ended' };
  return status === 'active' ? rule(world, message) : { code: 'account_blocked' };
};

export const payToken = whenActive((world, { who }) => {
  if (inLastMinute(world, world.tokens, who) >= 60) return { code: 'rate_limited' };
  expireTokens(world, who);
  const name = newName(world, 'token');
  world.tokens.push({ name, who, at: world.now });
  return { token: name };
});

export const topUp = whenActive((world, { who, requestId, amountCents, fault }) => {
  if (world.redemptions.some((r) => r.who === who && r.requestId === requestId)) return { code: 'request_conflict' };
  let record = world.topUps.find((t) => t.who === who && t.requestId === requestId);
  if (record && record.amountCents !== amountCents) return { code: 'request_conflict' };
  if (!record) {
    if (amountCents < 1000) return { code: 'amount_too_low' };
    if (amountCents > 25_000) return { code: 'amount_too_high' };
    if (inLastMinute(world, world.topUps, who) >= 10) return { code: 'rate_limited' };
  }
  const needsRoom = !record || stateOf(world, record) === 'created';
  const fits = (bonus) => !passesCap(world, who, amountCents + bonus);
  const bonusCents = record?.bonusCents ?? bonusFor(world, who, amountCents, fits);
  if (needsRoom && !fits(bonusCents)) return { code: 'balance_limit' };
  if (!record) {
    record = { id: newName(world, 'topUp'), who, requestId, amountCents, bonusCents, at: world.now, state: 'created' };
    world.topUps.push(record);
  }
  if (stateOf(world, record) === 'created') {
    if (fault === 'down') return { code: 'provider_unavailable' };
    if (fault === 'refusing') record.state = 'failed';
    else Object.assign(record, { state: 'open', payment: { status: 'open', currency: 'EUR', returns: [] } });
  }
  return record.payment ? { id: record.id, state: record.state } : { code: 'provider_refused' };
});

export const redeem = whenActive((world, { who, requestId, reward }) => {
  if (world.topUps.some((t) => t.who === who && t.requestId === requestId)) return { code: 'request_conflict' };
  const first = world.redemptions.find((r) => r.who === who && r.requestId === requestId);
  if (first) return first.reward === reward ? first.answer : { code: 'request_conflict' };

  const { cost, bonusCents = 0 } = REWARDS[reward];
  if (world.stock[reward] === 0) return { code: 'out_of_stock' };
  if (world.customers[who].points < cost) return { code: 'insufficient_points' };
  if (bonusCents && passesCap(world, who, bonusCents)) return { code: 'balance_limit' };

  if (reward in world.stock) world.stock[reward]--;
  book(world.customers[who], bonusCents, -cost);
  const answer = { id: newName(world, 'redemption'), voucherCode: bonusCents ? null : newName(world, 'voucher') };
  if (bonusCents) answer.bonusCents = bonusCents;
  world.redemptions.push({ who, requestId, reward, voucherCode: answer.voucherCode, at: world.now, answer });
  return answer;
});

export function signOut(world, { who }) {
  if (world.customers[who].signedIn) expireTokens(world, who);
  world.customers[who].signedIn = false;
  return {};
}

export function signIn(world, { who }) {
  world.customers[who].signedIn = world.customers[who].status !== 'deleted';
  return {};
}

export function erase(world, who) {
  const customer = world.customers[who];
  Object.assign(customer, {
    status: 'deleted',
    forfeited: customer.balance,
    balance: 0,
    points: 0,
    receipts: [],
    signedIn: false,
  });
  expireTokens(world, who);
}

export const deleteAccount = whenActive((world, { who }) => {
  erase(world, who);
  return { deleted: true };
});
