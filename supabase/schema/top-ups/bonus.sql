-- A promotion's bonus credit with a top-up. It is promised when the top-up begins, and booked when that is paid.

create or replace function private.has_bonus_left(p_customer_id uuid, p_promotion_id uuid, p_per_customer int) returns boolean
language sql stable
return p_per_customer > (
  select count(*) from public.top_ups
  where customer_id = p_customer_id and promotion_id = p_promotion_id and booked_bonus_cents > 0);

grant execute on function private.has_bonus_left to authenticated;

-- The promotions of that moment of which this customer has not had their share.
create or replace function private.bonuses_on_offer(p_customer_id uuid, p_moment timestamptz)
returns table (promotion_id uuid, from_cents int, bonus_cents int, per_customer int)
language sql stable
begin atomic
  select id, top_up_from_cents, bonus_cents, per_customer from public.promotions
  where bonus_cents is not null and private.store_day(p_moment) between first_day and last_day
    and (ended_at is null or ended_at > p_moment) and private.has_bonus_left(p_customer_id, id, per_customer);
end;

grant execute on function private.bonuses_on_offer to authenticated;

create or replace view public.top_up_bonuses with (security_invoker) as
select * from private.bonuses_on_offer(private.current_customer_id(), private.now());

grant select on public.top_up_bonuses to authenticated;

-- A top-up is promised the largest bonus that its amount reached at the moment that it began. Gives that bonus, or 0.
create or replace function private.promise_top_up_bonus(p_top_up_id uuid) returns int
language plpgsql set search_path = '' as $$
declare
  v_top_up public.top_ups := (select top_ups from public.top_ups where id = p_top_up_id);
  v_best record;
begin
  select * into v_best from private.bonuses_on_offer(v_top_up.customer_id, v_top_up.created_at)
  where from_cents <= v_top_up.amount_cents order by bonus_cents desc, promotion_id limit 1;
  if not found then
    return 0;
  end if;
  update public.top_ups set promotion_id = v_best.promotion_id, bonus_cents = v_best.bonus_cents where id = p_top_up_id;
  return v_best.bonus_cents;
end $$;

-- For a top-up that has just been credited, under the customer's lock. The promotion may have ended since: the promise
-- stands. Of two open checkouts that were promised a customer's one bonus, the first that is paid gets it.
create or replace function private.book_top_up_bonus(p_top_up_id uuid, p_now timestamptz) returns void
language plpgsql set search_path = '' as $$
declare
  v_top_up public.top_ups;
begin
  update public.top_ups set booked_bonus_cents = bonus_cents
  where id = p_top_up_id and state = 'paid' and booked_bonus_cents < bonus_cents
    and private.has_bonus_left(customer_id, promotion_id, (select per_customer from public.promotions where id = promotion_id))
    and (select status from public.customers where id = customer_id) <> 'deleted'
  returning * into v_top_up;
  if found then
    perform private.post(v_top_up.customer_id, v_top_up.id, p_now, 'bonus_credit', v_top_up.bonus_cents);
  end if;
end $$;
