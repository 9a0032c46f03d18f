-- Erasing a customer. The books stay, and nothing personal does.

-- Also against a save of the profile that was waiting for the deletion's lock.
create or replace trigger deletion_is_final
  before update of status, auth_user_id, first_name, last_name, email, phone on public.customers
  for each row when (old.status = 'deleted' and
    (new.status, new.auth_user_id, new.first_name, new.last_name, new.email, new.phone) is distinct from
    (old.status, old.auth_user_id, old.first_name, old.last_name, old.email, old.phone))
  execute function private.refuse_change('a deleted account stays deleted');

-- Removing the user in Supabase's dashboard would strand the balance and leave personal data behind.
create or replace function private.on_user_delete() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  if exists (select from public.customers where auth_user_id = old.id) then
    raise exception 'This user is a customer. Use "store-credit customer delete", which also closes the books.';
  end if;
  return old;
end $$;

create or replace trigger keep_customers before delete on auth.users
  for each row execute function private.on_user_delete();

-- Forfeits the balance and the points, and erases everything personal. The books stay.
-- The caller has locked the auth user and then the customer.
create or replace function private.erase_customer(p_customer public.customers) returns void
language plpgsql set search_path = '' as $$
begin
  -- The outbox keeps the address until this mail has left.
  perform private.mail_customer(p_customer.id, 'deleted', jsonb_build_object('vouchers', (
    select count(*) from public.redemptions where customer_id = p_customer.id and state = 'issued' and expires_at > private.now())));
  update public.customers
  set status = 'deleted', auth_user_id = null, first_name = 'Deleted', last_name = 'customer', email = '', phone = null
  where id = p_customer.id;
  perform private.post(p_customer.id, p_customer.id, private.now());

  delete from auth.users where id = p_customer.auth_user_id; -- With its sessions and identities.
  delete from auth.flow_state where user_id = p_customer.auth_user_id;
  delete from auth.audit_log_entries where strpos(payload::text, p_customer.auth_user_id::text) > 0;

  perform private.expire_pay_token(p_customer.id);
  update public.redemptions set state = 'expired' where customer_id = p_customer.id and state = 'issued';
  update private.desk_actions set reason = private.erased_reason() where customer_id = p_customer.id;
end $$;
