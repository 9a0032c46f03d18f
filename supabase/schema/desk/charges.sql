-- Finding charges.

create or replace view desk.charges as
select private.reference_of(charges.id) as reference, charges.created_at, till_id, till_receipt_ref as receipt,
       amount_cents, points_earned as points, state::text, decline_reason, customer_number, name,
       reversed_at, reversed_by_till_id, charges.id, customer_id, returned_cents, other_cents, other_returned_cents
from public.charges
join desk.customers on customers.id = customer_id;

grant select on desk.charges to store_staff;

-- The charges that match every given argument, newest first. `p_text` is a receipt or a reference.
-- A till's charges are those that make up its net: also the ones that it only reversed, or took a return on.
-- The body is plain SQL, so the planner drops the conditions that were not given.
create or replace function desk.find_charges(
  p_text text default null,
  p_receipt text default null,
  p_reference text default null,
  p_till_id text default null,
  p_day date default null,
  p_customer_id uuid default null
) returns setof desk.charges
language sql stable
begin atomic
  select * from desk.charges
  where (p_text is null or receipt in (p_text, trim(p_text), upper(trim(p_text)), lower(trim(p_text)))
      or id between private.reference_bound(p_text, '0') and private.reference_bound(p_text, 'f'))
    and (p_receipt is null or receipt in (p_receipt, trim(p_receipt), upper(trim(p_receipt)), lower(trim(p_receipt))))
    and (p_reference is null
      or id between private.reference_bound(p_reference, '0') and private.reference_bound(p_reference, 'f'))
    and ((p_till_id is null or p_till_id in (till_id, reversed_by_till_id))
        and (p_day is null
          or created_at >= (select private.store_midnight(p_day)) and created_at < (select private.store_day_end(p_day)))
      or p_till_id is not null and id = any (array(
        select charge_id from desk.returns
        where till_id = p_till_id and (p_day is null or created_at >= (select private.store_midnight(p_day))
          and created_at < (select private.store_day_end(p_day))))))
    and (p_customer_id is null or customer_id = p_customer_id)
  order by created_at desc, id;
end;

grant execute on function desk.find_charges to store_staff;

-- What one charge adds to a till's net: on a day, or without one on all days.
create or replace function desk.till_net_cents(p_charge_id uuid, p_till_id text, p_day date default null) returns int
language sql stable
return (
  select coalesce(sum(net_cents), 0) from desk.till_events
  where charge_id = p_charge_id and till_id = p_till_id and (p_day is null or private.store_day(counts_at) = p_day));

grant execute on function desk.till_net_cents to store_staff;
