-- A customer's export.

-- Everything that the store holds about the customer. The lock makes the parts agree with each other.
create or replace function private.export_account(p_session_id uuid) returns json
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
begin
  return json_build_object(
    'exported_at', private.now(),
    'customer', v_customer,
    'sign_in', (
      select json_build_object(
        'email', email, 'email_confirmed_at', email_confirmed_at, 'last_sign_in_at', last_sign_in_at,
        'sign_up_form', raw_user_meta_data)
      from auth.users where id = v_customer.auth_user_id),
    'ledger_entries', array(select e from public.ledger_entries e where customer_id = v_customer.id order by sequence),
    'points_entries', array(select e from public.points_entries e where customer_id = v_customer.id order by sequence),
    'charges', array(select c from public.charges c where customer_id = v_customer.id order by created_at),
    'top_ups', array(select t from public.top_ups t where customer_id = v_customer.id order by created_at),
    'chargebacks', array(select c from private.chargebacks c where customer_id = v_customer.id order by created_at),
    'redemptions', array(select r from public.redemptions r where customer_id = v_customer.id order by created_at),
    'voucher_uses', array(
      select u from private.voucher_uses u join public.redemptions r on r.id = u.redemption_id
      where r.customer_id = v_customer.id order by u.created_at),
    'pay_tokens', array(
      select to_jsonb(t) - 'token' from public.pay_tokens t where customer_id = v_customer.id order by issued_at),
    -- Who at the desk did it is that person's data, not the customer's.
    'desk_actions', array(
      select to_jsonb(a) - 'actor' from private.desk_actions a where customer_id = v_customer.id order by created_at),
    'sessions', array(
      select json_build_object('created_at', created_at, 'user_agent', user_agent, 'ip', ip)
      from auth.sessions where user_id = v_customer.auth_user_id order by created_at));
end $$;

grant execute on function private.export_account to store_functions;
