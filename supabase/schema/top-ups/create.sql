-- Top-ups, up to the moment that Mollie is asked for a payment.

-- A top-up that Mollie has not accepted within 15 minutes is never sent again.
create or replace function private.is_abandoned(p_state public.top_up_state, p_created_at timestamptz) returns boolean
language sql volatile
return p_state = 'created' and p_created_at <= private.now() - interval '15 minutes';

grant execute on function private.is_abandoned to authenticated;

-- Top-ups that may still be paid. They count toward the cap, and the app offers to continue them.
create or replace view public.unfinished_top_ups with (security_invoker) as
select id, customer_id, request_id, amount_cents, state, provider_payment_id, checkout_url, fetched_at, created_at
from public.top_ups
where state in ('created', 'open', 'pending') and held_reason is null and not private.is_abandoned(state, created_at);

grant select on public.unfinished_top_ups to authenticated;

create or replace function private.require_room_under_cap(p_customer public.customers, p_amount_cents int) returns void
language plpgsql set search_path = '' as $$
declare
  v_cap_cents int := (select balance_cap_cents from public.settings);
  v_unfinished_cents bigint :=
    (select coalesce(sum(amount_cents), 0) from public.unfinished_top_ups where customer_id = p_customer.id);
begin
  if p_customer.balance_cents + v_unfinished_cents + p_amount_cents > v_cap_cents then
    perform private.refuse('balance_limit', format(
      'The balance limit is %s. The balance is %s, and unfinished top-ups come to %s.',
      private.euros(v_cap_cents), private.euros(p_customer.balance_cents), private.euros(v_unfinished_cents)));
  end if;
end $$;

-- A top-up as the edge functions see it.
create or replace function private.top_up_record(p_top_up_id uuid) returns json
language plpgsql set search_path = '' as $$
begin
  return (
    select json_build_object(
      'id', id,
      'state', state,
      'amountCents', amount_cents,
      'paymentId', provider_payment_id,
      'checkoutUrl', checkout_url,
      'language', language,
      'returnUrl', return_url)
    from public.top_ups where id = p_top_up_id);
end $$;

create or replace function private.fail_abandoned_top_ups(p_customer_id uuid) returns void
language plpgsql set search_path = '' as $$
begin
  update public.top_ups set state = 'failed'
  where customer_id = p_customer_id and state = 'created' and private.is_abandoned(state, created_at);
end $$;

create or replace function private.create_top_up(p_session_id uuid, p_request_id uuid, p_amount_cents int, p_return_url text)
returns json
language plpgsql security definer set search_path = '' as $$
declare
  c_most_per_minute constant int := 10;
  v_customer public.customers := private.lock_active_customer(p_session_id);
  v_now timestamptz := private.now();
  v_settings public.settings := (select settings from public.settings);
  v_top_up public.top_ups;
begin
  perform private.fail_abandoned_top_ups(v_customer.id);

  v_top_up.id := private.customer_replay(
    v_customer.id, p_request_id, jsonb_build_object('call', 'top_up', 'amount', p_amount_cents));
  if v_top_up.id is not null then
    return private.top_up_record(v_top_up.id);
  end if;

  if p_amount_cents < v_settings.top_up_min_cents then
    perform private.refuse('amount_too_low', format('The minimum top-up is %s.', private.euros(v_settings.top_up_min_cents)));
  elsif p_amount_cents > v_settings.top_up_max_cents then
    perform private.refuse('amount_too_high', format('The maximum top-up is %s.', private.euros(v_settings.top_up_max_cents)));
  elsif (select count(*) from public.top_ups
         where customer_id = v_customer.id and created_at > v_now - interval '1 minute') >= c_most_per_minute then
    perform private.refuse('rate_limited', format('The limit is %s new top-ups a minute.', c_most_per_minute));
  end if;
  perform private.require_room_under_cap(v_customer, p_amount_cents);

  insert into public.top_ups (customer_id, request_id, amount_cents, language, return_url, created_at)
  values (v_customer.id, p_request_id, p_amount_cents, v_customer.language, p_return_url, v_now)
  returning * into v_top_up;
  return private.top_up_record(v_top_up.id);
end $$;

grant execute on function private.create_top_up to store_functions;

-- Mollie refused to create the payment. A top-up that another attempt got through is left alone.
create or replace function private.fail_top_up(p_top_up_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
begin
  update public.top_ups set state = 'failed' where id = p_top_up_id and state = 'created';
end $$;

grant execute on function private.fail_top_up to store_functions;

create or replace function private.find_own_top_up(p_session_id uuid, p_top_up_id uuid) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
begin
  perform from public.top_ups where id = p_top_up_id and customer_id = v_customer.id;
  if not found then
    perform private.refuse('not_found', 'You have no top-up with this id.');
  end if;
  perform private.fail_abandoned_top_ups(v_customer.id);
  return private.top_up_record(p_top_up_id);
end $$;

grant execute on function private.find_own_top_up to store_functions;
