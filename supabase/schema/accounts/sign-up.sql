-- From Supabase Auth's sign-up to a customer, and the end of sign-ups that nobody confirms.
-- The triggers are security definer, because Auth's own role can reach none of our tables.

-- The customer's row is the only place for these. A copy in Auth would outlive their change or removal.
create or replace function private.without_details(p_form jsonb) returns jsonb
language sql immutable
return p_form - '{first_name,last_name,phone}'::text[];

create or replace function private.on_sign_up() returns trigger
language plpgsql security definer set search_path = '' as $$
declare
  v_form jsonb := new.raw_user_meta_data;
begin
  if v_form -> 'terms_accepted' is distinct from 'true' then
    raise exception 'An account needs terms_accepted: true in its sign-up metadata.';
  end if;
  insert into public.customers (auth_user_id, email, first_name, last_name, phone, language, terms_version, terms_accepted_at)
  values (
    new.id,
    new.email,
    trim(v_form ->> 'first_name'),
    trim(v_form ->> 'last_name'),
    nullif(trim(v_form ->> 'phone'), ''),
    coalesce(v_form ->> 'language', 'nl')::public.language,
    -- The app names the version that it showed, which an old app may have behind the store's.
    coalesce(v_form ->> 'terms_version', (select terms_version from public.settings)),
    private.now());
  new.raw_user_meta_data := private.without_details(v_form);
  return new;
end $$;

create or replace trigger create_customer before insert on auth.users
  for each row execute function private.on_sign_up();

create or replace function private.on_identity() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.identity_data := private.without_details(new.identity_data);
  return new;
end $$;

create or replace trigger forget_details before insert on auth.identities
  for each row execute function private.on_identity();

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
