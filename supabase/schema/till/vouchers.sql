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
language sql immutable
return jsonb_build_object('result', 'approved', 'title', (p_voucher).title, 'posCode', (p_voucher).pos_code);

-- Whether the voucher can be used at this moment, as an answer to the till.
create or replace function private.voucher_verdict(p_voucher public.redemptions, p_now timestamptz) returns jsonb
language plpgsql set search_path = '' as $$
begin
  return case
    when p_voucher.id is null then private.declined('voucher_unknown')
    when (select status from public.customers where id = p_voucher.customer_id) <> 'active' then
      private.declined('account_blocked')
    when p_voucher.state = 'used' then private.declined('voucher_used')
    when p_voucher.state = 'expired' or p_now >= p_voucher.expires_at then private.declined('voucher_expired')
    else private.voucher_approved(p_voucher)
  end;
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
    update public.redemptions set state = 'used' where id = v_voucher.id;
    insert into private.voucher_uses (redemption_id, till_id, till_receipt_ref, request_id, created_at)
    values (v_voucher.id, p_till_id, p_receipt_ref, p_request_id, v_now);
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
    update private.voucher_uses set undone_at = v_now, undo_request_id = p_request_id where id = v_use.id;
    update public.redemptions
    set state = case customers.status when 'deleted' then 'expired' else 'issued' end::public.redemption_state
    from public.customers
    where redemptions.id = v_voucher.id and customers.id = redemptions.customer_id;
  end if;
  return private.voucher_approved(v_voucher);
end $$;

grant execute on function private.undo_voucher to store_functions;
