import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { holdCustomer, untilWaiting, waitingBackends } from '../support/locks.ts';
import {
  deliverWebhook,
  ledgerOf,
  refused,
  requestTopUp,
  saleTo,
  store,
  useStore,
} from '../support/store-under-test.ts';

useStore({ queuesForLocks: true, mollie: { deadlineMs: 3000 } });

test('a Mollie that hangs meets the deadline, and holds no lock meanwhile', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const { paymentId } = await customer.openTopUp(1000);
  store.mollie.setFaults({ slowMs: 3_600_000 });
  const hanging = Promise.all([requestTopUp(customer, 1000), deliverWebhook(paymentId)]);

  await expect.poll(() => store.sql('select from sandbox.mollie_payments'), { timeout: 30_000 }).toHaveLength(2);
  expect(await store.sql('select from customers for update nowait')).toHaveLength(1);
  expect(await hanging).toEqual([refused(503, 'provider_unavailable'), refused(503, 'provider_unavailable')]);
});

test.each([
  [
    'whose connection is cut',
    async () => store.sql('select pg_terminate_backend($1)', [(await waitingBackends())[0].pid]),
  ],
  ['that waits past its deadline', async () => {}],
])('a charge %s is a 503, and its retry books it once', async (_, disturb) => {
  await store.setClock('2027-03-01T09:00Z');
  const customer = await store.newCustomer({ balanceCents: 500 });
  const sale = await saleTo(customer, 100, { requestId: randomUUID() });
  const release = await holdCustomer(customer);
  const first = store.till('charge', sale);
  await untilWaiting(1).then(disturb);
  expect(await first.finally(release)).toEqual(refused(503, 'service_unavailable', 'again'));

  expect((await store.till('charge', sale)).body).toMatchObject({ result: 'approved', newBalanceCents: 400 });
  expect(await ledgerOf(customer)).toEqual(['topup 500', 'charge -100']);
});
