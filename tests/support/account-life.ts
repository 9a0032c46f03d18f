/** Everything that can happen to an account, in any order, for the rule that its History adds up. */
import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import type { Customer, Store } from './store.ts';

interface Life {
  store: Store;
  customer: Customer;
  chargeIds: string[];
  paymentIds: string[];
}

const pick = (ids: string[], size: number) => ids[size % ids.length] ?? randomUUID();
const redeem = async ({ store, customer }: Life, reward: object) =>
  customer.wallet('POST', 'redemptions', {
    requestId: randomUUID(),
    rewardId: (await store.addReward({ ...reward })).id,
  });
const correct = ({ store, customer }: Life, cents: number, points: number) =>
  store.sql("select desk.correct_customer($1, $2, 'Desk', $3, $4)", [customer.id, cents, randomUUID(), points]);
const post = ({ store, customer }: Life, ...posting: unknown[]) =>
  store.sql('select private.post($1, gen_random_uuid(), private.now(), $2, $3, $4, $5)', [customer.id, ...posting]);

/** `size` is 1 to 3000. The store may refuse any of these, which is part of life too. */
const EVENTS: Record<string, (life: Life, size: number) => Promise<unknown>> = {
  async topUp({ store, customer, paymentIds }, size) {
    const { body } = await customer.wallet('POST', 'top-ups', { requestId: randomUUID(), amountCents: 1000 + size });
    const [topUp] = await store.sql('select provider_payment_id as id from top_ups where id = $1', [body.id]);
    if (!topUp?.id || size % 4 === 0) return;
    await store.payment(topUp.id, { status: size % 4 === 1 ? 'canceled' : 'paid' });
    paymentIds.push(topUp.id);
  },
  async charge({ store, customer, chargeIds }, size) {
    const lines = [
      { description: 'Bread', amountCents: size },
      { description: 'Tobacco', amountCents: 300, category: 'tobacco' },
    ];
    const token = (await customer.wallet('POST', 'pay-tokens')).body.token ?? 'none';
    const { body } = await store.charge(customer, size, { token, lines: size % 2 ? lines : undefined });
    if (body.chargeId) chargeIds.push(body.chargeId);
  },
  decline: async ({ store, customer }) =>
    store.charge(customer, 999_999, { token: (await customer.wallet('POST', 'pay-tokens')).body.token ?? 'none' }),
  return: ({ store, chargeIds }, size) =>
    store.till('return', {
      chargeId: pick(chargeIds, size),
      amountCents: 1 + (size % 400),
      receiptRef: 'R',
      requestId: randomUUID(),
    }),
  reverse: ({ store, chargeIds }, size) => store.till('reverse', { chargeId: pick(chargeIds, size) }),
  voucher: (life, size) => redeem(life, { cost_points: 1 + (size % 9) }),
  bonus: (life, size) => redeem(life, { cost_points: 1 + (size % 9), kind: 'bonus_credit', bonus_cents: size }),
  chargeback: ({ store, paymentIds }, size) =>
    store.payment(pick(paymentIds, size), { chargedBackCents: 1 + (size % 900) }),
  correctPoints: (life, size) => correct(life, 0, (size % 2 ? 1 : -1) * (1 + (size % 30))),
  correctMoney: (life, size) => correct(life, size, 0),
  correctBoth: (life, size) => correct(life, size, 1 + (size % 30)),
  // Postings whose source no table of History knows, as a later version may make them.
  postMoney: (life, size) => post(life, size % 2 ? 'import' : 'bonus_credit', size, null, 0),
  postPoints: (life, size) => post(life, null, 0, 'adjust', 1 + (size % 30)),
  postBoth: (life, size) => post(life, 'import', size, 'adjust', 1 + (size % 30)),
};

export const anyLife = (minLength: number) =>
  fc.array(
    fc.tuple(
      fc.constantFrom(...Object.keys(EVENTS), 'charge', 'charge', 'topUp', 'return'),
      fc.integer({ min: 1, max: 3000 }),
    ),
    {
      minLength,
      maxLength: minLength + 10,
    },
  );

export async function live(store: Store, customer: Customer, events: [name: string, size: number][]) {
  const life: Life = { store, customer, chargeIds: [], paymentIds: [] };
  await store.fund(customer.id, 10_000);
  for (const [name, size] of events) await EVENTS[name](life, size);
}
