-- What a sale earns.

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
  where category not in ('gift_card', 'cash');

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
