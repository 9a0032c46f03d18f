-- Sign-ups that nobody has confirmed: a later form corrects them, and they give way to whoever wants the address.

-- Sign-ups that were never confirmed, and in which nothing ever happened. Erasing one loses nothing.
create or replace view private.empty_sign_ups as
select users.id as user_id, customers.id as customer_id, users.email, users.created_at,
       greatest(users.created_at, users.confirmation_sent_at, users.recovery_sent_at) as mailed_at
from auth.users
join public.customers on customers.auth_user_id = users.id
where users.email_confirmed_at is null
  and not exists (select from auth.sessions where user_id = users.id)
  and not exists (select from public.ledger_entries where customer_id = customers.id)
  and not exists (select from public.points_entries where customer_id = customers.id);

-- False when it is no longer empty, or is in use right now.
create or replace function private.erase_empty_sign_up(p_user_id uuid) returns boolean
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers;
begin
  perform from auth.users where id = p_user_id for update skip locked;
  if found then
    select * into v_customer from public.customers where auth_user_id = p_user_id for no key update skip locked;
  end if;
  if not exists (select from private.empty_sign_ups where customer_id = v_customer.id) then
    return false;
  end if;
  perform private.erase_customer(v_customer);
  return true;
end $$;

-- For upkeep. Each erasure reads Auth's whole audit log, so a run takes only a few: still 7,200 a day.
create or replace function private.erase_stale_sign_ups() returns int
language plpgsql set search_path = '' as $$
declare
  v_batch_size constant int := 5;
  v_due uuid[] := array(
    select user_id from private.empty_sign_ups
    -- A mail that has just gone may still be answered.
    where created_at < private.now() - interval '30 days' and mailed_at < private.now() - interval '1 hour'
    order by created_at limit v_batch_size);
begin
  return (select count(*) from unnest(v_due) as user_id where private.erase_empty_sign_up(user_id));
end $$;

-- Auth's index on the address leaves out single sign-on, so the query must too.
create or replace function private.user_with_address(p_email text) returns uuid
language plpgsql stable set search_path = '' as $$
begin
  return (select id from auth.users where email = p_email and not is_sso_user);
end $$;

-- For the device that awaits a sign-up's mail, and has no session. While the address is unconfirmed it leaves a random
-- ticket, and its form's details, which Auth ignores the second time. Only that ticket hears of the confirmation,
-- so the answer tells nobody else whether an address has an account.
create or replace function private.follow_sign_up(p_email text, p_ticket uuid, p_details jsonb) returns text
language plpgsql security definer set search_path = '' as $$
declare
  v_user_id uuid := private.user_with_address(p_email);
  v_form public.customers;
begin
  begin
    v_form := jsonb_populate_record(null::public.customers, p_details);
  exception when check_violation then
    perform private.refuse('invalid_request', 'details must have valid names, and a phone number of 6 to 15 digits or none.');
  end;

  update auth.users set raw_user_meta_data = raw_user_meta_data || jsonb_build_object('ticket', p_ticket)
  where id = v_user_id and email_confirmed_at is null;
  if not found then
    return coalesce((
      select case when needs_password then 'needs_password' else 'has_password' end
      from auth.users join public.customers on auth_user_id = users.id
      where users.id = v_user_id and raw_user_meta_data ->> 'ticket' = p_ticket::text), 'unconfirmed');
  end if;

  update public.customers
  set (first_name, last_name, phone, language) = (v_form.first_name, v_form.last_name, v_form.phone, v_form.language)
  where id = (select customer_id from private.empty_sign_ups where user_id = v_user_id) and p_details is not null
    and (first_name, last_name, phone, language) is distinct from (v_form.first_name, v_form.last_name, v_form.phone, v_form.language);
  -- Anybody can have sent this form. So knowing the first form's password no longer vouches for the details.
  if found then
    update auth.users set raw_user_meta_data = raw_user_meta_data || '{"details_replaced": true}' where id = v_user_id;
  end if;
  return 'unconfirmed';
end $$;

grant execute on function private.follow_sign_up to store_functions;

-- Auth refuses a change to an address that has a sign-up, confirmed or not.
create or replace function private.free_address(p_session_id uuid, p_email text) returns boolean
language plpgsql security definer set search_path = '' as $$
begin
  perform private.take_hourly_turn('free address ' || private.signed_in_customer_id(p_session_id), 5, 'addresses in use');
  return private.erase_empty_sign_up(private.user_with_address(p_email));
end $$;

grant execute on function private.free_address to store_functions;

-- Somebody may sign up with the new address while the change waits for its mails.
create or replace function private.clear_new_address() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  perform private.erase_empty_sign_up(private.user_with_address(new.email));
  return new;
end $$;

create or replace trigger clear_new_address before update of email on auth.users
  for each row when (new.email <> old.email) execute function private.clear_new_address();
