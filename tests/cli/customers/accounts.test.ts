import { expect, test } from 'vitest';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';

onBothDatabases((desk) => {
  const actionsOn = ({ id }: { id: string }) =>
    desk.sql('select action, actor, reason from desk.actions where customer_id = $1 order by created_at', [id]);
  const recorded = (...actions: string[]) =>
    actions.map((action) => ({ action, actor: 'Anouk', reason: 'Asked at the desk' }));
  const correct = (id: string, words: string, reason = 'Return') =>
    desk.run(`customer correct ${id} ${words} -y --reason`, reason);

  test('a block stops the live code at once, and unblocking does not revive it', async () => {
    const customer = await desk.newCustomer({ balanceCents: 1000 });
    const token = await customer.payToken();
    expect(await desk.json('customer block', customer.email, ...RECORD)).toMatchObject({ status: 'blocked' });
    expect((await desk.charge(customer, 100, { token })).body.reason).toBe('account_blocked');

    expect(await desk.run('customer unblock', customer.email, ...RECORD)).toMatchObject({ code: 0, stderr: '' });
    expect((await desk.charge(customer, 100, { token })).body.reason).toBe('token_expired');
    expect((await desk.charge(customer, 100)).body.result).toBe('approved');
    expect(await actionsOn(customer)).toEqual(recorded('block', 'unblock'));
  });

  test('sign-out ends every session and the live code, and the password still works', async () => {
    const customer = await desk.newCustomer({ balanceCents: 1000 });
    const tablet = await desk.signIn(customer.email);
    const token = await customer.payToken();
    await desk.ok('customer sign-out', customer.email, ...RECORD);

    for (const device of [customer, tablet]) expect((await device.wallet('POST', 'pay-tokens')).status).toBe(401);
    expect((await desk.charge(customer, 100, { token })).body.reason).toBe('token_expired');
    expect((await desk.charge(await desk.signIn(customer.email), 100)).body.result).toBe('approved');
    expect(await actionsOn(customer)).toEqual(recorded('sign_out'));
  });

  test('delete erases a blocked customer too, also from its own reason, and is final', async () => {
    const customer = await desk.newCustomer({ balanceCents: 300, points: 7, firstName: 'Jan', lastName: 'Bos (sr.)' });
    await desk.sql("select desk.block_customer($1, 'Anouk', 'Jan lost his phone')", [customer.id]);
    const reason = `Letter of 3 January from jan Bos (sr.), ${customer.email}`;
    expect(await desk.json(`customer delete ${customer.id} --by Anouk -y --reason`, reason)).toMatchObject({
      status: 'deleted',
      name: 'Deleted customer',
      balanceCents: 0,
      points: 0,
    });
    expect((await actionsOn(customer)).map((action) => action.reason)).toEqual([
      'Erased with the account.',
      'Erased with the account.',
    ]);
    await expect(desk.signIn(customer.email)).rejects.toThrow(/400/);
    expect(await desk.run('customer unblock', customer.id, ...RECORD)).toEqual(failed(4, /deleted/));
    expect(await correct(customer.id, '--amount 1')).toEqual(failed(4, /deleted/));
  });

  test('a change names its customer exactly, and needs a reason', async () => {
    const customer = await desk.newCustomer({ lastName: 'Uniek' });
    expect(await desk.run('customer block Uniek', ...RECORD)).toEqual(
      failed(3, /customer number, e-mail address or id/),
    );
    expect(await desk.run('customer block -y', customer.id)).toEqual(failed(2, /--reason/));
    expect(await desk.run('customer block -y', customer.id, '--reason', ' ')).toEqual(failed(2, /must not be empty/));
  });

  test('a correction is one ledger entry, with who and why outside the ledger', async () => {
    const customer = await desk.newCustomer({ balanceCents: 1000, points: 5 });
    const after = await desk.json('customer correct --points -3 --amount', '€ 3,49', customer.email, ...RECORD);
    expect(after).toMatchObject({ balanceCents: 1349, points: 2 });
    expect((await customer.rest('ledger_entries?kind=eq.correction')).body).toMatchObject([
      { amount_cents: 349, balance_after_cents: 1349 },
    ]);
    expect(await actionsOn(customer)).toEqual(recorded('correct'));
    expect((await correct(customer.id, '--amount -13,49')).stdout).toMatch(/now has €0,00 and 2 points/);
  });

  test('a correction that is run twice, even at once, is booked once', async () => {
    const { id, row } = await desk.newCustomer();
    const runs = await Promise.all([correct(id, '--amount 5'), correct(id, '--amount 5,00', 'return')]);
    expect(runs.map(({ code }) => code).sort()).toEqual([0, 4]);
    expect((await correct(id, '--amount 5', 'Second return')).code).toBe(0);
    expect(await row()).toMatchObject({ balance_cents: 1000 });
  });

  test('a wrong correction is refused with its cause, and leaves no trace', async () => {
    const customer = await desk.newCustomer({ balanceCents: 500 });
    expect(await correct(customer.id, '--amount -5,01')).toEqual(failed(4, /balance is €5,00/));
    expect(await correct(customer.id, '--amount 1250')).toEqual(failed(4, /at most the balance limit/));
    expect(await correct(customer.id, '--amount 1.250')).toEqual(failed(2, /thousands or decimals/));
    expect(await correct(customer.id, '--amount 0')).toEqual(failed(2, /other than 0/));
    expect(await actionsOn(customer)).toEqual([]);
  });

  test('unblock warns of a shortfall, and leaves it standing', async () => {
    const customer = await desk.customerWithShortfall();
    const { code, stderr } = await desk.run('customer unblock', customer.id, ...RECORD);
    expect([code, stderr]).toEqual([0, expect.stringMatching(/warning: .* shortfall of €30,00/)]);
    expect(await customer.row()).toMatchObject({ status: 'active', shortfall_cents: 3000 });
  });

  test('a shortfall is paid, taken from the balance or written off, but never more than it is', async () => {
    const { id, row } = await desk.customerWithShortfall();
    await desk.fund(id, 1000);
    expect(await desk.run('customer settle --amount 30,01', id, ...RECORD)).toEqual(
      failed(2, /at most the shortfall, €30,00/),
    );
    expect(await desk.run('customer settle --from-balance', id, ...RECORD)).toEqual(failed(4, /balance is €10,00/));

    await desk.ok('customer settle --amount 5', id, ...RECORD);
    expect(await desk.run('customer settle --amount 5', id, ...RECORD)).toEqual(failed(4, /last 24 hours/));
    await desk.ok('customer settle --from-balance --amount 8', id, ...RECORD);
    expect(await row()).toMatchObject({ balance_cents: 200, shortfall_cents: 1700 });
    await desk.ok('customer write-off', id, ...RECORD);
    expect(await row()).toMatchObject({ balance_cents: 200, shortfall_cents: 0, status: 'blocked' });
    expect(await desk.run('customer write-off', id, ...RECORD)).toEqual(failed(4, /no shortfall/));
  });
});
