-- Everything below is copied from supabase/schema/ by `npm run schema`. Edit it there.

-- ── desk/accounts.sql
-- What the desk can do to an account. Each function takes a customer number, e-mail address or id,
-- records who acted and why, and returns the customer as they are afterwards.

create or replace function private.lock_living_customer(p_customer text) returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_customer((desk.customer(p_customer)).id);
begin
  if v_customer.status = 'deleted' then
    perform private.refuse('account_deleted', format('Customer %s is deleted, and that is final.', v_customer.customer_number));
  end if;
  return v_customer;
end $$;

create or replace function desk.block_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.lock_living_customer(p_customer)).id;
begin
  perform private.record_action(v_id, 'block', p_actor, p_reason);
  update public.customers set status = 'blocked' where id = v_id;
  -- The code on the phone must stay dead, even if the block is lifted within its minute.
  perform private.expire_pay_token(v_id);
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.block_customer to store_staff;

-- A shortfall stays, and shows in the row that is returned.
create or replace function desk.unblock_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.lock_living_customer(p_customer)).id;
begin
  perform private.record_action(v_id, 'unblock', p_actor, p_reason);
  update public.customers set status = 'active' where id = v_id;
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.unblock_customer to store_staff;

create or replace function desk.sign_out_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_living_customer(p_customer);
begin
  perform private.record_action(v_customer.id, 'sign_out', p_actor, p_reason);
  delete from auth.sessions where user_id = v_customer.auth_user_id;
  perform private.expire_pay_token(v_customer.id);
  return desk.customer(v_customer.id::text);
end $$;

grant execute on function desk.sign_out_customer to store_staff;

-- For a customer who can no longer read their mail. Nobody has proved the new address, so the password goes, and
-- only a reset mail to that address opens the account again.
create or replace function desk.set_customer_email(p_customer text, p_email text, p_actor text, p_reason text)
returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (desk.customer(p_customer)).id;
  v_email text := private.email_address(p_email);
  v_customer public.customers;
begin
  perform from auth.users where id = (select auth_user_id from public.customers where id = v_id) for update;
  v_customer := private.lock_living_customer(v_id::text);
  if v_customer.auth_user_id is null then
    perform private.refuse('invalid_request', format('Customer %s has no sign-in.', v_customer.customer_number));
  elsif v_email = v_customer.email then
    perform private.refuse('invalid_request', format('Customer %s has this address already.', v_customer.customer_number));
  end if;

  -- The customer may have tried to register anew before coming to the desk.
  perform private.erase_empty_sign_up(id) from auth.users where email = v_email;
  if exists (select from auth.users where email = v_email) then
    perform private.refuse('invalid_request', format('Another account has %s. Choose another address, or delete that account.', v_email));
  end if;

  perform private.record_action(v_id, 'set_email', p_actor,
    (case when p_reason ~ '\S' then format('%s (from %s to %s)', p_reason, v_customer.email, v_email) else p_reason end));
  update auth.users set email = v_email, encrypted_password = '' where id = v_customer.auth_user_id;
  update auth.identities set identity_data = identity_data || jsonb_build_object('email', v_email)
  where user_id = v_customer.auth_user_id;
  delete from auth.sessions where user_id = v_customer.auth_user_id;
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.set_customer_email to store_staff;

create or replace view desk.email_changes as
select * from desk.actions where action = 'set_email';

grant select on desk.email_changes to store_staff;

-- Unlike the customer, the desk can delete a blocked account.
create or replace function desk.delete_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (desk.customer(p_customer)).id;
begin
  perform from auth.users where id = (select auth_user_id from public.customers where id = v_id) for update;
  perform private.erase_customer(private.lock_living_customer(v_id::text));
  perform private.record_action(v_id, 'delete', p_actor, p_reason);
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.delete_customer to store_staff;

-- ── foundation/addresses.sql
-- An e-mail address as Auth keeps it, or a refusal. The contract's `isEmailAddress` is the same rule, for forms and files.
create or replace function private.email_address(p_typed text) returns text
language plpgsql set search_path = '' as $$
declare
  v_email text := lower(trim(p_typed));
