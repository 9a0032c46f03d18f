import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { TERMS_VERSION } from '../../../app/src/i18n/legal/document.ts';
import { succeeded } from '../../support/http.ts';
import { refused, rowsOf, store, useStore } from '../support/store-under-test.ts';

useStore();

const answer = (customer, body) => customer.wallet('POST', 'notice-answers', { version: '2030-01-01', ...body });

test('a new account keeps receipts, unless its app showed the notice that said otherwise', async () => {
  const registeredUnder = async (terms_version) => {
    const email = `${randomUUID()}@example.com`;
    const data = { first_name: 'Sanne', last_name: 'de Vries', terms_accepted: true, terms_version };
    await succeeded(store.auth('signup', { body: { email, password: 'groceries-2027', data } }));
    return (await store.sql('select terms_version, keeps_receipts from customers where email = $1', [email]))[0];
  };
  expect(await registeredUnder('2027-01')).toEqual({ terms_version: '2027-01', keeps_receipts: false });
  expect(await registeredUnder(TERMS_VERSION)).toEqual({ terms_version: TERMS_VERSION, keeps_receipts: true });
  expect(await registeredUnder(undefined)).toEqual({ terms_version: TERMS_VERSION, keeps_receipts: true });
});

test('putting a notice aside accepts nothing, and the customer can still agree afterwards', async () => {
  const customer = await store.newCustomer();
  await succeeded(answer(customer, { accepted: false }));
  expect(await customer.row()).toMatchObject({
    notice_version: '2030-01-01',
    terms_version: TERMS_VERSION,
    keeps_receipts: true,
  });
  expect(await rowsOf('notice_answers', customer)).toMatchObject([{ accepted: false }]);

  await succeeded(answer(customer, { accepted: true }));
  const [recorded] = await rowsOf('notice_answers', customer);
  expect(recorded).toMatchObject({ version: '2030-01-01', accepted: true, keeps_receipts: true });
  expect(await customer.row()).toMatchObject({ terms_version: '2030-01-01', terms_accepted_at: recorded.created_at });
});

test("a late retry, or a second phone's answer, undoes neither an agreement nor a later choice", async () => {
  const customer = await store.newCustomer();
  await succeeded(answer(customer, { accepted: true, keepsReceipts: true }));
  await store.sql('update customers set keeps_receipts = false where id = $1', [customer.id]);
  const before = [await customer.row(), await rowsOf('notice_answers', customer)];
  await succeeded(answer(customer, { accepted: true, keepsReceipts: true }));
  await succeeded(answer(customer, { accepted: false }));
  expect([await customer.row(), await rowsOf('notice_answers', customer)]).toEqual(before);
});

test('an answer needs a yes or a no and a session, and goes with the account', async () => {
  const customer = await store.newCustomer();
  expect(await answer(customer, { accepted: 'yes' })).toEqual(refused(400, 'invalid_request', 'accepted'));
  await succeeded(answer(customer, { accepted: true }));
  await succeeded(customer.wallet('DELETE', 'account'));
  expect(await rowsOf('notice_answers', customer)).toEqual([]);
  expect(await answer(customer, { accepted: true })).toEqual(refused(401, 'session_ended'));
});
