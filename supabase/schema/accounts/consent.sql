-- Changed terms and a changed privacy notice: what the customer answered, and who starts without receipts.

-- The first answer to a version stands, whatever a retry or a second phone says later. The exception is a
-- customer who put it aside and then agrees. A null p_keeps_receipts leaves the switch as it is.
create or replace function private.answer_notice(p_session_id uuid, p_version text, p_accepted boolean, p_keeps_receipts boolean)
returns void
language plpgsql security definer set search_path = '' as $$
declare
  v_customer public.customers := private.lock_signed_in_customer(p_session_id);
  v_now timestamptz := private.now();
  v_keeps_receipts boolean := coalesce(p_keeps_receipts, v_customer.keeps_receipts);
begin
  if (select count(*) from public.notice_answers where customer_id = v_customer.id) >= 100 then
    perform private.refuse('invalid_request', 'An account holds the answers to at most 100 versions.');
  end if;

  insert into public.notice_answers as first values (v_customer.id, p_version, p_accepted, v_keeps_receipts, v_now)
  on conflict (customer_id, version) do update
  set accepted = true, keeps_receipts = excluded.keeps_receipts, created_at = excluded.created_at
  where excluded.accepted and not first.accepted;

  if found then
    update public.customers
    set notice_version = p_version,
        keeps_receipts = v_keeps_receipts,
        terms_version = case when p_accepted then p_version else terms_version end,
        terms_accepted_at = case when p_accepted then v_now else terms_accepted_at end
    where id = v_customer.id;
  end if;
end $$;

grant execute on function private.answer_notice to store_functions;

-- Whoever was told that purchases are not stored starts without receipts, also when they register after the upgrade.
create or replace function private.keep_the_notices_promise() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  new.keeps_receipts := new.keeps_receipts
    and not exists (select from private.notices_without_receipts where version = new.terms_version);
  return new;
end $$;

create or replace trigger receipts_follow_the_notice before insert on public.customers
  for each row execute function private.keep_the_notices_promise();

create or replace function private.erase_notice_answers() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from public.notice_answers where customer_id = new.id;
  return null;
end $$;

create or replace trigger erase_notice_answers after update of status on public.customers
  for each row when (new.status = 'deleted') execute function private.erase_notice_answers();
