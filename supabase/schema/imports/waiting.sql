-- What the desk can do with imported credit that has no account yet.

create or replace function private.credit_state(p_credit private.imported_credit) returns text
language sql immutable
return case
  when (p_credit).undone_at is not null then 'undone'
  when (p_credit).booked_at is not null then 'booked'
  when (p_credit).cancelled_at is not null then 'cancelled'
  else 'waiting'
end;

grant execute on function private.credit_state to store_staff;

create or replace view desk.imported_credit as
select private.reference_of(credit.id) as reference, coalesce(waits_for, credit.email) collate "default" as email, amount_cents, points,
       private.credit_state(credit) as state,
       credit.created_at as imported_at, booked_at, cancelled_at, customer_number,
       credit.email collate "default" as imported_email, last.action, last.actor::text, last.reason, credit.id,
       card_number collate "default" as card_number, till_id collate "default" as till_id
from private.imported_credit as credit
left join public.customers on customers.id = customer_id
left join (
  select distinct on (credit_id) * from private.imported_credit_actions order by credit_id, sequence desc
) as last on last.credit_id = credit.id;

grant select on desk.imported_credit to store_staff;

-- Records who changed this credit and why, and returns it as it is now.
create or replace function private.record_credit_action(p_id uuid, p_action text, p_actor text, p_reason text)
returns desk.imported_credit
language plpgsql set search_path = '' as $$
begin
  insert into private.imported_credit_actions (credit_id, action, actor, reason, created_at)
  values (p_id, p_action, coalesce((select name from private.staff where login = session_user), p_actor), p_reason, private.now());
  return (select credit from desk.imported_credit as credit where id = p_id);
end $$;

-- Locks the waiting credit with this address, card number, reference or id.
create or replace function private.lock_waiting_credit(p_credit text) returns private.imported_credit
language plpgsql set search_path = '' as $$
declare
  v_credits private.imported_credit[] := array(
    select credit from private.imported_credit as credit
    where booked_at is null and cancelled_at is null and (
      waits_for = lower(trim(p_credit))
      or card_number = private.card_number(p_credit) and undone_at is null and strpos(p_credit, '@') = 0
      or id between private.reference_bound(p_credit, '0') and private.reference_bound(p_credit, 'f'))
    for no key update);
begin
  if cardinality(v_credits) = 0 then
    perform private.refuse('not_found', format('No credit is waiting under the address, number or reference "%s".', p_credit));
  elsif cardinality(v_credits) > 1 then
    perform private.refuse('invalid_request', format('Several credits are waiting under "%s". Give the reference or the id.', p_credit));
  end if;
  return v_credits[1];
end $$;

-- For an address that was mistyped, or is no longer read. If the new one is confirmed, the credit is booked at once.
create or replace function desk.move_waiting_credit(p_credit text, p_email text, p_actor text, p_reason text)
returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_email text := private.email_address(p_email);
  v_customer_id uuid := (select customer_id from private.confirmed_addresses where email = v_email);
  v_credit private.imported_credit;
begin
  perform from public.customers where id = v_customer_id for no key update;
  v_credit := private.lock_waiting_credit(p_credit);
  update private.imported_credit set waits_for = v_email where id = v_credit.id;
  update private.imports set watched_until = private.import_watch_end() where id = v_credit.import_id;
  perform desk.book_due_credit(array[v_customer_id]);
  return private.record_credit_action(v_credit.id, 'move', p_actor, p_reason);
end $$;

grant execute on function desk.move_waiting_credit to store_staff;

-- The store no longer owes it, and forgets the address and the number.
create or replace function desk.cancel_waiting_credit(p_credit text, p_actor text, p_reason text) returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.lock_waiting_credit(p_credit)).id;
begin
  update private.imported_credit set cancelled_at = private.now(), waits_for = null, email = null, card_number = null where id = v_id;
  return private.record_credit_action(v_id, 'cancel', p_actor, p_reason);
end $$;

grant execute on function desk.cancel_waiting_credit to store_staff;
