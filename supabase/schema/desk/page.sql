-- A customer's page: what their phone shows, from the phone's own rules, and what stands between them and their credit.

-- An address that the desk typed is not confirmed either, until its reset mail is answered.
create or replace function desk.account(p_customer text) returns table (
  email_confirmed boolean, waiting_cents int, waiting_points int, keeps_receipts boolean, devices_signed_in int
)
language sql stable security definer
begin atomic
  select exists (select from private.confirmed_addresses where customer_id = customers.id),
         waiting.cents::int, waiting.points::int, keeps_receipts,
         (select count(*)::int from auth.sessions where user_id = auth_user_id)
  from public.customers, lateral (
    select coalesce(sum(amount_cents), 0), coalesce(sum(points), 0) from private.imported_credit
    where waits_for = lower(customers.email) collate "C") as waiting (cents, points)
  where id = (select id from desk.customer(p_customer));
end;

grant execute on function desk.account to store_staff;

-- The newest lines of the app's History. `standing` is `booked`, `waiting` or `void`.
create or replace function desk.history(p_customer text, p_lines int default 50) returns table (
  created_at timestamptz, kind text, state text, standing text, amount_cents int, points int, receipt text,
  decline_reason text, method text, title text, title_en text, reference text, source_id uuid, other_cents int
)
language sql stable security definer
begin atomic
  select line.created_at, told.kind, state, standing, line.amount_cents, line.points, receipt_ref, decline_reason, method,
         title, title_en, private.reference_of(line.source_id), line.source_id, other_cents
  from private.history_page(
         (select id from desk.customer(p_customer)), 'all', 'infinity', '00000000-0000-0000-0000-000000000000', p_lines) as line,
       jsonb_to_record(private.describe_line(line)) as told (
         kind text, state text, standing text, receipt_ref text, decline_reason text, method text, title text, title_en text,
         other_cents int)
  order by line.created_at desc, line.id desc;
end;

grant execute on function desk.history to store_staff;

create or replace function desk.spending(p_customer text) returns table (month date, spent_cents bigint, other_cents bigint)
language sql stable security definer
begin atomic
  select * from private.monthly_spending((select id from desk.customer(p_customer))) order by month desc;
end;

grant execute on function desk.spending to store_staff;

-- Every attempt, paid or not. `held_cents` is what Mollie received for one that only a person can book.
create or replace view desk.top_up_attempts as
select private.reference_of(top_ups.id) as reference, top_ups.created_at, amount_cents, state::text, method,
       provider_payment_id as mollie_id, paid_at, fetched_at as checked_at,
       case when sent_back_cents < paid_cents then paid_cents end as held_cents, top_ups.id, customer_id
from public.top_ups
left join private.held_payments as held on top_up_id = top_ups.id;

grant select on desk.top_up_attempts to store_staff;

-- For the guided desk, which offers only what can still be returned.
create or replace function desk.returnable_charges(p_customer text) returns setof desk.charges
language sql stable security definer
begin atomic
  select shown.* from public.charges
  join desk.charges as shown using (id)
  where charges.customer_id = (select id from desk.customer(p_customer))
    and charges.created_at >= (select private.returnable_since())
    and private.cents_left(charges) + private.other_cents_left(charges) > 0
  order by charges.created_at desc;
end;

grant execute on function desk.returnable_charges to store_staff;
