import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { referenceOf } from '#contract';
import { failed, onBothDatabases, RECORD } from '../support/desk.ts';

const LINES = [
  { description: 'Kaas', amountCents: 1000 },
  { description: 'Wijn', amountCents: 600, category: 'alcohol' },
  { description: 'Shag', amountCents: 400, category: 'tobacco' },
];

onBothDatabases((desk) => {
  const sale = async (cents = 2000) =>
    (await desk.charge(await desk.newCustomer({ balanceCents: cents }), cents, { lines: LINES })).body;

  test('a promotion is added once, multiplies points on its days, and can be ended', async () => {
    await desk.setClock('2027-03-01T09:00Z');
    const add = 'promotion add Feest --points-times 2 --from 2-3 --to 2027-03-03 --yes';
    expect(await desk.run(add)).toMatchObject({ code: 0, stderr: expect.stringContaining('--title-en') });
    expect(await desk.run(add)).toEqual(failed(4, /already runs/));
    expect(await desk.json('promotion list')).toMatchObject([
      { state: 'planned', firstDay: '2027-03-02', pointsTimes: 2 },
    ]);

    await desk.setClock('2027-03-02T09:00Z');
    expect((await sale()).pointsEarned).toBe(32);
    expect(await desk.json('promotion end feest --yes')).toMatchObject({ state: 'ended' });
    expect((await sale()).pointsEarned).toBe(16);
    expect(await desk.run('promotion end feest --yes')).toEqual(failed(3, /No running or planned/));
  });

  test('a bonus is once per customer unless told, and a promotion that cannot be meant is refused', async () => {
    await desk.setClock('2027-04-01T09:00Z');
    const add = (options: string) =>
      desk.run(`promotion add Cadeau --from vandaag --to 30-4-2027 --yes --json ${options}`);
    for (const [options, cause] of [
      ['--bonus 5', /both --top-up-from and --bonus/],
      ['--points-times 2 --bonus 5', /cannot be used with/],
      ['--points-times 1', /from 2 to 20/],
      ['--top-up-from 100 --bonus 500', /at most the top up/],
      ['--top-up-from 10000 --bonus 5', /largest top-up/],
      ['--points-times 2 --from 1-5-2027', /before it begins/],
      ['--points-times 2 --from 1-3-2027 --to 2-3-2027', /has passed/],
    ] as const) {
      expect(await add(options), options).toEqual(failed(2, cause));
    }
    const { stdout } = await add('--top-up-from 100 --bonus 5 --title-en Gift');
    expect(JSON.parse(stdout)).toMatchObject({
      state: 'running',
      topUpFromCents: 10_000,
      bonusCents: 500,
      perCustomer: 1,
      titleEn: 'Gift',
    });
  });

  test("the desk's return is booked against its charge, once, and shows in the day report", async () => {
    await desk.setClock('2027-05-01T09:00Z');
    const giveBack = `charge return ${referenceOf((await sale()).chargeId)} --amount`;
    expect(await desk.json(`${giveBack} 4 --category tobacco`, ...RECORD)).toMatchObject({
      amountCents: 400,
      pointsRemoved: 0,
    });
    expect(await desk.run(`${giveBack} 4`, ...RECORD)).toEqual(failed(4, /booked this in the last 24 hours/));
    expect(await desk.json(`${giveBack} 5`, ...RECORD)).toMatchObject({ pointsRemoved: 5, balanceAfterCents: 900 });
    expect(await desk.run(`${giveBack} 11,01`, ...RECORD)).toEqual(failed(4, /€11,00 is left/));
    expect(await desk.run(`${giveBack} -1`, ...RECORD)).toEqual(failed(2, /above 0/));

    const report = await desk.json('report day');
    expect(report.tills.at(-1)).toMatchObject({ tillId: null, returns: 2, returnsCents: 900, netCents: -900 });
    expect([report.total.netCents, report.returns.map(({ actor }) => actor)]).toEqual([1100, ['Anouk', 'Anouk']]);
    await desk.setClock('2027-07-31T09:00Z');
    expect(await desk.run(`${giveBack} 1`, ...RECORD)).toEqual(failed(4, /last day for a return was 30-07-2027/));
  });

  test("a till's day lists everything that makes up its net, also of other tills' charges", async () => {
    await desk.setClock('2027-09-01T09:00Z');
    const old = await sale();
    await desk.setClock('2027-09-02T09:00Z');
    const [voided] = [await sale(1500), await sale()];
    await desk.till('reverse', { chargeId: voided.chargeId }, 1);
    await desk.till(
      'return',
      { chargeId: old.chargeId, amountCents: 349, receiptRef: 'r', requestId: randomUUID() },
      1,
    );

    expect(await desk.json('charge find --till till-2 --day vandaag')).toMatchObject([
      { id: voided.chargeId, tillNetCents: -1500 },
      { id: old.chargeId, tillNetCents: -349 },
    ]);
    expect((await desk.json('report day')).tills).toMatchObject([{ netCents: 3500 }, { netCents: -1849 }]);
  });

  test('settings chooses the categories that earn, and refuses a misspelt one', async () => {
    const earn = (categories) => desk.run(`settings --yes --earning-categories ${categories}`);
    expect(await earn('goods,tabak')).toEqual(failed(2, /is not one of goods/));
    expect(await earn('cash')).toEqual(failed(2, /gift cards and cash never earn/));
    const changed = await desk.json('settings --yes --return-days 30 --earning-categories', 'Infant formula, goods');
    expect(changed).toMatchObject({ earningCategories: ['goods', 'infant_formula'], returnDays: 30 });
    expect((await sale()).pointsEarned).toBe(10);
  });
});
