/** One customer, the app's logic, the real server and a Mollie with faults, in orders that nobody thought of. */
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { choose, follow, formOf, startVisit, toldPaid } from '../../app/src/features/top-up/visit.ts';
import { balanceOf, rowsOf, store, useStore } from '../server/support/store-under-test.ts';
import { addTopUpBonus } from '../support/top-up-bonus.ts';
import { LINES, phone, placeOrder, readOffer } from './phone.ts';

useStore();

const SEED = Number(process.env.TOP_UP_SEED ?? 23);
const RUNS = Number(process.env.TOP_UP_RUNS ?? 20);
const FAULTS = [{ down: true }, { refusing: true }, { lostCreateAnswers: 1 }, { notFoundTimes: 1 }];

const mostly = (usual, ...others) => fc.oneof({ arbitrary: fc.constant(usual), weight: 2 }, fc.constantFrom(...others));
const trouble = { fault: mostly(undefined, ...FAULTS), line: mostly(...LINES), cancelable: fc.boolean() };
const move = (weight, name, fields = {}) => ({
  weight,
  arbitrary: fc.record({ name: fc.constant(name), ...fields }, { noNullPrototype: true }),
});
const anyMove = fc.oneof(
  move(2, 'choose', { cents: fc.constantFrom(2000, 5000, 10_000), way: fc.constantFrom('direct', 'other') }),
  move(6, 'pay', trouble),
  move(1, 'continue', trouble),
  move(2, 'hear'),
  move(3, 'bank', { back: fc.nat(1), status: mostly('paid', 'pending', 'canceled'), webhook: fc.boolean() }),
  move(1, 'webhooks'),
);

const paymentsOf = ({ id }) =>
  store
    .sql("select payment from sandbox.mollie_payments where payment -> 'metadata' ->> 'customerId' = $1", [id])
    .then((rows) => rows.map(({ payment }) => ({ ...payment, topUpId: payment.metadata.topUpId })));
const paymentOf = async (id) => (await paymentsOf(phone.customer)).find(({ topUpId }) => topUpId === id);

/** A wish lasts from opening the form, or changing it, over all her tries to pay for it. */
async function openForm(she) {
  she.offer = await readOffer();
  Object.assign(she, { visit: startVisit('', she.offer), wish: {}, isCurrent: true });
  she.spokenOf = she.offer.current;
}

async function tap(she, order, { fault, line, cancelable }) {
  store.mollie.setFaults({ ...fault, cancelable });
  phone.line = line;
  const answer = await placeOrder(order).catch((failure) => ({ failure }));
  store.mollie.setFaults({});
  phone.line = 'good';
  if (answer.checkoutUrl) she.checkouts.push(answer.id);
  she.isCurrent = false;
  return answer;
}

