-- Logins for the staff and for the edge functions. Only the owner can call these. A password is made here and
-- returned once, so it stands in no statement that a log could keep.

create or replace view desk.staff as
select name::text, login::text, created_at from private.staff;

create or replace function private.set_new_password(p_login name) returns text
language plpgsql set search_path = '' as $$
declare
  v_password text := private.random_code(40);
begin
  execute format('alter role %I password %L', p_login, v_password);
  return v_password;
end $$;

create or replace function private.staff_login(p_name text) returns name
language sql immutable
return 'staff_' || trim(regexp_replace(private.fold(p_name), '[^a-z0-9]+', '_', 'g'), '_');

-- Returns the password. After a restore the person is known and the login is not, and this makes it again.
create or replace function desk.add_staff(p_name text) returns text
language plpgsql set search_path = '' as $$
declare
  v_login name := private.staff_login(p_name);
begin
  if v_login = 'staff_' then
    perform private.refuse('invalid_request', 'A name needs a letter from a to z, or a digit.');
  elsif to_regrole(v_login) is not null then
    perform private.refuse('already_exists', format('The login %s exists. For a new password, use "staff password".', v_login));
  end if;
  insert into private.staff (login, name) values (v_login, p_name) on conflict (login) do update set name = p_name;
  -- A transaction that a person leaves open is ended, and its locks with it.
  execute format($sql$
    create role %1$I login connection limit 4 in role store_staff;
    alter role %1$I set lock_timeout = '5s';
    alter role %1$I set statement_timeout = '5min';
    alter role %1$I set idle_in_transaction_session_timeout = '30s'$sql$, v_login);
  return private.set_new_password(v_login);
end $$;

-- The role stays the same one, so a connection that a pooler keeps for it stays good.
create or replace function desk.new_staff_password(p_name text) returns table (name text, login text, password text)
language plpgsql set search_path = '' as $$
begin
  return query
  select staff.name, staff.login, private.set_new_password(staff.login) from desk.staff
  where staff.login in (private.staff_login(p_name), p_name) and to_regrole(staff.login) is not null;
  if not found then
    perform private.refuse('not_found', format('Nobody called "%s" has a login.', p_name));
  end if;
end $$;

-- It also takes the rights from a connection that is open. The desk's log keeps the name.
create or replace function desk.remove_staff(p_name text) returns desk.staff
language plpgsql set search_path = '' as $$
declare
  v_person desk.staff;
begin
  delete from private.staff where login in (private.staff_login(p_name), p_name) returning name, login, created_at into v_person;
  if not found then
    perform private.refuse('not_found', format('Nobody on the staff is called "%s".', p_name));
  end if;
  execute format('drop role if exists %I', v_person.login);
  return v_person;
end $$;

create or replace function desk.new_functions_password() returns text
language sql volatile
return private.set_new_password('store_functions');
