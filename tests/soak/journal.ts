/** What the clients were told, and how the database must agree with it afterwards. */
import { isDeepStrictEqual } from 'node:util';
import { findBrokenRules } from '../server/support/books.ts';
import { type Flow, findUnconserved } from '../server/support/conservation.ts';

/** The promotions that run for as long as the soak does. */
export const POINTS_TIMES = 2;
export const TOP_UP_BONUS = { fromCents: 10_000, cents: 500 };

export const createJournal = (customers) => ({
  customers: customers.map(({ id }) => id),
  deleted: new Set(),
  deskFlows: [] as Flow[],
  imports: new Map(),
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
  imports: `
    select id as key, amount_cents as "amountCents", points, customer_id as "customerId" from private.imported_credit
    where undone_at is null`,
  points: 'select id as key, points_balance - points_debt as points from customers',
  stock: 'select id as key, stock from rewards',
};

/** The money, each customer's points and each reward's stock, from the answers alone. */
function addUp(journal, { openingCents, rewards }) {
  const flows: Flow[] = [...journal.customers.map((id) => [id, 'paid', openingCents]), ...journal.deskFlows];
  const points = new Map<string, { points: number }>(journal.customers.map((id) => [id, { points: 0 }]));
  const stock = new Map(rewards.map((reward) => [reward.id, { stock: reward.stock }]));
  function add(customerId, cents, earned = 0) {
    for (const [kind, figure] of Object.entries(cents)) flows.push([customerId, kind, figure]);
    if (customerId && !journal.deleted.has(customerId)) points.get(customerId).points += earned;
  }
  for (const { customerId, amountCents, returnedCents, points, state } of journal.charges.values()) {
    const stands = state === 'approved';
    add(customerId, { charged: amountCents, returned: stands ? returnedCents : amountCents }, stands ? points : 0);
  }
  for (const { customerId, amountCents, state, bonusCents, chargedBackCents } of journal.topUps.values()) {
    const bonusLost = amountCents - chargedBackCents < TOP_UP_BONUS.fromCents ? bonusCents : 0;
    if (state === 'paid')
      add(customerId, { paid: amountCents, wentBack: chargedBackCents, topUpBonus: bonusCents, bonusLost });
  }
  for (const { customerId, rewardId } of journal.redemptions.values()) {
    const reward = rewards.find(({ id }) => id === rewardId);
    add(customerId, { rewardBonus: reward.bonus_cents ?? 0 }, -reward.cost_points);
    if (reward.stock !== null) stock.get(rewardId).stock--;
  }
  for (const { customerId, amountCents, points } of journal.imports.values())
    add(customerId, { imported: amountCents }, points);
  return { flows, points, stock };
}

/** Everything that was acknowledged is there once, nothing else is, and money is conserved. Empty when all is well. */
export async function findDifferences(sql, journal, opening) {
  const { flows, ...totals } = addUp(journal, opening);
  const differences = [
    ...(await findBrokenRules(sql)),
    ...(await sql('table desk.audit')),
    ...(await findUnconserved(sql, flows)),
  ];
  // A receipt goes with its account.
  for (const charge of journal.charges.values()) if (journal.deleted.has(charge.customerId)) charge.lines = 0;
  for (const [kind, query] of Object.entries(BOOKED)) {
    const unmatched = new Map(totals[kind] ?? journal[kind]);
    for (const { key, ...booked } of await sql(query)) {
      if (!isDeepStrictEqual(booked, unmatched.get(key))) differences.push({ kind, booked, told: unmatched.get(key) });
      unmatched.delete(key);
    }
    for (const told of unmatched.values()) differences.push({ kind, booked: undefined, told });
  }
  return differences;
}
