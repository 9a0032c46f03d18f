-- The audit: every row of `desk.audit` is a fault. It is one statement, so it sees the books as
-- they stood at one moment, and it locks nothing that a till needs.
-- Upkeep reads it for a range of customers at a time, so a filter on `customer_id` must reach each large table.

-- The ledger as the charges, top-ups and other sources say that it must be.
create or replace view private.due_ledger_entries (customer_id, source_id, kind, figure) as
select customer_id, id, 'topup'::public.ledger_kind, amount_cents from public.top_ups where state = 'paid'
union all select customer_id, id, 'charge', -amount_cents from public.charges where state <> 'declined' and amount_cents <> 0
union all select customer_id, id, 'bonus_credit', booked_bonus_cents from public.top_ups where booked_bonus_cents <> 0
union all select customer_id, id, 'return', amount_cents from public.returns where amount_cents <> 0
union all select customer_id, id, 'reversal', amount_cents - returned_cents from public.charges
  where state = 'reversed' and amount_cents <> returned_cents
union all select customer_id, id, 'bonus_credit', bonus_cents from public.redemptions where bonus_cents <> 0
union all select customer_id, id, 'chargeback', -taken_cents from private.chargebacks where taken_cents <> 0
union all select customer_id, id, 'chargeback', given_back_cents from private.chargebacks where given_back_cents <> 0
union all select customer_id, id, 'correction', amount_cents from desk.corrections where amount_cents <> 0
union all select customer_id, id, 'import', amount_cents from private.imported_credit where booked_at is not null and amount_cents <> 0
union all select customer_id, id, 'import', -amount_cents from private.imported_credit where undone_at is not null and amount_cents <> 0
-- A deletion forfeits whatever there was, which only the entry itself says. Later forfeits mirror what came or went.
union all select customer_id, source_id, kind, amount_cents from public.ledger_entries as forfeit
  where kind = 'forfeit' and balance_after_cents = greatest(amount_cents, 0)
    and (select status from public.customers where id = customer_id) = 'deleted'
    and (source_id = customer_id and amount_cents < 0 or exists (
      select from public.ledger_entries
      where source_id = forfeit.source_id and kind <> 'forfeit' and amount_cents = -forfeit.amount_cents));

create or replace view private.due_points_entries (customer_id, source_id, kind, figure) as
select customer_id, id, 'earn'::public.points_kind, points_earned from public.charges
  where state <> 'declined' and points_earned <> 0
union all select customer_id, id, 'adjust', points_returned - points_earned from public.charges
  where state = 'reversed' and points_earned <> points_returned
union all select customer_id, id, 'adjust', -points_removed from public.returns where points_removed <> 0
union all select customer_id, id, 'redeem', -cost_points from public.redemptions
union all select customer_id, id, 'adjust', points from desk.corrections where points <> 0
union all select customer_id, id, 'adjust', points from private.imported_credit where booked_at is not null and points <> 0
union all select customer_id, id, 'adjust', -points from private.imported_credit where undone_at is not null and points <> 0
union all select customer_id, source_id, kind, points from public.points_entries
  where kind = 'adjust' and source_id = customer_id and (select status from public.customers where id = customer_id) = 'deleted'
-- A reversal or a return after a deletion leaves no debt behind.
union all select customer_id, source_id, kind, points from public.points_entries as mirror
  where kind = 'adjust' and points > 0 and source_id <> customer_id
    and (select status from public.customers where id = customer_id) = 'deleted'
    and (exists (select from public.charges where id = source_id) or exists (select from public.returns where id = source_id))
    and exists (select from public.points_entries where source_id = mirror.source_id and kind = 'adjust' and points = -mirror.points);

-- Counts each due entry as −1 and each booked one as +1. What does not cancel out is wrong.
create or replace view private.entry_faults (fault, customer_id, source_id, unit, expected, found) as
with money as (
  select customer_id, source_id, kind::text, 'cents' as unit, figure, sum(side) as surplus
  from (select *, -1 as side from private.due_ledger_entries
        union all select customer_id, source_id, kind, amount_cents, 1 from public.ledger_entries) as sides
  group by source_id, customer_id, sides.kind, figure having sum(side) <> 0
), points as (
  select customer_id, source_id, kind::text, 'points', figure, sum(side)
  from (select *, -1 as side from private.due_points_entries
        union all select customer_id, source_id, kind, points, 1 from public.points_entries) as sides
  group by source_id, customer_id, sides.kind, figure having sum(side) <> 0
)
select case when bool_and(surplus < 0) then 'missing' when bool_and(surplus > 0) then 'extra' else 'wrong' end
         || '_' || kind || '_entry',
       customer_id, source_id, unit,
       sum(figure * greatest(-surplus, 0))::bigint, sum(figure * greatest(surplus, 0))::bigint
