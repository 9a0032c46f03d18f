-- Returns: a part of one charge goes back, as credit. Returns and a reversal together never exceed the charge.
-- What was paid another way is counted apart, and goes back another way: it only takes its points.

-- Locks the charge's customer, and reads the charge as it is then. All fields are null for an unknown or declined one.
create or replace function private.lock_charge(p_charge_id uuid) returns public.charges
language plpgsql set search_path = '' as $$
declare
  v_charge public.charges;
begin
  perform from public.customers
  where id = (select customer_id from public.charges where id = p_charge_id and state <> 'declined') for no key update;
  if found then
    select * into v_charge from public.charges where id = p_charge_id;
  end if;
  return v_charge;
end $$;

create or replace function private.cents_left(p_charge public.charges) returns int
language sql immutable
return case (p_charge).state when 'approved' then (p_charge).amount_cents - (p_charge).returned_cents else 0 end;

create or replace function private.other_cents_left(p_charge public.charges) returns int
language sql immutable
return case (p_charge).state when 'approved' then (p_charge).other_cents - (p_charge).other_returned_cents else 0 end;

create or replace function private.last_return_day(p_charged_at timestamptz) returns date
language sql stable
return private.store_day(p_charged_at) + (select return_days from public.settings);

-- Null when this much can be returned at this moment.
create or replace function private.return_decline_reason(
  p_charge public.charges, p_amount_cents int, p_now timestamptz, p_other_cents int default 0
) returns text
language sql stable
return case
  when (p_charge).id is null then 'charge_not_found'
  when (select status from public.customers where id = (p_charge).customer_id) = 'deleted' then 'account_deleted'
  when private.store_day(p_now) > private.last_return_day((p_charge).created_at) then 'too_late'
  when p_amount_cents > private.cents_left(p_charge) or p_other_cents > private.other_cents_left(p_charge) then 'exceeds_charge'
end;

-- Books a return that its caller has checked, and fills in its outcome. Like a reversal, it goes through
-- above the cap and for a blocked account, and points that were already spent become a debt.
create or replace function private.book_return(p_charge public.charges, p_return public.returns) returns public.returns
language plpgsql set search_path = '' as $$
declare
  v_points_left int := p_charge.points_earned - p_charge.points_returned;
begin
  p_return.charge_id := p_charge.id;
  p_return.customer_id := p_charge.customer_id;
  p_return.other_cents := coalesce(p_return.other_cents, 0);
  -- A till's journal may say how many were removed.
  p_return.points_removed := greatest(0, least(v_points_left,
    coalesce(p_return.points_removed, v_points_left - private.points_kept(p_charge, p_return))));
  p_return.balance_after_cents := private.post(
    p_charge.customer_id, p_return.id, p_return.created_at, 'return', p_return.amount_cents, 'adjust', -p_return.points_removed);
  insert into public.returns select p_return.*;
  update public.charges
  set returned_cents = returned_cents + p_return.amount_cents, other_returned_cents = other_returned_cents + p_return.other_cents,
      points_returned = points_returned + p_return.points_removed
  where id = p_charge.id;
  return p_return;
end $$;

-- All but `earning_cents`, which is cleared when it is no longer needed.
create or replace trigger append_only
  before update of id, customer_id, charge_id, created_at, amount_cents, other_cents, points_removed, balance_after_cents,
    till_id, till_receipt_ref, request_id or delete or truncate on public.returns
  execute function private.refuse_change('returns are append-only');

create or replace function private.return_answer(p_return public.returns) returns jsonb
language sql stable
return jsonb_build_object(
  'result', 'returned',
  'returnId', (p_return).id,
  'newBalanceCents', (p_return).balance_after_cents,
  'pointsRemoved', (p_return).points_removed);

-- Checks run in this order: lines, replay, unknown charge, deleted account, too late, too much. `p_lines` is as for a charge.
create or replace function private.take_return(
  p_till_id text, p_secret_hash bytea, p_charge_id uuid, p_amount_cents int, p_receipt_ref text, p_request_id uuid,
  p_lines jsonb default null, p_other_cents int default 0
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_lines public.receipts := jsonb_populate_record(null::public.receipts, p_lines);
  v_charge public.charges;
  v_return public.returns;
  v_first_id uuid;
  v_reason text;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  v_charge := private.lock_charge(p_charge_id);
  select gen_random_uuid(), private.now(), p_amount_cents, p_till_id, p_receipt_ref, p_request_id, p_other_cents
  into v_return.id, v_return.created_at, v_return.amount_cents, v_return.till_id, v_return.till_receipt_ref,
       v_return.request_id, v_return.other_cents;
  if p_lines is not null then
    v_return.earning_cents := private.earning_part(
      p_amount_cents, v_lines, private.categories_that_earned(v_charge), p_other_cents, v_charge.other_earn_percent);
  end if;

  v_first_id := private.till_replay(p_till_id, p_request_id, jsonb_build_object(
    'call', 'return', 'charge', p_charge_id, 'amount', p_amount_cents, 'other', p_other_cents, 'receipt', p_receipt_ref,
    'lines', p_lines is not null));
  if v_first_id is not null then
    perform private.require_same_lines(v_first_id, v_lines);
    select * into v_return from public.returns where id = v_first_id;
    return private.return_answer(v_return) || jsonb_build_object('replayed', true);
  end if;

  v_reason := private.return_decline_reason(v_charge, p_amount_cents, v_return.created_at, p_other_cents);
  if v_reason = 'exceeds_charge' then
    return private.declined(v_reason) || jsonb_strip_nulls(jsonb_build_object(
      'returnableCents', private.cents_left(v_charge),
      'returnableOtherCents', case when v_charge.other_cents > 0 or p_other_cents > 0 then private.other_cents_left(v_charge) end));
  elsif v_reason = 'account_deleted' then
    return private.declined('charge_not_found', v_reason);
  elsif v_reason is not null then
    return private.declined(v_reason);
  end if;

  v_return := private.book_return(v_charge, v_return);
  if p_lines is not null and (select keeps_receipts from public.customers where id = v_charge.customer_id) then
    perform private.keep_receipt(v_return.id, v_charge.customer_id, v_return.created_at, v_lines);
  end if;
  return private.return_answer(v_return);
end $$;

grant execute on function private.take_return to store_functions;
