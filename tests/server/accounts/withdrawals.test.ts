import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import {
  answered,
  block,
  redeem,
  refused,
  requestTopUp,
  rowsOf,
  store,
  times,
  useStore,
} from '../support/store-under-test.ts';

useStore();

const withdraw = (customer, requestId) => customer.wallet('POST', `requests/${requestId}/withdraw`);

test('withdrawing a request that has worked gives its answer, and undoes nothing', async () => {
  const customer = await store.newCustomer({ points: 100 });
  const [first, second] = [randomUUID(), randomUUID()];
  const topUp = (await requestTopUp(customer, 2000, first)).body;
  const redemption = (await redeem(customer, await store.addReward(), { requestId: second })).body;
  await block(customer);
  expect(await withdraw(customer, first)).toEqual(answered({ topUp }));
  expect(await withdraw(customer, second)).toEqual(answered({ redemption }));
  expect(await withdraw(await store.newCustomer(), second)).toEqual(answered({}));
});

test('a request that arrives after it was withdrawn is refused', async () => {
  const customer = await store.newCustomer({ points: 100 });
  const requestId = randomUUID();
  expect(await times(2, () => withdraw(customer, requestId))).toEqual([answered({}), answered({})]);
  const refusal = refused(409, 'request_conflict', 'withdrawn');
  expect(await redeem(customer, await store.addReward(), { requestId })).toEqual(refusal);
  expect(await requestTopUp(customer, 2000, requestId)).toEqual(refusal);
  expect((await customer.row()).points_balance).toBe(100);
});

test('a redeem and its withdrawal at once agree on what happened', async () => {
  const customer = await store.newCustomer({ points: 20 });
  const reward = await store.addReward({ cost_points: 1 });
  const told = [];
  for (let round = 0; round < 20; round++) {
    const requestId = randomUUID();
    const calls = [() => redeem(customer, reward, { requestId }), () => withdraw(customer, requestId)];
    const answers = await Promise.all((round % 2 ? calls : calls.reverse()).map((call) => call()));
    told.push(...answers.flatMap(({ body }) => body.redemption?.id ?? []));
  }
  expect(told).toEqual((await rowsOf('redemptions', customer)).map(({ id }) => id));
});

test('a customer withdraws 30 requests a minute, and they are kept for a day', async () => {
  await store.setClock('2027-03-01T09:00Z');
  const customer = await store.newCustomer();
  for (let count = 0; count < 30; count++) await withdraw(customer, randomUUID());
  expect(await withdraw(customer, randomUUID())).toEqual(refused(429, 'rate_limited'));
  await store.setClock('2027-03-02T09:01Z');
  await withdraw(customer, randomUUID());
  expect(await rowsOf('private.rowless_requests', customer)).toHaveLength(1);
});
