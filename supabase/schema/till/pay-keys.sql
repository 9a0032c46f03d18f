-- Pay keys: with one a phone gets a pay token before its access token is renewed, and also while Auth is down.

create or replace function private.replace_pay_key(p_session_id uuid, p_key_hash bytea) returns void
language plpgsql security definer set search_path = '' as $$
declare
  -- A monthly shopper still has a good one.
  c_lifetime constant interval := '35 days';
begin
  perform private.lock_signed_in_customer(p_session_id);
  insert into private.pay_keys (session_id, key_hash, expires_at)
  values (p_session_id, p_key_hash, private.now() + c_lifetime)
  on conflict (session_id) do update set key_hash = excluded.key_hash, expires_at = excluded.expires_at;
end $$;

grant execute on function private.replace_pay_key to store_functions;

-- Auth ends some sessions only by refusing to renew them: on a ban, at `not_after`, and when a refresh token is used
-- twice. An access token then lasts another hour at most. A pay key would last for weeks, so it must look.
create or replace function private.is_renewable(p_session_id uuid, p_now timestamptz) returns boolean
language plpgsql stable set search_path = '' as $$
declare
  -- A renewal revokes one refresh token before it adds the next.
  c_renewal constant interval := '5 seconds';
begin
  return exists (
    select from auth.sessions join auth.users on users.id = sessions.user_id
    where sessions.id = p_session_id and (banned_until > p_now or not_after <= p_now) is not true
      and (select bool_and(revoked and tokens.updated_at < p_now - c_renewal)
           from auth.refresh_tokens as tokens where session_id = p_session_id) is not true);
end $$;

create or replace function private.issue_pay_token_by_key(p_key_hash bytea, p_request_id uuid) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_now timestamptz := private.now();
  v_session_id uuid := (select session_id from private.pay_keys where key_hash = p_key_hash and expires_at > v_now);
begin
  if not private.is_renewable(v_session_id, v_now) then
    perform private.refuse('pay_key_refused', 'This pay key is not valid. Send the access token instead.');
  end if;
  return private.issue_pay_token(v_session_id, p_request_id);
end $$;

grant execute on function private.issue_pay_token_by_key to store_functions;
