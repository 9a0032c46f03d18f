-- New kinds of entry, and the roles of the functions and the staff.
-- A new value of an enum must be committed before anything can use it, so this migration stands alone.

alter type public.ledger_kind add value 'return';
alter type public.ledger_kind add value 'import';

-- Roles belong to the whole server, which may have them from another database or from before a restore.
do $$
begin
  if to_regrole('store_functions') is null then
    -- The edge functions log in as this role, once it has a password. It can only call their entry points.
    create role store_functions login;
    -- A call that meets a lock gives its connection back at once, and the function tries again.
    alter role store_functions set lock_timeout = '25ms';
    alter role store_functions set statement_timeout = '5s';
    alter role store_functions set idle_in_transaction_session_timeout = '1s';

    -- Each person's login is a member of this role.
    create role store_staff;

    -- The Data API applies these to every request of a customer or a visitor.
    alter role authenticated set statement_timeout = '2s';
    alter role anon set statement_timeout = '2s';
    notify pgrst, 'reload config';
  end if;
-- Another database on this server made them at this very moment.
exception when duplicate_object or unique_violation then null;
end $$;

grant usage on schema public, private to store_functions;
grant usage on schema public, private, desk to store_staff;

do $$
declare
  v_role regrole;
begin
  -- For every role without a deadline of its own: Auth, the owner's commands and the SQL editor.
  execute format('alter database %I set lock_timeout = %L', current_database(), '10s');

  -- A temporary type is found before a built-in one, also by a function that runs with its owner's rights.
  -- So our logins may make nothing temporary. The logins that could, still can.
  for v_role in select oid from pg_roles where rolcanlogin and rolname !~ '^(store_functions$|staff_)' loop
    execute format('grant temporary on database %I to %s', current_database(), v_role);
  end loop;
  execute format('revoke temporary on database %I from public', current_database());
end $$;
