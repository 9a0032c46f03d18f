/** Vouchers on a charge, and what a till can look up. */
import { randomUUID } from 'node:crypto';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { formatCode, referenceOf } from '#contract';
import { connectDatabase } from '../../../supabase/functions/_shared/database.ts';
import { createTillHandler } from '../../../supabase/functions/till/handler.ts';
import { takeBack } from '../support/baskets.ts';
import { dumpTables } from '../support/books.ts';
import {
  answered,
  balanceOf,
  block,
  declined,
  refused,
  rowsOf,
  saleTo,
  store,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore();

async function withVouchers() {
  const customer = await store.newCustomer({ balanceCents: 2000, points: 200 });
  return { customer, codes: [await voucherOf(customer), await voucherOf(customer)] };
}
const atTill = (code) => ({ code, title: 'Appeltaart', posCode: 'TAART' });
const statesOf = async (customer) => (await rowsOf('redemptions', customer)).map(({ state }) => state);

describe('vouchers on a charge', () => {
  test('are used with it, replayed with it, and given back by its reversal', async () => {
    const { customer, codes } = await withVouchers();
    const sale = await saleTo(customer, 500, { requestId: randomUUID(), vouchers: codes.map(formatCode) });
    const { body } = await store.till('charge', sale);
    expect([body.vouchers, await statesOf(customer)]).toEqual([codes.map(atTill), ['used', 'used']]);

    expect(await store.till('charge', sale)).toEqual(answered({ ...body, replayed: true }));
    expect(await store.till('charge', { ...sale, vouchers: [codes[0]] })).toEqual(refused(409, 'request_conflict'));
    await takeBack(body, 500);
    expect(await statesOf(customer)).toEqual(['used', 'used']);
    await store.till('reverse', { chargeId: body.chargeId }, 1);
    expect(await statesOf(customer)).toEqual(['issued', 'issued']);
  });

  test('a bad one declines the charge by its code, uses nothing, and leaves the token good', async () => {
    await store.setClock('2027-03-01T09:00Z');
    const customer = await store.newCustomer({ balanceCents: 2000, points: 300 });
    const expired = await voucherOf(customer);
    await store.setClock('2027-04-01T09:00Z');
    const [good, used, others] = [
      await voucherOf(customer),
      await voucherOf(customer),
      (await withVouchers()).codes[0],
    ];
    await store.till('voucher/use', { code: used, receiptRef: 'earlier' });
    const sale = await saleTo(customer, 500);

    for (const [code, reason] of [
      ['BBBBBBBBBBBB', 'voucher_unknown'],
      [others, 'voucher_unknown'],
      [used, 'voucher_used'],
      [good, 'voucher_used'],
      [expired, 'voucher_expired'],
    ]) {
      expect(await store.till('charge', { ...sale, vouchers: [good, code] })).toEqual(declined(reason, { code }));
    }
    expect(await store.till('charge', { ...sale, amountCents: 2001, vouchers: [good] })).toEqual(
      declined('insufficient_funds', { availableCents: 2000 }),
    );
    expect((await store.till('charge', { ...sale, vouchers: [good] })).body.newBalanceCents).toBe(1500);
  });

  test('a reversal leaves a voucher that was undone and then used in another sale', async () => {
    const { customer, codes } = await withVouchers();
    const { chargeId } = (await store.charge(customer, 500, { receiptRef: 'first', vouchers: codes })).body;
    await store.till('voucher/undo', { code: codes[0], receiptRef: 'first' });
    await store.charge(customer, 100, { vouchers: [codes[0]] });
    await store.till('reverse', { chargeId });
    expect(await statesOf(customer)).toEqual(['used', 'issued']);
  });

  test('a lone `voucher` is refused, because ignoring it would leave the voucher unused', async () => {
    const { customer, codes } = await withVouchers();
    expect(await store.charge(customer, 500, { voucher: codes[0] })).toEqual(
      refused(400, 'invalid_request', 'vouchers'),
    );
  });
});

describe('balance', () => {
  test('gives credit, points and the vouchers that are good now, and changes nothing', async () => {
    await store.setClock('2027-03-01T09:00Z');
    const customer = await store.newCustomer({ balanceCents: 2000, points: 307 });
    await voucherOf(customer);
    await store.setClock('2027-04-01T09:00Z');
    const [good, used, token] = [await voucherOf(customer), await voucherOf(customer), await customer.payToken()];
    await store.till('voucher/use', { code: used, receiptRef: 'earlier' });
    const before = await dumpTables(store.sql);

    expect(await store.till('balance', { token })).toEqual(
      answered({ result: 'approved', balanceCents: 2000, pointsBalance: 7, vouchers: [atTill(good)] }),
    );
    expect(await dumpTables(store.sql)).toEqual(before);
  });

  test("has a charge's declines", async () => {
    const customer = await store.newCustomer({ balanceCents: 500 });
    const [replaced, token] = [await customer.payToken(), await customer.payToken()];
    const balance = (token) => store.till('balance', { token });
    await store.charge(customer, 100, { token });
    expect(await balance('nonsense')).toEqual(declined('token_expired', { detail: 'token_unknown' }));
    expect([await balance(replaced), await balance(token)]).toEqual([
      declined('token_expired'),
      declined('token_used'),
    ]);
    await block(customer);
    expect(await balance(token)).toEqual(declined('account_blocked'));
  });
});

test('a token is read behind the prefix that an AZERTY till types', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  await store.charge(customer, 500, { token: `$A&${await customer.payToken()}\r` });
  expect(await balanceOf(customer)).toBe(0);
});

