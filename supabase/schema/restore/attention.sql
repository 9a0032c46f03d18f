-- For the attention list: what a restore has left to a person.

-- The rows of a customer whom the books lack are one item. Any other row that waits is one by itself.
create or replace view private.waiting_journal_rows as
select case when lost.customer is null then entry.id else md5(lower(lost.customer))::uuid end as item_id,
       lost.customer as lost_customer, entry.*,
       case entry.kind when 'charge' then entry.amount_cents else -coalesce(entry.amount_cents, charge.amount_cents) end as net_cents
from private.journal_rows as entry
left join private.journal_rows as charge on charge.id = entry.charge_id and entry.kind <> 'voucher' and charge.state = 'new'
cross join lateral (
  select case when entry.kind in ('charge', 'claim') then entry.named_customer else charge.named_customer end) as lost (customer)
where entry.state = 'waiting' or entry.state = 'new' and entry.customer_id is null;

create or replace view private.restore_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'lost_customer', item_id, null::uuid, null::uuid, min(happened_at), sum(net_cents)::int,
       format('%s: %s rows of the tills'' journals wait for this account', min(lost_customer), count(*))
from private.waiting_journal_rows where lost_customer is not null group by item_id
union all
select 'lost_' || kind, item_id, charge_id,
       coalesce(customer_id, (
         select id from public.customers where customer_number = substring(named_customer from '^[0-9]{1,9}$')::int)),
       happened_at, amount_cents,
       concat_ws(': ', concat_ws(', receipt ', till_id, receipt_ref), voucher_code, coalesce(note, case kind
         when 'voucher' then 'it was redeemed since the backup, so its points are back'
         else 'no journal has shown its charge yet' end)) collate "default"
from private.waiting_journal_rows where lost_customer is null
union all
-- A gap that changes is listed anew.
select 'restore_gap', md5(concat_ws(' ', id, gap_cents, gap_points))::uuid, null, customer_id, since, gap_cents,
       concat_ws('; ',
         case when gap_cents > 0 then 'had this much more credit than the books explain, which was added'
              when gap_cents < 0 then 'had this much less credit than the books explain, which was not taken' end,
         case when gap_points <> 0 then format('had %s %s points', abs(gap_points), case when gap_points > 0 then 'more' else 'fewer' end) end)
from (
  select reckonings.id, customer_id, since, gap_cents, case when status = 'deleted' then 0 else gap_points end as gap_points
  from private.reckonings join public.customers on customers.id = customer_id where gap_cents <> 0 or gap_points <> 0) as gaps
where gap_cents <> 0 or gap_points <> 0;

-- Money that a restore brought back to an account of which the desk had already repeated the deletion. It came in time.
create or replace view private.restored_forfeits as
select source_id from private.reckonings
join public.ledger_entries as forfeit on forfeit.customer_id = reckonings.customer_id and kind = 'forfeit'
where source_id = any (action_ids)
   or coalesce((select paid_at from public.top_ups where id = source_id), forfeit.created_at)
      < (select max(created_at) from private.desk_actions where customer_id = reckonings.customer_id and action = 'delete');

-- These rows are never booked afterwards, because the desk may have done so by hand.
create or replace function private.dismiss_journal_rows(p_item_id uuid, p_actor text, p_reason text) returns void
language sql volatile
begin atomic
  update private.journal_rows
  set state = 'dismissed', named_customer = null, voucher_code = case when kind <> 'claim' then voucher_code end,
      note = coalesce((select name from private.staff where login = session_user), p_actor) || ': ' || p_reason
  where id in (select id from private.waiting_journal_rows where item_id = p_item_id);
end;
