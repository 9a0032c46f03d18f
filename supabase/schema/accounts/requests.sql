-- What each customer has asked under a requestId, and got. See foundation/requests.sql.

create or replace view private.customer_requests (customer_id, request_id, id, asked) as
select customer_id, request_id, id, jsonb_build_object('call', 'top_up', 'amount', amount_cents) from public.top_ups
union all
select customer_id, request_id, id, jsonb_build_object('call', 'redeem', 'reward', reward_id, 'cost', cost_points)
from public.redemptions;

-- The id of the row that this request made the first time, or null for a new request.
create or replace function private.customer_replay(p_customer_id uuid, p_request_id uuid, p_asked jsonb) returns uuid
language plpgsql set search_path = '' as $$
begin
  return (
    select private.replay_of(id, asked, p_asked) from private.customer_requests
    where customer_id = p_customer_id and request_id = p_request_id limit 1);
end $$;
