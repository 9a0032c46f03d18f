-- A refusal rolls its transaction back, so the till function notes it with a call of its own.

-- Only a secret that this till has had counts, so a stranger can cause neither a write nor a mail.
create or replace function private.note_refused_till(p_till_id text, p_secret_hash bytea) returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_now timestamptz := private.now();
begin
  insert into private.till_refusals as refusals (till_id, tries, last_at)
  select id, 1, v_now from private.tills
  where id = p_till_id and p_secret_hash in (secret_hash, previous_secret_hash) and not exists (
    select from private.till_refusals where till_id = p_till_id and tries >= 3 and last_at > v_now - interval '1 minute')
  on conflict (till_id) do update
  set tries = case when refusals.last_at > v_now - interval '1 hour' then refusals.tries + 1 else 1 end, last_at = v_now;
end $$;

grant execute on function private.note_refused_till to store_functions;
