-- The schedule: pg_cron calls the upkeep function every minute, through pg_net.
-- Where those or Vault are missing, nothing is scheduled, and something else must call the function.

-- The address and the secret are read at each call, so they are in neither this file nor the job's log.
create or replace function private.call_upkeep() returns void
language plpgsql set search_path = '' as $$
declare
  -- Longer than a run, and shorter than the minute between two.
  c_deadline_ms constant int := 55000;
  v_url text := (select trim(decrypted_secret) from vault.decrypted_secrets where name = 'project_url');
  v_secret text := (select trim(decrypted_secret) from vault.decrypted_secrets where name = 'upkeep_secret');
begin
  if v_url is null or v_secret is null then
    raise exception 'Vault lacks project_url or upkeep_secret. Add them in the dashboard.';
  end if;
  perform net.http_post(
    url => rtrim(v_url, '/') || '/functions/v1/upkeep',
    headers => jsonb_build_object('Content-Type', 'application/json', 'Authorization', 'Bearer ' || v_secret),
    timeout_milliseconds => c_deadline_ms);
end $$;

-- Safe to repeat: it replaces our jobs, paused ones too.
create or replace function private.schedule_upkeep() returns void
language plpgsql set search_path = '' as $$
begin
  perform cron.unschedule(jobid) from cron.job where jobname like 'store-credit-%';
  perform cron.schedule('store-credit-upkeep', '* * * * *', 'select private.call_upkeep()');
  -- pg_cron logs every run, and never clears that log.
  perform cron.schedule('store-credit-clear-job-log', '17 3 * * *',
    $job$delete from cron.job_run_details where end_time < now() - interval '7 days'$job$);
end $$;