test("find gives any till's payment by its reference, and nothing for a mistyped one or a decline", async () => {
  await store.setClock('2027-03-01T09:00Z');
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const { chargeId } = (await store.charge(customer, 1240, { receiptRef: 'sale' })).body;
  await takeBack({ chargeId }, 240);
  await store.charge(customer, 9999);
  const find = async (reference) => (await store.till('find', { reference }, 1)).body.charges;
  const reference = referenceOf(chargeId);

  for (const typed of [reference, ` #${formatCode(reference).toLowerCase()}`, chargeId]) {
    expect(await find(typed)).toEqual([
      {
        chargeId,
        state: 'approved',
        amountCents: 1240,
        returnedCents: 240,
        returnableCents: 1000,
        lastReturnDay: '2027-05-30',
        pointsEarned: 12,
        tillId: 'till-1',
        receiptRef: 'sale',
        createdAt: expect.any(String),
      },
    ]);
  }
  const decline = (await rowsOf('charges', customer)).find(({ state }) => state === 'declined');
  const mistyped = reference.slice(0, 7) + (reference.endsWith('0') ? '1' : '0');
  for (const typed of [mistyped, reference.slice(0, 7), '%', decline.id]) expect(await find(typed)).toEqual([]);
  await store.setClock('2027-05-31T09:00Z');
  expect(await find(reference)).toMatchObject([{ returnableCents: 0 }]);
});

test("totals count a reversal and a return for the till and the store's day that made them", async () => {
  await store.setClock('2028-03-01T23:59+01:00');
  const { customer, codes } = await withVouchers();
  await store.setClock('2028-03-02T00:00+01:00');
  const [voided, kept] = [
    (await store.charge(customer, 700)).body,
    (await store.charge(customer, 900, { vouchers: codes })).body,
  ];
  await takeBack(voided, 200);
  await store.till('reverse', { chargeId: voided.chargeId }, 1);
  await store.setClock('2028-03-03T00:00+01:00');
  await takeBack(kept, 50, {}, 1);
  const totals = async (day, till) => (await store.till('totals', { day }, till)).body;

  expect(await totals('2028-03-02', 0)).toEqual({
    day: '2028-03-02',
    chargedCents: 1600,
    reversedCents: 0,
    returnedCents: 200,
    netCents: 1400,
    chargeCount: 2,
    reversalCount: 0,
    returnCount: 1,
    voucherCount: 2,
    declineCount: 0,
  });
  expect(await totals('2028-03-02', 1)).toMatchObject({ reversedCents: 500, netCents: -500 });
  expect(await totals(undefined, 1)).toMatchObject({ day: '2028-03-03', returnedCents: 50, netCents: -50 });
  for (const day of ['0001-01-01', '9999-12-31']) expect(await totals(day, 0)).toMatchObject({ day, netCents: 0 });
});

test('a charge with 40 lines and a voucher is one call to the database', async () => {
  const { customer, codes } = await withVouchers();
  const database = connectDatabase(store.databaseUrl);
  onTestFinished(database.close);
  const call = vi.spyOn(database, 'call');
  const [{ tillId, secret }] = store.tills;
  const lines = Array(40).fill({ description: 'Melk', amountCents: 25 });
  const body = JSON.stringify({ tillId, ...(await saleTo(customer, 1000, { lines, vouchers: [codes[0]] })) });

  const response = await createTillHandler({ database, log: () => {} })(
    new Request('http://127.0.0.1/till/charge', {
      method: 'POST',
      headers: { authorization: `Bearer ${secret}` },
      body,
    }),
  );
  expect(await response.json()).toMatchObject({ pointsEarned: 10, vouchers: [atTill(codes[0])] });
  expect(call).toHaveBeenCalledOnce();
});

test('a token that a charge names cannot be deleted', async () => {
  for (const cents of [100, 9999]) {
    const customer = await store.newCustomer({ balanceCents: 500 });
    await store.charge(customer, cents);
    await expect(store.sql('delete from pay_tokens where customer_id = $1', [customer.id])).rejects.toThrow(
      'names this token',
    );
  }
});
