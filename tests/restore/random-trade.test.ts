/** Trades at random, dumps, trades on, restores, and compares with the truth. RESTORE_SEEDS=1,2,3 tries others. */
import fc from 'fast-check';
import { expect, onTestFinished, test } from 'vitest';
import { customersOf, openTrade } from './lost-hours.ts';

const SEEDS = (process.env.RESTORE_SEEDS ?? '17').split(',').map(Number);
const CUSTOMERS = 10;
const MOVES_BEFORE = 40;
const MOVES_AFTER = 140;
/** Far enough apart for a till's balance to prove something. */
const PAUSE_MINUTES = 7;

function diceOf(seed) {
  const rolls = fc.sample(fc.noBias(fc.nat()), { seed, numRuns: 20_000 });
  const roll = (sides) => rolls.pop() % sides;
  const pick = (items) => items[roll(items.length || 1)];
  const shuffle = (items) =>
    items
      .map((item) => [roll(1e6), item])
      .sort(([a], [b]) => a - b)
      .map(([, item]) => item);
  return { roll, pick, shuffle };
}

/** Each may be refused, which is part of trade too. What the desk will have to repeat goes in `redo`. */
function movesOf(trade, { roll, pick }, rewards, redo) {
  const { store, journal, atTill } = trade;
  const chargeOf = ({ number }) =>
    journal.filter((row) => row.kind === 'charge' && row.customerNumber === number).at(-1 - roll(2));
  // A redemption leaves no trace outside the database until its customer comes to a till.
  const beforeVisit =
    (action) =>
    async (customer, { status, balance }) => {
      if (status !== 'active' || balance === 0) return;
      await action(customer);
      await trade.wait(PAUSE_MINUTES);
      await customer.spend(1 + roll(balance), {}, roll(2));
    };
  async function charge(customer, { balance }) {
    const amountCents = roll(4) ? 1 + roll(balance + 1) : balance;
    const lines = [
      { description: 'Bread', amountCents },
      { description: 'Shag', amountCents: 900, category: 'tobacco' },
    ];
    const vouchers = roll(4) === 0 && customer.codes.length ? [pick(customer.codes)] : undefined;
    await customer.spend(amountCents, { lines: roll(2) ? lines : undefined, vouchers }, roll(2));
  }
  async function topUp(customer, { status, balance }) {
    if (status !== 'active' || balance > 50_000) return;
    const cents = 1000 + roll(9000);
    customer.payments.push({ id: (await customer.topUp(cents)).paymentId, cents });
  }
  const rarely = (move) => (customer, now) => roll(3) === 0 && move(customer, now);
  return [
    ...[charge, charge, charge, topUp, topUp],
    (customer) =>
      chargeOf(customer) && atTill('reversal', 'reverse', { chargeId: chargeOf(customer)?.chargeId }, roll(2)),
    (customer) =>
      atTill('return', 'return', { chargeId: chargeOf(customer)?.chargeId, amountCents: 1 + roll(900) }, roll(2)),
    (customer) => atTill('voucher', 'voucher/use', { code: pick(customer.codes) }, roll(2)),
    beforeVisit(async (customer) =>
      customer.codes.push(...[(await customer.redeem(pick(rewards))).voucherCode].filter(Boolean)),
    ),
    async (customer) => {
      const payment = pick(customer.payments);
      if (!payment) return;
      payment.field ??= pick(['chargedBackCents', 'chargedBackCents', 'refundedCents']);
      // A refund that fails has no time at Mollie, so only chargebacks come back here.
      payment.gone =
        payment.gone && payment.field === 'chargedBackCents' ? 0 : (payment.gone ?? pick([payment.cents, 500]));
      await store.payment(payment.id, { [payment.field]: payment.gone, webhook: true });
    },
    (customer, { status }) =>
      status === 'blocked' && store.sql("select desk.unblock_customer($1, 'Anouk', 'Talked')", [customer.id]),
    rarely(
      beforeVisit(async (customer) => {
        const { id, number } = Object.assign(customer, { wasCorrected: true });
        const cents = 100 + roll(900);
        await store.sql("select desk.correct_customer($1, $2, 'Anouk', gen_random_uuid()::text)", [id, cents]);
        redo.push((copy) =>
          copy.sql(
            `select desk.correct_customer(private.journal_customer($1)::text, $2, 'Anouk', gen_random_uuid()::text)`,
            [number, cents],
          ),
        );
      }),
    ),
    rarely(
      rarely(async (customer, { status }) => {
        // A deleted account takes no correction, so for those the order would matter.
        if (status !== 'active' || customer.isNew || customer.wasCorrected) return;
        await customer.wallet('DELETE', 'account');
        redo.push((copy) => copy.desk(`customer delete ${customer.number}`));
      }),
    ),
    rarely(() =>
      store.sql(`insert into promotions (title, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
      values ('Offer', current_date - 9, current_date, ${pick(['2, null, null, null', 'null, 5000, 500, 1'])})`),
    ),
    rarely(() => store.sql('update promotions set ended_at = private.now() where ended_at is null')),
  ];
}

