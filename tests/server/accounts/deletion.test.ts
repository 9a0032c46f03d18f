import { expect, test } from 'vitest';
import { succeeded } from '../../support/http.ts';
import { dumpTables } from '../support/books.ts';
import { holdCustomer, untilWaiting } from '../support/locks.ts';
import {
  declined,
  ledgerOf,
  refused,
  rowsOf,
  saleTo,
  store,
  useStore,
  voucherOf,
} from '../support/store-under-test.ts';

useStore({ queuesForLocks: true });

const deleteAccount = (customer) => succeeded(customer.wallet('DELETE', 'account'));

test('deletion forfeits the balance and the points, ends tokens and vouchers, and keeps the books', async () => {
  const customer = await store.newCustomer({ balanceCents: 300, points: 130 });
  const [code, sale] = [await voucherOf(customer), await saleTo(customer, 100)];
  await deleteAccount(customer);

  expect(await customer.row()).toMatchObject({ status: 'deleted', balance_cents: 0, points_balance: 0 });
  expect(await ledgerOf(customer)).toEqual(['topup 13300', 'charge -13000', 'forfeit -300']);
  expect((await rowsOf('points_entries', customer)).at(-1)).toMatchObject({ kind: 'adjust', points: -30 });
  expect(await rowsOf('redemptions', customer)).toMatchObject([{ state: 'expired' }]);
  expect(await store.sql('select state from pay_tokens where token = $1', [sale.token])).toEqual([
    { state: 'expired' },
  ]);
  expect(await store.till('charge', sale)).toEqual(declined('account_blocked'));
  expect(await store.till('voucher/use', { code, receiptRef: 'r' })).toEqual(declined('account_blocked'));
});

test('deletion clears a points debt', async () => {
  const customer = await store.newCustomer({ points: 100 });
  await voucherOf(customer);
  await store.till('reverse', { chargeId: (await rowsOf('charges', customer))[0].id });
  await deleteAccount(customer);
  expect((await rowsOf('points_entries', customer)).at(-1)).toMatchObject({ kind: 'adjust', points: 100 });
  expect((await customer.row()).points_debt).toBe(0);
});

test("deletion leaves no personal data in any table, Auth's included", async () => {
  const person = { firstName: 'Quirijn', lastName: 'Zwartendijk', phone: '+31 6 9876 5432', email: 'qz@example.com' };
  const customer = await store.newCustomer({ ...person, points: 100 });
  const { auth_user_id: userId } = await customer.row();
  await Promise.all([customer.topUp(1000), voucherOf(customer), store.signIn(person.email)]);
  await store.auth('recover', { body: { email: person.email } });
  await store.auth('user', {
    method: 'PUT',
    bearer: customer.session.access_token,
    body: { email: 'qz-new@example.com' },
  });
  await store.sql(
    "insert into private.desk_actions (customer_id, action, actor, reason) values ($1, 'block', 'Desk', 'Quirijn rang')",
    [customer.id],
  );
  // As hosted Auth writes them: by the user, and by an administrator about the user.
  for (const payload of [
    { actor_id: userId, actor_username: person.email },
    { actor_id: 'admin', traits: { user_id: userId, user_email: person.email } },
  ]) {
    await store.sql('insert into auth.audit_log_entries (id, payload) values (gen_random_uuid(), $1)', [payload]);
  }

  const traces = [...Object.values(person), 'qz-new@example.com', userId];
  const tablesWithTraces = async () =>
    Object.entries(await dumpTables(store.sql))
      .filter(([, rows]) => traces.some((trace) => rows.join().includes(trace)))
      .map(([name]) => name);
  expect(await tablesWithTraces()).toEqual(
    expect.arrayContaining(['auth.users', 'auth.audit_log_entries', 'public.customers']),
  );
  await deleteAccount(customer);
  // The address waits in the outbox for the mail that tells of the deletion.
  await store.upkeep();
  expect(await tablesWithTraces()).toEqual([]);
});

test('a save of the profile that waited for the deletion puts nothing back', async () => {
  const customer = await store.newCustomer();
  const release = await holdCustomer(customer);
  const deletion = deleteAccount(customer);
  await untilWaiting(1);
  const body = { first_name: 'Zoë', phone: '+31 6 12345678' };
  const save = customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body });
  await untilWaiting(2).finally(release);
  await Promise.all([deletion, save]);

  expect(await customer.row()).toMatchObject({ status: 'deleted', first_name: 'Deleted', phone: null });
  await expect(store.sql("update customers set first_name = 'Zoë' where id = $1", [customer.id])).rejects.toThrow(
    'stays deleted',
  );
});

test('no free text outlives an account, whenever it was written; who did what, and for how much, does', async () => {
  const customer = await store.newCustomer({ firstName: 'Zoë', phone: '+31 6 12345678' });
  const { paymentId } = await customer.topUp(1000);
  const desk = (call) => store.sql(`select desk.${call}`, [customer.id, 'Anouk', 'Zoe Vries rang from 06-12345678']);
  await desk('correct_customer($1, 50, $2, $3)');
  await store.charge(customer, 1050);
  await desk('delete_customer($1, $2, $3)');
  await store.payment(paymentId, { chargedBackCents: 1000 });
  await desk('write_off_shortfall($1, $2, $3)');

  const log = await rowsOf('private.desk_actions', customer);
  expect(log.map(({ action, amount_cents, actor, reason }) => [action, amount_cents, actor, reason])).toEqual([
    ['correct', 50, 'Anouk', 'Erased with the account.'],
    ['delete', null, 'Anouk', 'Erased with the account.'],
    ['write_off', 1000, 'Anouk', 'Erased with the account.'],
  ]);
});

test('deletion is final, and frees the e-mail address for a new, empty account', async () => {
  const customer = await store.newCustomer({ balanceCents: 300 });
  await deleteAccount(customer);
  expect(await customer.wallet('DELETE', 'account')).toEqual(refused(401, 'session_ended'));
  await expect(store.signIn(customer.email)).rejects.toThrow('invalid_credentials');
  await expect(store.sql("update customers set status = 'active' where id = $1", [customer.id])).rejects.toThrow(
    'stays deleted',
  );

  const successor = await store.newCustomer({ email: customer.email });
  expect((await successor.rest('rpc/transactions')).body).toEqual([]);
  expect((await customer.rest('customers')).body).toEqual([]);
});

test('money that arrives after deletion is booked and forfeited', async () => {
  const customer = await store.newCustomer({ balanceCents: 500 });
  const { chargeId } = (await store.charge(customer, 500)).body;
  const { paymentId } = await customer.openTopUp(2000);
  await deleteAccount(customer);

  await store.payment(paymentId, { status: 'paid' });
  expect((await store.till('reverse', { chargeId })).body).toMatchObject({ result: 'reversed', newBalanceCents: 0 });
  expect((await ledgerOf(customer)).slice(2)).toEqual(['topup 2000', 'forfeit -2000', 'reversal 500', 'forfeit -500']);
  expect(await customer.row()).toMatchObject({ status: 'deleted', points_debt: 0 });
});

test('a customer cannot be removed through Auth, which would strand the balance', async () => {
  const { email } = await store.newCustomer({ balanceCents: 300 });
  await expect(store.sql('delete from auth.users where email = $1', [email])).rejects.toThrow(
    'This user is a customer',
  );
});
