-- What a till can ask without changing anything.

-- What this token could pay with now. Its declines are a charge's, but are not recorded.
create or replace function private.token_balance(p_till_id text, p_secret_hash bytea, p_token text) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_now timestamptz := private.now();
  v_payer record;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  select customers.id, balance_cents, points_balance, private.token_decline_reason(status, state, expires_at, v_now) as reason
  into v_payer
  from public.pay_tokens join public.customers on customers.id = customer_id where token = p_token;

  if not found then
    return private.declined('token_expired', 'token_unknown');
  elsif v_payer.reason is not null then
    return private.declined(v_payer.reason);
  end if;
  return jsonb_build_object(
    'result', 'approved',
    'balanceCents', v_payer.balance_cents,
    'pointsBalance', v_payer.points_balance,
    'vouchers', private.vouchers_for_till(array(
      select id from public.redemptions
      where customer_id = v_payer.id and state = 'issued' and v_now < expires_at order by expires_at, created_at, id)));
end $$;

grant execute on function private.token_balance to store_functions;

-- What became of one of this till's receipts, newest first.
create or replace function private.receipt_status(p_till_id text, p_secret_hash bytea, p_receipt_ref text) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  c_most_charges constant int := 100;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  return jsonb_build_object('charges', array(
    select jsonb_strip_nulls(jsonb_build_object(
      'chargeId', id,
      'state', state,
      'amountCents', amount_cents,
      'returnedCents', nullif(returned_cents, 0),
      'otherCents', nullif(other_cents, 0),
      'returnedOtherCents', nullif(other_returned_cents, 0),
      'pointsEarned', points_earned,
      'reason', decline_reason,
      'requestId', request_id,
      'createdAt', created_at))
    from public.charges
    where till_receipt_ref = p_receipt_ref and till_id = p_till_id
    order by created_at desc
    limit c_most_charges));
end $$;

grant execute on function private.receipt_status to store_functions;

-- The payments of any till that have this reference, newest first. Two can share one, though that is rare.
create or replace function private.find_by_reference(p_till_id text, p_secret_hash bytea, p_reference text) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_first uuid := private.reference_bound(p_reference, '0');
  v_last uuid := private.reference_bound(p_reference, 'f');
  v_now timestamptz := private.now();
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  return jsonb_build_object('charges', array(
    select jsonb_build_object(
      'chargeId', id,
      'state', state,
      'amountCents', amount_cents,
      'returnedCents', returned_cents,
      'returnableCents', case when is_returnable then private.cents_left(charges) else 0 end,
      'lastReturnDay', last_day,
      'pointsEarned', points_earned,
      'tillId', till_id,
      'receiptRef', till_receipt_ref,
      'createdAt', created_at)
      || case when other_cents = 0 then '{}' else jsonb_build_object(
        'otherCents', other_cents,
        'returnedOtherCents', other_returned_cents,
        'returnableOtherCents', case when is_returnable then private.other_cents_left(charges) else 0 end) end
    from public.charges, private.last_return_day(created_at) as last_day,
         lateral (select private.return_decline_reason(charges, 0, v_now) is null) as terms (is_returnable)
    where id between v_first and v_last and state <> 'declined'
    order by created_at desc));
end $$;

grant execute on function private.find_by_reference to store_functions;

-- This till's line of the day report.
create or replace function private.totals_of_till(p_till_id text, p_secret_hash bytea, p_day date) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_day date := coalesce(p_day, private.store_day(private.now()));
  v_line record;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  -- There is no line for a day before the till was added.
  select * into v_line from desk.day_totals(v_day, v_day, p_till_id);
  return jsonb_build_object(
    'day', v_day,
    'chargedCents', coalesce(v_line.charges_cents, 0),
    'reversedCents', coalesce(v_line.reversals_cents, 0),
    'returnedCents', coalesce(v_line.returns_cents, 0),
    'netCents', coalesce(v_line.net_cents, 0),
    'chargeCount', coalesce(v_line.charges, 0),
    'reversalCount', coalesce(v_line.reversals, 0),
    'returnCount', coalesce(v_line.returns, 0),
    'voucherCount', coalesce(v_line.vouchers, 0),
    'declineCount', coalesce(v_line.declines, 0));
end $$;

grant execute on function private.totals_of_till to store_functions;
