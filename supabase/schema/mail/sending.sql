-- Upkeep empties the outbox, one mail at a time: claim, send, note. A run that dies between the last two sends a double.

-- `p_failure` names the secrets that the function lacks. Gives the number of mails that can be claimed.
create or replace function private.begin_mailing(p_failure text) returns int
language plpgsql security definer set search_path = '' as $$
begin
  insert into private.mailing as earlier (last_run_at) values (private.now())
  on conflict (singleton) do update
  set last_run_at = excluded.last_run_at,
      woke_at = case when earlier.last_run_at < excluded.last_run_at - interval '15 minutes' then excluded.last_run_at
                     else earlier.woke_at end;
  delete from private.outbox where expires_at <= private.now();
  if found then
    update private.mailing set last_dropped_at = private.now() where singleton;
  end if;
  perform private.remind_of_vouchers();
  if p_failure is not null then
    perform private.note_mail_server(p_failure);
  end if;
  return (select count(*) from private.due_mail);
end $$;

grant execute on function private.begin_mailing to store_functions;

create or replace function private.mail_server_has_failed() returns boolean
language sql stable security definer
return exists (select from private.mailing where failure is not null);

grant execute on function private.mail_server_has_failed to store_functions;

-- Null says that the server answers.
create or replace function private.note_mail_server(p_failure text) returns void
language sql volatile security definer
begin atomic
  update private.mailing
  set failure = p_failure, failing_since = case when p_failure is not null then coalesce(failing_since, private.now()) end
  where failure is distinct from p_failure;
end;

grant execute on function private.note_mail_server to store_functions;

-- A store that is restored in place runs upkeep before anybody has said so, and books the lost hours again. So after a
-- silence, what happened before its end waits an hour for `private.forget_old_news`.
create or replace view private.due_mail as
select * from private.outbox
where due_at <= (select private.now()) and (kind <> 'voucher_reminder' or (select private.is_daytime()))
  and (happened_at < (select woke_at from private.mailing where woke_at > private.now() - interval '1 hour')) is not true;

-- Neither a morning's reminders nor addresses that are refused stand before a confirmation.
create or replace function private.claim_mail() returns json
language plpgsql security definer set search_path = '' as $$
declare
  -- Longer than a run, so that two runs never send one mail.
  c_claim constant interval := '90 seconds';
  v_mail private.outbox;
begin
  update private.outbox set due_at = private.now() + c_claim
  where id = (select id from private.due_mail order by refusals, kind = 'voucher_reminder', due_at limit 1 for update skip locked)
  returning * into v_mail;
  return case when found then json_build_object(
    'id', v_mail.id, 'recipient', v_mail.recipient, 'language', v_mail.language, 'kind', v_mail.kind, 'facts', v_mail.facts) end;
end $$;

grant execute on function private.claim_mail to store_functions;

create or replace function private.note_mail_sent(p_id uuid) returns void
language sql volatile security definer
begin atomic
  delete from private.outbox where id = p_id;
  update private.mailing set last_sent_at = private.now(), failure = null, failing_since = null where singleton;
end;

grant execute on function private.note_mail_sent to store_functions;

-- The server works, and would not take this one. It is tried again after a minute, then two, up to about four hours.
create or replace function private.note_mail_refused(p_id uuid, p_failure text) returns void
language sql volatile security definer
begin atomic
  update private.outbox
  set refusals = refusals + 1, failure = p_failure, due_at = private.now() + interval '1 minute' * 2 ^ least(refusals, 8)
  where id = p_id;
end;

grant execute on function private.note_mail_refused to store_functions;

-- The server failed. The mail goes to the back of the line, in case it was the cause.
create or replace function private.note_mail_unsent(p_id uuid, p_failure text) returns void
language sql volatile security definer
begin atomic
  update private.outbox set due_at = private.now() where id = p_id;
  select private.note_mail_server(p_failure);
end;

grant execute on function private.note_mail_unsent to store_functions;
