-- Limits on calls that leave no row of their own to count.

-- Whether `p_key` may have another of its `p_most` turns in this period. A key such as `export <customer id>`
-- is one caller's. A charge takes no turn, because it may share no row with another.
create or replace function private.take_turn(p_key text, p_most int, p_period interval) returns boolean
language plpgsql set search_path = '' as $$
declare
  v_now timestamptz := private.now();
begin
  insert into private.rate_limits as limits (key, turns, ends_at) values (p_key, 1, v_now + p_period)
  on conflict (key) do update
  set turns = case when limits.ends_at <= v_now then 1 else limits.turns + 1 end,
      ends_at = case when limits.ends_at <= v_now then excluded.ends_at else limits.ends_at end
  where limits.ends_at <= v_now or limits.turns < p_most;
  return found;
end $$;

-- A wait of up to an hour is worth telling: the refusal's detail has its seconds.
create or replace function private.take_hourly_turn(p_key text, p_most int, p_what text) returns void
language plpgsql set search_path = '' as $$
begin
  if not private.take_turn(p_key, p_most, interval '1 hour') then
    raise exception using errcode = 'SC001', hint = 'rate_limited', message = format('The limit is %s %s an hour.', p_most, p_what),
      detail = (select ceil(extract(epoch from ends_at - private.now())) from private.rate_limits where key = p_key);
  end if;
end $$;
