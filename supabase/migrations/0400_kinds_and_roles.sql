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
