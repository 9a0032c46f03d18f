-- What each customer has asked under a requestId, and got. See foundation/requests.sql.

create or replace view private.customer_requests (customer_id, request_id, id, asked) as
select customer_id, request_id, id,
       jsonb_build_object('call', 'top_up', 'amount', amount_cents, 'method', chosen_method, 'bonus', bonus_cents)
from public.top_ups
union all
select customer_id, request_id, id,
       jsonb_build_object('call', 'redeem', 'reward', reward_id, 'cost', cost_points, 'terms', terms_id)
from public.redemptions
union all
select customer_id, request_id, top_up_id, asked from private.rowless_requests;

-- The id of the row that this request made the first time, or null for a new request. A withdrawn one is refused.
create or replace function private.customer_replay(p_customer_id uuid, p_request_id uuid, p_asked jsonb) returns uuid
language plpgsql set search_path = '' as $$
declare
  v_first private.customer_requests;
begin
  select * into v_first from private.customer_requests where customer_id = p_customer_id and request_id = p_request_id limit 1;
  if not found then
    return null;
  elsif v_first.id is null then
    perform private.refuse('request_conflict', 'This requestId was withdrawn.');
  end if;
  return private.replay_of(v_first.id, v_first.asked, p_asked);
end $$;

create or replace function private.note_rowless_request(p_customer_id uuid, p_request_id uuid, p_top_up_id uuid, p_asked jsonb)
returns void
language plpgsql set search_path = '' as $$
declare
  c_most_per_minute constant int := 30;
begin
  if not private.take_turn('rowless request ' || p_customer_id, c_most_per_minute, interval '1 minute') then
    perform private.refuse('rate_limited', format('The limit is %s continued or withdrawn requests a minute.', c_most_per_minute));
  end if;
  -- No request is under way for a day.
  delete from private.rowless_requests where customer_id = p_customer_id and created_at < private.now() - interval '1 day';
  insert into private.rowless_requests (customer_id, request_id, top_up_id, asked)
  values (p_customer_id, p_request_id, p_top_up_id, p_asked);
end $$;

-- Says what a request has made. One that has made nothing may still be on its way, so from now on it is refused.
-- The customer's lock puts the two in an order, which makes either answer final.
create or replace function private.withdraw_request(p_session_id uuid, p_request_id uuid) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
  v_first private.customer_requests;
begin
  select * into v_first from private.customer_requests where customer_id = v_customer.id and request_id = p_request_id limit 1;
  if not found then
    perform private.note_rowless_request(v_customer.id, p_request_id, null, '{}');
  end if;
  -- A checkout that Mollie has yet to open would reach nobody.
  perform private.fail_top_up(v_first.id);
  return case v_first.asked ->> 'call'
    when 'redeem' then json_build_object('redemption', private.redemption_answer(v_first.id))
    when 'top_up' then (
      select json_build_object('topUp', json_build_object('id', id, 'state', state, 'checkoutUrl', checkout_url))
      from public.top_ups where id = v_first.id)
    else '{}'
  end;
end $$;

grant execute on function private.withdraw_request to store_functions;
