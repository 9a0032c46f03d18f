import { randomUUID } from 'node:crypto';
import { afterEach, beforeAll, expect, test } from 'vitest';
import { examine, faultSaying } from '../../deploy/support/run-doctor.ts';
import { call } from '../../support/http.ts';
import { failed, onBothDatabases } from '../support/desk.ts';

const OWNER = 'eigenaar@example.com';
const MINUTE_MS = 60_000;

onBothDatabases((desk) => {
  let now = Date.parse('2031-03-03T09:00:00Z');
  let seen = 0;
  const pass = (minutes) => {
    now += minutes * MINUTE_MS;
    return desk.setClock(new Date(now));
  };
  const doctor = () => examine(desk.databaseUrl);
  const correct = (customer, cents, points = 0) =>
    desk.sql("select desk.correct_customer($1, $2, 'Anouk', 'For Quirijn ' || gen_random_uuid(), $3)", [
      customer.id,
      cents,
      points,
    ]);

  /** What two runs of upkeep send to the store, so that a mail that repeats would show. */
  async function news(subject = /^(Alert|Ended)/) {
    await desk.upkeep();
    await desk.upkeep();
    const all = await desk.letters(OWNER);
    const fresh = all.slice(0, all.length - seen);
    seen = all.length;
    expect(JSON.stringify(fresh)).not.toMatch(/Quirijn|Anouk/);
    return fresh.filter((mail) => subject.test(mail.subject));
  }
  const one = (subject, text = '') => [expect.objectContaining({ subject, text: expect.stringContaining(text) })];

  let customer;
  beforeAll(async () => {
    customer = await desk.newCustomer({ firstName: 'Quirijn', balanceCents: 5000 });
    await desk.ok('settings --yes --alerts-to', ' Eigenaar <EIGENAAR@example.com>');
  });
  afterEach(() => desk.mollie.setFaults({}));

  test('the address is checked, and no customer can read it', async () => {
    expect(await desk.json('settings')).toMatchObject({ alertsTo: OWNER, giftsAlertCents: 25_000 });
    expect(await desk.run('settings -y --alerts-to a@example.com,b@example.com')).toEqual(failed(2, /not one e-mail/));
    expect(JSON.stringify((await customer.rest('settings')).body)).toMatch(/^(?!.*eigenaar).*time_zone/);
  });

  test.each(['refusing', 'down'])('the store hears once that Mollie is %s, and once that it is over', async (fault) => {
    const tryTopUp = () =>
      pass(1).then(() => customer.wallet('POST', 'top-ups', { requestId: randomUUID(), amountCents: 1000 }));
    desk.mollie.setFaults({ [fault]: true });
    await tryTopUp();
    await tryTopUp();
    expect(await news()).toEqual([]);
    await tryTopUp();
    expect(await news()).toEqual(one('Alert: Top-ups are failing', 'status.mollie.com'));
    expect((await doctor())['top-ups']).toMatchObject(faultSaying(/3 top-ups have failed/, /each payment method/));

    desk.mollie.setFaults({});
    await tryTopUp();
    expect(await news()).toEqual(one('Ended: Top-ups are failing'));
    expect((await doctor())['top-ups'].status).toBe('ok');
  });

  test("payments that fail in the checkout are an alert for three customers, and not for one's card", async () => {
    const fail = async (who) => {
      await pass(1);
      await desk.payment((await who.openTopUp(1000)).paymentId, { status: 'failed' });
    };
    const others = [await desk.newCustomer(), await desk.newCustomer()];
    for (const who of [customer, customer, customer, others[0]]) await fail(who);
    expect(await news()).toEqual([]);
    await fail(others[1]);
    expect(await news()).toEqual(one('Alert: Top-ups are failing'));
    await pass(1);
    await others[0].topUp(1000);
    expect(await news()).toEqual(one('Ended: Top-ups are failing'));
  });

  test('a damaged balance is a fault and an alert, until an audit by hand or by upkeep finds none', async () => {
    const { customer_number } = await customer.row();
    const shift = (cents) =>
      desk.tamper(`update customers set balance_cents = balance_cents + ${cents} where id = '${customer.id}'`);
    await shift(1);
    expect(await news()).toEqual(one('Alert: The audit found a fault in the books', `20): ${customer_number}.`));
    expect((await doctor()).audit).toMatchObject(faultSaying(/found a fault/, /store-credit audit/));

    await shift(-1);
    await desk.ok('audit');
    expect((await doctor()).audit).toMatchObject({ status: 'ok', finding: expect.stringMatching(/^The books agreed/) });
    expect(await news()).toEqual(one('Ended: The audit found a fault in the books'));
  });

  test('the books are behind Mollie after six hours without its lists', async () => {
    await pass(0).then(desk.upkeep);
    desk.mollie.setFaults({ down: true });
    await pass(6 * 60 - 1);
    expect(await news()).toEqual([]);
    await pass(1);
    expect(await news()).toEqual(one('Alert: The books are behind Mollie'));
    desk.mollie.setFaults({});
    expect(await news()).toEqual(one('Ended: The books are behind Mollie'));
  });

  test.each([
    ['disable', 'desk.disable_till($1)', 'Disabled till "disable" keeps being tried'],
    ['rotate', "desk.rotate_till($1, '0')", 'An old secret of till "rotate" keeps being tried'],
  ])("after %s a till's secret is an alert, and a stranger's guess leaves no trace", async (tillId, end, title) => {
    await pass(0);
    const [{ secret }] = await desk.sql('select desk.add_till($1) as secret', [tillId]);
    await desk.sql(`select ${end}`, [tillId]);
    const knock = async (bearer, id = tillId) => {
      const body = { tillId: id, receiptRef: '1' };
      expect((await call(`${desk.origin}/functions/v1/till/status`, { bearer, body })).status).toBe(401);
    };
    const noted = () => desk.sql('select tries from private.till_refusals where last_at = private.now()');

    await knock('a guess');
    await knock(secret, 'no such till');
    expect(await noted()).toEqual([]);
    for (let count = 0; count < 5; count++) await knock(secret);
    expect(await noted()).toEqual([{ tries: 3 }]);
    expect(await news()).toEqual(one(`Alert: ${title}`, `till rotate ${tillId}`));
    expect((await doctor())['till secrets'].status).toBe('fault');
    await pass(60);
    expect(await news()).toEqual(one(`Ended: ${title}`));
  });

  test("the desk's gifts are added up over the store's day, points too", async () => {
    await pass(0);
    await desk.ok('settings --gifts-alert 50 --yes');
    await correct(customer, 5000);
    await correct(customer, -1000);
    expect(await news()).toEqual([]);
    await correct(customer, 0, 1);
    expect(await news()).toEqual(one("Alert: The desk's gifts passed the day's limit", '€50,00'));
    await correct(customer, 700);
    expect((await doctor()).gifts.status).toBe('warning');
    expect(await news()).toEqual([]);
    await pass(24 * 60);
    expect(await news()).toEqual(one("Ended: The desk's gifts passed the day's limit", '€57,00'));
  });

  test("from seven o'clock one mail has yesterday's tills and corrections, and the attention list", async () => {
    now = Date.parse('2031-03-10T22:30:00Z');
    await pass(0);
    await desk.charge(customer, 1240);
    await desk.charge(customer, 999_999);
    await correct(customer, 349, 20);
    const debtor = await (await desk.customerWithShortfall()).row();
    await news();
    await pass(7 * 60 + 29);
    expect(await news(/./)).toEqual([]);
    await pass(1);

    const mails = await news(/./);
    expect(mails).toEqual(one('Yesterday, 10 March: €42,40 paid with credit', 'till-1 (2 charges): €42,40'));
    expect(mails[0].text).toContain(`Customer ${(await customer.row()).customer_number}: €3,49 and 20 points`);
    expect(mails[0].text).toContain(`shortfall, customer ${debtor.customer_number}, €30,00`);
  });

  test('till list has the last approved charge, however long ago', async () => {
    const last = async () => (await desk.json('till list')).find(({ tillId }) => tillId === 'till-1').lastChargeAt;
    await pass(1);
    const at = new Date(now).toISOString();
    await desk.charge(customer, 1);
    await pass(1);
    await desk.charge(customer, 999_999);
    expect(await last()).toBe(at);
    await pass(30 * 24 * 60);
    expect(await last()).toBe(at);
  });

  test('an alert waits for a dead mail server, of which doctor tells, and a new address hears it too', async () => {
    await pass(0);
    // Mail that the month before has left to expire is a warning for a day.
    await news();
    await pass(25 * 60);
    await correct(customer, 6000);
    desk.mailServer.setFaults({ down: true });
    expect(await news()).toEqual([]);
    expect((await doctor()).mail).toMatchObject(faultSaying(/No mail can leave/, /SMTP_/));
    desk.mailServer.setFaults({ refusedAddresses: ['typo@example.com'] });
    expect(await news()).toHaveLength(1);
    expect((await doctor()).mail.status).toBe('ok');

    await desk.ok('settings --alerts-to typo@example.com --yes');
    await desk.upkeep();
    expect((await doctor()).mail).toMatchObject(faultSaying(/refuses the alerts' address/, /settings/));
    expect(await desk.json('settings --alerts-to none --yes')).toMatchObject({ alertsTo: null });
  });
});
