-- What needs a person. An item leaves the list when its cause is gone, or when the desk resolves it.

create or replace view private.charge_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
-- A till that was told `token_used` may have taken the money by card too. However often it tried, that is one item.
select distinct
       case later.state when 'approved' then 'charged_twice' else 'paid_twice' end,
       case later.state when 'approved' then later.id else earlier.id end,
       case later.state when 'approved' then earlier.id end,
       earlier.customer_id, earlier.created_at, earlier.amount_cents,
       format(
         case later.state
           when 'approved' then '%s, receipt %s: also charged as %s'
           else '%s, receipt %s: approved, but the till''s repeat was declined'
         end,
         earlier.till_id, earlier.till_receipt_ref, private.reference_of(earlier.id)) collate "default"
from public.charges as later
join public.charges as earlier on earlier.id = later.duplicate_of
where later.duplicate_of is not null and later.state <> 'reversed' and earlier.state = 'approved'
  and (later.state = 'approved' or earlier.amount_cents > 0)
  and (earlier.returned_cents = 0 or earlier.returned_cents < earlier.amount_cents)
  and (later.returned_cents = 0 or later.returned_cents < later.amount_cents)
union all
-- A sale that was rung up again has another receipt, and perhaps another till. It is listed while it can be returned.
select 'charged_twice', id, earlier_id, customer_id, earlier_at, amount_cents,
       format('%s, receipt %s: the same amount as %s, within three minutes',
              till_id, till_receipt_ref, private.reference_of(earlier_id)) collate "default"
from (
  select id, customer_id, created_at, amount_cents, till_id, till_receipt_ref, duplicate_of,
         lag(id) over same_amount as earlier_id, lag(created_at) over same_amount as earlier_at
  from public.charges
  where state = 'approved' and returned_cents < amount_cents and created_at >= (select private.returnable_since())
  window same_amount as (partition by customer_id, amount_cents order by created_at, id)) as sales
where duplicate_of is null and created_at <= earlier_at + interval '3 minutes';

-- A view's functions run with its reader's rights.
grant execute on function private.returnable_since to store_staff;

-- A cashier could scan their own phone for other people's shopping, which costs nothing if they pay another way.
-- A day is named after its first such sale, and is listed for a month.
create or replace view private.many_sales_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'many_sales', first.id, null::uuid, customer_id, first_at, cents::int,
       format('%s sales in one day were not paid with credit alone, at %s, for %s points', sales, first.tills, points) collate "default"
from (
  select customer_id, min(created_at) as first_at, max(created_at) as last_at, count(*) filter (where state = 'approved') as sales,
         least(sum(other_cents) filter (where state = 'approved'), 2147483647) as cents,
         sum(points_earned) filter (where state = 'approved') as points
  from public.charges
  where other_cents > 0 and state <> 'declined'
    and created_at >= (select private.store_midnight(private.store_day(private.now()) - 31))
  group by customer_id, (created_at at time zone (select time_zone from public.settings))::date) as days,
lateral (
  select (array_agg(id order by created_at, id))[1] as id, string_agg(distinct till_id, ', ') as tills from public.charges
  where customer_id = days.customer_id and created_at between first_at and last_at and other_cents > 0 and state <> 'declined') as first
where sales > 5;

-- A debt is named after what last made it grow, so a resolved one is listed again when it does.
create or replace view private.debt_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'shortfall', coalesce(last.id, customers.id), last.top_up_id, customers.id, last.created_at, shortfall_cents,
       concat_ws(': ', provider_id, 'more than the balance could cover')
from public.customers
left join lateral (
  select id, top_up_id, provider_id, created_at from private.chargebacks
  where customer_id = customers.id and chargebacks.shortfall_cents > 0 order by created_at desc limit 1) as last on true
where shortfall_cents > 0
union all
select 'points_debt', coalesce(last.source_id, customers.id), null, customers.id, last.created_at, null,
       format('%s points were spent before they were taken back', points_debt)
from public.customers
left join lateral (
  select source_id, created_at from public.points_entries
  where customer_id = customers.id and points < 0 order by sequence desc limit 1) as last on true
where points_debt > 0;

