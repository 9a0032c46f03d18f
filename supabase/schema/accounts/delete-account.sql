-- A customer deletes their own account.

-- A caller who names no balance agrees to any.
create or replace function private.delete_account(p_session_id uuid, p_expected_balance_cents int) returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_user_id uuid := (select user_id from auth.sessions where id = p_session_id);
  v_customer public.customers;
begin
  perform from auth.users where id = v_user_id for update;
  perform from public.customers where auth_user_id = v_user_id for no key update;
  -- All at once, as a sign-out on every device takes them. Starting with our own could deadlock with it.
  perform from auth.sessions where user_id = v_user_id for update;
  v_customer := private.lock_active_customer(p_session_id);
  if v_customer.balance_cents <> p_expected_balance_cents then
    perform private.refuse('offer_changed', 'The balance that would be forfeited has changed.');
  end if;
  perform private.erase_customer(v_customer);
end $$;

grant execute on function private.delete_account to store_functions;
