-- Top-ups that may still be paid, and the room that they take under the cap.

-- A top-up that Mollie has not accepted within 15 minutes is never sent again.
create or replace function private.is_abandoned(p_state public.top_up_state, p_created_at timestamptz) returns boolean
language sql volatile
return p_state = 'created' and p_created_at <= private.now() - interval '15 minutes';

grant execute on function private.is_abandoned to authenticated;

-- Nobody can pay a top-up that has no checkout, so that one is here only while Mollie is being asked for it.
create or replace view public.unfinished_top_ups with (security_invoker) as
select id, customer_id, request_id, amount_cents, state, provider_payment_id, checkout_url, fetched_at, created_at,
       bonus_cents, expires_at, is_replaced, promotion_id, chosen_method, is_cancelable
from public.top_ups
where state in ('created', 'open', 'pending') and held_reason is null
  and (state <> 'created' or reserved_until > private.now());

grant select on public.unfinished_top_ups to authenticated;

-- Below 0 when a reversal has left the balance above the cap.
create or replace function private.room_under_cap(p_customer public.customers) returns bigint
language plpgsql set search_path = '' as $$
begin
  return (select balance_cap_cents from public.settings) - p_customer.balance_cents
    - (select coalesce(sum(amount_cents + bonus_cents), 0) from public.unfinished_top_ups where customer_id = p_customer.id);
end $$;

create or replace function private.require_room_under_cap(p_customer public.customers, p_amount_cents int) returns void
language plpgsql set search_path = '' as $$
declare
  v_cap_cents int := (select balance_cap_cents from public.settings);
  v_room_cents bigint := private.room_under_cap(p_customer);
begin
  if p_amount_cents > v_room_cents then
    perform private.refuse('balance_limit', format(
      'The balance limit is %s. The balance is %s, and unfinished top-ups come to %s.',
      private.euros(v_cap_cents), private.euros(p_customer.balance_cents),
      private.euros(v_cap_cents - p_customer.balance_cents - v_room_cents)));
  end if;
end $$;

create or replace function private.fail_abandoned_top_ups(p_customer_id uuid) returns void
language plpgsql set search_path = '' as $$
begin
  update public.top_ups set state = 'failed'
  where customer_id = p_customer_id and state = 'created' and private.is_abandoned(state, created_at);
end $$;

-- As the customer sees it there is one top-up at a time: the one whose checkout they last got, or that they last paid.
create or replace function private.make_current_top_up(p_customer_id uuid, p_top_up_id uuid) returns void
language plpgsql set search_path = '' as $$
begin
  update public.top_ups set is_replaced = (id <> p_top_up_id)
  where customer_id = p_customer_id and state in ('created', 'open', 'pending') and is_replaced <> (id <> p_top_up_id);
end $$;

create or replace function private.replace_unfinished_top_ups() returns trigger
language plpgsql set search_path = '' as $$
begin
  perform private.make_current_top_up(new.customer_id, new.id);
  return null;
end $$;

create or replace trigger success_replaces_the_rest after update of state on public.top_ups
  for each row when (new.state = 'paid' and old.state <> 'paid') execute function private.replace_unfinished_top_ups();

create or replace trigger checkout_replaces_the_rest after update of state on public.top_ups
  for each row when (new.state = 'open' and old.state = 'created') execute function private.replace_unfinished_top_ups();

-- For a top-up about which Mollie has just been asked.
create or replace function private.continue_top_up(p_session_id uuid, p_top_up_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_active_customer(p_session_id);
begin
  perform private.make_current_top_up(customer_id, id) from public.unfinished_top_ups
  where id = p_top_up_id and customer_id = v_customer.id and state <> 'created';
end $$;

grant execute on function private.continue_top_up to store_functions;
