-- Anybody can post to the webhook, and each post costs a call to Mollie, whose rate limit is the whole store's.

-- A customer's payments share one allowance, and all ids that we do not know share another, so that neither
-- crowds out a real webhook. A hint that is not followed loses nothing: upkeep finds the same in Mollie's lists.
create or replace function private.admit_webhook(p_payment_id text, p_mode text) returns boolean
language plpgsql security definer set search_path = '' as $$
declare
  c_most_per_minute constant int := 30;
  v_customer_id uuid := (select customer_id from public.top_ups where provider_payment_id = p_payment_id);
begin
  perform private.require_mode(p_mode);
  return private.take_turn('webhook ' || coalesce(v_customer_id::text, 'unknown'), c_most_per_minute, '1 minute');
end $$;

grant execute on function private.admit_webhook to store_functions;
