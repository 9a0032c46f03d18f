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

-- Gives a lost top-up the bonus that it was promised. Its promotion comes back too, unless the same terms have been
-- entered again, so that "once per customer" still holds.
create or replace function private.restore_bonus(p_top_up_id uuid, p_metadata jsonb) returns void
language plpgsql set search_path = '' as $$
declare
  v_terms public.promotions := jsonb_populate_record(null::public.promotions, p_metadata -> 'promotion');
  v_promotion_id uuid;
begin
  -- Versions 0.1 and 0.2 told Mollie nothing of a bonus.
  if p_metadata -> 'bonusCents' is null then
    perform private.promise_top_up_bonus(p_top_up_id);
    return;
  elsif v_terms.id is null or (p_metadata ->> 'bonusCents')::int = 0 then
    return;
  end if;

  select id into v_promotion_id from public.promotions
  where id = v_terms.id
     or (last_day, top_up_from_cents, bonus_cents) = (v_terms.last_day, v_terms.top_up_from_cents, v_terms.bonus_cents)
        and created_at > (select created_at from public.top_ups where id = p_top_up_id)
  order by id = v_terms.id desc limit 1;
  -- Dated back, so that it does not pass for another one that was entered again.
  insert into public.promotions (id, title, first_day, last_day, top_up_from_cents, bonus_cents, per_customer, created_at)
  select v_terms.id, v_terms.title, v_terms.first_day, v_terms.last_day, v_terms.top_up_from_cents, v_terms.bonus_cents,
         v_terms.per_customer, private.store_midnight(v_terms.first_day)
  where v_promotion_id is null
  on conflict do nothing;
  update public.top_ups
  set promotion_id = coalesce(v_promotion_id, v_terms.id), bonus_cents = (p_metadata ->> 'bonusCents')::int
  where id = p_top_up_id;
end $$;

-- For a payment that has just been booked. Outside a restore, all that it does is note Mollie's times.
create or replace function private.reckon_with_payment(p_customer_id uuid, p_payment private.payment) returns void
language plpgsql set search_path = '' as $$
begin
  update private.chargebacks set made_at = told.created_at, reversed_at = told.reversed_at
  from jsonb_to_recordset(p_payment.chargebacks) as told (id text, created_at timestamptz, reversed_at timestamptz)
  where provider_id = told.id and chargebacks.reversed_at is null;

  -- The desk has accepted a lost account's payment for its owner, so that account's journal rows are theirs too.
  if p_payment.customer_id <> p_customer_id and p_payment.metadata ? 'customerNumber' then
    insert into private.lost_numbers values ((p_payment.metadata ->> 'customerNumber')::int, p_customer_id)
    on conflict do nothing;
    perform private.find_journal_owners();
    perform private.book_journal_of(p_customer_id);
  end if;
  perform private.reckon(p_customer_id);
end $$;