begin
  if v_email is null or length(v_email) > 254 or v_email !~
     '^[-a-z0-9!#$%&''*+/=?^_`{|}~]+(\.[-a-z0-9!#$%&''*+/=?^_`{|}~]+)*@([a-z0-9]([-a-z0-9]*[a-z0-9])?\.)+[a-z][-a-z0-9]+$' then
    perform private.refuse('invalid_request', format('"%s" is not an e-mail address, such as name@example.com.', p_typed));
  end if;
  return v_email;
end $$;

-- ── imports/waiting.sql
-- What the desk can do with imported credit that has no account yet.

create or replace view desk.imported_credit as
select private.reference_of(credit.id) as reference, coalesce(waits_for, credit.email) collate "default" as email, amount_cents, points,
       case when booked_at is not null then 'booked' when cancelled_at is not null then 'cancelled' else 'waiting' end as state,
       credit.created_at as imported_at, booked_at, cancelled_at, customer_number,
       credit.email collate "default" as imported_email, last.action, last.actor::text, last.reason, credit.id
from private.imported_credit as credit
left join public.customers on customers.id = customer_id
left join (
  select distinct on (credit_id) * from private.imported_credit_actions order by credit_id, sequence desc
) as last on last.credit_id = credit.id;

grant select on desk.imported_credit to store_staff;

-- Locks the waiting credit with this address, reference or id, and records who is changing it and why.
create or replace function private.act_on_waiting_credit(p_credit text, p_action text, p_actor text, p_reason text)
returns private.imported_credit
language plpgsql set search_path = '' as $$
declare
  v_credits private.imported_credit[] := array(
    select credit from private.imported_credit as credit
    where waits_for = lower(trim(p_credit))
      or waits_for is not null and id between private.reference_bound(p_credit, '0') and private.reference_bound(p_credit, 'f')
    for no key update);
begin
  if cardinality(v_credits) = 0 then
    perform private.refuse('not_found', format('No credit is waiting under the address or reference "%s".', p_credit));
  elsif cardinality(v_credits) > 1 then
    perform private.refuse('invalid_request', format('Several credits are waiting under "%s". Give the reference or the id.', p_credit));
  end if;
  insert into private.imported_credit_actions (credit_id, action, actor, reason, created_at)
  values (v_credits[1].id, p_action, coalesce((select name from private.staff where login = session_user), p_actor), p_reason, private.now());
  return v_credits[1];
end $$;

-- For an address that was mistyped, or is no longer read. If the new one is confirmed, the credit is booked at once.
create or replace function desk.move_waiting_credit(p_credit text, p_email text, p_actor text, p_reason text)
returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_email text := private.email_address(p_email);
  v_customer_id uuid := (select customer_id from private.confirmed_addresses where email = v_email);
  v_credit private.imported_credit;
begin
  perform from public.customers where id = v_customer_id for no key update;
  v_credit := private.act_on_waiting_credit(p_credit, 'move', p_actor, p_reason);
  update private.imported_credit set waits_for = v_email where id = v_credit.id;
  update private.imports set watched_until = private.import_watch_end() where id = v_credit.import_id;
  perform desk.book_due_credit(array[v_customer_id]);
  return (select credit from desk.imported_credit as credit where id = v_credit.id);
end $$;

grant execute on function desk.move_waiting_credit to store_staff;

-- The store no longer owes it, and forgets the address.
create or replace function desk.cancel_waiting_credit(p_credit text, p_actor text, p_reason text) returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.act_on_waiting_credit(p_credit, 'cancel', p_actor, p_reason)).id;
begin
  update private.imported_credit set cancelled_at = private.now(), waits_for = null, email = null where id = v_id;
  return (select credit from desk.imported_credit as credit where id = v_id);
end $$;

grant execute on function desk.cancel_waiting_credit to store_staff;

-- ── restore/lost-top-ups.sql
-- Mollie outlives our database, so each payment carries what it takes to book its top-up again.

