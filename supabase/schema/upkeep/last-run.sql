-- What doctor cannot read from the functions' secrets, each run of upkeep notes.

-- `session_user` is the login, which is what a leaked address gives away. `current_user` is the owner in here.
create or replace function private.note_upkeep_run(p_mode text) returns void
language sql volatile security definer
begin atomic
  insert into private.upkeep (last_run_at, mollie_mode, login) values (private.now(), p_mode, session_user)
  on conflict (singleton) do update
  set last_run_at = excluded.last_run_at, mollie_mode = excluded.mollie_mode, login = excluded.login;
end;

grant execute on function private.note_upkeep_run to store_functions;

create or replace function private.note_check_in(p_failure text) returns void
language sql volatile security definer
begin atomic
  update private.upkeep set check_in_failure = p_failure where check_in_failure is distinct from p_failure;
end;

grant execute on function private.note_check_in to store_functions;
