-- A checksum of a receipt's lines can be looked up in the product list. Dropping it rewrites no row.
do $$
declare
  c_most_attempts constant int := 200;
  c_longest_call constant interval := '5 seconds';
  v_under_way text[] := array(
    select virtualxid from pg_locks join pg_stat_activity using (pid)
    where locktype = 'virtualxid' and datname = current_database() and pid <> pg_backend_pid());
begin
  -- A charge that waited for the migration before this one runs as in 0.2, and still writes the column.
  while exists (select from pg_locks where virtualxid = any (v_under_way)) and clock_timestamp() < now() + c_longest_call loop
    perform pg_sleep(0.02);
  end loop;

  for attempt in 1..c_most_attempts loop
    begin
      set local lock_timeout = '40ms';
      alter table public.charges drop column lines_checksum;
      alter table public.returns drop column lines_checksum;
      return;
    exception when lock_not_available then
      perform pg_sleep(0.25);
    end;
  end loop;
  raise exception 'The store stayed too busy to finish the upgrade. End long reports, and push again.';
end $$;
