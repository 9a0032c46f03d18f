-- Reversals: a till voids a charge, less what was returned, on the store day on which it was made.

-- "Not found" tells a till that nothing was paid. So a charge that may be this sale, and stands, is named instead:
-- only the till can tell whether it is the same sale under another spelling, or the sale before it.
create or replace function private.refuse_if_standing(p_charge public.charges) returns void
language plpgsql set search_path = '' as $$
begin
  if p_charge.state = 'approved' then
    perform private.refuse('invalid_request', format(
      'This till made a charge for receiptRef "%s", and that charge stands. If it is this sale, reverse chargeId %s.',
      p_charge.till_receipt_ref, p_charge.id));
  end if;
end $$;

-- The charge of a sale that this till never got an answer for. Receipt numbers are each till's own, so another
-- till's charge is never meant. Without a charge the token is expired, so one that is still on its way is declined.
create or replace function private.give_up_token(p_till_id text, p_token text, p_receipt_ref text) returns uuid
language plpgsql set search_path = '' as $$
declare
  v_token public.pay_tokens;
  v_charge public.charges;
begin
  select * into v_token from public.pay_tokens where token = p_token;
  if not found then
    -- A receipt alone names no charge: tills reuse their numbers, and two customers can share a sale.
    perform private.refuse_if_standing(charges) from public.charges
    where p_token is null and till_receipt_ref = p_receipt_ref and till_id = p_till_id
      and private.store_day(created_at) = private.store_day(private.now());
    return null;
  end if;
  perform private.lock_customer(v_token.customer_id);

  select * into v_charge from public.charges where pay_token_id = v_token.id and state <> 'declined' and till_id = p_till_id;
  if v_charge.till_receipt_ref = p_receipt_ref then
    return v_charge.id;
  end if;
  perform private.refuse_if_standing(v_charge);
  perform private.retire_pay_tokens(array(select id from public.pay_tokens where id = v_token.id and state = 'active'));
  return null;
end $$;

-- The money always comes back: above the cap, and whatever the account's status. Returns the new balance.
create or replace function private.book_reversal(p_charge public.charges, p_till_id text, p_now timestamptz) returns int
language plpgsql set search_path = '' as $$
declare
  v_balance_cents int := private.post(p_charge.customer_id, p_charge.id, p_now, 'reversal', private.cents_left(p_charge),
    'adjust', p_charge.points_returned - p_charge.points_earned);
begin
  update public.charges
  set state = 'reversed', reversed_at = p_now, reversed_by_till_id = p_till_id, balance_after_reversal_cents = v_balance_cents
  where id = p_charge.id;
  perform private.release_voucher(id, p_now) from public.redemptions where id = any (p_charge.voucher_ids) and charge_id = p_charge.id;
  return v_balance_cents;
end $$;

-- The charge is named by its id or, when the till never got an answer, by token and receipt.
-- Some tills fill the id with zeros then, so one that names no charge counts as none.
create or replace function private.reverse_charge(
  p_till_id text, p_secret_hash bytea, p_charge_id uuid, p_token text, p_receipt_ref text
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_charge public.charges;
  v_now timestamptz;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  v_charge := private.lock_charge(p_charge_id);
  if v_charge.id is null then
    v_charge := private.lock_charge(private.give_up_token(p_till_id, p_token, p_receipt_ref));
  end if;
  if v_charge.id is null then
    return private.declined('charge_not_found');
  end if;
  v_now := private.now();

  if v_charge.state = 'approved' then
    if private.store_day(v_charge.created_at) <> private.store_day(v_now) then
      insert into private.late_reversals (charge_id, till_id, created_at) values (v_charge.id, p_till_id, v_now) on conflict do nothing;
      return private.declined('too_late');
    end if;
    v_charge.balance_after_reversal_cents := private.book_reversal(v_charge, p_till_id, v_now);
  end if;

  -- A repeat gets the same answer.
  return jsonb_build_object(
    'result', 'reversed',
    'chargeId', v_charge.id,
    'pointsRemoved', v_charge.points_earned - v_charge.points_returned,
    'newBalanceCents', coalesce(v_charge.balance_after_reversal_cents,
      (select min(balance_after_cents) from public.ledger_entries where source_id = v_charge.id and kind in ('reversal', 'forfeit'))));
end $$;

grant execute on function private.reverse_charge to store_functions;
