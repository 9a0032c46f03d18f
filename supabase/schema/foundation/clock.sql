-- The clock, and the store's days.

-- The only clock. Functions read it after taking their locks, so a wait never makes it stale.
create or replace function private.now() returns timestamptz
language sql volatile
return pg_catalog.clock_timestamp();

grant execute on function private.now to authenticated, store_staff;

-- Days and months are the store's, not UTC's.
create or replace function private.store_day(p_moment timestamptz) returns date
language sql stable
return (p_moment at time zone (select time_zone from public.settings))::date;

grant execute on function private.store_day to authenticated, store_staff;

create or replace function private.store_midnight(p_day date) returns timestamptz
language sql stable
return p_day::timestamp at time zone (select time_zone from public.settings);

grant execute on function private.store_midnight to authenticated, store_staff;

-- A period names its first and its last store day. This is the moment just after it.
create or replace function private.store_day_end(p_day date) returns timestamptz
language sql stable
return private.store_midnight(p_day + 1);

grant execute on function private.store_day_end to store_staff;
