-- Mail to the store: each alert when it starts and when it ends, and yesterday's figures each morning.

create or replace view desk.alert_settings as
select alerts_to, gifts_alert_cents from private.alert_settings;

grant select on desk.alert_settings to store_staff;

create or replace function private.mail_store(p_recipient text, p_kind text, p_facts jsonb) returns void
language plpgsql set search_path = '' as $$
begin
  insert into private.outbox (recipient, language, kind, facts) values (p_recipient, 'en', p_kind, p_facts);
end $$;

create or replace function private.mail_alerts() returns void
language plpgsql security definer set search_path = '' set jit = off as $$
declare
  v_to text;
  v_alerts private.current_alerts[];
  v_alert record;
begin
  -- The lock keeps two runs from both telling of one alert.
  select alerts_to into v_to from private.alert_settings for update;
  -- A new address has heard of nothing yet.
  delete from private.mailed_alerts where recipient is distinct from v_to;
  if v_to is null then
    return;
  end if;
  v_alerts := array(select current_alerts from private.current_alerts);

  for v_alert in
    delete from private.mailed_alerts where (kind, subject) not in (select kind, subject from unnest(v_alerts)) returning *
  loop
    perform private.mail_store(v_to, 'alert_ended', jsonb_build_object(
      'title', v_alert.title, 'ending', v_alert.ending,
      'began', private.store_time(v_alert.began_at), 'ended', private.store_time(private.now())));
  end loop;

  for v_alert in select * from unnest(v_alerts) loop
    update private.mailed_alerts set ending = v_alert.ending where (kind, subject) = (v_alert.kind, v_alert.subject);
    continue when found;
    insert into private.mailed_alerts (kind, subject, recipient, title, ending)
    values (v_alert.kind, v_alert.subject, v_to, v_alert.title, v_alert.ending);
    perform private.mail_store(v_to, 'alert', jsonb_build_object(
      'title', v_alert.title, 'finding', v_alert.finding, 'steps', v_alert.steps));
  end loop;
end $$;

grant execute on function private.mail_alerts to store_functions;

-- Reasons and details are left out: they are free text, which may name somebody.
create or replace function private.morning_facts(p_day date) returns jsonb
language plpgsql set search_path = '' set jit = off as $$
declare
  c_most_rows constant int := 25;
begin
  return jsonb_build_object(
    'day', p_day,
    'tills', array(select jsonb_build_object(
        'tillId', till_id, 'netCents', net_cents, 'charges', charges, 'reversals', reversals, 'returns', totals.returns)
      from desk.till_totals(p_day) as totals),
    'corrections', array(select jsonb_build_object(
        'customerNumber', customer_number, 'amountCents', amount_cents, 'points', points, 'rows', count(*) over ())
      from desk.corrections where created_at >= private.store_midnight(p_day) and created_at < private.store_day_end(p_day)
      order by abs(amount_cents) desc, created_at limit c_most_rows),
    'attention', array(select jsonb_build_object(
        'reference', reference, 'kind', kind, 'customerNumber', customer_number, 'amountCents', amount_cents,
        'rows', count(*) over ())
      from desk.attention order by since desc nulls last limit c_most_rows),
    'audit', (select jsonb_build_object('at', private.store_time(finished_at), 'faults', faults) from desk.last_audit),
    'alerts', array(select title from private.mailed_alerts order by began_at));
end $$;

-- The first run from seven o'clock on. A day that upkeep missed is not made up for.
create or replace function private.mail_morning() returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_today date := private.store_day(private.now());
  v_to text;
begin
  update private.alert_settings set morning_mail_on = v_today
  where alerts_to is not null and morning_mail_on is distinct from v_today
    and (private.now() at time zone (select time_zone from public.settings))::time >= '07:00'
  returning alerts_to into v_to;
  if found then
    perform private.mail_store(v_to, 'morning', private.morning_facts(v_today - 1));
  end if;
end $$;

grant execute on function private.mail_morning to store_functions;
