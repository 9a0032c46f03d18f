-- The desk's hand on the books: corrections, and closing a chargeback's shortfall.
-- Each touches one account. Nothing here pays out or moves credit between people.

create or replace function private.require_balance(p_customer public.customers, p_taken_cents int) returns void
language plpgsql set search_path = '' as $$
begin
  if p_taken_cents > p_customer.balance_cents then
    perform private.refuse('insufficient_funds', format(
      'The balance is %s, so %s cannot be taken from it.', private.euros(p_customer.balance_cents), private.euros(p_taken_cents)));
  end if;
end $$;

-- Both figures are signed. Like a reversal, a correction may lift the balance over the cap, and
-- points that were already spent become a debt.
create or replace function desk.correct_customer(
  p_customer text, p_amount_cents int, p_actor text, p_reason text, p_points int default 0
) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  -- Far below any customer number, which is what a wrong paste gives.
  c_most_points constant int := 100000;
  v_customer public.customers := private.lock_living_customer(p_customer);
  v_cap_cents int := (select balance_cap_cents from public.settings);
  v_action private.desk_actions;
begin
  if p_amount_cents is null or p_points is null or (p_amount_cents = 0 and p_points = 0) then
    perform private.refuse('invalid_request', 'A correction needs an amount or a number of points other than 0.');
  elsif p_amount_cents > v_cap_cents then
    perform private.refuse('balance_limit', format('One correction adds at most the balance limit, %s.', private.euros(v_cap_cents)));
  elsif p_points not between -c_most_points and c_most_points then
    perform private.refuse('points_limit', format('One correction adds or takes at most %s points.', c_most_points));
  end if;
  perform private.refuse_repeat(v_customer.id, 'correct', p_reason, p_amount_cents, p_points);
  perform private.require_balance(v_customer, -p_amount_cents);

  v_action := private.record_action(v_customer.id, 'correct', p_actor, p_reason, p_amount_cents, p_points);
  perform private.post(v_customer.id, v_action.id, v_action.created_at, 'correction', p_amount_cents, 'adjust', p_points);
  perform private.reckon(v_customer.id);
  return desk.customer(v_customer.id::text);
end $$;

grant execute on function desk.correct_customer to store_staff;

-- Without an amount, all of it. A deleted account can have a shortfall too.
create or replace function private.lower_shortfall(p_customer text, p_action text, p_actor text, p_reason text, p_amount_cents int)
returns desk.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_customer((desk.customer(p_customer)).id);
  v_cents int := coalesce(p_amount_cents, v_customer.shortfall_cents);
  v_from_balance boolean := p_action = 'settle_from_balance';
  v_signed_cents int := case when v_from_balance then -v_cents else v_cents end;
  v_action private.desk_actions;
begin
  if v_customer.shortfall_cents = 0 then
    perform private.refuse('no_shortfall', format('Customer %s has no shortfall.', v_customer.customer_number));
  elsif v_cents not between 1 and v_customer.shortfall_cents then
    perform private.refuse('invalid_request', format(
      'The amount must be above 0 and at most the shortfall, %s.', private.euros(v_customer.shortfall_cents)));
  end if;
  perform private.refuse_repeat(v_customer.id, p_action, p_reason, v_signed_cents, null, array(
    select id from private.desk_actions as earlier
    where customer_id = v_customer.id and not exists (
      select from private.chargebacks where customer_id = v_customer.id and shortfall_cents > 0 and created_at > earlier.created_at)));

  v_action := private.record_action(v_customer.id, p_action, p_actor, p_reason, v_signed_cents);
  if v_from_balance then
    perform private.require_balance(v_customer, v_cents);
    perform private.post(v_customer.id, v_action.id, v_action.created_at, 'correction', v_signed_cents);
  end if;
  update public.customers set shortfall_cents = shortfall_cents - v_cents where id = v_customer.id;
  perform private.reckon(v_customer.id);
  return desk.customer(v_customer.id::text);
end $$;

-- The customer has paid: at the till by other means, or from credit that came in since.
create or replace function desk.settle_shortfall(
  p_customer text, p_actor text, p_reason text, p_amount_cents int default null, p_from_balance boolean default false
) returns desk.customers
language sql volatile security definer
return private.lower_shortfall(
  p_customer, case when p_from_balance then 'settle_from_balance' else 'settle' end, p_actor, p_reason, p_amount_cents);

grant execute on function desk.settle_shortfall to store_staff;

-- The store takes the loss.
create or replace function desk.write_off_shortfall(p_customer text, p_actor text, p_reason text, p_amount_cents int default null)
returns desk.customers
language sql volatile security definer
return private.lower_shortfall(p_customer, 'write_off', p_actor, p_reason, p_amount_cents);

grant execute on function desk.write_off_shortfall to store_staff;
