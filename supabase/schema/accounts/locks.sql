-- How a call is tied to a customer.
--
-- Every movement of money or points first locks the customer's row, which puts all of one
-- customer's operations in a line. Locks are taken in one order, so none can deadlock:
-- auth user, customer, session, pay token or voucher, reward.

-- The customer behind a Data API request. An access token outlives sign-out and deletion, so its
-- session must still exist. Security definer, because customers cannot read `auth.sessions`.
create or replace function private.current_customer_id() returns uuid
language plpgsql stable security definer set search_path = '' as $$
begin
  return (
    select customers.id
    from auth.sessions
    join public.customers on customers.auth_user_id = sessions.user_id
    where sessions.id = (auth.jwt() ->> 'session_id')::uuid and sessions.user_id = auth.uid());
end $$;

grant execute on function private.current_customer_id to authenticated;

-- The customer behind a call of the wallet function that only reads.
create or replace function private.signed_in_customer_id(p_session_id uuid) returns uuid
language plpgsql set search_path = '' as $$
declare
  v_id uuid := (select id from public.customers where auth_user_id = (select user_id from auth.sessions where id = p_session_id));
begin
  if v_id is null then
    perform private.refuse('session_ended', 'The session has ended. Sign in again.');
  end if;
  return v_id;
end $$;

create or replace function private.lock_customer(p_customer_id uuid) returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers;
begin
  select * into strict v_customer from public.customers where id = p_customer_id for no key update;
  return v_customer;
end $$;

-- The customer behind a call of the wallet function, which has verified the access token.
-- Holding the session makes a sign-out wait, so that it sees and expires a token issued here.
create or replace function private.lock_signed_in_customer(p_session_id uuid) returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers;
begin
  select * into v_customer from public.customers
  where auth_user_id = (select user_id from auth.sessions where id = p_session_id)
  for no key update;

  perform from auth.sessions where id = p_session_id and user_id = v_customer.auth_user_id for key share;
  if not found then
    perform private.refuse('session_ended', 'The session has ended. Sign in again.');
  end if;
  return v_customer;
end $$;

create or replace function private.lock_active_customer(p_session_id uuid) returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
begin
  if v_customer.status <> 'active' then
    perform private.refuse('account_blocked', 'This account is blocked. Contact the store desk.');
  end if;
  return v_customer;
end $$;
