import { expect, test } from 'vitest';
import type { Json } from '../support/http.ts';
import { createDatabase, runSql } from '../support/postgres.ts';
import { failed, onBothDatabases, storeCredit } from './support/desk.ts';

onBothDatabases((desk) => {
  test('demo fills a year at the chosen size, in order of time, with a sign-in that can pay', async () => {
    await desk.setClock('2027-07-01T12:00:00Z');
    const { email, password } = await desk.json('demo --customers 40 --entries 4.500 --sign-in-entries 500');
    const [year] = await desk.sql(`
      select count(*)::int as entries,
             count(*) filter (where created_at < before)::int as out_of_order,
             count(distinct date_trunc('month', created_at))::int >= 12 as all_months,
             max(created_at) <= private.now() as none_ahead,
             bool_and(balance_after_cents between 0 and 100000) as within_cap,
             bool_and(extract(hour from created_at at time zone 'Europe/Amsterdam') between 7 and 21) as by_day
      from (select *, lag(created_at) over (partition by customer_id order by sequence) as before from ledger_entries where kind not in ('correction', 'chargeback')) as entries`);
    expect(year).toMatchObject({
      entries: 4500,
      out_of_order: 0,
      all_months: true,
      none_ahead: true,
      within_cap: true,
      by_day: true,
    });
    expect(await desk.sql('select from customers')).toHaveLength(40);

    const signedIn = await desk.signIn(email, password);
    expect((await signedIn.rest('ledger_entries?select=kind')).body).toHaveLength(500);
    const lastThree = 'select kind from ledger_entries where customer_id = $1 order by sequence desc limit 3';
    const [{ id }] = (await signedIn.rest('customers')).body;
    expect((await desk.sql(lastThree, [id])).map(({ kind }) => kind)).toEqual(['return', 'return', 'charge']);
    expect(
      await desk.sql('select points_earned, points_returned from charges where till_receipt_ref = $1', ['900001']),
    ).toEqual([{ points_earned: 32, points_returned: 18 }]);
    const unlikeTheirLines = `select id from charges
      where state <> 'declined' and amount_cents + other_cents is distinct from (select sum(amount_cents) from receipt_lines where receipt_id = id)`;
    expect(await desk.sql(unlikeTheirLines)).toEqual([]);
    expect((await desk.charge(signedIn, 1000)).body.result).toBe('approved');
  });

  test("the demo's overview has something in every part, and its money is the liability report's", async () => {
    await desk.setClock('2027-07-01T12:00:00Z');
    await desk.ok('demo --customers 200 --entries 2000');
    const [overview, books] = [
      await desk.json('report overview --from 2026'),
      await desk.json('report liability --from 2026'),
    ];
    const total = (rows: Json[], field: string) => rows.reduce((sum, row) => sum + row[field], 0);
    const { lapsing, declines, abandoned, promotions, rewards } = overview;
    expect(Math.min(lapsing, declines, abandoned, rewards.length, books.topUpBonusCents)).toBeGreaterThan(0);
    expect(books).toMatchObject({
      topUpsCents: total(overview.days, 'topUpsCents'),
      closingCents: total(overview.idleCredit, 'balanceCents'),
      topUpBonusCents: total(promotions, 'bonusCents'),
      promotionPoints: total(promotions, 'extraPoints'),
    });
  });

  test('a second run adds to the first, and an export has every row of a list that spans pages', async () => {
    const { email } = await desk.json('demo --customers 2 --entries 4000');
    expect(await desk.sql('select from auth.users where email = $1', [email])).toHaveLength(1);
    const ids = (await desk.sql("select id from charges where till_id = 'till-1'")).map(({ id }) => id).sort();
    expect(ids.length).toBeGreaterThan(2000);
    expect((await desk.json('charge find --till till-1')).map(({ id }: { id: string }) => id).sort()).toEqual(ids);
    expect((await desk.csv('charge find --till till-1')).map(({ id }) => id).sort()).toEqual(ids);
  });
});

test("demo sets up an empty database, and refuses a store's", async () => {
  const { url, drop } = await createDatabase();
  const demo = () => storeCredit(['demo', '--customers', '1', '--database-url', url]);
  expect(await demo()).toMatchObject({ code: 0, stdout: expect.stringMatching(/demo@example.com\nPassword +\S+/) });

  await runSql(url, 'drop schema sandbox cascade');
  expect(await demo()).toEqual(failed(4, /not made by the sandbox/));
  expect(await runSql(url, 'select from customers')).toHaveLength(1);
  await drop();
});
