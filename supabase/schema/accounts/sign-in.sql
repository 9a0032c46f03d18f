-- Who gets in: passwords, mailed links and codes, a new e-mail address and ended sessions.
-- The triggers are security definer, because Auth's own role can reach none of our tables.

-- Auth finds a link through a table of its own, and then refuses it by the age of its mail.
create or replace function private.without_email_change(p_user auth.users) returns auth.users
language plpgsql set search_path = '' as $$
begin
  p_user.email_change := '';
  p_user.email_change_token_new := '';
  p_user.email_change_token_current := '';
  p_user.email_change_confirm_status := 0;
  p_user.email_change_sent_at := 'epoch';
  return p_user;
end $$;

create or replace function private.guard_sign_in() returns trigger
language plpgsql security definer set search_path = '' as $$
declare
  -- Anybody can sign up with an address, and Auth keeps that password when the owner signs up later.
  v_is_confirmed boolean := old.email_confirmed_at is null and new.email_confirmed_at is not null;
  -- Whoever needs a reset mail may not be the one who chose the password.
  v_is_reset boolean := old.recovery_token <> '' and coalesce(new.recovery_token, '') = ''
    and (new.email, new.encrypted_password) is not distinct from (old.email, old.encrypted_password);
  v_has_password boolean;
begin
  if v_is_confirmed or v_is_reset then
    new.encrypted_password := '';
  elsif (new.email, new.encrypted_password) is not distinct from (old.email, old.encrypted_password) then
    return new;
  end if;

  -- The password or the address changes, so every link and code that is under way dies.
  new := private.without_email_change(new);
  new.confirmation_token := '';
  new.confirmation_sent_at := 'epoch';
  new.recovery_token := '';
  new.recovery_sent_at := 'epoch';

  v_has_password := coalesce(new.encrypted_password, '') <> '';
  update public.customers set email = new.email, needs_password = not v_has_password where auth_user_id = new.id;
  -- A reset is told when it drops the old password. A first password replaces none, and a new address has its own mail.
  if old.encrypted_password <> '' and new.email = old.email and not v_is_confirmed then
    perform private.mail_customer(id, 'password_replaced') from public.customers where auth_user_id = new.id;
  end if;
  -- The session that a mail opens is made after this.
  if v_is_confirmed or v_is_reset then
    delete from auth.sessions where user_id = new.id;
  end if;
  return new;
end $$;

create or replace trigger guard_sign_in
  before update of email, encrypted_password, email_confirmed_at, recovery_token on auth.users
  for each row execute function private.guard_sign_in();

-- Auth itself has no way to take back a request for a new address.
create or replace function private.cancel_email_change(p_session_id uuid) returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_user auth.users;
begin
  select * into v_user from auth.users where id = (select user_id from auth.sessions where id = p_session_id) for no key update;
  perform private.lock_signed_in_customer(p_session_id);
  v_user := private.without_email_change(v_user);
  update auth.users
  set email_change = v_user.email_change, email_change_sent_at = v_user.email_change_sent_at,
      email_change_token_new = v_user.email_change_token_new, email_change_token_current = v_user.email_change_token_current,
      email_change_confirm_status = v_user.email_change_confirm_status
  where id = v_user.id;
end $$;

grant execute on function private.cancel_email_change to store_functions;

-- For a phone that signed out offline. It kept only the session's id, which opens nothing and cannot be guessed.
create or replace function private.end_session(p_session_id uuid) returns void
language sql security definer set search_path = '' as $$
  delete from auth.sessions where id = p_session_id;
$$;

grant execute on function private.end_session to store_functions;

-- Whoever ends a session may have lost the phone that shows the code.
create or replace function private.on_session_end() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from private.pay_keys where session_id = old.id;
  perform private.expire_pay_token(id) from public.customers where auth_user_id = old.user_id;
  return null;
end $$;

create or replace trigger expire_pay_token after delete on auth.sessions
  for each row execute function private.on_session_end();