-- Mollie keeps about 1 kB of it. The customer number is what the tills' journals know the customer by.
create or replace function private.metadata_of(p_top_up public.top_ups) returns jsonb
language sql stable
return jsonb_strip_nulls(jsonb_build_object(
  'customerId', (p_top_up).customer_id,
  'customerNumber', (select customer_number from public.customers where id = (p_top_up).customer_id),
  'bonusCents', (p_top_up).bonus_cents,
  'promotion', (
    select to_jsonb(terms) from (
      select id, title, first_day, last_day, top_up_from_cents, bonus_cents, per_customer
      from public.promotions where id = (p_top_up).promotion_id) as terms)));

-- ── returns/at-the-desk.sql
-- Returns, as the desk sees and books them.

create or replace view desk.returns as
select private.reference_of(returns.id) as reference, returns.created_at, till_id, till_receipt_ref as receipt, amount_cents,
       points_removed, balance_after_cents, private.reference_of(charge_id) as charge, customer_number, name,
       returns.id, charge_id, customer_id
from public.returns
join desk.customers on customers.id = customer_id;

grant select on desk.returns to store_staff;

-- The one payment that has this reference or id.
create or replace function desk.charge(p_reference text) returns desk.charges
language plpgsql stable set search_path = '' as $$
declare
  v_charges desk.charges[] := array(
    select charges from desk.charges
    where id between private.reference_bound(p_reference, '0') and private.reference_bound(p_reference, 'f') and state <> 'declined');
begin
  if cardinality(v_charges) = 0 then
    perform private.refuse('not_found', format('No payment has the reference "%s".', p_reference));
  elsif cardinality(v_charges) > 1 then
    perform private.refuse('invalid_request', format('Several payments have the reference "%s". Give the whole id.', p_reference));
  end if;
  return v_charges[1];
end $$;

-- Without a category, the return earned in the charge's own proportion.
create or replace function desk.return_charge(
  p_charge text, p_amount_cents int, p_actor text, p_reason text, p_category public.line_category default null
) returns desk.returns
language plpgsql security definer set search_path = '' as $$
declare
  v_charge public.charges := private.lock_charge((desk.charge(p_charge)).id);
  v_return public.returns;
begin
  if coalesce(p_amount_cents, 0) <= 0 then
    perform private.refuse('invalid_request', 'A return needs an amount above 0.');
  elsif not private.is_payable(p_category) then
    perform private.refuse('invalid_request', 'Gift cards and cash were not paid with credit, so they do not go back to it.');
  end if;
  perform private.refuse_repeat(v_charge.customer_id, 'return', p_reason, p_amount_cents, null);
  case private.return_decline_reason(v_charge, p_amount_cents, private.now())
    when 'too_late' then perform private.refuse('too_late', format(
      'The last day for a return was %s.', to_char(private.last_return_day(v_charge.created_at), 'DD-MM-YYYY')));
    when 'exceeds_charge' then perform private.refuse('exceeds_charge', format(
      'Of this charge, %s is left to return.', private.euros(private.cents_left(v_charge))));
    else null;
  end case;

  select id, created_at, amount_cents into v_return.id, v_return.created_at, v_return.amount_cents
  from private.record_action(v_charge.customer_id, 'return', p_actor, p_reason, p_amount_cents);
  v_return.earning_cents := case when p_category = any (private.categories_that_earned(v_charge)) then p_amount_cents
                                 when p_category is not null then 0 end;
  perform private.book_return(v_charge, v_return);
  return (select returns from desk.returns where id = v_return.id);
end $$;

grant execute on function desk.return_charge to store_staff;

-- ── returns/at-the-till.sql
-- Returns: a part of one charge goes back, as credit. Returns and a reversal together never exceed the charge.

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

create or replace function private.last_return_day(p_charged_at timestamptz) returns date
language sql stable
return private.store_day(p_charged_at) + (select return_days from public.settings);

-- Null when this much can be returned at this moment.
create or replace function private.return_decline_reason(p_charge public.charges, p_amount_cents int, p_now timestamptz) returns text
language sql stable
return case
  when (p_charge).id is null then 'charge_not_found'
  when private.store_day(p_now) > private.last_return_day((p_charge).created_at) then 'too_late'
  when p_amount_cents > private.cents_left(p_charge) then 'exceeds_charge'
end;

