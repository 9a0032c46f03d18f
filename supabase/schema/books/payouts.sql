-- The books' side of the comparison with Mollie's export.

-- What the books know of each row that Mollie's export can have, signed as it is there.
-- `is_due` says that an export of the days from `began_at` through `ended_at` must have it.
create or replace view desk.mollie_records (
  mollie_id, payment_id, amount_cents, state, is_due, began_at, ended_at, customer_number, reference
) as
select provider_payment_id, provider_payment_id, amount_cents, state::text,
       state = 'paid', top_ups.created_at, paid_at, customer_number, private.reference_of(top_ups.id)
from public.top_ups
join public.customers on customers.id = customer_id
where provider_payment_id is not null and provider_payment_id not in (select payment_id from private.held_payments)
union all
-- A held payment is outside the ledger, and so is what went back of it. Once all of it has, nothing is left to explain.
select line.mollie_id, payment_id, line.amount_cents::int, line.state, false, held.created_at, null, customer_number,
       private.reference_of(held.id)
from private.held_payments as held
join private.unbooked_payments using (payment_id)
left join public.top_ups on top_ups.id = held.top_up_id
left join public.customers on customers.id = top_ups.customer_id
cross join lateral (
  select payment_id, paid_cents, case when sent_back_cents >= paid_cents then 'sent_back' else 'held' end
  union all select id, -amount_cents, case when undone then 'returned' else 'taken' end
  from jsonb_to_recordset(facts -> 'chargebacks') as back (id text, amount_cents int, undone boolean)
) as line (mollie_id, amount_cents, state)
union all
select provider_id, provider_payment_id, line.sign * chargebacks.amount_cents, case when undone_at is null then 'taken' else 'returned' end,
       -- A refund that failed moved no money. Nor did, for us, a chargeback that was over before we saw it.
       undone_at is null or (provider_id like 'chb\_%' and taken_cents + chargebacks.shortfall_cents > 0),
       line.booked_at, line.booked_at, customer_number, private.reference_of(chargebacks.id)
from private.chargebacks
join public.top_ups on top_ups.id = top_up_id
join public.customers on customers.id = chargebacks.customer_id
cross join lateral (values (-1, chargebacks.created_at), (1, undone_at)) as line (sign, booked_at)
where line.booked_at is not null;

grant select on desk.mollie_records to store_staff;