async function accountsOf({ sql }) {
  const rows = await sql(`
    select name, coalesce(sum(debit_cents - credit_cents), 0)::int as cents from desk.journal_accounts
    left join desk.journal(current_date - 30, current_date + 1) on account_name = name group by name`);
  return Object.fromEntries(rows.map(({ name, cents }) => [name, cents]));
}

const tillTotalsOf = ({ sql }) =>
  sql(
    'select day, sum(net_cents) from desk.day_totals(current_date - 30, current_date) group by day having sum(charges + returns) > 0',
  );

test.each(SEEDS)(
  'each difference with the truth is zero, or on the attention list with its amount: seed %i',
  async (seed) => {
    const trade = await openTrade();
    onTestFinished(trade.close);
    const { store } = trade;
    const dice = diceOf(seed);
    const rewards = [
      await store.addReward({ cost_points: 20 }),
      await store.addReward({ kind: 'bonus_credit', bonus_cents: 500, cost_points: 30 }),
    ];
    const redo = [];
    const moves = movesOf(trade, dice, rewards, redo);
    const customers = [];
    async function join(isNew) {
      const customer = await trade.newCustomer(`${customers.length}@example.com`);
      const payments = [{ id: (await customer.topUp(3000)).paymentId, cents: 3000 }];
      if (!isNew) await store.sql("select desk.correct_customer($1, 0, 'Anouk', 'Old card', 1000)", [customer.id]);
      customers.push({ ...customer, isNew, payments, codes: [] });
    }
    async function play(count) {
      for (let left = count; left > 0; left--) {
        await trade.wait(PAUSE_MINUTES);
        const customer = dice.pick(customers);
        const now = (await customersOf(store))[customer.number];
        if (now.status !== 'deleted') await dice.pick(moves)(customer, now);
      }
    }

    while (customers.length < CUSTOMERS) await join(false);
    await play(MOVES_BEFORE);
    await trade.dump();
    redo.length = 0;
    await join(true);
    await play(MOVES_AFTER);
    const truth = await customersOf(store);

    const outcomes = [];
    for (const isFinishFirst of [true, false]) {
      const copy = await trade.restore();
      const rows = dice.shuffle(trade.journal);
      const files = [rows.slice(0, rows.length / 2), rows.slice(rows.length / 3), rows.slice(0, 20)].map(
        (part) => () => copy.book(part),
      );
      if (!isFinishFirst) await files[0]();
      await copy.finish();
      const { email, payments } = customers.at(-1);
      await copy.register(email);
      for (const { id } of dice.shuffle(payments)) await copy.desk(`accept ${id} --customer ${email}`);
      for (const step of dice.shuffle([...files, ...redo, copy.finish])) await step(copy);

      const items = await copy.sql(`
      select kind, coalesce((select customer_number from private.lost_numbers l where l.customer_id = a.customer_id), customer_number) as number,
             amount_cents as cents, coalesce(substring(detail from '(\\d+) fewer points')::int, 0) as points
      from desk.attention a`);
      const gaps = items.filter(({ kind }) => kind === 'restore_gap');
      const listedBlocks = items.filter(({ kind }) => ['shortfall', 'still_blocked'].includes(kind));
      const restored = await customersOf(copy);
      for (const [number, { status, points, ...money }] of Object.entries(truth)) {
        const gap = gaps.find((one) => one.number === Number(number));
        expect(restored[number], number).toMatchObject({ ...money, points: points + (gap?.points ?? 0) });
        // A block that came and went with its chargeback stays away. One that the desk lifted may return, and is listed.
        const isListed = listedBlocks.some((item) => item.number === Number(number));
        const mayBe = { blocked: money.owed === 0 && 'active', active: isListed && 'blocked' }[status];
        expect([status, mayBe], number).toContain(restored[number].status);
      }
      if (!process.env.RESTORE_SEEDS) expect(gaps.length, 'a run without gaps proves little').toBeGreaterThan(0);
      const listedCents = gaps.reduce((sum, { cents }) => sum + cents, 0);
      const accounts = await accountsOf(store);
      expect(await accountsOf(copy)).toEqual({
        ...accounts,
        bonuses: accounts.bonuses - listedCents,
        goodwill: accounts.goodwill + listedCents,
      });
      expect(await tillTotalsOf(copy)).toEqual(await tillTotalsOf(store));
      expect(await copy.faults()).toEqual([]);
      outcomes.push(restored);
    }
    expect(outcomes[1]).toEqual(outcomes[0]);
  },
);
