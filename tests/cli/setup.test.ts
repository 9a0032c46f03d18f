import { createHash, randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { call, type Json } from '../support/http.ts';
import { failed, onBothDatabases } from './support/desk.ts';

onBothDatabases((desk) => {
  const statusWith = async (tillId: string, bearer: string) =>
    (await call(`${desk.origin}/functions/v1/till/status`, { bearer, body: { tillId, receiptRef: '1' } })).status;

  test("a new till's secret works, is shown once and is kept only as a hash", async () => {
    const { secret } = await desk.json('till add kassa-3 --yes');
    expect(await statusWith('kassa-3', secret)).toBe(200);
    const [row] = await desk.sql("select * from private.tills where id = 'kassa-3'");
    expect(row.secret_hash).toEqual(createHash('sha256').update(secret).digest());
    expect(await desk.ok('till list')).toMatch(/^kassa-3 +active +[\d-]+ [\d:]+$/m);

    expect(await desk.run('till add kassa-3 --yes')).toEqual(failed(4, /exists/));
    expect(await statusWith('kassa-3', secret)).toBe(200);
  });

  test('after a rotation the old secret works for the overlap, and not a second longer', async () => {
    await desk.setClock('2027-02-01T10:00:00Z');
    const [{ old }] = await desk.sql("select desk.add_till('kassa-4') as old");
    const { secret } = await desk.json('till rotate kassa-4 --overlap 2 --yes');
    await desk.setClock('2027-02-01T11:59:59Z');
    expect([await statusWith('kassa-4', old), await statusWith('kassa-4', secret)]).toEqual([200, 200]);
    await desk.setClock('2027-02-01T12:00:00Z');
    expect([await statusWith('kassa-4', old), await statusWith('kassa-4', secret)]).toEqual([401, 200]);
  });

  test('a disabled till is refused, and comes back only with a new secret', async () => {
    const [{ old }] = await desk.sql("select desk.add_till('kassa-5') as old");
    expect(await desk.json('till disable kassa-5 --yes')).toMatchObject({ status: 'disabled' });
    expect(await statusWith('kassa-5', old)).toBe(401);
    const { secret } = await desk.json('till rotate kassa-5 --yes');
    expect([await statusWith('kassa-5', old), await statusWith('kassa-5', secret)]).toEqual([401, 200]);
    expect(await desk.run('till disable kassa-55 --yes')).toEqual(failed(3, /no till "kassa-55"/));
  });

  test('a reward is added, edited and retired in the table that the app reads', async () => {
    const customer = await desk.newCustomer({ points: 250 });
    const { id, reference } = await desk.json('reward add Crème --points 1.000 --pos-code CR --stock 5');
    const offered = async () => (await customer.rest(`rewards?id=eq.${id}`)).body;
    expect(await offered()).toMatchObject([{ title: 'Crème', cost_points: 1000, kind: 'voucher', stock: 5 }]);

    await desk.ok('reward edit creme --points 250 --stock onbeperkt --title-en Cream');
    expect(await offered()).toMatchObject([{ cost_points: 250, stock: null, pos_code: 'CR', title_en: 'Cream' }]);
    const { body } = await customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: id });

    await desk.ok(`reward retire ${reference.toLowerCase()} --yes`);
    expect(await offered()).toEqual([]);
    expect((await desk.till('voucher/use', { code: body.voucherCode, receiptRef: '1' })).body.result).toBe('approved');
    expect((await desk.json('reward list')).at(-1)).toMatchObject({ id, active: false, redeemed: 1 });
    await desk.ok(`reward edit ${id} --offer`);
    expect(await offered()).toHaveLength(1);
  });

  test('bonus credit is money, so it is confirmed, and a broken rule is named', async () => {
    expect(await desk.run('reward add Extra --points 475 --bonus 5,-')).toEqual(failed(5, /€5,00 of credit for 475/));
    expect(await desk.run('reward add Extra --points 475 --bonus 5 --pos-code X -y')).toEqual(
      failed(2, /pos code goes with/),
    );
    expect(await desk.json('reward add Extra --points 475 --bonus 5 -y')).toMatchObject({
      kind: 'bonus_credit',
      bonusCents: 500,
    });
    expect((await desk.json('reward list')).filter(({ title }: Json) => title === 'Extra')).toHaveLength(1);
  });

  test('settings change together or not at all, and the server follows them', async () => {
    const before = await desk.json('settings');
    expect(before).toMatchObject({ topUpMinCents: 1000, balanceCapCents: 100_000, timeZone: 'Europe/Amsterdam' });
    expect(await desk.run('settings --voucher-days 7 --top-up-max 2000 -y')).toEqual(
      failed(2, /top up limits in order/),
    );
    expect(await desk.run('settings --time-zone Holland -y')).toEqual(failed(2, /such as Europe\/Amsterdam/));

    const after = await desk.json('settings --top-up-max 2000 --balance-cap 2.500,00 --time-zone europe/brussels -y');
    expect(after).toEqual({ ...before, topUpMaxCents: 200_000, balanceCapCents: 250_000, timeZone: 'Europe/Brussels' });
    expect(await (await desk.newCustomer()).openTopUp(200_000)).toMatchObject({ state: 'open' });
  });

  test('the oldest app is kept as three numbers, however it is typed', async () => {
    const oldest = async (typed) => (await desk.json(`settings --min-app-version ${typed} -y`)).minAppVersion;
    expect([await oldest('v0.10'), await oldest('1.02.3'), await oldest('0')]).toEqual(['0.10.0', '1.2.3', '0.0.0']);
    expect(await desk.run('settings --min-app-version newest -y')).toEqual(failed(2, /Give a version such as/));
  });
});