from (select * from money union all select * from points) as unmatched
group by customer_id, source_id, kind, unit;

-- Each entry's balance follows from the one before it.
create or replace view private.chain_faults (fault, customer_id, source_id, unit, expected, found) as
select 'running_balance', customer_id, source_id, 'cents', expected, balance_after_cents::bigint
from (
  select customer_id, source_id, balance_after_cents,
         lag(balance_after_cents, 1, 0) over (partition by customer_id order by sequence) + amount_cents::bigint as expected
  from public.ledger_entries) as links
where expected <> balance_after_cents;

-- A charge's totals are those of its returns, and stay within it.
create or replace view private.return_faults (fault, customer_id, source_id, unit, expected, found) as
select rule.fault, customer_id, id, rule.unit, rule.expected, rule.found
from public.charges
left join (
  select charge_id, sum(amount_cents) as cents, sum(other_cents) as other, sum(points_removed) as points
  from public.returns group by charge_id
) as returned on charge_id = id
cross join lateral (values
  ('returns_sum', 'cents', coalesce(cents, 0), returned_cents::bigint),
  ('other_returns_sum', 'cents', coalesce(other, 0), other_returned_cents),
  ('returns_sum', 'points', coalesce(points, 0), points_returned),
  ('returns_above_charge', 'cents', least(returned_cents, case when state = 'declined' then 0 else amount_cents end), returned_cents),
  ('returns_above_charge', 'points', least(points_returned, points_earned), points_returned)
) as rule (fault, unit, expected, found)
where (charge_id is not null or returned_cents <> 0 or other_returned_cents <> 0 or points_returned <> 0)
  and rule.expected <> rule.found;

-- Money was taken with a token that is gone, unspent, or another customer's.
create or replace view private.token_faults (fault, customer_id, source_id, unit, expected, found) as
select 'charge_without_token', customer_id, id, 'cents', 0::bigint, amount_cents::bigint
from public.charges
where state <> 'declined' and not exists (
  select from public.pay_tokens where id = pay_token_id and customer_id = charges.customer_id and state = 'used');

create or replace view private.customer_faults (fault, customer_id, source_id, unit, expected, found) as
select rule.fault, customers.id, null::uuid, rule.unit, coalesce(rule.expected, 0), rule.found
from public.customers
cross join lateral (
  -- Arrays compare from the left, so the greatest is that of the last entry.
  select sum(amount_cents) as total, (max(array[sequence, balance_after_cents]))[2] as last,
         sum(amount_cents) filter (where kind = 'forfeit') as forfeits
  from public.ledger_entries where customer_id = customers.id) as ledger
cross join lateral (select sum(points) as total from public.points_entries where customer_id = customers.id) as earned
left join (
  select customer_id, sum(change) as total
  from (select customer_id, case when undone_at is null then shortfall_cents
                 else given_back_cents + recovered_cents - taken_cents + bonus_cents - bonus_returned_cents end
        from private.chargebacks
        union all select customer_id, case action when 'settle_from_balance' then amount_cents else -amount_cents end
        from desk.settlements) as changes (customer_id, change)
  group by customer_id) as owed on owed.customer_id = customers.id
cross join lateral (values
  ('balance_sum', 'cents', ledger.total, balance_cents::bigint),
  ('balance_last_entry', 'cents', ledger.last, balance_cents),
  ('points_sum', 'points', earned.total, points_balance::bigint - points_debt),
  ('points_beside_debt', 'points', 0, least(points_balance, points_debt)),
  ('shortfall_sum', 'cents', owed.total, shortfall_cents),
  ('balance_below_zero', 'cents', 0, least(balance_cents, 0)),
  ('forfeit_undone_twice', 'cents', 0, greatest(ledger.forfeits, 0)),
  ('balance_after_deletion', 'cents', 0, case when status = 'deleted' then balance_cents else 0 end),
  ('points_after_deletion', 'points', 0, case when status = 'deleted' then points_balance - points_debt else 0 end)
) as rule (fault, unit, expected, found)
where coalesce(rule.expected, 0) <> rule.found;

create or replace view desk.audit as
select fault, customer_number, private.reference_of(source_id) as reference,
       case unit when 'cents' then expected end as expected_cents, case unit when 'cents' then found end as found_cents,
       case unit when 'points' then expected end as expected_points, case unit when 'points' then found end as found_points,
       source_id, customer_id
from (
  select * from private.customer_faults
  union all select * from private.chain_faults
  union all select * from private.return_faults
  union all select * from private.token_faults
  union all select * from private.entry_faults
) as faults
left join public.customers on customers.id = customer_id
order by customer_number, fault, source_id;

grant select on desk.audit to store_staff;
