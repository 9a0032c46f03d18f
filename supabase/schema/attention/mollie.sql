-- The attention list's items about payments at Mollie.

create or replace view private.top_up_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select case when held_reason is null then 'stuck_top_up' else 'amount_mismatch' end,
       id, null::uuid, customer_id, created_at, amount_cents,
       coalesce(provider_payment_id, 'No Mollie payment') || ': ' || coalesce(held_reason || '; not credited', 'still ' || state)
from public.top_ups
-- Bancontact is the slowest method to expire: after an hour.
where state in ('created', 'open', 'pending')
  and (held_reason is not null or created_at < (select private.now()) - interval '75 minutes')
  and not exists (select from private.held_payments where top_up_id = top_ups.id and sent_back_cents >= paid_cents);

-- A correction knows nothing of Mollie. One that stood in for a payment goes wrong when Mollie's word comes after all.
create or replace view private.by_hand_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
with credits as (
  select id, customer_id, amount_cents, created_at from private.desk_actions as credit
  where action = 'correct' and amount_cents > 0 and not exists (
    select from private.desk_actions
    where customer_id = credit.customer_id and action = 'correct' and amount_cents = -credit.amount_cents
      and created_at >= credit.created_at)
)
select 'credited_twice', credits.id, top_ups.id, credits.customer_id, entry.created_at, credits.amount_cents,
       provider_payment_id || ': credited, after a correction of the same amount'
from credits
join public.top_ups on (top_ups.customer_id, top_ups.amount_cents) = (credits.customer_id, credits.amount_cents)
join public.ledger_entries as entry on source_id = top_ups.id and kind = 'topup'
where credits.created_at > top_ups.created_at and credits.created_at < entry.created_at
union all
select 'held_payment_returned', credits.id, top_ups.id, credits.customer_id, credits.created_at, sent_back_cents::int,
       payment_id || ': went back to the payer, but a correction may have credited it'
from private.held_payments as held
join public.top_ups on top_ups.id = top_up_id
join credits on credits.customer_id = top_ups.customer_id and credits.created_at >= top_ups.created_at
where sent_back_cents > 0;

-- A view's functions run with its reader's rights.
grant execute on function private.euros to store_staff;

-- These may have no customer.
create or replace view private.mollie_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'unknown_payment', id, null::uuid, null::uuid, created_at, paid_cents::int,
       payment_id || ': paid for a top-up and a customer that the books do not have; not credited'
         || coalesce((select '. Their number was ' || (facts #>> '{metadata,customerNumber}')
                      from private.unbooked_payments where id = held_payments.id), '')
         || case when sent_back_cents > 0 then format('. %s of it went back to the payer', private.euros(sent_back_cents)) else '' end
from private.held_payments
where top_up_id is null and resolved_at is null
union all
select 'unchecked_payment', coalesce(top_ups.id, md5(payment_id)::uuid), null, customer_id, differs_since, amount_cents,
       payment_id || ': Mollie lists news of it, which cannot be booked. ' || last_failure
from private.payment_checks
left join public.top_ups on provider_payment_id = payment_id
where failures > 0 and differs_since < (select private.now()) - interval '1 hour';
