-- Saying no: to a caller, and to a statement.

-- Ends the call with one of the contract's error codes, which travels as the hint.
create or replace function private.refuse(p_code text, p_message text) returns void
language plpgsql set search_path = '' as $$
begin
  raise exception using errcode = 'SC001', hint = p_code, message = p_message;
end $$;

-- For messages: 100000 is "€1000,00".
create or replace function private.euros(p_cents bigint) returns text
language sql immutable
return '€' || replace(round(p_cents / 100.0, 2)::text, '.', ',');

grant execute on function private.euros to store_staff;

create or replace function private.refuse_change() returns trigger
language plpgsql set search_path = '' as $$
begin
  raise exception '% on %.% is refused: %', tg_op, tg_table_schema, tg_table_name, tg_argv[0];
end $$;

create or replace trigger settings_stay before delete or truncate on public.settings
  execute function private.refuse_change('every rule reads this row');
