/** What 0.2 booked wrongly is booked here by 0.2's own functions, and must be on the attention list after the upgrade. */
import { expect, test } from 'vitest';
import { createUser } from '../server/support/quick-customers.ts';
import { createDatabase, runSql } from '../support/postgres.ts';
import { openStore } from '../support/store.ts';
import { migrateTo } from './released-store.ts';

async function customerOf(sql, name, paidCents) {
  const { id, userId } = await createUser(sql, paidCents);
  await sql('update auth.users set email_confirmed_at = now() where id = $1', [userId]);
  await sql('update customers set needs_password = false where id = $1', [id]);
  return {
    id,
    userId,
    desk: (call) => sql(`select desk.${call}`, [id, 'Anouk', name]),
    chargeBack: (cents, isUndone = false) =>
      sql('select private.apply_chargeback(top_ups, $2, $3, $4, private.now()) from top_ups where customer_id = $1', [
        id,
        `chb_${name}`,
        cents,
        isUndone,
      ]),
  };
}

async function withBonus(sql, name) {
  const customer = await customerOf(sql, name, 15_000);
  await sql(
    `with promotion as (
       insert into promotions (title, first_day, last_day, top_up_from_cents, bonus_cents, per_customer)
       values ($2, current_date, current_date, 10000, 500, 1) returning id)
     update top_ups set promotion_id = (table promotion), bonus_cents = 500 where customer_id = $1`,
    [customer.id, name],
  );
  await sql('select private.book_top_up_bonus(id, private.now()) from top_ups where customer_id = $1', [customer.id]);
  return customer;
}

test('the upgrade lists what 0.2 booked wrongly, and nothing that it booked right', async () => {
  const database = await createDatabase();
  await migrateTo('0.2', database.url);
  const sql = (text, values?) => runSql(database.url, text, values);

  const forgiven = await customerOf(sql, 'forgiven', 5000);
  await forgiven.desk('correct_customer($1, -3000, $2, $3)');
  await forgiven.chargeBack(5000);
  await forgiven.desk('write_off_shortfall($1, $2, $3)');
  await forgiven.chargeBack(5000, true);
  await forgiven.desk('unblock_customer($1, $2, $3)');

  const gone = await customerOf(sql, 'gone', 2000);
  await gone.desk('delete_customer($1, $2, $3)');
  await gone.chargeBack(2000);
  await gone.desk('settle_shortfall($1, $2, $3)');

  await (await withBonus(sql, 'a little')).chargeBack(100);
  await (await withBonus(sql, 'too much')).chargeBack(5001);

  await sql("select desk.import_credit('{typo@example.com,early@example.com}', '{2500,700}', '{0,0}', 'Anouk')");
  const [mistyped, early] = [await customerOf(sql, 'mistyped', 1), await customerOf(sql, 'early', 1)];
  await sql("update auth.users set email = 'early@example.com' where id = $1", [early.userId]);
  await early.desk("set_customer_email($1, 'later@example.com', $2, $3)");
  for (const email of ['typo', 'meant']) await mistyped.desk(`set_customer_email($1, '${email}@example.com', $2, $3)`);

  const store = await openStore({ database });
  try {
    expect(await store.sql('select kind, amount_cents from desk.attention')).toEqual([
      { kind: 'write_off_returned', amount_cents: 3000 },
      { kind: 'forfeit_not_undone', amount_cents: 2000 },
      { kind: 'bonus_taken_back', amount_cents: 500 },
      { kind: 'import_not_proved', amount_cents: 2500 },
    ]);
    await store.sql("select desk.resolve(reference, 'Anouk', 'Put right') from desk.attention");
    expect([await store.sql('table desk.attention'), await store.sql('table desk.audit')]).toEqual([[], []]);

    await store.sql("select desk.import_credit('{meant@example.com}', '{900}', '{0}', 'Anouk')");
    expect(await store.sql('table desk.due_credit'), 'an address typed under 0.2 is still not proved').toEqual([]);
    expect(await store.sql('select private.written_off_cents($1) as cents', [forgiven.id])).toEqual([{ cents: 0 }]);
  } finally {
    await store.close();
  }
});
