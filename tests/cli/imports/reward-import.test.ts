import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { failed, onBothDatabases } from '../support/desk.ts';
import { saved } from '../support/files.ts';

onBothDatabases((desk) => {
  const catalogue = () => desk.sql('select * from rewards order by id');
  const named = async (title: string) => desk.sql('select * from rewards where title = $1', [title]);
  const load = (content: string) => desk.run('reward import --yes', saved(content));

  test('one reward add that is run twice gives one reward, and one without English gives a warning', async () => {
    const results = await Promise.all([
      desk.run('reward add Bloem --points 5'),
      desk.run('reward add Bloem --points 5'),
    ]);
    expect(results.sort((a, b) => a.code - b.code)).toEqual([
      { code: 0, stdout: expect.stringContaining('Saved'), stderr: expect.stringMatching(/warning: .*English/) },
      failed(4, /"Bloem" is already on offer/),
    ]);
    expect(await desk.run('reward add Roos --points 5 --title-en Rose --picture flowers')).toMatchObject({
      code: 0,
      stderr: '',
    });
    expect(await desk.run('reward edit Roos --title blöem')).toEqual(failed(4, /already on offer/));
    expect(await desk.run('reward edit Roos --picture rocket')).toEqual(failed(2, /The pictures are .*flowers/));

    const { reference } = await desk.json('reward retire Bloem --yes');
    await desk.ok('reward add Bloem --points 6');
    expect(await desk.run('reward edit --offer', reference)).toEqual(failed(4, /already on offer/));
  });

  test('reward list --csv reads back in unchanged', async () => {
    await desk.addReward({ title: '=Taart, -50%', description: 'Eén;\n"twee"', pos_code: '0042', stock: 1000 });
    for (const cost_points of [1, 2]) await desk.addReward({ title: 'Tweeling', cost_points });
    const before = await catalogue();
    expect((await load(await desk.ok('reward list --csv'))).stderr).toBe(
      `0 added, 0 changed, ${before.length} unchanged.\n`,
    );
    expect(await catalogue()).toEqual(before);
  });

  test('an import shows what it will do, does it once, and leaves alone what it does not name', async () => {
    await desk.addReward({ title: 'Kaas', description: 'Jong belegen' });
    const file = saved('Titel;Punten;Bonus\nkaas;120;\nVijf euro;475;5,00');
    const before = await catalogue();
    expect(await desk.json('reward import --dry-run', file)).toMatchObject([
      { row: 2, outcome: 'changed', changes: expect.stringContaining('cost_points from 100 to 120') },
      { row: 3, outcome: 'added', bonusCents: 500 },
    ]);
    expect(await desk.run('reward import', file)).toEqual(
      failed(5, /Vijf euro +475 +€5,00.*Add 1 reward, and change 1/s),
    );
    expect(await catalogue()).toEqual(before);

    await desk.ok('reward import --yes', file);
    expect(await desk.json('reward import', file)).toMatchObject([{ outcome: 'unchanged' }, { outcome: 'unchanged' }]);
    expect(await named('kaas')).toMatchObject([{ cost_points: 120, description: 'Jong belegen' }]);
    expect(await catalogue()).toHaveLength(before.length + 1);
  });

  test('one bad row stops the whole file', async () => {
    const before = await catalogue();
    expect(await load('title,points,bonus,pos code\nGoed,1,,\nFout,1,5,X')).toEqual(
      failed(2, /Row 3: .*pos code goes with/),
    );
    expect(await load(`title,points,description\n${'x'.repeat(101)},1,\nGoed,1,\nLang,1,${'x'.repeat(501)}`)).toEqual(
      failed(2, /2 rows have.*Row 2: .*Row 4: .*at most 500/s),
    );
    const [{ id }] = await named('Roos');
    expect(await load(`id,title,points\n${id},Bloem,1`)).toEqual(failed(2, /Row 2: "Bloem" is already on offer/));
    expect(await load('title,points\nEen,1\néén,2')).toEqual(failed(2, /Row 3: .*row 2 too/));
    expect(await load('title,points\nTweeling,1')).toEqual(failed(2, /Row 2: Several rewards/));
    expect(await catalogue()).toEqual(before);
  });

  test('of one file that is imported twice at once, one run adds it', async () => {
    const file = 'Titel;Punten\nGelijk;1';
    const said = (await Promise.all([load(file), load(file)])).map(({ stderr }) => /\d added/.exec(stderr)[0]);
    expect([said.sort(), await named('Gelijk')]).toMatchObject([['0 added', '1 added'], [{ active: true }]]);
  });

  test('what is redeemed while an import runs comes off its new stock', async () => {
    const { id } = await desk.addReward({ title: 'Gewild', stock: 3 });
    await desk.sql('select desk.write_rewards($1)', [
      JSON.stringify([{ id, is_new: false, stock_before: 5, changes: { stock: 10 } }]),
    ]);
    expect(await named('Gewild')).toMatchObject([{ stock: 8 }]);
  });

  test('importing a file again does not put back the stock that customers took', async () => {
    const own = 'Titel;Punten;Voorraad\nSchaars;1;3';
    await load(own);
    const listed = await desk.ok('reward list --csv');
    const customer = await desk.newCustomer({ points: 1 });
    await customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId: (await named('Schaars'))[0].id });

    expect((await load(own)).stderr).toMatch(/its stock stays 2/);
    await load(listed);
    expect(await named('Schaars')).toMatchObject([{ stock: 2 }]);
    await load(listed.replace('Schaars;voucher;1;;;3;', 'Schaars;voucher;1;;;10;'));
    expect(await named('Schaars')).toMatchObject([{ stock: 9 }]);
  });
});
