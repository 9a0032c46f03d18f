-- Random codes, and the references that people read aloud.

-- Scanners type like keyboards. These 16 letters sit on the same keys in QWERTY and AZERTY.
-- The hash spreads a UUID's 122 random bits over all the digits.
create or replace function private.random_code(p_length int) returns text
language plpgsql set search_path = '' as $$
begin
  return translate(
    left(encode(sha256(uuid_send(gen_random_uuid())), 'hex'), p_length),
    '0123456789abcdef', 'BCDFGHJKLNPRSTVX');
end $$;

-- The short form of an id that the app and the bank statement show.
create or replace function private.reference_of(p_id uuid) returns text
language sql immutable
return upper(left(p_id::text, 8));

grant execute on function private.reference_of to store_staff;

-- The first (p_fill 0) or last (p_fill f) id that a typed reference or id can stand for.
-- Null for any other text.
create or replace function private.reference_bound(p_text text, p_fill text) returns uuid
language sql immutable
return rpad(substring(regexp_replace(p_text, '[\s#-]', '', 'g') from '^[0-9A-Fa-f]{8,32}$'), 32, p_fill)::uuid;

grant execute on function private.reference_bound to store_staff;

-- A random UUID that begins with a moment in milliseconds, so that new rows share a few pages of each index on it.
create or replace function private.uuid_at(p_moment timestamptz) returns uuid
language sql volatile
return encode(overlay(uuid_send(gen_random_uuid())
  placing substr(int8send((extract(epoch from p_moment) * 1000)::bigint), 3) from 1), 'hex')::uuid;
