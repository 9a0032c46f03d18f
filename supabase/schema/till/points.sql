-- What a sale earns.

-- Credit cannot pay for a gift card or for cash, which would turn it back into money.
create or replace function private.is_payable(p_category public.line_category) returns boolean
language sql immutable
return p_category not in ('gift_card', 'cash');

-- What counts for points: all of the credit, and the store's share of what was paid another way.
-- It is in hundredths of a cent, so that a sale's earning part is rounded only once.
create or replace function private.weight_of(p_amount_cents int, p_other_cents int, p_other_percent int) returns bigint
language sql immutable
return p_amount_cents::bigint * 100 + p_other_cents::bigint * p_other_percent;

create or replace function private.counted_cents(p_amount_cents int, p_other_cents int, p_other_percent int) returns int
language sql immutable
return private.weight_of(p_amount_cents, p_other_cents, p_other_percent) / 100;

-- The part of a charge or a return that earns points: what counts × earning lines ÷ payable lines, rounded down.
-- What was paid another way counts only as far as credit could have paid it.
create or replace function private.earning_part(
  p_amount_cents int, p_lines public.receipts, p_earning_categories public.line_category[],
  p_other_cents int default 0, p_other_percent int default 0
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

  if p_amount_cents > greatest(v_payable_cents, 0) then
    perform private.refuse('invalid_request', format(
      'amountCents is above %s, the sum of the lines that credit can pay: all but gift_card and cash.', v_payable_cents));
  elsif v_payable_cents <= 0 then
    return 0;
  end if;
  return div(
    private.weight_of(p_amount_cents, least(p_other_cents, v_payable_cents - p_amount_cents)::int, p_other_percent)::numeric
      * least(greatest(v_earning_cents, 0), v_payable_cents),
    v_payable_cents * 100);
end $$;

-- Whole euros first, and then the promotion.
create or replace function private.points_for(p_earning_cents int, p_cents_per_point int, p_times int) returns int
language sql immutable
return p_earning_cents / p_cents_per_point * coalesce(p_times, 1);

-- The terms of a sale at this moment: one row, with the highest promotion if there is any.
create or replace function private.terms_at(p_moment timestamptz)
returns table (
  cents_per_point int, earning_categories public.line_category[], other_earn_percent int, promotion_id uuid, points_times int)
language sql stable
begin atomic
  select cents_per_point, earning_categories, other_payments_earn_percent, highest.id, highest.points_times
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
  v_weight bigint := private.weight_of(p_charge.amount_cents, p_charge.other_cents, p_charge.other_earn_percent);
  v_earning_weight numeric := coalesce(p_charge.earning_cents::bigint * 100, v_weight);
  v_earning_cents bigint := div(v_earning_weight, 100);
  v_cents_per_point int := coalesce(p_charge.cents_per_point, (select cents_per_point from public.settings));
  v_kept_cents int;
begin
  select div(greatest(0, least(
    v_weight - sum(weight),
    v_earning_weight - coalesce(sum(earning_cents), 0) * 100
      -- Returns without lines earned in the charge's own proportion. The division rounds up.
      - div(v_earning_weight * coalesce(sum(weight) filter (where earning_cents is null), 0) + v_weight - 1, nullif(v_weight, 0)))), 100)
  into v_kept_cents
  from (select amount_cents, other_cents, earning_cents from public.returns where charge_id = p_charge.id
        union all select p_next.amount_cents, p_next.other_cents, p_next.earning_cents) as returned,
       private.weight_of(amount_cents, other_cents, p_charge.other_earn_percent) as weight;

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
