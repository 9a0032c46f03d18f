-- What came in and went out through Mollie, in a period of store days.

-- The top-ups that were booked in a period, so they add up to its line in `desk.liability`.
-- `paid_at` is Mollie's time, which is earlier when its word came late.
create or replace function desk.top_ups(p_first_day date, p_last_day date) returns table (
  booked_at timestamptz, mollie_id text, method text, amount_cents int, customer_number int, reference text,
  paid_at timestamptz, id uuid
)
language sql stable security definer
begin atomic
  select entries.created_at, provider_payment_id, method, entries.amount_cents, customer_number,
         private.reference_of(top_ups.id), paid_at, top_ups.id
  from public.ledger_entries as entries
  join public.top_ups on top_ups.id = source_id
  join public.customers on customers.id = entries.customer_id
  where kind = 'topup'
    and entries.created_at >= (select private.store_midnight(p_first_day))
    and entries.created_at < (select private.store_day_end(p_last_day))
  order by entries.created_at, customer_number, sequence;
end;

grant execute on function desk.top_ups to store_staff;

-- What Mollie took back in a period, and returned again. On each line the amount is signed as on
-- Mollie's settlement, and is the change of the balance less those of the shortfall and the bonus.
-- `recovered_cents` is the part of the shortfall that had been written off, and is made good by a return.
create or replace function desk.chargebacks(p_first_day date, p_last_day date) returns table (
  booked_at timestamptz, mollie_id text, payment_id text, event text, amount_cents int,
  balance_change_cents int, shortfall_change_cents int, customer_number int, bonus_change_cents int, recovered_cents int
)
language sql stable security definer
begin atomic
  select line.booked_at, provider_id, provider_payment_id, line.event, line.sign * chargebacks.amount_cents,
         line.balance_cents, line.shortfall_cents, customer_number, line.bonus_cents, line.recovered_cents
  from private.chargebacks
  join public.top_ups on top_ups.id = top_up_id
  join public.customers on customers.id = chargebacks.customer_id
  cross join lateral (values
    (chargebacks.created_at, 'taken', -1, -taken_cents, chargebacks.shortfall_cents, -chargebacks.bonus_cents, 0),
    (undone_at, 'returned', 1, given_back_cents, given_back_cents - chargebacks.amount_cents - bonus_returned_cents,
     bonus_returned_cents, chargebacks.recovered_cents)
  ) as line (booked_at, event, sign, balance_cents, shortfall_cents, bonus_cents, recovered_cents)
  -- One that was already undone when we first saw it was never booked.
  where taken_cents + chargebacks.shortfall_cents > 0
    and line.booked_at >= (select private.store_midnight(p_first_day))
    and line.booked_at < (select private.store_day_end(p_last_day))
  order by line.booked_at, provider_id, line.event desc;
end;

grant execute on function desk.chargebacks to store_staff;
