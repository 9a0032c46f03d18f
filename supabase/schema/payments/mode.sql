-- Test money never becomes real: books that hold money of one mode refuse a key of the other.

create or replace function private.require_mode(p_mode text) returns void
language plpgsql set search_path = '' as $$
declare
  v_booked_mode text := (select mode from private.books_mode);
begin
  if v_booked_mode <> p_mode then
    perform private.refuse('misconfigured', format(
      'MOLLIE_API_KEY is a %s_ key, but this database has booked %s payments. Put its %2$s_ key back: each mode needs a project of its own.',
      p_mode, v_booked_mode));
  end if;
end $$;

-- Called with every booking. Of two first ones at once, the second waits here and then sees the first.
create or replace function private.fix_mode(p_mode text) returns void
language plpgsql set search_path = '' as $$
begin
  insert into private.books_mode (mode) values (p_mode) on conflict do nothing;
  perform private.require_mode(p_mode);
end $$;

create or replace trigger mode_stays before update or delete or truncate on private.books_mode
  execute function private.refuse_change('test money never becomes real. Go live in a new project');
