-- Applying what Mollie says about a payment. The webhook, the app's refresh and upkeep all end
-- here, in any order and at the same time.

-- Finds a payment's top-up, by payment id or else by metadata, and locks it and its customer.
create or replace function private.lock_top_up_of(p_payment private.payment) returns public.top_ups
language plpgsql set search_path = '' as $$
declare
  v_customer_id uuid;
  v_top_up public.top_ups;
begin
  select id into v_customer_id from public.customers
  where id = coalesce(
    (select customer_id from public.top_ups where provider_payment_id = p_payment.id),
    (select customer_id from public.top_ups where id = p_payment.top_up_id),
    p_payment.customer_id)
  for no key update;

  select * into v_top_up from public.top_ups where provider_payment_id = p_payment.id for no key update;
  if found then
    return v_top_up;
  end if;

  -- An unpaid payment becomes the top-up's only while the wallet waits to hand out its checkout. Any later, nobody has
  -- that checkout, so it must take no room and leave no line.
  update public.top_ups set provider_payment_id = p_payment.id
  where id = p_payment.top_up_id and provider_payment_id is null
    and (p_payment.state = 'paid' or (p_payment.state = 'open' and state = 'created' and reserved_until > private.now()))
  returning * into v_top_up;
  if found or p_payment.state <> 'paid' or v_customer_id is null then
    return v_top_up;
  end if;

  -- A second payment for one top-up is real money too. It gets a row of its own.
  insert into public.top_ups (customer_id, amount_cents, state, provider_payment_id)
  select customer_id, amount_cents, 'pending', p_payment.id from public.top_ups where id = p_payment.top_up_id
  returning * into v_top_up;

  -- The top-up was lost in a restore. It comes back under its old id, which is on the customer's bank statement.
  if not found and p_payment.amount_cents > 0 then
    insert into public.top_ups (id, customer_id, amount_cents, state, provider_payment_id, created_at)
    values (p_payment.top_up_id, v_customer_id, p_payment.amount_cents, 'pending', p_payment.id,
            coalesce(p_payment.created_at, private.now()))
    returning * into v_top_up;
    perform private.restore_bonus(v_top_up.id, p_payment.metadata);
  end if;
  return v_top_up;
end $$;

-- Credits a paid payment once, whatever our row, the cap or a block says, and books what went back of it.
create or replace function private.book_payment(p_top_up public.top_ups, p_payment private.payment) returns void
language plpgsql set search_path = '' as $$
declare
  v_now timestamptz := private.now();
  v_chargeback record;
  v_new_ids text[] := array(
    select id from private.chargebacks_in(p_payment.chargebacks) as told
    where not exists (select from private.chargebacks where provider_id = told.id));
begin
  if p_top_up.state <> 'paid' then
    perform private.fix_mode(p_payment.mode);
    update public.top_ups
    set state = 'paid', paid_at = coalesce(p_payment.paid_at, v_now), method = p_payment.method,
        held_reason = null, checkout_url = null
    where id = p_top_up.id;
    perform private.post(p_top_up.customer_id, p_top_up.id, v_now, 'topup', p_top_up.amount_cents);
    perform private.book_top_up_bonus(p_top_up.id, v_now);
    perform private.confirm_top_up(p_top_up.id);
    delete from private.unbooked_payments where payment_id = p_payment.id;
  end if;

  -- What comes back is booked before what goes out, so a retried refund causes no false shortfall.
  for v_chargeback in select * from private.chargebacks_in(p_payment.chargebacks) order by undone desc loop
    perform private.apply_chargeback(p_top_up, v_chargeback.id, v_chargeback.amount_cents, v_chargeback.undone, v_now);
  end loop;
  perform private.reckon_with_payment(p_top_up.customer_id, p_payment);
  perform private.tell_of_chargebacks(v_new_ids);
end $$;

-- Returns the top-up, or null for a payment that has none. `p_mode` is that of our API key.
create or replace function private.apply_payment(p_payment jsonb, p_mode text) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_payment private.payment := jsonb_populate_record(null::private.payment, p_payment);
  v_top_up public.top_ups;
  v_mismatch text;
begin
  perform private.require_mode(p_mode);
  v_top_up := private.lock_top_up_of(v_payment);
  v_mismatch := case
    when v_payment.mode <> p_mode then format('paid in %s mode, not %s', v_payment.mode, p_mode)
    when v_payment.currency <> 'EUR' then format('paid in %s, not EUR', v_payment.currency)
    when v_payment.amount_cents is distinct from v_top_up.amount_cents then
      format('paid %s, not %s', private.euros(v_payment.amount_cents), private.euros(v_top_up.amount_cents))
  end;

  if v_payment.state <> 'paid' then
    -- A final state stays. Between the others, the fetch that began last wins.
    update public.top_ups
    set state = v_payment.state,
        method = v_payment.method,
        checkout_url = case when v_payment.state in ('open', 'pending') then coalesce(v_payment.checkout_url, checkout_url) end,
        expires_at = coalesce(v_payment.expires_at, expires_at),
        is_cancelable = coalesce((p_payment -> 'is_cancelable')::boolean, false),
        fetched_at = v_payment.fetched_at
    where id = v_top_up.id and state in ('created', 'open', 'pending') and held_reason is null
      and (v_payment.state not in ('open', 'pending') or fetched_at is null or fetched_at <= v_payment.fetched_at);

  elsif v_top_up.state = 'paid' or (v_top_up.id is not null and v_mismatch is null) then
    perform private.book_payment(v_top_up, v_payment);

  -- Without a top-up's id in its metadata, a payment belongs to another of the store's systems.
  elsif coalesce(v_top_up.id, v_payment.top_up_id) is not null then
    update public.top_ups set state = 'pending', held_reason = v_mismatch, method = v_payment.method, checkout_url = null
    where id = v_top_up.id and held_reason is distinct from v_mismatch;
    perform private.hold_payment(v_payment, v_top_up.id, p_mode);
  end if;

  return private.top_up_record(v_top_up.id);
end $$;

grant execute on function private.apply_payment to store_functions;

create or replace function private.knows_payment(p_payment_id text) returns boolean
language sql stable security definer
return exists (select from public.top_ups where provider_payment_id = p_payment_id);

grant execute on function private.knows_payment to store_functions;
