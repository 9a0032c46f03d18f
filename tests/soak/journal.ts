/** What the clients were told, and how the database must agree with it afterwards. */
import { isDeepStrictEqual } from 'node:util';
import { findBrokenRules } from '../server/support/books.ts';

/** The promotions that run for as long as the soak does. */
export const POINTS_TIMES = 2;
export const TOP_UP_BONUS = { fromCents: 10_000, cents: 500 };

export const createJournal = () => ({
  charges: new Map(),
  returns: new Map(),
  topUps: new Map(),
  redemptions: new Map(),
});

const BOOKED = {
  charges: `
    select token as key, c.customer_id as "customerId", amount_cents as "amountCents", c.state,
      returned_cents as "returnedCents", points_earned - points_returned as points, coalesce(cardinality(descriptions), 0) as lines
    from charges c join pay_tokens t on t.id = pay_token_id left join receipts r on r.id = c.id where c.state <> 'declined'`,
  returns: 'select id as key, charge_id as "chargeId", amount_cents as "amountCents" from returns',
  // Without an answer, nobody had a checkout to pay or to cancel.
  topUps: `
    select id as key, customer_id as "customerId", amount_cents as "amountCents", state, booked_bonus_cents as "bonusCents",
      (select coalesce(sum(amount_cents), 0)::int from private.chargebacks
       where customer_id = t.customer_id and top_up_id = t.id and undone_at is null) as "chargedBackCents"
    from top_ups t where state in ('paid', 'canceled') and provider_payment_id is not null`,
  redemptions: `
    select id as key, customer_id as "customerId", reward_id as "rewardId", state,
      (select count(*)::int from private.voucher_uses where redemption_id = r.id) as uses
    from redemptions r`,
  // How much of a chargeback became a shortfall depends on when it was booked. This difference does not.
  customers:
    'select id as key, balance_cents - shortfall_cents as cents, points_balance - points_debt as points from customers',
  stock: 'select id as key, stock from rewards',
};

/** Each customer's balance and points, and each reward's stock, from the answers alone. */
function addUp({ charges, topUps, redemptions }, { customers, openingCents, rewards }) {
  const totals = new Map(customers.map(({ id }) => [id, { cents: openingCents, points: 0 }]));
  const stock = new Map(rewards.map((reward) => [reward.id, { stock: reward.stock }]));
  function add(customerId, cents, points) {
    totals.get(customerId).cents += cents;
    totals.get(customerId).points += points;
  }
  for (const { customerId, amountCents, returnedCents, points, state } of charges.values()) {
    if (state === 'approved') add(customerId, returnedCents - amountCents, points);
  }
  for (const { customerId, amountCents, state, bonusCents, chargedBackCents } of topUps.values()) {
    if (state === 'paid') add(customerId, amountCents + (chargedBackCents > 0 ? -chargedBackCents : bonusCents), 0);
  }
  for (const { customerId, rewardId } of redemptions.values()) {
    const reward = rewards.find(({ id }) => id === rewardId);
    add(customerId, reward.bonus_cents ?? 0, -reward.cost_points);
    if (reward.stock !== null) stock.get(rewardId).stock--;
  }
  return { customers: totals, stock };
}

/** Everything that was acknowledged is there once, nothing else is, and the books add up. Empty when all is well. */
export async function findDifferences(sql, journal, opening) {
  const differences = [...(await findBrokenRules(sql)), ...(await sql('table desk.audit'))];
  for (const [kind, entries] of Object.entries({ ...journal, ...addUp(journal, opening) })) {
    const unmatched = new Map(entries);
    for (const { key, ...booked } of await sql(BOOKED[kind])) {
      if (!isDeepStrictEqual(booked, unmatched.get(key))) differences.push({ kind, booked, told: unmatched.get(key) });
      unmatched.delete(key);
    }
    for (const told of unmatched.values()) differences.push({ kind, booked: undefined, told });
  }
  return differences;
}
