/** The first release's app stays on phones, and its wallet function runs for some minutes after an upgrade. */
import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { answered, balanceOf, store, useStore } from './store-under-test.ts';

useStore();

test('the released app tops up, continues by its requestId, and redeems', async () => {
  const customer = await store.newCustomer({ points: 100 });
  const { id, checkoutUrl, paymentId } = await customer.openTopUp(2000);
  expect((await customer.rest('unfinished_top_ups?select=id,amount_cents,state')).body).toEqual([
    { id, amount_cents: 2000, state: 'open' },
  ]);
  const [{ request_id: requestId }] = (await customer.rest(`top_ups?select=request_id&id=eq.${id}`)).body;
  expect(await customer.wallet('POST', 'top-ups', { requestId, amountCents: 2000 })).toEqual(
    answered({ id, state: 'open', checkoutUrl }),
  );
  await store.payment(paymentId, { status: 'paid', webhook: false });
  expect(await customer.wallet('POST', `top-ups/${id}/refresh`)).toEqual(answered({ id, state: 'paid' }));
  expect(await balanceOf(customer)).toBe(2000);

  const request = { requestId: randomUUID(), rewardId: (await store.addReward()).id, expectedCostPoints: 100 };
  const { body: voucher } = await customer.wallet('POST', 'redemptions', request);
  expect((await customer.rest('rpc/my_rewards')).body).toMatchObject([
    { id: voucher.id, voucher_code: voucher.voucherCode, request_id: request.requestId, state: 'issued' },
  ]);
});

test('the released wallet function’s SQL calls work without the newer arguments', async () => {
  const customer = await store.newCustomer({ points: 100 });
  const { auth_user_id: userId } = await customer.row();
  const [{ id: sessionId }] = await store.sql('select id from auth.sessions where user_id = $1', [userId]);
  const [{ topUp, redemption }] = await store.sql(
    `select private.create_top_up($1, gen_random_uuid(), 2000, 'storecredit://app/top-up') as "topUp",
            private.redeem($1, gen_random_uuid(), $2, 100) as redemption`,
    [sessionId, (await store.addReward()).id],
  );
  expect(topUp).toMatchObject({ state: 'created', amountCents: 2000, paymentId: null, language: 'en' });
  expect(redemption).toEqual({ id: expect.any(String), voucherCode: expect.any(String) });
});
