-- Finding a voucher, and giving one back.

create or replace view desk.vouchers as
select private.reference_of(redemptions.id) as reference, voucher_code collate "default" as code, title,
       case when state = 'issued' and expires_at <= private.now() then 'expired' else state::text end as state,
       redemptions.created_at as issued_at, expires_at, uses.created_at as used_at,
       till_id collate "default", till_receipt_ref collate "default" as receipt,
       customer_number, name, cost_points, pos_code, redemptions.id, customer_id
from public.redemptions
join desk.customers on customers.id = customer_id
left join private.voucher_uses as uses on redemption_id = redemptions.id and undone_at is null
where voucher_code is not null;

grant select on desk.vouchers to store_staff;

-- The vouchers that a text names: by their code, reference or id.
create or replace function private.vouchers_named(p_text text) returns uuid[]
language sql stable
return array(
  select id from public.redemptions
  where voucher_code = upper(regexp_replace(p_text, '[\s-]', '', 'g'))
    or voucher_code is not null and id between private.reference_bound(p_text, '0') and private.reference_bound(p_text, 'f'));

-- The voucher that the text names, or all those of the customer whom it names. Newest first.
create or replace function desk.find_vouchers(p_text text) returns setof desk.vouchers
language plpgsql stable security definer set search_path = '' as $$
declare
  v_ids uuid[] := private.vouchers_named(p_text);
  v_customer_ids uuid[] := private.customers_named(p_text);
begin
  return query
  select * from desk.vouchers where id = any (v_ids) or customer_id = any (v_customer_ids) order by issued_at desc, id;
end $$;

grant execute on function desk.find_vouchers to store_staff;

-- Makes a used or expired voucher valid again, for as long as a new one. It takes no points and no stock.
create or replace function desk.restore_voucher(p_voucher text, p_actor text, p_reason text) returns desk.vouchers
language plpgsql security definer set search_path = '' as $$
declare
  v_ids uuid[] := private.vouchers_named(p_voucher);
  v_voucher public.redemptions;
  v_now timestamptz;
begin
  if cardinality(v_ids) = 0 then
    perform private.refuse('not_found', format('No voucher has "%s" as its code or reference.', p_voucher));
  elsif cardinality(v_ids) > 1 then
    perform private.refuse('invalid_request', format('Several vouchers have the reference "%s". Give the code.', p_voucher));
  end if;
  perform private.lock_living_customer(customer_id::text) from public.redemptions where id = v_ids[1];
  select * into v_voucher from public.redemptions where id = v_ids[1] for no key update;
  v_now := private.now();
  if v_voucher.state = 'issued' and v_voucher.expires_at > v_now then
    perform private.refuse('already_booked', 'This voucher is valid. There is nothing to restore.');
  end if;

  perform private.record_action(v_voucher.customer_id, 'restore_voucher', p_actor, p_reason);
  perform private.release_voucher(v_voucher.id, v_now);
  update public.redemptions
  set expires_at = greatest(expires_at, private.store_day_end(private.store_day(v_now) + (select voucher_days from public.settings)))
  where id = v_voucher.id;
  return (select vouchers from desk.vouchers where id = v_voucher.id);
end $$;

grant execute on function desk.restore_voucher to store_staff;

-- The vouchers that the tills took in a period. One that was restored on a later day still counts for its own.
create or replace function desk.used_vouchers(p_first_day date, p_last_day date) returns table (
  used_at timestamptz, till_id text, receipt text, title text, pos_code text, cost_points int, customer_number int,
  reference text, restored_at timestamptz
)
language sql stable security definer
begin atomic
  select uses.created_at, till_id collate "default", till_receipt_ref collate "default", title, pos_code, cost_points,
         customer_number, private.reference_of(redemptions.id), undone_at
  from private.voucher_uses as uses
  join public.redemptions on redemptions.id = redemption_id
  join public.customers on customers.id = redemptions.customer_id
  where uses.created_at >= (select private.store_midnight(p_first_day))
    and uses.created_at < (select private.store_day_end(p_last_day))
    and (undone_at is null or private.store_day(undone_at) > private.store_day(uses.created_at))
  order by uses.created_at, uses.id;
end;

grant execute on function desk.used_vouchers to store_staff;
