/**
 * The model: the store's rules on plain objects, sharing no code with the product. Where the store
 * makes up an id or a code, the model gives a name such as `#token3`.
 */
export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const DAY = 24 * 60 * MINUTE;

export const REWARDS = {
  coffee: { cost: 10 },
  cake: { cost: 25, stock: 2 },
  bonus: { cost: 15, bonusCents: 30_000 },
};

const storeCalendar = new Intl.DateTimeFormat('en-CA', { timeZone: 'Europe/Amsterdam' });

/** The store's calendar day, as a count of days. */
export const dayOf = (time) => Date.parse(storeCalendar.format(time)) / DAY;

export function nextMidnight(time) {
  let hour = time - (time % (60 * MINUTE));
  while (dayOf(hour) === dayOf(time)) hour += 60 * MINUTE;
  return hour;
}

export function createWorld(now, balances) {
  return {
    now,
    // `points` goes below zero for a debt.
    customers: balances.map((balance) => ({
      balance,
      points: 0,
      shortfall: 0,
      forfeited: 0,
      writtenOff: 0,
      status: 'active',
      signedIn: true,
      keepsReceipts: true,
      receipts: [],
    })),
    stock: { cake: REWARDS.cake.stock },
    tokens: [],
    charges: [],
    returns: [],
    promotions: [],
    // What each bonus asked for, also after its promotion.
    bonusesFrom: {},
    topUps: [],
    redemptions: [],
    voucherUses: [],
    imports: [],
    claims: [],
    // Each till's declined cards in its present hour.
    misses: [],
    mailboxes: balances.map(() => ({})),
    // The desk's own record of money that it took, gave or gave up.
    deskFlows: [],
    named: 0,
  };
}

export const newName = (world, kind) => `#${kind}${++world.named}`;

/** A deleted account holds nothing: what reaches or leaves it changes what it forfeited. */
export function book(customer, cents, points = 0) {
  if (customer.status === 'deleted') {
    customer.forfeited += cents;
  } else {
    customer.balance += cents;
    customer.points += points;
  }
}

export function expireTokens(world, who) {
  for (const token of world.tokens) if (token.who === who) token.withdrawn = true;
}
