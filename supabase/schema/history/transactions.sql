-- History as the app reads it. The shape of a row is `Transaction` in the contract.
-- These reads run with their owner's rights and name the customer themselves, because under row-level security
-- PostgreSQL will not look an enum up in an index, and a page would cost as much as the whole history.

-- A line with what its source can tell about it. Its amount and points stay the line's own.
create or replace function private.describe_line(p_line private.history_line) returns jsonb
language plpgsql stable set search_path = '' as $$
declare
  v_facts jsonb;
begin
  if p_line.kind = 'charge' then
    select jsonb_build_object(
      'state', c.state, 'standing', case when c.state = 'declined' then 'void' end,
      'receipt_ref', c.till_receipt_ref, 'decline_reason', c.decline_reason, 'returned_cents', nullif(c.returned_cents, 0),
      'other_cents', nullif(c.other_cents, 0), 'other_returned_cents', nullif(c.other_returned_cents, 0),
      'promotion', (
        select jsonb_build_object('title', title, 'title_en', title_en, 'extra_points', c.points_earned - c.points_earned / c.points_times)
        from public.promotions where id = c.promotion_id and c.points_earned > 0))
    into v_facts from public.charges c where c.id = p_line.source_id;
  elsif p_line.kind = 'topup' then
    select jsonb_build_object(
      'state', state, 'method', method,
      'standing', case when state in ('created', 'open', 'pending') then 'waiting' when state <> 'paid' then 'void' end)
    into v_facts from public.top_ups where id = p_line.source_id;
  elsif p_line.kind = 'reversal' then
    select jsonb_build_object('charge_id', id, 'receipt_ref', till_receipt_ref, 'other_cents', nullif(other_cents - other_returned_cents, 0))
    into v_facts from public.charges where id = p_line.source_id;
  elsif p_line.kind = 'return' then
    select jsonb_build_object('charge_id', charge_id, 'receipt_ref', till_receipt_ref, 'other_cents', nullif(other_cents, 0))
    into v_facts from public.returns where id = p_line.source_id;
  elsif p_line.kind = 'chargeback' then
    v_facts := jsonb_build_object(
      'chargeback', private.describe_chargeback(p_line.source_id),
      'state', case when p_line.amount_cents > 0 or p_line.amount_cents = 0 and p_line.id <> p_line.source_id then 'undoing' end);
  elsif p_line.kind = 'bonus_credit' and p_line.points = 0 then
    select jsonb_build_object('promotion', jsonb_build_object('title', p.title, 'title_en', p.title_en))
    into v_facts from public.top_ups t join public.promotions p on p.id = t.promotion_id where t.id = p_line.source_id;
  elsif p_line.kind in ('bonus_credit', 'redeem') then
    select jsonb_build_object('kind', case when bonus_cents is null then 'voucher' end, 'state', state, 'title', title, 'title_en', title_en)
    into v_facts from public.redemptions where id = p_line.source_id;
  elsif p_line.kind = 'adjust' then
    v_facts := jsonb_build_object('kind', case
      when exists (select from private.desk_actions where id = p_line.source_id) then 'correction'
      when exists (select from private.imported_credit where id = p_line.source_id) then 'import' end);
  end if;

  return to_jsonb(p_line)
    || jsonb_build_object('state', 'booked', 'standing', 'booked', 'filters', private.history_filters(p_line.kind, p_line.points))
    || jsonb_strip_nulls(coalesce(v_facts, '{}'));
end $$;

-- One page, newest first. For the next, pass the last row's `created_at` and `id`.
-- With `month`, it starts at the end of the store's month that this day is in.
create or replace function public.transactions(
  filter public.history_filter default 'all',
  month date default 'infinity',
  before_at timestamptz default 'infinity',
  before_id uuid default '00000000-0000-0000-0000-000000000000',
  page_size int default 50
) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
declare
  v_month_end timestamptz := private.store_midnight((date_trunc('month', month::timestamp) + interval '1 month')::date);
begin
  return (
    select coalesce(jsonb_agg(private.describe_line(line) order by line.created_at desc, line.id desc), '[]')
    from private.history_page(
      private.current_customer_id(), filter, least(before_at, v_month_end), before_id, greatest(least(page_size, 1000), 1)) line);
end $$;

grant execute on function public.transactions to authenticated;

-- The first days of the months that History can jump to, newest first.
-- `min` would invite the index of all top-ups by time, and a walk past everybody else's.
create or replace function public.history_months() returns jsonb
language sql volatile security definer
return (
  select coalesce(jsonb_agg(month::date order by month desc), '[]')
  from private.current_customer_id() as own_id, generate_series(
    date_trunc('month', private.store_day(least(
      (select created_at from public.customers where id = own_id),
      (select min(created_at) from public.charges where customer_id = own_id),
      (select created_at from public.top_ups where customer_id = any (array[own_id]) order by customer_id, created_at limit 1)))::timestamp),
    private.store_day(private.now())::timestamp,
    interval '1 month') as month);

grant execute on function public.history_months to authenticated;

-- Standing charges in this month and the five before it. A month without any is there, with 0.
-- A return counts in the month of its charge, so no month is ever below 0. `spent_cents` is the credit alone.
create or replace function private.monthly_spending(p_customer_id uuid)
returns table (month date, spent_cents bigint, other_cents bigint)
language sql stable
begin atomic
  select first_day::date, totals.*
  from date_trunc('month', private.store_day(private.now())::timestamp) as this_month,
       generate_series(this_month - interval '5 months', this_month, interval '1 month') as first_day,
       lateral (
         select coalesce(sum(amount_cents - returned_cents), 0), coalesce(sum(other_cents - other_returned_cents), 0)
         from public.charges
         where customer_id = p_customer_id and state = 'approved'
           and created_at >= private.store_midnight(first_day::date)
           and created_at < private.store_midnight((first_day + interval '1 month')::date)) as totals;
end;

grant execute on function private.monthly_spending to authenticated;

create or replace view public.monthly_spending with (security_invoker) as
select month, spent_cents, other_cents from private.monthly_spending((select private.current_customer_id()))
where exists (select from public.settings);

grant select on public.monthly_spending to authenticated;
