-- Finding whatever a reference stands for. A customer who reads one aloud does not know what kind it is.

create or replace view private.referenced (id, kind, created_at, customer_id, amount_cents, points, state, detail) as
select id, 'charge', created_at, customer_id, -amount_cents, points_earned, state::text,
       (till_id || ', receipt ' || till_receipt_ref) collate "default"
from public.charges
union all
select id, 'return', created_at, customer_id, amount_cents, -points_removed, null,
       concat_ws(', ', 'of charge ' || private.reference_of(charge_id), till_id, 'receipt ' || till_receipt_ref) collate "default"
from public.returns
union all
select id, 'top_up', created_at, customer_id, amount_cents, null, state::text,
       concat_ws(', ', method, provider_payment_id, held_reason)
from public.top_ups
union all
select id, case when voucher_code is null then 'bonus_credit' else 'voucher' end, created_at,
       customer_id, bonus_cents, -cost_points, state::text, title
from public.redemptions
union all
select id, 'chargeback', created_at, customer_id, -amount_cents, null,
       case when undone_at is null then 'taken' else 'returned' end, provider_id
from private.chargebacks
union all
select id, action, created_at, customer_id, amount_cents, points, null, actor || ': ' || reason
from private.desk_actions where action <> 'return'
union all
select id, 'import', created_at, customer_id, amount_cents, points,
       private.credit_state(imported_credit), nullif(concat_ws(', ', waits_for, 'card ' || card_number, till_id), '') collate "default"
from private.imported_credit
union all
select id, 'customer', created_at, id, balance_cents, points_balance, status::text, email from public.customers
union all
select id, 'reward', null, null, bonus_cents, cost_points, case when active then 'offered' else 'retired' end, title::text
from public.rewards
union all
select id, 'promotion', created_at, null, bonus_cents, null, null, title::text from public.promotions;

create or replace function desk.find_reference(p_text text) returns table (
  reference text, kind text, created_at timestamptz, amount_cents int, points int, state text, detail text,
  customer_number int, name text, id uuid
)
language plpgsql stable security definer set search_path = '' as $$
#variable_conflict use_column
declare
  -- Mollie's ids and voucher codes lead to an id, so that each table is searched by its primary key alone.
  v_named_id uuid := coalesce(
    (select id from public.top_ups where provider_payment_id = trim(p_text)),
    (select id from private.chargebacks where provider_id = trim(p_text)),
    (private.vouchers_named(p_text))[1]);
  v_first uuid := coalesce(private.reference_bound(p_text, '0'), v_named_id);
  v_last uuid := coalesce(private.reference_bound(p_text, 'f'), v_named_id);
begin
  return query
  select private.reference_of(hit.id), kind, hit.created_at, amount_cents, hit.points, state, detail, customer_number, name, hit.id
  from private.referenced as hit
  left join desk.customers on customers.id = customer_id
  where hit.id between v_first and v_last
  order by hit.created_at desc;
end $$;

grant execute on function desk.find_reference to store_staff;
