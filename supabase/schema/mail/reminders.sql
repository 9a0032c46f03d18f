-- The reminder of vouchers that are about to expire.

create or replace function private.is_daytime() returns boolean
language sql volatile
return (select extract(hour from private.now() at time zone time_zone) between 9 and 19 from public.settings);

-- Once a day, for the vouchers that have today and two more days. A day that upkeep missed is not made up for.
create or replace function private.remind_of_vouchers() returns void
language plpgsql set search_path = '' as $$
declare
  v_today date := private.store_day(private.now());
  v_last_day date := v_today + 2;
  v_end timestamptz := private.store_day_end(v_last_day);
begin
  update private.mailing set reminded_on = v_today where reminded_on is distinct from v_today and private.is_daytime();
  if not found then
    return;
  end if;

  insert into private.outbox (customer_id, recipient, language, kind, facts, expires_at)
  select customers.id, customers.email, language, 'voucher_reminder', jsonb_build_object('lastDay', v_last_day, 'titles', jsonb_agg(
           case language when 'en' then coalesce(title_en, title) else title end order by redemptions.created_at)), v_end
  from public.redemptions join private.reachable_customers as customers on customers.id = customer_id
  where state = 'issued' and expires_at > private.store_midnight(v_last_day) and expires_at <= v_end
    and wants_voucher_reminder and status = 'active'
  group by customers.id, customers.email, language;
end $$;

create or replace function private.withdraw_reminders() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from private.outbox where customer_id = new.id and kind = 'voucher_reminder';
  return null;
end $$;

create or replace trigger withdraw_reminders after update of status, wants_voucher_reminder on public.customers
  for each row when (new.status <> 'active' or not new.wants_voucher_reminder) execute function private.withdraw_reminders();
