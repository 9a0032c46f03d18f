-- Anybody can post to the webhook, and each post costs a call to Mollie, whose rate limit is the whole store's.

-- A customer's payments share one allowance, and all ids that we do not know share another, so that neither
-- crowds out a real webhook. What is turned away is not lost: Mollie sends it again, and its lists show it.
create or replace function private.admit_webhook(p_payment_id text, p_mode text) returns void
language plpgsql security definer set search_path = '' as $$
declare
  c_most_per_minute constant int := 30;
  v_customer_id uuid := (select customer_id from public.top_ups where provider_payment_id = p_payment_id);
begin
  perform private.require_mode(p_mode);
  if not private.take_turn('webhook ' || coalesce(v_customer_id::text, 'unknown'), c_most_per_minute, '1 minute') then
    perform private.refuse('rate_limited', format('The limit is %s such webhooks a minute. Send it again later.', c_most_per_minute));
  end if;
end $$;

grant execute on function private.admit_webhook to store_functions;
