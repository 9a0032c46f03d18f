import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import {
  answered,
  block,
  declined,
  refused,
  store,
  useStore,
  voucherOf,
  withSetting,
} from '../support/store-under-test.ts';

useStore();

const approved = (extra = {}) => answered({ result: 'approved', title: 'Appeltaart', posCode: 'TAART', ...extra });

async function newVoucher() {
  const customer = await store.newCustomer({ points: 100, balanceCents: 500 });
  const code = await voucherOf(customer);
  const step =
    (name) =>
    (extra = {}, tillIndex = 0) =>
      store.till(`voucher/${name}`, { code, receiptRef: 'sale', ...extra }, tillIndex);
  return { customer, code, check: step('check'), use: step('use'), undo: step('undo') };
}

test('a check spends nothing, a use spends it, and a second scan is voucher_used', async () => {
  const { code, check, use } = await newVoucher();
  expect(await check()).toEqual(approved());
  expect(await use({ code: `]Q1${code.toLowerCase().replace(/.{4}/g, '$&-')}\r\n` })).toEqual(approved());
  for (const again of [await check(), await use(), await use({ requestId: randomUUID() })]) {
    expect(again).toEqual(declined('voucher_used'));
  }
});

test('an unknown code is declined at every step', async () => {
  for (const step of ['check', 'use', 'undo']) {
    expect(await store.till(`voucher/${step}`, { code: 'X', receiptRef: 'sale' })).toEqual(declined('voucher_unknown'));
  }
});

test("a blocked customer's voucher is declined", async () => {
  const { customer, check, use } = await newVoucher();
  await block(customer);
  expect([await check(), await use()]).toEqual([declined('account_blocked'), declined('account_blocked')]);
});

test('only the same requestId, from the same till, replays a use', async () => {
  const { use } = await newVoucher();
  const requestId = randomUUID();
  await use({ requestId });
  expect(await use({ requestId })).toEqual(approved({ replayed: true }));
  expect(await use({ requestId }, 1)).toEqual(declined('voucher_used'));
  expect(await use({ requestId, receiptRef: 'other' })).toEqual(refused(409, 'request_conflict'));
  expect(await (await newVoucher()).use({ requestId })).toEqual(refused(409, 'request_conflict'));
});

test('a requestId is not shared between a charge and a voucher', async () => {
  const { customer, use } = await newVoucher();
  const [first, second] = [randomUUID(), randomUUID()];
  await store.charge(customer, 100, { requestId: first });
  expect(await use({ requestId: first })).toEqual(refused(409, 'request_conflict'));
  expect(await use({ requestId: second })).toEqual(approved());
  expect(await store.charge(customer, 100, { requestId: second })).toEqual(refused(409, 'request_conflict'));
});

test.each([
  [30, '2027-03-01T10:00+01:00', '2027-04-01T00:00+02:00'],
  [30, '2027-10-10T00:30+02:00', '2027-11-10T00:00+01:00'],
  [7, '2027-01-01T23:59+01:00', '2027-01-09T00:00+01:00'],
])('a voucher for %i days that is issued at %s lasts until %s', async (days, issuedAt, midnight) => {
  await withSetting('voucher_days', days, async () => {
    await store.setClock(issuedAt);
    const { check, use } = await newVoucher();
    await store.setClock(new Date(Date.parse(midnight) - 1));
    expect(await check()).toEqual(approved());
    await store.setClock(midnight);
    expect(await use()).toEqual(declined('voucher_expired'));
  });
});

describe('undo', () => {
  test('releases a voucher only from the till and receipt that used it, and is safe to repeat', async () => {
    const { check, use, undo } = await newVoucher();
    await use();
    expect(await undo({}, 1)).toEqual(declined('voucher_used'));
    expect(await undo({ receiptRef: 'other' })).toEqual(declined('voucher_used'));
    expect([await undo(), await undo(), await use({}, 1)]).toEqual([approved(), approved(), approved()]);
    await undo();
    expect(await check()).toEqual(declined('voucher_used'));
  });

  test("is too late after the store's midnight", async () => {
    await store.setClock('2027-03-01T23:59:59+01:00');
    const { use, undo } = await newVoucher();
    await use();
    await store.setClock('2027-03-02T00:00+01:00');
    expect(await undo()).toEqual(declined('voucher_used', { detail: 'too_late' }));
  });

  test('is not overturned by a late copy of the use', async () => {
    const { check, use, undo } = await newVoucher();
    const requestId = randomUUID();
    await use({ requestId });
    await undo();
    expect(await use({ requestId })).toEqual(declined('voucher_used', { detail: 'undone', replayed: true }));
    expect(await check()).toEqual(approved());
  });

  test('that comes again, late, does not release the next use on that receipt', async () => {
    const { check, use, undo } = await newVoucher();
    const requestId = randomUUID();
    await use();
    await undo({ requestId });
    await use();
    expect(await undo({ requestId })).toEqual(approved({ replayed: true }));
    expect(await undo({ requestId, receiptRef: 'other' })).toEqual(refused(409, 'request_conflict'));
    expect(await check()).toEqual(declined('voucher_used'));
  });

  test("is not implied by reversing the sale's charge", async () => {
    const { customer, check, use } = await newVoucher();
    await use();
    const { chargeId } = (await store.charge(customer, 500, { receiptRef: 'sale' })).body;
    expect((await store.till('reverse', { chargeId })).body.result).toBe('reversed');
    expect(await check()).toEqual(declined('voucher_used'));
  });
});
