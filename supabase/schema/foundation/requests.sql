-- A repeated requestId replays its first success, provided that it asks for the same thing: the same
-- kind of call, with the same body. A requestId is scoped to the till or the customer that sent it.

-- Gives the id of the first request's row, or refuses. What was asked is an object of the call's name
-- and its body's fields. A field that the repeat leaves out is not compared.
create or replace function private.replay_of(p_first_id uuid, p_first_asked jsonb, p_asked jsonb) returns uuid
language plpgsql set search_path = '' as $$
begin
  if p_first_asked || p_asked <> p_first_asked then
    perform private.refuse('request_conflict', 'This requestId was already used with another body.');
  end if;
  return p_first_id;
end $$;
