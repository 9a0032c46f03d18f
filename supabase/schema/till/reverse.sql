-- Reversals: a till voids a whole charge on the store day on which it was made.

-- The charge is named by its id or, when the till never got an answer, by token and receipt.
create or replace function private.reverse_charge(
  p_till_id text, p_secret_hash bytea, p_charge_id uuid, p_token text, p_receipt_ref text
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_token public.pay_tokens;
  v_charge public.charges;
  v_now timestamptz;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);

  if p_charge_id is null then
    select * into v_token from public.pay_tokens where token = p_token;
  else
    select * into v_token from public.pay_tokens
    where id = (select pay_token_id from public.charges where id = p_charge_id);
  end if;
  if not found then
    return private.declined('charge_not_found');
  end if;

  perform private.lock_customer(v_token.customer_id);
  v_now := private.now();

  select * into v_charge from public.charges
  where pay_token_id = v_token.id and state <> 'declined' and coalesce(id = p_charge_id, till_receipt_ref = p_receipt_ref);
  if not found then
    -- The charge may still be on its way. It will now be declined.
    update public.pay_tokens set state = 'expired' where token = p_token and state = 'active';
    return private.declined('charge_not_found');
  end if;

  if v_charge.state = 'approved' then
    if private.store_day(v_charge.created_at) <> private.store_day(v_now) then
      return private.declined('too_late');
    end if;
    update public.charges set state = 'reversed', reversed_at = v_now, reversed_by_till_id = p_till_id
    where id = v_charge.id;
    -- The money always comes back: above the cap, and whatever the account's status.
    perform private.post(
      v_charge.customer_id, v_charge.id, v_now, 'reversal', v_charge.amount_cents, 'adjust', -v_charge.points_earned);
  end if;

  -- Read from the books, so that a repeat gets the same answer.
  return jsonb_build_object(
    'result', 'reversed',
    'chargeId', v_charge.id,
    'pointsRemoved', v_charge.points_earned,
    'newBalanceCents', (
      select min(balance_after_cents) from public.ledger_entries
      where source_id = v_charge.id and kind in ('reversal', 'forfeit')));
end $$;

grant execute on function private.reverse_charge to store_functions;