-- Books a return that its caller has checked, and fills in its outcome. Like a reversal, it goes through
-- above the cap and whatever the account's status, and points that were already spent become a debt.
create or replace function private.book_return(p_charge public.charges, p_return public.returns) returns public.returns
language plpgsql set search_path = '' as $$
begin
  p_return.charge_id := p_charge.id;
  p_return.customer_id := p_charge.customer_id;
  p_return.points_removed := p_charge.points_earned - p_charge.points_returned - private.points_kept(p_charge, p_return);
  p_return.balance_after_cents := private.post(
    p_charge.customer_id, p_return.id, p_return.created_at, 'return', p_return.amount_cents, 'adjust', -p_return.points_removed);
  insert into public.returns select p_return.*;
  update public.charges
  set returned_cents = returned_cents + p_return.amount_cents, points_returned = points_returned + p_return.points_removed
  where id = p_charge.id;
  return p_return;
end $$;

create or replace trigger append_only before update or delete or truncate on public.returns
  execute function private.refuse_change('returns are append-only');

create or replace function private.return_answer(p_return public.returns) returns jsonb
language sql stable
return jsonb_build_object(
  'result', 'returned',
  'returnId', (p_return).id,
  'newBalanceCents', (p_return).balance_after_cents,
  'pointsRemoved', (p_return).points_removed);

