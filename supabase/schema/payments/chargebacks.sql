-- Money that leaves again through Mollie: a bank's chargeback, or a refund made in Mollie's
-- dashboard. Both are booked as ledger kind `chargeback`, and the top-up stays paid.

-- Books a chargeback once, and gives it back once. An undone one stays undone, so an older fetch
-- changes nothing.
create or replace function private.apply_chargeback(
  p_top_up public.top_ups, p_provider_id text, p_amount_cents int, p_undone boolean, p_now timestamptz
) returns void
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_customer(p_top_up.customer_id);
  v_chargeback private.chargebacks;
  -- With the top-up's bonus, which goes and comes back with it.
  v_whole_cents int;
  v_cents int;
begin
  select * into v_chargeback from private.chargebacks where provider_id = p_provider_id;

  if not found and p_undone then
    insert into private.chargebacks (provider_id, top_up_id, customer_id, amount_cents, created_at, undone_at)
    values (p_provider_id, p_top_up.id, v_customer.id, p_amount_cents, p_now, p_now);

  elsif not found then
    v_whole_cents := p_amount_cents + private.bonus_to_take_back(p_top_up.id);
    v_cents := least(v_whole_cents, v_customer.balance_cents);
    insert into private.chargebacks (
      provider_id, top_up_id, customer_id, amount_cents, bonus_cents, taken_cents, shortfall_cents, created_at)
    values (
      p_provider_id, p_top_up.id, v_customer.id, p_amount_cents, v_whole_cents - p_amount_cents, v_cents, v_whole_cents - v_cents, p_now)
    returning * into v_chargeback;
    perform private.post(v_customer.id, v_chargeback.id, p_now, 'chargeback', -v_cents);
    update public.customers
    set shortfall_cents = shortfall_cents + v_chargeback.shortfall_cents,
        status = case status when 'active' then 'blocked' else status end
    where id = v_customer.id and v_chargeback.shortfall_cents > 0;

  elsif p_undone and v_chargeback.undone_at is null then
    -- The shortfall is cleared first. Lifting the block is left to the desk.
    v_whole_cents := v_chargeback.amount_cents + v_chargeback.bonus_cents;
    v_cents := greatest(v_whole_cents - v_customer.shortfall_cents, 0);
    update private.chargebacks set undone_at = p_now, given_back_cents = v_cents where id = v_chargeback.id;
    update public.customers set shortfall_cents = shortfall_cents - (v_whole_cents - v_cents) where id = v_customer.id;
    perform private.post(v_customer.id, v_chargeback.id, p_now, 'chargeback', v_cents);
  end if;
end $$;
