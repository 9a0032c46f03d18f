/** The app's own logic for a top-up, on a phone without a screen whose line can drop a request or its answer. */
import { vi } from 'vitest';
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';

export const LINES = ['good', 'loses_request', 'loses_answer', 'loses_all_answers'] as const;

/** `answered` holds each top-up for which the wallet sent a checkout, whether or not that answer arrived. */
export const phone = { customer: undefined, line: 'good', answered: new Set(), storage: new Map() };

async function callWallet(method, path, body) {
  const isOrder = path === 'top-ups' || path.endsWith('/continue');
  if (isOrder && phone.line === 'loses_request') throw new CallFailure('offline');
  const answer = await phone.customer.wallet(method, path, body);
  if (answer.body.checkoutUrl) phone.answered.add(answer.body.id);
  if (phone.line === 'loses_all_answers' || (isOrder && phone.line === 'loses_answer'))
    throw new CallFailure('offline');
  if (answer.status !== 200) throw new CallFailure(answer.body.code, answer.status);
  return answer.body;
}

const APP = '../../app/src';
const never = () => {};
vi.doMock(`${APP}/backend/sending/wallet.ts`, () => ({ callWallet }));
vi.doMock(`${APP}/backend/sending/data-api.ts`, () => ({}));
vi.doMock(`${APP}/backend/sending/connection.ts`, () => ({ online: { subscribe: never } }));
vi.doMock(`${APP}/backend/state/cache.ts`, () => ({ refreshAll: never }));
vi.doMock(`${APP}/features/top-up/remembered-top-up.ts`, () => ({ rememberTopUp: never }));
vi.doMock(`${APP}/device/lifecycle.ts`, () => ({ onForegroundChange: never }));
vi.doMock(`${APP}/device/secure-storage.ts`, () => ({
  secureStorage: {
    getItem: async (key) => phone.storage.get(key) ?? null,
    setItem: async (key, text) => phone.storage.set(key, text),
    removeItem: async (key) => phone.storage.delete(key),
  },
}));

export const { placeOrder } = await import('../../app/src/features/top-up/orders.ts');

export async function readOffer() {
  const paths = [
    'customers?select=balance_cents',
    'unfinished_top_ups?order=created_at.desc',
    'top_up_bonuses?order=bonus_cents.desc',
  ];
  const [[{ balance_cents }], unfinished, bonuses] = await Promise.all(
    paths.map(async (path) => (await phone.customer.rest(path)).body),
  );
  return {
    ...{ minCents: 1000, maxCents: 25_000, capCents: 100_000, isBlocked: false, balanceCents: balance_cents },
    ...{ unfinished, current: unfinished.find(({ is_replaced }) => !is_replaced), bonuses },
    last: { amount_cents: 2000, method: 'ideal' },
  };
}