-- Checks run in this order: lines, replay, unknown charge, too late, too much. `p_lines` is as for a charge.
create or replace function private.take_return(
  p_till_id text, p_secret_hash bytea, p_charge_id uuid, p_amount_cents int, p_receipt_ref text, p_request_id uuid,
  p_lines jsonb default null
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
  select gen_random_uuid(), private.now(), p_amount_cents, p_till_id, p_receipt_ref, p_request_id, jsonb_hash(p_lines)
  into v_return.id, v_return.created_at, v_return.amount_cents, v_return.till_id, v_return.till_receipt_ref,
       v_return.request_id, v_return.lines_checksum;
  if p_lines is not null then
    v_return.earning_cents := private.earning_part(p_amount_cents, v_lines, private.categories_that_earned(v_charge));
  end if;

  v_first_id := private.till_replay(p_till_id, p_request_id, jsonb_build_object(
    'call', 'return', 'charge', p_charge_id, 'amount', p_amount_cents, 'receipt', p_receipt_ref, 'lines', v_return.lines_checksum));
  if v_first_id is not null then
    select * into v_return from public.returns where id = v_first_id;
    return private.return_answer(v_return) || jsonb_build_object('replayed', true);
  end if;

  v_reason := private.return_decline_reason(v_charge, p_amount_cents, v_return.created_at);
  if v_reason = 'exceeds_charge' then
    return private.declined(v_reason) || jsonb_build_object('returnableCents', private.cents_left(v_charge));
  elsif v_reason is not null then
    return private.declined(v_reason);
  end if;

  v_return := private.book_return(v_charge, v_return);
  if p_lines is not null and (select keeps_receipts and status <> 'deleted' from public.customers where id = v_charge.customer_id) then
    perform private.keep_receipt(v_return.id, v_charge.customer_id, v_return.created_at, v_lines);
  end if;
  return private.return_answer(v_return);
end $$;

grant execute on function private.take_return to store_functions;

-- ── till/points.sql
-- What a sale earns.

-- Credit cannot pay for a gift card or for cash, which would turn it back into money.
create or replace function private.is_payable(p_category public.line_category) returns boolean
language sql immutable
return p_category not in ('gift_card', 'cash');

-- The part of a charge or a return that earns points: amount × earning lines ÷ payable lines, rounded down.
create or replace function private.earning_part(
  p_amount_cents int, p_lines public.receipts, p_earning_categories public.line_category[]
) returns int
language plpgsql set search_path = '' as $$
declare
  v_payable_cents bigint;
  v_earning_cents bigint;
begin
  select coalesce(sum(cents), 0), coalesce(sum(cents) filter (where category = any (p_earning_categories)), 0)
  into v_payable_cents, v_earning_cents
  from unnest(p_lines.amounts_cents, p_lines.categories) as line (cents, category)
  where private.is_payable(category);

  if p_amount_cents > v_payable_cents then
    perform private.refuse('invalid_request', format(
      'amountCents is above %s, the sum of the lines that credit can pay: all but gift_card and cash.', v_payable_cents));
  end if;
  return least(div(p_amount_cents::numeric * greatest(v_earning_cents, 0), v_payable_cents), p_amount_cents);
end $$;

-- Whole euros first, and then the promotion.
create or replace function private.points_for(p_earning_cents int, p_cents_per_point int, p_times int) returns int
language sql immutable
return p_earning_cents / p_cents_per_point * coalesce(p_times, 1);

-- The terms of a sale at this moment: one row, with the highest promotion if there is any.
create or replace function private.terms_at(p_moment timestamptz)
returns table (cents_per_point int, earning_categories public.line_category[], promotion_id uuid, points_times int)
language sql stable
begin atomic
  select cents_per_point, earning_categories, highest.id, highest.points_times
  from public.settings
  left join lateral (
    select id, points_times from private.promotions_on((p_moment at time zone time_zone)::date)
    where points_times is not null order by points_times desc, last_day limit 1) as highest on true
  where singleton;
end;

-- The points that a charge keeps after its returns, and one more. It works from their totals, so that
-- many small returns take what one large one would.
create or replace function private.points_kept(p_charge public.charges, p_next public.returns) returns int
language plpgsql stable set search_path = '' as $$
declare
  v_earning_cents bigint := coalesce(p_charge.earning_cents, p_charge.amount_cents);
  v_cents_per_point int := coalesce(p_charge.cents_per_point, (select cents_per_point from public.settings));
  v_kept_cents int;
begin
  select greatest(0, least(
    p_charge.amount_cents - sum(amount_cents),
    v_earning_cents - coalesce(sum(earning_cents), 0)
      -- Returns without lines earned in the charge's own proportion. The division rounds up.
      - (v_earning_cents * coalesce(sum(amount_cents) filter (where earning_cents is null), 0) + p_charge.amount_cents - 1)
        / p_charge.amount_cents))
  into v_kept_cents
  from (select amount_cents, earning_cents from public.returns where charge_id = p_charge.id
        union all select p_next.amount_cents, p_next.earning_cents) as returned;

  if private.points_for(v_earning_cents::int, v_cents_per_point, p_charge.points_times) = p_charge.points_earned then
    return private.points_for(v_kept_cents, v_cents_per_point, p_charge.points_times);
  end if;
  -- A charge from before charges kept their terms, which the store has changed since.
  return p_charge.points_earned::bigint * v_kept_cents / v_earning_cents;
end $$;

-- A charge without lines earned on everything.
create or replace function private.categories_that_earned(p_charge public.charges) returns public.line_category[]
language sql stable
return coalesce((p_charge).earning_categories, enum_range(null::public.line_category));

-- ── till/reverse.sql
-- Reversals: a till voids a charge, less what was returned, on the store day on which it was made.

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
    return null;
  end if;
  perform private.lock_customer(v_token.customer_id);

  select * into v_charge from public.charges where pay_token_id = v_token.id and state <> 'declined' and till_id = p_till_id;
  if v_charge.till_receipt_ref = p_receipt_ref then
    return v_charge.id;
  elsif v_charge.state = 'approved' then
    -- It may be this sale under another spelling, or the sale before it. Only the till can tell.
    perform private.refuse('invalid_request', format(
      'This till charged that token for receiptRef "%s", and that charge stands. If it is this sale, reverse chargeId %s.',
      v_charge.till_receipt_ref, v_charge.id));
  end if;
  update public.pay_tokens set state = 'expired' where id = v_token.id and state = 'active';
  return null;
end $$;

-- The charge is named by its id or, when the till never got an answer, by token and receipt.
create or replace function private.reverse_charge(
  p_till_id text, p_secret_hash bytea, p_charge_id uuid, p_token text, p_receipt_ref text
) returns jsonb
language plpgsql security definer set search_path = '' as $$
declare
  v_charge public.charges;
  v_now timestamptz;
  v_points int;
begin
  perform private.authenticate_till(p_till_id, p_secret_hash);
  v_charge := private.lock_charge(coalesce(p_charge_id, private.give_up_token(p_till_id, p_token, p_receipt_ref)));
  if v_charge.id is null then
    return private.declined('charge_not_found');
  end if;
  v_now := private.now();
  v_points := v_charge.points_earned - v_charge.points_returned;

  if v_charge.state = 'approved' then
    if private.store_day(v_charge.created_at) <> private.store_day(v_now) then
      insert into private.late_reversals (charge_id, till_id, created_at) values (v_charge.id, p_till_id, v_now) on conflict do nothing;
      return private.declined('too_late');
    end if;
    -- The money always comes back: above the cap, and whatever the account's status.
    v_charge.balance_after_reversal_cents :=
      private.post(v_charge.customer_id, v_charge.id, v_now, 'reversal', private.cents_left(v_charge), 'adjust', -v_points);
    update public.charges
    set state = 'reversed', reversed_at = v_now, reversed_by_till_id = p_till_id,
        balance_after_reversal_cents = v_charge.balance_after_reversal_cents
    where id = v_charge.id;
    perform private.release_voucher(id, v_now) from public.redemptions where id = any (v_charge.voucher_ids) and charge_id = v_charge.id;
  end if;

  -- A repeat gets the same answer.
  return jsonb_build_object(
    'result', 'reversed',
    'chargeId', v_charge.id,
    'pointsRemoved', v_points,
    'newBalanceCents', coalesce(v_charge.balance_after_reversal_cents,
      (select min(balance_after_cents) from public.ledger_entries where source_id = v_charge.id and kind in ('reversal', 'forfeit'))));
end $$;

grant execute on function private.reverse_charge to store_functions;

-- ── top-ups/find.sql
-- Finding a customer's top-up, in order to ask Mollie about it.

-- A top-up as the edge functions see it.
create or replace function private.top_up_record(p_top_up_id uuid) returns json
language plpgsql set search_path = '' as $$
begin
  return (
    select json_build_object(
      'id', id,
      'customerId', customer_id,
      'state', state,
      'amountCents', amount_cents,
      'paymentId', provider_payment_id,
      'checkoutUrl', checkout_url,
      'language', language,
      'returnUrl', return_url,
      'chosenMethod', chosen_method,
      'metadata', case state when 'created' then private.metadata_of(top_ups) end)
    from public.top_ups where id = p_top_up_id);
end $$;

-- The record, with whether Mollie may be asked. Mollie's rate limit is the whole store's, and new payments and webhooks
-- need their share of it. A phone that waits for a payment asks 30 times a minute.
create or replace function private.top_up_to_check(p_customer_id uuid, p_top_up_id uuid) returns json
language plpgsql set search_path = '' as $$
declare
  c_customer_per_minute constant int := 45;
  c_store_per_minute constant int := 900;
  v_may_ask boolean := private.take_turn('check top-up ' || p_customer_id, c_customer_per_minute, interval '1 minute');
begin
  if v_may_ask then
    v_may_ask := private.take_turn('check top-ups', c_store_per_minute, interval '1 minute');
  end if;
  return private.top_up_record(p_top_up_id)::jsonb || jsonb_build_object('mayAsk', v_may_ask);
end $$;

create or replace function private.find_own_top_up(p_session_id uuid, p_top_up_id uuid) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
begin
  perform from public.top_ups where id = p_top_up_id and customer_id = v_customer.id;
  if not found then
    perform private.refuse('not_found', 'You have no top-up with this id.');
  end if;
  perform private.fail_abandoned_top_ups(v_customer.id);
  return private.top_up_to_check(v_customer.id, p_top_up_id);
end $$;

grant execute on function private.find_own_top_up to store_functions;

-- The unfinished top-up that another of this amount would repeat, or null.
create or replace function private.find_same_top_up(p_session_id uuid, p_amount_cents int) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_active_customer(p_session_id);
  v_top_up_id uuid := (
    select id from public.unfinished_top_ups
    where customer_id = v_customer.id and amount_cents = p_amount_cents and state <> 'created'
    order by is_replaced, created_at desc limit 1);
begin
  return case when v_top_up_id is not null then private.top_up_to_check(v_customer.id, v_top_up_id) end;
end $$;

grant execute on function private.find_same_top_up to store_functions;
