import { expect, test } from 'vitest';
import { referenceOf } from '#contract';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';
import { saved } from '../support/files.ts';

const LINES = [
  { description: 'Kaas', amountCents: 1000 },
  { description: 'Shag', amountCents: 500, category: 'tobacco' },
  { description: 'Shag', amountCents: 500, category: 'tobacco' },
];

onBothDatabases((desk) => {
  async function sale(lines = LINES) {
    const customer = await desk.newCustomer({ balanceCents: 2000 });
    const { chargeId } = (await desk.charge(customer, 2000, { lines })).body;
    return { customer, chargeId, reference: referenceOf(chargeId) };
  }
  const giveBack = (reference: string, options: string) =>
    desk.run(`charge return ${reference} ${options} --yes --reason`, options);

  test('customer show has what the phone has: unfinished and failed top-ups, declines and spending', async () => {
    const { customer } = await sale();
    await desk.payment((await customer.openTopUp(2000)).paymentId, { status: 'failed' });
    await customer.openTopUp(3000);
    await desk.charge(customer, 999);

    const text = await desk.ok('customer show', customer.id);
    expect(text).toMatch(/charge +−€9,99 +declined +insufficient_funds.*\n.*topup +€30,00 +open.*\n.*€20,00 +failed/);
    const { history, spending } = await desk.json('customer show', customer.id);
    expect(history.map(({ standing }) => standing).slice(0, 4)).toEqual(['void', 'waiting', 'void', 'booked']);
    expect(spending.map(({ spentCents }) => spentCents)).toEqual([2000, 0, 0, 0, 0, 0]);
    expect(text + JSON.stringify(history)).not.toContain('Shag');
  });

  test('customer show says that an address is unconfirmed, and what waits under it', async () => {
    const email = 'waiting@example.com';
    await desk.ok('customer import --yes', saved(`E-mail;Tegoed;Punten\n${email};25,00;40\n`));
    const data = { first_name: 'Wim', last_name: 'Wacht', language: 'nl', terms_accepted: true };
    await desk.auth('signup', { body: { email, password: 'geheim-123', data } });
    expect(await desk.ok('customer show', email)).toMatch(/address unconfirmed.*\nWaiting +€25,00 and 40 points/s);
    expect(await desk.ok('customer show', (await desk.newCustomer()).id)).not.toMatch(/unconfirmed|Waiting/);
  });

  test('a name is found without its gaps, but not across them', async () => {
    for (const lastName of ['Van den Broeck', 'Vandenbroeck', 'Van Nassau']) {
      await desk.newCustomer({ firstName: 'Els', lastName });
    }
    const found = async (text: string) =>
      (await desk.sql('select name from desk.find_customers($1)', [text])).map(({ name }) => name);
    for (const text of ['vandenbroeck', 'els van den broeck', 'Vanden-Broeck']) {
      expect(await found(text), text).toEqual(['Els Van den Broeck', 'Els Vandenbroeck']);
    }
    for (const text of ['els anna', 'els (', 'els [', 'v.n broeck']) expect(await found(text), text).toEqual([]);
  });

  test("each look at a receipt's lines is recorded, and without lines there is nothing to record", async () => {
    const looks = (id: string) =>
      desk.sql("select actor, reason from desk.actions where customer_id = $1 and action = 'read_receipt'", [id]);
    const { customer, reference } = await sale();
    expect(await desk.ok('charge lines', reference, ...RECORD)).toMatch(/^ +2 +Shag +€5,00 +tobacco/m);
    expect(await looks(customer.id)).toEqual([{ actor: 'Anouk', reason: `Asked at the desk (${reference})` }]);

    await desk.sql('update customers set keeps_receipts = false where id = $1', [customer.id]);
    expect(await desk.json('charge lines', reference, ...RECORD)).toEqual([]);
    expect(await looks(customer.id)).toHaveLength(1);
  });

  test("the desk's returns never exceed a category or a line of a receipt that is kept", async () => {
    const { reference } = await sale();
    const tooMuch = failed(4, /receipt has less than/);
    expect(await giveBack(reference, '--amount 15 --category tobacco')).toEqual(tooMuch);
    expect(await giveBack(reference, '--amount 1 --category alcohol')).toEqual(tooMuch);
    expect(await giveBack(reference, '--amount 6 --line 2')).toEqual(tooMuch);
    expect(await giveBack(reference, '--amount 1 --line 4')).toEqual(failed(3, /No line 4/));

    expect(await giveBack(reference, '--amount 5 --line 2')).toMatchObject({
      stdout: expect.stringMatching(/ 0 points/),
    });
    expect((await desk.json('charge lines', reference, ...RECORD)).map((line) => line.leftCents)).toEqual([
      1000, 0, 500,
    ]);
    expect(await giveBack(reference, '--amount 3 --category tobacco')).toMatchObject({ code: 0 });
    expect(await giveBack(reference, '--amount 2,01 --line 3')).toEqual(tooMuch);
  });

  test('the same amount within three minutes is listed, at any till and under any receipt, until one goes back', async () => {
    const customer = await desk.newCustomer({ balanceCents: 9000 });
    const ring = async (time: string, amountCents: number, till: number) => {
      await desk.setClock(`2027-08-02T${time}Z`);
      const sale = { token: await customer.payToken(), amountCents, receiptRef: time };
      return (await desk.till('charge', sale, till)).body.chargeId;
    };
    const listed = () =>
      desk.sql('select kind, id, related_id from desk.attention where customer_id = $1', [customer.id]);
    const first = await ring('09:00:00', 1240, 0);
    await ring('09:01:00', 1241, 0);
    const again = await ring('09:03:00', 1240, 1);
    await ring('09:06:01', 1240, 0);
    expect(await listed()).toEqual([{ kind: 'charged_twice', id: again, related_id: first }]);

    await giveBack(again, '--amount 12,40');
    expect(await listed()).toEqual([]);
  });
});
