-- Top-ups, up to the moment that Mollie is asked for a payment.

-- Holds the top-up's room under the cap for longer than the wallet waits for Mollie.
create or replace function private.reserve_top_up(p_customer public.customers, p_top_up_id uuid) returns void
language plpgsql set search_path = '' as $$
declare
  v_needed_cents int;
begin
  update public.top_ups set reserved_until = null where id = p_top_up_id
  returning amount_cents + bonus_cents into v_needed_cents;
  perform private.require_room_under_cap(p_customer, v_needed_cents);
  update public.top_ups set reserved_until = private.now() + interval '30 seconds' where id = p_top_up_id;
end $$;

-- `p_earlier_id` is the top-up that this one is in place of, about which Mollie has just been asked. It is the answer if it
-- turned out to be paid or on its way, or if its checkout is open and is the one that a new top-up would get.
create or replace function private.create_top_up(
  p_session_id uuid, p_request_id uuid, p_amount_cents int, p_return_url text,
  p_method text, p_expected_bonus_cents int, p_earlier_id uuid
) returns json
language plpgsql security definer set search_path = '' as $$
declare
  c_most_per_minute constant int := 10;
  v_customer public.customers := private.lock_active_customer(p_session_id);
  v_now timestamptz := private.now();
  v_settings public.settings := (select settings from public.settings);
  v_asked jsonb := jsonb_strip_nulls(jsonb_build_object(
    'call', 'top_up', 'amount', p_amount_cents, 'method', p_method, 'bonus', p_expected_bonus_cents));
  v_id uuid;
  v_promotion_id uuid;
  v_bonus_cents int;
begin
  perform private.fail_abandoned_top_ups(v_customer.id);

  v_id := private.customer_replay(v_customer.id, p_request_id, v_asked);
  if v_id is not null then
    if (select state from public.top_ups where id = v_id) = 'created' then
      perform private.reserve_top_up(v_customer, v_id);
    end if;
    return private.top_up_record(v_id);
  end if;

  perform from public.top_ups
  where id = p_earlier_id and customer_id = v_customer.id and (
    state in ('paid', 'pending')
    or (state = 'open' and amount_cents = p_amount_cents and return_url = p_return_url
        and bonus_cents = coalesce(p_expected_bonus_cents, bonus_cents) and (chosen_method is null or chosen_method = p_method)));
  if found then
    perform private.note_rowless_request(v_customer.id, p_request_id, p_earlier_id, v_asked);
    perform private.make_current_top_up(v_customer.id, p_earlier_id);
    return private.top_up_record(p_earlier_id);
  end if;

  if p_amount_cents < v_settings.top_up_min_cents then
    perform private.refuse('amount_too_low', format('The minimum top-up is %s.', private.euros(v_settings.top_up_min_cents)));
  elsif p_amount_cents > v_settings.top_up_max_cents then
    perform private.refuse('amount_too_high', format('The maximum top-up is %s.', private.euros(v_settings.top_up_max_cents)));
  elsif (select count(*) from public.top_ups
         where customer_id = v_customer.id and created_at > v_now - interval '1 minute') >= c_most_per_minute then
    perform private.refuse('rate_limited', format('The limit is %s new top-ups a minute.', c_most_per_minute));
  end if;

  -- The largest bonus that fits beside the amount. One that the customer was shown is never just left out.
  select promotion_id, bonus_cents into v_promotion_id, v_bonus_cents from private.bonuses_on_offer(v_customer.id, v_now)
  where from_cents <= p_amount_cents
    and (bonus_cents = p_expected_bonus_cents or p_amount_cents + bonus_cents <= private.room_under_cap(v_customer))
  order by bonus_cents desc, promotion_id limit 1;
  v_bonus_cents := coalesce(v_bonus_cents, 0);
  if v_bonus_cents <> p_expected_bonus_cents then
    perform private.refuse('offer_changed', format('The bonus with this top-up is now %s.', private.euros(v_bonus_cents)));
  end if;

  insert into public.top_ups (
    customer_id, request_id, amount_cents, promotion_id, bonus_cents, language, return_url, chosen_method, created_at)
  values (
    v_customer.id, p_request_id, p_amount_cents, v_promotion_id, v_bonus_cents, v_customer.language, p_return_url, p_method, v_now)
  returning id into v_id;
  perform private.reserve_top_up(v_customer, v_id);
  return private.top_up_record(v_id);
end $$;

grant execute on function private.create_top_up to store_functions;

-- Mollie refused to create the payment, or the request was withdrawn. A top-up that another attempt got through is left alone.
create or replace function private.fail_top_up(p_top_up_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
begin
  perform private.lock_customer(customer_id) from public.top_ups where id = p_top_up_id;
  update public.top_ups set state = 'failed' where id = p_top_up_id and state = 'created';
end $$;

grant execute on function private.fail_top_up to store_functions;

-- Mollie gave no answer, so nobody has a checkout to pay. The same request may ask again, if there is room then.
create or replace function private.release_top_up(p_top_up_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
begin
  perform private.lock_customer(customer_id) from public.top_ups where id = p_top_up_id;
  update public.top_ups set reserved_until = null where id = p_top_up_id and state = 'created';
end $$;

grant execute on function private.release_top_up to store_functions;