-- What has gone back to the payer since is no longer listed.
create or replace view private.late_money_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'money_after_deletion', source_id, null::uuid, customer_id, created_at, kept.cents::int,
       coalesce(
         (select provider_payment_id from public.top_ups where id = source_id),
         (select provider_id from private.chargebacks where id = source_id),
         (select 'A return' from public.returns where id = source_id),
         'A reversal') || ': came after the deletion, and was forfeited'
from public.ledger_entries as forfeit, lateral (
  select -forfeit.amount_cents - coalesce(sum(amount_cents), 0) from private.chargebacks
  where customer_id = forfeit.customer_id and top_up_id = source_id and undone_at is null) as kept (cents)
where kind = 'forfeit' and source_id <> customer_id and kept.cents > 0
  and not exists (select from private.restored_forfeits where source_id = forfeit.source_id)
  -- A refund that undid a forfeit, and then failed, brought nothing new.
  and not exists (select from public.ledger_entries where source_id = forfeit.source_id and kind = 'forfeit' and amount_cents > 0)
union all
select 'still_blocked', chargebacks.id, top_up_id, customer_id, undone_at, null,
       provider_id || ': returned, but its block was not lifted'
from private.chargebacks
join public.customers on customers.id = customer_id
where undone_at is not null and chargebacks.shortfall_cents > 0 and status = 'blocked' and customers.shortfall_cents = 0
  and not exists (
    select from private.desk_actions
    where customer_id = customers.id and action in ('block', 'unblock') and created_at >= chargebacks.created_at);

create or replace view desk.attention as
select private.reference_of(items.id) as reference, kind, since, customer_number, amount_cents, detail,
       name, items.id, related_id, customer_id
from (
  select * from private.top_up_items
  union all select * from private.by_hand_items
  union all select * from private.mollie_items
  union all select * from private.charge_items
  union all select * from private.many_sales_items
  union all select * from private.late_reversal_items
  union all select * from private.debt_items
  union all select * from private.late_money_items
  union all select * from private.past_faults
  union all select * from private.restore_items
) as items
left join desk.customers on customers.id = customer_id
where not exists (select from private.resolved_items where (id, kind) = (items.id, items.kind))
order by since, items.id, kind;

grant select on desk.attention to store_staff;

-- Takes the items with this reference or id off the list, and returns them. It moves no money.
create or replace function desk.resolve(p_reference text, p_actor text, p_reason text) returns setof desk.attention
language plpgsql security definer set search_path = '' as $$
declare
  v_items desk.attention[] := array(
    select attention from desk.attention
    where id between private.reference_bound(p_reference, '0') and private.reference_bound(p_reference, 'f'));
  v_item desk.attention;
begin
  if cardinality(v_items) = 0 then
    perform private.refuse('not_found', format('Nothing on the attention list has the reference "%s".', p_reference));
  elsif (select count(distinct id) from unnest(v_items)) > 1 then
    perform private.refuse('invalid_request', format('Several items have the reference "%s". Give the whole id.', p_reference));
  elsif 'shortfall' = all (select kind from unnest(v_items)) then
    perform private.refuse('shortfall_stands', 'A shortfall leaves the list when it is settled or written off.');
  elsif 'unchecked_payment' = all (select kind from unnest(v_items)) then
    perform private.refuse('invalid_request', 'This leaves the list once upkeep can fetch the payment. Run "store-credit doctor".');
  end if;

  for v_item in select * from unnest(v_items) where kind not in ('shortfall', 'unchecked_payment') loop
    if v_item.kind = 'unknown_payment' then
      update private.unbooked_payments
      set resolved_at = private.now(), resolved_reason = p_reason,
          resolved_by = coalesce((select name from private.staff where login = session_user), p_actor)
      where id = v_item.id;
    elsif starts_with(v_item.kind, 'lost_') then
      perform private.dismiss_journal_rows(v_item.id, p_actor, p_reason);
    else
      insert into private.resolved_items (kind, id, action_id)
      select v_item.kind, v_item.id, id from private.record_action(v_item.customer_id, 'resolve_' || v_item.kind, p_actor, p_reason)
      on conflict do nothing;
    end if;
    -- Or it would count toward the customer's cap for ever. Should Mollie still call it paid, it is credited.
    update public.top_ups set state = 'failed', checkout_url = null
    where v_item.kind = 'stuck_top_up' and id = v_item.id and state in ('created', 'open', 'pending');
    return next v_item;
  end loop;
end $$;

grant execute on function desk.resolve to store_staff;
