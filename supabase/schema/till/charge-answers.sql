-- What the till is told about a charge.

create or replace function private.approval(p_charge public.charges, p_customer_number int) returns jsonb
language sql stable
return jsonb_strip_nulls(jsonb_build_object(
    'result', 'approved',
    'chargeId', (p_charge).id,
    'newBalanceCents', (p_charge).balance_after_cents,
    'pointsEarned', (p_charge).points_earned,
    'customerNumber', p_customer_number,
    'pointsBalance', (p_charge).points_balance_after,
    'pointsTimes', (p_charge).points_times,
    'possibleDuplicateOf', (p_charge).duplicate_of))
  || case when (p_charge).voucher_ids is null then '{}' else jsonb_build_object('vouchers', private.vouchers_for_till((p_charge).voucher_ids)) end;

-- The first answer to this requestId again, unless its charge has been reversed since.
create or replace function private.replay_charge(p_till_id text, p_request_id uuid, p_asked jsonb, p_lines public.receipts)
returns jsonb
language plpgsql set search_path = '' as $$
declare
  v_id uuid := private.till_replay(p_till_id, p_request_id, p_asked);
  v_charge public.charges;
  v_customer public.customers;
begin
  select * into strict v_charge from public.charges where id = v_id;
  perform private.require_same_lines(v_id, p_lines);
  -- Without a receipt, only its points tell of other lines.
  if v_charge.earning_categories is not null then
    perform private.replay_of(v_id, jsonb_build_object('points', v_charge.points_earned), jsonb_build_object('points', private.points_for(
      private.earning_part(v_charge.amount_cents, p_lines, v_charge.earning_categories, v_charge.other_cents, v_charge.other_earn_percent),
      v_charge.cents_per_point, v_charge.points_times)));
  end if;
  select * into strict v_customer from public.customers where id = v_charge.customer_id;
  -- Older charges did not note it.
  v_charge.points_balance_after := coalesce(v_charge.points_balance_after, v_customer.points_balance);
  return jsonb_build_object('replayed', true) || case v_charge.state
    when 'reversed' then private.declined('token_used', 'reversed')
    else private.approval(v_charge, v_customer.customer_number)
  end;
end $$;

-- Records a decline. The token's state is left alone, so that the till can charge less, or without a bad voucher.
create or replace function private.decline_charge(
  p_token_id uuid, p_till_id text, p_receipt_ref text, p_amount_cents int, p_now timestamptz, p_reason text, p_bad_code text,
  p_other_cents int default 0
) returns jsonb
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers;
  v_same_sale_id uuid;
begin
  update public.pay_tokens set was_declined = true where id = p_token_id and not was_declined;
  -- Nothing is posted, but the phone must hear of it.
  update public.customers set version = version + 1 where id = (select customer_id from public.pay_tokens where id = p_token_id)
  returning * into v_customer;
  -- This very sale, sent again without its requestId.
  select id into v_same_sale_id from private.same_sales(v_customer.id, p_till_id, p_receipt_ref, p_amount_cents, p_other_cents)
  where pay_token_id = p_token_id and p_reason = 'token_used';
  insert into public.charges (
    customer_id, pay_token_id, created_at, till_id, till_receipt_ref, amount_cents, other_cents, state, decline_reason,
    balance_after_cents, duplicate_of)
  values (
    v_customer.id, p_token_id, p_now, p_till_id, p_receipt_ref, p_amount_cents, p_other_cents, 'declined', p_reason,
    v_customer.balance_cents, v_same_sale_id);

  return private.declined(p_reason) || case
    when v_same_sale_id is not null then jsonb_build_object('detail', 'already_approved', 'chargeId', v_same_sale_id)
    when p_reason = 'insufficient_funds' then jsonb_build_object('availableCents', v_customer.balance_cents)
    when starts_with(p_reason, 'voucher_') then jsonb_build_object('code', p_bad_code)
    else '{}'
  end;
end $$;
