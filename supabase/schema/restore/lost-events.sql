-- Booking one row of a till's journal. It happened, so no rule is asked again: not the balance, the account's status,
-- the promotions or the last day. Each function is given a row whose customer is locked, and returns it with its outcome.

-- Some journals leave out the seconds.
create or replace function private.is_same_moment(p_one timestamptz, p_other timestamptz) returns boolean
language sql stable
return p_one = p_other or p_one = date_trunc('minute', p_other) or p_other = date_trunc('minute', p_one);

-- A spreadsheet turns receipt 0042 into 42, and 4711 into 4.711 or 4711,00.
create or replace function private.is_same_receipt(p_one text, p_other text) returns boolean
language sql immutable
return (select count(distinct regexp_replace(receipt, '^0+|[.,]00?$|[.,\s\u00a0]', '', 'g') collate "C") = 1
        from (values (p_one), (p_other)) as both_ways (receipt) having count(receipt) = 2);

-- The charge or return that the books have for this row. A row with an id is the one with that id, or what was booked
-- from the same row without it. A row without goes by its looks, and no two rows are taken for the same one.
create or replace function private.booked_twin(p_row private.journal_rows) returns uuid
language plpgsql stable set search_path = '' as $$
declare
  -- For a till whose clock is in another zone. A day later, the same receipt number is another sale.
  c_near constant interval := '3 hours';
begin
  return coalesce(
    (select id from public.charges where id = p_row.id union all select id from public.returns where id = p_row.id),
    (select id from (
       select 'charge', id, created_at, till_receipt_ref, amount_cents, other_cents from public.charges
       where customer_id = p_row.customer_id and state <> 'declined'
       union all
       -- The offset keeps the plan to this charge's returns. By their time it would read those of the whole store.
       (select 'return', id, created_at, till_receipt_ref, amount_cents, other_cents from public.returns
        where p_row.kind = 'return' and charge_id = (select private.booked_charge_id(p_row.charge_id)) offset 0)
     ) as alike (kind, id, created_at, receipt_ref, amount_cents, other_cents)
     where kind = p_row.kind and created_at between p_row.happened_at - c_near and p_row.happened_at + c_near
       and amount_cents = p_row.amount_cents and (amount_cents > 0 or other_cents = p_row.other_cents)
       and private.is_same_receipt(receipt_ref, p_row.receipt_ref)
       and (select case
              when p_row.has_own_id then bool_or(state = 'booked') and not bool_or(has_own_id)
                and bool_and(private.is_same_moment(happened_at, p_row.happened_at))
              else bool_and(private.is_same_moment(happened_at, p_row.happened_at)) is not false end
            from private.journal_rows as told where booked_id = alike.id and told.kind = alike.kind)
     order by abs(extract(epoch from created_at - p_row.happened_at)) limit 1));
end $$;

-- Its lines are lost, so the part that earned is the least that gives its points. Points that no known promotion
-- explains are booked all the same, and a return then takes them in proportion. The share of other payments may have
-- been raised in the lost hours, so it is at least what the points need.
create or replace function private.book_lost_sale(p_row private.journal_rows, p_at timestamptz) returns private.journal_rows
language plpgsql set search_path = '' as $$
declare
  v_terms record;
  v_other_cents int := coalesce(p_row.other_cents, 0);
  v_other_percent int;
  v_earning_cents bigint;
  v_full_points int;
  v_points int;
  v_token_id uuid;
  v_balance_cents int;
begin
  select cents_per_point, other_payments_earn_percent, highest.id as promotion_id, points_times into v_terms from public.settings
  left join lateral (
    select id, points_times from public.promotions
    where (p_at at time zone time_zone)::date between first_day and last_day and (ended_at is null or ended_at > p_at)
      and coalesce(p_row.points, 0) % points_times = 0
    order by points_times desc, last_day limit 1) as highest on true
  where singleton;
  v_earning_cents := ceil(p_row.points::numeric / coalesce(v_terms.points_times, 1)) * v_terms.cents_per_point;
  v_other_percent := least(100, greatest(
    v_terms.other_payments_earn_percent, ceil((v_earning_cents - p_row.amount_cents) * 100.0 / nullif(v_other_cents, 0))));
  v_full_points := private.points_for(
    private.counted_cents(p_row.amount_cents, v_other_cents, v_other_percent), v_terms.cents_per_point, v_terms.points_times);
  v_points := case when (private.make_payable(p_row.customer_id, p_row.id, p_row.amount_cents, p_at)).status = 'deleted'
    then 0 else coalesce(p_row.points, v_full_points) end;

  insert into public.pay_tokens (customer_id, token, issued_at, expires_at, state)
  values (p_row.customer_id, private.random_code(32), p_at, p_at, 'used')
  returning id into v_token_id;
  v_balance_cents := private.post(p_row.customer_id, p_row.id, p_at, 'charge', -p_row.amount_cents, 'earn', v_points);
  insert into public.charges (
    id, customer_id, pay_token_id, created_at, till_id, till_receipt_ref, amount_cents, state, points_earned,
    balance_after_cents, cents_per_point, promotion_id, points_times, other_cents, other_earn_percent, earning_cents)
  values (
    p_row.id, p_row.customer_id, v_token_id, p_at, p_row.till_id, p_row.receipt_ref, p_row.amount_cents, 'approved', v_points,
    coalesce(p_row.balance_cents, v_balance_cents), v_terms.cents_per_point, v_terms.promotion_id, v_terms.points_times,
    v_other_cents, v_other_percent,
    case when v_points < v_full_points then v_points / coalesce(v_terms.points_times, 1) * v_terms.cents_per_point end);
  p_row.state := 'booked';
  return p_row;
