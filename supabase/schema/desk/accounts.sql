-- What the desk can do to an account. Each function takes a customer number, e-mail address or id,
-- records who acted and why, and returns the customer as they are afterwards.

create or replace function private.lock_living_customer(p_customer text) returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := private.lock_customer((desk.customer(p_customer)).id);
begin
  if v_customer.status = 'deleted' then
    perform private.refuse('account_deleted', format('Customer %s is deleted, and that is final.', v_customer.customer_number));
  end if;
  return v_customer;
end $$;

create or replace function desk.block_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.lock_living_customer(p_customer)).id;
begin
  perform private.record_action(v_id, 'block', p_actor, p_reason);
  update public.customers set status = 'blocked' where id = v_id and status = 'active';
  if found then
    perform private.mail_customer(v_id, 'blocked');
  end if;
  -- The code on the phone must stay dead, even if the block is lifted within its minute.
  perform private.expire_pay_token(v_id);
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.block_customer to store_staff;

-- A shortfall stays, and shows in the row that is returned.
create or replace function desk.unblock_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (private.lock_living_customer(p_customer)).id;
begin
  perform private.record_action(v_id, 'unblock', p_actor, p_reason);
  update public.customers set status = 'active' where id = v_id and status = 'blocked';
  if found then
    perform private.mail_customer(v_id, 'unblocked');
  end if;
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.unblock_customer to store_staff;

create or replace function desk.sign_out_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_living_customer(p_customer);
begin
  perform private.record_action(v_customer.id, 'sign_out', p_actor, p_reason);
  delete from auth.sessions where user_id = v_customer.auth_user_id;
  perform private.expire_pay_token(v_customer.id);
  return desk.customer(v_customer.id::text);
end $$;

grant execute on function desk.sign_out_customer to store_staff;

-- For a customer who can no longer read their mail. Nobody has proved the new address, so the password goes, and
-- only a reset mail to that address opens the account again, or brings the credit that waits under it.
create or replace function desk.set_customer_email(p_customer text, p_email text, p_actor text, p_reason text)
returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (desk.customer(p_customer)).id;
  v_email text := private.email_address(p_email);
  v_customer public.customers;
begin
  perform from auth.users where id = (select auth_user_id from public.customers where id = v_id) for update;
  v_customer := private.lock_living_customer(v_id::text);
  if v_customer.auth_user_id is null then
    perform private.refuse('invalid_request', format('Customer %s has no sign-in.', v_customer.customer_number));
  elsif v_email = v_customer.email then
    perform private.refuse('invalid_request', format('Customer %s has this address already.', v_customer.customer_number));
  end if;

  -- The customer may have tried to register anew before coming to the desk.
  perform private.erase_empty_sign_up(id) from auth.users where email = v_email;
  if exists (select from auth.users where email = v_email) then
    perform private.refuse('invalid_request', format('Another account has %s. Choose another address, or delete that account.', v_email));
  end if;

  perform private.record_action(v_id, 'set_email', p_actor,
    (case when p_reason ~ '\S' then format('%s (from %s to %s)', p_reason, v_customer.email, v_email) else p_reason end));
  perform private.mail_customer(v_id, 'address_changed');
  insert into private.typed_addresses values (v_customer.auth_user_id, v_email)
  on conflict (user_id) do update set email = excluded.email;
  update auth.users set email = v_email, encrypted_password = '' where id = v_customer.auth_user_id;
  update auth.identities set identity_data = identity_data || jsonb_build_object('email', v_email)
  where user_id = v_customer.auth_user_id;
  delete from auth.sessions where user_id = v_customer.auth_user_id;
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.set_customer_email to store_staff;

create or replace view desk.email_changes as
select * from desk.actions where action = 'set_email';

grant select on desk.email_changes to store_staff;

-- Unlike the customer, the desk can delete a blocked account.
create or replace function desk.delete_customer(p_customer text, p_actor text, p_reason text) returns desk.customers
language plpgsql security definer set search_path = '' as $$
declare
  v_id uuid := (desk.customer(p_customer)).id;
begin
  perform from auth.users where id = (select auth_user_id from public.customers where id = v_id) for update;
  perform private.erase_customer(private.lock_living_customer(v_id::text));
  perform private.record_action(v_id, 'delete', p_actor, p_reason);
  return desk.customer(v_id::text);
end $$;

grant execute on function desk.delete_customer to store_staff;
