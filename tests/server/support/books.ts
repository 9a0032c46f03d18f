/** What must hold of the books at every moment. It is written apart from the store's own audit. */
const BROKEN_RULES = `
  with expected_entries (customer_id, source_id, kind, amount_cents) as (
    select customer_id, id, 'topup', amount_cents from top_ups where state = 'paid'
    union all select customer_id, id, 'charge', -amount_cents from charges where state <> 'declined' and amount_cents > 0
    union all select customer_id, id, 'reversal', amount_cents - returned_cents from charges
      where state = 'reversed' and returned_cents < amount_cents
    union all select customer_id, id, 'return', amount_cents from returns where amount_cents > 0
    union all select customer_id, id, 'bonus_credit', booked_bonus_cents from top_ups where booked_bonus_cents > 0
    union all select customer_id, id, 'bonus_credit', bonus_cents from redemptions where bonus_cents > 0
    union all select customer_id, id, 'chargeback', -taken_cents from private.chargebacks where taken_cents > 0
    union all select customer_id, id, 'chargeback', given_back_cents from private.chargebacks where given_back_cents > 0
    union all select customer_id, id, 'import', amount_cents from private.imported_credit
      where booked_at is not null and amount_cents > 0
    union all select customer_id, id, 'import', -amount_cents from private.imported_credit
      where undone_at is not null and amount_cents > 0
    union all select customer_id, id, 'correction', amount_cents from private.desk_actions
      where action in ('correct', 'settle_from_balance', 'restore_credit') and amount_cents <> 0
  ), entries as (
    select customer_id, source_id, kind::text, amount_cents from ledger_entries where kind <> 'forfeit'
  )
  select 'the balance is the sum of the ledger entries' as rule, id from customers c
  where balance_cents <> (select coalesce(sum(amount_cents), 0) from ledger_entries where customer_id = c.id)
  union all
  select 'each entry carries the running balance', id from (
    select *, sum(amount_cents) over (partition by customer_id order by sequence) as running_cents from ledger_entries) e
  where balance_after_cents <> running_cents
  union all
  select 'points less debt is the sum of the points entries', id from customers c
  where points_balance - points_debt <> (select coalesce(sum(points), 0) from points_entries where customer_id = c.id)
  union all
  select 'points and debt never stand together', id from customers where points_balance > 0 and points_debt > 0
  union all
  select 'a deleted account holds nothing', id from customers
  where status = 'deleted' and balance_cents + points_balance + points_debt > 0
  union all
  select 'each movement has its entry', source_id from (table expected_entries except all table entries) missing
  union all
  select 'each entry has its movement', source_id from (table entries except all table expected_entries) extra
  union all
  select 'a token pays once', pay_token_id from charges where state <> 'declined' group by 2 having count(*) > 1
  union all
  select 'a charge names a token of its own customer', id from charges c
  where not exists (select from pay_tokens where id = pay_token_id and customer_id = c.customer_id)
  union all
  select 'a charge carries the totals of its returns, which stay within it', id from charges c
  where returned_cents > amount_cents or points_returned > points_earned or other_returned_cents > other_cents or (returned_cents, other_returned_cents, points_returned) <> (
    select coalesce(sum(amount_cents), 0), coalesce(sum(other_cents), 0), coalesce(sum(points_removed), 0) from returns where charge_id = c.id)
  union all
  select 'a charge that is wholly undone leaves no points', id from charges c
  where (state = 'reversed' or (returned_cents, other_returned_cents) = (amount_cents, other_cents)) and 0 <> (
    select sum(points) from points_entries where source_id = any (array(select id from returns where charge_id = c.id) || c.id))
    and (select status from customers where id = c.customer_id) <> 'deleted'
  union all
  select 'a voucher is used exactly when a use of it stands', id from redemptions r
  where voucher_code is not null
    and (state = 'used') <> exists (select from private.voucher_uses where redemption_id = r.id and undone_at is null)
  union all
  select 'only a standing charge holds a voucher', id from redemptions r
  where charge_id is not null
    and not exists (select from charges c where c.id = r.charge_id and c.state = 'approved' and r.id = any (voucher_ids))
  union all
  select 'lines are stored only for a customer who keeps receipts', r.id from receipts r join customers c on c.id = customer_id
  where not keeps_receipts or status = 'deleted'`;

export const findBrokenRules = (sql) => sql(BROKEN_RULES);

/** Every row of the store's and Auth's tables, as text, by table. */
export async function dumpTables(sql) {
  const tables = await sql(
    `select format('%I.%I', schemaname, tablename) as name from pg_tables
     where schemaname not in ('pg_catalog', 'information_schema', 'sandbox') order by 1`,
  );
  const parts = tables.map(
    ({ name }) => `select '${name}' as name, to_json(array(select t::text from ${name} t order by 1)) as rows`,
  );
  return Object.fromEntries((await sql(parts.join(' union all '))).map(({ name, rows }) => [name, rows]));
}
