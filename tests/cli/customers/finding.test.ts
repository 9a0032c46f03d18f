import { randomUUID } from 'node:crypto';
import { beforeAll, expect, test } from 'vitest';
import { referenceOf } from '#contract';
import type { Json } from '../../support/http.ts';
import type { Customer } from '../../support/store.ts';
import { failed, onBothDatabases } from '../support/desk.ts';

onBothDatabases((desk) => {
  let zoe: Customer;
  const namesFor = async (text: string) =>
    (await desk.sql('select name from desk.find_customers($1)', [text])).map(({ name }) => name);

  beforeAll(async () => {
    zoe = await desk.newCustomer({
      firstName: 'Zoë',
      lastName: 'D’Hondt-Ørsted',
      email: 'z_d@example.com',
      phone: '+31 (0)6 1234 5678',
    });
    await desk.newCustomer({ firstName: 'İpek', lastName: 'Yılmaz', email: 'zxd@example.com', phone: '06-87654321' });
    await desk.newCustomer({ firstName: 'Олена', lastName: 'Straße', email: 'olena@example.com' });
  });

  test.each([
    ...[
      'zoe',
      'ZOË',
      'Zoe\u0308',
      "d'hondt orsted",
      'dhondt, zoe',
      ' Z_D@Example.com ',
      'z_d',
      '0612345678',
      '06-1234 5678',
      '0031612345678',
      '10000001',
      '1000 0001',
    ].map((text) => [text, 'Zoë D’Hondt-Ørsted']),
    ...['ipek yilmaz', 'YILMAZ', '+31 6 87654321'].map((text) => [text, 'İpek Yılmaz']),
    ...['олена', 'strasse'].map((text) => [text, 'Олена Straße']),
  ])('"%s" finds %s and nobody else', async (text, name) => {
    expect(await namesFor(text)).toEqual([name]);
  });

  test.each(['%', '\\', "'; drop table customers; --", '99999999999'])(
    '"%s" is only text, and finds nobody',
    async (text) => {
      expect(await namesFor(text)).toEqual([]);
    },
  );

  test('a search follows a change of name, and forgets a deleted customer', async () => {
    const customer = await desk.newCustomer({ lastName: 'Eerder' });
    await customer.rest(`customers?id=eq.${customer.id}`, { method: 'PATCH', body: { last_name: 'Láter' } });
    expect([await namesFor('eerder'), await namesFor('later')]).toEqual([[], ['Sanne Láter']]);
    await customer.wallet('DELETE', 'account');
    expect(await desk.sql('select * from private.customer_search where customer_id = $1', [customer.id])).toEqual([]);
  });

  test('customer find takes unquoted words, and says when it leaves rows out', async () => {
    expect(await desk.json('customer find zoe hondt')).toMatchObject([{ id: zoe.id, customerNumber: 10_000_001 }]);
    expect(await desk.json('customer find nobody')).toEqual([]);
    const { stdout, stderr } = await desk.run('customer find example.com --limit 2');
    expect(stdout.trim().split('\n')).toHaveLength(3);
    expect(stderr).toMatch(/more than these 2 rows/);
  });

  test('customer show gives the balance, the points and each line of the statement', async () => {
    const { paymentId } = await zoe.topUp(5000);
    const { body } = await desk.charge(zoe, 1240, { receiptRef: 'A1' });
    await desk.till('reverse', { chargeId: body.chargeId });
    await desk.charge(zoe, 3099, { receiptRef: 'A2' });
    const reward = await desk.addReward({ cost_points: 25 });
    await zoe.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: reward.id });

    const shown = await desk.json('customer show zoe');
    expect(shown).toMatchObject({ balanceCents: 1901, points: 5, status: 'active' });
    expect(
      shown.statement.map((line: Json) => [line.kind, line.amountCents, line.balanceCents, line.points, line.detail]),
    ).toEqual([
      ['redeem', null, null, -25, 'Appeltaart'],
      ['charge', -3099, 1901, 30, 'till-1, receipt A2'],
      ['reversal', 1240, 5000, -12, 'till-1, receipt A1'],
      ['charge', -1240, 3760, 12, 'till-1, receipt A1'],
      ['topup', 5000, 5000, null, expect.stringContaining(paymentId)],
    ]);
    expect(await desk.ok('customer show 0612345678')).toMatch(/^Balance +€19,01$/m);
    expect((await desk.csv('customer show 10000001')).map((line) => line.amount_eur)).toEqual([
      '',
      '-30,99',
      '12,40',
      '-12,40',
      '50,00',
    ]);
  });

  test('customer show never guesses between customers', async () => {
    expect(await desk.run('customer show example.com')).toEqual(failed(2, /Several customers/));
    expect(await desk.run('customer show nobody')).toEqual(failed(3, /No customer matches "nobody"/));
  });

  test("charge find looks by receipt, till, store day and the app's reference", async () => {
    const customer = await desk.newCustomer({ balanceCents: 1000 });
    const chargeAt = async (time: string, receiptRef: string, till: number) => {
      await desk.setClock(time);
      return (await desk.till('charge', { token: await customer.payToken(), amountCents: 100, receiptRef }, till)).body
        .chargeId;
    };
    const late = await chargeAt('2027-06-01T21:59:59Z', 'R-1', 0);
    const early = await chargeAt('2027-06-01T22:00:00Z', 'R-1', 1);
    const other = await chargeAt('2027-06-02T08:00:00Z', 'R-2', 1);
    const found = async (words: string) => (await desk.json(`charge find${words}`)).map(({ id }: Json) => id);

    expect(await found(' --receipt r-1')).toEqual([early, late]);
    expect(await found(' R-1 --till till-1')).toEqual([late]);
    expect(await found(' --day 1-6-2027')).toEqual([late]);
    expect(await found('')).toEqual([other, early]);
    expect(await found(` --reference ${referenceOf(other)}`)).toEqual([other]);
    expect(await found(` ${late}`)).toEqual([late]);
    expect(await found(` --customer ${customer.email} --limit 2`)).toEqual([other, early]);
    expect(await desk.run('charge find --till till-9')).toEqual(failed(3, /no till "till-9"/));
  });
});
