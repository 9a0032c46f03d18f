import { createHash, randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { dumpTables } from '../support/books.ts';
import { callFunction, refused, saleTo, store, useStore, voucherOf } from '../support/store-under-test.ts';

useStore();

const UNAUTHORIZED = refused(401, 'till_unauthorized', 'secret');
const PATHS = 'charge balance reverse status find return totals voucher/check voucher/use voucher/undo'.split(' ');

test("every call refuses no secret, a wrong one, another till's, its hash and a customer's token", async () => {
  const customer = await store.newCustomer({ balanceCents: 500, points: 100 });
  const [{ tillId }, otherTill] = store.tills;
  const { chargeId } = (await store.charge(customer, 100)).body;
  const sale = await saleTo(customer, 100, { requestId: randomUUID() });
  const message = { tillId, ...sale, chargeId, reference: chargeId, code: await voucherOf(customer) };
  const [{ hash }] = await store.sql("select encode(secret_hash, 'hex') as hash from private.tills where id = $1", [
    tillId,
  ]);
  const before = await dumpTables(store.sql);

  for (const path of PATHS) {
    const body = path === 'reverse' ? { tillId, chargeId } : message;
    for (const bearer of [undefined, 'wrong', otherTill.secret, hash, customer.session.access_token]) {
      expect(await callFunction(`till/${path}`, { bearer, body }), path).toEqual(UNAUTHORIZED);
    }
  }
  expect(await dumpTables(store.sql)).toEqual(before);
});

test('a secret is stored as its SHA-256, works through the overlap of a rotation, and not for a disabled till', async () => {
  await store.setClock('2027-03-01T08:00Z');
  const [{ old }] = await store.sql("select desk.add_till('kassa-3') as old");
  const [{ fresh }] = await store.sql("select desk.rotate_till('kassa-3', '1 hour') as fresh");
  const [till] = await store.sql("select * from private.tills where id = 'kassa-3'");
  expect(till.secret_hash).toEqual(createHash('sha256').update(fresh).digest());
  for (const secret of [old, fresh]) expect(JSON.stringify(await dumpTables(store.sql))).not.toContain(secret);

  const statusWith = async (bearer) =>
    (await callFunction('till/status', { bearer, body: { tillId: 'kassa-3', receiptRef: 'r' } })).status;
  await store.setClock('2027-03-01T08:59:59.999Z');
  expect([await statusWith(old), await statusWith(fresh)]).toEqual([200, 200]);
  await store.setClock('2027-03-01T09:00Z');
  expect([await statusWith(old), await statusWith(fresh)]).toEqual([401, 200]);
  await store.sql("select desk.disable_till('kassa-3')");
  expect(await statusWith(fresh)).toBe(401);
});
