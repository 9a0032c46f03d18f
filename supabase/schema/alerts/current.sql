-- What the store must hear of, with the words that both the mail and doctor use.
-- They hold customer numbers, and no name or other text that a person typed about a customer.

create or replace function private.store_time(p_moment timestamptz) returns text
language sql stable
return to_char(p_moment at time zone (select time_zone from public.settings), 'FMDD FMMonth "at" HH24:MI');

-- One customer's card may fail any number of times. A checkout that does not open is never the customer's doing.
create or replace view private.top_up_alerts (kind, subject, title, finding, steps, ending) as
with failures as (
  select customer_id, created_at, false as was_opened from public.top_ups
  where created_at > coalesce((select max(created_at) from public.top_ups where provider_payment_id is not null), '-infinity')
    and (state = 'failed' or state = 'created' and coalesce(reserved_until <= (select private.now()), true))
  union all
  select customer_id, created_at, true from public.top_ups
  where created_at > coalesce((select max(created_at) from public.top_ups where state = 'paid'), '-infinity')
    and state = 'failed' and provider_payment_id is not null
)
select 'top_ups', '', 'Top-ups are failing',
       format('%s top-ups have failed at Mollie since %s. Paying at the till still works.',
              count(*), private.store_time(min(created_at))),
       array['See status.mollie.com. An outage there needs nothing from you.',
             'In Mollie''s dashboard, check that the account and each payment method are active.',
             'Top up once yourself. The line "Mollie key" of "store-credit doctor" says whether the key works.'],
       'A top-up has gone through to Mollie again.'
from failures
having count(*) filter (where not was_opened) >= 3 or count(distinct customer_id) filter (where was_opened) >= 3;

create or replace view private.audit_alerts (kind, subject, title, finding, steps, ending) as
select 'audit', '', 'The audit found a fault in the books',
       format('The audit of %s found %s.', private.store_time(finished_at),
              case faults when 1 then 'one fault' else faults || ' faults' end)
         || coalesce(' Customers (at most 20): ' || nullif(array_to_string(customer_numbers, ', '), '') || '.', ''),
       array['Run "store-credit audit", which lists every fault.',
             'Make a dump, and give the list to whoever maintains the system. A correction does not fix it.',
             'Run the audit again afterwards. That ends this alert.'],
       'A new audit found no fault.'
from desk.last_audit where faults > 0;

create or replace view private.mollie_alerts (kind, subject, title, finding, steps, ending) as
select 'mollie', '', 'The books are behind Mollie',
       concat_ws(' ',
         case when is_late then format('They were last compared in full on %s.', private.store_time(compared_at)) end,
         case when unbooked > 0 then format('Payments with news that cannot be booked: %s.', unbooked) end,
         'A top-up or a chargeback may be missing from a balance.'),
       array['Run "store-credit doctor", which tries the key and says what fails.',
             'See status.mollie.com. The books catch up by themselves after an outage.',
             'Do not correct a balance meanwhile, or the payment is credited twice.'],
       'The books have caught up with Mollie.'
from (select min(compared_at), min(compared_at) <= private.now() - interval '6 hours' from private.mollie_lists)
       as lists (compared_at, is_late),
     (select count(*) from private.mollie_items where kind = 'unchecked_payment') as items (unbooked)
where is_late or unbooked > 0;

create or replace view private.till_alerts (kind, subject, title, finding, steps, ending) as
select 'till', id::text,
       format(case when disabled_at is null then 'An old secret of till "%s" keeps being tried'
                   else 'Disabled till "%s" keeps being tried' end, id),
       format('It was refused %s times or more, last on %s. Those calls took no money.', tries, private.store_time(last_at)),
       array[format('If it is your own till, it cannot take payments. Run "store-credit till rotate %s", '
                    'and put the new secret in it.', case when id ~ '^[\w.-]+$' then id::text else quote_literal(id) end),
             'If not, somebody else has that secret. It opens nothing, but find out how they got it.'],
       'It has not been tried for an hour.'
from private.till_refusals join private.tills on id = till_id
where tries >= 3 and last_at > private.now() - interval '1 hour';

-- A point counts as a cent, which is about what rewards give for it. Taking something back lowers nothing.
create or replace view private.gift_alerts (kind, subject, title, finding, steps, ending) as
select 'gifts', day::text, 'The desk''s gifts passed the day''s limit',
       format('%s The limit is %s, with a point counted as a cent.', total, private.euros(gifts_alert_cents)),
       array[format('Run "store-credit report day %s", and check who gave what, and why.', day),
             'If it is not right, take it back with "store-credit customer correct", and see "store-credit staff remove".',
             'If such days are normal, raise the limit with "store-credit settings --gifts-alert".'],
       total || ' That day is over, or the limit was raised.'
from private.alert_settings, (select private.store_day(private.now())) as today (day),
lateral (
  select sum(greatest(amount_cents, 0)), sum(greatest(points, 0)) from private.desk_actions
  where action = 'correct' and created_at >= private.store_midnight(day) and created_at < private.store_day_end(day)
) as given (cents, points),
lateral format('On %s the desk''s corrections gave %s and %s points.', to_char(day, 'FMDD FMMonth'), private.euros(cents), points)
  as total
where cents + points > gifts_alert_cents;

create or replace view private.current_alerts as
select * from private.top_up_alerts
union all select * from private.audit_alerts
union all select * from private.mollie_alerts
union all select * from private.till_alerts
union all select * from private.gift_alerts;
