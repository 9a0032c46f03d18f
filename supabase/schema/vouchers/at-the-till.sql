-- Vouchers at the till: check, use and undo.

-- Locks the voucher's customer and then the voucher. All fields are null for an unknown code.
create or replace function private.lock_voucher(p_code text) returns public.redemptions
language plpgsql set search_path = '' as $$
declare
  v_voucher public.redemptions;
begin
  perform from public.customers
  where id = (select customer_id from public.redemptions where voucher_code = p_code) for no key update;
  if found then
    select * into v_voucher from public.redemptions where voucher_code = p_code for no key update;
  end if;
  return v_voucher;
end $$;

create or replace function private.voucher_approved(p_voucher public.redemptions) returns jsonb
language sql stable
return jsonb_build_object('result', 'approved', 'title', (p_voucher).title, 'posCode', (p_voucher).pos_code);

-- Null when the voucher can be used at this moment.
create or replace function private.voucher_decline_reason(p_voucher public.redemptions, p_now timestamptz) returns text
language sql immutable
return case
  when (p_voucher).id is null then 'voucher_unknown'
  when (p_voucher).state = 'used' then 'voucher_used'
  when (p_voucher).state = 'expired' or p_now >= (p_voucher).expires_at then 'voucher_expired'
end;

-- Whether the voucher can be used at this moment, as an answer to the till.
create or replace function private.voucher_verdict(p_voucher public.redemptions, p_now timestamptz) returns jsonb
language plpgsql set search_path = '' as $$
declare
  v_reason text := case
    when (select status from public.customers where id = p_voucher.customer_id) <> 'active' then 'account_blocked'
    else private.voucher_decline_reason(p_voucher, p_now)
  end;
begin
  return case when v_reason is null then private.voucher_approved(p_voucher) else private.declined(v_reason) end;
end $$;

-- The caller has locked the customer and found each voucher good.
create or replace function private.take_vouchers(
  p_ids uuid[], p_till_id text, p_receipt_ref text, p_now timestamptz, p_request_id uuid default null, p_charge_id uuid default null
) returns void
language plpgsql set search_path = '' as $$
begin
  update public.redemptions set state = 'used', charge_id = p_charge_id where id = any (p_ids);
  insert into private.voucher_uses (redemption_id, till_id, till_receipt_ref, request_id, created_at)
  select unnest(p_ids), p_till_id, p_receipt_ref, p_request_id, p_now;
end $$;

-- Gives a used voucher back. The caller has locked its customer.
create or replace function private.release_voucher(p_id uuid, p_now timestamptz, p_request_id uuid default null) returns void
language plpgsql set search_path = '' as $$
begin
  update private.voucher_uses set undone_at = p_now, undo_request_id = p_request_id where redemption_id = p_id and undone_at is null;
  update public.redemptions
  set state = case customers.status when 'deleted' then 'expired' else 'issued' end::public.redemption_state, charge_id = null
  from public.customers
  where redemptions.id = p_id and customers.id = redemptions.customer_id;
end $$;

create or replace function private.check_voucher(p_till_id text, p_secret_hash bytea, p_code text) returns jsonb
language plpgsql security definer set search_path = '' as $$
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  return private.voucher_verdict((select redemptions from public.redemptions where voucher_code = p_code), private.now());
end $$;

grant execute on function private.check_voucher to store_functions;

create or replace function private.use_voucher(
  p_till_id text, p_secret_hash bytea, p_code text, p_receipt_ref text, p_request_id uuid
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_voucher public.redemptions;
  v_use private.voucher_uses;
  v_now timestamptz;
  v_verdict jsonb;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  v_voucher := private.lock_voucher(p_code);
  v_now := private.now();

  v_use.id := private.till_replay(p_till_id, p_request_id,
    jsonb_build_object('call', 'use', 'voucher', v_voucher.id, 'receipt', p_receipt_ref));
  if v_use.id is not null then
    select * into v_use from private.voucher_uses where id = v_use.id;
    -- A retry that arrives after its undo must not use the voucher again.
    return jsonb_build_object('replayed', true) || case
      when v_use.undone_at is null then private.voucher_approved(v_voucher)
      else private.declined('voucher_used', 'undone')
    end;
  end if;

  v_verdict := private.voucher_verdict(v_voucher, v_now);
  if v_verdict ->> 'result' = 'approved' then
    perform private.take_vouchers(array[v_voucher.id], p_till_id, p_receipt_ref, v_now, p_request_id);
  end if;
  return v_verdict;
end $$;

grant execute on function private.use_voucher to store_functions;

-- Releases a voucher, from the till and receipt that used it, on the same store day. Safe to repeat.
create or replace function private.undo_voucher(
  p_till_id text, p_secret_hash bytea, p_code text, p_receipt_ref text, p_request_id uuid
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_voucher public.redemptions;
  v_use private.voucher_uses;
  v_now timestamptz;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  v_voucher := private.lock_voucher(p_code);
  v_now := private.now();

  -- A retry that arrives after the voucher was scanned again must not release that second use.
  select * into v_use from private.voucher_uses where undo_request_id = p_request_id and till_id = p_till_id;
  if found then
    perform private.replay_of(v_use.id,
      jsonb_build_object('voucher', v_use.redemption_id, 'receipt', v_use.till_receipt_ref),
      jsonb_build_object('voucher', v_voucher.id, 'receipt', p_receipt_ref));
    return private.voucher_approved(v_voucher) || jsonb_build_object('replayed', true);
  end if;

  select * into v_use from private.voucher_uses
  where redemption_id = v_voucher.id and till_id = p_till_id and till_receipt_ref = p_receipt_ref
  order by undone_at desc nulls first limit 1;
  if not found then
    -- This sale never used it, so there is nothing to release.
    return private.voucher_verdict(v_voucher, v_now);
  end if;

  if v_use.undone_at is null then
    if private.store_day(v_use.created_at) <> private.store_day(v_now) then
      return private.declined('voucher_used', 'too_late');
    end if;
    perform private.release_voucher(v_voucher.id, v_now, p_request_id);
  end if;
  return private.voucher_approved(v_voucher);
end $$;

grant execute on function private.undo_voucher to store_functions;
