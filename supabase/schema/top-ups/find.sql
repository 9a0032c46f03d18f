-- Finding a customer's top-up, in order to ask Mollie about it.

-- A top-up as the edge functions see it.
create or replace function private.top_up_record(p_top_up_id uuid) returns json
language plpgsql set search_path = '' as $$
begin
  return (
    select json_build_object(
      'id', id,
      'customerId', customer_id,
      'state', state,
      'amountCents', amount_cents,
      'paymentId', provider_payment_id,
      'checkoutUrl', checkout_url,
      'language', language,
      'returnUrl', return_url,
      'chosenMethod', chosen_method,
      'isCancelable', is_cancelable,
      'metadata', case state when 'created' then private.metadata_of(top_ups) end)
    from public.top_ups where id = p_top_up_id);
end $$;

-- The record, with whether Mollie may be asked. Mollie's rate limit is the whole store's, and new payments and webhooks
-- need their share of it. A phone that waits for a payment asks 30 times a minute.
create or replace function private.top_up_to_check(p_customer_id uuid, p_top_up_id uuid) returns json
language plpgsql set search_path = '' as $$
declare
  c_customer_per_minute constant int := 45;
  c_store_per_minute constant int := 900;
  v_may_ask boolean := private.take_turn('check top-up ' || p_customer_id, c_customer_per_minute, interval '1 minute');
begin
  if v_may_ask then
    v_may_ask := private.take_turn('check top-ups', c_store_per_minute, interval '1 minute');
  end if;
  return private.top_up_record(p_top_up_id)::jsonb || jsonb_build_object('mayAsk', v_may_ask);
end $$;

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
  return private.top_up_to_check(v_customer.id, p_top_up_id);
end $$;

grant execute on function private.find_own_top_up to store_functions;

-- For a request with `continues`: the unfinished top-up of its amount, or null.
create or replace function private.find_same_top_up(p_session_id uuid, p_amount_cents int) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_active_customer(p_session_id);
  v_top_up_id uuid := (
    select id from public.unfinished_top_ups
    where customer_id = v_customer.id and amount_cents = p_amount_cents and state <> 'created'
    order by is_replaced, created_at desc limit 1);
begin
  return case when v_top_up_id is not null then private.top_up_to_check(v_customer.id, v_top_up_id) end;
end $$;

grant execute on function private.find_same_top_up to store_functions;

-- What the return screen shows, from one moment: the customer's own top-up, the balance, and what went back to the bank.
create or replace function public.top_up_standing(id uuid) returns jsonb
language plpgsql stable security definer set search_path = '' as $$
begin
  return (
    select to_jsonb(top_ups) || jsonb_build_object(
      'balance_cents', customers.balance_cents,
      'taken_back_cents', (
        select coalesce(sum(amount_cents), 0) from private.chargebacks
        where customer_id = customers.id and top_up_id = top_ups.id and undone_at is null))
    from public.top_ups join public.customers on customers.id = top_ups.customer_id
    where top_ups.id = top_up_standing.id and customers.id = private.current_customer_id());
end $$;

grant execute on function public.top_up_standing to authenticated;
