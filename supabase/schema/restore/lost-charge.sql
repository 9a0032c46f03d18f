-- A charge that a restore has lost is booked from the till's journal, as the charge that it was. So it counts in
-- its till's day, and can be returned against.

-- `p_points` and `p_charge_id` are what the till was told, if its journal has them.
create or replace function desk.book_lost_charge(
  p_customer text, p_till_id text, p_receipt_ref public.short_text, p_amount_cents int, p_sold_at timestamptz,
  p_actor text, p_reason text, p_points int default null, p_charge_id uuid default null
) returns setof desk.charges
language plpgsql set search_path = '' as $$
declare
  -- Against a mistyped month or year, which would change a period that is closed.
  c_oldest constant interval := '60 days';
  v_customer public.customers := private.lock_living_customer(p_customer);
  v_id uuid := coalesce(p_charge_id, gen_random_uuid());
  v_terms record;
  v_points int;
  v_earlier_id uuid;
  v_token_id uuid;
  v_balance_cents int;
begin
  perform desk.till(p_till_id);
  select * into v_terms from private.terms_at(p_sold_at);
  v_points := coalesce(p_points, private.points_for(p_amount_cents, v_terms.cents_per_point, v_terms.points_times));

  if p_amount_cents > 0 is not true then
    perform private.refuse('invalid_request', 'The amount of a charge is above 0.');
  elsif p_sold_at between private.now() - c_oldest and private.now() is not true then
    perform private.refuse('invalid_request', format('The sale must be in the past, and at most %s ago.', c_oldest));
  elsif v_points not between 0 and private.points_for(p_amount_cents, v_terms.cents_per_point, v_terms.points_times) then
    perform private.refuse('invalid_request', format(
      'A charge of %s cannot have earned %s points. If it was during a promotion, add that again first.',
      private.euros(p_amount_cents), v_points));
  end if;

  select id into v_earlier_id from public.charges where id = p_charge_id
  union all
  select id from public.charges
  where (customer_id, till_id, till_receipt_ref, amount_cents) = (v_customer.id, p_till_id, p_receipt_ref, p_amount_cents)
    and state <> 'declined' and created_at between p_sold_at - interval '1 day' and p_sold_at + interval '1 day';
  if found then
    perform private.refuse('already_booked', format('The books have this charge, as %s.', private.reference_of(v_earlier_id)));
  end if;
  perform private.require_balance(v_customer, p_amount_cents);

  perform private.record_action(v_customer.id, 'book_lost_charge', p_actor, p_reason);
  insert into public.pay_tokens (customer_id, token, issued_at, expires_at, state)
  values (v_customer.id, private.random_code(32), p_sold_at, p_sold_at, 'used')
  returning id into v_token_id;
  v_balance_cents := private.post(v_customer.id, v_id, p_sold_at, 'charge', -p_amount_cents, 'earn', v_points);
  -- Its lines are lost, so the part that earned is the least that gives these points.
  insert into public.charges (
    id, customer_id, pay_token_id, created_at, till_id, till_receipt_ref, amount_cents, state, points_earned,
    balance_after_cents, cents_per_point, promotion_id, points_times, earning_cents)
  values (
    v_id, v_customer.id, v_token_id, p_sold_at, p_till_id, p_receipt_ref, p_amount_cents, 'approved', v_points,
    v_balance_cents, v_terms.cents_per_point, v_terms.promotion_id, v_terms.points_times,
    case when v_points < private.points_for(p_amount_cents, v_terms.cents_per_point, v_terms.points_times)
      then ceil(v_points::numeric / coalesce(v_terms.points_times, 1)) * v_terms.cents_per_point end);
  return query select * from desk.charges where id = v_id;
end $$;

-- A whole journal, all or nothing, oldest first. Charges that the books have are passed over, so it may overlap the backup.
create or replace function desk.book_lost_charges(p_rows jsonb, p_actor text, p_reason text)
returns table (booked_charges int, booked_cents bigint, known_charges int)
language plpgsql set search_path = '' as $$
declare
  v_time_zone text := (select time_zone from public.settings);
  v_row record;
  v_code text;
begin
  select 0, 0, 0 into booked_charges, booked_cents, known_charges;
  for v_row in
    select * from jsonb_to_recordset(p_rows) as journal (
      number int, customer text, till text, receipt text, amount_cents int, sold_at timestamp, points int, charge_id uuid)
    order by sold_at, number
  loop
    begin
      perform desk.book_lost_charge(v_row.customer, v_row.till, v_row.receipt, v_row.amount_cents,
        v_row.sold_at at time zone v_time_zone, p_actor, p_reason, v_row.points, v_row.charge_id);
      booked_charges := booked_charges + 1;
      booked_cents := booked_cents + v_row.amount_cents;
    exception when sqlstate 'SC001' then
      get stacked diagnostics v_code = pg_exception_hint;
      if v_code <> 'already_booked' then
        perform private.refuse(v_code, format('Row %s: %s Nothing was booked.', v_row.number, sqlerrm));
      end if;
      known_charges := known_charges + 1;
    end;
  end loop;
  return next;
end $$;
