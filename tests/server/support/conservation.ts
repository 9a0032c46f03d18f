/**
 * The rule that the audit cannot check: the books agree with what happened outside them. A test notes each flow of money
 * as Mollie, a till or the desk saw it, and never reads one from the ledger.
 */

/** What each flow does to its customer's credit, and the journal's account that it comes from or goes to. */
const FLOWS = {
  paid: [+1, 'mollie'],
  wentBack: [-1, 'mollie'],
  // A bank can charge back what the store has already refunded.
  wentBackTwice: [-1, 'mollie'],
  charged: [-1, 'tills'],
  returned: [+1, 'tills'],
  settled: [+1, 'tills'],
  imported: [+1, 'imports'],
  rewardBonus: [+1, 'bonuses'],
  topUpBonus: [+1, 'promotions'],
  bonusLost: [-1, 'promotions'],
  goodwill: [+1, 'goodwill'],
  goodwillUndone: [-1, 'goodwill'],
  // A write-off moves no money. It only allows the store a loss.
  writtenOff: [0],
} as const;

/** Imported credit that is still waiting has no customer. */
export type Flow = [customerId: string | undefined, kind: keyof typeof FLOWS, cents: number];

const HOLDINGS = `
  select id, status, balance_cents as held, shortfall_cents as owed,
    (select coalesce(-sum(amount_cents), 0)::int from ledger_entries where customer_id = c.id and kind = 'forfeit') as forfeited,
    ((select coalesce(sum(amount_cents), 0) from private.desk_actions where customer_id = c.id and action = 'write_off')
      - (select coalesce(sum(recovered_cents), 0) from private.chargebacks where customer_id = c.id))::int as lost
  from customers c where id = any ($1)`;

/** Debit less credit, by account. */
export async function readAccounts(sql): Promise<Record<string, number>> {
  const rows = await sql(
    "select account_name, sum(debit_cents - credit_cents) as cents from desk.journal('2000-01-01', '2099-01-01') group by 1",
  );
  return Object.fromEntries(rows.map(({ account_name, cents }) => [account_name, Number(cents)]));
}

function rulesOf({ status, held, owed, forfeited, lost }, seen) {
  const net = Object.entries(FLOWS).reduce((sum, [kind, [sign]]) => sum + sign * seen[kind], 0);
  return {
    'what came in is spent, held, owed, gone back, forfeited or lost': net === held - owed + forfeited - lost,
    'the store loses only what the desk wrote off': lost >= 0 && lost <= seen.writtenOff,
    'nobody ends with more than they paid and were given':
      owed + lost <= seen.wentBack + seen.wentBackTwice + seen.bonusLost,
    'nobody owes more than they have had': owed + lost <= seen.charged + seen.goodwillUndone + seen.wentBackTwice,
    'only a deleted account forfeits': forfeited === 0 || (forfeited > 0 && status === 'deleted'),
  };
}

/** Empty when all is well. `before` is the journal from before the first of these flows. */
export async function findUnconserved(sql, flows: Flow[], before: Record<string, number> = {}) {
  const expected = { ...before };
  const add = (account, cents) => Object.assign(expected, { [account]: (expected[account] ?? 0) + cents });
  const seenBy = new Map();
  const nothing = Object.fromEntries(Object.keys(FLOWS).map((kind) => [kind, 0]));
  const seenOf = (id) => seenBy.get(id) ?? seenBy.set(id, { ...nothing }).get(id);
  for (const [customerId, kind, cents] of flows) {
    const [sign, account] = FLOWS[kind];
    if (account) add(account, sign * cents);
    if (!customerId) add('credit', -cents);
    else seenOf(customerId)[kind] += cents;
  }

  const faults = [];
  for (const holdings of await sql(HOLDINGS, [[...seenBy.keys()]])) {
    const seen = seenBy.get(holdings.id);
    for (const [rule, holds] of Object.entries(rulesOf(holdings, seen)))
      if (!holds) faults.push({ rule, holdings, seen });
    add('credit', -holdings.held);
    add('shortfalls', holdings.owed);
    add('forfeits', -holdings.forfeited);
    add('write-offs', holdings.lost);
  }
  const booked = await readAccounts(sql);
  for (const account of Object.keys({ ...booked, ...expected })) {
    const [journal, outside] = [booked[account] ?? 0, expected[account] ?? 0];
    if (journal !== outside) faults.push({ rule: 'the journal agrees with the outside', account, journal, outside });
  }
  return faults;
}
