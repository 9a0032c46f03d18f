-- Money that leaves again through Mollie: a bank's chargeback, or a refund made in Mollie's
-- dashboard. Both are booked as ledger kind `chargeback`, and the top-up stays paid.
--
--   taken   amount + bonus          = from the balance + shortfall
--   undone  amount + bonus returned = shortfall cleared + write-off recovered + to the balance

-- How much of `p_cents` a locked account can pay, which the caller then posts under the same source. A deleted account
-- pays from what it forfeited, so the books end as if the deletion had come last.
create or replace function private.cover(p_customer public.customers, p_source_id uuid, p_cents int, p_now timestamptz)
returns int
language plpgsql set search_path = '' as $$
declare
  v_cents int;
begin
  if p_customer.status <> 'deleted' then
    return least(p_cents, p_customer.balance_cents);
  end if;
  select least(p_cents, coalesce(-sum(amount_cents), 0)) into v_cents
  from public.ledger_entries where customer_id = p_customer.id and kind = 'forfeit';
  perform private.post(p_customer.id, p_source_id, p_now, 'forfeit', v_cents);
  return v_cents;
end $$;

-- A top-up keeps its bonus for as long as what is left of it would have brought that bonus. Gives what the customer
-- has too much (above 0) or too little (below 0), once `p_change_cents` more of the top-up has gone back.
create or replace function private.bonus_surplus(p_top_up_id uuid, p_change_cents int) returns int
language sql volatile
return (
  select case when amount_cents - gone.cents - p_change_cents < coalesce(from_cents, amount_cents) then booked_bonus_cents else 0 end
         - gone.bonus_cents
  from public.top_ups
  left join lateral (select top_up_from_cents from public.promotions where id = promotion_id) as asked (from_cents) on true
  cross join lateral (
    select coalesce(sum(amount_cents) filter (where undone_at is null), 0), coalesce(sum(bonus_cents - bonus_returned_cents), 0)
    from private.chargebacks where customer_id = top_ups.customer_id and top_up_id = top_ups.id) as gone (cents, bonus_cents)
  where id = p_top_up_id);

create or replace function private.take_chargeback(
  p_top_up public.top_ups, p_provider_id text, p_amount_cents int, p_now timestamptz
) returns void
language plpgsql set search_path = '' as $$
declare
  v_id uuid := gen_random_uuid();
  v_customer public.customers := private.lock_customer(p_top_up.customer_id);
  v_bonus_cents int := greatest(private.bonus_surplus(p_top_up.id, p_amount_cents), 0);
  v_whole_cents int := p_amount_cents + v_bonus_cents;
  v_taken_cents int := private.cover(v_customer, v_id, v_whole_cents, p_now);
begin
  insert into private.chargebacks (
    id, provider_id, top_up_id, customer_id, amount_cents, created_at, bonus_cents, taken_cents, shortfall_cents)
  values (
    v_id, p_provider_id, p_top_up.id, v_customer.id, p_amount_cents, p_now, v_bonus_cents, v_taken_cents,
    v_whole_cents - v_taken_cents);
  perform private.post(v_customer.id, v_id, p_now, 'chargeback', -v_taken_cents);
  update public.customers
  set shortfall_cents = shortfall_cents + v_whole_cents - v_taken_cents,
      status = case status when 'active' then 'blocked' else status end
  where id = v_customer.id and v_whole_cents > v_taken_cents;
end $$;

-- What the store has written off for a customer, and not got back. Like the shortfall that it was, it belongs to no one
-- chargeback. What 0.2 gave back as credit instead is left to the desk.
create or replace function private.written_off_cents(p_customer_id uuid) returns int
language sql volatile
return (
  select greatest(coalesce(sum(cents), 0), 0) from (
    select amount_cents from private.desk_actions where customer_id = p_customer_id and action = 'write_off'
    union all select -recovered_cents from private.chargebacks where customer_id = p_customer_id
    union all select -amount_cents from private.past_faults where customer_id = p_customer_id and kind = 'write_off_returned'
  ) as changes (cents));

-- Lifting the block is left to the desk.
create or replace function private.undo_chargeback(p_chargeback private.chargebacks, p_now timestamptz) returns void
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_customer(p_chargeback.customer_id);
  v_bonus_cents int := greatest(-private.bonus_surplus(p_chargeback.top_up_id, -p_chargeback.amount_cents), 0);
  v_whole_cents int := p_chargeback.amount_cents + v_bonus_cents;
  v_cleared_cents int := least(v_whole_cents, v_customer.shortfall_cents);
  v_recovered_cents int := least(v_whole_cents - v_cleared_cents, private.written_off_cents(v_customer.id));
  v_given_back_cents int := v_whole_cents - v_cleared_cents - v_recovered_cents;
begin
  update private.chargebacks
  set undone_at = p_now, bonus_returned_cents = v_bonus_cents, recovered_cents = v_recovered_cents,
      given_back_cents = v_given_back_cents
  where id = p_chargeback.id;
  update public.customers set shortfall_cents = shortfall_cents - v_cleared_cents where id = v_customer.id;
  perform private.post(v_customer.id, p_chargeback.id, p_now, 'chargeback', v_given_back_cents);
end $$;

-- Books a chargeback once, and gives it back once. An undone one stays undone, so an older fetch
-- changes nothing. The caller holds the customer's lock.
create or replace function private.apply_chargeback(
  p_top_up public.top_ups, p_provider_id text, p_amount_cents int, p_undone boolean, p_now timestamptz
) returns void
language plpgsql set search_path = '' as $$
declare
  v_chargeback private.chargebacks;
begin
  select * into v_chargeback from private.chargebacks where provider_id = p_provider_id;

  if not found and p_undone then
    insert into private.chargebacks (provider_id, top_up_id, customer_id, amount_cents, created_at, undone_at)
    values (p_provider_id, p_top_up.id, p_top_up.customer_id, p_amount_cents, p_now, p_now);
  elsif not found then
    perform private.take_chargeback(p_top_up, p_provider_id, p_amount_cents, p_now);
  elsif p_undone and v_chargeback.undone_at is null then
    perform private.undo_chargeback(v_chargeback, p_now);
  end if;
end $$;
