-- Applying what Mollie says about a payment. The webhook, the app's refresh and upkeep all end
-- here, in any order and at the same time.

-- Finds a payment's top-up, by payment id or else by metadata, and locks it and its customer.
create or replace function private.lock_top_up_of(p_payment private.payment) returns public.top_ups
language plpgsql set search_path = '' as $$
declare
  v_top_up public.top_ups;
begin
  perform from public.customers
  where id = coalesce(
    (select customer_id from public.top_ups where provider_payment_id = p_payment.id),
    (select customer_id from public.top_ups where id = p_payment.top_up_id))
  for no key update;

  select * into v_top_up from public.top_ups where provider_payment_id = p_payment.id for no key update;
  if found then
    return v_top_up;
  end if;

  update public.top_ups set provider_payment_id = p_payment.id
  where id = p_payment.top_up_id and provider_payment_id is null
  returning * into v_top_up;

  -- A second payment for one top-up is real money too, once it is paid. It gets a row of its own.
  if not found and p_payment.state = 'paid' then
    insert into public.top_ups (customer_id, amount_cents, state, provider_payment_id)
    select customer_id, amount_cents, 'pending', p_payment.id from public.top_ups where id = p_payment.top_up_id
    returning * into v_top_up;
  end if;
  return v_top_up;
end $$;

-- Returns the top-up, or null for a payment that is not ours. `p_mode` is that of our API key.
create or replace function private.apply_payment(p_payment jsonb, p_mode text) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_payment private.payment := jsonb_populate_record(null::private.payment, p_payment);
  v_top_up public.top_ups := private.lock_top_up_of(v_payment);
  v_now timestamptz := private.now();
  v_mismatch text := case
    when v_payment.mode <> p_mode then format('paid in %s mode, not %s', v_payment.mode, p_mode)
    when v_payment.currency <> 'EUR' then format('paid in %s, not EUR', v_payment.currency)
    when v_payment.amount_cents is distinct from v_top_up.amount_cents then
      format('paid %s, not %s', private.euros(v_payment.amount_cents), private.euros(v_top_up.amount_cents))
  end;
  v_chargeback record;
begin
  if v_top_up.id is null then
    return null;
  end if;

  if v_payment.state <> 'paid' then
    -- A final state stays. Between the others, the fetch that began last wins.
    update public.top_ups
    set state = v_payment.state,
        method = v_payment.method,
        checkout_url = case when v_payment.state in ('open', 'pending') then coalesce(v_payment.checkout_url, checkout_url) end,
        fetched_at = v_payment.fetched_at
    where id = v_top_up.id and state in ('created', 'open', 'pending') and held_reason is null
      and (v_payment.state not in ('open', 'pending') or fetched_at is null or fetched_at <= v_payment.fetched_at);

  elsif v_top_up.state <> 'paid' and v_mismatch is not null then
    update public.top_ups set state = 'pending', held_reason = v_mismatch, method = v_payment.method, checkout_url = null
    where id = v_top_up.id;

  else
    -- Paid money is always credited, whatever our row, the cap or a block says.
    if v_top_up.state <> 'paid' then
      update public.top_ups
      set state = 'paid', paid_at = coalesce(v_payment.paid_at, v_now), method = v_payment.method,
          held_reason = null, checkout_url = null
      where id = v_top_up.id;
      perform private.post(v_top_up.customer_id, v_top_up.id, v_now, 'topup', v_top_up.amount_cents);
    end if;

    -- What comes back is booked before what goes out, so a retried refund causes no false shortfall.
    for v_chargeback in
      select * from jsonb_to_recordset(v_payment.chargebacks) as (id text, amount_cents int, undone boolean)
      order by undone desc
    loop
      perform private.apply_chargeback(v_top_up, v_chargeback.id, v_chargeback.amount_cents, v_chargeback.undone, v_now);
    end loop;
  end if;

  return private.top_up_record(v_top_up.id);
end $$;

grant execute on function private.apply_payment to store_functions;

create or replace function private.knows_payment(p_payment_id text) returns boolean
language sql stable security definer
return exists (select from public.top_ups where provider_payment_id = p_payment_id);

grant execute on function private.knows_payment to store_functions;

-- The payments to ask Mollie about, those that waited longest first.
create or replace function private.unfinished_payment_ids(p_limit int) returns text[]
language sql volatile security definer
return array(
  select provider_payment_id from public.unfinished_top_ups
  where provider_payment_id is not null
  order by fetched_at nulls first
  limit p_limit);

grant execute on function private.unfinished_payment_ids to store_functions;
