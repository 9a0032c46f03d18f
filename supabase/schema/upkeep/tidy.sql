-- Upkeep tidies, every minute. No rule waits on it: each one reads the clock itself.

-- One bounded batch of each chore. It skips locked rows, so it never waits for a till.
-- A top-up or a voucher is locked with its customer, whose version rises with the change.
create or replace function private.tidy(p_batch_size int) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_now timestamptz := private.now();
  v_counts json;
begin
  -- First, because it may read long, and holds nothing yet that a till needs.
  perform private.clear_old_earning_parts(p_batch_size);
  with failed_top_ups as (
    update public.top_ups set state = 'failed' where id = any (array(
      select top_ups.id from public.top_ups join public.customers on customers.id = customer_id
      where state = 'created' and private.is_abandoned(state, top_ups.created_at)
      limit p_batch_size for no key update skip locked))
    returning 1
  ), expired_vouchers as (
    update public.redemptions set state = 'expired' where id = any (array(
      select redemptions.id from public.redemptions join public.customers on customers.id = customer_id
      where state = 'issued' and expires_at <= v_now
      limit p_batch_size for no key update skip locked))
    returning 1
  ), dropped_tokens as (
    delete from public.pay_tokens where id = any (array(
      select id from public.pay_tokens
      where stage = 'unused' and not was_declined and expires_at <= v_now - interval '1 day'
        and not exists (select from public.charges where pay_token_id = pay_tokens.id)
      order by expires_at limit p_batch_size for update skip locked))
    returning 1
  ), ended_limits as (
    delete from private.rate_limits where key = any (array(
      select key from private.rate_limits where ends_at <= v_now limit p_batch_size for update skip locked))
  )
  select json_build_object(
    'failedTopUps', (select count(*) from failed_top_ups),
    'expiredVouchers', (select count(*) from expired_vouchers),
    'expiredTokens', private.retire_pay_tokens(array(
      select id from public.pay_tokens where stage = 'latest' and expires_at <= v_now
      limit p_batch_size for no key update skip locked)),
    'droppedTokens', (select count(*) from dropped_tokens),
    'droppedReceipts', private.drop_old_receipts(p_batch_size))
  into v_counts;
  perform private.finish_imports();
  perform private.finish_journals();
  perform private.erase_stale_sign_ups();
  return v_counts;
end $$;

grant execute on function private.tidy to store_functions;
