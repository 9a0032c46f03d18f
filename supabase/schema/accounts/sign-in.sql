-- Following Supabase Auth: sign-up, passwords, a new e-mail address and ended sessions.
-- The triggers are security definer, because Auth's own role can reach none of our tables.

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
  return null;
end $$;

create or replace trigger create_customer after insert on auth.users
  for each row execute function private.on_sign_up();

-- Anybody can sign up with an address, and Auth keeps that password when the owner signs up later.
-- A mail works for an hour, so a later confirmation answers another mail, and vouches for no password.
create or replace function private.on_late_confirmation() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.encrypted_password := '';
  update public.customers set needs_password = true where auth_user_id = new.id;
  return new;
end $$;

create or replace trigger drop_unproven_password before update of email_confirmed_at on auth.users
  for each row when (old.email_confirmed_at is null and new.email_confirmed_at > old.created_at + interval '1 hour')
  execute function private.on_late_confirmation();

create or replace function private.on_new_password() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  update public.customers set needs_password = false where auth_user_id = new.id and needs_password;
  return null;
end $$;

create or replace trigger follow_password after update of encrypted_password on auth.users
  for each row when (new.encrypted_password <> '') execute function private.on_new_password();

create or replace function private.on_email_change() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  update public.customers set email = new.email where auth_user_id = new.id;
  return null;
end $$;

create or replace trigger follow_email after update of email on auth.users
  for each row when (old.email is distinct from new.email) execute function private.on_email_change();

-- Whoever ends a session may have lost the phone that shows the code.
create or replace function private.on_session_end() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  perform private.expire_pay_token(id) from public.customers where auth_user_id = old.user_id;
  return null;
end $$;

create or replace trigger expire_pay_token after delete on auth.sessions
  for each row execute function private.on_session_end();