const MOVES = {
  choose(she, { cents, way }) {
    she.visit = follow({ ...choose(she.visit, cents), way }, she.offer);
    she.wish = {};
  },

  async pay(she, trouble) {
    const { order, cents, bonus, agreedBonusCents } = formOf(she.visit, she.offer);
    if (!order) return;
    const { isCurrent, spokenOf } = she;
    const wasSettled = phone.storage.size === 0;
    const answer = await tap(she, order, trouble);
    for (const { id } of await rowsOf('top_ups', phone.customer)) {
      if (!she.wishes.has(id)) she.wishes.set(id, Object.assign(she.wish, { cents }));
    }
    if (isCurrent && wasSettled && agreedBonusCents === (bonus?.bonus_cents ?? 0)) {
      expect(answer.failure?.code ?? '', 'the server allows what the form does').not.toMatch(
        /balance_limit|offer_changed/,
      );
    }
    if (answer.checkoutUrl) {
      const { amountCents, methods } = await paymentOf(answer.id);
      expect(amountCents, 'the checkout is for the amount on screen').toBe(cents);
      if (she.visit.way === 'other') expect(methods.length, 'and has the methods on screen').toBeGreaterThan(1);
      const wantsMore = spokenOf?.state === 'pending' && spokenOf.amount_cents !== cents;
      if (spokenOf && !wantsMore && wasSettled) {
        expect((await paymentOf(spokenOf.id)).status, 'she has not just paid').not.toMatch(/paid|pending/);
      }
    }
    if (!answer.failure) await openForm(she);
  },

  async continue(she, trouble) {
    if (!she.spokenOf) return;
    const before = await paymentsOf(phone.customer);
    const { id = she.spokenOf.id, checkoutUrl } = await tap(she, { continues: she.spokenOf.id }, trouble);
    expect([id, (await paymentsOf(phone.customer)).length]).toEqual([she.spokenOf.id, before.length]);
    if (checkoutUrl) expect((await paymentOf(id)).status, 'only an open checkout is continued').toBe('open');
  },

  /** News reaches the form, and then its notice. */
  async hear(she) {
    she.offer = await readOffer();
    she.visit = follow(she.visit, she.offer);
    she.spokenOf = she.offer.current ?? she.spokenOf;
    she.isCurrent = true;
    const row = (await rowsOf('top_ups', phone.customer)).find(({ id }) => id === she.spokenOf?.id);
    if (row?.state !== 'paid') return;
    Object.assign(she, { visit: toldPaid(she.visit), spokenOf: undefined });
    expect(formOf(she.visit, she.offer).order, 'after a success she chooses again').toBeUndefined();
  },

  /** In a tab that was left open, or in her bank's app. */
  async bank(she, { back, status, webhook }) {
    const payment = await paymentOf(she.checkouts.at(-1 - back));
    if (!['open', 'pending'].includes(payment?.status)) return;
    await store.payment(payment.id, { status, webhook });
    she.isCurrent = false;
  },

  async webhooks(she) {
    for (const { id } of await paymentsOf(phone.customer)) await store.payment(id, { webhook: true });
    she.isCurrent = false;
  },
};

async function checkHerAccount(she) {
  const lines = (await phone.customer.rest('rpc/transactions', { body: { filter: 'top_ups' } })).body;
  const rows = (await rowsOf('top_ups', phone.customer)).filter(({ request_id }) => request_id);
  const live = rows.filter(({ state }) => ['open', 'pending', 'paid'].includes(state));
  const inHistory = rows.filter(({ id }) => lines.some((line) => line.id === id));
  expect(
    inHistory.map(({ id }) => id),
    'History has the checkouts that were handed out',
  ).toEqual([...phone.answered]);
  expect(
    live.filter(({ id }) => !phone.answered.has(id)),
    'no other takes room',
  ).toEqual([]);
  for (const { id, amount_cents } of inHistory) expect(amount_cents).toBe(she.wishes.get(id).cents);
  expect(new Set(live.map(({ id }) => she.wishes.get(id))).size, 'one wish is one payment').toBe(live.length);
  return rows;
}

async function live(balanceCents, moves) {
  await store.sql('delete from private.rate_limits');
  Object.assign(phone, {
    customer: await store.newCustomer({ balanceCents }),
    answered: new Set(),
    storage: new Map(),
  });
  const she = { checkouts: [], wishes: new Map() };
  await openForm(she);
  for (const { name, ...details } of moves) {
    await MOVES[name](she, details);
    if (name === 'pay' || name === 'webhooks') await checkHerAccount(she);
  }

  const payments = await paymentsOf(phone.customer);
  for (const { id, status } of payments) {
    await store.payment(id, { status: status === 'open' ? 'expired' : status, webhook: true });
  }
  const bonuses = (await checkHerAccount(she)).map(({ booked_bonus_cents }) => booked_bonus_cents);
  const paid = payments.filter(({ status }) => status === 'paid').map(({ amountCents }) => amountCents);
  expect(await balanceOf(phone.customer)).toBe([...paid, ...bonuses].reduce((sum, cents) => sum + cents, balanceCents));
}

test('she pays only what she chose, once for each time, and History has only what she did', async () => {
  await addTopUpBonus(store, { fromCents: 5000 });
  // Little happens before a first tap on Pay.
  const moves = fc
    .array(anyMove, { minLength: 6, maxLength: 12, size: 'max' })
    .map((rest) => [{ name: 'pay', line: 'good' }, ...rest]);
  await fc.assert(fc.asyncProperty(fc.constantFrom(0, 85_000, 90_000), moves, live), {
    seed: SEED,
    numRuns: RUNS,
    unbiased: true,
    endOnFailure: true,
  });
});
