-- Loading a dump, and making the store safe afterwards. Only the owner can do either.

-- The migrations put rows in a few tables, which the dump has too. The guards are off while a dump is loaded.
create or replace function private.make_room_for_dump() returns void
language plpgsql set search_path = '' as $$
begin
  if exists (select from public.customers) then
    raise exception 'This database has customers. Load a dump into a new project.';
  end if;
  execute (
    select 'truncate ' || string_agg(format('%I.%I', schemaname, tablename), ', ')
    from pg_catalog.pg_tables where schemaname in ('public', 'private'));
end $$;

-- Nobody knows which phones were blocked and which tills were disabled since the backup, so none is trusted.
create or replace function desk.close_restored_store()
returns table (last_charge_at timestamptz, ended_sessions int, disabled_tills text[], staff text[])
language plpgsql set search_path = '' as $$
declare
  -- More than sign up between two backups. A number on a receipt from the lost hours must never name somebody else.
  c_skipped_customer_numbers constant int := 100000;
  v_numbers regclass := pg_get_serial_sequence('public.customers', 'customer_number');
begin
  with disabled as (update private.tills set disabled_at = private.now() where disabled_at is null returning id)
  select array(select id::text from disabled order by 1) into disabled_tills;

  delete from auth.sessions;
  get diagnostics ended_sessions = row_count;
  update public.pay_tokens set state = 'expired' where stage = 'latest' and state = 'active';
  perform setval(v_numbers, nextval(v_numbers) + c_skipped_customer_numbers);

  -- Mollie's lists are read again, from the newest row to the oldest.
  delete from private.mollie_lists;
  perform private.forget_old_news();

  last_charge_at := (select max(created_at) from public.charges);
  staff := array(select name::text from private.staff order by 1);
  return next;
end $$;

-- Whether every list has been read to its end, and every difference has been fetched or has failed.
create or replace function private.has_caught_up() returns boolean
language sql stable
return (select count(compared_at) from private.mollie_lists) = 3
  and not exists (select from private.payment_checks where differs_since is not null and failures = 0);
