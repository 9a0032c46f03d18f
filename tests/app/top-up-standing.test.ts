import { expect, test } from 'vitest';
import { STANDINGS, type Standing, standingOf } from '../../app/src/features/top-up/standing.ts';

const STATES = ['created', 'open', 'pending', 'paid', 'failed', 'canceled', 'expired'] as const;
const BOTH = [false, true];

const ENDS = [{}, { held_reason: 'paid €40' }, { taken_back_cents: 500 }, { balance_cents: 1999 }];
const rows = STATES.flatMap((state) =>
  BOTH.flatMap((is_replaced) =>
    ENDS.map((end) => ({ state, is_replaced, held_reason: null, amount_cents: 2000, balance_cents: 2000, ...end })),
  ),
);
const everyCase = [undefined, ...rows].flatMap((topUp) =>
  [undefined, 'failed_to_ask' as const, ...STATES].flatMap((check) =>
    BOTH.flatMap((isBlocked) => BOTH.map((isOverdue) => ({ topUp, check, isBlocked, isOverdue, isMissing: false }))),
  ),
);
const casesThatOffer = (offer: Standing['offer']) =>
  everyCase.filter((facts) => (STANDINGS[standingOf(facts)] as Standing).offer === offer);

test('only the current checkout, which Mollie has just called open, can be continued', () => {
  const facts = { topUp: { state: 'open', is_replaced: false, held_reason: null }, check: 'open', isBlocked: false };
  expect(casesThatOffer('continue')).toMatchObject(Array(6).fill(facts));
});

test('only a top-up that can no longer be paid is offered again, and only a booked one is a success', () => {
  const statesOf = (offer: Standing['offer']) => [...new Set(casesThatOffer(offer).map(({ topUp }) => topUp?.state))];
  expect(statesOf('again')).toEqual(['created', 'failed', 'canceled', 'expired']);
  expect(statesOf('code')).toEqual(['paid']);
});

test('"You can spend it right away" is not said when blocked, after a chargeback, or when it is spent', () => {
  const saidOf = everyCase.filter((facts) => STANDINGS[standingOf(facts)].text === 'paidHow');
  const doubts = saidOf.map(
    ({ isBlocked, topUp }) => isBlocked || topUp.taken_back_cents > 0 || topUp.balance_cents < 2000,
  );
  expect(new Set(doubts)).toEqual(new Set([false]));
});

test('every standing can be reached', () => {
  const missing = { isMissing: true, isBlocked: false, isOverdue: false };
  expect(new Set([...everyCase, missing].map(standingOf))).toEqual(new Set(Object.keys(STANDINGS)));
});