end $$;

-- A reversal that was booked first has given this money back too.
create or replace function private.book_lost_return(p_row private.journal_rows, p_charge public.charges, p_at timestamptz)
returns private.journal_rows
language plpgsql set search_path = '' as $$
declare
  v_return public.returns;
begin
  if p_charge.state = 'reversed' then
    p_row.state := 'known';
    p_row.booked_id := p_charge.id;
  elsif p_row.amount_cents > private.cents_left(p_charge) then
    p_row.note := format('only %s of that charge is left to return', private.euros(private.cents_left(p_charge)));
  elsif p_row.other_cents > private.other_cents_left(p_charge) then
    p_row.note := format('only %s of what was paid another way is left to return', private.euros(private.other_cents_left(p_charge)));
  else
    select p_row.id, p_at, p_row.amount_cents, p_row.till_id, p_row.receipt_ref, p_row.points, p_row.other_cents
    into v_return.id, v_return.created_at, v_return.amount_cents, v_return.till_id, v_return.till_receipt_ref,
         v_return.points_removed, v_return.other_cents;
    perform private.book_return(p_charge, v_return);
    p_row.state := 'booked';
  end if;
  return p_row;
end $$;

-- `p_charge` is the charge that it was used with, if any, whose reversal gives it back.
create or replace function private.book_lost_voucher(p_row private.journal_rows, p_charge public.charges, p_at timestamptz)
returns private.journal_rows
language plpgsql set search_path = '' as $$
declare
  v_voucher public.redemptions := private.lock_voucher(p_row.voucher_code);
begin
  if p_charge.state = 'reversed' or exists (
    select from private.voucher_uses
    where redemption_id = v_voucher.id and private.is_same_receipt(till_receipt_ref, p_row.receipt_ref)
      and (undone_at is null or undone_at >= p_at)
  ) then
    p_row.state := 'known';
  elsif v_voucher.state = 'used' then
    p_row.note := 'the books have it as used on another receipt';
  else
    perform private.take_vouchers(array[v_voucher.id], p_row.till_id, p_row.receipt_ref, p_at, p_charge_id => p_charge.id);
    update public.charges set voucher_ids = voucher_ids || v_voucher.id where id = p_charge.id;
    p_row.state := 'booked';
  end if;
  return p_row;
end $$;

create or replace function private.book_journal_row(p_row private.journal_rows) returns void
language plpgsql set search_path = '' as $$
declare
  -- A till's clock may be ahead.
  v_at timestamptz := least(p_row.happened_at, private.now());
  v_charge public.charges;
  v_twin_id uuid;
begin
  p_row.state := 'waiting';
  p_row.note := null;
  if p_row.kind = 'claim' then
    perform private.book_lost_claim(p_row, v_at);
    return;
  end if;
  if p_row.charge_id is not null then
    select * into v_charge from public.charges
    where id = private.booked_charge_id(p_row.charge_id) and customer_id = p_row.customer_id and state <> 'declined';
  end if;
  if p_row.kind in ('charge', 'return') then
    v_twin_id := private.booked_twin(p_row);
  end if;

  if p_row.charge_id is not null and v_charge.id is null then
    p_row.note := 'no journal has shown its charge yet';
  elsif v_twin_id is not null or p_row.kind = 'reversal' and v_charge.state = 'reversed' and p_row.booked_id is null then
    p_row.state := 'known';
  else
    perform private.open_reckoning(p_row.customer_id, v_at, p_row.journal_id);
    case p_row.kind
      when 'charge' then p_row := private.book_lost_sale(p_row, v_at);
      when 'return' then p_row := private.book_lost_return(p_row, v_charge, v_at);
      when 'voucher' then p_row := private.book_lost_voucher(p_row, v_charge, v_at);
      when 'reversal' then
        perform private.book_reversal(v_charge, p_row.till_id, v_at) where v_charge.state <> 'reversed';
        p_row.state := 'booked';
        p_row.booked_id := v_charge.id;
    end case;
  end if;
  update private.journal_rows
  set state = p_row.state, note = p_row.note,
      booked_id = coalesce(v_twin_id, p_row.booked_id, case when p_row.state = 'booked' and kind in ('charge', 'return') then id end)
  where id = p_row.id;
end $$;
