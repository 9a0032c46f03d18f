-- Payments that Mollie calls paid and that wait for a person: they differ from their top-up, or have none.

-- A payment's refunds and chargebacks, as they were fetched.
create or replace function private.chargebacks_in(p_chargebacks jsonb) returns table (id text, amount_cents int, undone boolean)
language sql immutable
begin atomic
  select * from jsonb_to_recordset(p_chargebacks) as (id text, amount_cents int, undone boolean);
end;

grant execute on function private.chargebacks_in to store_staff;

-- Keeps what Mollie said, so that the desk can book it without a key, its chargebacks included.
create or replace function private.hold_payment(p_payment private.payment, p_top_up_id uuid, p_mode text) returns void
language sql volatile
begin atomic
  insert into private.unbooked_payments as held (payment_id, id, top_up_id, facts, is_creditable, created_at)
  values ((p_payment).id, coalesce(p_top_up_id, gen_random_uuid()), p_top_up_id, to_jsonb(p_payment),
          ((p_payment).mode = p_mode and (p_payment).currency = 'EUR' and (p_payment).amount_cents > 0) is true, private.now())
  on conflict (payment_id) do update set facts = excluded.facts, is_creditable = excluded.is_creditable
  where ((held.facts ->> 'fetched_at')::timestamptz > (p_payment).fetched_at) is not true;
end;

create or replace view private.held_payments as
select payment_id, id, top_up_id, is_creditable, created_at, resolved_at,
       (facts ->> 'amount_cents')::bigint as paid_cents,
       (select coalesce(sum(amount_cents), 0) from private.chargebacks_in(facts -> 'chargebacks') where not undone) as sent_back_cents
from private.unbooked_payments
where not exists (select from public.top_ups where provider_payment_id = payment_id and state = 'paid');

-- The top-up that a held payment is booked against, locked, and for the amount that was really paid.
create or replace function private.top_up_for_held(p_held private.held_payments, p_customer text) returns public.top_ups
language plpgsql set search_path = '' as $$
declare
  v_top_up public.top_ups := (select top_ups from public.top_ups where id = p_held.top_up_id);
  v_named_id uuid := case when p_customer is not null then (private.lock_living_customer(p_customer)).id end;
begin
  if v_top_up.id is null and v_named_id is null then
    perform private.refuse('invalid_request', 'The books do not know whose payment this is. Name the customer.');
  elsif v_top_up.customer_id <> v_named_id then
    perform private.refuse('invalid_request', 'This payment is another customer''s, and can only be booked for them.');
  end if;
  perform private.lock_customer(coalesce(v_top_up.customer_id, v_named_id));

  -- Of two people who accept it at once, the second finds it gone.
  perform from private.unbooked_payments where payment_id = p_held.payment_id for update;
  if not found then
    perform private.refuse('already_booked', 'This payment has just been booked.');
  end if;

  -- A bonus was promised for another amount.
  insert into public.top_ups (id, customer_id, amount_cents, state, provider_payment_id)
  values (p_held.id, coalesce(v_top_up.customer_id, v_named_id), p_held.paid_cents, 'pending', p_held.payment_id)
  on conflict (id) do update set amount_cents = excluded.amount_cents, promotion_id = null, bonus_cents = 0
  returning * into v_top_up;
  perform private.restore_bonus(v_top_up.id, facts -> 'metadata') from private.unbooked_payments
  where payment_id = p_held.payment_id and top_up_id is null and facts -> 'metadata' ? 'bonusCents';
  return v_top_up;
end $$;

-- Credits what was really paid, as a top-up, so that a chargeback takes it back like any other.
create or replace function desk.accept_payment(p_reference text, p_actor text, p_reason text, p_customer text default null)
returns table (mollie_id text, amount_cents int, customer_number int, name text, balance_cents int)
language plpgsql security definer set search_path = '' as $$
declare
  v_matches private.held_payments[] := array(
    select held from private.held_payments as held
    where payment_id = trim(p_reference)
       or id between private.reference_bound(p_reference, '0') and private.reference_bound(p_reference, 'f'));
  v_held private.held_payments := v_matches[1];
  v_top_up public.top_ups;
  v_correction desk.corrections;
begin
  if cardinality(v_matches) = 0 then
    perform private.refuse('not_found', format('No payment that is held has the reference "%s".', p_reference));
  elsif cardinality(v_matches) > 1 then
    perform private.refuse('invalid_request', format('Several payments have the reference "%s". Give Mollie''s id.', p_reference));
  elsif not v_held.is_creditable then
    perform private.refuse('invalid_request', 'It was paid in another currency or mode, so it cannot become credit. Refund it at Mollie.');
  end if;
  v_top_up := private.top_up_for_held(v_held, p_customer);

  select * into v_correction from desk.corrections
  where customer_id = v_top_up.customer_id and action = 'correct' and corrections.amount_cents = v_held.paid_cents
    and created_at >= (select coalesce((facts ->> 'created_at')::timestamptz, v_top_up.created_at)
                       from private.unbooked_payments where payment_id = v_held.payment_id)
    and not exists (
      select from desk.corrections as undoing
      where undoing.customer_id = corrections.customer_id and undoing.amount_cents = -corrections.amount_cents
        and undoing.created_at >= corrections.created_at);
  if found then
    perform private.refuse('already_booked', format(
      '%s credited this amount by hand, as %s. Take that correction back first.', v_correction.actor, v_correction.reference));
  end if;

  perform private.record_action(v_top_up.customer_id, 'accept_payment', p_actor, p_reason);
  perform private.book_payment(v_top_up, (
    select jsonb_populate_record(null::private.payment, facts) from private.unbooked_payments where payment_id = v_held.payment_id));
  return query
    select v_held.payment_id, v_top_up.amount_cents, customers.customer_number, customers.name, customers.balance_cents
    from desk.customers where id = v_top_up.customer_id;
end $$;

grant execute on function desk.accept_payment to store_staff;
