-- From Supabase Auth's sign-up to a customer.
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
  return new;
end $$;

create or replace trigger create_customer before insert on auth.users
  for each row execute function private.on_sign_up();

create or replace function private.forget_user_details() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.raw_user_meta_data := private.without_details(new.raw_user_meta_data);
  return new;
end $$;

-- Triggers fire by name, so after create_customer. Hosted Auth writes the form once more after its insert.
create or replace trigger forget_details before insert or update of raw_user_meta_data on auth.users
  for each row execute function private.forget_user_details();

create or replace function private.on_identity() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.identity_data := private.without_details(new.identity_data);
  return new;
end $$;

create or replace trigger forget_details before insert or update of identity_data on auth.identities
  for each row execute function private.on_identity();
