import { expect, test } from 'vitest';
import { formOf, startVisit } from '../../app/src/features/top-up/visit.ts';

const BONUS = { promotion_id: 'spring', from_cents: 10_000, bonus_cents: 500, per_customer: 1 };
const ENDS_AT = '2027-03-01T09:15:00Z';
const checkout = (fields = {}) => ({
  ...{ id: 'first', state: 'open', amount_cents: 10_000, bonus_cents: 0, promotion_id: null },
  ...{ chosen_method: 'ideal', expires_at: ENDS_AT, is_cancelable: false, ...fields },
});

function formAt(search, { current, ...account }) {
  const limits = { minCents: 1000, maxCents: 25_000, capCents: 100_000, balanceCents: 0, bonuses: [] };
  const offer = { ...limits, current, unfinished: current ? [current] : [], ...account };
  return formOf(startVisit(search, offer), offer);
}

test('the same amount and method continue the open checkout by its id, also when that fills the cap', () => {
  const form = formAt('?cents=10000&method=ideal', { balanceCents: 90_000, current: checkout() });
  expect(form.order).toMatchObject({ continues: 'first' });
});

test('another method needs room of its own, and the form says when there is some', () => {
  const form = formAt('?cents=10000&method=', { balanceCents: 85_000, current: checkout() });
  expect([form.order, form.problem, form.fitsAt]).toEqual([undefined, 'over_cap', Date.parse(ENDS_AT)]);
});

test('a checkout that Mollie can cancel gives its room to the one in its place', () => {
  const form = formAt('?cents=10000&method=', { balanceCents: 85_000, current: checkout({ is_cancelable: true }) });
  expect(form.order).toEqual({ amountCents: 10_000, expectedBonusCents: 0, replaces: 'first' });
});

test('a bonus that does not fit under the cap is left out, and named', () => {
  expect(formAt('?cents=10000', { balanceCents: 90_000, bonuses: [BONUS] })).toMatchObject({
    order: { amountCents: 10_000, expectedBonusCents: 0 },
    addedCents: 10_000,
    missedBonus: BONUS,
  });
});

test('a bonus that a pending top-up was promised is not counted on a second time', () => {
  const current = checkout({ state: 'pending', bonus_cents: 500, promotion_id: 'spring' });
  expect(formAt('?cents=15000', { current, bonuses: [BONUS] })).toMatchObject({ rival: current, addedCents: 15_000 });
});
