-- A checksum of a receipt's lines can be looked up in the product list. Dropping it rewrites no row.
-- A charge that waited for the migration before this one still writes it. That charge holds `customers`, so it ends first.
do $$
declare
  c_most_attempts constant int := 200;
begin
  for attempt in 1..c_most_attempts loop
    begin
      set local lock_timeout = '40ms';
      lock public.customers, public.charges, public.returns;
      alter table public.charges drop column lines_checksum;
      alter table public.returns drop column lines_checksum;
      return;
    exception when lock_not_available then
      perform pg_sleep(0.25);
    end;
  end loop;
  raise exception 'The store stayed too busy to finish the upgrade. End long reports, and push again.';
end $$;
