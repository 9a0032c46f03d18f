/** Races that need more than one customer, or two different messages of one kind. */
import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { holdCustomer, holdLock, untilWaiting } from '../support/locks.ts';
import { createUser, openSession } from '../support/quick-customers.ts';
import {
  balanceOf,
  callFunction,
  redeem,
  requestTopUp,
  rowsOf,
  saleTo,
  store,
  times,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore({ queuesForLocks: true });

/** Holds a row until two of the calls wait for it. Gives their outcomes, sorted. */
async function race(hold, calls) {
  const release = await hold;
  const answers = Promise.all(calls.map((send) => send()));
  await untilWaiting(2).finally(release);
  return (await answers).map(({ status, body }) => body.reason ?? body.result ?? body.code ?? String(status)).sort();
}

test('two tills charge one token at once: one is approved', async () => {
  const customer = await store.newCustomer({ balanceCents: 2000 });
  const sale = await saleTo(customer, 1500);
  const calls = [0, 1].map((till) => () => store.till('charge', sale, till));
  expect(await race(holdCustomer(customer), calls)).toEqual(['approved', 'token_used']);
  expect(await balanceOf(customer)).toBe(500);
});

test('two redemptions of all the points at once: one voucher', async () => {
  const [customer, reward] = [await store.newCustomer({ points: 100 }), await store.addReward()];
  const send = () => redeem(customer, reward);
  expect(await race(holdCustomer(customer), [send, send])).toEqual(['200', 'insufficient_points']);
  expect(await rowsOf('redemptions', customer)).toHaveLength(1);
  expect((await customer.row()).points_balance).toBe(0);
});

test('a top-up, another and a bonus that each fit under the cap at once: one is accepted', async () => {
  const customer = await store.newCustomer({ balanceCents: 98_000, points: 100 });
  const bonus = await store.addReward({ kind: 'bonus_credit', bonus_cents: 2000 });
  const calls = [() => requestTopUp(customer, 2000), () => requestTopUp(customer, 2000), () => redeem(customer, bonus)];
  expect(await race(holdCustomer(customer), calls)).toEqual(['200', 'balance_limit', 'balance_limit']);
});

test('thirty customers after the last item in stock: one gets it, and the others keep their points', async () => {
  const { id: rewardId } = await store.addReward({ stock: 1 });
  const users = await times(30, () => createUser(store.sql, 1));
  const ids = users.map(({ id }) => id);
  await store.sql("select desk.correct_customer(id, 0, 'Desk', 'Welcome', 100) from unnest($1::text[]) id", [ids]);
  const bearers = await Promise.all(users.map((user) => openSession(store.sql, user)));

  const calls = bearers.map(
    (bearer) => () => callFunction('wallet/redemptions', { bearer, body: { requestId: randomUUID(), rewardId } }),
  );
  const outcomes = await race(holdLock('select from rewards where id = $1 for update', [rewardId]), calls);
  expect(outcomes).toEqual(['200', ...Array(29).fill('out_of_stock')]);
  expect(await store.sql('select sum(points_balance)::int from customers where id = any ($1)', [ids])).toEqual([
    { sum: 2900 },
  ]);
});

test.each([
  ['charge', 'charges', (customer) => saleTo(customer, 100)],
  ['voucher/use', 'private.voucher_uses', async (customer) => ({ code: await voucherOf(customer), receiptRef: 'r' })],
])('one requestId in a %s for two customers at once: one is a conflict', async (path, table, messageFor) => {
  const requestId = randomUUID();
  const messages = await times(2, async () => messageFor(await store.newCustomer({ balanceCents: 100, points: 100 })));
  const calls = messages.map((message) => () => store.till(path, { ...message, requestId }));
  // Both get past the search for a replay, and wait to write.
  expect(await race(holdLock(`lock ${table} in share mode`), calls)).toEqual(['approved', 'request_conflict']);
});

test('deletion on one phone and signing out everywhere on another do not deadlock', async () => {
  const first = await store.newCustomer({ balanceCents: 300 });
  const second = await store.signIn(first.email);
  // The sign-out gets the first session and waits for the second, which the deletion comes in by.
  const release = await holdLock(
    'select from auth.sessions join auth.users u on u.id = user_id where email = $1 order by sessions.created_at desc limit 1 for key share of sessions',
    [first.email],
  );
  const signOut = first.signOut('global');
  await untilWaiting(1);
  const deletion = second.wallet('DELETE', 'account');
  await untilWaiting(2).finally(release);
  expect([(await signOut).status, (await deletion).body.code]).toEqual([204, 'session_ended']);
});

test('a sign-out that meets the issue of a pay token leaves no live token', async () => {
  const customer = await store.newCustomer({ balanceCents: 100 });
  const release = await holdLock('lock pay_tokens in share mode');
  const token = customer.payToken();
  await untilWaiting(1);
  const signOut = customer.signOut();
  await untilWaiting(2).finally(release);
  await signOut;
  expect((await store.charge(customer, 100, { token: await token })).body.reason).toBe('token_expired');
});
