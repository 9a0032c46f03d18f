-- For the attention list: sales that a till gave up too late to reverse. Returning the rest takes one off the list.

create or replace view private.late_reversal_items (kind, id, related_id, customer_id, since, amount_cents, detail) as
select 'late_reversal', charges.id, null::uuid, customer_id, late_reversals.created_at, amount_cents - returned_cents,
       format('%s, receipt %s: %s tried to reverse it after its day, so it was probably paid twice',
              charges.till_id, till_receipt_ref, late_reversals.till_id) collate "default"
from private.late_reversals
join public.charges on charges.id = charge_id
where returned_cents < amount_cents;
