-- Which till is calling.
--
-- Charges name their till without a foreign key. Checking one would lock the till's row, and no
-- row may be shared by all charges.

create or replace function private.till_accepts(p_till private.tills, p_secret_hash bytea) returns boolean
language sql volatile
return (p_till).disabled_at is null and ((p_till).secret_hash = p_secret_hash
  or ((p_till).previous_secret_hash = p_secret_hash and private.now() < (p_till).previous_secret_expires_at));

create or replace function private.authenticate_till(p_till_id text, p_secret_hash bytea) returns void
language plpgsql set search_path = '' as $$
begin
  perform from private.tills where id = p_till_id and private.till_accepts(tills, p_secret_hash);
  if not found then
    perform private.refuse('till_unauthorized', 'The secret is not that of this tillId, or the till is disabled.');
  end if;
end $$;

create or replace function private.declined(p_reason text, p_detail text default null) returns jsonb
language sql stable
return jsonb_strip_nulls(jsonb_build_object('result', 'declined', 'reason', p_reason, 'detail', p_detail));
